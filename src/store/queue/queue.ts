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
  /** The system stopped the encoder, and this video began again. */
  restarted: boolean;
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
    jobBegan(
      queue,
      { payload }: PayloadAction<Pick<Live, 'jobId' | 'restarted'> & { at: number }>,
    ) {
      if (queue) {
        const { jobId, restarted, at } = payload;
        const skipping = restarted && Boolean(queue.live?.skipping);
        queue.live = {
          jobId,
          fraction: 0,
          attempt: 1,
          passStartedAt: at,
          passMs: 0,
          restarted,
          skipping,
        };
      }
    },
    jobProgressed(
      queue,
      { payload }: PayloadAction<Pick<Live, 'fraction' | 'attempt'> & { at: number }>,
    ) {
      const live = queue?.live;
      if (live) {
        const { fraction, attempt, at } = payload;
        if (fraction === 0 || attempt !== live.attempt) {
          live.passStartedAt = at;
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
