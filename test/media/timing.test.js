import { clip, H264, picture, pixels, tone } from '../support/clips';
import { compress, noticesOf } from '../support/compress';
import { edited, fileOf, joined } from '../support/editFile';
import { expectSameTimes } from '../support/measure';

const SMALL = '320x180';
const seconds = stream => Number(stream.duration);
const near = (value, wanted, slack = 0.1) => expect(Math.abs(value - wanted)).toBeLessThan(slack);

test.each([
  ['24000/1001', 'a.mp4'],
  ['25/1', 'a.avi'],
  ['30000/1001', 'a.mkv'],
  ['50/1', 'a.ts'],
  ['60/1', 'a.mkv'],
  ['1/2', 'a.mp4'],
])('a rate of %s in %s is kept', async (rate, name) => {
  const source = clip(name, picture(SMALL, rate), '-t 4', H264);
  const { video, ...job } = await compress(source);
  expect(video.r_frame_rate).toBe(rate);
  expectSameTimes(job.path, source);
  near(seconds(video), 4);
  expect(noticesOf(job, 'loss')).toEqual([]);
});

test.each([
  [90, 45],
  [240, 60],
])('%d frames a second become %d, with a notice', async (rate, lower) => {
  const { video, ...job } = await compress(clip('a.mp4', picture(SMALL, rate), '-t 1', H264));
  expect(video).toMatchObject({ avg_frame_rate: `${lower}/1`, nb_frames: `${lower}` });
  expect(noticesOf(job, 'loss')).toEqual([expect.stringContaining(`${lower} frames`)]);
});

test.each(['a.mp4', 'a.mkv'])('a variable rate in %s loses no frame', async name => {
  // Each frame has its own brightness. A burst lies between two long pauses.
  const filters =
    'geq=lum=16+N*2+random(1):cb=128:cr=128,select=eq(n\\,0)+between(n\\,40\\,59)+eq(n\\,99)';
  const source = clip(
    name,
    picture(SMALL),
    `-vf ${filters} -frames:v 22 -fps_mode vfr -qp 0`,
    H264,
  );
  const { path, video } = await compress(source, { preset: 'high' });
  expectSameTimes(path, source);
  near(seconds(video), 100 / 30);
  expect(new Set(pixels(path, 'scale=1:1:flags=area,format=gray')).size).toBeGreaterThanOrEqual(22);
});

test('a screen recording that ends on a long still frame keeps its length', async () => {
  const hold = '-bsf:v setts=duration=if(eq(N\\,29)\\,3/TB\\,DURATION)';
  const { video } = await compress(clip('a.mp4', picture(SMALL), '-t 1', H264, hold));
  near(seconds(video), 3.97);
});

test('a clip trimmed by an edit list has the trimmed length and its own rate', async () => {
  const whole = clip('a.mp4', picture(SMALL), tone(), '-t 6 -g 300', H264);
  const { video, audio } = await compress(clip('b.mp4', '-ss 4', ['-i', whole], '-c copy'));
  expect(video.avg_frame_rate).toBe('30/1');
  near(seconds(video), 2);
  near(seconds(audio), 2);
});

test.each([
  [
    'a WebM with no duration',
    'a.webm',
    '-c:v libvpx -deadline realtime -b:v 500k -c:a libopus -live 1',
  ],
  ['an MP4 in fragments', 'a.mp4', `${H264} -g 30 -movflags frag_keyframe+empty_moov`],
  ['an MKV whose clock starts late', 'a.mkv', `${H264} -output_ts_offset 100000`],
  [
    'an MP4 in fragments whose clock starts late',
    'a.mp4',
    `${H264} -g 30 -output_ts_offset 500 -movflags frag_keyframe+delay_moov+frag_discont`,
  ],
  ['a TS whose clock wraps', 'a.ts', `${H264} -output_ts_offset 95441`],
  ['an AVI with B-frames', 'a.avi', '-c:v mpeg4 -bf 2 -q:v 3 -c:a mp3'],
  ['a DVD file', 'a.vob', '-c:v mpeg2video -bf 2 -q:v 3 -c:a ac3'],
])('%s has its true length', async (_, name, options) => {
  const { source, format, audio } = await compress(
    clip(name, picture(SMALL), tone(), '-t 3', options),
  );
  near(source.durationMs / 1000, 3, 0.15);
  near(seconds(format), 3, 0.15);
  near(seconds(audio), 3, 0.15);
});

test('a subtitle track that outlasts the video does not count', async () => {
  const text = fileOf('a.srt', '1\n00:00:00,000 --> 00:00:09,000\nHi\n');
  const source = clip('a.mkv', `${picture(SMALL)}:duration=2`, ['-i', text], H264);
  const output = await compress(source);
  near(output.source.durationMs / 1000, 2);
  expect(output.streams).toHaveLength(1);
});

test.each([
  ['nowhere', 999, false],
  ['after its first frame', 1, true],
  ['in its middle', 60, true],
  ['before its last frame', 119, true],
])(
  'an MKV with B-frames that pauses %s keeps its length, and B-frames where it can',
  async (_, frame, pauses) => {
    const source = clip(
      'a.mkv',
      `${picture(SMALL)}:duration=4`,
      `-vf setpts=PTS+gte(N\\,${frame})*0.5/TB -fps_mode vfr -c:v libx264 -bf 3 -b_strategy 0`,
    );
    const { plan, video, format } = await compress(source);
    expect([plan.video.from.hasPauses, video.has_b_frames > 0]).toEqual([pauses, !pauses]);
    near(seconds(format), pauses ? 4.5 : 4);
  },
);

test('two broadcast files joined end to end play through', async () => {
  const piece = clip('a.ts', picture(SMALL), tone(), '-t 3', H264);
  near(seconds((await compress(joined('b.ts', [piece, piece]))).format), 6, 0.2);
});

test('a broadcast file that starts between keyframes is not called damaged', async () => {
  const whole = clip('a.ts', picture(SMALL), tone(), '-t 6 -g 90', H264);
  const late = edited(whole, bytes => bytes.subarray(188 * Math.floor(bytes.length / 188 / 6)));
  near(seconds((await compress(late)).format), 5, 0.4);
});

test.each([
  ['sound that outlasts the picture', 1, 4],
  ['a picture that outlasts the sound', 4, 1],
  ['one frame over a song', 0.03, 3],
])('%s is kept whole', async (_, pictureSeconds, soundSeconds) => {
  const inputs = [
    `${picture(SMALL)}:duration=${pictureSeconds}`,
    `${tone()}:duration=${soundSeconds}`,
  ];
  const { video, audio } = await compress(clip('a.mp4', ...inputs, H264));
  near(seconds(video), pictureSeconds);
  near(seconds(audio), soundSeconds);
});
