import { t } from '@lingui/core/macro';
import { MIN_SPAN_MS } from '../media/plan/span';
import { formatTime } from './time';
import { formatSeconds } from './units';

/** `10.0 s`, or `01:15.5` from a minute up. A span that is too short never reads as long enough. */
export function formatSpanLength(ms: number): string {
  const tenths = Math.min(Math.round(ms / 100), ms < MIN_SPAN_MS - 0.001 ? 4 : Infinity);
  return tenths < 600 ? formatSeconds((tenths / 10).toFixed(1)) : formatTime(ms);
}

/** The offer of a start on a keyframe. One that would read as the present start is told by its distance. */
export function describeInstantStart(presentMs: number, keyframeMs: number): string {
  const length = formatSeconds(Math.max(0.01, Math.abs(keyframeMs - presentMs) / 1000).toFixed(2));
  return formatTime(keyframeMs) === formatTime(presentMs)
    ? keyframeMs > presentMs
      ? t`Instant ${length} later`
      : t`Instant ${length} earlier`
    : t`Instant from ${{ time: formatTime(keyframeMs) }}`;
}
