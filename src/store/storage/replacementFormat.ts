/** What Free up space stores. The rules of `format.ts` hold here too. */
import * as v from 'valibot';
import { OBSTACLES } from '../../utils/device/types';
import { StoredCodeSchema } from '../../utils/media/failure';

/** Why a video stays where it is. None is ever renamed or removed. */
const REASONS = [
  ...OBSTACLES,
  'otherFormat',
  'gone',
  'changed',
  'noRoom',
  'notSaved',
  'copyGone',
  'copyUnread',
  'copyBroken',
  'copyUnchecked',
  'failed',
  'hasCopy',
  'isCopy',
  'lost',
  'restored',
  'originalGone',
  'changedInBin',
  'notInSight',
] as const;

export const ReasonSchema = v.union([StoredCodeSchema, v.picklist(REASONS)]);

/** A `GalleryFile`, and what the app has had done to it. */
const tracked = {
  id: v.string(),
  name: v.string(),
  sizeBytes: v.number(),
  stamp: v.string(),
  binKey: v.string(),
  /** `asked` is stored before the system's prompt. The others are read from the bin. */
  bin: v.optional(v.object({ state: v.picklist(['asked', 'in', 'emptied']), since: v.number() })),
};

/** What a job knows of the gallery: its original, and the copy that is to take that one's place. */
export const ReplacementSchema = v.object({
  /** The jobs of one batch make a receipt. */
  batchId: v.string(),
  /** Its `stamp` is from before the job read it. */
  original: v.object({ ...tracked, folder: v.string(), takenAt: v.number() }),
  /** The list's guess at the copy's size. */
  forecastBytes: v.nullable(v.number()),
  /** Set before it is saved. Its `id` is empty until it is there, and its `stamp` unless it was read back whole. */
  copy: v.nullable(
    v.object({
      ...tracked,
      digest: v.string(),
      /** It has had its one try at the original's name. */
      named: v.optional(v.boolean()),
      /** 0.3.0 made it, and took its digest only when it saved it. Nothing is removed on its strength. */
      unchecked: v.optional(v.boolean()),
    }),
  ),
  /** The user sent it to the bin, and wants no copy. */
  junk: v.optional(v.boolean()),
  /** The user has unticked it. */
  spared: v.optional(v.boolean()),
  /** Why it is not to be replaced. A refusal by Keep is the job's own `errorCode`. */
  outcome: v.nullable(ReasonSchema),
  /** Version 3 stored the job's `losses` as sentences. */
  sentences: v.optional(v.array(v.string())),
});

/** What was freed before version 4, when a replaced video left no record. */
export const FreeSpaceSchema = v.object({ freedBytes: v.number() });

/**
 * What the list knows of videos whose receipts have gone. A note holds for as long as the video keeps
 * its size, and the gallery has `copyId` if that is given.
 */
export const NotesSchema = v.array(
  v.object({
    id: v.string(),
    sizeBytes: v.number(),
    reason: ReasonSchema,
    copyId: v.optional(v.string()),
    /** By these a copy is known after a move. Version 3 has none. */
    copy: v.optional(v.object({ sizeBytes: v.number(), takenAt: v.number() })),
    /** Given where the video has left its id. With its size, this tells it under another. */
    takenAt: v.optional(v.number()),
  }),
);

export type Reason = v.InferOutput<typeof ReasonSchema>;
export type Replacement = v.InferOutput<typeof ReplacementSchema>;
export type FreeSpace = v.InferOutput<typeof FreeSpaceSchema>;
export type Notes = v.InferOutput<typeof NotesSchema>;
