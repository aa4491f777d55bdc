import * as v from 'valibot';
import type { OutputSpec } from '../plan/spec';
import type { Facts } from '../source/facts';
import { CutsChoice, SpanChoice, TrackChoice } from './settings';

/** For speech. At so few bits, audio is mono. */
export const SPEECH_KBPS = 32;
export const MP3_BITRATES_KBPS = [128, 192, 320] as const;
export const ALL_MP3_KBPS = [SPEECH_KBPS, ...MP3_BITRATES_KBPS] as const;
export const DEFAULT_MP3_KBPS = 192;

export const AudioSchema = v.object({
  bitrateKbps: v.picklist(ALL_MP3_KBPS),
  track: TrackChoice,
  span: SpanChoice,
  cuts: CutsChoice,
});

export type AudioSettings = v.InferOutput<typeof AudioSchema>;

export const audioSpec = (_: Facts, { bitrateKbps, track, span }: AudioSettings): OutputSpec => ({
  container: 'mp3',
  span,
  video: null,
  // Only encoding is sure to give a constant rate, and the video's length.
  audio: {
    tracks: track ?? 'main',
    maxChannels: 2,
    rate: { exactBps: bitrateKbps * 1000 },
    copyUpToBps: -1,
  },
});
