import { StyleSheet, View } from 'react-native';
import { AppText } from '../ui/AppText';
import { useLargeText } from '../ui/largeText';

/** Figures with their captions, side by side. */
export function Tally({ items }: { items: { caption: string; figure: string }[] }) {
  const large = useLargeText();
  const inThirds = items.length > 2 && !large;
  return (
    <View style={styles.row}>
      {items.map(({ caption, figure }) => (
        <View
          key={caption}
          accessible
          aria-label={`${caption}: ${figure}`}
          style={[styles.item, inThirds && styles.third]}
        >
          <AppText kind="label" tone="muted">
            {caption}
          </AppText>
          <AppText kind={inThirds ? 'title' : 'figure'}>{figure}</AppText>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 16 },
  item: { flexGrow: 1, minWidth: '45%' },
  third: { minWidth: '20%' },
});
