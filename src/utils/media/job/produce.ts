import { asFailure, Failure } from '../failure';
import { chaptersFile } from '../ffmpeg/extras';
import { scratchFiles } from '../ffmpeg/run';
import { isKeepPlan } from '../keep/plan';
import { produceKeep } from '../keep/produce';
import type { JobPlan } from '../output';
import { largestAcceptedBytes } from '../plan/estimate';
import { planDurationMs } from '../plan/plan';
import { storedSize } from '../source/facts';
import { attempt, type Attempt } from './encode/attempt';
import { checkSurroundings, explain, vouchesForSource } from './encode/explain';
import { search, smallestOf } from './encode/search';
import { withOrdinarySource } from './ordinary';
import { detailsOf } from './output/details';
import { deviationsOf, type Made } from './output/made';
import type { MediaPlatform } from './platform';
import { writeThumbnail } from './still';
import type { Task } from './task';

/**
 * Carries out a resolved plan, and delivers an output that has passed the judge. It rejects with a
 * Failure, and only after FFmpeg has exited and its files are gone.
 */
export const produce = (
  platform: MediaPlatform,
  { plan, ...task }: Task<JobPlan>,
): Promise<Made> =>
  isKeepPlan(plan)
    ? produceKeep(platform, { ...task, plan })
    : producePlan(platform, { ...task, plan });

async function producePlan(platform: MediaPlatform, task: Task): Promise<Made> {
  const { input, plan, scratchStem, signal, thumbnailPath } = task;
  const reader = { platform, input, signal };
  const files = scratchFiles(scratchStem);
  const paths: string[] = [];
  const attempts: (Attempt & { tookMs: number })[] = [];
  const details = () => detailsOf(plan, attempts, [input, scratchStem]);
  try {
    if (plan.chapters.length > 0) {
      await platform.write(files.chapters, chaptersFile(plan.chapters));
    }
    const trials = search(platform, plan, attempts);
    let next = trials.next();
    while (!next.done) {
      const outputPath = `${scratchStem}-${paths.length}.${plan.container}`;
      const count = paths.push(outputPath);
      const onFraction = (fraction: number) => task.onProgress({ fraction, attempt: count });
      const { decoderThreads } = platform;
      const began = platform.now();
      onFraction(0);
      const trial = { ...next.value, pass: null, decoderThreads, outputPath, scratchStem };
      const tried = await withOrdinarySource(reader, plan.source, ordinary =>
        attempt(ordinary, trial, onFraction),
      );
      attempts.push({ ...tried, tookMs: Math.round(platform.now() - began) });
      const smallest = smallestOf(plan, attempts);
      const spare = attempts.filter(each => each.verdict !== 'good' && each !== smallest);
      await Promise.all(spare.map(({ run }) => platform.remove(run.outputPath)));
      await (vouchesForSource(tried) || checkSurroundings(reader, plan, scratchStem));
      next = trials.next(tried);
    }
    if (!next.value) {
      throw await explain(reader, plan, attempts);
    }
    const { run, facts, verdict } = next.value;
    const { sizeBytes, video } = facts;
    task.onProgress({ fraction: 1, attempt: paths.length });
    if (thumbnailPath && video) {
      await writeThumbnail({ ...reader, input: run.outputPath }, facts, thumbnailPath);
    }
    await task.place(run.outputPath);
    return {
      sizeBytes,
      durationMs: Math.round(video ? facts.durationMs : planDurationMs(plan)),
      picture: video && {
        width: video.picture.width,
        height: video.picture.height,
        stored: storedSize(video.picture),
        codec: video.codec,
        hdr: video.picture.hdr !== null,
      },
      copied: run.plan.video?.copy ?? false,
      overEstimate:
        verdict === 'too-big' || (!!plan.archival && sizeBytes > largestAcceptedBytes(plan)),
      deviations: deviationsOf(plan, run.plan),
      details: details(),
    };
  } catch (error) {
    await (thumbnailPath && platform.remove(thumbnailPath));
    const cause =
      error instanceof Failure
        ? error
        : await checkSurroundings(reader, plan, scratchStem).then(
            () => error,
            (other: unknown) => other,
          );
    throw Object.assign(asFailure(cause), { details: details() });
  } finally {
    await Promise.all([...paths, files.chapters].map(path => platform.remove(path)));
  }
}
