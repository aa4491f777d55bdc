/** Version 3 kept Free up space's videos apart from their jobs, as the `swaps` of one entry. */
import * as v from 'valibot';
import { FAILURE_CODES } from '../../utils/media/failure';
import { partOf } from '../../utils/media/tools/parts';
import { KEEP } from '../freeSpace/replacements';
import type { Stored } from './entries';
import type { InHand, Job } from './format';
import { ReasonSchema, type Replacement } from './replacementFormat';

const BATCH_ID = 'freeing';

const JobSchema = v.looseObject({
  request: v.looseObject({
    settings: v.looseObject({
      framing: v.optional(v.looseObject({ turn: v.number() })),
      part: v.optional(v.looseObject({ soundBps: v.number() })),
    }),
  }),
});

export function jobFromVersion3(value: unknown): unknown {
  const { request, ...job } = v.parse(JobSchema, value);
  const { framing, part } = request.settings;
  const settings = {
    ...request.settings,
    ...(framing && { framing: { ...framing, rotation: framing.turn } }),
    ...(part && { part: { ...part, audioBps: part.soundBps } }),
  };
  return { ...job, request: { ...request, settings } };
}

const InHandSchema = v.looseObject({
  batches: v.array(v.looseObject({ id: v.string(), several: v.boolean(), orders: v.unknown() })),
});

/** A batch of parts comes as `several`, until `withParts` has seen its jobs. */
export function inHandFromVersion3(value: unknown): unknown {
  const { batches, ...rest } = v.parse(InHandSchema, value);
  return {
    ...rest,
    batches: batches
      .filter(({ id }) => id !== BATCH_ID)
      .map(batch => ({ ...batch, kind: batch.several ? 'several' : 'one', jobs: batch.orders })),
  };
}

export function withParts(inHand: InHand, jobs: Stored['jobs']): InHand {
  const isInParts = ({ kind, jobs: named }: InHand['batches'][number]) =>
    kind === 'several' &&
    named.length > 0 &&
    named.every(({ id }) => jobs[id] && partOf(jobs[id].request));
  const batches = inHand.batches.map(batch =>
    isInParts(batch) ? { ...batch, kind: 'parts' as const } : batch,
  );
  return inHand.batches.some(isInParts) ? { ...inHand, batches } : inHand;
}

const file = { id: v.string(), name: v.string(), sizeBytes: v.number(), stamp: v.string() };
const OrEmpty = v.nullable(v.string(), '');

export const SwapsSchema = v.object({
  freedBytes: v.number(),
  swaps: v.array(
    v.object({
      jobId: v.string(),
      original: v.object({
        ...file,
        takenAt: v.number(),
        album: v.string(),
        keptBytes: v.nullable(v.number()),
      }),
      read: v.nullable(v.object({ losses: v.array(v.string()) })),
      copy: v.nullable(v.object({ ...file, id: OrEmpty, stamp: OrEmpty, digest: v.string() })),
      spared: v.optional(v.boolean()),
      asked: v.boolean(),
      outcome: v.nullable(v.union([v.literal('replaced'), ReasonSchema])),
    }),
  ),
});

type Swaps = v.InferOutput<typeof SwapsSchema>;

/**
 * Its copies lack what its Keep did not carry over, and have no digest from their check. So one that
 * the app holds is made again, and one that the gallery has stays beside its original.
 */
function jobOf(swap: Swaps['swaps'][number], stored: Job | undefined): Job {
  const { jobId: id, read, spared, asked } = swap;
  const { keptBytes, album, ...original } = swap.original;
  const now = new Date();
  const errorCode = FAILURE_CODES.find(code => code === swap.outcome);
  const [state, outcome] =
    swap.outcome === 'replaced' ? (['in', null] as const) : (['asked', swap.outcome] as const);
  const copy = swap.copy?.id ? { ...swap.copy, binKey: '', named: true, unchecked: true } : null;
  const replacement: Replacement = {
    batchId: BATCH_ID,
    original: {
      ...original,
      folder: album,
      binKey: '',
      bin: asked ? { state, since: now.getTime() } : undefined,
    },
    forecastBytes: keptBytes,
    copy,
    spared,
    outcome: errorCode ? null : (outcome ?? (copy && 'hasCopy')),
    sentences: read?.losses,
  };
  const job = {
    id,
    request: KEEP,
    sourceName: original.name,
    createdAt: now.toISOString(),
    replacement,
  };
  return errorCode
    ? { ...job, status: 'failed', errorCode, finishedAt: job.createdAt }
    : { ...(stored ?? { ...job, status: 'noFile' }), replacement };
}

/** Moves the swaps into their jobs and a batch. A kill may have let that be written only in part before. */
export function withSwaps(stored: Stored, { swaps, freedBytes }: Swaps): Stored {
  const jobs = { ...stored.jobs };
  let replacedBytes = 0;
  for (const swap of swaps) {
    const job = jobs[swap.jobId];
    jobs[swap.jobId] = job?.replacement ? job : jobOf(swap, job);
    if (swap.outcome === 'replaced') {
      replacedBytes += swap.original.sizeBytes - (swap.copy?.sizeBytes ?? 0);
    }
  }
  const { waiting = [], batches = [] } = stored.inHand ?? {};
  const batch = {
    id: BATCH_ID,
    tool: KEEP.tool,
    kind: 'freeSpace' as const,
    jobs: swaps.map(({ jobId }) => ({ id: jobId, bookmark: null })),
    refusals: [],
  };
  const inHand = { waiting, batches: [...batches.filter(({ id }) => id !== BATCH_ID), batch] };
  return { ...stored, jobs, inHand, freeSpace: { freedBytes: freedBytes - replacedBytes } };
}
