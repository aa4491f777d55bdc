import { MAX_SAVING_PCT } from '../media/tools/compress';
import { formatBytes } from './units';

export const savedBytes = (before: number, after: number): number => Math.max(0, before - after);

export interface SizeChange {
  /** Such as "55%", "90%+" or "Same". */
  figure: string;
  caption: 'smaller' | 'larger' | 'size';
}

/** A change that would read as 0 % is none. */
export function sizeChange(before: number, after: number): SizeChange {
  const percent = Math.round((Math.abs(before - after) / before) * 100);
  if (percent === 0) {
    return { figure: 'Same', caption: 'size' };
  }
  if (after > before) {
    return { figure: `${percent}%`, caption: 'larger' };
  }
  const overLimit = after * 100 < before * (100 - MAX_SAVING_PCT);
  return { figure: overLimit ? `${MAX_SAVING_PCT}%+` : `${percent}%`, caption: 'smaller' };
}

export const describeSizes = (before: number, after: number): string =>
  `${formatBytes(before)} → ${formatBytes(after)}`;

export function describeChange(before: number, after: number): string {
  const { figure, caption } = sizeChange(before, after);
  return caption === 'size' ? 'about the same size' : `${figure} ${caption}`;
}
