import { pipeline } from 'node:stream/promises';
import express, { Router } from 'express';
import * as v from 'valibot';
import type { HostLine } from '../../src/utils/device/types';
import { asFailure, Failure } from '../../src/utils/media/failure';
import type { MediaPlatform } from '../../src/utils/media/job/platform';
import { outputPath } from './folders';
import { videoPath } from './galleryFolder';
import { overLoopback } from './overLoopback';
import { PageFiles, PIECE_BYTES } from './pageFile';
import { CallSchema, Id, Offset } from './schemas';
import { runStep } from './steps';

/** Where FFmpeg reads the file of a call. */
export const PAGE_FILES = '/page-files';

interface Call {
  isJob: boolean;
  cancel: AbortController;
  pageFiles: PageFiles;
  /** Fulfilled once FFmpeg has exited. */
  ended: Promise<void>;
}

/** Null for a file that the page holds. */
function inputOf(file: v.InferOutput<typeof CallSchema>['file']): string | null {
  if ('galleryId' in file) {
    return videoPath(file.galleryId);
  }
  return 'outputName' in file ? outputPath(file.outputName) : null;
}

/**
 * A call runs one step on one file. Its answer is a `HostLine` a line, and stays open until the
 * step has ended. One job runs at a time.
 */
export function callRoutes(platform: MediaPlatform) {
  const calls = new Map<string, Call>();

  const router = Router()
    .post('/:id', express.json({ limit: '10mb' }), (request, response) => {
      const id = v.parse(Id, request.params.id);
      const { file, joined, step } = v.parse(CallSchema, request.body);
      const isJob = step.name === 'produce';
      if (calls.has(id) || (isJob && [...calls.values()].some(call => call.isJob))) {
        throw new Failure('BUSY');
      }
      const url = `http://127.0.0.1:${request.socket.localPort}${PAGE_FILES}/${id}`;
      const files = [file, ...joined];
      const urls = files.map((_, input) => `${url}/${input}`);
      const inputs = files.map((each, input) => inputOf(each) ?? `${url}/${input}`);
      const cancel = new AbortController();
      // The page was closed or reloaded.
      response.once('close', () => cancel.abort());
      response.type('application/x-ndjson').flushHeaders();
      const say = (line: HostLine) => {
        if (!response.writableEnded) {
          response.write(`${JSON.stringify(line)}\n`);
        }
      };

      const pageFiles = new PageFiles(
        files.map(each => ('sizeBytes' in each ? each.sizeBytes : undefined)),
        say,
      );
      const ended = runStep(urls.reduce(overLoopback, platform), step, {
        input: inputs[0] ?? '',
        inputs,
        signal: cancel.signal,
        onProgress: progress => say({ progress }),
      })
        .then(
          result => say({ result }),
          (error: unknown) => {
            const { code, details, fit, input } = asFailure(error);
            say({ failure: code, details, fit, input });
          },
        )
        .finally(() => {
          calls.delete(id);
          response.end();
        });
      calls.set(id, { isJob, cancel, pageFiles, ended });
    })
    // Answered once another job can start.
    .delete('/', async (_, response) => {
      const all = [...calls.values()];
      all.forEach(call => call.cancel.abort());
      await all.find(call => call.isJob)?.ended;
      response.end();
    })
    .delete('/:id', (request, response) => {
      calls.get(request.params.id)?.cancel.abort();
      response.end();
    })
    .put(
      '/:id/file',
      express.raw({ type: () => true, limit: PIECE_BYTES }),
      (request, response) => {
        const at = v.parse(Offset, request.query.at);
        const input = v.parse(Offset, request.query.input);
        const bytes = v.parse(v.instance(Buffer), request.body);
        // A piece that was read ahead may come after its call has ended.
        const taken = calls.get(request.params.id)?.pageFiles.receive(input, at, bytes) ?? true;
        response.status(taken ? 204 : 400).end();
      },
    );

  // FFmpeg reads from an offset to the end, and hangs up when it has had enough.
  const toFfmpeg = Router().get('/:id/:input', async (request, response) => {
    const input = Number(request.params.input);
    const pageFiles = calls.get(request.params.id)?.pageFiles;
    const sizeBytes = pageFiles?.sizes[input];
    if (!pageFiles || sizeBytes === undefined) {
      response.sendStatus(404);
      return;
    }
    const asked = Number(/^bytes=(\d+)-/.exec(request.headers.range ?? '')?.[1] ?? 0);
    const start = Math.min(asked, sizeBytes);
    response.status(206).set({
      'Accept-Ranges': 'bytes',
      'Content-Length': sizeBytes - start,
      'Content-Range': `bytes ${start}-${sizeBytes - 1}/${sizeBytes}`,
    });
    await Promise.allSettled([pipeline(pageFiles.read(input, start), response)]);
  });

  return {
    router,
    pageFiles: toFfmpeg,
    allEnded: () => Promise.all([...calls.values()].map(call => call.ended)),
  };
}
