// A stand-in for FFmpegKitNext's JavaScript API that runs conda-forge's LGPL build of FFmpeg.
// As on a phone, a session's id comes late, a cancel before its thread has started is forgotten,
// ffprobe cannot be cancelled, and an address for a `content://` file is good for one use.
// Memory comes dirty, as in a long-lived process, and what a decoder's threads log is lost.
// `-v` holds only on the session's own thread, so the others' info lines reach the log.
// It is version 8.1.0 in a default build: there is no `deleteSession`, and a profile is a number.

const { execFileSync, spawn } = require('node:child_process');
const fs = require('node:fs');
const path = require('node:path');
const { createInterface } = require('node:readline');
// These go on under Jest's fake timers.
const { setTimeout: sleep } = require('node:timers/promises');
const { NativeModules } = require('react-native');
const { grants } = require('./grants');
const { decoderOf, encoderOf, isHardware, played, playedDecoders } = require('./hardware');

const CANCELLED = 255;
const PROFILES = { LC: 1, 'HE-AAC': 4, 'HE-AACv2': 28, 'Constrained Baseline': 578, High: 100 };

/** A decoder's own threads belong to no session. Their lines name only the codec. */
const DECODER_LINE = /^\[(h264|hevc|vp8|vp9|mpeg4|mpeg2video|theora|prores|ffv1|libdav1d) @ /;

const LEVELS = { panic: 0, fatal: 8, error: 16, warning: 24, info: 32 };
const LEVEL_TAG = /\[(panic|fatal|error|warning|info)\] /;

const addresses = new Map();
let lastId = 0;
let historySize = 10;

const ffmpegKit = {
  /**
   * Called with `{ program, args }` before each session. It may return:
   * - nothing, to run the command as it is;
   * - `{ args }`, to run another, with `build: 'gpl'` on the FFmpeg that is on PATH.
   *   `onEncoded` hears each `encoded=` that it writes to `pipe:3`, in order with its statistics;
   * - `{ code, log }`, to run nothing and exit so (a `code` of null is an exception in the wrapper);
   * - `{ hang: 'until cancelled' }` or `{ hang: 'for ever' }`.
   * With the last two, `positionsMs` lists the times of statistics to send first.
   */
  script: () => {},
  /** Android: the files whose provider hands over a pipe, and how many of the next opens fail. */
  pipes: new Set(),
  failingOpens: 0,
  /** From the call until the id is known, and from then until the session's thread starts. */
  idDelayMs: 0,
  startDelayMs: 0,
  /** `{ id, program, args, state, code, log }` for every session, with the arguments as given. */
  sessions: [],
  /** The sessions that the library still holds in memory, by id. */
  history: new Map(),

  /** The most sessions that were under way at one time. */
  mostAtOnce: 0,

  /** From now on, `behave(args)` answers for the hardware encoders, which are otherwise missing, and `decode(args)` for decoders alone. */
  withHardware(behave = played, decode = playedDecoders) {
    ffmpegKit.script = ({ args }) =>
      isHardware(args) ? behave(args) : decoderOf(args) ? decode(args) : undefined;
  },

  running: () => ffmpegKit.sessions.filter(({ state }) => state !== 'ended'),

  /** As in an app that was built without the package. */
  unlink() {
    delete NativeModules.FFmpegKitReactNativeModule;
  },

  reset() {
    for (const session of ffmpegKit.running()) {
      session.state = 'ended';
      session.child?.kill('SIGKILL');
    }
    Object.assign(ffmpegKit, {
      script: () => {},
      idDelayMs: 5,
      startDelayMs: 5,
      sessions: [],
      mostAtOnce: 0,
      pipes: new Set(),
      failingOpens: 0,
    });
    ffmpegKit.history.clear();
    addresses.clear();
    historySize = 10;
    NativeModules.FFmpegKitReactNativeModule = {};
  },
};

/** Puts the real file in place of an `ffkitsaf:` address, if the command may and can open it. */
function openAddresses(args, pipeFrom) {
  const whitelist = args.indexOf('-protocol_whitelist');
  const allowed = whitelist < 0 || args[whitelist + 1].split(',').includes('ffkitsaf');
  function open(arg) {
    const file = allowed && addresses.get(arg);
    addresses.delete(arg);
    return !file ? arg : ffmpegKit.pipes.has(file) ? pipeFrom(file) : `file:${file}`;
  }
  // In the list that `concatf:` is given, an address has a line of its own.
  const openListed = address => open(address).replace(/[\\'\s]/g, '\\$&');
  return args.map(arg =>
    arg.startsWith('concatf:') ? arg.replace(/^ffkitsaf:.*$/m, openListed) : open(arg),
  );
}

function logLine(session, level, message) {
  session.log += message;
  session.entries.push({ getLevel: () => level, getMessage: () => message });
}

/** Takes FFmpeg's lines at `-v level+info`. Its own thread has fallen silent by the time that an output's header is printed. */
function logger(session, decodes) {
  let onOtherThreads = false;
  return tagged => {
    const level = LEVELS[LEVEL_TAG.exec(tagged)?.[1] ?? 'warning'];
    const line = tagged.replace(LEVEL_TAG, '');
    onOtherThreads ||= line.startsWith('Output #');
    if ((level <= LEVELS.warning || onOtherThreads) && !(decodes && DECODER_LINE.test(line))) {
      logLine(session, level, `${line}\n`);
    }
  };
}

function runProgram(session, { args, build, onEncoded }, sendStatistics) {
  const progress = session.program === 'ffmpeg' ? ['-progress', 'pipe:3'] : [];
  const program = path.join(build === 'gpl' ? '' : process.env.LGPL_FFMPEG, session.program);
  const writers = [];
  function pipeFrom(file) {
    const pipe = path.join(process.env.TEST_FOLDER, `pipe-${process.pid}-${++lastId}`);
    execFileSync('mkfifo', [pipe]);
    writers.push(spawn('dd', [`if=${file}`, `of=${pipe}`], { stdio: 'ignore' }));
    return `file:${pipe}`;
  }
  const talkative = args.map((arg, i) =>
    args[i - 1] === '-v' && session.program === 'ffmpeg' ? 'level+info' : arg,
  );
  const child = spawn(program, [...progress, ...openAddresses(talkative, pipeFrom)], {
    env: { ...process.env, MALLOC_PERTURB_: '1' },
    stdio: ['ignore', 'pipe', 'pipe', 'pipe'],
  });
  session.child = child;
  child.on('close', () => writers.forEach(writer => writer.kill()));
  const decodes = session.program === 'ffmpeg' && encoderOf(args) !== 'copy';
  for (const input of [child.stdout, child.stderr]) {
    createInterface({ input }).on('line', logger(session, decodes));
  }
  const figures = {};
  createInterface({ input: child.stdio[3] }).on('line', line => {
    const [key, value] = line.split('=');
    figures[key] = Number(value);
    if (key === 'encoded') {
      onEncoded(Number(value));
    }
    if (key === 'progress') {
      const { frame, out_time_us: microseconds, total_size: bytes } = figures;
      sendStatistics({ frames: frame || 0, ms: microseconds / 1000 || 0, bytes: bytes || -1 });
    }
  });
  if (session.program === 'ffmpeg') {
    session.interrupt = () => child.killed || child.kill('SIGTERM');
  }
  return new Promise((resolve, reject) => {
    child.on('error', reject);
    child.on('close', code => resolve(child.killed ? CANCELLED : code));
  });
}

function numberProfiles(args) {
  const report = args.includes('-o') && args[args.indexOf('-o') + 1];
  if (report && fs.existsSync(report)) {
    const numbered = fs
      .readFileSync(report, 'latin1')
      .replace(/\|profile=(?!unknown)([^|\n]+)/g, (_, name) => `|profile=${PROFILES[name] ?? 0}`);
    fs.writeFileSync(report, numbered, 'latin1');
  }
}

async function perform(session, sendStatistics) {
  const { program, args } = session;
  const act = (await ffmpegKit.script({ program, args })) ?? { args };
  session.state = 'running';
  if (ffmpegKit.failingOpens > 0 && args.some(arg => addresses.has(arg))) {
    ffmpegKit.failingOpens -= 1;
    logLine(
      session,
      LEVELS.error,
      '[ffkitsaf @ 0x7b1c] Failed to open SAF id 1: callback returned 0.\n',
    );
    return 251;
  }
  if (act.args) {
    const code = await runProgram(session, act, sendStatistics);
    numberProfiles(act.args);
    return code;
  }
  act.positionsMs?.forEach(ms => sendStatistics({ frames: 0, ms, bytes: -1 }));
  logLine(session, LEVELS.error, act.log ?? '');
  if (!act.hang) {
    return act.code;
  }
  return new Promise(resolve => {
    if (act.hang === 'until cancelled') {
      session.interrupt = () => resolve(CANCELLED);
    }
  });
}

function held(id) {
  if (!ffmpegKit.history.has(id)) {
    throw new Error('Session not found.');
  }
  return ffmpegKit.history.get(id);
}

const executor = program => async (args, onComplete, onLog, onStatistics) => {
  const id = ++lastId;
  const session = { id, program, args, state: 'queued', code: null, log: '', entries: [] };
  ffmpegKit.sessions.push(session);
  ffmpegKit.mostAtOnce = Math.max(ffmpegKit.mostAtOnce, ffmpegKit.running().length);
  ffmpegKit.history.set(id, session);
  if (ffmpegKit.history.size > historySize) {
    ffmpegKit.history.delete(ffmpegKit.history.keys().next().value);
  }
  const handle = {
    getSessionId: () => id,
    async getReturnCode() {
      const { code } = held(id);
      return { getValue: () => code };
    },
    getAllLogs: async () => held(id).entries,
    getAllLogsAsString: async () => held(id).log,
  };
  const sendStatistics = ({ frames, ms, bytes }) =>
    ffmpegKit.history.has(id) &&
    onStatistics?.({ getVideoFrameNumber: () => frames, getTime: () => ms, getSize: () => bytes });

  await sleep(ffmpegKit.idDelayMs);
  sleep(ffmpegKit.startDelayMs).then(async () => {
    if (session.state === 'queued') {
      session.code = await perform(session, sendStatistics);
      session.state = 'ended';
    }
    if (ffmpegKit.history.has(id)) {
      onComplete(handle);
    }
  });
  return handle;
};

ffmpegKit.library = {
  FFmpegKit: {
    executeWithArgumentsAsync: executor('ffmpeg'),
    async cancel(id) {
      ffmpegKit.sessions.find(session => session.id === id)?.interrupt?.();
    },
  },
  FFprobeKit: { executeWithArgumentsAsync: executor('ffprobe') },
  FFmpegKitConfig: {
    async disableLogs() {},
    async setSessionHistorySize(size) {
      if (size >= 1000) {
        throw new Error('Session history size must not exceed the hard limit!');
      }
      historySize = size;
    },
    async clearSessions() {
      ffmpegKit.history.clear();
    },
    async getSafParameterForRead(uri) {
      const file = grants.open(uri);
      const address = `ffkitsaf:${++lastId}${path.extname(file)}`;
      addresses.set(address, file);
      return address;
    },
  },
};

module.exports = { ffmpegKit };
