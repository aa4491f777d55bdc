/** The one asynchronous step before a job. It reads what a draft can only guess, and nothing after it changes the plan. */
import { resolveKeep } from '../../keep/resolve';
import { clamp } from '../../numbers';
import type { JobPlan } from '../../output';
import { factsInSpan, keyframeFor, packetsOf, type Findings } from '../../plan/findings';
import { framed } from '../../plan/framing';
import type { Plan } from '../../plan/plan';
import { makePlan } from '../../plan/planner';
import { checkedSpan, SAME_FRAME_MS } from '../../plan/span';
import type { OutputSpec } from '../../plan/spec';
import { firstFrameMs, type Facts } from '../../source/facts';
import { framingOf, isKeep, specFor, type ToolRequest } from '../../tools/catalogue';
import { abilitiesFor } from '../encode/bans';
import { withOrdinarySource } from '../ordinary';
import type { Reader } from '../platform';
import { readEntry } from './entry';
import { readSpan, reorderMs } from './packets';

/** SEI is read up to its second keyframe, which shows an open GOP, and within these bounds. */
const SEI_READ_MS = { least: 2000, most: 12_000 };

/** Checks that a decoder can start at the plan's keyframe, and looks at what rides beside the frames. */
async function checkEntry(reader: Reader, plan: Plan, { packets }: Findings): Promise<Findings> {
  const { source, video, seek } = plan;
  if (!video) {
    return {};
  }
  const { from, frames } = video;
  const keyframeMs = seek?.keyframeMs ?? null;
  const keyframesMs = packets
    ? packetsOf(packets, from).flatMap(({ key, ms }) => (key ? [ms] : []))
    : from.keyframesMs;
  const gopMs = (keyframesMs.find(ms => ms > frames.firstMs) ?? Infinity) - frames.firstMs;
  const seiUntilMs = Math.min(
    frames.endMs,
    frames.firstMs + clamp(gopMs + 100, SEI_READ_MS.least, SEI_READ_MS.most),
  );
  const {
    framesMs: [frameMs = Infinity],
    sei,
  } = await readEntry(reader, {
    source,
    video: from,
    seek,
    decodes: keyframeMs !== null,
    seiUntilMs,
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
  const { span, video: wanted } = specOf(source);
  const video = wanted && source.video;
  const read =
    span && (await readSpan(reader, source, video, checkedSpan(span, source.durationMs)));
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
  return planWith({ ...findings, ...(await checkEntry(reader, planWith(findings), findings)) });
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
  return resolveSpec(reader, framed(source, framingOf(request)), facts =>
    specFor(facts, request, abilitiesFor(reader.platform, facts)),
  );
}
