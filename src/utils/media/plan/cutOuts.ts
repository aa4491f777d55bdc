/** What is left of a span once stretches are cut out, and how times move between source and output. */
import { Failure } from '../failure';
import { clamp, sumOf } from '../numbers';
import { checkedSpan, lengthMs, spanFault, type Span } from './span';

export const MAX_CUT_OUTS = 50;

/** In order, and apart. `cuts` may overlap, and come in any order. */
export const keptSpans = (span: Span, cuts: readonly Span[] = []): Span[] =>
  cuts.reduce(
    (kept, cut) =>
      kept
        .flatMap(({ startMs, endMs }) => [
          { startMs, endMs: Math.min(endMs, cut.startMs) },
          { startMs: Math.max(startMs, cut.endMs), endMs },
        ])
        .filter(each => lengthMs(each) > 0),
    [span],
  );

/** Where a moment of the source comes in the output. One that is cut out comes at its seam. */
export const outputTime = (kept: readonly Span[], sourceMs: number): number =>
  sumOf(kept, span => clamp(sourceMs - span.startMs, 0, lengthMs(span)));

/** The moment of the source that the output shows at a time. A seam shows what follows it. */
export function sourceTime(kept: readonly Span[], outputMs: number): number {
  let leftMs = outputMs;
  for (const span of kept) {
    if (leftMs < lengthMs(span)) {
      return span.startMs + leftMs;
    }
    leftMs -= lengthMs(span);
  }
  return kept.at(-1)?.endMs ?? 0;
}

/** `keptSpans` within a video. Throws what is refused. */
export function checkedKeptSpans(span: Span, cuts: readonly Span[], durationMs: number): Span[] {
  if (cuts.some(({ startMs, endMs }) => startMs >= Math.min(endMs, durationMs))) {
    throw new Failure('SPAN_OUTSIDE');
  }
  const kept = keptSpans(checkedSpan(span, durationMs), cuts);
  const allMs = sumOf(kept, lengthMs);
  if (spanFault({ startMs: 0, endMs: allMs }, allMs)) {
    throw new Failure('SPAN_TOO_SHORT');
  }
  return kept;
}
