/** A form's one line of losses. `notices.ts` has the whole sentence behind each name. */
import type { Notice } from '../media/notices';
import type { Output } from '../media/output';

/** Null for a notice that takes nothing away. */
function nameOfLoss(notice: Notice): string | null {
  switch (notice.code) {
    case 'TONE_MAPPED':
    case 'NO_HDR_ENCODER':
      return 'HDR';
    case 'NO_HEVC_ENCODER':
      return 'HEVC';
    case 'DOLBY_VISION_LOST':
      return 'Dolby Vision';
    case 'DYNAMIC_HDR_LOST':
      return 'dynamic HDR';
    case 'CAPTIONS_LOST':
      return 'captions';
    case 'DATE_LOST':
      return 'date';
    case 'PROJECTION_LOST':
      return '360° view';
    case 'ALPHA_LOST':
      return 'transparency';
    case 'FRAME_RATE_LOWERED':
      return 'smoothness';
    case 'AUDIO_MIXED':
      return 'separate tracks';
    case 'ONE_AUDIO_TRACK':
      return 'other tracks';
    case 'DOWNMIXED':
      return notice.from > 2 ? 'surround sound' : 'stereo';
    case 'SPATIAL_AUDIO_LOST':
      return 'spatial sound';
    case 'UNREADABLE_AUDIO_LOST':
      return 'unreadable sound';
    case 'AUDIO_DULLED':
      return 'sound quality';
    case 'UNFINISHED_RECORDING':
      return 'its broken end';
    case 'SUBTITLES_LOST':
      return 'subtitles';
    case 'SOME_SUBTITLES_LOST':
    case 'POSITION_SUBTITLES_LOST':
      return 'some subtitles';
    case 'SUBTITLES_TURNED_ON':
      return 'subtitles being off';
    case 'CHAPTERS_LOST':
      return 'chapters';
    case 'POOR_UNDER_LIMIT':
    case 'POOR_IN_PARTS':
    case 'POOR_BITRATE':
      return 'sharpness';
    case 'CODEC_COPIED':
    case 'ALREADY_SMALL':
    case 'FITS_ALREADY':
    case 'PARTS_FIT_ALREADY':
    case 'LARGER':
    case 'LITTLE_TO_SAVE':
    case 'BITRATE_RAISED':
    case 'SAVING_CAPPED':
      return null;
  }
}

/** Such as "Loses: HDR, subtitles, location", with each loss once. Null where at most the location goes. */
export function describeLosses(outputs: readonly Output[], keepsLocation = false): string | null {
  const notices = outputs.flatMap(output => output.notices);
  const names = [...new Set(notices.flatMap(notice => nameOfLoss(notice) ?? []))];
  const all = keepsLocation ? names : [...names, 'location'];
  return names.length > 0 ? `Loses: ${all.join(', ')}` : null;
}
