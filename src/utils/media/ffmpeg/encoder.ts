import type { VideoCodec } from '../formats';
import { clipsOf } from '../plan/clips';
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
  /** Its clips may have other frame rates, and still have to get the same parameter sets. */
  isJoin?: boolean;
  /** An earlier attempt missed the size. */
  missed: boolean;
}

export interface HardwareDecoder {
  name: string;
  /** They go before the input. */
  options: readonly string[];
  /** Set where its frames stay on the hardware: the filters that shrink them by a factor, and fetch them. */
  shrink?(factor: number): string[];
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
  /** FFmpeg drops a last buffer that also carries end-of-stream, so it is given a spare frame. */
  mayLoseLastFrame?: boolean;
  /** Where it is false, the encoder is passed over. */
  suits?(encoding: Encoding): boolean;
  /** Null where this source is better decoded in software. With `shrinks`, one that can, if there is one. */
  decoder?(video: VideoTrack, shrinks?: boolean): HardwareDecoder | null;
  twoPasses?(encoding: Encoding): boolean;
  options(encoding: Encoding): string[];
}

export const encodingOf = (plan: Plan, video: VideoPlan, missed = false): Encoding => ({
  from: video.from,
  to: video.to,
  lengthMs: videoMs(plan),
  mayReorder:
    !video.from.hasPauses &&
    clipsOf(plan).every(
      clip => clip.span.startMs - (clip.video ?? video).frames.firstMs <= LONG_FRAME_MS,
    ),
  limited: plan.limitBytes !== null,
  isJoin: plan.isJoin,
  missed,
});
