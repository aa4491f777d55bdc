/**
 * What users have stored must open in every later release. An optional field or setting may simply
 * be added. For any other change, raise the version and migrate the older ones. test/fixtures holds
 * a sample of each.
 */
import * as v from 'valibot';
import { JobDetailsSchema } from '../../utils/media/details';
import { StoredCodeSchema } from '../../utils/media/failure';
import { CONTAINERS } from '../../utils/media/formats';
import { DEVIATIONS } from '../../utils/media/job/output/made';
import { RequestSchema, TOOLS } from '../../utils/media/tools/catalogue';
import { CompressSchema, FIXED_PRESETS } from '../../utils/media/tools/compress';
import { FreeingSchema, LeftAloneSchema } from './freeingFormat';
import { jobFromVersion1, prefsFromVersion1 } from './version1';

const VERSION = 3;

/** What Settings offers as the default preset. */
export const DEFAULT_PRESETS = [...FIXED_PRESETS, 'fit'] as const;

const timestamp = v.pipe(v.string(), v.isoTimestamp());

const ordered = {
  id: v.string(),
  request: RequestSchema,
  sourceName: v.string(),
  createdAt: timestamp,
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
});

/** A job that never began has no details, nor has one from before version 3. */
const ended = { ...ordered, finishedAt: timestamp, details: v.optional(JobDetailsSchema) };

/** A job may end before its turn, and so with no plan. */
const stopped = { ...ended, ...v.partial(PlannedSchema).entries };

export const DoneJobSchema = v.object({
  ...ended,
  ...PlannedSchema.entries,
  status: v.literal('done'),
  outputSizeBytes: v.number(),
  copied: v.boolean(),
  overEstimate: v.boolean(),
  savedToGallery: v.boolean(),
  savedToFiles: v.boolean(),
  deviations: v.optional(v.array(v.picklist(DEVIATIONS))),
  /** Set while the file is being moved, so that it is found under either name after a kill. */
  renamingTo: v.optional(v.string()),
});

const JobSchema = v.variant('status', [
  v.object({ ...ordered, status: v.literal('queued') }),
  v.object({ ...ordered, ...PlannedSchema.entries, status: v.literal('running') }),
  DoneJobSchema,
  v.object({ ...stopped, status: v.literal('failed'), errorCode: StoredCodeSchema }),
  v.object({ ...stopped, status: v.literal('cancelled') }),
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
  /** Stands in for the code's own sentence, where there are figures to give. */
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
      several: v.boolean(),
      /** The job of that id has the rest. */
      orders: v.array(v.object({ id: v.string(), bookmark })),
      refusals: v.array(RefusalSchema),
    }),
  ),
});

export type Job = v.InferOutput<typeof JobSchema>;
export type QueuedJob = Extract<Job, { status: 'queued' }>;
export type RunningJob = Extract<Job, { status: 'running' }>;
export type DoneJob = Extract<Job, { status: 'done' }>;
export type EndedJob = Exclude<Job, QueuedJob | RunningJob>;
export type Prefs = v.InferOutput<typeof PrefsSchema>;
export type Refusal = v.InferOutput<typeof RefusalSchema>;
export type InHand = v.InferOutput<typeof InHandSchema>;

export const encode = (value: object): string => JSON.stringify({ version: VERSION, value });

/** Version 3 only added to version 2. */
const decoder =
  <T>(schema: v.GenericSchema<unknown, T>, fromVersion1 = (value: unknown) => value) =>
  (text: string): T | null => {
    try {
      const { version, value }: { version?: unknown; value?: unknown } = JSON.parse(text);
      if (version === 1) {
        return v.parse(schema, fromVersion1(value));
      }
      return version === 2 || version === VERSION ? v.parse(schema, value) : null;
    } catch {
      return null;
    }
  };

/** Each gives null for an entry that is damaged, or of a later version. */
export const decodeJob = decoder(JobSchema, jobFromVersion1);
export const decodePrefs = decoder(PrefsSchema, prefsFromVersion1);
export const decodeInHand = decoder(InHandSchema);
export const decodeFreeing = decoder(FreeingSchema);
export const decodeLeftAlone = decoder(LeftAloneSchema);
