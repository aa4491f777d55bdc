import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { readEntry } from '../../src/utils/media/job/read/entry';
import { inspect } from '../../src/utils/media/job/read/inspect';
import { readPicture } from '../../src/utils/media/source/readPicture';
import { withSei } from '../support/bitstreams';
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

test('SEI is read to the end of a span, a piece at a time', async () => {
  const padding = { type: 5, payload: '\xdc\x45\xe9\xbd'.padEnd(5000, 'x') };
  const captions = { type: 4, payload: '\xb5\x00\x31GA94\x03\x41\xff\xfc\x94\x25\xff' };
  const bare = clip('a.h264', picture('64x64'), '-t 20', H264);
  const raw = withSei(withSei(bare, 'h264', padding), 'h264', captions, 590);
  const input = clip('a.mp4', '-r 30', ['-i', raw], '-c copy');
  const source = await inspect(desktop, input);
  let mostBytes = 0;
  async function read(...args) {
    const bytes = await desktop.read(...args);
    mostBytes = Math.max(mostBytes, bytes.length);
    return bytes;
  }
  const seiUntil = async seiUntilMs => {
    const ask = { source, video: source.video, seek: null, decodes: false, seiUntilMs };
    return (await readEntry({ platform: { ...desktop, read }, input }, ask)).sei;
  };
  expect(await seiUntil(15_000)).toMatchObject({ captions: false, foreign: false });
  expect(await seiUntil(20_000)).toMatchObject({ captions: true, foreign: false });
  expect(mostBytes).toBeLessThan(source.sizeBytes / 5);
});

test.each([
  ['0,0', true],
  ['0,1', false],
  ['', false],
])('HEVC whose layers have the views "%s" has alpha: %s', (views, alpha) => {
  const stream = { width: '64', height: '64', pix_fmt: 'yuv420p', view_ids_available: views };
  expect(readPicture(stream).alpha).toBe(alpha);
});
