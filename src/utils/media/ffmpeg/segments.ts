/** Writing video alone into files that outlive a kill, and reading a list of them as one track. */
import type { VideoCodec } from '../formats';
import { escapeOnce } from './escape';
import { bitstreamFilters, inputArguments, QUIET, seconds } from './input';

/** Added to every timestamp, since B-frames begin with a negative DTS, which MPEG-TS cannot state. */
export const SEGMENT_OFFSET_MS = 60_000;

/** Where a run of the encoder begins. Its frames keep their times from the clip's start. */
export interface SegmentStart {
  clip: number;
  fromMs: number;
  /** It writes `videoFile(stem)`, and may write other files that start with this path. */
  stem: string;
}

/** What one run of the encoder wrote. */
export interface Segment extends SegmentStart {
  /** From its first frame to the next segment's. */
  lengthMs: number;
  /** After a kill: the DTS in its file from which packets are not used. */
  cutAtMs?: number;
}

/**
 * MPEG-TS asks for no global header. To get one from MediaCodec, FFmpeg sends a dummy frame and
 * flushes, after which some encoders write nothing, or a black first second. It cannot hold VP9.
 */
export const segmentFormat = (codec: VideoCodec): 'mpegts' | 'matroska' =>
  codec === 'vp9' ? 'matroska' : 'mpegts';

export const videoFile = (stem: string): string => `${stem}.video`;

/** Ends the options of an output that holds one track. A kill then loses no packet to a buffer. */
export const segmentOutput = (format: 'mpegts' | 'matroska' | 'nut', path: string): string[] => [
  ...['-output_ts_offset', seconds(SEGMENT_OFFSET_MS), '-flush_packets', '1'],
  // Blu-ray's mode pads the file to 32 packets. FFmpeg does not recognise one of fewer than ten, such as a slide's.
  ...(format === 'mpegts'
    ? ['-mpegts_m2ts_mode', '1', '-mpegts_copyts', '1', '-pat_period', '60', '-sdt_period', '60']
    : []),
  ...['-f', format, `file:${path}`],
];

/** Prints each packet's times and flags. */
export const segmentProbe = (url: string, codec: VideoCodec, onlyFirst: boolean): string[] => [
  ...[...QUIET, '-f', segmentFormat(codec), ...inputArguments(url, segmentFormat(codec))],
  ...(onlyFirst ? ['-read_intervals', '%+#1'] : []),
  ...['-show_entries', 'packet=pts_time,dts_time,flags', '-of', 'compact'],
];

/** The list has no way to write a line break, and FFmpeg ends the list's own folder at a `?` or `#`. */
const listed = (path: string) =>
  escapeOnce(/[\r\n]/.test(path) ? path.slice(path.lastIndexOf('/') + 1) : `file:${path}`);

/** For the concat demuxer, which moves each file's first timestamp to the sum of the lengths before. */
export const concatList = (
  files: readonly (Omit<Segment, keyof SegmentStart> & { path: string })[],
): string =>
  files
    .map(({ path, lengthMs, cutAtMs }) => {
      const outpoint = cutAtMs === undefined ? '' : `outpoint ${seconds(cutAtMs - 0.1)}\n`;
      return `file ${listed(path)}\nduration ${seconds(lengthMs)}\n${outpoint}`;
    })
    .join('');

export const videoList = (segments: readonly Segment[]): string =>
  concatList(segments.map(segment => ({ ...segment, path: videoFile(segment.stem) })));

/** Opens a list that `concatList` wrote. Its first frame is at time zero. */
export const concatInput = (listPath: string): string[] => [
  ...['-f', 'concat', '-safe', '0', '-auto_convert', '0'],
  ...inputArguments(`file:${listPath}`, 'concat,mpegts,matroska,nut'),
];

const UNITS: Partial<Record<VideoCodec, { delimiter: string; parameterSets: string }>> = {
  h264: { delimiter: '9', parameterSets: '7|8' },
  hevc: { delimiter: '35', parameterSets: '32-34' },
};

/** Bitstream filters that take out the access unit delimiter which MPEG-TS adds to each frame. */
export function withoutDelimiters(codec: VideoCodec): string[] {
  const units = UNITS[codec];
  return units ? [`filter_units=remove_types=${units.delimiter}`] : [];
}

/** A further output, with a checksum of the parameter sets before each keyframe of the first input. */
export function headersOutput(codec: VideoCodec, path: string): string[] {
  const units = UNITS[codec];
  return [
    ...['-map', '0:v', '-c:v', 'copy'],
    ...bitstreamFilters('v', [
      units ? `filter_units=pass_types=${units.parameterSets}` : 'noise=drop=1',
    ]),
    ...['-f', 'framecrc', `file:${path}`],
  ];
}

/** MP4 has one codec record for a track, and Apple's players may not follow another in the stream. */
export const hasOneHeader = (framecrc: string): boolean =>
  new Set([...framecrc.matchAll(/^0,.*?(0x[\da-f]+)/gm)].map(([, crc]) => crc)).size <= 1;
