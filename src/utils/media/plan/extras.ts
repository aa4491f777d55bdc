/** A plan's subtitles, fonts and chapters, and the count of what it leaves out. */
import { FORMATS, type Container } from '../formats';
import type { Facts, SubtitleTrack } from '../source/facts';
import { packetsOf, type SpanPackets } from './findings';
import type { Plan, AudioPlan, SubtitlePlan } from './plan';
import type { Span } from './span';
import type { OutputSpec } from './spec';

/** A cut that begins on a chapter's last frames does not hold that chapter. */
const SHORTEST_CHAPTER_MS = 100;
/** MP4 fills the time between cues with packets of this size. */
const EMPTY_CUE_BYTES = 2;

function codecFor(track: SubtitleTrack, container: Container): SubtitlePlan['codec'] | null {
  const { copies, writes } = FORMATS[container];
  if (track.kind === 'position') {
    return null;
  }
  return track.codec && copies.subtitles.includes(track.codec)
    ? 'copy'
    : track.kind === 'text'
      ? writes.subtitles
      : null;
}

export function planExtras(
  facts: Facts,
  spec: OutputSpec,
  { span, audioTracks }: { span: Span; audioTracks: readonly AudioPlan[] },
  packets?: SpanPackets,
): Pick<Plan, 'subtitles' | 'chapters' | 'fonts' | 'leftOut'> {
  const holds = (what: 'chapters' | 'fonts') =>
    !!spec.keepsExtras && FORMATS[spec.container].holds.includes(what);
  const hasCues = (track: SubtitleTrack) =>
    !packets ||
    packetsOf(packets, track).some(
      ({ ms, durationMs, size }) =>
        size > EMPTY_CUE_BYTES && ms < span.endMs && ms + durationMs > span.startMs,
    );
  const inSpan = facts.subtitles.filter(track => hasCues(track) || packets?.unread);
  const subtitles = inSpan.flatMap(from => {
    // Subtitles that are pictures are drawn for the source's own frame.
    const fits = from.kind === 'text' || !facts.video?.picture.framed;
    const codec = spec.keepsExtras && fits && codecFor(from, spec.container);
    return codec ? [{ from, codec, hasCues: hasCues(from) }] : [];
  });
  const chapters = facts.chapters
    .map(chapter => ({
      title: chapter.title,
      startMs: Math.max(chapter.startMs, span.startMs) - span.startMs,
      endMs: Math.min(chapter.endMs, span.endMs) - span.startMs,
    }))
    .filter(({ startMs, endMs }) => endMs - startMs >= SHORTEST_CHAPTER_MS);
  const positions = inSpan.filter(({ kind }) => kind === 'position').length;
  const heard = audioTracks.flatMap(({ from }) => from).length;
  const unreadable = heard > 0 ? facts.unreadableAudio : [];
  return {
    subtitles,
    chapters: holds('chapters') ? chapters : [],
    fonts: holds('fonts') && subtitles.some(({ from }) => from.codec === 'ass') ? facts.fonts : [],
    leftOut: {
      audioTracks: heard > 0 && spec.audio?.tracks !== 'all' ? facts.audioTracks.length - heard : 0,
      unreadableAudio: unreadable.filter(kind => kind === 'other').length,
      spatialAudio:
        unreadable.includes('spatial') ||
        audioTracks.some(
          ({ from, copy }) => !copy && from.some(({ layout }) => layout === 'ambisonic'),
        ),
      subtitles: inSpan.length - positions - subtitles.length,
      positionSubtitles: positions > 0,
      // A single chapter marks nothing.
      chapters: !holds('chapters') && chapters.length > 1,
    },
  };
}
