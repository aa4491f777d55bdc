import { FORMATS, type AudioCodec } from '../formats';
import { sumOf } from '../numbers';
import { outputRate, shareKept, sourceBps, wreckedBelowBps } from './bits';
import { audioMs, outputAudio, planDurationMs, sourcesOf, videoMs, type Plan } from './plan';

const CONTAINER_SHARE = 0.02;
/** Of the output's size. An encoding's tracks stay on the disk while they are copied into it. */
const STORAGE_FACTOR = { copy: 1.5, encoding: 2.3 };
/** The audio of a list of clips waits as FLAC, which takes about this many bytes for a 16-bit sample. */
const FLAC_SAMPLE_BYTES = 1.2;
const OVERSHOOT_FACTOR = 1.1;
/** Below this length an encoder has no time to settle on its bitrate. */
const SETTLED_MS = 4900;

const SAMPLES_PER_FRAME: Record<AudioCodec, number> = { aac: 1024, opus: 960, mp3: 1152 };

const bytes = (bitrateBps: number, ms: number) => (bitrateBps * ms) / 8000;

export function videoBps({ video }: Plan): number {
  return !video ? 0 : video.copy ? sourceBps(video.from) : video.to.bitrateBps;
}

const audioBytes = (plan: Plan) =>
  sumOf(plan.audioTracks, audio => bytes(outputAudio(audio).bitrateBps, audioMs(plan, audio)));

/** The frames of the output's video. Where they were not counted, it goes by their mean rate. */
export function videoFrameCount(plan: Plan): number {
  const { video } = plan;
  if (!video) {
    return 0;
  }
  const seconds = videoMs(plan) / 1000;
  return Math.min(
    video.frames.count ?? outputRate(video.from, video.to) * seconds,
    video.to.frameRate * seconds + 1,
  );
}

/** The frames of video and audio together. */
export const frameCount = (plan: Plan): number =>
  videoFrameCount(plan) +
  sumOf(
    plan.audioTracks,
    audio =>
      ((audio.to.sampleRate / SAMPLES_PER_FRAME[audio.to.codec]) * audioMs(plan, audio)) / 1000,
  );

function containerBytes(plan: Plan): number {
  const { headerBytes, frameBytes } = FORMATS[plan.container].overhead;
  return headerBytes + frameBytes * frameCount(plan);
}

/** Video and audio plus the container's own bytes, or plus 2 % for an encoding where that is more. */
export function estimatedBytes(plan: Plan): number {
  const { video, audioTracks, source } = plan;
  const tracks = bytes(videoBps(plan), videoMs(plan)) + audioBytes(plan);
  const extra = video
    ? Math.max(video.copy ? 0 : tracks * CONTAINER_SHARE, containerBytes(plan))
    : 0;
  const onlyCopies = video?.copy && audioTracks.every(({ copy }) => copy);
  return Math.min(
    Math.ceil(tracks + extra),
    onlyCopies ? source.sizeBytes : Infinity,
    plan.limitBytes ?? Infinity,
  );
}

export function storageNeeded(plan: Plan): number {
  const { video, clips, audioTracks } = plan;
  const samplesPerSecond = clips ? sumOf(audioTracks, ({ to }) => to.sampleRate * to.channels) : 0;
  return (
    estimatedBytes(plan) * STORAGE_FACTOR[video && !video.copy ? 'encoding' : 'copy'] +
    (samplesPerSecond * FLAC_SAMPLE_BYTES * planDurationMs(plan)) / 1000 +
    sumOf([...sourcesOf(plan).values()], ({ timestamps, sizeBytes }) =>
      timestamps.remux ? sizeBytes : 0,
    )
  );
}

const asVideoBps = (plan: Plan, size: number) => (size * 8000) / Math.max(1, videoMs(plan));

/** The share of a file of `size` bytes that is video, as a bitrate. It may be negative. */
export const videoBpsWithin = (plan: Plan, size: number): number =>
  asVideoBps(plan, size - containerBytes(plan) - audioBytes(plan));

/** The video bitrate at which the estimate comes to `size`. */
export const videoBpsForEstimate = (plan: Plan, size: number): number =>
  Math.min(
    videoBpsWithin(plan, size),
    asVideoBps(plan, size / (1 + CONTAINER_SHARE) - audioBytes(plan)),
  );

/** The largest output that still counts as what the user was promised. */
export function largestAcceptedBytes(plan: Plan): number {
  const promised = estimatedBytes(plan) * OVERSHOOT_FACTOR;
  const settling = planDurationMs(plan) < SETTLED_MS ? bytes(videoBps(plan), 1000) : 0;
  // What was promised to be smaller than its source has to be.
  const source =
    estimatedBytes(plan) < plan.source.sizeBytes * 0.95 ? plan.source.sizeBytes : Infinity;
  return plan.limitBytes ?? Math.min(promised + settling, source);
}

/** Whether the picture will visibly suffer. A source that spent few bits, as a meeting does, needed few. */
export function willSuffer(plan: Plan): boolean {
  const { video } = plan;
  return (
    video !== null &&
    !video.copy &&
    video.to.bitrateBps < 0.6 * sourceBps(video.from) * shareKept(video.from, video.to) &&
    video.to.bitrateBps < 0.8 * wreckedBelowBps(video.from, video.to, videoMs(plan))
  );
}
