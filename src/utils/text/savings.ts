import { t } from '@lingui/core/macro';
import { MAX_SAVING_PCT } from '../media/tools/compress';
import { formatPercent } from './i18n';
import { formatBytes } from './units';

export const savedBytes = (before: number, after: number): number => Math.max(0, before - after);

/** Such as "55%" or "90%+". Null for a change that would read as 0 %. */
function percentOf(before: number, after: number): string | null {
  const percent = Math.round((Math.abs(before - after) / before) * 100);
  if (after * 100 < before * (100 - MAX_SAVING_PCT)) {
    return `${formatPercent(MAX_SAVING_PCT)}+`;
  }
  return percent === 0 ? null : formatPercent(percent);
}

/** A headline's figure, and the word beside it. */
export function sizeChange(before: number, after: number): { figure: string; caption: string } {
  const figure = percentOf(before, after);
  return figure === null
    ? { figure: t`Same`, caption: t`size` }
    : { figure, caption: after > before ? t`larger` : t`smaller` };
}

export const describeSizes = (before: number, after: number): string =>
  t`${{ before: formatBytes(before) }} → ${{ after: formatBytes(after) }}`;

export function describeChange(before: number, after: number): string {
  const percent = percentOf(before, after);
  if (percent === null) {
    return t`about the same size`;
  }
  return after > before ? t`${percent} larger` : t`${percent} smaller`;
}
