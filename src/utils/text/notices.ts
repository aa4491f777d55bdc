import type { Notice } from '../media/notices';
import type { Output } from '../media/output';
import { MAX_SAVING_PCT } from '../media/tools/compress';
import { formatCount, formatLength } from './units';

export const LOCATION_DROPPED = 'The location is left out.';
export const SAMPLING = 'Trying a few seconds, to find how small it can be…';
export const OVER_ESTIMATE =
  "This is larger than estimated: it couldn't be made smaller and still look right.";

/** What a kept copy holds. Android may hide a picked video's place from the app. */
export const describeKept = (outputs: readonly Output[]): string =>
  outputs.every(({ hasLocation }) => hasLocation)
    ? 'Keeps date, place and camera.'
    : outputs.length > 1
      ? 'Keeps date, camera and any place found.'
      : 'Keeps date and camera. No place found.';

const CODEC_NAMES: Partial<Record<string, string>> = {
  prores: 'ProRes',
  mpeg4: 'MPEG-4',
  mpeg2video: 'MPEG-2',
  h264: 'H.264',
};

/** A codec as people know it, from FFmpeg's name. */
export const codecName = (codec: string): string => CODEC_NAMES[codec] ?? codec.toUpperCase();

const LAYOUT_NAMES: Partial<Record<number, string>> = { 1: 'mono', 2: 'stereo', 6: '5.1' };

export function describeNotice(notice: Notice): string {
  switch (notice.code) {
    case 'TONE_MAPPED':
      return 'This HDR video becomes standard colour, which every screen can show.';
    case 'NO_HDR_ENCODER':
      return "This device can't encode this video in HDR, so it becomes standard colour.";
    case 'NO_HEVC_ENCODER':
      return "This device can't encode HEVC, so it becomes H.264.";
    case 'DOLBY_VISION_LOST':
      return `Dolby Vision becomes plain HDR (${notice.curve === 'hlg' ? 'HLG' : 'HDR10'}).`;
    case 'DYNAMIC_HDR_LOST':
      return 'HDR10+ or HDR Vivid becomes plain HDR.';
    case 'CAPTIONS_LOST':
      return 'Its closed captions are left out.';
    case 'DATE_LOST':
      return "Its capture date can't be read, and is left out.";
    case 'PROJECTION_LOST':
      return 'This 360° video becomes a flat one.';
    case 'ALPHA_LOST':
      return 'Whatever is transparent becomes black.';
    case 'FRAME_RATE_LOWERED':
      return `The frame rate becomes ${notice.frameRate} frames a second.`;
    case 'CODEC_COPIED':
      return `The picture stays ${codecName(notice.codec)}, which some devices can't play.`;
    case 'AUDIO_MIXED':
      return `This video has ${notice.count} sound tracks. Tracks ${notice.tracks.join(' and ')} are mixed.`;
    case 'ONE_AUDIO_TRACK':
      return `This video has ${notice.count} sound tracks. Only track ${notice.track} is kept.`;
    case 'DOWNMIXED':
      return `${notice.from > 2 ? 'Surround' : 'Stereo'} sound becomes ${LAYOUT_NAMES[notice.to]}.`;
    case 'SPATIAL_AUDIO_LOST':
      return 'Its spatial sound is left out.';
    case 'UNREADABLE_AUDIO_LOST':
      return `${formatCount(notice.count, 'sound track')} that can't be read ${notice.count > 1 ? 'are' : 'is'} left out.`;
    case 'AUDIO_DULLED':
      return 'The sound will be duller at this size.';
    case 'UNFINISHED_RECORDING':
      return `This recording was cut off. It is taken up to its last whole frame, at ${formatLength(notice.durationMs)}.`;
    case 'SUBTITLES_LOST':
      return 'Its subtitles are left out.';
    case 'SOME_SUBTITLES_LOST':
      return 'Some of its subtitles are left out.';
    case 'SUBTITLES_TURNED_ON':
      return 'Its subtitles were off. In this format they start on.';
    case 'POSITION_SUBTITLES_LOST':
      return 'The subtitles that log its position are left out.';
    case 'CHAPTERS_LOST':
      return 'Its chapters are left out.';
    case 'ALREADY_SMALL':
      return 'This video is already small. You get a copy without its location.';
    case 'FITS_ALREADY':
      return 'This video fits already. You get a copy without its location.';
    case 'PARTS_FIT_ALREADY':
      return 'The parts fit as they are, so the picture is copied.';
    case 'LARGER':
      return 'These settings make the file larger.';
    case 'LITTLE_TO_SAVE':
      return 'There is little to save with these settings.';
    case 'BITRATE_RAISED':
      return 'This saves less than usual, to keep the picture clear.';
    case 'SAVING_CAPPED':
      return `Presets and Custom save at most ${MAX_SAVING_PCT}%. To go smaller, use Fit under.`;
    case 'POOR_UNDER_LIMIT':
      return 'The picture will be poor at this size. A shorter part would look better.';
    case 'POOR_IN_PARTS':
      return 'The picture will be poor at this size. More parts would look better.';
    case 'POOR_BITRATE':
      return 'With so few bits, the picture will visibly suffer.';
  }
}
