import {
  ANDROID_ENCODERS,
  DESKTOP_ENCODERS,
  IOS_ENCODERS,
} from '../../src/utils/media/ffmpeg/encoders';
import { routesFor } from '../../src/utils/media/ffmpeg/routes';
import { estimatedBytes } from '../../src/utils/media/plan/estimate';
import { draftPlan } from '../../src/utils/media/tools/catalogue';
import { settingsFor } from '../../src/utils/media/tools/compress';
import { clip, H264, picture, plainClip } from '../support/clips';
import { compress } from '../support/compress';
import { worstLikeness } from '../support/measure';
import { sourceOf } from '../support/sources';
import { failing, standIn, valueOf, withValue, platformWith, X264 } from '../support/standIns';

describe('the order of routes', () => {
  function order(
    encoders,
    facts,
    request = { tool: 'compress', settings: settingsFor('balanced') },
  ) {
    const plan = draftPlan(sourceOf(facts), request);
    return routesFor(plan, encoders).map(route => {
      const decoder = route.decoder && `${route.decoder.name} >`;
      return [decoder, route.encoder?.name ?? 'copy', route.encoder?.mode, route.plain && 'plain']
        .filter(Boolean)
        .join(' ');
    });
  }
  const [VBR, CBR, SOFTWARE] = ['h264_mediacodec vbr', 'h264_mediacodec cbr', 'libopenh264'];
  const PLAIN = `${SOFTWARE} plain`;
  const UHD = { width: 3840, height: 2160 };

  test.each([
    ['1080p', {}, [VBR, CBR]],
    [
      "a bitrate under the system's floor",
      { video: { bitrateBps: 2e6 }, sizeBytes: 17e6 },
      [CBR, VBR],
    ],
    [
      '4K H.264',
      { picture: UHD },
      [`h264_mediacodec > ${VBR}`, VBR, `h264_mediacodec > ${CBR}`, CBR],
    ],
    [
      '4K HEVC',
      { picture: UHD, video: { codec: 'hevc' } },
      [`hevc_mediacodec > ${VBR}`, VBR, `hevc_mediacodec > ${CBR}`, CBR],
    ],
    ['4K of ten bits', { picture: { ...UHD, pixelFormat: 'yuv420p10le' } }, [VBR, CBR]],
    ['4K VP9', { picture: UHD, video: { codec: 'vp9' } }, [VBR, CBR]],
  ])('on Android, for %s', (_, facts, hardware) => {
    expect(order(ANDROID_ENCODERS, facts)).toEqual([...hardware, SOFTWARE, PLAIN]);
  });

  test('on iOS', () => {
    expect(order(IOS_ENCODERS)).toEqual([
      'videotoolbox, scale_vt > h264_videotoolbox',
      'videotoolbox > h264_videotoolbox',
      'h264_videotoolbox',
      SOFTWARE,
      PLAIN,
    ]);
  });

  test('has copies first, and encoders behind them', () => {
    const request = { tool: 'convert', settings: { container: 'mkv', mute: false, track: null } };
    expect(order(DESKTOP_ENCODERS, {}, request)).toEqual([
      'copy',
      'copy',
      'libx264',
      'libx264 plain',
      SOFTWARE,
      PLAIN,
    ]);
  });
});

describe('a route that failed', () => {
  let sources;
  beforeAll(() => (sources = [1, 1.1, 1.2].map(length => plainClip('a.mp4', length, '320x180'))));
  const job = async (platform, source, settings) => {
    await compress(sources[source], settings, { platform });
    return platform.tried();
  };

  test('on two sources is not tried again until the next launch', async () => {
    const launch = () => platformWith(standIn('broken', failing), standIn('sound'));
    const platform = launch();
    for (const source of [0, 0, 1]) {
      expect(await job(platform, source)).toEqual(['broken', 'sound']);
    }
    expect(await job(platform, 2)).toEqual(['sound']);
    expect(await job(launch(), 2)).toEqual(['broken', 'sound']);
  });

  const decoder = () => ({ name: 'missing', options: ['-hwaccel', 'missing'] });

  test('for its decoder leaves the encoder in use', async () => {
    const platform = platformWith(standIn('chip', undefined, { decoder }), X264);
    expect(await job(platform, 0)).toEqual(['chip', 'chip']);
    expect(await job(platform, 1)).toEqual(['chip', 'chip']);
    expect(await job(platform, 2)).toEqual(['chip']);
  });

  test('at one size is still tried at another', async () => {
    const fussy = args =>
      valueOf(args, '-filter_complex').includes('pad=320:180') ? failing(args) : args;
    const platform = platformWith(standIn('fussy', fussy), X264);
    expect(await job(platform, 0)).toEqual(['fussy', 'libx264']);
    expect(await job(platform, 1)).toEqual(['fussy', 'libx264']);
    expect(await job(platform, 2, { preset: 'custom', targetShortSide: 144 })).toEqual(['fussy']);
  });

  test('where all others failed too is tried again, since the source may be at fault', async () => {
    const misbehave = jest
      .fn(args => args)
      .mockImplementationOnce(failing)
      .mockImplementationOnce(failing);
    const platform = platformWith(standIn('chip', misbehave));
    for (const source of [0, 1]) {
      await expect(job(platform, source)).rejects.toMatchObject({ code: 'ENCODER_UNAVAILABLE' });
    }
    expect(await job(platform, 2)).toEqual(['chip', 'chip', 'chip']);
  });
});

describe('a preset is no hard limit', () => {
  const SOURCE_BPS = 1_000_000;
  const steadyAt = bps =>
    `-b:v ${bps} -minrate ${bps} -maxrate ${bps} -bufsize ${bps / 4} -nal-hrd cbr`;
  /** Writes this share of the source's bitrate, whatever it is told. */
  const deaf = (name, share) =>
    standIn(name, undefined, { options: () => steadyAt(SOURCE_BPS * share).split(' ') });
  let source;
  beforeAll(() => {
    source = clip(
      'a.mp4',
      picture('320x180'),
      '-t 6 -vf noise=alls=8:allf=t',
      H264,
      steadyAt(SOURCE_BPS),
    );
  });

  test('an encoder that overshoots is aimed lower, and then meets the estimate', async () => {
    const generous = standIn('generous', args => withValue(args, '-b:v', bps => bps * 1.5));
    const platform = platformWith(generous, X264);
    const { sizeBytes, plan, made } = await compress(source, {}, { platform });
    expect(platform.tried()).toEqual(['generous', 'generous']);
    expect(sizeBytes).toBeLessThanOrEqual(estimatedBytes(plan) * 1.1);
    expect(made.overEstimate).toBe(false);
  });

  test('one that cannot be aimed gives way, and is tried again for the next video', async () => {
    const platform = platformWith(deaf('deaf', 0.8), X264);
    for (let job = 0; job < 2; job += 1) {
      expect((await compress(source, {}, { platform })).made.overEstimate).toBe(false);
      expect([...new Set(platform.tried())]).toEqual(['deaf', 'libx264']);
    }
  });

  test('when all overshoot, the smallest output is delivered and marked as over the estimate', async () => {
    const platform = platformWith(deaf('first', 0.8), deaf('second', 0.65), deaf('third', 0.9));
    const output = await compress(source, {}, { platform });
    expect(output.made).toMatchObject({ overEstimate: true, copied: false });
    expect(output.sizeBytes / output.source.sizeBytes).toBeCloseTo(0.65, 1);
  });

  test('when all make the video larger, its own picture is delivered', async () => {
    const output = await compress(source, {}, { platform: platformWith(deaf('deaf', 1.5)) });
    expect(output.made.copied).toBe(true);
    expect(output.sizeBytes).toBeLessThan(output.source.sizeBytes * 1.02);
  });

  test.each(['high', 'balanced', 'max'])(
    'libopenh264 alone finishes a clip of a low bitrate on %s',
    async preset => {
      const starved = clip(
        'a.mp4',
        picture(),
        '-t 5 -vf scroll=h=0.003 -c:v libx264 -preset veryfast -b:v 300k',
      );
      const platform = platformWith(DESKTOP_ENCODERS.find(({ name }) => name === 'libopenh264'));
      const output = await compress(starved, { preset }, { platform });
      expect(output.video.nb_frames).toBe('150');
      expect(output.sizeBytes).toBeLessThan(output.source.sizeBytes * 1.02);
      expect(worstLikeness(output.path, starved)).toBeGreaterThan(0.8);
    },
  );
});
