import * as v from 'valibot';
import type { JobDetails } from './details';

/** Why the keep preset leaves a video as it is. */
const KEEP_CODES = [
  'KEEP_SMALL',
  'KEEP_NO_HEVC',
  'KEEP_HDR',
  'KEEP_360',
  'KEEP_LAYERED',
  'KEEP_TRANSPARENT',
  'KEEP_SLOW_MOTION',
  'KEEP_PICTURE',
  'KEEP_TRACKS',
  'KEEP_UNCHECKED',
  'KEEP_FORMAT',
  'KEEP_COPY',
  'KEEP_CAPTIONS',
  'KEEP_EMBEDDED',
  'KEEP_OFFSETS',
  'KEEP_DAMAGED',
] as const;

/** Stored history holds these, so none is ever renamed or removed. `text/messages.ts` has the words. */
export const FAILURE_CODES = [
  // The source
  'UNREADABLE',
  'EMPTY',
  'PHOTO',
  'NO_PICTURE',
  'DRM',
  'LIST_OF_FILES',
  'DOLBY_VISION_5',
  'INCOMPLETE',
  'TOO_LARGE',
  'NO_SOUND',
  'SOUND_UNREADABLE',
  'SOURCE_GONE',
  'SOURCE_CHANGED',
  'READ_TOO_SLOW',
  'SAME_NAME',
  'IS_FOLDER',
  'SOURCE_NOT_KEPT',
  // The request
  'NO_SUCH_TRACK',
  'SPAN_OUTSIDE',
  'SPAN_TOO_SHORT',
  'WONT_FIT',
  'TOO_MANY',
  ...KEEP_CODES,
  // The job
  'OVER_ESTIMATE',
  'NO_STORAGE',
  'FILE_TOO_BIG',
  'FOLDER_GONE',
  'ENCODER_UNAVAILABLE',
  'STALLED',
  'ENGINE_STOPPED',
  'ENGINE_UNAVAILABLE',
  'BUSY',
  'INTERRUPTED',
  'CANCELLED',
  'UNEXPECTED',
] as const;

export type FailureCode = (typeof FAILURE_CODES)[number];

/** For stored codes. Versions up to 3 wrote `LEFT_` for `KEEP_`. */
export const StoredCodeSchema = v.pipe(
  v.string(),
  v.transform(code => code.replace(/^LEFT_/, 'KEEP_')),
  v.picklist(FAILURE_CODES),
);

export type KeepCode = (typeof KEEP_CODES)[number];

/** Nothing went wrong: the video is best kept as it is. */
export const isLeftAsItIs = (code: FailureCode): boolean => KEEP_CODES.some(each => each === code);

const PASSING: readonly FailureCode[] = [
  'READ_TOO_SLOW',
  'NO_STORAGE',
  'FOLDER_GONE',
  'STALLED',
  'ENGINE_STOPPED',
  'ENGINE_UNAVAILABLE',
  'BUSY',
  'INTERRUPTED',
  'UNEXPECTED',
];

/** Whether the same order may end otherwise when it is tried again. */
export const canRetry = (code: FailureCode): boolean => PASSING.includes(code);

/** For a size limit that is refused: what would fit. `longestMs` is null if not even the shortest span would. */
export const FitSchema = v.object({
  limitBytes: v.number(),
  smallestBytes: v.number(),
  longestMs: v.nullable(v.number()),
});

export type Fit = v.InferOutput<typeof FitSchema>;

/** The one error type that reaches users. `detail` is for developers, and is never stored. */
export class Failure extends Error {
  /** Set on the failure of a job that had begun. Unlike `detail`, it may be stored and shown. */
  details?: JobDetails;
  /** In a join: the place of the video that is at fault, from 0. */
  input?: number;

  constructor(
    readonly code: FailureCode,
    readonly detail = '',
    readonly fit?: Fit,
  ) {
    super(code);
  }
}

/** As Node, iOS and Android put them in a message. A video may be called "Color Out of Space". */
const FILE_NAMES = / '[^]*'$|“[^”]*”|(^|[ :=])\/[^]*?(: |, | \((?=[^(]*$)|$)/g;

/** FFmpeg, Node, SQLite and the phones' file APIs tell of a failed write only in their own words. */
export function writeFault(message: string): FailureCode | undefined {
  const text = message.replace(FILE_NAMES, ' ');
  if (
    /no space left|ENOSPC|EDQUOT|quota exceeded|disk is full|enough space|out of space/i.test(text)
  ) {
    return 'NO_STORAGE';
  }
  return /: File too large|EFBIG|SIGXFSZ/.test(text) ? 'FILE_TOO_BIG' : undefined;
}

export function asFailure(error: unknown): Failure {
  if (error instanceof Failure) {
    return error;
  }
  const detail = String(error);
  return new Failure(writeFault(detail) ?? 'UNEXPECTED', detail);
}

/** Marks which of a join's videos an error came from. */
export const inInput = (error: unknown, input: number): Failure =>
  Object.assign(asFailure(error), { input });
