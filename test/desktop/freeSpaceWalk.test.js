// The real store, the page's own gallery, files and storage, and the real host, on a real folder.

import fs from 'node:fs';
import { basename, dirname } from 'node:path';
import { createStore } from '../../src/store/createStore';
import { files } from '../../src/utils/device/files/files.web';
import { storage } from '../../src/utils/device/files/storage.web';
import { library } from '../../src/utils/device/library/library.web';
import { IN_GALLERY } from '../../src/utils/device/types';
import { Failure } from '../../src/utils/media/failure';
import { fakeDevice } from '../support/fakeDevice';
import { loadFreeSpace, quickKeep, withUser } from '../support/freeSpaceUser';
import { BIN, galleryFolder } from '../support/galleryFolder';
import { startHost } from '../support/host';
import { until } from '../support/wait';
import { SEEDS, walk } from '../support/walk/freeSpace';

jest.mock('../../src/utils/device/files/claim.web', () => ({ claimHost: async () => {} }));
jest.mock('../../src/utils/device/engine/media.web', () => ({}));

const CHANGES = /^(write|remove|removeOutput|add|rename|ask)$/;

let host, gallery, isFull;
/** Every file stays open, so that no inode is given out twice. */
let opened;
/** The calls of a page that was closed, which the host finishes all the same. */
const calls = new Set();

async function launch() {
  await Promise.allSettled(calls);
  let [stepsLeft, callsLeft, failWhen] = [Infinity, -1];
  const never = new Promise(() => {});
  async function call(name, work) {
    const fails = callsLeft-- === 0;
    if (app.killed || (fails && failWhen === 'before') || (isFull && /^(write|add)$/.test(name))) {
      return app.killed
        ? never
        : Promise.reject(new Failure(isFull ? 'NO_STORAGE' : 'ENGINE_UNAVAILABLE'));
    }
    const working = work();
    calls.add(working);
    const result = await working.finally(() => calls.delete(working));
    app.killed ||= CHANGES.test(name) && --stepsLeft === 0;
    return app.killed ? never : fails ? Promise.reject(new Failure('ENGINE_UNAVAILABLE')) : result;
  }
  const mortal = part =>
    Object.fromEntries(
      Object.entries(part).map(([name, member]) => [
        name,
        /^(kind|open|\w+Url)$/.test(name) ? member : (...args) => call(name, () => member(...args)),
      ]),
    );
  const media = quickKeep({
    Failure,
    open({ uri }) {
      const path = gallery.path(uri.slice(IN_GALLERY.length));
      return { bytes: fs.readFileSync(path) };
    },
    place: (name, bytes) =>
      call('write', async () => fs.writeFileSync(host.path('outputs', name), bytes)),
  });
  const { picker, presence } = fakeDevice();
  const app = {
    code: loadFreeSpace(),
    killed: false,
    killAfter: steps => (steps === 0 ? (app.killed = true) : (stepsLeft = steps)),
    failCall: (...when) => ([callsLeft, failWhen] = when),
  };
  const store = createStore({
    picker,
    presence: { ...presence, inView: async () => false },
    media,
    files: mortal(files),
    storage: mortal(storage),
    library: mortal(library),
  });
  await until(() => store.getState().health.launched);
  return withUser(Object.assign(app, { dispatch: store.dispatch, state: store.getState }));
}

function fileAt(id) {
  const path = gallery.path(id);
  const key = fs.statSync(path).ino;
  opened.set(key, opened.get(key) ?? fs.openSync(path));
  return { key, id, place: id.startsWith(BIN) ? 'bin' : 'gallery', bytes: fs.readFileSync(path) };
}

let count = 0;

/** `id`, or its name in a new folder if that is taken. */
function freePath(id) {
  const path = gallery.path(
    fs.existsSync(gallery.path(id)) ? `${dirname(id)}/${++count}/${basename(id)}` : id,
  );
  fs.mkdirSync(dirname(path), { recursive: true });
  return path;
}

const world = {
  kind: 'folder',
  launch,
  files: () =>
    gallery
      .files()
      .filter(id => id.endsWith('.mp4'))
      .map(fileAt),
  give: (name, bytes) => fs.writeFileSync(freePath(name), bytes),
  move: ({ id }) => fs.renameSync(gallery.path(id), freePath(`Moved/${basename(id)}`)),
  change: ({ id }, bytes) => fs.writeFileSync(gallery.path(id), bytes),
  put({ id }, place) {
    const to = place === 'bin' ? `${BIN}/${id}` : id.replace(`${BIN}/`, '');
    return place === 'nowhere'
      ? fs.rmSync(gallery.path(id))
      : fs.renameSync(gallery.path(id), freePath(to));
  },
  fillDisk: on => (isFull = on),
};

const PROMPTS = { Move: 'bin', Restore: 'restore', Delete: 'delete' };
global.confirm = text => world.answer(PROMPTS[text.split(' ')[0]]);

const met = new Set();

test.each(SEEDS)('walk %i loses no video, and its figures agree with the folder', async seed => {
  [gallery, opened] = [galleryFolder({}), new Map()];
  host = await startHost(gallery.hostOptions);
  global.location = { href: host.url };
  try {
    (await walk(world, seed)).forEach(move => met.add(move));
  } finally {
    await host.stop();
    opened.forEach(file => fs.closeSync(file));
  }
});

test('the walks have binned, restored and emptied', () => {
  expect([...met]).toEqual(
    expect.arrayContaining(['app: gallery to bin', 'app: bin to gallery', 'app: bin to nowhere']),
  );
});
