// The box code, on movies that a writer of its own draws by chance.

import fc from 'fast-check';
import { isLeftAsItIs } from '../../src/utils/media/failure';
import { readMovie } from '../../src/utils/media/mp4/movie';
import { checkRebuildable, otherChunks } from '../../src/utils/media/mp4/obstacles';
import { piecesBytes, rebuild } from '../../src/utils/media/mp4/rebuild';
import { compressorName, entryBoxes } from '../../src/utils/media/mp4/sampleEntry';
import { sampleRanges } from '../../src/utils/media/mp4/samples';
import { boxOf, bytesOf, rebuilt } from '../support/keeping';

fc.configureGlobal({ seed: 20_270_106, numRuns: 200 });

const box = (type, ...parts) => boxOf(type, Buffer.concat(parts.map(part => Buffer.from(part))));
const hex = (value, bytes) =>
  BigInt.asUintN(8 * bytes, BigInt(value))
    .toString(16)
    .padStart(2 * bytes, '0');
const words = (...values) => Buffer.from(values.map(value => hex(value, 4)).join(''), 'hex');
const long = value => Buffer.from(hex(value, 8), 'hex');
const table = (type, rows) => box(type, words(0, rows.length, ...rows.flat()));

function trak(handler, entry, tables, offsets, wide) {
  const chunks = wide
    ? box('co64', words(0, offsets.length), ...offsets.map(long))
    : table('stco', offsets);
  const stbl = box('stbl', box('stsd', words(0, 1), entry), ...tables, chunks);
  const mdhd = box('mdhd', words(0, 0, 0, 600, 0, 0));
  return box('trak', box('mdia', mdhd, box('hdlr', words(0, 0), handler), box('minf', stbl)));
}

const label = (kind, i, size) => Buffer.alloc(size + 8, `<${kind}${i}>`);

/** Each frame may be followed by a chunk of audio and by bytes that no table names. */
const Frame = fc.record({
  size: fc.nat(60),
  delta: fc.integer({ min: 1, max: 100 }),
  swapped: fc.boolean(),
  sync: fc.boolean(),
  after: fc.constantFrom('', '', 'audio', 'gap'),
});

const designOf = count =>
  fc.record({
    frames: fc.array(Frame, { minLength: count, maxLength: count }),
    delay: fc.constantFrom(0, 200),
    moovFirst: fc.boolean(),
    wide: fc.boolean(),
    mdatSize: fc.constantFrom('short', 'long', 'to the end'),
    trailer: fc.constantFrom('', '\x01\x02 no box', '\0\0\0\x0csefdlast'),
  });

const Pair = fc
  .integer({ min: 1, max: 24 })
  .chain(count => fc.tuple(designOf(count), designOf(count)));

/** In decoding order, the place of each frame in the order of display. */
const ranksOf = frames =>
  frames.map((_, i) => {
    const first = i - (i % 2);
    return frames[first].swapped && first + 1 < frames.length ? 2 * first + 1 - i : i;
  });

/** `padding` is a stretch at the start of the mdat that is counted, and left out of the bytes. */
function write({ frames, delay, moovFirst, wide, mdatSize, trailer }, codec, padding = 0) {
  let time = 0;
  const decodeTimes = frames.map(({ delta }) => (time += delta) - delta);
  const times = ranksOf(frames).map(rank => decodeTimes[rank] + delay);
  const samples = frames.map(({ size }, i) => label(codec, i, size));
  const [media, chunks, audio] = [[], [], []];
  let at = padding;
  frames.forEach(({ after }, i) => {
    if (i === 0 || frames[i - 1].after) {
      chunks.push({ at, count: 0 });
    }
    chunks.at(-1).count += 1;
    at += samples[i].length;
    const more = after ? label(after, i, 4) : Buffer.alloc(0);
    audio.push(...(after === 'audio' ? [{ at, bytes: more }] : []));
    at += more.length;
    media.push(samples[i], more);
  });
  const [type, record] = codec === 'old' ? ['avc1', 'avcC'] : ['hvc1', 'hvcC'];
  const inEntry = [box(record, codec), box('colr', 'nclx'), box('btrt', words(1)), words(0)];
  const tables = [
    table(
      'stts',
      frames.map(({ delta }) => [1, delta]),
    ),
    table(
      'ctts',
      times.map((shown, i) => [1, shown - decodeTimes[i]]),
    ),
    table(
      'stss',
      frames.flatMap(({ sync }, i) => (sync || i === 0 ? i + 1 : [])),
    ),
    box('sdtp', words(0)),
    table(
      'stsc',
      chunks.map(({ count }, i) => [i + 1, count, 1]),
    ),
    box('stsz', words(0, 0, frames.length, ...samples.map(({ length }) => length))),
  ];
  const moovAt = base =>
    box(
      'moov',
      trak(
        'soun',
        box('mp4a'),
        [],
        audio.map(chunk => base + chunk.at),
        wide,
      ),
      trak(
        'vide',
        box(type, Buffer.alloc(78), ...inEntry),
        tables,
        chunks.map(chunk => base + chunk.at),
        wide,
      ),
      box('udta', box('CAMx', 'a secret'), words(0)),
    );
  const runsToTheEnd = mdatSize === 'to the end' && moovFirst;
  const header =
    mdatSize === 'long'
      ? [words(1), Buffer.from('mdat'), long(at + 16)]
      : [words(runsToTheEnd ? 0 : at + 8), Buffer.from('mdat')];
  const headOf = moov =>
    Buffer.concat([box('ftyp', 'isom'), ...(moovFirst ? [moov] : []), ...header]);
  const moov = moovAt(headOf(moovAt(0)).length);
  const head = headOf(moov);
  const bytes = Buffer.concat([
    head,
    ...media,
    ...(moovFirst ? [] : [moov]),
    Buffer.from(trailer, 'latin1'),
  ]);
  return { bytes, head, samples, times, decodeTimes, audio };
}

test('a rebuilt movie has the new samples at the old times, and all else as it was', () =>
  fc.assert(
    fc.asyncProperty(Pair, fc.constantFrom('', 'HDR'), async ([oldDesign, newDesign], prefix) => {
      const [original, encoded] = [write(oldDesign, 'old'), write(newDesign, 'new')];
      const bytes = await rebuilt(original.bytes, encoded.bytes, prefix);
      const copy = await readMovie(bytesOf(bytes));
      await checkRebuildable(copy, bytesOf(bytes));
      const { samples, entry } = copy.video;

      const isSync = i => i === 0 || newDesign.frames[i].sync;
      expect(
        sampleRanges(samples).map(({ start, end }) => bytes.toString('latin1', start, end)),
      ).toEqual(encoded.samples.map((sample, i) => `${isSync(i) ? prefix : ''}${sample}`));
      const shown = original.times.toSorted((a, b) => a - b);
      expect(samples).toMatchObject({
        sync: [...shown.keys()].filter(isSync),
        decodeTimes: original.decodeTimes,
        presentationTimes: ranksOf(newDesign.frames).map(rank => shown[rank]),
      });
      expect([
        entry.type,
        compressorName(entry),
        ...entryBoxes(entry).map(each => each.bytes.slice(4)),
      ]).toEqual(['hvc1', 'Rebuilt', 'hvcCnew', 'colrnclx']);

      expect(otherChunks(copy).map(at => bytes.subarray(at, at + 12))).toEqual(
        original.audio.map(chunk => chunk.bytes),
      );
      const others = file =>
        file.toString('latin1').match(/ftyp|mdat|moov|CAMxa secret|<gap\d+>|<audio\d+>/g);
      expect(others(bytes)).toEqual(others(original.bytes));
      expect(bytes.toString('latin1').endsWith(oldDesign.trailer)).toBe(true);
      expect(bytes.toString('latin1')).not.toMatch(/<old|sdtp/);
    }),
  ));

test('a movie above 4 GB is laid out without reading its media', () =>
  fc.assert(
    fc.asyncProperty(Pair, async ([oldDesign, newDesign]) => {
      const padding = 5e9;
      const original = write({ ...oldDesign, wide: true, mdatSize: 'long' }, 'old', padding);
      const encoded = write(newDesign, 'new');
      const sparse = (bytes, headBytes) => ({
        sizeBytes: bytes.length + padding,
        read: async ({ start, end }) =>
          start < headBytes
            ? bytes.toString('latin1', start, headBytes).padEnd(end - start, '\0')
            : bytes.toString('latin1', start - padding, end - padding),
      });
      const movie = await readMovie(sparse(original.bytes, original.head.length));
      const pieces = rebuild(movie, await readMovie(bytesOf(encoded.bytes)), {
        compressorName: '',
        keyframePrefix: '',
      });
      const paddingAt = pieces.findIndex(piece => piecesBytes([piece]) === padding);
      const inOriginal = at => (at > padding ? at - padding : at);
      const bytes = Buffer.concat(
        pieces.map(piece =>
          typeof piece === 'string'
            ? Buffer.from(piece, 'latin1')
            : [original, encoded][piece.file].bytes.subarray(
                inOriginal(piece.start),
                inOriginal(piece.end),
              ),
        ),
      );
      const source = sparse(bytes, piecesBytes(pieces.slice(0, paddingAt)));
      const copy = await readMovie(source);
      expect(await Promise.all(sampleRanges(copy.video.samples).map(source.read))).toEqual(
        encoded.samples.map(String),
      );
      expect(
        await Promise.all(otherChunks(copy).map(start => source.read({ start, end: start + 12 }))),
      ).toEqual(original.audio.map(chunk => String(chunk.bytes)));
    }),
    { numRuns: 40 },
  ));

test('a movie with any bytes changed or cut off is refused in words, or rebuilt into one that reads', () =>
  fc.assert(
    fc.asyncProperty(
      Pair,
      fc.array(fc.tuple(fc.nat(), fc.constantFrom(0, 1, 7, 127, 255)), {
        minLength: 1,
        maxLength: 3,
      }),
      fc.constantFrom(1, 1, 1, 0.9, 0.5),
      async ([oldDesign, newDesign], changes, share) => {
        const { bytes } = write(oldDesign, 'old');
        changes.forEach(([at, value]) => (bytes[at % bytes.length] = value));
        const broken = bytes.subarray(0, Math.floor(bytes.length * share));
        const encoded = write(newDesign, 'new');
        const copy = await rebuilt(broken, encoded.bytes).catch(error => error);
        if (copy instanceof Error) {
          expect(isLeftAsItIs(copy.code) || copy).toBe(true);
          return;
        }
        const ranges = sampleRanges((await readMovie(bytesOf(copy))).video.samples);
        expect(ranges.map(({ start, end }) => copy.subarray(start, end))).toEqual(
          encoded.samples.slice(0, ranges.length),
        );
      },
    ),
    { numRuns: 400 },
  ));
