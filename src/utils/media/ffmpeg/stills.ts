/** The command that takes one frame as a JPEG, for the screens. */
import { fitSize } from '../plan/bits';
import type { Facts, VideoTrack } from '../source/facts';
import {
  inMicroseconds,
  frameThreads,
  oneFrameAtATime,
  ownRotation,
  softwareDecoder,
  withoutOrientationSei,
} from './decoding';
import { videoFilters } from './filters';
import {
  EVERY_FRAME,
  keyframeBeforeMs,
  OPEN_GOP_MS,
  PREAMBLE,
  seconds,
  seekFor,
  sourceArguments,
} from './input';
import { scratchFiles } from './run';

/** Someone is waiting for a still, so decoding begins no further back than this. */
const REACH_MS = 30_000;

export interface FrameAt {
  source: Facts;
  video: VideoTrack;
  atMs: number;
  /** False takes the keyframe before. */
  exact: boolean;
  shortSide: number;
  path: string;
}

/** `keyframe` takes the one before, `near` the frame on screen, and `far` that too, from much earlier, for a file whose seek lands late. */
export type Approach = 'keyframe' | 'near' | 'far';

const isNearKeyframe = ({ video, atMs }: FrameAt) =>
  atMs - keyframeBeforeMs(video, atMs) < OPEN_GOP_MS;

/** Where to seek to, so that the seek does not land past the frame. */
export function stillSeekMs(frame: FrameAt, approach: Approach): number {
  const { source, video, atMs } = frame;
  // The index goes by DTS. With B-frames, the keyframe after a pause has a DTS from before the pause.
  const nearMs = video.hasPauses
    ? Math.max(keyframeBeforeMs(video, atMs) + 1, atMs - REACH_MS)
    : atMs - OPEN_GOP_MS;
  const fromMs =
    approach === 'far'
      ? atMs - REACH_MS
      : approach === 'keyframe' || (video.timed && isNearKeyframe(frame))
        ? atMs
        : nearMs;
  return fromMs > video.startMs + 5 ? seekFor(source, video, fromMs) : 0;
}

export function stillArguments(frame: FrameAt, url: string, approach: Approach): string[] {
  const { source, video, atMs } = frame;
  // Each frame replaces the one before in the file, so the last one up to the time stays.
  const since =
    approach === 'near' && !video.hasPauses ? `start=${seconds(-1500 / video.frameRate)}:` : '';
  const filters = [
    ...inMicroseconds(video, source.timestamps.originMs + atMs),
    ...(approach === 'keyframe' && !frame.exact ? [] : [`trim=${since}end_pts=1`]),
    ...(approach === 'keyframe' ? ['trim=end_frame=1'] : []),
    ...videoFilters(
      { from: video.picture, ...fitSize(video.picture, frame.shortSide) },
      'yuv420p',
      scratchFiles(frame.path).toneTable,
    ),
    'scale=out_range=pc:out_color_matrix=bt601',
    'setpts=N',
  ];
  return [
    ...[...PREAMBLE, ...ownRotation(video), ...softwareDecoder(video), '-filter_threads', '1'],
    ...(approach === 'keyframe' || isNearKeyframe(frame)
      ? oneFrameAtATime(video.codec)
      : frameThreads(video, 4)),
    ...sourceArguments(
      source,
      url,
      stillSeekMs(frame, approach),
      approach === 'far' ? withoutOrientationSei(video) : [],
    ),
    ...[
      '-map',
      `0:${video.index}`,
      '-vf',
      filters.join(','),
      ...EVERY_FRAME,
      '-abort_on',
      'empty_output',
    ],
    ...['-c:v', 'mjpeg', '-q:v', '3', '-f', 'image2', '-update', '1', `file:${frame.path}`],
  ];
}
