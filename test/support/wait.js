import { execFileSync } from 'node:child_process';

/** Only a test that fails waits this long. A large job on a busy machine takes minutes. */
export const PATIENCE_MS = Number(process.env.PATIENCE_MS ?? 300_000);

export const pause = ms => new Promise(resolve => setTimeout(resolve, ms));

/** Resolves with the first true value that `look` gives. */
export async function until(look) {
  for (let tries = 0; tries < PATIENCE_MS / 20; tries += 1) {
    const value = await look();
    if (value) {
      return value;
    }
    await pause(20);
  }
  throw new Error(`Never came true: ${look}`);
}

/** The running FFmpeg commands that name `text`, such as a test's own folder. */
export const ffmpegsUsing = text =>
  execFileSync('ps', ['-A', '-ww', '-o', 'args='], { encoding: 'utf8' })
    .split('\n')
    .filter(line => /^\S*ffmpeg /.test(line) && line.includes(text));
