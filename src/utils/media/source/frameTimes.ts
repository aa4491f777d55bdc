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
): number {
  const frameMs = 1000 / (video?.frameRate ?? 0);
  return frameMs > LONGEST_FRAME_MS || ms < firstMs
    ? ms
    : firstMs + (Math.floor((ms + SAME_FRAME_MS - firstMs) / frameMs) + 0.25) * frameMs;
}
