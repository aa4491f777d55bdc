import { Failure } from '../../src/utils/media/failure';
import { inspectJoin } from '../../src/utils/media/job/read/inspect';
import { outputOf } from '../../src/utils/media/output';
import { draftPlan } from '../../src/utils/media/tools/catalogue';
import { sourceOf } from './sources';

export const turn = () => new Promise(resolve => setImmediate(resolve));

export const WORK_BYTES = 5_000_000;

/** What outlives a launch. */
export const newDisk = () => ({
  entries: {},
  outputs: {},
  thumbnails: new Set(),
  partials: new Set(),
  /** The bytes in each job's work folder, and the jobs that have gone on from one. */
  work: {},
  resumed: [],
  /** By each video's address. */
  scripts: new Map(),
});

const aborted = signal =>
  new Promise(resolve =>
    signal.aborted ? resolve() : signal.addEventListener('abort', resolve, { once: true }),
  );

/**
 * A device on which each video follows a script. Reading waits for `read`, and gives `facts` or the
 * code `unreadable`. Each job takes the next of `runs`: progress `ticks`, then `sizeBytes`, a
 * `failure`'s code, or `hang` until it is aborted. It exits only when the device's `exit` resolves.
 * A join has the runs of its first clip.
 */
export function fakeDevice(disk = newDisk()) {
  const suspendListeners = new Set();
  const { scripts } = disk;
  function handOver(uri, name, bookmark) {
    device.handedOver.push({ uri, previewUrl: 'preview', name, bookmark });
    return device.handedOver.at(-1);
  }
  async function inspect(video) {
    const { read, unreadable, facts = sourceOf() } = scripts.get(video.uri);
    await (read ?? turn());
    if (unreadable) {
      throw new Failure(unreadable);
    }
    return facts;
  }
  const device = {
    disk,
    /** Every video that was handed to the store. */
    handedOver: [],
    exit: Promise.resolve(),
    resumption: Promise.resolve(),
    suspend: () => suspendListeners.forEach(listener => listener()),

    /** A script with a `code` is a file that cannot be had at all. One that is not `keepable` has no bookmark. */
    videos: wanted =>
      wanted.map(({ name = 'Holiday.MOV', code, runs = [], keepable = true, ...script }) => {
        if (code) {
          return { name, code };
        }
        const uri = `uri-${scripts.size + 1}`;
        scripts.set(uri, { ...script, runs: [...runs] });
        return handOver(uri, name, keepable ? uri : null);
      }),
    released: () => device.picker.release.mock.calls.map(([video]) => video),

    picker: {
      origins: ['files'],
      pick: jest.fn(async () => []),
      onShared(listener) {
        device.shareIn = wanted => listener(device.videos(wanted));
      },
      fromOutput: name => device.videos([{ name }])[0],
      restore: (name, bookmark) => handOver(bookmark, name, bookmark),
      fetch: async () => {},
      releaseLeftovers: jest.fn(async () => {}),
      release: jest.fn(async () => {}),
    },
    media: {
      inspect: jest.fn(video =>
        video.joined ? inspectJoin(video.joined, 1, inspect) : inspect(video),
      ),
      resolve: jest.fn(async (_video, source, request) => draftPlan(source, request)),
      keyframes: jest.fn(async (_video, _source, nearMs) => [nearMs]),
      produce: jest.fn(async ({ jobId, video, plan, outputName }, onProgress, signal) => {
        const clips = video.joined ?? [video];
        const run = scripts.get(clips[0].uri).runs.shift() ?? {};
        const { ticks = [0, 0.5, 1], failure, hang, ...made } = run;
        disk.partials.add(jobId);
        disk.resumed.push(...(jobId in disk.work ? [jobId] : []));
        disk.work[jobId] = WORK_BYTES;
        for (const tick of ticks) {
          await turn();
          onProgress(typeof tick === 'number' ? { fraction: tick, attempt: 1 } : tick);
        }
        await (hang && aborted(signal));
        await device.exit;
        disk.partials.delete(jobId);
        if (!signal.aborted) {
          delete disk.work[jobId];
        }
        const gone = clips.some(clip => device.released().includes(clip)) && 'SOURCE_GONE';
        const code = signal.aborted ? 'CANCELLED' : gone || failure;
        if (code) {
          throw Object.assign(new Failure(code), { details: made.details });
        }
        const { sizeBytes = 40_000_000 } = made;
        disk.outputs[outputName] = sizeBytes;
        const { video: picture, durationMs } = outputOf(plan);
        if (picture) {
          disk.thumbnails.add(jobId);
        }
        return {
          sizeBytes,
          durationMs,
          picture,
          copied: false,
          overEstimate: false,
          deviations: [],
          details: { attempts: [], source: 'mp4', log: '' },
          ...made,
        };
      }),
    },
    files: {
      listOutputs: jest.fn(async () => ({ ...disk.outputs })),
      listThumbnails: async () => [...disk.thumbnails],
      removeOutput: jest.fn(async name => delete disk.outputs[name]),
      removeThumbnail: jest.fn(async jobId => disk.thumbnails.delete(jobId)),
      renameOutput: jest.fn(async (name, newName) => {
        await turn();
        disk.outputs[newName] = disk.outputs[name];
        delete disk.outputs[name];
      }),
      listWork: jest.fn(async () => ({ ...disk.work })),
      removeWork: jest.fn(async jobId => delete disk.work[jobId]),
      freeBytes: jest.fn(async () => 1e12),
      prepare: async () => disk.partials.clear(),
    },
    storage: {
      claim: jest.fn(async () => {}),
      readAll: jest.fn(async () => ({ ...disk.entries })),
      write: jest.fn(async (key, text) => {
        await turn();
        disk.entries[key] = text;
      }),
      remove: jest.fn(async keys => keys.forEach(key => delete disk.entries[key])),
    },
    gallery: {
      takes: container => container === 'mp4' || container === 'mov',
      save: jest.fn(async () => turn().then(() => 'saved')),
      saveToFiles: jest.fn(async () => turn().then(() => 'saved')),
    },
    share: jest.fn(async () => {}),
    system: { describe: () => 'Android 15', copyText: jest.fn(async () => {}) },
    presence: {
      begin: jest.fn(),
      progress: jest.fn(),
      end: jest.fn(async () => {}),
      onSuspend(listener) {
        suspendListeners.add(listener);
        return () => suspendListeners.delete(listener);
      },
      resumed: () => device.resumption,
      inView: jest.fn(async () => false),
    },
  };
  return device;
}
