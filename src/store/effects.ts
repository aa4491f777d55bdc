import { call, select, take } from 'typed-redux-saga';
import type { RootState } from './types';

export const currentState = () => select((state: RootState) => state);

/** For a step that has no job to fail. A throw that reached a root saga would end it until the next launch. */
export function* regardless(step: () => unknown) {
  try {
    yield* call(step);
  } catch (error) {
    console.error(error);
  }
}

/** Gives the first true value that `look` finds in the state. It runs at each action, so keep it cheap. */
export function* until<T>(look: (state: RootState) => T | false | null | undefined) {
  for (;;) {
    const value = look(yield* currentState());
    if (value) {
      return value;
    }
    yield* take('*');
  }
}
