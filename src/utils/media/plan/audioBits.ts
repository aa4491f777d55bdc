/** The codec, channels and bitrate that an audio track is encoded with. */
import type { AudioCodec } from '../formats';
import { clamp, maxOf } from '../numbers';
import type { AudioTrack } from '../source/facts';
import type { AudioTarget } from './plan';
import type { AudioSpec } from './spec';

/** For each channel: an encoder overshoots less than `least`, AAC-LC is dull under `clear`, `ample` loses nothing that is heard, and more than `most` is wasted. */
const CHANNEL_BPS = { least: 12_000, clear: 32_000, ample: 64_000, most: 96_000 };
const MAX_AAC_BITS_PER_SAMPLE = 6;
/** Below this, one channel sounds better than two. */
const STEREO_FROM_BPS = 40_000;

/** MP3 below 32 kHz has no 192 or 320 kbps, and LAME halves them without a word. */
const SAMPLE_RATES: Record<AudioCodec, number[]> = {
  aac: [8000, 11_025, 12_000, 16_000, 22_050, 24_000, 32_000, 44_100, 48_000],
  opus: [48_000],
  mp3: [32_000, 44_100, 48_000],
};
const MP3_RATES = [64_000, 96_000, 128_000, 160_000, 192_000];

/** The bits that a codec takes for the same quality, where AAC-LC takes 1. */
const COST: Partial<Record<string, number>> = { opus: 0.5, vorbis: 0.8, mp3: 1.5 };
const HE_AAC_COST = 0.33;
const LOSSLESS = /^(flac|alac|wavpack|tta|truehd|pcm_[suf]\d)/;

const isBandLimited = (track: AudioTrack) =>
  !track.highEfficiency && ['aac', 'mp3'].includes(track.codec);

const clearBps = (track: AudioTrack) => CHANNEL_BPS.clear * Math.min(1, track.sampleRate / 32_000);

/** What `codec` needs to keep all that the track holds. AAC-LC and MP3 save bits by cutting off high notes. */
function neededBps(track: AudioTrack, codec: AudioCodec, channels: number): number {
  const cost = track.highEfficiency ? HE_AAC_COST : Math.min(1, COST[track.codec] ?? 1);
  const equal = (track.bitrateBps * (COST[codec] ?? 1)) / cost;
  const least = isBandLimited(track) ? CHANNEL_BPS.least : clearBps(track);
  return clamp(
    equal,
    least * channels,
    CHANNEL_BPS.ample * channels * Math.max(1, COST[codec] ?? 1),
  );
}

/** A lossy track keeps its own bitrate. A lossless one's says little, and on quiet audio an encoder leaves such bits unspent. */
function wantedBps(track: AudioTrack, codec: AudioCodec, channels: number): number {
  return LOSSLESS.test(track.codec)
    ? Math.max(1, COST[codec] ?? 1) *
        clamp(track.bitrateBps / 2, clearBps(track) * channels, CHANNEL_BPS.most * channels)
    : Math.max(track.bitrateBps, neededBps(track, codec, channels));
}

/** Whether so few bits cut off high notes that the source has. */
export const isDulled = (from: AudioTrack, to: AudioTarget): boolean =>
  to.bitrateBps <
  0.8 * Math.min(CHANNEL_BPS.clear * to.channels, neededBps(from, to.codec, to.channels));

export function audioTarget(
  from: readonly AudioTrack[],
  codec: AudioCodec,
  { rate, maxChannels }: AudioSpec,
): AudioTarget {
  const maxBps = 'maxBps' in rate ? rate.maxBps : rate.exactBps;
  const speakers = maxOf(from, ({ layout, channels }) =>
    layout === 'ambisonic' ? 1 : layout === 'unknown' ? 2 : channels,
  );
  // 5.1 holds every smaller surround layout, and is the one that all players know.
  const surround = speakers > 2 && maxChannels > 2 && codec !== 'mp3';
  const channels = surround ? 6 : speakers === 1 || maxBps < STEREO_FROM_BPS ? 1 : 2;
  const sampleRate =
    SAMPLE_RATES[codec].find(each => from.every(track => each >= track.sampleRate)) ?? 48_000;
  const shape = { codec, channels, sampleRate } as const;
  if ('exactBps' in rate) {
    return { ...shape, bitrateBps: rate.exactBps };
  }
  const wanted = maxOf(from, track => wantedBps(track, codec, channels));
  if (codec === 'mp3') {
    return { ...shape, bitrateBps: MP3_RATES.find(bps => bps >= wanted) ?? 192_000 };
  }
  const ceiling = Math.min(
    surround ? 2 * maxBps : maxBps,
    MAX_AAC_BITS_PER_SAMPLE * Math.min(40_000, sampleRate) * channels,
  );
  return { ...shape, bitrateBps: Math.round(Math.min(ceiling, wanted)) };
}
