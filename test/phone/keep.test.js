// The keep preset through a phone's codecs.

import { phone } from './fakes/phone';
import { clip, digest, H264, packets, picture } from '../support/clips';
import { CAMERA_TAGS, cameraClip } from '../support/keeping';
import { expectSameTimes } from '../support/measure';
import { HLG, X265 } from '../support/tools';
import { decoderOf, encoderOf, played, playedDecoders, valueOf } from './fakes/hardware';
import { boot, compressing, encodes, runJob, tried, verdicts } from './jobs';

const { withHardware } = phone.ffmpegKit;
const keep = file => runJob(file, compressing('keep'));

let camera;
beforeAll(() => {
  camera = clip('turned.mov', '-display_rotation 90', ['-i', cameraClip()], '-c copy', CAMERA_TAGS);
});

test.each([
  ['android', 'h264_mediacodec hevc_mediacodec vbr'],
  ['ios', 'videotoolbox hevc_videotoolbox'],
])('on %s the samples and the copy are made by the same hardware', async (os, route) => {
  await boot(os);
  const kept = await keep(camera);
  expect([...new Set(tried())]).toEqual([route]);
  expect(tried().length).toBeGreaterThan(1);
  expect(kept.video).toMatchObject({
    codec_tag_string: 'hvc1',
    side_data_list: [{ rotation: 90 }],
  });
  expect(kept.format.tags).toMatchObject({ location: '+48.8577+002.2950/', make: 'Acme' });
  expectSameTimes(kept.path, camera);
  expect([kept.digest, phone.photos.flushed.length]).toEqual([digest(kept.path), 1]);
});

test('HDR is kept on iOS, and left as it is on Android', async () => {
  const hdr = clip('hdr.mov', picture('192x108'), '-t 2', HLG, X265, '-qp 2');
  await boot('ios');
  expect((await keep(hdr)).video.color_transfer).toBe('arib-std-b67');
  await boot('android');
  await expect(keep(hdr)).rejects.toMatchObject({ code: 'KEEP_HDR' });
});

test('an encoder that overspends is asked for less, and takes one whole encoding', async () => {
  await boot('android');
  withHardware(args => played(args, { overshoot: 1.8 }));
  const kept = await keep(camera);
  expect(kept.plan.askedBps * 1.4).toBeLessThan(kept.video.bit_rate * 1);
  expect(verdicts(kept)).toEqual(['good']);
});

test('a hardware decoder that spoils each picture alike is found out by software', async () => {
  await boot('ios');
  const fault = { decoded: 'lutyuv=u=128:v=128' };
  withHardware(
    args => played(args, decoderOf(args) ? fault : {}),
    args => playedDecoders(args, fault),
  );
  const { attempts } = (await keep(camera)).details;
  expect(attempts[0]).toMatchObject({ decoder: 'videotoolbox', verdict: 'spoiled' });
  expect(attempts.at(-1)).toMatchObject({ decoder: 'software', verdict: 'good' });
});

test('VideoToolbox is asked for B-frames, and then for none', async () => {
  await boot('ios');
  expect((await keep(camera)).video.has_b_frames).toBeGreaterThan(0);
  withHardware(args => (valueOf(args, '-bf') === '0' ? played(args) : { code: 1 }));
  const kept = await keep(camera);
  expect([kept.video.has_b_frames, verdicts(kept)]).toEqual([0, ['good']]);
});

test.each(['android', 'ios'])('%s decodes under half of the frames in software', async os => {
  const source = clip('a.mp4', picture('96x64'), '-t 20 -g 30', H264, '-qp 4');
  await boot(os);
  const { script } = phone.ffmpegKit;
  // FFmpeg then says how many frames it decoded of each input.
  phone.ffmpegKit.script = session =>
    script(session) ??
    (session.program === 'ffmpeg'
      ? { args: [...session.args, '-loglevel', 'verbose'] }
      : undefined);
  await keep(source);
  const inSoftware = phone.ffmpegKit.sessions.filter(
    ({ program, args }) => program === 'ffmpeg' && !decoderOf(args) && encoderOf(args) !== 'copy',
  );
  let decoded = 0;
  for (const { log } of inSoftware) {
    for (const [, count] of log.matchAll(/(\d+) frames decoded/g)) {
      decoded += Number(count);
    }
  }
  expect(encodes().every(({ args }) => decoderOf(args))).toBe(true);
  expect(decoded).toBeGreaterThan(20);
  expect(decoded / packets(source).length).toBeLessThan(0.5);
});

test('with no HEVC encoder that works, the video is left as it is, and never made H.264', async () => {
  await boot('android');
  withHardware(() => ({ code: 1 }));
  await expect(keep(camera)).rejects.toMatchObject({ code: 'KEEP_NO_HEVC' });
  expect(tried().filter(route => !route.includes('hevc_'))).toEqual([]);
});
