import { readFileSync } from 'node:fs';
import { VIDEO_CONTAINERS } from '../../src/utils/media/formats';
import { failureMessage } from '../../src/utils/text/messages';
import { clip, H264, meanDifference, picture, pixels, tone } from '../support/clips';
import { desktop } from '../support/compress';
import { zeroed } from '../support/editFile';
import { frameNumbers, range } from '../support/forms';
import {
  beepTimes,
  convert,
  HLG,
  inStep,
  markedClip,
  PLACE_AND_DATE,
  rewriting,
  shownTimes,
  trackHash,
  rotated,
  VP9,
  withOptions,
  X265,
  copiesVideo,
} from '../support/tools';

const SMALL = picture('320x180');
const codecs = ({ streams }) => streams.map(stream => stream.codec_name);
const small = (name, ...options) => clip(name, SMALL, tone(), '-t 1', ...options);

let marked;
beforeAll(() => (marked = markedClip('a.mp4', '-t 3 -c:v libx264 -bf 2', PLACE_AND_DATE)));

describe.each([
  ['mp4', ['h264', 'aac'], true],
  ['mov', ['h264', 'aac'], true],
  ['mkv', ['h264', 'aac'], true],
  ['webm', ['vp9', 'opus'], false],
  ['avi', ['mpeg4', 'mp3'], false],
])('an MP4 made into %s', (container, expected, copied) => {
  let result;
  beforeAll(async () => (result = await convert(marked, container)));

  test(`holds ${expected.join(' and ')}, ${copied ? 'copied' : 'encoded'} as the plan said`, () => {
    expect(codecs(result)).toEqual(expected);
    expect([result.plan.video.copy, result.made.copied]).toEqual([copied, copied]);
    expect(trackHash(result.path, 'a') === trackHash(marked, 'a')).toBe(copied);
  });

  test('has each frame once, with the sound in step', () => {
    expect(result.video).toMatchObject({ width: 320, height: 180 });
    expect(frameNumbers(result.path)).toEqual(range(0, 90));
    expect(beepTimes(result.path)).toEqual(inStep([0.5, 1.5, 2.5]));
  });

  test('keeps the date, and drops the location and the title', () => {
    expect(JSON.stringify(result.format.tags)).toContain('2021-03-04');
    expect(JSON.stringify(result.format.tags)).not.toMatch(/location|48\.857/i);
    expect(readFileSync(result.path, 'latin1')).not.toMatch(/Secret|48\.857|loci/);
  });

  test('has no sound when muted', async () => {
    expect(codecs(await convert(marked, container, { mute: true }))).toEqual([expected[0]]);
  });
});

test.each([
  ['a.webm', VP9, 'webm', true],
  ['a.mkv', `${VP9} -c:a libopus`, 'webm', true],
  ['a.webm', VP9, 'mp4', false],
  ['a.avi', '-c:v mpeg4', 'mov', false],
  ['a.mp4', X265, 'mkv', false],
  ['a.mp4', '-c:v libx264 -pix_fmt yuv444p', 'mov', false],
  ['a.mp4', '-c:v libx264 -pix_fmt yuv420p10le', 'mp4', false],
  ['a.ts', `${H264} -c:a aac`, 'mp4', true],
])('%s of %s into %s: copied is %s', async (name, options, container, copied) => {
  const { made, video } = await convert(small(name, options), container);
  expect([made.copied, video.pix_fmt]).toEqual([copied, 'yuv420p']);
  expect(video.codec_name).toBe(container === 'webm' ? 'vp9' : 'h264');
});

test.each(VIDEO_CONTAINERS)('a turned picture is upright in %s', async container => {
  const source = rotated(small('a.mp4', H264), 'turned.mp4');
  const { made, video, path } = await convert(source, container);
  const marks = ['mp4', 'mov'].includes(container);
  expect([made.copied, video.width]).toEqual([marks, marks ? 320 : 180]);
  expect(made.picture).toMatchObject({
    width: 180,
    height: 320,
    codec: video.codec_name,
    hdr: false,
  });
  const first = file => pixels(file, 'scale=18:32,format=gray', '-frames:v 1');
  expect(meanDifference(first(path), first(source))).toBeLessThan(4);
});

test('muting into the same format keeps HEVC and HDR, and anything else makes standard colour', async () => {
  const source = small('hdr.mov', HLG, X265);
  const muted = await convert(source, 'mov', { mute: true });
  expect(muted.streams).toMatchObject([
    { codec_tag_string: 'hvc1', color_transfer: 'arib-std-b67' },
  ]);
  expect(trackHash(muted.path, 'v')).toBe(trackHash(source, 'v'));
  const { video } = await convert(source, 'mp4', { mute: true });
  expect(video).toMatchObject({ codec_name: 'h264', color_transfer: 'bt709' });
});

test.each([
  [120, 'mp4'],
  [120, 'avi'],
  [240, 'webm'],
  [240, 'mkv'],
  [240, 'avi'],
])('%i frames a second are kept in %s', async (rate, container) => {
  const source = clip('fast.mov', picture('160x90', rate), '-t 1', X265);
  const times = shownTimes((await convert(source, container)).path);
  expect(times).toEqual(range(0, rate).map(i => expect.closeTo(i / rate, 2)));
});

test('uneven frame times are kept', async () => {
  const uneven = '-t 3 -vf select=lt(n\\,20)+not(mod(n\\,7))+gt(n\\,80) -fps_mode vfr';
  const source = markedClip('uneven.mp4', uneven, H264);
  expect(shownTimes((await convert(source, 'webm')).path)).toEqual(
    shownTimes(source).map(time => expect.closeTo(time, 2)),
  );
});

test.each([
  ['a.mov', 'pcm_s16le', 'mp4'],
  ['a.mov', 'pcm_s24le', 'mov'],
  ['a.mkv', 'ac3 -ac 6', 'mp4'],
])('%s with %s sound has it encoded beside a copied picture', async (name, sound, container) => {
  const result = await convert(markedClip(name, '-t 2', H264, `-c:a ${sound}`), container);
  expect([result.made.copied, codecs(result)]).toEqual([true, ['h264', 'aac']]);
  expect(beepTimes(result.path)).toEqual(inStep([0.5, 1.5]));
});

test.each([
  ['fails', ['-no_such_option', '1']],
  ['ends early', ['-t', '1.5']],
  ['loses its picture’s frames', ['-bsf:v', 'noise=drop=between(n\\,20\\,60)']],
])('a copy that %s gives way to encoding', async (_, fault) => {
  const platform = rewriting(args => (copiesVideo(args) ? withOptions(args, ...fault) : args));
  const { made, path } = await convert(marked, 'mov', {}, { platform });
  expect([made.copied, frameNumbers(path)]).toEqual([false, range(0, 90)]);
});

describe.each([
  ['limited', 'tv'],
  ['full', 'pc'],
])('a copy of %s range', (_, level) => {
  const tags = `setparams=range=${level}:colorspace=bt709:color_primaries=bt709:color_trc=bt709`;

  test.each(['mp4', 'mov'])('from %s states its colours in an MP4 header', async ending => {
    const options = `-t 2 -vf ${tags} -c:v libx264 -preset ultrafast`;
    const { path, made } = await convert(clip(`a.${ending}`, picture('160x90'), options), 'mp4');
    const file = readFileSync(path);
    const box = file.indexOf('colrnclx') + 8;
    expect([made.copied, ...file.subarray(box, box + 7)]).toEqual([
      true,
      ...[0, 1, 0, 1, 0, 1],
      level === 'pc' ? 128 : 0,
    ]);
  });
});

test('a copy that has lost its half turn gives way to encoding', async () => {
  const upsideDown = clip('a.mp4', '-display_rotation 180', ['-i', marked], '-c copy');
  const platform = rewriting(args =>
    copiesVideo(args) ? ['-display_rotation', '0', ...args] : args,
  );
  expect((await convert(upsideDown, 'mov')).made.copied).toBe(true);
  expect((await convert(upsideDown, 'mov', {}, { platform })).made.copied).toBe(false);
});

describe.each([
  ['a hole', 0.4, 0.6],
  ['its tail', 0.7, 1],
])('a download with %s still zeroed', (_, from, to) => {
  test.each([
    ['a.mp4', 'mov'],
    ['a.mp4', 'mkv'],
    ['a.mp4', 'webm'],
    ['a.mkv', 'mp4'],
    ['a.webm', 'webm'],
  ])('is never called done: %s into %s', async (name, container) => {
    const options = { 'a.mp4': `${H264} -movflags +faststart`, 'a.mkv': H264, 'a.webm': VP9 }[name];
    const source = zeroed(clip(name, SMALL, tone(), '-t 6 -g 30', options), from, to);
    await expect(convert(source, container)).rejects.toMatchObject({ code: 'INCOMPLETE' });
  });
});

test('a missing encoder is named as the specification has it', async () => {
  const encoders = desktop.encoders.map(each => ({ ...each, name: 'not_built_in' }));
  const platform = { ...desktop, encoders };
  const { code } = await convert(marked, 'webm', {}, { platform }).catch(error => error);
  expect(code).toBe('ENCODER_UNAVAILABLE');
  expect(failureMessage(code)).toBe("This format isn't supported on this phone.");
});
