/** Where a span falls among the source's frames. */
import { maxOf, minOf } from '../numbers';
import { endMs, firstFrameMs, type VideoTrack } from '../source/facts';
import { showsEachPacket } from '../source/readVideo';
import { packetsOf, type PlacedPacket, type SpanPackets } from './findings';
import type { FrameRange } from './plan';
import { cutOffMs, MIN_SPAN_MS, SAME_FRAME_MS, type Span } from './span';

/** A copy may end this much before the span does. */
const MOST_EARLY = { frames: 3, ms: 150 };
/** A span moves to the start of its first frame, unless that is further than this. */
const SNAP_MS = 50;

/** The frames that are kept, and the source's time that becomes the output's zero. */
export interface Cut {
  startMs: number;
  frames: FrameRange;
}

export interface Cuts {
  exact: Cut;
  /** Null if it starts on no keyframe, or would end too early. */
  copy: Cut | null;
}

/** With no audio to wait for, the output begins with the first frame. */
export function wholeCut(video: VideoTrack, silent: boolean): Cuts {
  const firstMs = firstFrameMs(video);
  const frames = {
    firstMs,
    lastMs: Math.max(firstMs, endMs(video) - 1000 / video.frameRate),
    endMs: endMs(video),
    count: showsEachPacket(video.codec) ? video.frames : null,
  };
  const cut = { startMs: silent ? firstMs : 0, frames };
  return { exact: cut, copy: cut };
}

/** Where the audio outlasts the video, a span that begins there holds the last frame on screen. */
const holdsLastFrame = (video: VideoTrack, span: Span): boolean =>
  endMs(video) < Math.min(span.endMs, span.startMs + MIN_SPAN_MS - 0.001);

/** The span lies before the video or after it, so that one frame fills it. */
export const isOneFrame = (video: VideoTrack, span: Span): boolean =>
  holdsLastFrame(video, span) || firstFrameMs(video) >= cutOffMs(span.endMs);

const videoEndMs = (video: VideoTrack, span: Span) =>
  holdsLastFrame(video, span) ? span.endMs : Math.min(span.endMs, endMs(video));

/**
 * Whether a cut at `atMs` can start on the frame at `frameAtMs`: the one on screen at that time, or one
 * that comes within half a frame. Just before the video begins, its first frame counts as on screen.
 */
function startsOn(video: VideoTrack, atMs: number, frameAtMs: number): boolean {
  const frameMs = 1000 / video.frameRate;
  const shownMs =
    atMs < video.startMs && video.startMs - atMs < MOST_EARLY.ms ? video.startMs : atMs;
  return (
    shownMs > frameAtMs - Math.min(SNAP_MS, frameMs / 2) &&
    shownMs < frameAtMs + Math.min(SNAP_MS, frameMs - SAME_FRAME_MS)
  );
}

/** For a draft: as if the frames came at a steady rate, and the known keyframes were all. */
export function guessedCut(video: VideoTrack, span: Span): Cuts {
  const untilMs = videoEndMs(video, span);
  const from = (startMs: number): Cut => ({
    startMs,
    frames: {
      firstMs: startMs,
      lastMs: Math.max(startMs, untilMs - 1000 / video.frameRate),
      endMs: untilMs,
      count: null,
    },
  });
  const keyMs = video.keyframesMs.find(ms => startsOn(video, span.startMs, ms));
  return { exact: from(span.startMs), copy: keyMs === undefined ? null : from(keyMs) };
}

/** A second field follows its first, half a frame later or with no time of its own. */
function withoutSecondFields(video: VideoTrack, packets: readonly PlacedPacket[]): PlacedPacket[] {
  const fieldMs = 500 / video.frameRate;
  let first: PlacedPacket | null = null;
  return packets.filter(packet => {
    const isSecond =
      first && (packet.untimed || Math.abs(packet.ms - first.ms - fieldMs) < fieldMs / 2);
    first = isSecond ? null : packet;
    return !isSecond;
  });
}

const timeOf = ({ ms }: PlacedPacket) => ms;

/** With `neverEarly`, as after a cut-out, it moves on to the next frame and not back to the one on screen. */
export function measuredCut(video: VideoTrack, packets: SpanPackets, neverEarly = false): Cuts {
  const { span, unread } = packets;
  const stored = packetsOf(packets, video);
  const all = video.fieldCoded ? withoutSecondFields(video, stored) : stored;
  const isPastEnd = ({ ms }: PlacedPacket) => ms >= cutOffMs(span.endMs);
  const from = (ms: number, among: readonly PlacedPacket[]) =>
    among.filter(frame => frame.ms > ms - SAME_FRAME_MS / 2 && !isPastEnd(frame));
  const countable =
    !unread &&
    video.timed &&
    showsEachPacket(video.codec) &&
    video.picture.scan === 'progressive' &&
    !all.some(({ unsure }) => unsure);
  const range = (
    firstMs: number,
    frames: readonly PlacedPacket[],
    untilMs: number,
  ): FrameRange => ({
    firstMs,
    lastMs: Math.max(firstMs, maxOf(frames, timeOf)),
    endMs: untilMs,
    count: countable && frames.length > 0 ? frames.length : null,
  });

  const untilMs = videoEndMs(video, span);
  // In MPEG-PS some packets state no time, which leaves holes among the steady frames.
  const frameMs = 1000 / video.frameRate;
  const hasHoles = !video.timed && !video.hasPauses && video.decoderDelayMs === 0;
  const lastBefore = (atMs: number) => {
    const seenMs = maxOf(
      all.filter(({ ms }) => ms <= atMs),
      timeOf,
    );
    return hasHoles && seenMs > -Infinity
      ? seenMs + Math.floor((atMs - seenMs) / frameMs) * frameMs
      : seenMs;
  };
  const onScreenMs = lastBefore(Math.min(span.startMs + SAME_FRAME_MS, cutOffMs(endMs(video))));
  const isEarly = (ms: number) => neverEarly && ms < span.startMs - SAME_FRAME_MS;
  const nextMs = lastBefore(
    Math.min(span.startMs + Math.min(frameMs, SNAP_MS - 1), cutOffMs(untilMs)),
  );
  const firstMs = Math.max(isEarly(onScreenMs) ? nextMs : onScreenMs, firstFrameMs(video));
  const exact = {
    startMs:
      Math.abs(span.startMs - firstMs) < SNAP_MS && !isEarly(firstMs) ? firstMs : span.startMs,
    frames: {
      ...range(firstMs, from(firstMs, all), untilMs),
      lastMs: Math.max(firstMs, lastBefore(cutOffMs(Math.min(untilMs, endMs(video))))),
    },
  };

  // Where every frame is a keyframe, the one on screen comes before the one that is about to be.
  const keyframe = all.find(
    ({ key, ms }) => key && ms >= firstMs && startsOn(video, span.startMs, ms),
  );
  if (!keyframe) {
    return { exact, copy: null };
  }
  // A frame of the span that is stored after a later one needs that one.
  const firstLate = all.findIndex(isPastEnd);
  const copied = from(keyframe.ms, firstLate < 0 ? all : all.slice(0, firstLate));
  const lost = from(keyframe.ms, firstLate < 0 ? [] : all.slice(firstLate));
  const frames = range(keyframe.ms, copied, Math.min(untilMs, minOf(lost, timeOf)));
  const copies =
    lost.length <= MOST_EARLY.frames &&
    untilMs - frames.endMs <= MOST_EARLY.ms &&
    frames.lastMs < frames.endMs;
  return { exact, copy: copies ? { startMs: keyframe.ms, frames } : null };
}
