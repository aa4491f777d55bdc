import { exists } from '@dr.pogodin/react-native-fs';
import type { Engine, Exit, Session } from '../../media/job/platform';
import { Failure } from '../../media/failure';
import { withKit, type Kit, type KitSession } from './ffmpegKit';
import { remove, scratchPath } from '../files/folders';
import { latch } from '../latch';
import { readLines } from './lines';

const LOG_TAIL = 4096;
const AV_LOG_WARNING = 24;
const CANCEL_EVERY_MS = 250;
const CANCEL_ATTEMPTS = 20;

/** FFmpeg exits with 0 if a cancel finds it opening its input, so its own code cannot be passed on. */
const CANCELLED: Exit = { code: 255, log: '' };

const failedToOpen = ({ code, log }: Exit) =>
  code !== 0 && /^(\[.*\] )?Failed to open SAF id/m.test(log);

/** `-v warning` holds only on the session's own thread. The others print each output's header, with its titles. */
async function warningsOf(session: KitSession): Promise<string> {
  return (await session.getAllLogs())
    .filter(entry => entry.getLevel() <= AV_LOG_WARNING)
    .map(entry => entry.getMessage())
    .join('')
    .slice(-LOG_TAIL);
}

type Launch = (kit: Kit, inputUrls: string[], onComplete: () => void) => Promise<KitSession>;

async function addressOf(kit: Kit, input: string): Promise<string> {
  if (!input.startsWith('content://')) {
    return `file:${input}`;
  }
  try {
    return await kit.FFmpegKitConfig.getSafParameterForRead(input);
  } catch (error) {
    throw new Failure('SOURCE_GONE', String(error));
  }
}

/**
 * Repeats the cancel for a while, since FFmpegKitNext forgets one that comes before the session's
 * thread has started. ffprobe ignores a cancel and runs to its end.
 */
async function stop(kit: Kit, session: KitSession, completion: Promise<true>): Promise<void> {
  for (let attempt = 0; attempt < CANCEL_ATTEMPTS; attempt++) {
    await kit.FFmpegKit.cancel(session.getSessionId());
    const pause = new Promise<false>(resolve => setTimeout(() => resolve(false), CANCEL_EVERY_MS));
    if (await Promise.race([completion, pause])) {
      return;
    }
  }
  await completion;
}

function start(inputs: readonly string[], launch: Launch): Session {
  const cancellation = latch();
  let cancelled = false;

  async function executeOnce(kit: Kit): Promise<Exit> {
    const inputUrls = [];
    for (const input of inputs) {
      inputUrls.push(await addressOf(kit, input));
    }
    if (cancelled) {
      return CANCELLED;
    }
    const completion = latch();
    const session = await launch(kit, inputUrls, completion.open);
    await Promise.race([completion.opened, cancellation.opened]);
    if (cancelled) {
      await stop(kit, session, completion.opened);
      return CANCELLED;
    }
    return {
      code: (await session.getReturnCode())?.getValue() ?? 1,
      log: await warningsOf(session),
    };
  }

  // Sessions that open an address at the same moment share a table that nothing guards.
  async function execute(kit: Kit): Promise<Exit> {
    const first = await executeOnce(kit);
    const exit = failedToOpen(first) ? await executeOnce(kit) : first;
    if (failedToOpen(exit)) {
      throw new Failure('SOURCE_GONE', exit.log);
    }
    return exit;
  }

  return {
    exit: withKit(execute),
    cancel() {
      cancelled = true;
      cancellation.open();
    },
  };
}

export const engine: Engine = {
  probe(input, command, onLine) {
    // Without `-o` the report would be mixed into the log.
    const report = scratchPath();
    const { exit, cancel } = start([input], (kit, inputUrls, onComplete) =>
      kit.FFprobeKit.executeWithArgumentsAsync(
        ['-o', report, ...command(...inputUrls)],
        onComplete,
      ),
    );
    const reported = exit.then(async result => {
      if (result !== CANCELLED && (await exists(report))) {
        await readLines(report, onLine);
      }
      return result;
    });
    return { exit: reported.finally(() => remove(report)), cancel };
  },

  run: (inputs, command, onStatistics) =>
    start(inputs, (kit, inputUrls, onComplete) =>
      kit.FFmpegKit.executeWithArgumentsAsync(
        // Statistics still arrive. Only their lines are kept out of the log.
        ['-nostats', ...command(...inputUrls)],
        onComplete,
        undefined,
        // The time is negative while the encoders fill.
        statistics =>
          onStatistics({
            frames: statistics.getVideoFrameNumber(),
            outputMs: Math.max(0, statistics.getTime()),
            bytes: Math.max(0, statistics.getSize()),
          }),
      ),
    ),
};
