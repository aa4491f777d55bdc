import { StyleSheet, TextInput, type TextInputProps } from 'react-native';
import { useTheme } from 'react-native-paper';
import { OUTLINED, TARGET } from './theme';
import { AppText } from './AppText';

/** A short figure to type. */
export function Field({ faulty, style, ...input }: TextInputProps & { faulty: boolean }) {
  const { colors, fonts } = useTheme();
  const { fontFamily, fontWeight, fontSize } = fonts.titleLarge;
  return (
    <TextInput
      selectTextOnFocus
      autoCorrect={false}
      autoCapitalize="none"
      returnKeyType="done"
      maxLength={24}
      maxFontSizeMultiplier={1.4}
      placeholderTextColor={colors.onSurfaceVariant}
      {...input}
      style={[
        styles.field,
        { fontFamily, fontWeight, fontSize, color: colors.onSurface },
        { borderColor: faulty ? colors.error : colors.outline },
        style,
      ]}
    />
  );
}

export const FieldFault = ({ text }: { text: string }) => (
  <AppText kind="small" tone="fault" role="alert" aria-live="polite">
    {text}
  </AppText>
);

const styles = StyleSheet.create({
  field: {
    minWidth: TARGET,
    minHeight: TARGET,
    paddingVertical: 0,
    paddingHorizontal: 4,
    textAlign: 'center',
    ...OUTLINED,
  },
});
