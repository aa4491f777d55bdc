/** The command that encodes a clip's video into a segment. */
import { videoMs, type Plan, type VideoPlan } from '../plan/plan';
import { shortSide } from '../source/facts';
import { reorderMs } from '../source/frameTimes';
import {
  damageLimit,
  frameThreads,
  fromKeyframe,
  ownColourTags,
  ownRotation,
  softwareDecoder,
  withoutOrientationSei,
} from './decoding';
import { encodingOf } from './encoder';
import { NO_TAGS } from './extras';
import { videoFilters } from './filters';
import { timeBase, timing } from './frameTimes';
import { gopFrames } from './gop';
import {
  bitstreamFilters,
  OPEN_GOP_MS,
  PREAMBLE,
  scratchInput,
  seconds,
  seekFor,
  sourceArguments,
} from './input';
import { shrinkFactor } from './routes';
import { scratchFiles, toneTablePath, type SegmentRun } from './run';
import { pairingArguments, TO_SAMPLE } from './samples';
import { segmentFormat, segmentOutput, videoFile } from './segments';

/** x264 counts in whole kbps. */
const MIN_BITRATE_BPS = 2000;
/** More would mark the output with a level that some players refuse. */
const MAX_RAISED_BPS = 50_000_000;

/** How much of the video is decoded again in software, to check a hardware decoder. */
const DECODER_CHECK_MS = 300;
/** A spare frame comes this long after the last one, so that it is told by its time. */
const SPARE_AFTER_MS = 600_000;

/** MPEG-TS and MPEG-PS state no packet's size, so a crashed recording's torn last one passes. This tags it by its duration, and drops it. */
const DROP_LAST_PACKET =
  'setts=pts=PTS:dts=DTS:duration=if(eq(NEXT_DTS\\,NOPTS)\\,1\\,DURATION),noise=drop=eq(duration\\,1)';

/** An encoder does not know how long the last frame will be held, and would leave that time's bits unspent. */
function askedBps(plan: Plan, { from, to, frames }: VideoPlan): number {
  const frameMs = 1000 / from.frameRate;
  const held = from.hasPauses
    ? videoMs(plan) / Math.max(frameMs, frames.lastMs - plan.span.startMs + frameMs)
    : 1;
  return Math.max(MIN_BITRATE_BPS, to.bitrateBps, Math.min(MAX_RAISED_BPS, to.bitrateBps * held));
}

/** Opens the clip's source for a decoder. */
function decoding(
  { run: { plain, decoderThreads }, clip, video, decoder, fromMs }: SegmentRun,
  url: string,
): string[] {
  const { from, to } = video;
  const { source, seek, span } = clip;
  const resumeMs =
    fromMs > 0 && !plain
      ? seekFor(source, from, span.startMs + fromMs - reorderMs(from) - OPEN_GOP_MS)
      : 0;
  return [
    ...(decoder?.options ?? [...softwareDecoder(from), ...frameThreads(from, decoderThreads)]),
    // Deblocking frames that no other frame builds on is wasted when they are shrunk anyway.
    ...(from.picture.width / to.width >= 1.4 && !plain ? ['-skip_loop_filter:v', 'noref'] : []),
    ...ownRotation(from),
    ...sourceArguments(source, url, Math.max(resumeMs, seek?.toMs ?? 0), [
      ...fromKeyframe(source, from, seek),
      ...(source.unfinished && source.timestamps.mpegStream ? [DROP_LAST_PACKET] : []),
      ...(plain ? withoutOrientationSei(from) : []),
    ]),
  ];
}

/** From the source's decoded frames to those that the encoder is given. */
function videoChain(segment: SegmentRun): string {
  const { run, video, decoder } = segment;
  const { from, to } = video;
  const { pixelFormats } = run.encoder;
  const change = {
    ...to,
    from: from.picture,
    untagged: to.codec === 'mpeg4',
    isJoin: run.plan.isJoin,
  };
  return `[0:${from.index}]${[
    ...timing(segment),
    ...(decoder?.shrink?.(shrinkFactor(video)) ?? []),
    ...(decoder ? ownColourTags(from.picture) : []),
    ...videoFilters(change, pixelFormats[to.bitDepth] ?? pixelFormats[8], toneTablePath(segment)),
  ].join(',')}`;
}

/** Ends the graph in `[picture]` for the encoder, and in `[samples]` for the judge. */
function graphEnd({ run, pass }: SegmentRun): string {
  // HDR's mastering data reaches only a graph's first output.
  const judged = `[judged]${TO_SAMPLE}[samples]`;
  const spare = `[again]trim=end_frame=1,setpts=${seconds(SPARE_AFTER_MS)}/TB[spare];[real][spare]concat[picture]`;
  if (run.encoder.mayLoseLastFrame) {
    return `,split=3[real][again][judged];${spare};${judged}`;
  }
  return pass === 1 ? '[picture]' : `,split[picture][judged];${judged}`;
}

export function segmentArguments(segment: SegmentRun, url: string): string[] {
  const { run, clip, video, pass, stem } = segment;
  const { plan, encoder } = run;
  const { to } = run.video;
  // Whatever shapes the parameter sets is chosen for the whole, since a track has only one of each.
  const encoding = encodingOf(plan, run.video, run.missed);
  const frameTimes = ['-fps_mode:v', 'vfr', '-enc_time_base:v', timeBase(plan, run.video)];
  const encodes = [
    ...[...PREAMBLE, ...damageLimit(clip)],
    // Handing a small picture out to many threads costs more than it saves.
    ...(shortSide(to) <= 720 ? ['-filter_complex_threads', '2'] : []),
    ...decoding(segment, url),
    ...[
      '-filter_complex',
      videoChain(segment) + graphEnd(segment),
      '-map',
      '[picture]',
      ...frameTimes,
    ],
    ...['-c:v', encoder.name, '-b:v', String(Math.round(askedBps(clip, video)))],
    ...['-g:v', String(gopFrames(encoding, encoder.hardware))],
    ...encoder.options(encoding),
    ...(pass ? ['-pass:v', String(pass), '-passlogfile', stem] : []),
    ...bitstreamFilters('v', [
      ...(encoder.mayLoseLastFrame
        ? [`noise=drop=gt(pts*tb\\,${seconds(videoMs(clip) + SPARE_AFTER_MS / 2)})`]
        : []),
      // The level is worked out anew, from the rate of the whole.
      ...(plan.isJoin ? [`h264_metadata=tick_rate=${2 * Math.ceil(to.frameRate)}:level=auto`] : []),
    ]),
    ...NO_TAGS,
  ];
  return pass === 1
    ? [...encodes, '-f', 'null', '-']
    : [
        ...[...encodes, ...segmentOutput(segmentFormat(to.codec), videoFile(stem))],
        // A tiny copy of each frame that the encoder was given, at the same time.
        ...['-map', '[samples]', ...frameTimes, '-c:v', 'rawvideo', ...NO_TAGS],
        ...segmentOutput('nut', scratchFiles(stem).frameSamples),
      ];
}

/** Decodes a clip's first frames again in software, and pairs them with those that a hardware decoder gave. */
export function decoderCheckArguments(segment: SegmentRun, url: string): string[] {
  const inSoftware = { ...segment, decoder: null, run: { ...segment.run, decoderThreads: 2 } };
  return [
    ...[...PREAMBLE, ...decoding(inSoftware, url)],
    ...scratchInput(scratchFiles(segment.stem).frameSamples, 'nut'),
    ...pairingArguments(
      `${videoChain(inSoftware)},trim=end=${seconds(DECODER_CHECK_MS)}`,
      segment.run.scratchStem,
    ),
  ];
}
