// Ordinary files on which a seek, a copy or a stated figure misleads.

import { join } from 'node:path';
import { inspect } from '../../src/utils/media/job/read/inspect';
import { writeStill } from '../../src/utils/media/job/still';
import { estimatedBytes } from '../../src/utils/media/plan/estimate';
import { fieldCodedStream } from '../support/bitstreams';
import { clip, H264, meanDifference, newFolder, picture, pixels, tone } from '../support/clips';
import { compress, desktop } from '../support/compress';
import { edited, withEditEnding, withNoSoundKeyframes, withTimes } from '../support/editFile';
import { frameNumbers, range } from '../support/forms';
import { worstLikeness } from '../support/measure';
import {
  beepTimes,
  BEEPS,
  convert,
  inStep,
  markedClip,
  mp3,
  packets,
  seconds,
  trim,
  X265,
} from '../support/tools';

const X264 = '-c:v libx264 -preset veryfast';
const AVI = '-c:a pcm_s16le -g 60';

async function stillNumber(input, atMs) {
  const path = join(newFolder(), 'a.jpg');
  const source = await inspect(desktop, input);
  await writeStill(desktop, { input, source, atMs, shortSide: 90, exact: true, path });
  return frameNumbers(path)[0];
}

/** The frames are those asked for, and stills at the plan's two ends show the same. */
async function expectFrames(source, { path, plan }, from, to) {
  const { firstMs, lastMs } = plan.video.frames;
  expect(frameNumbers(path)).toEqual(range(from, to));
  expect([await stillNumber(source, firstMs), await stillNumber(source, lastMs)]).toEqual([
    from,
    to - 1,
  ]);
}

test.each([
  ['one tick a frame, in MOV', 'a.mov', `${H264} -g 60 -video_track_timescale 30`, 'mov'],
  ['one tick a frame, in AVI', 'a.avi', `-c:v mpeg4 -q:v 3 ${AVI}`, 'avi'],
  [
    'one tick a frame, in Ogg',
    'a.ogv',
    '-c:v libvpx -deadline realtime -g 60 -c:a libopus -f ogg',
    'mp4',
  ],
  ['MPEG-4 with B-frames in AVI', 'a.avi', `-c:v mpeg4 -q:v 3 -bf 2 ${AVI}`, 'avi'],
  ['H.264 with B-frames in AVI', 'a.avi', `${X264} -bf 3 -b_strategy 0 ${AVI}`, 'mp4'],
])('%s is cut to the frame, and its stills agree', async (_, name, options, container) => {
  const source = markedClip(name, options);
  const result = await trim(source, seconds(2.22, 4.29), container);
  await expectFrames(source, result, 66, 129);
  expect(result.attempts).toBe(1);
});

describe.each([
  [
    'intra refresh',
    () => markedClip('a.mp4', X264, '-g 60 -x264-params intra-refresh=1:bframes=0:scenecut=0'),
  ],
  [
    'an index that calls every frame a keyframe',
    () =>
      edited(markedClip('a.mp4', H264, '-g 300'), bytes => {
        bytes.write('free', bytes.lastIndexOf('stss'));
        return bytes;
      }),
  ],
])('with %s', (_, make) => {
  let source;
  beforeAll(() => (source = make()));

  test.each([4, 4.2])('a cut from %d s has its frames, as the plan said', async start => {
    const result = await trim(source, seconds(start, 6));
    await expectFrames(source, result, start * 30, 180);
    expect(beepTimes(result.path)).toEqual(inStep([4.5 - start, 5.5 - start]));
    expect(result.made.deviations).toEqual([]);
  });
});

test('sound with no keyframe flags is copied, cut and extracted', async () => {
  const source = withNoSoundKeyframes(markedClip('a.mkv', H264, '-t 4 -g 60 -c:a aac'));
  const whole = await convert(source, 'mp4');
  expect([whole.attempts, whole.plan.audioTracks[0].copy]).toEqual([1, true]);
  expect(beepTimes(whole.path)).toEqual(inStep([0.5, 1.5, 2.5, 3.5]));
  expect(beepTimes((await trim(source, seconds(2, 4), 'mkv')).path)).toEqual(inStep([0.5, 1.5]));
  expect(beepTimes((await mp3(source, { span: seconds(2, 4) })).path)).toEqual(inStep([0.5, 1.5]));
});

describe.each(['mp4', 'mkv'])('slides of five seconds each, in %s', container => {
  let source;
  beforeAll(() => {
    const slides = ['-i', markedClip('a.mp4', '-t 0.2', H264)];
    source = clip(
      `a.${container}`,
      slides,
      BEEPS,
      '-map 0:v -map 1:a -t 20 -vf setpts=N*5/TB -r 1/5 -c:a aac',
      X264,
    );
  });

  test.each([
    [9, 12, [1, 2]],
    [5, 8, [1]],
    [16, 19, [3]],
  ])('give just %d s to %d s', async (start, end, slides) => {
    const { path, format, made } = await trim(source, seconds(start, end), container);
    expect(frameNumbers(path)).toEqual(slides);
    expect(Number(format.duration)).toBeCloseTo(3, 0.7);
    expect([beepTimes(path), made.deviations]).toEqual([inStep([0.5, 1.5, 2.5]), []]);
  });
});

test.each([
  ['H.264', X264],
  ['HEVC', `${X265} -bf 0`],
])('a silent cut of slow %s has its length, wherever in a frame it starts', async (_, coding) => {
  const source = clip('a.mp4', picture('320x180', 2), '-t 9 -g 20', coding);
  for (const start of [0.6, 0.8, 0.95]) {
    const { format } = await trim(source, seconds(start, 6.2));
    expect(Number(format.duration)).toBeCloseTo(6.2 - start, 1);
  }
});

describe('sound whose clock keeps running back', () => {
  let source;
  beforeAll(() => {
    const plain = markedClip('a.flv', H264, '-g 30 -c:a aac');
    source = withTimes(plain, 'sound', ms =>
      ms % 1000 > 300 && ms % 1000 < 700 && ms < 7000 ? Math.floor(ms / 4) : ms,
    );
  });
  const ALL = range(0, 8).map(second => second + 0.5);

  test.each([
    ['Compress', () => compress(source), ALL],
    ['Convert', () => convert(source, 'mkv'), ALL],
    ['Trim', () => trim(source, seconds(4, 7)), ALL.slice(0, 3)],
  ])('is in step after %s', async (_, run, beeps) => {
    const { path, made } = await run();
    expect([beepTimes(path), made.deviations]).toEqual([inStep(beeps), []]);
  });
});

test('a slow AVI that is cut between two frames is copied, as was promised', async () => {
  const source = clip('a.avi', picture('320x180', 2), tone(), '-t 7 -c:v mpeg4', AVI);
  const { plan, made } = await trim(source, seconds(0, 6.5), 'avi');
  expect([plan.video.copy, made.copied, made.deviations]).toEqual([true, true, []]);
});

test('a last frame that outlasts its edit does not lower the estimate, or starve the picture', async () => {
  const hold = '-bsf:v setts=duration=if(eq(N\\,59)\\,60/TB\\,DURATION)';
  const long = clip('a.mp4', picture('320x180'), '-t 2', H264, hold, '-movie_timescale 1000');
  const source = withEditEnding(long, 2000);
  for (const result of [await compress(source), await convert(source, 'mkv')]) {
    expect(Math.abs(Math.log2(result.sizeBytes / estimatedBytes(result.plan)))).toBeLessThan(0.5);
    expect(worstLikeness(result.path, source)).toBeGreaterThan(0.9);
    expect(Number(result.format.duration)).toBeCloseTo(2, 1);
  }
});

test('an AVI gets the bits that MPEG-4 needs, and the colours that players will guess', async () => {
  const bt709 = 'scale=out_color_matrix=bt709,setparams=colorspace=bt709';
  const source = clip('a.mp4', picture('320x180'), `-t 3 -vf ${bt709} -crf 28`, X264);
  const { path, made } = await convert(source, 'avi');
  const look = file => pixels(file, 'format=rgb24,scale=32:18:flags=area', '-pix_fmt rgb24');
  expect(meanDifference(look(path), look(source))).toBeLessThan(3);
  expect(worstLikeness(path, source)).toBeGreaterThan(0.9);
  expect(made.overEstimate).toBe(false);
});

describe.each(['ts', 'mp4'])('a camcorder’s fields, each a packet in %s,', ending => {
  let source;
  beforeAll(() => {
    const times = '-bsf:v setts=ts=N/50/TB:duration=1/50/TB';
    source = clip(
      `a.${ending}`,
      ['-i', fieldCodedStream(100, 25)],
      tone(),
      '-t 4 -c:v copy -c:a ac3',
      times,
    );
  });

  test('are read as frames', async () => {
    expect([packets(source).length, frameNumbers(source)]).toEqual([200, range(0, 100)]);
    expect(frameNumbers((await convert(source, 'webm')).path)).toEqual(range(0, 100));
  });

  test.each([
    [2, 50],
    [1.2, 30],
    [1.23, 30],
  ])('cut from %d s begin with frame %i', async (start, first) => {
    await expectFrames(source, await trim(source, seconds(start, 3)), first, 75);
  });
});

describe.each([
  ['a.mkv', '-c:a libopus'],
  ['a.ts', '-c:a aac'],
])('%s, whose sound starts at 18 s,', (name, codec) => {
  let source;
  beforeAll(() => {
    source = clip(
      name,
      picture('160x90'),
      BEEPS,
      '-t 20 -g 60 -af aselect=gte(t\\,18)',
      H264,
      codec,
    );
  });

  test.each([
    ['is converted with its picture copied', () => convert(source, 'mkv'), true, 18.5],
    ['is compressed', () => compress(source), false, 18.5],
    ['is cut', () => trim(source, seconds(15.2, 20), 'mov'), false, 3.3],
    ['gives an MP3', () => mp3(source), false, 18.5],
  ])('%s, at once and in step', async (_, job, copied, beep) => {
    const { made, attempts, path } = await job();
    expect([made.copied, attempts, beepTimes(path)]).toEqual([copied, 1, inStep([beep, beep + 1])]);
  });
});

test('H.264 that is marked as turned in both its container and its frames is turned once', async () => {
  const stored = clip('a.mp4', picture('320x180'), '-t 1', H264);
  const rotation = file => clip('b.mp4', '-display_rotation 90', ['-i', file], '-c copy');
  const hint = '-c copy -bsf:v h264_metadata=display_orientation=insert:rotate=90';
  const thumbnailPath = join(newFolder(), 'a.jpg');
  const source = rotation(clip('c.mp4', ['-i', stored], hint));
  const { path, made } = await compress(source, {}, { thumbnailPath });
  const still = join(newFolder(), 'b.jpg');
  const facts = await inspect(desktop, source);
  await writeStill(desktop, {
    input: source,
    source: facts,
    atMs: 0,
    shortSide: 90,
    exact: true,
    path: still,
  });
  const look = file => pixels(file, 'scale=18:32,format=gray', '-frames:v 1');
  expect(made.picture).toMatchObject({ width: 180, height: 320 });
  expect(meanDifference(look(path), look(rotation(stored)))).toBeLessThan(4);
  expect(meanDifference(look(still), look(rotation(stored)))).toBeLessThan(4);
});

test('fifty whole interlaced frames a second are not taken for fields', async () => {
  const file = clip('a.mp4', picture('160x96', 50), '-t 2', H264, '-flags +ildct -vf setfield=tff');
  const [encoded, copied] = [await convert(file, 'avi'), await convert(file, 'mkv')];
  expect(encoded.video).toMatchObject({ r_frame_rate: '50/1', nb_frames: '100' });
  expect(copied.made).toMatchObject({ copied: true, deviations: [] });
});

test.each([
  [0.7, 6.3],
  [2, 4.2],
])('two frames a second in AVI, cut from %d to %d s, last that long', async (start, end) => {
  const file = clip('a.avi', picture('160x96', 2), '-t 8 -c:v mjpeg');
  const { format, attempts } = await trim(file, seconds(start, end), 'avi');
  expect([Number(format.duration), attempts]).toEqual([expect.closeTo(end - start, 1), 1]);
});
