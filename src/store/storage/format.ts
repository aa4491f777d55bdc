/**
 * What users have stored must open in every later release. An optional field or setting may simply
 * be added. For any other change, raise the version and migrate the older ones. test/fixtures holds
 * a sample of each.
 */
import * as v from 'valibot';
import { JobDetailsSchema } from '../../utils/media/details';
import { FitSchema, StoredCodeSchema } from '../../utils/media/failure';
import { CONTAINERS } from '../../utils/media/formats';
import { DEVIATIONS } from '../../utils/media/job/output/made';
import { NoticeSchema } from '../../utils/media/notices';
import { whole } from '../../utils/media/source/facts';
import { RequestSchema, TOOLS } from '../../utils/media/tools/catalogue';
import { CompressSchema, FIXED_PRESETS } from '../../utils/media/tools/compress';
import { FreeSpaceSchema, NotesSchema, ReplacementSchema } from './replacementFormat';
import { jobFromVersion1, prefsFromVersion1 } from './version1';
import { inHandFromVersion3, jobFromVersion3 } from './version3';

const VERSION = 4;

/** What Settings offers as the default preset. */
export const DEFAULT_PRESETS = [...FIXED_PRESETS, 'fit'] as const;

const timestamp = v.pipe(v.string(), v.isoTimestamp());

const asked = {
  id: v.string(),
  request: RequestSchema,
  sourceName: v.string(),
  createdAt: timestamp,
  /** Written as each attempt begins. A job that never began has none, nor has one from before version 3. */
  details: v.optional(JobDetailsSchema),
  /** It was started with no form, so none has named its losses. */
  oneTap: v.optional(v.boolean()),
  /** Only Free up space's jobs have one. */
  replacement: v.optional(ReplacementSchema),
};

const PlannedSchema = v.object({
  sourceSizeBytes: v.number(),
  estimatedBytes: v.number(),
  /** A name in the outputs folder, never a path. */
  outputName: v.string(),
  container: v.picklist(CONTAINERS),
  /** Null for an MP3. With the length, it is the plan's until the job is done, then the output's. */
  picture: v.nullable(v.object({ width: v.number(), height: v.number() })),
  durationMs: v.number(),
  /** What the resolved plan loses. */
  losses: v.optional(v.array(NoticeSchema)),
  /** Resolve found a loss that the draft lacked, which a form for several videos cannot have named. */
  lossFoundLate: v.optional(v.boolean()),
  /** The plan copies every track, and loses nothing. */
  lossless: v.optional(v.boolean()),
});

const ended = { ...asked, finishedAt: timestamp };

/** A job may end before its turn, and so with no plan. */
const stopped = { ...ended, ...v.partial(PlannedSchema).entries };

export const DoneJobSchema = v.object({
  ...ended,
  ...PlannedSchema.entries,
  status: v.literal('done'),
  outputSizeBytes: v.number(),
  copied: v.boolean(),
  overEstimate: v.boolean(),
  /** Of a copy to keep: the SHA-256 of the bytes that were checked. Without it, the copy replaces nothing. */
  digest: v.optional(v.string()),
  /** From its turn to its end, with all its attempts. */
  tookMs: v.optional(v.number()),
  savedToGallery: v.boolean(),
  savedToFiles: v.boolean(),
  deviations: v.optional(v.array(v.picklist(DEVIATIONS))),
  /** Set while the file is being moved, so that it is found under either name after a kill. */
  renamingTo: v.optional(v.string()),
});

const JobSchema = v.variant('status', [
  v.object({ ...asked, status: v.literal('queued') }),
  v.object({ ...asked, ...PlannedSchema.entries, status: v.literal('running') }),
  DoneJobSchema,
  v.object({
    ...stopped,
    status: v.literal('failed'),
    errorCode: StoredCodeSchema,
    /** Of a join: the name of the clip that it failed on. */
    faultyClip: v.optional(v.string()),
  }),
  v.object({ ...stopped, status: v.literal('cancelled') }),
  // Free up space's, while the app has no copy of its own: before its turn, once the gallery has it, or for junk.
  v.object({
    ...asked,
    ...v.partial(v.pick(DoneJobSchema, ['losses', 'picture', 'durationMs', 'tookMs'])).entries,
    status: v.literal('noFile'),
  }),
]);

const PrefsSchema = v.object({
  defaultPreset: v.picklist(DEFAULT_PRESETS),
  /** The size that "Fit under" was last started with. */
  limitBytes: CompressSchema.entries.limitBytes,
  keepNamePrefix: v.boolean(),
  outputFolderName: v.string(),
});

const RefusalSchema = v.object({
  name: v.string(),
  code: StoredCodeSchema,
  fit: v.optional(FitSchema),
  part: v.optional(v.object({ number: v.number(), count: v.number() })),
  /** Version 3 stored a sentence where there is now a `fit`. */
  text: v.optional(v.string()),
});

const bookmark = v.nullable(v.string());

/** All that the user has handed over, and has not finished with. */
const InHandSchema = v.object({
  /** The picks and shares that have no job yet. */
  waiting: v.array(v.array(v.union([RefusalSchema, v.object({ name: v.string(), bookmark })]))),
  batches: v.array(
    v.object({
      id: v.string(),
      tool: v.picklist(TOOLS),
      kind: v.picklist(['one', 'several', 'parts', 'freeSpace']),
      /** After "Try other settings": the job whose output this batch is to stand in for. */
      retrialOf: v.optional(v.string()),
      jobs: v.array(v.object({ id: v.string(), bookmark })),
      /** The clips of the join that all its jobs read. Those jobs have no bookmark. */
      joined: v.optional(v.array(v.object({ name: v.string(), bookmark }))),
      refusals: v.array(RefusalSchema),
    }),
  ),
});

export type Job = v.InferOutput<typeof JobSchema>;
export type QueuedJob = Extract<Job, { status: 'queued' }>;
export type RunningJob = Extract<Job, { status: 'running' }>;
export type DoneJob = Extract<Job, { status: 'done' }>;
export type Prefs = v.InferOutput<typeof PrefsSchema>;
export type Refusal = v.InferOutput<typeof RefusalSchema>;
export type InHand = v.InferOutput<typeof InHandSchema>;

const EntrySchema = v.object({ version: whole(1, VERSION), value: v.unknown() });

export const encode = (value: object): string => JSON.stringify({ version: VERSION, value });

/** `upgrades[n]` turns a value of version n into one of version n + 1. Without one, it is the same in both. */
export const decoder =
  <T>(
    schema: v.GenericSchema<unknown, T>,
    upgrades: Partial<Record<number, (value: unknown) => unknown>> = {},
  ) =>
  (text: string): T | null => {
    try {
      let { version, value } = v.parse(EntrySchema, JSON.parse(text));
      for (; version < VERSION; version += 1) {
        value = upgrades[version]?.(value) ?? value;
      }
      return v.parse(schema, value);
    } catch {
      return null;
    }
  };

/** Each gives null for an entry that is damaged, or of a later version. */
export const decodeJob = decoder(JobSchema, { 1: jobFromVersion1, 3: jobFromVersion3 });
export const decodePrefs = decoder(PrefsSchema, { 1: prefsFromVersion1 });
export const decodeInHand = decoder(InHandSchema, { 3: inHandFromVersion3 });
export const decodeFreeSpace = decoder(FreeSpaceSchema);
export const decodeNotes = decoder(NotesSchema);
