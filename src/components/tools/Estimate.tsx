import { StyleSheet, View } from 'react-native';
import { TouchableRipple } from 'react-native-paper';
import { formatList } from '../../utils/text/lists';
import { formatBytes } from '../../utils/text/units';
import { AppText, Caption } from '../ui/AppText';
import { TARGET } from '../ui/theme';

interface Props {
  title: string;
  bytes: number;
  detail?: string;
  /** The figure is a first guess, and a better one is on its way. */
  busy?: boolean;
  onPress(): void;
}

export function Estimate({ title, bytes, detail, busy = false, onPress }: Props) {
  return (
    <TouchableRipple
      role="button"
      aria-live="polite"
      aria-busy={busy}
      aria-label={formatList([`${title}: ${formatBytes(bytes)}`, detail])}
      onPress={onPress}
      style={styles.row}
    >
      <>
        <View style={styles.captions}>
          <AppText kind="label">{title}</AppText>
          {detail && <Caption>{detail}</Caption>}
        </View>
        <AppText kind="figure" tone={busy ? 'muted' : 'ink'}>
          {formatBytes(bytes)}
        </AppText>
      </>
    </TouchableRipple>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: 8,
    minHeight: TARGET,
  },
  captions: { flexGrow: 1, flexBasis: 120 },
});
