/** The desktop's H.264 encoder: the least effort that keeps the picture, for each kind of job. */
import { isFaithful, isScarce, isUneven } from '../plan/bits';
import { pixels } from '../source/facts';
import type { Encoder, Encoding } from './encoder';
import { needsCare } from './gop';

function thorough({ from, to }: Encoding): string[] {
  // A search that follows the slope gets lost in scrolling text, where each line is like the next.
  const forScreens = ['-me_method', 'umh', '-me_range', '48'];
  // Looking further ahead buys more than finer blocks in B-frames do.
  const forFootage = ['-rc-lookahead', '20', '-partitions', 'p8x8,i8x8,i4x4'];
  return [
    // Where decoding is most of the work, a longer search costs little.
    ...['-preset', pixels(to) * 5 < pixels(from.picture) ? 'faster' : 'veryfast'],
    ...['-direct-pred', 'auto', ...(isUneven(from) ? forScreens : forFootage)],
  ];
}

/**
 * With a short look-ahead and fixed B-frames, superfast comes close to veryfast's picture in half its
 * time. Keeping faint detail closes the gap.
 */
const quick = (encoding: Encoding) => [
  ...['-preset', 'superfast', '-mbtree', '1', '-rc-lookahead', '10'],
  // A lone B-frame lies halfway along its neighbours' motion, so that is the best guess at its own.
  ...['-bf', '1', '-b_strategy', '0', '-direct-pred', 'temporal'],
  // With few bits, a hasty choice between kinds of block shows, and so does a fade.
  ...(isScarce(encoding) ? ['-subq', '2', '-weightp', '1'] : ['-weightp', '0']),
  // Finer motion saves bits that a faithful picture does not lack. Text needs the 4 × 4 blocks.
  ...['-partitions', isFaithful(encoding) ? 'i8x8,i4x4' : 'p8x8,i8x8,i4x4'],
  ...['-aq-mode', '2'],
];

const params = (encoding: Encoding) => [
  // Otherwise the second of two passes fits the parameter sets to its own segment.
  'stitchable=1',
  // The level and the longest motion vector follow the frame rate.
  ...(encoding.isJoin ? [`fps=${Math.round(encoding.to.frameRate)}`] : []),
  ...(needsCare(encoding) ? [] : ['dct-decimate=0:deadzone-inter=16:deadzone-intra=9']),
];

export const x264: Encoder = {
  name: 'libx264',
  codec: 'h264',
  hardware: false,
  pixelFormats: { 8: 'yuv420p' },
  // One pass spends evenly, and takes some seconds to find its rate.
  twoPasses: ({ from, lengthMs, limited, missed }) =>
    missed || isUneven(from) || (limited && lengthMs < 15_000),
  options: encoding => [
    ...(needsCare(encoding) ? thorough(encoding) : quick(encoding)),
    // Otherwise its rate control pays for 700 bytes of SEI, which starves the start of a small video.
    ...['-flags:v', '+global_header'],
    ...['-x264-params', params(encoding).join(':')],
    // Left alone it goes on to 69, where a picture is flat grey. But a cap makes it miss a small size.
    ...(encoding.limited || encoding.missed ? [] : ['-qmax:v', '51']),
    ...(encoding.mayReorder ? [] : ['-bf', '0']),
  ],
};
