import * as v from 'valibot';
import { FORMATS, VIDEO_CONTAINERS, type VideoContainer } from '../formats';
import { faithfulBps } from '../plan/bits';
import { videoOf } from '../plan/video';
import { lengthMs, type Span } from '../plan/span';
import type { OutputSpec, VideoSpec, AudioSpec } from '../plan/spec';
import { endMs, isSdr420, type Facts } from '../source/facts';
import { TrackChoice } from './settings';

export const ConvertSchema = v.object({
  container: v.picklist(VIDEO_CONTAINERS),
  mute: v.boolean(),
  track: TrackChoice,
  /** Write the format's own codec even where muting could copy another. */
  ownCodec: v.optional(v.boolean()),
});

export type ConvertSettings = v.InferOutput<typeof ConvertSchema>;

const MAX_AUDIO_BPS = 192_000;

/** The video as it is: at the source's size and frame times, and with every track. */
export function unchanged(
  facts: Facts,
  {
    container,
    span,
    track,
  }: { container: VideoContainer; span: Span | null; track: number | null },
  how: Pick<VideoSpec, 'copy' | 'coding'>,
): OutputSpec & { video: VideoSpec; audio: AudioSpec } {
  const video = videoOf(facts);
  const codec = how.coding?.codec ?? FORMATS[container].writes.video ?? 'h264';
  const bitrateBps = faithfulBps(video, codec, span ? lengthMs(span) : endMs(video));
  return {
    container,
    span,
    video: { ...how, shortSide: Infinity, maxFrameRate: Infinity, bitrateBps },
    audio: {
      tracks: track ?? 'all',
      maxChannels: 6,
      rate: { maxBps: MAX_AUDIO_BPS },
      copyUpToBps: Infinity,
    },
    keepsExtras: true,
  };
}

/** Whether the video is already what the format would write. */
export function isInOwnCodec(facts: Facts, container: VideoContainer): boolean {
  const { codec, picture, hidesFrames } = videoOf(facts);
  return codec === FORMATS[container].writes.video && isSdr420(picture) && !hidesFrames;
}

export function convertSpec(facts: Facts, settings: ConvertSettings): OutputSpec {
  const { container, mute, ownCodec } = settings;
  const copy =
    isInOwnCodec(facts, container) || (mute && !ownCodec && facts.container === container);
  const spec = unchanged(facts, { ...settings, span: null }, { copy });
  return mute ? { ...spec, audio: null } : spec;
}
