/** Opening a source. Every command sees the file's own timestamps, as ffprobe printed them. */
import { formatOf } from '../formats';

import { maxOf } from '../numbers';
import type { Plan } from '../plan/plan';
import type { FileFacts, VideoTrack } from '../source/facts';

// Without these lists, a playlist named .mp4 makes FFmpeg read other files, or the network.
const DEMUXERS =
  'mov,matroska,avi,mpegts,mpeg,mpegvideo,flv,asf,ogg,mxf,dv,mp3,aac,wav,flac,aiff,caf,amr';
const PROTOCOLS = 'file,ffkitsaf';

/** MPEG-TS and MPEG-PS are searched by DTS, which runs up to this far before the PTS. */
const DTS_LEAD_MS = 1000;
/** A seek to just before an open GOP's keyframe lands on it, from where those frames cannot be decoded. */
export const OPEN_GOP_MS = 280;
/** FFmpeg keeps all that it reads while it looks for a track's format. */
const MOST_PROBED_BYTES = 300_000_000;

export const seconds = (ms: number): string => (ms / 1000).toFixed(6);

/** Takes a time away from another, in an expression. */
export const minus = (ms: number): string => `${ms < 0 ? '+' : '-'}${seconds(Math.abs(ms))}`;

export const QUIET = ['-hide_banner', '-v', 'warning'];

/** How every command of ffmpeg begins. */
export const PREAMBLE = [...QUIET, '-nostdin', '-y'];

/** An output takes each frame as the filters give it, at its own time. */
export const EVERY_FRAME = ['-fps_mode', 'passthrough', '-enc_time_base', 'filter'];

/** Opens an input, for both ffmpeg and ffprobe. */
export const inputArguments = (url: string, demuxers = DEMUXERS): string[] => [
  ...['-format_whitelist', demuxers, '-protocol_whitelist', PROTOCOLS],
  ...['-i', url],
];

/** Opens a file of our own making. */
export const scratchInput = (path: string, demuxer: string): string[] => [
  '-f',
  demuxer,
  ...inputArguments(`file:${path}`, demuxer),
];

/** MP4 and Matroska state their tracks in the header, so no frame has to be decoded to find them. */
export const statesItsTracks = ({ container }: Pick<FileFacts, 'container'>): boolean =>
  ['mov', 'matroska'].includes(formatOf(container)?.demuxer ?? '');

export const trustingTheHeader = (source: Pick<FileFacts, 'container'>): string[] =>
  statesItsTracks(source) ? ['-nofind_stream_info'] : [];

/** Where the header is silent, FFmpeg learns a track's format only if it begins in the first five seconds. */
export const probingAsFarAs = (ms: number): string[] =>
  ms > 0
    ? [
        '-analyzeduration',
        String(Math.ceil(ms + 3000) * 1000),
        '-probesize',
        String(MOST_PROBED_BYTES),
      ]
    : [];

/** The last keyframe that has been seen, up to a time. */
export const keyframeBeforeMs = ({ keyframesMs }: VideoTrack, atMs: number): number =>
  maxOf(keyframesMs, ms => (ms <= atMs ? ms : -Infinity));

/** Where to seek to, so that the frame at `atMs` can be decoded. */
export function seekFor({ timestamps }: FileFacts, video: VideoTrack | null, atMs: number): number {
  if (timestamps.seeking === 'timestamp') {
    const keyMs = video ? keyframeBeforeMs(video, atMs) : atMs;
    return Math.max(0, keyMs - DTS_LEAD_MS);
  }
  return timestamps.seeking === 'index' ? Math.max(0, atMs) : 0;
}

export const bitstreamFilters = (stream: string, filters: readonly string[]): string[] =>
  filters.length > 0 ? [`-bsf:${stream}`, filters.join(',')] : [];

/**
 * Opens a source for ffmpeg. `-ss` only seeks, and moves no timestamp: that would round to the source's
 * time base, which may be a whole frame. Filters make the cut and move the origin.
 */
export function sourceArguments(
  source: FileFacts,
  url: string,
  seekMs = 0,
  videoFilters: readonly string[] = [],
): string[] {
  const { mpegStream, originMs } = source.timestamps;
  return [
    ...bitstreamFilters('v', videoFilters),
    '-copyts',
    ...(source.unfinished && !mpegStream ? ['-fflags', '+discardcorrupt'] : []),
    ...(seekMs > 0
      ? ['-noaccurate_seek', '-seek_timestamp', '1', '-ss', seconds(originMs + seekMs)]
      : []),
    ...inputArguments(url),
  ];
}

/** The source's timestamp at the output's time zero. */
export const zeroMs = ({ source, span }: Plan): number => source.timestamps.originMs + span.startMs;
