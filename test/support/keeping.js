import { readMovie } from '../../src/utils/media/mp4/movie';
import { checkRebuildable } from '../../src/utils/media/mp4/obstacles';
import { rebuild } from '../../src/utils/media/mp4/rebuild';
import { clip, H264, picture, tone } from './clips';
import { compress } from './compress';
import { edited } from './editFile';

export const CAMERA_TAGS = [
  ...['-metadata', 'location=+48.8577+002.2950/', '-metadata', 'make=Acme'],
  ...['-metadata', "model=Cam 'one'; [2]", '-metadata', 'creation_time=2021-03-04T05:06:07Z'],
];

/** As a camera writes it: with far more bits than it needs. */
export const cameraClip = (name = 'camera.mov', seconds = 2, ...more) =>
  clip(name, picture('192x108'), tone(), `-t ${seconds}`, H264, '-qp 4 -g 30 -b:a 64k', ...more);

export function boxOf(type, body) {
  const box = Buffer.concat([Buffer.alloc(4), Buffer.from(type), Buffer.from(body)]);
  box.writeUInt32BE(box.length);
  return box;
}

/** Adds bytes at the end of a `moov` that is last in its file. */
export const withMovieBox = (file, added) =>
  edited(file, bytes => {
    const at = bytes.lastIndexOf('moov') - 4;
    bytes.writeUInt32BE(bytes.readUInt32BE(at) + added.length, at);
    return Buffer.concat([bytes, added]);
  });

export const keep = (file, options) => compress(file, { preset: 'keep' }, options);

export const bytesOf = buffer => ({
  sizeBytes: buffer.length,
  read: async ({ start, end }) => buffer.toString('latin1', start, end),
});

/** The original with the encoded file's video in it, by the box code alone. */
export async function rebuilt(original, encoded, keyframePrefix = '') {
  const files = [original, encoded];
  const movies = await Promise.all(files.map(file => readMovie(bytesOf(file))));
  await checkRebuildable(movies[0], bytesOf(original));
  return Buffer.concat(
    rebuild(...movies, { compressorName: 'Rebuilt', keyframePrefix }).map(piece =>
      typeof piece === 'string'
        ? Buffer.from(piece, 'latin1')
        : files[piece.file].subarray(piece.start, piece.end),
    ),
  );
}
