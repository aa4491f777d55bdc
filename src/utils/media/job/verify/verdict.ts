import type { Route } from '../../ffmpeg/routes';

/**
 * `malformed`: not the planned tracks. `short`: time or frames are missing. `spoiled`: the video is not
 * the source's.
 */
export type Verdict = 'good' | 'malformed' | 'short' | 'spoiled' | 'bad-audio';

/** Software has seen every packet, and written every frame. Where the source's packets told otherwise, they were wrong. */
export const decodesFromStart = ({ plan, encoder, decoder }: Route): boolean =>
  (plan.clips ?? [plan]).every(({ seek }) => seek === null) &&
  !decoder &&
  (encoder ? !encoder.hardware : !plan.video);

export const worstOf = (verdicts: readonly Verdict[]): Verdict =>
  verdicts.find(verdict => verdict !== 'good') ?? 'good';
