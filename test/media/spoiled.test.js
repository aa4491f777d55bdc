// The judge against outputs whose headers are right, and whose sound or last stretch is not.

import { copyFileSync, readFileSync, writeFileSync } from 'node:fs';
import { clip, H264, picture } from '../support/clips';
import { compress, desktop } from '../support/compress';
import { cut } from '../support/editFile';
import { platformWith, standIn, withFilter, X264 } from '../support/standIns';
import {
  BEEPS,
  beepTimes,
  convert,
  encodesAudio,
  inStep,
  mp3,
  rewriting,
  seconds,
  trim,
  withOptions,
  writesOutput,
} from '../support/tools';

const SPEECH = '-f lavfi -i aevalsrc=sin(2000*t)*gt(sin(4*t)\\,-0.5)/2:s=48000';

const footage = (name, options) =>
  clip(name, picture('160x90'), SPEECH, '-t 9 -g 60 -vf scroll=h=0.004', H264, options);

let source;
/** Its sound is never copied. */
let withPcm;
beforeAll(() => {
  source = footage('a.mp4', '-movflags +faststart');
  withPcm = footage('a.mov', '-c:a pcm_s16le');
});

const verdicts = ({ attempts }) => attempts.map(({ verdict }) => verdict);

/** A platform in which `change` alters the first attempt alone. */
function firstTime(change, isWanted) {
  return rewriting(jest.fn(args => args).mockImplementationOnce(change), desktop, isWanted);
}

describe.each([
  ['an encoding', platform => compress(withPcm, {}, { platform })],
  ['an MP3', platform => mp3(source, {}, { platform })],
])('%s is made again', (_, job) => {
  test.each([
    ['silent', 'volume=0'],
    ['silent for a second', "volume=0:enable='between(t,3.2,4.2)'"],
    ['silent at its end', "volume=0:enable='gt(t,7.5)'"],
    ['late', 'adelay=400:all=1,atrim=end=9'],
  ])('if its sound is %s', async (__, filter) => {
    const { made } = await job(firstTime(args => withFilter(args, filter, 'audio0'), encodesAudio));
    expect(verdicts(made.details)).toEqual(['bad-audio', 'good']);
  });
});

test('sound that is silent on every route is never called done', async () => {
  const platform = rewriting(args => withFilter(args, 'volume=0', 'audio0'));
  await expect(mp3(source, {}, { platform })).rejects.toMatchObject({
    code: 'ENCODER_UNAVAILABLE',
  });
});

test.each([
  ['green for two seconds', "drawbox=c=0x008700:t=fill:enable='between(t,4.3,6.3)'"],
  [
    'frozen for three seconds',
    'split[all][held];[all][held]freezeframes=first=100:last=190:replace=99',
  ],
  [
    'frozen in its last second',
    'split[all][held];[all][held]freezeframes=first=240:last=999:replace=239',
  ],
])('a picture that is %s gives way to the next encoder', async (_, filter) => {
  const platform = platformWith(
    standIn('spoiler', args => withFilter(args, filter)),
    X264,
  );
  const { made } = await compress(source, {}, { platform });
  expect(verdicts(made.details)).toEqual(['spoiled', 'good']);
});

/** A platform whose first output is changed once FFmpeg has exited. */
function afterFirstRun(change) {
  let done = false;
  function run(inputs, command, onStatistics) {
    const args = command(...inputs);
    const session = desktop.engine.run(inputs, command, onStatistics);
    if (done || !writesOutput(args)) {
      return session;
    }
    done = true;
    const path = args[args.indexOf('-f', args.indexOf('-map_chapters')) + 2].replace('file:', '');
    const changed = exit => {
      writeFileSync(path, change(readFileSync(path)));
      return exit;
    };
    return { ...session, exit: session.exit.then(changed) };
  }
  return { ...desktop, engine: { ...desktop.engine, run } };
}

describe.each([
  ['an encoding', platform => compress(source, {}, { platform })],
  ['an MP3', platform => mp3(source, {}, { platform })],
  ['a copy into MOV', platform => convert(source, 'mov', {}, { platform })],
  ['a copy into MKV', platform => convert(source, 'mkv', {}, { platform })],
  ['a copied cut', platform => trim(source, seconds(2, 9), 'mp4', { platform })],
])('%s is made again', (_, job) => {
  test.each([
    ['cut off', bytes => bytes.subarray(0, Math.floor(bytes.length * 0.93))],
    ['zeros', bytes => bytes.fill(0, Math.floor(bytes.length * 0.93))],
  ])('if its tail is %s', async (__, tear) => {
    const { made } = await job(afterFirstRun(tear));
    expect(verdicts(made.details)).toEqual([expect.not.stringMatching('good'), 'good']);
  });
});

test('a copy whose sound is late has it encoded instead', async () => {
  const beeping = clip('a.mp4', picture('160x90'), BEEPS, '-t 3 -b:a 64k', H264);
  const late = args =>
    withOptions(args, '-bsf:a:0', 'setts=ts=TS+0.4/TB,noise=drop=gt(pts*tb\\,3)');
  for (const job of [
    platform => compress(beeping, {}, { platform }),
    platform => convert(beeping, 'mov', {}, { platform }),
  ]) {
    expect(beepTimes((await job(firstTime(late))).path)).toEqual(inStep([0.5, 1.5, 2.5]));
  }
});

test.each([
  ['a part', seconds(2, 8)],
  ['all', null],
])('an MP3 of %s of a source that shrank is never called done', async (_, span) => {
  const input = clip('a.ts', ['-i', source], '-c copy');
  const shrink = args => {
    copyFileSync(cut(input, 0.5), input);
    return args;
  };
  await expect(mp3(source, { span }, { input, platform: firstTime(shrink) })).rejects.toMatchObject(
    { code: 'SOURCE_CHANGED' },
  );
});

test.each([
  ['digital silence', 'anullsrc=r=48000'],
  ['faint hiss', 'anoisesrc=a=0.0005:seed=1'],
  ['clicks', 'aevalsrc=eq(mod(n\\,9000)\\,0):s=48000'],
  ['a whistle near the top of hearing', 'sine=17000:r=48000'],
  ['a rumble', 'sine=12:r=48000'],
  ['a microphone’s steady offset', 'aevalsrc=0.05:s=48000'],
])('%s passes at the first attempt', async (_, sound) => {
  const odd = clip('a.mov', picture('96x54'), `-f lavfi -i ${sound} -t 3 -c:a pcm_s16le`, H264);
  const results = [await compress(odd), await convert(odd, 'webm'), await mp3(odd)];
  expect(results.map(({ attempts }) => attempts)).toEqual([1, 1, 1]);
});
