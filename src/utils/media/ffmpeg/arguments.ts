/** The command that carries out a route. */
import { formatOf, FORMATS } from '../formats';
import { maxOf } from '../numbers';
import { estimatedBytes, frameCount } from '../plan/estimate';
import { planDurationMs, type Plan, type VideoPlan } from '../plan/plan';
import { isRotated, shortSide } from '../source/facts';
import { copiedVideo, seiOutput } from './copiedVideo';
import {
  displayMatrix,
  frameThreads,
  fromKeyframe,
  ownRotation,
  softwareDecoder,
  withoutOrientationSei,
} from './decoding';
import { encodedVideo, videoChain, samplesOutput } from './encodedVideo';
import { escapeOnce } from './escape';
import { subtitleArguments, tagArguments } from './extras';
import {
  PREAMBLE,
  probingAsFarAs,
  scratchInput,
  seconds,
  sourceArguments,
  statesItsTracks,
  zeroMs,
} from './input';
import { scratchFiles, type EncodingRun, type Run } from './run';
import { levelsOutput, pairingArguments } from './samples';
import { audioArguments } from './audio';

/** The most that MP4's index takes for one frame, and besides. */
const MOOV_BYTES = { frame: 48, header: 32_768 };
const LATE_AUDIO_MS = 1000;
/** How much of the picture is decoded again in software, to check a hardware decoder. */
const DECODER_CHECK_MS = 300;

/** A broadcast file's demuxer cannot tell that its last packet is torn. This marks it, and drops it. */
const DROP_LAST_PACKET =
  'setts=pts=PTS:dts=DTS:duration=if(eq(NEXT_DTS\\,NOPTS)\\,1\\,DURATION),noise=drop=eq(duration\\,1)';

/**
 * How many times the command opens the source. FFmpeg writes nothing and reports no progress until each
 * sound has begun, and keeps the picture in memory meanwhile. So a late sound is read by itself.
 */
export const openings = ({ plan, pass }: Pick<Run, 'plan' | 'pass'>): 1 | 2 =>
  plan.video &&
  pass !== 1 &&
  plan.audioTracks.some(audio => audio.beginsByMs - plan.span.startMs > LATE_AUDIO_MS)
    ? 2
    : 1;

/** Healthy files have a few frames that fail to decode. More would be a frozen picture, or silence. */
function damageLimit(plan: Plan): string[] {
  const share = Math.min(
    0.9,
    0.01 + (500 + (plan.video?.from.leadInMs ?? 0)) / Math.max(1, planDurationMs(plan)),
  );
  return ['-max_error_rate', share.toFixed(3)];
}

/** Opens the source for a decoder. */
function decoding(run: EncodingRun, url: string): string[] {
  const { plan, decoder, plain, decoderThreads } = run;
  const { from, to } = run.video;
  const { source, seek, archival } = plan;
  return [
    ...(decoder?.options ?? [...softwareDecoder(from), ...frameThreads(from, decoderThreads)]),
    // Deblocking frames that no other frame builds on is wasted when they are shrunk anyway.
    ...(from.picture.width / to.width >= 1.4 && !plain ? ['-skip_loop_filter:v', 'noref'] : []),
    // A copy that is kept stays as its camera stored it, which is quicker, and within every encoder's sizes.
    ...(archival && isRotated(from.picture)
      ? ['-noautorotate', ...displayMatrix(from.picture.orientation)]
      : ownRotation(from)),
    ...sourceArguments(source, url, seek?.toMs, [
      ...fromKeyframe(source, from, seek),
      ...(source.unfinished && source.timestamps.mpegStream ? [DROP_LAST_PACKET] : []),
      ...(plain ? withoutOrientationSei(from) : []),
    ]),
  ];
}

/**
 * To learn a track's colours and shape, FFmpeg decodes H.264's first frame, which can take as long as
 * copying a cut. From one moov box to another, an ordinary picture needs only what the header says.
 */
function copying({ container, source }: Plan, { from: { codec, picture } }: VideoPlan): string[] {
  const ordinary =
    codec === 'h264' && picture.pixelFormat === 'yuv420p' && picture.pixelAspect === 1;
  const byHeader = ordinary && [source.container, container].every(each => formatOf(each)?.hasMoov);
  return [
    ...(byHeader ? ['-skip_frame:v', 'all'] : []),
    ...(picture.framed ? displayMatrix(picture.orientation) : []),
  ];
}

/** Moving the moov box to the front writes the file twice. Where it is a trifle, a copy leaves room for it. */
function moovFirst({ plan, encoder }: Run): string[] {
  const room = Math.ceil(MOOV_BYTES.header + MOOV_BYTES.frame * frameCount(plan));
  const uncounted =
    plan.subtitles.length + plan.chapters.length > 0 ||
    plan.audioTracks.some(({ copy, from, to }) => copy && from[0].codec !== to.codec);
  const reserves =
    !encoder && !uncounted && plan.limitBytes === null && room < estimatedBytes(plan) * 0.004;
  return reserves ? ['-moov_size', String(room)] : ['-movflags', '+faststart'];
}

/** Tee keeps a copied sound's tag, and MP4 and MOV refuse those of MPEG-TS and AVI. These are their own. */
const SAMPLE_ENTRIES: Partial<Record<string, string>> = {
  aac: 'mp4a',
  mp3: 'mp4a',
  ac3: 'ac-3',
  eac3: 'ec-3',
  pcm_s16le: 'sowt',
  pcm_u8: 'raw ',
};

function muxing(run: Run): string[] {
  const { plan, encoder } = run;
  const { muxer, hasMoov, constantFrameRate } = FORMATS[plan.container];
  const file = `file:${run.outputPath}`;
  // Tee drops chapters.
  if (hasMoov && encoder?.viaTee && plan.chapters.length === 0) {
    return [
      ...plan.audioTracks.flatMap(({ copy, from: [{ codec }] }, i) => {
        const tag = codec === 'mp3' && plan.container === 'mov' ? '.mp3' : SAMPLE_ENTRIES[codec];
        return copy && tag ? [`-tag:a:${i}`, tag] : [];
      }),
      ...[
        '-flags:a',
        '+global_header',
        '-f',
        'tee',
        `[f=${muxer}:movflags=+faststart]${escapeOnce(file)}`,
      ],
    ];
  }
  return [
    // Without FFmpeg's name and its box of bitrates, a copy is no larger than its source.
    ...(hasMoov ? [...moovFirst(run), '-fflags', '+bitexact', '-write_btrt', '0'] : []),
    // FFmpeg counts the boxes for 360° and for Dolby Vision as unofficial.
    ...(plan.video?.copy ? ['-strict', 'unofficial'] : []),
    // Otherwise MP3's delay puts the picture two frames late.
    ...(constantFrameRate && plan.video ? ['-avoid_negative_ts', 'disabled'] : []),
    ...['-f', muxer, file],
  ];
}

/** Takes as many addresses of the source as `openings` says. */
export function runArguments(run: Run, url: string, audioUrl?: string): string[] {
  const { plan, encoder, pass, scratchStem } = run;
  const { source, video } = plan;
  const encoding = video && encoder && { ...run, video, encoder };
  const files = scratchFiles(scratchStem);
  const audioTracks = pass === 1 ? [] : plan.audioTracks;
  const audioInput = audioUrl ? 1 : 0;
  const seekMs = plan.seek?.toMs ?? 0;
  const audioProbing = statesItsTracks(source)
    ? []
    : probingAsFarAs(maxOf(audioTracks, ({ beginsByMs }) => beginsByMs) - LATE_AUDIO_MS);
  const reading = [
    ...[...PREAMBLE, ...damageLimit(plan)],
    // Handing a small picture, or sound, out to many threads costs more than it saves.
    ...(!video || !encoder || shortSide(video.to) <= 720
      ? ['-filter_complex_threads', encoder ? '2' : '1']
      : []),
    ...(encoding
      ? decoding(encoding, url)
      : [
          ...(video ? copying(plan, video) : audioProbing),
          ...sourceArguments(source, url, seekMs),
        ]),
    ...(audioUrl ? [...audioProbing, ...sourceArguments(source, audioUrl, seekMs)] : []),
  ];
  const picture = encoding ? encodedVideo(encoding) : video ? copiedVideo(plan, video) : [];
  // The filters make the cut. This only stops the reading of what is copied, on the source's own clock.
  const stop = plan.isTrimmed
    ? ['-t', seconds(Math.max(0, zeroMs(plan)) + planDurationMs(plan) + 1000)]
    : [];
  if (pass === 1) {
    return [...reading, ...picture, '-f', 'null', '-'];
  }
  return [
    ...reading,
    ...(plan.chapters.length > 0 ? scratchInput(files.chapters, 'ffmetadata') : []),
    ...picture,
    ...audioTracks.flatMap((audio, i) => audioArguments(plan, audio, i, audioInput)),
    ...subtitleArguments(plan),
    ...stop,
    ...tagArguments(plan, audioInput + 1),
    ...muxing(run),
    ...(encoding && !plan.archival ? samplesOutput(encoding) : []),
    ...(video?.copy && video.userData !== 'strip' ? [...stop, ...seiOutput(run, video)] : []),
    ...audioTracks.flatMap((audio, i) =>
      audio.copy ? [] : levelsOutput(`levels${i}`, files.sourceLevels(i)),
    ),
  ];
}

/** Decodes the first frames again in software, and pairs them with those that a hardware decoder gave. */
export function decoderCheckArguments(run: EncodingRun, url: string): string[] {
  const inSoftware = { ...run, decoder: null, decoderThreads: 2 };
  const chain = videoChain(inSoftware);
  return [
    ...[...PREAMBLE, ...decoding(inSoftware, url)],
    ...pairingArguments(`${chain},trim=end=${seconds(DECODER_CHECK_MS)}`, run.scratchStem),
  ];
}
