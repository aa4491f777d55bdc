/** Encodes a stretch of the video track alone. */
import { frameThreads } from '../ffmpeg/decoding';
import { PREAMBLE } from '../ffmpeg/input';
import { segmentOutput } from '../ffmpeg/segments';
import { runFfmpeg, secondsToDecode, type SessionEnd } from '../job/sessions';
import type { Workplace } from './bytes';
import { asPixelFormat } from './coding';
import { keyframeBefore, openAt, takeFrames, type Stretch } from './frames';
import type { Original } from './original';
import { encoderOptions, hardwareDecoder, isMediaCodec, type Route } from './routes';

export const GOP_SECONDS = 2;

export interface Encoding {
  original: Original;
  route: Route;
  askedBps: number;
}

/** FFmpeg says nothing while it decodes from a keyframe up to a stretch. */
export const secondsToReach = ({ frames, rate }: Original, { first }: Stretch): number =>
  secondsToDecode(((first - keyframeBefore(frames, first).frame) * 1000) / rate);

export type EncodingFault = 'failed' | 'stalled' | 'crashed';

export const faultOf = ({ code, stopped, signal }: SessionEnd): EncodingFault | null =>
  code === 0 ? null : stopped ? 'stalled' : signal ? 'crashed' : 'failed';

/** Writes MPEG-TS, in which each frame's time is its number over the original's steady `rate`. */
export function encodeStretch(
  place: Workplace,
  { original, route, askedBps }: Encoding,
  stretch: Stretch,
  path: string,
  onFrames?: (count: number) => void,
): Promise<SessionEnd> {
  const { track, frames, coding, rate } = original;
  const filters = [
    ...takeFrames(frames, stretch),
    `settb=1/${rate},setpts=N+${stretch.first},fps=${rate}:eof_action=pass`,
    // FFmpeg drops MediaCodec's last buffer if that also marks the end of the stream.
    ...(isMediaCodec(route) ? ['tpad=stop=1:stop_mode=clone'] : []),
    asPixelFormat(coding, route.pixelFormat),
  ];
  return runFfmpeg(
    place,
    url => [
      ...PREAMBLE,
      ...(hardwareDecoder(route, track.codec)?.options ??
        frameThreads(track, place.platform.decoderThreads)),
      ...openAt(frames, stretch.first, url),
      ...[
        '-filter_complex',
        `[0:${track.index}]${filters.join(',')}[picture]`,
        '-map',
        '[picture]',
      ],
      ...['-fps_mode:v', 'passthrough', '-c:v', route.encoder.name],
      ...['-g:v', String(Math.max(30, rate * GOP_SECONDS))],
      ...encoderOptions(route, track, askedBps),
      ...['-map_metadata', '-1', ...segmentOutput('mpegts', path)],
    ],
    {
      silentSeconds: () => secondsToReach(original, stretch),
      onStatistics: statistics => onFrames?.(statistics.frames),
    },
  );
}
