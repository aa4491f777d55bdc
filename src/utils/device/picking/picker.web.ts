import { Failure } from '../../media/failure';
import { files } from '../files/files.web';
import { callHost } from '../host.web';
import type { Picked, PickedVideo, Picker } from '../types';

/** A page cannot open a picked file again, so only our own outputs have a bookmark. */
const OUTPUT = 'output:';

const held = new Map<string, File>();

/** A browser reads a file only for as long as it stays where and as it was when it was picked. */
export const faultOf = (file: File): Promise<Failure | undefined> =>
  file
    .slice(0, 1)
    .arrayBuffer()
    .then(
      () => undefined,
      (error: Error) =>
        new Failure(
          error.name === 'NotFoundError' ? 'SOURCE_GONE' : 'SOURCE_CHANGED',
          error.message,
        ),
    );

export async function fileOf(video: PickedVideo): Promise<File> {
  const file = held.get(video.uri);
  if (!file) {
    throw new Failure('SOURCE_GONE');
  }
  const fault = await faultOf(file);
  if (fault) {
    throw fault;
  }
  return file;
}

function hold(file: File): PickedVideo {
  const uri = crypto.randomUUID();
  held.set(uri, file);
  // The browser notes a file's size and date when they are first asked for, which a slice does.
  const previewUrl = URL.createObjectURL(file.slice(0, file.size, file.type));
  return { uri, previewUrl, name: file.name, bookmark: null };
}

const fromOutput = (outputName: string): PickedVideo => ({
  uri: crypto.randomUUID(),
  previewUrl: files.outputUrl(outputName),
  name: outputName,
  bookmark: OUTPUT + outputName,
});

function dropped(item: DataTransferItem): Picked[] {
  const file = item.getAsFile();
  if (!file) {
    return [];
  }
  return [
    item.webkitGetAsEntry()?.isDirectory ? { name: file.name, code: 'IS_FOLDER' } : hold(file),
  ];
}

/** No filter by type: a video's name may have any ending, or none. */
const chooseFiles = (multiple: boolean) =>
  new Promise<File[]>(resolve => {
    const input = document.createElement('input');
    Object.assign(input, { type: 'file', hidden: true, multiple });
    input.onchange = input.oncancel = () => {
      input.remove();
      resolve(Array.from(input.files ?? []));
    };
    document.body.append(input);
    input.click();
  });

/** Left to itself, the browser would open a dropped file in the app's place. */
function takesFiles(event: DragEvent): boolean {
  const hasFiles = event.dataTransfer?.types.includes('Files') ?? false;
  if (hasFiles) {
    event.preventDefault();
  }
  return hasFiles;
}

export const picker: Picker = {
  origins: ['files'],
  async pick({ several }, onChosen) {
    const chosen = await chooseFiles(several);
    if (chosen.length > 0) {
      onChosen();
    }
    return chosen.map(hold);
  },
  onShared(listener) {
    // Over a new element Chromium sends `dragenter` in place of `dragover`, and a drop may come next.
    addEventListener('dragenter', takesFiles);
    addEventListener('dragover', takesFiles);
    addEventListener('drop', event => {
      if (takesFiles(event)) {
        listener(Array.from(event.dataTransfer?.items ?? []).flatMap(dropped));
      }
    });
  },
  fromOutput,
  restore: (_, bookmark) => fromOutput(bookmark.slice(OUTPUT.length)),
  async fetch({ uri, previewUrl, name, bookmark }) {
    if (bookmark !== null && !held.has(uri)) {
      if (!(await files.listOutputs())[name]) {
        throw new Failure('SOURCE_GONE');
      }
      held.set(uri, new File([await (await callHost('GET', previewUrl)).blob()], name));
    }
  },
  releaseLeftovers: async () => {},
  async release(video) {
    held.delete(video.uri);
    URL.revokeObjectURL(video.previewUrl);
  },
};
