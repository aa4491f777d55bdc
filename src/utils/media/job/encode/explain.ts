import { Failure, inInput } from '../../failure';
import { encoderTestArguments } from '../../ffmpeg/probes';
import { planDurationMs, sourcesOf, type Plan } from '../../plan/plan';
import { readerAt, type Reader } from '../platform';
import { readHead } from '../read/inspect';
import { runFfmpeg } from '../sessions';
import type { Attempt } from './attempt';

/** More than a last frame or packet explains. */
const SURPLUS_MS = 200;

/**
 * Audio alone, and each of a list of clips, is cut and padded to the planned length, and a decoder is trusted to find more than was
 * planned. So either passes the judge though its source has changed.
 */
export const vouchesForSource = ({ run: { plan }, facts }: Attempt): boolean =>
  !!facts && !!plan.video && !plan.clips && facts.durationMs <= planDurationMs(plan) + SURPLUS_MS;

/** Throws if the source or the output's folder is no longer as it was. No other route would help. */
export async function checkSurroundings(
  reader: Reader,
  plan: Plan,
  scratchStem: string,
): Promise<void> {
  const { platform } = reader;
  for (const [input, source] of sourcesOf(plan)) {
    const { sizeBytes } = await readHead(readerAt(reader, input));
    if (sizeBytes !== source.sizeBytes) {
      throw inInput(new Failure(sizeBytes === null ? 'SOURCE_GONE' : 'SOURCE_CHANGED'), input);
    }
  }
  const path = `${scratchStem}.txt`;
  try {
    await platform.write(path, '');
  } catch (error) {
    throw /ENOENT|No such file/i.test(String(error)) ? new Failure('FOLDER_GONE') : error;
  }
  await platform.remove(path);
}

/** Why no route gave a file. "Isn't supported" is kept for an encoder that is missing, or writes what is wrong. */
export async function explain(
  reader: Reader,
  plan: Plan,
  attempts: readonly Attempt[],
): Promise<Failure> {
  const detail = attempts.map(({ verdict, log }) => `${verdict}: ${log}`).join('\n');
  const any = (wanted: Attempt['verdict']) => attempts.some(({ verdict }) => verdict === wanted);
  if (any('too-big')) {
    return new Failure('OVER_ESTIMATE', detail);
  }
  if (any('stalled') || any('crashed')) {
    return new Failure(any('stalled') ? 'STALLED' : 'ENGINE_STOPPED', detail);
  }
  const plain = attempts.filter(({ run, verdict }) => run.plain && verdict === 'failed');
  for (const { run } of plain) {
    const test = await runFfmpeg(reader, () => encoderTestArguments(plan, run.encoder), {
      openings: 0,
    });
    if (test.code === 0) {
      return new Failure('UNREADABLE', detail);
    }
  }
  return new Failure('ENCODER_UNAVAILABLE', detail);
}
