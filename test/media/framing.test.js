// Turning and cropping where a source has more than a picture. test/sweep/framing has the combinations.

import { rename } from 'node:fs/promises';
import { join } from 'node:path';
import { writePreview } from '../../src/utils/media/job/preview';
import { inspect } from '../../src/utils/media/job/read/inspect';
import { writeStill } from '../../src/utils/media/job/still';
import { framed } from '../../src/utils/media/plan/framing';
import { settingsFor } from '../../src/utils/media/tools/compress';
import { split } from '../../src/utils/media/tools/parts';
import { clip, H264, meanDifference, newFolder, picture, pixels } from '../support/clips';
import { compress, desktop, runTool } from '../support/compress';
import { splitPointsOf } from '../support/splitPoints';
import { joined, withVideoBox } from '../support/editFile';
import { framingFaults, holdsRed, paintedClip } from '../support/framing';
import { seconds } from '../support/tools';

const WIDE = { ending: 'mp4', width: 320, height: 180 };
const story = (atPct, rotation = 0) => ({
  rotation,
  crop: { shape: { width: 9, height: 16 }, atPct },
});
const rotatedBy = degrees => ({ rotation: degrees, crop: null });

const trim = (file, framing, container = 'mp4', options = {}) =>
  runTool(
    file,
    { tool: 'trim', settings: { span: seconds(0, 1), container, track: null, framing } },
    options,
  );

const look = (file, filters = 'null') =>
  pixels(file, `${filters},scale=32:32,format=gray`, '-frames:v 1');

test('the check tells a frame from one that is moved, turned or not cropped', async () => {
  const source = paintedClip(WIDE, story(30));
  const faultsOf = filters =>
    framingFaults(clip('a.mp4', ['-i', source, '-vf', filters], H264), WIDE, story(30)).join();
  expect(faultsOf('crop=102:180:66:0')).toBe('');
  expect(faultsOf('crop=102:180:70:0')).toMatch(/picture is wrong/);
  expect(faultsOf('crop=102:180:66:0,vflip')).toMatch(/picture is wrong/);
  expect(faultsOf('null')).toMatch(/shape is off.*outside the frame/);
});

test.each([
  ['mp4', 'mp4'],
  ['mp4', 'mkv'],
  ['mkv', 'mkv'],
])('neither a cover in %s nor a thumbnail keeps what was cropped, into %s', async (from, to) => {
  const painted = paintedClip(WIDE, story(80));
  const cover = clip('cover.jpg', ['-i', painted], '-frames:v 1');
  const attaching =
    from === 'mp4'
      ? ['-i', cover, ...'-map 0 -map 1 -disposition:v:1 attached_pic'.split(' ')]
      : ['-attach', cover, '-metadata:s:t', 'mimetype=image/jpeg'];
  const source = clip(`a.${from}`, ['-i', painted], attaching, '-c copy');
  const thumbnailPath = join(newFolder(), 'a.jpg');
  const { path, streams } = await trim(source, story(80), to, { thumbnailPath });
  expect(streams.map(stream => stream.codec_type)).toEqual(['video', 'audio']);
  expect(framingFaults(path, WIDE, story(80))).toEqual([]);
  expect(framingFaults(thumbnailPath, WIDE, story(80))).toEqual([]);
});

test.each(['high', 'max', 'fit', 'custom'])(
  'a source that is too small to gain from %s is still cropped',
  async preset => {
    const source = clip('a.mp4', ['-i', paintedClip(WIDE, story(0))], '-an -preset slow -crf 36');
    const { path, made } = await compress(source, { preset, framing: story(0) });
    expect([made.copied, holdsRed(path)]).toEqual([false, false]);
  },
);

test('parts that would be copied are each cropped instead', async () => {
  const framing = story(100, 180);
  const source = clip('a.mp4', '-stream_loop 3', ['-i', paintedClip(WIDE, framing)], '-an -c copy');
  const facts = await inspect(desktop, source);
  const { parts } = split(facts, { ...settingsFor('fit'), framing }, 2, splitPointsOf(facts));
  const made = await Promise.all(parts.map(part => runTool(source, part)));
  expect(made.map(({ path }) => framingFaults(path, WIDE, framing))).toEqual([[], []]);
});

test('a still and a preview copy are framed', async () => {
  const traits = { ...WIDE, rotation: 90, mirrored: true, pixelAspect: 1.5 };
  const framing = story(15, 90);
  const input = paintedClip(traits, framing);
  const source = framed(await inspect(desktop, input), framing);
  const [still, copy, workFolder] = ['a.jpg', 'a.mp4', 'out'].map(name => join(newFolder(), name));
  await writeStill(desktop, { input, source, atMs: 0, shortSide: 480, exact: true, path: still });
  const { signal } = new AbortController();
  const place = made => rename(made, copy);
  await writePreview(desktop, { input, source, startMs: 0, workFolder, signal, place });
  expect([still, copy].flatMap(file => framingFaults(file, traits, framing))).toEqual([]);
});

test.each([
  [90, 0, false],
  [90, 90, false],
  [180, 270, true],
  [270, 180, true],
])('a turn by %i alone is a copy, from a rotation of %i', async (degrees, rotation, mirrored) => {
  const traits = { ...WIDE, rotation, mirrored };
  const source = paintedClip(traits, rotatedBy(degrees));
  const thumbnailPath = join(newFolder(), 'a.jpg');
  const { path, made } = await trim(source, rotatedBy(degrees), 'mp4', { thumbnailPath });
  expect(made.copied).toBe(true);
  const faults = [path, thumbnailPath].flatMap(file =>
    framingFaults(file, traits, rotatedBy(degrees)),
  );
  expect(faults).toEqual([]);
});

test.each([90, 180, 270])(
  'a turn by %i outranks one that is marked in the frames as well',
  async degrees => {
    const traits = { ...WIDE, rotation: 90 };
    const hint = '-c copy -bsf:v h264_metadata=display_orientation=insert:rotate=90';
    const source = clip('a.mp4', ['-i', paintedClip(traits, rotatedBy(degrees))], hint);
    const { path } = await trim(source, rotatedBy(degrees));
    expect(framingFaults(path, traits, rotatedBy(degrees))).toEqual([]);
  },
);

test.each([
  ['cropped', story(100), 'crop=ih*9/16:ih:iw:0'],
  ['turned', rotatedBy(90), 'transpose=clock'],
])("what the container's own crop leaves is %s, as in a Live Photo", async (_, framing, filter) => {
  const aperture = Buffer.alloc(32);
  [200, 1, 144, 1, 0, 1, 0, 1].forEach((value, i) => aperture.writeUInt32BE(value, i * 4));
  const source = withVideoBox(clip('a.mp4', picture('320x180'), '-t 1', H264), 'clap', aperture);
  const { path } = await trim(source, framing);
  expect(meanDifference(look(source, filter), look(path))).toBeLessThan(4);
});

test.each([
  ['smaller', ['384x216', '192x108'], 0],
  ['upright', ['384x216', '216x384'], 25],
  ['wide', ['216x384', '384x216'], 0],
])(
  'where the picture becomes %s midway, the frame holds what its preview shows',
  async (_, sizes, atPct) => {
    const pieces = sizes.map((size, i) =>
      clip('a.ts', picture(size), `-t 1 -output_ts_offset ${i + 1}`, H264),
    );
    const input = joined('call.ts', pieces);
    const still = join(newFolder(), 'a.jpg');
    const source = await inspect(desktop, input);
    await writeStill(desktop, {
      input,
      source,
      atMs: 1500,
      shortSide: 216,
      exact: true,
      path: still,
    });
    const framing = { rotation: 0, crop: { shape: { width: 1, height: 1 }, atPct } };
    const { path } = await compress(input, { framing });
    const shown = look(still, `crop=216:216:(iw-ow)*${atPct / 100}:(ih-oh)*${atPct / 100}`);
    expect(meanDifference(shown, look(path, 'select=eq(n\\,45)'))).toBeLessThan(8);
  },
);
