/** Reading packets near a time, and no others. */
import { seekFor } from '../../ffmpeg/input';
import { packetsProbe } from '../../ffmpeg/probes';
import { keyframeFor, type PlacedPacket, type SpanPackets } from '../../plan/findings';
import { lengthMs, SAME_FRAME_MS, type Span } from '../../plan/span';
import type { Facts, VideoTrack } from '../../source/facts';
import { MOST_FRAMES_AHEAD, reorderMs } from '../../source/frameTimes';
import { inMs } from '../../source/readTrack';
import { ProbeReport } from '../../source/report';
import { withOrdinarySource } from '../ordinary';
import type { MediaPlatform, Reader } from '../platform';
import { probe } from '../sessions';

/** Trim offers a keyframe this far from the start, to cut by copying. */
const KEYFRAMES_WITHIN_MS = 10_000;
/** B-frames, and interleaved audio, are stored up to this far from their time. */
const MARGIN_MS = 500;
/** A cue that is on screen at the start is stored where it began. */
const LONGEST_CUE_MS = 10_000;
/** Of a longer span only the two ends are read, so an hour takes no longer than a minute. */
const READ_WHOLE_MS = 40_000;
const ENDS_MS = { head: 12_000, tail: 2000 };

type Tracks = Map<number, PlacedPacket[]>;

/** Hands over each packet from a seek to `toMs`, in the file's order, with the index of its track. */
export async function readPackets(
  reader: Reader,
  source: Facts,
  seekMs: number,
  toMs: number,
  onPacket: (packet: PlacedPacket, index: number) => void,
): Promise<void> {
  const { originMs, mpegStream, seeking } = source.timestamps;
  const joining = mpegStream ? 'any' : 'none';
  const report = new ProbeReport('whole', joining, (index, { time, duration, ...rest }) => {
    const fromOrigin = time - originMs / 1000;
    const ms = fromOrigin < 0 ? fromOrigin * 1000 : inMs(fromOrigin);
    onPacket({ ...rest, ms, durationMs: duration * 1000 }, index);
  });
  const share = seeking === 'none' ? 1 : Math.min(1, (toMs - seekMs) / source.durationMs);
  await probe(
    reader,
    url => packetsProbe(url, source, seekMs, toMs),
    line => report.addLine(line),
    source.sizeBytes * share,
  );
}

/** The times of the keyframes near `nearMs`. */
export async function readKeyframes(
  platform: MediaPlatform,
  ask: { input: string; source: Facts; nearMs: number; signal?: AbortSignal },
): Promise<number[]> {
  const { source, nearMs } = ask;
  const { video } = source;
  // Where there is no seeking, no cut is copied.
  if (!video || source.timestamps.seeking === 'none') {
    return [];
  }
  const seekMs = seekFor(source, video, nearMs - KEYFRAMES_WITHIN_MS);
  const toMs = nearMs + KEYFRAMES_WITHIN_MS + MARGIN_MS;
  const keyframesMs: number[] = [];
  await withOrdinarySource({ platform, ...ask }, source, reader =>
    readPackets(reader, source, seekMs, toMs, ({ key, ms }, index) => {
      if (key && ms >= 0 && index === video.index) {
        keyframesMs.push(ms);
      }
    }),
  );
  return keyframesMs;
}

/** Reads from a keyframe before `span` to past its end, but keeps nothing of `unread`. */
async function readAround(
  reader: Reader,
  source: Facts,
  video: VideoTrack | null,
  span: Span,
  unread: Span | null,
) {
  const leadMs = MARGIN_MS + (video ? reorderMs(video) : 0);
  const cuesMs = video && source.subtitles.length > 0 ? LONGEST_CUE_MS : 0;

  async function readTracks(seekMs: number, toMs: number): Promise<Tracks> {
    const tracks: Tracks = new Map();
    await readPackets(reader, source, seekMs, toMs, (packet, index) => {
      const { ms, key } = packet;
      const isVideo = index === video?.index;
      if (key && isVideo && ms < span.startMs - leadMs) {
        tracks.delete(index);
      }
      const isNear = (isVideo || ms > span.startMs - LONGEST_CUE_MS) && ms < toMs + LONGEST_CUE_MS;
      if (isNear && !(unread && ms > unread.startMs && ms < unread.endMs)) {
        const kept = tracks.get(index) ?? [];
        kept.push(packet);
        tracks.set(index, kept);
      }
    });
    return tracks;
  }

  async function from(
    seekMs: number,
    marginMs = MARGIN_MS,
  ): Promise<{ seekMs: number; tracks: Tracks }> {
    const toMs = span.endMs + marginMs;
    const tracks = await readTracks(seekMs, toMs);
    const frames = (video && tracks.get(video.index)) ?? [];
    const later = frames.filter(({ ms }) => ms >= span.endMs - SAME_FRAME_MS).length;
    // Slow frames are stored many seconds out of order, and the probe stops at the first late one.
    if (
      video &&
      later < (video.hasBFrames ? MOST_FRAMES_AHEAD : 1) &&
      toMs < source.durationMs &&
      source.timestamps.seeking !== 'none'
    ) {
      return from(seekMs, marginMs * 8);
    }
    // A seek can land late, as in a file whose index is wrong.
    return video && seekMs > 0 && !keyframeFor(frames, span.startMs - reorderMs(video))
      ? from(0, marginMs)
      : { seekMs, tracks };
  }

  return from(seekFor(source, video, span.startMs - leadMs - cuesMs));
}

/** A span's packets, and the seek that reached them. `video` is null where only audio is wanted. */
export async function readSpan(
  reader: Reader,
  source: Facts,
  video: VideoTrack | null,
  span: Span,
): Promise<{ seekMs: number; packets: SpanPackets }> {
  const unread =
    lengthMs(span) > READ_WHOLE_MS
      ? { startMs: span.startMs + ENDS_MS.head, endMs: span.endMs - ENDS_MS.tail }
      : null;
  if (!unread || source.timestamps.seeking === 'none') {
    const { seekMs, tracks } = await readAround(reader, source, video, span, unread);
    return { seekMs, packets: { span, tracks, unread } };
  }
  const head = await readAround(reader, source, video, { ...span, endMs: unread.startMs }, null);
  const tail = await readAround(reader, source, video, { ...span, startMs: unread.endMs }, null);
  const tracks = new Map(
    [...head.tracks.keys(), ...tail.tracks.keys()].map(index => [
      index,
      [
        ...(head.tracks.get(index) ?? []).filter(({ ms }) => ms <= unread.startMs),
        // With the frame that is on screen there, in case no other follows.
        ...(tail.tracks.get(index) ?? []).filter(
          ({ ms }) => ms > (index === video?.index ? unread.startMs : unread.endMs),
        ),
      ],
    ]),
  );
  return { seekMs: head.seekMs, packets: { span, tracks, unread } };
}
