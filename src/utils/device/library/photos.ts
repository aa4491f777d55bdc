/**
 * iOS's gallery. camera-roll only lists it. Its way to a video's file downloads from iCloud, and tells
 * of no edit, cinematic or spatial video. Its save takes one album, and no name, date or favourite.
 */
import { CameraRoll, type PhotoIdentifier } from '@react-native-camera-roll/camera-roll';
import { check, PERMISSIONS, request, RESULTS } from 'react-native-permissions';
import type { GalleryAccess, GalleryVideo, Obstacle, Whereabouts } from '../types';
import Photos, { type Asset } from './native/NativePhotosIOS';
import { linked, present, type Location, type PhoneGallery } from './phoneGallery';

export const PHOTOS_SCHEME = 'ph://';

/** Photos cannot sort by size, and is asked for each one's apart. So pages grow from a small first. */
const FIRST_PAGE = 100;
const LARGEST_PAGE = 1600;
const THUMBNAIL = { width: 228, height: 228 };

/** The bits of `PHAssetMediaSubtype`. */
const SUBTYPES = [
  ['spatial', 10],
  ['slowMotion', 17],
  ['cinematic', 21],
] as const;

async function access(ask: boolean): Promise<GalleryAccess> {
  const status = await (ask ? request : check)(PERMISSIONS.IOS.PHOTO_LIBRARY);
  if (status === RESULTS.GRANTED || status === RESULTS.LIMITED) {
    return status === RESULTS.GRANTED ? 'full' : 'limited';
  }
  return status === RESULTS.DENIED && !ask ? 'unasked' : 'denied';
}

/** Those that rule out the bin too come first. */
function obstacleOf({ path, inCloud, subtypes, edited, deletable }: Asset): Obstacle | null {
  if (!deletable || (inCloud && !path)) {
    return deletable ? 'inCloud' : 'notOurs';
  }
  const [special] = SUBTYPES.find(([, bit]) => Math.floor(subtypes / 2 ** bit) % 2 === 1) ?? [];
  return special ?? (edited ? 'edited' : path ? null : 'withheld');
}

/** How many calls are reading each asset, and the assets that the engine reads until they are released. */
const readers = new Map<string, number>();
const inEngine = new Set<string>();

function letGoIfUnused(id: string): void {
  if (!readers.get(id) && !inEngine.has(id)) {
    readers.delete(id);
    linked(Photos).letGo(id);
  }
}

async function at<T>(
  id: string,
  withIt: (found: (Location & Asset) | null) => Promise<T> | T,
): Promise<T> {
  readers.set(id, (readers.get(id) ?? 0) + 1);
  try {
    const asset = await linked(Photos).describe(id);
    return await withIt(asset && { ...asset, obstacle: obstacleOf(asset) });
  } finally {
    readers.set(id, (readers.get(id) ?? 1) - 1);
    letGoIfUnused(id);
  }
}

/** Photos lends a path only to the launch that asked, so each step asks. It lasts until `releaseInPhotos`. */
export function pathInPhotos(address: string): Promise<string> {
  const id = address.slice(PHOTOS_SCHEME.length);
  inEngine.add(id);
  return at(id, found => present(found?.path));
}

export async function releaseInPhotos(address: string): Promise<void> {
  const id = address.slice(PHOTOS_SCHEME.length);
  inEngine.delete(id);
  letGoIfUnused(id);
}

function videoOf({ node }: PhotoIdentifier): GalleryVideo {
  const { filename, fileSize, playableDuration, width, height } = node.image;
  const durationMs = Math.round(playableDuration * 1000);
  return {
    id: node.id,
    name: filename ?? 'video',
    folder: '',
    sizeBytes: fileSize ?? 0,
    takenAt: node.timestamp * 1000,
    shape: durationMs && width && height ? { durationMs, width, height } : null,
    obstacle: node.subTypes.includes('VideoHighFrameRate') ? 'slowMotion' : null,
  };
}

export const photos: PhoneGallery = {
  kind: 'ios',
  access,
  at,

  async list(onFound) {
    let videos: GalleryVideo[] = [];
    let after: string | undefined;
    for (let first = FIRST_PAGE; ; first = Math.min(first * 2, LARGEST_PAGE)) {
      const { edges, page_info: page } = await CameraRoll.getPhotos({
        first,
        after,
        assetType: 'Videos',
        include: ['filename', 'fileSize', 'imageSize', 'playableDuration'],
      });
      videos = [...videos, ...edges.map(videoOf)];
      if (!page.has_next_page) {
        return videos;
      }
      after = page.end_cursor;
      onFound(videos);
    }
  },

  addressOf: id => PHOTOS_SCHEME + id,

  async glance({ id }) {
    const options = { allowNetworkAccess: false, targetSize: THUMBNAIL, quality: 0.7 };
    const [url, found] = await Promise.all([
      CameraRoll.getPhotoThumbnail(id, options).then(
        ({ thumbnailBase64 }) => `data:image/jpeg;base64,${thumbnailBase64}`,
        () => null,
      ),
      at(id, asset => asset),
    ]);
    return { url, folder: found?.album ?? '', obstacle: found?.obstacle ?? null };
  },

  async trace(files) {
    const places: Whereabouts[] = [];
    for (const { id } of files) {
      places.push(await at(id, found => (found ? { place: 'gallery', id } : { place: 'unknown' })));
    }
    return places;
  },

  addCopy: (path, originalId) =>
    at(originalId, found => linked(Photos).addCopy(path, originalId, present(found).name)),
  // Photos lets two videos have one name, so a copy has its original's from the start.
  rename: async id => id,
  ask: async (action, ids) => action === 'bin' && linked(Photos).bin(ids),
};
