import { spawn } from 'node:child_process';
import { createReadStream } from 'node:fs';
import { mkdir, rm, stat, utimes, writeFile } from 'node:fs/promises';
import { join, resolve } from 'node:path';
import { createInterface } from 'node:readline';
import { buffer } from 'node:stream/consumers';
import { setImmediate } from 'node:timers/promises';
import { DESKTOP_ENCODERS } from '../src/utils/media/ffmpeg/encoders';
import type { Exit, MediaPlatform, Session, Statistics } from '../src/utils/media/job/platform';
import { Failure } from '../src/utils/media/failure';
import { digestOf, flush } from './disk';
import type { FfmpegBuild } from './ffmpeg';
import { scratchPath } from './scratch';
import { tetherProcess } from './tether';

const LOG_CHARACTERS = 8000;
const PROGRESS = ['-progress', 'pipe:1', '-stats_period', '0.2'];
/** Most of a decoder's threads wait for a large frame that theirs builds on. With one to a core, cores stand idle. */
const DECODER_THREADS = 12;

/** A report is a `key=value` a line, and ends in `progress`. A figure that is not known is `N/A`. */
function progressReader(onStatistics: (statistics: Statistics) => void) {
  const figures = new Map<string, number>();
  const figure = (key: string) => Math.max(0, figures.get(key) || 0);
  return (line: string) => {
    const [key = '', value] = line.split('=');
    figures.set(key, Number(value));
    if (key === 'progress') {
      onStatistics({
        frames: figure('frame'),
        outputMs: figure('out_time_us') / 1000,
        bytes: figure('total_size'),
      });
    }
  };
}

/** FFmpeg catches a plain kill, ends its file early and exits with 255. So does its error -1, EPERM. */
const caughtSignal = (code: number | null, log: string) =>
  code === 255 && !log.includes('Operation not permitted') ? 'SIGTERM' : undefined;

/** The job steps' platform in Node. `env` is FFmpeg's environment. */
export function createPlatform(
  { folder, libraries }: FfmpegBuild,
  env = process.env,
): MediaPlatform {
  function start(program: string, args: string[], onLine: (line: string) => void): Session {
    const child = spawn(join(folder, program), args, { env, stdio: ['ignore', 'pipe', 'pipe'] });
    let log = '';
    child.stderr.setEncoding('utf8').on('data', (text: string) => {
      log = (log + text).slice(-LOG_CHARACTERS);
    });
    createInterface({ input: child.stdout }).on('line', onLine);
    // ffprobe ends by itself, at its next write to us.
    if (program === 'ffmpeg' && child.pid !== undefined) {
      child.once('exit', tetherProcess(child.pid));
    }
    return {
      exit: new Promise<Exit>((settle, reject) => {
        child.once('error', error => reject(new Failure('ENGINE_UNAVAILABLE', error.message)));
        child.once('close', (code, signal) =>
          settle({ code: code ?? -1, log, signal: signal ?? caughtSignal(code, log) }),
        );
      }),
      // A cancelled output is deleted, so there is nothing for FFmpeg to finish.
      cancel: () => child.kill('SIGKILL'),
    };
  }

  const urlOf = (path: string) => `file:${resolve(path)}`;

  return {
    engine: {
      probe: (input, command, onLine) => start('ffprobe', command(urlOf(input)), onLine),
      run: (inputs, command, onStatistics) =>
        start(
          'ffmpeg',
          [...PROGRESS, ...command(...inputs.map(urlOf))],
          progressReader(onStatistics),
        ),
    },
    encoders: DESKTOP_ENCODERS.filter(
      ({ name }) => !name.startsWith('libx') || libraries.includes(name),
    ),
    decoderThreads: DECODER_THREADS,
    hardwareFailures: new Map(),
    scratchPath,
    now: () => performance.now(),
    async read(path, range) {
      const part = range && { start: range.start, end: range.start + range.length - 1 };
      return (await buffer(createReadStream(path, part))).toString('latin1');
    },
    size: path =>
      stat(path).then(
        ({ size }) => size,
        () => null,
      ),
    breathe: () => setImmediate(),
    write: (path, text) => writeFile(path, text),
    writeBytes: (path, bytes) => writeFile(path, bytes, 'latin1'),
    flush,
    digest: digestOf,
    // A file that a browser holds has an address, and no date that we can read.
    async copyModifiedTime(input, path) {
      await Promise.allSettled([
        stat(input).then(({ atime, mtime }) => utimes(path, atime, mtime)),
      ]);
    },
    async makeFolder(path) {
      await mkdir(path, { recursive: true, mode: 0o700 });
    },
    remove: path => rm(path, { recursive: true, force: true }),
    everySecond(tick) {
      const timer = setInterval(tick, 1000);
      return () => clearInterval(timer);
    },
  };
}
