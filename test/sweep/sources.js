// Sources that play. The upper half of each frame shows its number in bars, and the sound beeps.

import { clip } from '../support/clips';

export const BITS = 10;
export const SIZE = { width: 160, height: 96 };

const x264 = ({ bFrames, openGop, interlaced }) =>
  `-c:v libx264 -preset veryfast -crf 17 -bf ${bFrames} -x264-params scenecut=0:b-adapt=0:open-gop=${+openGop}` +
  (interlaced ? ':tff=1' : '');
const x265 = ({ bFrames, openGop }) =>
  `-c:v libx265 -preset ultrafast -crf 15 -x265-params log-level=none:pools=1:scenecut=0:rc-lookahead=8:bframes=${bFrames}:open-gop=${+openGop}`;
const mpeg =
  name =>
  ({ bFrames, interlaced }) =>
    `-c:v ${name} -q:v 3 -bf ${Math.min(2, bFrames)}${interlaced ? ' -flags +ildct+ilme' : ''}`;
const vpx = name => () => `-c:v ${name} -deadline realtime -cpu-used 8 -b:v 400k`;

const ENCODERS = {
  h264: x264,
  hevc: x265,
  /** With far more bits than it needs. */
  camera: source => x264(source).replace('-crf 17', '-qp 3'),
  mpeg4: mpeg('mpeg4'),
  mpeg2: mpeg('mpeg2video'),
  vp8: vpx('libvpx'),
  vp9: vpx('libvpx-vp9'),
  mjpeg: () => '-c:v mjpeg -q:v 4',
  wmv2: () => '-c:v wmv2 -q:v 3',
};

/** `timed`: it states each packet's time, so a track can begin late or have gaps. */
const FORMATS = {
  mp4: {
    codecs: 'h264 h264 h264 hevc hevc mpeg4',
    audioTracks: 'aac aac aac libopus',
    timed: true,
  },
  mov: { codecs: 'h264 h264 hevc mjpeg', audioTracks: 'aac aac pcm_s16le', timed: true },
  mkv: {
    codecs: 'h264 h264 hevc vp9',
    audioTracks: 'aac ac3 flac libopus libmp3lame',
    timed: true,
  },
  webm: { codecs: 'vp8 vp9', audioTracks: 'libopus libvorbis', timed: true },
  ts: { codecs: 'h264 h264 hevc mpeg2', audioTracks: 'aac ac3 mp2', timed: true },
  flv: { codecs: 'h264', audioTracks: 'aac', timed: true },
  avi: { codecs: 'mpeg4 mpeg4 h264 mjpeg', audioTracks: 'libmp3lame pcm_s16le ac3' },
  mpg: { codecs: 'mpeg2', audioTracks: 'mp2' },
  wmv: { codecs: 'wmv2', audioTracks: 'wmav2' },
  ogv: { codecs: 'vp8', audioTracks: 'libvorbis' },
};
const ENDINGS = [...Object.keys(FORMATS), 'mp4', 'mp4', 'mp4', 'mov', 'mov', 'mkv', 'ts', 'avi'];
const BROADCAST_RATES = [25, 30000 / 1001, 50];
const RATES = [...BROADCAST_RATES, 3, 12, 24000 / 1001, 24, 30, 30, 60, 100];
const HLG = 'setparams=color_primaries=bt2020:color_trc=arib-std-b67:colorspace=bt2020nc';

export function drawSource({ happens, between, oneOf }) {
  const ending = oneOf(ENDINGS);
  const { codecs, audioTracks, timed = false } = FORMATS[ending];
  const codec = oneOf(codecs.split(' '));
  const isQuickTime = ending === 'mp4' || ending === 'mov';
  const interlaced = ['h264', 'mpeg2'].includes(codec) && happens(0.15);
  const rate = oneOf(interlaced || codec === 'mpeg2' ? BROADCAST_RATES : RATES);
  const sound = happens(0.9) && oneOf(audioTracks.split(' '));
  const late = timed && sound && happens(0.25) && oneOf(['picture', 'sound']);
  const lateBy = Number(between(0.2, 1.8).toFixed(2));
  return {
    ending,
    codec,
    rate,
    seconds: oneOf([4, 5, 6]),
    gop: Math.max(1, Math.round(rate * oneOf([0.5, 1, 1, 2, 10]))),
    bFrames: rate > 3 ? oneOf([0, 2, 3]) : 0,
    openGop: happens(0.3),
    interlaced,
    hdr: codec === 'hevc' && happens(0.25),
    noisy: happens(0.2),
    pauses: timed && !interlaced && ending !== 'ts' && rate > 12 && happens(0.2),
    tickAFrame: isQuickTime && Number.isInteger(rate) && happens(0.3),
    rotation: isQuickTime && !interlaced && happens(0.3) && oneOf([90, 180, 270]),
    editListFrom: isQuickTime && !late && happens(0.2) && Number(between(0.2, 1.2).toFixed(2)),
    pictureFrom: late === 'picture' && lateBy,
    sound,
    soundFrom: late === 'sound' && lateBy,
    soundGap: timed && !isQuickTime && sound && happens(0.2),
    channels: oneOf([1, 2]),
    sampleRate: sound === 'libopus' ? 48000 : oneOf([44100, 48000]),
  };
}

/** Undoes the turn that a player will make. */
const TURNED_BACK = { 90: 'transpose=clock', 180: 'hflip,vflip', 270: 'transpose=cclock' };

function pictureGraph({ rate, seconds, noisy, hdr, interlaced, pauses, pictureFrom, rotation }) {
  const half = `${SIZE.width}x${SIZE.height / 2}`;
  const timing = `r=${Number.isInteger(rate) ? rate : `${Math.round(rate * 1001)}/1001`}:d=${seconds}`;
  const filters = [
    'vstack',
    pauses && "select='not(between(t,2,3.2)*mod(n,11))'",
    pictureFrom && `select='gte(t,${pictureFrom})'`,
    TURNED_BACK[rotation],
    interlaced && 'setfield=tff',
    hdr ? `format=yuv420p10le,${HLG}` : 'format=yuv420p',
  ];
  return [
    `color=s=${BITS}x2:${timing},geq=lum='16+219*mod(floor(N/2^X),2)':cb=128:cr=128,scale=${half}:flags=neighbor,setsar=1[bars]`,
    `testsrc2=s=${half}:${timing}${noisy ? ',noise=alls=40:allf=t' : ''}[scene]`,
    `[bars][scene]${filters.filter(Boolean).join(',')}`,
  ].join(';');
}

/** The beeps come ever faster, so that no shift puts one in another's place. */
const soundGraph = ({ seconds, sampleRate, soundFrom, soundGap }) =>
  [
    `aevalsrc='sin(5000*t)/2*lt(mod(t+t*t/20+0.6,1),0.14)':s=${sampleRate}:d=${seconds}`,
    soundFrom && `atrim=start=${soundFrom}`,
    soundGap && "aselect='not(between(t,2.4,3.1))'",
  ]
    .filter(Boolean)
    .join(',');

export function makeSource(source) {
  const { ending, codec, sound, rotation, editListFrom } = source;
  const name = `source.${ending}`;
  const muxing = [
    source.tickAFrame ? `-video_track_timescale ${source.rate}` : '',
    ending === 'avi' ? '-avoid_negative_ts disabled' : '',
  ];
  const file = clip(
    name,
    ['-filter_complex', pictureGraph(source)],
    `${ENCODERS[codec](source)} -g ${source.gop} -fps_mode vfr -threads 1`,
    sound
      ? ['-filter_complex', soundGraph(source), '-c:a', sound, '-ac', `${source.channels}`]
      : [],
    ...muxing,
  );
  // A cut without encoding hides the frames before it behind an edit list.
  const reading = [
    rotation ? `-display_rotation ${rotation}` : '',
    editListFrom ? `-ss ${editListFrom}` : '',
  ];
  return rotation || editListFrom
    ? clip(name, ...reading, ['-i', file], '-c copy', ...muxing)
    : file;
}
