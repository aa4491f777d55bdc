// Plans and runs made from `sourceOf`'s facts, with no FFmpeg.

import { keyframeFor } from '../../src/utils/media/plan/findings';
import { makePlan } from '../../src/utils/media/plan/planner';
import { specFor } from '../../src/utils/media/tools/catalogue';

export const packetAt = (ms, more) => ({
  ms,
  durationMs: 0,
  size: 1,
  position: undefined,
  untimed: false,
  key: false,
  unsure: false,
  ...more,
});

function steadyPackets({ startMs, durationMs, keyframesMs }, perSecond) {
  return Array.from({ length: Math.round((durationMs * perSecond) / 1000) }, (_, i) => {
    const ms = startMs + (i * 1000) / perSecond;
    return packetAt(ms, { durationMs: 1000 / perSecond, key: keyframesMs?.includes(ms) ?? true });
  });
}

/** What resolving would find in a source at a steady rate. */
function findingsOf({ video, audioTracks }, { span, video: wanted }) {
  const sei = { needed: false, foreign: false };
  if (!span) {
    return { sei };
  }
  const tracks = new Map([
    [video.index, steadyPackets(video, video.frameRate)],
    ...audioTracks.map(sound => [sound.index, steadyPackets(sound, sound.sampleRate / 1024)]),
  ]);
  const keyframeMs = wanted && keyframeFor(tracks.get(video.index), span.startMs).ms;
  const seek = keyframeMs === 0 ? null : { toMs: span.startMs - 500, keyframeMs };
  return { packets: { span, tracks, unread: null }, seek, sei };
}

export function planOf(source, request, abilities = { hevcBitDepth: 10 }) {
  const spec = specFor(source, request, abilities);
  return makePlan(source, spec, findingsOf(source, spec));
}

/** The first run of a plan's route. */
export const runOf = (plan, route) => ({
  plan,
  ...route,
  missed: false,
  decoderThreads: 4,
  outputPath: 'out',
  scratchStem: 'scratch',
  audioStem: 'audio',
});
