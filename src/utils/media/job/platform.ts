import type { Encoder } from '../ffmpeg/encoder';

/**
 * Builds the arguments around the addresses that the engine made for the inputs: `file:` and a path,
 * or on Android an `ffkitsaf:` address that is good for one use.
 */
export type Command = (...inputUrls: string[]) => string[];

export interface Exit {
  /** 0 on success. Anything else is a failure or a cancel; the value differs by platform. */
  code: number;
  /** The last few kilobytes of the log. On a phone it lacks what a decoder's threads say. */
  log: string;
  /** Where FFmpeg is a process of its own, the signal that ended it. */
  signal?: string;
}

export interface Session {
  /** Settles once the program has exited. Rejects only if it could not be started. */
  exit: Promise<Exit>;
  /** May be called at any time, also before the program has started or after it has exited. */
  cancel(): void;
}

/** FFmpeg's report on its first output. Each figure may stand still while another grows. */
export interface Statistics {
  frames: number;
  outputMs: number;
  bytes: number;
}

/** FFmpeg on one platform. An input is a path, or on Android a `content://` address. */
export interface Engine {
  /** Runs ffprobe, and hands over its report line by line: a packet list can be very long. */
  probe(input: string, command: Command, onLine: (line: string) => void): Session;
  /** Runs ffmpeg. An input that is listed twice gets two addresses. */
  run(
    inputs: readonly string[],
    command: Command,
    onStatistics: (statistics: Statistics) => void,
  ): Session;
}

/** All that the job steps need from a platform. There is one for each launch. */
export interface MediaPlatform {
  engine: Engine;
  /** For each codec, in the order to try them. They tell what the platform can write. */
  encoders: readonly Encoder[];
  /** The most threads that a software decoder should use. */
  decoderThreads: number;
  /** For each piece of hardware, the sources on which it has failed: see `encode/bans.ts`. */
  hardwareFailures: Map<string, Set<string>>;
  /** A new path for small files that a step makes and removes. */
  scratchPath(): string;
  /** Writes UTF-8. */
  write(path: string, text: string): Promise<void>;
  /** Writes a byte for each character. */
  writeBytes(path: string, bytes: string): Promise<void>;
  /** A small file's bytes, or a range that lies inside a large one: a character for each. */
  read(path: string, range?: { start: number; length: number }): Promise<string>;
  /** A file's size in bytes, or null if it is not there. */
  size(path: string): Promise<number | null>;
  /** Resolves once a file is on the disk itself, where a power cut leaves it whole. */
  flush(path: string): Promise<void>;
  /** A file's SHA-256, in hexadecimal. */
  digest(path: string): Promise<string>;
  /** Gives a file its input's date of change. A phone's gallery goes by the dates inside the file. */
  copyModifiedTime?(input: string, path: string): Promise<void>;
  /** Makes a folder, unless it is there. */
  makeFolder(path: string): Promise<void>;
  /** Deletes a file or a folder, if it is there. */
  remove(path: string): Promise<void>;
  /** In milliseconds, from any start. */
  now(): number;
  /** Calls back once a second until the returned function is called. */
  everySecond(tick: () => void): () => void;
  /** Lets the screen draw, between the slices of a long calculation. */
  breathe(): Promise<void>;
}

/** A file, and the means to read it. */
export interface Reader {
  platform: MediaPlatform;
  input: string;
  /** For a join: all its inputs, in order. */
  inputs?: readonly string[];
  signal?: AbortSignal;
}

/** The reader of one of a join's inputs. */
export const readerAt = ({ inputs, ...reader }: Reader, input: number): Reader => ({
  ...reader,
  input: inputs?.[input] ?? reader.input,
});
