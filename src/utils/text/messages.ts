import { t } from '@lingui/core/macro';
import type { Failure, FailureCode } from '../media/failure';
import { formatBytes, formatDuration, roundedUp } from './units';

const CANT_READ = t`Can't read this video.`;
const LEFT = t`This video is left as it is.`;

const MESSAGES: Record<FailureCode, string> = {
  UNREADABLE: `${CANT_READ} ${t`It is damaged, or in a format that the app doesn't know.`}`,
  EMPTY: `${CANT_READ} ${t`The file is empty.`}`,
  PHOTO: `${CANT_READ} ${t`It is a photo or an animation.`}`,
  NO_PICTURE: `${CANT_READ} ${t`It has sound, but no picture.`}`,
  DRM: `${CANT_READ} ${t`It is copy-protected (DRM).`}`,
  LIST_OF_FILES: `${CANT_READ} ${t`It is only a list of other files.`}`,
  DOLBY_VISION_5: `${CANT_READ} ${t`Dolby Vision profile 5 isn't supported.`}`,
  INCOMPLETE: t`This video is incomplete.`,
  TOO_LARGE: t`This video is too large. The limits are 8192 pixels a side and 24 hours.`,
  NO_SOUND: t`This video has no audio track.`,
  SOUND_UNREADABLE: t`Can't read this video's sound. Compress or Convert with Mute keeps the picture.`,
  SOURCE_GONE: `${CANT_READ} ${t`It was moved or deleted, or the app may no longer open it.`}`,
  SOURCE_CHANGED: t`This video is still being written. Choose it again once it is complete.`,
  READ_TOO_SLOW: t`Reading this video took too long. If it is stored online, download it first.`,
  SAME_NAME: t`Photos hands over only one video of each name at a time. Choose this one on its own.`,
  IS_FOLDER: t`This is a folder. Choose the videos that are in it.`,
  SOURCE_NOT_KEPT: t`The app was closed, and can't open this video again by itself. Choose it again.`,
  NO_SUCH_TRACK: t`This video has no sound track of that number that can be read.`,
  SPAN_OUTSIDE: t`The start must come before the end, and both must lie within the video.`,
  SPAN_TOO_SHORT: t`Minimum length 0.5 s.`,
  WONT_FIT: t`This video won't fit in that size. Choose a larger one, or a shorter part.`,
  TOO_MANY: t`Choose up to 200 videos at a time.`,
  KEEP_SMALL: `${LEFT} ${t`It can't be made a quarter smaller without a loss that shows.`}`,
  KEEP_NO_HEVC: `${LEFT} ${t`This device can't write it as HEVC.`}`,
  KEEP_HDR: `${LEFT} ${t`This device can't write its HDR or 10-bit colour.`}`,
  KEEP_360: `${LEFT} ${t`A copy of a 360° video would be flat.`}`,
  KEEP_LAYERED: `${LEFT} ${t`A copy of a spatial, 3D or cinematic video would lose its depth.`}`,
  KEEP_TRANSPARENT: `${LEFT} ${t`A copy would lose its transparency.`}`,
  KEEP_SLOW_MOTION: `${LEFT} ${t`A copy would lose its slow motion.`}`,
  KEEP_PICTURE: `${LEFT} ${t`A copy couldn't keep its exact size, frames or colour.`}`,
  KEEP_TRACKS: `${LEFT} ${t`A copy couldn't keep its sound or subtitles as they are.`}`,
  KEEP_UNCHECKED: `${LEFT} ${t`Its copy didn't match it in every frame.`}`,
  KEEP_FORMAT: `${LEFT} ${t`“Same look” takes only plain MP4 and MOV, with H.264 or HEVC. Convert it first.`}`,
  KEEP_COPY: `${LEFT} ${t`It is a copy that “Same look” made, and would lose more each time.`}`,
  KEEP_CAPTIONS: `${LEFT} ${t`A copy would lose its closed captions.`}`,
  KEEP_EMBEDDED: `${LEFT} ${t`A copy would lose data that its camera wrote into the frames.`}`,
  KEEP_OFFSETS: `${LEFT} ${t`It holds more than its tracks, in a way that a copy would break.`}`,
  KEEP_DAMAGED: `${LEFT} ${t`Its file is damaged, or put together in an unknown way.`}`,
  OVER_ESTIMATE: t`This video wouldn't come out small enough. Choose a larger size.`,
  NO_STORAGE: t`Not enough storage.`,
  FILE_TOO_BIG: t`The result is larger than a file may be on this storage.`,
  FOLDER_GONE: t`The folder for the result is gone.`,
  ENCODER_UNAVAILABLE: t`This format isn't supported on this phone.`,
  STALLED: t`The video engine stopped making progress. Your video is untouched.`,
  ENGINE_STOPPED: t`The video engine was stopped, or crashed. Your video is untouched.`,
  ENGINE_UNAVAILABLE: t`The video engine isn't running. Start the app again.`,
  BUSY: t`Another video is being worked on. Wait for it to finish.`,
  INTERRUPTED: t`The app was closed before this finished.`,
  CANCELLED: t`Cancelled.`,
  UNEXPECTED: t`Something went wrong. Your video is untouched.`,
};

export const failureMessage = (code: FailureCode): string => MESSAGES[code];

/** With a refused size limit's figures, where it has them. */
export function describeFailure({ code, fit }: Pick<Failure, 'code' | 'fit'>): string {
  if (!fit) {
    return failureMessage(code);
  }
  const { limitBytes, smallestBytes, longestMs } = fit;
  const seconds = Math.floor((longestMs ?? 0) / 1000);
  const [limit, size] = [formatBytes(limitBytes), formatBytes(roundedUp(smallestBytes))];
  return seconds > 0
    ? t`This video won't fit in ${limit}. It needs ${size}, or a part no longer than ${{ length: formatDuration(seconds * 1000) }}.`
    : t`This video won't fit in ${limit}. It needs ${size}.`;
}
