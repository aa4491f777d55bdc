/** What resolving reads from the source, and a draft has to guess. */
import { sumOf } from '../numbers';
import { endMs, type AudioTrack, type Facts, type VideoTrack } from '../source/facts';
import type { SeiFindings } from '../source/sei';
import type { Packet } from '../source/timeline';
import type { Plan } from './plan';
import { lengthMs, SAME_FRAME_MS, type Span } from './span';

/** On the source's timeline. */
export interface PlacedPacket extends Omit<Packet, 'time' | 'duration'> {
  ms: number;
  durationMs: number;
}

/** Each track's packets in decoding order, from a keyframe before a span to past its end. */
export interface SpanPackets {
  span: Span;
  tracks: ReadonlyMap<number, readonly PlacedPacket[]>;
  /** The middle of a long span is not read. */
  unread: Span | null;
}

export interface Findings {
  packets?: SpanPackets;
  /** Null where the span has no keyframe that a decoder can start from, but for the file's first. */
  seek?: Plan['seek'];
  sei?: SeiFindings;
}

export const packetsOf = (
  { tracks }: SpanPackets,
  track: { index: number },
): readonly PlacedPacket[] => tracks.get(track.index) ?? [];

export const within = (span: Span, packets: readonly PlacedPacket[]): PlacedPacket[] =>
  packets.filter(({ ms }) => ms > span.startMs - SAME_FRAME_MS && ms < span.endMs - SAME_FRAME_MS);

/** The keyframe that the frame on screen at `atMs` is decoded from. */
export const keyframeFor = (
  packets: readonly PlacedPacket[],
  atMs: number,
): PlacedPacket | undefined =>
  packets.filter(({ key, ms }) => key && ms <= atMs + SAME_FRAME_MS).at(-1);

const bytesOf = (packets: readonly PlacedPacket[]) => sumOf(packets, ({ size }) => size);

/** Tracks are interleaved, so the distance in the file across what was not read is what lies there. */
function unreadBytes(
  facts: Facts,
  video: VideoTrack,
  all: readonly PlacedPacket[],
  unread: Span,
): number {
  const before = all.filter(({ ms, position }) => ms <= unread.startMs && position).at(-1);
  const after = all.find(({ ms, position }) => ms >= unread.endMs && position);
  const seconds = lengthMs(unread) / 1000;
  const othersBps =
    (facts.sizeBytes * 8000) / facts.durationMs -
    (video.bitrateBps * video.durationMs) / facts.durationMs;
  const bytes = (after?.position ?? NaN) - (before?.position ?? NaN) - (othersBps * seconds) / 8;
  return bytes > 0 ? bytes : (video.bitrateBps * seconds) / 8;
}

function videoInSpan(facts: Facts, video: VideoTrack, packets: SpanPackets): VideoTrack {
  const { span, unread } = packets;
  const all = packetsOf(packets, video);
  // A trim has to begin with a keyframe, wherever the source's last one lies.
  const first = keyframeFor(all, span.startMs);
  const used = [...new Set([...(first ? [first] : []), ...within(span, all)])];
  const bytes = bytesOf(used) + (unread ? unreadBytes(facts, video, all, unread) : 0);
  const ms = Math.max(
    1000 / video.frameRate,
    Math.min(span.endMs, Math.max(endMs(video), span.startMs + 500)) - span.startMs,
  );
  const keys = used.filter(({ key }) => key);
  // With few keyframes in it, a span tells nothing of how they compare with the rest.
  const keyframeShare =
    unread || keys.length === used.length ? video.keyframeShare : bytesOf(keys) / bytes;
  return bytes > 0
    ? {
        ...video,
        keyframeShare,
        bitrateBps: ((bytes * 8000) / ms) * (endMs(video) / video.durationMs),
      }
    : video;
}

function audioInSpan(audio: AudioTrack, packets: SpanPackets): AudioTrack {
  const bytes = packets.unread ? 0 : bytesOf(within(packets.span, packetsOf(packets, audio)));
  const ms =
    Math.min(packets.span.endMs, endMs(audio)) - Math.max(packets.span.startMs, audio.startMs);
  const bitrateBps = (bytes * 8000) / ms;
  // Whole packets make a steady rate seem a little off.
  return bitrateBps > 0 && Math.abs(bitrateBps / audio.bitrateBps - 1) > 0.15
    ? { ...audio, bitrateBps }
    : audio;
}

/** The facts with a span's own bitrates, so that its bits and its estimate follow it and not the whole. */
export const factsInSpan = (facts: Facts, packets: SpanPackets): Facts => ({
  ...facts,
  video: facts.video && videoInSpan(facts, facts.video, packets),
  audioTracks: facts.audioTracks.map(audio => audioInSpan(audio, packets)),
});
