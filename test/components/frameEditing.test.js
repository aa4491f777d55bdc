import fc from 'fast-check';
import {
  draggedTo,
  frameOf,
  SHAPES,
  turnedOn,
  withShape,
} from '../../src/components/framing/frameEditing';
import { rotatedStyle } from '../../src/components/framing/rotatedStyle';

const WIDE = { width: 1920, height: 1080 };
const [STORY, SQUARE, , LANDSCAPE] = SHAPES;
const holds = (...parts) => fc.assert(fc.property(...parts), { seed: 1 });

test('four turns, or the original shape, leave no framing', () => {
  expect(turnedOn(turnedOn(turnedOn(turnedOn(undefined))))).toBeUndefined();
  expect(withShape(WIDE, withShape(WIDE, undefined, STORY), null)).toBeUndefined();
  expect(withShape(WIDE, turnedOn(undefined), null)).toEqual({ rotation: 90, crop: null });
});

test('a frame keeps its place in another shape, unless it then moves the other way', () => {
  const old = { width: 640, height: 480 };
  const atLeft = { rotation: 0, crop: { shape: STORY, atPct: 10 } };
  expect(withShape(old, atLeft, SQUARE).crop).toEqual({ shape: SQUARE, atPct: 10 });
  expect(withShape(old, atLeft, LANDSCAPE).crop).toEqual({ shape: LANDSCAPE, atPct: 50 });
  expect(turnedOn(atLeft)).toEqual({ rotation: 90, crop: { shape: STORY, atPct: 50 } });
  expect(frameOf(old, withShape(old, atLeft, LANDSCAPE))).toMatchObject({ axis: 'y', room: 120 });
});

test('a dragged frame stays in the picture, and within 3 dp of the finger', () => {
  const dp = (min, max) => fc.integer({ min, max });
  holds(dp(0, 100), dp(-400, 400), dp(1, 400), (fromPct, byDp, roomDp) => {
    const atPct = draggedTo(fromPct, byDp, roomDp);
    const fingerDp = Math.max(0, Math.min(roomDp, (fromPct * roomDp) / 100 + byDp));
    expect(atPct >= 0 && atPct <= 100).toBe(true);
    expect(Math.abs((atPct * roomDp) / 100 - fingerDp)).toBeLessThanOrEqual(3 + roomDp / 200);
  });
  expect([-2, 2, 8].map(by => draggedTo(50, by, 200))).toEqual([50, 50, 54]);
});

test('a view that is turned on its side is laid out across its box, about the same middle', () => {
  expect(rotatedStyle({ x: 10, y: 20, width: 300, height: 100 }, 270)).toMatchObject({
    left: 110,
    top: -80,
    width: 100,
    height: 300,
  });
});
