import { Failure } from '../../failure';
import { outputOf, type JobPlan } from '../../output';

/** Throws if the job would not have room. What it has written before a kill counts as free. */
export function checkRoom(plan: JobPlan, freeBytes: number): void {
  if (freeBytes < outputOf(plan).workingBytes) {
    throw new Failure('NO_STORAGE');
  }
}
