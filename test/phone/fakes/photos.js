// The gallery, on real files: camera-roll, our two native modules, and react-native-permissions in
// front of them.

const fs = require('node:fs');
const path = require('node:path');
const { Platform } = require('react-native');
const { disk } = require('./disk');
const { grants } = require('./grants');

const PHOTO_LIBRARY = 'ios.permission.PHOTO_LIBRARY';
/** The API levels on which each exists, and the manifest declares it. */
const ANDROID_LEVELS = {
  WRITE_EXTERNAL_STORAGE: [0, 28],
  READ_EXTERNAL_STORAGE: [0, 32],
  ACCESS_MEDIA_LOCATION: [29, Infinity],
  READ_MEDIA_VIDEO: [33, Infinity],
  READ_MEDIA_VISUAL_USER_SELECTED: [34, Infinity],
};
const ANDROID = Object.fromEntries(
  Object.keys(ANDROID_LEVELS).map(name => [name, `android.permission.${name}`]),
);
const SUBTYPES = { spatial: 2 ** 10, slowMotion: 2 ** 17, cinematic: 2 ** 21 };

const isIos = () => Platform.OS === 'ios';
/** The answer to each permission that was asked for. */
const answers = new Map();
const has = permission => ['granted', 'limited'].includes(answers.get(permission));
/** Above the ids that the fixtures have. */
let lastId = 100;

const photos = {
  /** What a request for access comes to: 'granted', 'denied', 'blocked' or 'limited'. */
  access: 'granted',
  /** Android: ACCESS_MEDIA_LOCATION is refused. */
  hidesPlaces: false,
  /** The permissions asked for, in order. */
  requests: [],
  /** `{ name, album, sizeBytes }` for each video that the app has saved. */
  saved: [],
  /** Every video, in the gallery or not: its `place` is 'gallery', 'bin' or 'nowhere'. */
  assets: [],
  /** The ids in each of the system's prompts, and the user's answer to `(ids, action)`. */
  prompts: [],
  /** iOS: by id, a link to each file that the app may read now. */
  lent: new Map(),
  /** The paths that were synced to the disk. */
  flushed: [],
  answer: () => true,
  /** Called with each copy once it is written, and before it is shown. It may spoil it, or throw. */
  whileSaving: () => {},
  settingsOpened: 0,

  /** Gives the user a video. `traits` may have `albums`, `favourite`, `location`, `subtype`, `edited`, `inCloud`, `synced` and `unshared`. */
  add(source, name, { album = 'Camera', folder = `DCIM/${album}/`, ...traits } = {}) {
    const id = isIos() ? `ASSET-${++lastId}/L0/001` : String(++lastId);
    const file = disk.userFile(source, name);
    const asset = {
      id,
      name,
      albums: album ? [album] : [],
      folder,
      file,
      place: 'gallery',
      takenAt: 1.6e12 + lastId * 1e4,
    };
    photos.assets.push(Object.assign(asset, traits));
    const uri = `content://media/external_primary/video/media/${asset.id}`;
    grants.gallery.set(`${uri}?requireOriginal=1`, () => {
      if (!has(ANDROID.ACCESS_MEDIA_LOCATION) || !visible().includes(asset)) {
        throw new Error('Caller must hold ACCESS_MEDIA_LOCATION permission to access original');
      }
      return file;
    });
    return asset;
  },

  at: place => photos.assets.filter(asset => asset.place === place),

  /** As in the system's settings. */
  revoke: (name = '') =>
    [...answers.keys()].filter(key => key.endsWith(name)).forEach(key => answers.delete(key)),

  reset() {
    Object.assign(photos, {
      access: 'granted',
      hidesPlaces: false,
      requests: [],
      saved: [],
      assets: [],
      prompts: [],
      lent: new Map(),
      flushed: [],
      answer: () => true,
      whileSaving: () => {},
      settingsOpened: 0,
    });
    answers.clear();
  },
};

/** Without access an app sees only what it saved itself, on Android, and nothing on iOS. */
function visible(places = ['gallery']) {
  const all = isIos()
    ? answers.get(PHOTO_LIBRARY) === 'granted'
    : has(ANDROID.READ_MEDIA_VIDEO) || has(ANDROID.READ_EXTERNAL_STORAGE);
  const some = has(isIos() ? PHOTO_LIBRARY : ANDROID.READ_MEDIA_VISUAL_USER_SELECTED);
  return photos.assets
    .filter(({ place }) => places.includes(place))
    .filter(({ ours, unshared }) => all || (some && !unshared) || (ours && !isIos()));
}

function answerTo(permission) {
  if (isIos()) {
    return photos.access;
  }
  const name = permission.split('.').pop();
  const [first, last] = ANDROID_LEVELS[name];
  if (Platform.Version < first || Platform.Version > last) {
    return Platform.Version < first ? 'unavailable' : 'blocked';
  }
  if (name === 'ACCESS_MEDIA_LOCATION' && photos.hidesPlaces) {
    return 'blocked';
  }
  if (photos.access === 'limited') {
    return name === 'READ_MEDIA_VIDEO' ? 'denied' : 'granted';
  }
  return photos.access;
}

async function request(permission) {
  photos.requests.push(permission);
  answers.set(permission, answerTo(permission));
  return answers.get(permission);
}

/** Android's check does not tell a refusal from a question that was never asked. */
const check = async permission =>
  (isIos() || has(permission) ? answers.get(permission) : undefined) ?? 'denied';

const each = one => async permissions =>
  Object.fromEntries(await Promise.all(permissions.map(async p => [p, await one(p)])));

photos.permissions = {
  PERMISSIONS: { IOS: { PHOTO_LIBRARY }, ANDROID },
  RESULTS: { GRANTED: 'granted', LIMITED: 'limited', DENIED: 'denied', BLOCKED: 'blocked' },
  request,
  check,
  requestMultiple: each(request),
  checkMultiple: each(check),
  async openSettings() {
    photos.settingsOpened += 1;
  },
};

const sizeOf = ({ file }) => fs.statSync(file).size;
const SHAPE = { width: 128, height: 72 };

/** Android numbers a name that another file of the folder has. One in the bin has a hidden name. */
function freeName(wanted, folder, asset) {
  const { name, ext } = path.parse(wanted);
  const isTaken = tried =>
    photos.at('gallery').some(one => one !== asset && one.folder + one.name === folder + tried);
  let free = wanted;
  for (let number = 1; !isIos() && isTaken(free); number += 1) {
    free = `${name} (${number})${ext}`;
  }
  return free;
}

/** Like the system, it does not look at where a video is before it moves it. */
async function prompt(action, ids) {
  photos.prompts.push(ids);
  const agreed = Boolean(await photos.answer(ids, action));
  for (const asset of photos.assets.filter(
    ({ id, place }) => agreed && ids.includes(id) && place !== 'nowhere',
  )) {
    asset.place = { bin: 'bin', restore: 'gallery', delete: 'nowhere' }[action];
    asset.name = action === 'restore' ? freeName(asset.name, asset.folder, asset) : asset.name;
  }
  return agreed;
}

const nodeOf = asset => ({
  id: asset.id,
  subTypes: asset.subtype === 'slowMotion' ? ['VideoHighFrameRate'] : [],
  timestamp: asset.takenAt / 1000,
  image: { ...SHAPE, filename: asset.name, fileSize: sizeOf(asset), playableDuration: 1 },
});

/** Until it is whole, a copy is hidden. One that fails leaves nothing. */
function store(file, name, traits) {
  const copy = photos.add(file, name, { ...traits, ours: true, place: 'nowhere' });
  photos.whileSaving(copy);
  return Object.assign(copy, { name: freeName(name, copy.folder), place: 'gallery' });
}

function addCopy(file, name, traits) {
  const sizeBytes = fs.statSync(file).size;
  if (sizeBytes > disk.freeBytes) {
    throw new Error(
      isIos() ? "There isn't enough space." : 'write failed: ENOSPC (No space left on device)',
    );
  }
  photos.saved.push({ name, sizeBytes });
  return store(file, name, traits);
}

async function flush(file) {
  fs.accessSync(file);
  photos.flushed.push(file);
}

photos.cameraRoll = {
  CameraRoll: {
    async saveAsset(url, { album = '' }) {
      const file = disk.resolveUrl(url);
      const ios = isIos();
      const oldAndroid = !ios && Platform.Version <= 28;
      if (oldAndroid && !has(ANDROID.WRITE_EXTERNAL_STORAGE)) {
        throw new Error('Album Directory not created. Did you request WRITE_EXTERNAL_STORAGE?');
      }
      if (ios && !/\.(mp4|mov)$/.test(file)) {
        throw new Error('PHPhotosErrorDomain error 3302');
      }
      if (ios && album && photos.access !== 'granted') {
        throw new Error('An album needs full access');
      }
      // The entry is made before the file is read, and is read back afterwards.
      const entry = { name: path.basename(file), album, sizeBytes: 0 };
      photos.saved.push(file.endsWith('.mp3') ? Object.assign(entry, { under: 'Images' }) : entry);
      entry.sizeBytes = fs.statSync(file).size;
      const copy = store(file, entry.name, { album, folder: album ? `DCIM/${album}/` : 'Movies/' });
      if (ios ? !has(PHOTO_LIBRARY) : oldAndroid) {
        const message = ios ? 'Access denied' : 'no such column: orientation (code 1)';
        throw Object.assign(new Error(message), { code: 'E_UNABLE_TO_SAVE' });
      }
      return { node: nodeOf(copy) };
    },

    /** iOS's: newest first, and a page's cursor is the address of its last video. */
    async getPhotos({ first, after }) {
      const all = visible().sort((a, b) => b.takenAt - a.takenAt);
      const from = all.findIndex(({ id }) => `ph://${id}` === after) + 1;
      const page = all.slice(from, from + first);
      return {
        edges: page.map(asset => ({ node: nodeOf(asset) })),
        page_info: {
          has_next_page: from + first < all.length,
          end_cursor: `ph://${page.at(-1)?.id}`,
        },
      };
    },

    async getPhotoThumbnail(id) {
      if (!visible().some(asset => asset.id === id && !asset.inCloud)) {
        throw new Error('Image is nil');
      }
      return { thumbnailBase64: 'AAAA' };
    },
  },
};

const rowOf = asset => ({
  ...SHAPE,
  id: asset.id,
  name: asset.name,
  path: asset.file,
  folder: asset.folder,
  mime: 'video/mp4',
  sizeBytes: sizeOf(asset),
  durationMs: 1000,
  takenAt: asset.takenAt,
  modifiedSeconds: Math.floor(fs.statSync(asset.file).mtimeMs / 1000),
  favourite: Number(Boolean(asset.favourite)),
  trashed: Number(asset.place === 'bin'),
});

/** A file of Photos can be read only while the module holds its asset. */
function lend({ id, file }) {
  if (!photos.lent.has(id)) {
    photos.lent.set(
      id,
      path.join(fs.mkdtempSync(path.join(disk.user, 'lent-')), `IMG${path.extname(file)}`),
    );
    fs.linkSync(file, photos.lent.get(id));
  }
  return photos.lent.get(id);
}

const albumsOf = asset => (answers.get(PHOTO_LIBRARY) === 'granted' ? asset.albums : []);

photos.nativeModules = {
  MediaStoreAndroid: {
    videos: async (ids, limit) =>
      visible(['gallery', 'bin'])
        .filter(asset => ids === null || ids.includes(asset.id))
        .map(rowOf)
        .sort((a, b) => b.sizeBytes - a.sizeBytes)
        .slice(0, limit),
    async addCopy(file, { id, name, folder, favourite, modifiedSeconds }) {
      const related = visible().find(asset => asset.id === id);
      if (!/^(DCIM|Movies|Pictures)\//.test(folder) && related?.folder !== folder) {
        throw new Error(`Primary directory ${folder.split('/')[0]} not allowed`);
      }
      // The scanner reads the date from the file, which has its original's.
      const copy = addCopy(file, name, {
        folder,
        favourite: favourite === 1,
        takenAt: related.takenAt,
      });
      fs.utimesSync(copy.file, modifiedSeconds, modifiedSeconds);
      return copy.id;
    },
    async rename(id, name) {
      const asset = visible().find(one => one.id === id);
      if (!asset?.ours) {
        throw new Error('RecoverableSecurityException: has no access');
      }
      asset.name = freeName(name, asset.folder, asset);
    },
    ask: prompt,
    flush,
  },
  PhotosIOS: {
    async describe(id) {
      const asset = visible().find(one => one.id === id);
      return asset
        ? {
            path: asset.inCloud ? '' : lend(asset),
            name: asset.name,
            inCloud: Boolean(asset.inCloud),
            subtypes: SUBTYPES[asset.subtype] ?? 0,
            edited: Boolean(asset.edited),
            deletable: !asset.synced,
            album: albumsOf(asset)[0] ?? '',
          }
        : null;
    },
    letGo(id) {
      if (photos.lent.has(id)) {
        fs.rmSync(photos.lent.get(id));
        photos.lent.delete(id);
      }
    },
    async addCopy(file, originalId, name) {
      const original = visible().find(one => one.id === originalId);
      if (!original || !/\.(mp4|mov|m4v)$/i.test(file)) {
        throw new Error(
          original ? 'PHPhotosErrorDomain error 3302' : 'The original is not in the library.',
        );
      }
      const { takenAt, location, favourite } = original;
      return addCopy(file, name, { takenAt, location, favourite, albums: albumsOf(original) }).id;
    },
    bin: ids => prompt('bin', ids),
    freeBytes: async () => disk.freeBytes,
    flush,
  },
};

module.exports = { photos };
