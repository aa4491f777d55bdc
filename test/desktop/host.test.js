import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { readdirSync, statSync, symlinkSync, writeFileSync, readFileSync } from 'node:fs';
import { get } from 'node:http';
import { join } from 'node:path';
import { CONTAINERS, FORMATS } from '../../src/utils/media/formats';
import { runCli } from '../support/cli';
import { largeClip, newFolder, plainClip } from '../support/clips';
import { callHost, jobFor, postCall, startHost } from '../support/host';
import { ffmpegsUsing, until } from '../support/wait';

let host;
beforeEach(async () => (host = await startHost()));
afterEach(() => host.stop());

const segments = () =>
  readdirSync(host.path('.work'), { recursive: true }).filter(name => name.endsWith('.video'));

/** A job that stays under way, since its page stops sending. */
async function startJob() {
  const call = await callHost(host, largeClip(), await jobFor(host, largeClip()), {
    withholds: start => start > 30e6 && start < 50e6,
  });
  await until(() => segments().length > 0);
  return call;
}

async function statusWith(headers) {
  const [response] = await once(get(`${host.url}api/outputs`, { headers }), 'response');
  return response.resume().statusCode;
}

test('it answers only to its own name and its own pages', async () => {
  expect(new URL(host.url).hostname).toBe('127.0.0.1');
  expect(await statusWith({ Origin: new URL(host.url).origin })).toBe(200);
  expect(await statusWith({ Origin: 'http://other.invalid' })).toBe(403);
  expect(await statusWith({ Origin: 'null' })).toBe(403);
  expect(await statusWith({ Host: `other.invalid:${host.port}` })).toBe(403);
});

const secretOf = ({ url }) => new URL(url).pathname.slice(1, -1);

test('nothing is served without the whole secret, and the refusal says where to find it', async () => {
  writeFileSync(host.path('outputs', 'a.mp4'), 'kept');
  const secret = secretOf(host);
  for (const start of ['/', `/${secret.slice(0, -1)}/`, `/${secret}0/`, `/${'0'.repeat(32)}/`]) {
    for (const path of ['', 'index.html', 'api/store', 'api/outputs/a.mp4']) {
      for (const method of ['GET', 'DELETE']) {
        const answer = await fetch(new URL(start + path, host.url), { method });
        expect([answer.status, await answer.text()]).toEqual([
          403,
          expect.stringMatching(/^Open the whole address/),
        ]);
      }
    }
  }
  expect(host.list('outputs')).toEqual(['a.mp4']);
  expect((await fetch(host.url.slice(0, -1))).url).toBe(host.url);
});

test("the secret is the folder's own, outlasts a restart, and is in no cookie, Referer or open file", async () => {
  const { headers } = await fetch(host.url);
  expect([headers.get('Set-Cookie'), headers.get('Referrer-Policy')]).toEqual([
    null,
    'strict-origin',
  ]);
  expect(statSync(host.path('secret')).mode.toString(8)).toMatch(/600$/);
  const first = secretOf(host);
  await host.stop();
  host = await startHost({ data: host.data });
  expect(secretOf(host)).toBe(first);
  await host.stop();
  host = await startHost();
  expect(secretOf(host)).not.toBe(first);
});

test("what other users can see of a job's FFmpeg gives neither the secret nor the video", async () => {
  await startJob();
  const [command] = ffmpegsUsing(host.data);
  expect(command).not.toContain(secretOf(host));
  const source = new URL(/http:\S+/.exec(command)[0]);
  expect(source.origin).toBe(new URL(host.url).origin);
  const [response] = await once(get(source), 'response');
  expect(response.resume().statusCode).toBe(407);
});

test.each([
  ['a path as the name', step => (step.outputName = '../a.mp4')],
  ['a name of no format of ours', step => (step.outputName = 'a.html')],
  ["a path as the job's id", step => (step.jobId = '../a')],
  ['a filter as a size', step => (step.plan.video.to.width = '2,negate')],
  ['an option as the date', step => (step.plan.source.capturedAt = '-y')],
  ['a field that no plan has', step => (step.plan.video.filter = 'negate')],
  ['a path as the file', (_, file) => Object.assign(file, { path: '../a.mp4' })],
])('it refuses %s', async (_, spoil) => {
  const step = await jobFor(host, plainClip());
  const file = { sizeBytes: 1 };
  spoil(step, file);
  expect((await postCall(host, randomUUID(), { file, step })).status).toBe(400);
});

test('it reads no file outside its outputs for a call', async () => {
  const call = { file: { outputName: '../kept.mp4' }, step: { name: 'inspect' } };
  expect((await postCall(host, randomUUID(), call)).status).toBe(400);
});

test.each(['outputs/..%2Fkept.mp4', 'store/..%2Fkept.mp4', 'calls/..%2Fkept.mp4/file'])(
  '%s reaches no file',
  async path => {
    writeFileSync(host.path('kept.mp4'), 'kept');
    for (const method of ['GET', 'PUT', 'DELETE']) {
      expect((await fetch(`${host.url}api/${path}`, { method })).ok).toBe(false);
    }
    expect(readFileSync(host.path('kept.mp4'), 'utf8')).toBe('kept');
  },
);

test.each(CONTAINERS)('it lists an output in %s, and streams a range of it', async container => {
  writeFileSync(host.path('outputs', `100% #1.${container}`), '0123456789');
  const listed = await (await fetch(`${host.url}api/outputs`)).json();
  const response = await fetch(`${host.url}api/outputs/100%25%20%231.${container}`, {
    headers: { Range: 'bytes=2-4' },
  });
  expect(listed).toEqual({ [`100% #1.${container}`]: 10 });
  expect([response.status, await response.text()]).toEqual([206, '234']);
  expect(response.headers.get('Content-Type')).toBe(FORMATS[container].mime);
});

test('during a job, a second job is refused and a video can still be read', async () => {
  const job = await startJob();
  const step = await jobFor(host, plainClip());
  const second = await postCall(host, randomUUID(), { file: { sizeBytes: 1 }, step });
  expect(await second.json()).toEqual({ failure: 'BUSY' });
  await job.cancel();
  expect(await job.ending).toEqual({ failure: 'CANCELLED', details: expect.any(Object) });
  expect([ffmpegsUsing(host.data), host.list('.scratch')]).toEqual([[], []]);
});

test('a job stops when its page is closed', async () => {
  (await startJob()).hangUp();
  await until(() => ffmpegsUsing(host.data).length + host.list('.scratch').length === 0);
  expect(host.list('outputs')).toEqual([]);
});

test('a second host on the folder is refused, by any path to it, and touches nothing', async () => {
  await startJob();
  const before = segments();
  const link = join(newFolder(), 'link');
  symlinkSync(host.data, link);
  for (const data of [host.data, link]) {
    const env = { VIDEO_COMPRESSOR_DATA: data, VIDEO_COMPRESSOR_PORT: '0' };
    expect((await runCli([], { env })).stderr).toContain(`Another host is using ${data}`);
  }
  expect(segments()).toEqual(expect.arrayContaining(before));
  expect(ffmpegsUsing(host.data)).not.toEqual([]);
});

test('a port that is taken is named', async () => {
  const env = { VIDEO_COMPRESSOR_DATA: newFolder(), VIDEO_COMPRESSOR_PORT: String(host.port) };
  expect((await runCli([], { env })).stderr).toContain('set VIDEO_COMPRESSOR_PORT');
});

test('a killed host takes FFmpeg with it, and the next one keeps its segments until the page removes them', async () => {
  await startJob();
  await host.stop('SIGKILL');
  await until(() => ffmpegsUsing(host.data).length === 0);
  host = await startHost({ data: host.data });
  expect([host.list('.scratch'), host.list('outputs')]).toEqual([[], []]);
  expect(segments()).toHaveLength(1);
  const [id] = Object.keys(await (await fetch(`${host.url}api/work`)).json());
  await fetch(`${host.url}api/work/${id}`, { method: 'DELETE' });
  expect(host.list('.work')).toEqual([]);
});

test('when it exits, FFmpeg has stopped, and only the work folder stays', async () => {
  await startJob();
  expect(ffmpegsUsing(host.data)).not.toEqual([]);
  expect(await host.stop('SIGINT')).toEqual([0, null]);
  expect([ffmpegsUsing(host.data), host.list('.scratch'), host.list('outputs')]).toEqual([
    [],
    [],
    [],
  ]);
});
