import fc from 'fast-check';
import { SPARE_BYTES, thoseThatFit } from '../../src/store/freeSpace/room';
import { lossesOf } from '../../src/screens/freeSpace/words';
import { outcomeOf, selectLines } from '../../src/store/freeSpace/replacements';
import { bytesInBin, selectFreedBytes, selectInBin } from '../../src/store/freeSpace/receipts';
import { storeOrThrow } from '../../src/store/freeSpace/work';
import { selectTotalSaved } from '../../src/store/jobs';
import { selectRows } from '../../src/store/queue/batches';
import stored from '../fixtures/stored-v3-freeing.json';
import rounds from '../fixtures/stored-v3-rounds.json';
import { fakeDevice, newDisk } from '../support/fakeDevice';
import { launch } from '../support/store';

function deviceWith({ entries, outputs = {} }) {
  const sizes = Object.entries(outputs).map(([name, { sizeBytes }]) => [name, sizeBytes]);
  return fakeDevice({ ...newDisk(), entries: { ...entries }, outputs: Object.fromEntries(sizes) });
}

const shown = app => ({
  lines: selectLines(app.state()).map(({ job, stage }) =>
    [
      job.sourceName,
      stage,
      stage === 'left' && outcomeOf(job),
      job.replacement.spared && 'spared',
      ...lossesOf(job),
    ]
      .filter(Boolean)
      .join(', '),
  ),
  figures: [selectFreedBytes(app.state()), bytesInBin(selectInBin(app.state()))],
  others: [selectRows(app.state()), selectTotalSaved(app.state()), app.state().batches.length],
});

const DOLBY = 'Dolby Vision becomes plain HDR (HLG).';

describe.each([
  [
    'with a declined prompt',
    { entries: stored },
    [123456, 0],
    ['VID_1.mp4, left, hasCopy, Its spatial sound is left out.', 'VID_2.mp4, waiting'],
  ],
  [
    'in the middle of shrinking',
    rounds.shrinking,
    [0, 0],
    [
      'a.mp4, waiting',
      `b.mp4, waiting, ${DOLBY}`,
      'c.mp4, waiting',
      `d.mp4, waiting, ${DOLBY}`,
      'e.mp4, left, KEEP_SMALL',
      'f.mp4, waiting',
      'g.mp4, waiting',
    ],
  ],
  [
    "at the system's prompt",
    rounds.atThePrompt,
    [0, 9000],
    [
      'a.mp4, replaced',
      `b.mp4, left, hasCopy, ${DOLBY}`,
      'c.mp4, left, hasCopy',
      `d.mp4, waiting, ${DOLBY}`,
      'e.mp4, left, KEEP_SMALL',
      'f.mp4, waiting',
      'g.mp4, waiting, spared',
    ],
  ],
])('what 0.3.0 stored %s', (_, fixture, figures, lines) => {
  const whole = { lines, figures, others: [[], 0, 1] };

  test('opens whole, however few of its new entries were written before a kill', async () => {
    for (let writes = 0, killed = true; killed; writes += 1) {
      const device = deviceWith(fixture);
      const write = device.storage.write.getMockImplementation();
      let left = writes;
      device.storage.write.mockImplementation((...entry) =>
        left-- > 0 ? write(...entry) : Promise.reject(new Error('killed')),
      );
      const first = await launch(device);
      killed = left < 0;
      expect([shown(first), shown(await first.relaunch())]).toEqual([whole, whole]);
      expect(device.disk.entries.freeing.includes('swaps')).toBe(killed);
    }
  });

  test('is not written over while it cannot be read', async () => {
    const device = deviceWith(fixture);
    device.storage.readAll.mockRejectedValueOnce(new Error('busy'));
    const app = await launch(device);
    await expect(app.dispatch(storeOrThrow())).rejects.toThrow();
    expect(app.disk.entries).toEqual(fixture.entries);
  });
});

test("0.3.0's notes of what was left as it is still hold", async () => {
  const app = await launch(deviceWith({ entries: stored }));
  expect(app.state().notes).toEqual(
    JSON.parse(stored['left-alone'].replace('LEFT_', 'KEEP_')).value,
  );
});

test('the videos that fit can all be made and saved, and no other could have joined them', () => {
  const video = fc
    .integer({ min: 1, max: 1e9 })
    .map(half => ({ sizeBytes: half * 2, forecastBytes: half }));
  const needed = videos => {
    const sizes = videos.map(({ forecastBytes }) => forecastBytes);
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
