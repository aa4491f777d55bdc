import { version } from '../../package.json';
import { describeDetails } from '../utils/text/details';
import { toastShown } from './toast';
import type { Thunk } from './types';

/** "Copy details": what a developer needs to tell why a job ended as it did. */
export const copyDetails =
  (jobId: string): Thunk =>
  async (dispatch, getState, { device: { system } }) => {
    const job = getState().jobs[jobId];
    if (job) {
      const code = await system.copyText(describeDetails(job, version, system.describe())).then(
        () => 'detailsCopied' as const,
        () => 'detailsNotCopied' as const,
      );
      dispatch(toastShown({ code }));
    }
  };
