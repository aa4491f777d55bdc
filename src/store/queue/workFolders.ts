/** A job's work folder stays for as long as the job can go on from it. */
import { call, fork } from 'typed-redux-saga';
import { canRetry } from '../../utils/media/failure';
import { until } from '../effects';
import { isUnderWay } from '../jobs';
import type { RootState, Services } from '../types';

/** Cancel and Skip end a job. Dismiss and Done close its batch, and with that goes "Carry on". */
function mayGoOn({ jobs, batches }: RootState, id: string): boolean {
  const job = jobs[id];
  // A browser cannot reopen a pick. Free up space opens its videos only when it carries on.
  const isOpen = () =>
    batches.some(({ kind, jobIds, inputs }) =>
      kind === 'freeSpace' ? jobIds.includes(id) : id in inputs,
    );
  return (
    !!job && (isUnderWay(job) || (job.status === 'failed' && canRetry(job.errorCode) && isOpen()))
  );
}

/** One that cannot be removed now is found again at the next launch. */
export function* workFoldersSaga({ device: { files } }: Services) {
  yield* until(({ health }) => health.launched);
  const ids = new Set(Object.keys(yield* call(() => files.listWork().catch(() => ({})))));
  for (;;) {
    const ended = yield* until(state => {
      const running = state.queue?.live?.jobId;
      if (running && state.jobs[running]?.status === 'running') {
        ids.add(running);
      }
      return [...ids].find(id => !mayGoOn(state, id));
    });
    ids.delete(ended);
    yield* fork(() => Promise.allSettled([files.removeWork(ended)]));
  }
}
