// A seeded random walk over Free up space, with kills, refusals, failures, a full disk, and files that
// are moved or changed outside the app. For a long one: WALK_SEEDS=1-200 npx jest freeSpaceWalk
//
// A `world` has `launch()`, `files()` with each file's `key`, `id`, `bytes` and `place`, and the user's
// own hands: `give(name, bytes)`, `put(file, place)`, `move(file)`, `change(file, bytes)` and `fillDisk(on)`.
// It calls `world.answer(action)` at each of the system's prompts.

import fc from 'fast-check';
import { copyOf, isCopy } from '../freeSpaceUser';

const [FIRST, LAST = FIRST] = (process.env.WALK_SEEDS ?? '1-4').split('-').map(Number);
export const SEEDS = Array.from({ length: LAST - FIRST + 1 }, (_, i) => FIRST + i);
const STEPS = 60;

const sum = files => files.reduce((bytes, file) => bytes + file.bytes.length, 0);

/** An original and its whole copy are the same video. */
const videoOf = ({ bytes }) => (isCopy(bytes) ? bytes : copyOf(bytes)).toString('base64');

/** Follows every file from outside the app, and tells the app's doing from the user's. */
class Ledger {
  files = new Map();
  /** What the app has in the bin, what it had there that is gone for good, and the copies that it has saved. */
  binned = new Set();
  emptied = [];
  copies = new Map();
  /** The keys that the user chose to bin. */
  junk = new Set();
  /** The keys of the files that the user has changed, or taken out of the gallery. */
  handled = new Set();
  met = new Set();

  constructor(world) {
    this.world = world;
  }

  observe(by) {
    const now = new Map(this.world.files().map(file => [file.key, file]));
    const videos = (place = /./) =>
      new Set([...now.values()].filter(file => place.test(file.place)).map(videoOf));
    for (const [key, before] of this.files) {
      const place = now.get(key)?.place ?? 'nowhere';
      if (by === 'app') {
        const isWanted = this.junk.has(key);
        const fault =
          (now.has(key) && !now.get(key).bytes.equals(before.bytes) && 'was changed') ||
          (place === 'nowhere' &&
            !this.binned.has(key) &&
            'was deleted, though the app had not binned it') ||
          (place === 'nowhere' &&
            !isWanted &&
            !videos(/gallery/).has(videoOf(before)) &&
            'was deleted, and the gallery lacks its video') ||
          (place === 'bin' &&
            before.place !== 'bin' &&
            !isWanted &&
            !this.raced &&
            !videos(/gallery/).has(videoOf(before)) &&
            'was binned, and the gallery lacks its video');
        expect(fault && `${before.id} ${fault}`).toBe(false);
      }
      if (
        by === 'user' &&
        before.place === 'gallery' &&
        (place !== 'gallery' || !now.get(key).bytes.equals(before.bytes))
      ) {
        this.handled.add(key);
      }
      if (place !== before.place) {
        this.met.add(`${by}: ${before.place} to ${place}`);
        this.emptied.push(...(place === 'nowhere' && this.binned.has(key) ? [before] : []));
        this.binned[by === 'app' && place === 'bin' ? 'add' : 'delete'](key);
        this.junk[place === 'bin' && this.junk.has(key) ? 'add' : 'delete'](key);
      }
    }
    [...now]
      .filter(([key]) => by === 'app' && !this.files.has(key))
      .forEach(([key, file]) => this.copies.set(key, file));
    this.files = now;
  }

  /** A copy that the user has spoilt, binned or deleted may or may not still count against what was freed. */
  figures() {
    const copies = [...this.copies.values()];
    const isAsSaved = ({ key }) => !this.handled.has(key);
    return {
      waiting: sum([...this.binned].map(key => this.files.get(key))),
      least: Math.max(0, sum(this.emptied) - sum(copies)),
      most: Math.max(0, sum(this.emptied) - sum(copies.filter(isAsSaved))),
    };
  }
}

/** Gives what kinds of move it has met. */
export async function walk(world, seed) {
  const numbers = fc.sample(fc.noBias(fc.nat()), { seed, numRuns: STEPS * 40 });
  const below = n => numbers.pop() % n;
  const oneOf = all => all[below(all.length || 1)];
  const someOf = all => all.filter(() => below(3) > 0);
  const ledger = new Ledger(world);
  const at = place => [...ledger.files.values()].filter(file => file.place === place);
  const trail = [];
  let app;
  let count = 0;

  const give = bytes =>
    world.give(
      `${'abc'[below(3)]}.mp4`,
      bytes ?? Buffer.alloc(300 * (5 + below(3)), `video ${++count} `),
    );
  const on = (place, act) => () => {
    const file = oneOf(at(place));
    return file && act(file);
  };
  const isAsked = ({ id }) =>
    app.code
      .selectGalleryJobs(app.state())
      .some(({ replacement: { original, copy } }) =>
        [original, copy].some(file => file?.id === id && file.bin),
      );
  const HANDS = {
    film: () => give(),
    duplicate: on('gallery', file => give(file.bytes)),
    move: on('gallery', world.move),
    edit: on('gallery', file =>
      world.change(file, Buffer.concat([file.bytes, Buffer.from('...')])),
    ),
    spoil: on('gallery', file => world.change(file, Buffer.from(file.bytes).fill(++count, 40, 44))),
    remove: on('gallery', file => world.put(file, 'nowhere')),
    // After a kill at its prompt, the app cannot tell the user's own move from the one that it asked for.
    trash: on('gallery', file => isAsked(file) || world.put(file, 'bin')),
    restore: on('bin', file => world.put(file, 'gallery')),
    purge: on('bin', file => world.put(file, 'nowhere')),
  };
  function byHand(name = oneOf(Object.keys(HANDS)), act = HANDS[name]) {
    ledger.observe('app');
    trail.push(`by hand: ${name}`);
    act();
    ledger.observe('user');
  }

  const TAPS = {
    async shrink() {
      await app.list();
      await app.shrink(someOf(app.prospects()));
    },
    async bin() {
      await app.list();
      const chosen = app.prospects().filter(() => below(4) === 0);
      const last = (await app.lastOnes(chosen)) ?? chosen.map(({ id }) => id);
      const going = chosen.filter(({ id }) => !last.includes(id));
      const files = at('gallery').filter(file => going.some(({ id }) => id === file.id));
      const staying = at('gallery').filter(file => !files.includes(file));
      const isLastOfSeveral = file =>
        files.some(other => other !== file && other.bytes.equals(file.bytes)) &&
        !staying.some(other => other.bytes.equals(file.bytes));
      expect(files.filter(isLastOfSeveral).map(({ id }) => id)).toEqual([]);
      files.forEach(({ key }) => ledger.junk.add(key));
      await app.bin(going);
    },
    replace: () => app.replace(someOf(app.at('ready'))),
    carryOn: () => app.carryOn(),
    close: () => app.close(),
    undo: () => (world.kind === 'ios' ? byHand('restore') : app.undo(oneOf(app.inBin()))),
    async empty() {
      // Left to chance, what the bin depends on would hardly ever have been touched.
      const keeper = oneOf(
        at('gallery').filter(file => at('bin').some(binned => videoOf(binned) === videoOf(file))),
      );
      if (keeper && below(2) === 0) {
        byHand('spoil what stays', () =>
          world.change(keeper, Buffer.from(keeper.bytes).fill(++count, 40, 44)),
        );
      }
      if (world.kind !== 'ios') {
        return app.empty();
      }
      const check = await app.checkBin();
      if (check?.held.length === 0) {
        byHand('follow the steps', () => at('bin').forEach(file => world.put(file, 'nowhere')));
        app.dispatch(app.code.markEmptied(check.free));
      }
    },
  };
  function nextTap() {
    const open = [
      ...(app.at('ready').length > 0 ? ['replace', 'replace', 'replace'] : ['close', 'close']),
      ...(app.at('waiting').length > 0 ? ['carryOn', 'carryOn'] : []),
      'close',
    ];
    const ofBin = app.inBin().length > 0 ? ['undo', 'empty'] : [];
    return oneOf([...(app.at().length > 0 ? open : ['shrink', 'shrink', 'bin']), ...ofBin]);
  }

  // No app can hold a phone's files still while its prompt to delete is open. The desktop's host looks again.
  world.answer = action => {
    if (below(5) === 0 && (action !== 'delete' || world.kind === 'folder')) {
      ledger.raced = world.kind !== 'folder';
      byHand(oneOf(['move', 'edit', 'spoil', world.kind === 'ios' ? 'edit' : 'remove']));
    }
    return below(4) > 0;
  };

  const MISHAPS = {
    none() {},
    kill: () => app.killAfter(1 + below(8)),
    fullDisk: () => world.fillDisk(true),
    // A call that fails may have done its work all the same.
    failure: () => app.failCall(below(30), oneOf(['before', 'after'])),
  };

  async function step() {
    if (below(3) === 0) {
      return byHand(at('gallery').length < 4 ? 'film' : undefined);
    }
    const [tap, mishap] = [
      nextTap(),
      oneOf(['none', 'none', 'none', 'kill', 'kill', 'fullDisk', 'failure']),
    ];
    trail.push(`${tap}, with ${mishap}`);
    MISHAPS[mishap]();
    await TAPS[tap]();
    world.fillDisk(false);
    if (mishap === 'kill') {
      app.killAfter(0);
      app = await world.launch();
    }
    app.failCall(-1);
    ledger.observe('app');
    ledger.raced = false;
  }

  byHand('film', () => [1, 2, 3, 4, 5].forEach(() => give()));
  app = await world.launch();
  await app.list();
  try {
    for (let steps = 0; steps < STEPS; steps += 1) {
      await step();
      await app.review();
      ledger.observe('app');
      ledger.junk = new Set([...ledger.junk].filter(key => ledger.binned.has(key)));
      const [shown, { waiting, least, most }] = [app.figures(), ledger.figures()];
      expect(shown.freed).toBeLessThanOrEqual(most);
      expect(app.code.selectTotalSaved(app.state())).toBe(0);
      // iOS hides Recently Deleted, so there the app may claim less than is so, and says "up to" of the rest.
      if (world.kind === 'ios') {
        expect(shown.waiting).toBeLessThanOrEqual(waiting + sum(ledger.emptied));
      } else {
        expect(shown.waiting).toBe(waiting);
        expect(shown.freed).toBeGreaterThanOrEqual(least);
      }
    }
  } catch (error) {
    error.message += `\n\n${trail.slice(-12).join('\n')}`;
    throw error;
  } finally {
    app.killAfter(0);
  }
  return ledger.met;
}
