/** Whether a difference between an original and its encoding is damage, or a loss that shows. */
import { maxOf, sumOf } from '../numbers';

/** In levels of eight bits. An edge is Sobel's gradient at half size, where grain counts for little. */
export interface FrameDifference {
  /** The luma's mean absolute error, over the frame and in its worst region. */
  meanError: number;
  worstError: number;
  sourceEdges: number;
  copyEdges: number;
}

export interface Difference {
  frames: FrameDifference[];
  /** One for each plane of each frame in which some region's mean has moved by more than `MOST_SHIFT`. */
  shifts: number[];
  /** Where it was asked for: VIF at scale 1, and the mean luma of what it looked at. */
  vif: { score: number; luma: number } | null;
}

/** An encoder keeps a region's mean, however much of its detail it drops. */
export const MOST_SHIFT = { Y: 12, U: 9, V: 9 };

/** What may be lost: of VIF, and of the edges. VIF counts a flat region as perfect, so only the edges tell of smeared water or a banded fade. */
const MOST_LOST = { vif: 0.075, edges: 0.035 };
/** Both count the faint grain of a clear sky, which is not seen to go. Where the picture is this bright and the error this small, more may be lost. */
const CLEAR = { luma: 90, meanError: 0.7, vif: 0.115, edges: 0.055 };
/** Edges this faint are not seen to go. */
const FAINT_EDGES = 0.5;
/** The samples' mean is aimed at 1. No sample may lose more than the first, and no stretch of a copy more than the second. */
const WORST = { sample: 1.25, stretch: 1.7 };

/** A frame is damaged whose error is so many times that of the frames around it, and so many levels more. */
const OUTLIER = { meanError: [2, 0.5], worstError: [2.5, 4] } as const;
const NEIGHBOURS = 30;
/** A frame that has lost this share of its edges is blurred. */
const BLURRED = 0.3;

export const meanOf = <T>(items: readonly T[], of: (item: T) => number): number =>
  sumOf(items, of) / items.length;

export const edgesLost = (frames: readonly FrameDifference[]): number =>
  meanOf(frames, ({ sourceEdges, copyEdges }) => sourceEdges - copyEdges) /
  (meanOf(frames, ({ sourceEdges }) => sourceEdges) + FAINT_EDGES);

/** 1 is the most that does not show. */
export function lossOf({ frames, vif }: Difference): number {
  const against = (most: typeof MOST_LOST) =>
    Math.max((1 - (vif?.score ?? 1)) / most.vif, edgesLost(frames) / most.edges);
  const ifClear =
    vif && vif.luma >= CLEAR.luma
      ? Math.max(against(CLEAR), meanOf(frames, ({ meanError }) => meanError) / CLEAR.meanError)
      : Infinity;
  return Math.min(against(MOST_LOST), ifClear);
}

export const sampledLoss = (samples: readonly Difference[]): number =>
  Math.max(meanOf(samples, lossOf), maxOf(samples, lossOf) / WORST.sample);

export const showsLoss = (stretch: Difference): boolean => !(lossOf(stretch) <= WORST.stretch);

/** The error rises for good at a cut to a busier scene, so the side that has more of it counts. */
function isOutlier(frames: readonly FrameDifference[], at: number, key: keyof typeof OUTLIER) {
  const [times, more] = OUTLIER[key];
  const bound = ((frames[at]?.[key] ?? 0) - more) / times;
  const sides = [
    frames.slice(Math.max(0, at - NEIGHBOURS), at),
    frames.slice(at + 1, at + 1 + NEIGHBOURS),
  ].filter(({ length }) => length > 0);
  return (
    sides.length > 0 &&
    sides.every(side => side.filter(frame => frame[key] < bound).length > side.length * 0.66)
  );
}

/** Wrong colours, a line at a border, a bad block, or frames that are blurred or frozen. */
export const isDamaged = ({ frames, shifts }: Difference): boolean =>
  shifts.length > 0 ||
  frames.some(
    (frame, at) =>
      edgesLost([frame]) > BLURRED ||
      isOutlier(frames, at, 'meanError') ||
      isOutlier(frames, at, 'worstError'),
  );

/** Most frames are far off, which no encoder does for want of bits. */
export const isWrongPicture = ({ frames, shifts }: Difference): boolean =>
  shifts.filter(shift => shift > 2.5 * MOST_SHIFT.Y).length > frames.length / 2;
