import { isTaken, typedName } from '../utils/media/job/output/names';
import { jobRenamed, selectDoneJobs } from './jobs';
import { toastShown } from './toast';
import { outputMoved, refreshOutputs, selectTakenNames } from './outputs';
import type { DoneJob } from './storage/format';
import type { SyncThunk, Thunk } from './types';

/** The name that a typed text gives a job's file, or why it gives none. */
export function checkNewName(
  taken: string[],
  job: DoneJob,
  text: string,
): { name: string; fault: null } | { name: null; fault: 'empty' | 'taken' } {
  const name = typedName(text, job.container);
  if (name === null) {
    return { name, fault: 'empty' };
  }
  const others = taken.filter(each => each !== job.outputName);
  return isTaken(name, others) ? { name: null, fault: 'taken' } : { name, fault: null };
}

/** Gives each row that was being renamed the name under which its file was last listed. */
export const settleRenames =
  (): SyncThunk =>
  (dispatch, getState, { device: { picker } }) => {
    const { outputs } = getState();
    for (const { id, outputName, renamingTo } of selectDoneJobs(getState())) {
      if (outputs && renamingTo && (outputs[outputName] || outputs[renamingTo])) {
        const hasMoved = !outputs[outputName];
        if (hasMoved) {
          dispatch(
            outputMoved({ from: picker.fromOutput(outputName), to: picker.fromOutput(renamingTo) }),
          );
        }
        dispatch(jobRenamed({ id, outputName: hasMoved ? renamingTo : outputName }));
      }
    }
  };

/** The row is stored with both names before the file moves, so a kill at any point loses nothing. */
export const renameOutput =
  (id: string, text: string): Thunk =>
  async (dispatch, getState, { device, flush }) => {
    await dispatch(refreshOutputs());
    dispatch(settleRenames());
    const job = getState().jobs[id];
    if (job?.status !== 'done') {
      return;
    }
    const { outputName } = job;
    const { name } = checkNewName(selectTakenNames(getState()), job, text);
    if (name !== null && name !== outputName) {
      dispatch(jobRenamed({ id, outputName, renamingTo: name }));
      await flush();
      if (!getState().health.writeFailure) {
        // Whether it moved is read from the folder, since an answer can be lost.
        await Promise.allSettled([device.files.renameOutput(outputName, name)]);
      }
      await dispatch(refreshOutputs());
      dispatch(settleRenames());
      await flush();
    }
    const after = getState().jobs[id];
    if (after?.status === 'done' && after.outputName !== name) {
      dispatch(toastShown({ code: 'notRenamed' }));
    }
  };
