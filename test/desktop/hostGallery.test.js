import { execFileSync } from 'node:child_process';
import {
  appendFileSync,
  chmodSync,
  copyFileSync,
  existsSync,
  linkSync,
  mkdirSync,
  renameSync,
  rmSync,
  statSync,
  symlinkSync,
  utimesSync,
  writeFileSync,
} from 'node:fs';
import { dirname, relative } from 'node:path';
import { digest } from '../support/clips';
import { fileOf } from '../support/editFile';
import { BIN, galleryFolder } from '../support/galleryFolder';
import { CLI, startHost } from '../support/host';
import { afterMounting, canMount } from '../support/smallDisk';

let host, gallery, outside;
beforeEach(async () => {
  const [small, large] = [fileOf('a', 'small'), fileOf('a', 'the larger')];
  gallery = galleryFolder({
    'a.mp4': small,
    'Trip/$& é #1.MOV': large,
    'notes.txt': large,
    '.hidden/b.mp4': large,
    [`${BIN}/a.mp4`]: large,
  });
  outside = fileOf('outside.mp4', 'not in the gallery');
  symlinkSync(outside, gallery.path('link.mp4'));
  symlinkSync(dirname(outside), gallery.path('linked'));
  host = await startHost({ ...gallery.hostOptions, data: gallery.path('data') });
  copyFileSync(small, host.path('outputs', 'copy.mp4'));
});
afterEach(() => host.stop());

const ask = (what, about = {}) =>
  fetch(`${host.url}api/gallery/${what}`, {
    method: 'POST',
    headers: { 'Content-Type': 'application/json' },
    body: JSON.stringify(about),
  }).then(answer => answer.json());

const fileAt = async id => (await ask('look', { id })).file;
const move = (action, ...requests) => ask('move', { action, requests });

test('the list has the videos, largest first, and what it leaves out cannot be reached', async () => {
  expect((await ask('list')).map(({ id }) => id)).toEqual(['Trip/$& é #1.MOV', 'a.mp4']);
  for (const id of [
    'notes.txt',
    '.hidden/b.mp4',
    `${BIN}/a.mp4`,
    'link.mp4',
    'linked/outside.mp4',
    'data/outputs/copy.mp4',
    relative(gallery.root, outside),
    outside,
  ]) {
    expect([id, await ask('look', { id }), await ask('digest', { id })]).toEqual([
      id,
      null,
      { failure: 'SOURCE_GONE' },
    ]);
  }
});

test("a copy lies beside its original, with that one's date and mode, and replaces nothing", async () => {
  const id = 'Trip/$& é #1.MOV';
  utimesSync(gallery.path(id), 1e9, 1e9);
  chmodSync(gallery.path(id), 0o400);
  const add = () => ask('add', { id, outputName: 'copy.mp4' });
  expect([await add(), await add()]).toEqual(['Trip/$& é #1 (2).MOV', 'Trip/$& é #1 (3).MOV']);
  const rename = name => ask('rename', { id: 'Trip/$& é #1 (2).MOV', name });
  expect([await rename('../b.mp4'), await rename('copy.mp4')]).toEqual([
    { failure: 'UNEXPECTED' },
    'Trip/copy.mp4',
  ]);
  const { mtimeMs, mode } = statSync(gallery.path('Trip/copy.mp4'));
  expect([mtimeMs, mode % 0o1000]).toEqual([1e12, 0o400]);
  expect(await ask('digest', { id: 'Trip/copy.mp4' })).toBe(digest(gallery.path('a.mp4')));
});

test("a video with a hard link, or in a program's library, is left as it is", async () => {
  const owned = 'My.photoslibrary/originals/b.mov';
  mkdirSync(dirname(gallery.path(owned)), { recursive: true });
  copyFileSync(outside, gallery.path(owned));
  linkSync(gallery.path('a.mp4'), gallery.path('notes.bak'));
  const listed = (await ask('list')).filter(({ obstacle }) => obstacle);
  expect(listed.map(({ id, obstacle }) => [id, obstacle])).toEqual([
    [owned, 'notOurs'],
    ['a.mp4', 'hardLinked'],
  ]);
  for (const { id, obstacle } of listed) {
    expect(await ask('look', { id })).toEqual({ obstacle });
  }
});

(canMount ? test : test.skip)('so is one that could not be moved to the bin', async () => {
  await host.stop();
  mkdirSync(gallery.path('Card'));
  const script = [
    'cd "$VIDEO_COMPRESSOR_GALLERY"',
    'mount -t tmpfs tmpfs Card && cp a.mp4 Card',
    'mount --bind Trip Trip && mount -o remount,bind,ro Trip',
  ].join(' && ');
  const command = afterMounting(script, 'node', CLI);
  host = await startHost({ ...gallery.hostOptions, data: host.data, command });
  expect(Object.fromEntries((await ask('list')).map(each => [each.id, each.obstacle]))).toEqual({
    'Trip/$& é #1.MOV': 'unmovable',
    'Card/a.mp4': 'unmovable',
    'a.mp4': null,
  });
  expect(await ask('look', { id: 'Card/a.mp4' })).toEqual({ obstacle: 'unmovable' });
});

test('a folder that can no longer be entered is not taken for gone, and is no failure', async () => {
  symlinkSync('Loop', gallery.path('Loop'));
  expect(await ask('look', { id: 'Loop/a.mp4' })).toEqual({ obstacle: 'withheld' });
});

test('the bin keeps what it has, and takes no video that changed, or whose copy did, while the prompt was open', async () => {
  const [changed, file] = [await fileAt('Trip/$& é #1.MOV'), await fileAt('a.mp4')];
  const keeper = { id: changed.id, digest: digest(gallery.path(changed.id)) };
  appendFileSync(gallery.path(changed.id), '!');
  expect(await move('bin', { file: changed }, { file, keeper }, { file })).toEqual([
    'changed',
    'copyBroken',
    'done',
  ]);
  expect(gallery.files().filter(path => /^(Trip|Video|a\.)/.test(path))).toEqual([
    'Trip/$& é #1.MOV',
    `${BIN}/a (2).mp4`,
    `${BIN}/a.mp4`,
  ]);
  expect(await move('delete', { file, keeper }, { file })).toEqual(['copyBroken', 'done']);
  expect(gallery.files().filter(path => path.startsWith(BIN))).toEqual([`${BIN}/a.mp4`]);
});

test('a move that fails gives its reason', async () => {
  const file = await fileAt('Trip/$& é #1.MOV');
  writeFileSync(gallery.path(BIN, 'Trip'), 'a file where the folder would be');
  expect(await move('bin', { file })).toEqual(['failed']);
  rmSync(gallery.path(BIN, 'Trip'));
  symlinkSync(dirname(outside), gallery.path(BIN, 'Trip'));
  expect([await move('bin', { file }), existsSync(gallery.path(file.id))]).toEqual([
    ['unmovable'],
    true,
  ]);
});

test('a video is traced into the bin and out of it, and its duplicate is not taken for it', async () => {
  const file = await fileAt('Trip/$& é #1.MOV');
  const traced = async () => (await ask('trace', { files: [file] }))[0];
  await move('bin', { file });
  expect(await traced()).toMatchObject({ place: 'bin', isChanged: false });
  rmSync(gallery.path('Trip'), { recursive: true });
  await move('restore', { file });
  expect([await traced(), existsSync(gallery.path(BIN, 'Trip'))]).toEqual([
    { place: 'gallery', id: file.id },
    false,
  ]);
  execFileSync('cp', ['-p', gallery.path(file.id), gallery.path('duplicate.mov')]);
  renameSync(gallery.path(file.id), gallery.path('moved.mov'));
  expect(await traced()).toEqual({ place: 'gallery', id: 'moved.mov' });
  rmSync(gallery.path('moved.mov'));
  expect(await traced()).toEqual({ place: 'nowhere' });
});

test('nothing outside the bin can be deleted through it', async () => {
  const file = await fileAt('a.mp4');
  for (const inBin of ['../a.mp4', gallery.path('a.mp4'), 'a.mp4']) {
    const binKey = JSON.stringify({ ...JSON.parse(file.binKey), inBin });
    expect(await move('delete', { file: { ...file, binKey } })).toEqual(['failed']);
  }
  expect(gallery.files()).toEqual(expect.arrayContaining(['a.mp4', `${BIN}/a.mp4`]));
});
