/** Which of a clip's frames the encoder is given, and at what times. */
import { FORMATS } from '../formats';
import { dropsFrames, videoMs, type Plan, type VideoPlan } from '../plan/plan';
import { cutOffMs, SAME_FRAME_MS } from '../plan/span';
import { meanRate } from '../source/facts';
import { inMicroseconds } from './decoding';
import { seconds, zeroMs } from './input';
import type { SegmentRun } from './run';

/** Keeps every so many frames. `fps` would meet ties and keep uneven ones, and fill each pause with copies. */
function decimated({ from, to }: VideoPlan): string[] {
  const rate = to.frameRate.toFixed(4);
  const step = `framestep=${Math.round(from.frameRate / to.frameRate)}`;
  // A count could drop the one frame that stays through a pause, so there time decides.
  return from.hasPauses
    ? [
        `select='isnan(prev_t)+gt(floor(t*${rate}+0.1),floor(prev_t*${rate}+0.1))'`,
        // Switched off, this drops nothing, and only divides the rate that the encoder is told.
        `${step}:enable=0`,
      ]
    : [step];
}

/** Of frames that come in a bunch, FFmpeg would keep one. This moves the others to the next steps of a grid, if those are near. */
function spread(stepMs: number): string {
  const step = `${seconds(stepMs)}/TB`;
  return `if(isnan(PREV_OUTPTS),PTS,clip(PREV_OUTPTS+${step},PTS,PTS+1.6*${step}))`;
}

/** Takes the clip's frames, each at its own time, and shows the first from time zero. */
export function timing({ run: { plan, encoder }, clip, video, fromMs }: SegmentRun): string[] {
  const { from, to, frames } = video;
  const firstMs = frames.firstMs - clip.span.startMs;
  const untilMs = cutOffMs(videoMs(clip));
  const gridMs = FORMATS[plan.container].constantFrameRate ? 1000 / to.frameRate : 1;
  const uneven = Math.abs(meanRate(from) / from.frameRate - 1) > 0.05;
  // Before `framestep`, this makes it count from the frame that the last run had come to.
  const resumed = fromMs > 0 ? [`trim=start=${seconds(fromMs - Math.max(0.6, gridMs / 2))}`] : [];
  return [
    ...inMicroseconds(from, zeroMs(clip)),
    ...(clip.isTrimmed || plan.clips
      ? [
          `trim=start=${seconds(firstMs - SAME_FRAME_MS)}:end=${seconds(Math.max(untilMs, firstMs + SAME_FRAME_MS / 2))}`,
        ]
      : []),
    // N starts again wherever the picture changes its size, so the time has to agree.
    `setpts='if(eq(N,0)*lt(T,${seconds(firstMs + 250)}),0,PTS)'`,
    ...(dropsFrames(video) ? [...resumed, ...decimated(video)] : []),
    ...(to.frameRate > from.frameRate
      ? [`fps=${to.frameRate.toFixed(4)}`, `trim=end=${seconds(untilMs)}`]
      : []),
    // An uneven source may state its time base as a rate, such as 1000, which these encoders would refuse or
    // divide their bits by. With none, hardware assumes 30, and MPEG-4 goes by its time base.
    ...(gridMs > 1 || (encoder.hardware && uneven)
      ? [`setpts='${spread(gridMs)}':strip_fps=1`]
      : []),
    ...resumed,
  ];
}

/** The unit of the output's times: a frame, or a fine part of one. MPEG-4 takes none finer than 1/65535 s. */
export function timeBase(plan: Plan, { to: { frameRate } }: VideoPlan): string {
  const isNtsc = frameRate < 65 && Math.abs(((frameRate * 1001) / 1000) % 1) < 0.0001;
  const ticks = isNtsc ? 1001 : Math.max(1, Math.min(1000, Math.floor(65_535 / frameRate)));
  const perSecond = Math.round(frameRate * ticks);
  return FORMATS[plan.container].constantFrameRate
    ? `${ticks}/${perSecond}`
    : `1/${perSecond * Math.ceil(20_000 / perSecond)}`;
}
