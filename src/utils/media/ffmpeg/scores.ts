/** The commands that score an encoding against its source, frame by frame, with the metrics that phones have. */
import { videoMs, type Plan, type VideoPlan } from '../plan/plan';
import { cutOffMs, lengthMs, SAME_FRAME_MS, type Span } from '../plan/span';
import { frameThreads } from './decoding';
import { timedFrames } from './encodedVideo';
import { escapeOnce } from './escape';
import {
  EVERY_FRAME,
  inputArguments,
  minus,
  OPEN_GOP_MS,
  PREAMBLE,
  seconds,
  seekFor,
  sourceArguments,
} from './input';
import { scratchFiles, type EncodingRun } from './run';
import { UNTAGGED } from './samples';

/** VIF takes as long as decoding twenty frames, so it looks at only so many of a sample's. */
const VIF_FRAMES = 4;

/** The plan for a stretch of the picture alone, which begins on a frame. */
export function stretchOf(plan: Plan, video: VideoPlan, span: Span): Plan & { video: VideoPlan } {
  const { startMs, endMs } = span;
  const lastMs = Math.max(startMs, endMs - 1000 / video.from.frameRate);
  const toMs = seekFor(plan.source, video.from, startMs - OPEN_GOP_MS);
  return {
    ...plan,
    span,
    isTrimmed: true,
    seek: toMs > 0 ? { toMs, keyframeMs: null } : null,
    video: { ...video, frames: { firstMs: startMs, lastMs, endMs, count: null } },
    audioTracks: [],
    subtitles: [],
    chapters: [],
    fonts: [],
  };
}

export interface Scoring extends EncodingRun {
  /** Where the plan's span begins, in the output. */
  atMs: number;
}

const printed = (path: string, key?: string) =>
  `metadata=print${key ? `:key=${key}` : ''}:file=${escapeOnce(escapeOnce(path))}`;

/**
 * Writes each of the source's frames' PSNR and its change from the one before, and for a stretch some
 * frames' VIF. Both sides are decoded in software, and any frame that does not decode fails it.
 */
export function scoreArguments(scoring: Scoring, url: string): string[] {
  const { plan, video, encoder, atMs } = scoring;
  const { source, span, seek, isTrimmed } = plan;
  const files = scratchFiles(scoring.scratchStem);
  const format = `format=${video.to.bitDepth === 10 ? 'yuv420p10le' : 'yuv420p'}`;
  const frames = timedFrames(plan, video, encoder);
  const cut = isTrimmed
    ? `,trim=start=${seconds(-SAME_FRAME_MS)}:end=${seconds(cutOffMs(videoMs(plan)))}`
    : '';
  // An odd step meets every kind of frame in a run of B-frames.
  const step = 2 * Math.floor((lengthMs(span) * video.from.frameRate) / 2000 / VIF_FRAMES) + 1;
  const sync = 'ts_sync_mode=nearest';
  const graph = [
    // With no size given, a picture that changes its own midway fails here.
    `${frames},scale=out_range=tv,${format},${UNTAGGED},scdet=t=100${isTrimmed ? ',split[again]' : ''}[source]`,
    `[1:v]settb=AVTB,setpts=PTS${minus(atMs)}/TB${cut},${UNTAGGED}${isTrimmed ? ',split[copyAgain]' : ''}[copy]`,
    `[source][copy]psnr=${sync},${printed(files.psnr, 'lavfi.psnr.psnr_avg')},${printed(files.motion, 'lavfi.scd.mafd')}`,
    ...(isTrimmed
      ? [
          `[again]select='not(mod(n,${step}))'[few];[copyAgain]select='not(mod(n,${step}))'[copyFew]`,
          `[copyFew][few]vif=${sync},${printed(files.vif)}`,
        ]
      : []),
  ];
  const decoding = ['-noautorotate', ...frameThreads(video.from, scoring.decoderThreads)];
  return [
    // After a seek, a decoder may rightly fail on the frames before the stretch.
    ...[...PREAMBLE, ...(isTrimmed ? [] : ['-xerror'])],
    ...[...decoding, ...sourceArguments(source, url, seek?.toMs)],
    ...[...decoding, ...(atMs > 0 ? ['-noaccurate_seek', '-ss', seconds(atMs)] : []), '-copyts'],
    ...inputArguments(`file:${scoring.outputPath}`),
    ...['-filter_complex', graph.join(';'), '-an', '-sn', '-dn'],
    ...[...EVERY_FRAME, '-f', 'null', '-'],
  ];
}

/** The values of a key in what `metadata=print` wrote, each with its frame's time. */
export const printedValues = (text: string, key: string): { ms: number; value: number }[] =>
  text.split('frame:').flatMap(frame => {
    const [, microseconds, value] = new RegExp(`pts:(-?\\d+)[^]*?${key}=(\\S+)`).exec(frame) ?? [];
    return value === undefined
      ? []
      : [{ ms: Number(microseconds) / 1000, value: value === 'inf' ? Infinity : Number(value) }];
  });
