import { plural, t } from '@lingui/core/macro';
import type { Notice } from '../media/notices';
import type { Output } from '../media/output';
import { MAX_SAVING_PCT } from '../media/tools/compress';
import { formatPercent, localFigures } from './i18n';
import { formatList } from './lists';
import { formatLength } from './units';

export const LOCATION_DROPPED = t`The location is left out.`;
export const SAMPLING = t`Trying a few seconds, to find how small it can be…`;
export const OVER_ESTIMATE = t`This is larger than estimated: it couldn't be made smaller and still look right.`;

/** What a kept copy holds. Android may hide a picked video's place from the app. */
export const describeKept = (outputs: readonly Output[]): string =>
  outputs.every(({ hasLocation }) => hasLocation)
    ? t`Keeps date, place and camera.`
    : outputs.length > 1
      ? t`Keeps date, camera and any place found.`
      : t`Keeps date and camera. No place found.`;

const CODEC_NAMES: Partial<Record<string, string>> = {
  prores: 'ProRes',
  mpeg4: 'MPEG-4',
  mpeg2video: 'MPEG-2',
  h264: 'H.264',
};

/** A codec as people know it, from FFmpeg's name. */
export const codecName = (codec: string): string => CODEC_NAMES[codec] ?? codec.toUpperCase();

function describeDownmix({ from, to }: { from: number; to: number }): string {
  if (to === 1) {
    return from > 2 ? t`Surround sound becomes mono.` : t`Stereo sound becomes mono.`;
  }
  return to === 2 ? t`Surround sound becomes stereo.` : t`Surround sound becomes 5.1.`;
}

const hasTracks = (count: number) =>
  plural(count, { one: 'This video has # sound track.', other: 'This video has # sound tracks.' });

export function describeNotice(notice: Notice): string {
  switch (notice.code) {
    case 'TONE_MAPPED':
      return t`This HDR video becomes standard colour, which every screen can show.`;
    case 'NO_HDR_ENCODER':
      return t`This device can't encode this video in HDR, so it becomes standard colour.`;
    case 'NO_HEVC_ENCODER':
      return t`This device can't encode HEVC, so it becomes H.264.`;
    case 'DOLBY_VISION_LOST':
      return t`Dolby Vision becomes plain HDR (${{ format: notice.curve === 'hlg' ? 'HLG' : 'HDR10' }}).`;
    case 'DYNAMIC_HDR_LOST':
      return t`HDR10+ or HDR Vivid becomes plain HDR.`;
    case 'CAPTIONS_LOST':
      return t`Its closed captions are left out.`;
    case 'DATE_LOST':
      return t`Its capture date can't be read, and is left out.`;
    case 'PROJECTION_LOST':
      return t`This 360° video becomes a flat one.`;
    case 'ALPHA_LOST':
      return t`Whatever is transparent becomes black.`;
    case 'FRAME_RATE_LOWERED':
      return t`The frame rate becomes ${{ frameRate: notice.frameRate }} frames a second.`;
    case 'CODEC_COPIED':
      return t`The picture stays ${{ codec: codecName(notice.codec) }}, which some devices can't play.`;
    case 'AUDIO_MIXED':
      return `${hasTracks(notice.count)} ${t`Tracks ${{ others: formatList(notice.tracks.slice(0, -1).map(localFigures)) }} and ${{ last: notice.tracks.at(-1) ?? '' }} are mixed.`}`;
    case 'ONE_AUDIO_TRACK':
      return `${hasTracks(notice.count)} ${t`Only track ${{ number: notice.track }} is kept.`}`;
    case 'DOWNMIXED':
      return describeDownmix(notice);
    case 'SPATIAL_AUDIO_LOST':
      return t`Its spatial sound is left out.`;
    case 'UNREADABLE_AUDIO_LOST':
      return plural(
        { count: notice.count },
        {
          one: "# sound track that can't be read is left out.",
          other: "# sound tracks that can't be read are left out.",
        },
      );
    case 'AUDIO_DULLED':
      return t`The sound will be duller at this size.`;
    case 'UNFINISHED_RECORDING':
      return t`This recording was cut off. It is taken up to its last whole frame, at ${{ length: formatLength(notice.durationMs) }}.`;
    case 'SUBTITLES_LOST':
      return t`Its subtitles are left out.`;
    case 'SOME_SUBTITLES_LOST':
      return t`Some of its subtitles are left out.`;
    case 'SUBTITLES_TURNED_ON':
      return t`Its subtitles were off. In this format they start on.`;
    case 'POSITION_SUBTITLES_LOST':
      return t`The subtitles that log its position are left out.`;
    case 'CHAPTERS_LOST':
      return t`Its chapters are left out.`;
    case 'ALREADY_SMALL':
      return t`This video is already small. You get a copy without its location.`;
    case 'FITS_ALREADY':
      return t`This video fits already. You get a copy without its location.`;
    case 'PARTS_FIT_ALREADY':
      return t`The parts fit as they are, so the picture is copied.`;
    case 'LARGER':
      return t`These settings make the file larger.`;
    case 'LITTLE_TO_SAVE':
      return t`There is little to save with these settings.`;
    case 'BITRATE_RAISED':
      return t`This saves less than usual, to keep the picture clear.`;
    case 'SAVING_CAPPED':
      return t`Presets and Custom save at most ${{ percent: formatPercent(MAX_SAVING_PCT) }}. To go smaller, use Fit under.`;
    case 'POOR_UNDER_LIMIT':
      return t`The picture will be poor at this size. A shorter part would look better.`;
    case 'POOR_IN_PARTS':
      return t`The picture will be poor at this size. More parts would look better.`;
    case 'POOR_BITRATE':
      return t`With so few bits, the picture will visibly suffer.`;
  }
}
