import { plural, t } from '@lingui/core/macro';
import { shortSide } from '../media/source/facts';
import { MAX_LIMIT_BYTES } from '../media/tools/compress';
import { latinFigures, localFigures } from './i18n';

const UNITS = [t`B`, t`KB`, t`MB`, t`GB`, t`TB`];

/** In powers of 1000, as phones and their apps' size limits count. */
export function formatBytes(bytes: number): string {
  let value = bytes;
  let unit = 0;
  while (value >= 999.5 && unit < UNITS.length - 1) {
    value /= 1000;
    unit += 1;
  }
  return `${localFigures(Number(value.toFixed(unit > 1 && value < 100 ? 1 : 0)))} ${UNITS[unit]}`;
}

/** A size limit, as it was typed. It never reads as less than it is, or a file under it might seem over. */
export function formatLimit(bytes: number): string {
  const unit = Math.min(UNITS.length - 1, Math.floor((String(bytes).length - 1) / 3));
  return `${localFigures(Math.ceil(bytes / 1000 ** (unit - 1)) / 1000)} ${UNITS[unit]}`;
}

/** To two figures and whole kilobytes, so that a size that is needed never reads as less than it is. */
export function roundedUp(bytes: number): number {
  const step = 10 ** Math.max(3, Math.floor(Math.log10(bytes)) - 1);
  return Math.ceil(bytes / step) * step;
}

const UNIT_BYTES: Partial<Record<string, number>> = {
  '': 1e6,
  b: 1,
  k: 1e3,
  kb: 1e3,
  m: 1e6,
  mb: 1e6,
  g: 1e9,
  gb: 1e9,
  kib: 2 ** 10,
  mib: 2 ** 20,
  gib: 2 ** 30,
  ...Object.fromEntries(UNITS.slice(0, 4).map((unit, i) => [unit.toLowerCase(), 1000 ** i])),
};

/**
 * Reads `8`, `7.5`, `7,5`, `20 mb` or `8MiB`. A bare number is megabytes. Null for anything else,
 * and for `1,000` where the comma is not the locale's decimal mark: that may be one, or a thousand.
 */
export function parseBytes(text: string): number | null {
  const [, number, unit = ''] =
    /^(\d+(?:[.,]\d*)?|[.,]\d+)\s*(\D*)$/.exec(latinFigures(text).trim()) ?? [];
  const grouped = localFigures('.') === ',' ? /^[1-9]\d{0,2}\.\d{3}$/ : /^[1-9]\d{0,2},\d{3}$/;
  if (number === undefined || grouped.test(number)) {
    return null;
  }
  const exact = Number(number.replace(',', '.')) * (UNIT_BYTES[unit.toLowerCase()] ?? NaN);
  const bytes = Math.floor(exact + 1e-6);
  return bytes >= 1 && bytes <= MAX_LIMIT_BYTES ? bytes : null;
}

export const formatSeconds = (seconds: number | string): string =>
  t`${{ seconds: localFigures(seconds) }} s`;

/** `0:07`, `12:30` or `1:02:03`, and `0.4 s` for a video that would read as no time at all. */
export const formatLength = (ms: number): string =>
  ms < 950 ? formatSeconds(Math.max(1, Math.round(ms / 100)) / 10) : formatDuration(ms);

/** As on a clock: `0:07`, `12:30` or `1:02:03`. */
export function formatDuration(ms: number): string {
  const seconds = Math.round(ms / 1000);
  const minutes = Math.floor(seconds / 60);
  const two = (value: number) => String(value % 60).padStart(2, '0');
  return localFigures(
    minutes < 60
      ? `${minutes}:${two(seconds)}`
      : `${Math.floor(minutes / 60)}:${two(minutes)}:${two(seconds)}`,
  );
}

export const formatPixels = ({ width, height }: { width: number; height: number }): string =>
  localFigures(`${width}\u00a0×\u00a0${height}`);

export const formatResolution = (size: { width: number; height: number }): string =>
  `${shortSide(size)}p`;

/** A forecast, and so no more exact than `5 minutes` or `1.5 hours`. */
export function formatRoughTime(ms: number): string {
  const minutes = Math.max(1, Math.round(ms / 60_000));
  if (minutes < 58) {
    return plural(
      { count: minutes < 10 ? minutes : Math.round(minutes / 5) * 5 },
      { one: '# minute', other: '# minutes' },
    );
  }
  return plural({ count: Math.round(minutes / 30) / 2 }, { one: '# hour', other: '# hours' });
}
