import { TurboModuleRegistry } from 'react-native';
import { Failure } from '../../media/failure';

// The part of FFmpegKitNext that the engine uses. Its own types are not at hand: it is not on npm.

export interface KitSession {
  getSessionId(): number;
  /** The value is null if FFmpeg ended with an exception. */
  getReturnCode(): Promise<{ getValue(): number | null } | undefined>;
  /** Waits for the lines that are still on their way. */
  getAllLogs(): Promise<{ getLevel(): number; getMessage(): string }[]>;
}

/** Both `executeWithArgumentsAsync` resolve once the session is queued, not when it ends. */
export interface Kit {
  FFmpegKit: {
    executeWithArgumentsAsync(
      args: string[],
      onComplete: () => void,
      onLog: undefined,
      onStatistics: (statistics: {
        getTime(): number;
        getVideoFrameNumber(): number;
        getSize(): number;
      }) => void,
    ): Promise<KitSession>;
    cancel(sessionId: number): Promise<void>;
  };
  FFprobeKit: {
    executeWithArgumentsAsync(args: string[], onComplete: () => void): Promise<KitSession>;
  };
  FFmpegKitConfig: {
    getSafParameterForRead(uri: string): Promise<string>;
    disableLogs(): Promise<void>;
    setSessionHistorySize(size: number): Promise<void>;
    clearSessions(): Promise<void>;
  };
}

/** The most that the library allows. */
const HISTORY_SIZE = 999;

async function loadKit(): Promise<Kit> {
  // Without its native half, the package throws as it is imported.
  if (!TurboModuleRegistry.get('FFmpegKitReactNativeModule')) {
    throw new Failure('ENGINE_UNAVAILABLE', 'FFmpegKitNext is not linked. See docs/phone.md.');
  }
  const kit: Kit = require('ffmpeg-kit-next-react-native');
  // Otherwise each line of the log crosses to JavaScript and is printed. Sessions still keep theirs.
  await kit.FFmpegKitConfig.disableLogs();
  // A session that is pushed out of the history, by default by the tenth after it, never reports its end.
  await kit.FFmpegKitConfig.setSessionHistorySize(HISTORY_SIZE);
  return kit;
}

let users = 0;
let cleared: Promise<unknown> = Promise.resolve();

/**
 * Lends the library for one session. Its history keeps every log and all statistics, and not every
 * release can delete a single session, so it is emptied whenever none is running.
 */
export async function withKit<Result>(work: (kit: Kit) => Promise<Result>): Promise<Result> {
  const kit = await loadKit();
  users += 1;
  try {
    await cleared;
    return await work(kit);
  } finally {
    users -= 1;
    if (users === 0) {
      cleared = Promise.allSettled([kit.FFmpegKitConfig.clearSessions()]);
      await cleared;
    }
  }
}
