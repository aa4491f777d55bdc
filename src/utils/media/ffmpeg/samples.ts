/** The judge's commands. The source's side comes from the job's own filter graph, so nothing is decoded twice. */
import type { Plan, VideoPlan } from '../plan/plan';
import { SAME_FRAME_MS } from '../plan/span';
import { oneFrameAtATime } from './decoding';
import {
  bitstreamFilters,
  EVERY_FRAME,
  inputArguments,
  PREAMBLE,
  QUIET,
  seconds,
  trustingTheHeader,
} from './input';
import { scratchFiles } from './run';
import { concatInput, concatList, SEGMENT_OFFSET_MS, type Segment } from './segments';

/** A frame sample is this many pixels a side, in 8-bit 4:2:0. */
export const SAMPLE_SIDE = 16;
/** A level is the mean square of this much audio, as a 64-bit float. */
export const LEVEL_MS = 40;

/** Without equal tags, FFmpeg would convert one side's colours to the other's. */
export const UNTAGGED =
  'setparams=range=tv:colorspace=unknown:color_primaries=unknown:color_trc=unknown';

export const TO_SAMPLE = `scale=${SAMPLE_SIDE}:${SAMPLE_SIDE}:flags=area,format=yuv420p,${UNTAGGED}`;

/** It leaves out what lies above 4 kHz and below 100 Hz, as an encoder may. Squaring comes before the mix, so no channels cancel. Padding gives the shortest sound a level. */
export const toLevels = (name: string): string =>
  [
    `aresample=8000:filter_size=8:osf=fltp,highpass=100,apad=pad_dur=0.2,asplit[${name}a][${name}b];[${name}a][${name}b]amultiply`,
    `aresample=${1000 / LEVEL_MS}:filter_size=1:filter_type=blackman_nuttall:cutoff=0.5:ochl=mono:rematrix_maxval=1`,
  ].join(',');

export const levelsOutput = (label: string, path: string): string[] => [
  '-map',
  `[${label}]`,
  '-f',
  'f64le',
  `file:${path}`,
];

/** Writes each frame that `chain` gives, and to the right of it the second input's sample of that time, and the one before. */
export function pairingArguments(chain: string, scratchStem: string): string[] {
  const files = scratchFiles(scratchStem);
  const graph = [
    `${chain},${TO_SAMPLE},pad=3*iw:ih[left]`,
    `[1:v]settb=AVTB,setpts=PTS-STARTPTS,${UNTAGGED},tpad=stop=2:stop_mode=clone,split[middle][all]`,
    `[all]setpts='if(N,PTS+${SAME_FRAME_MS * 1000},0)'[right]`,
    '[left][middle]overlay=w:0:ts_sync_mode=nearest:shortest=1[two];[two][right]overlay=2*w:0:shortest=1,setpts=N[pairs]',
  ];
  return [
    ...['-filter_complex_threads', '1', '-filter_complex', graph.join(';')],
    ...['-map', '[pairs]', ...EVERY_FRAME, '-f', 'rawvideo', `file:${files.framePairs}`],
  ];
}

/** Prints how many frames the encoder was given. */
export const sampleCountProbe = (listPath: string): string[] => [
  ...[...QUIET, ...concatInput(listPath)],
  ...['-count_packets', '-show_entries', 'stream=nb_read_packets', '-of', 'csv=p=0'],
];

export interface VideoCheck {
  /** The output's own time of its last keyframe. From there on every frame that is decoded is looked at. */
  tailMs: number;
  /** Before that only keyframes are decoded, and otherwise every frame that another builds on. */
  byKeyframes: boolean;
  /** The output's own time of its first frame. */
  startMs: number;
  threads: readonly string[];
  scratchStem: string;
}

/** Pairs a frame of each second of an output with the source's. Any frame that does not decode fails it. */
export function videoCheckArguments(url: string, check: VideoCheck): string[] {
  const { byKeyframes, startMs } = check;
  const tailMs = check.tailMs - SAME_FRAME_MS;
  const wanted = `isnan(prev_selected_t)+gte(t-prev_selected_t,1)+gte(t,${seconds(tailMs - startMs)})`;
  return [
    ...[
      ...PREAMBLE,
      '-xerror',
      '-copyts',
      '-noautorotate',
      '-skip_frame:v',
      'noref',
      ...check.threads,
    ],
    ...bitstreamFilters(
      'v',
      byKeyframes ? [`noise=drop=not(key)*lt(pts*tb\\,${seconds(tailMs)})`] : [],
    ),
    ...inputArguments(url),
    ...concatInput(scratchFiles(check.scratchStem).frameSamplesList),
    ...pairingArguments(`[0:v]setpts=PTS-STARTPTS,select='${wanted}'`, check.scratchStem),
  ];
}

/** Writes the levels of some of a file's audio tracks, from the time at which its video starts. */
export const audioCheckArguments = (
  url: string,
  plan: Plan,
  tracks: readonly { stream: string; path: string }[],
): string[] => [
  ...[...PREAMBLE, ...(plan.video ? ['-skip_frame:v', 'all'] : [])],
  ...[...inputArguments(url), '-filter_complex_threads', '1'],
  ...tracks.flatMap(({ stream, path }, i) => [
    '-filter_complex',
    `[0:${stream}]aresample=async=1:min_hard_comp=0.04:first_pts=0,${toLevels('l')}[levels${i}]`,
    ...levelsOutput(`levels${i}`, path),
  ]),
];

/** Fails if the packets from a copy's last keyframe on are not whole. Only that keyframe is decoded. */
export const tailCheckArguments = (
  url: string,
  plan: Plan,
  { from, frames }: VideoPlan,
): string[] => [
  ...[
    ...PREAMBLE,
    '-max_error_rate',
    '0',
    '-noautorotate',
    '-skip_frame:v',
    'nokey',
    ...oneFrameAtATime(from.codec),
  ],
  ...[
    ...trustingTheHeader(plan),
    '-noaccurate_seek',
    '-ss',
    seconds(Math.max(0, frames.lastMs - plan.span.startMs)),
  ],
  ...[...inputArguments(url), '-map', '0:v', '-f', 'null', '-'],
];

/** The list of the segments' samples. */
export const samplesList = (segments: readonly Segment[]): string =>
  concatList(
    segments.map(({ stem, fromMs, lengthMs, cutAtMs }) => ({
      path: scratchFiles(stem).frameSamples,
      lengthMs,
      cutAtMs: cutAtMs && SEGMENT_OFFSET_MS + fromMs + lengthMs,
    })),
  );
