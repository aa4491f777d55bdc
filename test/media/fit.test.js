import { readFileSync, statSync } from 'node:fs';
import fc from 'fast-check';
import { kindOf } from '../../src/utils/media/notices';
import { outputOf } from '../../src/utils/media/output';
import { aimLarger } from '../../src/utils/media/plan/aim';
import { estimatedBytes } from '../../src/utils/media/plan/estimate';
import { pixels } from '../../src/utils/media/source/facts';
import { tryPlan } from '../../src/utils/media/tools/catalogue';
import { settingsFor } from '../../src/utils/media/tools/compress';
import { draftParts } from '../../src/utils/media/tools/parts';
import { describeFailure } from '../../src/utils/text/messages';
import { parseTime } from '../../src/utils/text/time';
import { parseBytes } from '../../src/utils/text/units';
import { clip, H264, picture, tone } from '../support/clips';
import { compress, desktop } from '../support/compress';
import { sourceOf } from '../support/sources';
import {
  PLACE_AND_DATE,
  rewriting,
  trackHash,
  valueOf,
  withOptions,
  X265,
  writesSegment,
} from '../support/tools';

const planned = (source, limitBytes, more) =>
  tryPlan(source, { tool: 'compress', settings: { ...settingsFor('fit'), limitBytes, ...more } });
const shapeOf = ({ video }) => (video.copy ? video.from.picture : video.to);

const videoOf = ({
  video: {
    to: { width, height, codec, hdr },
  },
}) => ({ width, height, codec, hdr });

describe('the plan', () => {
  test('takes 40 s of 4K60 to nearly 20 MB, far past the 90 % limit', () => {
    const source = sourceOf({
      sizeBytes: 404e6,
      durationMs: 40_000,
      picture: { width: 3840, height: 2160 },
      video: { frameRate: 60, bitrateBps: 80e6 },
    });
    const { plan } = planned(source, 20e6);
    expect(estimatedBytes(plan)).toBeGreaterThan(18.4e6);
    expect(plan.video.to.height).toBeGreaterThanOrEqual(720);
    expect(plan.video.to.height).toBeLessThan(2160);
  });

  test.each([
    ['an encoding', 100e6],
    ['a copy that would fit', 8e6],
  ])('gives at most 1080p under a chat’s limit, also in place of %s', (_, bitrateBps) => {
    const source = sourceOf({
      sizeBytes: bitrateBps / 2,
      durationMs: 4000,
      picture: { width: 2160, height: 3840 },
      video: { bitrateBps },
    });
    const widthUnder = limit => shapeOf(planned(source, limit).plan).width;
    expect([10e6, 25e6, 26e6].map(widthUnder)).toEqual([1080, 1080, 2160]);
    const settings = { ...settingsFor('fit'), limitBytes: 25e6 };
    expect(draftParts(source, settings, 2).video.to.width).toBe(1080);
    const small = { plan: planned(source, 25e6).plan, sizeBytes: 1e6 };
    expect(aimLarger(small)).toBeNull();
  });

  test('gives up a screen recording’s frames before its pixels, and footage’s pixels first', () => {
    const toFit = video => planned(sourceOf({ video }), 7e6).plan.video.to;
    const [screen, footage] = [toFit({ quietShare: 0.8 }), toFit({})];
    expect([screen.height, footage.frameRate]).toEqual([1080, 30]);
    expect(screen.frameRate).toBeLessThan(30);
    expect(footage.height).toBeLessThan(1080);
  });

  test('takes an idle recorder for a screen, but not a camera that once stumbled', () => {
    const toFit = video =>
      planned(sourceOf({ video: { hasPauses: true, ...video } }), 7e6).plan.video.to;
    expect(toFit({ frames: 900 }).frameRate).toBeLessThan(30);
    expect(toFit({ frames: 1790 }).frameRate).toBe(30);
  });

  test('lowers the sound too, and says when the picture will be poor', () => {
    const source = sourceOf();
    const [roomy, tight] = [25e6, 1e6].map(limit => planned(source, limit).plan);
    const kinds = plan => outputOf(plan).notices.map(kindOf);
    expect(tight.audioTracks[0].to.bitrateBps).toBeLessThan(roomy.audioTracks[0].to.bitrateBps);
    expect([kinds(roomy).includes('poor'), kinds(tight).includes('poor')]).toEqual([false, true]);
  });
});

describe('for any video and limit', () => {
  const between = (min, max) => fc.integer({ min, max });
  const powers = (min, max) => between(min * 100, max * 100).map(n => Math.round(10 ** (n / 100)));
  const sources = fc
    .record({
      picture: fc.record({ width: between(64, 4096), height: between(64, 4096) }),
      video: fc.record({
        codec: fc.constantFrom('h264', 'hevc', 'mpeg4'),
        bitrateBps: powers(5, 8),
        frameRate: fc.constantFrom(5, 24, 29.97, 50, 60, 240),
        keyframeShare: fc.constantFrom(0.1, 0.99),
        quietShare: fc.constantFrom(0, 0.8),
      }),
      audio: fc.option(
        fc.record({ bitrateBps: between(32_000, 640_000), channels: between(1, 6) }),
      ),
      durationMs: powers(3, 7),
    })
    .map(parts => {
      const bitrateBps = parts.video.bitrateBps + (parts.audio?.bitrateBps ?? 0);
      return sourceOf({
        ...parts,
        sizeBytes: Math.round(4000 + (bitrateBps * parts.durationMs) / 7900),
      });
    });
  const limits = powers(4, 9);
  const holds = (...parts) => fc.assert(fc.property(...parts), { seed: 20_270_105, numRuns: 500 });

  test('no plan’s estimate is over its limit', () => {
    holds(sources, limits, (source, limit) => {
      const { plan, refusal } = planned(source, limit);
      fc.pre(refusal?.code !== 'WONT_FIT');
      // With no limit in the plan, the estimate is not held down to it.
      const size = plan.video.copy
        ? estimatedBytes(plan)
        : estimatedBytes({ ...plan, limitBytes: null });
      expect(size).toBeLessThanOrEqual(limit);
    });
  });

  test('a larger limit never gives a smaller picture', () => {
    holds(sources, limits, powers(0, 3), (source, limit, percent) => {
      const { plan } = planned(source, limit);
      fc.pre(plan !== null);
      const larger = planned(source, Math.round(limit * (1 + percent / 100))).plan;
      expect(pixels(shapeOf(larger))).toBeGreaterThanOrEqual(pixels(shapeOf(plan)));
    });
  });

  test('a refusal names a size and a length that do fit', () => {
    holds(sources, powers(4, 6), (source, limit) => {
      const { refusal } = planned(source, limit);
      fc.pre(refusal !== null);
      const words =
        /^This video won't fit in .+\. It needs (.+B)(?:, or a part no longer than (.+))?\.$/;
      const [, size, length] = words.exec(describeFailure(refusal));
      expect(planned(source, parseBytes(size)).refusal).toBeNull();
      if (length) {
        const span = { startMs: 0, endMs: parseTime(length) };
        expect(planned(source, limit, { span }).refusal).toBeNull();
      }
    });
  });
});

describe('the job', () => {
  const LIMIT = 150_000;
  let source;
  beforeAll(
    () => (source = clip('a.mp4', picture('640x360'), tone(), '-t 6', H264, PLACE_AND_DATE)),
  );

  async function fit(options, limitBytes = LIMIT, file = source) {
    const result = await compress(file, { preset: 'fit', limitBytes }, options);
    expect(statSync(result.path).size).toBeLessThanOrEqual(limitBytes);
    return result;
  }

  /** An encoder that pads its frames to exactly `spend(asked, width)` bits a second. */
  function spending(spend) {
    const encoders = [
      {
        ...desktop.encoders[0],
        twoPasses: undefined,
        options: () => ['-preset', 'veryfast', '-flags:v', '+global_header'],
      },
    ];
    const change = args => {
      const width = Number(/pad=(\d+)/.exec(valueOf(args, '-filter_complex'))[1]);
      const rate = Math.round(spend(Number(valueOf(args, '-b:v')), width));
      const steady = `-b:v ${rate} -maxrate ${rate} -bufsize ${Math.round(rate / 4)} -x264-params filler=1:vbv-init=0.5`;
      return withOptions(args, ...steady.split(' '));
    };
    return rewriting(change, { ...desktop, encoders }, writesSegment);
  }

  test('uses most of its limit, with the picture that was shown', async () => {
    const { plan, made, sizeBytes } = await fit();
    expect(sizeBytes).toBeGreaterThan(LIMIT * 0.8);
    expect(made.picture).toMatchObject(videoOf(plan));
  });

  test.each([5, 60])('aims lower when the encoder overshoots by %i percent', async percent => {
    const platform = spending(asked => asked * (1 + percent / 100));
    const { attempts, sizeBytes, plan, made } = await fit({ platform });
    expect(attempts).toBeLessThanOrEqual(3);
    expect(sizeBytes).toBeGreaterThan(LIMIT * 0.8);
    expect(made.picture).toMatchObject(videoOf(plan));
  });

  test('shrinks the picture when the encoder heeds nothing but its size', async () => {
    const { plan, made } = await fit({ platform: spending((_, width) => 1.5 * width ** 2) });
    expect(made.picture.width).toBeLessThan(plan.video.to.width);
  });

  test('fails, and leaves nothing, when the encoder heeds nothing at all', async () => {
    await expect(fit({ platform: spending(() => 400_000) })).rejects.toMatchObject({
      code: 'OVER_ESTIMATE',
    });
  });

  test('tries a larger picture, once, when the encoder undershoots', async () => {
    const { plan, made, attempts } = await fit({ platform: spending(asked => asked * 0.55) });
    expect(attempts).toBe(2);
    expect(made.picture.width).toBeGreaterThan(plan.video.to.width);
  });

  test('keeps the first output if the larger picture comes out over', async () => {
    let firstWidth = 0;
    const { plan, made, attempts } = await fit({
      platform: spending((asked, width) => asked * (width > (firstWidth ||= width) ? 2 : 0.55)),
    });
    expect(attempts).toBe(2);
    expect(made.picture).toMatchObject(videoOf(plan));
  });

  test('ends an attempt that is plainly heading over, and starts its progress again', async () => {
    const long = clip('long.mp4', picture('320x180'), '-t 60', H264);
    const progress = [];
    const begun = () => progress.some(({ attempt }) => attempt > 1);
    // Slowed, or it would be over before anyone looked.
    const slow = rewriting(
      args => (begun() ? args : ['-readrate', '6', ...args]),
      spending(asked => asked * 2),
      writesSegment,
    );
    await fit({ platform: slow, onProgress: each => progress.push(each) }, 1.5e6, long);
    expect(progress.filter(({ attempt }) => attempt === 1).at(-1).fraction).toBeLessThan(0.9);
    expect(progress).toContainEqual(expect.objectContaining({ attempt: 2, fraction: 0 }));
  });

  test('copies plain H.264 that fits already, without its location', async () => {
    const { made, path } = await fit({}, 10e6);
    expect([made.copied, trackHash(path, 'v')]).toEqual([true, trackHash(source, 'v')]);
    expect(readFileSync(path, 'latin1')).not.toMatch(/Secret|loci/);
  });

  test('stays under a limit that is just the source’s size', async () => {
    const tight = clip('a.mkv', ['-i', source], '-c copy');
    expect((await fit({}, statSync(tight).size, tight)).video.codec_name).toBe('h264');
  });

  test('encodes HEVC, though it fits', async () => {
    const { made, video } = await fit({}, 10e6, clip('a.mp4', picture('320x180'), '-t 1', X265));
    expect([made.copied, video.codec_name]).toEqual([false, 'h264']);
  });
});
