import fc from 'fast-check';
import { describeChange } from '../../src/utils/text/savings';
import { matcherFor, searchable } from '../../src/utils/text/search';
import { formatLimit, formatRoughTime, parseBytes } from '../../src/utils/text/units';

test.each([
  [144, '44% larger'],
  [100.4, 'about the same size'],
  [99.6, 'about the same size'],
  [99, '1% smaller'],
])('an output of %d from 100 is %s', (after, words) => {
  expect(describeChange(100, after)).toBe(words);
});

test('a forecast of time is round, and never reads as none', () => {
  expect([0.01, 7.4, 23, 59, 100].map(minutes => formatRoughTime(minutes * 60_000))).toEqual([
    '1 minute',
    '7 minutes',
    '25 minutes',
    '1 hour',
    '1.5 hours',
  ]);
});

test('a limit reads as it was typed, and never as less', () => {
  expect([1_049_000, 20e6, 50_000, 2 ** 23].map(formatLimit)).toEqual([
    '1.049 MB',
    '20 MB',
    '50 KB',
    '8.389 MB',
  ]);
  const property = fc.property(fc.integer({ min: 1, max: 999e9 }), bytes => {
    const read = parseBytes(formatLimit(bytes));
    expect(read).toBeGreaterThanOrEqual(bytes - 1);
    expect(read).toBeLessThanOrEqual(bytes * 1.001);
  });
  fc.assert(property, { seed: 4 });
});

test('any name is found by itself, in capitals and with its accents taken apart', () => {
  const letter = fc.constantFrom(...'aéÉñøŁßİıσςЙ日🎉 .*(');
  const property = fc.property(fc.string({ unit: letter }), name =>
    [name, name.toUpperCase(), name.normalize('NFD')].every(query =>
      matcherFor(query)(searchable(name)),
    ),
  );
  fc.assert(property, { seed: 4 });
});
