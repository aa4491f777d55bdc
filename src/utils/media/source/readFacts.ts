import { Failure } from '../failure';
import { CONTAINERS, FORMATS } from '../formats';
import { clamp, maxOf, sumOf } from '../numbers';
import { captureDate } from './captureDate';
import { readCompleteness } from './cutShort';
import { endMs, MAX_DURATION_MS, type AudioTrack, type Facts } from './facts';
import { positive } from './fields';
import { readRemux } from './joins';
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

function readSeeking(
  report: ProbeReport,
  audioTracks: AudioTrack[],
): Facts['timestamps']['seeking'] {
  if (audioTracks.some(({ badTimestamps }) => badTimestamps)) {
    return 'none';
  }
  const indexed = ['mov', 'matroska', 'avi', 'flv', 'asf', 'mxf', 'dv'].includes(report.demuxer);
  return indexed ? 'index' : report.isMpegStream ? 'timestamp' : 'none';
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
  const all = [...(video ? [video] : []), ...audioTracks];
  const durationMs = maxOf(all, endMs);
  if (durationMs > MAX_DURATION_MS) {
    throw new Failure('TOO_LARGE');
  }
  const sizeBytes = Math.floor(positive(report.format.size) ?? 0);
  if (!(sizeBytes >= 1 && (video ?? { durationMs }).durationMs >= 1)) {
    throw new Failure('UNREADABLE', report.log);
  }
  return {
    container: readContainer(report),
    sizeBytes,
    durationMs,
    capturedAt: captureDate(report.format, tracks[0] ?? {}),
    unfinished: ending === 'unfinished',
    timestamps: {
      originMs: clamp(originOf(report) * 1000, -1e15, 1e15),
      seeking: readSeeking(report, audioTracks),
      mpegStream: report.isMpegStream,
      remux: readRemux(
        report,
        tracks,
        maxOf(all, ({ startMs }) => startMs),
      ),
    },
    video,
    audioTracks,
    videoUnreadable: streams.unreadableVideo !== undefined,
    unreadableAudio: streams.unreadableAudio.map(stream =>
      stream.codec_tag_string === 'apac' ? 'spatial' : 'other',
    ),
    subtitles: readSubtitles(report),
    chapters: readChapters(report, durationMs),
    fonts: readFonts(report),
    ...readCamera(report, streams.video, video?.frameRate ?? 0),
    streams: report.streams.length,
  };
}
