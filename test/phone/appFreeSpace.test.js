// Free up space through the screens, with real FFmpeg.

import { phone } from './fakes/phone';
import { render } from '@testing-library/react-native';
import { digest, probe } from '../support/clips';
import { CAMERA_TAGS, cameraClip } from '../support/keeping';
import { see, tap } from './user';

const { disk, ffmpegKit, photos } = phone;

test.each(['android', 'ios'])('on %s, an original is replaced by its copy', async os => {
  phone.reset({ os });
  ffmpegKit.withHardware();
  const source = cameraClip('a.mov', 2, CAMERA_TAGS);
  const original = photos.add(source, '-é 100% #1.mov', { album: 'Trip' });
  const App = require('../../App').default;
  // The store outlives the first phone, so the second gets its folders here.
  await require('../../src/utils/device/files/files').files.prepare();
  await render(<App />);

  await tap(/^Free up space\. /);
  await see(/needs to see your gallery/);
  expect(photos.requests).toEqual([]);
  await tap('Continue');
  await tap(/100% #1/, 'checkbox');
  await tap('Shrink 1 video');
  await tap('Start');
  await tap('Replace 1 original');
  await tap('Replace');
  await see(/^1 original moved to/);
  await tap('Done');
  await see('No videos to shrink.');

  const [copy, ...others] = photos.at('gallery');
  const { video, format } = probe(copy.file);
  expect([copy.album, video.codec_name, others]).toEqual(['Trip', 'hevc', []]);
  expect(Object.values(format.tags)).toContain('+48.8577+002.2950/');
  expect([original.place, digest(original.file)]).toEqual(['bin', digest(source)]);
  expect(disk.appFiles()).toEqual([]);
});
