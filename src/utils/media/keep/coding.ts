/** The size and the colour that a bitstream states. The `colr` box may say otherwise, as a GoPro's does, and both stay. */
import { inputArguments, QUIET } from '../ffmpeg/input';
import type { Reader } from '../job/platform';
import { probe } from '../job/sessions';
import { parseLine, type Fields } from '../source/fields';
import type { Size } from '../source/facts';

/** FFmpeg's names, each at its number in ITU-T H.273. */
const PRIMARIES =
  '- bt709 - - bt470m bt470bg smpte170m smpte240m film bt2020 smpte428 smpte431 smpte432';
const TRANSFERS =
  '- bt709 - - bt470m bt470bg smpte170m smpte240m linear - - iec61966-2-4 bt1361e iec61966-2-1 bt2020-10 bt2020-12 smpte2084 smpte428 arib-std-b67';
const MATRICES = '- bt709 - - fcc bt470bg smpte170m smpte240m - bt2020nc bt2020c';
const UNSPECIFIED = 2;
const CHROMA_LOCATIONS = ['left', 'center', 'topleft', 'top', 'bottomleft', 'bottom'];

export interface Coding extends Size {
  fullRange: boolean;
  primaries: number;
  transfer: number;
  matrix: number;
  chromaLocation: number;
}

/** Null if no frame decodes, or it states a colour that FFmpeg's filters refuse. */
export async function readCoding(reader: Reader, streamIndex: number): Promise<Coding | null> {
  const frames: Fields[] = [];
  await probe(
    reader,
    url => [
      ...[...QUIET, '-nofind_stream_info', '-ignore_editlist', '1', ...inputArguments(url, 'mov')],
      ...['-select_streams', String(streamIndex), '-read_intervals', '%+#1', '-of', 'compact'],
      '-show_entries',
      'frame=width,height,color_range,color_primaries,color_transfer,color_space,chroma_location',
    ],
    line => frames.push(parseLine(line).fields),
  );
  const frame = frames.find(({ width }) => width);
  const [primaries = -1, transfer = -1, matrix = -1] = [
    [PRIMARIES, frame?.color_primaries],
    [TRANSFERS, frame?.color_transfer],
    [MATRICES, frame?.color_space],
  ].map(([names = '', name]) =>
    name && name !== 'reserved' ? names.split(' ').indexOf(name) : UNSPECIFIED,
  );
  return frame && Math.min(primaries, transfer, matrix) >= 0
    ? {
        width: Number(frame.width),
        height: Number(frame.height),
        fullRange: frame.color_range === 'pc',
        primaries,
        transfer,
        matrix,
        chromaLocation: Math.max(0, CHROMA_LOCATIONS.indexOf(frame.chroma_location ?? '')),
      }
    : null;
}

/** Filters that change a frame's layout and none of its values. MediaCodec's decoder replaces the tags, so they are set first. */
export function asPixelFormat(coding: Coding, pixelFormat: string, scale = 'scale=iw:ih'): string {
  const { fullRange, primaries, transfer, matrix } = coding;
  const range = fullRange ? 'pc' : 'tv';
  return [
    `setparams=range=${range}:color_primaries=${primaries}:color_trc=${transfer}:colorspace=${matrix}`,
    `${scale}:in_range=${range}:out_range=${range}`,
    `format=${pixelFormat}`,
  ].join(',');
}

/** A bitstream filter that writes the tags into the VUI. MediaCodec has no name for P3, among others. */
export const statingColour = (coding: Coding): string =>
  [
    `hevc_metadata=video_full_range_flag=${Number(coding.fullRange)}`,
    `colour_primaries=${coding.primaries}`,
    `transfer_characteristics=${coding.transfer}`,
    `matrix_coefficients=${coding.matrix}`,
    `chroma_sample_loc_type=${coding.chromaLocation}`,
  ].join(':');
