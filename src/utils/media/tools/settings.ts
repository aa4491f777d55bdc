import * as v from 'valibot';
import { MAX_CUT_OUTS } from '../plan/cutOuts';
import { FramingSchema } from '../plan/framing';
import { SpanSchema } from '../plan/span';
import { whole } from '../source/facts';

/** The `number` of the only audio track to take. Null takes all that the tool keeps. */
export const TrackChoice = v.nullable(whole(1, 999));

/** Null takes all of the video. */
export const SpanChoice = v.nullable(SpanSchema);

/** Without it, the picture is as the source shows it. */
export const FramingChoice = v.optional(FramingSchema);

/** Stretches of the span to leave out. */
export const CutsChoice = v.optional(v.pipe(v.array(SpanSchema), v.maxLength(MAX_CUT_OUTS)));
