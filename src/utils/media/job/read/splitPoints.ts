import { seekFor } from '../../ffmpeg/input';
import { piecesOf } from '../../plan/clips';
import { checkedSpan, lengthMs, type Span } from '../../plan/span';
import { MOST_POINTS, spaced, SplitPointFinder, type SplitPoint } from '../../plan/splitPoints';
import { videoOf } from '../../plan/video';
import { endMs, firstFrameMs, type Facts } from '../../source/facts';
import { withOrdinarySource } from '../ordinary';
import { readerAt, type Reader } from '../platform';
import { readPackets } from './packets';

/** Reads the size of every frame of a span, once, and keeps few of them. A null span is the whole video. */
export async function readSplitPoints(
  reader: Reader,
  source: Facts,
  asked: Span | null,
): Promise<SplitPoint[]> {
  const { durationMs, joined } = source;
  const span = asked ? checkedSpan(asked, durationMs) : { startMs: 0, endMs: durationMs };
  if (!joined) {
    return readPoints(reader, source, span);
  }
  const points: SplitPoint[] = [];
  for (const { input, facts, offsetMs, span: part } of piecesOf(source, span, [])) {
    const video = videoOf(facts);
    const own = part ?? { startMs: firstFrameMs(video), endMs: endMs(video) };
    const { bytes: before = 0 } = points.pop() ?? {};
    const found = await readPoints(readerAt(reader, input), facts, own);
    points.push(
      ...found.map(({ ms, on, bytes }) => ({
        on,
        ms: Math.max(0, ms + offsetMs),
        bytes: bytes + before,
      })),
    );
  }
  return spaced(points, lengthMs(span) / MOST_POINTS);
}

async function readPoints(reader: Reader, source: Facts, span: Span): Promise<SplitPoint[]> {
  const video = videoOf(source);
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
