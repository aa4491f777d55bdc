import type { JobDetails } from '../details';
import type { Plan } from '../plan/plan';

export interface Progress {
  /** From 0 to 1. It starts again from 0 with each attempt. */
  fraction: number;
  /** From 1. */
  attempt: number;
  /** Comes as an attempt begins: what there is to tell if the app is killed in it. */
  details?: JobDetails;
}

export interface Task<Of = Plan> {
  input: string;
  /** For a join: all its inputs, in order. */
  inputs?: readonly string[];
  plan: Of;
  /**
   * Holds every file that the job makes on its way. It is gone at the job's end, but stays after an
   * abort or a kill: the same task then goes on from what is there.
   */
  workFolder: string;
  onProgress(progress: Progress): void;
  signal: AbortSignal;
  /** An output with a video gets a JPEG here. */
  thumbnailPath?: string;
  /** Moves the checked file to its name, never over another. */
  place(path: string): Promise<void>;
}
