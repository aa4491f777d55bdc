// Convert's estimate, where an encoder has little to spend the source's bits on.

import { estimatedBytes } from '../../src/utils/media/plan/estimate';
import { clip, H264, tone } from '../support/clips';
import { convert } from '../support/tools';

const BARS = '-f lavfi -i smptebars=176x144:r=15';
const COUNTER = '-f lavfi -i testsrc=176x144:r=15';

test.each([
  ['FLAC', 'mp4', 'a.mkv', [BARS, tone(), H264, '-c:a flac -sample_fmt s32']],
  ['PCM', 'mp4', 'a.mov', [BARS, tone(), H264, '-c:a pcm_s16le']],
  ['a small H.263 clip', 'webm', 'a.3gp', [BARS, '-c:v h263']],
  ['a small H.263 clip', 'avi', 'a.3gp', [COUNTER, '-c:v h263']],
  [
    'a browser’s WebM',
    'avi',
    'a.webm',
    [COUNTER, '-c:v libvpx -deadline realtime -b:v 1M -qmax 2 -qmin 0'],
  ],
])('of %s to %s is near the size', async (_, container, name, options) => {
  const { plan, sizeBytes } = await convert(clip(name, ...options, '-t 6'), container);
  expect(sizeBytes / estimatedBytes(plan)).toBeGreaterThan(0.6);
  expect(sizeBytes / estimatedBytes(plan)).toBeLessThan(1.1);
});
