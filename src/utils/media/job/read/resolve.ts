/** The one asynchronous step before a job. It reads what a draft can only guess, and nothing after it changes the plan. */
import { inInput } from '../../failure';
import { resolveKeep } from '../../keep/resolve';
import type { JobPlan } from '../../output';
import { clipSpec, onlyPiece, planOfClips } from '../../plan/clips';
import { factsInSpan, keyframeFor, packetsOf, type Findings } from '../../plan/findings';
import { framed } from '../../plan/framing';
import type { Plan } from '../../plan/plan';
import { makePlan } from '../../plan/planner';
import { SAME_FRAME_MS } from '../../plan/span';
import { spanOf, type OutputSpec } from '../../plan/spec';
import { firstFrameMs, type Facts } from '../../source/facts';
import { reorderMs } from '../../source/frameTimes';
import { framingOf, isKeep, readRequest, type ToolRequest } from '../../tools/catalogue';
import { abilitiesFor } from '../encode/bans';
import { withOrdinarySource, withOrdinarySources } from '../ordinary';
import { readerAt, type Reader } from '../platform';
import { inTurns } from '../sessions';
import { readEntry } from './entry';
import { readSpan } from './packets';

/** Of a list's clips. Each read is a short session that mostly waits for its process or its file. */
const CLIPS_AT_ONCE = 3;

/** Checks that a decoder can start at the plan's keyframe, and looks at what rides beside the frames. */
async function checkEntry(reader: Reader, plan: Plan): Promise<Findings> {
  const { source, video, seek } = plan;
  if (!video) {
    return {};
  }
  const { from, frames } = video;
  const keyframeMs = seek?.keyframeMs ?? null;
  const {
    framesMs: [frameMs = Infinity],
    sei,
  } = await readEntry(reader, {
    source,
    video: from,
    seek,
    decodes: keyframeMs !== null,
    // Captions may start late, and a camera writes its position only once it has a fix.
    seiUntilMs: frames.endMs,
  });
  // With intra refresh, or a wrong index, a keyframe is no whole picture.
  const lateMs = frameMs - source.timestamps.originMs - from.decoderDelayMs - (keyframeMs ?? 0);
  return keyframeMs === null || lateMs < SAME_FRAME_MS + reorderMs(from)
    ? { sei }
    : { sei, seek: null };
}

async function resolveOrdinary(
  reader: Reader,
  source: Facts,
  specOf: (facts: Facts) => OutputSpec,
): Promise<Plan> {
  const spec = specOf(source);
  const span = spanOf(spec, source.durationMs);
  const video = spec.video && source.video;
  const read = span && (await readSpan(reader, source, video, span));
  const facts = read ? factsInSpan(source, read.packets) : source;
  const planWith = (findings: Findings) => makePlan(facts, specOf(facts), findings);

  let findings: Findings = {};
  if (read) {
    const { seekMs: toMs, packets } = read;
    const firstMs = video && planWith({ packets }).video?.frames.firstMs;
    const keyMs =
      video && keyframeFor(packetsOf(packets, video), (firstMs ?? 0) - reorderMs(video))?.ms;
    // Every decoder starts at the file's first keyframe, so that one needs no seek and no check.
    const seeks =
      source.timestamps.seeking !== 'none' &&
      (video ? (keyMs ?? 0) > firstFrameMs(video) : toMs > 0);
    findings = { packets, seek: seeks ? { toMs, keyframeMs: keyMs ?? null } : null };
  }
  return planWith({ ...findings, ...(await checkEntry(reader, planWith(findings))) });
}

export const resolveSpec: typeof resolveOrdinary = (reader, source, specOf) =>
  withOrdinarySource(reader, source, ordinary => resolveOrdinary(ordinary, source, specOf));

/** Rejects with the Failure that says why the tool cannot do this. */
export async function resolvePlan(
  reader: Reader,
  source: Facts,
  request: ToolRequest,
): Promise<JobPlan> {
  if (isKeep(request)) {
    return resolveKeep(reader, source);
  }
  const abilities = abilitiesFor(reader.platform, framed(source, framingOf(request)));
  const { facts, pieces, specOf } = readRequest(source, request, abilities);
  const only = onlyPiece(facts, pieces);
  if (only) {
    return resolveSpec(reader, facts, each => specOf(each, only.span));
  }
  const sources = new Map(pieces.map(piece => [piece.input, piece.facts]));
  const planned = await withOrdinarySources(reader, sources, ordinary =>
    inTurns(pieces, CLIPS_AT_ONCE, async piece => {
      const ofClip = (each: Facts) => clipSpec(specOf(each, piece.span));
      try {
        return [
          piece,
          await resolveOrdinary(readerAt(ordinary, piece.input), piece.facts, ofClip),
        ] as const;
      } catch (error) {
        throw inInput(error, piece.input);
      }
    }),
  );
  return planOfClips(facts, planned, specOf);
}
