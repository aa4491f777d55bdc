// Jobs that are killed at seeded moments, on the desktop's and both phones' routes.

import '../phone/fakes/phone';
import { existsSync, statSync, truncateSync } from 'node:fs';
import { rename } from 'node:fs/promises';
import { join } from 'node:path';
import { produce } from '../../src/utils/media/job/produce';
import { inspect, inspectJoin } from '../../src/utils/media/job/read/inspect';
import { resolvePlan } from '../../src/utils/media/job/read/resolve';
import { settingsFor } from '../../src/utils/media/tools/compress';
import { clip, H264, newFolder, packets } from '../support/clips';
import { frameNumbers, numberedClip, range } from '../support/forms';
import { BEEPS, beepTimes, inStep, seconds, shownTimes } from '../support/tools';
import { chanceOf } from './chance';
import { DEVICES, open } from './devices';

const { SEED = '0' } = process.env;
const SECONDS = 12;
const GOP_FRAMES = 60;

const footage = (name, rate) =>
  clip(
    name,
    ['-i', numberedClip('a.mp4', SECONDS, undefined, { rate })],
    BEEPS,
    `-map 0:v -map 1:a -t ${SECONDS} -aspect 16:9 -vf noise=alls=9:allf=t -b:v 2M -g 45 -bf 2 -c:a pcm_s16le`,
    H264,
  );

const files = {};
beforeAll(() =>
  Object.assign(files, { steady: footage('a.mov', 30), fast: footage('b.mov', 120) }),
);

const segmentOf = args =>
  args.find(arg => /^file:.*\.video$/.test(arg) && args[args.indexOf(arg) - 2] === '-f')?.slice(5);

const withSegmentOptions = (args, ...more) =>
  args.toSpliced(args.indexOf('-output_ts_offset'), 0, ...more);

/**
 * Runs a job to its end. Its encoder is killed after each of `kills` frames, which tears the segment's
 * end, and each run begins as after a launch. `change` may alter the encoder's arguments of a run.
 */
async function killed(reader, request, kills, change = args => args) {
  const path = join(newFolder(), 'result.mp4');
  const workFolder = `${path}.work`;
  let encodedFrames = 0;
  for (let launch = 0; ; launch += 1) {
    const stop = new AbortController();
    let left = kills[launch] ?? Infinity;
    const { engine } = reader.platform;
    function run(inputs, command, onStatistics) {
      const segment = segmentOf(command(...inputs));
      if (!segment || !segment.startsWith(workFolder)) {
        return engine.run(inputs, command, onStatistics);
      }
      const limit = left < Infinity ? ['-frames:v', String(left)] : [];
      const session = engine.run(
        inputs,
        (...urls) => withSegmentOptions(change(command(...urls), launch), ...limit),
        onStatistics,
      );
      const exit = session.exit.then(ended => {
        const frames = packetsIn(segment);
        encodedFrames += frames;
        left -= frames;
        // Android's stand-in loses the last of them.
        if (left <= 1) {
          truncateSync(segment, statSync(segment).size - 7000);
          stop.abort();
        }
        return ended;
      });
      return { ...session, exit };
    }
    const platform = { ...reader.platform, engine: { ...engine, run } };
    const inspectOne = input => inspect(platform, input);
    const facts = await (reader.inputs.length > 1
      ? inspectJoin(reader.inputs, 1, inspectOne)
      : inspectOne(reader.input));
    const plan = await resolvePlan(
      { ...reader, platform },
      facts,
      typeof request === 'function' ? request(launch) : request,
    );
    const task = {
      ...reader,
      plan,
      workFolder,
      signal: stop.signal,
      onProgress() {},
      place: made => rename(made, path),
    };
    const made = await produce(platform, task).catch(error =>
      stop.signal.aborted ? null : Promise.reject(new Error(`${error.code} ${error.detail}`)),
    );
    expect(existsSync(workFolder)).toBe(!made);
    if (made) {
      expect([launch, made.details.attempts.at(-1).verdict]).toEqual([kills.length, 'good']);
      return { path, made, encodedFrames };
    }
  }
}

const packetsIn = segment => packets(segment).length;
const compressing = settings => ({
  tool: 'compress',
  settings: { ...settingsFor('high'), ...settings },
});
const halves = count => range(0, count).map(second => second + 0.5);

describe.each(DEVICES)('on %s', device => {
  const drawKills = name => {
    const { between } = chanceOf(`${SEED} ${device} ${name}`);
    return [between(70, 140), between(70, 140)].map(Math.round);
  };

  test.each([
    ['a whole video', ['steady'], {}, range(0, 360), 12],
    [
      'a join',
      ['steady', 'steady'],
      { span: seconds(9, 21) },
      [...range(270, 360), ...range(0, 270)],
      12,
    ],
    ['a cut-out', ['steady'], { cuts: [seconds(3, 4)] }, [...range(0, 90), ...range(120, 360)], 11],
  ])('%s goes on after each kill', async (name, sources, settings, frames, length) => {
    const reader = await open(device, ...sources.map(source => files[source]));
    const { path, encodedFrames } = await killed(reader, compressing(settings), drawKills(name));
    expect(frameNumbers(path)).toEqual(frames);
    expect(shownTimes(path)).toEqual(frames.map((_, i) => expect.closeTo(i / 30, 2)));
    expect(beepTimes(path)).toEqual(inStep(halves(length)));
    expect(encodedFrames).toBeLessThanOrEqual(frames.length + 2 * (GOP_FRAMES + 10));
  });
});

test('a video whose frames are thinned keeps its step across a kill', async () => {
  const { path, encodedFrames } = await killed(
    await open('ios', files.fast),
    compressing({ span: seconds(0, 8) }),
    [301],
  );
  expect(frameNumbers(path)).toEqual(range(0, 480).map(i => 2 * i));
  expect(encodedFrames).toBeLessThan(480 + 130);
});

test('other settings after a kill start again', async () => {
  const request = launch => compressing(launch > 0 ? { span: seconds(1, 12) } : {});
  const { path } = await killed(await open('desktop', files.steady), request, [200]);
  expect(frameNumbers(path)).toEqual(range(30, 360));
});

test('an encoder that writes another header after a kill starts again, and is not given up', async () => {
  const change = (args, launch) =>
    launch > 0 ? withSegmentOptions(args, '-coder', 'cavlc') : args;
  const { path, made, encodedFrames } = await killed(
    await open('desktop', files.steady),
    compressing(),
    [200],
    change,
  );
  expect([made.details.attempts.length, frameNumbers(path)]).toEqual([1, range(0, 360)]);
  expect(encodedFrames).toBeGreaterThan(200 + 360);
});

test.each(['android', 'ios'])('on %s, Keep goes on after a kill', async device => {
  const source = clip(
    'a.mp4',
    ['-i', numberedClip('b.mp4', 8)],
    '-an -vf setsar=1 -g 30 -x264-params nal-hrd=cbr -b:v 2M -maxrate 2M -bufsize 1M',
    H264,
  );
  const request = { tool: 'compress', settings: settingsFor('keep') };
  const { path, encodedFrames } = await killed(await open(device, source), request, [170]);
  expect(frameNumbers(path)).toEqual(range(0, 240));
  expect(encodedFrames).toBeLessThan(240 + 130);
});
