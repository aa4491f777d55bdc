import { addressOf, boot, compressing, runJob } from './jobs';
import { media } from '../../src/utils/device/engine/media';
import { split } from '../../src/utils/media/tools/parts';
import { H264 } from '../support/clips';
import { frameNumbers, numberedClip, range } from '../support/forms';

test.each(['android', 'ios'])('on %s, parts fit their limit and hold each frame once', async os => {
  await boot(os);
  const file = numberedClip('play.mp4', 4, `${H264} -g 45`, { filter: 'noise=alls=8:allf=t' });
  const { signal } = new AbortController();
  const video = { uri: addressOf(file) };
  const source = await media.inspect(video, signal);
  const points = await media.splitPoints(video, source, null, signal);
  const settings = { ...compressing('fit').settings, limitBytes: 150_000 };
  const frames = [];
  for (const request of split(source, settings, 2, points).parts) {
    const { path, sizeBytes, picture } = await runJob(file, request);
    expect([sizeBytes <= 150_000, picture.height]).toEqual([true, 180]);
    frames.push(...frameNumbers(path));
  }
  expect(frames).toEqual(range(0, 120));
});
