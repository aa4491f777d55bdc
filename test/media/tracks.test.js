// Convert and Trim keep every sound track, and each tool names those that it leaves out.

import { clip, ffmpeg, H264, picture, tone } from '../support/clips';
import { compress } from '../support/compress';
import { withUnknownSound } from '../support/editFile';
import {
  convert,
  mp3,
  packets,
  rewriting,
  saidOf,
  seconds,
  trim,
  withOptions,
  rewritingAll,
} from '../support/tools';

const TINY = picture('96x54');
const ofType = ({ streams }, type) => streams.filter(stream => stream.codec_type === type);

function pitch(file, track) {
  const wave = ffmpeg(
    ['-i', file],
    `-map 0:a:${track} -af atrim=0.25:0.75 -ac 1 -ar 48000 -f s8 -`,
  );
  const rises = wave.filter((sample, i) => sample < 128 && wave[i - 1] >= 128).length;
  return Math.round(rises / 50) * 100;
}

describe('a film with three languages', () => {
  let film;
  beforeAll(() => {
    film = clip(
      'a.mkv',
      ...[TINY, tone(400), tone(700), tone(1000), '-map 0 -map 1 -map 2 -map 3 -t 4 -g 60', H264],
      '-c:a:0 ac3 -ac:a:0 6 -c:a:1 aac -ac:a:1 2 -c:a:2 flac -ac:a:2 8 -disposition:a 0 -disposition:a:1 default',
      '-metadata:s:a:0 language=eng -metadata:s:a:1 language=fra -metadata:s:a:2 language=jpn',
    );
  });
  const labels = result =>
    ofType(result, 'audio').map(({ tags, disposition, channels }) => [
      tags.language,
      disposition.default,
      channels,
    ]);
  const pitches = result => ofType(result, 'audio').map((_, i) => pitch(result.path, i));

  test.each(['mp4', 'mov', 'mkv', 'webm'])(
    'keeps each in %s, with its marks and up to 5.1',
    async container => {
      const result = await convert(film, container);
      expect(labels(result)).toEqual([
        ['eng', 0, 6],
        ['fra', 1, 2],
        ['jpn', 0, 6],
      ]);
      expect([pitches(result), result.attempts]).toEqual([[400, 700, 1000], 1]);
      expect(saidOf(result)).toEqual(['Surround sound becomes 5.1.']);
    },
  );

  test('keeps each in AVI, in stereo, and says so', async () => {
    const result = await convert(film, 'avi');
    expect(pitches(result)).toEqual([400, 700, 1000]);
    expect(saidOf(result)).toEqual(['Surround sound becomes stereo.']);
  });

  test.each([2, 1.3])(
    'cut from %d s in its own format has its audio copied, and none from past the end',
    async start => {
      const result = await trim(film, seconds(start, 3.5), 'mkv');
      expect(ofType(result, 'audio').slice(0, 2)).toMatchObject([
        { codec_name: 'ac3' },
        { codec_name: 'aac' },
      ]);
      expect(labels(result).map(([language]) => language)).toEqual(['eng', 'fra', 'jpn']);
      const ends = [0, 1]
        .map(i => packets(result.path, `a:${i}`).at(-1))
        .map(last => +last.pts_time + +last.duration_time);
      expect(Math.max(...ends)).toBeLessThan(3.5 - start + 0.003);
    },
  );

  test('has only the track that was chosen, and says so', async () => {
    const result = await convert(film, 'mp4', { track: 1 });
    expect([labels(result), pitches(result)]).toEqual([[['eng', 1, 6]], [400]]);
    expect(saidOf(result)).toEqual(['This video has 3 sound tracks. Only track 1 is kept.']);
  });

  test('has only its default one after Compress and in an MP3, and says so', async () => {
    for (const [, result] of [
      ['compress', await compress(film)],
      ['audio', await mp3(film)],
    ]) {
      expect(pitches(result)).toEqual([700]);
      expect(saidOf(result)).toContain('This video has 3 sound tracks. Only track 2 is kept.');
    }
  });

  test('is not called done with a last track that is silent', async () => {
    const silence = args =>
      args.map(word =>
        word.replace('asplit[audio2][judged]', 'asplit[given][judged];[given]volume=0[audio2]'),
      );
    const { made, streams } = await convert(film, 'mkv', {}, { platform: rewritingAll(silence) });
    expect([streams.length, made.deviations]).toEqual([2, expect.arrayContaining(['TRACKS_LOST'])]);
  });

  test('has a copied track that ends early encoded instead', async () => {
    const cutOff = args =>
      args.includes('-copyinkf:a:1')
        ? withOptions(args, '-bsf:a:1', 'noise=drop=gt(n\\,90)')
        : args;
    const { made, path } = await convert(film, 'mkv', {}, { platform: rewriting(cutOff) });
    expect([made.copied, made.deviations]).toEqual([true, ['SOUND_ENCODED']]);
    expect(packets(path, 'a:1').length).toBeGreaterThan(185);
  });
});

test.each(['mp4', 'mkv', 'webm'])(
  'a beep just past the end is not in a cut into %s',
  async container => {
    const late = '-f lavfi -i aevalsrc=0.9*sin(6283*t)*gte(t\\,3.012):s=48000';
    const source = clip('a.mp4', TINY, late, '-t 4 -g 60', H264);
    const { path } = await trim(source, seconds(2, 3), container);
    const all = ffmpeg(container === 'mp4' ? '-ignore_editlist 1' : '', ['-i', path], '-f u8 -');
    expect(all.length).toBeGreaterThan(45_000);
    expect(all.filter(sample => Math.abs(sample - 128) > 12)).toHaveLength(0);
  },
);

test('spatial sound that cannot be decoded is named, and the stereo track is kept', async () => {
  const source = withUnknownSound(
    clip(
      'a.mov',
      TINY,
      tone(),
      tone(1000),
      '-map 0 -map 1 -map 2 -t 1 -c:a:0 pcm_s16le -c:a:1 aac',
      H264,
    ),
  );
  const result = await convert(source, 'mp4');
  expect(saidOf(result)).toEqual(['Its spatial sound is left out.']);
  expect([ofType(result, 'audio').length, pitch(result.path, 0)]).toEqual([1, 1000]);
});
