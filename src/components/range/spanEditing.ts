/** The rules for editing a span. Each keeps 0 ≤ start < end ≤ the video's length. */
import { sumOf } from '../../utils/media/numbers';
import { keptSpans } from '../../utils/media/plan/cutOuts';
import { lengthMs, MIN_SPAN_MS, SAME_FRAME_MS, type Span } from '../../utils/media/plan/span';
import { parseTime } from '../../utils/text/time';

export type Edge = keyof Span;

/** A span, and how it was last changed. */
export interface SpanEdit {
  span: Span;
  /** The start was dragged, and may settle on a keyframe within this. */
  reachMs?: number;
  /** What the fields hold, and the span from `before` the typing. The `bad` texts are no part of the span. */
  typed?: { before: Span; texts: Texts; bad: Edge[] };
}

type Texts = Partial<Record<Edge, string>>;

export const EDGES = ['startMs', 'endMs'] as const;

/** Times are shown to this, so what is dragged, stepped or typed lands on it. */
export const STEP_MS = 100;
const QUICK_MS = 15_000;
/** The closest zoom. A step is then about 3 dp wide. */
const CLOSEST_VIEW_MS = 10_000;
/** However far out the zoom is, a start settles no further away than this. */
const MAX_SETTLE_MS = 500;
/** A keyframe further away than this would start another clip than the one that was chosen. */
const MAX_OFFER_MS = 10_000;

const onStep = (ms: number) => Math.round(ms / STEP_MS) * STEP_MS;

/** A time that rounds to the same tenth as the video's length is its very end. */
const placed = (ms: number, durationMs: number) =>
  onStep(ms) >= onStep(durationMs) ? durationMs : Math.max(0, onStep(ms));

export const isSameSpan = (a: Span, b: Span): boolean =>
  a.startMs === b.startMs && a.endMs === b.endMs;

/** A moment of the frame that an edge keeps. A still is of the frame that begins by `SAME_FRAME_MS` after its moment. */
const END_AFTER_MOMENT_MS = 2 * SAME_FRAME_MS + 0.1;
export const keptMoment = (ms: number, edge: Edge): number =>
  edge === 'endMs' ? Math.max(0, ms - END_AFTER_MOMENT_MS) : ms;

export const fullSpan = (durationMs: number): Span => ({ startMs: 0, endMs: durationMs });

export const firstSpan = (durationMs: number): Span => fullSpan(Math.min(QUICK_MS, durationMs));

export const lastSpan = (durationMs: number): Span => ({
  startMs: Math.max(0, durationMs - QUICK_MS),
  endMs: durationMs,
});

/** The length of what is left of a span. */
export const keptMs = (span: Span, cuts?: readonly Span[]): number =>
  sumOf(keptSpans(span, cuts), lengthMs);

/**
 * A fifth of a stretch that is still kept: from the playhead where that leaves some on both sides, and
 * else in the middle of the longest. Null where none has room.
 */
export function newCutOut(span: Span, cuts: readonly Span[], playheadMs: number): Span | null {
  const roomy = keptSpans(span, cuts)
    .filter(each => lengthMs(each) >= 3 * MIN_SPAN_MS)
    .sort((a, b) => lengthMs(b) - lengthMs(a));
  const here = roomy.find(
    ({ startMs, endMs }) =>
      playheadMs >= startMs + MIN_SPAN_MS && playheadMs <= endMs - 2 * MIN_SPAN_MS,
  );
  const stretch = here ?? roomy[0];
  if (!stretch) {
    return null;
  }
  const length = Math.max(MIN_SPAN_MS, lengthMs(stretch) / 5);
  const fromMs = here ? playheadMs : (stretch.startMs + stretch.endMs - length) / 2;
  const toMs = Math.min(fromMs + length, stretch.endMs - MIN_SPAN_MS);
  return { startMs: onStep(fromMs), endMs: onStep(toMs) };
}

/** Moves one edge, and stops it `gapMs` short of the other. An edge that is nearer already stays. */
function pushed(span: Span, edge: Edge, toMs: number, gapMs: number, durationMs: number): Span {
  const { startMs, endMs } = span;
  const at = placed(toMs, durationMs);
  if (edge === 'startMs') {
    const latest = Math.floor((endMs - gapMs) / STEP_MS) * STEP_MS;
    return { startMs: Math.min(at, Math.max(startMs, latest)), endMs };
  }
  const earliest = placed(Math.ceil((startMs + gapMs) / STEP_MS) * STEP_MS, durationMs);
  return { startMs, endMs: Math.max(at, Math.min(endMs, earliest)) };
}

/** A handle stops at the shortest span that can be cut. */
export const dragged = (span: Span, edge: Edge, toMs: number, durationMs: number): Span =>
  pushed(span, edge, toMs, MIN_SPAN_MS, durationMs);

export const stepped = (span: Span, edge: Edge, steps: number, durationMs: number): Span =>
  pushed(span, edge, span[edge] + steps * STEP_MS, STEP_MS, durationMs);

/** The same length from another start. */
export function moved(span: Span, toStartMs: number, durationMs: number): Span {
  const length = lengthMs(span);
  const startMs = Math.max(0, onStep(toStartMs));
  return startMs + length < durationMs
    ? { startMs, endMs: startMs + length }
    : { startMs: Math.max(0, durationMs - length), endMs: durationMs };
}

/** An edge that is put past the other takes that one along. */
function withEdge(span: Span, edge: Edge, at: number, durationMs: number): Span {
  const length = Math.max(MIN_SPAN_MS, lengthMs(span));
  if (edge === 'startMs') {
    const passes = onStep(at) >= onStep(span.endMs);
    return { startMs: at, endMs: passes ? placed(at + length, durationMs) : span.endMs };
  }
  const passes = onStep(at) <= onStep(span.startMs);
  return { startMs: passes ? Math.max(0, onStep(at - length)) : span.startMs, endMs: at };
}

/** Puts an edge at a typed time. Null where the video has none such, or an end would move the start. */
export function setAt(span: Span, edge: Edge, ms: number, durationMs: number): Span | null {
  if (onStep(ms) === onStep(span[edge])) {
    return span;
  }
  const at = placed(ms, durationMs);
  const fits =
    edge === 'startMs'
      ? at < durationMs
      : onStep(at) > onStep(span.startMs) && onStep(ms) <= onStep(durationMs);
  return fits ? withEdge(span, edge, at, durationMs) : null;
}

function withTexts(before: Span, texts: Texts, durationMs: number): SpanEdit {
  let span = before;
  const bad: Edge[] = [];
  for (const edge of EDGES.filter(each => texts[each] !== undefined)) {
    const ms = parseTime(texts[edge] ?? '');
    const next = ms === null ? null : setAt(span, edge, ms, durationMs);
    span = next ?? span;
    bad.push(...(next ? [] : [edge]));
  }
  return { span, typed: { before, texts, bad } };
}

/** Both fields are applied anew at each key, so an End that was refused counts once the start is before it. */
export const typedInto = (
  { span, typed }: SpanEdit,
  edge: Edge,
  text: string,
  durationMs: number,
) => withTexts(typed?.before ?? span, { ...typed?.texts, [edge]: text }, durationMs);

/** Ends the typing. A bad time stays with its error, so that the user does not start another span unawares. */
export function withoutGoodTexts({ span, typed }: SpanEdit): SpanEdit {
  const bad = typed?.bad.filter(edge => typed.texts[edge]?.trim()) ?? [];
  const texts = Object.fromEntries(bad.map(edge => [edge, typed?.texts[edge]]));
  return bad.length > 0 ? { span, typed: { before: span, texts, bad } } : { span };
}

/** After a stepper, a handle or "Set here" has moved `edge`. A bad time in the other field is tried again. */
export function withMove(edit: SpanEdit, edge: Edge, span: Span, durationMs: number): SpanEdit {
  const texts = { ...withoutGoodTexts(edit).typed?.texts, [edge]: undefined };
  return withoutGoodTexts(withTexts(span, texts, durationMs));
}

export const hasBadText = ({ typed }: SpanEdit): boolean => Boolean(typed?.bad.length);

/** Makes the frame at a moment the first or the last one. */
export function setOnFrame(span: Span, edge: Edge, momentMs: number, durationMs: number): Span {
  const at =
    edge === 'startMs'
      ? Math.min(momentMs, keptMoment(durationMs, 'endMs'))
      : Math.min(momentMs + END_AFTER_MOMENT_MS, durationMs);
  return withEdge(span, edge, at, durationMs);
}

/** The span from each other keyframe that leaves enough of it to cut, the nearest first. */
export function fromNearestKeyframes(span: Span, keyframesMs: readonly number[]): Span[] {
  const away = (ms: number) => Math.abs(ms - span.startMs);
  return keyframesMs
    .filter(ms => span.endMs - ms >= MIN_SPAN_MS && away(ms) > 0 && away(ms) <= MAX_OFFER_MS)
    .sort((a, b) => away(a) - away(b))
    .map(startMs => ({ startMs, endMs: span.endMs }));
}

/** A dragged start settles on a very near keyframe, from which the cut is instant. */
export const settlesOn = ({ span, reachMs = 0 }: SpanEdit, keyframeMs: number): boolean =>
  span.startMs > 0 && Math.abs(keyframeMs - span.startMs) < Math.min(reachMs, MAX_SETTLE_MS);

/**
 * The stretch of the video that the filmstrip shows. It stays while the span is wide enough in it to
 * handle and has room to grow, and otherwise zooms to put the span in its middle.
 */
export function viewFor(span: Span, view: Span, durationMs: number): Span {
  const margin = lengthMs(view) / 25;
  const hasRoom =
    (view.startMs === 0 || span.startMs >= view.startMs + margin) &&
    (view.endMs === durationMs || span.endMs <= view.endMs - margin);
  if (hasRoom && lengthMs(view) <= Math.max(CLOSEST_VIEW_MS * 1.5, lengthMs(span) * 6)) {
    return view;
  }
  const width = Math.max(CLOSEST_VIEW_MS, lengthMs(span) * 2.5);
  const startMs = Math.max(0, Math.round((span.startMs + span.endMs - width) / 2));
  return startMs + width < durationMs
    ? { startMs, endMs: startMs + width }
    : { startMs: Math.max(0, durationMs - width), endMs: durationMs };
}
