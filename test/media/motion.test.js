import { clip, H264, picture, tone } from '../support/clips';
import { compress } from '../support/compress';
import { withEditEnding } from '../support/editFile';
import { beepSeconds, expectSameTimes, flashSeconds, frameTimes } from '../support/measure';

const SMALL = '256x144';
const VP8 = '-c:v libvpx -deadline realtime -b:v 600k';
const near = (value, wanted, slack = 0.05) =>
  expect(Math.abs(Number(value) - wanted)).toBeLessThan(slack);

/** As a screen recorder writes it: a frame only when `test` holds. */
const recording = (name, rate, seconds, test, codec = H264) =>
  clip(
    name,
    `${picture(SMALL, rate)}:duration=${seconds}`,
    `-vf select='${test}' -fps_mode vfr`,
    codec,
  );

async function encoded(source) {
  const output = await compress(source);
  expect(output.made.copied).toBe(false);
  return output;
}

test('a recording that is idle at both ends keeps every frame of its busy middle', async () => {
  const source = recording('a.mp4', 60, 30, 'between(t,13,16)+not(mod(n,45))', `${H264} -g 20`);
  expectSameTimes((await encoded(source)).path, source);
});

test.each([29.95, 30.04])('an uneven clock near %d frames a second gets no judder', async rate => {
  const timestamps = `settb=1/600,setpts=600*N/${rate}+4*random(0)`;
  const source = clip(
    'a.mov',
    picture(SMALL),
    `-t 8 -vf ${timestamps} -fps_mode passthrough -enc_time_base 1/600`,
    H264,
  );
  expectSameTimes((await encoded(source)).path, source);
});

test.each([
  ['a.mp4', H264],
  ['a.webm', VP8],
])('a screencast with a quiet ending, in %s, is kept to its end', async (name, codec) => {
  const source = recording(name, 30, 9.02, 'lt(t,2)+not(mod(n,30))', codec);
  const { path, video } = await encoded(source);
  expectSameTimes(path, source);
  near(video.duration, 9.033);
});

test('a recording that is idle for minutes does not grow', async () => {
  // Large enough that MP4's own bytes do not use up the saving.
  const still = '-f lavfi -i testsrc2=size=1280x720:rate=30,trim=end_frame=1,loop=3600:1,setpts=N';
  const idle = "-vf select='lt(n,20)+not(mod(n,240))' -fps_mode vfr";
  // Not H.264, so that no copy can stand in.
  const source = clip('a.mp4', still, idle, '-c:v mpeg4 -q:v 2 -g 999');
  const output = await encoded(source);
  expect(output.sizeBytes).toBeLessThan(output.source.sizeBytes);
  expectSameTimes(output.path, source);
  near(output.video.duration, 120.033);
});

test('a TS whose picture pauses for long stays in step with its sound', async () => {
  const flash = `-f lavfi -i color=black:size=${SMALL}:rate=30:duration=18,select='not(between(t,2,15))',noise=alls=9:allf=t,drawbox=c=white:t=fill:enable='gte(t,17)'`;
  const beep = "-f lavfi -i aevalsrc='gte(t,17)*sin(t*3000)':sample_rate=16000:duration=18";
  const { path } = await encoded(clip('a.ts', flash, beep, H264, '-fps_mode vfr -c:a aac'));
  near(flashSeconds(path), 17, 0.12);
  near(flashSeconds(path), beepSeconds(path));
});

test('a last frame that outlasts the edit list ends where the list does', async () => {
  const hold = '-bsf:v setts=duration=if(eq(N\\,29)\\,20/TB\\,DURATION)';
  const long = clip('a.mp4', picture(SMALL), '-t 1', H264, hold, '-movie_timescale 1000');
  const source = withEditEnding(long, 3000);
  const { video, format } = await encoded(source);
  expect(video.nb_frames).toBe('30');
  near(format.duration, 3);
});

test.each([
  ['alone', ''],
  ['with sound', `${tone()}:duration=4 -c:a pcm_s16le`],
])('an AVI that ends in empty repeat frames, %s, is whole', async (_, sound) => {
  const hold = '-bsf:v setts=duration=if(eq(N\\,49)\\,51\\,DURATION)';
  const filled = clip(
    'a.avi',
    `${picture(SMALL, 25)}:duration=2`,
    sound,
    '-c:v mpeg4 -q:v 3',
    hold,
  );
  const output = await encoded(filled);
  expect(frameTimes(filled)).toHaveLength(50);
  near(output.source.durationMs / 1000, 4);
  near(output.video.duration, 4);
});
