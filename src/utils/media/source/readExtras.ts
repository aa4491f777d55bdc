/** What a file holds besides picture and sound. */
import type { Chapter, SubtitleTrack } from './facts';
import { finite, flagged, word } from './fields';
import { inMs, originOf, readLabels, readTitle } from './readTrack';
import type { ProbeReport } from './report';
import { streamsOf } from './streams';

const TEXT_CODECS = ['subrip', 'ass', 'ssa', 'mov_text', 'webvtt', 'text'];

/** Only its cues can show that a text track holds a position: see `logsPosition`. */
export const readSubtitles = (report: ProbeReport): SubtitleTrack[] =>
  streamsOf(report, 'subtitle').map(stream => ({
    index: Number(stream.index),
    codec: word(stream.codec_name),
    ...readLabels(stream),
    isForced: flagged(stream, 'forced'),
    kind: TEXT_CODECS.includes(stream.codec_name ?? '') ? 'text' : 'other',
  }));

/** A label as drones write it, two coordinates in degrees, degrees and minutes, or an NMEA sentence. */
const POSITION = [
  /\b(GPS|RTK|HOME|lat(itude)?|lon(g|gt?itude)?)\s*[:(=]/i,
  /\d\.\d{4,}\D{1,16}\d{1,3}\.\d{4,}/,
  /\d\s*(\xc2?°|deg)\s*\d{1,2}(\.\d+)?\s*'/,
  /\bG[A-Z](RMC|GGA|GLL),/,
];

/** Whether SubRip text is a camera's log of where it is. A film may speak of a place, but not in every other line. */
export function logsPosition(subrip: string): boolean {
  const cues = subrip.split(/^.* --> .*$/m).slice(1);
  const placed = cues.filter(cue => POSITION.some(pattern => pattern.test(cue)));
  return placed.length > 0 && placed.length * 4 >= cues.length;
}

export const readChapters = (report: ProbeReport, durationMs: number): Chapter[] =>
  report.chapters
    .map(chapter => ({
      startMs: inMs((finite(chapter.start_time) ?? 0) - originOf(report)),
      endMs: Math.min(durationMs, inMs((finite(chapter.end_time) ?? Infinity) - originOf(report))),
      title: readTitle(chapter['tag:title']),
    }))
    .filter(({ startMs, endMs }) => startMs < endMs);

export const readFonts = ({ streams }: ProbeReport): number[] =>
  streams
    .filter(
      stream =>
        stream.codec_type === 'attachment' && /font|opentype/.test(stream['tag:mimetype'] ?? ''),
    )
    .map(stream => Number(stream.index));
