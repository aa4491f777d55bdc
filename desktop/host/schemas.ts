/** All that a browser may send. No text in it can name a path outside our folders, or a filter. */
import * as v from 'valibot';
import { MAX_VIDEOS } from '../../src/utils/device/types';
import { containerOfName } from '../../src/utils/media/formats';
import { KeepPlanSchema } from '../../src/utils/media/keep/plan';
import { PlanSchema } from '../../src/utils/media/plan/plan';
import { FactsSchema, Ms, Side, whole } from '../../src/utils/media/source/facts';
import { RequestSchema } from '../../src/utils/media/tools/catalogue';
import { SpanChoice } from '../../src/utils/media/tools/settings';

const Bytes = whole(0, Number.MAX_SAFE_INTEGER);

export const Id = v.pipe(v.string(), v.uuid());
export const Offset = v.pipe(v.string(), v.transform(Number), Bytes);
export const StoreKey = v.pipe(v.string(), v.regex(/^[a-z\d][a-z\d.-]{0,99}$/i));
export const OutputName = v.pipe(
  v.string(),
  v.regex(/^[^./\\\0][^/\\\0]*$/),
  v.check(name => containerOfName(name) !== undefined),
);

/** `galleryFolder.ts` holds it to the gallery's folder. */
export const GalleryId = v.pipe(v.string(), v.regex(/^[^\0]{1,4096}$/));

const StepSchema = v.variant('name', [
  v.strictObject({ name: v.literal('inspect') }),
  v.strictObject({ name: v.literal('resolve'), source: FactsSchema, request: RequestSchema }),
  v.strictObject({ name: v.literal('splitPoints'), source: FactsSchema, span: SpanChoice }),
  v.strictObject({ name: v.literal('keyframes'), source: FactsSchema, nearMs: Ms }),
  v.strictObject({
    name: v.literal('frame'),
    source: FactsSchema,
    atMs: Ms,
    shortSide: Side,
    exact: v.boolean(),
  }),
  v.strictObject({ name: v.literal('preview'), source: FactsSchema, startMs: Ms }),
  v.strictObject({
    name: v.literal('produce'),
    plan: v.union([PlanSchema, KeepPlanSchema]),
    jobId: Id,
    outputName: OutputName,
  }),
]);

/** A file that the page holds, one of our outputs, or a video of the gallery. */
const FileSchema = v.union([
  v.strictObject({ sizeBytes: Bytes }),
  v.strictObject({ outputName: OutputName }),
  v.strictObject({ galleryId: GalleryId }),
]);

export const CallSchema = v.strictObject({
  file: FileSchema,
  /** In a join, those that follow it. */
  joined: v.optional(v.pipe(v.array(FileSchema), v.maxLength(MAX_VIDEOS)), []),
  step: StepSchema,
});

export type Step = v.InferOutput<typeof StepSchema>;
