import { useIsFocused } from '@react-navigation/native';
import { useEffect, useEffectEvent, useState } from 'react';
import type { ToolRequest } from '../../utils/media/tools/catalogue';
import { noticesOf, type Outlook } from './outlook';

interface Tap {
  key: string;
  /** The losses that were in view. */
  seen: string[];
  /** Another was found while it waited. */
  held?: boolean;
}

/** A tap on the main button waits until all is read and resolved, and starts only what the user has seen. */
export function useStart(outlook: Outlook, onStart: (requests: ToolRequest[]) => void) {
  const { items, request, parts, resolving, refusal } = outlook;
  const focused = useIsFocused();
  const [tap, setTap] = useState<Tap | null>(null);
  const key = JSON.stringify([request, parts?.count]);
  // A join whose unreadable clip is then removed must not start by itself.
  const refused = refusal || items.every(item => item.status === 'refused');
  if (tap && (tap.key !== key || !focused || refused)) {
    setTap(null);
  }
  const losses = () => noticesOf(outlook, 'loss', 'hdr', 'tracks', 'poor').map(({ code }) => code);

  const decide = useEffectEvent((made: Tap) => {
    const held = losses().some(code => !made.seen.includes(code));
    setTap(held ? { ...made, held } : null);
    if (!held && !outlook.mishap) {
      onStart(parts?.requests ?? [request]);
    }
  });
  useEffect(() => {
    if (tap && !tap.held && !resolving) {
      decide(tap);
    }
  }, [tap, resolving]);

  return {
    waiting: tap !== null && resolving,
    held: tap?.held ?? false,
    start() {
      outlook.resolveAgain();
      setTap({ key, seen: losses() });
    },
  };
}
