// Free up space without its screens: the real store and device modules, over the phone's stand-ins.
// A quick engine makes the copies, since a kill or a failure is tried at every step of the flow.

import { phone } from './fakes/phone';
import { randomBytes } from 'node:crypto';
import fs from 'node:fs';
import path from 'node:path';
import { draftPlan } from '../../src/utils/media/tools/catalogue';
import { sourceOf } from '../support/sources';
import { launchApp } from './launchApp';

const { disk, grants, photos } = phone;

const turn = () => new Promise(resolve => setImmediate(resolve));

/** A copy is the first third of its original, so its bytes tell whose it is. */
const copyOf = bytes => bytes.subarray(0, Math.floor(bytes.length / 3));

const fileAt = uri =>
  uri.startsWith('ph://')
    ? photos.assets.find(({ id }) => uri === `ph://${id}`).file
    : grants.open(uri);

/** A video's `facts` are what reading it gives, and its `refusal` is `{ step, code }`. */
const mediaOf = ({ Failure, moveFile }) => {
  function read(video, step) {
    const file = fileAt(video.uri);
    const { facts, refusal } = photos.assets.find(asset => asset.file === file);
    if (refusal?.step === step) {
      throw new Failure(refusal.code);
    }
    return { bytes: fs.readFileSync(file), facts };
  }
  return {
    async inspect(video) {
      const { bytes, facts } = read(video, 'inspect');
      return sourceOf({ sizeBytes: bytes.length, ...facts });
    },
    resolve: async (video, source, request) => read(video, 'resolve') && draftPlan(source, request),
    async produce({ video, plan, outputName }) {
      const copy = copyOf(read(video, 'produce').bytes);
      const scratch = path.join(disk.temporary, outputName);
      fs.writeFileSync(scratch, copy);
      await moveFile(scratch, path.join(disk.documents, 'outputs', outputName));
      const details = { attempts: [], source: 'mp4', log: '' };
      const made = { copied: false, overEstimate: false, deviations: [], details };
      return { ...made, sizeBytes: copy.length, durationMs: 1000, picture: plan.video.to };
    },
  };
};

export function giveVideo(
  name,
  { sizeBytes = 3000, bytes = randomBytes(sizeBytes), ...traits } = {},
) {
  const source = path.join(disk.user, 'new');
  fs.writeFileSync(source, bytes);
  return Object.assign(photos.add(source, name, traits), { bytes });
}

const holds = bytes => asset => fs.readFileSync(asset.file).equals(bytes);

/** The whole copies of an original that the gallery shows. */
export const copiesOf = original => photos.at('gallery').filter(holds(copyOf(original.bytes)));

export const isUntouched = original => holds(original.bytes)(original);

export const ownCopies = () => fs.readdirSync(path.join(disk.documents, 'outputs'));

export async function launchFreeSpace() {
  const app = await launchApp({ mediaOf });
  const { code, dispatch, state } = app;

  /** Also returns when the app is killed, after which nothing else would. */
  async function act(thunk) {
    let over = false;
    const acting = dispatch(thunk).finally(() => (over = true));
    while (!app.killed && (!over || state().queue)) {
      await turn();
    }
    return app.killed ? undefined : acting;
  }
  const user = {
    act,
    list: () => act(code.listGallery({ ask: true })).then(user.listed),
    /** `[name, reason]` for each row. */
    listed: () =>
      code
        .selectListed(state())
        .map(each => [
          each.video.name,
          code.prospectOf(each, state().listing.seen[each.video.id]).reason,
        ]),
    async shrink(originals) {
      await user.list();
      const chosen = code
        .selectListed(state())
        .filter(({ video, noted }) => !noted && originals.some(({ id }) => id === video.id))
        .map(({ video }) => ({ ...video, forecastBytes: null }));
      await act(code.makeCopies(chosen));
    },
    at: stage => code.jobsAt(state(), stage),
    rows: () => code.selectRows(state()),
    freed: () => code.selectFreedBytes(state()),
    carryOn: () => act(code.carryOn()),
    replace: () => act(code.replaceOriginals(user.at('ready').map(job => job.id))),
    close: () => act(code.closeBatch()),
    /** What became of each, or why it has come no further, by name. */
    fates: () =>
      Object.fromEntries(
        user
          .at()
          .map(job => [
            job.sourceName,
            code.outcomeOf(job) ?? state().freeSpaceWork.snags[job.id] ?? null,
          ]),
      ),
    /** Presses the main button of each screen, from wherever the flow stands, until none is left. */
    async finish(originals) {
      for (let presses = 0; presses < 12 && !app.killed; presses += 1) {
        if (user.at().length > 0) {
          await act(code.review());
          const next =
            user.at('ready').length > 0
              ? 'replace'
              : user.at('waiting').length > 0
                ? 'carryOn'
                : 'close';
          await user[next]();
        } else if (originals.some(({ place }) => place === 'gallery')) {
          await user.shrink(originals);
        } else {
          return;
        }
      }
    },
  };
  return Object.assign(app, user);
}
