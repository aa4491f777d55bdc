import { asFailure, Failure } from '../../media/failure';
import type { JobPlan } from '../../media/output';
import type { Facts } from '../../media/source/facts';
import type { Viewable, FrameRequest, Loan, Media, PickedVideo } from '../types';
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

  async function open(clip: Viewable, signal: AbortSignal): Promise<[MediaFile, Facts]> {
    if ('video' in clip) {
      return [clip.video, clip.source];
    }
    const { outputName } = clip;
    if (lastOutput?.outputName !== outputName) {
      lastOutput = { outputName, source: await steps.inspect({ outputName }, signal) };
    }
    return [{ outputName }, lastOutput.source];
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
    inspect: (video, signal) => read(signal, () => steps.inspect(video, signal)),
    resolve,
    splitPoints: (video, source, span, signal) =>
      read(signal, () => steps.splitPoints(video, source, span, signal)),
    keyframes: (video, source, nearMs, signal) =>
      read(signal, () => steps.keyframes(video, source, nearMs, signal)),
    frame: (clip, request, signal) =>
      lend(signal, async () => steps.frame(...(await open(clip, signal)), request, signal)),
    preview: (clip, startMs, signal) =>
      lend(signal, async () => steps.preview(...(await open(clip, signal)), startMs, signal)),
    produce: (work, onProgress, signal) =>
      // A job can get an encoder banned, and so change what a request resolves to.
      steps
        .produce(work, onProgress, signal)
        .catch(rejectWithFailure)
        .finally(() => (plans = [])),
  };
}
