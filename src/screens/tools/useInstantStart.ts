import { fromNearestKeyframes } from '../../components/range/spanEditing';
import type { ReadyItem } from '../../store/form';
import { useDeviceFacts } from '../../store/hooks';
import { outputOf } from '../../utils/media/output';
import type { Span } from '../../utils/media/plan/span';
import type { TrimSettings } from '../../utils/media/tools/trim';
import { useSettled } from './useSettled';

/** An open GOP's keyframe cannot start a stream copy. Where this many fail, the cause is not the keyframe. */
const KEYFRAMES_TRIED = 3;

/** The span from the nearest start that resolves to a copy, while one is `wanted` and there is one. */
export function useInstantStart(
  { video, source }: ReadyItem,
  settings: TrimSettings,
  wanted: boolean,
): Span | null {
  const { keyframes, resolve } = useDeviceFacts();
  const key = wanted ? JSON.stringify(settings) : null;

  async function find(signal: AbortSignal) {
    const keyframesMs = await keyframes(video, source, settings.span.startMs, signal);
    for (const span of fromNearestKeyframes(settings.span, keyframesMs).slice(0, KEYFRAMES_TRIED)) {
      const request = { tool: 'trim', settings: { ...settings, span } } as const;
      if (outputOf(await resolve(video, source, request, signal)).video?.copied) {
        return span;
      }
    }
    return null;
  }

  // Without an offer, the cut is still made as the form says.
  const last = useSettled(key, signal => find(signal).catch(() => null));
  return last?.key === key ? last.answer : null;
}
