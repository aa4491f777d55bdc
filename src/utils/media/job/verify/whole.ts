/** The check of a copy that may take its original's place: every frame is compared, and the worst second counts. */
import { scratchFiles, type EncodingRun } from '../../ffmpeg/run';
import { printedValues, scoreArguments, stretchOf, type Scoring } from '../../ffmpeg/scores';
import type { VideoTrack } from '../../source/facts';
import type { Reader } from '../platform';
import { runAndRead, secondsToDecode, type FfmpegWatch } from '../sessions';
import { isSpoiled, meanOf, secondShowsLoss, worstSecond, type Score } from './quality';
import type { Verdict } from './verdict';

/** Null if either file failed to decode. Only a stretch has a VIF. */
export async function score(
  source: Reader,
  scoring: Scoring,
  watch?: FfmpegWatch,
): Promise<Score | null> {
  const { plan, scratchStem } = scoring;
  const { psnr, motion, vif } = scratchFiles(scratchStem);
  const silentSeconds = () => secondsToDecode(plan.span.startMs - (plan.seek?.toMs ?? 0));
  const [psnrs = '', motions = '', vifs = ''] =
    (await runAndRead(
      source,
      url => scoreArguments(scoring, url),
      plan.isTrimmed ? [psnr, motion, vif] : [psnr, motion],
      { ...watch, silentSeconds },
    )) ?? [];
  const changes = printedValues(motions, 'mafd');
  const frames = printedValues(psnrs, 'psnr_avg').map(({ ms, value }, i) => ({
    ms,
    psnr: value,
    motion: changes[i]?.value ?? 0,
  }));
  const atScale = (scale: number) =>
    meanOf(printedValues(vifs, `scale.${scale}`), ({ value }) => value);
  return frames.length > 0 ? { frames, vif: { fine: atScale(0), coarse: atScale(3) } } : null;
}

export async function checkWholeVideo(
  source: Reader,
  run: EncodingRun,
  made: VideoTrack,
  onFraction: (fraction: number) => void,
): Promise<Verdict> {
  const { plan, video } = run;
  const scoring = { ...run, atMs: 0 };
  const whole = await score(source, scoring, {
    onStatistics: ({ outputMs }) => onFraction(Math.min(0.99, outputMs / made.durationMs)),
  });
  if (!whole || whole.frames.length !== made.frames || isSpoiled(whole.frames)) {
    return 'spoiled';
  }
  const frames = worstSecond(whole.frames);
  const [atMs, lastMs] = [frames[0]?.ms ?? 0, frames.at(-1)?.ms ?? 0];
  const stretch = stretchOf(plan, video, {
    startMs: Math.max(video.frames.firstMs, plan.span.startMs + atMs),
    endMs: Math.max(video.frames.firstMs, plan.span.startMs + lastMs) + 1000 / video.from.frameRate,
  });
  const worst = await score(source, { ...scoring, plan: stretch, video: stretch.video, atMs });
  return !worst ? 'spoiled' : secondShowsLoss({ frames, vif: worst.vif }) ? 'lossy' : 'good';
}
