import type { Output } from '../media/output';
import type { Part } from '../media/tools/compress';
import { formatBytes, formatCount, formatResolution } from './units';

type Numbered = Pick<Part, 'number' | 'count'>;

export const titleOfPart = ({ number, count }: Numbered): string => `Part ${number} of ${count}`;
export const describePart = (part: Numbered): string => titleOfPart(part).toLowerCase();

/** A source's name, and which of its parts is meant. */
export const nameWithPart = ({ name, part }: { name: string; part?: Numbered }): string =>
  part ? `${name}, ${describePart(part)}` : name;

/** Such as "3 parts, 480p". */
export const describeSplit = (count: number, whole: Output | null): string =>
  formatCount(count, 'part') + (whole?.video ? `, ${formatResolution(whole.video)}` : '');

export const describeLimitOfEach = (allBytes: number): string =>
  `The limit is for each file, and together they come to ${formatBytes(allBytes)}. A mail's limit is for the whole message.`;
