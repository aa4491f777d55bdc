import { useDeviceFacts } from '../../store/hooks';
import { asFailure, Failure } from '../../utils/media/failure';
import { outputOf, type Output } from '../../utils/media/output';
import type { SplitPoint } from '../../utils/media/plan/splitPoints';
import type { Facts } from '../../utils/media/source/facts';
import type { CompressSettings } from '../../utils/media/tools/compress';
import {
  draftParts,
  factsBetween,
  fewestParts,
  goodness,
  mostParts,
  split,
} from '../../utils/media/tools/parts';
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

/** The fewest parts, from `least` up, that give a better picture than `outputs` has. */
function offerOver(outputs: Output[], source: Facts, settings: CompressSettings, least: number) {
  const count = fewestParts(source, settings, least);
  const draft = count === null ? null : draftParts(source, settings, count);
  const whole = draft && outputOf(draft);
  return count !== null && whole?.video && goodness(whole) > goodness(outputs[0] ?? null)
    ? { count, picture: whole.video }
    : undefined;
}

/** A single video under a size limit, unless it is refused for something that parts cannot mend. */
function splittable({ items, request, refusal }: Outlook) {
  const item = onlyVideo(items);
  const fits = request.tool === 'compress' && request.settings.preset === 'fit';
  return item && fits && (!refusal || refusal.code === 'WONT_FIT')
    ? { ...item, settings: request.settings }
    : null;
}

/**
 * The outlook of `wanted` parts, or of one file wherever that is as good. The source is read once for
 * a span, so a new count shows at once.
 */
export function useParts(one: Outlook, wanted: number): Outlook {
  const { splitPoints } = useDeviceFacts();
  const clip = splittable(one);
  const partsOffer = clip ? offerOver(one.outputs, clip.source, clip.settings, 2) : undefined;
  const inParts = partsOffer && wanted > 1 ? clip : null;
  const reading = useReading(
    [clip?.video.uri, clip?.settings.span],
    inParts &&
      (signal => splitPoints(inParts.video, inParts.source, inParts.settings.span, signal)),
  );
  if (!inParts) {
    return { ...one, partsOffer };
  }
  const { source, settings } = inParts;
  const most = mostParts(source, settings);
  const count = Math.min(wanted, most);
  const planned = planParts(source, settings, count, reading.found);
  const status = reading.status(planned.refusal);
  const outputs = planned.whole && !status.refusal ? [outputOf(planned.whole)] : [];
  return {
    ...one,
    ...status,
    outputs,
    resolved: null,
    parts: { count, most, requests: planned.parts },
    partsOffer: offerOver(outputs, source, settings, count + 1),
  };
}
