import { StyleSheet, View } from 'react-native';
import { ActionButton, type Action } from './ActionButton';
import { Glyph } from './Glyph';
import { OUTLINED, useColours } from './theme';
import { useSideways } from './useSideways';
import { useTone, AppText, Caption } from './AppText';

export interface CalloutProps {
  text: string;
  detail?: string;
  fault?: boolean;
  action?: Action;
}

export function Callout({ text, detail, fault, action }: CalloutProps) {
  const { surfaceVariant } = useColours();
  const colour = useTone(fault ? 'fault' : 'ink');
  // A phone on its side has width to spare, and no height.
  const sideways = useSideways();
  return (
    <View
      style={[
        styles.box,
        sideways && styles.across,
        { backgroundColor: surfaceVariant, borderColor: fault ? colour : surfaceVariant },
      ]}
    >
      <View
        accessible
        role={fault ? 'alert' : 'note'}
        aria-live="polite"
        style={[styles.row, sideways && styles.rest]}
      >
        <Glyph name={fault ? 'alert' : 'information-outline'} colour={colour} size={20} />
        <View style={styles.words}>
          <AppText kind="small" style={fault && styles.strong}>
            {text}
          </AppText>
          {detail && <Caption>{detail}</Caption>}
        </View>
      </View>
      {action && <ActionButton kind="plain" {...action} />}
    </View>
  );
}

const styles = StyleSheet.create({
  box: { padding: 10, ...OUTLINED },
  across: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: 8,
    paddingVertical: 4,
  },
  rest: { flexGrow: 1, flexShrink: 1, flexBasis: 280 },
  row: { flexDirection: 'row', gap: 8 },
  words: { flex: 1, gap: 4 },
  strong: { fontWeight: '700' },
});
