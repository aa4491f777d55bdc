import { cuesArguments } from '../../ffmpeg/probes';
import type { Facts, SubtitleTrack } from '../../source/facts';
import { PositionLogFinder } from '../../source/positionLog';
import type { Reader } from '../platform';
import { runThen, secondsToPassOver } from '../sessions';
import { readPieces } from './pieces';

/** Such a track is neither copied nor converted, and is named as left out. */
export const unusable = (track: SubtitleTrack): SubtitleTrack => ({
  ...track,
  kind: 'other',
  codec: '',
});

/** The indexes of those that log a position. Null if any of them cannot be decoded. */
function positionLogsAmong(
  reader: Reader,
  source: Facts,
  tracks: readonly SubtitleTrack[],
): Promise<number[] | null> {
  const files = tracks.map(({ index }) => ({ index, path: reader.platform.scratchPath() }));
  async function read() {
    const logs = [];
    for (const { index, path } of files) {
      const finder = new PositionLogFinder();
      await readPieces(reader, path, '\n\n', cues => finder.add(cues));
      logs.push(...(finder.found ? [index] : []));
    }
    return logs;
  }
  const paths = files.map(({ path }) => path);
  return runThen(reader, url => cuesArguments(url, files), paths, read, {
    silentSeconds: () => secondsToPassOver(source.sizeBytes),
  });
}

/** Reads every text track to its end, since a drone may get its fix at any time. */
export async function readSubtitleKinds(reader: Reader, source: Facts): Promise<SubtitleTrack[]> {
  const texts = source.subtitles.filter(({ kind }) => kind === 'text');
  const together = texts.length > 1 ? await positionLogsAmong(reader, source, texts) : null;
  const tracks: SubtitleTrack[] = [];
  for (const track of source.subtitles) {
    // One track that fails stops the pass for all. Alone, each shows whether it would fail a job.
    const logs = texts.includes(track)
      ? (together ?? (await positionLogsAmong(reader, source, [track])))
      : [];
    tracks.push(
      !logs ? unusable(track) : logs.includes(track.index) ? { ...track, kind: 'position' } : track,
    );
  }
  return tracks;
}
