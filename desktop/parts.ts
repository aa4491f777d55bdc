/** What `--parts` adds to a command. */
import { extname } from 'node:path';
import { partSuffix } from '../src/utils/media/job/output/names';
import type { Reader } from '../src/utils/media/job/platform';
import { readSplitPoints } from '../src/utils/media/job/read/splitPoints';
import type { Facts } from '../src/utils/media/source/facts';
import type { ToolRequest } from '../src/utils/media/tools/catalogue';
import {
  asOneFile,
  factsBetween,
  fewestParts,
  mostParts,
  partOf,
  split,
} from '../src/utils/media/tools/parts';
import type { Options } from './options';

/** One request, or one for each part. */
export async function inParts(
  reader: Reader,
  source: Facts,
  request: ToolRequest,
  asked: Options['parts'],
): Promise<ToolRequest[]> {
  if (asked === undefined || request.tool !== 'compress') {
    return [request];
  }
  const { settings } = request;
  const points = await readSplitPoints(reader, source, settings.span);
  const most = mostParts(source, settings);
  if (asked !== 'auto' && asked > most) {
    throw new Error(`This is too short for ${asked} parts. The most is ${most}.`);
  }
  const facts = factsBetween(source, points);
  const one = asOneFile(facts, settings);
  const fewest = one?.whole.video?.copy ? 1 : (fewestParts(facts, settings) ?? most);
  const count = asked === 'auto' ? fewest : asked;
  return (count === 1 && one ? one : split(facts, settings, count, points)).parts;
}

/** A part of `--out` has its number before the extension. */
export function numbered(out: string, request: ToolRequest): string {
  const extension = extname(out);
  return out.slice(0, out.length - extension.length) + partSuffix(partOf(request)) + extension;
}

/** Begins each work once the one before is nearly done. An error stops the rest, and all have ended by the return. */
export async function overlapping<Item, Result>(
  items: readonly Item[],
  signal: AbortSignal,
  work: (item: Item, stop: AbortSignal, onNearlyDone: () => void) => Promise<Result>,
): Promise<{ results: Result[]; errors: unknown[] }> {
  const failed = new AbortController();
  const stop = AbortSignal.any([signal, failed.signal]);
  const errors: unknown[] = [];
  const works: Promise<Result[]>[] = [];
  for (const item of items) {
    if (errors.length === 0) {
      await new Promise<void>(next => {
        const ended = work(item, stop, next).then(
          result => [result],
          (error: unknown) => {
            errors.push(error);
            failed.abort();
            return [];
          },
        );
        works.push(ended.finally(next));
      });
    }
  }
  return { results: (await Promise.all(works)).flat(), errors };
}
