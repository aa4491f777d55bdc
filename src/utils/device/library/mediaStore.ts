/**
 * Android's gallery. camera-roll is of no use here: it opens every file to list its length, saves
 * everything under DCIM, and deletes for good.
 */
import { Platform } from 'react-native';
import { checkMultiple, PERMISSIONS, requestMultiple, RESULTS } from 'react-native-permissions';
import type { GalleryAccess, GalleryVideo, Obstacle } from '../types';
import MediaStore, { type Row } from './native/NativeMediaStoreAndroid';
import { linked, present, type PhoneGallery } from './phoneGallery';

const ANDROID_11 = 30;
const ANDROID_13 = 33;
const ANDROID_14 = 34;
const FIRST_PAGE = 100;
const ALL = 2 ** 31 - 1;

const uriOf = (id: string) => `content://media/external_primary/video/media/${id}`;

async function access(ask: boolean): Promise<GalleryAccess> {
  const version = Number(Platform.Version);
  if (version < ANDROID_11) {
    return 'unavailable';
  }
  const { ACCESS_MEDIA_LOCATION: place, READ_MEDIA_VISUAL_USER_SELECTED: some } =
    PERMISSIONS.ANDROID;
  const all =
    PERMISSIONS.ANDROID[version < ANDROID_13 ? 'READ_EXTERNAL_STORAGE' : 'READ_MEDIA_VIDEO'];
  const wanted = version < ANDROID_14 ? [all, place] : [all, some, place];
  const statuses = await (ask ? requestMultiple(wanted) : checkMultiple(wanted));
  const has = (permission: (typeof wanted)[number]) => statuses[permission] === RESULTS.GRANTED;
  if (!has(all) && !has(some)) {
    return ask ? 'denied' : 'unasked';
  }
  if (!has(place)) {
    return 'placeHidden';
  }
  return has(all) ? 'full' : 'limited';
}

/** A chat, for one, would be left with a video that it cannot play. */
const obstacleOf = ({ folder }: Row): Obstacle | null =>
  /^Android\//i.test(folder) ? 'notOurs' : null;

function videoOf(row: Row): GalleryVideo {
  const { id, name, sizeBytes, durationMs, width, height } = row;
  return {
    id,
    name,
    folder: row.folder.replace(/\/$/, ''),
    sizeBytes,
    takenAt: row.takenAt || row.modifiedSeconds * 1000,
    shape: durationMs && width && height ? { durationMs, width, height } : null,
    obstacle: obstacleOf(row),
  };
}

const shown = (rows: Row[]) => rows.filter(row => !row.trashed);

const rowOf = async (id: string) => shown(await linked(MediaStore).videos([id], 1))[0];

export const mediaStore: PhoneGallery = {
  kind: 'android',
  access,

  async list(onFound) {
    const largest = await linked(MediaStore).videos(null, FIRST_PAGE);
    if (largest.length < FIRST_PAGE) {
      return shown(largest).map(videoOf);
    }
    onFound(shown(largest).map(videoOf));
    return shown(await linked(MediaStore).videos(null, ALL)).map(videoOf);
  },

  async at(id, withIt) {
    const row = await rowOf(id);
    return withIt(row ? { ...row, obstacle: obstacleOf(row) } : null);
  },

  async trace(files) {
    const rows = await linked(MediaStore).videos(
      files.map(({ id }) => id),
      ALL,
    );
    const seesAll = (await access(false)) === 'full';
    return files.map(({ id, name, sizeBytes, stamp }) => {
      const row = rows.find(each => each.id === id);
      // MediaStore numbers its rows anew when its database is rebuilt, so an id alone proves nothing.
      if (!row || (row.name !== name && row.sizeBytes !== sizeBytes)) {
        return { place: seesAll && !row ? 'nowhere' : 'unknown' };
      }
      // A file in the bin cannot be opened, so its row has to do. That one's date may lag, and never leads.
      const [stampBytes, stampMs = 0] = stamp.split(':').map(Number);
      const isChanged = row.sizeBytes !== stampBytes || row.modifiedSeconds * 1000 > stampMs;
      return row.trashed
        ? { place: 'bin', sizeBytes: row.sizeBytes, isChanged }
        : { place: 'gallery', id };
    });
  },

  // As `MediaStore.setRequireOriginal` writes it: a read that would have its place blanked then fails.
  addressOf: id => `${uriOf(id)}?requireOriginal=1`,
  // React Native's Image draws the system's thumbnail of such an address.
  glance: async ({ id, folder, obstacle }) => ({ url: uriOf(id), folder, obstacle }),
  addCopy: async (path, originalId) =>
    linked(MediaStore).addCopy(path, present(await rowOf(originalId))),
  rename: (id, name) =>
    linked(MediaStore)
      .rename(id, name)
      .then(() => id),
  ask: (action, ids) => linked(MediaStore).ask(action, ids),
};
