import { t } from '@lingui/core/macro';
import { StyleSheet, View } from 'react-native';
import { TouchableRipple } from 'react-native-paper';
import { AppText } from '../ui/AppText';
import { Glyph } from '../ui/Glyph';
import { CORNER, RULE, TARGET, ONWARD, useColours } from '../ui/theme';

interface Props {
  caption: string;
  /** The caption is a figure, or work that waits. */
  strong: boolean;
  disabled: boolean;
  onPress(): void;
}

/** On Home, under the total. */
export function FreeSpaceRow({ caption, strong, disabled, onPress }: Props) {
  const { onSurface } = useColours();
  return (
    <TouchableRipple
      role="button"
      aria-label={`${t`Free up space`}. ${caption}`}
      disabled={disabled}
      onPress={onPress}
      style={[styles.row, { borderColor: onSurface }, disabled && styles.faint]}
    >
      <>
        <View style={styles.words}>
          <AppText kind="action">{t`Free up space`}</AppText>
          <AppText kind={strong ? 'label' : 'small'} tone={strong ? 'ink' : 'muted'}>
            {caption}
          </AppText>
        </View>
        <Glyph name={ONWARD} colour={onSurface} />
      </>
    </TouchableRipple>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    paddingStart: 12,
    paddingEnd: 4,
    paddingVertical: 4,
    borderWidth: RULE,
    borderRadius: CORNER,
  },
  words: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: 8,
  },
  faint: { opacity: 0.35 },
});
