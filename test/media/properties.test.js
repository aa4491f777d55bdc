import fc from 'fast-check';
import * as v from 'valibot';
import { Failure } from '../../src/utils/media/failure';
import { ANDROID_ENCODERS, DESKTOP_ENCODERS } from '../../src/utils/media/ffmpeg/encoders';
import { routesFor } from '../../src/utils/media/ffmpeg/routes';
import { estimatedBytes } from '../../src/utils/media/plan/estimate';
import { PlanSchema } from '../../src/utils/media/plan/plan';
import { FactsSchema } from '../../src/utils/media/source/facts';
import { readFacts } from '../../src/utils/media/source/readFacts';
import { ProbeReport } from '../../src/utils/media/source/report';
import { draftPlan } from '../../src/utils/media/tools/catalogue';
import { FIXED_PRESETS, settingsFor } from '../../src/utils/media/tools/compress';
import { runOf } from '../support/runs';
import { sourceOf } from '../support/sources';
import { segmentArguments } from '../../src/utils/media/ffmpeg/encodedVideo';
import { clipsOf } from '../../src/utils/media/plan/clips';
import { assemblyArguments } from '../../src/utils/media/ffmpeg/arguments';
import { segmentRun } from '../../src/utils/media/ffmpeg/run';
import { audioArguments } from '../../src/utils/media/ffmpeg/audio';

fc.configureGlobal({ seed: 20_270_105, numRuns: 1000 });

const between = (min, max) => fc.integer({ min, max });

const sources = fc
  .record({
    picture: fc.record({ width: between(2, 8192), height: between(2, 8192) }),
    video: fc.record({ bitrateBps: between(1, 4e8), frameRate: between(1, 1000) }),
    audio: fc.option(fc.record({ bitrateBps: between(1, 1e7), channels: between(1, 8) })),
    durationMs: between(1, 86_400_000),
    sizeBytes: between(1, 2e9),
  })
  .map(sourceOf);

const settings = fc.record({
  preset: fc.constantFrom(...FIXED_PRESETS, 'custom'),
  targetShortSide: fc.option(between(16, 8192)),
  qualityPct: between(10, 100),
  mute: fc.boolean(),
});

const planCompress = (source, chosen) =>
  draftPlan(source, { tool: 'compress', settings: { ...settingsFor(chosen.preset), ...chosen } });

const forAnyPlan = check =>
  fc.assert(
    fc.property(sources, settings, (source, chosen) =>
      check(planCompress(source, chosen), source, chosen),
    ),
  );

test('sides are even, and never enlarged', () => {
  forAnyPlan(({ video: { from, to } }) => {
    expect([to.width % 2, to.height % 2]).toEqual([0, 0]);
    expect(to.width).toBeLessThanOrEqual(from.picture.width);
    expect(to.height).toBeLessThanOrEqual(from.picture.height);
  });
});

test('the shape is kept: both sides are within rounding of one scale', () => {
  forAnyPlan(({ video }) => {
    const { width, height } = video.to;
    const from = video.from.picture;
    const least = Math.max((width - 1) / from.width, (height - 1) / from.height);
    const most = Math.min((width + 1) / from.width, (height + 1) / from.height);
    expect(least).toBeLessThanOrEqual(most);
  });
});

test("Max's bitrate is never above Balanced's, nor Balanced's above High's", () => {
  forAnyPlan((_, source, chosen) => {
    const videos = ['max', 'balanced', 'high'].map(
      preset => planCompress(source, { ...chosen, preset }).video,
    );
    // A copy has the source's bitrate, whatever the preset.
    fc.pre(videos.every(video => !video.copy));
    const [max, balanced, high] = videos.map(video => video.to.bitrateBps);
    expect(max).toBeLessThanOrEqual(balanced);
    expect(balanced).toBeLessThanOrEqual(high);
  });
});

test("an encoding's estimate is never under a tenth of the source", () => {
  forAnyPlan((plan, source) => {
    fc.pre(!plan.video.copy);
    expect(estimatedBytes(plan)).toBeGreaterThanOrEqual(source.sizeBytes / 10);
  });
});

describe('whatever ffprobe prints', () => {
  const odd = fc.constantFrom(
    'N/A',
    '',
    '0',
    '-1',
    '0/0',
    '1/0',
    'nan',
    'inf',
    '-9e18',
    '0.000001',
  );
  const field = usual => fc.oneof({ weight: 15, arbitrary: usual.map(String) }, odd);
  const line = (section, fields) =>
    fc
      .record(fields)
      .map(values => [section, ...Object.entries(values).map(pair => pair.join('='))].join('|'));
  const time = field(fc.double({ min: -2, max: 5, noNaN: true }));
  const track = (index, fields) =>
    line('stream', {
      index: fc.constant(index),
      start_time: time,
      duration: field(between(1, 5)),
      nb_frames: field(between(1, 4)),
      bit_rate: field(between(1, 1e8)),
      ...fields,
    });
  const reports = fc.record({
    depth: fc.constantFrom('ends', 'whole'),
    lines: fc.tuple(
      fc.array(
        line('packet', {
          stream_index: between(0, 1),
          pts_time: time,
          dts_time: time,
          duration_time: time,
          size: field(between(0, 1e6)),
          flags: fc.constantFrom('K__', '___', '_D_'),
        }),
        { minLength: 8 },
      ),
      track(0, {
        codec_type: fc.constant('video'),
        pix_fmt: fc.constant('yuv420p'),
        width: field(between(1, 5000)),
        height: field(between(1, 5000)),
        sample_aspect_ratio: field(fc.constantFrom('1:1', '8:9', '1:999')),
        r_frame_rate: field(between(1, 90_000)),
        'side_datum/frame_cropping:crop_left': field(between(0, 300)),
      }),
      track(1, {
        codec_type: fc.constant('audio'),
        sample_fmt: fc.constant('fltp'),
        channels: field(between(1, 24)),
        sample_rate: field(between(4000, 192_000)),
      }),
      line('format', {
        format_name: fc.constantFrom('mov,mp4', 'matroska,webm', 'mpegts', 'avi'),
        start_time: time,
        duration: time,
        size: field(between(1, 2e9)),
      }),
    ),
  });

  test('it is refused, or gives a plan with nothing NaN or negative that the host accepts', () => {
    let planned = 0;
    const property = fc.property(reports, settings, ({ depth, lines }, chosen) => {
      const report = new ProbeReport(depth);
      lines.flat().forEach(text => report.addLine(text));
      let source;
      let plan;
      try {
        source = readFacts(report);
        plan = planCompress(source, chosen);
      } catch (error) {
        expect(error).toBeInstanceOf(Failure);
      }
      if (plan) {
        planned += 1;
        expect(v.safeParse(FactsSchema, source).issues?.map(v.getDotPath)).toBeUndefined();
        expect(v.parse(PlanSchema, plan)).toEqual(plan);
        expect(estimatedBytes(plan)).toBeGreaterThan(0);
        for (const route of routesFor(plan, [...DESKTOP_ENCODERS, ...ANDROID_ENCODERS])) {
          const run = { ...runOf(plan, route), video: route.plan.video };
          const start = { clip: 0, fromMs: 0, stem: 'segment' };
          const words = [
            ...(run.encoder
              ? segmentArguments(segmentRun(run, clipsOf(run.plan), start), 'in')
              : []),
            ...audioArguments(run, [], 'in'),
            ...assemblyArguments(run, run.video, 'in'),
          ].join(' ');
          expect(words).not.toMatch(
            /NaN|Infinity|undefined|(?<!_metadata|_chapters|_metadata:[gs]) -\d/,
          );
        }
      }
    });
    fc.assert(property, { numRuns: 5000 });
    expect(planned).toBeGreaterThan(500);
  });
});
