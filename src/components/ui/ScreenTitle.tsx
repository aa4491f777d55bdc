import { createContext, useContext, useEffect, useRef, type ComponentRef } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import { AppText } from './AppText';
import { isPromptOpen } from './Prompt';

/** False for a screen that another covers, and for a tab that is not the chosen one. */
export const InView = createContext(true);

/**
 * Takes the focus when its screen comes into view or gets a new title. So a screen reader says "Result"
 * or "Not finished" when a job ends, and goes on from there and not from the top of the page.
 */
export function ScreenTitle({ title }: { title: string }) {
  const heading = useRef<ComponentRef<typeof View>>(null);
  const inView = useContext(InView);
  useEffect(() => {
    if (inView && heading.current && !isPromptOpen()) {
      AccessibilityInfo.sendAccessibilityEvent(heading.current, 'focus');
    }
  }, [inView, title]);
  return (
    <View ref={heading} accessible role="heading" aria-level={1} tabIndex={-1} style={styles.title}>
      <AppText kind="title">{title}</AppText>
    </View>
  );
}

// It is no control, so a browser is to draw no ring around it.
const styles = StyleSheet.create({ title: { flex: 1, outlineStyle: 'solid', outlineWidth: 0 } });
