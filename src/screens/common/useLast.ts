import { useState } from 'react';

/** The last value that was not null, so that a screen stays whole while it slides away. */
export function useLast<T>(value: T | null): T | null {
  const [kept, keep] = useState(value);
  if (value !== null && value !== kept) {
    keep(value);
  }
  return value ?? kept;
}
