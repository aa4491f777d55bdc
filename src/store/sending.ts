import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { asFailure } from '../utils/media/failure';
import { failureMessage } from '../utils/text/messages';
import { describeSkipped } from '../utils/text/batches';
import { isSaved, jobSaved } from './jobs';
import { messageShown } from './message';
import { refreshOutputs, withFiles } from './outputs';
import type { DoneJob } from './storage/format';
import type { RootState, SyncThunk, Thunk } from './types';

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

function withAdvice(sentence: string, error: unknown): string {
  const { code } = asFailure(error);
  return `${sentence} ${code === 'UNEXPECTED' ? 'Try again.' : failureMessage(code)}`;
}

const tell =
  (...sentences: (string | null)[]): SyncThunk =>
  dispatch => {
    const message = sentences.filter(Boolean).join(' ');
    if (message) {
      dispatch(messageShown(message));
    }
  };

function skippedAmong(state: RootState, ids: string[], savedBefore = 0): string | null {
  const made = ids.filter(id => state.history[id]?.status === 'done').length;
  const missing = made - withFiles(state, ids).length;
  return describeSkipped({ of: ids.length, unmade: ids.length - made, missing, savedBefore });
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
    const [failed, ...others] = withFiles(getState(), [...errors.keys()]);
    const place = jobs.every(job => device.gallery.takes(job.container)) ? 'the gallery' : 'Files';
    const what = jobs.length === 1 ? `to ${place}` : `${others.length + 1} of the files`;
    dispatch(
      tell(
        failed ? withAdvice(`Couldn't save ${what}.`, errors.get(failed.id)) : null,
        skippedAmong(getState(), mine, present.length - jobs.length),
      ),
    );
    return result === 'denied' ? 'denied' : undefined;
  };

export const openSystemSettings =
  (): Thunk =>
  (dispatch, _, { device }) =>
    device.gallery
      .openSettings()
      .catch(error => dispatch(tell(withAdvice("Couldn't open Settings.", error))));

/** One share sheet for the files of these jobs. */
export const shareOutputs =
  (ids: string[]): Thunk =>
  async (dispatch, getState, { device }) => {
    await dispatch(refreshOutputs());
    const names = withFiles(getState(), ids).map(job => job.outputName);
    let failure = null;
    try {
      await (names.length > 0 && device.share(names));
    } catch (error) {
      await dispatch(refreshOutputs());
      if (withFiles(getState(), ids).length > 0) {
        failure = withAdvice(`Couldn't share ${names.length === 1 ? 'it' : 'them'}.`, error);
      }
    }
    dispatch(tell(failure, skippedAmong(getState(), ids)));
  };
