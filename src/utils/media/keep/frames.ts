/** Keep counts a video by its frames, in the order of display, with those that an edit list hides. */
import { inputArguments, seconds } from '../ffmpeg/input';
import type { VideoTrak } from '../mp4/movie';
import { ascending, displayRanks } from '../mp4/samples';

export interface Stretch {
  first: number;
  count: number;
}

export interface Frames {
  /** In the track's time scale. */
  times: number[];
  sizes: number[];
  /** Each keyframe's number, and a time from which FFmpeg's seek lands on it. */
  keyframes: { frame: number; seekMs: number }[];
  /** The frames before the first keyframe. A clip that Photos cut from an open GOP has some, hidden, which do not decode. */
  leading: number;
}

export function framesOf({ samples, timescale }: VideoTrak): Frames {
  const { presentationTimes, decodeTimes, sync } = samples;
  const ranks = displayRanks(samples);
  const sizes = ranks.map(() => 0);
  ranks.forEach((rank, i) => (sizes[rank] = samples.sizes[i] ?? 0));
  const keyframes = sync.map((index, i) => {
    // FFmpeg searches by decoding time, in which the next keyframe may come before this one is shown.
    const nextAt = decodeTimes[sync[i + 1] ?? -1] ?? Infinity;
    const time = Math.min(presentationTimes[index] ?? 0, nextAt - 1);
    return { frame: ranks[index] ?? 0, seekMs: (time * 1000) / timescale };
  });
  return { times: ascending(presentationTimes), sizes, keyframes, leading: ranks[0] ?? 0 };
}

/** The last keyframe up to a frame, or else the first. */
export const keyframeBefore = ({ keyframes }: Frames, frame: number) =>
  keyframes.filter((each, i) => i === 0 || each.frame <= frame).at(-1) ?? { frame: 0, seekMs: 0 };

/** Opens a movie at a keyframe before `first`. Its frames come as they are stored: not turned, cropped or edited. */
export function openAt(frames: Frames, first: number, url: string): string[] {
  const { frame, seekMs } = keyframeBefore(frames, first);
  return [
    ...['-ignore_editlist', '1', '-noautorotate', '-apply_cropping', 'codec', '-copyts'],
    ...(frame > frames.leading
      ? ['-noaccurate_seek', '-seek_timestamp', '1', '-ss', seconds(seekMs)]
      : []),
    ...inputArguments(url, 'mov'),
  ];
}

/** Filters that take a stretch of what `openAt` gives. Copies of the first keyframe stand in for leading frames. */
export function takeFrames({ times, leading }: Frames, { first, count }: Stretch): string[] {
  const from = Math.max(first, leading);
  // Half way, since a hardware decoder rounds times to microseconds.
  const cut = Math.ceil(((times[from - 1] ?? 0) + (times[from] ?? 0)) / 2);
  return [
    ...(from > 0 ? [`trim=start_pts=${cut}`] : []),
    ...(from > first ? [`loop=loop=${from - first}:size=1`] : []),
    ...(first + count < times.length ? [`trim=end_frame=${count}`] : []),
  ];
}
