/** A video track's sample entry, and the codec record in it. */
import { box, boxesIn, damaged, mapBoxes, needBox, uint, uintAt, type Box } from './boxes';

/** The fixed fields of a visual sample entry, which its boxes follow. */
const FIELDS_BYTES = 78;
/** `compressorname`: a length, and up to 31 characters. */
const NAME = { start: 42, end: 74 };
const HVCC_ARRAYS_AT = 22;

/** They describe the old bitstream: its codec record, Dolby Vision's, and its bitrate. */
const OF_THE_BITSTREAM = ['avcC', 'hvcC', 'dvcC', 'dvvC', 'dvwC', 'btrt', 'm4ds'];

export const CODECS: Partial<Record<string, 'h264' | 'hevc'>> = {
  avc1: 'h264',
  avc3: 'h264',
  hvc1: 'hevc',
  hev1: 'hevc',
};

export const sampleEntries = (stbl: Box): Box[] => boxesIn(needBox(stbl, 'stsd').body.slice(8));

export const entryBoxes = (entry: Box): Box[] => boxesIn(entry.body.slice(FIELDS_BYTES));

export const compressorName = ({ body }: Box): string =>
  body.slice(NAME.start + 1, NAME.start + 1 + uintAt(body, NAME.start, 1));

export function codecRecord(entry: Box): Box {
  const record = entryBoxes(entry).find(({ type }) => type === 'avcC' || type === 'hvcC');
  if (!record) {
    throw damaged('The video has no codec record.');
  }
  return record;
}

/** The parameter sets and SEI that `avcC` or `hvcC` holds. */
export function unitsInRecord({ type, body }: Box): string[] {
  const units: string[] = [];
  let at = type === 'avcC' ? 5 : HVCC_ARRAYS_AT;
  const next = (width: number) => uintAt(body, (at += width) - width, width);
  const take = (count: number) => {
    for (let i = 0; i < count; i += 1) {
      const length = next(2);
      units.push(body.slice(at, (at += length)));
    }
  };
  if (type === 'avcC') {
    take(next(1) % 32);
    take(next(1));
  } else {
    for (let arrays = next(1); arrays > 0; arrays -= 1) {
      next(1);
      take(next(2));
    }
  }
  return units;
}

/**
 * The entry for a new bitstream. Its size, colour, pixel aspect, clean aperture, projection and
 * whatever else it holds stay. Apple's players open HEVC only as `hvc1`.
 */
export function withRecord(entry: Box, record: Box, name: string): string {
  const { body } = entry;
  const old = codecRecord(entry).type;
  return box(
    record.type === 'hvcC' ? 'hvc1' : 'avc1',
    body.slice(0, NAME.start) +
      (uint(name.length, 1) + name).padEnd(NAME.end - NAME.start, '\0') +
      body.slice(NAME.end, FIELDS_BYTES) +
      mapBoxes(body.slice(FIELDS_BYTES), ({ type, bytes }) =>
        type === old ? record.bytes : OF_THE_BITSTREAM.includes(type) ? '' : bytes,
      ),
  );
}
