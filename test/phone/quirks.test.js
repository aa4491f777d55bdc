// What goes wrong only in a phone's FFmpeg: its one long-lived process, its licence and its encoders.

import { phone } from './fakes/phone';
import { media } from '../../src/utils/device/engine/media';
import { platform } from '../../src/utils/device/engine/platform';
import { clip, H264, picture, plainClip, tone } from '../support/clips';
import { played } from './fakes/hardware';
import { addressOf, boot, converting, runJob, verdicts } from './jobs';

const NEVER = new AbortController().signal;

const pausing = (name, rate, codec) =>
  clip(
    name,
    picture('320x180', rate),
    "-t 3 -vf select='not(between(t,1,2))' -fps_mode vfr",
    codec,
  );

afterEach(() => jest.restoreAllMocks());

describe.each(['android', 'ios'])('on %s', os => {
  beforeEach(() => boot(os));

  test('a title in the log is no full disk, and is not in the details', async () => {
    const title = ['-metadata', 'title=Color Out of Space'];
    const file = clip('a.mkv', picture('160x90'), tone(), '-t 1 -c:a aac', H264, title);
    const { details } = await runJob(file, converting('mkv'));
    expect(phone.ffmpegKit.sessions.map(({ log }) => log).join()).toContain('Out of Space');
    expect(JSON.stringify(details)).not.toContain('Space');
  });

  test("memory that ffprobe never set does not hide a file's last packets", async () => {
    const made = await runJob(plainClip('a.mp4', 20, '160x90'));
    expect(verdicts(made)).toEqual(['good']);
    expect(made.durationMs).toBe(20_000);
    const probes = phone.ffmpegKit.sessions.filter(({ args }) =>
      args.some(arg => /nb_frames/.test(arg)),
    );
    expect(probes.map(({ args }) => args.includes('-read_intervals'))).toEqual([true, true]);
  });

  test('a fast video that pauses is thinned with no GPL filter', async () => {
    const made = await runJob(pausing('a.mp4', 120, `${H264} -qp 10`));
    expect(verdicts(made)).toEqual(['good']);
    expect(Math.abs(made.video.nb_frames - 120)).toBeLessThanOrEqual(2);
  });

  test('the last frame lasts, though its packet comes with no duration', async () => {
    const uneven = "-t 3 -vf select='not(between(t,1,2)*mod(n,2))' -fps_mode vfr -c:v mpeg4 -q:v 2";
    const made = await runJob(clip('a.mp4', picture('320x180'), uneven), converting('mp4'));
    expect(made.plan.video.from.hasPauses).toBe(false);
    expect(verdicts(made)).toEqual(['good']);
    expect(Number(made.video.duration)).toBeCloseTo(3, 2);
  });

  test.each(['ts', 'avi'])('AAC is copied from %s beside an encoded picture', async ending => {
    const source = clip(
      `a.${ending}`,
      picture('320x180'),
      tone(),
      '-t 2 -c:v mpeg4 -q:v 2 -c:a aac',
    );
    const made = await runJob(source, converting('mp4'));
    expect(made.details.attempts).toMatchObject([
      { verdict: 'good', notes: expect.stringContaining('audio copied') },
    ]);
    expect(made.audio.codec_tag_string).toBe('mp4a');
  });

  test.each(['mp4', 'mkv', 'ts'])(
    'sound that starts 45 s late in %s is no stall for an encoder that runs in real time',
    async ending => {
      const source = clip(
        `a.${ending}`,
        picture('160x90', 10),
        '-itsoffset 45',
        tone(),
        '-t 50 -c:v mpeg4 -q:v 2 -c:a aac',
      );
      // The clock follows the encoder, and FFmpeg's reports keep pace with it.
      const ticks = new Set();
      jest.spyOn(platform, 'everySecond').mockImplementation(tick => {
        ticks.add(tick);
        return () => ticks.delete(tick);
      });
      let seconds = 0;
      // Android's spare frame comes long after the end.
      function onEncoded(time) {
        for (; seconds < Math.min(time, 50); seconds++) {
          ticks.forEach(tick => tick());
        }
      }
      const more = [
        '-stats_period',
        '0.02',
        '-stats_enc_pre:v',
        'pipe:3',
        '-stats_enc_pre_fmt:v',
        'encoded={t}',
      ];
      phone.ffmpegKit.withHardware(args => ({
        ...played(args, { filter: 'realtime=speed=15', more }),
        onEncoded,
      }));
      const made = await runJob(source, converting('mp4'));
      expect(verdicts(made)).toEqual(['good']);
      expect(seconds).toBe(50);
      expect(Number(made.audio.start_time) + Number(made.audio.duration)).toBeCloseTo(50, 0);
    },
  );

  test('a video is read before the launch has made any folder', async () => {
    phone.reset({ os });
    const source = await media.inspect({ uri: addressOf(plainClip()) }, NEVER);
    expect(source.durationMs).toBe(2000);
  });
});
