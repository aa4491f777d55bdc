/** The one way by which a video goes into the bin, comes out of it, or is deleted: the system's prompt. */
import type { BinAction, BinAnswer, BinRequest } from '../../utils/device/types';
import { asFailure } from '../../utils/media/failure';
import type { Reason } from '../storage/replacementFormat';
import type { Thunk } from '../types';
import { mustRead } from './checks';
import {
  fileChanged,
  latest,
  selectGalleryJobs,
  SIDES,
  type GalleryJob,
  type Side,
} from './replacements';
import { settle } from './settling';
import {
  alone,
  holdBack,
  isStopping,
  snagged,
  stepBegan,
  storeOrThrow,
  unlessStopped,
} from './work';

export interface Offer {
  job: GalleryJob;
  side: Side;
}

type Asked = Offer & BinRequest;
type Answers = (BinAnswer | Reason)[];

/** Whatever leaves the gallery has the other of its job's two files to stay, unless it is junk. */
function requestFor(action: BinAction, { job, side }: Offer): Asked[] {
  const { original, copy } = job.replacement;
  const file = job.replacement[side];
  const keeper =
    side === 'copy'
      ? { id: original.id, stamp: original.stamp }
      : copy && { id: copy.id, digest: copy.digest };
  return file ? [{ job, side, file, keeper: (action !== 'restore' && keeper) || undefined }] : [];
}

/** A mark that an unanswered prompt left on the same video would count it twice. */
const mark =
  (asked: Asked[]): Thunk =>
  async (dispatch, getState) => {
    const ids = new Set(asked.map(({ file }) => file.id));
    for (const job of selectGalleryJobs(getState())) {
      SIDES.filter(
        side => job.replacement[side]?.bin?.state === 'asked' && ids.has(job.replacement[side].id),
      ).forEach(side => dispatch(fileChanged(job, side, { bin: undefined })));
    }
    asked.forEach(({ job, side }) =>
      dispatch(fileChanged(job, side, { bin: { state: 'asked', since: Date.now() } })),
    );
    await dispatch(storeOrThrow());
  };

/** Why a file is not where it was asked to go. */
function reasonFor(answer: Answers[number], side: Side): Reason | null {
  if (answer === 'declined' || answer === 'done') {
    return answer === 'done' ? 'failed' : null;
  }
  return answer === 'copyBroken' && side === 'copy' ? 'originalGone' : answer;
}

/** The system's answer counts only where the bin cannot be seen, as on iOS. */
const conclude =
  (action: BinAction, asked: Asked[], answers: Answers): Thunk =>
  async (dispatch, getState, { device }) => {
    await dispatch(mustRead());
    const places =
      asked.length > 0 ? await device.library.trace(asked.map(({ file }) => file)) : [];
    const wanted = { bin: 'bin', restore: 'gallery', delete: 'nowhere' }[action];
    for (const [i, { job, side }] of asked.entries()) {
      const [answer = 'declined', place] = [answers[i], places[i]?.place];
      // After a delete, what is found under its name is another file with the same bytes.
      const isTaken =
        answer === 'done' && (place === 'unknown' || (action === 'delete' && place !== 'bin'));
      const since = latest(getState(), job).replacement[side]?.bin?.since ?? Date.now();
      if (isTaken && action !== 'restore') {
        dispatch(
          fileChanged(job, side, { bin: { state: action === 'bin' ? 'in' : 'emptied', since } }),
        );
      } else if (place !== wanted) {
        // A page that lost the host's answer may yet see the move.
        if (action === 'bin' && answer !== 'ENGINE_UNAVAILABLE') {
          dispatch(fileChanged(job, side, { bin: undefined }));
        }
        const reason = reasonFor(answer, side);
        const isOfOriginal = action === 'bin' && side === 'original' && !job.replacement.junk;
        dispatch(isOfOriginal ? holdBack(job, reason) : snagged({ id: job.id, reason }));
      }
    }
    await dispatch(settle());
  };

function causeOf(error: unknown): Reason {
  const { code } = asFailure(error);
  return code === 'UNEXPECTED' ? 'failed' : code;
}

/**
 * `offers` looks at the files for the last time. It does so again if the app was out of view meanwhile,
 * since no prompt shows from the background. No prompt comes after a stop, as when the user has gone back.
 */
export const ask =
  (action: BinAction, offers: () => Promise<Offer[]>): Thunk =>
  async (dispatch, getState, { device: { library, presence } }) => {
    let asked: Asked[] = [];
    do {
      await dispatch(mustRead());
      asked = (await offers()).flatMap(({ job, side }) =>
        requestFor(action, { job: latest(getState(), job), side }),
      );
      await (action === 'bin' && dispatch(mark(asked)));
    } while (asked.length > 0 && (await dispatch(unlessStopped(presence.inView()))));
    if (asked.length === 0 || isStopping(getState())) {
      return dispatch(conclude(action, asked, []));
    }
    dispatch(stepBegan({ name: 'asking' }));
    const answering: Promise<Answers> = library
      .ask(
        action,
        asked.map(({ file, keeper }) => ({ file, keeper })),
      )
      .catch((error: unknown) => asked.map(() => causeOf(error)));
    const answers = await dispatch(unlessStopped(answering));
    dispatch(stepBegan({ name: 'looking' }));
    if (answers) {
      await dispatch(conclude(action, asked, answers));
    } else {
      answering.then(late => dispatch(alone(conclude(action, asked, late))));
    }
  };
