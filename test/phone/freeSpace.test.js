import { phone } from './fakes/phone';
import fs from 'node:fs';
import { describeLine, lossesOf } from '../../src/screens/freeSpace/words';
import rounds from '../fixtures/stored-v3-rounds.json';
import { copyOf } from '../support/freeSpaceUser';
import { until } from '../support/wait';
import { copiesOf, giveVideo, launchFreeSpace, ownCopies, ownCopyPath } from './freeSpace';

const { asyncStorage, disk, photos } = phone;

let app;
async function launch() {
  app?.killAfter(0);
  app = await launchFreeSpace();
}
const namesAt = place => photos.at(place).map(({ name }) => name);

describe.each(['android', 'ios'])('on %s', os => {
  let a, b;
  beforeEach(async () => {
    phone.reset({ os });
    b = giveVideo('b.mov', { album: 'Trip' });
    a = giveVideo('a.mov', { sizeBytes: 6000 });
    await launch();
  });

  test("nothing is asked until the user goes on, and one prompt puts each copy in its original's place", async () => {
    Object.assign(a, { favourite: true, albums: ['Camera', 'Best'], location: 'Paris' });
    await app.act(app.code.listGallery());
    expect([app.state().listing.access, photos.requests]).toEqual(['unasked', []]);
    await app.shrink([a, b]);
    expect([photos.saved, photos.prompts, app.code.selectTotalSaved(app.state())]).toEqual([
      [],
      [],
      0,
    ]);
    await app.replace();
    expect(photos.prompts).toEqual([[a.id, b.id]]);
    const carried = ({ name, takenAt, favourite = false, folder, albums, location }) => [
      name,
      takenAt,
      favourite,
      ...(os === 'ios' ? [albums, location] : [folder]),
    ];
    expect([a, b].map(each => carried(copiesOf(each)[0]))).toEqual([a, b].map(carried));
    expect([app.figures(), ownCopies()]).toEqual([{ waiting: 9000, freed: 0 }, []]);
    await app.close();
    await launch();
    expect([await app.list(), app.receipts()]).toEqual([
      [],
      [{ 'a.mov': 'replaced', 'b.mov': 'replaced' }],
    ]);
    a.place = 'gallery';
    await app.review();
    expect(await app.list()).toEqual([
      ['a.mov', 'hasCopy'],
      ['a.mov', 'isCopy'],
    ]);
    expect([app.figures(), app.receipts()[0]['a.mov']]).toEqual([
      { waiting: 3000, freed: 0 },
      'left',
    ]);
  });

  test('the list knows its copies and its refusals after their receipts have gone', async () => {
    b.refusal = { step: 'resolve', code: 'KEEP_SMALL' };
    await app.shrink([a, b]);
    await app.replace();
    await app.close();
    await app.act(app.code.clearHistory());
    expect(app.receipts()).toHaveLength(1);
    await app.act(app.code.removeReceipts(app.code.selectReceipts(app.state())));
    await launch();
    expect([await app.list(), app.jobs()]).toEqual([[['b.mov', 'KEEP_SMALL']], []]);
  });

  test('junk goes to the bin with no copy, and a declined prompt leaves no receipt', async () => {
    await app.list();
    photos.answer = () => false;
    await app.bin([a]);
    expect([app.jobs(), app.toast()]).toEqual([[], null]);
    photos.answer = () => true;
    await app.bin([a]);
    expect([a.place, app.listed(), app.receipts(), app.figures().waiting]).toEqual([
      'bin',
      [['b.mov', null]],
      [{ 'a.mov': 'binned' }],
      6000,
    ]);
  });

  test('duplicates are found by reading only files of their size, and the last one is asked about', async () => {
    const twin = giveVideo('a.mov', { bytes: a.bytes, album: 'Trip' });
    const near = giveVideo('near.mov', {
      bytes: Buffer.from(a.bytes).fill(255 - a.bytes[0], 0, 1),
    });
    const other = giveVideo('other.mov', { sizeBytes: 6000 });
    await app.list();
    const reads = { hash: new Set(), read: new Set() };
    app.intercept((name, work, [file]) => {
      reads[name]?.add(fs.statSync(file).ino);
      return work();
    });
    for (const video of app.state().listing.videos) {
      await app.act(app.code.markIfDuplicate(video, new AbortController().signal));
    }
    const inodes = videos => new Set(videos.map(({ file }) => fs.statSync(file).ino));
    expect(reads).toEqual({ hash: inodes([a, twin, near]), read: inodes([a, twin, near, other]) });
    expect(Object.keys(app.state().listing.duplicates).sort()).toEqual([a.id, twin.id].sort());
    expect(app.code.selectListed(app.state()).filter(row => row.hasNamesake)).toHaveLength(2);
    expect([await app.lastOnes([twin, near, b]), await app.lastOnes([twin, a, near])]).toEqual([
      [],
      [a.id],
    ]);
    a.place = 'nowhere';
    expect(await app.lastOnes([twin])).toEqual([twin.id]);
  });

  test('no saving is forecast for what cannot be shrunk, and the time once a copy has been made', async () => {
    giveVideo('c.webm', { sizeBytes: 3e6 });
    giveVideo('d.MP4', { sizeBytes: 3e6 });
    await app.list();
    const large = app.prospects().filter(({ sizeBytes }) => sizeBytes === 3e6);
    expect(large).toMatchObject([
      { name: 'd.MP4', forecastBytes: expect.any(Number), mayShrink: true },
      { reason: 'otherFormat', forecastBytes: null, mayShrink: false, mayBin: true },
    ]);
    const timeOf = videos => app.code.timeToShrink(videos, app.code.selectPace(app.state()));
    expect(timeOf(large)).toBeNull();
    await app.finish([a]);
    await launch();
    const [{ picture, durationMs, tookMs }] = app.jobs();
    expect(
      timeOf([{ shape: { ...picture, durationMs: durationMs * 3 } }, { shape: null }]),
    ).toBeCloseTo(tookMs * 6);
  });

  test('a refusal is told, and limited access lists what was allowed', async () => {
    photos.access = 'blocked';
    expect([await app.list(), app.state().listing.access]).toEqual([[], 'denied']);
    await app.act(app.code.listGallery());
    expect(app.state().listing.access).toBe('denied');
    photos.access = 'limited';
    a.unshared = true;
    expect([await app.list(), app.state().listing.access]).toEqual([[['b.mov', null]], 'limited']);
    await app.finish([b]);
    expect(copiesOf(b)).toMatchObject([os === 'ios' ? { albums: [] } : { folder: 'DCIM/Trip/' }]);
    expect(app.figures().waiting).toBe(3000);
  });

  test('a gallery of several pages is listed whole, largest first', async () => {
    const sizes = Array.from({ length: 320 }, (_, i) => 1 + ((i * 77) % 320));
    sizes.forEach(sizeBytes => giveVideo(`${sizeBytes}.mp4`, { sizeBytes }));
    const names = sizes.sort((x, y) => y - x).map(size => `${size}.mp4`);
    expect((await app.list()).map(([name]) => name)).toEqual(['a.mov', 'b.mov', ...names]);
  });

  test.each(['resolve', 'produce'])(
    'a video that %s leaves as it is is remembered, until it changes',
    async step => {
      a.refusal = { step, code: 'KEEP_SMALL' };
      await app.shrink([a, b]);
      await app.replace();
      expect(app.fates()).toEqual({ 'a.mov': 'KEEP_SMALL', 'b.mov': 'replaced' });
      await app.close();
      await launch();
      expect([await app.list(), app.rows()]).toEqual([[['a.mov', 'KEEP_SMALL']], []]);
      fs.appendFileSync(a.file, 'more');
      expect(await app.list()).toEqual([['a.mov', null]]);
    },
  );

  test('an original that changes or goes is not offered, and its copy stays in My Files', async () => {
    await app.shrink([a, b]);
    // The same size, at a later time.
    fs.utimesSync(a.file, new Date(), new Date(Date.now() + 5000));
    b.place = 'nowhere';
    await app.replace();
    expect(app.fates()).toEqual({ 'a.mov': 'changed', 'b.mov': 'gone' });
    await app.close();
    expect([photos.prompts, photos.saved, ownCopies().length]).toEqual([[], [], 2]);
    expect([app.toast(), app.rows().length]).toEqual(['2 smaller videos kept in My Files.', 2]);
  });

  test.each([
    ['its original changes', 'changed', () => fs.appendFileSync(a.file, 'more')],
    ['its copy is deleted', 'copyGone', () => (copiesOf(a)[0].place = 'bin')],
  ])('one is not offered if %s while the next is saved', async (_, fate, meanwhile) => {
    await app.shrink([a, b]);
    photos.whileSaving = ({ name }) => name === 'b.mov' && meanwhile();
    await app.replace();
    expect([app.fates()['a.mov'], photos.prompts]).toEqual([fate, [[b.id]]]);
  });

  test('a listed video whose file is missing holds up no other', async () => {
    app.intercept((name, work, [path]) =>
      name === 'exists' && fs.readFileSync(path).equals(a.bytes) ? false : work(),
    );
    await app.shrink([a, b]);
    expect([app.fates()['a.mov'], app.at('ready').length]).toEqual(['withheld', 1]);
  });

  test('what was read must be as large as the original', async () => {
    a.facts = { sizeBytes: 5999 };
    await app.shrink([a]);
    await app.replace();
    expect([app.fates(), photos.prompts]).toEqual([{ 'a.mov': 'changed' }, []]);
  });

  test('a copy with one wrong byte holds its original back, and gets no second beside it', async () => {
    await app.shrink([a]);
    photos.whileSaving = ({ file }) => {
      const bytes = fs.readFileSync(file);
      fs.writeFileSync(file, bytes.fill(255 - bytes[9], 9, 10));
    };
    await app.replace();
    photos.whileSaving = () => {};
    await app.replace();
    expect([app.fates(), photos.prompts, photos.saved.length]).toEqual([
      { 'a.mov': 'copyBroken' },
      [],
      1,
    ]);
    photos.assets.at(-1).place = 'bin';
    await app.replace();
    expect([a.place, copiesOf(a).length]).toEqual(['bin', 1]);
  });

  test('a declined prompt can be asked again, and a discarded original gets no second copy', async () => {
    await app.shrink([a, b]);
    photos.answer = () => false;
    await app.replace();
    expect([app.fates(), app.figures().waiting]).toEqual([
      { 'a.mov': 'ready', 'b.mov': 'ready' },
      0,
    ]);
    photos.answer = () => true;
    await app.act(app.code.replaceOriginals([app.at('ready')[0].id]));
    await app.close();
    expect([namesAt('bin'), photos.saved.length, ownCopies()]).toEqual([['a.mov'], 2, []]);
    expect((await app.list()).map(([, reason]) => reason)).toEqual(['hasCopy', 'isCopy']);
    expect(app.prospects()).toMatchObject(Array(2).fill({ mayBin: true, mayShrink: false }));
    expect(await app.lastOnes([b, ...copiesOf(b)])).toEqual([b.id]);
    await app.bin(copiesOf(b));
    expect(await app.list()).toEqual([['b.mov', null]]);
  });

  async function decline(originals) {
    await app.shrink(originals);
    photos.answer = () => false;
    await app.replace();
    photos.answer = () => true;
  }
  /** As a move to another folder can. */
  const renew = asset => Object.assign(asset, { id: `${asset.id}000`, name: 'moved.mov' });

  test('an original that is moved after a declined prompt is not counted, and gets no second copy', async () => {
    await decline([a]);
    renew(a);
    await app.review();
    expect([app.fates(), app.figures().waiting]).toEqual([{ 'a.mov': 'gone' }, 0]);
    await app.close();
    expect(await app.list()).toContainEqual(['moved.mov', 'hasCopy']);
  });

  test('an original is not said to have stayed before that is known', async () => {
    await app.shrink([a]);
    app.intercept((name, work) =>
      a.place === 'bin' && !/^(multi|letGo)/.test(name) ? Promise.reject(new Error()) : work(),
    );
    await app.replace();
    expect([a.place, app.fates()]).toEqual(['bin', { 'a.mov': 'ready' }]);
  });

  test('a copy that is renamed in the gallery is found again, and is not listed', async () => {
    await decline([a]);
    renew(copiesOf(a)[0]);
    await app.replace();
    await app.close();
    expect([a.place, copiesOf(a).length, await app.list()]).toEqual(['bin', 1, [['b.mov', null]]]);
  });

  test("a twin's copy is not taken for its own", async () => {
    const twin = giveVideo('a.mov', { bytes: a.bytes, album: 'Trip' });
    await decline([a, twin]);
    copiesOf(a)[1].place = 'nowhere';
    await app.replace();
    expect(
      copiesOf(a)
        .map(copy => (os === 'ios' ? copy.albums[0] : copy.folder.split('/')[1]))
        .sort(),
    ).toEqual(['Camera', 'Trip']);
  });

  test("nor is it in a later round, where the twin's own cannot be saved", async () => {
    const twin = giveVideo('a.mov', { bytes: a.bytes, album: 'Trip' });
    await app.finish([a]);
    await app.shrink([twin]);
    app.intercept((name, work) => (name === 'addCopy' ? Promise.reject(new Error()) : work()));
    await app.replace();
    expect([app.fates(), twin.place]).toEqual([{ 'a.mov': 'notSaved' }, 'gallery']);
  });

  test("nor is the user's own file of the same bytes, when no copy could be saved", async () => {
    await app.shrink([a]);
    const mine = giveVideo('mine.mov', { bytes: copyOf(a.bytes), album: 'Trip' });
    app.intercept((name, work) => (name === 'addCopy' ? Promise.reject(new Error()) : work()));
    await app.replace();
    await app.replace();
    expect([app.fates(), a.place, mine.name]).toEqual([
      { 'a.mov': 'notSaved' },
      'gallery',
      'mine.mov',
    ]);
  });

  test.each([
    ['it is touched', () => fs.utimesSync(a.file, 5, 5), () => app.replace()],
    ['the round is given up without access', () => photos.revoke(), () => {}],
  ])('a saved copy is remembered though %s', async (_, meanwhile, next) => {
    await decline([a]);
    meanwhile();
    await next();
    await app.close();
    expect(await app.list()).toContainEqual(['a.mov', 'hasCopy']);
  });

  test('a saved copy is remembered while the list has not come to it', async () => {
    await decline([a]);
    await app.close();
    await app.list();
    const videos = app.state().listing.videos.filter(({ id }) => id === a.id);
    app.dispatch(app.code.listingSlice.actions.listingChanged({ videos, whole: false }));
    expect(app.listed()).toEqual([['a.mov', 'hasCopy']]);
  });

  test('a broken copy is not passed off as a copy once the round is over', async () => {
    await app.shrink([a]);
    photos.whileSaving = ({ file }) => fs.truncateSync(file, 100);
    await app.replace();
    await app.close();
    expect(await app.list()).toContainEqual(['a.mov', null]);
  });

  test('a video that cannot be read is remembered, unless it only was not there', async () => {
    a.refusal = { step: 'inspect', code: 'INCOMPLETE' };
    b.refusal = { step: 'inspect', code: 'SOURCE_GONE' };
    await app.shrink([a, b]);
    await app.close();
    expect(await app.list()).toEqual([
      ['b.mov', null],
      ['a.mov', 'INCOMPLETE'],
    ]);
  });

  test('a prompt that is answered after a kill counts where the bin can be seen', async () => {
    await app.shrink([a]);
    photos.answer = () => new Promise(() => app.killAfter(0));
    await app.replace();
    await launch();
    await app.review();
    a.place = 'bin';
    await app.review();
    expect([app.fates(), app.figures().waiting, ownCopies()]).toEqual(
      os === 'ios' ? [{ 'a.mov': 'gone' }, 0, []] : [{ 'a.mov': 'replaced' }, 6000, []],
    );
  });

  test('a prompt that never answers holds up no Discard, and its late answer still counts', async () => {
    await app.shrink([a]);
    let answer;
    photos.answer = () => new Promise(resolve => (answer = resolve));
    app.replace();
    await until(() => answer);
    app.dispatch(app.code.stopWork());
    await app.close();
    expect(app.receipts()).toEqual([{ 'a.mov': 'left' }]);
    answer(true);
    await until(() => app.receipts()[0]['a.mov'] === 'replaced');
  });

  test('a move that fails gives its reason, which a declined one has not', async () => {
    await app.shrink([a]);
    photos.answer = () => Promise.reject(new Error('IllegalArgumentException'));
    await app.replace();
    expect(app.fates()).toEqual({ 'a.mov': 'failed' });
    photos.answer = () => false;
    await app.replace();
    expect(app.fates()).toEqual({ 'a.mov': 'ready' });
  });

  test('a cause leaves its row once it has passed', async () => {
    await app.shrink([a]);
    app.intercept((name, work) => name !== 'exists' && work());
    await app.review();
    expect(app.fates()).toEqual({ 'a.mov': 'withheld' });
    app.intercept((_, work) => work());
    await app.review();
    expect(app.fates()).toEqual({ 'a.mov': 'ready' });
  });

  test('our own copy stays if the one in the gallery goes while the prompt is open', async () => {
    await app.shrink([a]);
    photos.answer = () => (copiesOf(a)[0].place = 'nowhere');
    await app.replace();
    expect(describeLine(app.code.selectLines(app.state())[0])).toContainEqual(
      expect.stringMatching(/Restore the original/),
    );
    await app.close();
    expect([ownCopies().length, app.rows().length]).toEqual([1, 1]);
  });

  test('a copy that is damaged after its check is never saved, and is made again', async () => {
    await app.shrink([a]);
    fs.writeFileSync(ownCopyPath(ownCopies()[0]), Buffer.alloc(2000));
    await app.replace();
    expect([photos.saved, photos.prompts, app.at('waiting').length]).toEqual([[], [], 1]);
    await app.finish([a]);
    expect([a.place, copiesOf(a).length]).toEqual(['bin', 1]);
  });

  test('an original in the bin is free to go only while its copy has the digest of its check', async () => {
    await app.finish([a, b]);
    const [{ file }] = copiesOf(b);
    const { atime, mtime } = fs.statSync(file);
    fs.writeFileSync(file, Buffer.alloc(1000));
    fs.utimesSync(file, atime, mtime);
    const { free, held } = await app.checkBin();
    expect([free.map(job => job.sourceName), held.map(app.snagOf)]).toEqual([['a.mov'], ['lost']]);
  });

  test('without access, nothing is taken for gone', async () => {
    await app.shrink([a]);
    photos.answer = () => false;
    await app.replace();
    photos.revoke();
    await app.review();
    await app.replace();
    expect([app.fates(), ownCopies().length]).toEqual([{ 'a.mov': 'ready' }, 1]);
  });

  test('no prompt comes after Cancel or Back, whenever that is', async () => {
    photos.answer = () => false;
    await app.shrink([a, b]);
    let stopAt = 0;
    for (; photos.prompts.length === 0; stopAt += 1) {
      let calls = 0;
      let stopped = false;
      app.intercept((name, work) => {
        expect(stopped && /^(ask|bin)$/.test(name)).toBe(false);
        stopped ||= calls++ === stopAt && app.dispatch(app.code.stopWork()) && true;
        return work();
      });
      await app.replace();
      expect(app.toast()).toBeNull();
    }
    expect([stopAt > 20, photos.saved.length, app.fates()]).toEqual([
      true,
      2,
      { 'a.mov': 'ready', 'b.mov': 'ready' },
    ]);
  });

  test('a prompt that is due in the background comes on return, after another look', async () => {
    await app.shrink([a, b]);
    photos.whileSaving = () => phone.setAppState('background');
    const replacing = app.replace();
    await until(() => photos.saved.length === 2);
    await app.atRest();
    expect(photos.prompts).toEqual([]);
    fs.appendFileSync(b.file, 'more');
    phone.setAppState('active');
    await replacing;
    expect(photos.prompts).toEqual([[a.id]]);
  });

  test('a copy whose file has gone is made again', async () => {
    await app.shrink([a, b]);
    fs.rmSync(ownCopyPath(ownCopies()[0]));
    await app.finish([a, b]);
    expect([namesAt('bin').length, photos.saved.length]).toEqual([2, 2]);
  });

  test('only as many are made as there is room for, and the rest follow', async () => {
    b.facts = { durationMs: 1000 };
    disk.freeBytes = 50e6 + 5000;
    await app.shrink([a, b]);
    expect([app.fates(), ownCopies().length]).toEqual([
      { 'a.mov': 'waiting', 'b.mov': 'ready' },
      1,
    ]);
    disk.freeBytes = 1e9;
    await app.finish([a, b]);
    expect(namesAt('bin')).toHaveLength(2);
  });

  test('on a full disk, saved copies make room for the next, and nothing is begun that cannot be stored', async () => {
    await app.shrink([a, b]);
    asyncStorage.faults.multiSet = 'database or disk is full';
    await app.replace();
    expect([app.fates()['a.mov'], photos.saved]).toEqual(['NO_STORAGE', []]);
    asyncStorage.faults = {};
    const hasRoom = () => photos.saved.length + ownCopies().length < 3;
    app.intercept((name, work) =>
      hasRoom()
        ? work()
        : name === 'getFSInfo'
          ? { freeSpace: 0 }
          : name === 'freeBytes'
            ? 0
            : work(),
    );
    await app.replace();
    expect([photos.prompts, app.figures().waiting]).toEqual([[[a.id, b.id]], 9000]);
  });

  test("each video's losses, and its original for Compare, outlast a kill", async () => {
    a.facts = {
      picture: { hdr: { curve: 'hlg', gamut: 'bt2020' }, dolbyVision: true },
    };
    await app.shrink([a, b]);
    await launch();
    const jobs = app.at('ready');
    expect(jobs.map(job => lossesOf(job))).toEqual([[expect.stringContaining('Dolby Vision')], []]);
    expect(await app.act(app.code.openOriginal(jobs[0]))).toBe(true);
    expect(app.code.selectSourceClip(app.state(), jobs[0].id).source.sizeBytes).toBe(6000);
  });
});

test('what only Photos knows leaves a video as it is, unread', async () => {
  phone.reset({ os: 'ios' });
  const traits = {
    slowMotion: { subtype: 'slowMotion', edited: true },
    cinematic: { subtype: 'cinematic' },
    spatial: { subtype: 'spatial' },
    edited: { edited: true },
    inCloud: { inCloud: true },
    notOurs: { synced: true },
  };
  const videos = Object.entries(traits).map(([name, each]) => giveVideo(name, each));
  const reasons = Object.fromEntries(Object.keys(traits).map(name => [name, name]));
  await launch();
  await app.list();
  for (const video of app.state().listing.videos) {
    await app.act(app.code.glanceAt(video, new AbortController().signal));
  }
  expect(Object.fromEntries(app.listed())).toEqual(reasons);
  expect(photos.lent.size).toBe(0);
  expect(
    app
      .prospects()
      .filter(({ mayBin }) => !mayBin)
      .map(({ name }) => name)
      .sort(),
  ).toEqual(['inCloud', 'notOurs']);
  await app.act(app.code.makeCopies(app.prospects()));
  expect([app.fates(), app.rows()]).toEqual([reasons, []]);
  await app.close();
  await app.list();
  await app.bin([videos[0]]);
  expect(videos[0].place).toBe('bin');
});

test.each([30, 33, 35])('Android of level %d that hides places offers nothing', async version => {
  phone.reset({ version });
  const video = giveVideo('a.mp4');
  await launch();
  await app.shrink([video]);
  photos.revoke('ACCESS_MEDIA_LOCATION');
  photos.hidesPlaces = true;
  await app.replace();
  expect([app.at('ready').length, app.state().listing.access]).toEqual([1, 'placeHidden']);
  await app.close();
  await app.shrink([video]);
  expect([app.at(), photos.saved, photos.prompts]).toEqual([[], [], []]);
});

test('Android 10 is asked for nothing', async () => {
  phone.reset({ version: 29 });
  await launch();
  await app.list();
  expect([app.state().listing.access, photos.requests]).toEqual(['unavailable', []]);
});

test("on Android, another app's own video is left, and a copy stays in its original's folder", async () => {
  phone.reset();
  giveVideo('chat.mp4', { folder: 'Android/media/com.chat/Video/' });
  const folders = ['Movies/Drone/', 'Download/', 'Private/', 'DCIM/Trip/Day 1/'];
  const videos = folders.map(folder => giveVideo('a.mp4', { folder }));
  await launch();
  await app.finish(videos);
  expect([await app.list(), videos.map(video => copiesOf(video)[0].folder)]).toEqual([
    [['chat.mp4', 'notOurs']],
    folders,
  ]);
});

describe("Android's bin", () => {
  let a, b;
  beforeEach(async () => {
    phone.reset();
    [a, b] = [giveVideo('a.mp4', { sizeBytes: 6000 }), giveVideo('b.mp4')];
    await launch();
    await app.finish([a, b]);
  });
  const jobOf = ({ name }) => app.inBin().find(job => job.sourceName === name);

  test('Empty now deletes only what the app has binned, and only then is the space freed', async () => {
    const theirs = giveVideo('c.mp4', { place: 'bin' });
    photos.answer = () => false;
    await app.empty();
    expect(app.figures()).toEqual({ waiting: 9000, freed: 0 });
    photos.answer = () => true;
    await app.empty();
    expect([photos.at('bin'), app.figures()]).toEqual([[theirs], { waiting: 0, freed: 6000 }]);
  });

  test('Undo gives the original its name back and bins its copy, which goes only while the original stands', async () => {
    const [copy] = copiesOf(a);
    photos.answer = () => false;
    await app.undo(jobOf(a));
    expect([a.place, copy.name]).toEqual(['bin', 'a.mp4']);
    photos.answer = () => true;
    await app.undo(jobOf(a));
    expect([a.place, a.name, copy.place, app.figures().waiting]).toEqual([
      'gallery',
      'a.mp4',
      'bin',
      5000,
    ]);
    fs.appendFileSync(a.file, 'more');
    await app.empty();
    expect([b.place, copy.place, app.snagOf(jobOf(a))]).toEqual(['nowhere', 'bin', 'originalGone']);
  });

  test('Undo leaves a copy that has been edited', async () => {
    const [copy] = copiesOf(a);
    fs.appendFileSync(copy.file, 'more');
    await app.undo(jobOf(a));
    expect([a.place, copy.place]).toEqual(['gallery', 'gallery']);
  });

  test('an original that was edited while the prompt was open is not deleted', async () => {
    const c = giveVideo('c.mp4');
    photos.answer = (_, action) => action !== 'bin' || !fs.appendFileSync(c.file, 'more');
    await app.finish([c]);
    await app.empty();
    expect([photos.at('bin'), app.snagOf(jobOf(c))]).toEqual([[c], 'changedInBin']);
  });

  test('what limited access hides is not taken for freed', async () => {
    photos.revoke('READ_MEDIA_VIDEO');
    a.unshared = true;
    await app.review();
    expect(app.figures()).toEqual({ waiting: 9000, freed: 0 });
  });
});

test('on iOS the space counts as freed only at the word of the user, or after 40 days', async () => {
  phone.reset({ os: 'ios' });
  const videos = [giveVideo('a.mov', { sizeBytes: 6000 }), giveVideo('b.mov')];
  await launch();
  await app.finish(videos);
  videos.forEach(video => (video.place = 'nowhere'));
  await app.review();
  expect(app.figures()).toEqual({ waiting: 9000, freed: 0 });
  app.dispatch(app.code.markEmptied(app.inBin().filter(job => job.sourceName === 'a.mov')));
  expect(app.figures().waiting).toBe(3000);
  const later = jest.spyOn(Date, 'now').mockReturnValue(Date.now() + 41 * 86_400_000);
  await app.review().finally(() => later.mockRestore());
  expect(app.figures()).toEqual({ waiting: 0, freed: 6000 });
});

test.each([
  ['shrinking', { a: 'replaced', b: 'replaced', c: 'replaced' }, []],
  ['atThePrompt', { a: 'replaced', b: 'left', c: 'replaced' }, ['a.mp4', 'c.mp4']],
])(
  "0.3.0's round, killed %s, is finished, and no original goes on the strength of its copies",
  async (name, first, spared) => {
    const { entries, outputs, gallery } = rounds[name];
    phone.reset();
    await launch();
    app.killAfter(0);
    const bytesOf = ({ fill, sizeBytes }) => Buffer.alloc(sizeBytes, fill);
    Object.entries(entries).forEach(entry => asyncStorage.entries.set(...entry));
    Object.entries(outputs).forEach(([file, output]) =>
      fs.writeFileSync(ownCopyPath(file), bytesOf(output)),
    );
    const videos = gallery.map(video => {
      const asset = giveVideo(video.name, { ...video, bytes: bytesOf(video) });
      fs.utimesSync(asset.file, video.modifiedSeconds, video.modifiedSeconds);
      return asset;
    });
    await launch();
    await app.list();
    await app.finish([]);
    const fates = Object.entries({
      ...first,
      d: 'replaced',
      e: 'left',
      f: 'replaced',
      g: 'replaced',
    });
    expect(app.receipts()).toEqual([
      Object.fromEntries(fates.map(([letter, fate]) => [`${letter}.mp4`, fate])),
    ]);
    await app.empty();
    expect([namesAt('bin'), ownCopies()]).toEqual([spared, []]);
    expect(
      videos.filter(video => video.place === 'nowhere' && copiesOf(video).length !== 1),
    ).toEqual([]);
  },
);
