/** A form's one line of losses. `notices.ts` has the whole sentence behind each name. */
import { t } from '@lingui/core/macro';
import type { Notice } from '../media/notices';
import type { Output } from '../media/output';
import { formatList } from './lists';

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
      return t`dynamic HDR`;
    case 'CAPTIONS_LOST':
      return t`captions`;
    case 'DATE_LOST':
      return t`date`;
    case 'PROJECTION_LOST':
      return t`360° view`;
    case 'ALPHA_LOST':
      return t`transparency`;
    case 'FRAME_RATE_LOWERED':
      return t`smoothness`;
    case 'AUDIO_MIXED':
      return t`separate tracks`;
    case 'ONE_AUDIO_TRACK':
      return t`other tracks`;
    case 'DOWNMIXED':
      return notice.from > 2 ? t`surround sound` : t`stereo`;
    case 'SPATIAL_AUDIO_LOST':
      return t`spatial sound`;
    case 'UNREADABLE_AUDIO_LOST':
      return t`unreadable sound`;
    case 'AUDIO_DULLED':
      return t`sound quality`;
    case 'UNFINISHED_RECORDING':
      return t`its broken end`;
    case 'SUBTITLES_LOST':
      return t`subtitles`;
    case 'SOME_SUBTITLES_LOST':
    case 'POSITION_SUBTITLES_LOST':
      return t`some subtitles`;
    case 'SUBTITLES_TURNED_ON':
      return t`subtitles being off`;
    case 'CHAPTERS_LOST':
      return t`chapters`;
    case 'POOR_UNDER_LIMIT':
    case 'POOR_IN_PARTS':
    case 'POOR_BITRATE':
      return t`sharpness`;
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
  const all = keepsLocation ? names : [...names, t`location`];
  return names.length > 0 ? t`Loses: ${{ names: formatList(all) }}` : null;
}
