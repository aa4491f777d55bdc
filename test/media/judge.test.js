import { IOS_ENCODERS } from '../../src/utils/media/ffmpeg/encoders';
import { routesFor } from '../../src/utils/media/ffmpeg/routes';
import { judgeFacts } from '../../src/utils/media/job/verify/facts';
import { settingsFor } from '../../src/utils/media/tools/compress';
import { planOf, runOf } from '../support/runs';
import { sourceOf } from '../support/sources';

const TURNED = { transposed: true, flipX: true, flipY: false };
const HLG = { curve: 'hlg', gamut: 'bt2020' };

/** Each row differs from the `right` output in one thing, so that only one check can catch it. */
function judges({ source, tool, settings, right = {} }, rows) {
  const plan = planOf(sourceOf(source), { tool, settings });
  // Hardware is a shortcut, and so is held to the most.
  const run = runOf(plan, routesFor(plan, IOS_ENCODERS)[0]);
  test.each([['that is as planned', 'good', {}], ...rows])(
    'an output %s is %s',
    (_, verdict, fault) => {
      const merged = part =>
        fault[part] === null
          ? null
          : fault[part]
            ? { ...right[part], ...fault[part] }
            : right[part];
      const parts = { picture: merged('picture'), video: merged('video'), audio: merged('audio') };
      expect(judgeFacts(run, sourceOf({ ...right, ...fault, ...parts }))).toBe(verdict);
    },
  );
}

const AT_720P = { picture: { width: 1280, height: 720 } };
const COMPRESS = { tool: 'compress', settings: settingsFor('balanced'), right: AT_720P };

describe('of a minute that is encoded', () => {
  judges(COMPRESS, [
    ['in another container', 'malformed', { container: 'mkv' }],
    ['in an unknown container', 'malformed', { container: 'other' }],
    ['with an extra stream', 'malformed', { streams: 3 }],
    ['with data in place of the picture', 'malformed', { video: null, streams: 2 }],
    ['with data in place of the sound', 'bad-audio', { audio: null, streams: 2 }],
    ['in another codec', 'malformed', { video: { codec: 'hevc' } }],
    ['of ten bits', 'malformed', { picture: { pixelFormat: 'yuv420p10le' } }],
    ['in full range', 'malformed', { picture: { pixelFormat: 'yuvj420p' } }],
    ['marked as HDR', 'malformed', { picture: { hdr: HLG } }],
    ['padded at the side', 'malformed', { picture: { width: 1296 } }],
    ['padded below', 'malformed', { picture: { height: 736 } }],
    ['with pixels that are not square', 'malformed', { picture: { pixelAspect: 1.5 } }],
    ['marked as turned', 'malformed', { picture: { orientation: TURNED } }],
    ['that opens on no keyframe', 'malformed', { video: { leadInMs: 33 } }],
    ['with hidden frames', 'malformed', { video: { hidesFrames: true } }],
    [
      'whose picture starts late',
      'malformed',
      { video: { startMs: 1500, durationMs: 58_500, frames: 1800 } },
    ],
    ['whose picture is too long', 'malformed', { video: { durationMs: 61_500, frames: 1800 } }],
    ['whose picture is too short', 'short', { video: { durationMs: 58_500, frames: 1800 } }],
    ['that lacks one frame in twenty', 'short', { video: { frames: 1710 } }],
    ['that lacks two frames', 'good', { video: { frames: 1798, durationMs: 59_933 } }],
    ['with sound in another codec', 'bad-audio', { audio: { codec: 'mp3' } }],
    ['with too few channels', 'bad-audio', { audio: { channels: 1 } }],
    ['at another sample rate', 'bad-audio', { audio: { sampleRate: 44_100 } }],
    ['with a gap in the sound', 'bad-audio', { audio: { gapless: false } }],
    ['whose sound is too long', 'bad-audio', { audio: { durationMs: 61_500 } }],
    ['whose sound is too short', 'short', { audio: { durationMs: 58_500 } }],
    ['whose sound ends on a whole packet', 'good', { audio: { durationMs: 60_021 } }],
    ['that is both short and wrong', 'malformed', { video: { frames: 900, codec: 'hevc' } }],
  ]);
});

describe('of an hour', () => {
  const durationMs = 3_600_000;
  judges({ ...COMPRESS, source: { durationMs }, right: { ...AT_720P, durationMs } }, [
    ['that lacks its last two seconds', 'short', { video: { durationMs: durationMs - 2000 } }],
  ]);
});

describe('of a muted video', () => {
  const settings = { ...COMPRESS.settings, mute: true };
  judges({ ...COMPRESS, settings, right: { ...AT_720P, audio: null } }, [
    ['with sound', 'malformed', { audio: {} }],
  ]);
});

describe('of 240 frames a second brought down to 60', () => {
  const right = { ...AT_720P, video: { frameRate: 60 } };
  judges({ ...COMPRESS, source: { video: { frameRate: 240 } }, right }, [
    ['with half of its frames', 'short', { video: { frames: 1800 } }],
  ]);
});

describe('of a copy of turned HDR', () => {
  const source = {
    video: { codec: 'hevc' },
    picture: {
      pixelFormat: 'yuv420p10le',
      hdr: HLG,
      orientation: TURNED,
      width: 1080,
      height: 1920,
    },
  };
  const settings = { container: 'mp4', mute: true, track: null };
  judges({ source, tool: 'convert', settings, right: { ...source, audio: null } }, [
    ['that lost its turn', 'malformed', { picture: { width: 1920, height: 1080 } }],
    ['that lost its HDR', 'malformed', { picture: { hdr: null } }],
    ['that lacks one frame', 'short', { video: { frames: 1799 } }],
  ]);
});

describe.each([
  ['copied', 10_000],
  ['encoded', 10_500],
])('of a span of 450 frames that is %s', (_, startMs) => {
  const source = { video: { keyframesMs: [0, 10_000] } };
  const settings = { container: 'mp4', span: { startMs, endMs: startMs + 15_000 }, track: null };
  judges({ source, tool: 'trim', settings, right: { durationMs: 15_000 } }, [
    ['with a frame too few', 'short', { video: { frames: 449 } }],
    ['with a frame too many', 'malformed', { video: { frames: 451 } }],
    ['that ends six frames early', 'short', { video: { durationMs: 14_800, frames: 450 } }],
    ['that ends six frames late', 'malformed', { video: { durationMs: 15_200, frames: 450 } }],
    ['that hides what was cut away', 'malformed', { video: { hidesFrames: true } }],
  ]);
});

describe('of an MP3', () => {
  const settings = { bitrateKbps: 192, track: null, span: null };
  const right = { container: 'mp3', video: null, audio: { codec: 'mp3', bitrateBps: 192_000 } };
  judges({ tool: 'audio', settings, right }, [
    ['at half its bitrate', 'bad-audio', { audio: { bitrateBps: 96_000 } }],
    ['with a picture', 'malformed', { video: {} }],
    ['that ends early', 'short', { audio: { durationMs: 58_500 } }],
  ]);
});
