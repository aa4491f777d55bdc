// The keep preset through a phone's codecs.

import { phone } from './fakes/phone';
import { clip, picture, probe } from '../support/clips';
import { CAMERA_TAGS, cameraClip } from '../support/keeping';
import { expectSameTimes } from '../support/measure';
import { HLG, X265 } from '../support/tools';
import { decoderOf, played } from './fakes/hardware';
import { boot, compressing, runJob, tried, verdicts } from './jobs';

const { withHardware } = phone.ffmpegKit;
const keep = file => runJob(file, compressing('keep'));

let camera;
beforeAll(() => {
  camera = clip('turned.mov', '-display_rotation 90', ['-i', cameraClip()], '-c copy', CAMERA_TAGS);
});

test.each([
  ['android', 'hevc_mediacodec vbr'],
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
  expect(kept.plan.video.askedShare).toBeLessThan(0.85);
  expect(verdicts(kept)).toEqual(['good']);
});

test('a hardware decoder that spoils the picture gives way to software', async () => {
  await boot('ios');
  withHardware(args => played(args, decoderOf(args) ? { decoded: 'vflip' } : {}));
  expect(verdicts(await keep(camera))).toEqual(['spoiled', 'good']);
});

test('with no HEVC encoder that works, the video is left as it is, and never made H.264', async () => {
  await boot('android');
  withHardware(() => ({ code: 1 }));
  await expect(keep(camera)).rejects.toMatchObject({ code: 'KEEP_NO_HEVC' });
  expect(tried().filter(route => !route.startsWith('hevc_'))).toEqual([]);
});

test.each(['libmp3lame', 'ac3', 'pcm_s16le'])(
  "Android copies an AVI's %s sound through tee",
  async coding => {
    await boot('android');
    const source = cameraClip('a.avi', 2, `-c:a ${coding}`);
    expect((await keep(source)).audio.codec_name).toBe(probe(source).audio.codec_name);
  },
);
