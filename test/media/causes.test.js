// Which message a failure gets, and what a job leaves for diagnosing it.

import { copyFileSync, mkdirSync, rmSync } from 'node:fs';
import { join } from 'node:path';
import fc from 'fast-check';
import { scrubbedLog } from '../../src/utils/media/job/output/details';
import { clip, H264, newFolder, picture, tone } from '../support/clips';
import { compress } from '../support/compress';
import { zeroed } from '../support/editFile';
import { frameNumbers, range } from '../support/forms';
import { failing, platformWith, standIn, withValue, X264 } from '../support/standIns';
import {
  markedClip,
  mp3,
  PLACE_AND_DATE,
  rewriting,
  rewritingAll,
  seconds,
  trim,
  withOptions,
  copiesVideo,
  writesSegment,
} from '../support/tools';

let source;
beforeAll(
  () => (source = markedClip('a.mp4', H264, '-t 4 -g 30 -movflags +faststart', PLACE_AND_DATE)),
);

/** Compress copies no part. */
const PART = { span: seconds(1, 2) };

const broken = args => withOptions(args, '-no_such_option', '1');

function copyNamed(...parts) {
  const path = join(newFolder(), ...parts);
  mkdirSync(join(path, '..'), { recursive: true });
  copyFileSync(source, path);
  return path;
}

test('when every shortcut fails, the plain route gives the same frames', async () => {
  const platform = rewritingAll(args =>
    (
      writesSegment(args)
        ? args.includes('-ss')
        : copiesVideo(args) || args.includes('-copyinkf:a:0')
    )
      ? broken(args)
      : args,
  );
  const { made, path } = await trim(source, seconds(2, 3), 'mp4', { platform });
  expect(frameNumbers(path)).toEqual(range(60, 90));
  expect(made.details.attempts.at(-1)).toMatchObject({
    verdict: 'good',
    notes: expect.stringContaining('plain'),
  });
  expect(made.deviations).toEqual(['PICTURE_ENCODED', 'SOUND_ENCODED']);
});

test.each([
  ['no encoder at all', 'ENCODER_UNAVAILABLE', () => platformWith()],
  [
    'encoders that are broken',
    'ENCODER_UNAVAILABLE',
    () => platformWith(standIn('chip', failing), standIn('soft', failing, { hardware: false })),
  ],
  ['an encoder that works, but not on this source', 'UNREADABLE', () => rewriting(broken)],
])('%s is %s', async (_, code, platform) => {
  await expect(compress(source, PART, { platform: platform() })).rejects.toMatchObject({ code });
});

test('an MP3 with no encoder for it is not the source’s fault', async () => {
  const platform = rewritingAll(args => args.map(word => word.replace('libmp3lame', 'missing')));
  await expect(mp3(source, {}, { platform })).rejects.toMatchObject({
    code: 'ENCODER_UNAVAILABLE',
  });
});

test('a source that goes during the job is named', async () => {
  const input = copyNamed('a.mp4');
  const platform = rewriting(args => {
    rmSync(input);
    return args;
  });
  await expect(compress(source, {}, { input, platform })).rejects.toMatchObject({
    code: 'SOURCE_GONE',
  });
});

test('a damaged source is incomplete on hardware too, and bans nothing', async () => {
  const platform = platformWith(standIn('chip'), X264);
  const whole = clip('a.mp4', picture('160x90'), tone(), '-t 4 -g 30 -movflags +faststart', H264);
  await expect(compress(zeroed(whole, 0.3, 0.7), {}, { platform })).rejects.toMatchObject({
    code: 'INCOMPLETE',
  });
  expect(platform.hardwareFailures.size).toBe(0);
});

describe('a job’s details', () => {
  test('give each attempt’s route, and the source’s facts', async () => {
    const { made } = await compress(source, PART, {
      platform: platformWith(standIn('chip', failing), X264),
    });
    expect(made.details).toMatchObject({
      attempts: [
        { decoder: 'software', encoder: 'chip', verdict: 'failed', tookMs: expect.any(Number) },
        { decoder: 'software', encoder: 'libx264', verdict: 'good' },
      ],
      source: expect.stringMatching(/^mp4, \d+ bytes, 4000 ms\nh264 320x180 .*\naac/),
      log: expect.stringMatching(/./),
    });
  });

  test.each([
    ['Anna Lee', 'Party: Berlin.mp4'],
    ['Anna (Lee)', "Party's $& [Berlin] 100%.mp4"],
    ['Anna: Lee', 'Party\nBerlin.mp4'],
    ['Anna Lee', 'Party\tÜber 東京 Berlin\x01.mp4'],
  ])('name no part of %j or %j', async (folder, name) => {
    const input = copyNamed(folder, name);
    const outputs = join(newFolder(), folder);
    mkdirSync(outputs);
    const unopened = args => withValue(args, '-format_whitelist', () => 'avi');
    const unwritten = args => args.map(word => word.replace(/^file:.*\/work\/.*\.mp3$/, '$&/gone'));
    for (const change of [unopened, unwritten]) {
      const { details } = await mp3(
        source,
        {},
        { input, folder: outputs, platform: rewriting(change) },
      ).catch(error => error);
      expect(details.log).toMatch(/Error opening/);
      expect(JSON.stringify(details)).not.toMatch(/Anna|Lee|Party|Berlin|48\.857|tmp/);
    }
  });

  test('lose any path and position from any of FFmpeg’s lines, and keep its words', () => {
    const part = fc
      .array(
        fc.constantFrom('Zq', 'Zq', ' ', ': ', "'", '(', ')', '$&', '.', '%', 'é', '\\', '|'),
        { maxLength: 6 },
      )
      .map(pieces => `Zq${pieces.join('')}Zq`);
    const path = fc
      .tuple(
        fc.constantFrom('/', 'content://', '../'),
        fc.array(part, { minLength: 1, maxLength: 4 }),
      )
      .map(([root, parts]) => root + parts.join('/'));
    const line = fc.constantFrom(
      file => `file:${file}: Invalid data`,
      file => `[in#0 @ 0x55d0] Invalid data in '${file}'`,
      file => `Invalid data in ${file.split('/').at(-1)}.`,
      file => `Invalid data\nError opening output file file:${file}-0.mp4.`,
      () => 'Invalid data: location +48.8577+002.2950/',
    );
    fc.assert(
      fc.property(path, line, (file, write) => {
        const log = scrubbedLog(write(file), [file]);
        expect(log).not.toMatch(/Zq|8577|2950|0x55/);
        expect(log).toContain('Invalid data');
      }),
      { seed: 20_270_105, numRuns: 500 },
    );
  });
});
