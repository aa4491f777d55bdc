import { readdirSync } from 'node:fs';
import { rename } from 'node:fs/promises';
import { join } from 'node:path';
import { findFfmpeg } from '../../desktop/ffmpeg';
import { createPlatform } from '../../desktop/platform';
import { resolvePlan } from '../../src/utils/media/job/read/resolve';
import { inspect } from '../../src/utils/media/job/read/inspect';
import { produce } from '../../src/utils/media/job/produce';
import { settingsFor } from '../../src/utils/media/tools/compress';
import { kindOf } from '../../src/utils/media/notices';
import { outputOf } from '../../src/utils/media/output';
import { describeNotice } from '../../src/utils/text/notices';
import { digest, newFolder, probe } from './clips';

export const desktop = createPlatform({ ...findFfmpeg(), folder: '' });

/**
 * Takes a file through the job steps with real FFmpeg. Whatever the ending, the source must be as it
 * was, and nothing but a good output may be left.
 */
export async function runTool(
  file,
  request,
  { platform = desktop, input = file, folder = newFolder(), onProgress, ...task } = {},
) {
  const before = digest(file);
  let attempts = 0;
  let kept = [];
  try {
    const source = await inspect(platform, input);
    const plan = await resolvePlan({ platform, input }, source, request);
    const path = join(folder, `result.${plan.container}`);
    const made = await produce(platform, {
      input,
      plan,
      workFolder: join(folder, 'work'),
      signal: new AbortController().signal,
      place: checked => rename(checked, path),
      onProgress(progress) {
        attempts = progress.attempt;
        onProgress?.(progress);
      },
      ...task,
    });
    kept = [path];
    return { source, plan, made, attempts, path, sizeBytes: made.sizeBytes, ...probe(path) };
  } catch (error) {
    // A failed test then shows what FFmpeg and the judge said.
    error.message += `\n${error.detail ?? ''}`;
    throw error;
  } finally {
    expect(digest(file)).toBe(before);
    // It stays after an abort, for whoever goes on.
    await (task.signal?.aborted && platform.remove(join(folder, 'work')));
    const left = readdirSync(folder).map(name => join(folder, name));
    expect(left.filter(path => path !== task.thumbnailPath)).toEqual(kept);
  }
}

export const compress = (file, settings = {}, options = {}) =>
  runTool(
    file,
    { tool: 'compress', settings: { ...settingsFor('balanced'), ...settings } },
    options,
  );

/** What Compress says of a plan beforehand: all of it, or the notices of one kind. */
export const noticesOf = ({ plan }, kind) =>
  outputOf(plan)
    .notices.filter(notice => !kind || kindOf(notice) === kind)
    .map(describeNotice);
