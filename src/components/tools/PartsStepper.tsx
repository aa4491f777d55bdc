import { plural, t } from '@lingui/core/macro';
import { StyleSheet, View } from 'react-native';
import { AppText } from '../ui/AppText';
import { IconAction } from '../ui/IconAction';
import { OUTLINED, useColours } from '../ui/theme';

interface Props {
  count: number;
  most: number;
  /** A count of 1 is one file again. */
  onChange(count: number): void;
}

export function PartsStepper({ count, most, onChange }: Props) {
  const { outline } = useColours();
  return (
    <View style={[styles.row, { borderColor: outline }]}>
      <IconAction
        icon="minus"
        label={count > 2 ? t`Fewer parts` : t`One file`}
        onPress={() => onChange(count - 1)}
      />
      <View accessible aria-live="polite" style={styles.words}>
        <AppText kind="label">{plural(count, { one: '# part', other: '# parts' })}</AppText>
      </View>
      <IconAction
        icon="plus"
        label={t`More parts`}
        disabled={count >= most}
        onPress={() => onChange(count + 1)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', ...OUTLINED },
  words: { flex: 1, alignItems: 'center', justifyContent: 'center' },
});
