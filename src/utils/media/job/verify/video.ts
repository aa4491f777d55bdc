/** Looks at an output's frames. */
import { decoderCheckArguments } from '../../ffmpeg/arguments';
import { frameThreads } from '../../ffmpeg/decoding';
import { encodingOf } from '../../ffmpeg/encoder';
import { gopSeconds, SHORT_GOP_SECONDS } from '../../ffmpeg/gop';
import { scratchFiles, type EncodingRun, type Run } from '../../ffmpeg/run';
import { videoCheckArguments, sampleCountProbe, tailCheckArguments } from '../../ffmpeg/samples';
import type { VideoPlan } from '../../plan/plan';
import { pixels, type Facts, type VideoTrack } from '../../source/facts';
import { readSei } from '../../source/sei';
import type { Reader } from '../platform';
import { probe, runAndRead, secondsToDecode, settleAll } from '../sessions';
import { looksAlike, readPairs } from './likeness';
import { decodesFromStart, type Verdict } from './verdict';

/** Hardware may ignore the GOP that it was asked for, so the first one has to show it too. */
function hasShortGops({ plan, video, encoder }: EncodingRun, made: VideoTrack): boolean {
  const [first = 0, second = Infinity] = made.keyframesMs;
  const asked = gopSeconds(encodingOf(plan, video), encoder.hardware);
  return (
    asked <= SHORT_GOP_SECONDS && !video.from.hasPauses && second - first < SHORT_GOP_SECONDS * 1050
  );
}

/** A decoder may find fewer frames than the packets promised. The output still has to hold all that it found. */
async function lacksGivenFrames(
  reader: Reader,
  run: EncodingRun,
  made: VideoTrack,
): Promise<boolean> {
  let given = 0;
  if (decodesFromStart(run) && made.frames !== run.video.frames.count) {
    const input = scratchFiles(run.scratchStem).frameSamples;
    await probe(
      { ...reader, input },
      sampleCountProbe,
      line => (given = parseInt(line, 10) || given),
    );
  }
  return (made.frames ?? Infinity) < given;
}

export async function checkEncodedVideo(
  source: Reader,
  run: EncodingRun,
  facts: Facts,
  made: VideoTrack,
): Promise<Verdict> {
  const { scratchStem, plan, video } = run;
  const { framePairs } = scratchFiles(scratchStem);
  const check = {
    startMs: facts.timestamps.originMs + made.startMs,
    tailMs: facts.timestamps.originMs + (made.keyframesMs.at(-1) ?? 0),
    byKeyframes: hasShortGops(run, made),
    threads: frameThreads(made, run.decoderThreads),
    scratchStem,
  };
  const alike = (files: string[] | null) =>
    !!files && looksAlike(readPairs(files.join('')), pixels(video.to));
  const output = { ...source, input: run.outputPath };
  const [pairs, lacksFrames] = await settleAll([
    runAndRead(output, url => videoCheckArguments(url, check), [framePairs]),
    lacksGivenFrames(source, run, made),
  ]);
  if (lacksFrames || !alike(pairs)) {
    return 'spoiled';
  }
  // What a hardware decoder got wrong is on both sides alike.
  const watch = {
    silentSeconds: () => secondsToDecode(plan.span.startMs - (plan.seek?.keyframeMs ?? 0)),
  };
  return !run.decoder ||
    alike(await runAndRead(source, url => decoderCheckArguments(run, url), [framePairs], watch))
    ? 'good'
    : 'spoiled';
}

/** The resolve step has seen the first frame, and the facts count the others. That leaves a tail that was never written. */
export async function checkCopiedVideo(
  output: Reader,
  run: Run,
  video: VideoPlan,
): Promise<Verdict> {
  // A camera may begin to write its position long after the start, once it has a fix.
  const units =
    video.userData === 'strip' ? '' : await output.platform.read(scratchFiles(run.scratchStem).sei);
  if (readSei(units, video.from).foreign) {
    return 'private';
  }
  return (await runAndRead(output, url => tailCheckArguments(url, run.plan, video), []))
    ? 'good'
    : 'spoiled';
}
