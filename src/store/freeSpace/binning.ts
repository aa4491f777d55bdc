/** "Move to bin", for junk, and Undo. */
import { jobsRecorded } from '../jobs';
import { toastShown } from '../toast';
import type { Thunk } from '../types';
import { ask, type Offer } from './asking';
import { checkCopy, checkOriginal, lookAt, mustRead } from './checks';
import { listingChanged, mayBin } from './listing';
import { fileChanged, isBinned, latest, sideInBin, type GalleryJob } from './replacements';
import { settle } from './settling';
import { jobsFor, type Chosen } from './shrinking';
import { alone, snagged, storeOrThrow } from './work';

/** Those that the user declines to move leave no record. */
export const binVideos = (chosen: Omit<Chosen, 'forecastBytes'>[]): Thunk<unknown> =>
  alone(async (dispatch, getState) => {
    await dispatch(mustRead());
    await dispatch(settle());
    const jobs = jobsFor(chosen.map(video => ({ ...video, forecastBytes: null, junk: true })));
    dispatch(jobsRecorded(jobs));
    async function offers(): Promise<Offer[]> {
      const unchanged: Offer[] = [];
      for (const job of jobs) {
        const { id, sizeBytes } = job.replacement.original;
        const found = await dispatch(lookAt(id));
        // A slow-motion or edited video has no single file to look at, and can be binned all the same.
        const reason =
          typeof found === 'string'
            ? !mayBin(found) && found
            : found.sizeBytes !== sizeBytes && 'changed';
        dispatch(fileChanged(job, 'original', typeof found === 'string' ? {} : found));
        dispatch(snagged({ id: job.id, reason: reason || null }));
        unchanged.push(...(reason ? [] : [{ job, side: 'original' as const }]));
      }
      return unchanged;
    }
    await dispatch(ask('bin', offers));
    const { freeSpaceWork, listing } = getState();
    const moved = new Set(
      jobs
        .map(job => latest(getState(), job).replacement.original)
        .filter(isBinned)
        .map(({ id }) => id),
    );
    const failed = jobs.filter(job => freeSpaceWork.snags[job.id]);
    // Their jobs have gone, so their rows in the list say why.
    jobs.forEach(({ id, replacement }) =>
      dispatch(snagged({ id: replacement.original.id, reason: freeSpaceWork.snags[id] ?? null })),
    );
    dispatch(listingChanged({ videos: listing.videos.filter(({ id }) => !moved.has(id)) }));
    if (moved.size + failed.length > 0) {
      dispatch(
        toastShown({
          code: failed.length > 0 ? 'notBinned' : 'binned',
          count: failed.length || moved.size,
        }),
      );
    }
  });

/** The original needs its name back. If the prompt is declined, `settle` gives it to the copy again. */
const giveUpName =
  (job: GalleryJob): Thunk =>
  async (dispatch, getState, { device: { library } }) => {
    const isWhole = !(await dispatch(checkCopy(job)));
    const { original, copy } = latest(getState(), job).replacement;
    if (isWhole && copy?.name === original.name) {
      dispatch(fileChanged(job, 'copy', { named: false }));
      await dispatch(storeOrThrow());
      const numbered = original.name.replace(/(\.[^.]*)?$/, ' (2)$1');
      dispatch(fileChanged(job, 'copy', { id: await library.rename(copy.id, numbered) }));
    }
  };

/** Restores whichever of a job's files is in the bin. The copy of a restored original then goes there, unless it has been changed. */
export const undo = (given: GalleryJob): Thunk<unknown> =>
  alone(async (dispatch, getState) => {
    await dispatch(mustRead());
    await dispatch(settle());
    const job = latest(getState(), given);
    const side = sideInBin(job);
    if (!side || side !== sideInBin(given)) {
      return;
    }
    const hasCopy = side === 'original' && job.replacement.copy !== null;
    dispatch(snagged({ id: job.id, reason: null }));
    // An original that has to take a number is better than none.
    await Promise.allSettled([hasCopy && dispatch(giveUpName(job))]);
    await dispatch(ask('restore', async () => [{ job, side }]));
    if (hasCopy && !isBinned(latest(getState(), job).replacement.original)) {
      const bothStand = async () =>
        !(await dispatch(checkOriginal(job))) && !(await dispatch(checkCopy(job)));
      await dispatch(ask('bin', async () => ((await bothStand()) ? [{ job, side: 'copy' }] : [])));
    }
  });
