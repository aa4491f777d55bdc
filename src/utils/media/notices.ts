import * as v from 'valibot';

/**
 * What a user should know of an output. `hdr`, `loss` and `tracks` are losses, and `poor` warns of the
 * quality. A form puts the way out beside the words by these kinds. Stored history holds the codes, so
 * none is ever renamed. `text/notices.ts` has the sentences.
 */
const KINDS = {
  TONE_MAPPED: 'hdr',
  NO_HDR_ENCODER: 'hdr',
  NO_HEVC_ENCODER: 'hdr',
  DOLBY_VISION_LOST: 'loss',
  DYNAMIC_HDR_LOST: 'loss',
  CAPTIONS_LOST: 'loss',
  DATE_LOST: 'loss',
  PROJECTION_LOST: 'loss',
  ALPHA_LOST: 'loss',
  FRAME_RATE_LOWERED: 'loss',
  CODEC_COPIED: 'codec',
  AUDIO_MIXED: 'tracks',
  ONE_AUDIO_TRACK: 'tracks',
  DOWNMIXED: 'loss',
  SPATIAL_AUDIO_LOST: 'loss',
  UNREADABLE_AUDIO_LOST: 'loss',
  AUDIO_DULLED: 'loss',
  UNFINISHED_RECORDING: 'loss',
  SUBTITLES_LOST: 'loss',
  SOME_SUBTITLES_LOST: 'loss',
  SUBTITLES_TURNED_ON: 'loss',
  POSITION_SUBTITLES_LOST: 'loss',
  CHAPTERS_LOST: 'loss',
  ALREADY_SMALL: 'size',
  FITS_ALREADY: 'size',
  PARTS_FIT_ALREADY: 'size',
  LARGER: 'size',
  LITTLE_TO_SAVE: 'size',
  BITRATE_RAISED: 'size',
  SAVING_CAPPED: 'tenth',
  POOR_UNDER_LIMIT: 'poor',
  POOR_IN_PARTS: 'poor',
  POOR_BITRATE: 'poor',
} as const;

type Code = keyof typeof KINDS;

const valued = <C extends Code, Values extends v.ObjectEntries>(code: C, values: Values) =>
  v.object({ code: v.literal(code), ...values });

const WITH_VALUES = [
  valued('DOLBY_VISION_LOST', { curve: v.picklist(['hlg', 'pq']) }),
  valued('FRAME_RATE_LOWERED', { frameRate: v.number() }),
  valued('CODEC_COPIED', { codec: v.string() }),
  valued('AUDIO_MIXED', { count: v.number(), tracks: v.array(v.number()) }),
  valued('ONE_AUDIO_TRACK', { count: v.number(), track: v.number() }),
  valued('DOWNMIXED', { from: v.number(), to: v.number() }),
  valued('UNREADABLE_AUDIO_LOST', { count: v.number() }),
  valued('UNFINISHED_RECORDING', { durationMs: v.number() }),
] as const;

type BareCode = Exclude<Code, v.InferOutput<(typeof WITH_VALUES)[number]>['code']>;

const BARE_CODES = Object.keys(KINDS).filter((code): code is BareCode =>
  WITH_VALUES.every(({ entries }) => entries.code.literal !== code),
);

export const NoticeSchema = v.variant('code', [
  ...WITH_VALUES,
  v.object({ code: v.picklist(BARE_CODES) }),
]);

export type Notice = v.InferOutput<typeof NoticeSchema>;
export type NoticeKind = (typeof KINDS)[Code];

export const kindOf = ({ code }: Notice): NoticeKind => KINDS[code];

export const isLoss = (notice: Notice): boolean =>
  ['hdr', 'loss', 'tracks'].includes(kindOf(notice));

/** Takes a list in which each notice stands behind its condition. */
export const noticesAmong = (...all: (Notice | false | null | undefined)[]): Notice[] =>
  all.filter(notice => !!notice);
