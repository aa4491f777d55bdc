// Free up space without its screens, on any device. A quick engine makes the copies, since a kill or
// a failure is tried at every step of the flow.

import { createHash } from 'node:crypto';
import { outputOf } from '../../src/utils/media/output';
import { draftPlan } from '../../src/utils/media/tools/catalogue';
import { sourceOf } from './sources';

const turn = () => new Promise(resolve => setImmediate(resolve));

export const loadFreeSpace = () => ({
  ...require('../../src/store/freeSpace/binning'),
  ...require('../../src/store/freeSpace/duplicates'),
  ...require('../../src/store/freeSpace/emptying'),
  ...require('../../src/store/freeSpace/listing'),
  ...require('../../src/store/freeSpace/prospects'),
  ...require('../../src/store/freeSpace/receipts'),
  ...require('../../src/store/freeSpace/replacements'),
  ...require('../../src/store/freeSpace/replacing'),
  ...require('../../src/store/freeSpace/settling'),
  ...require('../../src/store/freeSpace/shrinking'),
  ...require('../../src/store/freeSpace/work'),
  ...require('../../src/store/jobs'),
  ...require('../../src/store/queue/batches'),
  ...require('../../src/utils/media/failure'),
});

const MARK = 'KEEP';

export const isCopy = bytes => bytes.toString('latin1', 0, MARK.length) === MARK;

/** A copy is a third of its original, and has that one's hash, so its bytes tell whose it is. */
export const copyOf = bytes =>
  Buffer.concat(
    [Buffer.from(MARK), createHash('sha256').update(bytes).digest()],
    Math.floor(bytes.length / 3),
  );

/** `open(video)` gives its `bytes`, and may give the `facts` of reading it and a `refusal` of `{ step, code }`. */
export function quickKeep({ Failure, open, place }) {
  function read(video, step) {
    const { bytes, facts, refusal } = open(video);
    if (refusal?.step === step || (step === 'resolve' && isCopy(bytes))) {
      throw new Failure(refusal?.code ?? 'KEEP_SMALL');
    }
    return { bytes, facts };
  }
  return {
    async inspect(video) {
      const { bytes, facts } = read(video, 'inspect');
      return sourceOf({ sizeBytes: bytes.length, ...facts });
    },
    resolve: async (video, source, request) => read(video, 'resolve') && draftPlan(source, request),
    async produce({ video, plan, outputName }) {
      const copy = copyOf(read(video, 'produce').bytes);
      await place(outputName, copy);
      const { video: picture, durationMs } = outputOf(plan);
      const digest = createHash('sha256').update(copy).digest('hex');
      const details = { attempts: [], source: 'mp4', log: '' };
      const made = { copied: false, overEstimate: false, deviations: [], details };
      return { ...made, digest, sizeBytes: copy.length, durationMs, picture };
    },
  };
}

/** Gives a launched `app`, with `code`, `dispatch`, `state` and `killed`, what each of the screens' buttons does. */
export function withUser(app) {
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
  const prospects = () =>
    code.selectListed(state()).map(row => code.prospectOf(row, state().listing.seen[row.video.id]));
  const among = videos => each => videos.some(({ id }) => id === (each.video ?? each).id);
  const user = {
    act,
    prospects,
    list: () => act(code.listGallery({ ask: true })).then(user.listed),
    /** `[name, reason]` for each row. */
    listed: () => prospects().map(({ name, reason }) => [name, reason]),
    async shrink(originals) {
      await user.list();
      const chosen = prospects()
        .filter(among(originals))
        .filter(({ mayShrink }) => mayShrink);
      await act(code.makeCopies(chosen.map(video => ({ ...video, forecastBytes: null }))));
    },
    /** Gives the ids that the screen would ask about. */
    lastOnes: videos => act(code.lastOnesAmong(code.selectListed(state()).filter(among(videos)))),
    bin: videos => act(code.binVideos(prospects().filter(among(videos)))),
    at: stage => code.jobsAt(state(), stage),
    rows: () => code.selectRows(state()),
    inBin: () => code.selectInBin(state()),
    figures: () => ({
      waiting: code.bytesInBin(user.inBin()),
      freed: code.selectFreedBytes(state()),
    }),
    /** Each as `{ name: stage }`, newest first. */
    receipts: () =>
      code
        .selectReceipts(state())
        .map(({ lines }) =>
          Object.fromEntries(lines.map(({ job, stage }) => [job.sourceName, stage])),
        ),
    review: () => act(code.review()),
    carryOn: () => act(code.carryOn()),
    replace: (jobs = user.at('ready')) => act(code.replaceOriginals(jobs.map(job => job.id))),
    close: () => act(code.closeBatch()),
    undo: (job = user.inBin()[0]) => act(code.undo(job)),
    checkBin: () => act(code.checkBin(user.inBin())),
    async empty() {
      const check = await user.checkBin();
      await (check?.free.length && act(code.emptyBin(check.free)));
    },
    snagOf: ({ id }) => state().freeSpaceWork.snags[id] ?? null,
    /** What became of each of the open batch, or why it has come no further, by name. */
    fates: () =>
      Object.fromEntries(
        code
          .selectLines(state())
          .map(({ job, stage }) => [
            job.sourceName,
            stage === 'replaced' ? stage : (code.outcomeOf(job) ?? user.snagOf(job) ?? stage),
          ]),
      ),
    /** Presses the main button of each screen, from wherever the flow stands, until none is left. */
    async finish(originals) {
      for (let presses = 0; presses < 12 && !app.killed; presses += 1) {
        if (user.at().length > 0) {
          await user.review();
          await user[
            user.at('ready').length > 0
              ? 'replace'
              : user.at('waiting').length > 0
                ? 'carryOn'
                : 'close'
          ]();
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
