import { StyleSheet } from 'react-native';
import { TouchableRipple } from 'react-native-paper';
import { OUTLINED, TARGET, useColours } from './theme';
import { AppText } from './AppText';

interface Props {
  label: string;
  /** For screen readers, where the label leans on what stands beside it. */
  name?: string;
  onPress(): void;
}

/** A button that shares its line with something else. */
export function SmallAction({ label, name, onPress }: Props) {
  const { outlineVariant } = useColours();
  return (
    <TouchableRipple
      role="button"
      aria-label={name}
      onPress={onPress}
      style={[styles.button, { borderColor: outlineVariant }]}
    >
      <AppText kind="label">{label}</AppText>
    </TouchableRipple>
  );
}

const styles = StyleSheet.create({
  button: {
    minWidth: TARGET,
    minHeight: TARGET,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: 10,
    ...OUTLINED,
  },
});
