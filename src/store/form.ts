import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { Picked, PickedVideo } from '../utils/device/types';
import type { FailureCode } from '../utils/media/failure';
import { whyNoVideo } from '../utils/media/plan/video';
import { audioUnreadable, type Facts } from '../utils/media/source/facts';
import { TRAITS, type Tool, type ToolRequest } from '../utils/media/tools/catalogue';
import type { Refusal } from './storage/format';
import type { RootState } from './types';

/** One of the chosen files. Items keep their places, so an index can be a row's key. */
export type Item =
  | { status: 'reading'; name: string; video: PickedVideo }
  | { status: 'ready'; name: string; video: PickedVideo; source: Facts }
  | ({ status: 'refused' } & Refusal);

export type ReadyItem = Extract<Item, { status: 'ready' }>;

export interface OpenForm {
  status: 'open';
  id: string;
  tool: Tool;
  items: Item[];
  /** The settings to start from: a job's after "Try other settings", or those last started with. */
  request: ToolRequest | null;
  /** The job on whose Result it was begun. Null for a pick or a share. */
  fromJobId: string | null;
  /** It is that job's own source, with other settings. */
  retrial: boolean;
}

/** What the user has chosen to work on. It stays open under Processing, until the user leaves its screen. */
export type Form =
  | { status: 'none' }
  /** `chosen`: the picker is handing the files over, which may be slow. */
  | { status: 'picking'; id: string; tool: Tool; chosen: boolean }
  /** Nothing can be used. Where the pick failed as a whole, the name is empty. */
  | { status: 'refused'; refusals: Refusal[] }
  | OpenForm;

export const itemOf = (picked: Picked): Item =>
  'code' in picked
    ? { status: 'refused', name: picked.name, code: picked.code }
    : { status: 'reading', name: picked.name, video: picked };

export const filesOf = ({ items }: OpenForm): Picked[] =>
  items.map(item =>
    item.status === 'refused' ? { name: item.name, code: item.code } : item.video,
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

function unlessAllRefused(form: OpenForm): Form {
  const refusals = form.items.filter(item => item.status === 'refused');
  return refusals.length === form.items.length
    ? { status: 'refused', refusals: refusals.map(({ name, code }) => ({ name, code })) }
    : form;
}

/** What came of reading a video. */
export type ReadResult = { uri: string } & ({ source: Facts } | { code: FailureCode });

function afterReading(form: OpenForm, item: Item, reading: ReadResult): Item {
  if (item.status !== 'reading' || item.video.uri !== reading.uri) {
    return item;
  }
  const refused = (code: FailureCode): Item => ({ status: 'refused', name: item.name, code });
  if ('code' in reading) {
    return refused(reading.code);
  }
  const code = refusalBy(form, reading.source);
  return code ? refused(code) : { ...item, status: 'ready', source: reading.source };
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
  form.status === 'open' && form.items.some(isReady) ? form : null;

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
