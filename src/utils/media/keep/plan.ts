/** Keep's plan: the original file, with its video track encoded again as HEVC. */
import * as v from 'valibot';
import { Failure, type KeepCode } from '../failure';
import { noticesAmong } from '../notices';
import { clamp } from '../numbers';
import type { Output } from '../output';
import { videoOf } from '../plan/video';
import {
  Amount,
  bitDepth,
  endMs,
  file,
  firstFrameMs,
  pixels,
  storedSize,
  VideoTrackSchema,
  whole,
  type Facts,
  type Picture,
  type Size,
  type VideoTrack,
} from '../source/facts';
import { earlyInFrame } from '../source/frameTimes';

/** A copy takes at most this share of its original's bytes. */
export const KEPT_SHARE = 0.75;

/** Until samples have been scored: the least share that is expected, and the bits a second that busy footage needs. */
const GUESS = { share: 0.5, bps: (size: Size) => 90 * pixels(size) ** 0.75 };

/** The encoded track and the copy exist together, and either may come out a little large. */
const WORKING_FACTOR = 2.2;

/** As `outputName` writes it, and as a gallery numbers a name that is taken. */
export const COMPRESSED_NAME = /_compress_\d{8}_\d{6}(_\d+)?( \(\d+\))?\.\w+$/;

export const KeepPlanSchema = v.strictObject({
  container: v.picklist(['mp4', 'mov']),
  source: v.strictObject({
    sizeBytes: file.sizeBytes,
    durationMs: file.durationMs,
    capturedAt: file.capturedAt,
    hasLocation: v.boolean(),
    /** Of the first audio track, if there is one. */
    audioBps: v.nullable(Amount),
    /** HDR10+ or HDR Vivid. */
    dynamicHdr: v.boolean(),
  }),
  track: VideoTrackSchema,
  estimatedBytes: Amount,
  /** The first of the device's routes that worked on the samples, and what its encoder is asked for. */
  route: whole(0, 99),
  askedBps: Amount,
});

export type KeepPlan = v.InferOutput<typeof KeepPlanSchema>;

export const isKeepPlan = (plan: object): plan is KeepPlan => 'askedBps' in plan;

/** For a list of videos that have not been opened. It is the video's own size where nothing is expected. */
export function cautiousKeptBytes(video: Size & { sizeBytes: number; durationMs: number }): number {
  const { sizeBytes, durationMs } = video;
  const bytes = Math.max(sizeBytes * GUESS.share, (GUESS.bps(video) * durationMs) / 8000);
  return bytes > sizeBytes * KEPT_SHARE ? sizeBytes : Math.ceil(bytes);
}

/** The copies of 0.3.0 have no mark inside. Keep is the one preset of Compress that writes HEVC. */
export function refuseOldCopy(name: string, { video }: Facts): void {
  if (video?.codec === 'hevc' && COMPRESSED_NAME.test(name)) {
    throw new Failure('KEEP_COPY');
  }
}

/** HEVC's hardware encoders write whole frames of square pixels, in 4:2:0 of up to ten bits. */
const fitsHevc = ({ width, height, pixelAspect, scan, pixelFormat }: Picture) =>
  width % 2 === 0 &&
  height % 2 === 0 &&
  pixelAspect === 1 &&
  scan !== 'interlaced' &&
  /^yuvj?420p(10le)?$/.test(pixelFormat);

export const keptBitDepth = (picture: Picture): 8 | 10 => (picture.hdr ? 10 : bitDepth(picture));

/** From the facts alone. Throws where they show that the video is left as it is. */
export function draftKeep(facts: Facts): KeepPlan {
  const track = videoOf(facts);
  const { picture, codec } = track;
  const { container, sizeBytes, durationMs, capturedAt, special } = facts;
  const reasons: [KeepCode, boolean][] = [
    ['KEEP_LAYERED', special === 'layered'],
    ['KEEP_SLOW_MOTION', special === 'slow-motion'],
    ['KEEP_TRANSPARENT', picture.alpha],
    ['KEEP_PICTURE', !fitsHevc(picture)],
    ['KEEP_FORMAT', codec !== 'h264' && codec !== 'hevc'],
    // Over an SDR base layer, as in profile 9, all of the HDR is in Dolby Vision's own data.
    ['KEEP_EMBEDDED', picture.dolbyVision && !picture.hdr],
  ];
  const [reason] = reasons.find(([, holds]) => holds) ?? [];
  if (reason || (container !== 'mp4' && container !== 'mov')) {
    throw new Failure(reason ?? 'KEEP_FORMAT');
  }
  return {
    container,
    source: {
      sizeBytes,
      durationMs,
      capturedAt,
      hasLocation: facts.tags.place !== null,
      audioBps: facts.audioTracks[0]?.bitrateBps ?? null,
      dynamicHdr: false,
    },
    track,
    estimatedBytes: Math.ceil(sizeBytes * GUESS.share),
    route: 0,
    askedBps: Math.ceil(track.bitrateBps * GUESS.share),
  };
}

function frameRange(track: VideoTrack) {
  const firstMs = firstFrameMs(track);
  return { firstMs, lastMs: Math.max(firstMs, endMs(track) - 1000 / track.frameRate) };
}

/** A moment early in the frame that the original and its copy both show at `atMs`. */
export function keptFrameMs({ track }: KeepPlan, atMs: number): number {
  const { firstMs, lastMs } = frameRange(track);
  return earlyInFrame(track, clamp(atMs, firstMs, lastMs));
}

export function keptOutput({ container, source, track, estimatedBytes }: KeepPlan): Output {
  const { sizeBytes, durationMs, capturedAt, hasLocation, audioBps, dynamicHdr } = source;
  const { picture, frameRate } = track;
  const { width, height, hdr, dolbyVision } = picture;
  const savedBps = ((sizeBytes - estimatedBytes) * 8000) / Math.max(1, track.durationMs);
  return {
    purpose: 'saving',
    container,
    sourceBytes: sizeBytes,
    estimatedBytes,
    limitBytes: null,
    workingBytes: estimatedBytes * WORKING_FACTOR,
    durationMs,
    span: { startMs: 0, endMs: durationMs },
    isTrimmed: false,
    capturedAt,
    hasLocation,
    video: {
      codec: 'hevc',
      width,
      height,
      stored: storedSize(picture),
      frameRate,
      hdr,
      bitrateBps: Math.max(0, track.bitrateBps - savedBps),
      copied: false,
      frames: frameRange(track),
    },
    audio: audioBps === null ? null : { bitrateBps: audioBps, copied: true },
    notices: noticesAmong(
      hdr && dolbyVision && { code: 'DOLBY_VISION_LOST', curve: hdr.curve },
      dynamicHdr && { code: 'DYNAMIC_HDR_LOST' },
    ),
    lossless: false,
  };
}
