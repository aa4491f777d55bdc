import { endMs, MAX_DURATION_MS, type Track, type VideoTrack } from './facts';
import { positive, type Fields } from './fields';
import { movingRate } from './frameRate';
import { readPicture } from './readPicture';
import { inMs, originOf, packetCount, readTrack } from './readTrack';
import type { ProbeReport } from './report';
import type { Timeline } from './timeline';

/** A frame that stays this long, and for several frames' time, is a pause. */
const PAUSE_SECONDS = 0.1;

/** Whether each packet is one frame. VP8 and MPEG-4 have packets that are never shown. */
export const showsEachPacket = (codec: string): boolean =>
  ['h264', 'hevc', 'vp9', 'av1', 'prores', 'mjpeg'].includes(codec);

/** How the bits are spread, as far as the packets that were read can show. */
function readSpread(timeline: Timeline, track: Track) {
  const { keyframeCount, keyframeBytes, changeBySecond, covered, bytes, shown } = timeline;
  const allRead = covered * 1000 > track.durationMs * 0.9;
  const meanBytes = track.bitrateBps / 8;
  const keyframeShare = Math.min(
    1,
    (allRead ? keyframeBytes / bytes : keyframeBytes / covered / meanBytes) || 0,
  );
  const seconds = [...changeBySecond.values()];
  const quiet = seconds.filter(size => size < (meanBytes * (1 - keyframeShare)) / 4);
  // The seconds at which reading began or ended are only partly there.
  const partial = allRead ? 1 : 2;
  return {
    keyframeBytes: keyframeBytes / keyframeCount || 0,
    keyframeShare: keyframeCount === shown && shown > 1 ? 0 : keyframeShare,
    quietShare: Math.max(0, quiet.length - partial) / seconds.length || 0,
  };
}

export function readVideo(report: ProbeReport, stream: Fields): VideoTrack {
  const track = readTrack(report, stream);
  const timeline = report.timeline(stream);
  const { times, start, last, firstKeyframe = start, hidden, longestGap, withoutDts } = timeline;
  const origin = originOf(report);
  const picture = readPicture(stream);
  // An edit list leaves frames in the header's count that are not in the length.
  const packets =
    report.depth === 'whole' ? timeline.shown : hidden > 0 ? null : packetCount(report, stream);
  const mean = ((packets ?? 0) * 1000) / track.durationMs || 0;
  const rate = movingRate({ times, mean, stated: positive(stream.r_frame_rate) });
  // Some cameras store each field of an interlaced frame as a packet of its own.
  const fields = picture.scan === 'interlaced' && rate > 45 ? 2 : 1;
  const lastStays = Math.max(timeline.end, origin + endMs(track) / 1000) - last;
  // Gaps are measured between DTSs. Matroska stores none, and FFmpeg derives each from an earlier PTS, by
  // the B-frame delay. So a pause among the last few frames shows only as the last PTS's lead over the last DTS.
  const unreached = withoutDts > 0 ? last - timeline.now - (withoutDts - 1) / rate : 0;
  return {
    ...track,
    picture,
    frameRate: rate / fields,
    frames: packets === null ? null : Math.floor(packets / fields),
    hasPauses:
      Math.max(longestGap, lastStays, unreached) > Math.max(PAUSE_SECONDS, 2.5 / rate) ||
      (mean > 0 && mean < rate * 0.75),
    leadInMs: Math.min(track.durationMs, inMs(firstKeyframe - start)),
    hidesFrames: hidden > 0,
    timed: !timeline.untimed && (report.demuxer !== 'avi' || stream.has_b_frames === '0'),
    hasBFrames: stream.has_b_frames !== '0',
    decoderDelayMs: 0,
    fieldCoded: fields === 2,
    keyframesMs: timeline.keyframes.times
      .map(time => inMs(time - origin))
      .filter(ms => ms <= MAX_DURATION_MS),
    ...readSpread(timeline, track),
  };
}
