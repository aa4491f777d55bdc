import {
  DISPOSITIONS,
  MAX_DURATION_MS,
  MAX_TITLE_CHARACTERS,
  type Labels,
  type Track,
} from './facts';
import { finite, flagged, positive, word, type Fields } from './fields';
import type { ProbeReport } from './report';
import { chooseStreams } from './streams';

/** Only an MP4 that is not in fragments states each track's length, frames and bitrate. */
export const statesItsFacts = (report: ProbeReport, stream: Fields): boolean =>
  report.demuxer === 'mov' &&
  [stream.duration, stream.nb_frames, stream.bit_rate].every(positive) &&
  Number(stream.nb_frames) >= report.timeline(stream).packets;

/** In MPEG-TS and MPEG-PS the audio begins up to this long before the video, by its encoder's delay. */
const AUDIO_LEAD_SECONDS = 0.2;

/** The timestamp that the user sees as 0:00, in seconds. */
export function originOf(report: ProbeReport): number {
  const stated = finite(report.format.start_time) ?? 0;
  const video = report.isMpegStream && chooseStreams(report).video;
  const { start } = video ? report.timeline(video) : { start: stated };
  return Math.abs(start - stated) < AUDIO_LEAD_SECONDS ? start : stated;
}

/** Seconds as milliseconds to the microsecond, never negative, and at most just past the limit. */
export const inMs = (seconds: number): number =>
  Math.round(Math.min(MAX_DURATION_MS + 1, Math.max(0, seconds * 1000) || 0) * 1000) / 1000;

/** A track's first timestamp and its end, in seconds. */
export function extent(report: ProbeReport, stream: Fields): { start: number; end: number } {
  const { start, end, last, times } = report.timeline(stream);
  if (statesItsFacts(report, stream)) {
    const from = finite(stream.start_time) ?? 0;
    const stated = from + Number(stream.duration);
    // With B-frames, an MP4 that ends in a pause states a length that leaves its last frames out.
    const firstFrame = Math.abs((times[1] ?? 0) - (times[0] ?? 0));
    return { start: from, end: last >= stated ? last + Math.min(end - last, firstFrame) : stated };
  }
  // An AVI may end in empty frames, which repeat the last one and are not listed.
  const padded =
    report.demuxer === 'avi' && stream.codec_type === 'video' && positive(stream.nb_frames);
  return { start, end: Math.max(end, (padded && positive(stream.duration)) || -Infinity) };
}

export function readTrack(report: ProbeReport, stream: Fields): Track {
  const { bytes, covered } = report.timeline(stream);
  const { start, end } = extent(report, stream);
  const seconds = report.depth === 'whole' ? end - start : covered;
  const stated = report.depth === 'ends' && statesItsFacts(report, stream);
  return {
    index: Number(stream.index),
    codec: word(stream.codec_name),
    startMs: inMs(start - originOf(report)),
    durationMs: inMs(end - Math.max(start, report.isMpegStream ? originOf(report) : start)),
    bitrateBps: stated
      ? (Number(stream.bit_rate) * Number(stream.duration)) /
        Math.max(end - start, Number(stream.duration))
      : (bytes * 8) / Math.max(seconds, 0.001),
  };
}

/** All of a track's packets, or null if only a whole read can count them. */
export function packetCount(report: ProbeReport, stream: Fields): number | null {
  if (report.depth === 'whole') {
    return report.timeline(stream).packets;
  }
  return statesItsFacts(report, stream) ? Number(stream.nb_frames) : null;
}

export const readTitle = (text = ''): string =>
  [...text.replace(/\p{Cc}+/gu, ' ').trim()].slice(0, MAX_TITLE_CHARACTERS / 2).join('');

export function readLabels(stream: Fields): Labels {
  const language = word(stream['tag:language']);
  return {
    language: language === 'und' ? '' : language,
    title: readTitle(stream['tag:title'] ?? stream['tag:name']),
    isDefault: flagged(stream, 'default'),
    dispositions: DISPOSITIONS.filter(name => flagged(stream, name)),
  };
}
