import { phone } from './fakes/phone';
import fs from 'node:fs';
import { lossesOf } from '../../src/screens/freeSpace/words';
import { copiesOf, giveVideo, launchFreeSpace, ownCopies } from './freeSpace';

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

  test('nothing is asked until the user goes on, and one prompt follows copies in their albums', async () => {
    await app.act(app.code.listGallery());
    expect([app.state().listing.access, photos.requests]).toEqual(['unasked', []]);
    await app.shrink([a, b]);
    expect([photos.saved, photos.prompts]).toEqual([[], []]);
    await app.replace();
    expect(photos.prompts).toEqual([[a.id, b.id]]);
    expect([a, b].map(each => copiesOf(each)[0].album)).toEqual(['Camera', 'Trip']);
    expect([app.freed(), ownCopies()]).toEqual([6000, []]);
    await app.close();
    expect(await app.list()).toEqual([]);
    a.place = 'gallery';
    expect(await app.list()).toEqual([['a.mov', 'hasCopy']]);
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
    expect(copiesOf(b).map(({ album }) => album)).toEqual([os === 'ios' ? '' : 'Trip']);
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
    expect([app.toast(), app.freed()]).toEqual(['2 smaller videos kept in My Files.', 0]);
  });

  test.each([
    ['its original changes', 'changed', () => fs.appendFileSync(a.file, 'more')],
    ['its copy is deleted', 'copyUnread', () => (copiesOf(a)[0].place = 'bin')],
  ])('one is not offered if %s while the next is saved', async (_, fate, meanwhile) => {
    await app.shrink([a, b]);
    photos.whileSaving = ({ album }) => album === 'Trip' && meanwhile();
    await app.replace();
    expect([app.fates()['a.mov'], photos.prompts]).toEqual([fate, [[b.id]]]);
  });

  test('a listed video whose file is missing holds up no other', async () => {
    app.intercept((name, work, [path]) => (name === 'exists' && path === a.file ? false : work()));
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
    expect([app.fates(), app.freed()]).toEqual([{ 'a.mov': 'notBinned', 'b.mov': 'notBinned' }, 0]);
    photos.answer = () => true;
    await app.act(app.code.replaceOriginals([app.at('ready')[0].id]));
    await app.close();
    expect([namesAt('bin'), photos.saved.length, ownCopies()]).toEqual([['a.mov'], 2, []]);
    expect(await app.list()).toEqual([['b.mov', 'hasCopy']]);
    copiesOf(b)[0].place = 'bin';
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
    await app.act(app.code.review());
    expect([app.fates(), app.freed()]).toEqual([{ 'a.mov': 'gone' }, 0]);
    await app.close();
    expect(await app.list()).toContainEqual(['moved.mov', 'hasCopy']);
  });

  test('an original is not said to have stayed before that is known', async () => {
    await app.shrink([a]);
    app.intercept((name, work) =>
      a.place === 'bin' && !name.startsWith('multi') ? Promise.reject(new Error()) : work(),
    );
    await app.replace();
    expect([a.place, app.fates()]).toEqual(['bin', { 'a.mov': null }]);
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
        .map(({ album }) => album)
        .sort(),
    ).toEqual(['Camera', 'Trip']);
  });

  test("nor is it in a later round, where the twin's own cannot be saved", async () => {
    const twin = giveVideo('a.mov', { bytes: a.bytes, album: 'Trip' });
    await app.finish([a]);
    await app.shrink([twin]);
    app.intercept((name, work) => (name === 'saveAsset' ? Promise.reject(new Error()) : work()));
    await app.replace();
    expect([app.fates(), twin.place]).toEqual([{ 'a.mov': 'notSaved' }, 'gallery']);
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

  test('a prompt that is answered after a kill still counts', async () => {
    await app.shrink([a]);
    photos.answer = () => new Promise(() => app.killAfter(0));
    await app.replace();
    await launch();
    await app.act(app.code.review());
    a.place = 'bin';
    await app.act(app.code.review());
    expect([app.freed(), ownCopies()]).toEqual([4000, []]);
  });

  test('our own copy stays if the one in the gallery goes while the prompt is open', async () => {
    await app.shrink([a]);
    photos.answer = () => (copiesOf(a)[0].place = 'nowhere');
    await app.replace();
    expect(app.fates()).toEqual({ 'a.mov': 'lost' });
    await app.close();
    expect(ownCopies()).toHaveLength(1);
  });

  test('without access, nothing is taken for gone', async () => {
    await app.shrink([a]);
    photos.answer = () => false;
    await app.replace();
    photos.revoke();
    await app.act(app.code.review());
    await app.replace();
    expect([app.fates(), ownCopies().length]).toEqual([{ 'a.mov': 'notBinned' }, 1]);
  });

  test('no prompt is made from the background, or after Cancel', async () => {
    await app.shrink([a, b]);
    photos.whileSaving = () => app.dispatch({ type: 'freeSpaceWork/stopSaving' });
    await app.replace();
    expect(photos.saved).toHaveLength(1);
    photos.whileSaving = () => phone.setAppState('background');
    await app.replace();
    expect([photos.saved.length, photos.prompts]).toEqual([2, []]);
  });

  test('a copy whose file has gone is made again', async () => {
    await app.shrink([a, b]);
    fs.rmSync(`${disk.documents}/outputs/${ownCopies()[0]}`);
    await app.finish([a, b]);
    expect([namesAt('bin').length, photos.saved.length]).toEqual([2, 2]);
  });

  test('only as many are made as there is room for, and the rest follow', async () => {
    b.facts = { durationMs: 1000 };
    disk.freeBytes = 50e6 + 5000;
    await app.shrink([a, b]);
    expect([app.fates(), ownCopies().length]).toEqual([{ 'a.mov': 'noRoom', 'b.mov': null }, 1]);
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
    app.intercept((name, work) => (name === 'getFSInfo' && !hasRoom() ? { freeSpace: 0 } : work()));
    await app.replace();
    expect([photos.prompts, app.freed()]).toEqual([[[a.id, b.id]], 6000]);
  });

  test("each video's losses, and its original for Compare, outlast a kill", async () => {
    a.facts = {
      picture: { hdr: { curve: 'hlg', gamut: 'bt2020' }, dolbyVision: true },
      capturedAt: new Date(a.takenAt).toISOString(),
    };
    await app.shrink([a, b]);
    await launch();
    const jobs = app.at('ready');
    expect(jobs.map(job => lossesOf(job, os))).toEqual([
      [expect.stringContaining('Dolby Vision')],
      [expect.stringMatching(/^The gallery may date its copy today, not \d+ Sep 2020\.$/)],
    ]);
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
  await app.shrink(videos);
  expect([app.fates(), app.rows()]).toEqual([reasons, []]);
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

test("on Android, another app's own video is left, and a folder outside DCIM gives its name", async () => {
  phone.reset();
  giveVideo('chat.mp4', { folder: 'Android/media/com.chat/Video/' });
  const folders = ['Movies/Drone/', 'Download/', 'Movies/', 'DCIM/Trip/Day 1/'];
  const videos = folders.map(folder => giveVideo('a.mp4', { folder }));
  await launch();
  await app.finish(videos);
  expect([await app.list(), videos.map(video => copiesOf(video)[0].folder)]).toEqual([
    [['chat.mp4', 'notOurs']],
    ['DCIM/Drone/', 'DCIM/Download/', 'Movies/', 'DCIM/Trip/Day 1/'],
  ]);
});
