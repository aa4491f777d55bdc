// What a resolved plan says beforehand is true of the file.

import { resolvePlan } from '../../src/utils/media/job/read/resolve';
import { inspect } from '../../src/utils/media/job/read/inspect';
import { estimatedBytes } from '../../src/utils/media/plan/estimate';
import { settingsFor } from '../../src/utils/media/tools/compress';
import { clip, H264, picture, pixels, tone } from '../support/clips';
import { compress, desktop } from '../support/compress';
import { withVideoBox } from '../support/editFile';
import { planOf } from '../support/runs';
import { sourceOf } from '../support/sources';
import { convert, saidOf, seconds, trim } from '../support/tools';

const X264 = '-c:v libx264 -preset veryfast';

describe.each(['mp4', 'mkv'])('in a calm %s with a busy middle', container => {
  let source;
  beforeAll(() => {
    const busy = "-vf noise=alls=25:allf=t:enable='between(t,60,100)'";
    source = clip(
      `a.${container}`,
      picture('128x72', 10),
      tone(),
      `-t 200 -g 20 -ar 8000 -c:a aac ${busy}`,
      H264,
    );
  });

  test.each([
    ['a busy part', 70, 76],
    ['a calm part', 10, 16],
    ['a long part whose ends are calm', 44, 110],
  ])('the estimate follows %s', async (_, start, end) => {
    const copy = await trim(source, seconds(start, end), container);
    const encoded = await trim(source, seconds(start + 0.5, end), container);
    const small = await compress(source, { span: seconds(start, end) });
    const share = ({ sizeBytes, plan }) => sizeBytes / estimatedBytes(plan);
    expect([copy.made.copied, share(copy)]).toEqual([true, expect.closeTo(1, 0.5)]);
    expect([encoded, small].map(share)).toEqual([expect.closeTo(1, 0.3), expect.closeTo(1, 0.3)]);
    expect([encoded.made.overEstimate, small.made.overEstimate]).toEqual([false, false]);
  });

  test('only the ends of a long span are read', async () => {
    const facts = await inspect(desktop, source);
    let lines = 0;
    const probe = (file, command, onLine) =>
      desktop.engine.probe(file, command, line => {
        lines += 1;
        onLine(line);
      });
    const platform = { ...desktop, engine: { ...desktop.engine, probe } };
    const settings = { span: seconds(10, 190), container, track: null };
    await resolvePlan({ platform, input: source }, facts, { tool: 'trim', settings });
    expect(lines).toBeLessThan(facts.video.frames / 4);
  });
});

test('a plain copy is not forecast as larger than its source, and is not', async () => {
  const { plan, source, sizeBytes } = await convert(
    clip('a.mp4', picture('160x90'), tone(), '-t 3', X264),
    'mp4',
  );
  expect(Math.max(estimatedBytes(plan), sizeBytes)).toBeLessThanOrEqual(source.sizeBytes);
});

test.each([
  ['a.ts', `${H264} -c:a aac`],
  ['a.mov', `${H264} -timecode 01:00:00:00`],
])(
  '%s, whose tracks ffprobe lists twice, is not said to have two of sound',
  async (name, options) => {
    const result = await compress(clip(name, picture('160x90'), tone(), '-t 1', options));
    expect(result.source.audioTracks).toHaveLength(1);
    expect(saidOf(result).join()).not.toContain('track');
  },
);

test.each([
  ['a.mov', '-c:v prores_ks -pix_fmt yuva444p10le'],
  ['a.mov', '-c:v qtrle'],
  ['a.webm', '-c:v libvpx-vp9 -deadline realtime -pix_fmt yuva420p'],
])('what is transparent in %s (%s) is blended on black, with a notice', async (name, options) => {
  const fading =
    '-f lavfi -i color=white:size=96x48,format=rgba,geq=r=255:g=255:b=255:a=255*floor(X/32)/2';
  const result = await convert(clip(name, fading, '-t 0.3', options), 'mp4');
  const row = pixels(result.path, 'format=gray,scale=9:1:flags=area', '-frames:v 1');
  expect([row[1], row[4], row[7]]).toEqual([0, 128, 255].map(grey => expect.closeTo(grey, -1.2)));
  expect(saidOf(result)).toEqual(['Whatever is transparent becomes black.']);
});

describe('a 360° video', () => {
  const box = (type, ...parts) => {
    const bytes = Buffer.concat([Buffer.alloc(4), Buffer.from(type), ...parts]);
    bytes.writeUInt32BE(bytes.length);
    return bytes;
  };
  let source;
  beforeAll(() => {
    const projection = box('proj', box('prhd', Buffer.alloc(16)), box('equi', Buffer.alloc(20)));
    const flat = clip('a.mp4', picture('192x96'), '-t 2 -g 30', H264);
    source = withVideoBox(flat, 'sv3d', Buffer.concat([box('svhd', Buffer.alloc(5)), projection]));
  });

  test.each([
    ['stays one as a copy in MKV', 'convert', () => convert(source, 'mkv'), true],
    ['stays one as a copied cut', 'trim', () => trim(source, seconds(1, 2)), true],
    ['stays one as a copy in MOV', 'convert', () => convert(source, 'mov'), true],
    ['is said to become flat by Compress', 'compress', () => compress(source), false],
  ])('%s', async (_, tool, job, stays) => {
    const result = await job();
    expect(!!result.video.side_data_list?.some(data => data.projection)).toBe(stays);
    expect(saidOf(result).includes('This 360° video becomes a flat one.')).toBe(!stays);
  });
});

test('a meeting’s picture is not said to suffer, and starved footage is', () => {
  const suffers = (bitrateBps, settings) => {
    const source = sourceOf({
      video: { bitrateBps, frameRate: 25 },
      audio: null,
      sizeBytes: bitrateBps * 7.5,
    });
    const plan = planOf(source, { tool: 'compress', settings });
    return saidOf({ plan }).join().includes('visibly suffer');
  };
  for (const preset of ['high', 'balanced', 'max']) {
    expect([120_000, 250_000, 500_000].filter(bps => suffers(bps, settingsFor(preset)))).toEqual(
      [],
    );
  }
  expect(suffers(2_500_000, { ...settingsFor('custom'), qualityPct: 10 })).toBe(true);
});
