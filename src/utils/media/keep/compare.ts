/** Decodes an original beside an encoding of it, and measures how they differ, with filters that phones have. */
import { frameThreads, oneFrameAtATime } from '../ffmpeg/decoding';
import { escapeOnce } from '../ffmpeg/escape';
import { EVERY_FRAME, PREAMBLE, scratchInput } from '../ffmpeg/input';
import { runFfmpeg } from '../job/sessions';
import { pixels, type Size } from '../source/facts';
import type { Workplace } from './bytes';
import { asPixelFormat } from './coding';
import { secondsToReach } from './encode';
import { openAt, takeFrames, type Frames, type Stretch } from './frames';
import type { Original } from './original';
import { meanOf, MOST_SHIFT, type Difference } from './quality';
import { hardwareDecoder, type Route } from './routes';

/** A larger picture is compared at half its size, but for VIF. */
const FULL_SIZE_PIXELS = 1920 * 1088;
/** The side of the regions that are compared, and the depth of the strips along the four borders. */
const [CELL, STRIP] = [16, 2];
/** Errors and edges are multiplied by this, so that their mean over a cell does not round to nothing. */
const GAIN = 4;
/** VIF takes as long as decoding twenty frames, so it looks at only so many of a stretch. */
const VIF_FRAMES = 5;
/** VIF holds 15 planes of floats, which is 500 MB at 4K. It looks through a window, elsewhere in each frame. */
const VIF_WINDOW = { long: 1280, short: 720 };

export interface Comparison {
  original: Original;
  route: Route;
  stretch: Stretch;
  /** A copy, with its frames, or else a sample that holds only the stretch. */
  other: { path: string; frames?: Frames };
  withVif: boolean;
  onFrames?(count: number): void;
}

const evenShare = (side: number, divisor: number) => 2 * Math.ceil(side / divisor / 2);

const shrunk = ({ width, height }: Size, divisor: number) =>
  `scale=${evenShare(width, divisor)}:${evenShare(height, divisor)}:flags=area`;

function graphOf({ original, stretch, other, withVif }: Comparison, folder: string): string {
  const { track, frames, coding } = original;
  const print = (name: string, key: string, only = '') =>
    `metadata=print:key=lavfi.${key}${only}:file=${escapeOnce(escapeOnce(`${folder}/${name}`))}`;
  const stat = (name: string, key: string, only?: string) =>
    print(name, `signalstats.${key}`, only);
  const step = pixels(coding) > FULL_SIZE_PIXELS ? 2 : 1;
  const cells = shrunk(coding, CELL * step);
  const columns = evenShare(coding.width, CELL * step);

  // An odd step meets every kind of frame in a run of B-frames.
  const every = 2 * Math.floor(stretch.count / VIF_FRAMES / 2) + 1;
  const { long, short } = VIF_WINDOW;
  const [wide, high] = coding.width < coding.height ? [short, long] : [long, short];
  const window = `crop='min(iw,${wide})':'min(ih,${high})':'(iw-ow)*mod(n+1,3)/2':'(ih-oh)*mod(n+1+floor(n/3),3)/2'`;

  // With equal tags on both sides, no later filter converts either.
  const plain = (scale?: string) =>
    `${asPixelFormat(coding, 'yuv420p', scale)},setparams=range=tv:colorspace=bt709:color_primaries=bt709:color_trc=bt709,setsar=1`;
  const side = (name: string, input: string, taken: string[]) => [
    `[${input}]${[...taken, 'settb=1/30,setpts=N'].join(',')}${withVif ? `,split[${name}Few]` : ''}[${name}All]`,
    ...(withVif
      ? [`[${name}Few]select='not(mod(n,${every}))',${window},${plain()}[${name}Vif]`]
      : []),
    `[${name}All]${plain(step > 1 ? shrunk(coding, step) : undefined)},split[${name}][${name}Edges]`,
    `[${name}Edges]${shrunk(coding, 2 * step)},sobel=planes=1:scale=${GAIN / 2},${cells},signalstats,${stat(`${name}Edges`, 'YAVG')},nullsink`,
  ];
  const strips = [
    `crop=iw:${STRIP}:0:0`,
    `crop=iw:${STRIP}:0:ih-${STRIP}`,
    `crop=${STRIP}:ih:0:0,transpose`,
    `crop=${STRIP}:ih:iw-${STRIP}:0,transpose`,
  ].map(
    crop => `${crop},scale=${evenShare(columns, 4)}:2:flags=area,scale=${columns}:2:flags=neighbor`,
  );
  const regions = [cells, ...strips];
  const labels = (name: string) => regions.map((_, i) => `[${name}${i}]`).join('');
  const shifted = (plane: 'Y' | 'U' | 'V') =>
    stat(`shifted${plane}`, `${plane}MAX`, `:function=greater:value=${MOST_SHIFT[plane]}`);
  const size = "'abs(val-128)'";
  return [
    ...side('source', `0:${track.index}`, takeFrames(frames, stretch)),
    ...(other.frames
      ? side('copy', `1:${track.index}`, takeFrames(other.frames, stretch))
      : side('copy', '1:v', [`trim=end_frame=${stretch.count}`])),
    `[source][copy]blend=all_mode=grainextract,split=${regions.length + 1}[errors]${labels('signed')}`,
    ...regions.map((region, i) => `[signed${i}]${region},format=yuv444p,setsar=1[mean${i}]`),
    `${labels('mean')}vstack=${regions.length},lutyuv=${size}:${size}:${size},signalstats,${shifted('Y')},${shifted('U')},${shifted('V')},nullsink`,
    `[errors]lutyuv='min(255,${GAIN}*abs(val-128))',${cells},signalstats,${stat('meanError', 'YAVG')},${stat('worstError', 'YMAX')}[out]`,
    ...(withVif
      ? [
          `[copyVif][sourceVif]vif,${print('vif', 'vif.scale.1')},scale=16:16:flags=area,signalstats,${stat('luma', 'YAVG')},nullsink`,
        ]
      : []),
  ].join(';');
}

/** It has failed if either file does not decode, or has another number of frames. */
export async function compare(
  place: Workplace,
  asked: Comparison,
): Promise<Difference | 'failed' | 'stalled'> {
  const { platform, folder } = place;
  const { original, route, stretch, other } = asked;
  const { track, frames, coding } = original;
  // Two decoders run at once, and at 4K each further thread holds about 30 MB.
  const decoding = (codec: string) =>
    hardwareDecoder(route, codec)?.options ??
    (pixels(coding) > FULL_SIZE_PIXELS
      ? oneFrameAtATime(codec)
      : frameThreads(track, platform.decoderThreads));
  const { code, stopped } = await runFfmpeg(
    place,
    url => [
      ...[...PREAMBLE, ...decoding(track.codec)],
      ...[...openAt(frames, stretch.first, url), ...decoding('hevc')],
      ...(other.frames
        ? openAt(other.frames, stretch.first, `file:${other.path}`)
        : scratchInput(other.path, 'mpegts')),
      ...['-filter_complex', graphOf(asked, folder), '-map', '[out]'],
      ...[...EVERY_FRAME, '-f', 'null', '-'],
    ],
    {
      silentSeconds: () => 2 * secondsToReach(original, stretch),
      onStatistics: statistics => asked.onFrames?.(statistics.frames),
    },
  );
  if (code !== 0) {
    return stopped ? 'stalled' : 'failed';
  }
  const printed = async (name: string) =>
    Array.from((await platform.read(`${folder}/${name}`)).matchAll(/\w=(\S+)/g), ([, value]) =>
      Number(value),
    );
  const lists = await Promise.all(
    ['meanError', 'worstError', 'sourceEdges', 'copyEdges'].map(printed),
  );
  const [meanErrors = [], worstErrors = [], sourceEdges = [], copyEdges = []] = lists;
  const shifts = await Promise.all(['shiftedY', 'shiftedU', 'shiftedV'].map(printed));
  const mean = async (name: string) => meanOf(await printed(name), value => value);
  return lists.every(({ length }) => length === stretch.count)
    ? {
        frames: meanErrors.map((meanError, i) => ({
          meanError: meanError / GAIN,
          worstError: (worstErrors[i] ?? 0) / GAIN,
          sourceEdges: (sourceEdges[i] ?? 0) / GAIN,
          copyEdges: (copyEdges[i] ?? 0) / GAIN,
        })),
        shifts: shifts.flat(),
        vif: asked.withVif ? { score: await mean('vif'), luma: await mean('luma') } : null,
      }
    : 'failed';
}
