// A kill and a failure at each step of Free up space.

import { phone } from './fakes/phone';
import fs from 'node:fs';
import { until } from '../support/wait';
import { copiesOf, giveVideo, isUntouched, launchFreeSpace, ownCopies } from './freeSpace';

const { disk, photos } = phone;

function newPhone(os) {
  phone.reset({ os });
  const originals = [giveVideo('a.mov', { sizeBytes: 6000 }), giveVideo('b.mov')];
  const offeredEarly = [];
  photos.answer = ids => {
    const offered = originals.filter(({ id }) => ids.includes(id));
    offeredEarly.push(...offered.filter(original => copiesOf(original).length !== 1));
    return true;
  };
  /** What must hold at any moment. */
  function expectSafe(step) {
    const isSafe = original =>
      isUntouched(original) &&
      (original.place === 'gallery'
        ? copiesOf(original).length <= 1
        : original.place === 'bin' && copiesOf(original).length === 1);
    expect({ step, safe: originals.map(isSafe), offeredEarly }).toEqual({
      step,
      safe: [true, true],
      offeredEarly: [],
    });
  }
  function expectFinished(step, app) {
    expectSafe(step);
    expect({
      step,
      places: originals.map(({ place }) => place),
      names: photos
        .at('gallery')
        .map(({ name }) => name)
        .sort(),
      waiting: app.figures().waiting,
      own: ownCopies(),
      rows: app.rows(),
      batches: app.state().batches,
    }).toEqual({
      step,
      places: ['bin', 'bin'],
      names: ['a.mov', 'b.mov'],
      // Without the prompt's answer, nothing tells an app that Photos has binned a video.
      waiting: os === 'ios' && app.figures().waiting === 0 ? 0 : 9000,
      own: [],
      rows: [],
      batches: [],
    });
  }
  return { originals, expectSafe, expectFinished };
}

describe.each(['android', 'ios'])('on %s, each video is replaced once', os => {
  test('whenever the app is killed', async () => {
    let step = 0;
    for (let killed = true; killed; step += 1) {
      const { originals, expectSafe, expectFinished } = newPhone(os);
      const first = await launchFreeSpace();
      first.killAfter(step);
      await first.finish(originals);
      killed = first.killed;
      first.killAfter(0);
      expectSafe(step);

      const next = await launchFreeSpace();
      await next.finish(originals);
      expectFinished(step, next);
      next.killAfter(0);
    }
    expect(step).toBeGreaterThan(20);
  });

  test('and a copy that a kill interrupted finds its work folder again', async () => {
    const { originals, expectFinished } = newPhone(os);
    const folderOf = jobId => `${disk.documents}/work/${jobId}`;
    let interrupted;
    const first = await launchFreeSpace(async ({ jobId }) => {
      fs.mkdirSync(folderOf((interrupted = jobId)));
      first.killAfter(0);
      await new Promise(() => {});
    });
    await first.finish(originals);

    const found = [];
    const next = await launchFreeSpace(({ jobId }) =>
      found.push(fs.existsSync(folderOf(jobId)) && jobId),
    );
    await next.finish(originals);
    expect(found).toEqual([interrupted, false]);
    expectFinished(0, next);
    await until(() => !fs.existsSync(folderOf(interrupted)));
    next.killAfter(0);
  });

  // A call that fails may have done its work all the same.
  test.each(['before', 'after'])('whichever call fails %s its work', async when => {
    let step = 0;
    for (let failed = true; failed; step += 1) {
      const { originals, expectFinished } = newPhone(os);
      const app = await launchFreeSpace();
      app.failCall(step, when);
      await app.finish(originals);
      failed = app.failed;
      app.failCall(-1);
      await app.review();
      expectFinished(step, app);
      app.killAfter(0);
    }
    expect(step).toBeGreaterThan(when === 'after' ? 20 : 50);
  });
});
