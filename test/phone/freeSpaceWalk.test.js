import { phone } from './fakes/phone';
import fs from 'node:fs';
import { SEEDS, walk } from '../support/walk/freeSpace';
import { giveVideo, launchFreeSpace } from './freeSpace';

const { asyncStorage, disk, photos } = phone;

function worldOn(os) {
  phone.reset({ os });
  let moves = 0;
  let seconds = 2e9;
  const world = {
    kind: os,
    launch: launchFreeSpace,
    files: () =>
      [...photos.at('gallery'), ...photos.at('bin')].map(asset => ({
        key: asset,
        id: asset.id,
        place: asset.place,
        bytes: fs.readFileSync(asset.file),
      })),
    give: (name, bytes) => giveVideo(name, { bytes, album: `Album ${++moves}` }),
    put: ({ key }, place) => (key.place = place),
    // Android's file managers move by copying, which gives a new id. Photos keeps its ids.
    move: ({ key }) =>
      Object.assign(
        key,
        { folder: `Movies/${++moves}/` },
        os === 'android' && { id: `${key.id}00${moves}`, ours: false },
      ),
    change({ key }, bytes) {
      fs.writeFileSync(key.file, bytes);
      fs.utimesSync(key.file, ++seconds, seconds);
    },
    fillDisk(isFull) {
      disk.freeBytes = isFull ? 0 : 64e9;
      asyncStorage.faults = isFull && moves++ % 2 ? { multiSet: 'database or disk is full' } : {};
    },
  };
  photos.answer = (_, action) => world.answer(action);
  return world;
}

describe.each(['android', 'ios'])('on %s', os => {
  const met = new Set();

  test.each(SEEDS)('walk %i loses no video, and its figures agree with the gallery', async seed => {
    (await walk(worldOn(os), seed)).forEach(move => met.add(move));
  });

  test('the walks have binned, restored and emptied', () => {
    const by = os === 'ios' ? 'user' : 'app';
    expect([...met]).toEqual(
      expect.arrayContaining([
        'app: gallery to bin',
        `${by}: bin to gallery`,
        `${by}: bin to nowhere`,
      ]),
    );
  });
});
