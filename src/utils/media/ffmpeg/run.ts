import type { VideoPlan } from '../plan/plan';
import type { Encoder } from './encoder';
import type { Route } from './routes';

/** All that one run of FFmpeg is built from. */
export interface Run extends Route {
  /** An earlier attempt missed the size. */
  missed: boolean;
  /** Of two. The first writes only its statistics. */
  pass: 1 | 2 | null;
  /** The most that the platform wants a software decoder to use. */
  decoderThreads: number;
  outputPath: string;
  /** The run's other files start with this path. */
  scratchStem: string;
}

/** A run that encodes its plan's picture. */
export interface EncodingRun extends Run {
  video: VideoPlan;
  encoder: Encoder;
}

/** The files that a job makes on its way, besides its outputs. */
export const scratchFiles = (stem: string) => ({
  toneTable: `${stem}.cube`,
  chapters: `${stem}.chapters`,
  /** The judge's two sides: what the encoder was given, and what the output holds. */
  frameSamples: `${stem}.frames`,
  framePairs: `${stem}.pairs`,
  sei: `${stem}.sei`,
  psnr: `${stem}.psnr`,
  motion: `${stem}.motion`,
  vif: `${stem}.vif`,
  sourceLevels: (track: number) => `${stem}.source-levels-${track}`,
  outputLevels: (track: number) => `${stem}.output-levels-${track}`,
});

/** Those of them that one run and its judge leave, with a first pass's statistics. */
export function filesOfRun({ scratchStem, plan }: Run): string[] {
  const files = scratchFiles(scratchStem);
  return [
    ...[files.toneTable, files.frameSamples, files.framePairs, files.sei],
    ...plan.audioTracks.flatMap((_, i) => [files.sourceLevels(i), files.outputLevels(i)]),
    ...['', '.temp', '.mbtree', '.mbtree.temp'].map(ending => `${scratchStem}-0.log${ending}`),
  ];
}
