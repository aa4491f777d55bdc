// No verdict may rest on a name or a title, though FFmpeg and the file APIs repeat them in their messages.

import { mkdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { writeFault } from '../../src/utils/media/failure';
import { inspect } from '../../src/utils/media/job/read/inspect';
import { clip, H264, newFolder, picture, plainClip, tone } from '../support/clips';
import { desktop } from '../support/compress';
import { edited } from '../support/editFile';
import { mp3, rewriting } from '../support/tools';

const PHRASES = [
  'DRM protected',
  'No space left on device',
  'Not detecting m3u8',
  '[gif @ 0] Format not on whitelist',
  'a: Permission denied\n',
  'partial file',
];

test.each(PHRASES)('a text file named %j is simply unreadable', async name => {
  const file = join(newFolder(), `${name}.mp4`);
  writeFileSync(file, 'Not a video.');
  await expect(inspect(desktop, file)).rejects.toMatchObject({ code: 'UNREADABLE' });
});

test('a Latin-1 title, which ffprobe repeats in a warning, changes nothing', async () => {
  const title = `title=# it's ${PHRASES.join(' ')}`;
  const titled = clip('a.mkv', picture('64x64'), tone(), '-t 1', H264, ['-metadata:s:a', title]);
  const file = edited(titled, bytes => {
    bytes[bytes.indexOf("# it's")] = 0xe9;
    return bytes;
  });
  expect(await inspect(desktop, file)).toMatchObject({ unfinished: false });
});

test('an output that cannot be opened in a folder named "Out of Space" is no full disk', async () => {
  const folder = join(newFolder(), 'a: Out of Space');
  mkdirSync(folder);
  const unwritten = args => args.map(word => word.replace(/^file:.*\/work\/.*\.mp3$/, '$&/gone'));
  const options = { folder, platform: rewriting(unwritten) };
  await expect(mp3(plainClip('a.mp4', 1, '64x64'), {}, options)).rejects.toMatchObject({
    code: 'UNREADABLE',
  });
});

test.each([
  ["Error: ENOENT: no such file or directory, open '/a/It's Out of Space.mp4'", undefined],
  ["Error: ENOSPC: no space left on device, open '/a/b.mp4'", 'NO_STORAGE'],
  ['The file “Color Out of Space.mov” couldn’t be opened.', undefined],
  ['You can’t save the file “a.mov” because the volume “Data” is out of space.', 'NO_STORAGE'],
  ['Error: /data/Color Out of Space.mp4: open failed: EACCES (Permission denied)', undefined],
  ['Error: /data/Out of Space (1).mp4 (Permission denied)', undefined],
  ['Error: /data/a.mp4: open failed: ENOSPC (No space left on device)', 'NO_STORAGE'],
  ['Error: /data/a (1).mp4 (No space left on device)', 'NO_STORAGE'],
])('%s', (message, code) => {
  expect(writeFault(message)).toBe(code);
});
