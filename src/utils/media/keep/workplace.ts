import { Failure } from '../failure';
import type { Reader } from '../job/platform';
import { readHead } from '../job/read/inspect';
import type { Workplace } from './bytes';
import type { KeepPlan } from './plan';

/** Throws if the original is no longer the file that was planned for. */
export async function checkSource(reader: Reader, { source }: KeepPlan): Promise<void> {
  const { sizeBytes } = await readHead(reader);
  if (sizeBytes !== source.sizeBytes) {
    throw new Failure(sizeBytes === null ? 'SOURCE_GONE' : 'SOURCE_CHANGED');
  }
}

/** Does some work in a folder, which stays. A failure is put down to the source or the folder where one has gone. */
export async function inWorkplace<T>(
  reader: Reader,
  folder: string,
  plan: KeepPlan,
  work: (place: Workplace) => Promise<T>,
): Promise<T> {
  const { platform } = reader;
  await platform.makeFolder(folder);
  try {
    return await work({ ...reader, folder });
  } catch (error) {
    await checkSource(reader, plan);
    throw (await platform.size(folder)) === null ? new Failure('FOLDER_GONE') : error;
  }
}
