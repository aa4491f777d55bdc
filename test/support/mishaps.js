import { execFileSync } from 'node:child_process';
import { startHost } from './host';
import { ffmpegsUsing, until } from './wait';

/** The ids of the host's own FFmpeg processes that write into its data folder. */
const enginesOf = host =>
  execFileSync('ps', ['-A', '-ww', '-o', 'pid=,ppid=,args='], { encoding: 'utf8' })
    .split('\n')
    .map(line => /^\s*(\d+)\s+(\d+) \S*ffmpeg (.*)/.exec(line))
    .filter(found => Number(found?.[2]) === host.pid && found[3].includes('-progress'))
    .map(found => Number(found[1]));

/** Frozen, FFmpeg cannot end by itself. False if it already has, as a poster's soon does. */
function freeze(pid) {
  try {
    return process.kill(pid, 'SIGSTOP');
  } catch (error) {
    expect(error.code).toBe('ESRCH');
    return false;
  }
}

/** Kills the host outright during a job, and waits until its FFmpeg has gone too. */
export async function killHost(host) {
  await until(() => enginesOf(host).filter(freeze).length > 0);
  await host.stop('SIGKILL');
  await until(() => ffmpegsUsing(host.data).length === 0);
}

export async function startAgain(session, data = session.host.data) {
  session.host = await startHost({ data, port: session.host.port });
}

/** A new page on a new host. The old page goes first, or it would store its own account of the failure. */
export async function startBothAgain(session) {
  await session.app.page.goto('about:blank');
  await startAgain(session);
  await session.app.page.goto(session.host.url);
}

/** No partial file and no FFmpeg stays, and the folders hold the files of `jobs` and no others. */
export async function expectOnlyFilesOf(host, jobs) {
  // A screen's poster passes through the scratch folder too.
  await until(
    () =>
      host.list('.scratch').length + host.list('.work').length + ffmpegsUsing(host.data).length ===
      0,
  );
  expect(host.list('outputs').sort()).toEqual(jobs.map(job => job.outputName).sort());
  expect(host.list('thumbnails').sort()).toEqual(
    jobs.flatMap(job => (job.picture ? [`${job.id}.jpg`] : [])).sort(),
  );
}
