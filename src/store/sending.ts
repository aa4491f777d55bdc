import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { asFailure } from '../utils/media/failure';
import type { Toast } from '../utils/text/toasts';
import { isSaved, jobSaved } from './jobs';
import { toastShown } from './toast';
import { refreshOutputs, withFiles } from './outputs';
import type { DoneJob } from './storage/format';
import type { RootState, Thunk } from './types';

/** The ids of the jobs that are on their way to the gallery or to Files. */
export const savingSlice = createSlice({
  name: 'saving',
  initialState: [] as string[],
  reducers: {
    savingBegan: (ids, { payload }: PayloadAction<string[]>) => [...ids, ...payload],
    savingEnded: (ids, { payload }: PayloadAction<string[]>) =>
      ids.filter(id => !payload.includes(id)),
  },
});

const { savingBegan, savingEnded } = savingSlice.actions;

/** Says which of the rows Save or Share left out, if any. */
function skippedAmong(state: RootState, ids: string[], savedBefore = 0): Toast[] {
  const made = ids.filter(id => state.jobs[id]?.status === 'done').length;
  const [unmade, missing] = [ids.length - made, made - withFiles(state, ids).length];
  return unmade + missing + savedBefore > 0
    ? [{ code: 'skipped', of: ids.length, unmade, missing, savedBefore }]
    : [];
}

const saveOne =
  ({ id, container, outputName }: DoneJob): Thunk<'saved' | 'denied' | 'cancelled'> =>
  async (dispatch, getState, { device: { gallery }, flush }) => {
    const toGallery = gallery.takes(container);
    const result = await (toGallery
      ? gallery.save(outputName, getState().prefs.outputFolderName)
      : gallery.saveToFiles(outputName));
    if (result === 'saved') {
      dispatch(jobSaved({ id, toGallery }));
      await flush();
    }
    return result;
  };

/**
 * Saves each job's file: to the gallery where that takes its format, and else to Files. One that was
 * saved before is saved only with `again`. A refusal by the user ends it, and a failure does not.
 */
export const saveOutputs =
  (ids: string[], { again = false } = {}): Thunk<'denied' | undefined> =>
  async (dispatch, getState, { device }) => {
    const mine = ids.filter(id => !getState().saving.includes(id));
    dispatch(savingBegan(mine));
    await dispatch(refreshOutputs());
    const present = withFiles(getState(), mine);
    const jobs = present.filter(job => again || !isSaved(job));
    const errors = new Map<string, unknown>();
    let result;
    for (const job of jobs) {
      result = await dispatch(saveOne(job)).catch((error: unknown) => errors.set(job.id, error));
      if (result === 'denied' || result === 'cancelled') {
        break;
      }
    }
    if (errors.size > 0) {
      // A file that has gone meanwhile is no reason to try again.
      await dispatch(refreshOutputs());
    }
    dispatch(savingEnded(mine));
    const toasts = skippedAmong(getState(), mine, present.length - jobs.length);
    const failed = withFiles(getState(), [...errors.keys()]);
    if (failed[0]) {
      toasts.unshift({
        code: 'notSaved',
        count: failed.length,
        of: jobs.length,
        toGallery: device.gallery.takes(failed[0].container),
        cause: asFailure(errors.get(failed[0].id)).code,
      });
    }
    dispatch(toastShown(...toasts));
    return result === 'denied' ? 'denied' : undefined;
  };

export const openSystemSettings =
  (): Thunk =>
  (dispatch, _, { device }) =>
    device.gallery.openSettings().catch(error => {
      dispatch(toastShown({ code: 'settingsNotOpened', cause: asFailure(error).code }));
    });

/** One share sheet for the files of these jobs. */
export const shareOutputs =
  (ids: string[]): Thunk =>
  async (dispatch, getState, { device }) => {
    await dispatch(refreshOutputs());
    const names = withFiles(getState(), ids).map(job => job.outputName);
    const toasts: Toast[] = [];
    try {
      await (names.length > 0 && device.share(names));
    } catch (error) {
      await dispatch(refreshOutputs());
      if (withFiles(getState(), ids).length > 0) {
        toasts.push({ code: 'notShared', count: names.length, cause: asFailure(error).code });
      }
    }
    dispatch(toastShown(...toasts, ...skippedAmong(getState(), ids)));
  };
