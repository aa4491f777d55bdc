import type { Failure } from '../media/failure';
import { describeFailure } from './messages';

/** Why a file was left out. `text` is a sentence that 0.3.0 stored. */
export const describeProblem = (
  problem: Pick<Failure, 'code' | 'fit'> & { text?: string },
): string => problem.text ?? describeFailure(problem);
