import { t } from '@lingui/core/macro';
import type { FailureCode } from '../media/failure';
import { failureMessage } from './messages';

const UNREAD = t`This video couldn't be read.`;

/** For the causes that may be over by now, and the advice that can no longer be followed. */
const PAST: Partial<Record<FailureCode, string>> = {
  UNREADABLE: `${UNREAD} ${t`It was damaged, or in a format that the app doesn't know.`}`,
  INCOMPLETE: t`This video was incomplete.`,
  SOUND_UNREADABLE: t`This video's sound couldn't be read.`,
  SOURCE_GONE: `${UNREAD} ${t`It had been moved or deleted, or the app could no longer open it.`}`,
  SOURCE_CHANGED: t`This video was still being written.`,
  READ_TOO_SLOW: t`Reading this video took too long.`,
  WONT_FIT: t`This video didn't fit in that size.`,
  OVER_ESTIMATE: t`This video didn't come out small enough.`,
  NO_STORAGE: t`There wasn't enough storage.`,
  FILE_TOO_BIG: t`The result was larger than a file may be on this storage.`,
  FOLDER_GONE: t`The folder for the result was gone.`,
  ENCODER_UNAVAILABLE: t`This format couldn't be written on this phone.`,
  ENGINE_UNAVAILABLE: t`The video engine wasn't running.`,
  BUSY: t`Another video was being worked on.`,
};

/** What a row of the history says of its failure. */
export const pastFailureMessage = (code: FailureCode): string => PAST[code] ?? failureMessage(code);
