import { FORMATS } from '../formats';
import { dropsFrames, videoMs, type Plan, type VideoPlan } from '../plan/plan';
import { cutOffMs, SAME_FRAME_MS } from '../plan/span';
import { meanRate } from '../source/facts';
import { inMicroseconds } from './decoding';
import { encodingOf, type Encoder } from './encoder';
import { videoFilters } from './filters';
import { gopFrames } from './gop';
import { bitstreamFilters, seconds, zeroMs } from './input';
import { appleTag, holdLastFrame, lastFrameShows } from './video';
import { scratchFiles, type EncodingRun } from './run';
import { TO_SAMPLE } from './samples';

/** x264 counts in whole kbps. */
const MIN_BITRATE_BPS = 2000;
/** More would mark the output with a level that some players refuse. */
const MAX_RAISED_BPS = 50_000_000;

function thinned({ from, to }: VideoPlan): string[] {
  const rate = to.frameRate.toFixed(4);
  // `fps` would fill each pause with copies of its frame, and `mpdecimate` is not on phones.
  return from.hasPauses
    ? [
        `select='isnan(prev_t)+gt(floor(t*${rate}+0.1),floor(prev_t*${rate}+0.1))'`,
        // Switched off, this drops nothing, and only divides the rate that the encoder is told.
        `framestep=${Math.round(from.frameRate / to.frameRate)}:enable=0`,
      ]
    : [`fps=${rate}`];
}

/** Of frames that come in a bunch, FFmpeg would keep one. This moves the others to the next steps of a grid, if those are near. */
function spread(stepMs: number): string {
  const step = `${seconds(stepMs)}/TB`;
  return `if(isnan(PREV_OUTPTS),PTS,clip(PREV_OUTPTS+${step},PTS,PTS+1.6*${step}))`;
}

/** Takes the plan's frames, each at its own time, and shows the first from time zero. */
function timing(plan: Plan, video: VideoPlan, encoder: Encoder): string[] {
  const { from, frames } = video;
  const firstMs = frames.firstMs - plan.span.startMs;
  const gridMs = FORMATS[plan.container].constantFrameRate ? 1000 / video.to.frameRate : 1;
  const uneven = Math.abs(meanRate(from) / from.frameRate - 1) > 0.05;
  return [
    ...(plan.isTrimmed
      ? [
          `trim=start=${seconds(firstMs - SAME_FRAME_MS)}:end=${seconds(Math.max(cutOffMs(videoMs(plan)), firstMs + SAME_FRAME_MS / 2))}`,
        ]
      : []),
    // N starts again wherever the picture changes its size, so the time has to agree.
    `setpts='if(eq(N,0)*lt(T,${seconds(firstMs + 250)}),0,PTS)'`,
    ...(dropsFrames(video) ? thinned(video) : []),
    ...(video.to.frameRate > from.frameRate
      ? [`fps=${video.to.frameRate.toFixed(4)}`, `trim=end=${seconds(cutOffMs(videoMs(plan)))}`]
      : []),
    // An uneven source may state a clock's rate, such as 1000, which these encoders would refuse or
    // divide their bits by. With none, hardware assumes 30, and MPEG-4 goes by its time base.
    ...(gridMs > 1 || (encoder.hardware && uneven)
      ? [`setpts='${spread(gridMs)}':strip_fps=1`]
      : []),
  ];
}

/** The unit of the output's times: a frame, or a fine part of one. MPEG-4 takes none finer than 1/65535 s. */
function timeBase(plan: Plan, { to: { frameRate } }: VideoPlan): string {
  const isNtsc = frameRate < 65 && Math.abs(((frameRate * 1001) / 1000) % 1) < 0.0001;
  const ticks = isNtsc ? 1001 : Math.max(1, Math.min(1000, Math.floor(65_535 / frameRate)));
  const perSecond = Math.round(frameRate * ticks);
  return FORMATS[plan.container].constantFrameRate
    ? `${ticks}/${perSecond}`
    : `1/${perSecond * Math.ceil(20_000 / perSecond)}`;
}

/** An encoder does not know how long the last frame will be held, and would leave that time's bits unspent. */
function askedBps(plan: Plan, { from, to, frames }: VideoPlan): number {
  const frameMs = 1000 / from.frameRate;
  const held = from.hasPauses
    ? videoMs(plan) / Math.max(frameMs, frames.lastMs - plan.span.startMs + frameMs)
    : 1;
  return Math.max(MIN_BITRATE_BPS, to.bitrateBps, Math.min(MAX_RAISED_BPS, to.bitrateBps * held));
}

/** The source's decoded frames, each at its time in the output. */
export const timedFrames = (plan: Plan, video: VideoPlan, encoder: Encoder): string =>
  `[0:${video.from.index}]${[...inMicroseconds(video.from, zeroMs(plan)), ...timing(plan, video, encoder)].join(',')}`;

/** From the source's decoded frames to those that the encoder is given. */
export function videoChain({ plan, video, encoder, scratchStem }: EncodingRun): string {
  const { from, to } = video;
  const change = {
    ...to,
    from: from.picture,
    untagged: to.codec === 'mpeg4',
    marked: !!plan.archival,
  };
  const filters = videoFilters(
    change,
    encoder.pixelFormats[to.bitDepth] ?? encoder.pixelFormats[8],
    scratchFiles(scratchStem).toneTable,
  );
  return [timedFrames(plan, video, encoder), ...filters].join(',');
}

const frameTimes = (plan: Plan, video: VideoPlan) => [
  '-fps_mode:v',
  'vfr',
  '-enc_time_base:v',
  timeBase(plan, video),
];

export function encodedVideo(run: EncodingRun): string[] {
  const { plan, video, encoder, pass } = run;
  const encoding = encodingOf(plan, video, run.missed);
  // HDR's mastering data reaches only a graph's first output.
  const ending =
    pass === 1 || plan.archival
      ? '[picture]'
      : `,split[picture][judged];[judged]${TO_SAMPLE}[samples]`;
  return [
    ...['-filter_complex', videoChain(run) + ending, '-map', '[picture]'],
    ...frameTimes(plan, video),
    ...[
      '-c:v',
      encoder.name,
      '-b:v',
      String(Math.round(askedBps(plan, { ...video, ...encoding }))),
    ],
    ...['-g:v', String(gopFrames(encoding, encoder.hardware))],
    ...encoder.options(encoding),
    ...appleTag(plan, video),
    ...(pass ? ['-pass:v', String(pass), '-passlogfile', run.scratchStem] : []),
    // MediaCodec and VideoToolbox give packets no duration.
    ...bitstreamFilters(
      'v',
      encoder.hardware || lastFrameShows(video) ? [holdLastFrame(plan)] : [],
    ),
  ];
}

/** A tiny copy of each frame that the encoder was given, at the same time. */
export const samplesOutput = ({ plan, video, scratchStem }: EncodingRun): string[] => [
  ...['-map', '[samples]', ...frameTimes(plan, video)],
  ...['-c:v', 'rawvideo', '-f', 'nut', `file:${scratchFiles(scratchStem).frameSamples}`],
];
