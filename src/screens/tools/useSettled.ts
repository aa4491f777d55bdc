import { useEffect, useEffectEvent, useState } from 'react';

/** The debounce: nothing is read during a drag, or between quick taps on a stepper. */
const SETTLE_MS = 120;

/**
 * Reads once `key` has stopped changing, and aborts a read that it has outdated. A null key reads
 * nothing. Gives the last answer with its key. `read` never rejects.
 */
export function useSettled<Answer>(
  key: string | null,
  read: (signal: AbortSignal) => Promise<Answer>,
) {
  const [last, setLast] = useState<{ key: string; answer: Answer }>();
  const readNow = useEffectEvent(read);
  useEffect(() => {
    if (key === null) {
      return;
    }
    const stop = new AbortController();
    const timer = setTimeout(async () => {
      const answer = await readNow(stop.signal);
      if (!stop.signal.aborted) {
        setLast({ key, answer });
      }
    }, SETTLE_MS);
    return () => {
      clearTimeout(timer);
      stop.abort();
    };
  }, [key]);
  return last;
}
