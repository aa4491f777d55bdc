import { Failure } from '../failure';
import { CONTAINERS, FORMATS } from '../formats';
import { clamp, sumOf } from '../numbers';
import { captureDate } from './captureDate';
import { readCompleteness } from './cutShort';
import { endMs, MAX_DURATION_MS, type Facts } from './facts';
import { positive, type Fields } from './fields';
import { jumpsOf } from './joins';
import { readCamera } from './readCamera';
import { readAudio } from './readAudio';
import { originOf, statesItsFacts } from './readTrack';
import { readChapters, readFonts, readSubtitles } from './readExtras';
import { readVideo } from './readVideo';
import { refuseByHeader } from './refusals';
import type { ProbeReport } from './report';
import { chooseStreams, type Streams } from './streams';

const tracksOf = ({ video, audioTracks }: Streams) =>
  video ? [video, ...audioTracks] : audioTracks;

function readContainer({ demuxer, format, isWebm }: ProbeReport): Facts['container'] {
  if (demuxer === 'mov') {
    // The oldest QuickTime files have no brand.
    return (format['tag:major_brand'] ?? 'qt').startsWith('qt') ? 'mov' : 'mp4';
  }
  return isWebm ? 'webm' : (CONTAINERS.find(name => FORMATS[name].demuxer === demuxer) ?? 'other');
}

function readTimestamps(
  report: ProbeReport,
  streams: Streams,
  audioTracks: Facts['audioTracks'],
): Facts['timestamps'] {
  const joins = tracksOf(streams)
    .map((stream: Fields) => ({
      index: stream === streams.video ? null : Number(stream.index),
      packets: jumpsOf(report, stream).map(({ packet, clock, offset }) => ({
        packet,
        ms: (clock + offset) * 1000,
      })),
    }))
    .filter(({ packets }) => packets.length > 0);
  const indexed = ['mov', 'matroska', 'avi', 'flv', 'asf', 'mxf', 'dv'].includes(report.demuxer);
  const fromStartOnly = joins.length > 0 || audioTracks.some(({ badTimestamps }) => badTimestamps);
  return {
    originMs: clamp(originOf(report) * 1000, -1e15, 1e15),
    seeking: fromStartOnly
      ? 'none'
      : indexed
        ? 'index'
        : report.isMpegStream
          ? 'timestamp'
          : 'none',
    mpegStream: report.isMpegStream,
    joins,
  };
}

/** A stated bitrate is far too low where a track's last frame outlasts its edit. The file's size shows that. */
function ratesAddUp({ streams, format }: ProbeReport): boolean {
  const bits = sumOf(streams, stream => Number(stream.bit_rate) * Number(stream.duration) || 0);
  return bits / 8 > Number(format.size) * 0.8;
}

/** Whether a report of the ends is as good as a whole read. Throws what its header shows is refused. */
export function endsSuffice(report: ProbeReport): boolean {
  const streams = chooseStreams(report);
  refuseByHeader(report, streams);
  const tracks = tracksOf(streams);
  return (
    (streams.audioTracks.length > 0 || streams.unreadableAudio.length === 0) &&
    ratesAddUp(report) &&
    tracks.every(stream => statesItsFacts(report, stream)) &&
    readCompleteness(report, tracks) === 'whole'
  );
}

/** The facts in a report, as far as its depth allows. Throws what is refused. */
export function readFacts(report: ProbeReport): Facts {
  const streams = chooseStreams(report);
  refuseByHeader(report, streams);
  const tracks = tracksOf(streams);
  const ending = readCompleteness(report, tracks);
  if (ending === 'cut-short') {
    throw new Failure('INCOMPLETE', report.log);
  }
  const video = streams.video ? readVideo(report, streams.video) : null;
  const audioTracks = streams.audioTracks.map(stream => readAudio(report, stream));
  const durationMs = Math.max(...[...(video ? [video] : []), ...audioTracks].map(endMs));
  if (durationMs > MAX_DURATION_MS) {
    throw new Failure('TOO_LARGE');
  }
  const sizeBytes = Math.floor(positive(report.format.size) ?? 0);
  if (!(sizeBytes >= 1 && (video ?? { durationMs }).durationMs >= 1)) {
    throw new Failure('UNREADABLE', report.log);
  }
  const timestamps = readTimestamps(report, streams, audioTracks);
  return {
    container: readContainer(report),
    sizeBytes,
    durationMs,
    capturedAt: captureDate(report.format, tracks[0] ?? {}),
    unfinished: ending === 'unfinished',
    timestamps,
    video,
    audioTracks,
    videoUnreadable: streams.unreadableVideo !== undefined,
    unreadableAudio: streams.unreadableAudio.map(stream =>
      stream.codec_tag_string === 'apac' ? 'spatial' : 'other',
    ),
    subtitles: readSubtitles(report, timestamps.joins.length > 0),
    chapters: readChapters(report, durationMs),
    fonts: readFonts(report),
    ...readCamera(report, streams.video, video?.frameRate ?? 0),
    streams: report.streams.length,
  };
}
