import * as v from 'valibot';
import { FactsSchema } from '../../src/utils/media/source/facts';

function videoOf(durationMs, picture, video) {
  const track = { durationMs, bitrateBps: 13_000_000, frameRate: 30, ...video };
  return {
    index: 0,
    codec: 'h264',
    startMs: 0,
    frames: Math.round((track.durationMs * track.frameRate) / 1000),
    hasPauses: false,
    leadInMs: 0,
    hidesFrames: false,
    timed: true,
    hasBFrames: false,
    decoderDelayMs: 0,
    fieldCoded: false,
    keyframesMs: [0],
    keyframeBytes: track.bitrateBps / 80,
    keyframeShare: 0.1,
    quietShare: 0,
    picture: {
      width: 1920,
      height: 1080,
      pixelAspect: 1,
      orientation: { transposed: false, flipX: false, flipY: false },
      scan: 'progressive',
      pixelFormat: 'yuv420p',
      colour: 'tagged',
      tags: { primaries: 'bt709', transfer: 'bt709', matrix: 'bt709' },
      hdr: null,
      dolbyVision: false,
      alpha: false,
      spherical: false,
      ...picture,
    },
    ...track,
  };
}

const soundOf = (durationMs, audio, i) => ({
  index: i + 1,
  number: i + 1,
  codec: 'aac',
  startMs: 0,
  durationMs,
  bitrateBps: 256_000,
  language: '',
  title: '',
  highEfficiency: false,
  isDefault: i === 0,
  dispositions: [],
  channels: 2,
  layout: 'speakers',
  sampleRate: 48_000,
  gapless: true,
  badTimestamps: false,
  ...audio,
});

/**
 * The facts of the specification's clip: 100 MB, 60 s, 1080p. `video: null` and `audio: null` leave
 * a track out, and `sounds` gives several.
 */
export function sourceOf({
  picture,
  video,
  audio,
  audioTracks = audio === null ? [] : [audio],
  timestamps,
  durationMs = 60_000,
  ...rest
} = {}) {
  return v.parse(FactsSchema, {
    container: 'mp4',
    sizeBytes: 100_000_000,
    durationMs,
    capturedAt: null,
    unfinished: false,
    timestamps: { originMs: 0, seeking: 'index', mpegStream: false, remux: null, ...timestamps },
    video: video === null ? null : videoOf(durationMs, picture, video),
    audioTracks: audioTracks.map((each, i) => soundOf(durationMs, each, i)),
    videoUnreadable: false,
    tags: { place: null, make: null, model: null },
    special: null,
    unreadableAudio: [],
    subtitles: [],
    chapters: [],
    fonts: [],
    streams: audioTracks.length + (video === null ? 0 : 1),
    ...rest,
  });
}
