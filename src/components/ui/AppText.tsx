import { useContext } from 'react';
import { Platform, StyleSheet, type TextProps } from 'react-native';
import { Text } from 'react-native-paper';
import { direction, spoken } from '../../utils/text/i18n';
import { Pinned, PINNED_SCALE } from './largeText';
import { BLACK, HAS_CAPITALS, useColours } from './theme';

/** `maxScale` holds back only type that is already large, so that its words still fit a line. */
const KINDS = {
  hero: { variant: 'displayLarge', maxScale: 1.15, capitals: false },
  figure: { variant: 'displaySmall', maxScale: 1.3, capitals: true },
  title: { variant: 'headlineMedium', maxScale: 1.4, capitals: true },
  heading: { variant: 'headlineSmall', maxScale: 1.4, capitals: true },
  action: { variant: 'titleLarge', maxScale: 1.8, capitals: true },
  label: { variant: 'titleMedium', maxScale: 1.8, capitals: true },
  body: { variant: 'bodyLarge', maxScale: 0, capitals: false },
  small: { variant: 'bodyMedium', maxScale: 0, capitals: false },
} as const;

export type Tone = 'ink' | 'muted' | 'fault' | 'onYellow';

export function useTone(tone: Tone): string {
  const { onSurface, onSurfaceVariant, error } = useColours();
  return { ink: onSurface, muted: onSurfaceVariant, fault: error, onYellow: BLACK }[tone];
}

interface Props extends TextProps {
  kind?: keyof typeof KINDS;
  tone?: Tone;
  /** `ltr` for English in any language, such as a licence. */
  flow?: 'ltr' | 'rtl';
}

/** iOS makes capitals without the locale, so that Turkish `i` would lose its dot. */
const dotted = (text: string) =>
  Platform.OS === 'ios' && spoken().language === 'tr' ? text.replace(/i/g, 'İ') : text;

/** A line takes its direction from its first letter, which in Arabic may be the M of MP4. */
const fromTheRight = (text: string) => text.replace(/^/gm, '\u200f');

/** All of the app's text. */
export function AppText({
  kind = 'body',
  tone = 'ink',
  flow = direction(),
  style,
  children,
  ...rest
}: Props) {
  const { variant, maxScale } = KINDS[kind];
  const capitals = HAS_CAPITALS && KINDS[kind].capitals;
  const cased = capitals && typeof children === 'string' ? dotted(children) : children;
  const color = useTone(tone);
  const pinned = useContext(Pinned);
  return (
    <Text
      variant={variant}
      maxFontSizeMultiplier={pinned ? Math.min(maxScale || Infinity, PINNED_SCALE) : maxScale}
      style={[styles.wraps, capitals && styles.capitals, { color, writingDirection: flow }, style]}
      {...rest}
    >
      {flow === 'rtl' && typeof cased === 'string' ? fromTheRight(cased) : cased}
    </Text>
  );
}

/** The lesser line that goes with a name, a figure or a control. */
export const Caption = ({ fault, ...text }: TextProps & { fault?: boolean }) => (
  <AppText kind="small" tone={fault ? 'fault' : 'muted'} {...text} />
);

const styles = StyleSheet.create({
  // Paper aligns to the left, which a browser does not mirror.
  wraps: { flexShrink: 1, textAlign: 'auto' },
  capitals: { textTransform: 'uppercase' },
});
