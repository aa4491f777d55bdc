// Sources whose frames are stored or timed oddly. None may be taken for a failure of the encoder.

import { clip, H264 } from '../support/clips';
import { compress } from '../support/compress';
import { joined } from '../support/editFile';
import { frameNumbers, numberedClip, range } from '../support/forms';
import { BEEPS, beepTimes, convert, inStep, seconds, trim } from '../support/tools';

const B_FRAMES = '-c:v libx264 -preset veryfast -bf 3 -b_strategy 0 -g 60 -c:a aac';

/** Frames `from` to `to` seconds of a numbered video, with a beep half way through each second. */
const made = (name, rate, options, [from, to] = [0, 6]) =>
  clip(
    name,
    [
      '-ss',
      String(from),
      '-i',
      numberedClip('n.mp4', to, H264, { rate, filter: 'scale=160:96,setsar=1' }),
    ],
    BEEPS,
    `-map 0:v -map 1:a -t ${to - from}`,
    options,
  );

const PAUSE = '-vf select=lt(t\\,1)+gte(t\\,4) -fps_mode vfr';

/** `lateBy`: the first frame comes this many seconds into the file. */
const SOURCES = {
  'one frame a second, stored far out of order': {
    rate: 1,
    make: () => made('a.mp4', 1, B_FRAMES),
  },
  'a pause between B-frames, at 120 frames a second': {
    rate: 120,
    make: () => made('a.mp4', 120, `${PAUSE} ${B_FRAMES}`),
    isStored: number => number < 120 || number >= 480,
  },
  'Windows Media, whose audio decodes late': {
    rate: 30,
    make: () => made('a.wmv', 30, '-q:v 4 -c:a wmav2'),
    lateBy: 2048 / 48_000,
  },
  'two MPEG-TS recordings joined': {
    rate: 30,
    make: () =>
      joined('b.ts', [made('a.ts', 30, B_FRAMES, [0, 3]), made('a.ts', 30, B_FRAMES, [3, 6])]),
  },
};

describe.each(Object.keys(SOURCES))('%s', name => {
  const { rate, make, isStored = () => true, lateBy = 0 } = SOURCES[name];
  let source;
  beforeAll(() => (source = make()));

  /** The frame that is on screen at `start`, and those that follow it before `end`. */
  function framesBetween(start, end) {
    const stored = range(0, 6 * rate).filter(isStored);
    const first = stored.findLast(number => number / rate + lateBy <= start) ?? 0;
    return stored.filter(number => number >= first && number / rate + lateBy < end);
  }
  const beepsBetween = (start, end) =>
    range(0, 6)
      .map(second => second + 0.5 + lateBy - start)
      .filter(time => time > 0 && time < end - start);

  test.each([
    ['converted to MKV', () => convert(source, 'mkv'), 0, 6 + lateBy],
    ['converted to AVI', () => convert(source, 'avi'), 0, 6 + lateBy],
    ['cut in its middle', () => trim(source, seconds(2.01, 3.39), 'mov'), 2.01, 3.39],
    ['cut near its end', () => trim(source, seconds(2.71, 5.79), 'mov'), 2.71, 5.79],
  ])('%s has each frame in order, and its audio in step', async (_, run, start, end) => {
    const { path, format } = await run();
    // AVI repeats a frame through a pause.
    expect([...new Set(frameNumbers(path))]).toEqual(framesBetween(start, end));
    expect(beepTimes(path)).toEqual(inStep(beepsBetween(start, end)));
    expect(Math.abs(format.duration - (end - start))).toBeLessThan(0.16);
  });

  test('compressed has its frames, at most 60 a second, and its audio in step', async () => {
    const { path, format } = await compress(source);
    const [frames, all] = [frameNumbers(path), framesBetween(0, 6 + lateBy)];
    expect(all.filter(number => frames.includes(number))).toEqual(frames);
    expect(Math.abs(frames.length - (all.length * Math.min(60, rate)) / rate)).toBeLessThan(
      rate > 60 ? 3 : 1,
    );
    expect(beepTimes(path)).toEqual(inStep(beepsBetween(0, 6)));
    expect(Math.abs(format.duration - 6)).toBeLessThan(0.16);
  });
});
