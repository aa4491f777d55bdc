/** Fit under, in several files. Each part is then a request like any other. */
import { Failure } from '../failure';
import { sumOf } from '../numbers';
import { outputOf, type Output } from '../output';
import { keptSpans, sourceTime } from '../plan/cutOuts';
import { cutsForCopies, cutsForEncoding, roomInPart } from '../plan/divide';
import { audioBpsWithin, bestWithin, ladder, largestSideUnder } from '../plan/fit';
import { outputVideo, type Plan } from '../plan/plan';
import { lengthMs, MIN_SPAN_MS } from '../plan/span';
import { inOutput, type SplitPoint } from '../plan/splitPoints';
import { MAX_SIDE, shortSide, type Facts } from '../source/facts';
import { draftToSend, tryPlan, type ToolRequest } from './catalogue';
import { MAX_LIMIT_BYTES, MAX_PARTS, type CompressSettings, type Part } from './compress';

/** A picture with a shorter side than this is worth sending in parts. */
const GOOD_SIDE = 480;

export interface Split {
  /** All the parts as one draft: their picture, their sound, their losses and the sum of their sizes. */
  whole: Plan;
  parts: ToolRequest[];
}

/** Null unless it is one of several. */
export function partOf({ settings }: ToolRequest): Part | null {
  return 'part' in settings && settings.part && settings.part.count > 1 ? settings.part : null;
}

/** What a job's output stands for. Parts share their source, so that its saving counts once. */
export const sourceBytesOf = (request: ToolRequest, { sourceBytes }: Output): number =>
  Math.ceil(sourceBytes * (partOf(request)?.share ?? 1));

const requestOf = (settings: CompressSettings): ToolRequest => ({ tool: 'compress', settings });

const keptOf = ({ durationMs }: Facts, { span, cuts }: CompressSettings) =>
  keptSpans(span ?? { startMs: 0, endMs: durationMs }, cuts);

const askedMs = (facts: Facts, settings: CompressSettings) =>
  sumOf(keptOf(facts, settings), lengthMs);

/** The cuts lie on frames, so parts need some more than the shortest length. */
export const mostParts = (facts: Facts, settings: CompressSettings): number =>
  Math.max(1, Math.min(MAX_PARTS, Math.floor(askedMs(facts, settings) / (2 * MIN_SPAN_MS))));

/** What all the parts have in common, at the source's size. */
const alike = (facts: Facts, settings: CompressSettings, count: number, copy: boolean): Part => ({
  number: 1,
  count,
  span: settings.span,
  share: 1,
  shortSide: MAX_SIDE,
  audioBps: Math.round(audioBpsWithin(settings.limitBytes * count, askedMs(facts, settings))),
  copy,
});

const withoutLimit = (facts: Facts, settings: CompressSettings, part: Part): Plan =>
  draftToSend(facts, requestOf({ ...settings, part, limitBytes: MAX_LIMIT_BYTES }));

/** The largest picture that `count` encoded parts can carry with every frame, as one draft. Null if none fits. */
export function draftParts(facts: Facts, settings: CompressSettings, count: number): Plan | null {
  const { limitBytes } = settings;
  const plan = withoutLimit(facts, settings, alike(facts, settings, count, false));
  const { video } = plan;
  const shapes =
    video &&
    ladder(video.from, limitBytes).map(each => ({ ...each, frameRate: video.to.frameRate }));
  const best = video && shapes && bestWithin(plan, video, roomInPart(limitBytes) * count, shapes);
  return best && { ...best, limitBytes: limitBytes * count };
}

/** The short side of a plan's picture, as far as more of it is a reason for more parts. */
export const goodness = (output: Output | null): number =>
  output?.video ? Math.min(GOOD_SIDE, shortSide(output.video)) : 0;

/** The fewest parts that give 480p, or else as good a picture as any number does. Null if none fits. */
export function fewestParts(facts: Facts, settings: CompressSettings, least = 1): number | null {
  const most = mostParts(facts, settings);
  const goodnessOf = (count: number) => {
    const plan = draftParts(facts, settings, count);
    return goodness(plan && outputOf(plan));
  };
  const best = goodnessOf(most);
  for (let count = least; best > 0 && count <= most; count += 1) {
    if (goodnessOf(count) >= best) {
      return count;
    }
  }
  return null;
}

/** The ordinary job for one file, unless that would give up frames or a picture that one part keeps. */
export function asOneFile(facts: Facts, settings: CompressSettings): Split | null {
  const request = requestOf(settings);
  const plan = tryPlan(facts, request).plan && draftToSend(facts, request);
  const asPart = draftParts(facts, settings, 1)?.video;
  const keepsFrames =
    plan?.video && asPart && outputVideo(plan.video).frameRate >= asPart.to.frameRate;
  return plan && (keepsFrames || plan.video?.copy) ? { whole: plan, parts: [request] } : null;
}

/** The facts with the bitrate of the span that was read. */
export function factsBetween(facts: Facts, points: readonly SplitPoint[]): Facts {
  const { video, durationMs } = facts;
  const { ms = 0, bytes = 0 } = points.at(-1) ?? {};
  const readMs = ms - (points[0]?.ms ?? 0);
  return video && bytes > 0 && readMs < durationMs
    ? { ...facts, video: { ...video, bitrateBps: (bytes * 8000) / readMs } }
    : facts;
}

/** `points` are those of the settings' span. Throws what is refused. */
export function split(
  facts: Facts,
  settings: CompressSettings,
  count: number,
  inSource: readonly SplitPoint[],
): Split {
  const { limitBytes } = settings;
  const kept = settings.cuts?.length ? keptOf(facts, settings) : null;
  const points = kept ? inOutput(inSource, kept) : inSource;
  const sourceMs = ({ ms }: SplitPoint) => (kept ? sourceTime(kept, ms) : ms);
  const copy = withoutLimit(facts, settings, alike(facts, settings, count, true));
  const copyCuts =
    copy.video?.copy &&
    shortSide(copy.video.from.picture) <= largestSideUnder(limitBytes) &&
    facts.timestamps.seeking !== 'none' &&
    cutsForCopies(copy, points, count, limitBytes);
  const whole = copyCuts
    ? { ...copy, limitBytes: limitBytes * count }
    : draftParts(facts, settings, count);
  const cuts = copyCuts || (whole && cutsForEncoding(whole, points, count, limitBytes));
  if (!whole?.video || !cuts) {
    throw new Failure('WONT_FIT');
  }
  const common = {
    ...alike(facts, settings, count, !!copyCuts),
    shortSide: shortSide(whole.video.to),
  };
  const audioBytesPerMs = sumOf(facts.audioTracks, ({ bitrateBps }) => bitrateBps / 8000);
  const bytesOf = (picture: number, ms: number) => picture + ms * audioBytesPerMs + 1;
  const pieces = cuts.slice(1).map((to, i) => {
    const from = cuts[i] ?? to;
    const span = { startMs: sourceMs(from), endMs: sourceMs(to) };
    return { span, bytes: bytesOf(to.bytes - from.bytes, to.ms - from.ms) };
  });
  const allBytes = sumOf(pieces, ({ bytes }) => bytes);
  const parts = pieces.map(({ span, bytes }, i) =>
    requestOf({ ...settings, part: { ...common, number: i + 1, span, share: bytes / allBytes } }),
  );
  return { whole, parts };
}
