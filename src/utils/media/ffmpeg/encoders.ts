/** Each encoder's settings and quirks. `-encoders` lists what was compiled in, not what works. */
import type { VideoCodec } from '../formats';
import { isStill, isUneven } from '../plan/bits';
import { bitDepth, isSdr420, pixels, unframed, type VideoTrack } from '../source/facts';
import type { Encoder, Encoding, HardwareDecoder } from './encoder';
import { x264 } from './x264';

/** 1080p as it is coded, in whole macroblocks. */
const CODED_1080P_PIXELS = 1920 * 1088;

const SOFTWARE_8_BIT = { hardware: false, pixelFormats: { 8: 'yuv420p' } };

const openH264: Encoder = {
  ...SOFTWARE_8_BIT,
  name: 'libopenh264',
  codec: 'h264',
  options: encoding => [
    ...['-rc_mode', 'bitrate', '-profile:v', 'high'],
    // It gives a keyframe the bits of a few frames, which leaves a page unreadable.
    ...(isStill(encoding.from) && !encoding.limited ? ['-qmin:v', '12', '-qmax:v', '32'] : []),
  ],
};

const vp9: Encoder = {
  ...SOFTWARE_8_BIT,
  name: 'libvpx-vp9',
  codec: 'vp9',
  options: encoding => [
    ...['-deadline', 'realtime', '-cpu-used', '7', '-row-mt', '1', '-tile-columns', '2'],
    ...['-qmax:v', isUneven(encoding.from) ? '32' : '52'],
  ],
};

const mpeg4: Encoder = {
  ...SOFTWARE_8_BIT,
  name: 'mpeg4',
  codec: 'mpeg4',
  options: ({ from }) => [
    ...['-qmax:v', '16'],
    // A browser spends its whole bitrate on a quiet webcam. Held to the default quantiser of 2, the AVI
    // would be half of its estimate. `lmin` is 118 to a step.
    ...(from.codec === 'vp8' ? ['-qmin:v', '1', '-lmin:v', '118'] : []),
  ],
};

const x265: Encoder = {
  name: 'libx265',
  codec: 'hevc',
  hardware: false,
  pixelFormats: { 8: 'yuv420p', 10: 'yuv420p10le' },
  options: ({ mayReorder }) => [
    ...['-preset', 'superfast', '-dolbyvision', '0'],
    ...['-x265-params', 'log-level=error:open-gop=0:info=0'],
    ...(mayReorder ? [] : ['-bf', '0']),
  ],
};

/** Up to 1080p software keeps up, and is surer. Ten bits are untried. */
function mediaCodecDecoder({ codec, picture }: VideoTrack) {
  const name = `${codec}_mediacodec`;
  return ['h264', 'hevc'].includes(codec) &&
    isSdr420(picture) &&
    pixels(unframed(picture)) > CODED_1080P_PIXELS
    ? { name, options: ['-c:v', name] }
    : null;
}

/** Android 12 and later raise a variable bitrate to about this, for pictures from 320 × 240 to 1080p. */
const ANDROID_FLOOR_BPS_PER_PIXEL = 3.2;

const clearsAndroidFloor = ({ to }: Encoding) =>
  pixels(to) <= 320 * 240 ||
  pixels(to) > CODED_1080P_PIXELS ||
  to.bitrateBps >= pixels(to) * ANDROID_FLOOR_BPS_PER_PIXEL;

const mediaCodec = (codec: VideoCodec, mode: 'vbr' | 'cbr', suits?: Encoder['suits']): Encoder => ({
  name: `${codec}_mediacodec`,
  mode,
  codec,
  hardware: true,
  // From memory it takes only 8 bits.
  pixelFormats: { 8: 'nv12' },
  mayLoseLastFrame: true,
  suits,
  decoder: mediaCodecDecoder,
  options: () => ['-bitrate_mode', mode, '-bf', '0'],
});

function videoToolboxDecoder({ picture }: VideoTrack, shrinks = false): HardwareDecoder | null {
  const options = ['-hwaccel', 'videotoolbox'];
  // Fields have to be deinterlaced at their own size.
  if (shrinks && picture.scan === 'progressive' && /^yuvj?420p(10le)?$/.test(picture.pixelFormat)) {
    return {
      name: 'videotoolbox, scale_vt',
      options: [...options, '-hwaccel_output_format', 'videotoolbox_vld'],
      shrink: factor => [
        `scale_vt=w=2*round(iw*${factor.toFixed(6)}/2):h=2*round(ih*${factor.toFixed(6)}/2)`,
        `hwdownload,format=${bitDepth(picture) === 10 ? 'p010le' : 'nv12'}`,
      ],
    };
  }
  // It drops transparency, which has to be blended.
  return picture.alpha ? null : { name: 'videotoolbox', options };
}

const videoToolbox = (codec: 'h264' | 'hevc'): Encoder => ({
  name: `${codec}_videotoolbox`,
  codec,
  hardware: true,
  // Given ten bits, it chooses Main 10 by itself.
  pixelFormats: codec === 'hevc' ? { 8: 'nv12', 10: 'p010le' } : { 8: 'nv12' },
  decoder: videoToolboxDecoder,
  options: () => [
    ...(codec === 'h264' ? ['-profile:v', 'high'] : ['-flags:v', '+cgop']),
    '-allow_sw',
    '1',
  ],
});

const SOFTWARE = [openH264, vp9, mpeg4];

/** The first two are GPL, so a build of FFmpeg may lack them, and every phone's does. */
export const DESKTOP_ENCODERS = [x264, x265, ...SOFTWARE];

/** A variable bitrate gives the better picture. Some encoders lack the constant one. */
export const ANDROID_ENCODERS = [
  ...(['h264', 'hevc'] as const).flatMap(codec => [
    mediaCodec(codec, 'vbr', clearsAndroidFloor),
    mediaCodec(codec, 'cbr'),
    mediaCodec(codec, 'vbr', encoding => !clearsAndroidFloor(encoding)),
  ]),
  mediaCodec('vp9', 'vbr'),
  ...SOFTWARE,
];

export const IOS_ENCODERS = [videoToolbox('h264'), videoToolbox('hevc'), ...SOFTWARE];
