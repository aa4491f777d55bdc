/**
 * An output of several clips: a join, or a video with stretches cut out. Each clip is planned as a trim
 * of its source, which fixes its frames. The whole is then planned as one video, which fixes the target.
 */
import { FORMATS } from '../formats';
import { sumOf } from '../numbers';
import type { Facts } from '../source/facts';
import { checkedKeptSpans, outputTime } from './cutOuts';
import { placesOf, timeIn, videoOver } from './join';
import { planDurationMs, rateWithin, videoMs, type Clip, type Plan } from './plan';
import { makePlan } from './planner';
import { lengthMs, SAME_FRAME_MS, type Span } from './span';
import type { OutputSpec } from './spec';

/** Less is a rounding error, as where a part ends at a seam, and holds no frame of its own. */
const SHORTEST_CLIP_MS = 5;
/** From this rate on, a join's limit lets a clip of up to 30 frames a second keep them all. */
const SMOOTH_RATE = 24;

/** A clip that has no plan yet. A null span is all of its source. */
export interface Piece extends Pick<Clip, 'input' | 'offsetMs'> {
  facts: Facts;
  span: Span | null;
}

/** What a tool asks for, of a source or of the whole. */
export type SpecOf = (facts: Facts, span: Span | null) => OutputSpec;

/** Throws what is refused. */
export function piecesOf(source: Facts, asked: Span | null, cuts: readonly Span[]): Piece[] {
  const { joined, durationMs } = source;
  if (!joined && cuts.length === 0) {
    return [{ input: 0, offsetMs: 0, facts: source, span: asked }];
  }
  const kept = checkedKeptSpans(asked ?? { startMs: 0, endMs: durationMs }, cuts, durationMs);
  const pieces = kept.flatMap((span): Piece[] =>
    joined
      ? placesOf(joined).map(place => {
          const startMs = timeIn(place, Math.max(span.startMs, place.startMs));
          const untilMs = timeIn(place, Math.min(span.endMs, place.endMs));
          const isWhole = span.startMs <= place.startMs && span.endMs >= place.endMs;
          const { input, facts } = place;
          return {
            input,
            facts,
            offsetMs: -timeIn(place, 0),
            span: isWhole ? null : { startMs, endMs: untilMs },
          };
        })
      : [{ input: 0, offsetMs: 0, facts: source, span }],
  );
  return pieces.filter(({ span }) => !span || lengthMs(span) >= SHORTEST_CLIP_MS);
}

/** Null where the output is one span of one source, which needs no list and may be a copy. */
export const onlyPiece = (source: Facts, pieces: readonly Piece[]): Piece | null =>
  (!source.joined && pieces.length === 1 && pieces[0]) || null;

/** No track is copied, since each seam would need a keyframe, and would lose a packet of audio. */
const encoded = ({ video, audio, ...spec }: OutputSpec): OutputSpec => ({
  ...spec,
  video: video && { ...video, copy: false, orCopy: false },
  audio: audio && { ...audio, copyUpToBps: -1, copiesAnyCodec: false },
  isClip: true,
});

export const clipSpec = (spec: OutputSpec): OutputSpec => ({
  ...encoded(spec),
  limitBytes: undefined,
  leastBytes: 0,
});

/** A clip's length is that of its video, and in AVI a whole number of frames. */
function asClip({ input, offsetMs, span: asked }: Piece, plan: Plan): Clip {
  const { video, container } = plan;
  const span =
    asked || !video ? plan.span : { startMs: video.frames.firstMs, endMs: video.frames.endMs };
  const frameMs = video && FORMATS[container].constantFrameRate ? 1000 / video.to.frameRate : 0;
  const endMs = frameMs
    ? span.startMs + Math.ceil((lengthMs(span) - SAME_FRAME_MS) / frameMs) * frameMs
    : span.endMs;
  return { ...plan, input, offsetMs, span: { startMs: span.startMs, endMs } };
}

function wholeFacts(source: Facts, clips: readonly Clip[]): Facts {
  const kept = clips.map(({ span }) => span);
  const durationMs = sumOf(kept, lengthMs);
  const stretches = clips.flatMap((clip, i) =>
    clip.video
      ? [
          {
            video: clip.video.from,
            ms: i < clips.length - 1 ? planDurationMs(clip) : videoMs(clip),
          },
        ]
      : [],
  );
  return {
    ...source,
    durationMs,
    video: source.video && stretches.length > 0 ? videoOver(source.video, stretches) : null,
    audioTracks: source.audioTracks.map(track => ({ ...track, startMs: 0, durationMs })),
    chapters: source.chapters.map(({ title, startMs, endMs }) => ({
      title,
      startMs: outputTime(kept, startMs),
      endMs: outputTime(kept, endMs),
    })),
  };
}

/** The plan of the whole, from that of each piece. Throws what is refused. */
export function planOfClips(
  source: Facts,
  planned: readonly (readonly [Piece, Plan])[],
  specOf: SpecOf,
): Plan {
  const clips = planned.map(([piece, plan]) => asClip(piece, plan));
  const facts = wholeFacts(source, clips);
  const spec = encoded(specOf(facts, { startMs: 0, endMs: facts.durationMs }));
  // A chosen track's number is each clip's own. A join has only one.
  const audio = spec.audio && source.joined ? { ...spec.audio, tracks: 1 } : spec.audio;
  const { video, subtitles, ...plan } = makePlan(facts, { ...spec, audio });
  const counts = clips.map(clip => clip.video?.frames.count ?? NaN);
  return {
    ...plan,
    clips,
    video: video && {
      ...video,
      frames: { ...video.frames, count: sumOf(counts, count => count) || null },
    },
    subtitles: subtitles.flatMap(track => {
      const seen = clips
        .flatMap(clip => clip.subtitles)
        .filter(({ from }) => from.index === track.from.index);
      return seen.length > 0 ? [{ ...track, hasCues: seen.some(({ hasCues }) => hasCues) }] : [];
    }),
  };
}

/** What is read for a plan, in order. Each clip's video has the target of the whole. */
export function clipsOf(plan: Plan): Clip[] {
  const { clips, isJoin, video: whole } = plan;
  if (!clips || !whole) {
    return clips ?? [{ ...plan, input: 0, offsetMs: 0 }];
  }
  const { to } = whole;
  const mostRate = to.frameRate >= SMOOTH_RATE ? Math.max(30, to.frameRate) : to.frameRate;
  return clips.map(({ video, ...clip }) => ({
    ...clip,
    video: video && {
      ...video,
      to: isJoin ? { ...to, frameRate: rateWithin(video.from.frameRate, mostRate) } : to,
    },
  }));
}
