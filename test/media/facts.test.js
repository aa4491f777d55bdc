import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { inspect } from '../../src/utils/media/job/read/inspect';
import { clip, H264, newFolder, picture, tone } from '../support/clips';
import { desktop } from '../support/compress';

test('each audio and subtitle track has its dispositions', async () => {
  const cues = join(newFolder(), 'a.srt');
  writeFileSync(cues, '1\n00:00:00,100 --> 00:00:00,500\nHello\n');
  const file = clip(
    'a.mkv',
    picture('64x64'),
    tone(),
    ['-i', cues],
    `-map 0 -map 1 -map 1 -map 2 -t 1 ${H264} -c:a aac`,
    '-disposition:a:0 default -disposition:a:1 comment+original -disposition:s hearing_impaired',
  );
  const { audioTracks, subtitles } = await inspect(desktop, file);
  expect([...audioTracks, ...subtitles].map(({ dispositions }) => dispositions)).toEqual([
    [],
    ['comment', 'original'],
    ['hearing_impaired'],
  ]);
});

test.each([
  ['null', { primaries: '', transfer: '', matrix: '' }],
  [
    'setparams=color_primaries=smpte432:color_trc=iec61966-2-1:colorspace=bt709',
    { primaries: 'smpte432', transfer: 'iec61966-2-1', matrix: 'bt709' },
  ],
])('the colour tags have the names that FFmpeg takes (%s)', async (filter, tags) => {
  const file = clip('a.mp4', picture('64x64'), `-t 1 -vf ${filter}`, H264);
  expect((await inspect(desktop, file)).video.picture.tags).toEqual(tags);
});
