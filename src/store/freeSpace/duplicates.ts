/** Only files of one size are read, a few kilobytes each, and only those that agree there are read whole. */
import { lruMemoize } from '@reduxjs/toolkit';
import type { GalleryVideo, Library } from '../../utils/device/types';
import type { Thunk } from '../types';
import { mustRead } from './checks';
import { duplicateSeen } from './listing';
import type { Listed } from './prospects';
import { alone, isStopping } from './work';

/** Worked out only once a row asks, and so after the first screen. */
const bySize = lruMemoize((videos: GalleryVideo[]) => {
  const groups = new Map<number, GalleryVideo[]>();
  for (const video of videos.filter(({ sizeBytes }) => sizeBytes > 0)) {
    const group = groups.get(video.sizeBytes) ?? [];
    groups.set(video.sizeBytes, group);
    group.push(video);
  }
  return groups;
});

/** A sample lasts as long as its listing, and a digest as long as its file's stamp. */
const samples = new WeakMap<GalleryVideo, Promise<string | null>>();
const digests = new Map<string, Promise<string | null>>();

function sampleOf(library: Library, video: GalleryVideo) {
  const sample = samples.get(video) ?? library.sample(video).catch(() => null);
  samples.set(video, sample);
  return sample;
}

async function digestOf(library: Library, { id }: GalleryVideo) {
  const found = await library.look(id);
  if (found?.obstacle !== null) {
    return null;
  }
  const key = `${id} ${found.file.stamp}`;
  const digest = digests.get(key) ?? library.digest({ id });
  digests.set(key, digest);
  return digest.catch(error => {
    digests.delete(key);
    throw error;
  });
}

/** Whether one of the others has the bytes of `video`, and is in the gallery now. */
async function hasDuplicate(
  library: Library,
  video: GalleryVideo,
  others: GalleryVideo[],
  isOff: () => boolean,
) {
  for (const other of others) {
    if (isOff()) {
      break;
    }
    const sample = other.id !== video.id && (await sampleOf(library, video));
    const digest =
      sample && sample === (await sampleOf(library, other)) && (await digestOf(library, video));
    if (digest && digest === (await digestOf(library, other))) {
      return true;
    }
  }
  return false;
}

/** For a row that is in view. */
export const markIfDuplicate =
  (video: GalleryVideo, signal: AbortSignal): Thunk =>
  async (dispatch, getState, { device: { library } }) => {
    const others = bySize(getState().listing.videos).get(video.sizeBytes) ?? [];
    const isDuplicate = await hasDuplicate(library, video, others, () => signal.aborted).catch(
      () => false,
    );
    if (!signal.aborted) {
      dispatch(duplicateSeen({ id: video.id, isDuplicate }));
    }
  };

/**
 * The ids that must stay if one of each video is to: the oldest of duplicates that are all chosen, an
 * original that is chosen with its copy, and one that was shown as a duplicate of a file that has gone.
 */
export const lastOnesAmong = (chosen: Listed[]): Thunk<string[] | undefined> =>
  alone(async (dispatch, getState, { device: { library } }) => {
    await dispatch(mustRead());
    const { videos, duplicates } = getState().listing;
    const going = new Set(chosen.map(({ video }) => video.id));
    const isOff = () => isStopping(getState());
    const last: string[] = [];
    for (const { video, noted, pairedWith } of [...chosen].sort(
      (a, b) => a.video.takenAt - b.video.takenAt,
    )) {
      const others = bySize(videos).get(video.sizeBytes) ?? [];
      const among = (goes: boolean) =>
        hasDuplicate(
          library,
          video,
          others.filter(({ id }) => going.has(id) === goes),
          isOff,
        );
      const isPairGoing =
        pairedWith !== null &&
        (going.has(pairedWith) ? noted === 'hasCopy' : !(await library.look(pairedWith)));
      if (!(await among(false)) && (isPairGoing || duplicates[video.id] || (await among(true)))) {
        last.push(video.id);
        going.delete(video.id);
      }
    }
    return isOff() ? undefined : last;
  });
