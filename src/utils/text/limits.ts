import { t } from '@lingui/core/macro';
import { joinFacts } from './lists';
import { formatLimit } from './units';

/** The usual size limits, each with the app that is known for it. */
export const LIMITS: readonly { bytes: number; app?: string; isMail?: boolean }[] = [
  { bytes: 10e6 },
  // Mail adds a third to what it carries, and many servers stop at 20 MB.
  { bytes: 14e6, app: t`Any e-mail`, isMail: true },
  { bytes: 16e6, app: 'WhatsApp' },
  { bytes: 20e6, app: 'Discord' },
  { bytes: 25e6, app: 'Gmail', isMail: true },
  { bytes: 100e6, app: 'Signal' },
];

const usualLimit = (limitBytes: number) => LIMITS.find(({ bytes }) => bytes === limitBytes);

/** Such as "16 MB · WhatsApp". */
export const describeLimit = (limitBytes: number): string =>
  joinFacts([formatLimit(limitBytes), usualLimit(limitBytes)?.app]);

/** A chat's limit is for each file, but a mail's is for the whole message. */
export const overfillsMail = (limitBytes: number, allBytes: number): boolean =>
  allBytes > limitBytes && Boolean(usualLimit(limitBytes)?.isMail);
