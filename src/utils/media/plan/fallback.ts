/** The plans that a route follows when a shortcut has failed. They keep the same frames. */
import { FORMATS } from '../formats';
import { faithfulBps } from './bits';
import { videoMs, withTarget, type Plan } from './plan';

export const withAudioEncoded = (plan: Plan): Plan => ({
  ...plan,
  audioTracks: plan.audioTracks.map(audio => ({ ...audio, copy: false })),
});

export const withVideoEncoded = (plan: Plan): Plan =>
  plan.video ? withTarget(plan, plan.video, {}) : plan;

/** Decoded from the start, with every track encoded. */
export const withoutShortcuts = (plan: Plan): Plan => ({
  ...withAudioEncoded(withVideoEncoded(plan)),
  seek: null,
  clips: plan.clips?.map(clip => ({ ...clip, seek: null })),
});

/** Null if it has no others to lose. */
export const withMainTracksOnly = (plan: Plan): Plan | null =>
  plan.audioTracks.length > 1 || plan.subtitles.length + plan.chapters.length > 0
    ? {
        ...plan,
        audioTracks: plan.audioTracks.filter(({ isDefault }) => isDefault),
        subtitles: [],
        fonts: [],
        chapters: [],
      }
    : null;

/** In the format's own codec and standard colour. Null if it is so already. */
export function inOwnCodec(plan: Plan): Plan | null {
  const { video } = plan;
  const codec = FORMATS[plan.container].writes.video;
  return video && codec && video.to.codec !== codec
    ? withTarget(plan, video, {
        codec,
        bitDepth: 8,
        hdr: false,
        bitrateBps: faithfulBps(video.from, codec, videoMs(plan)),
      })
    : null;
}
