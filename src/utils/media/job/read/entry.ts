import { entryArguments, frameTimesIn, type EntryProbe } from '../../ffmpeg/probes';
import { readSei, SEI_UNITS, START_CODE, type SeiFindings } from '../../source/sei';
import type { Reader } from '../platform';
import { runThen, secondsToPassOver } from '../sessions';
import { readPieces } from './pieces';

export interface Entry {
  /** FFmpeg's times of the first frames that decode. After a seek there is none unless it landed on an I-frame. */
  framesMs: number[];
  sei?: SeiFindings;
}

/** Reads the first frames after a seek, and the SEI from there to a time. It starts no session if neither is asked for. */
export async function readEntry(
  reader: Reader,
  ask: Pick<EntryProbe, 'source' | 'video' | 'seek'> & {
    decodes: boolean;
    seiUntilMs: number | null;
  },
): Promise<Entry> {
  const { video, decodes, seiUntilMs } = ask;
  const types = SEI_UNITS[video.codec];
  const framePath = decodes ? reader.platform.scratchPath() : null;
  const units =
    types && seiUntilMs !== null
      ? { types, untilMs: seiUntilMs, path: reader.platform.scratchPath() }
      : null;
  const paths = [framePath, units && units.path].filter(path => path !== null);

  async function read(): Promise<Entry> {
    const framesMs = framePath ? frameTimesIn(await reader.platform.read(framePath)) : [];
    let sei: SeiFindings | undefined;
    if (units) {
      await readPieces(reader, units.path, START_CODE, piece => (sei = readSei(piece, video, sei)));
    }
    return { framesMs, sei };
  }

  // While it finds no SEI it reports nothing, and parsing takes twice as long as copying.
  const silentSeconds = () => (units ? secondsToPassOver(2 * ask.source.sizeBytes) : 0);
  const command = (url: string) => entryArguments(url, { ...ask, framePath, units });
  const entry =
    paths.length > 0 && (await runThen(reader, command, paths, read, { silentSeconds }));
  return entry || { framesMs: [] };
}
