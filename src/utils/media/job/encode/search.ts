/** What to try next. It runs nothing: it yields each trial, and is handed what came of it. */
import { Failure } from '../../failure';
import { copyRoutes, gainsAPass, routesFor, type Route } from '../../ffmpeg/routes';
import { aimLarger, aimLower, type SizedOutput } from '../../plan/aim';
import { estimatedBytes, largestAcceptedBytes } from '../../plan/estimate';
import { withAudioEncoded, withMainTracksOnly } from '../../plan/fallback';
import type { Plan } from '../../plan/plan';
import type { MediaPlatform } from '../platform';
import { decodesFromStart } from '../verify/verdict';
import { hasPassed, type Attempt, type PassedAttempt, type Trial } from './attempt';
import { blame, isBanned } from './bans';

type Trials<Result> = Generator<Trial, Result, Attempt>;

const copiesAudio = ({ plan }: Route) => plan.audioTracks.some(({ copy }) => copy);

/** This route decodes from the start and has no optional track, so frames that it lacks are missing from the source. */
const isLastWord = (route: Route) =>
  decodesFromStart(route) && !copiesAudio(route) && !withMainTracksOnly(route.plan);

/** Each route is held to its own estimate, however low a later attempt aims. */
const mostBytesOf = ({ plan, encoder }: Route) =>
  encoder || plan.limitBytes ? largestAcceptedBytes(plan) : Infinity;

/** Tries one route, and again for as long as another aim or setting would mend it. */
function* follow(route: Route): Trials<Attempt> {
  const mostBytes = mostBytesOf(route);
  const tries: SizedOutput[] = [];
  let plan: Plan | null = route.plan;
  for (let missed = false; ; missed = true) {
    const tried: Attempt = yield { ...route, plan, missed, mostBytes };
    const { verdict, sizeBytes } = tried;
    const larger = verdict === 'good' && route.encoder && !missed && aimLarger({ plan, sizeBytes });
    if (larger) {
      const second = yield { ...route, plan: larger, missed: true, mostBytes };
      return second.verdict === 'good' ? second : tried;
    }
    if (verdict !== 'too-big' || !route.encoder) {
      return tried;
    } else if (missed || plan.limitBytes !== null || !gainsAPass(route)) {
      // Otherwise two passes meet the rate that one missed. To lower it as well would starve the picture.
      tries.push({ plan, sizeBytes });
      plan = aimLower(tries);
    }
    if (!plan) {
      return tried;
    }
  }
}

/** A preset is no hard limit, so the smallest output that is only too big may have to do. */
export const smallestOf = (
  { limitBytes }: Plan,
  attempts: readonly Attempt[],
): PassedAttempt | undefined =>
  limitBytes === null
    ? attempts
        .filter(hasPassed)
        .filter(({ verdict }) => verdict === 'too-big')
        .sort((a, b) => a.sizeBytes - b.sizeBytes)[0]
    : undefined;

/** That output, or the source's own video if that is smaller. */
function* lastResort(plan: Plan, smallest: PassedAttempt): Trials<PassedAttempt> {
  const { video, source } = plan;
  const worthless =
    estimatedBytes(plan) <= source.sizeBytes && smallest.sizeBytes >= source.sizeBytes;
  const [copying] =
    video?.orCopy && !video.copy && worthless
      ? copyRoutes({ ...plan, video: { ...video, copy: true } })
      : [];
  const copy = copying && (yield* follow(copying));
  return copy && hasPassed(copy) ? copy : smallest;
}

/** Goes through the routes, best first, until one's output passes the judge. The caller adds each attempt to `attempts`. */
export function* search(
  platform: MediaPlatform,
  plan: Plan,
  attempts: readonly Attempt[],
): Trials<PassedAttempt | null> {
  const failed: Route[] = [];
  const overshot = new Set<Route['encoder']>();
  let audioCopies = true;
  for (const listed of routesFor(plan, platform.encoders)) {
    if (isBanned(platform, listed) || overshot.has(listed.encoder)) {
      continue;
    }
    const audioEncoded = { ...listed, plan: withAudioEncoded(listed.plan) };
    let last = yield* follow(audioCopies ? listed : audioEncoded);
    // The video's encoder is not at fault, so it is tried again with the audio encoded.
    if (last.verdict === 'bad-audio' && listed.encoder && copiesAudio(last.run)) {
      audioCopies = false;
      last = yield* follow(audioEncoded);
    }
    const { verdict, run, log } = last;
    if (verdict === 'good' && hasPassed(last)) {
      blame(platform, failed, listed);
      return last;
    }
    if (verdict === 'short' && isLastWord(run)) {
      throw new Failure('INCOMPLETE', log);
    }
    if (verdict === 'stalled' && decodesFromStart(run)) {
      throw new Failure('STALLED', log);
    }
    if (verdict === 'too-big' && run.encoder) {
      overshot.add(run.encoder);
    } else if (verdict !== 'bad-audio') {
      failed.push(listed);
    }
  }
  const smallest = smallestOf(plan, attempts);
  return smallest ? yield* lastResort(plan, smallest) : null;
}
