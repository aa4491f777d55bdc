/** Finds the bitrate of a copy that is kept: a few samples are encoded as the job will, and scored. */
import { Failure } from '../../failure';
import { routesFor } from '../../ffmpeg/routes';
import { stretchOf } from '../../ffmpeg/scores';
import {
  mostKeptBps,
  nextAim,
  SAMPLE_MS,
  sampleSpans,
  type Round,
  type Window,
} from '../../plan/archival';
import { videoBpsWithin } from '../../plan/estimate';
import { withTarget, type Plan, type VideoPlan } from '../../plan/plan';
import { firstFrameMs, type Facts, type VideoTrack } from '../../source/facts';
import type { Reader } from '../platform';
import { readPackets } from '../read/packets';
import { isSpoiled, sampledLoss, type Score } from '../verify/quality';
import { score } from '../verify/whole';
import { isBanned } from './bans';
import { checkSurroundings } from './explain';
import { runPass } from './pass';

async function readWindows(reader: Reader, source: Facts, video: VideoTrack) {
  const windows = new Map<number, Window>();
  const keyframesMs: number[] = [];
  await readPackets(reader, source, 0, source.durationMs, ({ ms, key, size }, index) => {
    if (index === video.index && ms >= firstFrameMs(video)) {
      const at = Math.floor(ms / SAMPLE_MS);
      const { firstMs = ms, changeBytes = 0 } = windows.get(at) ?? {};
      windows.set(at, {
        firstMs: Math.min(ms, firstMs),
        changeBytes: changeBytes + (key ? 0 : size),
      });
      keyframesMs.push(...(key ? [ms] : []));
    }
  });
  return { windows: [...windows.values()], keyframesMs };
}

/** By the first route that works. Null if none wrote anything. */
async function encodeSample(reader: Reader, plan: Plan & { video: VideoPlan }) {
  const { platform } = reader;
  const scratchStem = platform.scratchPath();
  const outputPath = `${scratchStem}.${plan.container}`;
  const { decoderThreads } = platform;
  let sample: (Score & { spentBps: number }) | null = null;
  try {
    for (const route of routesFor(plan, platform.encoders)) {
      const { encoder } = route;
      const run = { ...route, missed: false, pass: null, decoderThreads, outputPath, scratchStem };
      if (
        encoder &&
        !isBanned(platform, route) &&
        (await runPass(reader, run, () => {})).code === 0
      ) {
        const scored = await score(reader, { ...run, video: plan.video, encoder, atMs: 0 });
        const spentBps = videoBpsWithin(plan, (await platform.size(outputPath)) ?? 0);
        sample = scored ? { ...scored, spentBps } : sample;
        if (scored && !isSpoiled(scored.frames)) {
          break;
        }
      }
    }
    return sample;
  } finally {
    await platform.remove(outputPath);
  }
}

/** Throws where the video is left as it is. */
export async function withSampledBitrate(
  reader: Reader,
  source: Facts,
  plan: Plan,
  video: VideoPlan,
): Promise<Plan> {
  const mostBps = mostKeptBps(plan);
  const { windows, keyframesMs } = await readWindows(reader, source, video.from);
  const spans = sampleSpans(video.from, windows);
  const rounds: Round[] = [];
  let aim = nextAim(rounds, mostBps);
  while (aim && !aim.settled) {
    const askedBps = Math.ceil(aim.bitrateBps * aim.askedShare);
    const asked = {
      ...video,
      from: { ...video.from, keyframesMs },
      to: { ...video.to, bitrateBps: askedBps },
    };
    const samples = [];
    for (const span of spans) {
      const sample = await encodeSample(reader, stretchOf(plan, asked, span));
      if (!sample) {
        await checkSurroundings(reader, plan, reader.platform.scratchPath());
        throw new Failure('KEEP_NO_HEVC');
      }
      samples.push(sample);
    }
    rounds.push({
      askedBps,
      spentBps: samples.map(({ spentBps }) => spentBps),
      loss: sampledLoss(samples),
    });
    aim = nextAim(rounds, mostBps);
  }
  if (!aim) {
    throw new Failure('KEEP_SMALL', JSON.stringify(rounds));
  }
  const { askedShare, bitrateBps } = aim;
  return withTarget(plan, { ...video, askedShare }, { bitrateBps: Math.ceil(bitrateBps) });
}
