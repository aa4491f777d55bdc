import { t } from '@lingui/core/macro';
import type { GalleryKind } from '../../store/freeSpace/listing';
import {
  isBinned,
  outcomeOf,
  type GalleryJob,
  type Line,
} from '../../store/freeSpace/replacements';
import type { Reason } from '../../store/storage/replacementFormat';
import { FAILURE_CODES, type FailureCode } from '../../utils/media/failure';
import { formatDate } from '../../utils/text/i18n';
import { joinFacts } from '../../utils/text/lists';
import { describeNotice } from '../../utils/text/notices';
import { pastFailureMessage } from '../../utils/text/pastFailures';
import { describeSizes } from '../../utils/text/savings';
import { formatBytes } from '../../utils/text/units';

const LEFT = t`This video is left as it is.`;

const REASONS: Record<Exclude<Reason, FailureCode>, string> = {
  slowMotion: `${LEFT} ${t`Photos makes its slow motion, and a copy would lose it.`}`,
  cinematic: `${LEFT} ${t`A copy of a cinematic video would lose its focus and depth.`}`,
  spatial: `${LEFT} ${t`A copy of a spatial video would be flat.`}`,
  edited: `${LEFT} ${t`It was edited in Photos, and a copy couldn't keep both versions.`}`,
  inCloud: `${LEFT} ${t`It is only in iCloud, and takes almost no space here.`}`,
  notOurs: `${LEFT} ${t`It belongs to another app or device, which would miss it.`}`,
  withheld: `${LEFT} ${t`The gallery doesn't hand over its file.`}`,
  unmovable: t`It can't be moved: its folder or the bin is read-only, or they are on different disks.`,
  hardLinked: `${LEFT} ${t`Its file has a second name, which would keep the space.`}`,
  otherFormat: t`Only MP4 and MOV videos can be shrunk.`,
  hasCopy: t`Its smaller copy is in the gallery too.`,
  isCopy: t`This is a smaller copy. Its original is in the gallery too.`,
  gone: t`The original is no longer where it was.`,
  changed: t`The original has changed since it was read, so it stays.`,
  noRoom: t`No room for its copy yet.`,
  notSaved: t`Its copy couldn't be saved to the gallery, so the original stays. Try again.`,
  copyGone: t`Its copy was gone, so the original stayed. Try again.`,
  copyUnread: t`Its copy can't be read from the gallery now, so the original is kept.`,
  copyBroken: t`Its copy in the gallery isn't whole, so the original is kept. Delete that copy, and try again.`,
  copyUnchecked: t`An earlier version of the app made its copy, which may lack details. Look at it before you empty the bin yourself.`,
  failed: t`The system couldn't do that. Try again.`,
  lost: t`Its copy is gone or changed. Restore the original.`,
  changedInBin: t`It has changed since it was chosen. Restore it, and look at it.`,
  notInSight: t`The app can't see it in the bin now.`,
  restored: t`It was restored from the bin.`,
  originalGone: t`Its original is gone or changed, so its copy is kept.`,
};

const isCode = (reason: Reason): reason is FailureCode =>
  FAILURE_CODES.some(code => code === reason);

/** A failure is told in the past tense, since its cause may have passed. */
export const describeReason = (reason: Reason): string =>
  isCode(reason) ? pastFailureMessage(reason) : REASONS[reason];

export const formatDay = (at: number | string): string =>
  formatDate(at, { day: 'numeric', month: 'short', year: 'numeric' });

/** Nothing tells an app what Recently Deleted still holds. */
export const describeWaiting = (kind: GalleryKind, bytes: number): string =>
  kind === 'ios'
    ? t`Up to ${{ size: formatBytes(bytes) }} in Recently Deleted`
    : t`${{ size: formatBytes(bytes) }} waiting in the bin`;

/** What is said before Replace. */
export const BEFORE_REPLACING: Record<GalleryKind, { carried: string; bin: string }> = {
  ios: {
    carried: t`Each copy gets its original's name, date, place, favourite and albums, but not its caption, people or sharing.`,
    bin: t`You can restore the originals from Recently Deleted for 30 days. With iCloud Photos, they leave your other devices too.`,
  },
  android: {
    carried: t`Each copy gets its original's name, folder, date, place and favourite, but not what a gallery app keeps to itself, such as its own albums.`,
    bin: t`You can restore the originals from the bin for 30 days.`,
  },
  folder: {
    carried: t`Each copy gets its original's name, folder, date and place, but not the system's own tags.`,
    bin: t`You can restore the originals until the bin is emptied.`,
  },
};

export const IOS_STEPS = {
  undo: t`In Photos, open Recently Deleted, select the video and tap Recover. Then delete its smaller copy, if it has one.`,
  empty: t`In Photos, open Recently Deleted, tap Select, choose the videos and tap Delete.`,
};

/** What this video's copy lacks. */
export const lossesOf = (job: GalleryJob): string[] =>
  job.replacement.sentences ??
  ('losses' in job ? job.losses : undefined)?.map(describeNotice) ??
  [];

export const sizesOf = ({ job, copyBytes }: Line): string =>
  copyBytes === null
    ? formatBytes(job.replacement.original.sizeBytes)
    : describeSizes(job.replacement.original.sizeBytes, copyBytes);

/** Its original is in the bin, and may be all that there is of the video. */
export const isAtRisk = ({ replacement: { original, copy } }: GalleryJob): boolean =>
  original.bin?.state === 'in' && copy?.stamp === '';

/** The sentences of a video for which there is nothing to choose. `snag` is why the last try came no further. */
export function describeLine(line: Line, snag: Reason | null | undefined): string[] {
  const { job, stage } = line;
  const { original, copy } = job.replacement;
  const outcome = outcomeOf(job);
  const figures = joinFacts([sizesOf(line), original.bin && formatDay(original.bin.since)]);
  const told = {
    waiting: [!snag && t`Its copy is still to be made.`],
    ready: [],
    binned: [figures],
    replaced: [
      figures,
      copy?.stamp && copy.name !== original.name && t`Its copy is called ${{ name: copy.name }}.`,
      !snag && isAtRisk(job) && REASONS.lost,
    ],
    left: [
      outcome ? describeReason(outcome) : t`You kept the original.`,
      outcome !== 'hasCopy' &&
        copy?.stamp &&
        !isBinned(copy) &&
        t`Its smaller copy is in the gallery.`,
      copy?.bin?.state === 'in' && t`Its smaller copy was moved to the bin.`,
    ],
  }[stage];
  const losses = copy?.stamp && !isBinned(copy) ? lossesOf(job) : [];
  return [...told, ...losses, snag && describeReason(snag)].filter(
    (each): each is string => !!each,
  );
}
