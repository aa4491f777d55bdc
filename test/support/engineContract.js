import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { estimatedBytes } from '../../src/utils/media/plan/estimate';
import { inspect } from '../../src/utils/media/job/read/inspect';
import { writeStill } from '../../src/utils/media/job/still';
import { clip, H264, largeClip, newFolder, picture, pixels, plainClip, probe, tone } from './clips';
import { compress } from './compress';
import { fileOf } from './editFile';
import { ffmpegsUsing } from './wait';
import { rewriting, writesSegment } from './tools';

export const AWKWARD = `-é 100%d #1: a|b 'q' "r" [s];t,u=v\\w 🎉`;

/** What every platform's engine must do. `addressOf` gives the input that a pick of a file would. */
export function engineContract(platformOf, addressOf) {
  const run = (file, settings, task) =>
    compress(file, settings, { platform: platformOf(), input: addressOf(file), ...task });

  test('it probes a video', async () => {
    const source = await inspect(platformOf(), addressOf(plainClip()));
    expect(source).toMatchObject({
      durationMs: 2000,
      video: { frameRate: 30, picture: { width: 640, height: 360 } },
      audioTracks: [{ channels: 1, gapless: true }],
    });
  });

  test('it reads every packet of a video whose header lacks the facts', async () => {
    const source = await inspect(
      platformOf(),
      addressOf(clip('a.mkv', picture(), '-t 2 -live 1', H264)),
    );
    expect(source.durationMs).toBeCloseTo(2000, -1);
  });

  test('it writes UTF-8, and reads bytes', async () => {
    const path = platformOf().scratchPath();
    await platformOf().write(path, AWKWARD);
    const bytes = await platformOf().read(path);
    const range = await platformOf().read(path, { start: 2, length: 5 });
    await platformOf().remove(path);
    expect(range).toBe(bytes.slice(2, 7));
    expect(bytes).toBe(Buffer.from(AWKWARD).toString('latin1'));
  });

  test('it refuses what is no video', async () => {
    await expect(run(fileOf('a.mp4', 'text'))).rejects.toMatchObject({ code: 'UNREADABLE' });
  });

  test('it compresses to the plan, with progress that ends at 1', async () => {
    const fractions = [];
    const source = clip(
      'a.mp4',
      picture('1280x720'),
      tone(),
      '-t 5',
      H264,
      '-metadata creation_time=2021-03-04T05:06:07Z',
    );
    const output = await run(
      source,
      { preset: 'max' },
      { onProgress: ({ fraction }) => fractions.push(fraction) },
    );
    expect(output.video).toMatchObject({ codec_name: 'h264', width: 854, nb_frames: '150' });
    expect(output.audio.codec_name).toBe('aac');
    expect(output.format.tags.creation_time).toMatch(/^2021-03-04T05:06:07/);
    expect(output.sizeBytes).toBeLessThanOrEqual(estimatedBytes(output.plan) * 1.1);
    const bytes = readFileSync(output.path);
    expect(bytes.indexOf('moov')).toBeLessThan(bytes.indexOf('mdat'));
    expect(fractions.some(fraction => fraction > 0 && fraction < 1)).toBe(true);
    expect(fractions.at(-1)).toBe(1);
  });

  test('names stay text, in the input and in the paths that filters and muxers parse', async () => {
    const hlg =
      '-vf format=yuv420p10le,setparams=color_trc=arib-std-b67 -c:v libx264 -preset ultrafast';
    const source = clip(AWKWARD, picture(), tone(), '-t 1', hlg, '-f mp4');
    const folder = newFolder();
    const { path, plan } = await run(source, {}, { folder, workFolder: join(folder, AWKWARD) });
    expect(plan.video.from.picture.hdr).not.toBeNull();
    expect(pixels(path, 'scale=1:1,format=gray')).toHaveLength(30);
  });

  test('it makes an upright still', async () => {
    const input = addressOf(clip('a.mp4', '-display_rotation 90', ['-i', plainClip()], '-c copy'));
    const path = join(newFolder(), 'still.jpg');
    const source = await inspect(platformOf(), input);
    await writeStill(platformOf(), {
      input,
      source,
      atMs: 1000,
      shortSide: 360,
      exact: true,
      path,
    });
    expect(probe(path).video).toMatchObject({ codec_name: 'mjpeg', width: 360, height: 640 });
  });

  test.each([
    ['as FFmpeg starts', () => true],
    ['midway', fraction => fraction > 0],
  ])('a cancel %s stops FFmpeg and leaves no file', async (_, isTime) => {
    const folder = newFolder();
    const stop = new AbortController();
    const onProgress = ({ fraction }) => isTime(fraction) && setImmediate(() => stop.abort());
    const job = run(largeClip(), {}, { folder, onProgress, signal: stop.signal });
    await expect(job).rejects.toMatchObject({ code: 'CANCELLED' });
    expect(ffmpegsUsing(folder)).toEqual([]);
    expect(readdirSync(folder)).toEqual([]);
  });

  (process.platform === 'linux' ? test : test.skip)(
    'a full disk is named as the cause',
    async () => {
      const folder = newFolder();
      const full = args => args.map(arg => (/\.video$/.test(arg) ? 'file:/dev/full' : arg));
      await expect(
        run(plainClip(), {}, { folder, platform: rewriting(full, platformOf(), writesSegment) }),
      ).rejects.toMatchObject({ code: 'NO_STORAGE' });
    },
  );
}
