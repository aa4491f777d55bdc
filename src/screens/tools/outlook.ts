import { isReady, type Item, type ReadyItem } from '../../store/form';
import type { Failure } from '../../utils/media/failure';
import { kindOf, type NoticeKind } from '../../utils/media/notices';
import { sumOf } from '../../utils/media/numbers';
import { outputOf, type Output } from '../../utils/media/output';
import type { Facts, Size } from '../../utils/media/source/facts';
import { tryPlan, type ToolRequest } from '../../utils/media/tools/catalogue';

type Drafted = { output: Output; refusal: null } | { output: null; refusal: Failure };

const drafts = new WeakMap<Facts, Map<string, Drafted>>();

function draft(source: Facts, request: ToolRequest): Drafted {
  const { plan, refusal } = tryPlan(source, request);
  return plan ? { output: outputOf(plan), refusal: null } : { output: null, refusal };
}

/** Remembered for as long as the facts are, so that reading the 200th video plans no other again. */
export function draftFor(source: Facts, request: ToolRequest): Drafted {
  const known = drafts.get(source) ?? new Map<string, Drafted>();
  const key = JSON.stringify(request);
  const result = known.get(key) ?? draft(source, request);
  drafts.set(source, known.set(key, result));
  return result;
}

/** What a request would make of a form's videos. */
export interface Outlook {
  items: readonly Item[];
  request: ToolRequest;
  /** Of the videos that have been read and can be used. They are drafts, unless there is `resolved`. */
  outputs: Output[];
  /** A single video's plan, once it is the one that a job would keep to. */
  resolved: Output | null;
  /** Why a single video has no plan. */
  refusal: Failure | null;
  /** A single video's request is being resolved, or some of several are being read. A loss may yet be found. */
  resolving: boolean;
  /** Why resolving failed, where the cause may pass. A tap tries again. */
  mishap: Failure | null;
  resolveAgain(): void;
  /** Set where a single video is sent in parts. Its plan is that of all, and their requests come once it is resolved. */
  parts?: { count: number; most: number; requests: ToolRequest[] };
  /** A number of parts that gives a better picture than the present choice does, if there is one. */
  partsOffer?: { count: number; picture: Size };
  /** The drafts of another request for the same span. */
  draftsFor(request: ToolRequest): Output[];
}

export const bytesBefore = (outputs: readonly Output[]) => sumOf(outputs, each => each.sourceBytes);
export const bytesAfter = (outputs: readonly Output[]) =>
  sumOf(outputs, each => each.estimatedBytes);

export const stillReading = (items: readonly Item[]) =>
  items.filter(item => item.status === 'reading').length;

export const noticesOf = ({ outputs }: Outlook, ...kinds: NoticeKind[]) =>
  outputs.flatMap(({ notices }) => notices).filter(notice => kinds.includes(kindOf(notice)));

/** The video of a form that has just one. */
export function onlyVideo([first, ...others]: readonly Item[]): ReadyItem | null {
  return first && others.length === 0 && isReady(first) ? first : null;
}
