import { memo, useState } from 'react';
import { Image, StyleSheet, View } from 'react-native';
import type { Framing } from '../../utils/media/plan/framing';
import type { Size } from '../../utils/media/source/facts';
import { frameOf, scaled } from '../framing/frameEditing';
import { rotatedStyle } from '../framing/rotatedStyle';
import { useColours } from '../ui/theme';

interface Props {
  /** Null is one that is still being read. */
  urls: readonly (string | null)[];
  /** The shape of each. */
  picture?: Size;
  framing?: Framing;
}

const GAP = 1;

/** Lays the whole picture so that its frame just covers a cell. A new framing then reads nothing. */
function covering(cell: Size, picture: Size, framing: Framing) {
  const { whole, frame } = frameOf(picture, framing);
  const scale = Math.max(cell.width / frame.width, cell.height / frame.height);
  const x = cell.width / 2 - (frame.x + frame.width / 2) * scale;
  const y = cell.height / 2 - (frame.y + frame.height / 2) * scale;
  return rotatedStyle({ x, y, ...scaled(whole, scale) }, framing.rotation);
}

/** Frames side by side, as they will come out. */
export const Filmstrip = memo(function Strip({ urls, picture, framing }: Props) {
  const { outlineVariant } = useColours();
  const [{ width, height }, setSize] = useState<Size>({ width: 0, height: 0 });
  const cell = { width: Math.max(0, (width + GAP) / urls.length - GAP), height };
  const laid = picture && framing ? covering(cell, picture, framing) : styles.fill;
  return (
    <View
      aria-hidden
      aria-busy={urls.includes(null)}
      testID="filmstrip"
      onLayout={({ nativeEvent }) => setSize(nativeEvent.layout)}
      style={styles.strip}
    >
      {urls.map((uri, place) => (
        <View key={place} style={[styles.cell, { backgroundColor: outlineVariant }]}>
          {uri ? <Image source={{ uri }} resizeMode="cover" style={laid} /> : null}
        </View>
      ))}
    </View>
  );
});

const styles = StyleSheet.create({
  strip: { flex: 1, flexDirection: 'row', gap: GAP },
  cell: { flex: 1, overflow: 'hidden' },
  fill: { flex: 1 },
});
