import type { AudioCodec } from '../formats';
import { maxOf } from '../numbers';
import { audioMs, planDurationMs, type AudioPlan, type Clip, type Plan } from '../plan/plan';
import type { AudioTrack, FileFacts } from '../source/facts';
import { damageLimit } from './decoding';
import { labelArguments, NO_TAGS } from './extras';
import {
  bitstreamFilters,
  minus,
  PREAMBLE,
  probingAsFarAs,
  seconds,
  sourceArguments,
  statesItsTracks,
  zeroMs,
} from './input';
import { keptWithin, shiftedBack } from './packets';
import { scratchFiles, type Run } from './run';
import { levelsOutput, toLevels } from './samples';
import { concatInput } from './segments';

/** Less than a frame of AAC. */
const ON_TIME_MS = 20;
/** FFmpeg finds a track's format by itself if it begins sooner. */
const LATE_AUDIO_MS = 1000;
/** At a seam the wave would jump, which is heard as a click. */
const FADE_MS = 10;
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
 * aresample's `first_pts` would pad from zero again each time the audio's format changes.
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
function trackFilters(plan: Plan, audio: AudioPlan, track: AudioTrack): string {
  const { to } = audio;
  const byMs = audio.beginsByMs - plan.span.startMs;
  // Ambisonics have all of the audio in their first channel. Unnamed channels cannot be mixed.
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
  return `[0:${track.index}]${filters.join(',')}`;
}

/** The source's tracks as one. `name` keeps its labels apart from those of other tracks. */
function mixed(clip: Plan, audio: AudioPlan, name: string): string {
  const { from } = audio;
  const labels = from.map(({ index }) => `[${name}s${index}]`);
  const mix = from.length > 1 ? `amix=inputs=${from.length}:normalize=0,${LIMITER}` : 'anull';
  return [
    ...from.map((track, i) => trackFilters(clip, audio, track) + labels[i]),
    labels.join('') + mix,
  ].join(';');
}

export const audioProbing = (source: FileFacts, tracks: readonly AudioPlan[]): string[] =>
  statesItsTracks(source)
    ? []
    : probingAsFarAs(maxOf(tracks, ({ beginsByMs }) => beginsByMs) - LATE_AUDIO_MS);

/** Opens a clip's source for its audio alone. */
const reading = (clip: Plan, url: string) => [
  ...damageLimit(clip),
  ...(clip.video ? ['-skip_frame:v', 'all'] : []),
  ...audioProbing(clip.source, clip.audioTracks),
  ...sourceArguments(clip.source, url, clip.seek?.toMs),
];

// Handing audio out to many threads costs more than it saves.
const AUDIO_PREAMBLE = [...PREAMBLE, '-filter_complex_threads', '1'];

/**
 * Writes a clip's share of each track as FLAC, to the sample, and silence where it has none. An encoder
 * that ran clip by clip would add a packet's padding at each seam.
 */
export function clipAudioArguments(
  plan: Plan,
  clip: Clip,
  atMs: number,
  path: string,
  url: string,
): string[] {
  const graphs = plan.audioTracks.map(({ from, to }, i) => {
    const own = clip.audioTracks.find(each => plan.isJoin || each.from[0].index === from[0].index);
    const samplesBy = (ms: number) => Math.round((ms * to.sampleRate) / 1000);
    const samples = samplesBy(atMs + planDurationMs(clip)) - samplesBy(atMs);
    const fade = Math.min(samplesBy(FADE_MS), samples);
    return [
      own
        ? mixed(clip, { ...own, to }, `t${i}`)
        : `anullsrc=r=${to.sampleRate}:cl=${LAYOUTS[to.channels]}`,
      `apad,asetpts=N/SR/TB,atrim=end_sample=${samples}`,
      `afade=in:curve=hsin:ns=${fade},afade=out:curve=hsin:ss=${samples - fade}:ns=${fade}[audio${i}]`,
    ].join(',');
  });
  return [
    ...[...AUDIO_PREAMBLE, ...reading(clip, url)],
    ...graphs.flatMap((graph, i) => ['-filter_complex', graph, '-map', `[audio${i}]`]),
    // The decoder goes by the first file's header, so all need the same size of block.
    ...[
      '-c:a',
      'flac',
      '-frame_size',
      '4096',
      '-sample_fmt',
      's16',
      '-compression_level',
      '0',
      ...NO_TAGS,
      '-f',
      'nut',
      `file:${path}`,
    ],
  ];
}

/**
 * Encodes each track that is not copied, and writes its levels for the judge. `output` ends the
 * options of the file. A list of clips is read from what `clipAudioArguments` wrote.
 */
export function audioArguments(
  { plan, audioStem }: Run,
  output: readonly string[],
  url = '',
): string[] {
  const files = scratchFiles(audioStem);
  const tracks = plan.audioTracks
    .map((audio, i) => ({ audio, i }))
    .filter(({ audio }) => !audio.copy);
  const encodes = tracks.flatMap(({ audio, i }, place) => {
    const { codec, bitrateBps } = audio.to;
    const graph = [
      plan.clips ? `[0:a:${i}]asetpts=N/SR/TB` : mixed(plan, audio, `t${i}`),
      // An MP3 lasts as long as its video, and a span may end in a gap.
      ...((plan.isTrimmed || !plan.video) && !plan.clips
        ? ['apad', `atrim=end=${seconds(audioMs(plan, audio))}`]
        : []),
      `asplit[audio${i}][judged];[judged]${toLevels('l')}[levels${i}]`,
    ];
    const stream = `a:${place}`;
    return [
      ...['-filter_complex', graph.join(','), '-map', `[audio${i}]`],
      ...[
        `-c:${stream}`,
        AUDIO_ENCODERS[codec],
        ...ENCODER_OPTIONS[codec](stream),
        `-b:${stream}`,
        String(bitrateBps),
      ],
    ];
  });
  return [
    ...[
      ...AUDIO_PREAMBLE,
      ...(plan.clips
        ? ['-max_error_rate', '0', ...concatInput(files.clipAudioList)]
        : reading(plan, url)),
    ],
    ...[...encodes, ...output],
    ...tracks.flatMap(({ i }) => levelsOutput(`levels${i}`, files.sourceLevels(i))),
  ];
}

function copiedAudio(plan: Plan, audio: AudioPlan, stream: string, input: number): string[] {
  const originMs = zeroMs(plan);
  // A whole MP4's first packets come before zero, and prime the decoder.
  const cuts = plan.isTrimmed || plan.source.timestamps.mpegStream;
  const kept = keptWithin(originMs - ROUNDING_MS, originMs + audioMs(plan, audio) + ROUNDING_MS);
  return [
    // Some recorders mark no packet of audio as a keyframe.
    ...['-map', `${input}:${audio.from[0].index}`, `-c:${stream}`, 'copy', `-copyinkf:${stream}`],
    ...bitstreamFilters(stream, [...(cuts ? [kept] : []), ...shiftedBack(originMs)]),
  ];
}

/** `source` and `encoded` are the numbers of the inputs that tracks are copied from. */
export function assembledAudio(plan: Plan, source: number, encoded: number): string[] {
  const { audioTracks } = plan;
  const encodedTracks = audioTracks.filter(({ copy }) => !copy);
  return audioTracks.flatMap((audio, i) => {
    const [from] = audio.from;
    const stream = `a:${i}`;
    // A lone track needs no title to be told by.
    const title = audioTracks.length > 1 ? from.title : '';
    return [
      ...(audio.copy
        ? copiedAudio(plan, audio, stream, source)
        : ['-map', `${encoded}:a:${encodedTracks.indexOf(audio)}`, `-c:${stream}`, 'copy']),
      ...labelArguments(plan, stream, { ...from, title, isDefault: audio.isDefault }),
    ];
  });
}
