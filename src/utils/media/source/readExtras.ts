/** What a file holds besides video and audio. */
import type { Chapter, SubtitleTrack } from './facts';
import { finite, flagged, word } from './fields';
import { inMs, originOf, readLabels, readTitle } from './readTrack';
import type { ProbeReport } from './report';
import { streamsOf } from './streams';

const TEXT_CODECS = ['subrip', 'ass', 'ssa', 'mov_text', 'webvtt', 'text'];

/** Only its cues can show that a text track holds a position: see positionLog.ts. */
export const readSubtitles = (report: ProbeReport): SubtitleTrack[] =>
  streamsOf(report, 'subtitle').map(stream => ({
    index: Number(stream.index),
    codec: word(stream.codec_name),
    ...readLabels(stream),
    isForced: flagged(stream, 'forced'),
    kind: TEXT_CODECS.includes(stream.codec_name ?? '') ? 'text' : 'other',
  }));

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
