import { SplitPointFinder } from '../../src/utils/media/plan/splitPoints';

/** The cut points of steady frames, as if they had been read. `busy` scales the size of a frame at a time. */
export function splitPointsOf({ video, durationMs }, { gop = 60, busy = () => 1 } = {}) {
  const finder = new SplitPointFinder(video, { startMs: 0, endMs: durationMs });
  for (let frame = 0; frame < video.frames; frame += 1) {
    const ms = (frame * 1000) / video.frameRate;
    const size = (video.bitrateBps / 8 / video.frameRate) * busy(ms);
    finder.add({ ms, size, key: frame % gop === 0, untimed: false });
  }
  return finder.points;
}
