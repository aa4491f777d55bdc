import express, { Router } from 'express';
import * as v from 'valibot';
import type { GalleryAccess, GalleryVideo } from '../../src/utils/device/types';
import { digestOf } from '../disk';
import { outputPath } from './folders';
import { trace, tryMove } from './galleryBin';
import {
  addBeside,
  galleryRoot,
  listVideos,
  look,
  renameVideo,
  sampleOf,
  videoPath,
} from './galleryFolder';
import { GalleryId as id, OutputName as outputName } from './schemas';

const LookSchema = v.strictObject({ id });
const AddSchema = v.strictObject({ id, outputName });
const FileSchema = v.union([LookSchema, v.strictObject({ outputName })]);
const RenameSchema = v.strictObject({ id, name: id });
const file = v.object({
  id,
  name: v.string(),
  sizeBytes: v.number(),
  stamp: v.string(),
  binKey: v.string(),
});
const TraceSchema = v.strictObject({ files: v.array(file) });
const MoveSchema = v.strictObject({
  action: v.picklist(['bin', 'restore', 'delete']),
  requests: v.array(
    v.strictObject({
      file,
      keeper: v.optional(
        v.union([
          v.strictObject({ id, digest: v.string() }),
          v.strictObject({ id, stamp: v.string() }),
        ]),
      ),
    }),
  ),
});

const FIRST_PAGE = 100;

/** As last listed, to be shown while a large folder is walked again. */
let largest: GalleryVideo[] = [];

function list(): GalleryVideo[] {
  const videos = listVideos();
  largest = videos.slice(0, FIRST_PAGE);
  return videos;
}

let last: Promise<unknown> = Promise.resolve();

/** A page that was reloaded must not look for a copy that is still being written for the one before. */
function inTurn<T>(work: () => T | Promise<T>): Promise<T> {
  const done = last.then(work);
  last = Promise.allSettled([done]);
  return done;
}

/** At the start, so that the first screen need not wait. The page hears of a failure when it lists. */
export const listAhead = () => Promise.allSettled([inTurn(list)]);

export const galleryRoutes = Router()
  .use(express.json({ limit: '10mb' }))
  .post('/access', (_request, response) => {
    response.json((galleryRoot() ? 'full' : 'unavailable') satisfies GalleryAccess);
  })
  .post('/largest', (_request, response) => {
    response.json(largest);
  })
  .post('/list', async (_request, response) => {
    response.json(await inTurn(list));
  })
  .post('/look', async (request, response) => {
    const video = v.parse(LookSchema, request.body);
    response.json(await inTurn(() => look(video.id)));
  })
  .post('/digest', async (request, response) => {
    const of = v.parse(FileSchema, request.body);
    response.json(await digestOf('id' in of ? videoPath(of.id) : outputPath(of.outputName)));
  })
  .post('/add', async (request, response) => {
    const copy = v.parse(AddSchema, request.body);
    response.json(await inTurn(() => addBeside(copy.id, outputPath(copy.outputName))));
  })
  .post('/sample', async (request, response) => {
    response.json(await sampleOf(videoPath(v.parse(LookSchema, request.body).id)));
  })
  .post('/rename', async (request, response) => {
    const video = v.parse(RenameSchema, request.body);
    response.json(await inTurn(() => renameVideo(video.id, video.name)));
  })
  .post('/trace', async (request, response) => {
    const { files } = v.parse(TraceSchema, request.body);
    response.json(await inTurn(() => trace(files)));
  })
  .post('/move', async (request, response) => {
    const { action, requests } = v.parse(MoveSchema, request.body);
    largest = [];
    response.json(await Promise.all(requests.map(each => inTurn(() => tryMove(action, each)))));
  })
  .get('/videos/:id', (request, response) => {
    response.sendFile(videoPath(v.parse(id, request.params.id)), { dotfiles: 'allow' });
  });
