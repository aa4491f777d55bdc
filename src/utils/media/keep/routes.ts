/** The decoders and HEVC encoders that a device may make a copy with, best first. */
import { Failure } from '../failure';
import type { Encoder, HardwareDecoder } from '../ffmpeg/encoder';
import type { MediaPlatform } from '../job/platform';
import { clamp } from '../numbers';
import { type VideoTrack } from '../source/facts';
import { keptBitDepth } from './plan';

export interface Route {
  encoder: Encoder;
  pixelFormat: string;
  reorders: boolean;
  /** It decodes in hardware too. */
  decodes: boolean;
}

/** At this rate factor x265 spends about this share of a camera's bits. */
const X265 = { crf: 21, share: 0.42, crfPerDoubling: 5 };

export const isMediaCodec = ({ encoder }: Pick<Route, 'encoder'>): boolean =>
  encoder.name.endsWith('_mediacodec');

/** Throws where there is none. */
export function routesFor({ encoders }: MediaPlatform, track: VideoTrack): Route[] {
  const hevc = encoders.filter(
    ({ codec, name, mode }, i) =>
      codec === 'hevc' &&
      i === encoders.findIndex(each => each.name === name && each.mode === mode),
  );
  const routes = hevc.flatMap(encoder => {
    const pixelFormat = encoder.pixelFormats[keptBitDepth(track.picture)];
    // A frame that is stored ahead of a pause would be decoded that whole pause early.
    const mayReorder = !track.hasPauses && !isMediaCodec({ encoder });
    const reordering = mayReorder && encoder.hardware ? [true, false] : [mayReorder];
    return pixelFormat
      ? reordering.map(reorders => ({ encoder, pixelFormat, reorders, decodes: false }))
      : [];
  });
  if (routes.length === 0) {
    throw new Failure(hevc.length > 0 ? 'KEEP_HDR' : 'KEEP_NO_HEVC');
  }
  const inHardware = routes.filter(({ encoder }) => encoder.hardware);
  return [...inHardware.map(route => ({ ...route, decodes: true })), ...routes];
}

export function hardwareDecoder(route: Route, codec: string): HardwareDecoder | null {
  const name = `${codec}_mediacodec`;
  return !route.decodes
    ? null
    : isMediaCodec(route)
      ? { name, options: ['-c:v', name] }
      : { name: 'videotoolbox', options: ['-hwaccel', 'videotoolbox'] };
}

/**
 * Hardware is asked for a bitrate. x265 starves the first second of a mean rate, and with a ceiling
 * gives other bytes on each run, so it is asked for the constant quality that this rate stands for.
 */
export function encoderOptions(route: Route, track: VideoTrack, askedBps: number) {
  const { encoder, reorders } = route;
  const bitrate = ['-b:v', String(Math.round(askedBps))];
  if (isMediaCodec(route)) {
    return [...bitrate, '-bitrate_mode', encoder.mode ?? 'vbr', '-bf', '0'];
  }
  if (encoder.hardware) {
    // VideoToolbox writes no B-frames unless it is asked to.
    return [...bitrate, '-flags:v', '+cgop', '-allow_sw', '1', '-bf', reorders ? '2' : '0'];
  }
  const doublings = Math.log2(askedBps / Math.max(1, track.bitrateBps) / X265.share);
  return [
    ...['-crf', clamp(X265.crf - X265.crfPerDoubling * doublings, 1, 40).toFixed(1)],
    ...['-preset', 'superfast', '-dolbyvision', '0', '-a53cc', '0'],
    ...['-x265-params', `log-level=error:open-gop=0:info=0${reorders ? '' : ':bframes=0'}`],
  ];
}
