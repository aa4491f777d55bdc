import { seekFor } from '../../ffmpeg/input';
import { SplitPointFinder, type SplitPoint } from '../../plan/splitPoints';
import { videoOf } from '../../plan/video';
import { checkedSpan, type Span } from '../../plan/span';
import type { Facts } from '../../source/facts';
import { withOrdinarySource } from '../ordinary';
import type { Reader } from '../platform';
import { readPackets } from './packets';

/** Reads the size of every frame of a span, once, and keeps few of them. A null span is the whole video. */
export async function readSplitPoints(
  reader: Reader,
  source: Facts,
  asked: Span | null,
): Promise<SplitPoint[]> {
  const video = videoOf(source);
  const { durationMs } = source;
  const span = asked ? checkedSpan(asked, durationMs) : { startMs: 0, endMs: durationMs };
  const finder = new SplitPointFinder(video, span);
  const seekMs = seekFor(source, video, span.startMs);
  await withOrdinarySource(reader, source, ordinary =>
    readPackets(ordinary, source, seekMs, span.endMs, (packet, index) => {
      if (index === video.index) {
        finder.add(packet);
      }
    }),
  );
  return finder.points;
}
