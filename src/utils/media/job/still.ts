import { Failure } from '../failure';
import { scratchFiles } from '../ffmpeg/run';
import { stillArguments, stillSeekMs, type Approach, type FrameAt } from '../ffmpeg/stills';
import { clamp } from '../numbers';
import { videoOf } from '../plan/video';
import { SAME_FRAME_MS } from '../plan/span';
import { endMs, firstFrameMs, type Facts } from '../source/facts';
import { withOrdinarySource } from './ordinary';
import type { MediaPlatform, Reader } from './platform';
import { runFfmpeg, secondsToDecode } from './sessions';
import { writeToneTable } from './toneTable';
import { readHead } from './read/inspect';

/** Past a fade from black or a title. */
const POSTER_AT_MS = 3000;

export interface Still extends Omit<FrameAt, 'video'> {
  input: string;
  signal?: AbortSignal;
}

/** A moment that stands for the video: a keyframe if one is near, since that is quick to show. */
export function posterTimeMs({ video }: Facts): number {
  const wantedMs = video ? Math.min(POSTER_AT_MS, endMs(video) / 2) : 0;
  return video?.keyframesMs.find(ms => ms >= wantedMs * 0.6 && ms <= wantedMs * 1.4) ?? wantedMs;
}

/** Writes the frame that is on screen at a time as a JPEG: upright, and in standard colour. */
export async function writeStill(platform: MediaPlatform, still: Still): Promise<void> {
  const { input, source, path, signal, exact } = still;
  const video = videoOf(source);
  const atMs = clamp(still.atMs, firstFrameMs(video), endMs(video)) + SAME_FRAME_MS;
  const frame = { ...still, video, atMs };
  const { toneTable } = scratchFiles(path);
  const onKeyframe =
    video.timed && video.keyframesMs.some(ms => Math.abs(ms - still.atMs) < SAME_FRAME_MS);
  // Only an index finds the keyframe before a time.
  const takesKeyframe =
    (!exact && source.timestamps.seeking !== 'none') || (onKeyframe && source.container === 'mp4');

  async function take(reader: Reader, approach: Approach) {
    const silentSeconds = () => secondsToDecode(atMs - stillSeekMs(frame, approach));
    const { code, stopped, log } = await runFfmpeg(
      reader,
      url => stillArguments(frame, url, approach),
      { silentSeconds },
    );
    if (stopped) {
      throw new Failure('STALLED', log);
    }
    if (code !== 0 && approach !== 'far') {
      await take(reader, 'far');
    } else if (code !== 0) {
      throw new Failure(
        (await readHead(reader)).sizeBytes === null ? 'SOURCE_GONE' : 'UNREADABLE',
        log,
      );
    }
  }

  try {
    await (video.picture.hdr && writeToneTable(platform, video.picture.hdr, toneTable));
    await withOrdinarySource({ platform, input, signal }, source, reader =>
      take(reader, takesKeyframe ? 'keyframe' : 'near'),
    );
  } catch (error) {
    await platform.remove(path);
    throw error;
  } finally {
    await platform.remove(toneTable);
  }
}

const THUMBNAIL_SHORT_SIDE = 360;

/** A thumbnail that fails is no reason to lose a good video. */
export async function writeThumbnail(output: Reader, source: Facts, path: string) {
  const frame = { atMs: posterTimeMs(source), exact: true, shortSide: THUMBNAIL_SHORT_SIDE };
  await Promise.allSettled([writeStill(output.platform, { ...output, ...frame, source, path })]);
  if (output.signal?.aborted) {
    throw new Failure('CANCELLED');
  }
}
