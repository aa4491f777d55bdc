import { StyleSheet, View } from 'react-native';
import { Glyph } from './Glyph';
import { SmallAction } from './SmallAction';
import { useTone, AppText } from './AppText';

export interface RemarkAction {
  label: string;
  name?: string;
  onPress(): void;
}

export interface RemarkProps {
  text: string;
  icon?: string;
  fault?: boolean;
  /** The way out, beside the words. */
  action?: RemarkAction;
}

/** A callout that is lean enough for a form's footer. */
export function Remark({ text, icon = 'information-outline', fault, action }: RemarkProps) {
  const tone = fault ? 'fault' : 'ink';
  const colour = useTone(tone);
  return (
    <View style={styles.row}>
      <Glyph name={fault ? 'alert' : icon} colour={colour} size={20} />
      <AppText
        kind="small"
        tone={tone}
        role={fault ? 'alert' : 'note'}
        aria-live="polite"
        style={[styles.words, fault && styles.strong]}
      >
        {text}
      </AppText>
      {action && <SmallAction {...action} />}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: 8 },
  words: { flexGrow: 1, flexBasis: 100 },
  strong: { fontWeight: '700' },
});
