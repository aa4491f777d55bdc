import { t } from '@lingui/core/macro';
import type { Deviation } from '../media/job/output/made';

/** What Result and the command line say where an output is not as it was promised. */
export const DEVIATION_TEXTS: Record<Deviation, string> = {
  PICTURE_ENCODED: t`The picture couldn't be copied after all, so it was encoded.`,
  SOUND_ENCODED: t`The sound couldn't be copied after all, so it was encoded.`,
  BECAME_H264: t`This device couldn't write HEVC after all, so this is H.264.`,
  BECAME_SDR: t`This device couldn't keep HDR after all, so this is in standard colour.`,
  PICTURE_SMALLER: t`The picture is smaller than planned, to reach the size.`,
  TRACKS_LOST: t`Only its picture and main sound could be kept after all.`,
};
