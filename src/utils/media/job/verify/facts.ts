/** Holds an output's facts against the plan. An encoder's exit code proves nothing. */
import { WIDE_GAMUTS } from '../../ffmpeg/filters';
import type { Route } from '../../ffmpeg/routes';
import { formatOf, FORMATS } from '../../formats';
import { clipsOf } from '../../plan/clips';
import {
  audioMs,
  dropsFrames,
  outputAudio,
  outputVideo,
  planDurationMs,
  videoMs,
  type AudioPlan,
  type Plan,
  type VideoPlan,
} from '../../plan/plan';
import { endMs, isRotated, type AudioTrack, type Facts, type VideoTrack } from '../../source/facts';
import { decodesFromStart, worstOf, type Verdict } from './verdict';

/** Audio comes in whole packets, and a muxer may move a track on by the encoder's delay. */
const PACKING_MS = 70;
/** A copy of audio may lack a packet at its end, and some codecs' are long. */
const LONGEST_PACKET_MS = 130;

/** How much of a source may fail to decode before it counts as incomplete. */
const damageMs = (plan: Plan) => 500 + planDurationMs(plan) * 0.01;

/** A shortcut is held to the frame on a trim. A whole source may have a few frames that do not decode. */
function slackMs(route: Route): number {
  const { plan } = route;
  const frameMs = plan.video ? 1000 / plan.video.to.frameRate : 0;
  const wholeMs = plan.isTrimmed ? 0 : Math.min(1000, Math.max(80, planDurationMs(plan) * 0.01));
  return PACKING_MS + 2 * frameMs + (decodesFromStart(route) ? damageMs(plan) : wholeMs);
}

function hasPlannedVideo(
  { container, isJoin }: Plan,
  video: VideoPlan,
  { codec, picture }: VideoTrack,
): boolean {
  const wanted = outputVideo(video);
  const { holds } = FORMATS[container];
  const own = video.from.picture;
  const keepsPrimaries =
    own.colour === 'tagged' &&
    !own.hdr &&
    !own.alpha &&
    !isJoin &&
    WIDE_GAMUTS.includes(own.tags.primaries) &&
    codec !== 'mpeg4';
  return (
    codec === wanted.codec &&
    picture.width === wanted.width &&
    picture.height === wanted.height &&
    picture.hdr?.curve === wanted.hdr?.curve &&
    // A Display P3 source that comes out as BT.709 has the same pixels, and looks pale.
    (!keepsPrimaries || picture.tags.primaries === own.tags.primaries) &&
    (video.copy
      ? JSON.stringify(picture.orientation) === JSON.stringify(own.orientation)
      : !isRotated(picture)) &&
    (video.copy
      ? picture.pixelFormat === own.pixelFormat &&
        (picture.spherical || !own.spherical || !holds.includes('spherical'))
      : picture.pixelFormat === (video.to.bitDepth === 10 ? 'yuv420p10le' : 'yuv420p') &&
        picture.pixelAspect === 1)
  );
}

/** By how many frames the output is over, or under if negative. Zero where that cannot be told. */
function surplusFrames(route: Route, video: VideoPlan, made: VideoTrack): number {
  const { plan, encoder } = route;
  const { from, frames } = video;
  // An output's packets are not decoded to tell fields from frames.
  const count =
    made.frames !== null && made.fieldCoded && !from.fieldCoded ? 2 * made.frames : made.frames;
  const regridded =
    encoder &&
    (clipsOf(plan).some(clip => clip.video && dropsFrames(clip.video)) ||
      FORMATS[plan.container].constantFrameRate);
  if (count === null || (decodesFromStart(route) && (regridded || frames.count === null))) {
    return 0;
  }
  if (regridded || frames.count === null) {
    // A steady source still has to fill its time.
    const { frameRate } = outputVideo(video);
    const due = from.hasPauses ? 0 : ((frames.lastMs - frames.firstMs) * frameRate) / 1000;
    return Math.min(0, count + 2 - due * 0.7);
  }
  const surplus = count - frames.count;
  if (plan.isTrimmed && !decodesFromStart(route)) {
    return surplus;
  }
  const excused = ((slackMs(route) + from.leadInMs) * from.frameRate) / 1000;
  return Math.min(0, surplus + (encoder ? excused : 0));
}

function judgeVideo(route: Route, video: VideoPlan, made: VideoTrack): Verdict {
  const { plan, encoder } = route;
  const slack = slackMs(route);
  const lateMs = made.startMs - (encoder ? 0 : video.frames.firstMs - plan.span.startMs);
  const overMs = endMs(made) - videoMs(plan);
  const surplus = surplusFrames(route, video, made);
  const hides = made.hidesFrames && (plan.isTrimmed || encoder);
  const strays = !decodesFromStart(route) && (lateMs > slack || overMs > slack || surplus > 0);
  if (!hasPlannedVideo(plan, video, made) || made.leadInMs > 0 || hides || strays) {
    return 'malformed';
  }
  return overMs < -slack || surplus < 0 ? 'short' : 'good';
}

function judgeAudio(route: Route, audio: AudioPlan, made: AudioTrack | undefined): Verdict {
  const { plan } = route;
  const wanted = outputAudio(audio);
  if (!made) {
    return 'bad-audio';
  }
  const slack =
    slackMs(route) + Math.max(2_048_000 / made.sampleRate, audio.copy ? LONGEST_PACKET_MS : 0);
  const overMs = endMs(made) - audioMs(plan, audio);
  const trusted = !audio.copy && (plan.seek === null || !!plan.clips);
  if (
    made.codec !== wanted.codec ||
    made.channels !== wanted.channels ||
    made.sampleRate !== wanted.sampleRate ||
    (overMs > slack && !(trusted && decodesFromStart(route))) ||
    (audio.copy &&
      made.startMs - (audio.beginsByMs - plan.span.startMs) > LONGEST_PACKET_MS + PACKING_MS) ||
    // A copy is judged by its packets, and those of silence are tiny. A container's own bytes are a few kbps.
    (audio.copy && !plan.video?.copy && made.bitrateBps < wanted.bitrateBps / 2 - 4000) ||
    // Squeezed timestamps can hide audio that is too long. Only a moov box shows that at a glance.
    (FORMATS[plan.container].hasMoov && !audio.copy && !made.gapless) ||
    (plan.container === 'mp3' && Math.abs(made.bitrateBps / wanted.bitrateBps - 1) > 0.15)
  ) {
    return 'bad-audio';
  }
  return overMs > -Math.max(slack, trusted ? PACKING_MS + damageMs(plan) : 0)
    ? 'good'
    : trusted
      ? 'short'
      : 'bad-audio';
}

function hasPlannedTracks(plan: Plan, output: Facts): boolean {
  const { container, video, audioTracks, subtitles, chapters, fonts } = plan;
  // MP4 keeps its chapters in a track.
  const chapterTracks = chapters.length > 0 && FORMATS[container].hasMoov ? 1 : 0;
  return (
    formatOf(output.container)?.demuxer === FORMATS[container].demuxer &&
    (video === null) === (output.video === null) &&
    output.streams <=
      Number(video !== null) +
        audioTracks.length +
        subtitles.length +
        fonts.length +
        chapterTracks &&
    output.subtitles.length >= subtitles.filter(({ hasCues }) => hasCues).length &&
    output.chapters.length === chapters.length
  );
}

export function judgeFacts(route: Route, output: Facts): Verdict {
  const { video, audioTracks } = route.plan;
  return worstOf([
    hasPlannedTracks(route.plan, output) ? 'good' : 'malformed',
    video && output.video ? judgeVideo(route, video, output.video) : 'good',
    ...audioTracks.map((audio, i) => judgeAudio(route, audio, output.audioTracks[i])),
  ]);
}
