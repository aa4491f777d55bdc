import uuid from 'react-native-uuid';
import { MAX_VIDEOS, type Picked, type PickOrigin } from '../utils/device/types';
import { asFailure, type FailureCode } from '../utils/media/failure';
import { TRAITS, type Tool } from '../utils/media/tools/catalogue';
import {
  filesOf,
  formChanged,
  isReady,
  refusedForm,
  itemOf,
  selectHasForm,
  selectReadingFor,
  type Item,
  type OpenForm,
} from './form';
import { clipsIn } from './join';
import { closeForm } from './queue/batches';
import {
  dismissUnusable,
  selectShared,
  sharedArrived,
  sharedReturned,
  sharedTaken,
} from './shared';
import { pickEnded, selectSourceClip } from './sources';
import type { RootState, SyncThunk, Thunk } from './types';

const refused = (code: FailureCode) =>
  formChanged({ status: 'refused', refusals: [{ name: '', code }] });

/** Its files are read in the background, one after another. */
const newForm = (tool: Tool, picked: Picked[]): OpenForm => ({
  status: 'open',
  id: uuid.v4(),
  tool,
  items: picked.map(itemOf),
  join: null,
  request: null,
  fromJobId: null,
  retrial: false,
  share: null,
  oneTap: false,
});

/** Takes off Home what was turned away. */
export const dismissRefusals = (): SyncThunk => (dispatch, getState) => {
  dispatch(dismissUnusable());
  if (getState().form.status === 'refused') {
    dispatch(formChanged({ status: 'none' }));
  }
};

/** Opens the picker. `selectReadingFor` and then `selectOpenForm` tell what follows. */
export const pickVideos =
  (tool: Tool, origin: PickOrigin): Thunk =>
  async (dispatch, getState, { device }) => {
    if (getState().form.status === 'picking' || getState().queue) {
      return;
    }
    const picking = { status: 'picking', id: uuid.v4(), tool, chosen: false } as const;
    const stillWanted = () => {
      const { form } = getState();
      return form.status === 'picking' && form.id === picking.id;
    };
    dispatch(dismissRefusals());
    dispatch(formChanged(picking));
    try {
      const picked = await device.picker.pick(
        { origin, several: TRAITS[tool].takesSeveral, sound: !TRAITS[tool].makesVideo },
        () => stillWanted() && dispatch(formChanged({ ...picking, chosen: true })),
      );
      if (stillWanted() && picked.length > MAX_VIDEOS) {
        dispatch(refused('TOO_MANY'));
      } else if (stillWanted()) {
        dispatch(formChanged(picked.length > 0 ? newForm(tool, picked) : { status: 'none' }));
      }
      dispatch(pickEnded(picked));
    } catch (error) {
      if (stillWanted()) {
        dispatch(refused(asFailure(error).code));
      }
    }
  };

const formWithId = ({ form }: RootState, id: string) =>
  form.status === 'open' && form.id === id ? form : null;

/** Back from a form. A share that was not started is asked about again. */
export const leaveForm =
  (id: string): SyncThunk =>
  (dispatch, getState) => {
    const form = formWithId(getState(), id);
    if (form?.share) {
      dispatch(sharedReturned({ files: filesOf(form), rejoins: form.share === 'first' }));
    }
    dispatch(closeForm(id));
  };

/** Gives up the wait for a pick. A form that has opened meanwhile stays. */
export const cancelReading = (): SyncThunk => (dispatch, getState) => {
  const { form } = getState();
  if (selectReadingFor(getState())) {
    dispatch(form.status === 'open' ? leaveForm(form.id) : formChanged({ status: 'none' }));
  }
};

/** The most files of a share that a tool takes. The others are offered again afterwards. */
export const mostTakenBy = (tool: Tool): number => (TRAITS[tool].takesSeveral ? MAX_VIDEOS : 1);

/** Goes on as a pick does. Gives the form once all its files are read, if it is still open then. */
export const chooseToolForShared =
  (tool: Tool, preset?: Pick<OpenForm, 'request' | 'oneTap'>): Thunk<OpenForm | null> =>
  async (dispatch, getState, { until }) => {
    const offered = selectShared(getState());
    if (!offered) {
      return null;
    }
    const files = offered.slice(0, mostTakenBy(tool));
    const share = files.length < offered.length ? 'first' : 'all';
    const opened: OpenForm = { ...newForm(tool, files), ...preset, share };
    dispatch(dismissRefusals());
    dispatch(formChanged(opened));
    dispatch(sharedTaken(files.length));
    await until(
      state => !formWithId(state, opened.id)?.items.some(item => item.status === 'reading'),
    );
    const form = formWithId(getState(), opened.id);
    if (!form || form.items.some(isReady)) {
      return form;
    }
    // They wait behind the others, or Trim would meet the same sound file first for ever.
    dispatch(sharedArrived(form.items.flatMap(item => item.video ?? [])));
    dispatch(formChanged(refusedForm(form)));
    return null;
  };

/** Never in place of a pick. */
const openOnResult =
  (fromJobId: string, form: OpenForm): SyncThunk =>
  (dispatch, getState) => {
    if (!selectHasForm(getState()) && !getState().queue) {
      dispatch(formChanged({ ...form, fromJobId }));
    }
  };

/** "Try other settings": a new form with a job's video and request, while `selectSourceClip` has it. */
export const reopen =
  (jobId: string): SyncThunk =>
  (dispatch, getState) => {
    const clip = selectSourceClip(getState(), jobId);
    const request = getState().jobs[jobId]?.request;
    if (clip && request) {
      const sources = clip.source.joined ?? [clip.source];
      const items = clipsIn(clip.video).flatMap((video, input): Item | [] => {
        const source = sources[input];
        return source ? { status: 'ready', name: video.name, video, source } : [];
      });
      const join = clip.video.joined ? { places: [...items.keys()], byCapture: false } : null;
      dispatch(
        openOnResult(jobId, { ...newForm(request.tool, []), items, join, request, retrial: true }),
      );
    }
  };

/** "Use in another tool": a job's output is the source of a new form. */
export const passOn =
  (jobId: string, tool: Tool): SyncThunk =>
  (dispatch, getState, { device }) => {
    const job = getState().jobs[jobId];
    if (job?.status === 'done') {
      dispatch(openOnResult(jobId, newForm(tool, [device.picker.fromOutput(job.outputName)])));
    }
  };
