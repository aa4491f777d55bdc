import { randomBytes } from 'node:crypto';
import { access, constants, lstat, stat } from 'node:fs/promises';
import { availableParallelism } from 'node:os';
import { basename, dirname, join, resolve } from 'node:path';
import type { Made } from '../src/utils/media/job/output/made';
import { outputName } from '../src/utils/media/job/output/names';
import { checkRoom } from '../src/utils/media/job/output/room';
import type { MediaPlatform } from '../src/utils/media/job/platform';
import { produce } from '../src/utils/media/job/produce';
import { inspect, inspectJoin } from '../src/utils/media/job/read/inspect';
import { resolvePlan } from '../src/utils/media/job/read/resolve';
import type { Progress } from '../src/utils/media/job/task';
import { refuseOldCopy } from '../src/utils/media/keep/plan';
import { outputOf, type Output } from '../src/utils/media/output';
import { isKeep, type ToolRequest } from '../src/utils/media/tools/catalogue';
import { partOf } from '../src/utils/media/tools/parts';
import { freeBytes, moveWithoutOverwriting } from './disk';
import type { Options } from './options';
import { inParts, numbered, overlapping } from './parts';
import { tetherScratch } from './tether';

/** Hears of a job's start, and gives what then hears of its progress. */
export type Listener = (request: ToolRequest, planned: Output) => (progress: Progress) => void;

export interface Result {
  output: string;
  request: ToolRequest;
  planned: Output;
  /** Null after a dry run. */
  made: Made | null;
}

/** From here the next part is begun, so that no core stands idle while this one is checked. */
const NEARLY_DONE = 0.8;

const alreadyExists = (path: string) => new Error(`${path} already exists, and is left as it is.`);

async function checkPaths(input: string, folder: string | null): Promise<void> {
  // FFmpeg would wait for ever on a pipe.
  if (!(await stat(input).catch(() => null))?.isFile()) {
    throw new Error(`Can't read this video. There is no file at ${input}`);
  }
  if (folder !== null) {
    await access(`${folder}/`, constants.W_OK).catch(() => {
      throw new Error(`Can't write to the folder ${folder}`);
    });
  }
}

/** Several inputs are joined. One result for each output. If a part fails or is cancelled, none is left. */
export async function processFile(
  platform: MediaPlatform,
  inputs: Options['inputs'],
  { requestFor, parts, out, outDir, dryRun }: Options,
  { listener, signal }: { listener: Listener; signal: AbortSignal },
): Promise<Result[]> {
  const folder = out === undefined ? resolve(outDir ?? '') : dirname(resolve(out));
  const [input] = inputs;
  for (const each of inputs) {
    await checkPaths(each, dryRun ? null : folder);
  }
  const inspectOne = (each: string) => inspect(platform, each, signal);
  const source = await (inputs.length > 1
    ? inspectJoin(inputs, availableParallelism(), inspectOne)
    : inspectOne(input));
  const requests = await inParts(
    { platform, input, inputs, signal },
    source,
    requestFor(source),
    parts,
  );
  for (const path of out === undefined ? [] : requests.map(request => numbered(out, request))) {
    if (await lstat(resolve(path)).catch(() => null)) {
      throw alreadyExists(path);
    }
  }
  const taken: string[] = [];
  const at = new Date();

  async function make(
    request: ToolRequest,
    stop: AbortSignal,
    onNearlyDone: () => void,
  ): Promise<Result> {
    if (isKeep(request)) {
      refuseOldCopy(basename(input), source);
    }
    const plan = await resolvePlan({ platform, input, inputs, signal: stop }, source, request);
    const { tool } = request;
    const planned = outputOf(plan);
    const { container } = planned;
    const naming = {
      sourceName: basename(input),
      tool,
      container,
      at,
      taken,
      part: partOf(request),
    };
    const nextPath = () =>
      resolve(out === undefined ? join(folder, outputName(naming)) : numbered(out, request));
    if (dryRun) {
      return { output: nextPath(), request, planned, made: null };
    }
    checkRoom(plan, await freeBytes(folder));
    const show = listener(request, planned);
    function onProgress(progress: Progress) {
      show(progress);
      if (progress.fraction >= NEARLY_DONE) {
        onNearlyDone();
      }
    }

    let output = '';
    // Another command may take a name at any moment, so only the move itself can tell.
    async function place(path: string): Promise<void> {
      output = nextPath();
      await moveWithoutOverwriting(path, output).catch((error: NodeJS.ErrnoException) => {
        if (error.code !== 'EEXIST' || out !== undefined) {
          throw error.code === 'EEXIST' ? alreadyExists(output) : error;
        }
        taken.push(basename(output));
        return place(path);
      });
    }

    const workFolder = join(folder, `.video-compressor-${randomBytes(6).toString('hex')}`);
    const task = { input, inputs, plan, workFolder, signal: stop, place, onProgress };
    // No later command could find it, so it does not stay after a cancel or a kill.
    const made = await produce(platform, task)
      .finally(() => platform.remove(workFolder))
      .finally(tetherScratch(workFolder));
    return { output, request, planned, made };
  }

  const { results, errors } = await overlapping(requests, signal, make);
  if (errors.length > 0) {
    await Promise.all(results.map(({ output, made }) => made && platform.remove(output)));
    throw errors[0];
  }
  return results;
}
