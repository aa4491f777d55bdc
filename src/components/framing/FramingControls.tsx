import { t } from '@lingui/core/macro';
import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { TouchableRipple, useTheme } from 'react-native-paper';
import type { Framing } from '../../utils/media/plan/framing';
import type { Size } from '../../utils/media/source/facts';
import { describeRotation, formatShape } from '../../utils/text/framing';
import { formatList } from '../../utils/text/lists';
import { fitting } from '../player/zoom';
import { AppText } from '../ui/AppText';
import { Glyph } from '../ui/Glyph';
import { BLACK, OUTLINED, TARGET, YELLOW } from '../ui/theme';
import { scaled, SHAPES, turnedOn, rotatedSize, withShape } from './frameEditing';

interface Props {
  picture: Size;
  framing: Framing | undefined;
  onChange(framing: Framing | undefined): void;
}

/** What the six take at their narrowest. On a smaller phone they reach into the page's margins. */
const LINE_WIDTH = 316;
const MARGINS = 32;
const MARK = { width: 24, height: 24 };

function Face({
  label,
  chosen,
  children,
}: {
  label: string;
  chosen?: boolean;
  children: ReactNode;
}) {
  return (
    <>
      <View style={styles.mark}>{children}</View>
      <AppText kind="label" tone={chosen ? 'onYellow' : 'ink'} style={styles.label}>
        {label}
      </AppText>
    </>
  );
}

/** The quarter-turn button, and the shapes that a frame can have. */
export function FramingControls({ picture, framing, onChange }: Props) {
  const { colors, dark } = useTheme();
  const marginHorizontal = Math.min(0, (useWindowDimensions().width - MARGINS - LINE_WIDTH) / 2);
  const rotation = framing?.rotation ?? 0;
  const chosenShape = framing?.crop?.shape;
  const nameOf = (shape?: Size | null) => (shape ? formatShape(shape) : t`Original`);
  // Yellow alone is faint on a light ground.
  const marked = { backgroundColor: YELLOW, borderColor: dark ? YELLOW : BLACK };
  return (
    <View style={[styles.row, { marginHorizontal }]}>
      <TouchableRipple
        role="button"
        aria-label={formatList([t`Turn right`, rotation !== 0 && describeRotation(rotation)])}
        onPress={() => onChange(turnedOn(framing))}
        style={[styles.target, { borderColor: colors.outlineVariant }]}
      >
        <Face label={t`Turn`}>
          <Glyph name="rotate-right" colour={colors.onSurface} />
        </Face>
      </TouchableRipple>
      <View role="radiogroup" aria-label={t`Shape`} style={styles.shapes}>
        {[null, ...SHAPES].map(shape => {
          const chosen =
            shape?.width === chosenShape?.width && shape?.height === chosenShape?.height;
          const drawn = shape ?? rotatedSize(picture, rotation);
          return (
            <TouchableRipple
              key={nameOf(shape)}
              role="radio"
              aria-checked={chosen}
              onPress={() => onChange(withShape(picture, framing, shape))}
              style={[styles.target, styles.shape, chosen && marked]}
            >
              <Face label={nameOf(shape)} chosen={chosen}>
                <View
                  style={[
                    styles.outline,
                    scaled(drawn, fitting(drawn, MARK) * (shape ? 0.9 : 1)),
                    { borderColor: chosen ? BLACK : colors.onSurface },
                    !shape && { backgroundColor: chosen ? BLACK : colors.onSurface },
                  ]}
                />
              </Face>
            </TouchableRipple>
          );
        })}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'flex-start', gap: 8 },
  shapes: { flex: 1, flexDirection: 'row', flexWrap: 'wrap' },
  target: {
    minWidth: TARGET,
    alignItems: 'center',
    paddingTop: 6,
    paddingHorizontal: 2,
    ...OUTLINED,
  },
  shape: { flexGrow: 1, borderColor: 'transparent' },
  mark: { ...MARK, alignItems: 'center', justifyContent: 'center' },
  outline: OUTLINED,
  label: { fontSize: 16 },
});
