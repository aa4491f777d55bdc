// Free up space through the screens, with real FFmpeg.

import { phone } from './fakes/phone';
import { render, screen } from '@testing-library/react-native';
import { digest, probe } from '../support/clips';
import { CAMERA_TAGS, cameraClip } from '../support/keeping';
import { eventually, see, tap } from './user';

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
  const awake = [];
  photos.whileSaving = () => awake.push(phone.screen.keptAwake);
  await tap('Replace');
  await see(os === 'ios' ? /^Up to .* in Recently Deleted$/ : /waiting in the bin$/);
  await tap('Done');
  await see('No videos to shrink.');
  expect([awake, phone.screen.keptAwake, photos.lent.size]).toEqual([[true], false, 0]);

  const [copy, ...others] = photos.at('gallery');
  const { video, format } = probe(copy.file);
  expect([copy.name, video.codec_name, others]).toEqual([original.name, 'hevc', []]);
  expect(Object.values(format.tags)).toContain('+48.8577+002.2950/');
  expect([original.place, digest(original.file)]).toEqual(['bin', digest(source)]);
  expect(disk.appFiles()).toEqual([]);

  await tap('Empty now');
  await tap(os === 'ios' ? 'I have emptied it' : 'Delete');
  await eventually(() => expect(screen.queryByText('Empty now')).toBeNull());
  expect(original.place).toBe(os === 'ios' ? 'bin' : 'nowhere');
  await tap('Back');
  await see(/B freed$/);
});
