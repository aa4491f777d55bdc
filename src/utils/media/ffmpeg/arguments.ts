/** The command that assembles an output. It only copies: from the source, the segments and the encoded audio. */
import { formatOf, FORMATS } from '../formats';
import { clipsOf } from '../plan/clips';
import { estimatedBytes, frameCount } from '../plan/estimate';
import type { Plan, VideoPlan } from '../plan/plan';
import { assembledAudio, audioProbing } from './audio';
import { copiedSegments, copiedVideo } from './copiedVideo';
import { displayMatrix } from './decoding';
import { isRewritten, subtitleArguments, tagArguments } from './extras';
import { PREAMBLE, scratchInput, seconds, sourceArguments } from './input';
import { scratchFiles, type Run } from './run';
import { concatInput, headersOutput } from './segments';

/** The most that MP4's index takes for one frame, and besides. */
const MOOV_BYTES = { frame: 48, header: 32_768 };

/**
 * To learn a track's colours and shape, FFmpeg decodes H.264's first frame, which can take as long as
 * copying a cut. From one moov box to another, an ordinary video needs only what the header says.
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

/** Moving the moov box to the front writes the file twice. Where it is a trifle, room is left for it. */
function moovFirst(plan: Plan): string[] {
  const room = Math.ceil(MOOV_BYTES.header + MOOV_BYTES.frame * frameCount(plan));
  const uncounted =
    plan.subtitles.length + plan.chapters.length > 0 ||
    plan.audioTracks.some(({ copy, from, to }) => copy && from[0].codec !== to.codec);
  const reserves = !uncounted && plan.limitBytes === null && room < estimatedBytes(plan) * 0.004;
  return reserves ? ['-moov_size', String(room)] : ['-movflags', '+faststart'];
}

/** VideoToolbox writes no SEI for it, and MPEG-TS has no other place, so the container is told. */
function statingStaticHdr({ staticHdr: { display, light } }: VideoPlan): string[] {
  const pairs = ['G', 'B', 'R', 'WP', 'L'].map(
    (name, i) => `${name}(${display?.slice(2 * i, 2 * i + 2).join()})`,
  );
  return [
    ...(display ? ['-mastering_display:v', pairs.join('')] : []),
    ...(light ? ['-content_light:v', light.join()] : []),
  ];
}

export function muxing(plan: Plan, path: string): string[] {
  const { muxer, hasMoov, constantFrameRate } = FORMATS[plan.container];
  return [
    // Without FFmpeg's name and its box of bitrates, a copy is no larger than its source.
    ...(hasMoov ? [...moovFirst(plan), '-fflags', '+bitexact', '-write_btrt', '0'] : []),
    // Left alone, FFmpeg 9 takes a multiple of all tracks' time scales, in which the chapter track overflows.
    ...(hasMoov && plan.subtitles.length + plan.chapters.length > 0
      ? ['-movie_timescale', '1000']
      : []),
    // FFmpeg counts the boxes for 360° and for Dolby Vision as unofficial.
    ...(plan.video?.copy ? ['-strict', 'unofficial'] : []),
    // Otherwise MP3's delay puts the video two frames late.
    ...(constantFrameRate && plan.video ? ['-avoid_negative_ts', 'disabled'] : []),
    ...['-f', muxer, `file:${path}`],
  ];
}

/** Whether anything is copied from the source itself. Subtitles that are rewritten have a file of their own. */
export const readsSource = ({ video, audioTracks, subtitles }: Plan): boolean =>
  !!video?.copy || audioTracks.some(({ copy }) => copy) || !subtitles.every(isRewritten);

/** `url` is the source's, if it `readsSource`. */
export function assemblyArguments(run: Run, video: VideoPlan, url = ''): string[] {
  const { plan, encoder, scratchStem } = run;
  const clips = clipsOf(plan);
  const [first = plan, last = plan] = [clips[0], clips.at(-1)];
  const files = scratchFiles(scratchStem);
  const inputs: string[][] = [];
  const opened = (input: string[]) => inputs.push(input) - 1;

  if (encoder) {
    opened([
      ...(video.to.hdr ? statingStaticHdr(first.video ?? video) : []),
      ...concatInput(files.segments),
    ]);
  }
  const copied = plan.audioTracks.filter(({ copy }) => copy);
  const source = readsSource(plan)
    ? opened([
        ...(video.copy ? copying(plan, video) : ['-skip_frame:v', 'all']),
        ...audioProbing(first.source, copied),
        ...sourceArguments(first.source, url, first.seek?.toMs),
      ])
    : -1;
  const encoded =
    copied.length < plan.audioTracks.length
      ? opened(scratchInput(scratchFiles(run.audioStem).audio, FORMATS[plan.container].demuxer))
      : -1;
  const subtitles = subtitleArguments(plan, source, track =>
    opened(scratchInput(files.cues(track), 'srt')),
  );
  const chapters =
    plan.chapters.length > 0 ? opened(scratchInput(files.chapters, 'ffmetadata')) : -1;
  return [
    ...[...PREAMBLE, '-copyts', ...inputs.flat()],
    ...(encoder ? copiedSegments({ ...run, video, encoder }) : copiedVideo(plan, video)),
    ...assembledAudio(plan, source, encoded),
    ...subtitles,
    // Bitstream filters make the cut. This only stops the reading, at a time on the source's own timeline.
    ...(last.isTrimmed && source >= 0
      ? ['-t', seconds(Math.max(0, last.source.timestamps.originMs) + last.span.endMs + 1000)]
      : []),
    ...tagArguments(plan, chapters),
    ...muxing(plan, run.outputPath),
    ...(encoder ? headersOutput(video.to.codec, files.headers) : []),
  ];
}
