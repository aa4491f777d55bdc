import type { Storage } from '../../utils/device/types';
import {
  decodeFreeSpace,
  decodeInHand,
  decodeJob,
  decodeNotes,
  decodePrefs,
  decoder,
  encode,
  type InHand,
  type Job,
  type Prefs,
} from './format';
import type { FreeSpace, Notes } from './replacementFormat';
import { SwapsSchema, withParts, withSwaps } from './version3';

/** Each is one entry, which is first written when it differs from its default. */
interface Singles {
  prefs: Prefs;
  freeSpace: FreeSpace;
  notes: Notes;
}

export interface Stored extends Singles {
  jobs: Record<string, Job>;
  /** Null where there is nothing in hand, and so no entry. */
  inHand: InHand | null;
}

type Entry = [key: string, value: object];

const PREFS_KEY = 'prefs';
const FREE_SPACE_KEY = 'freeing';
const NOTES_KEY = 'left-alone';
const IN_HAND_KEY = 'in-hand';
const JOB_PREFIX = 'job.';
/** A batch adds 200 rows at once, and a browser refuses that many lasting requests. */
const WRITES_AT_ONCE = 16;

const singleEntries = ({ prefs, freeSpace, notes }: Singles): Entry[] => [
  [PREFS_KEY, prefs],
  [FREE_SPACE_KEY, freeSpace],
  [NOTES_KEY, notes],
];

export const jobKey = (id: string): string => JOB_PREFIX + id;

/** The jobs among the stored texts. `job` is null where the entry is damaged. */
export const jobEntries = (texts: Record<string, string>) =>
  Object.entries(texts)
    .filter(([key]) => key.startsWith(JOB_PREFIX))
    .map(([key, text]) => {
      const job = decodeJob(text);
      return { key, text, job: job && key === jobKey(job.id) ? job : null };
    });

/**
 * Keeps the stored state as one small entry for each job, and a few for all else,
 * and writes only those that changed. So no entry grows with the history, a bad entry
 * costs one row, and a failed read cannot lead to writing over what is there.
 */
export class Entries {
  /** What is known to be in storage, by key. Values are immutable, so identity tells of a change. */
  private readonly stored = new Map<Entry[0], Entry[1]>();
  /** The texts that `read` could make no sense of, by key. */
  private readonly damaged = new Map<string, string>();
  private readFailed = true;
  private queue: Promise<unknown> = Promise.resolve();

  constructor(
    private readonly storage: Storage,
    private readonly defaults: Singles,
  ) {
    singleEntries(defaults).forEach(entry => this.stored.set(...entry));
  }

  async read(): Promise<Stored & { damagedJobs: string[]; damagedPrefs: boolean }> {
    const texts = await this.storage.readAll();
    const note = <T extends Entry[1]>(key: string, text: string, value: T | null) => {
      if (value) {
        this.stored.set(key, value);
      } else {
        this.damaged.set(key, text);
      }
      return value;
    };
    const single = <T extends Entry[1]>(key: string, decode: (text: string) => T | null) =>
      texts[key] === undefined ? null : note(key, texts[key], decode(texts[key]));

    const jobs: Stored['jobs'] = {};
    const damagedJobs: string[] = [];
    for (const { key, text, job } of jobEntries(texts)) {
      note(key, text, job);
      if (job) {
        jobs[job.id] = job;
      } else {
        damagedJobs.push(text);
      }
    }
    const prefs = single(PREFS_KEY, decodePrefs) ?? this.defaults.prefs;
    const freeSpace = single(FREE_SPACE_KEY, decodeFreeSpace) ?? this.defaults.freeSpace;
    const notes = single(NOTES_KEY, decodeNotes) ?? this.defaults.notes;
    const inHand = single(IN_HAND_KEY, decodeInHand);
    this.readFailed = false;
    const damagedPrefs = this.damaged.has(PREFS_KEY);
    const stored = { jobs, prefs, freeSpace, notes, inHand: inHand && withParts(inHand, jobs) };
    const swaps = decoder(SwapsSchema)(texts[FREE_SPACE_KEY] ?? '');
    return {
      ...(swaps?.swaps.length ? withSwaps(stored, swaps) : stored),
      damagedJobs,
      damagedPrefs,
    };
  }

  /**
   * Tries every change, then rejects if one failed. The next write tries that one again. The state is
   * taken when the write's turn comes, and so never between two actions that belong together.
   */
  write(current: () => Stored): Promise<void> {
    return this.inTurn(() => this.writeChanges(current()));
  }

  /** Removes the entries that `read` could not make sense of. */
  discardDamaged(): Promise<void> {
    return this.inTurn(async () => {
      await this.storage.remove([...this.damaged.keys()]);
      this.damaged.clear();
    });
  }

  private inTurn(step: () => Promise<void>): Promise<void> {
    const done = this.queue.then(step);
    this.queue = Promise.allSettled([done]);
    return done;
  }

  /**
   * A batch names its jobs, so they are written before it, and removed after it. Version 3's swaps are
   * written over only once both are in storage.
   */
  private async writeChanges({ jobs, inHand, ...rest }: Stored): Promise<void> {
    const rows = Object.values(jobs).map((job): Entry => [jobKey(job.id), job]);
    const errors = await this.putChanged(rows);
    const singles = singleEntries(rest);
    const wanted = new Set([...singles, ...rows].map(([key]) => key));
    if (inHand) {
      wanted.add(IN_HAND_KEY);
      if (errors.length === 0 && !this.readFailed) {
        errors.push(...(await this.putChanged([[IN_HAND_KEY, inHand]])));
      }
    }
    errors.push(
      ...(await this.putChanged(
        singles.filter(([key]) => key !== FREE_SPACE_KEY || errors.length === 0),
      )),
    );
    await this.remove([...this.stored.keys()].filter(key => !wanted.has(key)));
    if (errors.length > 0) {
      throw errors[0];
    }
  }

  /** Gives the errors. */
  private async putChanged(entries: Entry[]): Promise<unknown[]> {
    const changed = entries.filter(([key, value]) => this.stored.get(key) !== value);
    const errors: unknown[] = [];
    for (let i = 0; i < changed.length; i += WRITES_AT_ONCE) {
      const some = changed.slice(i, i + WRITES_AT_ONCE);
      await Promise.all(some.map(entry => this.put(entry).catch(error => errors.push(error))));
    }
    return errors;
  }

  private async remove(keys: string[]): Promise<void> {
    if (keys.length > 0) {
      await this.storage.remove(keys);
      keys.forEach(key => this.stored.delete(key));
    }
  }

  private async put([key, value]: Entry): Promise<void> {
    if (this.readFailed && !key.startsWith(JOB_PREFIX)) {
      throw new Error('What is stored could not be read, so it is not replaced.');
    }
    const damaged = this.damaged.get(key);
    if (damaged !== undefined) {
      await this.storage.write(`unreadable-${key}.${Date.now()}`, damaged);
      this.damaged.delete(key);
    }
    await this.storage.write(key, encode(value));
    this.stored.set(key, value);
  }
}
