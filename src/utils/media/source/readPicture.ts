import {
  COLOUR_TAG,
  isHd,
  type Colour,
  type Hdr,
  type Orientation,
  type Picture,
  type StaticHdr,
} from './facts';
import { positive, word, type Fields } from './fields';

const CURVES: Partial<Record<string, Hdr['curve']>> = { 'arib-std-b67': 'hlg', smpte2084: 'pq' };
const DOLBY_BASE_CURVES: typeof CURVES = { 1: 'pq', 4: 'hlg', 6: 'pq' };
const GAMUTS: Partial<Record<string, Hdr['gamut']>> = {
  bt709: 'bt709',
  smpte431: 'p3',
  smpte432: 'p3',
};

/** The `rotation` field hides mirroring, so this reads the matrix: three rows of `offset: a b u`. */
function readOrientation(matrix = ''): Orientation {
  const [a = 1, b = 0, , c = 0, d = 1] = (matrix.replace(/\d+:/g, '').match(/-?\d+/g) ?? []).map(
    Number,
  );
  return Math.abs(b) > Math.abs(a)
    ? { transposed: true, flipX: c < 0, flipY: b < 0 }
    : { transposed: false, flipX: a < 0, flipY: d < 0 };
}

function readHdr(stream: Fields): Hdr | null {
  const curve =
    CURVES[stream.color_transfer ?? ''] ??
    DOLBY_BASE_CURVES[stream.dv_bl_signal_compatibility_id ?? ''];
  return curve ? { curve, gamut: GAMUTS[stream.color_primaries ?? ''] ?? 'bt2020' } : null;
}

function readStaticHdr(stream: Fields): StaticHdr {
  const scaled = (key: string, by = 1) =>
    Math.min(2 ** 32, Math.round((positive(stream[key]) ?? 0) * by));
  const points = ['green', 'blue', 'red', 'white_point'].flatMap(name => [
    `${name}_x`,
    `${name}_y`,
  ]);
  const display = [
    ...points.map(key => scaled(key, 50_000)),
    scaled('max_luminance', 10_000),
    scaled('min_luminance', 10_000),
  ];
  return {
    ...(stream.red_x && stream.max_luminance && { display }),
    ...(stream.max_content && { light: [scaled('max_content'), scaled('max_average')] }),
  };
}

function readColour(stream: Fields, width: number, height: number): Colour {
  if (/rgb|bgr|gbr|pal8/.test(stream.pix_fmt ?? '')) {
    return 'rgb';
  }
  const tags = [stream.color_space, stream.color_primaries, stream.color_transfer];
  // FFmpeg's scaler refuses these.
  if (stream.color_space && !tags.some(tag => /^(gbr|reserved|log\d+)$/.test(tag ?? ''))) {
    return 'tagged';
  }
  return isHd({ width, height }) ? 'untagged-hd' : 'untagged-sd';
}

/** ffprobe prints `reserved` for a value that no standard defines, and no option takes that name. */
const colourTag = (name = '') => (COLOUR_TAG.test(name) && name !== 'reserved' ? name : '');

function readScan({ field_order: order, codec_name: codec = '' }: Fields): Picture['scan'] {
  if (order && order !== 'progressive') {
    return 'interlaced';
  }
  // DV and DivX state no order, and television switches between programmes.
  return ['dvvideo', 'mpeg4', 'mpeg2video', 'vc1'].includes(codec) ? 'per-frame' : 'progressive';
}

const hasAlpha = (stream: Fields): boolean =>
  /^(yuva|gbrap|ya\d|rgba|bgra|argb|abgr|ayuv|vuya)/.test(stream.pix_fmt ?? '') ||
  // VP8 and VP9 store alpha in Matroska's block additions.
  stream['tag:alpha_mode'] === '1' ||
  // Apple's HEVC stores it as a second layer of the same view. A spatial video's views are `0,1`.
  stream.view_ids_available === '0,0';

export function readPicture(stream: Fields): Picture {
  // The container's own crop, as in Live Photos. FFmpeg applies it before our filters.
  const cropped = (side: string, ...edges: string[]) =>
    edges.reduce(
      (left, edge) => left - (positive(stream[`crop_${edge}`]) ?? 0),
      Number(stream[side]),
    );
  const pixelAspect = positive(stream.sample_aspect_ratio) ?? 1;
  const width = Math.round(cropped('width', 'left', 'right') * pixelAspect);
  const height = cropped('height', 'top', 'bottom');
  const orientation = readOrientation(stream.displaymatrix);
  return {
    width: orientation.transposed ? height : width,
    height: orientation.transposed ? width : height,
    pixelAspect: width / cropped('width', 'left', 'right'),
    orientation,
    scan: readScan(stream),
    pixelFormat: word(stream.pix_fmt),
    // Players guess from the size that is stored.
    colour: readColour(stream, cropped('width', 'left', 'right'), height),
    tags: {
      primaries: colourTag(stream.color_primaries),
      transfer: colourTag(stream.color_transfer),
      matrix: colourTag(stream.color_space),
    },
    hdr: readHdr(stream),
    ...(readHdr(stream) && { staticHdr: readStaticHdr(stream) }),
    dolbyVision: stream.dv_profile !== undefined,
    alpha: hasAlpha(stream),
    spherical: stream.projection !== undefined && stream.projection !== 'rectilinear',
  };
}
