import { useCallback, useState } from 'react';

/** A set of ids, or null before any is chosen, with a way to put one in or take it out, and a way to replace them all. */
export function useToggled() {
  const [ids, setIds] = useState<ReadonlySet<string> | null>(null);
  const toggle = useCallback(
    (id: string) =>
      setIds(before => {
        const after = new Set(before);
        return after.delete(id) ? after : after.add(id);
      }),
    [],
  );
  return [ids, toggle, setIds] as const;
}
