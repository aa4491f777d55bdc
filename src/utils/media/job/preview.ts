import { MIN_SPAN_MS } from '../plan/span';
import { audioUnreadable, type Facts } from '../source/facts';
import { produce } from './produce';
import type { MediaPlatform } from './platform';
import { resolveSpec } from './read/resolve';
import type { Task } from './task';

export const PREVIEW_MS = 30_000;

const VIDEO = { shortSide: 480, maxFrameRate: 30, bitrateBps: 2_000_000, copy: false };

export interface Preview extends Pick<Task, 'input' | 'workFolder' | 'signal' | 'place'> {
  source: Facts;
  startMs: number;
}

/** Makes a small MP4 that any player can play. Of an audio file it has only the audio. */
export async function writePreview(platform: MediaPlatform, preview: Preview): Promise<void> {
  const { source } = preview;
  const startMs = Math.max(0, Math.min(preview.startMs, source.durationMs - MIN_SPAN_MS));
  const endMs = Math.min(source.durationMs, startMs + PREVIEW_MS);
  const plan = await resolveSpec({ ...preview, platform }, source, () => ({
    container: 'mp4',
    span: startMs > 0 || endMs < source.durationMs ? { startMs, endMs } : null,
    video: source.video && VIDEO,
    audio: audioUnreadable(source)
      ? null
      : { tracks: 'main', maxChannels: 2, rate: { maxBps: 128_000 }, copyUpToBps: -1 },
  }));
  await produce(platform, { ...preview, plan, onProgress() {} }).finally(() =>
    platform.remove(preview.workFolder),
  );
}
