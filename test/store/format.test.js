import fc from 'fast-check';
import {
  bytesInBin,
  selectFreedBytes,
  selectInBin,
  selectReceipts,
} from '../../src/store/freeSpace/receipts';
import { selectTotalSaved } from '../../src/store/jobs';
import { saveOutputs } from '../../src/store/sending';
import { decodeJob, decodePrefs, encode } from '../../src/store/storage/format';
import { describeProblem } from '../../src/utils/text/problems';
import version1 from '../fixtures/stored-v1.json';
import version2 from '../fixtures/stored-v2.json';
import version3 from '../fixtures/stored-v3.json';
import version4 from '../fixtures/stored-v4.json';
import { fakeDevice, newDisk } from '../support/fakeDevice';
import { launch } from '../support/store';

// A fixture is what a release stored. It is never edited: later formats add their own.
const open = entries => launch(fakeDevice({ ...newDisk(), entries: { ...entries } }));
const valuesOf = entries => Object.values(entries).map(text => JSON.parse(text).value);
const interrupted = job => ({
  ...job,
  status: 'failed',
  errorCode: 'INTERRUPTED',
  finishedAt: expect.any(String),
});

test('stored format 1 opens whole', async () => {
  const [prefs, ...jobs] = valuesOf(version1);
  const [done, failed, cancelled, running] = jobs.map(({ width, height, request, ...job }) => ({
    ...job,
    request: {
      tool: 'compress',
      settings: { ...request.settings, limitBytes: 20_000_000, track: null, span: null },
    },
    container: 'mp4',
    picture: { width, height },
  }));
  const app = await open(version1);
  expect(app.state().prefs).toEqual({ ...prefs, limitBytes: 20_000_000 });
  expect(app.jobs()).toEqual([
    interrupted(running),
    cancelled,
    failed,
    { ...done, copied: false, overEstimate: false, savedToFiles: false },
  ]);
  expect(selectTotalSaved(app.state())).toBe(60_000_000);
  expect(app.state().health).toMatchObject({ damagedJobs: [], damagedPrefs: false });
});

test('an entry of format 1 is rewritten only when it changes, and then reads the same', async () => {
  const [, key] = Object.keys(version1);
  const unsaved = version1[key].replace('"savedToGallery":true', '"savedToGallery":false');
  const app = await launch(
    fakeDevice({
      ...newDisk(),
      entries: { [key]: unsaved },
      outputs: { [decodeJob(unsaved).outputName]: 1 },
    }),
  );
  expect(app.device.storage.write).not.toHaveBeenCalled();
  await app.dispatch(saveOutputs([app.jobs()[0].id]));
  expect(JSON.parse(app.disk.entries[key])).toEqual({
    version: 4,
    value: decodeJob(version1[key]),
  });
});

test('stored format 2 opens whole', async () => {
  const [prefs, ...jobs] = valuesOf(version2);
  const app = await open(version2);
  expect(app.state().prefs).toEqual(prefs);
  expect(app.jobs().toReversed()).toEqual([
    ...jobs.slice(0, -2),
    ...jobs.slice(-2).map(interrupted),
  ]);
  expect(app.state().health).toMatchObject({ damagedJobs: [], damagedPrefs: false });
});

test('stored format 3 opens whole', async () => {
  const [prefs, inHand, done, { renamingTo, ...renamed }, failed, ...underWay] = valuesOf(version3);
  const outputs = { [done.outputName]: 1, [renamingTo]: 1 };
  const app = await launch(fakeDevice({ ...newDisk(), entries: { ...version3 }, outputs }));
  expect(app.state().prefs).toEqual(prefs);
  expect(app.jobs().toReversed()).toEqual([
    done,
    { ...renamed, outputName: renamingTo },
    failed,
    ...underWay.map(interrupted),
  ]);
  expect(app.state().shared).toMatchObject([
    inHand.waiting[0],
    [{ name: 'Dropped.mp4', code: 'SOURCE_NOT_KEPT' }],
  ]);
  expect(app.summary()).toMatchObject({
    total: 6,
    ready: [done],
    unfinished: [{ name: 'b.mov' }, { name: 'c.mov' }],
    lost: [{ name: 'd.mov' }],
    problems: expect.arrayContaining(inHand.batches[0].refusals),
  });
  expect(app.state().health).toMatchObject({ damagedJobs: [], damagedPrefs: false });
});

test('stored format 4 opens whole', async () => {
  const jobs = Object.entries(version4).flatMap(([key, text]) =>
    key.startsWith('job.') ? JSON.parse(text).value : [],
  );
  const app = await open(version4);
  const state = app.state();
  const [prefs, freeSpace, notes, inHand] = ['prefs', 'freeing', 'left-alone', 'in-hand'].map(
    key => JSON.parse(version4[key]).value,
  );
  expect(state).toMatchObject({ prefs, freeSpace, notes });
  expect(state.jobs).toEqual(
    Object.fromEntries(
      jobs.map(job => [job.id, job.status === 'running' ? interrupted(job) : job]),
    ),
  );
  expect(state.batches).toMatchObject(
    inHand.batches.map(({ jobs: named, joined, ...batch }) => ({
      ...batch,
      ...(joined && { inputs: { [named[0].id]: { video: { joined } } } }),
      jobIds: named.map(({ id }) => id),
    })),
  );
  expect([
    selectFreedBytes(state),
    bytesInBin(selectInBin(state)),
    selectReceipts(state).length,
  ]).toEqual([123456, 17600, 3]);
});

test('a sentence that format 3 stored still shows, also after it is written again', async () => {
  const app = await (await open(version3)).relaunch();
  expect(JSON.parse(app.disk.entries['in-hand']).version).toBe(4);
  expect(app.summary().problems.map(describeProblem)).toContain(
    "This video won't fit in 7.5 MB. It needs 31 MB.",
  );
});

test('an optional field or setting needs no new format, whichever release reads it', async () => {
  const [, , done] = valuesOf(version3);
  const { deviations, details, ...without } = done;
  expect([deviations, details]).not.toContain(undefined);
  expect(decodeJob(encode(without))).toEqual(without);

  const settings = { ...done.request.settings, laterSetting: 90 };
  const later = encode({ ...done, laterField: true, request: { ...done.request, settings } });
  const app = await open({ [`job.${done.id}`]: later });
  expect(app.jobs()).toEqual([done]);
  expect(app.disk.entries).toEqual({ [`job.${done.id}`]: later });
});

test('no entry that format 1 allowed counts as damaged, then or after it is written again', () => {
  const number = fc.oneof(fc.double({ noNaN: true, noDefaultInfinity: true }), fc.integer());
  const [prefs, ...jobs] = valuesOf(version1);
  const fields = fc.record({
    request: fc.record({
      tool: fc.constant('compress'),
      settings: fc.record({
        preset: fc.constantFrom('high', 'balanced', 'max', 'custom'),
        targetShortSide: fc.option(number),
        qualityPct: number,
        mute: fc.boolean(),
      }),
    }),
    errorCode: fc.constantFrom(
      ...['UNREADABLE', 'DOLBY_VISION_5', 'SOUND_UNREADABLE', 'INCOMPLETE', 'TOO_LARGE'],
      ...['NO_STORAGE', 'ENCODER_UNAVAILABLE', 'OVER_ESTIMATE', 'ENGINE_UNAVAILABLE', 'BUSY'],
      ...['INTERRUPTED', 'CANCELLED', 'UNEXPECTED'],
    ),
    sourceName: fc.string(),
    outputName: fc.string(),
    sourceSizeBytes: number,
    estimatedBytes: number,
    outputSizeBytes: number,
    width: number,
    height: number,
    durationMs: number,
  });
  const stored = value => JSON.stringify({ version: 1, value });
  const property = fc.property(fc.constantFrom(...jobs), fields, (job, changes) => {
    const read = decodeJob(stored({ ...job, ...changes }));
    expect(read).toMatchObject({ id: job.id, status: job.status });
    expect(decodeJob(encode(read))).toEqual(read);
    expect(decodePrefs(stored({ ...prefs, outputFolderName: changes.outputName }))).not.toBeNull();
  });
  fc.assert(property, { seed: 9, numRuns: 300 });
});
