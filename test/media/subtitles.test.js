// Subtitles, their fonts, and chapters.

import { readFileSync } from 'node:fs';
import { inspect } from '../../src/utils/media/job/read/inspect';
import { clip, ffmpeg, H264, picture, tone } from '../support/clips';
import { compress, desktop } from '../support/compress';
import { fileOf } from '../support/editFile';
import { convert, packets, saidOf, seconds, trim } from '../support/tools';

let footage;
beforeAll(() => (footage = clip('a.mp4', picture('96x54'), tone(), '-t 8 -g 60', H264)));

const stamp = time => new Date(time * 1000).toISOString().slice(11, 23).replace('.', ',');
const subrip = cues =>
  fileOf(
    'a.srt',
    cues
      .map(([from, to, text], i) => `${i + 1}\n${stamp(from)} --> ${stamp(to)}\n${text}\n\n`)
      .join(''),
  );

const subtitled = (name, files, ...options) =>
  clip(
    name,
    [footage, ...files].flatMap(file => ['-i', file]),
    [footage, ...files].flatMap((_, i) => ['-map', String(i)]),
    '-c:v copy -c:a copy',
    ...options,
  );

function cuesOf(file, track = 0) {
  const text = ffmpeg(['-copyts', '-i', file], `-map 0:s:${track} -c:s text -f srt -`).toString();
  const time = written => Date.parse(`1970-01-01T${written.replace(',', '.')}Z`) / 1000;
  return [...text.matchAll(/(\S+) --> (\S+)\r?\n(.+)/g)].map(([, from, to, words]) => [
    time(from),
    time(to),
    words,
  ]);
}

const about = cues =>
  cues.map(([from, to, text]) => [expect.closeTo(from, 1), expect.closeTo(to, 1), text]);
const tracksOf = ({ streams }) => streams.filter(stream => stream.codec_type === 'subtitle');

const CUES = [
  [0.5, 1, 'Before'],
  [1.5, 3, 'Across the start'],
  [3.5, 4, 'Ça va, 世界?'],
  [4.5, 6, 'Across the end'],
  [6.5, 7, 'After'],
];

describe.each([
  ['mkv', 'subrip'],
  ['mkv', 'ass'],
  ['mp4', 'mov_text'],
])('two languages in %s as %s', (own, codec) => {
  let source;
  beforeAll(() => {
    const labels = '-metadata:s:s:0 language=eng -metadata:s:s:1 language=fra';
    source = subtitled(
      `a.${own}`,
      [subrip(CUES), subrip([[3.2, 3.4, 'Oui']])],
      `-c:s ${codec}`,
      labels,
    );
  });

  test.each([
    ['mp4', 'mov_text'],
    ['mov', 'mov_text'],
    ['mkv', codec === 'ass' ? 'ass' : 'subrip'],
    ['webm', 'webvtt'],
  ])('are kept in %s as %s', async (container, name) => {
    const result = await convert(source, container);
    expect(tracksOf(result)).toMatchObject(
      ['eng', 'fra'].map(language => ({ codec_name: name, tags: { language } })),
    );
    expect(cuesOf(result.path)).toEqual(about(CUES));
    expect([saidOf(result), result.attempts]).toEqual([[], 1]);
  });

  test.each([
    [2, own],
    [2.5, own],
    [2.5, 'webm'],
  ])('are shifted by a cut from %d s into %s, and cut at its edges', async (start, container) => {
    const result = await trim(source, seconds(start, 5), container);
    expect(cuesOf(result.path)).toEqual(
      about(
        CUES.slice(1, 4).map(([from, to, text]) => [
          Math.max(0, from - start),
          Math.min(5, to) - start,
          text,
        ]),
      ),
    );
    expect(cuesOf(result.path, 1)).toEqual(about([[3.2 - start, 3.4 - start, 'Oui']]));
    expect(readFileSync(result.path, 'latin1')).not.toMatch(/Before|After/);
    expect(Number(result.format.duration)).toBeCloseTo(5 - start, 1);
    expect(result.attempts).toBe(1);
  });

  test('are named where they are left out', async () => {
    for (const [, result] of [
      ['convert', await convert(source, 'avi')],
      ['compress', await compress(source)],
    ]) {
      expect(tracksOf(result)).toEqual([]);
      expect(saidOf(result)).toContain('Its subtitles are left out.');
    }
  });
});

test.each([
  ['mkv', 'subrip'],
  ['mp4', 'mov_text'],
])('in %s, a cue that began a GOP before a cut is on screen in it', async (container, codec) => {
  const source = subtitled(`a.${container}`, [subrip([[1, 7, 'A long one']])], `-c:s ${codec}`);
  const { path } = await trim(source, seconds(5, 8), container);
  expect(cuesOf(path)).toEqual(about([[0, 2, 'A long one']]));
});

test('a cut with no cue in it is made at once, and has lost nothing', async () => {
  const result = await trim(
    subtitled('a.mp4', [subrip([CUES[0]])], '-c:s mov_text'),
    seconds(4, 6),
  );
  expect([result.attempts, result.made.deviations, saidOf(result)]).toEqual([1, [], []]);
});

/** A Blu-ray's subtitles: a white dot from each time to a second later. */
function pictureSubtitles(times) {
  const segment = (time, type, hex) => {
    const header = Buffer.from([80, 71, 0, 0, 0, 0, 0, 0, 0, 0, type, 0, hex.length / 2]);
    header.writeUInt32BE(time * 90_000, 2);
    return Buffer.concat([header, Buffer.from(hex, 'hex')]);
  };
  const segments = times.flatMap(time => [
    segment(time, 0x16, '00600036100000800000010000000000100010'),
    segment(time, 0x14, '000001eb8080ff'),
    segment(time, 0x15, '000000c000000c000200020101000001010000'),
    segment(time, 0x80, ''),
    segment(time + 1, 0x16, '0060003610000100000000'),
    segment(time + 1, 0x80, ''),
  ]);
  return fileOf('a.sup', Buffer.concat(segments));
}

describe('picture subtitles', () => {
  let source;
  beforeAll(
    () => (source = subtitled('a.mkv', [pictureSubtitles([0, 3, 6]), subrip(CUES)], '-c:s copy')),
  );
  const times = file => packets(file, 's:0').map(packet => Number(packet.pts_time));

  test('stay in MKV, and are shifted by a cut', async () => {
    expect(times((await convert(source, 'mkv')).path)).toEqual(
      times(source).map(time => expect.closeTo(time, 1)),
    );
    const cut = await trim(source, seconds(2, 5), 'mkv');
    expect(tracksOf(cut)[0].codec_name).toBe('hdmv_pgs_subtitle');
    expect(times(cut.path)).toEqual([1, 2].map(time => expect.closeTo(time, 1)));
  });

  test('are named where the format holds only the text beside them', async () => {
    const result = await convert(source, 'mp4');
    expect(tracksOf(result)).toMatchObject([{ codec_name: 'mov_text' }]);
    expect(saidOf(result)).toContain('Some of its subtitles are left out.');
  });
});

test('styled subtitles keep their font and their forced mark in MKV', async () => {
  const font = [
    '-attach',
    fileOf('My font.ttf', 'The glyphs'),
    '-metadata:s:t',
    'mimetype=font/ttf',
  ];
  const source = subtitled('a.mkv', [subrip(CUES)], '-c:s ass -disposition:s forced', font);
  for (const result of [await convert(source, 'mkv'), await trim(source, seconds(2.5, 5), 'mkv')]) {
    expect(result.streams.slice(2)).toMatchObject([
      { codec_name: 'ass', disposition: { forced: 1 } },
      { codec_type: 'attachment', tags: { filename: 'My font.ttf', mimetype: 'font/ttf' } },
    ]);
    expect(readFileSync(result.path, 'latin1')).toContain('The glyphs');
  }
});

test.each([
  'F/2.8, SS 320, ISO 100, EV 0, GPS (2.2950, 48.8577, 19), D 24.26m, H 6.00m',
  '[iso : 100] [shutter : 1/640.0] [latitude: 48.857700] [longtitude: 2.295000] [altitude: 51.3]',
  '2021/03/04 05:06:07 N48.8577 E2.2950 63km/h',
])('a drone’s subtitles are its location, and are dropped: %s', async text => {
  const cues = [0, 1, 2, 3, 4, 5].map(at => [at, at + 1, text]);
  const source = subtitled('a.mp4', [subrip(cues)], '-c:s mov_text');
  for (const [, result] of [
    ['convert', await convert(source, 'mkv')],
    ['trim', await trim(source, seconds(2, 5))],
  ]) {
    expect(readFileSync(result.path, 'latin1')).not.toContain('48.857');
    expect(saidOf(result)).toEqual(['The subtitles that log its position are left out.']);
  }
});

describe('a position anywhere in a long track', () => {
  const searching = at => `ISO ${100 + at}, searching`;
  const placed = at => `ISO 100, GPS (2.2950, 48.857${at}, 19)`;
  const spoken = at => `${['Where to?', 'North.', 'LON: (sighs)', 'Home: at last.'][at % 4]}`;
  const kindsOf = async (...lines) => {
    const files = lines.map(line =>
      subrip(Array.from({ length: 9000 }, (_, at) => [at, at + 1, line(at)])),
    );
    const { subtitles } = await inspect(desktop, subtitled('a.mkv', files, '-c:s copy'));
    return subtitles.map(({ kind }) => kind);
  };

  test('is found after a late fix, before a lost one, and in the last cue alone', async () => {
    expect(
      await kindsOf(
        at => (at < 8000 ? searching(at) : placed(at)),
        at => (at < 5 ? placed(at) : searching(at)),
        at => (at < 8999 ? searching(at) : placed(at)),
        at => (at > 8990 ? placed(at) : spoken(at)),
      ),
    ).toEqual(Array(4).fill('position'));
  });

  test('is not found in a film that gives coordinates once, or in a log with no fix', async () => {
    const film = at => (at === 700 ? 'We are at 48.8577 north, 2.2950 east.' : spoken(at));
    expect(await kindsOf(film, searching)).toEqual(['text', 'text']);
  });
});

describe('chapters', () => {
  const TITLES = ['Über = 1; #2', 'C:\\new\\', '[CHAPTER] | "it’s" 100%', '第四章 🎬'];
  let source;
  beforeAll(() => {
    const list = TITLES.map(
      (_, i) => `[CHAPTER]\nTIMEBASE=1/1\nSTART=${2 * i}\nEND=${2 * i + 2}\n`,
    );
    const titles = TITLES.flatMap((title, i) => [`-metadata:c:${i}`, `title=${title}`]);
    source = clip(
      'a.mkv',
      ['-i', footage, '-i', fileOf('c.txt', `;FFMETADATA1\n${list.join('')}`)],
      '-c copy',
      titles,
    );
  });
  const listed = ({ chapters }) =>
    chapters.map(each => [+each.start_time, +each.end_time, each.tags?.title]);

  test.each(['mp4', 'mov', 'mkv', 'webm'])(
    'keep their times and awkward titles in %s',
    async container => {
      const result = await convert(source, container);
      expect(listed(result)).toEqual(about(TITLES.map((title, i) => [2 * i, 2 * i + 2, title])));
      expect(result.attempts).toBe(1);
    },
  );

  test.each(['mkv', 'mp4'])(
    'are shifted by a cut into %s, which keeps none from outside it',
    async container => {
      expect(listed(await trim(source, seconds(3, 6), container))).toEqual(
        about([
          [0, 1, TITLES[1]],
          [1, 3, TITLES[2]],
        ]),
      );
    },
  );

  test('of an MP4 go on into the next, though the first one starts late', async () => {
    const list =
      ';FFMETADATA1\n[CHAPTER]\nTIMEBASE=1/1\nSTART=2\nEND=4\ntitle=A\n[CHAPTER]\nTIMEBASE=1/1\nSTART=4\nEND=8\ntitle=B\n';
    const late = clip('a.mkv', ['-i', footage, '-i', fileOf('c.txt', list)], '-c copy');
    const result = await convert((await convert(late, 'mp4')).path, 'mov');
    expect([listed(result).at(-1), result.made.copied]).toEqual([...about([[4, 8, 'B']]), true]);
  });

  test('are named where they are left out', async () => {
    expect(saidOf(await convert(source, 'avi'))).toEqual(['Its chapters are left out.']);
    expect(saidOf(await compress(source))).toContain('Its chapters are left out.');
  });
});

test.each(['mp4', 'mov'])(
  'cues that overlap are all shown in %s, beside its chapter track',
  async container => {
    const chapters = fileOf(
      'a.txt',
      ';FFMETADATA1\n[CHAPTER]\nTIMEBASE=1/1\nSTART=0\nEND=4\n[CHAPTER]\nTIMEBASE=1/1\nSTART=4\nEND=8\ntitle=Second\n',
    );
    const talk = subtitled(
      'a.mkv',
      [
        subrip([
          [1, 4, 'Été'],
          [2, 3, '100 %'],
        ]),
      ],
      '-c:s srt',
    );
    const source = clip('b.mkv', ['-i', talk, '-i', chapters], '-map 0 -map_chapters 1 -c copy');
    const { path, streams } = await convert(source, container);
    const text = ffmpeg(['-i', path], '-map 0:s:0 -c:s text -f srt -')
      .toString()
      .replaceAll('\r', '');
    expect(
      text
        .trim()
        .split('\n\n')
        .map(cue => cue.split('\n').slice(2)),
    ).toEqual([['Été'], ['Été', '100 %'], ['Été']]);
    expect(streams.filter(({ codec_type: type }) => type === 'data')).toHaveLength(1);
  },
);

test('commentary and hearing-impaired marks stay, and subtitles that MP4 turns on are named', async () => {
  const marks = '-c:s srt -disposition:a default+comment -disposition:s hearing_impaired';
  const source = subtitled('a.mkv', [subrip([[1, 2, 'One']])], marks);
  const { streams } = await trim(source, seconds(0, 4), 'mkv');
  expect(streams.slice(1).map(({ disposition }) => disposition)).toMatchObject([
    { comment: 1 },
    { hearing_impaired: 1, default: 0 },
  ]);
  expect(saidOf(await convert(source, 'mp4'))).toEqual([
    expect.stringContaining('subtitles were off'),
  ]);
});
