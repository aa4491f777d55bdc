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

const ReasonSchema = v.union([StoredCodeSchema, v.picklist(REASONS)]);

const SwapSchema = v.object({
  /** As it was before its job read it. */
  original: v.object({
    id: v.string(),
    name: v.string(),
    sizeBytes: v.number(),
    takenAt: v.number(),
    album: v.string(),
    stamp: v.string(),
    /** The list's forecast of its copy. */
    keptBytes: v.nullable(v.number()),
  }),
  /** The job that makes the app's own copy. It has no row until it is queued. */
  jobId: v.string(),
  /** What its plan told: the losses in words, and the date that the file holds. */
  read: v.nullable(v.object({ losses: v.array(v.string()), capturedAt: v.nullable(v.string()) })),
  /** Set before it is saved to the gallery. It has an `id` once it is there, and a `stamp` once it was read back whole. */
  copy: v.nullable(
    v.object({
      name: v.string(),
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
  /** Why the last try came no further. */
  snag: v.nullable(ReasonSchema),
  /** Null until it has ended. */
  outcome: v.nullable(v.union([v.literal('replaced'), ReasonSchema])),
});

export const FreeingSchema = v.object({ swaps: v.array(SwapSchema), freedBytes: v.number() });

/** A note holds for as long as the video keeps its size, and the gallery has `copyId` if that is given. */
export const LeftAloneSchema = v.array(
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
export type Swap = v.InferOutput<typeof SwapSchema>;
export type Freeing = v.InferOutput<typeof FreeingSchema>;
export type LeftAlone = v.InferOutput<typeof LeftAloneSchema>;
