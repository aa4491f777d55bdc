/** Looks at an output's frames. */
import { frameThreads } from '../../ffmpeg/decoding';
import { decoderCheckArguments } from '../../ffmpeg/encodedVideo';
import { encodingOf } from '../../ffmpeg/encoder';
import { gopSeconds, SHORT_GOP_SECONDS } from '../../ffmpeg/gop';
import { scratchFiles, segmentRun, type EncodingRun, type Run } from '../../ffmpeg/run';
import {
  sampleCountProbe,
  samplesList,
  tailCheckArguments,
  videoCheckArguments,
} from '../../ffmpeg/samples';
import { hasOneHeader, type Segment } from '../../ffmpeg/segments';
import { clipsOf } from '../../plan/clips';
import type { VideoPlan } from '../../plan/plan';
import { pixels, type Facts, type VideoTrack } from '../../source/facts';
import { readerAt, type Reader } from '../platform';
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
  if ((decodesFromStart(run) || run.plan.clips) && made.frames !== run.video.frames.count) {
    const input = scratchFiles(run.scratchStem).frameSamplesList;
    await probe(
      { ...reader, input },
      () => sampleCountProbe(input),
      line => (given = parseInt(line, 10) || given),
    );
  }
  return (made.frames ?? Infinity) < given;
}

export async function checkEncodedVideo(
  source: Reader,
  run: EncodingRun,
  segments: readonly Segment[],
  facts: Facts,
  made: VideoTrack,
): Promise<Verdict> {
  const { scratchStem, plan, video } = run;
  const { framePairs, frameSamplesList, headers } = scratchFiles(scratchStem);
  if (segments.length > 1 && !hasOneHeader(await source.platform.read(headers))) {
    return 'malformed';
  }
  await source.platform.write(frameSamplesList, samplesList(segments));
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
  // What a hardware decoder got wrong is on both sides alike. One clip of each format shows it.
  const clips = clipsOf(plan);
  const checked = new Set<string>();
  for (const segment of segments.map(start => segmentRun(run, clips, start))) {
    const { clip, decoder, fromMs } = segment;
    const format = JSON.stringify([segment.video.from.codec, segment.video.from.picture]);
    if (decoder && fromMs === 0 && !checked.has(format)) {
      checked.add(format);
      const silentSeconds = () => secondsToDecode(clip.span.startMs - (clip.seek?.keyframeMs ?? 0));
      const command = (url: string) => decoderCheckArguments(segment, url);
      if (
        !alike(
          await runAndRead(readerAt(source, clip.input), command, [framePairs], { silentSeconds }),
        )
      ) {
        return 'spoiled';
      }
    }
  }
  return 'good';
}

/** The resolve step has seen the first frame, and the facts count the others. That leaves a tail that was never written. */
export const checkCopiedVideo = async (
  output: Reader,
  { plan }: Run,
  video: VideoPlan,
): Promise<Verdict> =>
  (await runAndRead(output, url => tailCheckArguments(url, plan, video), [])) ? 'good' : 'spoiled';
