import { healthChanged } from '../health';
import { isUnderWay, jobsRecorded, selectJobs } from '../jobs';
import { refreshOutputs } from '../outputs';
import { doneAfterAll, stoppedJob } from '../queue/transitions';
import { settleRenames } from '../renaming';
import type { Thunk } from '../types';
import type { InHand } from './format';
import { restoreInHand } from './inHand';
import { sweepThumbnails } from './leftovers';

/** Settles what the last run left under way, takes up what it had in hand, and clears up after it. */
export const recover =
  (inHand: InHand | null): Thunk =>
  async (dispatch, getState, { device, flush }) => {
    // If the folders cannot be made, the next job says so.
    await Promise.allSettled([device.files.prepare()]);
    await dispatch(refreshOutputs());
    const stale = selectJobs(getState()).filter(isUnderWay);
    dispatch(
      jobsRecorded(
        stale.map(job => doneAfterAll(getState(), job) ?? stoppedJob(job, { code: 'INTERRUPTED' })),
      ),
    );
    if (inHand) {
      dispatch(restoreInHand(inHand));
    }
    // After those, since one of them may have a renamed output as its source.
    dispatch(settleRenames());
    // What could not be read may name any of them.
    if (!getState().health.readFailed) {
      await Promise.allSettled([device.picker.releaseLeftovers()]);
    }
    dispatch(healthChanged({ launched: true }));
    await flush();
    await dispatch(sweepThumbnails());
  };
