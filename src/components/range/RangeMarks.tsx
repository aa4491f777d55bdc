/** What the range bar draws. Each `x` is in dp from the bar's left edge. */
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { lengthMs, type Span } from '../../utils/media/plan/span';
import { clamp } from '../../utils/media/numbers';
import { Glyph } from '../ui/Glyph';
import { BLACK, CORNER, OUTLINED, RULE, TARGET, useColours, YELLOW } from '../ui/theme';
import { AppText } from '../ui/AppText';

export const STRIP_HEIGHT = 56;
export const GRIP_WIDTH = 20;
const FLAG_WIDTH = 76;
const TICKS = Array.from({ length: 41 }, (_, place) => place % 5 === 0);

export const Grip = memo(function Block({ icon }: { icon: string }) {
  return (
    <View style={styles.grip}>
      <Glyph name={icon} colour={BLACK} size={20} />
    </View>
  );
});

export const Ruler = memo(function Ticks() {
  const { outline } = useColours();
  return (
    <View style={styles.ruler}>
      {TICKS.map((long, place) => (
        <View
          key={place}
          style={[styles.tick, long && styles.long, { backgroundColor: outline }]}
        />
      ))}
    </View>
  );
});

/** Blacks out the frames of a cut-out. */
export function CutMark({ left, width }: { left: number; width: number }) {
  return (
    <View testID="cut-out" style={[styles.cut, { left, width: Math.max(2 * RULE, width) }]}>
      {width >= 24 && <Glyph name="content-cut" colour={YELLOW} size={20} />}
    </View>
  );
}

/** A line through the filmstrip, under a flag with its time. */
export function Playhead({ x, barWidth, time }: { x: number; barWidth: number; time: string }) {
  const { inverseSurface, inverseOnSurface } = useColours();
  const flagX = clamp(x - FLAG_WIDTH / 2, 16, barWidth - 16 - FLAG_WIDTH);
  const paint = { backgroundColor: inverseSurface };
  return (
    <View aria-hidden style={styles.over}>
      <View style={[styles.pole, paint, { transform: [{ translateX: x - 1 }] }]} />
      <View style={[styles.needle, { transform: [{ translateX: x - 2 }] }]} />
      <View style={[styles.flag, paint, { transform: [{ translateX: flagX }] }]}>
        <AppText kind="label" maxFontSizeMultiplier={1.1} style={{ color: inverseOnSurface }}>
          {time}
        </AppText>
      </View>
    </View>
  );
}

/** All of the video as a rail, with a block where the span lies. */
export function Overview({ span, durationMs }: { span: Span; durationMs: number }) {
  const { outline, onSurface } = useColours();
  const rail = (ms: number) => (
    <View style={[styles.rail, { flex: ms, backgroundColor: outline }]} />
  );
  return (
    <View style={styles.overview}>
      {rail(span.startMs)}
      <View style={[styles.block, { flex: lengthMs(span), borderColor: onSurface }]} />
      {rail(durationMs - span.endMs)}
    </View>
  );
}

const styles = StyleSheet.create({
  grip: {
    width: GRIP_WIDTH,
    height: STRIP_HEIGHT,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: YELLOW,
    borderRadius: CORNER,
  },
  cut: {
    position: 'absolute',
    height: STRIP_HEIGHT,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: BLACK,
    // A dark picture would hide where it ends.
    borderColor: YELLOW,
    borderLeftWidth: 1,
    borderRightWidth: 1,
  },
  ruler: { flexDirection: 'row', alignItems: 'flex-end', justifyContent: 'space-between' },
  tick: { width: 1, height: 4 },
  long: { height: 9 },
  over: { position: 'absolute', top: 0, left: 0, pointerEvents: 'none' },
  pole: { position: 'absolute', top: 28, width: RULE, height: TARGET - 28 },
  needle: {
    position: 'absolute',
    top: TARGET,
    width: 4,
    height: STRIP_HEIGHT,
    backgroundColor: '#FFFFFF',
    borderColor: BLACK,
    borderLeftWidth: 1,
    borderRightWidth: 1,
  },
  flag: {
    position: 'absolute',
    top: 8,
    width: FLAG_WIDTH,
    alignItems: 'center',
    borderRadius: CORNER,
  },
  overview: { flexDirection: 'row', alignItems: 'center' },
  rail: { height: RULE },
  block: { minWidth: 24, height: 14, backgroundColor: YELLOW, ...OUTLINED },
});
