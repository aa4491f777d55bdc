import { Failure } from '../failure';
import { remuxArguments } from '../ffmpeg/remux';
import type { FileFacts } from '../source/facts';
import { causeInLog } from '../source/refusals';
import { readerAt, type Reader } from './platform';
import { runFfmpeg, secondsToPassOver } from './sessions';

/**
 * Runs a step on the file that the facts describe. For joined recordings that is a temporary copy
 * whose timestamps never jump. It comes out the same each time, so no step has to know of it.
 */
export async function withOrdinarySource<Result>(
  reader: Reader,
  { timestamps: { remux }, sizeBytes }: FileFacts,
  step: (ordinary: Reader) => Promise<Result>,
): Promise<Result> {
  if (!remux) {
    return step(reader);
  }
  const path = reader.platform.scratchPath();
  try {
    const { code, stopped, log } = await runFfmpeg(
      reader,
      url => remuxArguments(url, remux, path),
      { silentSeconds: () => secondsToPassOver(sizeBytes) },
    );
    if (code !== 0) {
      throw new Failure(stopped ? 'STALLED' : causeInLog(log), log);
    }
    return await step({ ...reader, input: path });
  } finally {
    await reader.platform.remove(path);
  }
}

/** The same for each of a job's inputs. */
export function withOrdinarySources<Result>(
  reader: Reader,
  sources: ReadonlyMap<number, FileFacts>,
  step: (ordinary: Reader) => Promise<Result>,
): Promise<Result> {
  const inputs = [...(reader.inputs ?? [reader.input])];
  const run = [...sources].reduce(
    (inner, [at, source]) =>
      () =>
        withOrdinarySource(readerAt(reader, at), source, ({ input }) => {
          inputs[at] = input;
          return inner();
        }),
    () => step({ ...reader, input: inputs[0] ?? reader.input, inputs }),
  );
  return run();
}
