/** Where recordings were joined end to end, timestamps jump. The video closes each gap, and the audio moves with it. */
import { minOf } from '../numbers';
import type { Remux } from './facts';
import type { Fields } from './fields';
import type { ProbeReport } from './report';
import { chooseStreams } from './streams';
import type { Jump } from './timeline';

/** A recording's audio ends within this many seconds of its video. */
const MOST_APART = 5;

/** Whether every track restarts as often as the video. One stray timestamp is no restart: a gap as long follows it. */
export function isJoined(report: ProbeReport): boolean {
  const { video, audioTracks } = chooseStreams(report);
  if (!video) {
    return false;
  }
  const { restarts, longestGap } = report.timeline(video);
  return (
    longestGap < restarts.seconds / restarts.count / 2 &&
    audioTracks.every(audio => report.timeline(audio).restarts.count === restarts.count)
  );
}

/** A track's jumps, each with the offset that keeps it in step with the video. */
function jumpsOf(report: ProbeReport, stream: Fields): Jump[] {
  const { jumps } = report.timeline(stream);
  const { video } = chooseStreams(report);
  const offsets = video ? report.timeline(video).jumps.map(({ offset }) => offset) : [];
  let drift = 0;
  return jumps.map(jump => {
    const own = jump.offset + drift;
    const apart = (offset: number) => Math.abs(offset - own);
    const least = Math.min(MOST_APART, minOf(offsets, apart));
    const offset = offsets.find(each => apart(each) === least) ?? own;
    drift = offset - jump.offset;
    return { ...jump, offset };
  });
}

/** The source's own kind of container is sure to hold its codecs. Matroska holds nearly all others. */
function muxerFor({ demuxer }: ProbeReport, tracks: Fields[]): Remux['muxer'] {
  if (demuxer === 'mpegts') {
    return tracks.some(({ codec_name: codec }) => codec === 'pcm_bluray') ? 'm2ts' : 'mpegts';
  }
  return demuxer === 'mpeg' ? 'vob' : demuxer === 'flv' ? 'flv' : 'matroska';
}

/** How to copy these tracks so that no timestamp jumps. Null if none does. */
export function readRemux(
  report: ProbeReport,
  streams: Fields[],
  lastTrackMs: number,
): Remux | null {
  const tracks = streams.map(stream => ({
    index: Number(stream.index),
    isAudio: stream.codec_type === 'audio',
    joins: jumpsOf(report, stream).map(({ packet, dts, offset }) => ({
      packet,
      ms: (dts + offset) * 1000,
    })),
  }));
  return tracks.some(({ joins }) => joins.length > 0)
    ? { muxer: muxerFor(report, streams), lastTrackMs, tracks }
    : null;
}
