/** Judges an output: its facts against the plan, then its picture and sound against the source's. */
import { scratchFiles, type Run } from '../../ffmpeg/run';
import { audioCheckArguments } from '../../ffmpeg/samples';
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
import { readLevels, levelsAlike } from './loudness';
import { checkCopiedVideo, checkEncodedVideo } from './video';
import { worstOf, type Verdict } from './verdict';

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

/** An encoding's own filter graph has written the source's levels. Those of a copy that is kept are read here. */
async function checkAudio(source: Reader, run: Run): Promise<Verdict> {
  const { plan, scratchStem } = run;
  const { sourceLevels, outputLevels } = scratchFiles(scratchStem);
  const tracks = plan.audioTracks.flatMap(({ copy, from }, i) =>
    copy && !plan.archival ? [] : [{ i, index: from[0].index }],
  );
  if (tracks.length === 0) {
    return 'good';
  }
  const levelsOf = (reader: Reader, wanted: { stream: string; path: string }[]) =>
    runAndRead(
      reader,
      url => audioCheckArguments(url, plan, wanted),
      wanted.map(({ path }) => path),
    );
  const made = await levelsOf(
    { ...source, input: run.outputPath },
    tracks.map(({ i }) => ({ stream: `a:${i}`, path: outputLevels(i) })),
  );
  const own = tracks.map(({ i, index }) => ({ stream: String(index), path: sourceLevels(i) }));
  const given =
    made &&
    (await (plan.archival
      ? levelsOf(source, own)
      : Promise.all(own.map(({ path }) => source.platform.read(path)))));
  return given &&
    made.every((levels, i) => levelsAlike(readLevels(given[i] ?? ''), readLevels(levels)))
    ? 'good'
    : 'bad-sound';
}

export async function judge(source: Reader, run: Run): Promise<Judgement> {
  const output = { ...source, input: run.outputPath };
  const { plan, encoder } = run;
  const { video } = plan;

  async function probeThenDecode(): Promise<Judgement> {
    const { facts, verdict } = await probeOutput(output, run);
    if (verdict !== 'good' || !video || !encoder || !facts?.video) {
      return { facts, verdict };
    }
    const encoding = { ...run, video, encoder };
    const check = checkEncodedVideo(source, encoding, facts, facts.video);
    return { facts, verdict: await check };
  }

  const [{ facts, verdict }, ...others] = await settleAll([
    probeThenDecode(),
    video?.copy ? checkCopiedVideo(output, run, video) : ('good' as const),
    checkAudio(source, run),
  ]);
  return { facts, verdict: worstOf([verdict, ...others]) };
}
