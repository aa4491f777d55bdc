/** The desktop's gallery is a folder, which the host holds. */
import { plural } from '@lingui/core/macro';
import { asFailure, canRetry } from '../../media/failure';
import { posterTimeMs } from '../../media/job/still';
import { tryPlan } from '../../media/tools/catalogue';
import { settingsFor } from '../../media/tools/compress';
import { media } from '../engine/media.web';
import { turns } from '../engine/turns';
import { callHost, hostUrl, jsonBody } from '../host.web';
import { IN_GALLERY, type BinAction, type Library } from '../types';

const THUMBNAIL_SIDE = 228;

const post = async <Answer>(what: string, about: object = {}): Promise<Answer> =>
  (await callHost('POST', hostUrl('gallery', what), jsonBody(about))).json();

const open: Library['open'] = ({ id, name }) => ({
  uri: IN_GALLERY + id,
  previewUrl: hostUrl('gallery', 'videos', id),
  name,
  bookmark: null,
});

const PROMPTS: Record<BinAction, (count: number) => string> = {
  bin: count =>
    plural(count, { one: 'Move # video to the bin?', other: 'Move # videos to the bin?' }),
  restore: count =>
    plural(count, {
      one: 'Restore # video from the bin?',
      other: 'Restore # videos from the bin?',
    }),
  delete: count =>
    plural(count, { one: 'Delete # video for good?', other: 'Delete # videos for good?' }),
};

/** So that each row gets its picture before the next is read. */
const inTurn = turns(2);

export const library: Library = {
  kind: 'folder',
  access: () => post('access'),
  open,

  async list(onFound) {
    onFound(await post('largest'));
    return post('list');
  },

  glance: (listed, signal) =>
    inTurn(signal, async () => {
      const video = open(listed);
      const unread = { folder: listed.folder, obstacle: null, picture: null, shape: null };
      let source;
      try {
        source = await media.inspect(video, signal);
      } catch (error) {
        const { code } = asFailure(error);
        return canRetry(code) || signal.aborted
          ? Promise.reject(error)
          : { ...unread, refusal: code };
      }
      const refusal =
        tryPlan(source, { tool: 'compress', settings: settingsFor('keep') }).refusal?.code ?? null;
      if (!source.video) {
        return { ...unread, refusal };
      }
      const { width, height } = source.video.picture;
      const frame = { atMs: posterTimeMs(source), shortSide: THUMBNAIL_SIDE, exact: false };
      const picture = await media.frame({ video, source }, frame, signal);
      return {
        ...unread,
        refusal,
        picture,
        shape: { durationMs: source.durationMs, width, height },
      };
    }),

  look: id => post('look', { id }),
  add: (outputName, id) => post('add', { outputName, id }),
  rename: (id, name) => post('rename', { id, name }),
  digest: file => post('digest', file),
  sample: ({ id }) => post('sample', { id }),
  trace: files => post('trace', { files }),

  async ask(action, requests) {
    // The browser's own prompt stands in for a phone's. The host checks each file again after it.
    // eslint-disable-next-line no-alert
    const agreed = confirm(PROMPTS[action](requests.length));
    return agreed ? post('move', { action, requests }) : requests.map(() => 'declined');
  },
};
