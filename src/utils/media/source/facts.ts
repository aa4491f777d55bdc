/**
 * What is read from a file, in the same way from a source and from an output. The schemas are
 * strict, and no text in them can name a path or a filter: the desktop host takes them from a page.
 */
import * as v from 'valibot';
import { CONTAINERS } from '../formats';

export const MAX_SIDE = 8192;
export const MAX_DURATION_MS = 24 * 3_600_000;
export const MAX_TITLE_CHARACTERS = 200;
export const COLOUR_TAG = /^[\w-]{0,40}$/;
/** FFmpeg's names, for both ffprobe and `-disposition`. `default` and `forced` have fields of their own. */
export const DISPOSITIONS = [
  'comment',
  'hearing_impaired',
  'visual_impaired',
  'original',
  'dub',
  'descriptions',
  'captions',
  'lyrics',
  'karaoke',
  'clean_effects',
] as const;

export const between = (min: number, max: number) =>
  v.pipe(v.number(), v.minValue(min), v.maxValue(max));
export const whole = (min: number, max: number) => v.pipe(between(min, max), v.integer());
export const Side = whole(2, MAX_SIDE);
export const Ms = between(0, MAX_DURATION_MS);
export const Amount = between(0, Number.MAX_SAFE_INTEGER);
/** A timestamp as the file states it. MPEG-TS's may begin anywhere. */
const TimestampMs = between(-Number.MAX_SAFE_INTEGER, Number.MAX_SAFE_INTEGER);
const Word = v.pipe(v.string(), v.regex(/^\w{0,40}$/));
const ColourTag = v.pipe(v.string(), v.regex(COLOUR_TAG));
/** Free text from the file. It goes only into an argument or a file of their own. */
const Title = v.pipe(v.string(), v.maxLength(MAX_TITLE_CHARACTERS), v.regex(/^\P{Cc}*$/u));

const OrientationSchema = v.strictObject({
  transposed: v.boolean(),
  flipX: v.boolean(),
  flipY: v.boolean(),
});

/** The largest frame of a shape, at a place from the left or the top. */
export const CropSchema = v.strictObject({
  shape: v.strictObject({ width: whole(1, MAX_SIDE), height: whole(1, MAX_SIDE) }),
  atPct: between(0, 100),
});

/** Where it was filmed, in ISO 6709, and with what. Only the keep preset writes them. */
export const TagsSchema = v.strictObject({
  place: v.nullable(Title),
  make: v.nullable(Title),
  model: v.nullable(Title),
});

/** HDR10's static metadata, in the order and units of its SEI. */
export const StaticHdrSchema = v.strictObject({
  /** Green, blue, red and white as x and y, then the most and the least luminance. */
  display: v.optional(v.pipe(v.array(whole(0, 2 ** 32)), v.length(10))),
  /** MaxCLL and MaxFALL. */
  light: v.optional(v.pipe(v.array(whole(0, 2 ** 32)), v.length(2))),
});

export type StaticHdr = v.InferOutput<typeof StaticHdrSchema>;

const PictureSchema = v.strictObject({
  /** As displayed: after cropping, pixel aspect and rotation. */
  width: Side,
  height: Side,
  /** The sample aspect ratio, before rotation. */
  pixelAspect: between(0, MAX_SIDE),
  /** The display matrix, as a transpose and then flips. */
  orientation: OrientationSchema,
  /** Set where the size and the orientation are those of a framing. `own` has the file's. */
  framed: v.optional(
    v.strictObject({
      own: v.strictObject({ width: Side, height: Side, orientation: OrientationSchema }),
      crop: v.nullable(CropSchema),
    }),
  ),
  /** `per-frame`: the header cannot tell, and each frame says whether it is interlaced. */
  scan: v.picklist(['progressive', 'interlaced', 'per-frame']),
  pixelFormat: Word,
  /** `tagged`: the file states its colours. The `untagged` ones are read as players would guess. */
  colour: v.picklist(['tagged', 'untagged-hd', 'untagged-sd', 'rgb']),
  /** The colour tags as FFmpeg names them, such as `bt709` or `arib-std-b67`. Empty where there is none. */
  tags: v.strictObject({ primaries: ColourTag, transfer: ColourTag, matrix: ColourTag }),
  hdr: v.nullable(
    v.strictObject({
      curve: v.picklist(['hlg', 'pq']),
      gamut: v.picklist(['bt2020', 'p3', 'bt709']),
    }),
  ),
  /** As far as the container states it. */
  staticHdr: v.optional(StaticHdrSchema),
  dolbyVision: v.boolean(),
  /** It has a plane for transparency, which may be opaque throughout. */
  alpha: v.boolean(),
  /** It has 360° projection metadata. */
  spherical: v.boolean(),
});

const track = {
  index: whole(0, 999),
  codec: Word,
  /** From the start of the file's timeline. */
  startMs: Ms,
  durationMs: Ms,
  bitrateBps: Amount,
};

export const VideoTrackSchema = v.strictObject({
  ...track,
  picture: PictureSchema,
  /** With a variable rate, the rate of the stretches that move. */
  frameRate: Amount,
  /** The frames that are shown. Null where only decoding or a whole read could count them. */
  frames: v.nullable(Amount),
  /** Some frames stay for much longer than others. */
  hasPauses: v.boolean(),
  /** The frames before the first keyframe, as in an MPEG-TS that was cut anywhere. They cannot be decoded. */
  leadInMs: Ms,
  /** An edit list hides frames that are in the file. */
  hidesFrames: v.boolean(),
  /** Every packet has a PTS. AVI's have none with B-frames, and only some of MPEG-PS's have one. */
  timed: v.boolean(),
  /** Frames are stored out of order. */
  hasBFrames: v.boolean(),
  /** Without a PTS, FFmpeg stamps a frame with the DTS of a later packet: by this much. */
  decoderDelayMs: Ms,
  /** Each field of an interlaced frame is a packet of its own. */
  fieldCoded: v.boolean(),
  /** The keyframes that have been seen, in order. There may be more. */
  keyframesMs: v.array(Ms),
  /** A keyframe's mean size, and the keyframes' share of the track's bytes. */
  keyframeBytes: Amount,
  keyframeShare: between(0, 1),
  /** The share of the seconds whose other frames take under a quarter of the mean bitrate. */
  quietShare: between(0, 1),
});

const labels = {
  /** An ISO 639 code, or empty. */
  language: Word,
  title: Title,
  /** It has the `default` disposition. */
  isDefault: v.boolean(),
  dispositions: v.array(v.picklist(DISPOSITIONS)),
};

export const AudioTrackSchema = v.strictObject({
  ...track,
  ...labels,
  /** Its place among all of the file's audio tracks, from 1. */
  number: whole(1, 999),
  /** HE-AAC or xHE-AAC, which hold in few bits what AAC-LC needs many for. */
  highEfficiency: v.boolean(),
  channels: whole(1, 999),
  /** `speakers` can be mixed down. In `ambisonic`, the first channel is omnidirectional, and serves as mono. */
  layout: v.picklist(['speakers', 'ambisonic', 'unknown']),
  sampleRate: Amount,
  /** It runs from time zero with no gap, in a profile that players have: a copy stays in step. */
  gapless: v.boolean(),
  /** Its timestamps keep running back, so it is timed by counting samples from the start. */
  badTimestamps: v.boolean(),
});

export const SubtitleTrackSchema = v.strictObject({
  index: track.index,
  codec: Word,
  ...labels,
  isForced: v.boolean(),
  /** `position`: text in which a drone or a dash cam logs where it is. `other`: bitmaps, or what cannot be decoded. */
  kind: v.picklist(['text', 'position', 'other']),
});

export const ChapterSchema = v.strictObject({ startMs: Ms, endMs: Ms, title: Title });

const RemuxSchema = v.strictObject({
  muxer: v.picklist(['mpegts', 'm2ts', 'vob', 'flv', 'matroska']),
  /** When the last track begins. FFmpeg has to probe as far as that. */
  lastTrackMs: Ms,
  tracks: v.array(
    v.strictObject({
      /** In the original. */
      index: track.index,
      isAudio: v.boolean(),
      /** The number of each recording's first packet, and the DTS that it gets. */
      joins: v.array(v.strictObject({ packet: Amount, ms: TimestampMs })),
    }),
  ),
});

/** The facts of the file as a whole. */
export const file = {
  container: v.picklist([...CONTAINERS, 'other']),
  sizeBytes: Amount,
  durationMs: Ms,
  /** ISO 8601, in UTC. */
  capturedAt: v.nullable(v.pipe(v.string(), v.isoTimestamp())),
  /** Its recorder stopped in the middle of a frame, and had stated no length. */
  unfinished: v.boolean(),
  timestamps: v.strictObject({
    /** The timestamp that the user sees as 0:00. */
    originMs: TimestampMs,
    /** `index` finds the keyframe before a time, `timestamp` (MPEG-TS and MPEG-PS) only some packet near it. */
    seeking: v.picklist(['index', 'timestamp', 'none']),
    /** MPEG-TS or MPEG-PS, which has no header or index. */
    mpegStream: v.boolean(),
    /** Set for joined recordings. Every track and time is then that of the copy which job/ordinary.ts makes. */
    remux: v.nullable(RemuxSchema),
  }),
};

const OneFileSchema = v.strictObject({
  ...file,
  video: v.nullable(VideoTrackSchema),
  /** The audio tracks that can be decoded. */
  audioTracks: v.array(AudioTrackSchema),
  /** There is footage, but no decoder for it. */
  videoUnreadable: v.boolean(),
  /** The audio tracks that cannot be decoded, such as Apple's spatial audio (`apac`). */
  unreadableAudio: v.array(v.picklist(['spatial', 'other'])),
  subtitles: v.array(SubtitleTrackSchema),
  chapters: v.array(ChapterSchema),
  /** The streams of attached fonts, which styled subtitles need. */
  fonts: v.array(track.index),
  tags: TagsSchema,
  /** `layered`: spatial, 3D or cinematic, with more than one video track or layer. `slow-motion`: a gallery slows it down. */
  special: v.nullable(v.picklist(['layered', 'slow-motion'])),
  /** Tracks of every kind, data too. */
  streams: Amount,
});

export const FactsSchema = v.strictObject({
  ...OneFileSchema.entries,
  /** Set where these are the facts of several files, played one after another: see `plan/join.ts`. */
  joined: v.optional(v.array(OneFileSchema)),
});

export type Facts = v.InferOutput<typeof FactsSchema>;
export type FileFacts = Pick<Facts, keyof typeof file>;
export type Remux = v.InferOutput<typeof RemuxSchema>;
export type VideoTrack = v.InferOutput<typeof VideoTrackSchema>;
export type AudioTrack = v.InferOutput<typeof AudioTrackSchema>;
export type SubtitleTrack = v.InferOutput<typeof SubtitleTrackSchema>;
export type Chapter = v.InferOutput<typeof ChapterSchema>;
export type Labels = Pick<AudioTrack, keyof typeof labels>;
export type Track = Pick<VideoTrack, keyof typeof track>;
export type Picture = VideoTrack['picture'];
export type Orientation = Picture['orientation'];
export type Crop = v.InferOutput<typeof CropSchema>;
export type Tags = v.InferOutput<typeof TagsSchema>;
export type Colour = Picture['colour'];
export type Hdr = NonNullable<Picture['hdr']>;

export interface Size {
  width: number;
  height: number;
}

export const endMs = (of: Track): number => of.startMs + of.durationMs;
export const shortSide = (size: Size): number => Math.min(size.width, size.height);
export const pixels = (size: Size): number => size.width * size.height;

/** The size and rotation that the file states, before the user's rotation or crop. */
export const unframed = (picture: Picture) => picture.framed?.own ?? picture;

/** The coded size after rotation. It differs from the displayed size where pixels are not square. */
export function storedSize({ width, height, pixelAspect, orientation }: Picture): Size {
  return orientation.transposed
    ? { width, height: Math.round(height / pixelAspect) }
    : { width: Math.round(width / pixelAspect), height };
}

/** Players take untagged video of this size for BT.709, and a smaller one for BT.601. */
export const isHd = (size: Size): boolean =>
  Math.max(size.width, size.height) >= 1280 || shortSide(size) > 576;

export const isRotated = ({ orientation }: Pick<Picture, 'orientation'>): boolean =>
  Object.values(orientation).includes(true);

/** 8-bit 4:2:0 in standard colour, which every player shows. */
export const isSdr420 = ({ pixelFormat, hdr }: Picture): boolean =>
  !hdr && (pixelFormat === 'yuv420p' || pixelFormat === 'yuvj420p');

export const bitDepth = ({ pixelFormat }: Picture): 8 | 10 =>
  /1[0246][lb]e$/.test(pixelFormat) ? 10 : 8;

/** There is audio, but no track of it can be decoded. */
export const audioUnreadable = ({ audioTracks, unreadableAudio }: Facts): boolean =>
  audioTracks.length === 0 && unreadableAudio.length > 0;

/** The time of the first frame that can be shown. */
export const firstFrameMs = (video: VideoTrack): number => video.startMs + video.leadInMs;

/** Frames a second over the whole track, pauses included. */
export const meanRate = (video: VideoTrack): number =>
  video.frames ? (video.frames * 1000) / video.durationMs : video.frameRate;
