// The keep preset: a copy that may take its original's place.

import { copyFileSync, readFileSync, statSync, utimesSync } from 'node:fs';
import { join } from 'node:path';
import { isLeftAsItIs } from '../../src/utils/media/failure';
import { refuseOldCopy } from '../../src/utils/media/keep/plan';
import { routesFor } from '../../src/utils/media/keep/routes';
import { failureMessage } from '../../src/utils/text/messages';
import { POSITION_SEI, withSei } from '../support/bitstreams';
import { clip, digest, ffprobe, H264, newFolder, packets, picture, tone } from '../support/clips';
import { desktop, noticesOf } from '../support/compress';
import { edited, joined, withDolbyVision, withVideoBox } from '../support/editFile';
import { boxOf, CAMERA_TAGS, cameraClip, keep, withMovieBox } from '../support/keeping';
import { sourceOf } from '../support/sources';
import { firstSideData, HLG, PQ_HEVC, X265 } from '../support/tools';

const RICH = `${H264} -qp 4`;
const remuxed = (file, name, ...options) => clip(name, ['-i', file], '-map 0 -c copy', ...options);
const tiny = (name, ...options) => clip(name, picture('96x64'), '-t 1', ...options);

/** The packets of each track as a player gets them: the video's by their times, and the others' whole. */
function tracksOf(file) {
  const entries = '-show_entries packet=stream_index,pts,flags,data_hash,codec_type';
  return ffprobe(file, '-show_data_hash crc32', entries)
    .packets.map(({ codec_type: type, stream_index: index, pts, flags, data_hash: hash }) =>
      type === 'video' ? `${index} ${pts} ${flags.includes('D')}` : `${index} ${pts} ${hash}`,
    )
    .sort();
}

test('a copy is its original with HEVC in it, and has its date of change and a digest', async () => {
  const tracks = '-map 0 -map 1 -map 1 -c:a:1 pcm_s16le -timecode 01:02:03:04';
  const plain = cameraClip('camera.mov', 1.5, CAMERA_TAGS, tracks);
  const [maker, trailer] = [boxOf('CAMx', 'a maker’s own'), Buffer.from('\x01\x02 a trailer')];
  const source = edited(withMovieBox(plain, maker), bytes => Buffer.concat([bytes, trailer]));
  utimesSync(source, 1e9, 1e9);
  const kept = await keep(source);
  expect(kept.video).toMatchObject({ codec_tag_string: 'hvc1', width: 192, height: 108 });
  expect(tracksOf(kept.path)).toEqual(tracksOf(source));
  expect(kept.format.tags).toMatchObject({ major_brand: 'qt  ', model: "Cam 'one'; [2]" });
  const ending = Buffer.concat([maker, trailer]);
  expect(readFileSync(kept.path).subarray(-ending.length)).toEqual(ending);
  expect(statSync(kept.path).mtimeMs).toBe(1e12);
  expect(kept.made.digest).toBe(digest(kept.path));
  expect(kept.sizeBytes).toBeLessThan(
    Math.min(statSync(source).size * 0.75, kept.plan.estimatedBytes * 1.1),
  );
  expect(noticesOf(kept)).toEqual([]);
  expect(JSON.stringify(kept.made)).not.toMatch(/48\.85|Acme/);

  await expect(keep(remuxed(kept.path, 'Holiday.mov', '-map -0:d'))).rejects.toMatchObject({
    code: 'KEEP_COPY',
  });
});

const openGop = () => clip('a.mov', picture('96x64'), '-t 2', `${X265}:keyint=20:bframes=3:qp=2`);

test.each([
  [
    'a rotation',
    () =>
      clip('a.mp4', '-display_rotation 270 -display_hflip', ['-i', tiny('a.mp4', RICH)], '-c copy'),
  ],
  [
    'frames that an edit list hides, and its index first',
    () =>
      clip('a.mp4', '-ss 0.4', ['-i', tiny('a.mp4', RICH, '-bf 2')], '-c copy -movflags faststart'),
  ],
  [
    'hidden frames before its first keyframe, of an open GOP',
    () => clip('a.mov', '-ss 0.8', ['-i', openGop()], '-c copy'),
  ],
  [
    'uneven times at 120 a second',
    () =>
      clip('a.mov', picture('96x64', 120), "-t 1 -vf select='lt(mod(n,9),5)' -fps_mode vfr", RICH),
  ],
  [
    'full range and P3',
    () =>
      tiny(
        'a.mp4',
        RICH,
        '-pix_fmt yuvj420p -vf setparams=color_primaries=smpte432:color_trc=iec61966-2-1',
      ),
  ],
  [
    'a 360° projection',
    () =>
      withVideoBox(
        tiny('a.mp4', RICH),
        'sv3d',
        Buffer.concat([
          boxOf('svhd', Buffer.alloc(5)),
          boxOf(
            'proj',
            Buffer.concat([boxOf('prhd', Buffer.alloc(16)), boxOf('equi', Buffer.alloc(20))]),
          ),
        ]),
      ),
  ],
])('a video with %s stays so', async (_, make) => {
  const source = make();
  const kept = await keep(source);
  const shown = file =>
    ffprobe(
      file,
      '-show_entries stream=width,height,duration,color_range,color_primaries,color_transfer:stream_side_data',
    ).streams;
  expect(shown(kept.path)).toMatchObject(shown(source));
  expect(tracksOf(kept.path)).toEqual(tracksOf(source));
});

test("a file's name is only text", async () => {
  const source = join(newFolder(), "a|b 'c' \\ [d];\n%03d?#.mp4 ");
  copyFileSync(tiny('a.mp4', RICH), source);
  expect((await keep(source)).video.codec_name).toBe('hevc');
});

test('HDR stays, with its mastering data, and what is lost of it is named', async () => {
  const pq = await keep(tiny('pq.mp4', PQ_HEVC, '-qp 2'));
  expect(pq.video).toMatchObject({ pix_fmt: 'yuv420p10le', color_transfer: 'smpte2084' });
  expect(firstSideData(pq.path)).toContainEqual(expect.objectContaining({ max_content: 1000 }));

  const hlg = tiny('hlg.mp4', HLG, X265, '-qp 2 -tag:v hvc1');
  const dolby = await keep(withDolbyVision(hlg, 8, 4, 'hvc1'));
  expect(dolby.video.color_transfer).toBe('arib-std-b67');
  expect(dolby.video.side_data_list).toBeUndefined();
  expect(noticesOf(dolby)).toEqual(['Dolby Vision becomes plain HDR (HLG).']);

  const bare = tiny('a.hevc', `${PQ_HEVC}:bframes=0`, '-qp 2');
  const late = withSei(bare, 'hevc', { type: 4, payload: '\x26\x00\x04\x00\x00\x00' }, 25);
  expect(noticesOf(await keep(remuxed(late, 'a.mp4')))).toEqual([expect.stringMatching(/HDR10\+/)]);
});

describe('a video is left as it is', () => {
  const apple = (...tags) =>
    remuxed(
      clip('a.mov', picture('64x64', 120), '-t 0.5', H264),
      'a.mov',
      '-movflags use_metadata_tags',
      ...['make=Apple', ...tags].map(tag => `-metadata com.apple.quicktime.${tag}`),
    );
  const small = (name, options = H264) => clip(name, picture('64x64'), tone(), '-t 0.5', options);
  const lateSei = message => remuxed(withSei(tiny('a.h264', H264), 'h264', message, 28), 'a.mp4');
  const becoming = options =>
    remuxed(joined('a.h264', [tiny('a.h264', H264), tiny('a.h264', H264, options)]), 'a.mp4');
  function withIndex(file) {
    const offsets = Buffer.alloc(80);
    packets(file)
      .slice(-20)
      .forEach(({ pos }, i) => offsets.writeUInt32LE(Number(pos), 4 * i));
    return edited(file, bytes => Buffer.concat([bytes, boxOf('INDX', offsets)]));
  }
  const dusk = "nullsrc=160x96:30:d=1,format=gray,geq=lum='22+18*X/W+2*T+random(0)*2.5'";

  test.each([
    [
      'that is noisy',
      'KEEP_SMALL',
      () => tiny('a.mp4', '-vf noise=alls=30:allf=t', H264, '-crf 30'),
    ],
    [
      'that would band',
      'KEEP_SMALL',
      () => clip('a.mp4', `-f lavfi -i ${dusk}`, H264, '-preset medium -crf 12'),
    ],
    ['in slow motion', 'KEEP_SLOW_MOTION', () => apple()],
    ['that is cinematic', 'KEEP_LAYERED', () => apple('cinematic-video=1')],
    ['of two tracks', 'KEEP_LAYERED', () => small('a.mp4', `-map 0 -map 0 ${H264}`)],
    [
      'with a late 3D mark',
      'KEEP_LAYERED',
      () => lateSei({ type: 45, payload: '\x81\x81\0\0\0\x02' }),
    ],
    ['that is transparent', 'KEEP_TRANSPARENT', () => small('a.mov', '-c:v png -pix_fmt rgba')],
    ['in 4:2:2', 'KEEP_PICTURE', () => small('a.mov', '-c:v prores_ks')],
    ['that becomes interlaced', 'KEEP_PICTURE', () => becoming('-flags +ildct')],
    ['that changes its size', 'KEEP_PICTURE', () => becoming('-s 64x96')],
    [
      'that may be interlaced in any frame',
      'KEEP_PICTURE',
      () => tiny('a.mp4', H264, '-x264-params fake-interlaced=1'),
    ],
    ['in Matroska', 'KEEP_FORMAT', () => small('a.mkv')],
    ['in MPEG-4', 'KEEP_FORMAT', () => small('a.mp4', '-c:v mpeg4')],
    [
      'in fragments',
      'KEEP_FORMAT',
      () => small('a.mp4', `${H264} -movflags frag_keyframe+empty_moov`),
    ],
    [
      'with late captions',
      'KEEP_CAPTIONS',
      () => lateSei({ type: 4, payload: '\xb5\0\x31GA94\x03\x41\xff\xfc\x94\x25\xff' }),
    ],
    ['with a late position', 'KEEP_EMBEDDED', () => lateSei(POSITION_SEI)],
    [
      'with a second movie after it',
      'KEEP_OFFSETS',
      () => joined('a.mp4', [small('a.mp4'), small('a.mp4')]),
    ],
    [
      "with a dash cam's index",
      'KEEP_OFFSETS',
      () => withMovieBox(small('a.mp4'), boxOf('gps ', Buffer.alloc(16))),
    ],
    ['with an unknown index', 'KEEP_OFFSETS', () => withIndex(tiny('a.mp4', RICH))],
    [
      'with a box of a wrong size',
      'KEEP_DAMAGED',
      () => withMovieBox(small('a.mp4'), Buffer.from('\x7f\0\0\0oops')),
    ],
  ])('%s, with %s', async (_, code, make) => {
    await expect(keep(make())).rejects.toMatchObject({ code });
    expect([isLeftAsItIs(code), failureMessage(code)]).toEqual([
      true,
      expect.stringMatching(/^This video is left as it is\. \S/),
    ]);
  });

  test('where the device cannot write it', () => {
    const { video } = sourceOf({
      picture: { pixelFormat: 'yuv420p10le', hdr: { curve: 'hlg', gamut: 'bt2020' } },
    });
    const encoders = desktop.encoders.map(each => ({ ...each, pixelFormats: { 8: 'nv12' } }));
    expect(() => routesFor({ encoders }, video)).toThrow('KEEP_HDR');
    expect(() => routesFor({ encoders: [] }, video)).toThrow('KEEP_NO_HEVC');
  });

  test('that 0.3.0 made, as its name and codec show', () => {
    const name = 'Trip_compress_20270105_101010 (1).mov';
    const [hevc, h264] = ['hevc', 'h264'].map(codec => ({ video: { codec } }));
    expect(() => refuseOldCopy(name, hevc)).toThrow('KEEP_COPY');
    expect([refuseOldCopy(name, h264), refuseOldCopy('Trip.mov', hevc)]).toEqual([
      undefined,
      undefined,
    ]);
  });
});
