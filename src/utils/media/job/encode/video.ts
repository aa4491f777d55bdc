/** Encodes a plan's video alone, and follows how far it is and what size it is heading for. */
import { segmentArguments } from '../../ffmpeg/encodedVideo';
import { takesTwoPasses } from '../../ffmpeg/routes';
import { segmentRun, toneTablePath, type EncodingRun, type SegmentRun } from '../../ffmpeg/run';
import type { SegmentStart } from '../../ffmpeg/segments';
import { sumOf } from '../../numbers';
import { outputRate } from '../../plan/bits';
import { clipsOf } from '../../plan/clips';
import { videoBpsWithin } from '../../plan/estimate';
import { planDurationMs, videoMs } from '../../plan/plan';
import { readerAt, type Reader } from '../platform';
import { runFfmpeg, secondsToDecode } from '../sessions';
import { writeToneTable } from '../toneTable';
import { faultOf, type Fault } from './fault';
import { encodeSegments, type Segmented } from './segments';

const FIRST_PASS_SHARE = 0.4;
/** From this far in, a file that is heading this far over a limit will not come back under it. */
const HEADING_OVER = { from: 0.25, factor: 1.3 };
/** MPEG-TS spends at most about this share of a file on its packets' headers, and fills each frame's last packet. */
const TS_OVERHEAD = { share: 0.045, frameBytes: 190 };

export interface Following {
  onFraction(fraction: number): void;
  /** Asked once a second. True ends the work. */
  shouldStop(): boolean;
}

export function encodeVideo(
  reader: Reader,
  run: EncodingRun,
  following: Following,
): Promise<Segmented<Fault>> {
  const { plan } = run;
  const clips = clipsOf(plan);
  const clipsMs = clips.map(planDurationMs);
  const allMs = videoMs(plan);
  const twoPasses = takesTwoPasses(run, run.missed);
  /** Of the segments that this launch has finished. */
  const written = { ms: 0, bytes: 0 };

  /** Null unless the file will surely pass its limit. */
  function headingForBytes(ms: number, bytes: number): number | null {
    const { limitBytes } = plan;
    const otherBytes = (-videoBpsWithin(plan, 0) * allMs) / 8000;
    const heading = otherBytes + (bytes * allMs) / ms;
    // Two passes spend unevenly on purpose, and so does a source that pauses.
    const steady = !twoPasses && !run.video.from.hasPauses && ms >= allMs * HEADING_OVER.from;
    const over =
      limitBytes !== null &&
      ms > 0 &&
      (bytes > limitBytes || (steady && heading > limitBytes * HEADING_OVER.factor));
    return over ? heading : null;
  }

  async function runPass(segment: SegmentRun, onMs: (ms: number) => void): Promise<Fault | null> {
    const { clip, video, fromMs, pass } = segment;
    const leftMs = videoMs(clip) - fromMs;
    const now = { ms: 0, bytes: 0 };
    let sizeBytes: number | null = null;
    const ending = await runFfmpeg(
      readerAt(reader, clip.input),
      url => segmentArguments(segment, url),
      {
        onStatistics({ frames, outputMs, bytes }) {
          const byFrames = (frames * 1000) / outputRate(video.from, video.to);
          now.ms = Math.min(leftMs, Math.max(now.ms, outputMs, byFrames));
          now.bytes =
            pass === 1 ? 0 : bytes * (1 - TS_OVERHEAD.share) - frames * TS_OVERHEAD.frameBytes;
          onMs(now.ms);
        },
        shouldStop() {
          sizeBytes = headingForBytes(written.ms + now.ms, written.bytes + now.bytes);
          return sizeBytes !== null || following.shouldStop();
        },
        // It reports nothing before its first frame.
        silentSeconds: () =>
          now.ms > 0
            ? 0
            : secondsToDecode(
                clip.span.startMs + fromMs - (clip.seek?.keyframeMs ?? clip.seek?.toMs ?? 0),
              ),
      },
    );
    if (pass !== 1) {
      written.ms += leftMs;
      written.bytes += now.bytes;
    }
    return ending.stopped && sizeBytes !== null
      ? { verdict: 'too-big', log: ending.log, sizeBytes }
      : faultOf(ending);
  }

  async function encode(start: SegmentStart): Promise<Fault | null> {
    const segment = segmentRun(run, clips, start);
    const { from, to } = segment.video;
    const doneMs = sumOf(clipsMs.slice(0, start.clip), ms => ms) + start.fromMs;
    const show = (ms: number) => following.onFraction((doneMs + ms) / allMs);
    await (from.picture.hdr &&
      !to.hdr &&
      writeToneTable(reader.platform, from.picture.hdr, toneTablePath(segment)));
    const firstPassMs = (videoMs(segment.clip) - start.fromMs) * FIRST_PASS_SHARE;
    return twoPasses
      ? ((await runPass({ ...segment, pass: 1 }, ms => show(ms * FIRST_PASS_SHARE))) ??
          (await runPass({ ...segment, pass: 2 }, ms =>
            show(firstPassMs + ms * (1 - FIRST_PASS_SHARE)),
          )))
      : await runPass(segment, show);
  }

  return encodeSegments(reader, {
    stem: run.scratchStem,
    codec: run.video.to.codec,
    clipsMs,
    encode,
  });
}
