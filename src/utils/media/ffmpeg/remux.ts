/** The command that copies joined recordings into one file whose timestamps never jump. */
import type { Remux } from '../source/facts';
import { inputArguments, PREAMBLE, probingAsFarAs, seconds } from './input';

type Joins = Remux['tracks'][number]['joins'];

const MUXERS: Record<Remux['muxer'], string[]> = {
  // Audio frames that share a PES packet share its timestamp, which would close a gap between them.
  mpegts: ['-pes_payload_size', '0', '-f', 'mpegts'],
  m2ts: ['-pes_payload_size', '0', '-mpegts_m2ts_mode', '1', '-f', 'mpegts'],
  vob: ['-f', 'vob'],
  flv: ['-f', 'flv'],
  // Matroska stores no DTS, and the demuxer's guess is wrong after a restart. FFmpeg would move B-frames to fit it.
  matroska: ['-bsf:v', 'setts=pts=PTS:dts=NOPTS', '-f', 'matroska'],
};

/** Audio that outlasts its recording's video overlaps the next recording's, and a muxer takes no DTS that runs back. */
const WITHOUT_OVERLAP = 'noise=drop=if(eq(dts,nopts),0,if(n*lte(dts,ld(0)),1,st(0,dts)*0))';

/** At a join's first packet it stores that recording's offset. A binary tree, as FFmpeg limits an expression's depth. */
function offsetAt(joins: Joins): string {
  const half = Math.floor(joins.length / 2);
  const { packet = 0, ms = 0 } = joins[half] ?? {};
  return half > 0
    ? `if(lt(N,${packet}),${offsetAt(joins.slice(0, half))},${offsetAt(joins.slice(half))})`
    : `if(eq(N,${packet}),st(0,${seconds(ms)}/TB-if(eq(DTS,NOPTS),PTS,DTS)),ld(0))`;
}

/** FFmpeg's own handling of a discontinuity depends on which tracks it reads, and can move the video by many frames. */
function closingGaps(joins: Joins): string[] {
  const moved = (time: string) =>
    `st(1,${offsetAt(joins)})*0+if(eq(${time},NOPTS),${time},${time}+ld(1))`;
  return joins.length > 0 ? [`setts=pts=${moved('PTS')}:dts=${moved('DTS')}`] : [];
}

export const remuxArguments = (url: string, remux: Remux, path: string): string[] => [
  ...[...PREAMBLE, ...probingAsFarAs(remux.lastTrackMs), '-copyts'],
  ...remux.tracks.flatMap(({ index, isAudio, joins }) => {
    const filters = [...closingGaps(joins), ...(isAudio ? [WITHOUT_OVERLAP] : [])];
    const escaped = filters.map(filter => filter.replaceAll(',', '\\,'));
    return filters.length > 0 ? [`-bsf:${index}`, escaped.join(',')] : [];
  }),
  // MPEG-TS marks the first packet after each join as corrupt. Elsewhere that is a crashed recording's torn last one.
  ...(['flv', 'matroska'].includes(remux.muxer) ? ['-fflags', '+discardcorrupt'] : []),
  ...inputArguments(url),
  ...remux.tracks.flatMap(({ index }) => ['-map', `0:${index}`]),
  ...['-c', 'copy', '-copyinkf:a', '-strict', 'unofficial', ...MUXERS[remux.muxer], `file:${path}`],
];
