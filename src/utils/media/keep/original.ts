/** Reads all that Keep has to know of an original, through its whole length. */
import { Failure } from '../failure';
import { inputArguments, PREAMBLE } from '../ffmpeg/input';
import { runFfmpeg, secondsToPassOver } from '../job/sessions';
import { readMovie, type Movie } from '../mp4/movie';
import { checkRebuildable } from '../mp4/obstacles';
import { codecRecord, compressorName, unitsInRecord } from '../mp4/sampleEntry';
import { clamp } from '../numbers';
import type { VideoTrack } from '../source/facts';
import { START_CODE } from '../source/sei';
import { PLAIN_UNITS, readEmbedded, type Codec, type Embedded } from './bitstream';
import { byteSource, type Workplace } from './bytes';
import { readCoding, type Coding } from './coding';
import { framesOf, type Frames } from './frames';
import type { KeepPlan } from './plan';

/** A copy's `compressorname`. It lies in the sample entry, which outlives a rename, an export and a remux. */
export const MARK = 'Video Compressor Keep';

/** An iPhone writes about 7 MB of SEI in an hour. */
const MOST_UNIT_BYTES = 48 * 2 ** 20;

export interface Original extends Embedded {
  track: VideoTrack;
  movie: Movie;
  frames: Frames;
  coding: Coding;
  /** The encoder is given the frames at this steady rate. They get their own times back in the rebuild. */
  rate: number;
}

/** The NAL units of the whole track, less the plain ones. */
async function readUnits(place: Workplace, { track, source }: KeepPlan, codec: Codec) {
  const path = `${place.folder}/units`;
  const { code, stopped, log } = await runFfmpeg(
    place,
    url => [
      ...[...PREAMBLE, '-xerror', '-nofind_stream_info', '-ignore_editlist', '1'],
      ...[...inputArguments(url, 'mov'), '-map', `0:${track.index}`, '-c', 'copy', '-copyinkf'],
      ...['-bsf:v', `filter_units=remove_types=${PLAIN_UNITS[codec]}`],
      ...['-fs', String(MOST_UNIT_BYTES), '-f', 'data', `file:${path}`],
    ],
    { silentSeconds: () => secondsToPassOver(source.sizeBytes) },
  );
  if (code !== 0) {
    throw new Failure(stopped ? 'STALLED' : 'KEEP_DAMAGED', log);
  }
  const units = await place.platform.read(path);
  await place.platform.remove(path);
  if (units.length >= MOST_UNIT_BYTES) {
    throw new Failure('KEEP_EMBEDDED');
  }
  return units.split(START_CODE);
}

/** Throws where the video is left as it is. */
export async function readOriginal(place: Workplace, plan: KeepPlan): Promise<Original> {
  const { track } = plan;
  const bytes = byteSource(place, plan.source.sizeBytes);
  const movie = await readMovie(bytes);
  const { entry, samples, shownFrom } = movie.video;
  if (compressorName(entry) === MARK) {
    throw new Failure('KEEP_COPY');
  }
  await checkRebuildable(movie, bytes);
  const codec = track.codec === 'h264' ? 'h264' : 'hevc';
  const units = [...unitsInRecord(codecRecord(entry)), ...(await readUnits(place, plan, codec))];
  const embedded = readEmbedded(units, codec);
  const frames = framesOf(movie.video);
  const coding = await readCoding(place, track.index);
  const showsUndecodable =
    frames.leading > 0 && (frames.times[frames.leading - 1] ?? 0) >= shownFrom;
  if (!coding || samples.sync[0] !== 0 || showsUndecodable) {
    throw new Failure('KEEP_PICTURE');
  }
  const rate = clamp(Math.round(track.frameRate), 1, 240);
  return { ...embedded, track, movie, frames, coding, rate };
}
