/** What a job leaves for diagnosing it. None of it holds a name, a path or a place. */
import * as v from 'valibot';

const AttemptSchema = v.object({
  /** FFmpeg's names. `software` is its usual decoder, and `copy` or `none` is no coding at all. */
  decoder: v.string(),
  encoder: v.string(),
  /** The shortcuts that it took besides, and its settings, such as `seek, audio copied, cbr`. */
  notes: v.string(),
  /** `good`, or what the judge or FFmpeg found. */
  verdict: v.string(),
  tookMs: v.number(),
});

/** Stored history holds this. */
export const JobDetailsSchema = v.object({
  attempts: v.array(AttemptSchema),
  /** The source's facts, a track to a line. */
  source: v.string(),
  /** The end of FFmpeg's log, from the last attempt that had anything to say. */
  log: v.string(),
});

export type AttemptRecord = v.InferOutput<typeof AttemptSchema>;
export type JobDetails = v.InferOutput<typeof JobDetailsSchema>;
