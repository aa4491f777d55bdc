// Joins and cut-outs. test/sweep draws their frames and their sync by chance.

import { mkdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import fc from 'fast-check';
import { seconds } from '../support/tools';
import { draftPlan } from '../../src/utils/media/tools/catalogue';
import { numberedClip, frameNumbers, range } from '../support/forms';
import { compress, runTool } from '../support/compress';
import { fileOf } from '../support/editFile';
import { outputTime, sourceTime, keptSpans } from '../../src/utils/media/plan/cutOuts';
import { outputOf, sameFrame } from '../../src/utils/media/output';
import { withoutOverlaps } from '../../src/utils/media/ffmpeg/subrip';
import { joinOf } from '../../src/utils/media/plan/join';
import { clip, newFolder, plainClip, ffmpeg, H264, picture } from '../support/clips';
import { sourceOf } from '../support/sources';
import { settingsFor } from '../../src/utils/media/tools/compress';

const spans = most =>
  fc
    .tuple(fc.nat(most), fc.integer({ min: 1, max: most / 4 }))
    .map(([startMs, ms]) => ({ startMs, endMs: startMs + ms }));
const holds = (...parts) => fc.assert(fc.property(...parts), { seed: 20_270_106, numRuns: 200 });
const within = (ms, { startMs, endMs }) => ms >= startMs && ms < endMs;
const compressing = settings => ({
  tool: 'compress',
  settings: { ...settingsFor('balanced'), ...settings },
});

test('a moment is kept if it is in the span and in no cut, and the output shows it at its place', () => {
  holds(spans(400), fc.array(spans(400), { maxLength: 6 }), (span, cuts) => {
    const kept = keptSpans(span, cuts);
    const moments = range(span.startMs, span.endMs).filter(
      ms => !cuts.some(cut => within(ms, cut)),
    );
    expect(moments.map(ms => outputTime(kept, ms))).toEqual(range(0, moments.length));
    expect(range(0, moments.length).map(ms => sourceTime(kept, ms))).toEqual(moments);
  });
});

test('a join lasts as long as its videos, less what is cut out, and Compare finds each moment', () => {
  const lengths = fc.array(fc.integer({ min: 4, max: 30 }), { minLength: 2, maxLength: 5 });
  holds(lengths, fc.array(spans(4000), { maxLength: 2 }), fc.nat(5000), (all, cuts, atMs) => {
    const source = joinOf(all.map(length => sourceOf({ durationMs: length * 1000 })));
    const kept = keptSpans({ startMs: 0, endMs: source.durationMs }, cuts);
    const plan = draftPlan(source, compressing({ cuts }));
    expect(Math.abs(outputOf(plan).durationMs - outputTime(kept, Infinity))).toBeLessThan(15);
    const { sourceMs, outputMs } = sameFrame(plan, atMs);
    expect(Math.abs(outputTime(kept, sourceMs) - outputMs)).toBeLessThan(35);
    expect(Math.abs(outputMs - atMs)).toBeLessThan(35);
  });
});

test('a join has the largest picture of the shape that most clips have, and names what any of them loses', () => {
  const of = (width, height, more) => sourceOf({ picture: { width, height, ...more } });
  const hdr = { hdr: { curve: 'hlg', gamut: 'bt2020' } };
  const source = joinOf([of(3840, 2160), of(480, 854), of(1080, 1920, hdr), of(720, 1280)]);
  const { video, notices } = outputOf(draftPlan(source, compressing({ preset: 'high' })));
  expect([video.width, video.height]).toEqual([1080, 1920]);
  expect(notices.map(({ code }) => code)).toContain('TONE_MAPPED');
});

test('cues that overlap become one cue for each stretch, with every line that shows in it', () => {
  const stamp = ms => new Date(ms).toISOString().slice(11, 23).replace('.', ',');
  holds(fc.array(spans(400), { maxLength: 6 }), fc.nat(500), (cues, ms) => {
    const text = cues.map(
      (cue, i) => `${i + 1}\n${stamp(cue.startMs)} --> ${stamp(cue.endMs)}\nline ${i}\n\n`,
    );
    const shown = [...withoutOverlaps(text.join('')).matchAll(/(\S+) --> (\S+)\n([^]*?)\n\n/g)]
      .filter(([, from, to]) => from <= stamp(ms) && stamp(ms) < to)
      .map(([, , , lines]) => lines.split('\n').sort());
    const due = cues.flatMap((cue, i) => (within(ms, cue) ? [`line ${i}`] : []));
    expect(shown).toEqual(due.length > 0 ? [due] : []);
  });
});

const cutting = (file, cuts, container, length) =>
  runTool(file, {
    tool: 'trim',
    settings: { span: seconds(0, length), cuts, container, track: null },
  });

test('a seam makes no click', async () => {
  const source = clip(
    'a.mov',
    picture('96x54'),
    '-f lavfi -i aevalsrc=sin(2*PI*100*t)*0.8:s=48000 -t 3 -c:a pcm_s16le',
    H264,
  );
  // The wave is at its top where the cut begins, and at its bottom where it ends.
  const { path } = await cutting(source, [seconds(1.0025, 2.0675)], 'mp4', 3);
  const wave = new Float32Array(
    new Uint8Array(ffmpeg(['-i', path], '-ac 1 -f f32le -')).buffer,
  ).subarray(4800, 86_400);
  const leaps = wave.map((sample, i) => Math.abs(sample - (wave[i - 1] ?? sample)));
  expect(Math.max(...leaps)).toBeLessThan(0.05);
});

test.each(['mkv', 'mp4'])(
  'in %s, subtitles and chapters shift, and none that was cut out stays',
  async container => {
    const cues = ['Before', 'Secret', 'After'].map(
      (line, i) => `${i + 1}\n00:00:0${2 * i},500 --> 00:00:0${2 * i + 1},500\n${line}\n\n`,
    );
    const chapters = ['One', 'Hidden', 'Three'].map(
      (title, i) => `[CHAPTER]\nTIMEBASE=1/1\nSTART=${2 * i}\nEND=${2 * i + 2}\ntitle=${title}\n`,
    );
    const source = clip(
      'a.mkv',
      picture('96x54'),
      [
        '-i',
        fileOf('a.srt', cues.join('')),
        '-i',
        fileOf('a.txt', `;FFMETADATA1\n${chapters.join('')}`),
      ],
      '-t 6 -map_chapters 2 -c:s srt',
      H264,
    );
    const { path, chapters: made } = await cutting(source, [seconds(2, 4)], container, 6);
    expect(made.map(each => [each.tags.title, Number(each.start_time)])).toEqual([
      ['One', 0],
      ['Three', 2],
    ]);
    expect(`${ffmpeg(['-i', path], '-map 0:s -f srt -')}`).toMatch(
      /00,500 --> 00:00:01,500\s+Before[^]*02,500 --> 00:00:03,500\s+After/,
    );
    expect(readFileSync(path, 'latin1')).not.toMatch(/Secret|Hidden/);
  },
);

test.each(['what? #1', "it's a\nline"])('a folder named %j holds a job', async name => {
  const folder = join(newFolder(), name);
  mkdirSync(folder);
  const { made } = await compress(
    plainClip('a.mp4', 3, '96x54'),
    { cuts: [seconds(1, 2)] },
    { folder },
  );
  expect(made.durationMs).toBeCloseTo(2000, -2);
});

test.each([
  [120, 2],
  [90, 2],
  [240, 4],
])(
  '%i frames a second are thinned evenly, and Compare shows a frame that was kept',
  async (rate, step) => {
    const { path, plan } = await compress(numberedClip('a.mp4', 1, undefined, { rate }));
    expect(frameNumbers(path)).toEqual(range(0, rate / step).map(i => i * step));
    const { sourceMs, outputMs } = sameFrame(plan, 510);
    expect(Math.floor((sourceMs * rate) / 1000)).toBe(
      step * Math.floor((outputMs * rate) / step / 1000),
    );
  },
);

test('a join under a generous limit is no larger than its videos', () => {
  const source = joinOf([
    sourceOf({ video: { bitrateBps: 2e6 }, sizeBytes: 17e6 }),
    sourceOf({ video: { bitrateBps: 2e6 }, sizeBytes: 17e6 }),
  ]);
  const { estimatedBytes } = outputOf(
    draftPlan(source, compressing({ preset: 'fit', limitBytes: 100e6 })),
  );
  expect(estimatedBytes).toBeLessThan(source.sizeBytes);
});
