/** How many bits a video track needs. Every figure is for H.264, in bits a second. */
import type { VideoCodec } from '../formats';
import {
  endMs,
  meanRate,
  pixels,
  shortSide,
  unframed,
  type Size,
  type VideoTrack,
} from '../source/facts';

export interface Shape extends Size {
  frameRate: number;
}

/** A slide or a page gets a keyframe this often. Each costs as much as all the frames between. */
export const STILL_GOP_SECONDS = 20;

/** Keeps the shape and never enlarges. 4:2:0 needs even sides. */
export function fitSize(size: Size, maxShortSide: number): Size {
  const scale = Math.min(1, maxShortSide / shortSide(size));
  const even = (side: number) =>
    2 * Math.max(1, Math.min(Math.round((side * scale) / 2), Math.floor(side / 2)));
  return { width: even(size.width), height: even(size.height) };
}

/** The share of the source's bits that the cropped area takes. */
export const cropShare = ({ picture }: VideoTrack): number =>
  (pixels(picture) / pixels(unframed(picture))) ** 0.75;

/** The output fills in a late start, so the source's bits are spread over that time too. */
export const sourceBps = (video: VideoTrack): number =>
  (video.bitrateBps * cropShare(video) * video.durationMs) / endMs(video);

/** Frames a second in the output, pauses included. */
export const outputRate = (video: VideoTrack, to: Shape): number =>
  Math.min(to.frameRate, meanRate(video));

interface Change {
  from: VideoTrack;
  to: Shape & { bitrateBps: number };
}

/** Bits for each pixel of each frame. Below this, a faster encoder preset looks visibly worse. */
const SCARCE_BITS = 0.08;

export const isScarce = ({ from, to }: Change): boolean =>
  to.bitrateBps < SCARCE_BITS * pixels(to) * outputRate(from, to);

/** The source's resolution and at least its bitrate, as Trim and Convert ask for. */
export const isFaithful = ({ from, to }: Change): boolean =>
  pixels(to) > 0.98 * pixels(from.picture) && to.bitrateBps > 0.95 * sourceBps(from);

/** Proportional to the bits needed, which grow more slowly than the pixel count and the frame rate do. */
export const workload = (video: VideoTrack, to: Shape): number =>
  pixels(to) ** 0.75 * (outputRate(video, to) / 30) ** 0.6;

/** The share of the source's bits that the same quality takes in another shape. */
export const shareKept = (video: VideoTrack, to: Shape): number =>
  workload(video, to) / workload(video, { ...video.picture, frameRate: video.frameRate });

/** The output has few bits because it is being compressed, not because its source had few. */
export const isSqueezed = (change: Change): boolean => isScarce(change) && !isFaithful(change);

const changeBps = (video: VideoTrack) => video.bitrateBps * (1 - video.keyframeShare);

/** A slide or a page: a second of P- and B-frames takes a small share of one keyframe. */
export const isStill = (video: VideoTrack): boolean =>
  changeBps(video) < video.keyframeBytes * 8 * 0.15;

/** Frames come only when something changes. A camera that stumbles, or slows down in the dark, keeps more. */
export const idles = (video: VideoTrack): boolean => meanRate(video) < video.frameRate * 0.6;

/** Some stretches need far more bits than others, as in most screen recordings. */
export const isUneven = (video: VideoTrack): boolean =>
  isStill(video) || idles(video) || video.quietShare >= 0.2;

/** What frames take that are all skipped blocks: the least that an encoder can spend. */
export const blankBps = (video: VideoTrack, to: Shape): number =>
  outputRate(video, to) * 8 * (16 + pixels(to) / 40_000);

/** The bitrate of a slide or a page at the source's sharpness, with rare keyframes. */
export function stillBps(video: VideoTrack, to: Shape, lengthMs: number): number {
  const seconds = Math.max(0.001, lengthMs / 1000);
  const keyframes = Math.ceil(seconds / STILL_GOP_SECONDS);
  const keyframeBits = video.keyframeBytes * 8 * (pixels(to) / pixels(video.picture)) ** 0.75;
  return (
    cropShare(video) *
    ((keyframes * keyframeBits) / seconds + changeBps(video) * shareKept(video, to))
  );
}

/** Of about 128 × 72. A smaller frame needs no fewer bits. */
const LEAST_WORKLOAD = 900;

/** Below this, ordinary footage breaks into blocks and text smears: 200 kbps at 480p, 360 at 720p. */
export const wreckedBelowBps = (video: VideoTrack, to: Shape, lengthMs: number): number =>
  blankBps(video, to) +
  (isStill(video)
    ? stillBps(video, to, lengthMs)
    : 12 * Math.max(LEAST_WORKLOAD, workload(video, to)));

/** More than this buys nothing that can be seen. */
export const ceilingBps = (to: Shape): number => pixels(to) * (to.frameRate > 31 ? 13.5 : 9);

/** Codecs from before H.264. Browsers record VP8 in real time, which is no better. */
const OLD_CODECS = /^(mpeg[124]|msmpeg4|mjpeg|h263|flv1|wmv[12]|theora|vp8)/;

const READ_COST: Partial<Record<string, number>> = { av1: 0.55, hevc: 0.65, vp9: 0.7 };

/** The bits that the source's codec takes for a given quality, where H.264 takes 1. */
const readCost = ({ codec }: VideoTrack) => (OLD_CODECS.test(codec) ? 2 : (READ_COST[codec] ?? 1));

/** What our quick encoders take, beside H.264. */
const WRITE_COST: Record<VideoCodec, number> = { h264: 1, hevc: 1, vp9: 1, mpeg4: 2 };

/** The source's bitrate, raised where `codec` needs more for the same quality. */
export const equalBps = (video: VideoTrack, codec: VideoCodec): number =>
  sourceBps(video) * (video.codec === codec ? 1 : Math.max(1, WRITE_COST[codec] / readCost(video)));

/**
 * An old codec repeats its keyframe twice a second or so. libvpx writes far fewer, and on a quiet clip
 * reaches its finest quantiser without those bits, so that the file would be half of its estimate.
 */
const usableShare = (video: VideoTrack, codec: VideoCodec) =>
  codec === 'vp9' && readCost(video) > 1 ? Math.max(0.5, 1 - 0.75 * video.keyframeShare) : 1;

/** The bitrate at which an output looks like its source. ProRes and other editing codecs hold far more than that takes. */
export function faithfulBps(video: VideoTrack, codec: VideoCodec, lengthMs: number): number {
  const same = { ...video.picture, frameRate: video.frameRate };
  // An anamorphic source is stretched to square pixels, so the output has more of them.
  const equal =
    equalBps(video, codec) *
    usableShare(video, codec) *
    Math.sqrt(Math.max(1, video.picture.pixelAspect));
  // Encoding a low-bitrate source again at its own rate doubles its artefacts.
  const floor = Math.min(3 * equal, 2 * wreckedBelowBps(video, same, lengthMs) * WRITE_COST[codec]);
  const lossless = 2 * pixels(same) * Math.max(30, outputRate(video, same));
  return Math.max(Math.min(equal, lossless), floor, 2 * blankBps(video, same));
}
