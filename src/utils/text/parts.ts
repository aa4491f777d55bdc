import { t, plural } from '@lingui/core/macro';
import type { Part } from '../media/tools/compress';
import { formatList } from './lists';
import { formatLimit } from './units';

type Numbered = Pick<Part, 'number' | 'count'>;

export const titleOfPart = ({ number, count }: Numbered): string => t`Part ${number} of ${count}`;
export const describePart = ({ number, count }: Numbered): string => t`part ${number} of ${count}`;

/** A source's name, and which of its parts is meant. */
export const nameWithPart = ({ name, part }: { name: string; part?: Numbered }): string =>
  part ? formatList([name, describePart(part)]) : name;

export const describeTooFewParts = (count: number, limitBytes: number): string =>
  plural(count, {
    one: `This video won't fit in # part of ${{ limit: formatLimit(limitBytes) }}.`,
    other: `This video won't fit in # parts of ${{ limit: formatLimit(limitBytes) }}.`,
  });
