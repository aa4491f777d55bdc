import { useDeviceFacts } from '../../store/hooks';
import { asFailure, Failure } from '../../utils/media/failure';
import { outputOf } from '../../utils/media/output';
import type { SplitPoint } from '../../utils/media/plan/splitPoints';
import type { Facts } from '../../utils/media/source/facts';
import type { CompressSettings } from '../../utils/media/tools/compress';
import { draftParts, factsBetween, split } from '../../utils/media/tools/parts';
import { onlyVideo, type Outlook } from './outlook';
import { useReading } from './useReading';

/** Until the cut points have been read, there is a draft of all the parts, and no request. */
function planParts(
  source: Facts,
  settings: CompressSettings,
  count: number,
  points?: SplitPoint[],
) {
  try {
    const { whole, parts } = points
      ? split(factsBetween(source, points), settings, count, points)
      : { whole: draftParts(source, settings, count), parts: [] };
    return { whole, parts, refusal: whole ? null : new Failure('WONT_FIT') };
  } catch (error) {
    return { whole: null, parts: [], refusal: asFailure(error) };
  }
}

/** The outlook of one file, or of `count` parts. The source is read once for a span, so a new count shows at once. */
export function useParts(one: Outlook, settings: CompressSettings, count: number): Outlook {
  const { splitPoints } = useDeviceFacts();
  const only = count > 1 ? onlyVideo(one.items) : null;
  const { span } = settings;
  const reading = useReading(
    span,
    only && (signal => splitPoints(only.video, only.source, span, signal)),
  );
  if (!only) {
    return one;
  }
  const planned = planParts(only.source, settings, count, reading.found);
  const status = reading.status(planned.refusal);
  return {
    ...one,
    ...status,
    outputs: planned.whole && !status.refusal ? [outputOf(planned.whole)] : [],
    resolved: null,
    parts: { count, requests: planned.parts },
  };
}
