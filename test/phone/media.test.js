import { phone } from './fakes/phone';
import fs from 'node:fs';
import { files } from '../../src/utils/device/files/files';
import { outputPath, OUTPUTS } from '../../src/utils/device/files/folders';
import { media } from '../../src/utils/device/engine/media';
import { picker } from '../../src/utils/device/picking/picker';
import { platform } from '../../src/utils/device/engine/platform';
import { draftPlan } from '../../src/utils/media/tools/catalogue';
import { settingsFor } from '../../src/utils/media/tools/compress';
import { clip, digest, H264, picture, probe, tone } from '../support/clips';
import { until } from '../support/wait';
import { AWKWARD } from './awkwardName';
import { encoderOf, played } from './fakes/hardware';

const { disk, ffmpegKit, grants, otherApps, pickers } = phone;
const OUTPUT = `${AWKWARD}_compress.mp4`;
const COMPRESS = { tool: 'compress', settings: settingsFor('high') };
const NEVER = new AbortController().signal;
const FRAME = { atMs: 1000, shortSide: 90, exact: true };

const small = (name, ...more) =>
  clip(name, picture('320x180', 25), tone(), '-t 2 -g 25 -qp 10', H264, ...more);
const SDR = small('sdr.mp4');
const HLG = small(
  'hlg.mp4',
  '-pix_fmt yuv420p10le -vf setparams=color_primaries=bt2020:color_trc=arib-std-b67:colorspace=bt2020nc',
);

const probeUrl = url => probe(disk.resolveUrl(url));

// The app remembers what it holds, so each test gives back what it has picked.
const held = [];
const releaseAll = () => Promise.all(held.splice(0).map(picker.release));
afterEach(releaseAll);

async function launch(os) {
  phone.reset({ os });
  platform.hardwareFailures.clear();
  ffmpegKit.withHardware();
  await files.prepare();
}

async function pick(file, origin) {
  const original = pickers.choose(file, `${AWKWARD}.mp4`);
  const [video] = await picker.pick({ origin }, () => {});
  held.push(video);
  return { original, video, source: await media.inspect(video, NEVER) };
}

function produce({ video, source }, { request = COMPRESS, outputName = OUTPUT, ...task } = {}) {
  const { signal = NEVER, onProgress = () => {} } = task;
  const plan = draftPlan(source, request);
  return media.produce({ jobId: 'job-1', video, plan, outputName }, onProgress, signal);
}

describe.each([
  ['android', 'files', 'h264_mediacodec'],
  ['ios', 'photos', 'h264_videotoolbox'],
])('on %s', (os, origin, hardwareEncoder) => {
  beforeEach(() => launch(os));

  test.each([
    ['standard', SDR],
    ['HDR', HLG],
  ])('a %s video leaves an output, a thumbnail and its original', async (_, file) => {
    const picked = await pick(file, origin);
    const { sizeBytes } = await produce(picked);
    await releaseAll();

    expect(ffmpegKit.sessions.map(({ args }) => encoderOf(args))).toContain(hardwareEncoder);
    expect(await files.listOutputs()).toEqual({ [OUTPUT]: sizeBytes });
    expect(probeUrl(files.thumbnailUrl('job-1')).video.codec_name).toBe('mjpeg');
    expect(disk.appFiles()).toHaveLength(2);
    expect(digest(picked.original)).toBe(digest(file));
  });

  test('a file with only sound gives an MP3, and no thumbnail', async () => {
    const picked = await pick(clip('a.m4a', tone(), '-t 2'), 'files');
    const request = { tool: 'audio', settings: { bitrateKbps: 320, track: null, span: null } };
    await produce(picked, { request, outputName: 'a.mp3' });
    await releaseAll();
    expect(probe(outputPath('a.mp3')).audio.bit_rate).toBe('320000');
    expect(disk.appFiles()).toEqual(['documents/outputs/a.mp3']);
  });

  test('keyframes are read near a time', async () => {
    const { video, source } = await pick(SDR, origin);
    expect(await media.keyframes(video, source, 1200, NEVER)).toContain(1000);
  });

  test('a frame, and a preview copy of an output, last until they are released', async () => {
    const picked = await pick(SDR, origin);
    const before = disk.appFiles();
    fs.copyFileSync(clip('a.avi', picture('320x180'), tone(), '-t 2'), outputPath('a.avi'));
    const frame = await media.frame(picked, FRAME, NEVER);
    const preview = await media.preview({ outputName: 'a.avi' }, 0, NEVER);
    expect(probeUrl(frame.url).video).toMatchObject({ codec_name: 'mjpeg', height: 90 });
    expect(preview.url).toMatch(/\.mp4$/);
    expect(probeUrl(preview.url).streams.map(each => each.codec_name)).toEqual(['h264', 'aac']);

    await Promise.all([frame, preview, preview].map(loan => loan.release()));
    expect(disk.appFiles()).toEqual([...before, 'documents/outputs/a.avi'].sort());
  });

  test('the launch after a crash removes frames, preview copies and the copy of a pick', async () => {
    const picked = await pick(SDR, origin);
    await Promise.all([media.frame(picked, FRAME, NEVER), media.preview(picked, 0, NEVER)]);
    expect(disk.appFiles()).toHaveLength(3);
    const next = phone.relaunched(() => ({
      ...require('../../src/utils/device/files/files'),
      ...require('../../src/utils/device/picking/picker'),
    }));
    await next.files.prepare();
    await next.picker.releaseLeftovers();
    expect(disk.appFiles()).toEqual([]);
  });

  test('an output never replaces another, and the failed job leaves nothing', async () => {
    const picked = await pick(SDR, origin);
    fs.writeFileSync(outputPath(OUTPUT), 'earlier');
    await expect(produce(picked)).rejects.toMatchObject({ code: 'UNEXPECTED' });
    await releaseAll();
    expect(fs.readFileSync(outputPath(OUTPUT), 'utf8')).toBe('earlier');
    expect(disk.appFiles()).toHaveLength(1);
  });

  test('an abort rejects once FFmpeg has exited, and leaves only its work folder', async () => {
    const picked = await pick(SDR, origin);
    const stop = new AbortController();
    ffmpegKit.withHardware(args => ({ args: ['-re', ...played(args).args] }));
    const onProgress = ({ fraction }) => fraction > 0 && stop.abort();
    const job = produce(picked, { signal: stop.signal, onProgress });
    await expect(job).rejects.toMatchObject({ code: 'CANCELLED' });
    expect(ffmpegKit.running()).toEqual([]);
    const [[jobId, bytes]] = Object.entries(await files.listWork());
    expect(bytes).toBeGreaterThan(0);
    await files.removeWork(jobId);
    await releaseAll();
    expect(disk.appFiles()).toEqual([]);
  });

  test('a source that is deleted after its pick is gone, for a read and for a job', async () => {
    const picked = await pick(SDR, 'files');
    fs.rmSync(picked.original);
    const gone = { code: 'SOURCE_GONE' };
    await expect(media.inspect(picked.video, NEVER)).rejects.toMatchObject(gone);
    await expect(media.frame(picked, FRAME, NEVER)).rejects.toMatchObject(gone);
    await expect(produce(picked)).rejects.toMatchObject(gone);
  });

  test('a source that is replaced after its pick has changed', async () => {
    const picked = await pick(SDR, 'files');
    fs.copyFileSync(small('other.mp4', '-t 1'), picked.original);
    await expect(produce(picked)).rejects.toMatchObject({ code: 'SOURCE_CHANGED' });
  });

  test('an outputs folder that goes during a job is named, and is there again for the next', async () => {
    const picked = await pick(SDR, origin);
    const onProgress = () => fs.rmSync(OUTPUTS, { recursive: true, force: true });
    await expect(produce(picked, { onProgress })).rejects.toMatchObject({ code: 'FOLDER_GONE' });
    expect(await produce(picked)).toHaveProperty('sizeBytes');
  });
});

describe('the frames of a filmstrip', () => {
  let picked;
  beforeEach(async () => {
    await launch('ios');
    picked = await pick(SDR, 'files');
    Object.assign(ffmpegKit, { sessions: [], mostAtOnce: 0 });
  });
  const ask = signal => Array.from({ length: 8 }, () => media.frame(picked, FRAME, signal));

  test('are made two at a time, each in a file of its own', async () => {
    const loans = await Promise.all(ask(NEVER));
    expect(new Set(loans.map(({ url }) => url)).size).toBe(8);
    expect(ffmpegKit.mostAtOnce).toBe(2);
  });

  test('that are aborted stop or never start, and leave nothing', async () => {
    const stop = new AbortController();
    const frames = Promise.allSettled(ask(stop.signal));
    await until(() => ffmpegKit.sessions.length > 0);
    stop.abort();
    expect((await frames).map(({ reason }) => reason.code)).toEqual(Array(8).fill('CANCELLED'));
    expect(ffmpegKit.sessions.length).toBeLessThanOrEqual(2);
    expect([ffmpegKit.running(), disk.appFiles()]).toEqual([[], []]);
  });
});

test('on Android a shared video whose grant has lapsed is gone, and a picked one is not', async () => {
  await launch('android');
  picker.onShared(shared => held.push(...shared));
  otherApps.share([disk.userFile(SDR)]);
  const [video] = held;
  const source = await media.inspect(video, NEVER);
  const picked = await pick(SDR, 'files');
  grants.endActivity();
  await expect(produce({ video, source })).rejects.toMatchObject({ code: 'SOURCE_GONE' });
  expect(await produce(picked)).toHaveProperty('sizeBytes');
});
