import { forgetOutputFacts } from '../engine/mediaOver';
import { callHost, hostUrl, jsonBody } from '../host.web';
import type { Files } from '../types';

const outputUrl = (name: string) => hostUrl('outputs', name);
const thumbnailUrl = (jobId: string) => hostUrl('thumbnails', `${jobId}.jpg`);

export const files: Files = {
  outputUrl,
  thumbnailUrl,
  listOutputs: async () => (await callHost('GET', hostUrl('outputs'))).json(),
  listThumbnails: async () => (await callHost('GET', hostUrl('thumbnails'))).json(),
  freeBytes: async () => (await callHost('GET', hostUrl('free'))).json(),
  listWork: async () => (await callHost('GET', hostUrl('work'))).json(),
  async removeWork(jobId) {
    await callHost('DELETE', hostUrl('work', jobId));
  },
  async removeOutput(name) {
    await callHost('DELETE', outputUrl(name));
  },
  async removeThumbnail(jobId) {
    await callHost('DELETE', thumbnailUrl(jobId));
  },
  async renameOutput(name, newName) {
    forgetOutputFacts();
    await callHost('PATCH', outputUrl(name), jsonBody({ name: newName }));
  },
  // The host clears its partial files itself.
  async prepare() {
    await callHost('POST', hostUrl('folders'));
  },
};
