import fc from 'fast-check';
import { lengthMs, spanFault } from '../../src/utils/media/plan/span';
import {
  dragged,
  firstSpan,
  fromNearestKeyframes,
  fullSpan,
  hasBadText,
  keptMoment,
  lastSpan,
  moved,
  setAt,
  setOnFrame,
  settlesOn,
  stepped,
  typedInto,
  viewFor,
  withMove,
  withoutGoodTexts,
} from '../../src/components/range/spanEditing';
import { describeInstantStart, formatSpanLength } from '../../src/utils/text/spans';
import { formatTime, parseTime } from '../../src/utils/text/time';

const HOUR = 3_600_000;
const span = (startMs, endMs) => ({ startMs, endMs });
const holds = property => fc.assert(property, { seed: 10, numRuns: 1500 });

const between = (min, max) => fc.double({ min, max, noNaN: true });
const duration = fc.oneof(
  fc.integer({ min: 30, max: 3000 }),
  fc.integer({ min: 3000, max: 24 * HOUR }),
  fc.integer({ min: 100, max: 200_000 }).map(thirds => thirds / 3),
);
const edge = fc.constantFrom('startMs', 'endMs');
/** A share of the video's length, also beyond both of its ends. */
const place = fc.integer({ min: -200, max: 1200 }).map(thousandths => thousandths / 1000);

const drag = fc.oneof(
  fc.tuple(edge, place).map(
    ([e, at]) =>
      (now, ms) =>
        dragged(now, e, at * ms, ms),
  ),
  place.map(at => (now, ms) => moved(now, at * ms, ms)),
  between(-400, 400).map(
    off => now => fromNearestKeyframes(now, [Math.max(0, now.startMs + off)])[0] ?? now,
  ),
);
const typed = (now, e, text, ms) => {
  const time = parseTime(text);
  return (time !== null && setAt(now, e, time, ms)) || now;
};
const edit = fc.oneof(
  drag,
  fc.tuple(edge, fc.constantFrom(-1, 1)).map(
    ([e, by]) =>
      (now, ms) =>
        stepped(now, e, by, ms),
  ),
  fc.tuple(edge, between(0, 1)).map(
    ([e, at]) =>
      (now, ms) =>
        setOnFrame(now, e, at * ms, ms),
  ),
  fc.constantFrom(firstSpan, lastSpan, fullSpan).map(chip => (_, ms) => chip(ms)),
  fc.tuple(edge, place).map(
    ([e, at]) =>
      (now, ms) =>
        typed(now, e, formatTime(at * ms), ms),
  ),
  fc.tuple(edge, fc.string({ unit: fc.constantFrom(...'0125:., -x'), maxLength: 6 })).map(
    ([e, text]) =>
      (now, ms) =>
        typed(now, e, text, ms),
  ),
);

function throughout(edits, check) {
  return fc.property(duration, fc.array(edits, { maxLength: 25, size: 'max' }), (ms, run) => {
    let now = fullSpan(ms);
    let view = now;
    return run.every(change => {
      now = change(now, ms);
      view = viewFor(now, view, ms);
      return check(now, ms, view);
    });
  });
}

test('after any run of drags, steps, chips and typing, 0 ≤ start < end ≤ length', () => {
  holds(
    throughout(edit, ({ startMs, endMs }, ms) => startMs >= 0 && startMs < endMs && endMs <= ms),
  );
});

test('what is shown parses back to itself, and typing it again changes nothing', () => {
  holds(
    throughout(edit, (now, ms) =>
      ['startMs', 'endMs'].every(e => {
        const shown = formatTime(now[e]);
        return formatTime(parseTime(shown)) === shown && typed(now, e, shown, ms) === now;
      }),
    ),
  );
});

test('dragging alone never makes a span that is too short to cut', () => {
  holds(throughout(drag, (now, ms) => ms < 500 || spanFault(now, ms) === null));
});

test('the view lies within the video, holds the span, and then stays as it is', () => {
  holds(
    throughout(
      edit,
      (now, ms, view) =>
        view.startMs >= 0 &&
        view.startMs <= now.startMs &&
        view.endMs >= now.endMs &&
        view.endMs <= ms &&
        viewFor(now, view, ms) === view,
    ),
  );
});

test('the chips take 15 s from either end, or all of a shorter video', () => {
  expect([firstSpan(60_020), lastSpan(60_020)]).toEqual([span(0, 15_000), span(45_020, 60_020)]);
  expect([firstSpan(10_000), lastSpan(10_000)]).toEqual([span(0, 10_000), span(0, 10_000)]);
});

test('a handle stops half a second from the other, and a stepper a tenth', () => {
  expect(dragged(span(0, 5000), 'startMs', 9000, 10_000)).toEqual(span(4500, 5000));
  expect(dragged(span(5000, 9000), 'endMs', 0, 10_000)).toEqual(span(5000, 5500));
  expect(stepped(span(5000, 5200), 'endMs', -1, 10_000)).toEqual(span(5000, 5100));
  expect(stepped(span(5000, 5100), 'endMs', -1, 10_000)).toEqual(span(5000, 5100));
});

test('a span can be typed that is too short, for the form to refuse', () => {
  const short = setAt(setAt(fullSpan(10_000), 'startMs', 5000, 10_000), 'endMs', 5200, 10_000);
  expect([short, spanFault(short, 10_000)]).toEqual([span(5000, 5200), 'SPAN_TOO_SHORT']);
});

test('a start that is typed past the end takes it along, and an end that cannot be is refused', () => {
  expect(setAt(span(0, 15_000), 'startMs', 60_000, HOUR)).toEqual(span(60_000, 75_000));
  expect(setAt(span(60_000, 75_000), 'endMs', 20_000, HOUR)).toBeNull();
  expect(setAt(span(0, 5000), 'endMs', 10_100, 10_060)).toEqual(span(0, 10_060));
  expect(setAt(span(0, 5000), 'endMs', 10_200, 10_060)).toBeNull();
  expect(setAt(span(0, 5000), 'startMs', 10_000, 10_000)).toBeNull();
  expect(setAt(span(0, 5000), 'endMs', 0, 10_000)).toBeNull();
});

test('a span that is moved keeps its length at both ends of the video', () => {
  expect(moved(span(2000, 5000), -900, 10_020)).toEqual(span(0, 3000));
  expect(moved(span(2000, 5000), 9000, 10_020)).toEqual(span(7020, 10_020));
});

test('a start settles only on a keyframe that is very near, and leaves enough to cut', () => {
  const settles = (startMs, reachMs) => settlesOn({ span: span(startMs, 9000), reachMs }, 2002);
  expect([settles(2100, 200), settles(2300, 200), settles(2900, 60_000), settles(2000)]).toEqual([
    true,
    false,
    false,
    false,
  ]);
  const keyframes = [0, 2002, 4004];
  expect(fromNearestKeyframes(span(3900, 4400), keyframes)).toEqual([
    span(2002, 4400),
    span(0, 4400),
  ]);
  expect(fromNearestKeyframes(span(60_000, 70_000), keyframes)).toEqual([]);
});

test('an edge that is set on a frame shows that frame', () => {
  holds(
    fc.property(edge, between(0, HOUR - 10), (e, ms) => {
      expect(keptMoment(setOnFrame(span(5000, 9000), e, ms, HOUR)[e], e)).toBeCloseTo(ms);
    }),
  );
});

test('ten seconds of an hour take up over a third of the filmstrip', () => {
  const view = viewFor(span(1_800_000, 1_810_000), fullSpan(HOUR), HOUR);
  expect(lengthMs(view)).toBe(25_000);
  expect(viewFor(fullSpan(HOUR), view, HOUR)).toEqual(fullSpan(HOUR));
});

test('rounding to tenths hides neither a span that is too short nor where an instant start lies', () => {
  expect([467, 500, 10_020, 75_500].map(formatSpanLength)).toEqual([
    '0.4 s',
    '0.5 s',
    '10.0 s',
    '01:15.5',
  ]);
  expect(describeInstantStart(3300, 4004)).toBe('Instant from 00:04.0');
  expect(describeInstantStart(3300, 3337)).toBe('Instant 0.04 s later');
});

describe('the two fields', () => {
  /** Key by key, and then the field is left. */
  const fill = (from, [e, text]) =>
    withoutGoodTexts(
      [...text].reduce((now, _, i) => typedInto(now, e, text.slice(0, i + 1), 60_000), from),
    );
  const refusedEnd = [
    ['startMs', '25'],
    ['endMs', '20'],
  ].reduce(fill, { span: fullSpan(60_000) });

  test('an End that was refused is kept, and counts once the start is typed or moved before it', () => {
    expect([refusedEnd.span, hasBadText(refusedEnd)]).toEqual([span(25_000, 60_000), true]);
    expect(fill(refusedEnd, ['startMs', '10'])).toEqual({ span: span(10_000, 20_000) });
    const moveStart = ms => withMove(refusedEnd, 'startMs', span(ms, 60_000), 60_000);
    expect([hasBadText(moveStart(24_900)), moveStart(19_000)]).toEqual([
      true,
      { span: span(19_000, 20_000) },
    ]);
  });

  test('whatever is typed, the last time typed is in the span or has an error, and no error goes unmet', () => {
    const entry = fc.tuple(edge, fc.oneof(fc.nat(70).map(String), fc.constant('x')));
    holds(
      fc.property(fc.array(entry, { maxLength: 6 }), entry, (earlier, [e, text]) => {
        const before = earlier.reduce(fill, { span: fullSpan(60_000) });
        const after = fill(before, [e, text]);
        for (const [each, wanted] of Object.entries({ ...before.typed?.texts, [e]: text })) {
          expect(after.typed?.texts[each] ?? String(after.span[each] / 1000)).toBe(wanted);
        }
      }),
    );
  });
});
