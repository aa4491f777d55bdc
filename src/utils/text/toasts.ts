import { plural, t } from '@lingui/core/macro';
import type { FailureCode } from '../media/failure';
import { failureMessage } from './messages';

const PLAIN = {
  detailsCopied: t`Details copied. They hold no file name or place.`,
  detailsNotCopied: t`Couldn't copy the details. Try again.`,
  notRenamed: t`Couldn't rename it. The file is unchanged.`,
  notDiscarded: t`Couldn't discard them. Try again.`,
  someFilesKept: t`Some files were kept: they may belong to rows that can't be shown now.`,
};

/** `of` is how many files or rows the action was given. */
export type Toast =
  | { code: keyof typeof PLAIN }
  | { code: 'sharesWait' | 'copiesKept' | 'binned' | 'notBinned'; count: number }
  | { code: 'notDeleted'; count: number; of: number }
  | { code: 'notSaved'; count: number; of: number; toGallery: boolean; cause: FailureCode }
  | { code: 'notShared'; count: number; cause: FailureCode }
  | { code: 'settingsNotOpened' | 'freeSpaceFailed'; cause: FailureCode }
  | { code: 'skipped'; of: number; unmade: number; missing: number; savedBefore: number };

const withAdvice = (sentence: string, cause: FailureCode) =>
  `${sentence} ${cause === 'UNEXPECTED' ? t`Try again.` : failureMessage(cause)}`;

function describeSkipped({
  of,
  unmade,
  missing,
  savedBefore,
}: Toast & { code: 'skipped' }): string {
  if (of === 1 && missing === 1) {
    return t`This file was deleted or emptied outside the app.`;
  }
  const sentences = [
    missing > 0 && plural({ count: missing }, { other: 'Skipped # whose file is missing.' }),
    unmade > 0 && plural({ count: unmade }, { other: 'Skipped # that made no file.' }),
    savedBefore > 0 && plural({ count: savedBefore }, { other: 'Skipped # already saved.' }),
  ];
  return sentences.filter(Boolean).join(' ');
}

function describeToast(toast: Toast): string {
  switch (toast.code) {
    case 'sharesWait':
      return plural(
        { count: toast.count },
        {
          one: '# shared video will wait until you finish here.',
          other: '# shared videos will wait until you finish here.',
        },
      );
    case 'copiesKept':
      return plural(
        { count: toast.count },
        { one: '# smaller video kept in My Files.', other: '# smaller videos kept in My Files.' },
      );
    case 'binned':
      return plural(
        { count: toast.count },
        { one: '# video moved to the bin.', other: '# videos moved to the bin.' },
      );
    case 'notBinned':
      return plural(
        { count: toast.count },
        {
          one: `# video couldn't be moved. The list says why.`,
          other: `# videos couldn't be moved. The list says why.`,
        },
      );
    case 'notDeleted':
      return toast.of === 1
        ? t`Couldn't delete the file. Try again.`
        : t`Couldn't delete ${{ count: toast.count }} of the files. Try again.`;
    case 'notSaved': {
      const one = toast.toGallery ? t`Couldn't save to the gallery.` : t`Couldn't save to Files.`;
      const several = t`Couldn't save ${{ count: toast.count }} of the files.`;
      return withAdvice(toast.of === 1 ? one : several, toast.cause);
    }
    case 'notShared':
      return withAdvice(
        toast.count === 1 ? t`Couldn't share it.` : t`Couldn't share them.`,
        toast.cause,
      );
    case 'settingsNotOpened':
      return withAdvice(t`Couldn't open Settings.`, toast.cause);
    case 'freeSpaceFailed':
      return withAdvice(t`Couldn't finish that. No video is lost.`, toast.cause);
    case 'skipped':
      return describeSkipped(toast);
    default:
      return PLAIN[toast.code];
  }
}

export const describeToasts = (toasts: readonly Toast[]): string | null =>
  toasts.map(describeToast).join(' ') || null;
