/** What the framing controls do to a framing, and where on the screen its frame lies. */
import { clamp } from '../../utils/media/numbers';
import { cropRect, type Framing } from '../../utils/media/plan/framing';
import type { Size } from '../../utils/media/source/facts';

export type Rotation = Framing['rotation'];
type Axis = 'x' | 'y';

export const SHAPES: readonly Size[] = [
  { width: 9, height: 16 },
  { width: 1, height: 1 },
  { width: 4, height: 5 },
  { width: 16, height: 9 },
];

export const MIDDLE_PCT = 50;
/** A frame that is dragged this near to the middle rests on it. */
const SNAP_DP = 3;
const NEXT_ROTATION = { 0: 90, 90: 180, 180: 270, 270: 0 } as const;

export const rotatedSize = ({ width, height }: Size, rotation: Rotation): Size =>
  rotation % 180 ? { width: height, height: width } : { width, height };

export const scaled = ({ width, height }: Size, scale: number): Size => ({
  width: width * scale,
  height: height * scale,
});

/** The frame in the picture's own pixels, once that is turned. Without a crop, it is all of them. */
export function frameOf(picture: Size, framing: Framing | undefined) {
  const whole = rotatedSize(picture, framing?.rotation ?? 0);
  const frame = framing?.crop ? cropRect(whole, framing.crop) : { x: 0, y: 0, ...whole };
  const room = { x: whole.width - frame.width, y: whole.height - frame.height };
  const axis: Axis = room.x >= room.y ? 'x' : 'y';
  return { whole, frame, axis, room: room[axis] };
}

/** Settings without a turn or a crop have no framing, so they are those of any other job. */
const unlessUnframed = (framing: Framing) =>
  framing.rotation || framing.crop ? framing : undefined;

/** The frame keeps its shape, and goes to the middle of what is now another picture. */
export const turnedOn = (framing: Framing | undefined) =>
  unlessUnframed({
    rotation: NEXT_ROTATION[framing?.rotation ?? 0],
    crop: framing?.crop ? { ...framing.crop, atPct: MIDDLE_PCT } : null,
  });

/** Null is the picture's own shape. A frame keeps its place for as long as it moves the same way. */
export function withShape(picture: Size, framing: Framing | undefined, shape: Size | null) {
  const next = { rotation: framing?.rotation ?? 0, crop: shape && { shape, atPct: MIDDLE_PCT } };
  const stays = frameOf(picture, framing).axis === frameOf(picture, next).axis;
  return unlessUnframed(
    shape && framing?.crop && stays ? { ...next, crop: { ...framing.crop, shape } } : next,
  );
}

/** Where a frame is after a drag, if it has `roomDp` to move in. */
export function draggedTo(fromPct: number, byDp: number, roomDp: number): number {
  const atPct = clamp(Math.round(fromPct + (100 * byDp) / roomDp), 0, 100);
  const snapPct = (100 * Math.min(SNAP_DP, roomDp / 10)) / roomDp;
  return Math.abs(atPct - MIDDLE_PCT) <= snapPct ? MIDDLE_PCT : atPct;
}
