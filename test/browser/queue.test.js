import { copyFileSync, statSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { formatBytes } from '../../src/utils/text/units';
import { browserSession } from '../support/browserSession';
import { digest, largeClip, newFolder, plainClip, probe } from '../support/clips';
import { expectOnlyFilesOf, killHost, startBothAgain } from '../support/mishaps';
import { canMount, fill, makeRoom, openOnSmallDisk } from '../support/smallDisk';
import { until } from '../support/wait';

const session = browserSession({ autoOpen: false });

let small;
let broken;
let untouched;
const digests = () => [...Object.values(small), broken, largeClip()].map(digest);
beforeAll(() => {
  const folder = newFolder();
  const one = plainClip();
  small = Object.fromEntries([...'abcd'].map(name => [name, join(folder, `${name}.mp4`)]));
  Object.values(small).forEach(path => copyFileSync(one, path));
  broken = join(folder, 'broken.mp4');
  writeFileSync(broken, 'No video at all. '.repeat(100));
  untouched = digests();
});
afterEach(() => expect(digests()).toEqual(untouched));

const rowsOf = host => host.jobs().map(job => `${job.sourceName} ${job.errorCode ?? job.status}`);
const doneOf = host => host.jobs().filter(job => job.status === 'done');

/** Starts three videos, and waits until the slow one in the middle is under way. */
async function reachTheMiddle({ app, host }) {
  await app.start([small.a, largeClip(), small.b], 'High Quality');
  await app.text('2 of 3').waitFor();
  await app.page.waitForFunction(
    () => document.querySelector('[aria-label=Progress]')?.getAttribute('aria-valuenow') > 5,
  );
  expect(rowsOf(host)).toEqual(['a.mp4 done', 'Holiday.mp4 running', 'b.mp4 queued']);
  return { app, host };
}

/** Drops files as a file manager does, just as they come over another element: no `dragover` is sent for it. */
async function drop({ page }, files) {
  const devTools = await page.context().newCDPSession(page);
  const data = { items: [], files, dragOperationsMask: 1 };
  const steps = { dragEnter: 20, dragOver: 20, drop: 300 };
  for (const [type, y] of Object.entries(steps)) {
    await devTools.send('Input.dispatchDragEvent', { type, x: 200, y, data });
  }
}

test('five videos with one unreadable give four outputs, one named refusal and the right total', async () => {
  const { app, host } = await session.open();
  await app.start([small.a, small.b, broken, small.c, small.d]);
  await app.heading('Summary');
  expect(rowsOf(host)).toEqual([...'abcd'].map(name => `${name}.mp4 done`));
  await expectOnlyFilesOf(host, host.jobs());
  const outputs = host.list('outputs').map(name => host.path('outputs', name));
  expect(outputs.map(path => probe(path).video.codec_name)).toEqual(Array(4).fill('h264'));

  const bytesOf = paths => paths.reduce((sum, path) => sum + statSync(path).size, 0);
  const saved = formatBytes(bytesOf(Object.values(small)) - bytesOf(outputs));
  for (const words of ['4 of 5 videos ready', "Can't read this video.", 'broken.mp4', saved]) {
    await app.text(words).waitFor();
  }
  expect(await app.page.getByRole('button', { name: /^Retry/ }).count()).toBe(0);

  const downloads = [];
  app.page.on('download', download => downloads.push(download));
  await app.settled();
  await app.doubleTap('Save all');
  await app.button('All saved').waitFor();
  await until(() => downloads.length >= 4);
  await app.tap('Done');
  await app.label(`Total saved: ${saved}`).waitFor();
  expect(downloads.map(each => each.suggestedFilename()).sort()).toEqual(
    host.list('outputs').sort(),
  );
});

test('Skip in the middle of a queue leaves out that video alone', async () => {
  const { app, host } = await reachTheMiddle(await session.open());
  await app.tap('Skip');
  await app.text('2 of 3 videos ready').waitFor();
  expect(rowsOf(host)).toEqual(['a.mp4 done', 'Holiday.mp4 cancelled', 'b.mp4 done']);
  await expectOnlyFilesOf(host, doneOf(host));
});

test('Stop all in the middle of a queue keeps what is finished', async () => {
  const { app, host } = await reachTheMiddle(await session.open());
  await app.tap('Stop all');
  await app.tap('Stop');
  await app.text('2 videos skipped').waitFor();
  expect(rowsOf(host)).toEqual(['a.mp4 done', 'Holiday.mp4 cancelled', 'b.mp4 cancelled']);
  await expectOnlyFilesOf(host, doneOf(host));
  await app.tap(/a_compress.*Done/);
  expect(await app.play()).toEqual([640, 360]);
});

test('after a host is killed in the middle of a queue, what had finished is done and the rest failed', async () => {
  const { app, host } = await reachTheMiddle(await session.open());
  await killHost(host);
  await app.heading('Summary');
  await app.text("The video engine isn't running").waitFor();

  await startBothAgain(session);
  await app.tab('My Files');
  await app.tap(/a_compress.*Done/);
  expect(await app.play()).toEqual([640, 360]);
  expect(rowsOf(host)).toEqual(['a.mp4 done', 'Holiday.mp4 INTERRUPTED', 'b.mp4 INTERRUPTED']);
  await expectOnlyFilesOf(host, doneOf(host));
});

(canMount ? test : test.skip)(
  'a full disk stops a queue in the middle, and Retry does what is left',
  async () => {
    const { app, host } = await reachTheMiddle(await openOnSmallDisk(session));
    const [first] = doneOf(host);
    fill(host);
    await app.heading('Summary');
    await app.text('Not enough storage.').waitFor();
    await app.text(/Holiday\.mp4\s+b\.mp4/).waitFor();
    await expectOnlyFilesOf(host, [first]);

    makeRoom(host);
    await app.tap('Retry 2 videos');
    await app.text('3 of 3 videos ready').waitFor();
    expect(host.jobs()).toMatchObject([first, { status: 'done' }, { status: 'done' }]);
    await expectOnlyFilesOf(host, host.jobs());
  },
);

test('files that are dropped on the page go to the tool that is chosen', async () => {
  const { app, host } = await session.open();
  await app.tab('Settings');
  await drop(app, [small.a, broken, small.b]);
  await app.heading('Which tool?');
  await app.tap(/^Extract MP3\. /);
  await app.tap('Extract MP3 from 2 videos');
  await app.text('2 of 3 MP3s ready').waitFor();
  await app.text('broken.mp4').waitFor();
  const codecs = host
    .list('outputs')
    .map(name => probe(host.path('outputs', name)).audio.codec_name);
  expect(codecs).toEqual(['mp3', 'mp3']);
});

test('a file that is dropped during a queue waits for its end', async () => {
  const { app, host } = await reachTheMiddle(await session.open());
  await drop(app, [small.c]);
  await app.text('1 shared video will wait').waitFor();
  await app.tap('Skip');
  await app.heading('Summary');
  await app.tap('Done');
  await app.heading('Which tool?');
  await app.tap(/^Compress\. /);
  await app.tap('Compress');
  await app.heading('Result');
  expect(rowsOf(host).at(-1)).toBe('c.mp4 done');
});
