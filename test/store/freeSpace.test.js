import fc from 'fast-check';
import { SPARE_BYTES, thoseThatFit } from '../../src/store/freeSpace/room';
import { selectSwapLines, swapsSet } from '../../src/store/freeSpace/swaps';
import { storeOrThrow } from '../../src/store/freeSpace/work';
import stored from '../fixtures/stored-v3-freeing.json';
import { fakeDevice, newDisk } from '../support/fakeDevice';
import { launch } from '../support/store';

const deviceWith = entries => fakeDevice({ ...newDisk(), entries: { ...entries } });

test('what Free up space stored opens whole, and is not written again', async () => {
  const app = await launch(deviceWith(stored));
  const { freeing, leftAlone } = app.state();
  expect([freeing, leftAlone]).toEqual(
    Object.values(stored).map(text => JSON.parse(text.replace('LEFT_', 'KEEP_')).value),
  );
  expect(selectSwapLines(app.state()).map(({ stage }) => stage)).toEqual(['ready', 'waiting']);
  expect(app.device.storage.write).not.toHaveBeenCalled();
});

test('swaps that could not be read are not written over', async () => {
  const device = deviceWith(stored);
  device.storage.readAll.mockRejectedValueOnce(new Error('busy'));
  const app = await launch(device);
  app.dispatch(swapsSet([]));
  await expect(app.dispatch(storeOrThrow())).rejects.toThrow();
  expect(app.disk.entries).toEqual(stored);
});

test('damaged swaps are set aside before a write', async () => {
  const app = await launch(deviceWith({ freeing: '{"vers' }));
  app.dispatch(swapsSet([]));
  await app.dispatch(storeOrThrow());
  expect(Object.values(app.disk.entries)).toEqual([expect.stringContaining('swaps'), '{"vers']);
});

test('the videos that fit can all be made and saved, and no other could have joined them', () => {
  const video = fc
    .integer({ min: 1, max: 1e9 })
    .map(half => ({ sizeBytes: half * 2, keptBytes: half }));
  const needed = videos => {
    const sizes = videos.map(({ keptBytes }) => keptBytes);
    return sizes.reduce((sum, size) => sum + size, SPARE_BYTES + Math.max(0, ...sizes));
  };
  fc.assert(
    fc.property(fc.array(video), fc.integer({ min: SPARE_BYTES, max: 2e9 }), (videos, free) => {
      const fitting = thoseThatFit(videos, free);
      const others = videos.filter(each => !fitting.includes(each));
      return needed(fitting) <= free && others.every(each => needed([...fitting, each]) > free);
    }),
    { seed: 1 },
  );
});
