import { FORMATS } from '../formats';
import type { Plan, VideoPlan } from '../plan/plan';
import { SAME_FRAME_MS } from '../plan/span';
import { SEI_UNITS } from '../source/sei';
import { withoutOrientationSei } from './decoding';
import { timeBase } from './frameTimes';
import { bitstreamFilters, seconds, zeroMs } from './input';
import { keptBetween, shiftedBack } from './packets';
import type { EncodingRun } from './run';
import { withoutDelimiters } from './segments';
import { codecTag, holdLastFrame, lastFrameShows } from './video';

/** The units in which each codec carries a maker's own data: SEI, user data, and Exif with its kin. */
const USER_DATA_UNITS: typeof SEI_UNITS = { ...SEI_UNITS, mjpeg: '225|227-237|239|254' };
/** Some MOVs have a time base of one frame, in which the last frame of a cut could not be shortened. */
const FINE_TIME_BASE = 'setts=pts=PTS:dts=DTS:time_base=1/90000';
/**
 * MP4 states a track's length by decoding times, and with B-frames those fall behind in a pause. This
 * leaves the last packet no further behind than the first.
 */
const CATCH_UP =
  'setts=pts=PTS:dts=if(eq(NEXT_PTS\\,NOPTS)\\,max(DTS\\,PTS-max(0\\,STARTPTS-STARTDTS))\\,DTS)';
/** Removing filler data does no harm, and makes FFmpeg refuse a packet that is not whole. */
const FILLER_UNITS: typeof SEI_UNITS = { h264: '12', hevc: '38' };

/**
 * A seek starts at an earlier keyframe, and MP4 would keep those frames behind an edit list. An open
 * GOP's keyframe is followed by frames that are shown before it, and need the GOP before.
 */
function keptFrames({ isTrimmed, source }: Plan, { from, frames }: VideoPlan): string[] {
  const at = (ms: number) => source.timestamps.originMs + ms;
  const secondFieldMs = from.fieldCoded ? 500 / from.frameRate : 0;
  return isTrimmed
    ? [
        keptBetween(
          at(frames.firstMs) - SAME_FRAME_MS,
          at(frames.lastMs) + secondFieldMs + SAME_FRAME_MS / 2,
        ),
      ]
    : [];
}

export function copiedVideo(plan: Plan, video: VideoPlan): string[] {
  const { from } = video;
  const { constantFrameRate, hasMoov } = FORMATS[plan.container];
  const units = video.stripsSei
    ? USER_DATA_UNITS[from.codec]
    : plan.isTrimmed && FILLER_UNITS[from.codec];
  return [
    ...['-map', `0:${from.index}`, '-c:v', 'copy'],
    ...bitstreamFilters('v', [
      ...keptFrames(plan, video),
      ...(units ? [`filter_units=remove_types=${units}`] : []),
      // An orientation SEI would outlast the new display matrix, and FFmpeg's players follow the SEI.
      ...(from.picture.framed ? withoutOrientationSei(from) : []),
      ...shiftedBack(zeroMs(plan)),
      ...(lastFrameShows(video) && !constantFrameRate && from.timed && (plan.isTrimmed || !hasMoov)
        ? [FINE_TIME_BASE, ...(hasMoov && from.hasBFrames ? [CATCH_UP] : []), holdLastFrame(plan)]
        : []),
    ]),
    ...codecTag(plan, video),
    ...(from.picture.alpha ? ['-metadata:s:v', 'alpha_mode=1'] : []),
  ];
}

/** The segments' packets. Their files state no frame rate, and hardware gives packets no duration. */
export function copiedSegments({ plan, video, encoder }: EncodingRun): string[] {
  const { codec, frameRate } = video.to;
  const { constantFrameRate } = FORMATS[plan.container];
  const durations = [
    `setts=pts=PTS:dts=DTS:duration=${seconds(1000 / frameRate)}/TB`,
    ...(encoder.hardware || lastFrameShows(video) ? [holdLastFrame(plan)] : []),
  ];
  return [
    ...['-map', '0:v', '-c:v', 'copy', ...codecTag(plan, video)],
    ...(constantFrameRate ? ['-time_base:v', timeBase(plan, video)] : []),
    ...bitstreamFilters('v', [...withoutDelimiters(codec), ...durations]),
  ];
}
