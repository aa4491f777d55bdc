// The phone's codecs, played by software. What each takes is from FFmpeg's mediacodecenc.c and
// videotoolboxenc.c. The LGPL build has no HEVC encoder, so such a session runs on the GPL one.

const { Platform } = require('react-native');

const X265 = 'log-level=none:bframes=0:open-gop=0:info=0:pools=1';

const PLAYERS = {
  h264: { build: 'lgpl', options: ['libopenh264', '-rc_mode', 'bitrate', '-profile:v', 'high'] },
  vp9: { build: 'lgpl', options: ['libvpx-vp9', '-deadline', 'realtime', '-cpu-used', '8'] },
  hevc: {
    build: 'gpl',
    options: ['libx265', '-preset', 'ultrafast', '-dolbyvision', '0'].concat('-x265-params', X265),
    // The hardware writes none of the source's messages, such as its mastering data.
    packetFilters: ['filter_units=remove_types=39|40'],
  },
};

/** MediaCodec's decoder states its own colour tags, and FFmpeg has no Display P3 for it. */
const RETAGGED = 'setparams=color_primaries=bt709:color_trc=bt709:colorspace=bt709';
/** FFmpeg drops a last buffer that also carries end-of-stream, which some devices send. */
const LOSES_LAST_BUFFER =
  'setts=pts=PTS:dts=DTS:duration=eq(NEXT_PTS\\,NOPTS),noise=drop=eq(duration\\,1)';

const COUNT = /^[1-9]\d*$/;
const EIGHT_BITS = 'nv12|yuv420p';

const mediaCodec = codec => ({
  os: 'android',
  codec,
  pixelFormats: EIGHT_BITS,
  takes: { b: COUNT, g: COUNT, bf: /^0$/, bitrate_mode: /^(cq|vbr|cbr|cbr_fd)$/ },
});

const videoToolbox = (codec, pixelFormats, profile) => ({
  os: 'ios',
  codec,
  pixelFormats,
  takes: { b: COUNT, g: COUNT, bf: /^\d$/, profile, allow_sw: /^[01]$/, flags: /^\+cgop$/ },
});

const ENCODERS = {
  h264_mediacodec: mediaCodec('h264'),
  hevc_mediacodec: mediaCodec('hevc'),
  vp9_mediacodec: mediaCodec('vp9'),
  h264_videotoolbox: videoToolbox('h264', EIGHT_BITS, /^(baseline|main|high)$/),
  hevc_videotoolbox: videoToolbox('hevc', `${EIGHT_BITS}|p010le`, /^(main|main10)$/),
};

/** The options that may follow an encoder's, and are FFmpeg's own. */
const NOT_THE_ENCODERS =
  /^-(tag|bsf|map|map_metadata|metadata|filter_complex|frames|output_ts_offset|f|t)(:|$)/;

const valueOf = (args, option) => (args.includes(option) ? args[args.indexOf(option) + 1] : null);
const firstOutputAt = args => Math.max(0, args.indexOf('-i'));
const inputPart = args => args.slice(0, firstOutputAt(args));
const outputPart = args => args.slice(Math.max(0, args.lastIndexOf('-i')));

const decoderOf = args =>
  [valueOf(inputPart(args), '-c:v'), valueOf(args, '-hwaccel')].find(name =>
    /mediacodec|videotoolbox/.test(name),
  ) ?? null;
const encoderOf = args => valueOf(outputPart(args), '-c:v');
const isHardware = args => encoderOf(args) in ENCODERS;

const withoutPair = (args, at) => (at < 0 ? args : args.toSpliced(at, 2));

/** The arguments before the encoder's name, less those of a hardware decoder. */
function inSoftware(args) {
  const rest = withoutPair(args, args.indexOf('-hwaccel_output_format'));
  return withoutPair(rest, decoderOf(rest) ? rest.indexOf(decoderOf(rest)) - 1 : -1);
}

function refusal(name, options) {
  const { os, takes } = ENCODERS[name];
  if (os !== Platform.OS) {
    return { code: 8, log: `Unknown encoder '${name}'` };
  }
  const wrong = options.find(
    (option, i) => i % 2 === 0 && !takes[option.replace(/^-|:v$/g, '')]?.test(options[i + 1]),
  );
  return wrong && { code: 234, log: `[${name}] Error setting option ${wrong}: Invalid argument` };
}

/**
 * The same command, muxer included, with software where the hardware would be. The encoder may
 * `overshoot` by a factor, spoil its picture with a `filter` or its `packets` with a bitstream filter,
 * or take `more` options. What the decoder gives may pass through `decoded`.
 */
function played(args, { overshoot = 1, filter, packets, decoded, more = [] } = {}) {
  const name = encoderOf(args);
  const at = args.indexOf(name, firstOutputAt(args));
  const end = args.findIndex((arg, i) => i > at && NOT_THE_ENCODERS.test(arg));
  const options = args.slice(at + 1, end);
  const refused = refusal(name, options);
  if (refused) {
    return refused;
  }

  const { os, codec, pixelFormats } = ENCODERS[name];
  const { build, options: player, packetFilters = [] } = PLAYERS[codec];
  // FFmpeg converts what an encoder does not take, without a word.
  const given = [`format=${pixelFormats}`, filter].filter(Boolean).join(',');
  const before = args.slice(0, at).map((arg, i) => {
    if (args[i - 1] !== '-filter_complex') {
      return arg;
    }
    const decoding = [/mediacodec/.test(decoderOf(args)) && RETAGGED, decoded].filter(Boolean);
    const graph = arg
      .replace(/^\[0:\d+\]/, `$&${[...decoding, ''].join(',')}`)
      .replace(/scale_vt=(.*?),hwdownload/, 'scale=$1');
    // The picture stays the graph's first output, which alone gets the mastering data.
    return `[given]${given}[picture];${graph.replace('[picture]', '[given]')}`;
  });
  const after = args.slice(end);
  const filters = [
    ...packetFilters,
    'setts=pts=PTS:dts=DTS:duration=0',
    os === 'android' && LOSES_LAST_BUFFER,
    packets,
    valueOf(after, '-bsf:v'),
  ];
  return {
    build,
    args: [
      ...inSoftware(before),
      ...player,
      // Told no frame rate, the hardware assumes 30. x265 would go by the time base, and starve.
      ...(codec === 'hevc' && args.some(arg => arg.includes('strip_fps=1'))
        ? ['-x265-params', `${X265}:fps=30`]
        : []),
      ...(codec === 'hevc' && valueOf(options, '-bf') > 0
        ? ['-x265-params', `${X265}:bframes=${valueOf(options, '-bf')}`]
        : []),
      ...['-b:v', String(Math.round(valueOf(options, '-b:v') * overshoot))],
      ...['-g:v', valueOf(options, '-g:v') ?? '12'],
      ...['-bsf:v', filters.filter(Boolean).join(','), ...more],
      ...withoutPair(after, after.indexOf('-bsf:v')),
    ],
  };
}

/** A command that only decodes, with software in place of each hardware decoder. What those give may pass through `decoded`. */
function playedDecoders(args, { decoded } = {}) {
  const isDecoder = at => /^(\w+_mediacodec|videotoolbox)$/.test(args[at] ?? '');
  return {
    args: args
      .map((arg, i) =>
        decoded && args[i - 1] === '-filter_complex'
          ? arg.replace(/\[\d+:\w+\]/g, `$&${decoded},`)
          : arg,
      )
      .filter((_, i) => !isDecoder(i) && !isDecoder(i + 1)),
  };
}

module.exports = { playedDecoders, decoderOf, encoderOf, isHardware, played, valueOf };
