import { asFailure, Failure, inInput } from '../../failure';
import { factsProbe, headProbe } from '../../ffmpeg/probes';
import { FORMATS } from '../../formats';
import { clamp, maxOf } from '../../numbers';
import { joinOf } from '../../plan/join';
import { firstFrameMs, type Facts, type VideoTrack } from '../../source/facts';
import { isJoined } from '../../source/joins';
import { endsSuffice, readFacts } from '../../source/readFacts';
import { inMs, originOf } from '../../source/readTrack';
import { ProbeReport } from '../../source/report';
import { chooseStreams } from '../../source/streams';
import type { Joining } from '../../source/timeline';
import { withOrdinarySource } from '../ordinary';
import type { MediaPlatform, Reader } from '../platform';
import { inTurns, probe } from '../sessions';
import { readEntry } from './entry';
import { readSubtitleKinds, unusable } from './subtitles';

/** "webm" after the ID of Matroska's DocType element, in hexadecimal. */
const WEBM_TYPE = /4282(?:8.|4...|01.{14})7765626d/;
/** FFmpeg finds a track's format by itself if its first packets come sooner. A slide show's do not. */
const LATE_TRACK_MS = 2000;
/** No codec holds more frames back. */
const MOST_DELAY_FRAMES = 16;

/** The size is null if the file cannot be opened. */
export async function readHead(
  reader: Reader,
): Promise<{ sizeBytes: number | null; isWebm: boolean }> {
  let text = '';
  await probe(reader, headProbe, line => (text += line));
  const rows = text.match(/[\da-f]{8}: (?:[\da-f]{4} ){8}/g) ?? [];
  const hex = rows.slice(0, 4).map(row => row.slice(10).replace(/ /g, ''));
  const size = /format\|size=(\S+)$/.exec(text)?.[1];
  return {
    sizeBytes: size === undefined ? null : Number(size) || 0,
    isWebm: WEBM_TYPE.test(hex.join('')),
  };
}

export async function fillReport(
  reader: Reader,
  report: ProbeReport,
  sizeBytes = 0,
  lastTrackMs = 0,
): Promise<ProbeReport> {
  report.log = await probe(
    reader,
    url => factsProbe(url, report.depth, lastTrackMs),
    line => report.addLine(line),
    sizeBytes,
  );
  return report;
}

async function readEnough(reader: Reader): Promise<ProbeReport> {
  const ends = await fillReport(reader, new ProbeReport('ends'));
  // ffprobe prints no header when its seek fails, as in a file with no index.
  if (ends.streams.length > 0 && endsSuffice(ends)) {
    return ends;
  }
  const head =
    ends.demuxer === '' || ends.demuxer === FORMATS.webm.demuxer ? await readHead(reader) : null;
  if (head?.sizeBytes === 0) {
    throw new Failure('EMPTY');
  }
  const sizeBytes = head?.sizeBytes ?? (Number(ends.format.size) || 0);
  const readWhole = (joining: Joining, lastTrackMs?: number) =>
    fillReport(reader, new ProbeReport('whole', joining), sizeBytes, lastTrackMs);
  const guess = ends.isMpegStream ? 'any' : 'none';
  const first = await readWhole(guess);
  const joining = guess === 'none' && isJoined(first) ? 'restarts' : guess;
  const { unreadableAudio, unreadableVideo } = chooseStreams(first);
  const lateMs = maxOf(
    [...unreadableAudio, ...(unreadableVideo ? [unreadableVideo] : [])],
    stream =>
      inMs(
        maxOf(first.timeline(stream).times.slice(0, MOST_DELAY_FRAMES), time => time) -
          originOf(first),
      ),
  );
  const isLate = lateMs > LATE_TRACK_MS;
  const whole = isLate || joining !== guess ? await readWhole(joining, isLate ? lateMs : 0) : first;
  whole.isWebm = head?.isWebm ?? false;
  return whole;
}

/** Decodes two frames for what packets cannot show: the decoder's delay where they have no PTS, and whether each is a field or a frame. */
async function asDecoded(reader: Reader, source: Facts, video: VideoTrack): Promise<VideoTrack> {
  const isDelayed = !video.timed && video.hasBFrames;
  const decodes = isDelayed || video.fieldCoded;
  const {
    framesMs: [firstMs = NaN, secondMs = NaN],
  } = await readEntry(reader, { source, video, seek: null, decodes, seiUntilMs: null });
  const frameMs = 1000 / video.frameRate;
  const delayMs = (isDelayed && firstMs - source.timestamps.originMs - firstFrameMs(video)) || 0;
  return {
    ...video,
    decoderDelayMs: clamp(delayMs, 0, MOST_DELAY_FRAMES * frameMs),
    ...(video.fieldCoded &&
      secondMs - firstMs < 0.75 * frameMs && {
        fieldCoded: false,
        frameRate: 2 * video.frameRate,
        frames: video.frames && 2 * video.frames,
      }),
  };
}

async function withContents(reader: Reader, facts: Facts): Promise<Facts> {
  const { video } = facts;
  if (video?.frames === 1 && facts.streams === 1 && facts.durationMs < 200) {
    throw new Failure('PHOTO');
  }
  return {
    ...facts,
    subtitles: await readSubtitleKinds(reader, facts),
    video: video && (await asDecoded(reader, facts, video)),
  };
}

/** The original's facts, with the tracks and times of its remuxed copy. */
async function asRemuxed(copy: Reader, original: Facts): Promise<Facts> {
  const { video, audioTracks, timestamps, durationMs, chapters } = await withContents(
    copy,
    readFacts(await readEnough(copy)),
  );
  return {
    ...original,
    ...{ video, durationMs, chapters },
    timestamps: { ...timestamps, remux: original.timestamps.remux },
    audioTracks: audioTracks.map((audio, i) => {
      const { number, language, title, isDefault, dispositions } = original.audioTracks[i] ?? audio;
      return { ...audio, number, language, title, isDefault, dispositions };
    }),
    // Cues are too far apart to show where their timestamps jump, so they are not in the copy.
    subtitles: original.subtitles.map(unusable),
  };
}

async function readSource(reader: Reader): Promise<Facts> {
  const facts = readFacts(await readEnough(reader));
  return withOrdinarySource(reader, facts, ordinary =>
    facts.timestamps.remux ? asRemuxed(ordinary, facts) : withContents(ordinary, facts),
  );
}

/** Reads a file's facts, from its header where that has them, and else from all its packets. */
export const inspect = (
  platform: MediaPlatform,
  input: string,
  signal?: AbortSignal,
): Promise<Facts> =>
  readSource({ platform, input, signal }).catch((error: unknown) =>
    Promise.reject(asFailure(error)),
  );

/** The facts of several videos as one. A Failure has the `input` that is at fault. */
export const inspectJoin = async <Video>(
  videos: readonly Video[],
  atOnce: number,
  inspectOne: (video: Video) => Promise<Facts>,
): Promise<Facts> =>
  joinOf(
    await inTurns([...videos.entries()], atOnce, ([input, video]) =>
      inspectOne(video).catch((error: unknown) => Promise.reject(inInput(error, input))),
    ),
  );
