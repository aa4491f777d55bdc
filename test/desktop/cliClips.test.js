// --join and --cut.

import { readdirSync } from 'node:fs';
import { fileOf } from '../support/editFile';
import { frameNumbers, numberedClip, range } from '../support/forms';
import { resultOf, runCli } from '../support/cli';

let first;
let second;
beforeAll(() => {
  first = numberedClip('first.mp4', 2);
  second = numberedClip('second.mkv', 3, undefined, { rate: 25 });
});

test('--join makes one video, in the order given, and one line of JSON', async () => {
  const { output, durationMs } = await resultOf(['compress', second, first, '--join']);
  expect(frameNumbers(output)).toEqual([...range(0, 75), ...range(0, 60)]);
  expect(durationMs).toBeCloseTo(5000, -2);
});

test('--join names a video that cannot be read, and makes nothing', async () => {
  const { code, stderr, cwd } = await runCli([
    'compress',
    first,
    fileOf('broken.mp4', 'text'),
    '--join',
  ]);
  expect([code, readdirSync(cwd)]).toEqual([1, []]);
  expect(stderr).toMatch(/broken\.mp4: Can't read/);
});

test('parts of a join with a cut-out hold each frame once', async () => {
  const args = [
    'compress',
    first,
    second,
    '--join',
    '--cut',
    '1-1.5',
    '--under',
    '200KB',
    '--parts',
    '3',
    '--json',
  ];
  const parts = (await runCli(args)).stdout
    .trim()
    .split('\n')
    .map(line => JSON.parse(line));
  expect(parts.map(({ output }) => frameNumbers(output)).flat()).toEqual([
    ...range(0, 30),
    ...range(45, 60),
    ...range(0, 75),
  ]);
  expect(parts).toHaveLength(3);
});

test('--cut can be repeated, and goes with --start and --end', async () => {
  const args = [
    'trim',
    second,
    '--start',
    '0.4',
    '--end',
    '2.8',
    '--cut',
    '0:02-0:02.4',
    '--cut',
    '1-1.6',
  ];
  expect(frameNumbers((await resultOf(args)).output)).toEqual([
    ...range(10, 25),
    ...range(40, 50),
    ...range(60, 70),
  ]);
});

test.each([
  [['mp3', '--cut', '2-1'], /--cut takes a start and a later end/],
  [['trim', '--cut', '0.1-2'], /0\.5/],
  [['compress', '--join', '--preset', 'keep'], /Leave --join out/],
])('%j is refused', async ([tool, ...options], message) => {
  expect(await runCli([tool, first, ...options])).toMatchObject({
    code: 1,
    stderr: expect.stringMatching(message),
  });
});
