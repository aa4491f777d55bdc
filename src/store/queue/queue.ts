import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { RootState } from '../types';
import { selectBatch, type Batch } from './batches';

/** How the job at hand is doing. */
export interface Live {
  jobId: string;
  /** Both are of the present attempt. */
  fraction: number;
  attempt: number;
  /** When progress last began from zero, and the time from then to its last step. */
  passStartedAt: number;
  passMs: number;
  /** How much had been done before then, by a job that goes on from its work folder. */
  passFrom: number;
  skipping: boolean;
}

/** One run through a batch's queued jobs. One batch runs at a time, and with none this is null. */
export interface Queue {
  batchId: string;
  startedAt: number;
  /** Some of its jobs were done in an earlier run. */
  carriesOn: boolean;
  stopping: boolean;
  live: Live | null;
}

export const queueSlice = createSlice({
  name: 'queue',
  initialState: null as Queue | null,
  reducers: {
    queueStarted: (_, { payload }: PayloadAction<Omit<Queue, 'stopping' | 'live'>>) => ({
      ...payload,
      stopping: false,
      live: null,
    }),
    jobBegan(queue, { payload }: PayloadAction<Pick<Live, 'jobId'> & { at: number }>) {
      if (queue) {
        const { jobId, at } = payload;
        // A Skip holds for a job that the system had suspended meanwhile.
        const skipping = queue.live?.jobId === jobId && queue.live.skipping;
        queue.live = {
          jobId,
          fraction: 0,
          attempt: 1,
          passStartedAt: at,
          passMs: 0,
          passFrom: 0,
          skipping,
        };
      }
    },
    jobProgressed(
      queue,
      {
        payload,
      }: PayloadAction<Pick<Live, 'fraction' | 'attempt'> & { at: number; resumed: boolean }>,
    ) {
      const live = queue?.live;
      if (live) {
        const { fraction, attempt, at, resumed } = payload;
        if (fraction === 0 || attempt !== live.attempt) {
          Object.assign(live, { passStartedAt: at, passFrom: 0 });
        } else if (resumed && live.fraction === 0) {
          // Its first step leaps over what was there, and says nothing of the pace.
          Object.assign(live, { passStartedAt: at, passFrom: fraction });
        }
        Object.assign(live, { fraction, attempt, passMs: at - live.passStartedAt });
      }
    },
    /** Takes the job's id, so that a tap that comes as it ends does not skip the next. */
    skipRequested(queue, { payload: id }: PayloadAction<string>) {
      if (queue?.live && queue.live.jobId === id) {
        queue.live.skipping = true;
      }
    },
    /** Cancel for one video, and Stop all for several. */
    stopRequested(queue) {
      if (queue) {
        queue.stopping = true;
      }
    },
    queueEnded: () => null,
  },
});

export const { queueStarted, jobBegan, jobProgressed, skipRequested, stopRequested, queueEnded } =
  queueSlice.actions;

export const selectRunningBatch = (state: RootState): Batch | undefined =>
  selectBatch(state, state.queue?.batchId);
