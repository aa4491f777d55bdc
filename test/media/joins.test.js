// Recordings that are joined end to end, so that their timestamps jump.

import { randomUUID } from 'node:crypto';
import { readdirSync, statSync } from 'node:fs';
import { join } from 'node:path';
import fc from 'fast-check';
import { writeStill } from '../../src/utils/media/job/still';
import { clip, ffmpeg, newFolder, pixels } from '../support/clips';
import { compress, desktop } from '../support/compress';
import { joined, withTimes } from '../support/editFile';
import { beepTimes, convert, inStep, seconds, trim } from '../support/tools';

/** Each frame is eight levels lighter than the one before, and every 26th dark again. */
const numbered = (first, length, rate = 25) =>
  `-f lavfi -i color=s=64x64:r=${rate}:d=${length},geq=lum=20+8*mod(N+${first}\\,26):cb=128:cr=128`;
const CODING = '-c:v libx264 -preset veryfast -qp 5 -g 12';
const numberOf = luma => Math.round(Math.abs(luma - 20) / 8);
const numbers = file =>
  [
    ...pixels(file, 'scale=2:2,format=yuv420p,extractplanes=y,crop=1:1', '-fps_mode passthrough'),
  ].map(numberOf);

async function shownAt(input, source, atMs) {
  const path = join(newFolder(), 'a.jpg');
  await writeStill(desktop, { input, source, atMs, shortSide: 64, exact: true, path });
  return numberOf(
    ffmpeg(['-i', path], '-vf scale=2:2:out_range=tv,format=yuv420p -f rawvideo -')[0],
  );
}

const piece = fc.record({
  frames: fc.integer({ min: 20, max: 32 }),
  soundOver: fc.integer({ min: -3, max: 3 }),
  clock: fc.constantFrom(0, 0, 0.013, 50.37, 200),
});
const recordings = fc.record({
  pieces: fc.array(piece, { minLength: 3, maxLength: 3 }),
  rate: fc.constantFrom(25, 29.97),
  sound: fc.constantFrom('aac', 'ac3', 'mp2'),
  start: fc.integer({ min: 14, max: 17 }),
});

test.each(fc.sample(recordings, { seed: 5, numRuns: 4 }))(
  'a cut after a join holds the frames that were shown (%#)',
  async ({ pieces, rate, sound, start }) => {
    const file = joined(
      'joined.ts',
      pieces.map(({ frames, soundOver, clock }, i) =>
        clip(
          'piece.ts',
          numbered(35 * i, frames / rate, rate),
          `-f lavfi -i sine=r=48000:d=${frames / rate + soundOver / 10}`,
          `${CODING} -c:a ${sound} -output_ts_offset ${clock}`,
        ),
      ),
    );
    const { path, source, plan } = await trim(file, seconds(start / 10, start / 10 + 0.55));
    const { firstMs, lastMs } = plan.video.frames;
    const kept = numbers(path);
    expect([kept[0], kept.at(-1)]).toEqual([
      await shownAt(file, source, firstMs),
      await shownAt(file, source, lastMs),
    ]);
  },
);

test('in a silent recording a long pause is kept, and the gap at a join is closed', async () => {
  const pausing = clip(
    'a.ts',
    numbered(0, 2),
    '-vf setpts=PTS+gte(N\\,25)*15/TB -fps_mode vfr',
    CODING,
    '-bf 0',
  );
  expect((await compress(pausing)).made.durationMs).toBeCloseTo(17_000, -2.5);

  const pieces = [0, 40].map(clock =>
    clip('a.ts', numbered(0, 2), CODING, `-output_ts_offset ${clock}`),
  );
  expect((await compress(joined('b.ts', pieces))).made.durationMs).toBeCloseTo(4000, -2.5);
});

test.each([
  ['ts', `${CODING} -c:a aac`, 120],
  ['m2ts', `${CODING} -c:a pcm_bluray -ac 2`, 3],
  ['vob', '-c:v mpeg2video -q:v 2 -g 1 -c:a pcm_dvd', 3],
  ['mpg', '-c:v mpeg2video -q:v 2 -bf 2 -c:a mp2', 3],
])(
  'in %s, sound that outlasts its picture is in step again after each join',
  async (type, coding, count) => {
    const beep = '-f lavfi -i aevalsrc=sin(6283*t)*between(t\\,0.5\\,0.6)/2:s=48000:d=1.2';
    const one = clip(`a.${type}`, numbered(0, 1), beep, coding);
    const { path } = await compress(joined(`b.${type}`, Array(count).fill(one)));
    expect(numbers(path)).toEqual(Array(count).fill(numbers(one)).flat());
    // Audio is cut at whole packets, so it may be off by less than a frame, but that never adds up.
    const framesLate = beepTimes(path).map((time, i) => Math.floor(Math.abs(time - i - 0.5) * 25));
    expect(framesLate).toEqual(Array(count).fill(0));
  },
);

describe.each([
  ['webm', '-c:v libvpx -b:v 1M -c:a libopus'],
  ['mkv', `${CODING} -bf 3 -c:a aac`],
])('a recorder that started again, in one %s', (type, coding) => {
  let source;
  let all;
  beforeAll(() => {
    const beep = '-f lavfi -i aevalsrc=sin(6283*t)*between(t\\,0.5\\,0.6)/2:s=48000:d=2';
    const pieces = [0, 7, 14].map(first =>
      clip(`a.${type}`, numbered(first, 2), beep, coding, '-live 1'),
    );
    source = joined(`b.${type}`, pieces);
    all = pieces.flatMap(numbers);
  });

  test.each([
    ['Compress', () => compress(source, { preset: 'high' })],
    ['Convert', () => convert(source, 'mkv')],
  ])('loses no frame in %s, and its sound is in step', async (_, run) => {
    const { path, made } = await run();
    expect([numbers(path), made.deviations]).toEqual([all, []]);
    expect(beepTimes(path)).toEqual(inStep([0.5, 2.5, 4.5]));
  });

  test('is copied into its own format', async () => {
    const { path, made } = await convert(source, type, { mute: true });
    expect([numbers(path), made.copied]).toEqual([all, true]);
  });

  test('leaves no temporary copy, and is measured by its own size', async () => {
    const folder = newFolder();
    const platform = { ...desktop, scratchPath: () => join(folder, randomUUID()) };
    const { plan } = await compress(source, {}, { platform });
    expect([readdirSync(folder), plan.source.sizeBytes]).toEqual([[], statSync(source).size]);
  });

  test('is cut across a join', async () => {
    const { path } = await trim(source, seconds(3.02, 5));
    expect(numbers(path)).toEqual(all.slice(75, 125));
  });
});

test.each([
  ['one packet with a stray time', ms => (ms === 3000 ? 0 : ms)],
  ['a picture that runs back while its sound goes on', ms => (ms >= 3000 ? ms - 1520 : ms)],
])('%s is not taken for a join', async (_, change) => {
  const plain = clip(
    'a.flv',
    numbered(0, 6),
    '-f lavfi -i sine=d=6',
    CODING,
    '-bf 0 -c:a pcm_s16le',
  );
  const { source, made } = await compress(withTimes(plain, 'picture', change));
  expect([source.timestamps.remux, made.durationMs]).toEqual([null, expect.closeTo(6000, -2)]);
});

test('slides that are stored out of order are not taken for a join', async () => {
  const slides = clip('a.mkv', numbered(0, 40, 0.2), CODING, '-bf 3 -b_strategy 0 -sc_threshold 0');
  const { source, made } = await convert(slides, 'mp4');
  expect([source.timestamps.remux, made.durationMs]).toEqual([null, 40_000]);
});
