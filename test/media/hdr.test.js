import { join } from 'node:path';
import { toSdr } from '../../src/utils/media/ffmpeg/toneCurve';
import { toneTable } from '../../src/utils/media/ffmpeg/toneMap';
import { inspect } from '../../src/utils/media/job/read/inspect';
import { writeStill } from '../../src/utils/media/job/still';
import { clip, meanDifference, newFolder, pixels } from '../support/clips';
import { compress, desktop, noticesOf } from '../support/compress';
import { withDolbyVision } from '../support/editFile';

const TRANSFERS = { hlg: 'arib-std-b67', pq: 'smpte2084' };
const LOSSLESS = '-c:v libx264 -preset ultrafast -qp 0';
const AS_BT709 = 'setparams=colorspace=bt709:color_primaries=bt709:color_trc=bt709:range=tv';

// Noise gives the source a bitrate at which the output's encoder loses nothing that matters.
const NOISE = 'noise=c0s=6:c0f=t';
const SWATCHES = ['c03028', '30a040', '2840c0', 'c8a088', '80b0d0', 'b8b020', '808080', '303030'];

function sdrSwatches() {
  const inputs = SWATCHES.map(hex => `color=0x${hex}:size=80x360,format=rgb24[s${hex}]`);
  const row = `${SWATCHES.map(hex => `[s${hex}]`).join('')}hstack=${SWATCHES.length}`;
  const graph = `${inputs.join(';')};${row},scale=out_color_matrix=bt709,format=yuv420p,${AS_BT709},${NOISE}`;
  return clip('sdr.mp4', ['-filter_complex', graph], '-t 0.3', LOSSLESS);
}

/** FFmpeg's own conversion, which shares no code with ours. It puts white at 203 nits. */
const toHdr = (sdr, curve, primaries = 'bt2020') =>
  clip(
    'hdr.mp4',
    ['-i', sdr],
    `-vf scale=out_transfer=${TRANSFERS[curve]}:out_primaries=${primaries}:out_color_matrix=bt2020nc,format=yuv420p10le`,
    LOSSLESS,
  );

const swatchColours = file => {
  const row = pixels(file, 'format=rgb24,scale=40:1:flags=area', '-frames:v 1 -pix_fmt rgb24');
  return SWATCHES.map((_, i) => row.subarray((i * 5 + 2) * 3, (i * 5 + 3) * 3));
};

test.each([
  ['hlg', 'bt2020'],
  ['pq', 'bt2020'],
  ['pq', 'smpte432'],
])('%s in %s comes back to the colours that it was made from', async (curve, primaries) => {
  const sdr = sdrSwatches();
  const output = await compress(toHdr(sdr, curve, primaries), { preset: 'high' });
  expect(output.video).toMatchObject({
    pix_fmt: 'yuv420p',
    color_range: 'tv',
    color_space: 'bt709',
    color_primaries: 'bt709',
    color_transfer: 'bt709',
  });
  const wanted = swatchColours(sdr);
  const errors = swatchColours(output.path).map((colour, i) => meanDifference(colour, wanted[i]));
  expect(errors.filter(error => error > 6)).toEqual([]);
  expect(noticesOf(output, 'hdr')).toEqual([expect.stringContaining('HDR')]);
});

const greyRamp = (tags, more = LOSSLESS) =>
  clip(
    'ramp.mp4',
    `-f lavfi -i nullsrc=size=640x360,format=yuv420p10le,geq=lum=64+876*X/W+8*random(1):cb=512:cr=512,setparams=range=tv:${tags}`,
    '-t 0.3',
    more,
  );
const hdrTags = curve => `colorspace=bt2020nc:color_primaries=bt2020:color_trc=${TRANSFERS[curve]}`;

test.each([
  ['hlg', 16],
  ['pq', 12],
])('%s greys stay grey, and highlights up to 1000 nits stay apart', async (curve, steps) => {
  const { path } = await compress(greyRamp(hdrTags(curve)), { preset: 'high' });
  const planes = [...pixels(path, 'scale=16:1:flags=area,format=yuv444p', '-frames:v 1')];
  const luma = planes.slice(1, steps);
  expect(luma.filter((level, i) => level <= luma[i - 1])).toEqual([]);
  expect(luma.at(-1)).toBeGreaterThan(225);
  expect(planes.slice(16).filter(level => Math.abs(level - 128) > 1)).toEqual([]);
});

test('a sky brighter than white stays blue, and does not turn cyan', () => {
  const hue = luma => {
    const [, cb, cr] = toSdr({ curve: 'hlg', gamut: 'bt2020' }, [luma, 0.04, -0.025]);
    return (Math.atan2(cr, cb) * 180) / Math.PI;
  };
  expect(Math.abs(hue(0.85) - hue(0.6))).toBeLessThan(3);
});

test('no HDR metadata is left to mislead a player', async () => {
  const display = 'G(13250,34500)B(7500,3000)R(34000,16000)WP(15635,16450)L(10000000,1)';
  const source = greyRamp(
    hdrTags('pq'),
    `${LOSSLESS} -x264-params mastering-display=${display}:cll=1000,400`,
  );
  const mkv = clip('a.mkv', ['-i', source], LOSSLESS);
  expect((await compress(mkv)).video.side_data_list).toBeUndefined();
});

test('Dolby Vision with a base layer is tone-mapped, even without colour tags', async () => {
  const output = await compress(withDolbyVision(greyRamp('colorspace=unknown'), 8, 4));
  expect(output.plan.video.from.picture.hdr).toEqual({ curve: 'hlg', gamut: 'bt2020' });
  expect(output.video.color_transfer).toBe('bt709');
  expect(output.video.side_data_list).toBeUndefined();
});

test('the colour table is built once, in slices that let the screen draw', async () => {
  const breathe = jest.fn(desktop.breathe);
  // No other test here has this gamut.
  const source = greyRamp('colorspace=bt709:color_primaries=bt709:color_trc=arib-std-b67');
  const platform = { ...desktop, breathe };
  const thumbnailPath = join(newFolder(), 'a.jpg');
  const { plan } = await compress(source, {}, { platform, thumbnailPath });
  const still = { input: source, source: await inspect(desktop, source), atMs: 0, shortSide: 90 };
  await writeStill(platform, { ...still, exact: true, path: join(newFolder(), 'b.jpg') });
  await compress(source, { preset: 'max' }, { platform });
  const slices = [...toneTable(plan.video.from.picture.hdr)];
  expect(slices.length).toBeGreaterThan(10);
  expect(breathe).toHaveBeenCalledTimes(slices.length);
});

test('Dolby Vision profile 5 is refused by name', async () => {
  const source = withDolbyVision(greyRamp('colorspace=unknown'), 5, 0);
  await expect(compress(source)).rejects.toMatchObject({ code: 'DOLBY_VISION_5' });
});
