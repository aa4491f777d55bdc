/** What Free up space stores. The rules of `format.ts` hold here too. */
import * as v from 'valibot';
import { OBSTACLES } from '../../utils/device/types';
import { StoredCodeSchema } from '../../utils/media/failure';

/** Why an original is not replaced. */
const REASONS = [
  ...OBSTACLES,
  'gone',
  'changed',
  'noRoom',
  'notSaved',
  'copyGone',
  'copyUnread',
  'copyBroken',
  'notBinned',
  'hasCopy',
  'lost',
] as const;

export const ReasonSchema = v.union([StoredCodeSchema, v.picklist(REASONS)]);

/** What a job knows of the gallery: the original that it read, and the copy that is to take its place. */
export const ReplacementSchema = v.object({
  batchId: v.string(),
  /** As it was before the job read it. */
  original: v.object({
    id: v.string(),
    sizeBytes: v.number(),
    takenAt: v.number(),
    album: v.string(),
    stamp: v.string(),
  }),
  /** The list's guess at the copy's size. */
  forecastBytes: v.nullable(v.number()),
  /** The date that the file holds. */
  capturedAt: v.nullable(v.string()),
  /** Set before it is saved to the gallery. It has an `id` once it is there, and a `stamp` once it was read back whole. */
  copy: v.nullable(
    v.object({
      sizeBytes: v.number(),
      digest: v.string(),
      id: v.nullable(v.string()),
      stamp: v.nullable(v.string()),
    }),
  ),
  /** The user has unticked it. */
  spared: v.optional(v.boolean()),
  /** From before the system is asked to move the original to its bin, until the answer is known. */
  asked: v.boolean(),
  /** Null while it may yet be replaced. A refusal by Keep is the job's own `errorCode`. */
  outcome: v.nullable(v.union([v.literal('replaced'), ReasonSchema])),
  /** Version 3 stored the job's `losses` as sentences. */
  sentences: v.optional(v.array(v.string())),
});

/** What was freed before version 4, when a replaced video left no record. */
export const FreeSpaceSchema = v.object({ freedBytes: v.number() });

/** A note holds for as long as the video keeps its size, and the gallery has `copyId` if that is given. */
export const NotesSchema = v.array(
  v.object({
    id: v.string(),
    sizeBytes: v.number(),
    reason: ReasonSchema,
    copyId: v.optional(v.string()),
    /** Given where the video has left its id. With its size, this tells it under another. */
    takenAt: v.optional(v.number()),
  }),
);

export type Reason = v.InferOutput<typeof ReasonSchema>;
export type Replacement = v.InferOutput<typeof ReplacementSchema>;
export type FreeSpace = v.InferOutput<typeof FreeSpaceSchema>;
export type Notes = v.InferOutput<typeof NotesSchema>;
