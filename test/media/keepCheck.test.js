// How Keep chooses its bitrate, and what its check finds.

import { readFileSync, writeFileSync } from 'node:fs';
import fc from 'fast-check';
import { worstSeconds } from '../../src/utils/media/keep/check';
import { cautiousKeptBytes } from '../../src/utils/media/keep/plan';
import { isDamaged } from '../../src/utils/media/keep/quality';
import { nextAim, sampleStretches } from '../../src/utils/media/keep/search';
import { clip, H264, packets, picture, tone } from '../support/clips';
import { desktop } from '../support/compress';
import { keep } from '../support/keeping';
import { rewritingAll } from '../support/tools';

fc.configureGlobal({ seed: 20_270_105, numRuns: 500 });

const verdicts = ({ details }) => details.attempts.map(({ verdict }) => verdict);

describe('the check', () => {
  let camera;
  beforeAll(() => {
    camera = clip('a.mov', picture('160x96'), tone(), '-t 1.4', H264, '-qp 2 -b:a 32k');
  });

  /** Spoils the first whole encoding, and leaves the samples alone. */
  function spoilingOnce(filter) {
    let spoiled = false;
    return rewritingAll(args =>
      args.includes('libx265') && args.at(-1).endsWith('.video') && !spoiled && (spoiled = true)
        ? args.map((word, i) =>
            args[i - 1] === '-filter_complex' ? word.replace(/\[picture\]$/, `,${filter}$&`) : word,
          )
        : args,
    );
  }

  test.each([
    ['a tint in one frame', "lutyuv=v=val+14:enable='eq(n,17)'"],
    ['one bad block', "drawbox=40:40:24:24:gray:fill:enable='eq(n,41)'"],
    ['two blurred frames', "gblur=2:enable='between(n,20,21)'"],
    ['frozen frames', 'split[a][b];[a][b]freezeframes=first=11:last=15:replace=10'],
    ['a soft picture throughout', 'gblur=0.8'],
  ])('finds %s, and the video is encoded again', async (_, filter) => {
    const { made } = await keep(camera, { platform: spoilingOnce(filter) });
    expect(verdicts(made)).toEqual([expect.stringMatching(/damaged|lossy/), 'good']);
  });

  test.each([
    ['swapped colours', 'swapuv'],
    ['a green line at the right', 'drawbox=iw-2:0:2:ih:0x008700:fill'],
    ['one frame too few', "select='not(eq(n,17))'"],
  ])('finds %s, for which more bits are no cure', async (_, filter) => {
    await expect(keep(camera, { platform: spoilingOnce(filter) })).rejects.toMatchObject({
      code: 'KEEP_UNCHECKED',
    });
  });

  test.each([
    ['the audio', path => Number(packets(path, 'a:0')[30].pos) + 40],
    ['the date', (_, bytes) => bytes.lastIndexOf('mvhd') + 10],
    ["the moov's size", (_, bytes) => bytes.lastIndexOf('moov') - 4],
  ])('finds one changed byte of %s', async (_, placeIn) => {
    async function flush(path) {
      const bytes = readFileSync(path);
      const at = placeIn(path, bytes);
      writeFileSync(path, bytes.fill(255 - bytes[at], at, at + 1));
    }
    await expect(keep(camera, { platform: { ...desktop, flush } })).rejects.toMatchObject({
      code: 'KEEP_UNCHECKED',
    });
  });

  test('says of a sample that stalls that it stalled', async () => {
    let hangs = false;
    function run(inputs, command, onStatistics) {
      hangs = command('').includes('libx265');
      return hangs
        ? { exit: new Promise(() => {}), cancel() {} }
        : desktop.engine.run(inputs, command, onStatistics);
    }
    function everySecond(tick) {
      const timer = hangs && setInterval(tick, 0);
      hangs = false;
      return () => clearInterval(timer);
    }
    const platform = { ...desktop, everySecond, engine: { ...desktop.engine, run } };
    await expect(keep(camera, { platform })).rejects.toMatchObject({ code: 'STALLED' });
  });

  const frame = error => ({
    meanError: error,
    worstError: 3 * error,
    sourceEdges: 9,
    copyEdges: 9,
  });

  test('tells one poor frame from a cut to a busier scene, wherever they lie', () =>
    fc.assert(
      fc.property(fc.integer({ min: 50, max: 400 }), fc.nat(), (count, place) => {
        const at = place % count;
        const poor = Array.from({ length: count }, (_, i) => frame(i === at ? 4 : 1));
        expect(isDamaged({ frames: poor, shifts: [] })).toBe(true);
        const [{ first, count: length }] = worstSeconds(poor, 30);
        expect([first <= at, at < first + length, length]).toEqual([true, true, 30]);

        const cutAt = Math.min(at, count - 20);
        const cut = poor.map((_, i) => frame(i >= cutAt ? 4 : 1));
        expect(isDamaged({ frames: cut, shifts: [] })).toBe(false);
      }),
    ));
});

test('the search for a bitrate ends near the need, whatever the encoder spends of what it is asked', () =>
  fc.assert(
    fc.property(
      fc.double({ min: 0.1, max: 3, noNaN: true }),
      fc.double({ min: 0.4, max: 1.1, noNaN: true }),
      fc.constantFrom(0.1, 0.5, 1, 1.05, 1.8),
      (need, slope, spending) => {
        const rounds = [];
        let aim = nextAim(rounds, 1);
        for (; aim && !aim.settled; aim = nextAim(rounds, 1)) {
          const spentBps = aim.askedBps * spending;
          rounds.push({ askedBps: aim.askedBps, spentBps, loss: (need / spentBps) ** slope });
        }
        expect(rounds.length).toBeLessThan(5);
        if (need < 0.85 || need > 1.1) {
          expect(aim === null).toBe(need > 1);
        }
        const spent = aim ? aim.askedBps * spending : need;
        expect(spent).toBeGreaterThan(need * 0.85);
        expect(spent).toBeLessThan(Math.max(need, 0.3) * 1.3);
      },
    ),
  ));

test('samples lie inside the video, and the busiest stretch is one of them', () =>
  fc.assert(
    fc.property(fc.uniqueArray(fc.nat(), { minLength: 2, maxLength: 500 }), busy => {
      const sizes = busy.flatMap(size => [size, size, size]);
      const stretches = sampleStretches({ sizes, keyframes: [] }, 2);
      expect(stretches).toContainEqual({ first: 3 * busy.indexOf(Math.max(...busy)), count: 3 });
      expect(stretches.every(({ first, count }) => first + count <= sizes.length)).toBe(true);
      expect(stretches.length).toBeLessThan(7);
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
