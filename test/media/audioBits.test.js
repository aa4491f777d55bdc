// Sound keeps its high notes and its level, whatever codec it came in.

import { settingsFor } from '../../src/utils/media/tools/compress';
import { clip, ffmpeg, H264, picture } from '../support/clips';
import { compress } from '../support/compress';
import { planOf } from '../support/runs';
import { sourceOf } from '../support/sources';
import { convert, saidOf, seconds, trim } from '../support/tools';

function level(file, filter = 'anull') {
  const wave = new Float32Array(
    new Uint8Array(ffmpeg(['-i', file], `-af ${filter} -f f32le -`)).buffer,
  );
  return Math.sqrt(wave.reduce((sum, sample) => sum + sample * sample, 0) / wave.length);
}

describe('a download with HE-AAC at 32 kbps', () => {
  const source = more =>
    sourceOf({ audio: { highEfficiency: true, bitrateBps: 32_000, sampleRate: 44_100, ...more } });
  const compressing = (preset, more) => ({
    tool: 'compress',
    settings: { ...settingsFor(preset), ...more },
  });
  const converting = container => ({
    tool: 'convert',
    settings: { container, mute: false, track: null },
  });

  test.each([
    ['Compress', compressing('max')],
    ['Fit under', compressing('fit', { limitBytes: 8e6 })],
    ['Convert', converting('mkv')],
  ])('has it copied by %s, or else given what AAC-LC needs', (_, request) => {
    expect(planOf(source(), request).audioTracks[0].copy).toBe(true);
    const [{ copy, to }] = planOf(source({ gapless: false }), request).audioTracks;
    expect([copy, to.channels]).toEqual([false, 2]);
    expect(to.bitrateBps).toBeGreaterThanOrEqual(90_000);
  });

  test.each([
    ['webm', 48_000],
    ['avi', 128_000],
  ])('gets enough in %s', (container, leastBps) => {
    expect(
      planOf(source(), converting(container)).audioTracks[0].to.bitrateBps,
    ).toBeGreaterThanOrEqual(leastBps);
  });

  test('is said to become duller where a limit leaves it too little', () => {
    const plan = planOf(source(), compressing('fit', { limitBytes: 1e6 }));
    expect(saidOf({ plan })).toContainEqual(expect.stringContaining('duller'));
  });
});

test('Opus at 24 kbps keeps its high notes as AAC and as MP3', async () => {
  const hiss = '-f lavfi -i anoisesrc=c=pink:a=0.5:seed=1';
  const source = clip('a.mkv', picture('96x54'), hiss, '-t 3 -ac 2 -c:a libopus -b:a 24k', H264);
  const HIGH = 'firequalizer=gain=-99*not(between(f\\,5000\\,9000))';
  for (const { path } of [
    await compress(source),
    await convert(source, 'avi'),
    await trim(source, seconds(1, 3)),
  ]) {
    expect(level(path, HIGH) / level(source, HIGH)).toBeGreaterThan(0.6);
  }
});

test.each([
  ['in opposite phase', '-'],
  ['alike', ''],
])('channels that are %s keep their level when a limit leaves room for one', async (_, sign) => {
  const stereo = `-f lavfi -i aevalsrc=0.3*sin(3000*t)|${sign}0.3*sin(3000*t):s=48000`;
  const source = clip('a.mov', picture('160x90'), stereo, '-t 4 -c:a pcm_s16le', H264);
  const result = await compress(source, { preset: 'fit', limitBytes: 70_000 });
  expect([result.audio.channels, saidOf(result)]).toEqual([
    1,
    expect.arrayContaining(['Stereo sound becomes mono.']),
  ]);
  expect(level(result.path) / level(source)).toBeCloseTo(1, 0.5);
});
