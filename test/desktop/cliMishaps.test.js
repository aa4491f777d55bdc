import { mkdirSync, readdirSync, symlinkSync } from 'node:fs';
import { delimiter, dirname, join } from 'node:path';
import { after, atTheJob, pathOf, resultOf, runCli, startCli, wrapping } from '../support/cli';
import { clip, digest, newFolder, plainClip } from '../support/clips';
import { cut } from '../support/editFile';
import { canMount } from '../support/smallDisk';
import { ffmpegsUsing, until } from '../support/wait';

const TOOLS = ['compress', 'convert --to mkv', 'convert --to webm', 'mp3', 'trim --start 0.5'];
const STOPPED = 'The video engine was stopped, or crashed. Your video is untouched.\n';

let source;
let before;
beforeAll(() => {
  source = plainClip('a.mp4', 8, '320x180');
  before = digest(source);
});
afterEach(() => expect(digest(source)).toBe(before));

const argsOf = (tool, input = source) => [...tool.split(' '), input];
const hasOutput = cwd =>
  readdirSync(cwd, { recursive: true }).some(name => /\.(video|mp3|mkv)$/.test(name));

/** A job that has begun to write, and reads too slowly to end by itself. */
async function slowJob(args) {
  const job = startCli(args, { env: atTheJob('exec "$real" -readrate 0.05 "$@"') });
  await until(() => hasOutput(job.cwd));
  return job;
}

async function expectFailure(args, options, stderr) {
  const { cwd, ...ending } = await runCli([...args, '--json'], options);
  expect({ ...ending, left: readdirSync(cwd) }).toEqual({ code: 1, stdout: '', stderr, left: [] });
}

test.each(TOOLS)('Ctrl-C stops %s, and leaves no file', async tool => {
  const { child, cwd, ended } = await slowJob(argsOf(tool));
  child.kill('SIGINT');
  expect(await ended).toMatchObject({ code: 130, stderr: 'Cancelled.\n' });
  expect([readdirSync(cwd), ffmpegsUsing(cwd)]).toEqual([[], []]);
});

test('Ctrl-C stops the inputs that are still to come', async () => {
  const { child, cwd, ended } = await slowJob(['mp3', source, source, '--out-dir', '.', '--json']);
  child.kill('SIGINT');
  expect(await ended).toMatchObject({ code: 130, stdout: '' });
  expect(readdirSync(cwd)).toEqual([]);
});

test.each(['convert --to webm', 'mp3'])(
  'when %s is killed outright, its FFmpeg ends and its hidden files go',
  async tool => {
    const { child, cwd } = await slowJob(argsOf(tool));
    expect(ffmpegsUsing(cwd)).not.toEqual([]);
    child.kill('SIGKILL');
    await until(() => readdirSync(cwd).length + ffmpegsUsing(cwd).length === 0);
  },
);

test.each(['KILL', 'TERM', 'SEGV'])('an FFmpeg that dies of SIG%s is named', signal =>
  expectFailure(argsOf('compress'), { env: atTheJob(`ulimit -c 0; kill -${signal} $$`) }, STOPPED),
);

test('so is one that is asked to stop in the middle, and ends its file tidily', async () => {
  const env = atTheJob(
    '(until [ -e .video*/*/*.mp3 ]; do sleep 0.05; done; kill $$) & exec "$real" -readrate 0.2 "$@"',
  );
  await expectFailure(argsOf('mp3'), { env }, STOPPED);
});

test('so is a probe that crashes', async () => {
  const env = wrapping({ ffprobe: '[ "$1" = -version ] || { ulimit -c 0; kill -SEGV $$; }' });
  await expectFailure(argsOf('compress'), { env }, STOPPED);
});

test.each(['compress', 'convert --to mp4', 'mp3'])(
  '%s says that a source is still being written',
  async tool => {
    const recording = clip('all.ts', ['-i', source], '-c copy');
    const growing = cut(recording, 0.4);
    await expectFailure(
      argsOf(tool, growing),
      { env: atTheJob(`cp '${recording}' '${growing}'`) },
      'This video is still being written. Choose it again once it is complete.\n',
    );
  },
);

test.each(TOOLS)('%s names a limit on the size of files', tool =>
  expectFailure(
    argsOf(tool),
    { command: after('ulimit -f 100') },
    'The result is larger than a file may be on this storage.\n',
  ),
);

test.each([
  ['before', 'rm -rf out'],
  ['after', '"$real" "$@"; rm -rf out; exit'],
])('an output folder that goes %s FFmpeg has written is named', (_, script) =>
  expectFailure(
    ['compress', source, '--out', 'out/a.mp4'],
    { command: after('mkdir out'), env: atTheJob(script) },
    'The folder for the result is gone.\n',
  ),
);

(canMount ? describe : describe.skip)('on a small disk', () => {
  // Only the command's own namespace sees the disk, so it lists what is left there.
  const onDisk = size => [
    ...['unshare', '--user', '--map-root-user', '--mount', 'sh', '-c'],
    `mount -t tmpfs -o size=${size} tmpfs "$PWD" && cd "$PWD" && "$@"; code=$?; ls -A; exit $code`,
    ...['sh', ...after('true')],
  ];

  test.each(TOOLS)('%s leaves nothing when the disk fills', async tool => {
    const env = atTheJob('cat /dev/zero > filler 2>&-; truncate -s -20K filler');
    expect(await runCli(argsOf(tool), { command: onDisk('8m'), env })).toMatchObject({
      code: 1,
      stdout: 'filler\n',
      stderr: 'Not enough storage.\n',
    });
  });

  test('a job that cannot fit is refused before it starts', async () => {
    const options = { command: onDisk('64k'), env: atTheJob('touch started') };
    await expectFailure(argsOf('mp3'), options, 'Not enough storage.\n');
  });
});

describe('finding FFmpeg', () => {
  const INSTALL = 'Install FFmpeg 9 or later, or micromamba, and put it on PATH.\n';

  /** FFmpeg 8, alone on PATH. It can only tell its version. */
  function withVersion8() {
    const script = "echo 'libavformat    62. 12.100 / 62. 12.100'; exit";
    const [PATH] = wrapping({ ffmpeg: script, ffprobe: script }).PATH.split(delimiter);
    return { PATH, XDG_CACHE_HOME: newFolder() };
  }

  test('with neither FFmpeg nor micromamba, one line says what to install', () =>
    expectFailure(
      argsOf('compress'),
      { env: { PATH: newFolder(), XDG_CACHE_HOME: newFolder() } },
      INSTALL,
    ));

  test('FFmpeg 8 on PATH is not used', () =>
    expectFailure(argsOf('compress'), { env: withVersion8() }, INSTALL));

  test('the installed one is used in its place', async () => {
    const env = withVersion8();
    const prefix = join(env.XDG_CACHE_HOME, 'video-compressor/ffmpeg-9.0.2');
    mkdirSync(prefix, { recursive: true });
    symlinkSync(dirname(pathOf('ffmpeg')), join(prefix, 'bin'));
    expect((await resultOf(argsOf('mp3'), { env })).sizeBytes).toBeGreaterThan(0);
  });
});
