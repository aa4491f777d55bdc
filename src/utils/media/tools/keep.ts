/** The keep preset: a smaller copy that can take its original's place. */
import { Failure, type KeepCode } from '../failure';
import { copiesAudio, FORMATS } from '../formats';
import { KEPT_SHARE } from '../plan/archival';
import { sourceBps } from '../plan/bits';
import { videoOf } from '../plan/video';
import type { Abilities, OutputSpec } from '../plan/spec';
import { bitDepth, pixels, type Facts, type Picture, type Size } from '../source/facts';
import { unchanged } from './convert';

/** Until samples have been scored: the least share that is expected, and the bits a second that busy footage needs. */
const GUESS = { share: 0.5, bps: (size: Size) => 90 * pixels(size) ** 0.75 };

/** For a list of videos that have not been opened. It is the video's own size where nothing is expected. */
export function cautiousKeptBytes(video: Size & { sizeBytes: number; durationMs: number }): number {
  const { sizeBytes, durationMs } = video;
  const bytes = Math.max(sizeBytes * GUESS.share, (GUESS.bps(video) * durationMs) / 8000);
  return bytes > sizeBytes * KEPT_SHARE ? sizeBytes : Math.ceil(bytes);
}

/** Only the MOV muxer writes the place and the camera where galleries read them. Null if neither holds the sound. */
export function keptContainer({ container, tags, audioTracks }: Facts): 'mov' | 'mp4' | null {
  const choices = Object.values(tags).some(Boolean)
    ? (['mov'] as const)
    : container === 'mov'
      ? (['mov', 'mp4'] as const)
      : (['mp4', 'mov'] as const);
  return (
    choices.find(each => audioTracks.every(({ codec }) => copiesAudio(FORMATS[each], codec))) ??
    null
  );
}

/** HEVC's hardware encoders write whole frames of square pixels, in 4:2:0 of up to ten bits. */
const fitsHevc = ({ width, height, pixelAspect, scan, pixelFormat }: Picture) =>
  width % 2 === 0 &&
  height % 2 === 0 &&
  pixelAspect === 1 &&
  scan !== 'interlaced' &&
  /^yuvj?420p(10le)?$/.test(pixelFormat);

function whyLeft(facts: Facts, { hevcBitDepth }: Abilities): KeepCode | undefined {
  const { picture } = videoOf(facts);
  const reasons: [KeepCode, boolean][] = [
    ['KEEP_360', picture.spherical],
    ['KEEP_LAYERED', facts.special === 'layered'],
    ['KEEP_SLOW_MOTION', facts.special === 'slow-motion'],
    ['KEEP_TRANSPARENT', picture.alpha],
    ['KEEP_PICTURE', !fitsHevc(picture)],
    ['KEEP_NO_HEVC', hevcBitDepth === 0],
    ['KEEP_HDR', (picture.hdr !== null || bitDepth(picture) === 10) && hevcBitDepth < 10],
    [
      'KEEP_TRACKS',
      facts.unreadableAudio.some(kind => kind === 'other' || facts.audioTracks.length === 0) ||
        facts.subtitles.some(({ kind }) => kind === 'other'),
    ],
  ];
  return reasons.find(([, holds]) => holds)?.[0];
}

export function keepSpec(facts: Facts, abilities: Abilities): OutputSpec {
  const video = videoOf(facts);
  const [left, container] = [whyLeft(facts, abilities), keptContainer(facts)];
  if (left || !container) {
    throw new Failure(left ?? 'KEEP_TRACKS');
  }
  const hdr = video.picture.hdr !== null;
  const coding = { codec: 'hevc', bitDepth: hdr ? 10 : bitDepth(video.picture), hdr } as const;
  const {
    video: asked,
    audio,
    ...spec
  } = unchanged(facts, { container, span: null, track: null }, { copy: false, coding });
  return {
    ...spec,
    video: { ...asked, bitrateBps: sourceBps(video) * GUESS.share },
    audio: { ...audio, tracks: 'each', copiesAnyCodec: true },
    archival: true,
  };
}
