import { useState, type ReactNode } from 'react';
import { Animated, StyleSheet, View } from 'react-native';
import { GestureDetector, usePanGesture } from 'react-native-gesture-handler';
import { direction } from '../../utils/text/i18n';
import { Glyph } from './Glyph';
import { BLACK, useColours, YELLOW } from './theme';

const TRAVEL = 96;
const TRIGGER = 64;
/** The sign of a swipe towards the line's start: to the left, and in Arabic to the right. */
const AWAY = direction() === 'rtl' ? 1 : -1;

interface Props {
  enabled: boolean;
  onSwipe(): void;
  /** A browser clicks at the end of a drag, so the content takes no taps while `swiping`. */
  children(swiping: boolean): ReactNode;
}

/** A swipe uncovers a bin, and calls back on release. */
export function SwipeRow({ enabled, onSwipe, children }: Props) {
  const { background } = useColours();
  const [translateX] = useState(() => new Animated.Value(0));
  const [swiping, setSwiping] = useState(false);
  const pan = usePanGesture({
    enabled,
    runOnJS: true,
    activeOffsetX: 16 * AWAY,
    failOffsetY: [-12, 12],
    onActivate: () => setSwiping(true),
    onUpdate: ({ translationX }) =>
      translateX.setValue(AWAY * Math.min(TRAVEL, Math.max(0, AWAY * translationX))),
    onDeactivate({ translationX, canceled }) {
      Animated.timing(translateX, { toValue: 0, duration: 150, useNativeDriver: false }).start(() =>
        setSwiping(false),
      );
      if (!canceled && AWAY * translationX > TRIGGER) {
        onSwipe();
      }
    },
  });
  return (
    <View style={styles.clip}>
      <View style={styles.under}>
        <Glyph name="delete" colour={BLACK} />
      </View>
      <GestureDetector gesture={pan} touchAction="pan-y">
        <Animated.View
          style={[styles.content, { backgroundColor: background, transform: [{ translateX }] }]}
        >
          {children(swiping)}
        </Animated.View>
      </GestureDetector>
    </View>
  );
}

const styles = StyleSheet.create({
  clip: { overflow: 'hidden' },
  content: { paddingHorizontal: 16 },
  under: {
    position: 'absolute',
    top: 1,
    end: 1,
    bottom: 1,
    width: TRAVEL,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: YELLOW,
  },
});
