import fc from 'fast-check';
import * as v from 'valibot';
import { outputName } from '../../src/utils/media/job/output/names';
import { aimLarger, aimLower } from '../../src/utils/media/plan/aim';
import { lengthMs, MIN_SPAN_MS } from '../../src/utils/media/plan/span';
import { draftPlan, RequestSchema } from '../../src/utils/media/tools/catalogue';
import { settingsFor } from '../../src/utils/media/tools/compress';
import { draftParts, fewestParts, mostParts, split } from '../../src/utils/media/tools/parts';
import { splitPointsOf } from '../support/splitPoints';
import { range } from '../support/forms';
import { sourceOf } from '../support/sources';

const under = limitBytes => ({ ...settingsFor('fit'), limitBytes });
const play = sourceOf({ durationMs: 720_000, sizeBytes: 1.2e9 });

test('twelve minutes under 16 MB are three parts of 480p, or the fewest at a smaller source’s own size', () => {
  expect(fewestParts(play, under(16e6))).toBe(3);
  expect(draftParts(play, under(16e6), 3).video.to).toMatchObject({ height: 480, frameRate: 30 });
  const small = sourceOf({ durationMs: 720_000, picture: { width: 640, height: 360 } });
  expect(fewestParts(small, under(16e6))).toBe(2);
  expect([fewestParts(play, under(100e6)), fewestParts(play, under(1e4))]).toEqual([1, null]);
});

test('a part that misses its size is given other bits, and never another picture', () => {
  const plan = draftPlan(play, split(play, under(16e6), 3, splitPointsOf(play)).parts[1]);
  const first = { plan, sizeBytes: 20e6 };
  const lower = aimLower([first]);
  expect(lower.video.to).toEqual({ ...plan.video.to, bitrateBps: expect.any(Number) });
  expect(lower.video.to.bitrateBps).toBeLessThan(plan.video.to.bitrateBps);
  expect(aimLarger({ plan, sizeBytes: 2e6 })).toBeNull();
});

test.each([
  ['is brought under the limit where it drops grain all at once', 0.5, true],
  ['is given up on where it never spends less', 0, false],
])('an encoder that overspends on a part %s', (_, dropsAt, fits) => {
  const first = draftPlan(play, split(play, under(16e6), 3, splitPointsOf(play)).parts[1]);
  const shareOf = plan => plan.video.to.bitrateBps / first.video.to.bitrateBps;
  const tries = [];
  let plan = first;
  while (plan && shareOf(plan) > dropsAt) {
    tries.push({ plan, sizeBytes: 17e6 });
    plan = aimLower(tries);
  }
  expect([plan !== null, tries.length <= 6]).toEqual([fits, true]);
  expect(new Set(tries.map(each => each.plan.video.to.height))).toEqual(new Set([480]));
});

test('names sort in the order of the parts, also where one is taken', () => {
  const nameOf = (number, taken = []) =>
    outputName({
      sourceName: 'a.mov',
      tool: 'compress',
      container: 'mp4',
      at: new Date(2027, 0, 5),
      part: { number, count: 12 },
      taken,
    });
  const names = range(1, 13).map(number => nameOf(number));
  expect([names[0], [...names].sort()]).toEqual(['a_compress_20270105_000000_01of12.mp4', names]);
  expect(nameOf(1, names)).toBe('a_compress_20270105_000000_2_01of12.mp4');
});

test('whatever has a draft is split into that many parts, end to end, of the picture that was shown', () => {
  const between = (min, max) => fc.integer({ min, max });
  const cases = fc.record({
    seconds: between(2, 400),
    frameRate: fc.constantFrom(1, 12, 25, 29.97, 60),
    bitrateBps: between(5e4, 2e7),
    gop: between(1, 400),
    levels: fc.array(fc.constantFrom(0.001, 0.1, 1, 30), { minLength: 1, maxLength: 6 }),
    share: between(0, 1000),
    count: between(2, 30),
  });
  const met = new Set();
  const property = fc.property(cases, ({ seconds, gop, levels, share, count: asked, ...video }) => {
    const source = sourceOf({ durationMs: seconds * 1000, video, sizeBytes: 1e10 });
    const busy = ms => levels[Math.floor((ms / source.durationMs) * levels.length)];
    const count = Math.min(asked, mostParts(source, under(1)));
    const settings = under(Math.round(((seconds * 6000) / count) * 1000 ** (share / 1000)));
    fc.pre(draftParts(source, settings, count) !== null);
    const { whole, parts } = split(source, settings, count, splitPointsOf(source, { gop, busy }));
    const each = parts.map(request => v.parse(RequestSchema, request).settings.part);
    met.add(whole.video.copy);
    expect(each.map(part => part.number)).toEqual(range(1, count + 1));
    expect([...each.map(({ span }) => span.startMs), source.durationMs]).toEqual([
      0,
      ...each.map(({ span }) => span.endMs),
    ]);
    expect(each.filter(({ span }) => lengthMs(span) < MIN_SPAN_MS)).toEqual([]);
    expect(each.reduce((sum, part) => sum + part.share, 0)).toBeCloseTo(1);
    for (const request of parts) {
      expect(draftPlan(source, request).video.to).toEqual({
        ...whole.video.to,
        bitrateBps: expect.any(Number),
      });
    }
  });
  fc.assert(property, { seed: 22, numRuns: Number(process.env.RUNS ?? 300) });
  expect(met.size).toBe(2);
});
