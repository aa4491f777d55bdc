// The judge's two comparisons, on any loudness and any picture.

import fc from 'fast-check';
import { looksAlike } from '../../src/utils/media/job/verify/likeness';
import { readLevels, levelsAlike } from '../../src/utils/media/job/verify/loudness';

fc.configureGlobal({ seed: 20_270_105, numRuns: 200 });

const between = (min, max) => fc.integer({ min, max });
const many = (of, length) => fc.array(fc.noBias(of), { minLength: length, maxLength: length });
const holds = (...parts) => fc.assert(fc.property(...parts));

describe('loudness', () => {
  const power = decibels => 10 ** (decibels / 10);
  const alike = (source, output) =>
    levelsAlike(Float64Array.from(source), Float64Array.from(output));
  /** Ten seconds, in stretches of 0.4 s. */
  const stretches = (least, most) =>
    many(between(least, most), 25).map(levels =>
      levels.flatMap(level => Array(10).fill(power(level))),
    );

  test('is alike through an encoder’s error and delay', () => {
    holds(stretches(-90, 0), many(between(-3, 3), 250), between(0, 2), (source, errors, delay) => {
      const output = source.map((level, i) => level * power(errors[i]));
      expect(alike(source, [...Array(delay).fill(0), ...output])).toBe(true);
    });
  });

  test('differs where half a second falls silent, anywhere and at any volume', () => {
    holds(stretches(-20, 0), between(-40, 0), between(0, 237), (levels, volume, from) => {
      const source = levels.map(level => level * power(volume));
      expect(alike(source, [...source].fill(0, from, from + 13))).toBe(false);
    });
  });

  test('differs where the end is missing, or all is far louder', () => {
    holds(stretches(-35, -15), between(0, 237), (source, length) => {
      expect(alike(source, source.slice(0, length))).toBe(false);
      expect(
        alike(
          source,
          source.map(level => level * power(12)),
        ),
      ).toBe(false);
    });
  });

  test('differs where speech is late by a quarter of a second or more', () => {
    holds(stretches(-20, 0), between(6, 15), (levels, delay) => {
      const speech = levels.map((level, i) => (i % 20 < 10 ? level : 0));
      expect(alike(speech, [...Array(delay).fill(0), ...speech].slice(0, 250))).toBe(false);
    });
  });

  test('is read back from its bytes, whatever follows the last whole level', () => {
    holds(fc.float64Array({ noNaN: true }), fc.string({ maxLength: 7 }), (levels, rest) => {
      expect([...readLevels(Buffer.from(levels.buffer).toString('latin1') + rest)]).toEqual([
        ...levels,
      ]);
    });
  });
});

describe('a picture', () => {
  const planes = (luma, chroma) => fc.tuple(many(luma, 256), many(chroma, 64), many(chroma, 64));
  const frames = planes(between(16, 235), between(100, 156));
  const clips = fc.array(frames, { minLength: 2, maxLength: 4 });
  const paired = (sources, outputOf) =>
    sources.map((source, i) => ({ source, previous: source, output: outputOf(source, i) }));

  test('is alike through an encoder’s error', () => {
    holds(clips, planes(between(-4, 4), between(-4, 4)), (sources, errors) => {
      const withErrors = frame =>
        frame.map((plane, i) => plane.map((level, at) => level + errors[i][at]));
      expect(looksAlike(paired(sources, withErrors))).toBe(true);
    });
  });

  test.each([
    ['green in a quarter', frame => frame.map(plane => [...plane].fill(0, 0, plane.length / 4))],
    ['grey', frame => frame.map(plane => plane.map(() => 128))],
    ['upside down', frame => frame.map(plane => [...plane].reverse())],
  ])('differs where any one frame is %s', (_, spoil) => {
    holds(clips, fc.nat(), (sources, place) => {
      const outputOf = (frame, i) => (i === place % sources.length ? spoil(frame) : frame);
      expect(looksAlike(paired(sources, outputOf))).toBe(false);
    });
  });

  test('differs where it stands still while one spot of the source moves', () => {
    holds(planes(between(16, 180), between(100, 156)), between(0, 255), (still, spot) => {
      const moved = [
        still[0].map((level, at) => level + (at === spot ? 40 : 0)),
        ...still.slice(1),
      ];
      expect(looksAlike(paired([still, moved], () => still))).toBe(false);
    });
  });

  test('with no frame is like nothing', () => expect(looksAlike([])).toBe(false));
});
