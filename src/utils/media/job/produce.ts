import { asFailure, Failure } from '../failure';
import { isKeepPlan } from '../keep/plan';
import { produceKeep } from '../keep/produce';
import type { JobPlan } from '../output';
import { planDurationMs, sourcesOf } from '../plan/plan';
import { storedSize } from '../source/facts';
import { attempt, type Attempt, type Trial } from './encode/attempt';
import { checkSurroundings, explain, vouchesForSource } from './encode/explain';
import { search, smallestOf } from './encode/search';
import { withOrdinarySources } from './ordinary';
import { detailsOf } from './output/details';
import { deviationsOf, type Made } from './output/made';
import type { MediaPlatform } from './platform';
import { writeThumbnail } from './still';
import type { Task } from './task';
import { inWorkFolder } from './workFolder';

async function produceToSend(platform: MediaPlatform, task: Task, folder: string): Promise<Made> {
  const { input, inputs, plan, signal, thumbnailPath } = task;
  const reader = { platform, input, inputs, signal };
  const attempts: Attempt[] = [];
  const details = (current?: Trial) =>
    detailsOf(
      plan,
      [...attempts, ...(current ? [{ run: current, verdict: 'begun', tookMs: 0, log: '' }] : [])],
      [...(inputs ?? [input]), folder],
    );
  try {
    const trials = search(platform, plan, attempts);
    let next = trials.next();
    while (!next.done) {
      const trial = next.value;
      const progress = { fraction: 0, attempt: attempts.length + 1 };
      task.onProgress({ ...progress, details: details(trial) });
      const tried = await withOrdinarySources(reader, sourcesOf(plan), ordinary =>
        attempt(ordinary, trial, folder, fraction => task.onProgress({ ...progress, fraction })),
      );
      attempts.push(tried);
      const smallest = smallestOf(plan, attempts);
      const spare = attempts.filter(each => each.verdict !== 'good' && each !== smallest);
      await Promise.all(spare.map(({ run }) => platform.remove(run.outputPath)));
      await (vouchesForSource(tried) || checkSurroundings(reader, plan, folder));
      next = trials.next(tried);
    }
    if (!next.value) {
      throw await explain(reader, plan, attempts);
    }
    const { run, facts, verdict } = next.value;
    const { sizeBytes, video } = facts;
    task.onProgress({ fraction: 1, attempt: attempts.length });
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
      overEstimate: verdict === 'too-big',
      deviations: deviationsOf(plan, run.plan),
      details: details(),
    };
  } catch (error) {
    await (thumbnailPath && platform.remove(thumbnailPath));
    const cause =
      error instanceof Failure
        ? error
        : await checkSurroundings(reader, plan, folder).then(
            () => error,
            (other: unknown) => other,
          );
    throw Object.assign(asFailure(cause), { details: details() });
  }
}

/**
 * Carries out a resolved plan, and delivers an output that has passed the judge. It rejects with a
 * Failure, and only after FFmpeg has exited.
 */
export const produce = (platform: MediaPlatform, { plan, ...task }: Task<JobPlan>): Promise<Made> =>
  (isKeepPlan(plan)
    ? // Its samples are taken again after a kill, and may give a slightly other bitrate.
      inWorkFolder(platform, task, [plan.source, plan.track], folder =>
        produceKeep(platform, { ...task, plan }, folder),
      )
    : inWorkFolder(platform, task, plan, folder =>
        produceToSend(platform, { ...task, plan }, folder),
      )
  ).catch((error: unknown) => Promise.reject(asFailure(error)));
