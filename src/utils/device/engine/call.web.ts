import { Failure, inInput } from '../../media/failure';
import type { Progress } from '../../media/job/task';
import { callHost, hostUrl, jsonBody } from '../host.web';
import { faultOf, fileOf } from '../picking/picker.web';
import { IN_GALLERY, type HostLine } from '../types';
import type { MediaFile } from './mediaOver';

async function* linesOf(answer: Response): AsyncGenerator<HostLine> {
  const reader = answer.body?.pipeThrough(new TextDecoderStream()).getReader();
  let unfinished = '';
  for (;;) {
    const chunk = await reader?.read().catch(() => undefined);
    if (!chunk?.value) {
      return;
    }
    const [first, ...others] = chunk.value.split('\n');
    const lines = [unfinished + first, ...others];
    unfinished = lines.pop() ?? '';
    yield* lines.map((line): HostLine => JSON.parse(line));
  }
}

/** A file that the page holds, or what the host knows it by. */
async function open(of: MediaFile) {
  if (!('uri' in of)) {
    return of;
  }
  return of.uri.startsWith(IN_GALLERY)
    ? { galleryId: of.uri.slice(IN_GALLERY.length) }
    : fileOf(of);
}

/** Has the host run one step on a file, and sends it the pieces that it asks for meanwhile. */
export async function call<Result>(
  of: MediaFile,
  step: { name: string } & Record<string, unknown>,
  signal: AbortSignal,
  onProgress?: (progress: Progress) => void,
): Promise<Result> {
  const files = ('joined' in of && of.joined) || [of];
  const opened = await Promise.all(
    files.map((each, input) =>
      open(each).catch((error: unknown) => Promise.reject(inInput(error, input))),
    ),
  );
  const [file, ...joined] = opened.map(each =>
    each instanceof File ? { sizeBytes: each.size } : each,
  );
  const url = hostUrl('calls', crypto.randomUUID());
  const answer = await callHost('POST', url, jsonBody({ file, joined, step }));

  // The answer stays open, so that it ends only when FFmpeg has exited and its files are gone.
  const cancel = () => Promise.allSettled([callHost('DELETE', url)]);
  let fault: unknown;
  async function send(start: number, end: number, input: number): Promise<void> {
    const from = opened[input] as File;
    try {
      await callHost('PUT', `${url}/file?at=${start}&input=${input}`, {
        body: from.slice(start, end),
      });
    } catch (error) {
      fault = inInput((await faultOf(from)) ?? error, input);
      await cancel();
    }
  }

  signal.addEventListener('abort', cancel);
  try {
    if (signal.aborted) {
      await cancel();
    }
    for await (const line of linesOf(answer)) {
      if ('result' in line) {
        return line.result as Result;
      } else if ('failure' in line) {
        const { failure, fit, details, input } = line;
        throw fault ?? Object.assign(new Failure(failure, '', fit), { details, input });
      } else if ('progress' in line) {
        onProgress?.(line.progress);
      } else {
        send(...line.send);
      }
    }
    throw new Failure('ENGINE_UNAVAILABLE');
  } finally {
    signal.removeEventListener('abort', cancel);
  }
}
