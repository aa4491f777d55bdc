import { format } from 'date-fns/format';
import type { GalleryKind } from '../../store/freeSpace/listing';
import type { GalleryJob } from '../../store/freeSpace/replacements';
import type { Reason } from '../../store/storage/replacementFormat';
import { FAILURE_CODES, type FailureCode } from '../../utils/media/failure';
import { failureMessage } from '../../utils/text/messages';
import { describeNotice } from '../../utils/text/notices';

const LEFT = 'This video is left as it is.';

const REASONS: Record<Exclude<Reason, FailureCode>, string> = {
  slowMotion: `${LEFT} Photos makes its slow motion, and a copy would lose it.`,
  cinematic: `${LEFT} A copy of a cinematic video would lose its focus and depth.`,
  spatial: `${LEFT} A copy of a spatial video would be flat.`,
  edited: `${LEFT} It was edited in Photos, and a copy couldn't keep both versions.`,
  inCloud: `${LEFT} It is only in iCloud, and takes almost no space here.`,
  notOurs: `${LEFT} It belongs to another app or device, which would miss it.`,
  withheld: `${LEFT} The gallery doesn't hand over its file.`,
  unmovable: `${LEFT} Its folder is read-only, or on another disk than the bin.`,
  hardLinked: `${LEFT} Its file has a second name, which would keep the space.`,
  hasCopy: 'Its smaller copy is in the gallery already.',
  gone: 'The original is no longer in the gallery.',
  changed: 'The original has changed since it was read, so it stays.',
  noRoom: 'No room for its copy yet.',
  notSaved: "Its copy couldn't be saved to the gallery, so the original stays. Try again.",
  copyGone: 'Its copy is gone, and has to be made again.',
  copyUnread: "Its copy couldn't be read back from the gallery, so the original stays. Try again.",
  copyBroken:
    "Its copy in the gallery isn't whole, so the original stays. Delete that copy there, and try again.",
  notBinned: "Its copy is in the gallery. The original wasn't moved.",
  lost: 'The original has left the gallery, and its copy there is gone or changed. Restore the original from the bin.',
};

const isCode = (reason: Reason): reason is FailureCode =>
  FAILURE_CODES.some(code => code === reason);

export const describeReason = (reason: Reason): string =>
  isCode(reason) ? failureMessage(reason) : REASONS[reason];

export const formatDay = (at: number | string): string => format(at, 'd MMM yyyy');

interface BinWords {
  name: string;
  /** When the space comes back. */
  emptying: string;
  notCarried: string;
}

export const BINS: Record<GalleryKind, BinWords> = {
  ios: {
    name: 'Recently Deleted',
    emptying: 'The space returns when you empty Recently Deleted in Photos, or after 30 days.',
    notCarried:
      'favourites, captions, people, sharing, albums beyond the first, and a date or place that you changed in Photos. With iCloud Photos, the originals leave your other devices too.',
  },
  android: {
    name: 'the bin',
    emptying:
      'The space returns when you empty the bin in your gallery or Files app, or after 30 days.',
    notCarried:
      "favourites, edits, captions and albums that your gallery app keeps to itself. A copy of a video from outside the camera's DCIM folder goes into an album of the same name there.",
  },
  folder: {
    name: 'the bin',
    emptying:
      'The space returns when you empty the folder "Video Compressor Bin", which is in the gallery\'s folder.',
    notCarried: 'file names, and the favourites, tags and edits that other programs keep.',
  },
};

const DAY_MS = 86_400_000;

/** What this video's copy lacks. A phone's gallery dates a copy by what its file holds. */
export function lossesOf(job: GalleryJob, kind: GalleryKind): string[] {
  const { original, capturedAt, sentences } = job.replacement;
  const losses = sentences ?? ('losses' in job ? job.losses : undefined)?.map(describeNotice) ?? [];
  const moves = !capturedAt || Math.abs(Date.parse(capturedAt) - original.takenAt) > DAY_MS;
  const day = capturedAt ? formatDay(capturedAt) : 'today';
  return moves && kind !== 'folder'
    ? [...losses, `The gallery may date its copy ${day}, not ${formatDay(original.takenAt)}.`]
    : losses;
}
