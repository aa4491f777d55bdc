import type { SessionEnd } from '../sessions';

/** FFmpeg's exit code when more frames failed to decode than `-max_error_rate` allows. */
const TOO_MANY_BAD_FRAMES = 69;

/** Why a step gave nothing. `failed`: FFmpeg gave up. `crashed`: it died. */
export interface Fault {
  verdict: 'short' | 'too-big' | 'failed' | 'crashed' | 'stalled';
  log: string;
  /** Of an encoding that was ended early: the size that it was heading for. */
  sizeBytes?: number;
}

/** Null if FFmpeg says that it did its work. */
export function faultOf({ code, signal, stopped, log }: SessionEnd): Fault | null {
  const verdict =
    code === TOO_MANY_BAD_FRAMES ? 'short' : stopped ? 'stalled' : signal ? 'crashed' : 'failed';
  return code === 0 ? null : { verdict, log };
}
