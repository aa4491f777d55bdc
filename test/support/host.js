import { spawn } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { existsSync, openAsBlob, readdirSync, readFileSync } from 'node:fs';
import { join, resolve } from 'node:path';
import { createInterface } from 'node:readline';
import { Readable } from 'node:stream';
import { settingsFor } from '../../src/utils/media/tools/compress';
import { newFolder } from './clips';

export const CLI = resolve('dist/cli.mjs');

/** Starts the desktop run on a data folder of its own. */
export async function startHost({
  data = newFolder(),
  port = 0,
  command = ['node', CLI],
  env,
} = {}) {
  const child = spawn(command[0], command.slice(1), {
    env: {
      ...process.env,
      ...env,
      VIDEO_COMPRESSOR_DATA: data,
      VIDEO_COMPRESSOR_PORT: String(port),
    },
    stdio: ['ignore', 'pipe', 'inherit'],
  });
  const exited = once(child, 'exit');
  const [greeting] = await Promise.race([once(child.stdout, 'data'), exited]);
  const url = new URL(/http:\S+/.exec(greeting)[0]);
  const host = {
    data,
    /** Where the test sees the data folder. */
    view: data,
    pid: child.pid,
    url: url.href,
    port: Number(url.port),
    path: (...parts) => join(host.view, ...parts),
    list: folder => (existsSync(host.path(folder)) ? readdirSync(host.path(folder)) : []),
    jobs: () =>
      host
        .list('store')
        .filter(key => key.startsWith('job.'))
        .map(key => JSON.parse(readFileSync(host.path('store', key), 'utf8')).value)
        .sort((a, b) => a.createdAt.localeCompare(b.createdAt)),
    stop(signal = 'SIGTERM') {
      child.kill(signal);
      return exited;
    },
  };
  return host;
}

export const postCall = (host, id, call, signal) =>
  fetch(`${host.url}api/calls/${id}`, {
    method: 'POST',
    headers: { 'Content-Type': 'application/json' },
    body: JSON.stringify(call),
    signal,
  });

/** Plays the page in one call on `file`. `ending` is its last line, and `asked` the ranges so far. */
export async function callHost(host, file, step, { withholds = () => false } = {}) {
  const id = randomUUID();
  const url = `${host.url}api/calls/${id}`;
  const blob = await openAsBlob(file);
  const page = new AbortController();
  const answer = await postCall(host, id, { file: { sizeBytes: blob.size }, step }, page.signal);
  const asked = [];

  async function follow() {
    for await (const text of createInterface({ input: Readable.fromWeb(answer.body) })) {
      const line = JSON.parse(text);
      if (line.send) {
        asked.push(line.send);
        if (!withholds(line.send[0])) {
          const body = blob.slice(...line.send.slice(0, 2));
          Promise.allSettled([
            fetch(`${url}/file?input=0&at=${line.send[0]}`, { method: 'PUT', body }),
          ]);
        }
      } else if (!line.progress) {
        return line;
      }
    }
  }

  return {
    url,
    asked,
    ending: follow().catch(() => 'the connection was closed'),
    cancel: () => fetch(url, { method: 'DELETE' }),
    hangUp: () => page.abort(),
  };
}

export const factsFrom = async (host, file) =>
  (await (await callHost(host, file, { name: 'inspect' })).ending).result;

/** The step that a page sends for a request. */
export async function jobFor(
  host,
  file,
  request = { tool: 'compress', settings: settingsFor('max') },
  source = undefined,
) {
  const resolving = { name: 'resolve', source: source ?? (await factsFrom(host, file)), request };
  const { result: plan } = await (await callHost(host, file, resolving)).ending;
  return { name: 'produce', plan, jobId: randomUUID(), outputName: `a.${plan.container}` };
}
