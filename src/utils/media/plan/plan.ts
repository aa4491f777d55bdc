import * as v from 'valibot';
import { AUDIO_CODECS, CONTAINERS, SUBTITLE_CODECS, VIDEO_CODECS } from '../formats';
import {
  Amount,
  AudioTrackSchema,
  between,
  ChapterSchema,
  file,
  MAX_DURATION_MS,
  Ms,
  Side,
  StaticHdrSchema,
  storedSize,
  SubtitleTrackSchema,
  VideoTrackSchema,
  whole,
  type FileFacts,
} from '../source/facts';
import { lengthMs, SpanSchema } from './span';
import { PURPOSES } from './spec';

const FrameRangeSchema = v.strictObject({
  /** When the first and the last frame begin. The first is shown from the output's time zero. */
  firstMs: Ms,
  lastMs: Ms,
  /** When the last one ends. */
  endMs: Ms,
  /** Null where packets do not count frames, or not all of them were read. */
  count: v.nullable(Amount),
});

const VideoPlanSchema = v.strictObject({
  /** For a trim, its bitrate is the span's own. */
  from: VideoTrackSchema,
  frames: FrameRangeSchema,
  copy: v.boolean(),
  /** If no encoder makes it smaller than its source, a copy will do. */
  orCopy: v.boolean(),
  /** A copy loses its SEI, where a camera may have written its position. */
  stripsSei: v.boolean(),
  /** What was seen in the SEI that an encoding loses. FFmpeg reports no date from there. */
  inFrames: v.strictObject({ captions: v.boolean(), dynamicHdr: v.boolean(), date: v.boolean() }),
  staticHdr: StaticHdrSchema,
  /** What an encoder writes. A copy has it too, to fall back on. */
  to: v.strictObject({
    codec: v.picklist(VIDEO_CODECS),
    bitDepth: v.picklist([8, 10]),
    /** The source's HDR is kept. Otherwise it is tone-mapped. */
    hdr: v.boolean(),
    width: Side,
    height: Side,
    /** Under the source's, frames are dropped, and over it repeated. Otherwise each keeps its own time. */
    frameRate: Amount,
    bitrateBps: Amount,
  }),
  /** What moved the bitrate from the one asked for: the picture's need, or the 90 % limit. */
  raisedFor: v.nullable(v.picklist(['picture', 'tenth'])),
});

const AudioPlanSchema = v.strictObject({
  /** Several are mixed. */
  from: v.tupleWithRest([AudioTrackSchema], AudioTrackSchema),
  /** By when each of them has begun, and when the output's track ends. */
  beginsByMs: Ms,
  endMs: Ms,
  isDefault: v.boolean(),
  copy: v.boolean(),
  /** What an encoder writes. A copy has it too, to fall back on. */
  to: v.strictObject({
    codec: v.picklist(AUDIO_CODECS),
    bitrateBps: Amount,
    channels: v.picklist([1, 2, 6]),
    sampleRate: Amount,
  }),
});

const SubtitlePlanSchema = v.strictObject({
  from: SubtitleTrackSchema,
  codec: v.picklist([...SUBTITLE_CODECS, 'copy']),
  /** False where no cue was seen in what was read of a long span. MP4 leaves an empty track out. */
  hasCues: v.boolean(),
});

/** Times are on the source's timeline, but for the chapters'. */
const ofOneSpan = {
  purpose: v.picklist(PURPOSES),
  container: v.picklist(CONTAINERS),
  source: v.strictObject(file),
  /** What is really kept. Its start is the output's time zero. */
  span: SpanSchema,
  /** The span was asked for, so what lies outside it is cut away. */
  isTrimmed: v.boolean(),
  /** A shortcut to a span: where to seek to, and the keyframe to decode from. Null reads from the start. */
  seek: v.nullable(v.strictObject({ toMs: Ms, keyframeMs: v.nullable(Ms) })),
  video: v.nullable(VideoPlanSchema),
  audioTracks: v.array(AudioPlanSchema),
  subtitles: v.array(SubtitlePlanSchema),
  chapters: v.array(ChapterSchema),
  fonts: v.array(whole(0, 999)),
  /** What the source has and the output lacks, besides what Mute or an MP3 leaves out by its nature. */
  leftOut: v.strictObject({
    audioTracks: Amount,
    unreadableAudio: Amount,
    spatialAudio: v.boolean(),
    subtitles: Amount,
    positionSubtitles: v.boolean(),
    chapters: v.boolean(),
  }),
  limitBytes: v.nullable(Amount),
  /** It is one of several parts, which share a resolution. */
  fixedResolution: v.optional(v.boolean()),
  isJoin: v.boolean(),
};

const ClipSchema = v.strictObject({
  ...ofOneSpan,
  /** Which of a join's videos it is from, and what to add to its times for those of the join. */
  input: whole(0, 999),
  offsetMs: between(-MAX_DURATION_MS, MAX_DURATION_MS),
});

/** All that comes out of a job, as plain data. */
export const PlanSchema = v.strictObject({
  ...ofOneSpan,
  /** Set for a join or a cut-out. The rest then describes the whole, on the output's timeline: see `clips.ts`. */
  clips: v.optional(v.array(ClipSchema)),
});

export type Plan = v.InferOutput<typeof PlanSchema>;
export type Clip = v.InferOutput<typeof ClipSchema>;
export type FrameRange = v.InferOutput<typeof FrameRangeSchema>;
export type VideoPlan = v.InferOutput<typeof VideoPlanSchema>;
export type AudioPlan = v.InferOutput<typeof AudioPlanSchema>;
export type SubtitlePlan = v.InferOutput<typeof SubtitlePlanSchema>;
export type VideoTarget = VideoPlan['to'];
export type AudioTarget = AudioPlan['to'];

/** A whole fraction of a frame rate, so that motion stays even. Cameras state 60 as up to 61. */
export const rateWithin = (rate: number, most: number): number =>
  rate / Math.max(1, Math.ceil(rate / (most + 1)));

export const dropsFrames = ({ from, to }: VideoPlan): boolean => to.frameRate < from.frameRate;

export const planDurationMs = (plan: Plan): number => lengthMs(plan.span);
export const videoMs = ({ video, span }: Plan): number =>
  video ? video.frames.endMs - span.startMs : 0;
export const audioMs = ({ span }: Plan, audio: AudioPlan): number => audio.endMs - span.startMs;

/** The video that comes out, copied or encoded, as it is displayed. */
export function outputVideo({ from, to, copy }: VideoPlan) {
  const { width, height } = copy ? from.picture : to;
  const { codec, frameRate } = copy ? from : to;
  const stored = copy ? storedSize(from.picture) : { width, height };
  return { codec, width, height, stored, frameRate, hdr: copy || to.hdr ? from.picture.hdr : null };
}

/** The audio that comes out, copied or encoded. */
export const outputAudio = ({ from, to, copy }: AudioPlan) => (copy ? from[0] : to);

export const withTarget = (plan: Plan, video: VideoPlan, to: Partial<VideoTarget>): Plan => ({
  ...plan,
  video: { ...video, copy: false, to: { ...video.to, ...to } },
});

/** The files that a plan reads, by their place among a job's inputs. */
export const sourcesOf = ({ clips, source }: Plan): Map<number, FileFacts> =>
  new Map(clips?.map(clip => [clip.input, clip.source]) ?? [[0, source]]);
