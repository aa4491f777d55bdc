/** What the gallery holds. None of it is stored. */
import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import {
  MAX_VIDEOS,
  type GalleryAccess,
  type GalleryKind,
  type GalleryVideo,
  type Glance,
  type Loan,
  type PickedVideo,
} from '../../utils/device/types';
import type { Reason } from '../storage/replacementFormat';
import type { SyncThunk, Thunk } from '../types';

export type { GalleryAccess, GalleryKind } from '../../utils/device/types';

export const MOST_CHOSEN = MAX_VIDEOS;

export type Seen = Omit<Glance, 'picture'> & Pick<GalleryVideo, 'sizeBytes'>;

export interface Listing {
  /** Null until it is known. */
  access: GalleryAccess | null;
  status: 'idle' | 'listing' | 'listed' | 'failed';
  videos: GalleryVideo[];
  /** False while `videos` are only those that were found first. */
  whole: boolean;
  /** What a closer look at a row added, by id. */
  seen: Record<string, Seen>;
  /** The videos that were found to have the bytes of another. */
  duplicates: Record<string, true>;
  freeBytes: number | null;
}

const initialState: Listing = {
  access: null,
  status: 'idle',
  videos: [],
  whole: false,
  seen: {},
  duplicates: {},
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
    duplicateSeen(listing, { payload }: PayloadAction<{ id: string; isDuplicate: boolean }>) {
      if (payload.isDuplicate) {
        listing.duplicates[payload.id] = true;
      } else {
        delete listing.duplicates[payload.id];
      }
    },
    /** The gallery is about to change. */
    listingDropped: ({ access, freeBytes }) => ({ ...initialState, access, freeBytes }),
  },
});

export const { listingChanged, listingDropped, duplicateSeen } = listingSlice.actions;
const { videoSeen } = listingSlice.actions;

/** These rule out a copy, and not the bin. */
const ONLY_NO_COPY: Reason[] = ['slowMotion', 'cinematic', 'spatial', 'edited'];

export const mayBin = (obstacle: Reason | null): boolean =>
  !obstacle || ONLY_NO_COPY.includes(obstacle);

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

export const openInGallery =
  (video: Pick<GalleryVideo, 'id' | 'name'>): SyncThunk<PickedVideo> =>
  (_dispatch, _, { device }) =>
    device.library.open(video);

/** A closer look at a row that is in view. Gives its picture, if it has one. */
export const glanceAt =
  (video: GalleryVideo, signal: AbortSignal): Thunk<Loan | null> =>
  async (dispatch, _, { device }) => {
    const glance = await device.library.glance(video, signal).catch(() => null);
    if (!glance) {
      return null;
    }
    const { picture, ...seen } = glance;
    dispatch(videoSeen({ id: video.id, sizeBytes: video.sizeBytes, ...seen }));
    return picture;
  };
