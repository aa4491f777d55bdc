// Nothing hangs. The platform's ticks are the only clock here, so no test waits for a timer.

import { existsSync } from 'node:fs';
import { join } from 'node:path';
import { canRetry } from '../../src/utils/media/failure';
import { inspect } from '../../src/utils/media/job/read/inspect';
import { readKeyframes } from '../../src/utils/media/job/read/packets';
import { resolvePlan } from '../../src/utils/media/job/read/resolve';
import { writeStill } from '../../src/utils/media/job/still';
import { failureMessage } from '../../src/utils/text/messages';
import { clip, H264, newFolder, picture, tone } from '../support/clips';
import { compress, desktop } from '../support/compress';
import { platformWith, standIn, valueOf, X264 } from '../support/standIns';
import { convert, mp3, seconds, trim, writesOutput } from '../support/tools';

let input;
let source;
beforeAll(async () => {
  input = clip('a.mp4', picture('160x90'), tone(), '-t 4 -g 30', H264);
  source = await inspect(desktop, input);
});

const MOST_TICKS = 600;

/**
 * A platform on which the sessions that `hangs` picks never end by themselves. While one hangs, the
 * seconds pass at once. A `deaf` one does not notice a cancel either.
 */
function hanging(hangs, { deaf = false, onHang = () => {}, base = desktop } = {}) {
  const sessions = [];
  let justHung = false;
  const guarded = start => (files, command, listener) => {
    justHung = hangs(command('in', 'in'));
    if (!justHung) {
      return start(files, command, listener);
    }
    const session = {};
    session.exit = new Promise(resolve => {
      session.cancel = jest.fn(() => deaf || resolve({ code: 255, log: '' }));
    });
    sessions.push(session);
    Promise.resolve().then(onHang);
    return session;
  };
  function everySecond(tick) {
    let left = justHung ? MOST_TICKS : 0;
    const next = () =>
      setImmediate(() => {
        if (left-- > 0) {
          tick();
          next();
        }
      });
    next();
    return () => (left = 0);
  }
  const engine = { probe: guarded(base.engine.probe), run: guarded(base.engine.run) };
  return { ...base, engine, everySecond, sessions };
}

const everything = () => true;
const isProbe = args => args.includes('-show_entries');
const isStill = args => args.includes('image2');
const CUT = { tool: 'trim', settings: { span: seconds(2, 3), container: 'mp4', track: null } };
const still = more => ({
  input,
  source,
  atMs: 1500,
  shortSide: 90,
  exact: true,
  path: join(newFolder(), 'a.jpg'),
  ...more,
});
const ofOutput = test => {
  let written = false;
  return args => (written ||= writesOutput(args)) && test(args);
};

describe.each([
  ['a probe', () => everything, (platform, signal) => inspect(platform, input, signal)],
  [
    'a search for keyframes',
    () => everything,
    (platform, signal) => readKeyframes(platform, { input, source, nearMs: 2000, signal }),
  ],
  [
    'a read of a span',
    () => everything,
    (platform, signal) => resolvePlan({ platform, input, signal }, source, CUT),
  ],
  [
    'a look at a keyframe',
    () => args => !isProbe(args),
    (platform, signal) => resolvePlan({ platform, input, signal }, source, CUT),
  ],
  ['a still', () => everything, (platform, signal) => writeStill(platform, still({ signal }))],
  [
    'an encoding',
    () => writesOutput,
    (platform, signal) => compress(input, {}, { platform, signal }),
  ],
  [
    'a copy',
    () => writesOutput,
    (platform, signal) => convert(input, 'mov', {}, { platform, signal }),
  ],
  ['an MP3', () => writesOutput, (platform, signal) => mp3(input, {}, { platform, signal })],
  [
    'the judge’s probe',
    () => ofOutput(isProbe),
    (platform, signal) => compress(input, {}, { platform, signal }),
  ],
  [
    'the judge’s look',
    () => args => args.includes('[pairs]'),
    (platform, signal) => compress(input, {}, { platform, signal }),
  ],
])('%s that hangs', (_, hangs, step) => {
  test.each([false, true])('has stalled, and is stopped (deaf to that: %s)', async deaf => {
    const platform = hanging(hangs(), { deaf });
    await expect(step(platform, new AbortController().signal)).rejects.toMatchObject({
      code: 'STALLED',
    });
    expect(platform.sessions.filter(({ cancel }) => cancel.mock.calls.length === 0)).toEqual([]);
  });

  test('obeys Cancel', async () => {
    const user = new AbortController();
    const platform = hanging(hangs(), { onHang: () => user.abort() });
    await expect(step(platform, user.signal)).rejects.toMatchObject({ code: 'CANCELLED' });
    expect(platform.sessions).toHaveLength(1);
  });
});

test('a stall has its own message, and Retry', () => {
  expect([failureMessage('STALLED'), canRetry('STALLED')]).toEqual([
    expect.stringContaining('progress'),
    true,
  ]);
});

test('a thumbnail that hangs costs the picture in the list, and not the video', async () => {
  const thumbnailPath = join(newFolder(), 'a.jpg');
  const { video } = await compress(input, {}, { platform: hanging(isStill), thumbnailPath });
  expect([video.nb_frames, existsSync(thumbnailPath)]).toEqual(['120', false]);
});

test('Cancel during the thumbnail leaves nothing', async () => {
  const user = new AbortController();
  const platform = hanging(isStill, { onHang: () => user.abort() });
  const task = { platform, signal: user.signal, thumbnailPath: join(newFolder(), 'a.jpg') };
  await expect(compress(input, {}, task)).rejects.toMatchObject({ code: 'CANCELLED' });
});

test('hardware that hangs gives way to software', async () => {
  const base = platformWith(standIn('chip'), X264);
  const platform = hanging(args => valueOf(args, '-c:v') === 'chip', { base, deaf: true });
  const { made } = await compress(input, {}, { platform });
  expect(made.details.attempts).toMatchObject([
    { encoder: 'chip', verdict: 'stalled' },
    { encoder: 'libx264', verdict: 'good' },
  ]);
});

test('a cut that starts past the last frame of an uneven recording ends', async () => {
  const uneven =
    '-vf select=lt(t\\,1)+eq(n\\,45) -fps_mode vfr -c:v libvpx -deadline realtime -live 1';
  const recording = clip(
    'a.webm',
    `${picture('160x90')}:duration=2`,
    `${tone()}:duration=5`,
    uneven,
  );
  const { format } = await trim(recording, seconds(3, 5), 'avi', {
    thumbnailPath: join(newFolder(), 'a.jpg'),
  });
  expect(Number(format.duration)).toBeCloseTo(2, 0.5);
});
