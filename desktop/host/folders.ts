import { mkdir, rm } from 'node:fs/promises';
import { homedir } from 'node:os';
import { join, resolve } from 'node:path';
import * as v from 'valibot';
import { Id, OutputName } from './schemas';

const root = resolve(process.env.VIDEO_COMPRESSOR_DATA || join(homedir(), '.video-compressor'));

export const folders = {
  root,
  outputs: join(root, 'outputs'),
  thumbnails: join(root, 'thumbnails'),
  store: join(root, 'store'),
  /** Each job has its own folder in here, from which it goes on after a kill. */
  work: join(root, '.work'),
  /** Files that are still being written. */
  scratch: join(root, '.scratch'),
};

export const outputPath = (name: unknown) => join(folders.outputs, v.parse(OutputName, name));
export const thumbnailPath = (id: unknown) => join(folders.thumbnails, `${v.parse(Id, id)}.jpg`);

export const workPath = (id: unknown) => join(folders.work, v.parse(Id, id));

export const clearScratch = () => rm(folders.scratch, { recursive: true, force: true });

export const makeFolders = () =>
  Promise.all(Object.values(folders).map(path => mkdir(path, { recursive: true, mode: 0o700 })));
