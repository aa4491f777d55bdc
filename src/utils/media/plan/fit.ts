/** The choice of resolution and frame rate for a size limit. */
import { pixels, shortSide, type VideoTrack } from '../source/facts';
import {
  blankBps,
  ceilingBps,
  equalBps,
  fitSize,
  idles,
  isStill,
  shareKept,
  sourceBps,
  stillBps,
  workload,
  wreckedBelowBps,
  type Shape,
} from './bits';
import { videoBpsForEstimate } from './estimate';
import { videoMs, withTarget, type Plan, type VideoPlan } from './plan';

/** The estimate aims this near the limit. The rest is for an encoder that lands a little over. */
export const FIT_AIM = 0.98;
export const MAX_FRAME_RATE = 60;

const SIDES = [2160, 1440, 1080, 900, 720, 540, 480, 360, 270, 240, 180, 144];
const FULL_HD_PIXELS = 1920 * 1080;
const CHAT_LIMIT_BYTES = 25_000_000;

/** A limit this low is a chat's, where 4K is slow to make and of little use. */
export const largestSideUnder = (limitBytes: number | null): number =>
  limitBytes !== null && limitBytes <= CHAT_LIMIT_BYTES ? 1080 : Infinity;

/** A screen recording, in which reading matters more than motion. */
const isScreen = (video: VideoTrack) => isStill(video) || idles(video) || video.quietShare >= 0.5;

/** The source's rate divided by whole numbers, so that motion stays even. */
function frameRates(video: VideoTrack, side: number): number[] {
  const within = (most: number) => video.frameRate / Math.ceil(video.frameRate / (most + 1));
  const smooth = side >= Math.min(720, shortSide(video.picture)) ? [MAX_FRAME_RATE] : [];
  const slow = isScreen(video) ? [15, 10, 5] : side <= 240 ? [15] : [];
  return [...new Set([...smooth, 30, ...slow].map(within))];
}

/** Every shape that a video may take, from the best down. No later one has more pixels. */
export function ladder(video: VideoTrack, limitBytes: number | null): Shape[] {
  const largest = Math.min(shortSide(video.picture), largestSideUnder(limitBytes));
  return [largest, ...SIDES.filter(side => side < largest * 0.95)].flatMap(side =>
    frameRates(video, side).map(frameRate => ({ ...fitSize(video.picture, side), frameRate })),
  );
}

/** Below this, the next shape down looks better: 270 kbps at 360p, 770 at 720p and 1400 at 1080p. */
function needBps(video: VideoTrack, to: Shape, lengthMs: number): number {
  // A phone shows little of what lies beyond 1080p, so that has to be cheap to be worth it.
  const beyond = Math.max(1, pixels(to) / FULL_HD_PIXELS) ** 0.55;
  const easy = 0.5 * equalBps(video, 'h264') * shareKept(video, to);
  const need = isStill(video)
    ? 0.5 * stillBps(video, to, lengthMs)
    : 26 * workload(video, to) * beyond;
  return blankBps(video, to) + Math.min(need, easy);
}

/** The plan in `shape`, with all the bits that `bytes` leaves for the video, as far as they are of use. */
export function inShape(plan: Plan, video: VideoPlan, shape: Shape, bytes: number): Plan {
  const at = (bitrateBps: number): Plan => withTarget(plan, video, { ...shape, bitrateBps });
  // A whole video never grows, nor does a join. A span may, since it needs a new keyframe at its start.
  const enough =
    (plan.isTrimmed && !plan.isJoin) || plan.fixedResolution
      ? Math.max(
          1.3 * equalBps(video.from, 'h264'),
          wreckedBelowBps(video.from, shape, videoMs(plan)),
        )
      : 0.9 * sourceBps(video.from);
  const useful = Math.min(ceilingBps(shape), Math.max(enough, 2 * blankBps(video.from, shape)));
  return at(Math.max(0, Math.floor(Math.min(useful, videoBpsForEstimate(at(0), bytes)))));
}

/** The best shape within `bytes`, or null if not even the least can be watched. */
export function bestWithin(
  plan: Plan,
  video: VideoPlan,
  bytes: number,
  shapes = ladder(video.from, plan.limitBytes),
): Plan | null {
  const best = shapes.find((shape, i) => {
    const spareBps = videoBpsForEstimate(inShape(plan, video, shape, bytes), bytes);
    const leeway = i === shapes.length - 1 ? 0.6 : 1;
    return spareBps >= needBps(video.from, shape, videoMs(plan)) * leeway;
  });
  return best ? inShape(plan, video, best, bytes) : null;
}

/** Audio takes an eighth of the bits, within what speech needs and what music does. */
export const audioBpsWithin = (limitBytes: number, lengthMs: number): number =>
  Math.max(24_000, Math.min(128_000, (limitBytes * 1000) / lengthMs));
