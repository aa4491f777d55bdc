import { StyleSheet, View } from 'react-native';
import { Glyph } from './Glyph';
import { BLACK, OUTLINED, useColours, YELLOW } from './theme';

/** The box of a row that can be selected. */
export function Tick({ on }: { on: boolean }) {
  const { outline, primary } = useColours();
  return (
    <View style={[styles.box, on && styles.on, { borderColor: on ? primary : outline }]}>
      {on && <Glyph name="check-bold" colour={BLACK} size={18} />}
    </View>
  );
}

const styles = StyleSheet.create({
  box: {
    width: 26,
    height: 26,
    marginEnd: 10,
    alignItems: 'center',
    justifyContent: 'center',
    ...OUTLINED,
  },
  on: { backgroundColor: YELLOW },
});
