/** Judges an output: its facts against the plan, then its video and audio against the source's. */
import { scratchFiles, type Run } from '../../ffmpeg/run';
import { audioCheckArguments } from '../../ffmpeg/samples';
import type { Segment } from '../../ffmpeg/segments';
import { FORMATS } from '../../formats';
import { estimatedBytes } from '../../plan/estimate';
import type { Plan } from '../../plan/plan';
import { meanRate, type Facts } from '../../source/facts';
import { readFacts } from '../../source/readFacts';
import { ProbeReport, type Depth } from '../../source/report';
import type { Reader } from '../platform';
import { fillReport } from '../read/inspect';
import { runAndRead, settleAll } from '../sessions';
import { judgeFacts } from './facts';
import { levelsAlike, readLevels } from './loudness';
import { worstOf, type Verdict } from './verdict';
import { checkCopiedVideo, checkEncodedVideo } from './video';

export interface Judgement {
  verdict: Verdict;
  facts?: Facts;
}

/** A decoder tells its format only after its first frames, which in a slide show come too late for a usual probe. */
function slowFramesMs({ video }: Plan): number {
  const ms = video
    ? Math.max(16_000 / meanRate(video.from), video.copy ? video.from.startMs : 0)
    : 0;
  return ms > 2000 ? ms : 0;
}

async function probeOutput(output: Reader, run: Run): Promise<Judgement> {
  const { plan } = run;
  const judgeAt = async (depth: Depth): Promise<Judgement> => {
    const report = await fillReport(
      output,
      new ProbeReport(depth),
      depth === 'whole' ? estimatedBytes(plan) : 0,
      slowFramesMs(plan),
    );
    try {
      const facts = readFacts(report);
      return { facts, verdict: judgeFacts(run, facts) };
    } catch {
      return { verdict: 'malformed' };
    }
  };
  // Only a moov box counts the frames. Without one every packet is read, unless they were all only copied.
  if (FORMATS[plan.container].hasMoov) {
    return judgeAt('ends');
  }
  const glance = plan.video?.copy && !plan.isTrimmed ? await judgeAt('ends') : null;
  return glance?.verdict === 'good' ? glance : judgeAt('whole');
}

/** The audio encoder's own filter graph has written the source's levels. */
async function checkAudio(output: Reader, { plan, scratchStem, audioStem }: Run): Promise<Verdict> {
  const encoded = plan.audioTracks.flatMap(({ copy }, i) => (copy ? [] : [i]));
  if (encoded.length === 0) {
    return 'good';
  }
  const tracks = encoded.map(i => ({
    stream: `a:${i}`,
    path: scratchFiles(scratchStem).outputLevels(i),
  }));
  const made = await runAndRead(
    output,
    url => audioCheckArguments(url, plan, tracks),
    tracks.map(({ path }) => path),
  );
  const given = await Promise.all(
    encoded.map(i => output.platform.read(scratchFiles(audioStem).sourceLevels(i))),
  );
  return made?.every((levels, i) => levelsAlike(readLevels(given[i] ?? ''), readLevels(levels)))
    ? 'good'
    : 'bad-audio';
}

/** `segments` are those of encoded video. */
export async function judge(
  source: Reader,
  run: Run,
  segments: readonly Segment[],
): Promise<Judgement> {
  const output = { ...source, input: run.outputPath };
  const { plan, encoder } = run;
  const { video } = plan;

  async function probeThenDecode(): Promise<Judgement> {
    const { facts, verdict } = await probeOutput(output, run);
    return verdict === 'good' && video && encoder && facts?.video
      ? {
          facts,
          verdict: await checkEncodedVideo(
            source,
            { ...run, video, encoder },
            segments,
            facts,
            facts.video,
          ),
        }
      : { facts, verdict };
  }

  const [{ facts, verdict }, ...others] = await settleAll([
    probeThenDecode(),
    video?.copy ? checkCopiedVideo(output, run, video) : ('good' as const),
    checkAudio(output, run),
  ]);
  return { facts, verdict: worstOf([verdict, ...others]) };
}
