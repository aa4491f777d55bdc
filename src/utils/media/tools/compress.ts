import * as v from 'valibot';
import { blankBps, ceilingBps, fitSize, sourceBps, wreckedBelowBps } from '../plan/bits';
import { MAX_FRAME_RATE } from '../plan/fit';
import { rateWithin } from '../plan/plan';
import { lengthMs } from '../plan/span';
import type { OutputSpec, VideoSpec } from '../plan/spec';
import { videoOf } from '../plan/video';
import {
  between,
  endMs,
  MAX_SIDE,
  pixels,
  shortSide,
  whole,
  type Facts,
  type VideoTrack,
} from '../source/facts';
import { CutsChoice, FramingChoice, SpanChoice, TrackChoice } from './settings';

export const FIXED_PRESETS = ['high', 'balanced', 'max'] as const;
export const PRESETS = [...FIXED_PRESETS, 'fit', 'custom', 'keep'] as const;
export type FixedPreset = (typeof FIXED_PRESETS)[number];
export type Preset = (typeof PRESETS)[number];

export const MIN_QUALITY_PCT = 10;
export const MAX_QUALITY_PCT = 100;
export const MAX_SAVING_PCT = 90;
export const DEFAULT_LIMIT_BYTES = 20_000_000;
export const MAX_LIMIT_BYTES = 1e12;

export const MAX_PARTS = 30;
const MAX_AUDIO_BPS = 128_000;

/** One of the files that a video is sent in. All but the first three fields are the same in each. */
const PartSchema = v.object({
  number: whole(1, MAX_PARTS),
  /** Takes the place of the settings' own, which is that of all the parts. */
  span: SpanChoice,
  /** Of the source's bytes. */
  share: between(0, 1),
  count: whole(1, MAX_PARTS),
  shortSide: whole(2, MAX_SIDE),
  audioBps: whole(1, MAX_AUDIO_BPS),
  copy: v.boolean(),
});

export type Part = v.InferOutput<typeof PartSchema>;

export const CompressSchema = v.object({
  preset: v.picklist(PRESETS),
  /** Custom only. Null keeps the source's size. */
  targetShortSide: v.nullable(whole(2, MAX_SIDE)),
  /** Custom only. */
  qualityPct: whole(MIN_QUALITY_PCT, MAX_QUALITY_PCT),
  /** Fit only. */
  limitBytes: whole(1, MAX_LIMIT_BYTES),
  mute: v.boolean(),
  track: TrackChoice,
  span: SpanChoice,
  cuts: CutsChoice,
  framing: FramingChoice,
  /** Fit only. */
  part: v.optional(PartSchema),
});

export type CompressSettings = v.InferOutput<typeof CompressSchema>;

export const settingsFor = (preset: Preset): CompressSettings => ({
  preset,
  targetShortSide: null,
  qualityPct: 60,
  limitBytes: DEFAULT_LIMIT_BYTES,
  mute: false,
  track: null,
  span: null,
});

/** Custom's resolutions besides Original. */
export const shortSideChoices = (sourceShortSide: number): number[] =>
  [1080, 720, 480, 360].filter(side => side <= sourceShortSide);

const BALANCED_SHARE = 0.45;
/** An encoding that keeps more of the source's bits than this loses more than it saves. */
const WORTHWHILE_SHARE = 0.85;

const RULES: Record<FixedPreset, { shortSide: number; share(sourceRate: number): number }> = {
  high: { shortSide: Infinity, share: source => source * 0.7 },
  balanced: { shortSide: 720, share: source => source * BALANCED_SHARE },
  max: {
    shortSide: 480,
    share: source => Math.max(source * 0.15, Math.min(300_000, source * BALANCED_SHARE)),
  },
};

/** Whether the video is already what Compress makes, so that a copy can stand in for an output. */
const isSendable = ({ codec, picture, frameRate, hidesFrames }: VideoTrack): boolean =>
  codec === 'h264' &&
  picture.pixelFormat === 'yuv420p' &&
  picture.pixelAspect === 1 &&
  picture.scan === 'progressive' &&
  !picture.hdr &&
  !hidesFrames &&
  frameRate <= MAX_FRAME_RATE + 1;

function videoSpec(
  video: VideoTrack,
  preset: Exclude<Preset, 'keep'>,
  settings: CompressSettings,
): VideoSpec {
  const { span } = settings;
  const source = sourceBps(video);
  const mayStand = span === null && isSendable(video);
  if (preset === 'fit') {
    return {
      shortSide: Infinity,
      maxFrameRate: MAX_FRAME_RATE,
      bitrateBps: source,
      copy: mayStand,
    };
  }
  const side =
    preset === 'custom' ? (settings.targetShortSide ?? Infinity) : RULES[preset].shortSide;
  const shape = {
    ...fitSize(video.picture, side),
    frameRate: rateWithin(video.frameRate, MAX_FRAME_RATE),
  };
  const floor = wreckedBelowBps(video, shape, span ? lengthMs(span) : endMs(video));
  const pixelShare = pixels(shape) / pixels(video.picture);
  const share =
    preset === 'custom'
      ? Math.max((source * pixelShare * settings.qualityPct) / 100, Math.min(200_000, source))
      : Math.min(RULES[preset].share(source), ceilingBps(shape));
  // Custom is the user's own choice. The form warns of a poor picture instead.
  const needed = preset === 'custom' ? 0 : Math.min(floor, source * WORTHWHILE_SHARE);
  const nothingToSave =
    Math.max(share, needed) >= source * WORTHWHILE_SHARE && floor >= source * WORTHWHILE_SHARE;
  return {
    shortSide: side,
    maxFrameRate: MAX_FRAME_RATE,
    bitrateBps: Math.max(share, needed, blankBps(video, shape)),
    raised: needed > share,
    orCopy: mayStand,
    copy: mayStand && nothingToSave && side >= shortSide(video.picture),
  };
}

/** The audio is encoded, since a copy holds whole packets and would lose the one at each cut. */
function asPart({ video, audio, ...spec }: OutputSpec, part: Part): OutputSpec {
  return {
    ...spec,
    span: part.span,
    video: video && { ...video, shortSide: part.shortSide, copy: video.copy && part.copy },
    audio: audio && { ...audio, rate: { maxBps: part.audioBps }, copyUpToBps: -1 },
    fixedResolution: true,
  };
}

export function compressSpec(facts: Facts, settings: CompressSettings): OutputSpec {
  const { preset, span, track, part } = settings;
  if (preset === 'keep') {
    throw new Error('Keep has a plan of its own, and no spec.');
  }
  const video = videoOf(facts);
  const isWhole = !span && !video.picture.framed?.crop;
  // A track made at 128 kbps measures a little more. Under a limit, the planner decides.
  const copyUpToBps = preset === 'fit' ? Number.MAX_SAFE_INTEGER : MAX_AUDIO_BPS * 1.03;
  const spec: OutputSpec = {
    container: 'mp4',
    span,
    video: videoSpec(video, preset, settings),
    audio: settings.mute
      ? null
      : { tracks: track ?? 'main', maxChannels: 2, rate: { maxBps: MAX_AUDIO_BPS }, copyUpToBps },
    ...(preset === 'fit'
      ? { limitBytes: settings.limitBytes }
      : { leastBytes: isWhole ? (facts.sizeBytes * (100 - MAX_SAVING_PCT)) / 100 : 0 }),
  };
  return part && preset === 'fit' ? asPart(spec, part) : spec;
}
