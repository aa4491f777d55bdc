/** Compress's form shows one warning at most, with one remedy. This chooses them. */
import { plural, t } from '@lingui/core/macro';
import type { RemarkAction, RemarkProps } from '../../components/ui/Remark';
import { sizeLimitOf } from '../../utils/media/tools/catalogue';
import type { CompressSettings } from '../../utils/media/tools/compress';
import { overfillsMail } from '../../utils/text/limits';
import { describeNotice, SAMPLING } from '../../utils/text/notices';
import { describeDroppedByKeep } from '../../utils/text/plans';
import { formatBytes, formatResolution } from '../../utils/text/units';
import { ROUTE_ICONS } from './icons';
import { bytesAfter, noticesOf, onlyVideo, type Outlook } from './outlook';

export interface Remedies {
  onFit(): void;
  onSplit(count: number): void;
  /** `longestMs` is the longest span that would fit, where the whole does not. A join has no span. */
  onShorten?(longestMs: number | null): void;
}

/** For a limit that is too tight: parts where they help, and else a shorter span. */
export function remedyForLimit(outlook: Outlook, remedies: Remedies): RemarkAction | undefined {
  const { partsOffer, refusal } = outlook;
  if (partsOffer) {
    const { count } = partsOffer;
    return { label: t`Split in ${count}`, onPress: () => remedies.onSplit(count) };
  }
  const longestMs = refusal?.fit?.longestMs ?? null;
  const tooLong = outlook.parts && refusal?.code === 'WONT_FIT';
  const { onShorten } = remedies;
  return !onShorten || (refusal && !longestMs && !tooLong)
    ? undefined
    : { label: t`Trim`, onPress: () => onShorten(longestMs) };
}

export function compressWarning(outlook: Outlook, remedies: Remedies): RemarkProps | null {
  const { items, request, outputs, resolved, parts, partsOffer, refusal } = outlook;
  const limitBytes = sizeLimitOf(request);
  const single = onlyVideo(items) !== null;
  const icon = 'alert-outline';
  const poor = noticesOf(outlook, 'poor').length;
  if (refusal) {
    return null;
  }
  if (poor > 0 && single) {
    const action = limitBytes === null ? undefined : remedyForLimit(outlook, remedies);
    return { icon, text: t`The picture will be poor.`, action };
  }
  if (poor > 0) {
    return {
      icon,
      text: plural(
        { count: poor },
        {
          one: 'The picture will be poor in # video.',
          other: 'The picture will be poor in # videos.',
        },
      ),
    };
  }
  const allBytes = bytesAfter(outputs);
  if (limitBytes !== null && overfillsMail(limitBytes, allBytes)) {
    const text = t`Together they are ${{ size: formatBytes(allBytes) }}, too much for one mail.`;
    return { icon: 'email-outline', text };
  }
  if (partsOffer && !parts) {
    const text = t`Parts would give ${{ resolution: formatResolution(partsOffer.picture) }}.`;
    return { text, action: remedyForLimit(outlook, remedies) };
  }
  const [capped] = noticesOf(outlook, 'tenth');
  if (single && capped) {
    const action = { label: t`Fit under`, onPress: remedies.onFit };
    return { text: describeNotice(capped), action };
  }
  const [size] = noticesOf(outlook, 'size');
  // "Already small" promises a stream copy, which resolve may yet rule out.
  const unsure = outputs[0]?.video?.copied && !resolved && !parts;
  return single && size && !unsure ? { text: describeNotice(size) } : null;
}

/** `chosen` are the settings that the other presets would use. */
export function keepWarning(chosen: CompressSettings, outlook: Outlook): RemarkProps | null {
  const dropped = describeDroppedByKeep(chosen);
  if (dropped) {
    return { fault: true, text: dropped };
  }
  const sampling = outlook.resolving && onlyVideo(outlook.items);
  return sampling ? { icon: ROUTE_ICONS.encode, text: SAMPLING } : null;
}
