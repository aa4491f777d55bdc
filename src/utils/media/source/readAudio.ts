import type { AudioTrack, Track } from './facts';
import type { Fields } from './fields';
import { isJoined } from './joins';
import { extent, inMs, originOf, packetCount, readLabels, readTrack } from './readTrack';
import type { ProbeReport } from './report';

/** A packet holds a multiple of this many samples. */
const GRAINS: Partial<Record<string, number>> = { aac: 1024, mp3: 576, opus: 120 };
/** A build of FFmpeg that is optimised for size prints a profile's number, not its name. */
const AAC_LC = ['LC', '1'];
const HE_AAC = ['HE-AAC', '4', 'HE-AACv2', '28'];
const XHE_AAC = ['xHE-AAC', '41'];
/** Audio that starts this late still seems in step. */
const ON_TIME_MS = 30;
/** The packets may outlast the track by the encoder's priming and padding. HE-AAC's take five. */
const SPARE_PACKETS = 6;

function readLayout({ channel_layout: name, channels }: Fields): AudioTrack['layout'] {
  if (name?.startsWith('ambisonic')) {
    return 'ambisonic';
  }
  // FFmpeg guesses the speakers of up to eight channels that have no names.
  return (name ? /UNSD|UNK|USR/.test(name) : Number(channels) > 8) ? 'unknown' : 'speakers';
}

/** Many players count samples and ignore timestamps, so the samples have to add up to the length. */
function isGapless(report: ProbeReport, stream: Fields, track: Track): boolean {
  const { start, end } = extent(report, stream);
  const { times } = report.timeline(stream);
  const steps = times.map((time, i) => time - (times[i - 1] ?? time)).sort((a, b) => a - b);
  const rate = Number(stream.sample_rate);
  const grain = GRAINS[track.codec] ?? NaN;
  const grains = Math.round(((steps[Math.floor(steps.length / 2)] ?? 0) * rate) / grain);
  const packetMs = (grains * grain * 1000) / rate;
  const surplusMs = (packetCount(report, stream) ?? NaN) * packetMs - (end - start) * 1000;
  return surplusMs > -ON_TIME_MS && surplusMs < SPARE_PACKETS * packetMs;
}

/** Timestamps that run back once or twice are still worth following. These do so throughout, while the video's do not. */
function hasBadTimestamps(report: ProbeReport, stream: Fields, track: Track): boolean {
  const { count, seconds } = report.timeline(stream).restarts;
  return (
    !report.isMpegStream && count > 2 && seconds * 1000 > track.durationMs / 2 && !isJoined(report)
  );
}

export function readAudio(report: ProbeReport, stream: Fields): AudioTrack {
  const track = readTrack(report, stream);
  const badTimestamps = hasBadTimestamps(report, stream, track);
  const profile = track.codec === 'aac' ? (stream.profile ?? '') : null;
  return {
    ...track,
    ...(badTimestamps && {
      startMs: 0,
      durationMs: inMs(extent(report, stream).end - originOf(report)),
    }),
    badTimestamps,
    number: report.streams.filter(each => each.codec_type === 'audio').indexOf(stream) + 1,
    ...readLabels(stream),
    highEfficiency: [...HE_AAC, ...XHE_AAC].includes(profile ?? ''),
    channels: Math.ceil(Number(stream.channels)),
    layout: readLayout(stream),
    sampleRate: Number(stream.sample_rate),
    gapless:
      !badTimestamps &&
      (profile === null || [...AAC_LC, ...HE_AAC].includes(profile)) &&
      track.startMs < ON_TIME_MS &&
      isGapless(report, stream, track),
  };
}
