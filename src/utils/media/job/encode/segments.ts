/** Encodes a list of clips' video, and after a kill goes on from the last keyframe that was written. */
import * as v from 'valibot';
import {
  SEGMENT_OFFSET_MS,
  segmentProbe,
  videoFile,
  type Segment,
  type SegmentStart,
} from '../../ffmpeg/segments';
import type { VideoCodec } from '../../formats';
import { parseLine } from '../../source/fields';
import type { Reader } from '../platform';
import { probe } from '../sessions';

export interface SegmentedEncoding<Fault> {
  /** The same stem must mean the same source, plan and encoder. */
  stem: string;
  codec: VideoCodec;
  clipsMs: readonly number[];
  /** Resolves with null if FFmpeg did its work. */
  encode(start: SegmentStart): Promise<Fault | null>;
}

export interface Segmented<Fault> {
  segments: Segment[];
  /** Some are from before a kill. If the output then fails, remove the journal and encode again. */
  resumed: boolean;
  /** `gap`: after a seek, the decoder could not begin where the last run had ended. */
  fault: Fault | 'gap' | null;
}

const JournalSchema = v.array(
  v.object({
    clip: v.number(),
    fromMs: v.number(),
    /** Missing while it is being written. */
    toMs: v.optional(v.number()),
    cutAtMs: v.optional(v.number()),
  }),
);

type Journal = v.InferOutput<typeof JournalSchema>;

/** A first frame is never later than this, unless frames are missing. */
const ROUNDING_MS = 1;

/** Without it, the next encoding under this stem starts from the beginning. */
export const journalFile = (stem: string): string => `${stem}.journal`;

async function readJournal({ platform }: Reader, stem: string): Promise<Journal> {
  try {
    return v.parse(JournalSchema, JSON.parse(await platform.read(journalFile(stem))));
  } catch {
    // There is none, or a kill tore it.
    return [];
  }
}

async function keyframesIn(reader: Reader, stem: string, codec: VideoCodec, onlyFirst = false) {
  const input = videoFile(stem);
  const keyframes: { ms: number; dtsMs: number }[] = [];
  const onLine = (line: string) => {
    const { flags, pts_time: pts, dts_time: dts = pts } = parseLine(line).fields;
    if (flags?.includes('K') && pts) {
      keyframes.push({ ms: Number(pts) * 1000 - SEGMENT_OFFSET_MS, dtsMs: Number(dts) * 1000 });
    }
  };
  const bytes = (await reader.platform.size(input)) ?? 0;
  await probe({ ...reader, input }, url => segmentProbe(url, codec, onlyFirst), onLine, bytes);
  return keyframes;
}

/** Throws only what ends the job. Its files stay, also then. */
export async function encodeSegments<Fault>(
  reader: Reader,
  { stem, codec, clipsMs, encode }: SegmentedEncoding<Fault>,
): Promise<Segmented<Fault>> {
  const journal = await readJournal(reader, stem);
  const stemAt = (index: number) => `${stem}-${index}`;
  const save = () => reader.platform.write(journalFile(stem), JSON.stringify(journal));
  const beginsAt = (fromMs: number, [first]: { ms: number }[]) =>
    !!first && Math.abs(first.ms - fromMs) < ROUNDING_MS;

  const torn = journal.at(-1)?.toMs === undefined && journal.pop();
  if (torn) {
    const keyframes = await keyframesIn(reader, stemAt(journal.length), codec);
    const last = keyframes.slice(1).at(-1);
    if (last && beginsAt(torn.fromMs, keyframes)) {
      journal.push({ ...torn, toMs: last.ms, cutAtMs: last.dtsMs });
    }
  }
  const resumed = journal.length > 0;

  let fault: Segmented<Fault>['fault'] = null;
  while (fault === null) {
    const { clip: before = -1, toMs = 0, cutAtMs } = journal.at(-1) ?? {};
    const start =
      cutAtMs === undefined ? { clip: before + 1, fromMs: 0 } : { clip: before, fromMs: toMs };
    if (start.clip >= clipsMs.length) {
      break;
    }
    const index = journal.push(start) - 1;
    await reader.platform.remove(videoFile(stemAt(index)));
    await save();
    fault = await encode({ ...start, stem: stemAt(index) });
    if (fault === null && start.fromMs > 0) {
      fault = beginsAt(start.fromMs, await keyframesIn(reader, stemAt(index), codec, true))
        ? null
        : 'gap';
    }
    journal[index] = { ...start, toMs: clipsMs[start.clip] };
  }
  await (fault === null ? save() : reader.platform.remove(journalFile(stem)));
  const segments = journal.map(({ clip, fromMs, toMs = 0, cutAtMs }, index) => ({
    clip,
    fromMs,
    stem: stemAt(index),
    lengthMs: toMs - fromMs,
    cutAtMs,
  }));
  return { segments, resumed, fault };
}
