import { t } from '@lingui/core/macro';
import { Keyboard, StyleSheet, View } from 'react-native';
import { TouchableRipple } from 'react-native-paper';
import { AppText } from '../ui/AppText';
import { CORNER, TARGET, useColours } from '../ui/theme';

/** Which of an editor's controls are under its preview. */
export type Pane = 'time' | 'crop';

const PANES = [
  { pane: 'time', label: t`Time` },
  { pane: 'crop', label: t`Crop` },
] as const;

/** For the end of a title's line, where it takes no height from the editor. */
export function PaneSwitch({ shown, onShow }: { shown: Pane; onShow(pane: Pane): void }) {
  const { surfaceVariant, inverseSurface, inverseOnSurface } = useColours();
  return (
    <View role="tablist" style={styles.line}>
      {PANES.map(({ pane, label }) => (
        <TouchableRipple
          key={pane}
          role="tab"
          aria-selected={pane === shown}
          onPress={() => {
            Keyboard.dismiss();
            onShow(pane);
          }}
          style={styles.target}
        >
          <View
            style={[
              styles.segment,
              { backgroundColor: pane === shown ? inverseSurface : surfaceVariant },
            ]}
          >
            <AppText
              kind="label"
              maxFontSizeMultiplier={1.4}
              style={pane === shown && { color: inverseOnSurface }}
            >
              {label}
            </AppText>
          </View>
        </TouchableRipple>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', marginEnd: 12 },
  target: { minHeight: TARGET, justifyContent: 'center' },
  segment: { paddingHorizontal: 12, paddingVertical: 6, borderRadius: CORNER },
});
