/** Commands that only read. */
import type { Plan } from '../plan/plan';
import { DISPOSITIONS, type FileFacts, type VideoTrack } from '../source/facts';
import { CAMERA_TAGS } from '../source/readCamera';
import { FIRST_PACKETS, type Depth } from '../source/report';
import { fromKeyframe, oneFrameAtATime } from './decoding';
import type { Encoder } from './encoder';
import {
  bitstreamFilters,
  EVERY_FRAME,
  inputArguments,
  PREAMBLE,
  probingAsFarAs,
  QUIET,
  seconds,
  sourceArguments,
  trustingTheHeader,
} from './input';
import { AUDIO_ENCODERS } from './audio';

const PACKETS = 'packet=stream_index,pts_time,dts_time,duration_time,size,flags';

const FACTS = [
  'format=format_name,start_time,duration,size',
  `format_tags=major_brand,creation_time,com.apple.quicktime.creationdate,date,${CAMERA_TAGS.join()}`,
  'stream=index,codec_type,codec_name,codec_tag_string,profile,time_base,start_time,duration,nb_frames,bit_rate,' +
    'width,height,sample_aspect_ratio,pix_fmt,field_order,has_b_frames,r_frame_rate,' +
    'color_space,color_primaries,color_transfer,view_ids_available,sample_fmt,sample_rate,channels,channel_layout',
  `stream_disposition=default,forced,attached_pic,timed_thumbnails,still_image,multilayer,${DISPOSITIONS.join()}`,
  'stream_tags=creation_time,language,title,name,mimetype,alpha_mode,enc_key_id',
  'stream_side_data',
  'chapter=start_time,end_time',
  'chapter_tags=title',
  PACKETS,
  'packet_side_data=side_data_type',
].join(':');

const show = (entries: string) => ['-show_entries', entries, '-of', 'compact'];

/** `lastTrackMs`: a track is known to begin this late. */
export const factsProbe = (url: string, depth: Depth, lastTrackMs = 0): string[] => [
  ...[...QUIET, ...probingAsFarAs(lastTrackMs), ...inputArguments(url)],
  // A seek far past the end lands on the last keyframe. With no end to that interval, ffprobe reads
  // memory that it never set, and in a long-lived process skips the last packets at random.
  ...(depth === 'ends' ? ['-read_intervals', `%+#${FIRST_PACKETS},999999%+#999999999`] : []),
  ...show(FACTS),
];

/** The packets from a seek to `toMs`. */
export function packetsProbe(
  url: string,
  source: FileFacts,
  seekMs: number,
  toMs: number,
): string[] {
  const { timestamps } = source;
  const from = seekMs > 0 ? seconds(timestamps.originMs + seekMs) : '';
  return [
    ...[...QUIET, ...trustingTheHeader(source), ...inputArguments(url)],
    // Timestamps that cannot be trusted may pass `toMs` too soon.
    ...(timestamps.seeking === 'none'
      ? []
      : ['-read_intervals', `${from}%${seconds(timestamps.originMs + toMs)}`]),
    ...show(`${PACKETS},pos`),
  ];
}

/** Any file's size, and a dump of its first bytes. */
export const headProbe = (url: string): string[] => [
  ...[...QUIET, '-f', 'data', ...inputArguments(url, 'data')],
  ...['-show_data', '-read_intervals', '%+#1', ...show('format=size:packet=data')],
];

/** Where to begin reading the video, and what to write of it. */
export interface EntryProbe {
  source: FileFacts;
  video: VideoTrack;
  seek: Plan['seek'];
  /** Gets the first two frames that are decoded, or after a seek the first, if that is an I-frame. */
  framePath: string | null;
  /** Gets the units of these types, up to a time. */
  units: { types: string; untilMs: number; path: string } | null;
}

/** Copies the video's packets up to a time, through bitstream filters. */
const copiedUntil = ({ timestamps }: FileFacts, ms: number, filters: string[]) => [
  ...['-c', 'copy', '-t', seconds(Math.max(0, timestamps.originMs) + ms)],
  ...bitstreamFilters('v', filters),
];

/** H.264's and HEVC's slice headers tell whether a frame is intra-coded, which spares decoding it. */
function firstFrames({ source, video, seek }: EntryProbe): string[] {
  if (seek?.keyframeMs && video.timed && ['h264', 'hevc'].includes(video.codec)) {
    return copiedUntil(source, seek.keyframeMs + 1, [
      'filter_units=discard=nonintra',
      'setts=pts=PTS:dts=DTS:time_base=1/1000000',
    ]);
  }
  const first = seek ? "trim=end_frame=1,select='eq(pict_type,I)'" : 'trim=end_frame=2';
  return ['-vf', `${first},settb=AVTB,crop=2:2`, ...EVERY_FRAME];
}

export function entryArguments(url: string, entry: EntryProbe): string[] {
  const { source, video, seek, framePath, units } = entry;
  const map = ['-map', `0:${video.index}`];
  const frames = framePath
    ? [...map, ...firstFrames(entry), '-f', 'framecrc', `file:${framePath}`]
    : [];
  return [
    ...[
      ...PREAMBLE,
      '-noautorotate',
      '-filter_threads',
      '1',
      ...(frames.includes('-vf') ? oneFrameAtATime(video.codec) : []),
    ],
    // Where packets state no time, the search for tracks is what finds the decoder's delay.
    ...(video.timed ? trustingTheHeader(source) : []),
    ...sourceArguments(source, url, seek?.toMs, fromKeyframe(source, video, seek)),
    ...frames,
    ...(units
      ? [
          ...map,
          ...copiedUntil(source, units.untilMs, [`filter_units=pass_types=${units.types}`]),
          ...['-f', 'data', `file:${units.path}`],
        ]
      : []),
  ];
}

/** FFmpeg's times of the frames that `entryArguments` wrote. */
export const frameTimesIn = (framecrc: string): number[] =>
  [...framecrc.matchAll(/^0, *-?\d+, *(-?\d+),/gm)].map(
    ([, microseconds]) => Number(microseconds) / 1000,
  );

/** Writes text tracks whole as SubRip, in one pass over the file. */
export const cuesArguments = (
  url: string,
  tracks: readonly { index: number; path: string }[],
): string[] => [
  ...[...PREAMBLE, ...inputArguments(url)],
  ...tracks.flatMap(({ index, path }) => ['-map', `0:${index}`, '-f', 'srt', `file:${path}`]),
];

/** Encodes a moment of black and silence. If that fails, the fault is not the source's. */
export function encoderTestArguments(
  { video, audioTracks }: Plan,
  encoder: Encoder | null,
): string[] {
  const picture =
    video &&
    encoder &&
    `color=s=${video.to.width}x${video.to.height}:d=0.1,format=${encoder.pixelFormats[8]}`;
  const [audio] = audioTracks;
  return [
    ...PREAMBLE,
    ...(picture ? ['-filter_complex', picture, '-c:v', encoder.name] : []),
    ...(audio
      ? ['-filter_complex', 'anullsrc=r=48000:d=0.1', '-c:a', AUDIO_ENCODERS[audio.to.codec]]
      : []),
    ...['-f', 'null', '-'],
  ];
}
