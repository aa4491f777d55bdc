// Convert, Extract MP3 and Trim with real FFmpeg, and ways to read back what they made.

import { outputOf } from '../../src/utils/media/output';
import { describeNotice } from '../../src/utils/text/notices';
import { clip, ffmpeg, ffprobe, packets, probe } from './clips';
import { desktop, runTool } from './compress';
import { numberedClip } from './forms';

export { packets };

const tool = (name, settings) => ({ tool: name, settings: { track: null, ...settings } });

export const seconds = (start, end) => ({ startMs: start * 1000, endMs: end * 1000 });

export const convert = (file, container, settings, options) =>
  runTool(file, tool('convert', { container, mute: false, ...settings }), options);

export const mp3 = (file, settings, options) =>
  runTool(file, tool('audio', { bitrateKbps: 192, span: null, ...settings }), options);

export const trim = (file, span, container = 'mp4', options = {}) =>
  runTool(file, tool('trim', { span, container }), options);

/** A platform in which `change` rewrites the arguments of every run of FFmpeg. */
export const rewritingAll = (change, platform = desktop) => ({
  ...platform,
  engine: {
    ...platform.engine,
    run: (inputs, command, onStatistics) =>
      platform.engine.run(inputs, (...urls) => change(command(...urls)), onStatistics),
  },
});

export const writesOutput = args => args.includes('-map_metadata:g');
export const writesSegment = args => args.includes('[samples]');
export const copiesVideo = args =>
  args.includes('-c:v') && writesOutput(args) && !args.includes('concat');
export const encodesAudio = args => args.includes('-b:a:0');

/** A platform in which `change` rewrites the arguments of each run that writes an output, or of others. */
export const rewriting = (change, platform, isWanted = writesOutput) =>
  rewritingAll(args => (isWanted(args) ? change(args) : args), platform);

/** The arguments with more options for the output. The judge's outputs come after it. */
export function withOptions(args, ...more) {
  const muxer = args.indexOf('-f', args.indexOf('-map_chapters'));
  return [...args.slice(0, muxer), ...more, ...args.slice(muxer)];
}

export const valueOf = (args, option) => args[args.indexOf(option) + 1];

/** A beep for a tenth of a second, half way through each second. */
export const BEEPS = '-f lavfi -i aevalsrc=sin(6283*t)*between(mod(t\\,1)\\,0.5\\,0.6)/2:s=48000';

let numbers;

/** Eight seconds of `numberedClip`'s frames with BEEPS, written with the given options. */
export function markedClip(name, ...options) {
  numbers ??= numberedClip('numbers.mp4', 8);
  return clip(name, ['-i', numbers], BEEPS, '-map 0:v -map 1:a -t 8 -aspect 16:9', ...options);
}

/** When each sound begins, in seconds after the first frame. */
export function beepTimes(file) {
  const { format, video } = probe(file);
  const filter = 'aresample=8000:async=1:min_hard_comp=0.01:first_pts=0';
  const wave = ffmpeg(['-i', file, '-af', filter], '-ac 1 -f u8 -');
  const loud = [...wave.keys()].filter(i => Math.abs(wave[i] - 128) > 10);
  return loud
    .filter((at, i) => i === 0 || at - loud[i - 1] > 800)
    .map(at => at / 8000 - (video ? video.start_time - format.start_time : 0));
}

/** Matches times that are each within a frame of these. */
export const inStep = times => times.map(time => expect.closeTo(time, -Math.log10(2 / 30)));

/** When each frame is shown, in seconds after the first. */
export function shownTimes(file) {
  const times = packets(file)
    .map(packet => Number(packet.pts_time))
    .sort((a, b) => a - b);
  return times.map(time => time - times[0]);
}

/** A copied picture loses the messages beside its frames, so it is told by what it decodes to. */
export const trackHash = (file, track) =>
  ffmpeg(['-i', file], `-map 0:${track} -c:a copy -fps_mode passthrough -f md5 -`).toString();

export const X265 = '-c:v libx265 -preset ultrafast -x265-params log-level=none';
export const HLG =
  '-vf format=yuv420p10le,setparams=color_primaries=bt2020:color_trc=arib-std-b67:colorspace=bt2020nc';
export const VP9 = '-c:v libvpx-vp9 -deadline realtime -cpu-used 8';
export const PLACE_AND_DATE =
  '-metadata location=+48.8577+002.2950/ -metadata title=Secret -metadata creation_time=2021-03-04T05:06:07Z';

export const rotated = (file, name) => clip(name, '-display_rotation 90', ['-i', file], '-c copy');

/** HDR10, with its mastering display and light levels. More of x265's parameters may follow. */
export const PQ_HEVC = `${HLG.replace('arib-std-b67', 'smpte2084')} ${X265}:master-display=G(13250,34500)B(7500,3000)R(34000,16000)WP(15635,16450)L(10000000,1):max-cll=1000,400`;

/** What rides on the first frame. */
export const firstSideData = file =>
  ffprobe(file, '-select_streams v -read_intervals %+#8 -show_frames').frames[0].side_data_list ??
  [];

/** What a tool says of a result's plan beforehand. */
export const saidOf = ({ plan }) => outputOf(plan).notices.map(describeNotice);
