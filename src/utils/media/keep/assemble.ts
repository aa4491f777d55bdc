/** Puts an encoded video track into its original's own structure. */
import { PREAMBLE } from '../ffmpeg/input';
import { concatInput, videoFile, videoList, type Segment } from '../ffmpeg/segments';
import { runFfmpeg, secondsToPassOver } from '../job/sessions';
import { readMovie } from '../mp4/movie';
import { fitsInto, piecesBytes, rebuild } from '../mp4/rebuild';
import { byteSource, nullIfUnreadable, writePieces, type Workplace } from './bytes';
import { statingColour } from './coding';
import { MARK, type Original } from './original';

/** Delimiters, filler and the encoder's own SEI. The original's HDR messages are put back as they were. */
const NEEDLESS_UNITS = '35-40';

/** The size of what it wrote, or null if the segments do not hold the original's frames. They are removed once they are read. */
export async function assemble(
  place: Workplace,
  original: Original,
  segments: readonly Segment[],
  path: string,
): Promise<number | null> {
  const { platform, folder } = place;
  const [listPath, trackPath] = [`${folder}/segments`, `${folder}/track.mp4`];
  await platform.write(listPath, videoList(segments));
  const { code } = await runFfmpeg(
    place,
    () => [
      ...[...PREAMBLE, ...concatInput(listPath), '-map', '0:v', '-c:v', 'copy', '-tag:v', 'hvc1'],
      ...[
        '-bsf:v',
        `filter_units=remove_types=${NEEDLESS_UNITS},${statingColour(original.coding)}`,
      ],
      ...['-f', 'mp4', `file:${trackPath}`],
    ],
    { openings: 0, silentSeconds: () => secondsToPassOver(original.movie.sizeBytes) },
  );
  await Promise.all(segments.map(({ stem }) => platform.remove(videoFile(stem))));
  try {
    const track = { path: trackPath, sizeBytes: (await platform.size(trackPath)) ?? 0 };
    const encoded =
      code === 0 &&
      (await readMovie(byteSource({ ...place, input: trackPath }, track.sizeBytes)).catch(
        nullIfUnreadable,
      ));
    if (!encoded || !fitsInto(original.movie, encoded)) {
      return null;
    }
    const marks = { compressorName: MARK, keyframePrefix: original.staticHdr };
    const pieces = rebuild(original.movie, encoded, marks);
    await writePieces(place, pieces, path, track);
    return piecesBytes(pieces);
  } finally {
    await platform.remove(trackPath);
  }
}
