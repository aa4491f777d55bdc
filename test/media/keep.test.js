// The keep preset: a copy that may take its original's place.

import { readFileSync, statSync } from 'node:fs';
import fc from 'fast-check';
import { isLeftAsItIs } from '../../src/utils/media/failure';
import { isSpoiled, worstSecond } from '../../src/utils/media/job/verify/quality';
import { nextAim, sampleSpans, SAMPLE_MS } from '../../src/utils/media/plan/archival';
import { estimatedBytes } from '../../src/utils/media/plan/estimate';
import { cautiousKeptBytes, keepSpec } from '../../src/utils/media/tools/keep';
import { failureMessage } from '../../src/utils/text/messages';
import { clip, H264, meanDifference, picture, pixels, tone } from '../support/clips';
import { compress, noticesOf } from '../support/compress';
import { joined, withDolbyVision, withVideoBox } from '../support/editFile';
import { CAMERA_TAGS, cameraClip } from '../support/keeping';
import { expectSameTimes } from '../support/measure';
import { sourceOf } from '../support/sources';
import {
  firstSideData,
  HLG,
  PQ_HEVC,
  rewriting,
  trackHash,
  withOptions,
  X265,
} from '../support/tools';

fc.configureGlobal({ seed: 20_270_105, numRuns: 500 });

const keep = (file, options) => compress(file, { preset: 'keep' }, options);
const verdicts = ({ details }) => details.attempts.map(({ verdict }) => verdict);
const remuxed = (file, name, ...options) => clip(name, ['-i', file], '-map 0 -c copy', ...options);

let camera;
beforeAll(() => (camera = cameraClip('camera.mov', 3.5, CAMERA_TAGS)));

test('a copy is HEVC with the frames, sound, date, place and camera of its source', async () => {
  const kept = await keep(camera);
  expect(kept.video).toMatchObject({ codec_tag_string: 'hvc1', width: 192, height: 108 });
  expectSameTimes(kept.path, camera);
  expect(trackHash(kept.path, 'a')).toBe(trackHash(camera, 'a'));
  expect(kept.format.tags).toMatchObject({
    major_brand: 'qt  ',
    location: '+48.8577+002.2950/',
    make: 'Acme',
    model: "Cam 'one'; [2]",
    creation_time: '2021-03-04T05:06:07.000000Z',
  });
  expect(readFileSync(kept.path, 'latin1')).toContain('\xa9xyz');
  expect(kept.sizeBytes).toBeLessThan(statSync(camera).size * 0.75);
  expect(kept.sizeBytes).toBeLessThan(estimatedBytes(kept.plan) * 1.25);
  expect(verdicts(kept.made)).toEqual(['good']);
  expect(noticesOf(kept)).toEqual([]);
  expect(JSON.stringify(kept.made)).not.toMatch(/48\.85|Acme/);
});

test.each([
  '-display_rotation 90',
  '-display_rotation 180',
  '-display_rotation 270 -display_hflip',
])('a picture with %s keeps its mark, and is shown alike', async mark => {
  const source = clip('turned.mp4', mark, ['-i', cameraClip('a.mp4', 1)], '-c copy');
  const kept = await keep(source);
  expect([kept.plan.container, kept.video.width]).toEqual(['mp4', 192]);
  const shown = file => pixels(file, 'scale=32:32,format=gray', '-frames:v 1');
  expect(meanDifference(shown(kept.path), shown(source))).toBeLessThan(2);
});

test('HDR stays, with its mastering data, and the loss of Dolby Vision is named', async () => {
  const hdr = (name, coding) => clip(name, picture('192x108'), '-t 1', coding, '-qp 2');
  const pq = await keep(hdr('pq.mp4', PQ_HEVC));
  expect(pq.video).toMatchObject({ pix_fmt: 'yuv420p10le', color_transfer: 'smpte2084' });
  expect(firstSideData(pq.path)).toContainEqual(expect.objectContaining({ max_content: 1000 }));

  const dolby = await keep(
    withDolbyVision(hdr('hlg.mp4', `${HLG} ${X265} -tag:v hvc1`), 8, 4, 'hvc1'),
  );
  expect(dolby.video.color_transfer).toBe('arib-std-b67');
  expect(noticesOf(dolby)).toEqual(['Dolby Vision becomes plain HDR (HLG).']);
});

test('frames at uneven times and at 120 a second all stay, and no sound track is mixed', async () => {
  const uneven = "-vf select='lt(mod(n,9),5)' -fps_mode vfr";
  const tracks = '-map 0 -map 1 -map 2 -disposition:a default -b:a 32k';
  const source = clip(
    'a.mov',
    picture('192x108', 120),
    tone(),
    tone(900),
    '-t 1',
    tracks,
    uneven,
    H264,
    '-qp 4',
  );
  const kept = await keep(source);
  expectSameTimes(kept.path, source);
  expect(['a:0', 'a:1'].map(track => trackHash(kept.path, track))).toEqual(
    ['a:0', 'a:1'].map(track => trackHash(source, track)),
  );
});

describe('a video is left as it is', () => {
  const apple = (name, ...tags) =>
    remuxed(
      clip('a.mov', picture('64x64', 120), '-t 0.5', H264),
      name,
      '-movflags use_metadata_tags',
      ...['make=Apple', ...tags].map(tag => `-metadata com.apple.quicktime.${tag}`),
    );
  const small = (name, options) => clip(name, picture('64x64'), tone(), '-t 0.5', options);

  test.each([
    [
      'KEEP_SMALL',
      () => clip('a.mp4', picture('192x108'), '-t 1 -vf noise=alls=30:allf=t', H264, '-crf 30'),
    ],
    ['KEEP_SLOW_MOTION', () => apple('a.mov')],
    ['KEEP_LAYERED', () => apple('a.mov', 'cinematic-video=1')],
    ['KEEP_LAYERED', () => small('a.mp4', `-map 0 -map 0 ${H264}`)],
    [
      'KEEP_LAYERED',
      () => withVideoBox(small('a.mp4', H264), 'st3d', Buffer.from([0, 0, 0, 0, 2])),
    ],
    ['KEEP_TRANSPARENT', () => small('a.mov', '-c:v png -pix_fmt rgba')],
    ['KEEP_PICTURE', () => small('a.mov', '-c:v prores_ks')],
    ['KEEP_PICTURE', () => small('a.mp4', `${H264} -vf setsar=2`)],
    ['KEEP_TRACKS', () => small('a.mkv', `${H264} -c:a libvorbis`)],
  ])('with %s', async (code, make) => {
    await expect(keep(make())).rejects.toMatchObject({ code });
    expect([isLeftAsItIs(code), failureMessage(code)]).toEqual([
      true,
      expect.stringMatching(/^This video is left as it is\. \w/),
    ]);
  });

  test('whose picture changes its size midway', async () => {
    const piece = (size, at) =>
      clip('a.ts', picture(size), `-t 2 -output_ts_offset ${at}`, H264, '-qp 4');
    const source = joined('a.ts', [piece('192x108', 0), piece('108x192', 2)]);
    await expect(keep(source)).rejects.toMatchObject({ code: expect.stringMatching(/^KEEP_/) });
  });

  test('where the device cannot write it', () => {
    const hdr = sourceOf({
      picture: { pixelFormat: 'yuv420p10le', hdr: { curve: 'hlg', gamut: 'bt2020' } },
    });
    expect(() => keepSpec(hdr, { hevcBitDepth: 8 })).toThrow('KEEP_HDR');
    expect(() => keepSpec(sourceOf(), { hevcBitDepth: 0 })).toThrow('KEEP_NO_HEVC');
    expect(() => keepSpec(sourceOf({ picture: { spherical: true } }), { hevcBitDepth: 8 })).toThrow(
      'KEEP_360',
    );
  });
});

describe('the check', () => {
  /** Spoils the whole encoding, and leaves the samples alone. */
  const spoiling = change => ({
    platform: rewriting(args => (args.includes('-c:a:0') ? change(args) : args)),
  });
  const filtered = filter => args =>
    args.map(word =>
      word.replace(/\[picture\]$/, (label, at) => (at ? `,${filter}${label}` : label)),
    );

  test.each([
    ['one green frame', 'KEEP_UNCHECKED', filtered("drawbox=c=green:t=fill:enable='eq(n,47)'")],
    ['one frame too few', 'KEEP_UNCHECKED', filtered("select='not(eq(n,47))'")],
    ['no place', 'KEEP_UNCHECKED', args => withOptions(args, '-metadata', 'location=')],
    ['one blurred second', 'KEEP_SMALL', filtered("gblur=1.2:enable='between(t,2,3)'")],
    [
      'a gap in its sound',
      'KEEP_TRACKS',
      args => withOptions(args, '-bsf:a', 'noise=drop=between(n\\,60\\,80)'),
    ],
  ])('finds %s', async (_, code, change) => {
    await expect(keep(camera, spoiling(change))).rejects.toMatchObject({ code });
  });

  test('gives a copy whose worst second fails more bits', async () => {
    let first = true;
    const once = args =>
      first && !(first = false) ? filtered("gblur=1.2:enable='lt(t,1)'")(args) : args;
    const { made } = await keep(camera, spoiling(once));
    expect(verdicts(made)).toEqual(['lossy', 'good']);
  });

  test('takes the second that holds the one poor frame, wherever it lies', () =>
    fc.assert(
      fc.property(fc.integer({ min: 1, max: 400 }), fc.nat(), (count, place) => {
        const frames = Array.from({ length: count }, (_, i) => ({
          ms: i * 33.3,
          psnr: 45,
          motion: 1,
        }));
        const poor = Object.assign(frames[place % count], { psnr: 30 });
        expect(worstSecond(frames)).toContain(poor);
        expect(worstSecond(frames).length).toBeLessThan(47);
        expect(isSpoiled(frames)).toBe(false);
      }),
    ));
});

test('the search for a bitrate ends near the need, whatever the encoder overspends', () =>
  fc.assert(
    fc.property(
      fc.double({ min: 0.1, max: 3, noNaN: true }),
      fc.double({ min: 0.5, max: 1.3, noNaN: true }),
      fc.constantFrom(1, 1.05, 1.5),
      (need, slope, overspend) => {
        const rounds = [];
        let aim = nextAim(rounds, 1);
        for (; aim && !aim.settled; aim = nextAim(rounds, 1)) {
          const askedBps = aim.bitrateBps * aim.askedShare;
          rounds.push({
            askedBps,
            spentBps: [askedBps * overspend],
            loss: (need / askedBps / overspend) ** slope,
          });
        }
        expect(rounds.length).toBeLessThan(5);
        if (need < 0.9 || need > 1.1) {
          expect(aim === null).toBe(need > 1);
        }
        const spent = aim ? aim.bitrateBps * aim.askedShare * overspend : need;
        expect(spent).toBeGreaterThan(need * 0.85);
        expect(spent).toBeLessThan(Math.max(need, 0.4) * 1.25);
      },
    ),
  ));

test('samples lie inside the video, and the busiest stretch is one of them', () =>
  fc.assert(
    fc.property(fc.uniqueArray(fc.nat(), { minLength: 2, maxLength: 500 }), sizes => {
      const { video } = sourceOf({ durationMs: sizes.length * SAMPLE_MS });
      const windows = sizes.map((changeBytes, i) => ({ firstMs: i * SAMPLE_MS, changeBytes }));
      const spans = sampleSpans(video, windows);
      expect(spans.map(({ startMs }) => startMs)).toContain(
        sizes.indexOf(Math.max(...sizes)) * SAMPLE_MS,
      );
      expect(spans.every(({ endMs }) => endMs <= video.durationMs)).toBe(true);
      expect(spans.length).toBeLessThan(7);
    }),
  ));

test("the forecast expects half of a camera's bytes at most, and nothing of a video that was sent", () => {
  const minute = (width, height, mbps) => {
    const sizeBytes = mbps * 7_500_000;
    return cautiousKeptBytes({ width, height, sizeBytes, durationMs: 60_000 }) / sizeBytes;
  };
  expect([minute(3840, 2160, 48), minute(1920, 1080, 17), minute(848, 480, 1.5)]).toEqual([
    0.5, 0.5, 1,
  ]);
});
