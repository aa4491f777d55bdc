/** Which of the gallery's videos are listed, and what each promises. */
import { createSelector } from '@reduxjs/toolkit';
import type { GalleryVideo } from '../../utils/device/types';
import { cautiousKeptBytes, COMPRESSED_NAME } from '../../utils/media/keep/plan';
import { sumOf } from '../../utils/media/numbers';
import { isKeep } from '../../utils/media/tools/catalogue';
import { selectDoneJobs, selectJobs } from '../jobs';
import type { Notes, Reason } from '../storage/replacementFormat';
import type { RootState, SyncThunk } from '../types';
import { mayBin, MOST_CHOSEN, type Seen } from './listing';
import { selectNotes } from './notes';

/** Keep takes only MP4 and MOV, of which M4V and 3GP are kinds. */
const OTHER_FORMAT = /\.(?!(mp4|mov|m4v|3gp)$)\w+$/i;

export interface Listed {
  video: GalleryVideo;
  /** What was found when it was tried before. */
  noted: Reason | null;
  /** For an original and its copy that both stand: the other one's id. */
  pairedWith: string | null;
  /** Another row has its name. */
  hasNamesake: boolean;
}

/** A copy's date of change is its original's only to the second. */
const traitsOf = (sizeBytes: number, takenAt: number) =>
  `${sizeBytes} ${Math.floor(takenAt / 1000)}`;

/** Finds a note's video or copy: by its id and size, or after a move by its size and date. */
function finderIn(videos: GalleryVideo[]) {
  const byId = new Map(videos.map(video => [video.id, video]));
  const byTraits = new Map(videos.map(video => [traitsOf(video.sizeBytes, video.takenAt), video]));
  return (
    id: string,
    { sizeBytes, takenAt }: Partial<Pick<Notes[number], 'sizeBytes' | 'takenAt'>> = {},
  ) => {
    const video = byId.get(id);
    if (video && video.sizeBytes === (sizeBytes ?? video.sizeBytes)) {
      return video;
    }
    return sizeBytes && takenAt !== undefined
      ? byTraits.get(traitsOf(sizeBytes, takenAt))
      : undefined;
  };
}

/** Largest first, and then those that cannot be shrunk. The app's own copy is listed only beside its original. */
export const selectListed = createSelector(
  [
    (state: RootState) => state.listing.videos,
    (state: RootState) => state.listing.whole,
    selectNotes,
    selectDoneJobs,
  ],
  (videos, whole, notes, jobs): Listed[] => {
    const find = finderIn(notes.length > 0 ? videos : []);
    const known = new Map<GalleryVideo, Pick<Listed, 'noted' | 'pairedWith'>>();
    for (const note of notes) {
      const video = find(note.id, note);
      const copy = note.copyId ? find(note.copyId, note.copy) : undefined;
      // A list that is not whole may not have come to the copy yet.
      if (video && (copy || !note.copyId || !whole)) {
        known.set(video, { noted: note.reason, pairedWith: copy?.id ?? null });
      }
      if (copy) {
        known.set(copy, { noted: 'isCopy', pairedWith: video?.id ?? null });
      }
    }
    const outputs = new Map(jobs.map(job => [job.outputName, job.outputSizeBytes]));
    const names = new Map<string, number>();
    const rows = videos.flatMap(video => {
      const { name, sizeBytes } = video;
      const { noted = null, pairedWith = null } = known.get(video) ?? {};
      if (
        !pairedWith &&
        (noted === 'isCopy' || COMPRESSED_NAME.test(name) || outputs.get(name) === sizeBytes)
      ) {
        return [];
      }
      names.set(name, (names.get(name) ?? 0) + 1);
      return {
        video,
        noted: noted ?? (OTHER_FORMAT.test(name) ? 'otherFormat' : null),
        pairedWith,
      };
    });
    const isLeft = ({ video, noted }: Listed) => Number(Boolean(noted ?? video.obstacle));
    return rows
      .map((row): Listed => ({ ...row, hasNamesake: names.get(row.video.name) !== 1 }))
      .sort((a, b) => isLeft(a) - isLeft(b) || b.video.sizeBytes - a.video.sizeBytes);
  },
);

export interface Prospect extends GalleryVideo {
  /** Why it is expected to be left as it is. */
  reason: Reason | null;
  /** False where trying could only end in that reason. */
  mayShrink: boolean;
  mayBin: boolean;
  /** The cautious forecast of its copy. Null where it has a reason, and until its length is known. */
  forecastBytes: number | null;
}

const FOR_CERTAIN: (Reason | null)[] = ['hasCopy', 'isCopy', 'otherFormat'];

/** A video with what a glance has added, unless that was of an earlier file of its id. */
export function prospectOf({ video, noted }: Listed, glanced: Seen | undefined): Prospect {
  const seen = glanced?.sizeBytes === video.sizeBytes ? glanced : undefined;
  const { shape, folder } = seen ?? video;
  const obstacle = seen?.obstacle ?? video.obstacle;
  const reason = obstacle ?? noted ?? seen?.refusal ?? null;
  return {
    ...video,
    shape,
    folder,
    reason,
    mayShrink: !obstacle && !FOR_CERTAIN.includes(noted),
    mayBin: mayBin(obstacle),
    forecastBytes:
      shape && !reason ? cautiousKeptBytes({ ...shape, sizeBytes: video.sizeBytes }) : null,
  };
}

/** The ids of the largest videos that are not known to promise nothing. */
export const worthChoosing = (): SyncThunk<string[]> => (_, getState) =>
  selectListed(getState())
    .map(row => prospectOf(row, getState().listing.seen[row.video.id]))
    .filter(({ reason, forecastBytes, sizeBytes }) => !reason && forecastBytes !== sizeBytes)
    .slice(0, MOST_CHOSEN)
    .map(({ id }) => id);

type Shape = NonNullable<GalleryVideo['shape']>;

const workOf = ({ width, height, durationMs }: Shape) => width * height * durationMs;

const PACE_FROM_LAST = 20;

/** The time that this device's last Keep jobs took for their pixels and their length. Null before the first. */
export const selectPace = createSelector([selectJobs], jobs => {
  const timed = jobs
    .flatMap(job =>
      isKeep(job.request) && 'tookMs' in job && job.tookMs && job.picture && job.durationMs
        ? { ...job.picture, durationMs: job.durationMs, tookMs: job.tookMs }
        : [],
    )
    .slice(0, PACE_FROM_LAST);
  return timed.length > 0 ? sumOf(timed, job => job.tookMs) / sumOf(timed, workOf) : null;
});

/** One whose length is not known is taken to be like the others. */
export function timeToShrink(videos: GalleryVideo[], pace: number | null): number | null {
  const shapes = videos.flatMap(({ shape }) => shape ?? []);
  return pace && shapes.length > 0
    ? (pace * sumOf(shapes, workOf) * videos.length) / shapes.length
    : null;
}
