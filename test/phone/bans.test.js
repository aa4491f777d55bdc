// Which hardware is passed over after it has failed.

import { phone } from './fakes/phone';
import { clip, H264, picture } from '../support/clips';
import { decoderOf, played } from './fakes/hardware';
import { boot, compressing, runJob } from './jobs';

const { withHardware } = phone.ffmpegKit;
const FAILS = { code: 1 };

describe.each([
  // Android decodes in hardware only above 1080p.
  ['android', '2048x1152', 'h264_mediacodec', 'h264_mediacodec'],
  ['ios', '320x180', 'videotoolbox', 'h264_videotoolbox'],
])('on %s', (os, size, decoder, encoder) => {
  const ALL_HARDWARE = `${decoder} to ${encoder}`;
  const ENCODER_ALONE = `software to ${encoder}`;
  const NO_HARDWARE = 'software to libopenh264';
  let first;
  let second;

  beforeAll(() => {
    [first, second] = [1, 1.2].map(seconds =>
      clip('a.mp4', picture(size, 5), `-t ${seconds} -qp 8`, H264),
    );
  });
  beforeEach(() => boot(os));

  async function routesOf(file) {
    const { details } = await runJob(file, compressing('max'));
    return [...new Set(details.attempts.map(each => `${each.decoder} to ${each.encoder}`))];
  }

  /** Runs `files` on hardware that behaves so, and gives the routes of the next job on hardware that works. */
  async function routesAfter(files, behave, routes) {
    withHardware(behave);
    for (const file of files) {
      expect(await routesOf(file)).toEqual(routes);
    }
    withHardware();
    return routesOf(second);
  }

  const EVERY_ROUTE = [ALL_HARDWARE, ENCODER_ALONE, NO_HARDWARE];
  const failingDecoder = args => (decoderOf(args) ? FAILS : played(args));

  test('one bad clip bans no encoder, however often it is tried', async () => {
    expect(await routesAfter([first, first], () => FAILS, EVERY_ROUTE)).toEqual([ALL_HARDWARE]);
  });

  test('one bad clip bans no decoder', async () => {
    expect(
      await routesAfter([first, first], failingDecoder, [ALL_HARDWARE, ENCODER_ALONE]),
    ).toEqual([ALL_HARDWARE]);
  });

  test('two sources ban an encoder at their size, and not the decoder that failed with it', async () => {
    expect(await routesAfter([first, second], () => FAILS, EVERY_ROUTE)).toEqual([NO_HARDWARE]);
    const otherSize = { ...compressing('custom').settings, targetShortSide: 120 };
    const { details } = await runJob(first, { tool: 'compress', settings: otherSize });
    expect(details.attempts[0]).toMatchObject({
      decoder: expect.stringContaining(decoder),
      encoder,
    });
  });

  test('two sources ban a decoder without which the same encoder worked', async () => {
    expect(
      await routesAfter([first, second], failingDecoder, [ALL_HARDWARE, ENCODER_ALONE]),
    ).toEqual([ENCODER_ALONE]);
  });

  test('sources that fail in software too ban nothing', async () => {
    phone.ffmpegKit.script = ({ args }) => (args.includes('-b:v') ? FAILS : undefined);
    for (const file of [first, second]) {
      await expect(routesOf(file)).rejects.toMatchObject({ code: 'UNREADABLE' });
    }
    withHardware();
    expect(await routesOf(first)).toEqual([ALL_HARDWARE]);
  });

  test.each([
    ['grey', 'drawbox=c=gray:t=fill'],
    ['green in a quarter', 'drawbox=w=iw/2:h=ih/2:c=0x008700:t=fill'],
    ['with its colours swapped', 'swapuv'],
    ['sheared', 'shear=shx=1'],
  ])('a decoder whose picture is %s is caught', async (_, decoded) => {
    withHardware(args => played(args, decoderOf(args) ? { decoded } : {}));
    const { attempts } = (await runJob(first, compressing('max'))).details;
    expect(attempts[0]).toMatchObject({ decoder, verdict: 'spoiled' });
    expect(attempts.at(-1)).toMatchObject({ decoder: 'software', encoder, verdict: 'good' });
  });
});
