import { latinFigures, localFigures } from './i18n';

/** `01:15.5`, or `1:02:03.0` from an hour up. */
export function formatTime(ms: number): string {
  const tenths = Math.round(ms / 100);
  const two = (value: number) => String(Math.floor(value) % 60).padStart(2, '0');
  const hours = Math.floor(tenths / 36_000);
  return localFigures(
    `${hours > 0 ? `${hours}:` : ''}${two(tenths / 600)}:${two(tenths / 10)}.${tenths % 10}`,
  );
}

/** Reads `75`, `1:15`, `1:15.5`, `1:15,5` or `1:02:03` as milliseconds. Null for anything else. */
export function parseTime(text: string): number | null {
  const tidy = latinFigures(text)
    .trim()
    .replace(/\s*([:.,])\s*/g, '$1');
  const [, clock, fraction = ''] = /^(\d{1,6}(?::[0-5]?\d){0,2})?(?:[.,](\d*))?$/.exec(tidy) ?? [];
  if (clock === undefined && fraction === '') {
    return null;
  }
  const seconds = (clock ?? '0').split(':').reduce((sum, part) => sum * 60 + Number(part), 0);
  return seconds * 1000 + Math.round(Number(`0.${fraction}0`) * 1e6) / 1000;
}
