import { execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import { writeFileSync } from 'node:fs';
import { delimiter, join } from 'node:path';
import { newFolder } from './clips';
import { CLI } from './host';

export function startCli(args, { cwd = newFolder(), command = [process.execPath, CLI], env } = {}) {
  const child = spawn(command[0], [...command.slice(1), ...args], {
    cwd,
    env: { ...process.env, ...env },
  });
  const text = { stdout: '', stderr: '' };
  for (const name of Object.keys(text)) {
    child[name].setEncoding('utf8').on('data', chunk => (text[name] += chunk));
  }
  return { child, cwd, ended: once(child, 'close').then(([code]) => ({ code, cwd, ...text })) };
}

export const runCli = (args, options) => startCli(args, options).ended;

/** Runs a command that must succeed, and gives its JSON. */
export async function resultOf(args, options) {
  const { code, stdout, stderr } = await runCli([...args, '--json'], options);
  expect([code, stderr]).toEqual([0, '']);
  return JSON.parse(stdout);
}

/** The command inside a shell that runs `script` first. */
export const after = script => ['sh', '-c', `${script} && exec "$@"`, 'sh', process.execPath, CLI];

export const pathOf = program =>
  execFileSync('which', [program], { env: process.env, encoding: 'utf8' }).trim();

/** An environment in which each program named runs its shell script first. `$real` is the program. */
export function wrapping(scripts) {
  const folder = newFolder();
  for (const [name, script] of Object.entries(scripts)) {
    const text = `#!/bin/sh\nreal='${pathOf(name)}'\n${script}\nexec "$real" "$@"\n`;
    writeFileSync(join(folder, name), text, { mode: 0o755 });
  }
  return { PATH: folder + delimiter + process.env.PATH };
}

/** Runs `script` in place of, or before, each FFmpeg that encodes video or writes an output. */
export const atTheJob = script =>
  wrapping({ ffmpeg: `case "$*" in *-map_metadata:g*|*-fps_mode:v*) ${script};; esac` });
