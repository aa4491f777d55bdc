import { SAME_FRAME_MS } from '../plan/span';
import { firstFrameMs, type VideoTrack } from './facts';

/** Slower frames are too far apart to move a moment to one of them. */
const LONGEST_FRAME_MS = 100;

/**
 * A moment just after the start of the frame that is on screen at `ms`, among frames at a steady rate.
 * No rounding of their times makes it another frame's, and it is too far from the next to be taken for it.
 */
export function earlyInFrame(
  video: VideoTrack | null,
  ms: number,
  firstMs = video ? firstFrameMs(video) : 0,
  /** Only every so many frames count. */
  step = 1,
): number {
  const frameMs = 1000 / (video?.frameRate ?? 0);
  return frameMs > LONGEST_FRAME_MS || ms < firstMs
    ? ms
    : firstMs +
        (step * Math.floor((ms + SAME_FRAME_MS - firstMs) / frameMs / step) + 0.25) * frameMs;
}

/** The longest run of B-frames that is allowed for. */
export const MOST_FRAMES_AHEAD = 8;

/** Where frames are not `timed`, a keyframe is shown this much later than it is stored. */
export const reorderMs = (video: VideoTrack): number =>
  video.timed ? 0 : (MOST_FRAMES_AHEAD * 1000) / video.frameRate;
