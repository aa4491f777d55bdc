import { readdirSync, statSync } from 'node:fs';
import { rm } from 'node:fs/promises';
import { basename, join } from 'node:path';
import express, { Router } from 'express';
import * as v from 'valibot';
import { sumOf } from '../../src/utils/media/numbers';
import { freeBytes, moveWithoutOverwriting } from '../disk';
import { folders, makeFolders, outputPath, thumbnailPath, workPath } from './folders';
import { Id, OutputName } from './schemas';

const bytesIn = (folder: string) =>
  sumOf(
    readdirSync(folder, { recursive: true, encoding: 'utf8' }),
    name => statSync(join(folder, name), { throwIfNoEntry: false })?.size ?? 0,
  );

export const fileRoutes = Router()
  .post('/folders', async (_request, response) => {
    await makeFolders();
    response.end();
  })
  .get('/free', async (_request, response) => {
    response.json(await freeBytes(folders.root));
  })
  .get('/outputs', async (_request, response) => {
    await makeFolders();
    const names = readdirSync(folders.outputs).filter(name => v.is(OutputName, name));
    response.json(Object.fromEntries(names.map(name => [name, statSync(outputPath(name)).size])));
  })
  .get('/thumbnails', async (_request, response) => {
    await makeFolders();
    const ids = readdirSync(folders.thumbnails).map(name => basename(name, '.jpg'));
    response.json(ids.filter(id => v.is(Id, id)));
  })
  .get('/work', async (_request, response) => {
    await makeFolders();
    const ids = readdirSync(folders.work).filter(name => v.is(Id, name));
    response.json(Object.fromEntries(ids.map(id => [id, bytesIn(workPath(id))])));
  })
  .delete('/work/:id', async (request, response) => {
    await rm(workPath(request.params.id), { recursive: true, force: true });
    response.end();
  })
  .patch('/outputs/:name', express.json(), async (request, response) => {
    await moveWithoutOverwriting(outputPath(request.params.name), outputPath(request.body?.name));
    response.end();
  })
  .delete('/outputs/:name', async (request, response) => {
    await rm(outputPath(request.params.name), { force: true });
    response.end();
  })
  .delete('/thumbnails/:id.jpg', async (request, response) => {
    await rm(thumbnailPath(request.params.id), { force: true });
    response.end();
  })
  .use('/outputs', express.static(folders.outputs))
  .use('/thumbnails', express.static(folders.thumbnails));
