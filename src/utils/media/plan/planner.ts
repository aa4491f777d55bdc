import { Failure } from '../failure';
import { maxOf } from '../numbers';
import { endMs, shortSide, type Facts } from '../source/facts';
import { planAudio } from './audio';
import { estimatedBytes, videoBpsForEstimate } from './estimate';
import { planExtras } from './extras';
import type { Findings } from './findings';
import { audioBpsWithin, bestWithin, FIT_AIM, inShape, largestSideUnder } from './fit';
import type { Plan } from './plan';
import { lengthMs, MIN_SPAN_MS } from './span';
import { spanOf, type OutputSpec } from './spec';
import { planVideo } from './video';

function asSpecified(facts: Facts, unchecked: OutputSpec, findings: Findings): Plan {
  const { container, sizeBytes, durationMs, capturedAt, unfinished, timestamps } = facts;
  const spec = { ...unchecked, span: spanOf(unchecked, durationMs) };
  const asked = spec.span ?? { startMs: 0, endMs: durationMs };
  const planned = spec.video && planVideo(facts, spec, spec.video, findings);
  const { startMs } = planned?.span ?? asked;
  // Where a copy ends early, so does its audio.
  const endsEarly =
    planned && planned.span.endMs < Math.min(asked.endMs, endMs(planned.video.from));
  const most = { startMs, endMs: endsEarly ? planned.span.endMs : asked.endMs };
  const audioTracks = spec.audio ? planAudio(facts, spec, spec.audio, most, findings.packets) : [];
  if (!planned && audioTracks.length === 0) {
    throw new Failure('NO_SOUND');
  }
  const span = {
    startMs,
    endMs: maxOf([...(planned ? [planned.span] : []), ...audioTracks], each => each.endMs),
  };
  return {
    purpose: spec.purpose ?? 'format',
    container: spec.container,
    source: { container, sizeBytes, durationMs, capturedAt, unfinished, timestamps },
    span,
    isTrimmed: spec.span !== null,
    isJoin: !!facts.joined,
    seek: findings.seek ?? null,
    video: planned && planned.video,
    audioTracks,
    ...planExtras(facts, spec, { span, audioTracks }, findings.packets),
    limitBytes: null,
  };
}

function raisedTo(plan: Plan, leastBytes: number): Plan {
  const { video } = plan;
  const bitrateBps = Math.ceil(videoBpsForEstimate(plan, leastBytes));
  return video && !video.copy && bitrateBps > video.to.bitrateBps
    ? { ...plan, video: { ...video, to: { ...video.to, bitrateBps }, raisedFor: 'tenth' } }
    : plan;
}

/** A copy is taken on trust: `split` chose the resolution and has counted its bytes, which an estimate only guesses. */
function withResolutionFixed(plan: Plan, limitBytes: number): Plan | null {
  const { video } = plan;
  const encoded = video && inShape(plan, video, video.to, limitBytes * FIT_AIM).video;
  return encoded && encoded.to.bitrateBps > 0
    ? { ...plan, video: { ...encoded, copy: video.copy } }
    : null;
}

function fitted(
  facts: Facts,
  spec: OutputSpec,
  findings: Findings,
  limitBytes: number,
): Plan | null {
  const copy = asSpecified(facts, spec, findings);
  if (spec.fixedResolution) {
    return withResolutionFixed({ ...copy, limitBytes, fixedResolution: true }, limitBytes);
  }
  if (
    copy.video?.copy &&
    shortSide(copy.video.from.picture) <= largestSideUnder(limitBytes) &&
    estimatedBytes(copy) <= limitBytes
  ) {
    return { ...copy, limitBytes };
  }
  const maxBps = audioBpsWithin(limitBytes, lengthMs(copy.span));
  const audio = spec.audio && {
    ...spec.audio,
    rate: { maxBps },
    copyUpToBps: Math.min(maxBps, spec.audio.copyUpToBps),
  };
  const plan = { ...asSpecified(facts, { ...spec, audio }, findings), limitBytes };
  return plan.video && bestWithin(plan, plan.video, limitBytes * FIT_AIM);
}

/** The edge between values that pass and values that fail, from the passing side. */
function edge(passing: number, failing: number, passes: (value: number) => boolean): number {
  let [good, bad] = [passing, failing];
  while (Math.abs(good - bad) > 1) {
    const middle = Math.round((good + bad) / 2);
    [good, bad] = passes(middle) ? [middle, bad] : [good, middle];
  }
  return good;
}

function wontFit(facts: Facts, spec: OutputSpec, findings: Findings, limitBytes: number): Failure {
  const { startMs, endMs: lastMs } = spec.span ?? { startMs: 0, endMs: facts.durationMs };
  const spanFits = (ms: number) =>
    fitted(facts, { ...spec, span: { startMs, endMs: startMs + ms } }, {}, limitBytes) !== null;
  const allMs = Math.min(lastMs, facts.durationMs) - startMs;
  return new Failure('WONT_FIT', '', {
    limitBytes,
    smallestBytes: edge(
      2 ** 40,
      limitBytes,
      bytes => fitted(facts, spec, findings, bytes) !== null,
    ),
    longestMs:
      allMs > MIN_SPAN_MS && spanFits(MIN_SPAN_MS) ? edge(MIN_SPAN_MS, allMs, spanFits) : null,
  });
}

/** The one planner: it makes any tool's spec fit the source and the format. With no findings it gives a draft. Throws what is refused. */
export function makePlan(facts: Facts, spec: OutputSpec, findings: Findings = {}): Plan {
  if (spec.limitBytes === undefined) {
    return raisedTo(asSpecified(facts, spec, findings), spec.leastBytes ?? 0);
  }
  const plan = fitted(facts, spec, findings, spec.limitBytes);
  if (!plan) {
    throw wontFit(facts, spec, findings, spec.limitBytes);
  }
  return plan;
}
