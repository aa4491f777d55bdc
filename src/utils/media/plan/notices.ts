/** All that the user should know of a plan before the start. */
import { FORMATS } from '../formats';
import { noticesAmong, type Notice } from '../notices';
import { shortSide } from '../source/facts';
import { isDulled } from './audioBits';
import { clipsOf } from './clips';
import { estimatedBytes, willSuffer } from './estimate';
import { dropsFrames, outputAudio, outputVideo, type Plan, type VideoPlan } from './plan';

function videoNotices(plan: Plan, video: VideoPlan): Notice[] {
  const { picture } = video.from;
  const { holds, writes } = FORMATS[plan.container];
  const { hdr, codec } = outputVideo(video);
  const keeps = (what: 'spherical' | 'dolbyVision') => video.copy && holds.includes(what);
  const keepsFormat = plan.purpose === 'length' && plan.container === plan.source.container;
  return noticesAmong(
    picture.hdr && !hdr && { code: keepsFormat ? 'NO_HDR_ENCODER' : 'TONE_MAPPED' },
    keepsFormat && video.from.codec === 'hevc' && codec !== 'hevc' && { code: 'NO_HEVC_ENCODER' },
    picture.dolbyVision &&
      !keeps('dolbyVision') &&
      hdr && { code: 'DOLBY_VISION_LOST', curve: hdr.curve },
    hdr &&
      !video.copy &&
      !picture.dolbyVision &&
      video.inFrames.dynamicHdr && { code: 'DYNAMIC_HDR_LOST' },
    !video.copy && video.inFrames.captions && { code: 'CAPTIONS_LOST' },
    video.inFrames.date && !plan.source.capturedAt && { code: 'DATE_LOST' },
    picture.spherical && !keeps('spherical') && { code: 'PROJECTION_LOST' },
    picture.alpha && !video.copy && { code: 'ALPHA_LOST' },
    !video.copy &&
      dropsFrames(video) && {
        code: 'FRAME_RATE_LOWERED',
        frameRate: Math.round(video.to.frameRate),
      },
    plan.purpose === 'format' && codec !== writes.video && { code: 'CODEC_COPIED', codec },
  );
}

function audioNotices({ audioTracks, leftOut, limitBytes }: Plan): Notice[] {
  const downmixed = audioTracks.find(audio =>
    audio.from.some(
      ({ channels, layout }) => layout !== 'ambisonic' && channels > outputAudio(audio).channels,
    ),
  );
  const mixed = audioTracks.find(({ from }) => from.length > 1)?.from.map(({ number }) => number);
  const used = audioTracks.flatMap(({ from }) => from);
  const count = used.length + leftOut.audioTracks;
  return noticesAmong(
    mixed
      ? { code: 'AUDIO_MIXED', count, tracks: mixed }
      : leftOut.audioTracks > 0 &&
          used[0] && { code: 'ONE_AUDIO_TRACK', count, track: used[0].number },
    downmixed && {
      code: 'DOWNMIXED',
      from: Math.max(...downmixed.from.map(({ channels }) => channels)),
      to: downmixed.to.channels,
    },
    leftOut.spatialAudio && { code: 'SPATIAL_AUDIO_LOST' },
    leftOut.unreadableAudio > 0 && {
      code: 'UNREADABLE_AUDIO_LOST',
      count: leftOut.unreadableAudio,
    },
    limitBytes !== null &&
      audioTracks.some(({ copy, from, to }) => !copy && isDulled(from[0], to)) && {
        code: 'AUDIO_DULLED',
      },
  );
}

const otherNotices = ({ source, container, isTrimmed, leftOut, subtitles }: Plan): Notice[] =>
  noticesAmong(
    source.unfinished &&
      !isTrimmed && { code: 'UNFINISHED_RECORDING', durationMs: source.durationMs },
    leftOut.subtitles > 0 && {
      code: subtitles.length > 0 ? 'SOME_SUBTITLES_LOST' : 'SUBTITLES_LOST',
    },
    // FFmpeg's MP4 and MOV muxer enables the first track of a kind if none is.
    FORMATS[container].hasMoov &&
      subtitles.length > 0 &&
      !subtitles.some(({ from }) => from.isDefault) && { code: 'SUBTITLES_TURNED_ON' },
    leftOut.positionSubtitles && { code: 'POSITION_SUBTITLES_LOST' },
    leftOut.chapters && { code: 'CHAPTERS_LOST' },
  );

function sizeNotices(plan: Plan): Notice[] {
  const { video, source, limitBytes, fixedResolution } = plan;
  if (!video || video.copy) {
    const fits = fixedResolution ? 'PARTS_FIT_ALREADY' : 'FITS_ALREADY';
    return [{ code: limitBytes === null ? 'ALREADY_SMALL' : fits }];
  }
  const suffers = willSuffer(plan);
  if (limitBytes !== null) {
    const tiny = shortSide(video.to) < Math.min(360, shortSide(video.from.picture) - 2);
    return noticesAmong(
      (tiny || suffers) && { code: fixedResolution ? 'POOR_IN_PARTS' : 'POOR_UNDER_LIMIT' },
    );
  }
  const share = estimatedBytes(plan) / source.sizeBytes;
  return noticesAmong(
    share > 0.9
      ? { code: share > 1 ? 'LARGER' : 'LITTLE_TO_SAVE' }
      : video.raisedFor === 'picture' && !suffers && { code: 'BITRATE_RAISED' },
    video.raisedFor === 'tenth' && { code: 'SAVING_CAPPED' },
    suffers && { code: 'POOR_BITRATE' },
  );
}

const lossesOf = (plan: Plan): Notice[] => [
  ...(plan.video ? videoNotices(plan, plan.video) : []),
  ...audioNotices(plan),
  ...otherNotices(plan),
];

export function noticesOf(plan: Plan): Notice[] {
  // What a clip loses is known from its own source, and what a limit does to the audio from the whole.
  const losses = plan.clips
    ? [...clipsOf(plan).flatMap(lossesOf), ...audioNotices(plan)]
    : lossesOf(plan);
  return [
    ...losses.filter(({ code }, i) => losses.findIndex(first => first.code === code) === i),
    ...(plan.purpose === 'saving' ? sizeNotices(plan) : []),
  ];
}
