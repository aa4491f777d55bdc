/** A movie whose one track is a list of byte ranges. By copying that track, FFmpeg reads those ranges. */
import { box, fullBox, lengthOf, uint, type Range } from './boxes';
import { offsetsBox, sizesBox } from './samples';

/** FFmpeg holds each sample in memory, and queues a few. */
const MOST_SAMPLE_BYTES = 2 ** 20;

/** Neighbours are joined, and long ranges split. */
function asSamples(ranges: readonly Range[]): Range[] {
  const samples: Range[] = [];
  for (const { start, end } of ranges) {
    for (let at = start; at < end;) {
      const last = samples.at(-1);
      const joins = last?.end === at && lengthOf(last) < MOST_SAMPLE_BYTES;
      const sample = joins ? last : { start: at, end: at };
      at = sample.end = Math.min(end, sample.start + MOST_SAMPLE_BYTES);
      samples.push(...(joins ? [] : [sample]));
    }
  }
  return samples;
}

const numbers = (...values: number[]) => values.map(value => uint(value)).join('');

function indexOf(samples: readonly Range[], baseBytes: number): string {
  const { length } = samples;
  const stbl = [
    // FFmpeg copies GoPro's `gpmd` as plain data.
    fullBox('stsd', 0, uint(1) + box('gpmd', numbers(0, 1, 0))),
    fullBox('stts', 0, numbers(1, length, 1)),
    fullBox('stsc', 0, numbers(1, 1, 1, 1)),
    sizesBox(samples.map(lengthOf)),
    offsetsBox(
      'co64',
      samples.map(({ start }) => baseBytes + start),
    ),
  ];
  const mdia = [
    fullBox('mdhd', 0, numbers(0, 0, 1000, length, 0)),
    fullBox('hdlr', 0, `${uint(0)}meta${numbers(0, 0, 0, 0)}`),
    box('minf', box('stbl', stbl.join(''))),
  ];
  // An mdat of size zero runs to the end, so no box of what follows is taken for this movie's.
  return `${box('moov', box('trak', box('mdia', mdia.join(''))))}${uint(0)}mdat`;
}

/** The ranges are counted from the end of what this gives. */
export function rangeIndex(ranges: readonly Range[]): string {
  const samples = asSamples(ranges);
  return indexOf(samples, indexOf(samples, 0).length);
}
