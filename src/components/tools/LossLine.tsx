import { StyleSheet } from 'react-native';
import { TouchableRipple } from 'react-native-paper';
import { AppText, useTone } from '../ui/AppText';
import { Glyph } from '../ui/Glyph';
import { ONWARD, TARGET } from '../ui/theme';

interface Props {
  text: string;
  /** With any icon but the warning's, the line is muted. */
  icon?: string;
  onPress(): void;
}

/** Its height holds two lines of text, so a loss that comes or goes moves nothing. */
export function LossLine({ text, icon, onPress }: Props) {
  const tone = icon ? 'muted' : 'ink';
  const colour = useTone(tone);
  return (
    <TouchableRipple role="button" aria-label={text} onPress={onPress} style={styles.row}>
      <>
        <Glyph name={icon ?? 'alert-outline'} colour={colour} size={20} />
        <AppText kind="small" tone={tone} aria-live="polite" style={styles.words}>
          {text}
        </AppText>
        <Glyph name={ONWARD} colour={colour} size={20} />
      </>
    </TouchableRipple>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: 8, minHeight: TARGET },
  words: { flex: 1 },
});
