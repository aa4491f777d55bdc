import {
  isHd,
  type Colour,
  type Hdr,
  type Orientation,
  type Picture,
  type Size,
} from '../source/facts';
import { toneMapFilters } from './toneMap';

/** As sharp as Lanczos, with two thirds of its taps. */
const SHARP_CUBIC = 'bicubic:param0=-0.2:param1=0.8';

export interface PictureChange extends Size {
  from: Picture;
  /** HDR is kept. Otherwise it is tone-mapped. */
  hdr?: boolean;
  /** The codec cannot state its colours, so they are made what players will guess. */
  untagged?: boolean;
  /** It is one of several, which may differ in shape and colour, and share one track's. */
  isJoin?: boolean;
}

const DEINTERLACERS: Record<Picture['scan'], string[]> = {
  progressive: [],
  interlaced: ['bwdif=mode=send_frame'],
  'per-frame': ['bwdif=mode=send_frame:deint=interlaced'],
};

const tags = (name: string) =>
  `setparams=colorspace=${name}:color_primaries=${name}:color_trc=${name}`;

/** Players guess an untagged video's colours from its size, which we change. So we state them. */
const ASSUMED_TAGS: Record<Colour, string[]> = {
  tagged: [],
  'untagged-hd': [tags('bt709')],
  'untagged-sd': [tags('unknown')],
  rgb: ['setparams=color_primaries=bt709:color_trc=bt709'],
};

function rotate({ transposed, flipX, flipY }: Orientation): string[] {
  if (transposed) {
    const [plain, flipped] = flipX ? ['clock', 'clock_flip'] : ['cclock_flip', 'cclock'];
    return [`transpose=${flipY ? flipped : plain}`];
  }
  return [...(flipX ? ['hflip'] : []), ...(flipY ? ['vflip'] : [])];
}

/**
 * Fills the size, unless the picture has changed its shape since the start, as a call does when the
 * phone is turned. That one is fitted inside, and `pad` adds the bars.
 */
function scaleInto(width: number, height: number, shape: number): string {
  const fitted = (test: string, side: number, other: string) =>
    `'if(${test},max(2,2*floor(${other}/2)),${side})'`;
  const w = fitted(
    `lt(dar,${(shape * 0.97).toFixed(4)})`,
    width,
    `${width}*dar/${shape.toFixed(4)}`,
  );
  const h = fitted(
    `gt(dar,${(shape * 1.03).toFixed(4)})`,
    height,
    `${height}*${shape.toFixed(4)}/dar`,
  );
  return `scale=${w}:${h}`;
}

/** Gives a picture that has changed its shape the first one again, with bars, as its preview has. */
function padTo(shape: number): string[] {
  const [least, exact, most] = [0.97, 1, 1.03].map(share => (shape * share).toFixed(4));
  const width = `'if(lt(dar,${least}),2*ceil(ih*${exact}/sar/2),iw)'`;
  const height = `'if(gt(dar,${most}),2*ceil(iw*sar/${exact}/2),ih)'`;
  // `pad` refuses a side that colour's resolution does not divide, and `crop` rounds it down.
  return ['crop=iw:ih:0:0', `pad=${width}:${height}:-1:-1`];
}

/** Crops the stored picture, before it is scaled or turned. Each frame is measured, since its size may change midway. */
function crop({ framed, orientation: { transposed, flipX, flipY } }: Picture): string[] {
  if (!framed?.crop) {
    return [];
  }
  const { shape, atPct } = framed.crop;
  const ratio = (transposed ? shape.height / shape.width : shape.width / shape.height).toFixed(6);
  const side = (own: string, wanted: string) =>
    `'if(gt(${wanted},${own}-2),${own},max(2,2*round(${wanted}/2)))'`;
  const at = (flipped: boolean) => ((flipped ? 100 - atPct : atPct) / 100).toFixed(4);
  const [x, y] = transposed ? [at(flipY), at(flipX)] : [at(flipX), at(flipY)];
  const { width, height, orientation } = framed.own;
  return [
    ...padTo(orientation.transposed ? height / width : width / height),
    `crop=${side('iw', `ih*${ratio}/sar`)}:${side('ih', `iw*sar/${ratio}`)}:(iw-ow)*${x}:(ih-oh)*${y}`,
  ];
}

/** Other primaries differ too little from BT.709's to be worth converting. */
export const WIDE_GAMUTS = ['smpte431', 'smpte432', 'bt2020'];

const TRANSFERS: Record<Hdr['curve'], string> = { hlg: 'arib-std-b67', pq: 'smpte2084' };

/** What rides on the frames and is no longer true of them, or private. An HDR picture's mastering data stays. */
const STALE_SIDE_DATA = [
  'SEI_UNREGISTERED',
  'A53_CC',
  'SPHERICAL',
  'DYNAMIC_HDR_PLUS',
  'DOVI_RPU_BUFFER',
  'DOVI_METADATA',
  'DISPLAYMATRIX',
];

/** Crops and scales first, so that all else works on the small picture. */
export function videoFilters(
  change: PictureChange,
  pixelFormat: string,
  toneTablePath: string,
): string[] {
  const { from } = change;
  const { orientation, scan, colour, hdr } = from;
  const stored = ({ width, height }: Size) =>
    orientation.transposed ? { width: height, height: width } : { width, height };
  const { width, height } = stored(change);
  const frame = stored(change.isJoin ? change : from);
  const size = scaleInto(width, height, frame.width / frame.height);
  const scale = `${size}:flags=${SHARP_CUBIC}:out_range=tv`;
  const pad = `pad=${width}:${height}:-1:-1`;
  const format = `format=${pixelFormat}`;
  const upright = rotate(orientation);
  const guessed = change.untagged && `out_color_matrix=${isHd(change) ? 'bt709' : 'bt601'}`;
  const toBt709 =
    change.isJoin && WIDE_GAMUTS.includes(from.tags.primaries) ? ':out_primaries=bt709' : '';
  const matrix =
    guessed ||
    ((colour === 'rgb' || from.alpha || change.isJoin) && `out_color_matrix=bt709${toBt709}`);
  const resize = hdr
    ? [
        ...(colour.startsWith('untagged')
          ? ['setparams=colorspace=bt2020nc:color_primaries=bt2020']
          : []),
        `${scale}:out_color_matrix=bt2020,format=yuv420p10,${pad}`,
        change.hdr
          ? `setparams=color_trc=${TRANSFERS[hdr.curve]}`
          : toneMapFilters(hdr, width, height, toneTablePath),
        // An HDR picture is cheaper to turn before it gets its format.
        ...upright,
        ...(guessed ? [`scale=${guessed}`] : []),
        format,
      ]
    : [
        ...ASSUMED_TAGS[from.alpha ? 'rgb' : colour],
        matrix ? `${scale}:${matrix}` : scale,
        // `pad` takes no P010.
        ...(pixelFormat === 'p010le'
          ? ['format=yuv420p10', pad, ...upright, format]
          : [format, pad, ...upright]),
      ];
  return [
    ...DEINTERLACERS[scan],
    ...crop(from),
    // Blends on black. What lies under a transparent pixel may be anything.
    ...(from.alpha ? ['format=gbrap', 'premultiply=inplace=1', 'format=gbrp'] : []),
    ...resize,
    'setsar=1',
    ...(change.isJoin ? [`${tags('bt709')}:chroma_location=left:field_mode=prog`] : []),
    ...(change.hdr
      ? STALE_SIDE_DATA.map(type => `sidedata=mode=delete:type=${type}`)
      : ['sidedata=mode=delete']),
  ];
}
