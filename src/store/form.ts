import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { Picked, PickedVideo } from '../utils/device/types';
import type { Failure, FailureCode } from '../utils/media/failure';
import { whyNoVideo } from '../utils/media/plan/video';
import { audioUnreadable, type Facts } from '../utils/media/source/facts';
import { TRAITS, type Tool, type ToolRequest } from '../utils/media/tools/catalogue';
import type { Refusal } from './storage/format';
import type { RootState } from './types';

/** One of the chosen files. Items keep their places, so an index can be a row's key. */
export type Item =
  | { status: 'reading'; name: string; video: PickedVideo }
  | { status: 'ready'; name: string; video: PickedVideo; source: Facts }
  /** It keeps its video where that was shared, and another tool would take it. */
  | ({ status: 'refused'; video?: PickedVideo } & Refusal);

export type ReadyItem = Extract<Item, { status: 'ready' }>;

export interface OpenForm {
  status: 'open';
  id: string;
  tool: Tool;
  items: Item[];
  /** Set while its videos are to be joined: the items that are, in order unless that is `byCapture`. */
  join: { places: number[]; byCapture: boolean } | null;
  /** The settings to start from: a job's after "Try other settings", or those last started with. */
  request: ToolRequest | null;
  /** The job on whose Result it was begun. Null for a pick or a share. */
  fromJobId: string | null;
  /** It is that job's own source, with other settings. */
  retrial: boolean;
  /** How much of a share its files are, until it is started. To leave it before that gives them back. */
  share: 'all' | 'first' | null;
  /** "Send under" began it. Its screen stays shut until it has started by itself, or proves to be needed. */
  oneTap: boolean;
}

/** What the user has chosen to work on. It stays open under Processing, until the user leaves its screen. */
export type Form =
  | { status: 'none' }
  /** `chosen`: the picker is handing the files over, which may be slow. */
  | { status: 'picking'; id: string; tool: Tool; chosen: boolean }
  /** Nothing can be used. Where the pick failed as a whole, the name is empty. */
  | { status: 'refused'; refusals: Refusal[] }
  | OpenForm;

export const startsByItself = ({ oneTap, share }: OpenForm): boolean => oneTap && share !== null;

export const itemOf = (picked: Picked): Item =>
  'code' in picked
    ? { status: 'refused', name: picked.name, code: picked.code }
    : { status: 'reading', name: picked.name, video: picked };

export const filesOf = ({ items }: OpenForm): Picked[] =>
  items.map(item =>
    item.status === 'refused' ? (item.video ?? { name: item.name, code: item.code }) : item.video,
  );

/** What no setting can mend. One video with no sound is let through, since its form says so. */
function refusalBy({ tool, items }: OpenForm, source: Facts): FailureCode | null {
  if (TRAITS[tool].makesVideo) {
    return source.video ? null : whyNoVideo(source);
  }
  if (items.length === 1 || source.audioTracks.length > 0) {
    return null;
  }
  return audioUnreadable(source) ? 'SOUND_UNREADABLE' : 'NO_SOUND';
}

export const refusedForm = ({ items }: OpenForm): Form => ({
  status: 'refused',
  refusals: items
    .filter(item => item.status === 'refused')
    .map(({ name, code }) => ({ name, code })),
});

/** A form that still holds a video is closed by `chooseToolForShared`, which first gives that back. */
const unlessAllRefused = (form: OpenForm): Form =>
  form.items.some(item => item.video) ? form : refusedForm(form);

/** What came of reading a video. `input` is a join's clip that is at fault. */
export type ReadResult = { uri: string } & ({ source: Facts } | Pick<Failure, 'code' | 'input'>);

function afterReading(form: OpenForm, item: Item, reading: ReadResult): Item {
  if (item.status !== 'reading' || item.video.uri !== reading.uri) {
    return item;
  }
  const { name, video } = item;
  if ('code' in reading) {
    return { status: 'refused', name, code: reading.code };
  }
  const code = refusalBy(form, reading.source);
  return code
    ? { status: 'refused', name, code, ...(form.share && { video }) }
    : { status: 'ready', name, video, source: reading.source };
}

export const formSlice = createSlice({
  name: 'form',
  initialState: { status: 'none' } as Form,
  reducers: {
    formChanged: (_, { payload }: PayloadAction<Form>) =>
      payload.status === 'open' ? unlessAllRefused(payload) : payload,
    videoRead: (form, { payload }: PayloadAction<ReadResult>) =>
      form.status === 'open'
        ? unlessAllRefused({
            ...form,
            items: form.items.map(item => afterReading(form, item, payload)),
          })
        : form,
    formStarted(form, { payload: request }: PayloadAction<ToolRequest>) {
      if (form.status === 'open') {
        form.request = request;
        // A later start, after Cancel, is from the form's own screen.
        form.oneTap = startsByItself(form);
        form.share = null;
      }
    },
    /** Its screen may leave the stack only after the next pick, so it gives its id. */
    formClosed: (form, { payload: id }: PayloadAction<string>): Form =>
      form.status === 'open' && form.id === id ? { status: 'none' } : form,
  },
});

export const { formChanged, videoRead, formStarted, formClosed } = formSlice.actions;

export const isReady = (item: Item): item is ReadyItem => item.status === 'ready';

/** The form, once its screen can open: one video has been read. Navigation follows its `id`. */
export const selectOpenForm = ({ form }: RootState): OpenForm | null =>
  form.status === 'open' && form.items.some(isReady) && !startsByItself(form) ? form : null;

/** The tool for which the user is waiting, while "Reading the video…" and its Cancel are shown. */
export function selectReadingFor(state: RootState): Tool | null {
  const { form } = state;
  if (form.status === 'picking') {
    return form.chosen ? form.tool : null;
  }
  return form.status === 'open' && !selectOpenForm(state) ? form.tool : null;
}

/** A pick is being made, read or worked on. There is room for one at a time. */
export const selectHasForm = ({ form }: RootState): boolean =>
  form.status === 'picking' || form.status === 'open';
