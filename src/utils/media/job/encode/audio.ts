/** Encodes a plan's audio, once for all its clips, and once for all attempts that want the same. */
import { muxing } from '../../ffmpeg/arguments';
import { audioArguments, clipAudioArguments } from '../../ffmpeg/audio';
import { NO_TAGS, tagArguments } from '../../ffmpeg/extras';
import { scratchFiles, type Run } from '../../ffmpeg/run';
import { concatList } from '../../ffmpeg/segments';
import { FORMATS } from '../../formats';
import { planDurationMs, type Plan } from '../../plan/plan';
import { readerAt, type Reader } from '../platform';
import { runFfmpeg, secondsToPassOver } from '../sessions';
import { faultOf, type Fault } from './fault';
import type { Following } from './video';

/** With no video, what it writes is the output. */
export async function encodeAudio(
  reader: Reader,
  run: Run,
  following: Following,
): Promise<Fault | null> {
  const { platform } = reader;
  const { plan, audioStem } = run;
  const files = scratchFiles(audioStem);
  const isDone = plan.video && (await platform.size(files.audioDone)) !== null;
  if (isDone || plan.audioTracks.every(({ copy }) => copy)) {
    return null;
  }
  const allMs = planDurationMs(plan);
  const watch = (clip: Plan) => ({
    shouldStop: following.shouldStop,
    // It reports nothing while it reads up to a cut, or to a track that begins late.
    silentSeconds: () => secondsToPassOver(clip.source.sizeBytes),
  });

  const clips = (plan.clips ?? []).map((clip, i) => ({
    clip,
    path: files.clipAudio(i),
    lengthMs: planDurationMs(clip),
  }));
  let atMs = 0;
  for (const { clip, path, lengthMs } of clips) {
    const command = (url: string) => clipAudioArguments(plan, clip, atMs, path, url);
    const fault = faultOf(await runFfmpeg(readerAt(reader, clip.input), command, watch(clip)));
    if (fault) {
      return fault;
    }
    atMs += lengthMs;
  }
  await (plan.clips && platform.write(files.clipAudioList, concatList(clips)));

  // The output's own container states the encoder's delay as the output will.
  const output = plan.video
    ? [...NO_TAGS, '-f', FORMATS[plan.container].muxer, `file:${files.audio}`]
    : [...tagArguments(plan, -1), ...muxing(plan, run.outputPath)];
  const fault = faultOf(
    await runFfmpeg(reader, url => audioArguments(run, output, url), {
      ...watch(plan),
      openings: plan.clips ? 0 : 1,
      onStatistics: ({ outputMs }) => following.onFraction(outputMs / allMs),
    }),
  );
  await Promise.all(clips.map(({ path }) => platform.remove(path)));
  await (fault ?? platform.write(files.audioDone, ''));
  return fault;
}
