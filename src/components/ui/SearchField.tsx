import { t } from '@lingui/core/macro';
import { StyleSheet, TextInput, View } from 'react-native';
import { direction } from '../../utils/text/i18n';
import { Glyph } from './Glyph';
import { IconAction } from './IconAction';
import { CORNER, TARGET, useColours } from './theme';

interface Props {
  label: string;
  text: string;
  onChange(text: string): void;
}

export function SearchField({ label, text, onChange }: Props) {
  const { surfaceVariant, onSurface, onSurfaceVariant } = useColours();
  return (
    <View style={[styles.box, { backgroundColor: surfaceVariant }]}>
      <Glyph name="magnify" colour={onSurfaceVariant} size={22} />
      <TextInput
        aria-label={label}
        placeholder={label}
        placeholderTextColor={onSurfaceVariant}
        value={text}
        onChangeText={onChange}
        autoCorrect={false}
        autoCapitalize="none"
        returnKeyType="search"
        style={[styles.input, { color: onSurface, writingDirection: direction() }]}
      />
      {text !== '' && (
        <IconAction icon="close" label={t`Clear search`} onPress={() => onChange('')} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  box: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 4,
    paddingStart: 12,
    borderRadius: CORNER,
  },
  input: { flex: 1, minWidth: 0, minHeight: TARGET, paddingHorizontal: 4, fontSize: 16 },
});
