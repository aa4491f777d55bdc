/**
 * The second tap of a double tap must land on nothing, and so must one that was on its way when the
 * screen changed. Whatever can bring something new under the finger starts the guard: a button that
 * acts, a screen that comes or is retitled, and a prompt that opens or closes. Controls that are
 * made to be tapped again, such as steppers and chips, do not.
 */
import {
  createContext,
  useCallback,
  useContext,
  useEffect,
  useLayoutEffect,
  useRef,
  useState,
  type ReactNode,
} from 'react';
import { StyleSheet, View } from 'react-native';

declare global {
  /** Tests set this, so that they need not wait at each tap. */
  var tapGuardMs: number | undefined;
}

/** Longer than a double tap, and than it takes to hold back a finger that is on its way. */
const GUARD_MS = 450;

const GuardContext = createContext(() => {});

/** Gives `onPress`, for a button that is not to be tapped twice. */
export function useGuardedPress(onPress: () => void): () => void {
  const guard = useContext(GuardContext);
  return () => {
    guard();
    onPress();
  };
}

/** Starts the guard whenever `shown` changes, before the change is drawn. `atFirst` counts its coming too. */
export function useGuardOnChange(shown: unknown, { atFirst = false } = {}): void {
  const guard = useContext(GuardContext);
  const last = useRef(atFirst ? undefined : shown);
  useLayoutEffect(() => {
    if (last.current !== shown) {
      last.current = shown;
      guard();
    }
  }, [guard, shown]);
}

/** For what covers the screen: starts the guard as it comes, and as it goes. */
export function useGuardAround(): void {
  const guard = useContext(GuardContext);
  useLayoutEffect(() => {
    guard();
    return guard;
  }, [guard]);
}

/** Swallows touches for a moment, so that one meant for what has gone lands on nothing. */
export function TapGuard({ children }: { children: ReactNode }) {
  const [calls, setCalls] = useState(0);
  const guard = useCallback(() => setCalls(count => count + 1), []);
  useEffect(() => {
    if (calls > 0) {
      const timer = setTimeout(() => setCalls(0), globalThis.tapGuardMs ?? GUARD_MS);
      return () => clearTimeout(timer);
    }
  }, [calls]);
  return (
    <GuardContext value={guard}>
      {children}
      {calls > 0 && (
        <View
          testID="tap-guard"
          collapsable={false}
          onStartShouldSetResponder={() => true}
          style={StyleSheet.absoluteFill}
        />
      )}
    </GuardContext>
  );
}
