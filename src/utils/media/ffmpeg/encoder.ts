import type { VideoCodec } from '../formats';
import { videoMs, type Plan, type VideoPlan } from '../plan/plan';
import type { VideoTrack } from '../source/facts';
import { LONG_FRAME_MS } from './video';

/** What an encoder's settings are chosen by. */
export interface Encoding extends Pick<VideoPlan, 'from' | 'to'> {
  lengthMs: number;
  /** With B-frames, an MP4 states too short a length if it ends in a pause, or begins with part of a frame. */
  mayReorder: boolean;
  /** The size is a hard limit. */
  limited: boolean;
  /** It is a copy to keep, whose worst second counts. */
  archival: boolean;
  /** An earlier attempt missed the size. */
  missed: boolean;
}

export interface HardwareDecoder {
  name: string;
  /** They go before the input. */
  options: readonly string[];
}

export interface Encoder {
  name: string;
  /** Tells apart two settings of one encoder. */
  mode?: string;
  codec: VideoCodec;
  /** Only a software encoder can be trusted to write every frame that it is given. */
  hardware: boolean;
  /** What it takes for each bit depth that it can write. */
  pixelFormats: { 8: string; 10?: string };
  /** Write MP4 through the tee muxer, not straight. */
  viaTee?: boolean;
  /** Where it is false, the encoder is passed over. */
  suits?(encoding: Encoding): boolean;
  /** Null where this source is better decoded in software. */
  decoder?(video: VideoTrack): HardwareDecoder | null;
  twoPasses?(encoding: Encoding): boolean;
  options(encoding: Encoding): string[];
}

export const encodingOf = (plan: Plan, video: VideoPlan, missed = false): Encoding => ({
  from: video.from,
  to: { ...video.to, bitrateBps: video.to.bitrateBps * (video.askedShare ?? 1) },
  lengthMs: videoMs(plan),
  mayReorder: !video.from.hasPauses && plan.span.startMs - video.frames.firstMs <= LONG_FRAME_MS,
  limited: plan.limitBytes !== null,
  archival: plan.archival !== null,
  missed,
});
