import { StyleSheet, View } from 'react-native';
import { TouchableRipple } from 'react-native-paper';
import { Glyph } from './Glyph';
import { BLACK, CORNER, OUTLINED, TARGET, useColours, YELLOW } from './theme';
import { AppText, Caption } from './AppText';

interface Props {
  title: string;
  caption?: string;
  /** What is chosen, on the title's line. */
  value?: string;
  /** A boolean makes the row a switch; a name gives it an icon. */
  control: boolean | string;
  disabled?: boolean;
  onPress(): void;
}

function Toggle({ on }: { on: boolean }) {
  const { outline } = useColours();
  return (
    <View style={[styles.track, { borderColor: outline }, on && styles.trackOn]}>
      <View style={[styles.thumb, { backgroundColor: on ? BLACK : outline }]} />
    </View>
  );
}

/** The whole row is the target. */
export function SettingRow({ title, caption, value, control, disabled, onPress }: Props) {
  const { onSurface, outlineVariant } = useColours();
  const isSwitch = typeof control === 'boolean';
  return (
    <TouchableRipple
      role={isSwitch ? 'switch' : 'button'}
      aria-checked={isSwitch ? control : undefined}
      disabled={disabled}
      onPress={onPress}
      style={[styles.row, { borderColor: outlineVariant }]}
    >
      <>
        <View style={styles.words}>
          <AppText tone={disabled ? 'muted' : 'ink'}>{title}</AppText>
          {caption && <Caption>{caption}</Caption>}
        </View>
        {value && <AppText kind="label">{value}</AppText>}
        {!disabled &&
          (isSwitch ? <Toggle on={control} /> : <Glyph name={control} colour={onSurface} />)}
      </>
    </TouchableRipple>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    minHeight: TARGET,
    paddingVertical: 10,
    borderBottomWidth: 1,
  },
  words: { flexGrow: 1, flexShrink: 1 },
  track: { width: 52, padding: 3, ...OUTLINED },
  trackOn: { alignItems: 'flex-end', backgroundColor: YELLOW, borderColor: YELLOW },
  thumb: { width: 20, height: 20, borderRadius: CORNER },
});
