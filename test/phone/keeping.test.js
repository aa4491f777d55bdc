// What a cut and a conversion keep on a phone: HEVC, HDR, and every track.

import { phone } from './fakes/phone';
import { outputOf } from '../../src/utils/media/output';
import { describeNotice } from '../../src/utils/text/notices';
import { clip, ffmpeg, meanDifference, picture, pixels, tone } from '../support/clips';
import { fileOf } from '../support/editFile';
import { encoderOf, played, valueOf } from './fakes/hardware';
import { boot, converting, encodes, runJob, trimming, verdicts } from './jobs';

const { withHardware } = phone.ffmpegKit;

const CUT = trimming(0.5, 1.5);
const MASTERING =
  'master-display=G(13250,34500)B(7500,3000)R(34000,16000)WP(15635,16450)L(10000000,1):max-cll=1000,400';
const hdr = curve =>
  `yuv420p10le,setparams=color_primaries=bt2020:color_trc=${curve}:colorspace=bt2020nc`;

const hevc = (format, { name = 'a.mp4', seconds = 2, params = 'info=0' } = {}) =>
  clip(
    name,
    picture('320x180'),
    tone(),
    `-t ${seconds} -vf format=${format}`,
    `-c:v libx265 -preset ultrafast -crf 18 -x265-params log-level=none:${params}`,
  );

const clips = {};
beforeAll(() =>
  Object.assign(clips, {
    '8 bits': hevc('yuv420p'),
    '10 bits': hevc('yuv420p10le'),
    HLG: hevc(hdr('arib-std-b67')),
    PQ: hevc(hdr('smpte2084'), { params: MASTERING }),
  }),
);

const noticesOf = ({ plan }) => outputOf(plan).notices.map(describeNotice);
const withoutHevc = () =>
  withHardware(args => (/^hevc/.test(encoderOf(args)) ? { code: 1 } : played(args)));

const STANDARD = { pix_fmt: 'yuv420p' };
const TONE_MAPPED = { ...STANDARD, color_transfer: 'bt709', color_primaries: 'bt709' };
const DEEP = { pix_fmt: 'yuv420p10le' };
const WIDE = { ...DEEP, color_primaries: 'bt2020', color_space: 'bt2020nc' };
const LOSES_HDR = "This device can't encode this video in HDR, so it becomes standard colour.";

describe.each([
  ['android', '8 bits', STANDARD, [], ['BECAME_H264']],
  ['android', '10 bits', STANDARD, [], ['BECAME_H264']],
  ['android', 'HLG', TONE_MAPPED, [LOSES_HDR], ['BECAME_H264']],
  ['android', 'PQ', TONE_MAPPED, [LOSES_HDR], ['BECAME_H264']],
  ['ios', '8 bits', STANDARD, [], ['BECAME_H264']],
  ['ios', '10 bits', DEEP, [], ['BECAME_H264']],
  ['ios', 'HLG', { ...WIDE, color_transfer: 'arib-std-b67' }, [], ['BECAME_H264', 'BECAME_SDR']],
  ['ios', 'PQ', { ...WIDE, color_transfer: 'smpte2084' }, [], ['BECAME_H264', 'BECAME_SDR']],
])('on %s an encoded cut of HEVC in %s', (os, kind, colours, notices, deviations) => {
  const hardware = os === 'ios' ? 'videotoolbox' : 'mediacodec';
  beforeEach(() => boot(os));

  test('stays HEVC, and says beforehand what it loses', async () => {
    const made = await runJob(clips[kind], CUT);
    expect(made.details.attempts).toMatchObject([{ encoder: `hevc_${hardware}`, verdict: 'good' }]);
    expect(valueOf(encodes()[0].args, '-f')).toBe('mpegts');
    expect(made.video).toMatchObject({
      codec_name: 'hevc',
      codec_tag_string: 'hvc1',
      nb_frames: '30',
      ...colours,
    });
    expect([noticesOf(made), made.deviations]).toEqual([notices, []]);
  });

  test('becomes H.264 where that encoder fails, and says so', async () => {
    withoutHevc();
    const made = await runJob(clips[kind], CUT);
    expect(made.details.attempts.at(-1).encoder).toBe(`h264_${hardware}`);
    expect(made.video).toMatchObject({
      codec_name: 'h264',
      nb_frames: '30',
      ...(/bits/.test(kind) ? STANDARD : TONE_MAPPED),
    });
    expect(made.deviations).toEqual(deviations);
  });
});

describe('on iOS', () => {
  beforeEach(() => boot('ios'));

  test('a cut of HLG has the levels of its source', async () => {
    const { path } = await runJob(clips.HLG, CUT);
    const small = 'scale=32:18:flags=area,format=yuv420p';
    const source = pixels(clips.HLG, `trim=0.5:1.5,setpts=PTS-STARTPTS,${small}`);
    expect(meanDifference(pixels(path, small), source)).toBeLessThan(2);
  });

  test('a cut of PQ keeps its mastering data', async () => {
    const { video } = await runJob(clips.PQ, CUT);
    expect(video.side_data_list).toEqual(
      expect.arrayContaining([
        expect.objectContaining({ max_luminance: '10000000/10000' }),
        expect.objectContaining({ max_content: 1000, max_average: 400 }),
      ]),
    );
  });

  test('an encoder that writes HLG in 8 bits does not count', async () => {
    withHardware(args => played(args, { filter: 'format=nv12' }));
    expect((await runJob(clips.HLG, CUT)).deviations).toContain('BECAME_SDR');
  });
});

describe.each(['android', 'ios'])('on %s', os => {
  beforeEach(() => boot(os));

  test.each(['mov', 'mkv'])('a cut of HEVC in %s stays HEVC', async container => {
    const made = await runJob(
      hevc('yuv420p', { name: `a.${container}` }),
      trimming(0.5, 1.5, container),
    );
    expect([made.video.codec_name, verdicts(made)]).toEqual(['hevc', ['good']]);
  });

  test('a cut from a keyframe keeps HDR with no encoder', async () => {
    const made = await runJob(clips.HLG, trimming(0, 2));
    expect(made).toMatchObject({
      copied: true,
      picture: { hdr: true },
      video: { codec_tag_string: 'hvc1' },
    });
    expect(noticesOf(made)).toEqual([]);
  });

  test('once HEVC has failed on two sources, the plan says H.264 beforehand', async () => {
    withoutHevc();
    await runJob(clips['8 bits'], CUT);
    await runJob(hevc('yuv420p', { seconds: 3 }), CUT);
    const made = await runJob(clips['8 bits'], CUT);
    expect(noticesOf(made)).toEqual(["This device can't encode HEVC, so it becomes H.264."]);
    expect([verdicts(made), made.deviations]).toEqual([['good'], []]);
  });

  describe('a film', () => {
    const TITLES = ['Début 🎬', '終わり'];
    const chapter = (title, i) =>
      `[CHAPTER]\nTIMEBASE=1/1\nSTART=${2 * i}\nEND=${2 * i + 2}\ntitle=${title}\n`;
    const film = (name, subtitles) =>
      clip(
        name,
        picture('320x180'),
        tone(),
        tone(880),
        ['-i', fileOf('a.srt', '1\n00:00:01,000 --> 00:00:03,000\nGrüß dich\n')],
        ['-i', fileOf('a.txt', `;FFMETADATA1\n${TITLES.map(chapter).join('')}`)],
        '-t 4 -map 0 -map 1 -map 2 -map 3 -map_chapters 4 -c:v mpeg4 -q:v 2 -g 300 -c:a aac -ac:a:1 6',
        `-c:s ${subtitles} -metadata:s:a:0 language=eng -metadata:s:a:1 language=deu -metadata:s:s:0 language=deu`,
        '-disposition:a:0 0 -disposition:a:1 default',
      );

    test.each([
      ['converted to MP4', 'a.mkv', converting('mp4'), 0],
      ['converted to MOV', 'a.mkv', converting('mov'), 0],
      ['converted to MKV', 'a.mp4', converting('mkv'), 0],
      ['cut', 'a.mp4', trimming(0.5, 3.5), 0.5],
    ])(
      'keeps its sounds, subtitles and chapters when it is %s',
      async (_, name, request, start) => {
        const made = await runJob(film(name, name === 'a.mkv' ? 'srt' : 'mov_text'), request);
        expect(made.details.attempts).toMatchObject([
          { encoder: expect.stringMatching(/^h264_/), verdict: 'good' },
        ]);
        expect(made.deviations).toEqual([]);
        expect(made.streams.filter(stream => stream.codec_type === 'audio')).toMatchObject([
          { channels: 1, tags: { language: 'eng' }, disposition: { default: 0 } },
          {
            channels: 6,
            tags: { language: expect.stringMatching(/deu|ger/) },
            disposition: { default: 1 },
          },
        ]);
        expect(made.chapters.map(({ tags }) => tags.title)).toEqual(TITLES);
        expect(Number(made.chapters[1].start_time)).toBeCloseTo(2 - start, 1);
        const cues = ffmpeg(['-i', made.path], '-map 0:s:0 -f srt -').toString();
        expect(cues).toContain('Grüß dich');
        expect(Number(/:(\d\d,\d+) -->/.exec(cues)[1].replace(',', '.'))).toBeCloseTo(1 - start, 1);
      },
    );
  });
});
