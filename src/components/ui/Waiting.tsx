import { t } from '@lingui/core/macro';
import { StyleSheet, View } from 'react-native';
import { ActivityIndicator } from 'react-native-paper';
import { ActionButton } from './ActionButton';
import { CORNER, useColours } from './theme';
import { AppText } from './AppText';

/** A wait of unknown length, and the way out of it. */
export function Waiting({ text, onCancel }: { text: string; onCancel(): void }) {
  const { surfaceVariant } = useColours();
  return (
    <View style={[styles.strip, { backgroundColor: surfaceVariant }]}>
      <ActivityIndicator aria-hidden size={20} />
      <AppText aria-live="polite" style={styles.text}>
        {text}
      </AppText>
      <ActionButton kind="plain" label={t`Cancel`} onPress={onCancel} />
    </View>
  );
}

const styles = StyleSheet.create({
  strip: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    paddingStart: 12,
    borderRadius: CORNER,
  },
  text: { flex: 1 },
});
