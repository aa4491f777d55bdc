/** Where recordings were joined end to end, their clock jumps. The picture closes each gap, and the sound moves with it. */
import { minOf } from '../numbers';
import type { Fields } from './fields';
import type { ProbeReport } from './report';
import { chooseStreams } from './streams';
import type { Jump } from './timeline';

/** A recording's sound ends within this many seconds of its picture. */
const MOST_APART = 5;

/** Whether all tracks start again, as often as the picture does. After a stray packet the clock would leap straight back. */
export function isJoined(report: ProbeReport): boolean {
  const { video, audioTracks } = chooseStreams(report);
  if (!video) {
    return false;
  }
  const { restarts, longestGap } = report.timeline(video);
  return (
    longestGap < restarts.seconds / restarts.count / 2 &&
    audioTracks.every(audio => report.timeline(audio).restarts.count === restarts.count)
  );
}

/** A track's jumps, each with the offset that keeps it in step with the picture. */
export function jumpsOf(report: ProbeReport, stream: Fields): Jump[] {
  const { jumps } = report.timeline(stream);
  const picture = jumps.length > 0 && chooseStreams(report).video;
  const offsets = picture ? report.timeline(picture).jumps.map(({ offset }) => offset) : [];
  let drift = 0;
  return jumps.map(jump => {
    const own = jump.offset + drift;
    const apart = (offset: number) => Math.abs(offset - own);
    const least = Math.min(MOST_APART, minOf(offsets, apart));
    const offset = offsets.find(each => apart(each) === least) ?? own;
    drift = offset - jump.offset;
    return { ...jump, offset };
  });
}
