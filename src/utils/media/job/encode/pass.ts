import { openings, runArguments } from '../../ffmpeg/arguments';
import type { Run } from '../../ffmpeg/run';
import { maxOf } from '../../numbers';
import { estimatedBytes, videoFrameCount } from '../../plan/estimate';
import { planDurationMs } from '../../plan/plan';
import type { Reader, Statistics } from '../platform';
import { runFfmpeg, secondsToDecode, secondsToPassOver, type SessionEnd } from '../sessions';

/** From this far in, a file that is heading this far over a limit will not come back under it. */
const HEADING_OVER = { from: 0.25, factor: 1.3 };

export interface Ran extends SessionEnd {
  /** Set if the run was ended early: the size that it was heading for. */
  headingForBytes?: number;
}

/** Runs FFmpeg once, and follows how far it is and what size it is heading for. */
export async function runPass(
  reader: Reader,
  run: Run,
  onFraction: (fraction: number) => void,
): Promise<Ran> {
  const { plan, encoder, pass, outputPath } = run;
  const { limitBytes, span, seek, source } = plan;
  let reached = 0;
  let running = true;
  let headingForBytes: number | undefined;

  // FFmpeg's time is that of the track that is furthest behind, which may be in a gap.
  function onStatistics({ frames, outputMs, bytes }: Statistics) {
    const other = encoder ? frames / videoFrameCount(plan) : bytes / estimatedBytes(plan);
    const fraction = Math.max(outputMs / planDurationMs(plan), other);
    if (running && fraction > reached) {
      reached = fraction;
      onFraction(Math.min(0.99, fraction));
    }
  }

  async function watchSize(mostBytes: number) {
    const written = (await reader.platform.size(outputPath).catch(() => null)) ?? 0;
    const heading = written / Math.min(1, reached);
    // Two passes spend unevenly on purpose, and so does a source that pauses.
    const steady = pass === null && !plan.video?.from.hasPauses && reached >= HEADING_OVER.from;
    if (
      reached > 0 &&
      (written > mostBytes || (steady && heading > mostBytes * HEADING_OVER.factor))
    ) {
      headingForBytes = heading;
    }
  }

  function shouldStop() {
    if (limitBytes !== null && encoder && pass !== 1) {
      watchSize(limitBytes);
    }
    return headingForBytes !== undefined;
  }

  // It reports nothing before the first frame of each track, or while it moves the moov box to the front.
  const audioWaitMs = Math.max(
    0,
    maxOf(plan.audioTracks, ({ beginsByMs }) => beginsByMs - span.startMs),
  );
  const silentSeconds = () =>
    reached > 0
      ? secondsToPassOver(estimatedBytes(plan) * Math.min(1, reached))
      : secondsToDecode(span.startMs - (seek?.keyframeMs ?? seek?.toMs ?? 0)) +
        secondsToPassOver((source.sizeBytes * audioWaitMs) / source.durationMs);

  const ending = await runFfmpeg(reader, (url, audioUrl) => runArguments(run, url, audioUrl), {
    openings: openings(run),
    onStatistics,
    shouldStop,
    silentSeconds,
  }).finally(() => (running = false));
  return ending.code === 0 ? ending : { ...ending, headingForBytes };
}
