import { asFailure, Failure } from '../../media/failure';
import { inspectJoin } from '../../media/job/read/inspect';
import type { JobPlan } from '../../media/output';
import { placesOf, timeIn } from '../../media/plan/join';
import type { Facts } from '../../media/source/facts';
import type { FrameRequest, Loan, Media, PickedVideo, Viewable } from '../types';
import { turns } from './turns';

/** A picked video, or one of our outputs. */
export type MediaFile = PickedVideo | { outputName: string };

/** The core's steps, as one platform runs them. */
export interface Steps extends Pick<Media, 'resolve' | 'splitPoints' | 'keyframes' | 'produce'> {
  inspect(file: MediaFile, signal: AbortSignal): Promise<Facts>;
  frame(file: MediaFile, source: Facts, request: FrameRequest, signal: AbortSignal): Promise<Loan>;
  preview(file: MediaFile, source: Facts, startMs: number, signal: AbortSignal): Promise<Loan>;
}

/**
 * Of reads, and again of pictures. Each 4K decoder takes hundreds of megabytes on a phone, and a
 * browser has six connections to the host, of which a job and the pieces of a file need one each.
 */
const AT_ONCE = 2;

/** A form's own plan, and those of the other starts that it looked at. */
const PLANS_KEPT = 8;

const rejectWithFailure = (error: unknown) => Promise.reject(asFailure(error));

let lastOutput: { outputName: string; source: Facts } | undefined;

/** After a rename, a name may be another file's. */
export function forgetOutputFacts(): void {
  lastOutput = undefined;
}

/** What both platforms do around their steps: take turns, and read nothing twice running. */
export function mediaOver(steps: Steps): Media {
  const reads = turns(AT_ONCE);
  const pictures = turns(AT_ONCE);
  let plans: { source: Facts; key: string; plan: JobPlan }[] = [];

  const read = <T>(signal: AbortSignal, work: () => Promise<T>) =>
    reads(signal, work).catch(rejectWithFailure);

  const resolve: Media['resolve'] = async (video, source, request, signal) => {
    const key = JSON.stringify([video.uri, request]);
    const known = plans.find(each => each.source === source && each.key === key);
    const plan =
      known?.plan ?? (await read(signal, () => steps.resolve(video, source, request, signal)));
    plans = [{ source, key, plan }, ...plans.filter(each => each !== known)].slice(0, PLANS_KEPT);
    return plan;
  };

  /** The file that shows a moment, its facts, and that moment's time in it. */
  async function open(
    clip: Viewable,
    atMs: number,
    signal: AbortSignal,
  ): Promise<[MediaFile, Facts, number]> {
    if ('video' in clip) {
      const places = placesOf(clip.source.joined ?? []);
      const place = places.find(({ endMs }) => atMs < endMs) ?? places.at(-1);
      const video = place && clip.video.joined?.[place.input];
      return video ? [video, place.facts, timeIn(place, atMs)] : [clip.video, clip.source, atMs];
    }
    const { outputName } = clip;
    if (lastOutput?.outputName !== outputName) {
      lastOutput = { outputName, source: await steps.inspect({ outputName }, signal) };
    }
    return [{ outputName }, lastOutput.source, atMs];
  }

  const lend = (signal: AbortSignal, make: () => Promise<Loan>) =>
    pictures(signal, async () => {
      const loan = await make();
      // Whoever aborted is no longer there to release it.
      if (signal.aborted) {
        loan.release();
        throw new Failure('CANCELLED');
      }
      return loan;
    }).catch(rejectWithFailure);

  return {
    inspect: async (video, signal) =>
      video.joined
        ? inspectJoin(video.joined, AT_ONCE, each =>
            read(signal, () => steps.inspect(each, signal)),
          )
        : read(signal, () => steps.inspect(video, signal)),
    resolve,
    splitPoints: (video, source, span, signal) =>
      read(signal, () => steps.splitPoints(video, source, span, signal)),
    keyframes: (video, source, nearMs, signal) =>
      read(signal, () => steps.keyframes(video, source, nearMs, signal)),
    frame: (clip, request, signal) =>
      lend(signal, async () => {
        const [file, source, atMs] = await open(clip, request.atMs, signal);
        return steps.frame(file, source, { ...request, atMs }, signal);
      }),
    preview: (clip, startMs, signal) =>
      lend(signal, async () => steps.preview(...(await open(clip, startMs, signal)), signal)),
    produce: (work, onProgress, signal) =>
      // A job can get an encoder banned, and so change what a request resolves to.
      steps
        .produce(work, onProgress, signal)
        .catch(rejectWithFailure)
        .finally(() => (plans = [])),
  };
}
