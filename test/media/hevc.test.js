// A cut of HEVC stays HEVC, and HDR stays HDR. Where it cannot, the plan or the result says so.

import { clip, meanDifference, picture, pixels } from '../support/clips';
import { compress, desktop } from '../support/compress';
import { withDolbyVision } from '../support/editFile';
import { frameNumbers, range } from '../support/forms';
import { failing } from '../support/standIns';
import {
  convert,
  firstSideData,
  HLG,
  markedClip,
  PQ_HEVC,
  rewriting,
  saidOf,
  seconds,
  trim,
  valueOf,
  X265,
  copiesVideo,
  rewritingAll,
} from '../support/tools';

const GOP = ':keyint=60:scenecut=0:bframes=3:b-adapt=0';
const SPAN = seconds(0.5, 1.5);

let hlg;
beforeAll(() => (hlg = markedClip('a.mp4', '-t 4', HLG, X265 + GOP)));

test.each([
  ['8 bits', 'mp4', '-pix_fmt yuv420p', { pix_fmt: 'yuv420p', codec_tag_string: 'hvc1' }],
  ['10 bits', 'mkv', '-pix_fmt yuv420p10le', { pix_fmt: 'yuv420p10le' }],
  [
    'HLG',
    'mov',
    HLG,
    {
      pix_fmt: 'yuv420p10le',
      codec_tag_string: 'hvc1',
      color_transfer: 'arib-std-b67',
      color_primaries: 'bt2020',
      color_space: 'bt2020nc',
    },
  ],
])('an encoded cut of %s in %s stays as it is', async (_, container, options, stream) => {
  const result = await trim(
    markedClip(`a.${container}`, '-t 2', options, X265 + GOP),
    SPAN,
    container,
  );
  expect(result.video).toMatchObject({ codec_name: 'hevc', ...stream });
  expect(frameNumbers(result.path)).toEqual(range(15, 45));
  expect([result.made.copied, result.attempts, saidOf(result)]).toEqual([false, 1, []]);
});

test.each(['mp4', 'mkv'])(
  'an encoded cut of HDR10 in %s keeps its levels and mastering data',
  async container => {
    const source = clip(`a.${container}`, picture('320x180'), '-t 2', PQ_HEVC);
    const { path, video } = await trim(source, SPAN, container);
    const mastering = file =>
      firstSideData(file).filter(data => /Mastering|light level/.test(data.side_data_type));
    expect(mastering(source)).toHaveLength(2);
    expect([video.color_transfer, mastering(path)]).toEqual(['smpte2084', mastering(source)]);
    const look = (file, frame) =>
      pixels(file, `select=eq(n\\,${frame}),scale=16:16:flags=area,format=yuv420p`, '-frames:v 1');
    expect(meanDifference(look(path, 0), look(source, 15))).toBeLessThan(1.5);
  },
);

test('a cut that ends inside a long run of B-frames is what the plan said, and still HDR', async () => {
  const source = markedClip(
    'a.mp4',
    '-t 4',
    HLG,
    `${X265}:keyint=60:scenecut=0:bframes=7:b-adapt=0:rc-lookahead=10`,
  );
  for (const end of [2.5, 2.6, 2.7]) {
    const { plan, made, path } = await trim(source, seconds(0, end));
    expect(made).toMatchObject({
      copied: plan.video.copy,
      deviations: [],
      picture: { codec: 'hevc', hdr: true },
    });
    expect(frameNumbers(path)).toEqual(range(0, Math.round(plan.video.frames.lastMs * 0.03) + 1));
  }
});

describe('with no HEVC encoder', () => {
  const platform = {
    ...desktop,
    encoders: desktop.encoders.filter(({ codec }) => codec !== 'hevc'),
  };

  test('an encoded cut says beforehand what it loses', async () => {
    const result = await trim(hlg, SPAN, 'mp4', { platform });
    expect(result.made).toMatchObject({ deviations: [], picture: { codec: 'h264', hdr: false } });
    expect(saidOf(result)).toEqual([
      expect.stringContaining('standard colour'),
      expect.stringContaining('H.264'),
    ]);
  });

  test('a cut on a keyframe keeps all', async () => {
    const result = await trim(hlg, seconds(2, 4), 'mp4', { platform });
    expect([result.made.picture, saidOf(result)]).toMatchObject([{ codec: 'hevc', hdr: true }, []]);
  });
});

test('an HEVC encoder that fails gives way to H.264, and the result says what differs', async () => {
  const platform = rewritingAll(args =>
    valueOf(args, '-c:v') === 'libx265' ? failing(args) : args,
  );
  const { made, video, path } = await trim(hlg, SPAN, 'mp4', { platform });
  expect([made.deviations, video.color_transfer]).toEqual([['BECAME_H264', 'BECAME_SDR'], 'bt709']);
  expect(frameNumbers(path)).toEqual(range(15, 45));
});

test('a copy that fails is encoded in HDR, and the result says only that', async () => {
  const platform = rewriting(args => (copiesVideo(args) ? failing(args) : args));
  const { made } = await trim(hlg, seconds(2, 4), 'mp4', { platform });
  expect(made).toMatchObject({
    deviations: ['PICTURE_ENCODED'],
    picture: { codec: 'hevc', hdr: true },
  });
});

test('Compress, Convert and a cut into another format write H.264, and say that HDR goes', async () => {
  const results = {
    compress: await compress(hlg, { span: SPAN }),
    convert: await convert(hlg, 'mov'),
    trim: await trim(hlg, SPAN, 'mov'),
  };
  for (const [, result] of Object.entries(results)) {
    expect(result.made.picture).toMatchObject({ codec: 'h264', hdr: false });
    expect(saidOf(result)).toContainEqual(expect.stringContaining('becomes standard colour'));
  }
});

test('muting says that the picture stays HEVC, and can write H.264 instead', async () => {
  const [muted, own] = [
    await convert(hlg, 'mp4', { mute: true }),
    await convert(hlg, 'mp4', { mute: true, ownCodec: true }),
  ];
  expect(saidOf(muted)).toEqual([expect.stringContaining('stays HEVC')]);
  expect([muted.video.codec_name, own.video.codec_name]).toEqual(['hevc', 'h264']);
});

test.each([
  ['a copy in MP4', 'mp4', 0, true],
  ['a copy in MOV', 'mov', 0, false],
  ['an encoded cut', 'mp4', 0.5, false],
])(
  'Dolby Vision’s record is kept by %s, or a notice names it',
  async (_, container, start, kept) => {
    const source = withDolbyVision(
      clip(`a.${container}`, ['-i', hlg], '-an -c copy -tag:v hvc1'),
      8,
      4,
      'hvc1',
    );
    const result = await trim(source, seconds(start, 2), container);
    const hasRecord = !!result.video.side_data_list?.some(data => data.dv_profile === 8);
    expect([hasRecord, result.video.color_transfer]).toEqual([kept, 'arib-std-b67']);
    expect(saidOf(result)).toEqual(kept ? [] : ['Dolby Vision becomes plain HDR (HLG).']);
  },
);
