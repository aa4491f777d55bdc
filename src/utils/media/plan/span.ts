import * as v from 'valibot';
import { Failure, type FailureCode } from '../failure';
import { Ms } from '../source/facts';

export const SpanSchema = v.strictObject({ startMs: Ms, endMs: Ms });
export type Span = v.InferOutput<typeof SpanSchema>;

export const MIN_SPAN_MS = 500;
/** Lengths are shown to a tenth of a second, so an end this far past the video's means its end. */
const END_SLACK_MS = 100;
/** Containers round a frame's time to a millisecond or so. */
export const SAME_FRAME_MS = 2;

export const lengthMs = (span: Span): number => span.endMs - span.startMs;

export function spanFault(span: Span, durationMs: number): FailureCode | null {
  const { startMs, endMs } = span;
  if (!(
    startMs >= 0 &&
    startMs < Math.min(endMs, durationMs) &&
    endMs < durationMs + END_SLACK_MS
  )) {
    return 'SPAN_OUTSIDE';
  }
  // Sums of tenths are not exact.
  return Math.min(endMs, durationMs) - startMs < MIN_SPAN_MS - 0.001 ? 'SPAN_TOO_SHORT' : null;
}

/** The span within the video. Throws what is refused. */
export function checkedSpan(span: Span, durationMs: number): Span {
  const fault = spanFault(span, durationMs);
  if (fault) {
    throw new Failure(fault);
  }
  return { startMs: span.startMs, endMs: Math.min(span.endMs, durationMs) };
}

/** A span holds the frames that begin before this. It lies on no usual time base's tick, so rounding decides nothing. */
export const cutOffMs = (endMs: number): number => endMs - SAME_FRAME_MS - 0.0375;
