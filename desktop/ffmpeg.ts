import { spawnSync } from 'node:child_process';
import { rmSync } from 'node:fs';
import { homedir } from 'node:os';
import { join } from 'node:path';

/** FFmpeg 8 loses the rotation under `-noautorotate -display_rotation`, and 7 does not report frames that fail to decode. */
const OLDEST_MAJOR = 9;
const INSTALLED_VERSION = '9.0.2';

export interface FfmpegBuild {
  /** Where ffmpeg and ffprobe are: '' for those on PATH. */
  folder: string;
  /** The libraries that it was built with, such as `libx265`. */
  libraries: string[];
}

function buildIn(folder: string): FfmpegBuild | null {
  const { stdout } = spawnSync(join(folder, 'ffprobe'), ['-version'], { encoding: 'utf8' });
  // Builds from Git have no release number, but libavformat's has run 54 ahead of it since 4.0.
  const isRecent = Number(/libavformat +(\d+)/.exec(stdout ?? '')?.[1]) - 54 >= OLDEST_MAJOR;
  return isRecent ? { folder, libraries: stdout.match(/(?<=--enable-)lib\w+/g) ?? [] } : null;
}

/** One of conda-forge's two builds, from the cache, where it is installed if need be. `lgpl` has a phone's encoders and filters. */
export function condaFfmpeg(licence: 'gpl' | 'lgpl'): FfmpegBuild | null {
  const cache = process.env.XDG_CACHE_HOME || join(homedir(), '.cache');
  const prefix = join(
    cache,
    'video-compressor',
    `ffmpeg-${INSTALLED_VERSION}${licence === 'lgpl' ? '-lgpl' : ''}`,
  );
  const installed = buildIn(join(prefix, 'bin'));
  if (installed) {
    return installed;
  }
  rmSync(prefix, { recursive: true, force: true });
  const channel = ['--override-channels', '-c', 'conda-forge'];
  const args = [
    'create',
    '-y',
    '-p',
    prefix,
    ...channel,
    `ffmpeg=${INSTALLED_VERSION}=${licence}*`,
  ];
  // Its output goes to stderr, since stdout may be read as JSON.
  spawnSync('micromamba', args, { stdio: ['ignore', 2, 2] });
  return buildIn(join(prefix, 'bin'));
}

/** Finds ffmpeg and ffprobe, or installs them. */
export function findFfmpeg(): FfmpegBuild {
  const build = buildIn('') ?? condaFfmpeg('gpl');
  if (!build) {
    throw new Error(`Install FFmpeg ${OLDEST_MAJOR} or later, or micromamba, and put it on PATH.`);
  }
  return build;
}
