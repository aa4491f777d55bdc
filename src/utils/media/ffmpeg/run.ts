import { Failure } from '../failure';
import type { Clip, VideoPlan } from '../plan/plan';
import type { Encoder, HardwareDecoder } from './encoder';
import { decoderFor, type Route } from './routes';
import type { SegmentStart } from './segments';

/** All that one attempt's commands are built from. */
export interface Run extends Route {
  /** An earlier attempt missed the size. */
  missed: boolean;
  /** The most that the platform wants a software decoder to use. */
  decoderThreads: number;
  outputPath: string;
  /** The attempt's other files start with this path, and those of its encoded audio with `audioStem`. */
  scratchStem: string;
  audioStem: string;
}

/** A run that encodes its plan's video. */
export interface EncodingRun extends Run {
  video: VideoPlan;
  encoder: Encoder;
}

/** One run of the encoder, on one clip. `decoder` is that clip's. */
export interface SegmentRun extends Omit<SegmentStart, 'clip'> {
  run: EncodingRun;
  clip: Clip;
  video: VideoPlan;
  decoder: HardwareDecoder | null;
  /** Of two. The first writes only its statistics. */
  pass: 1 | 2 | null;
}

export function segmentRun(
  run: EncodingRun,
  clips: readonly Clip[],
  start: SegmentStart,
): SegmentRun {
  const clip = clips[start.clip];
  if (!clip?.video) {
    throw new Failure('NO_PICTURE');
  }
  const { video } = clip;
  const decoder = run.decoder && decoderFor(run.encoder, video, !!run.decoder.shrink);
  return { ...start, run, clip, video, decoder, pass: null };
}

/** The files that a job makes on its way, besides its outputs and segments. */
export const scratchFiles = (stem: string) => ({
  toneTable: `${stem}.cube`,
  chapters: `${stem}.chapters`,
  cues: (track: number) => `${stem}.cues-${track}`,
  /** The list of the segments, and the checksums of their parameter sets. */
  segments: `${stem}.segments`,
  headers: `${stem}.headers`,
  /** The encoded audio tracks. Those of a list of clips come from a list of FLAC files, one for each clip. */
  audio: `${stem}.audio`,
  audioDone: `${stem}.done`,
  clipAudio: (clip: number) => `${stem}.clip-${clip}`,
  clipAudioList: `${stem}.clips`,
  /** The judge's two sides: what the encoder was given, and what the output holds. */
  frameSamples: `${stem}.frames`,
  frameSamplesList: `${stem}.frames-list`,
  framePairs: `${stem}.pairs`,
  sourceLevels: (track: number) => `${stem}.source-levels-${track}`,
  outputLevels: (track: number) => `${stem}.output-levels-${track}`,
});

/** A table takes a megabyte, so a join's clips of one kind share it. */
export const toneTablePath = ({ run, video: { from } }: SegmentRun): string =>
  scratchFiles(`${run.scratchStem}-${from.picture.hdr?.curve}-${from.picture.hdr?.gamut}`)
    .toneTable;
