/** Several videos, played one after another, as the facts of one. */
import { Failure, inInput } from '../failure';
import { maxOf, sumOf } from '../numbers';
import {
  endMs,
  firstFrameMs,
  MAX_DURATION_MS,
  meanRate,
  pixels,
  type Facts,
  type Picture,
  type Size,
  type VideoTrack,
} from '../source/facts';
import { mainAudio } from './audio';
import { cropShare } from './bits';
import { lengthMs, type Span } from './span';
import { whyNoVideo } from './video';

/** Within this factor, two aspect ratios are one shape: 854 × 480 is 16:9. */
const SAME_SHAPE = 1.03;

/** Where a video lies in a join: each lasts as long as its video track. */
export interface Place extends Span {
  input: number;
  facts: Facts;
  video: VideoTrack;
}

export function placesOf(videos: readonly Facts[]): Place[] {
  let atMs = 0;
  return videos.map((facts, input) => {
    const { video } = facts;
    if (!video) {
      throw inInput(new Failure(whyNoVideo(facts)), input);
    }
    const startMs = atMs;
    atMs += endMs(video) - firstFrameMs(video);
    return { input, facts, video, startMs, endMs: atMs };
  });
}

/** A time of the join on the timeline of one of its videos. */
export const timeIn = ({ video, startMs }: Place, joinMs: number): number =>
  firstFrameMs(video) + joinMs - startMs;

/** The largest picture of the shape that most have. The earlier shape wins a tie. */
function commonSize(sizes: readonly Size[]): Size | undefined {
  const aspect = ({ width, height }: Size) => Math.log(width / height);
  const [most = []] = sizes
    .map(size =>
      sizes.filter(other => Math.abs(aspect(other) - aspect(size)) < Math.log(SAME_SHAPE)),
    )
    .sort((a, b) => b.length - a.length);
  return most.sort((a, b) => pixels(b) - pixels(a))[0];
}

/** One video track that stands for several stretches, each of `ms`. */
export function videoOver(
  base: VideoTrack,
  stretches: readonly { video: VideoTrack; ms: number }[],
): VideoTrack {
  const durationMs = sumOf(stretches, ({ ms }) => ms);
  const mean = (of: (video: VideoTrack) => number) =>
    sumOf(stretches, ({ video, ms }) => of(video) * ms) / durationMs;
  const frameRate = maxOf(stretches, ({ video }) => video.frameRate);
  const isOneRate = stretches.every(({ video }) => video.frameRate > frameRate * 0.99);
  return {
    ...base,
    startMs: 0,
    leadInMs: 0,
    durationMs,
    bitrateBps: mean(video => video.bitrateBps * (base.picture.framed ? 1 : cropShare(video))),
    frameRate,
    // A mean rate far under the highest would pass for a screen recording that idles.
    frames: isOneRate ? (mean(meanRate) * durationMs) / 1000 : null,
    hasPauses: !isOneRate || stretches.some(({ video }) => video.hasPauses),
    keyframesMs: [],
    keyframeBytes: mean(video => video.keyframeBytes),
    keyframeShare: Math.min(
      1,
      mean(video => video.keyframeShare),
    ),
    quietShare: Math.min(
      1,
      mean(video => video.quietShare),
    ),
  };
}

/** Throws what is refused, with the `input` that is at fault. */
export function joinOf(videos: readonly Facts[]): Facts {
  const places = placesOf(videos);
  const [first] = places;
  const size = commonSize(places.map(({ video }) => video.picture));
  if (!first || !size) {
    throw new Failure('EMPTY');
  }
  const durationMs = maxOf(places, place => place.endMs);
  if (durationMs > MAX_DURATION_MS) {
    throw new Failure('TOO_LARGE');
  }
  const picture: Picture = {
    ...first.video.picture,
    width: size.width,
    height: size.height,
    framed: undefined,
  };
  const heard = videos.flatMap(mainAudio);
  const [richest] = heard.sort((a, b) => b.bitrateBps - a.bitrateBps);
  return {
    ...first.facts,
    joined: [...videos],
    sizeBytes: sumOf(videos, ({ sizeBytes }) => sizeBytes),
    durationMs,
    unfinished: false,
    video: videoOver(
      { ...first.video, picture },
      places.map(place => ({ video: place.video, ms: lengthMs(place) })),
    ),
    audioTracks: richest
      ? [
          {
            ...richest,
            number: 1,
            layout: 'speakers',
            channels: Math.min(
              2,
              maxOf(heard, ({ channels }) => channels),
            ),
            sampleRate: maxOf(heard, ({ sampleRate }) => sampleRate),
            startMs: 0,
            durationMs,
          },
        ]
      : [],
    unreadableAudio: [],
    subtitles: [],
    chapters: [],
    fonts: [],
  };
}
