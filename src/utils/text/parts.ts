import type { Output } from '../media/output';
import type { ToolRequest } from '../media/tools/catalogue';
import type { Part } from '../media/tools/compress';
import { partOf } from '../media/tools/parts';
import { formatBytes, formatCount, formatResolution } from './units';

export const titleOfPart = ({ number, count }: Part): string => `Part ${number} of ${count}`;
export const describePart = (part: Part): string => titleOfPart(part).toLowerCase();

/** A source's name, and which of its parts is meant. */
export function nameWithPart({ name, request }: { name: string; request: ToolRequest }): string {
  const part = partOf(request);
  return part ? `${name}, ${describePart(part)}` : name;
}

/** Such as "3 parts, 480p". */
export const describeSplit = (count: number, whole: Output | null): string =>
  formatCount(count, 'part') + (whole?.video ? `, ${formatResolution(whole.video)}` : '');

export const describeLimitOfEach = (allBytes: number): string =>
  `The limit is for each file, and together they come to ${formatBytes(allBytes)}. A mail's limit is for the whole message.`;
