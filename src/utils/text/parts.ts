import { t } from '@lingui/core/macro';
import type { Part } from '../media/tools/compress';
import { formatCount, formatLimit } from './units';

type Numbered = Pick<Part, 'number' | 'count'>;

export const titleOfPart = ({ number, count }: Numbered): string => t`Part ${number} of ${count}`;
export const describePart = (part: Numbered): string => titleOfPart(part).toLowerCase();

/** A source's name, and which of its parts is meant. */
export const nameWithPart = ({ name, part }: { name: string; part?: Numbered }): string =>
  part ? `${name}, ${describePart(part)}` : name;

export const describeTooFewParts = (count: number, limitBytes: number): string =>
  `This video won't fit in ${formatCount(count, 'part')} of ${formatLimit(limitBytes)}.`;
