import { useMemo } from 'react';
import type { Receipt } from '../../store/freeSpace/receipts';
import type { Job } from '../../store/storage/format';
import { matcherFor, searchable } from '../../utils/text/search';
import { nameOf } from '../common/describeJob';

export type FilesItem = Job | Receipt;

export const isJob = (item: FilesItem): item is Job => !('lines' in item);

/** Those that have the query's words in a file's name, newest first. The names are folded before the first key. */
export function useSearch(jobs: Job[], receipts: Receipt[], query: string): FilesItem[] {
  const index = useMemo(
    () =>
      [...jobs, ...receipts]
        .sort((a, b) => (a.createdAt < b.createdAt ? 1 : -1))
        .map(item => ({ item, names: namesOf(item) })),
    [jobs, receipts],
  );
  return useMemo(() => {
    const matches = matcherFor(query);
    return index.filter(({ names }) => matches(names)).map(({ item }) => item);
  }, [index, query]);
}

const folded = new WeakMap<FilesItem, string>();

function namesOf(item: FilesItem): string {
  const all = () =>
    isJob(item) ? [nameOf(item), item.sourceName] : item.lines.map(({ job }) => job.sourceName);
  const names = folded.get(item) ?? searchable(all().join('\n'));
  folded.set(item, names);
  return names;
}
