// The steps that the host runs on a file that the page holds.

import { once } from 'node:events';
import { readFileSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { createServer } from 'node:http';
import { join } from 'node:path';
import fc from 'fast-check';
import { PageFiles, PIECE_BYTES } from '../../desktop/host/pageFile';
import { VIDEO_CONTAINERS } from '../../src/utils/media/formats';
import { inspect } from '../../src/utils/media/job/read/inspect';
import {
  clip,
  H264,
  largeClip,
  newFolder,
  picture,
  plainClip,
  probe,
  tone,
} from '../support/clips';
import { desktop } from '../support/compress';
import { callHost, factsFrom, jobFor, startHost } from '../support/host';
import { until } from '../support/wait';

let host;
beforeEach(async () => (host = await startHost()));
afterEach(() => host.stop());

const run = async (file, step) => (await callHost(host, file, step)).ending;

function fileOf(name, bytes) {
  const path = join(newFolder(), name);
  writeFileSync(path, bytes);
  return path;
}

const convertTo = container => ({
  tool: 'convert',
  settings: { container, mute: false, track: null },
});
const MP3 = { tool: 'audio', settings: { bitrateKbps: 128, track: null, span: null } };

const leftovers = () => [...host.list('.scratch'), ...host.list('.work')];

test.each([
  ['an MP4', () => plainClip()],
  ['an MKV', () => clip('a.mkv', picture(), tone(), '-t 2', H264)],
  ['a TS', () => clip('a.ts', picture(), tone(), '-t 2', H264)],
  ['an AVI', () => clip('a.avi', picture(), tone(), '-t 2')],
  ['sound alone', () => clip('a.m4a', tone(), '-t 2')],
  ['an MP3', () => clip('a.mp3', tone(), '-t 2')],
  ['an empty file', () => fileOf('a.mp4', '')],
  ['text', () => fileOf('a.mp4', 'text')],
  ['a photo', () => clip('a.jpg', picture(), '-frames:v 1')],
  ['a list of files', () => fileOf('a.mp4', `ffconcat version 1.0\nfile ${plainClip()}\n`)],
  ['half of an MP4', () => fileOf('a.mp4', readFileSync(plainClip()).subarray(0, 100_000))],
])('%s reads from the page as it does from the disk', async (_, make) => {
  const file = make();
  const fromDisk = await inspect(desktop, file).then(
    result => ({ result }),
    ({ code }) => ({ failure: code }),
  );
  expect(await run(file, { name: 'inspect' })).toEqual(fromDisk);
});

test.each([...VIDEO_CONTAINERS.map(container => [container, convertTo(container)]), ['mp3', MP3]])(
  'it makes an output in %s, and keeps nothing else but a thumbnail',
  async (container, request) => {
    const file = plainClip('a.mp4', 1, '320x180');
    const step = await jobFor(host, file, request);
    const { result } = await run(file, step);
    const { format } = probe(host.path('outputs', `a.${container}`));
    expect(result.sizeBytes).toBe(Number(format.size));
    expect(Number(format.duration)).toBeCloseTo(1, 0);
    expect(leftovers()).toEqual([]);
    const thumbnails = await (await fetch(`${host.url}api/thumbnails`)).json();
    expect(thumbnails).toEqual(container === 'mp3' ? [] : [step.jobId]);
  },
);

test('an output never replaces another, and the failed job leaves nothing', async () => {
  const file = plainClip();
  writeFileSync(host.path('outputs', 'a.mp4'), 'earlier');
  expect(await run(file, await jobFor(host, file))).toEqual({
    failure: 'UNEXPECTED',
    details: expect.any(Object),
  });
  expect(readFileSync(host.path('outputs', 'a.mp4'), 'utf8')).toBe('earlier');
  expect([leftovers(), host.list('thumbnails')]).toEqual([[], []]);
});

test('an outputs folder that goes during a job is named, and is there again for the next', async () => {
  const file = plainClip();
  const step = await jobFor(host, file);
  const withholds = () => rmSync(host.path('outputs'), { recursive: true, force: true });
  const call = await callHost(host, file, step, { withholds });
  expect(await call.ending).toEqual({ failure: 'FOLDER_GONE', details: expect.any(Object) });
  expect([leftovers(), host.list('thumbnails')]).toEqual([[], []]);
  expect(await run(file, step)).toHaveProperty('result');
});

test('a pick, a frame and a cut near the end ask for little of a large video', async () => {
  const file = largeClip();
  const shares = [];
  async function measured(step) {
    const call = await callHost(host, file, step);
    const { result } = await call.ending;
    shares.push((call.asked.length * PIECE_BYTES) / statSync(file).size);
    return result;
  }
  const source = await measured({ name: 'inspect' });
  await measured({ name: 'frame', source, atMs: 55_000, shortSide: 90, exact: false });
  const keyframes = await measured({ name: 'keyframes', source, nearMs: 54_000 });
  expect(keyframes).toContain(54_000);
  const settings = { span: { startMs: 54_000, endMs: 56_000 }, container: 'mp4', track: null };
  const request = { tool: 'trim', settings };
  const made = await measured(await jobFor(host, file, request, source));
  expect(made.copied).toBe(true);
  expect(Math.max(...shares)).toBeLessThan(0.6);
});

test('a piece that was not asked for, or is too short, is refused', async () => {
  const call = await callHost(host, plainClip(), { name: 'inspect' }, { withholds: () => true });
  await until(() => call.asked.length > 0);
  for (const at of [0, 1]) {
    const answer = await fetch(`${call.url}/file?input=0&at=${at}`, { method: 'PUT', body: 'x' });
    expect(answer.status).toBe(400);
  }
  await call.cancel();
  expect(await call.ending).toEqual({ failure: 'CANCELLED' });
});

test("no video goes through the computer's proxy", async () => {
  const seen = [];
  const proxy = createServer((request, response) => {
    seen.push(request.url);
    response.writeHead(502).end();
  });
  await once(proxy.listen(0, '127.0.0.1'), 'listening');
  await host.stop();
  const env = { http_proxy: `http://127.0.0.1:${proxy.address().port}`, no_proxy: '' };
  host = await startHost({ env });
  const facts = await factsFrom(host, plainClip());
  proxy.close();
  expect([facts?.durationMs, seen]).toEqual([2000, []]);
});

test('readers from any offsets get exactly the bytes of the file, also at the same time', async () => {
  const bytes = readFileSync(largeClip()).subarray(0, 20 * PIECE_BYTES + 1);
  const offsets = fc.array(fc.double({ min: 0, max: 1, noNaN: true }), {
    minLength: 1,
    maxLength: 3,
  });
  const edges = fc.constantFrom(0, 1, PIECE_BYTES, PIECE_BYTES + 1, bytes.length);
  await fc.assert(
    fc.asyncProperty(fc.oneof(edges, fc.nat(bytes.length)), offsets, async (size, shares) => {
      const file = new PageFiles([size], ({ send }) =>
        setImmediate(() => file.receive(0, send[0], bytes.subarray(send[0], send[1]))),
      );
      const read = async start => {
        let at = start;
        for await (const piece of file.read(0, start)) {
          expect(piece.equals(bytes.subarray(at, (at += piece.length)))).toBe(true);
        }
        expect(at).toBe(size);
      };
      await Promise.all(shares.map(share => read(Math.floor(share * size))));
    }),
    { seed: 1, numRuns: 40 },
  );
});
