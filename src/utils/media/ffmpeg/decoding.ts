/** Decoding a source's video, for a job or for single frames. */
import { clamp } from '../numbers';
import { planDurationMs, type Plan } from '../plan/plan';
import { SAME_FRAME_MS } from '../plan/span';
import {
  bitDepth,
  isRotated,
  pixels,
  unframed,
  type FileFacts,
  type Orientation,
  type Picture,
  type VideoTrack,
} from '../source/facts';
import { minus, seconds } from './input';

/** Each thread holds a frame, and about as much again besides. On a phone all sessions share one process. */
const FRAME_THREADS_BYTES = 100_000_000;

/** FFmpeg's own decoders leave out the transparency that these keep beside their frames. */
const ALPHA_DECODERS: Partial<Record<string, string>> = { vp8: 'libvpx', vp9: 'libvpx-vp9' };

export function softwareDecoder({ codec, picture }: VideoTrack): string[] {
  const name = picture.alpha && ALPHA_DECODERS[codec];
  return name ? ['-c:v', name] : [];
}

export function frameThreads({ picture }: VideoTrack, most: number): string[] {
  const frameBytes = pixels(unframed(picture)) * 1.5 * Math.ceil(bitDepth(picture) / 8);
  return ['-threads:v', String(clamp(Math.floor(FRAME_THREADS_BYTES / frameBytes), 2, most))];
}

/**
 * Each thread decodes a frame ahead, which is wasted when the first is the one. HEVC's can share one
 * frame. H.264's would then leave damage unmended, unlike the job's own decoder.
 */
export const oneFrameAtATime = (codec: string): string[] =>
  codec === 'hevc' ? ['-thread_type', 'slice'] : ['-threads:v', '1'];

/**
 * Stops FFmpeg rotating the full-size frames itself, and giving the output a display matrix. That is
 * reset only where there is one: FFmpeg 9 fails if the frames carry another.
 */
export const ownRotation = ({ picture }: VideoTrack): string[] => [
  '-noautorotate',
  ...(isRotated(unframed(picture)) ? ['-display_rotation', '0'] : []),
];

/** The display matrix for frames that stay as they are stored. FFmpeg rotates anticlockwise, and flips after that. */
export const displayMatrix = ({ transposed, flipX, flipY }: Orientation): string[] => [
  ...['-display_rotation:v', transposed ? '-90' : '0'],
  ...(flipX === transposed ? [] : ['-display_hflip:v']),
  ...(flipY ? ['-display_vflip:v'] : []),
];

/** Some recorders state the rotation in H.264's SEI as well, which FFmpeg 9 then cannot filter. */
export const withoutOrientationSei = ({ codec, picture }: VideoTrack): string[] =>
  codec === 'h264' && isRotated(unframed(picture))
    ? ['h264_metadata=display_orientation=remove']
    : [];

/** A seek may land a GOP early. This drops what is shown before its keyframe, without decoding it. */
export const fromKeyframe = (
  { timestamps }: FileFacts,
  video: VideoTrack,
  seek: Plan['seek'],
): string[] =>
  video.timed && seek && seek.keyframeMs !== null
    ? [`noise=drop=lt(pts*tb\\,${seconds(timestamps.originMs + seek.keyframeMs - SAME_FRAME_MS)})`]
    : [];

/** Gives frames a time base of microseconds, on which FFmpeg's time `originMs` is zero. */
export const inMicroseconds = (video: VideoTrack, originMs: number): string[] => [
  'settb=AVTB',
  `setpts=PTS${minus(originMs + video.decoderDelayMs)}/TB`,
];

/** Healthy files have a few frames that fail to decode. More would be a frozen picture, or silence. */
export function damageLimit(plan: Plan): string[] {
  const share = Math.min(
    0.9,
    0.01 + (500 + (plan.video?.from.leadInMs ?? 0)) / Math.max(1, planDurationMs(plan)),
  );
  return ['-max_error_rate', share.toFixed(3)];
}

/** MediaCodec's decoder replaces the colour tags, and FFmpeg has no Display P3 for it. This puts the source's back. */
export function ownColourTags({ colour, tags }: Picture): string[] {
  const options = Object.entries({
    color_primaries: tags.primaries,
    color_trc: tags.transfer,
    colorspace: tags.matrix,
  });
  const stated = options.map(([name, value]) => `${name}=${value || 'unknown'}`);
  return colour === 'tagged' ? [`setparams=${stated.join(':')}`] : [];
}
