import type { AudioCodec } from '../formats';
import { audioMs, type Plan, type AudioPlan } from '../plan/plan';
import type { AudioTrack } from '../source/facts';
import { labelArguments } from './extras';
import { bitstreamFilters, minus, seconds, zeroMs } from './input';
import { keptWithin, shiftedBack } from './packets';
import { toLevels } from './samples';

/** Less than a frame of AAC. */
const ON_TIME_MS = 20;
/** Containers round a packet's time. */
const ROUNDING_MS = 1;
/** Other decoders, such as Windows Media's, swallow their first packets. */
const STARTS_AS_STATED = /^(aac|mp3|opus|e?ac3|flac|alac|pcm_.*)$/;
/** A lossy encoder's peaks pass its input's by a little. */
const HEADROOM = 0.89;
const LIMITER = `alimiter=limit=${HEADROOM}:level=0:latency=1`;

export const AUDIO_ENCODERS: Record<AudioCodec, string> = {
  aac: 'aac',
  opus: 'libopus',
  mp3: 'libmp3lame',
};

const ENCODER_OPTIONS: Record<AudioCodec, (stream: string) => string[]> = {
  aac: stream => [`-aac_coder:${stream}`, 'fast'],
  // Left alone, it exceeds its bitrate by half on some sounds.
  opus: stream => [`-vbr:${stream}`, 'constrained'],
  mp3: () => [],
};

/** Opus refuses 5.1 whose surround speakers are named as side ones. */
const LAYOUTS = { 1: 'mono', 2: 'stereo', 6: '5.1' };

/**
 * Turns a late start into a gap, by moving the first millisecond, silenced, to time zero.
 * aresample's `first_pts` would pad from zero again each time the sound's format changes.
 */
function startAtZero(byMs: number): string[] {
  const isFirst = (count: string, time: string) =>
    `eq(${count},0)*lt(${time},${seconds(byMs + 250)})`;
  return [
    'asetnsamples=n=64:pad=0',
    `volume=0:enable='${isFirst('n', 't')}'`,
    `asetpts='if(${isFirst('N', 'T')},0,PTS)'`,
  ];
}

/** A plain sum silences channels in opposite phase. A quarter turn apart, like and opposite ones both keep their level. */
const toMono = (name: string) =>
  `channelsplit[${name}l][${name}r];[${name}l]aformat=cl=mono,aphaseshift=shift=0[${name}x];` +
  `[${name}r]aformat=cl=mono,aphaseshift=shift=0.5[${name}y];[${name}x][${name}y]amix=weights=0.707 0.707:normalize=0,${LIMITER}`;

/** One track, from time zero with no gap, in the output's channels and rate. */
function trackFilters(plan: Plan, audio: AudioPlan, track: AudioTrack, input: number): string {
  const { to } = audio;
  const byMs = audio.beginsByMs - plan.span.startMs;
  // Ambisonics have all of the sound in their first channel. Unnamed channels cannot be mixed.
  const firstChannels = track.layout === 'ambisonic' ? 'pan=mono|c0=c0' : 'pan=stereo|c0=c0|c1=c1';
  const viaStereo = to.channels === 1 && track.channels > 1 && track.layout !== 'ambisonic';
  const channels = viaStereo ? 2 : to.channels;
  const filters = [
    track.badTimestamps
      ? `asetpts=N/SR/TB${minus(plan.span.startMs)}/TB`
      : `asetpts=PTS${minus(zeroMs(plan))}/TB`,
    'atrim=start=0',
    ...(track.layout === 'speakers' ? [] : [firstChannels]),
    ...(plan.isTrimmed || byMs > ON_TIME_MS || !STARTS_AS_STATED.test(track.codec)
      ? startAtZero(byMs)
      : []),
    ...(plan.isTrimmed ? [`atrim=end=${seconds(audioMs(plan, audio))}`] : []),
    // Fills gaps with silence, since many players count samples. Unscaled, a mix of speakers clips.
    `aresample=${to.sampleRate}:async=1:min_hard_comp=0.04:ochl=${LAYOUTS[channels]}` +
      (track.channels > channels ? `:rematrix_maxval=${HEADROOM}` : ''),
    ...(viaStereo ? [toMono(`m${track.index}`)] : []),
  ];
  return `[${input}:${track.index}]${filters.join(',')}`;
}

/**
 * It ends in `[sound<i>]`, and in `[levels<i>]` for the judge. A copied track has none: FFmpeg can
 * deadlock where it both copies and decodes one track, while another pauses.
 */
function audioGraph(plan: Plan, audio: AudioPlan, i: number, input: number): string {
  const { from } = audio;
  const together = [
    ...(from.length > 1 ? [`amix=inputs=${from.length}:normalize=0`, LIMITER] : []),
    // An MP3 lasts as long as its video, and a part may end in a gap.
    ...(plan.isTrimmed || !plan.video
      ? ['apad', `atrim=end=${seconds(audioMs(plan, audio))}`]
      : []),
    `asplit[sound${i}][judged];[judged]${toLevels('l')}[levels${i}]`,
  ];
  return [
    ...from.map(track => `${trackFilters(plan, audio, track, input)}[s${track.index}]`),
    from.map(({ index }) => `[s${index}]`).join('') + together.join(','),
  ].join(';');
}

function copiedAudio(plan: Plan, audio: AudioPlan, stream: string, input: number): string[] {
  const originMs = zeroMs(plan);
  // A whole MP4's first packets come before zero, and prime the decoder.
  const cuts = plan.isTrimmed || plan.source.timestamps.mpegStream;
  const kept = keptWithin(originMs - ROUNDING_MS, originMs + audioMs(plan, audio) + ROUNDING_MS);
  return [
    // Some recorders mark no packet of sound as a keyframe.
    ...['-map', `${input}:${audio.from[0].index}`, `-c:${stream}`, 'copy', `-copyinkf:${stream}`],
    ...bitstreamFilters(stream, [...(cuts ? [kept] : []), ...shiftedBack(originMs)]),
  ];
}

/** `input` is the number of the command's input that it is read from. */
export function audioArguments(plan: Plan, audio: AudioPlan, i: number, input: number): string[] {
  const { from, to } = audio;
  const stream = `a:${i}`;
  return [
    ...(audio.copy
      ? copiedAudio(plan, audio, stream, input)
      : [
          ...['-filter_complex', audioGraph(plan, audio, i, input), '-map', `[sound${i}]`],
          `-c:${stream}`,
          AUDIO_ENCODERS[to.codec],
          ...ENCODER_OPTIONS[to.codec](stream),
          `-b:${stream}`,
          String(to.bitrateBps),
        ]),
    // A lone track needs no title to be told by.
    ...(plan.video
      ? labelArguments(plan, stream, {
          ...from[0],
          title: plan.audioTracks.length > 1 ? from[0].title : '',
          isDefault: audio.isDefault,
        })
      : []),
  ];
}
