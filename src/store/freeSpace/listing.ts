/** What the gallery holds, and what each of its videos promises. None of it is stored. */
import { createSelector, createSlice, type PayloadAction } from '@reduxjs/toolkit';
import {
  MAX_VIDEOS,
  type GalleryAccess,
  type GalleryKind,
  type GalleryVideo,
  type Glance,
  type Loan,
} from '../../utils/device/types';
import { cautiousKeptBytes } from '../../utils/media/tools/keep';
import { selectDoneJobs } from '../jobs';
import type { Reason } from '../storage/replacementFormat';
import type { RootState, SyncThunk, Thunk } from '../types';

export type { GalleryAccess, GalleryKind } from '../../utils/device/types';

export const MOST_CHOSEN = MAX_VIDEOS;

type Seen = Omit<Glance, 'picture'>;

export interface Listing {
  /** Null until it is known. */
  access: GalleryAccess | null;
  status: 'idle' | 'listing' | 'listed' | 'failed';
  videos: GalleryVideo[];
  /** False while `videos` are only those that were found first. */
  whole: boolean;
  /** What a closer look at a row added, by id. */
  seen: Record<string, Seen>;
  freeBytes: number | null;
}

const initialState: Listing = {
  access: null,
  status: 'idle',
  videos: [],
  whole: false,
  seen: {},
  freeBytes: null,
};

export const listingSlice = createSlice({
  name: 'listing',
  initialState,
  reducers: {
    listingChanged(listing, { payload }: PayloadAction<Partial<Listing>>) {
      Object.assign(listing, payload);
    },
    videoSeen(listing, { payload: { id, ...seen } }: PayloadAction<{ id: string } & Seen>) {
      listing.seen[id] = seen;
    },
    /** The gallery is about to change. */
    listingDropped: ({ access }) => ({ ...initialState, access }),
  },
});

export const { listingDropped } = listingSlice.actions;
const { listingChanged, videoSeen } = listingSlice.actions;

const mayRead = (access: GalleryAccess | null): boolean =>
  access === 'full' || access === 'limited';

/** Only `ask` can bring up the system's prompt. Says whether the gallery may be read. */
export const checkAccess =
  ({ ask = false } = {}): Thunk<boolean> =>
  async (dispatch, getState, { device }) => {
    const found = await device.library.access(ask);
    // Android tells of a refusal only in the answer to its prompt.
    const stillDenied = found === 'unasked' && getState().listing.access === 'denied';
    dispatch(listingChanged({ access: stillDenied ? 'denied' : found }));
    return mayRead(found);
  };

export const listGallery =
  ({ ask = false } = {}): Thunk =>
  async (dispatch, getState, { device }) => {
    // Frozen, so that the store does not walk each of thousands.
    const found = (videos: GalleryVideo[]) => Object.freeze(videos) as GalleryVideo[];
    try {
      const [allowed, freeBytes] = await Promise.all([
        dispatch(checkAccess({ ask })),
        device.files.freeBytes(),
      ]);
      if (!allowed || getState().listing.status === 'listing') {
        return;
      }
      // A list that is on the screen stays until the new one is whole.
      const isFirst = getState().listing.videos.length === 0;
      dispatch(listingChanged({ status: 'listing', freeBytes }));
      const videos = await device.library.list(
        some => isFirst && dispatch(listingChanged({ videos: found(some) })),
      );
      dispatch(listingChanged({ status: 'listed', videos: found(videos), whole: true }));
    } catch {
      dispatch(listingChanged({ status: 'failed', videos: [], whole: false }));
    }
  };

export const galleryKind =
  (): SyncThunk<GalleryKind> =>
  (_dispatch, _, { device }) =>
    device.library.kind;

/** A closer look at a row that is in view. Gives its picture, if it has one. */
export const glanceAt =
  (video: GalleryVideo, signal: AbortSignal): Thunk<Loan | null> =>
  async (dispatch, getState, { device }) => {
    const glance = await device.library.glance(video, signal).catch(() => null);
    const known = getState().listing.seen[video.id] ?? video;
    if (glance && (glance.obstacle !== known.obstacle || (glance.shape && !known.shape))) {
      dispatch(videoSeen({ id: video.id, shape: glance.shape, obstacle: glance.obstacle }));
    }
    return glance?.picture ?? null;
  };

/** As `outputName` writes it, and as a gallery numbers a name that is taken. */
const OUR_COPY = /_compress_\d{8}_\d{6}(_\d+)?( \(\d+\))?\.\w+$/;

export interface Listed {
  video: GalleryVideo;
  /** Why it was left as it is before. */
  noted: Reason | null;
}

/** Largest first, without the app's own copies. Those that are known to be left as they are come last. */
export const selectListed = createSelector(
  [
    (state: RootState) => state.listing.videos,
    (state: RootState) => state.listing.whole,
    (state: RootState) => state.notes,
    selectDoneJobs,
  ],
  (videos, whole, all, jobs): Listed[] => {
    const ours = new Map(jobs.map(job => [job.outputName, job.outputSizeBytes]));
    const notes = new Map(all.map(note => [note.id, note]));
    const moved = all.filter(({ takenAt }) => takenAt !== undefined);
    const notedCopies = new Set(all.map(({ copyId }) => copyId));
    const copyIds = new Set(videos.map(({ id }) => id).filter(id => notedCopies.has(id)));
    function notedOf({ id, sizeBytes, takenAt }: GalleryVideo): Reason | null {
      const note =
        notes.get(id) ??
        moved.find(each => each.sizeBytes === sizeBytes && each.takenAt === takenAt);
      // A list that is not whole may not have come to the copy yet.
      const holds =
        note?.sizeBytes === sizeBytes && (!note.copyId || !whole || copyIds.has(note.copyId));
      return holds ? note.reason : null;
    }
    const isOurs = ({ id, name, sizeBytes }: GalleryVideo) =>
      OUR_COPY.test(name) || ours.get(name) === sizeBytes || copyIds.has(id);
    const isLeft = ({ video, noted }: Listed) => Number(Boolean(noted ?? video.obstacle));
    return videos
      .filter(video => !isOurs(video))
      .map(video => ({ video, noted: notedOf(video) }))
      .sort((a, b) => isLeft(a) - isLeft(b) || b.video.sizeBytes - a.video.sizeBytes);
  },
);

export interface Prospect {
  /** Why it is expected to be left as it is. */
  reason: Reason | null;
  /** False where trying could only end in that reason. */
  mayTry: boolean;
  /** The cautious forecast of its copy. Null until its length is known. */
  forecastBytes: number | null;
  durationMs: number | null;
}

export function prospectOf({ video, noted }: Listed, seen: Seen | undefined): Prospect {
  const { shape } = seen ?? video;
  const obstacle = video.obstacle ?? seen?.obstacle;
  return {
    reason: obstacle ?? noted,
    mayTry: !obstacle && noted !== 'hasCopy',
    forecastBytes: shape && cautiousKeptBytes({ ...shape, sizeBytes: video.sizeBytes }),
    durationMs: shape && shape.durationMs,
  };
}

/** The ids of the largest videos that are not known to promise nothing. */
export const worthChoosing = (): SyncThunk<string[]> => (_, getState) =>
  selectListed(getState())
    .filter(row => {
      const { id, sizeBytes } = row.video;
      const { reason, forecastBytes } = prospectOf(row, getState().listing.seen[id]);
      return !reason && forecastBytes !== sizeBytes;
    })
    .slice(0, MOST_CHOSEN)
    .map(({ video }) => video.id);
