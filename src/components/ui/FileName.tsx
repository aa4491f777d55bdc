import { StyleSheet } from 'react-native';
import { isolated } from '../../utils/text/i18n';
import { AppText, type Tone } from './AppText';
import { useLargeText } from './largeText';

interface Props {
  name: string;
  lines?: number;
  tone?: Tone;
}

/** Large text is never cut short: too few letters would be left to tell one name from the next. */
export function FileName({ name, lines = 1, tone }: Props) {
  return (
    <AppText
      kind="small"
      tone={tone}
      numberOfLines={useLargeText() ? undefined : lines}
      // Android can cut the middle only out of a single line.
      ellipsizeMode={lines === 1 ? 'middle' : 'tail'}
      style={styles.name}
    >
      {isolated(name)}
    </AppText>
  );
}

const styles = StyleSheet.create({ name: { fontWeight: '600' } });
