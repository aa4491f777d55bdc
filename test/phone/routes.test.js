// The routes through a phone's codecs.

import { phone } from './fakes/phone';
import { platform } from '../../src/utils/device/engine/platform';
import { estimatedBytes } from '../../src/utils/media/plan/estimate';
import { describeFailure } from '../../src/utils/text/messages';
import { clip, H264, picture, plainClip, tone } from '../support/clips';
import { decoderOf, isHardware, played, valueOf } from './fakes/hardware';
import { boot, compressing, converting, encodes, runJob, tried } from './jobs';

const { disk, ffmpegKit } = phone;
const { withHardware } = ffmpegKit;

const VBR = 'h264_mediacodec vbr';
const CBR = 'h264_mediacodec cbr';
const FELL_BACK = [VBR, CBR, 'libopenh264'];

const noisy = (size, rate, seconds = 5) =>
  clip(
    'a.mp4',
    picture(size),
    tone(),
    `-t ${seconds} -vf noise=alls=12:allf=t -b:v ${rate} -b:a 96k`,
    H264,
  );

let source;
beforeAll(() => (source = noisy('384x216', '2M')));
const run = () => runJob(source);

describe("Android's H.264 encoder", () => {
  beforeEach(() => boot('android'));
  afterEach(() => jest.restoreAllMocks());

  test('that works is used once, at a variable bitrate, into MPEG-TS, with the audio copied', async () => {
    const { audio, plan } = await run();
    expect(tried()).toEqual([VBR]);
    const [{ args }] = encodes();
    const values = ['-f', '-bf', '-g:v'].map(option => valueOf(args, option));
    expect(values).toEqual(['mpegts', '0', '60']);
    expect([plan.audioTracks[0].copy, audio.profile]).toEqual([true, 'LC']);
  });

  test('that lacks a variable bitrate is tried at a constant one', async () => {
    withHardware(args => (args.includes('vbr') ? { code: 1 } : played(args)));
    await run();
    expect(tried()).toEqual([VBR, CBR]);
  });

  test("is given a constant bitrate first under the system's floor, and a variable one if it lacks that", async () => {
    withHardware(args => (args.includes('cbr') ? { code: 1 } : played(args)));
    await runJob(clip('a.mp4', picture(), '-t 5 -b:v 1M', H264));
    expect(tried()).toEqual([CBR, VBR]);
  });

  test('that is missing gives way to libopenh264, with a new address each time', async () => {
    ffmpegKit.script = () => {};
    await run();
    expect(tried().slice(0, 3)).toEqual(FELL_BACK);
    const addresses = ffmpegKit.sessions
      .map(({ args }) => valueOf(args, '-i'))
      .filter(url => url.startsWith('ffkitsaf:'));
    expect(addresses.length).toBeGreaterThan(3);
    expect(new Set(addresses).size).toBe(addresses.length);
  });

  test.each([
    ['with no file', null],
    ['with no frames', { packets: 'noise=drop=1' }],
    ['without its first keyframe', { packets: 'noise=drop=eq(n\\,0)' }],
    ['with half the frames', { packets: 'noise=drop=gte(n\\,75)' }],
    ['at another size', { filter: 'scale=384:224' }],
    ['with a black first second', { filter: "drawbox=c=black:t=fill:enable='lt(t,1)'" }],
    ['with a sheared picture', { filter: 'shear=shx=1' }],
  ])('that exits 0 %s does not count', async (_, fault) => {
    withHardware(args => (fault ? played(args, fault) : { code: 0 }));
    const { video } = await run();
    expect(encodes()[0].code).toBe(0);
    expect([...new Set(tried())]).toEqual(FELL_BACK);
    expect(video.nb_frames).toBe('150');
  });

  test('that overshoots is aimed lower', async () => {
    withHardware(args => played(args, { overshoot: 2 }));
    const { sizeBytes, plan } = await run();
    expect(tried()).toEqual([VBR, VBR]);
    expect(sizeBytes).toBeLessThanOrEqual(estimatedBytes(plan) * 1.1);
  });

  test('that overshoots whatever it is told gives way', async () => {
    withHardware(args => played(args, { overshoot: 2e6 / valueOf(args, '-b:v') }));
    const { sizeBytes, plan } = await run();
    expect(tried().at(-1)).toBe('libopenh264');
    expect(sizeBytes).toBeLessThanOrEqual(estimatedBytes(plan) * 1.1);
  });

  test.each(['until cancelled', 'for ever'])('that hangs %s is given up', async hang => {
    withHardware(args => (args.includes('vbr') ? { hang, positionsMs: [500, 500] } : played(args)));
    // While only the hung session is left, a hundred seconds pass in one.
    const onlyHangs = () =>
      tried().length === 1 && ffmpegKit.running().every(({ args }) => isHardware(args));
    jest.spyOn(platform, 'everySecond').mockImplementation(tick => {
      const timer = setInterval(() => onlyHangs() && tick(), 10);
      return () => clearInterval(timer);
    });
    const { video } = await run();
    expect(tried()).toEqual([VBR, CBR]);
    expect(video.nb_frames).toBe('150');
  });

  test('and no other that works is ENCODER_UNAVAILABLE', async () => {
    ffmpegKit.script = ({ args }) =>
      args.includes('-b:v') || args.includes('libopenh264') ? { code: 8 } : undefined;
    await expect(runJob(plainClip())).rejects.toMatchObject({ code: 'ENCODER_UNAVAILABLE' });
  });
});

describe("Android's decoders", () => {
  const above1080p = (...codec) =>
    clip('a.mp4', picture('2048x1152', 10), '-t 1 -b:v 20M', ...codec);
  const X265 = '-c:v libx265 -preset ultrafast -x265-params log-level=none';
  beforeEach(() => boot('android'));

  test.each([
    ['H.264', 'h264_mediacodec', () => above1080p(H264)],
    ['HEVC', 'hevc_mediacodec', () => above1080p(X265)],
    ['HEVC of ten bits', null, () => above1080p(X265, '-pix_fmt yuv420p10le')],
    ['H.264 at 1080p', null, () => plainClip('a.mp4', 1, '1920x1080')],
  ])('%s is first tried with the decoder %s', async (_, decoder, make) => {
    await runJob(make());
    expect(encodes().map(({ args }) => decoderOf(args))[0]).toBe(decoder);
    expect(new Set(tried()).size).toBe(1);
  });

  test.each([
    ['fails', () => ({ code: 1 })],
    ['gives a grey picture', args => played(args, { decoded: 'drawbox=c=gray:t=fill' })],
  ])('one that %s gives way to software', async (_, behave) => {
    const file = above1080p(H264);
    withHardware(args => (decoderOf(args) ? behave(args) : played(args)));
    await runJob(file, compressing('high'));
    expect([...new Set(tried())]).toEqual([`h264_mediacodec ${VBR}`, VBR]);
  });
});

describe('WEBM on Android', () => {
  const toWebm = () => runJob(noisy('320x180', '600k', 2), converting('webm'));
  beforeEach(() => boot('android'));

  test('is encoded by the hardware where it has VP9', async () => {
    const { video, audio } = await toWebm();
    expect(tried()).toEqual(['vp9_mediacodec vbr']);
    expect([video.codec_name, audio.codec_name]).toEqual(['vp9', 'opus']);
  });

  test('is encoded in software where it has not', async () => {
    ffmpegKit.script = () => {};
    expect((await toWebm()).video.codec_name).toBe('vp9');
    expect(tried()).toEqual(['vp9_mediacodec vbr', 'libvpx-vp9']);
  });

  test.each(['libvpx-vp9', 'libopus'])('is refused by a build without %s', async library => {
    const missing = { code: 8, log: `Unknown encoder '${library}'` };
    ffmpegKit.script = ({ args }) => (args.includes(library) ? missing : undefined);
    const failure = await toWebm().catch(error => error);
    expect(failure.code).toBe('ENCODER_UNAVAILABLE');
    expect(describeFailure(failure)).toBe("This format isn't supported on this phone.");
    expect(disk.appFiles()).toEqual([]);
  });
});

test("iOS's encoder is tried again without hardware decoding", async () => {
  await boot('ios');
  withHardware(args => (decoderOf(args) ? { code: 1 } : played(args)));
  await run();
  expect(tried()).toEqual(['videotoolbox h264_videotoolbox', 'h264_videotoolbox']);
});

test('a device without the first bitrate mode still decodes 4K in hardware', async () => {
  await boot('android');
  withHardware(args => (args.includes('vbr') ? { code: 1 } : played(args)));
  await runJob(clip('a.mp4', picture('2048x1152', 10), '-t 1 -b:v 20M', H264), compressing('high'));
  expect(tried().at(-1)).toBe(`h264_mediacodec ${CBR}`);
});

test("Display P3 outlasts MediaCodec's decoder, and the last frame its encoder", async () => {
  await boot('android');
  const p3 = '-vf setparams=color_primaries=smpte432:color_trc=iec61966-2-1:colorspace=bt709';
  const { video } = await runJob(
    clip('a.mp4', picture('2048x1152', 10), '-t 1 -b:v 20M', p3, H264),
  );
  expect(decoderOf(encodes().at(-1).args)).toBe('h264_mediacodec');
  expect([video.color_primaries, video.nb_frames]).toEqual(['smpte432', '10']);
});

describe('on iOS, a smaller picture', () => {
  const shrinks = args => valueOf(args, '-filter_complex').includes('scale_vt');
  const shrink = () => runJob(plainClip('a.mp4', 1, '960x540'), compressing('max'));
  beforeEach(() => boot('ios'));

  test('is scaled before a frame is downloaded', async () => {
    const made = await shrink();
    expect([shrinks(encodes().at(-1).args), made.picture.height]).toEqual([true, 480]);
  });

  test('is scaled in software where the hardware gets its first frames wrong', async () => {
    withHardware(args => played(args, shrinks(args) ? { decoded: 'drawbox=c=gray:t=fill' } : {}));
    const { details } = await shrink();
    expect(details.attempts.slice(0, 2)).toMatchObject([
      { decoder: 'videotoolbox, scale_vt', verdict: 'spoiled' },
      { decoder: 'videotoolbox' },
    ]);
  });
});
