// The real store, device modules and FFmpeg, with the app killed after each thing that it does to the phone.

import { phone } from './fakes/phone';
import fs from 'node:fs';
import { digest, plainClip } from '../support/clips';
import { pause, until } from '../support/wait';
import { launchApp } from './launchApp';

const { disk, ffmpegKit, grants, otherApps, pickers } = phone;
const NAMES = ['a.mov', 'b.mov'];
const REQUEST = { tool: 'convert', settings: { container: 'mp4', mute: true, track: null } };

let source;
beforeAll(() => (source = plainClip('a.mov', 1, '128x72')));

function handOver(app, way) {
  if (way === 'a share') {
    const originals = NAMES.map(name => disk.userFile(source, name));
    otherApps.share(originals);
    return originals;
  }
  const originals = NAMES.map(name => pickers.choose(source, name));
  app.pick(way);
  return originals;
}

/** Does what a user would, from wherever the app stands, until all is finished or the app is killed. */
async function finish(app) {
  await until(() => {
    const { form, queue, batches } = app.state();
    if (app.killed || queue) {
      return app.killed;
    }
    const [batch] = batches;
    if (batch) {
      app.carryOnOrLeave(batch);
    } else if (form.status === 'open') {
      app.start(REQUEST);
    } else {
      app.chooseTool(REQUEST.tool);
    }
    return app.isIdle();
  });
  await app.atRest();
}

const sourcesHeld = () => [
  ...grants.lasting,
  ...grants.openUrls,
  ...disk.appFiles().filter(name => !/\/(outputs|thumbnails)\//.test(name)),
];

test.each([
  ['android', 'files'],
  ['android', 'a share'],
  ['ios', 'files'],
  ['ios', 'photos'],
  ['ios', 'a share'],
])(
  'on %s, videos from %s are each made once, whenever the app is killed',
  async (os, way) => {
    let carriedOn = 0;
    for (let step = 0, killed = true; killed; step += 1) {
      phone.reset({ os });
      const first = await launchApp();
      const originals = handOver(first, way);
      // Until they are first stored, the app has not taken the videos from the system.
      await until(() => phone.asyncStorage.entries.has('in-hand'));
      first.killAfter(step);
      await finish(first);
      killed = first.killed;
      first.killAfter(0);

      const next = await launchApp();
      carriedOn += next.state().batches.some(({ inputs }) => Object.keys(inputs).length);
      await finish(next);
      const done = next.jobs().filter(job => job.status === 'done');
      expect({ step, made: done.map(job => job.sourceName).sort() }).toEqual({ step, made: NAMES });
      expect(fs.readdirSync(`${disk.documents}/outputs`).sort()).toEqual(
        done.map(job => job.outputName).sort(),
      );
      expect({ step, held: sourcesHeld() }).toEqual({ step, held: [] });
      expect(originals.map(digest)).toEqual(originals.map(() => digest(source)));
      next.killAfter(0);
    }
    expect(carriedOn).toBeGreaterThan(3);
  },
  900_000,
);

/** Kills the app while its first job is in FFmpeg, and launches it again after `meanwhile`. */
async function killDuringJob(os, way, meanwhile) {
  phone.reset({ os });
  const first = await launchApp();
  const originals = handOver(first, way);
  await until(() => {
    first.chooseTool(REQUEST.tool);
    return first.start(REQUEST);
  });
  await until(() => ffmpegKit.running().length > 0 && first.state().queue?.live);
  await pause(0);
  first.killAfter(0);
  meanwhile(originals);
  return launchApp();
}

test.each([
  ['android', 'a share', () => grants.endActivity()],
  ['android', 'files', originals => originals.forEach(file => fs.rmSync(file))],
  ['ios', 'files', originals => originals.forEach(file => fs.rmSync(file))],
])('on %s, a video from %s that can no longer be had is named', async (os, way, lose) => {
  const app = await killDuringJob(os, way, lose);
  await app.carryOn(app.state().batches[0]);
  await until(() => !app.state().queue);
  expect(app.state().batches[0].refusals).toContainEqual({ name: 'b.mov', code: 'SOURCE_GONE' });
  app.killAfter(0);
});

test.each([
  ['android', 'files'],
  ['ios', 'photos'],
])('on %s, sources from %s are kept until the batch is dismissed', async (os, way) => {
  const app = await killDuringJob(os, way, () => grants.endActivity());
  expect(sourcesHeld()).not.toEqual([]);
  app.dismiss(app.state().batches[0]);
  await until(() => sourcesHeld().length === 0);
  app.killAfter(0);
});
