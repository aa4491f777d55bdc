import { readFileSync } from 'node:fs';
import { readKeyframes } from '../../src/utils/media/job/read/packets';
import { inspect } from '../../src/utils/media/job/read/inspect';
import {
  beepTimes,
  HLG,
  inStep,
  markedClip,
  packets,
  PLACE_AND_DATE,
  rewriting,
  seconds,
  shownTimes,
  trim,
  rotated,
  VP9,
  withOptions,
  X265,
} from '../support/tools';
import { clip, H264, picture } from '../support/clips';
import { compress, desktop } from '../support/compress';
import { joined, zeroed } from '../support/editFile';
import { frameNumbers, range } from '../support/forms';

const B_FRAMES =
  '-c:v libx264 -preset veryfast -x264-params keyint=60:scenecut=0:bframes=3:b-adapt=0';
const OPEN_HEVC = `${X265}:keyint=60:scenecut=0:open-gop=1:bframes=3:b-adapt=0`;
const formatOf = name => /mov|mkv|webm|avi/.exec(name)?.[0] ?? 'mp4';

/** The first frame shows at once, each beep is in step, and the file holds no frame but those shown. */
function expectClean({ path, video, format }, frames, beeps) {
  expect(frameNumbers(path)).toEqual(frames);
  expect(packets(path)).toHaveLength(frames.length);
  expect(video.start_time - format.start_time).toBeLessThan(0.03);
  expect(beepTimes(path)).toEqual(inStep(beeps));
}

let plain;
beforeAll(() => (plain = markedClip('plain.mp4', B_FRAMES)));

describe.each([
  ['MP4 with no B-frames', 'a.mp4', `${H264} -g 60`],
  ['MP4 with B-frames', 'a.mp4', B_FRAMES],
  ['MP4 with open keyframes', 'a.mp4', `${B_FRAMES}:open-gop=1`],
  ['MOV of HEVC with open keyframes', 'a.mov', OPEN_HEVC],
  ['MKV', 'a.mkv', `${B_FRAMES} -c:a aac`],
  ['WEBM', 'a.webm', `${VP9} -g 60 -keyint_min 60`],
  ['AVI', 'a.avi', '-c:v mpeg4 -g 60 -sc_threshold 1000000000 -avoid_negative_ts disabled'],
])('%s', (_, name, options) => {
  let source;
  beforeAll(() => (source = markedClip(name, options)));

  test.each([
    [0, 1.2],
    [2, 4],
    [4, 6.1],
  ])(
    'from the keyframe at %d s to %d s is copied, and ends at most three frames early',
    async (start, end) => {
      const result = await trim(source, seconds(start, end), formatOf(name));
      const count = frameNumbers(result.path).length;
      expect(result.made.copied).toBe(true);
      expect([0, 1, 2, 3]).toContain(Math.round((end - start) * 30) - count);
      expectClean(result, range(start * 30, start * 30 + count), start ? [0.5, 1.5] : [0.5]);
    },
  );

  test.each([
    [2.2, 4.3],
    [3.9, 5.9],
  ])('from %d s to %d s is encoded, exact to the frame', async (start, end) => {
    const result = await trim(source, seconds(start, end), formatOf(name));
    const first = Math.round(start) + 0.5 - start;
    expect(result.made.copied).toBe(false);
    expectClean(result, range(Math.round(start * 30), Math.round(end * 30)), [first, first + 1]);
  });
});

test('a copy holds no sound from outside its span', async () => {
  const { path } = await trim(plain, seconds(4, 6));
  expect(packets(path, 'a:0').length * (1024 / 48_000)).toBeLessThan(2.05);
});

test('the start of an HDR clip comes out as HDR HEVC for Apple’s players, upright, with no location', async () => {
  const source = clip(
    'phone.mov',
    ['-i', rotated(markedClip('a.mov', HLG, OPEN_HEVC), 'b.mov')],
    '-c copy',
    PLACE_AND_DATE,
  );
  const { made, video, audio, format, path } = await trim(source, seconds(0, 1.5), 'mov');
  expect(made).toMatchObject({ copied: true, picture: { width: 180, height: 320 } });
  expect(video).toMatchObject({
    codec_tag_string: 'hvc1',
    pix_fmt: 'yuv420p10le',
    color_transfer: 'arib-std-b67',
  });
  expect([audio.codec_name, format.tags.creation_time]).toEqual([
    'aac',
    '2021-03-04T05:06:07.000000Z',
  ]);
  expect(readFileSync(path, 'latin1')).not.toMatch(/Secret|48\.857|loci/);
});

test('a cut on a keyframe into another format is exact too', async () => {
  expectClean(await trim(plain, seconds(2, 4), 'webm'), range(60, 120), [0.5, 1.5]);
});

test('a start between two frames begins with the one on screen', async () => {
  const { path } = await trim(plain, { startMs: 1025, endMs: 2010 });
  expect(frameNumbers(path)).toEqual(range(30, 61));
});

test('with a variable rate, each frame keeps its time', async () => {
  const source = markedClip(
    'a.mp4',
    '-vf select=lt(n\\,60)+not(mod(n\\,3))+gt(n\\,120) -fps_mode vfr',
    B_FRAMES,
  );
  const result = await trim(source, seconds(1.2, 4.4));
  const frames = range(36, 132).filter(n => n < 60 || n % 3 === 0 || n > 120);
  expectClean(result, frames, [0.3, 1.3, 2.3]);
  expect(shownTimes(result.path)).toEqual(frames.map(n => expect.closeTo((n - 36) / 30, 2)));
});

test.each([
  [0, 1.8, [0.5, 1.5]],
  [1, 3, [0.5, 1.5]],
  [1.2, 2.1, [0.3]],
])(
  'behind an edit list, %d s to %d s counts from the first frame shown',
  async (start, end, beeps) => {
    const source = clip('edited.mp4', '-ss 1', ['-i', plain], '-c copy');
    const result = await trim(source, seconds(start, end));
    const early = result.made.copied
      ? Math.min(3, (end - start) * 30 - packets(result.path).length)
      : 0;
    expectClean(
      result,
      range(Math.round(30 + start * 30), Math.round(30 + end * 30) - Math.max(0, early)),
      beeps,
    );
  },
);

test.each([
  [0, 1.2, [0.5]],
  [2, 4, [0.5, 1.5]],
  [4.2, 6.3, [0.3, 1.3]],
])(
  'in a TS whose clock starts late, %d s to %d s counts from its start',
  async (start, end, beeps) => {
    const source = markedClip(
      'a.ts',
      B_FRAMES,
      '-af atrim=start=0.05 -c:a aac -output_ts_offset 3000',
    );
    const result = await trim(source, seconds(start, end));
    expectClean(result, range(Math.round(start * 30), Math.round(end * 30)), beeps);
  },
);

test.each([
  ['far from any keyframe', source => source],
  ['whose clock later jumps', source => joined('b.ts', [source, source])],
])('in a TS, a cut that is over ten seconds in and %s has the right frames', async (_, change) => {
  const source = clip(
    'a.ts',
    ['-stream_loop', '2', '-i', plain],
    `-vf setpts=N/30/TB ${H264} -g 900 -an`,
  );
  const result = await trim(change(source), seconds(14, 15));
  expect(frameNumbers(result.path)).toEqual(frameNumbers(source).slice(420, 450));
});

describe('where a frame stays from 2 s to 5 s', () => {
  let source;
  beforeAll(
    () =>
      (source = markedClip('a.mp4', '-vf select=not(between(n\\,61\\,149)) -fps_mode vfr', H264)),
  );

  test.each([
    ['within the pause', 3, 4.2, [60], [0.5]],
    ['from the pause', 4, 5.3, [60, ...range(150, 159)], [0.5]],
    ['into the pause', 1.2, 3.2, range(36, 61), [0.3, 1.3]],
  ])('a span %s has that frame, and its whole length', async (_, start, end, frames, beeps) => {
    const result = await trim(source, seconds(start, end));
    expectClean(result, frames, beeps);
    expect(Number(result.video.duration)).toBeCloseTo(end - start, 1);
  });
});

describe.each(['a.mp4', 'a.mov'])('where B-frames of %s come twice a second from 2 s', name => {
  const isKept = n => n < 60 || n % 15 === 0;
  let source;
  beforeAll(() => {
    const slow = '-vf select=lt(n\\,60)+not(mod(n\\,15)) -fps_mode vfr';
    source = markedClip(name, slow, B_FRAMES, '-force_key_frames 2,4.5 -c:a aac');
  });

  test.each([
    [0, 2.4],
    [0, 4.3],
    [2, 4.3],
    [4.5, 6.9],
  ])('%d s to %d s is copied, and the file states that length', async (start, end) => {
    const { path, made, video } = await trim(source, seconds(start, end), formatOf(name));
    expect(made.copied).toBe(true);
    expect(frameNumbers(path)).toEqual(range(start * 30, Math.round(end * 30)).filter(isKept));
    expect(Number(video.duration)).toBeCloseTo(end - start, 1);
  });
});

test.each([
  ['starts', 3.2, 5.8, [1.3, 2.3]],
  ['ends', 1.2, 3.7, [0.3]],
  ['lies', 2.2, 3.7, []],
])('a span that %s in a gap of the sound stays in step', async (_, start, end, beeps) => {
  const source = markedClip('a.mkv', B_FRAMES, '-af aselect=not(between(t\\,2\\,4)) -c:a aac');
  const result = await trim(source, seconds(start, end), 'mkv');
  expectClean(result, range(Math.round(start * 30), Math.round(end * 30)), beeps);
});

test('past the picture’s end, its last frame stays while the sound goes on', async () => {
  const source = markedClip('a.mp4', '-vf trim=end=3', B_FRAMES);
  const result = await trim(source, seconds(5.2, 7.2));
  expectClean(result, [89], [0.3, 1.3]);
  expect(Number(result.format.duration)).toBeCloseTo(2, 1);
});

test('past the sound’s end, the picture goes on', async () => {
  const { path } = await trim(markedClip('a.mp4', '-af atrim=end=3', B_FRAMES), seconds(5.2, 7.2));
  expect(frameNumbers(path)).toEqual(range(156, 216));
});

describe.each([1, 6])('a cut that comes out %i frames short', missing => {
  const shorten = args => withOptions(args, '-frames:v', String(60 - missing));

  test.each(['mp4', 'mkv'])('is never called done, in %s', async container => {
    const cutting = trim(plain, seconds(1, 3), container, { platform: rewriting(shorten) });
    await expect(cutting).rejects.toMatchObject({
      code: expect.stringMatching(/INCOMPLETE|ENCODER/),
    });
  });

  test('is encoded, if it was a copy', async () => {
    const platform = rewriting(args => (args.includes('concat') ? args : shorten(args)));
    const { made, path } = await trim(plain, seconds(2, 4), 'mp4', { platform });
    expect([made.copied, frameNumbers(path)]).toEqual([false, range(60, 120)]);
  });
});

test.each([
  ['mp4', 2],
  ['mp4', 2.2],
  ['mkv', 2],
  ['mkv', 2.2],
])('a span of %s from %d s over a zeroed hole is never called done', async (container, start) => {
  const whole = markedClip(`a.${container}`, B_FRAMES, '-c:a aac -movflags +faststart');
  await expect(trim(zeroed(whole, 0.45, 0.65), seconds(start, 7), container)).rejects.toMatchObject(
    { code: 'INCOMPLETE' },
  );
});

test.each([1, 30])(
  'an encoded cut has a keyframe every two seconds, and not every %d frames as its source',
  async group => {
    const source = clip(
      'a.mp4',
      picture('320x180'),
      '-t 5 -vf noise=alls=12:allf=t',
      H264,
      `-g ${group}`,
    );
    const { made, path } = await trim(source, seconds(0.5, 4.5), 'mov');
    const keyframes = packets(path).filter(({ flags }) => flags.includes('K'));
    expect(made.copied).toBe(false);
    expect(
      keyframes.map(packet => Math.round((packet.pts_time - keyframes[0].pts_time) * 30)),
    ).toEqual([0, 60]);
  },
);

test.each(['mp4', 'mkv', 'ts'])('keyframes of %s are read near the cut only', async ending => {
  const input = clip(`long.${ending}`, picture('64x36'), '-t 300', H264, '-g 60');
  const source = await inspect(desktop, input);
  let lines = 0;
  const probe = (file, command, onLine) =>
    desktop.engine.probe(file, command, line => {
      lines += 1;
      onLine(line);
    });
  const platform = { ...desktop, engine: { ...desktop.engine, probe } };
  const found = await readKeyframes(platform, { input, source, nearMs: 201_000 });
  expect(found.map(Math.round)).toEqual(
    expect.arrayContaining([198_000, 200_000, 202_000, 204_000]),
  );
  expect(lines).toBeLessThan(source.video.frameRate * 60);
});

test('Compress takes a span, exact to the frame, also from a keyframe', async () => {
  expectClean(await compress(plain, { span: seconds(2.2, 4.3) }), range(66, 129), [0.3, 1.3]);
  expectClean(await compress(plain, { span: seconds(4, 6) }), range(120, 180), [0.5, 1.5]);
});
