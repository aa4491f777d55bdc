import type { Failure, FailureCode } from '../media/failure';
import { formatBytes, formatDuration, roundedUp } from './units';

const CANT_READ = "Can't read this video.";
const LEFT = 'This video is left as it is.';

const MESSAGES: Record<FailureCode, string> = {
  UNREADABLE: `${CANT_READ} It is damaged, or in a format that the app doesn't know.`,
  EMPTY: `${CANT_READ} The file is empty.`,
  PHOTO: `${CANT_READ} It is a photo or an animation.`,
  NO_PICTURE: `${CANT_READ} It has sound, but no picture.`,
  DRM: `${CANT_READ} It is copy-protected (DRM).`,
  LIST_OF_FILES: `${CANT_READ} It is only a list of other files.`,
  DOLBY_VISION_5: `${CANT_READ} Dolby Vision profile 5 isn't supported.`,
  INCOMPLETE: 'This video is incomplete.',
  TOO_LARGE: 'This video is too large. The limits are 8192 pixels a side and 24 hours.',
  NO_SOUND: 'This video has no audio track.',
  SOUND_UNREADABLE:
    "Can't read this video's sound. Compress or Convert with Mute keeps the picture.",
  SOURCE_GONE: `${CANT_READ} It was moved or deleted, or the app may no longer open it.`,
  SOURCE_CHANGED: 'This video is still being written. Choose it again once it is complete.',
  READ_TOO_SLOW: 'Reading this video took too long. If it is stored online, download it first.',
  SAME_NAME: 'Photos hands over only one video of each name at a time. Choose this one on its own.',
  IS_FOLDER: 'This is a folder. Choose the videos that are in it.',
  SOURCE_NOT_KEPT:
    "The app was closed, and can't open this video again by itself. Choose it again.",
  NO_SUCH_TRACK: 'This video has no sound track of that number that can be read.',
  SPAN_OUTSIDE: 'The start must come before the end, and both must lie within the video.',
  SPAN_TOO_SHORT: 'Minimum length 0.5 s.',
  WONT_FIT: "This video won't fit in that size. Choose a larger one, or a shorter part.",
  TOO_MANY: 'Choose up to 200 videos at a time.',
  KEEP_SMALL: `${LEFT} It can't be made a quarter smaller without a loss that shows.`,
  KEEP_NO_HEVC: `${LEFT} This device can't write it as HEVC.`,
  KEEP_HDR: `${LEFT} This device can't write its HDR or 10-bit colour.`,
  KEEP_360: `${LEFT} A copy of a 360° video would be flat.`,
  KEEP_LAYERED: `${LEFT} A copy of a spatial, 3D or cinematic video would lose its depth.`,
  KEEP_TRANSPARENT: `${LEFT} A copy would lose its transparency.`,
  KEEP_SLOW_MOTION: `${LEFT} A copy would lose its slow motion.`,
  KEEP_PICTURE: `${LEFT} A copy couldn't keep its exact size, frames or colour.`,
  KEEP_TRACKS: `${LEFT} A copy couldn't keep its sound or subtitles as they are.`,
  KEEP_UNCHECKED: `${LEFT} Its copy didn't match it in every frame.`,
  KEEP_FORMAT: `${LEFT} Keep takes only plain MP4 and MOV, with H.264 or HEVC. Convert it first.`,
  KEEP_COPY: `${LEFT} It is a copy that Keep made, and would lose more each time.`,
  KEEP_CAPTIONS: `${LEFT} A copy would lose its closed captions.`,
  KEEP_EMBEDDED: `${LEFT} A copy would lose data that its camera wrote into the frames.`,
  KEEP_OFFSETS: `${LEFT} It holds more than its tracks, in a way that a copy would break.`,
  KEEP_DAMAGED: `${LEFT} Its file is damaged, or put together in an unknown way.`,
  OVER_ESTIMATE: "This video wouldn't come out small enough. Choose a larger size.",
  NO_STORAGE: 'Not enough storage.',
  FILE_TOO_BIG: 'The result is larger than a file may be on this storage.',
  FOLDER_GONE: 'The folder for the result is gone.',
  ENCODER_UNAVAILABLE: "This format isn't supported on this phone.",
  STALLED: 'The video engine stopped making progress. Your video is untouched.',
  ENGINE_STOPPED: 'The video engine was stopped, or crashed. Your video is untouched.',
  ENGINE_UNAVAILABLE: "The video engine isn't running. Start the app again.",
  BUSY: 'Another video is being worked on. Wait for it to finish.',
  INTERRUPTED: 'The app was closed before this finished.',
  CANCELLED: 'Cancelled.',
  UNEXPECTED: 'Something went wrong. Your video is untouched.',
};

export const failureMessage = (code: FailureCode): string => MESSAGES[code];

/** With a refused size limit's figures, where it has them. */
export function describeFailure({ code, fit }: Pick<Failure, 'code' | 'fit'>): string {
  if (!fit) {
    return failureMessage(code);
  }
  const { limitBytes, smallestBytes, longestMs } = fit;
  const seconds = Math.floor((longestMs ?? 0) / 1000);
  const shorter = seconds > 0 ? `, or a part no longer than ${formatDuration(seconds * 1000)}` : '';
  const least = formatBytes(roundedUp(smallestBytes));
  return `This video won't fit in ${formatBytes(limitBytes)}. It needs ${least}${shorter}.`;
}
