import { exists, hash, read, stat } from '@dr.pogodin/react-native-fs';
import { Platform } from 'react-native';
import { turns } from '../engine/turns';
import { outputPath } from '../files/folders';
import { nameOf } from '../picking/sources';
import { SAMPLE_BYTES, type Library } from '../types';
import { mediaStore } from './mediaStore';
import { present } from './phoneGallery';
import { photos } from './photos';

const gallery = () => (Platform.OS === 'ios' ? photos : mediaStore);

const inTurn = turns(4);

const reading = <T>(id: string, withIt: (path: string) => Promise<T>) =>
  gallery().at(id, found => withIt(present(found?.path)));

export const library: Library = {
  get kind() {
    return gallery().kind;
  },
  access: ask => gallery().access(ask),
  list: onFound => gallery().list(onFound),
  rename: (id, name) => gallery().rename(id, name),
  trace: files => gallery().trace(files),
  add: (outputName, originalId) => gallery().addCopy(outputPath(outputName), originalId),

  glance: (video, signal) =>
    inTurn(signal, async () => {
      const { url, ...seen } = await gallery().glance(video);
      return {
        ...seen,
        picture: url ? { url, release() {} } : null,
        shape: video.shape,
        refusal: null,
      };
    }),

  look: id =>
    gallery().at(id, async found => {
      if (!found) {
        return null;
      }
      const { path, name, obstacle } = found;
      // Android goes on listing a file that was deleted behind its back.
      if (obstacle || !(await exists(path))) {
        return { obstacle: obstacle ?? 'withheld' };
      }
      // The gallery's own date of change lags on Android, and on iOS moves when a video is watched.
      const { size, mtime } = await stat(path);
      const stamp = `${size}:${mtime.getTime()}`;
      return { obstacle, file: { id, name, sizeBytes: size, stamp, binKey: '' } };
    }),

  open({ id, name }) {
    const uri = gallery().addressOf(id);
    return { uri, previewUrl: uri, name: nameOf(name), bookmark: null };
  },

  digest: file =>
    'id' in file
      ? reading(file.id, path => hash(path, 'sha256'))
      : hash(outputPath(file.outputName), 'sha256'),

  sample: ({ id, sizeBytes }) =>
    reading(id, path => read(path, SAMPLE_BYTES, Math.floor(sizeBytes / 2), 'base64')),

  async ask(action, requests) {
    const agreed = await gallery().ask(
      action,
      requests.map(({ file }) => file.id),
    );
    return requests.map(() => (agreed ? 'done' : 'declined'));
  },
};
