import { StyleSheet, View } from 'react-native';
import { TouchableRipple } from 'react-native-paper';
import { Glyph } from './Glyph';
import { useLargeText } from './largeText';
import { useGuardedPress } from './TapGuard';
import { CORNER, TARGET, useColours } from './theme';
import { AppText } from './AppText';

export interface Shortcut {
  icon: string;
  label: string;
  onPress(): void;
}

function Item({ icon, label, onPress, across }: Shortcut & { across: boolean }) {
  const { surfaceVariant, onSurface } = useColours();
  return (
    <TouchableRipple
      role="button"
      onPress={useGuardedPress(onPress)}
      style={[styles.item, across && styles.across, { backgroundColor: surfaceVariant }]}
    >
      <>
        <Glyph name={icon} colour={onSurface} size={22} />
        <AppText kind="small" style={styles.label}>
          {label}
        </AppText>
      </>
    </TouchableRipple>
  );
}

/** A screen's lesser actions, up to three, on one line. */
export function Shortcuts({ items }: { items: Shortcut[] }) {
  const stacked = useLargeText();
  return (
    <View style={[styles.strip, !stacked && styles.across]}>
      {items.map(item => (
        <Item key={item.label} {...item} across={stacked || items.length < 3} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  strip: { gap: 4 },
  across: { flexDirection: 'row' },
  item: {
    flexGrow: 1,
    flexShrink: 1,
    minHeight: TARGET,
    alignItems: 'center',
    justifyContent: 'center',
    columnGap: 8,
    padding: 6,
    borderRadius: CORNER,
  },
  label: { textAlign: 'center', fontWeight: '600' },
});
