/** Keep's promise. The original is read through, and a few samples are encoded as the job will, and scored. */
import { Failure } from '../failure';
import { inputArguments, QUIET } from '../ffmpeg/input';
import type { Reader } from '../job/platform';
import { probe } from '../job/sessions';
import { sumOf } from '../numbers';
import type { Facts } from '../source/facts';
import type { Workplace } from './bytes';
import { compare } from './compare';
import { encodeStretch, faultOf, type Encoding, type EncodingFault } from './encode';
import type { Stretch } from './frames';
import { readOriginal, type Original } from './original';
import { draftKeep, KEPT_SHARE, type KeepPlan } from './plan';
import { isWrongPicture, sampledLoss } from './quality';
import { routesFor, type Route } from './routes';
import { bytesIn, nextAim, sampleStretches, type Rate, type Round } from './search';
import { inWorkplace } from './workplace';

/** It leaves room for an encoder that lands a little over. */
const MARGIN = 0.98;

/** How a route can fail. `overspent`: it ignores a low bitrate, as MediaCodec's variable one does. */
type Fault = EncodingFault | 'spoiled' | 'overspent';

async function packetBytes(reader: Reader, input: string): Promise<number> {
  let bytes = 0;
  await probe(
    { ...reader, input },
    url => [
      ...[...QUIET, '-f', 'mpegts', ...inputArguments(url, 'mpegts')],
      ...['-show_entries', 'packet=size', '-of', 'compact'],
    ],
    line => (bytes += Number(/size=(\d+)/.exec(line)?.[1] ?? 0)),
  );
  return bytes;
}

async function sampleRound(
  place: Workplace,
  encoding: Encoding,
  stretches: readonly Stretch[],
): Promise<Round | Fault> {
  const { original, route, askedBps } = encoding;
  const { frames, rate } = original;
  const path = `${place.folder}/sample`;
  const samples = [];
  let bytes = 0;
  for (const stretch of stretches) {
    const fault = faultOf(await encodeStretch(place, encoding, stretch, path));
    if (fault) {
      return fault;
    }
    const sample = await compare(place, { ...encoding, stretch, other: { path }, withVif: true });
    if (typeof sample === 'string' || isWrongPicture(sample)) {
      return sample === 'stalled' ? sample : 'spoiled';
    }
    samples.push(sample);
    bytes += await packetBytes(place, path);
  }
  // At a constant quality, a quiet stretch takes few bits in the copy as it did in the original.
  const weight = ({ first, count }: Stretch) =>
    route.encoder.hardware ? count : bytesIn(frames, { first, count });
  const { length } = frames.sizes;
  const wholeBytes = (bytes * weight({ first: 0, count: length })) / sumOf(stretches, weight);
  return { askedBps, spentBps: (wholeBytes * 8 * rate) / length, loss: sampledLoss(samples) };
}

async function findRate(
  place: Workplace,
  original: Original,
  route: Route,
  mostBps: number,
): Promise<Rate | Fault> {
  const stretches = sampleStretches(original.frames, original.rate);
  const rounds: Round[] = [];
  for (;;) {
    const aim = nextAim(rounds, mostBps);
    if (aim?.settled) {
      return aim;
    }
    if (!aim && rounds.length > 0 && rounds.every(({ loss }) => loss <= 1)) {
      return 'overspent';
    }
    if (!aim) {
      throw new Failure('KEEP_SMALL', JSON.stringify(rounds));
    }
    const round = await sampleRound(place, { original, route, askedBps: aim.askedBps }, stretches);
    if (typeof round === 'string') {
      return round;
    }
    rounds.push(round);
  }
}

/** Why no route worked, from what each one did. */
export function failureOf(faults: readonly string[], detail = ''): Failure {
  const reasons = [
    ['overspent', 'KEEP_SMALL'],
    ['stalled', 'STALLED'],
    ['crashed', 'ENGINE_STOPPED'],
    ['spoiled', 'KEEP_UNCHECKED'],
    ['damaged', 'KEEP_UNCHECKED'],
  ] as const;
  const [, code = 'KEEP_NO_HEVC'] = reasons.find(([fault]) => faults.includes(fault)) ?? [];
  return new Failure(code, `${faults.join(', ')}\n${detail}`);
}

/** Rejects where the video is left as it is. */
export async function resolveKeep(reader: Reader, facts: Facts): Promise<KeepPlan> {
  const draft = draftKeep(facts);
  const routes = routesFor(reader.platform, draft.track);
  const folder = reader.platform.scratchPath();
  return inWorkplace(reader, folder, draft, async place => {
    const original = await readOriginal(place, draft);
    const { frames, rate, dynamicHdr } = original;
    const { sizeBytes } = draft.source;
    const bytesForBps = frames.sizes.length / rate / 8;
    const otherBytes = sizeBytes - sumOf(frames.sizes, size => size);
    const mostBps = (sizeBytes * KEPT_SHARE * MARGIN - otherBytes) / bytesForBps;
    const faults: Fault[] = [];
    for (const [index, route] of routes.entries()) {
      const found = await findRate(place, original, route, mostBps);
      if (typeof found !== 'string') {
        return {
          ...draft,
          source: { ...draft.source, dynamicHdr },
          estimatedBytes: Math.ceil(otherBytes + found.spentBps * bytesForBps),
          route: index,
          askedBps: Math.ceil(found.askedBps),
        };
      }
      faults.push(found);
    }
    throw failureOf(faults);
  }).finally(() => reader.platform.remove(folder));
}
