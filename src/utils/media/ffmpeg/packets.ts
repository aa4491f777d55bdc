/** Bitstream filters that cut a copied track. Their times are FFmpeg's. */
import { lengthMs, type Span } from '../plan/span';
import { minus, seconds } from './input';

/** Drops the packets that begin outside two times. */
export const keptBetween = (fromMs: number, toMs: number): string =>
  `noise=drop=not(between(pts*tb\\,${seconds(fromMs)}\\,${seconds(toMs)}))`;

/** Drops the packets of which any part lies outside two times. */
export const keptWithin = (fromMs: number, toMs: number): string =>
  `noise=drop=lt(pts*tb\\,${seconds(fromMs)})+gt((pts+duration)*tb\\,${seconds(toMs)})`;

/** Makes `originMs` time zero. */
export function shiftedBack(originMs: number): string[] {
  const shifted = (time: string) =>
    `if(eq(${time}\\,NOPTS)\\,${time}\\,${time}${minus(originMs)}/TB)`;
  return originMs === 0 ? [] : [`setts=pts=${shifted('PTS')}:dts=${shifted('DTS')}`];
}

/** Keeps the cues that show within these spans, cuts them to those, and closes the gaps between. */
export function cuesWithin(kept: readonly Span[]): string[] {
  const moved = (time: string) =>
    `(${kept.map(span => `clip(${time}${minus(span.startMs)}\\,0\\,${seconds(lengthMs(span))})`).join('+')})`;
  // A cue that is a picture, as in PGS, may have no duration, and lasts until the next one.
  const shows = `gt(${moved('(pts+max(duration\\,0))*tb+eq(duration\\,0)/500')}-${moved('pts*tb')}\\,0.001)`;
  return [
    `noise=drop=not(${shows})`,
    `setts=ts=${moved('PTS*TB')}/TB:duration=(${moved('(PTS+DURATION)*TB')}-${moved('PTS*TB')})/TB`,
  ];
}
