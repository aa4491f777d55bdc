/** The one place that starts FFmpeg. Every session has a watchdog, and obeys a cancel. */
import { Failure, writeFault } from '../failure';
import { withoutUserText } from './log';
import type { Command, Exit, Reader, Session, Statistics } from './platform';

/** A session that shows no sign of life for this long has stalled. */
const STALL_SECONDS = 30;
/** A hardware encoder that hangs may never notice a cancel. */
const EXIT_GRACE_SECONDS = 10;
/** The slowest that a working device decodes, beside the video's own speed, and reads or writes. */
const SLOWEST = { decoding: 0.5, bytesPerSecond: 5_000_000 };

/** How long silent work may take: decoding up to a cut, or passing over a file. */
export const secondsToDecode = (ms: number): number => Math.max(0, ms) / 1000 / SLOWEST.decoding;
export const secondsToPassOver = (bytes: number): number => bytes / SLOWEST.bytesPerSecond;

/** Like `Promise.all`, but it rejects only once every session has ended and cleared up. */
export async function settleAll<T extends readonly unknown[] | []>(work: T) {
  await Promise.allSettled(work);
  return Promise.all(work);
}

/** Works on a few items at a time. After a rejection no other is begun. */
export async function inTurns<Item, Result>(
  items: readonly Item[],
  atOnce: number,
  work: (item: Item) => Promise<Result>,
): Promise<Result[]> {
  const waiting = [...items.entries()];
  const results: Result[] = [];
  async function takeTurns() {
    for (let next = waiting.shift(); next; next = waiting.shift()) {
      results[next[0]] = await work(next[1]).catch((error: unknown) => {
        waiting.length = 0;
        throw error;
      });
    }
  }
  await settleAll(Array.from({ length: atOnce }, takeTurns));
  return results;
}

export interface Watch {
  /** How much longer than usual it may now be silent. */
  silentSeconds?(): number;
  /** Asked once a second. True ends the session. */
  shouldStop?(): boolean;
}

export interface SessionEnd extends Exit {
  /** We ended it, and why. */
  stopped?: 'stalled' | 'asked';
}

/** Waits for a session to exit, also after an abort or a stall. Time is counted in ticks, so a device that slept does not look stalled. */
async function supervise(
  { platform, signal }: Reader,
  command: Command,
  start: (command: Command, onLife: () => void) => Session,
  watch: Watch,
): Promise<SessionEnd> {
  if (signal?.aborted) {
    throw new Failure('CANCELLED');
  }
  let seconds = 0;
  let stopped: SessionEnd['stopped'];
  let args: string[] = [];
  const session = start(
    (...urls) => (args = command(...urls)),
    () => (seconds = stopped ? seconds : 0),
  );
  const stop = (why: SessionEnd['stopped']) => {
    seconds = stopped ? seconds : 0;
    stopped ??= why;
    session.cancel();
  };
  const cancel = () => stop('asked');
  let stopTicking = () => {};
  const abandoned = new Promise<Exit>(resolve => {
    stopTicking = platform.everySecond(() => {
      seconds += 1;
      if (stopped) {
        return seconds >= EXIT_GRACE_SECONDS && resolve({ code: -1, log: '' });
      }
      const stalled = seconds > STALL_SECONDS + (watch.silentSeconds?.() ?? 0);
      return stalled ? stop('stalled') : watch.shouldStop?.() && cancel();
    });
  });
  signal?.addEventListener('abort', cancel);
  try {
    const ended = await Promise.race([session.exit, abandoned]);
    const exit = { ...ended, log: withoutUserText(ended.log, args) };
    if (signal?.aborted) {
      throw new Failure('CANCELLED');
    }
    const fault = writeFault(`${exit.log} ${exit.signal}`);
    if (fault) {
      throw new Failure(fault, exit.log);
    }
    if (!stopped && (exit.signal === 'SIGKILL' || exit.signal === 'SIGTERM')) {
      throw new Failure('ENGINE_STOPPED', exit.log);
    }
    return stopped ? { code: -1, log: exit.log, stopped } : exit;
  } finally {
    stopTicking();
    signal?.removeEventListener('abort', cancel);
  }
}

/** Runs ffprobe, and resolves with its log. A phone hears nothing until it ends, so `bytes` says how much it may read. */
export async function probe(
  reader: Reader,
  command: Command,
  onLine: (line: string) => void,
  bytes = 0,
): Promise<string> {
  const start = (watched: Command, onLife: () => void) =>
    reader.platform.engine.probe(reader.input, watched, line => {
      onLife();
      onLine(line);
    });
  const { stopped, signal, log } = await supervise(reader, command, start, {
    silentSeconds: () => secondsToPassOver(bytes),
  });
  if (stopped || signal) {
    throw new Failure(stopped ? 'STALLED' : 'ENGINE_STOPPED', log);
  }
  return log;
}

export interface FfmpegWatch extends Watch {
  /** How many addresses of the input the command takes. One unless given. */
  openings?: number;
  onStatistics?(statistics: Statistics): void;
}

export function runFfmpeg(
  reader: Reader,
  command: Command,
  watch: FfmpegWatch = {},
): Promise<SessionEnd> {
  const inputs = Array.from({ length: watch.openings ?? 1 }, () => reader.input);
  let most = 0;
  const start = (watched: Command, onLife: () => void) =>
    reader.platform.engine.run(inputs, watched, statistics => {
      const sum = statistics.frames + statistics.outputMs + statistics.bytes;
      if (sum > most) {
        most = sum;
        onLife();
        watch.onStatistics?.(statistics);
      }
    });
  return supervise(reader, command, start, watch);
}

/** Runs a command that writes files, has them read, and removes them. Null if it failed. */
export async function runThen<Result>(
  reader: Reader,
  command: Command,
  paths: readonly string[],
  read: () => Promise<Result>,
  watch?: FfmpegWatch,
): Promise<Result | null> {
  try {
    const { code, stopped, log } = await runFfmpeg(reader, command, watch);
    if (stopped) {
      throw new Failure('STALLED', log);
    }
    return code === 0 ? await read() : null;
  } finally {
    await Promise.all(paths.map(path => reader.platform.remove(path)));
  }
}

/** Runs a command that writes small files, and gives their bytes in their place. Null if it failed. */
export function runAndRead(
  reader: Reader,
  command: Command,
  paths: readonly string[],
  watch?: FfmpegWatch,
): Promise<string[] | null> {
  const read = () => Promise.all(paths.map(path => reader.platform.read(path)));
  return runThen(reader, command, paths, read, watch);
}
