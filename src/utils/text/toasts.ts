import type { FailureCode } from '../media/failure';
import { failureMessage } from './messages';
import { formatCount } from './units';

const PLAIN = {
  detailsCopied: 'Details copied. They hold no file name or place.',
  detailsNotCopied: "Couldn't copy the details. Try again.",
  notRenamed: "Couldn't rename it. The file is unchanged.",
  notDiscarded: "Couldn't discard them. Try again.",
  someFilesKept: "Some files were kept: they may belong to rows that can't be shown now.",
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
  `${sentence} ${cause === 'UNEXPECTED' ? 'Try again.' : failureMessage(cause)}`;

function describeSkipped({
  of,
  unmade,
  missing,
  savedBefore,
}: Toast & { code: 'skipped' }): string {
  if (of === 1 && missing === 1) {
    return 'This file was deleted or emptied outside the app.';
  }
  const sentences = [
    missing > 0 && `Skipped ${missing} whose file is missing.`,
    unmade > 0 && `Skipped ${unmade} that made no file.`,
    savedBefore > 0 && `Skipped ${savedBefore} already saved.`,
  ];
  return sentences.filter(Boolean).join(' ');
}

function describeToast(toast: Toast): string {
  switch (toast.code) {
    case 'sharesWait':
      return `${formatCount(toast.count, 'shared video')} will wait until you finish here.`;
    case 'copiesKept':
      return `${formatCount(toast.count, 'smaller video')} kept in My Files.`;
    case 'binned':
      return `${formatCount(toast.count, 'video')} moved to the bin.`;
    case 'notBinned':
      return `${formatCount(toast.count, 'video')} couldn't be moved. The list says why.`;
    case 'notDeleted':
      return toast.of === 1
        ? "Couldn't delete the file. Try again."
        : `Couldn't delete ${toast.count} of the files. Try again.`;
    case 'notSaved': {
      const one = toast.toGallery ? "Couldn't save to the gallery." : "Couldn't save to Files.";
      const several = `Couldn't save ${toast.count} of the files.`;
      return withAdvice(toast.of === 1 ? one : several, toast.cause);
    }
    case 'notShared':
      return withAdvice(
        toast.count === 1 ? "Couldn't share it." : "Couldn't share them.",
        toast.cause,
      );
    case 'settingsNotOpened':
      return withAdvice("Couldn't open Settings.", toast.cause);
    case 'freeSpaceFailed':
      return withAdvice("Couldn't finish that. No video is lost.", toast.cause);
    case 'skipped':
      return describeSkipped(toast);
    default:
      return PLAIN[toast.code];
  }
}

export const describeToasts = (toasts: readonly Toast[]): string | null =>
  toasts.map(describeToast).join(' ') || null;
