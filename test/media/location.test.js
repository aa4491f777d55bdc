// A position that lies in the frames, as dash cams and cameras write it.

import { readFileSync } from 'node:fs';
import { POSITION, POSITION_SEI, withExif, withSei, withUserData } from '../support/bitstreams';
import { clip, ffmpeg, H264, picture, tone } from '../support/clips';
import { compress } from '../support/compress';
import { frameNumbers, range } from '../support/forms';
import {
  convert,
  firstSideData,
  markedClip,
  PQ_HEVC,
  saidOf,
  seconds,
  trackHash,
  trim,
  X265,
} from '../support/tools';

const holdsPosition = file => readFileSync(file, 'latin1').includes(POSITION);

const muxed = (name, stream) =>
  clip(name, '-fflags +genpts -r 30', ['-i', stream], tone(), '-t 6 -c:v copy -b:a 64k');

function recorded(name, stream) {
  const file = muxed(name, stream);
  expect(holdsPosition(file)).toBe(true);
  return file;
}

const bare = (codec, options) => clip(`a.${codec}`, picture('160x90'), '-t 6 -g 60', options);
const HEVC = `${X265}:bframes=0:scenecut=0`;
const MPEG2 = '-c:v mpeg2video -q:v 4 -sc_threshold 1e9 -flags +low_delay';

describe.each([
  ['H.264’s SEI', 'mp4', () => withSei(bare('h264', H264), 'h264', POSITION_SEI)],
  [
    'H.264’s SEI, once a fix is found',
    'mp4',
    () => withSei(bare('h264', H264), 'h264', POSITION_SEI, 100),
  ],
  ['HEVC’s SEI', 'mov', () => withSei(bare('hevc', HEVC), 'hevc', POSITION_SEI)],
  ['MPEG-2’s user data', 'mkv', () => withUserData(bare('m2v', MPEG2), POSITION)],
  ['Motion JPEG’s Exif', 'mov', () => withExif(bare('mjpeg', '-c:v mjpeg'), POSITION)],
])('a position in %s', (_, container, make) => {
  let source;
  beforeAll(() => (source = recorded(`a.${container}`, make())));

  test('is not in a copy, whose picture is the same', async () => {
    const { made, path } = await convert(source, container, { mute: true });
    expect([made.copied, holdsPosition(path), trackHash(path, 'v')]).toEqual([
      true,
      false,
      trackHash(source, 'v'),
    ]);
  });

  test.each([
    [2, 5],
    [2.21, 5],
  ])('is not in a cut from %d s', async (start, end) => {
    const { made, path } = await trim(source, seconds(start, end), container);
    expect([holdsPosition(path), made.deviations]).toEqual([false, []]);
  });

  test('is not in what Compress makes', async () => {
    const { path } = await compress(source, { preset: 'fit', limitBytes: 1e8 });
    expect(holdsPosition(path)).toBe(false);
  });
});

describe('HDR’s own messages', () => {
  const HDR = `${PQ_HEVC}:bframes=0:scenecut=0`;
  const MASTERING = ['Mastering display metadata', 'Content light level metadata'];
  const kinds = path =>
    firstSideData(clip('a.hevc', ['-i', path], '-c copy')).map(data => data.side_data_type);

  test('survive a copy', async () => {
    const source = clip('a.mp4', picture('160x90'), '-t 4 -g 60', HDR);
    const { made, path } = await trim(source, seconds(2, 4));
    expect([made.copied, kinds(path)]).toEqual([true, expect.arrayContaining(MASTERING)]);
  });

  test.each([
    ['from the start', 0],
    ['once a fix is found', 100],
  ])('survive, and a position that lies beside them %s does not', async (_, from) => {
    const source = recorded('a.mp4', withSei(bare('hevc', HDR), 'hevc', POSITION_SEI, from));
    const { made, path } = await trim(source, seconds(0, 6));
    expect([holdsPosition(path), made.deviations]).toEqual([false, []]);
    expect(kinds(path)).toEqual(expect.arrayContaining(MASTERING));
  });
});

test('a copy of open GOPs can still be entered at each keyframe', async () => {
  const open =
    '-c:v libx264 -preset veryfast -x264-params keyint=60:scenecut=0:bframes=3:b-adapt=0:open-gop=1';
  const { made, path } = await convert(markedClip('a.mp4', open), 'mkv');
  const recoveryPoints = file =>
    ffmpeg(['-i', file], '-an -c copy -bsf:v filter_units=pass_types=6 -f h264 -')
      .toString('latin1')
      .split('\0\0\x01\x06\x06').length - 1;
  expect([made.copied, recoveryPoints(path)]).toEqual([true, 3]);
  expect(frameNumbers((await trim(path, seconds(4.2, 5), 'mkv')).path)).toEqual(range(126, 150));
});

test('what the frames hold and an output loses is named', async () => {
  const carrying = (name, codec, coding, type, payload) =>
    clip(
      name,
      '-r 30',
      ['-i', withSei(bare(codec, coding), codec, { type, payload })],
      '-t 2 -c copy',
    );
  const avchd = carrying('a.ts', 'h264', H264, 5, `${'u'.repeat(16)}MDPM\x01\x18\x02\x20\x11\x07`);
  const dv = clip('a.dv', picture('720x576', 25), '-t 0.6 -pix_fmt yuv420p');
  const dynamic = carrying('a.mp4', 'hevc', `${PQ_HEVC}:bframes=0`, 4, '\xb5\x00\x3c\x00\x02');
  const said = async file => saidOf(await trim(file, seconds(0.1, 0.6)));
  const NO_DATE = "Its capture date can't be read, and is left out.";
  expect([await said(avchd), await said(dv)]).toEqual([[NO_DATE], [NO_DATE]]);
  expect(await said(dynamic)).toEqual(['HDR10+ or HDR Vivid becomes plain HDR.']);
});

const A53 = 'GA94\x03\x41\xff\xfc\x94\x20\xff';
const DVD = 'CC\x01\xf8\x82\xff\x94\x20\xfe\x80\x80';
const inH264 = () =>
  withSei(bare('h264', H264), 'h264', { type: 4, payload: `\xb5\x00\x31${A53}` });

describe.each([
  ['H.264 in MP4', 'mp4', A53, inH264],
  ['H.264 in MKV', 'mkv', A53, inH264],
  ['a broadcast’s MPEG-2', 'mkv', A53, () => withUserData(bare('m2v', MPEG2), A53)],
  ['a DVD’s MPEG-2', 'mkv', DVD, () => withUserData(bare('m2v', MPEG2), DVD)],
])('closed captions of %s', (_, container, captions, make) => {
  const LEFT_OUT = 'Its closed captions are left out.';
  let source;
  beforeAll(() => (source = muxed(`a.${container}`, make())));
  const outcome = (tool, job) => ({
    kept: readFileSync(job.path, 'latin1').includes(captions),
    named: saidOf(job).includes(LEFT_OUT),
  });

  test('stay in a copy', async () => {
    expect(outcome('trim', await trim(source, seconds(2, 5), container))).toEqual({
      kept: true,
      named: false,
    });
  });

  test('are named where an encoding loses them', async () => {
    const lost = { kept: false, named: true };
    expect(outcome('trim', await trim(source, seconds(2.21, 5), container))).toEqual(lost);
    expect(outcome('compress', await compress(source, { preset: 'max' }))).toEqual(lost);
  });

  test('leave a video as it is in Keep', async () => {
    await expect(compress(source, { preset: 'keep' })).rejects.toMatchObject({
      code: container === 'mp4' ? 'KEEP_CAPTIONS' : 'KEEP_FORMAT',
    });
  });
});
