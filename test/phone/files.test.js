import { phone } from './fakes/phone';
import fs from 'node:fs';
import path from 'node:path';
import { files } from '../../src/utils/device/files/files';
import { outputPath, scratchPath, thumbnailPath } from '../../src/utils/device/files/folders';
import { flush } from '../../src/utils/device/library/disk';
import { AWKWARD } from './awkwardName';

const { disk } = phone;
const NAME = `${AWKWARD}.mp4`;

describe.each(['android', 'ios'])('files on %s', os => {
  beforeEach(async () => {
    phone.reset({ os });
    await files.prepare();
  });

  test('a fresh install has no outputs', async () => {
    expect(await files.listOutputs()).toEqual({});
  });

  test('an output is listed under its name, and its URL leads back to it', async () => {
    fs.writeFileSync(outputPath(NAME), 'video');
    expect(await files.listOutputs()).toEqual({ [NAME]: 5 });
    expect(disk.resolveUrl(files.outputUrl(NAME))).toBe(outputPath(NAME));
    expect(disk.resolveUrl(files.thumbnailUrl('job-1'))).toBe(thumbnailPath('job-1'));
  });

  test('thumbnails are listed by their jobs', async () => {
    fs.writeFileSync(thumbnailPath('job-1'), 'x');
    expect(await files.listThumbnails()).toEqual(['job-1']);
  });

  test('removing takes only what is named, and succeeds a second time', async () => {
    for (const file of [outputPath(NAME), outputPath('other.mp4'), thumbnailPath('job-1')]) {
      fs.writeFileSync(file, 'x');
    }
    for (let time = 0; time < 2; time++) {
      await files.removeOutput(NAME);
      await files.removeThumbnail('job-1');
    }
    expect(disk.appFiles()).toEqual(['documents/outputs/other.mp4']);
  });

  test("a launch sweeps an earlier run's files, and keeps the outputs", async () => {
    const earlierRun = path.join(disk.documents, 'runs', 'earlier');
    fs.mkdirSync(earlierRun);
    fs.writeFileSync(path.join(earlierRun, 'partial-1.mp4'), 'x');
    fs.writeFileSync(outputPath('kept.mp4'), 'x');
    await files.prepare();
    expect(disk.appFiles()).toEqual(['documents/outputs/kept.mp4']);
  });

  test('preparing again in the same run leaves a running job its files', async () => {
    const partial = scratchPath();
    fs.writeFileSync(partial, 'x');
    await files.prepare();
    expect(fs.existsSync(partial)).toBe(true);
  });

  test('an output is renamed, and never over another', async () => {
    ['a.mp4', 'b.mp4'].forEach(name => fs.writeFileSync(outputPath(name), name));
    await expect(files.renameOutput('a.mp4', 'b.mp4')).rejects.toThrow();
    await files.renameOutput('a.mp4', NAME);
    expect(await files.listOutputs()).toEqual({ [NAME]: 5, 'b.mp4': 5 });
    expect(fs.readFileSync(outputPath('b.mp4'), 'utf8')).toBe('b.mp4');
  });

  test('a file of ours can be synced to the disk', async () => {
    fs.writeFileSync(outputPath(NAME), 'video');
    await flush(outputPath(NAME));
    expect(phone.photos.flushed).toEqual([outputPath(NAME)]);
    await expect(flush(outputPath('none.mp4'))).rejects.toThrow();
  });

  test('free space is what the disk reports', async () => {
    disk.freeBytes = 5e9;
    expect(await files.freeBytes()).toBe(5e9);
  });
});

test('on iOS a launch sweeps a copy that the Photos picker left', async () => {
  phone.reset({ os: 'ios' });
  fs.writeFileSync(path.join(disk.temporary, 'IMG_0001.mov'), 'x');
  await files.prepare();
  expect(disk.appFiles()).toEqual([]);
});

test('on iOS every folder of ours is kept out of backups', async () => {
  phone.reset({ os: 'ios' });
  await files.prepare();
  const folders = fs.readdirSync(disk.documents).map(name => path.join(disk.documents, name));
  expect(folders).toHaveLength(5);
  expect([...disk.excludedFromBackup]).toEqual(expect.arrayContaining(folders));
});
