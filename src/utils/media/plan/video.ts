/** The video of a plan: its frames, and whether they are copied. */
import { Failure, type FailureCode } from '../failure';
import { FORMATS } from '../formats';
import { firstFrameMs, isRotated, type Facts, type VideoTrack } from '../source/facts';
import { fitSize } from './bits';
import { guessedCut, isOneFrame, measuredCut, wholeCut, type Cut } from './cut';
import type { Findings } from './findings';
import { rateWithin, type VideoPlan } from './plan';
import type { Span } from './span';
import type { OutputSpec, VideoSpec } from './spec';

/** In frames a second. */
const SLOWEST_GRID = 10;

export const whyNoVideo = (facts: Facts): FailureCode =>
  facts.videoUnreadable ? 'UNREADABLE' : 'NO_PICTURE';

/** The video track, for a tool that needs one. */
export function videoOf(facts: Facts): VideoTrack {
  if (!facts.video) {
    throw new Failure(whyNoVideo(facts));
  }
  return facts.video;
}

/** Whether a copy would show what the source shows, and hold nothing else. */
function copiesFaithfully(
  facts: Facts,
  spec: OutputSpec,
  { sei, seek }: Findings,
  firstMs: number,
): boolean {
  const video = videoOf(facts);
  const { framed } = video.picture;
  const format = FORMATS[spec.container];
  const staysPut = facts.container === spec.container;
  return (
    format.copies.video.includes(video.codec) &&
    !framed?.crop &&
    (format.keepsRotation || (!framed && (staysPut || !isRotated(video.picture)))) &&
    (staysPut || !format.constantFrameRate) &&
    !(sei?.needed && sei.foreign) &&
    (spec.span
      ? video.timed &&
        !isOneFrame(video, spec.span) &&
        (seek !== null || firstMs <= firstFrameMs(video))
      : video.leadInMs === 0 && (staysPut || (video.timed && !video.hidesFrames)))
  );
}

/** `spec.span` has been checked. The span that comes back is the video's own. */
export function planVideo(
  facts: Facts,
  spec: OutputSpec,
  asked: VideoSpec,
  findings: Findings,
): { video: VideoPlan; span: Span } {
  const { span } = spec;
  const { packets, sei } = findings;
  const track = videoOf(facts);
  const from = span && isOneFrame(track, span) ? { ...track, hasPauses: true } : track;
  const codec = FORMATS[spec.container].writes.video;
  if (!codec) {
    throw new Failure('ENCODER_UNAVAILABLE');
  }
  const cuts = !span
    ? wholeCut(from, !spec.audio || facts.audioTracks.length === 0)
    : packets
      ? measuredCut(from, packets, spec.isClip)
      : guessedCut(from, span);
  // AVI cannot show a part of a frame. A slow video's frames are repeated there, so that a trim lasts as long as it should.
  const repeats =
    span && FORMATS[spec.container].constantFrameRate
      ? Math.ceil(SLOWEST_GRID / from.frameRate)
      : 1;
  const overMs = ({ frames }: Cut) => frames.lastMs + 1000 / from.frameRate - frames.endMs;
  const copies =
    !!cuts.copy &&
    (repeats === 1 || overMs(cuts.copy) < 1000 / SLOWEST_GRID) &&
    copiesFaithfully(facts, spec, findings, cuts.copy.frames.firstMs);
  const copied = asked.copy && copies ? cuts.copy : null;
  const { startMs, frames } = copied ?? cuts.exact;
  return {
    span: { startMs, endMs: frames.endMs },
    video: {
      from,
      frames,
      copy: copied !== null,
      orCopy: !!asked.orCopy && copies,
      stripsSei: !sei || sei.foreign,
      staticHdr: { ...from.picture.staticHdr, ...sei?.staticHdr },
      inFrames: {
        captions: !!sei?.captions,
        dynamicHdr: !!sei?.dynamicHdr,
        date: !!sei?.date || from.codec === 'dvvideo',
      },
      to: {
        ...(asked.coding ?? { codec, bitDepth: 8, hdr: false }),
        ...fitSize(from.picture, asked.shortSide),
        frameRate: rateWithin(from.frameRate, asked.maxFrameRate) * repeats,
        bitrateBps: Math.ceil(asked.bitrateBps),
      },
      raisedFor: asked.raised ? 'picture' : null,
    },
  };
}
