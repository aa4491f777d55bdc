import { t } from '@lingui/core/macro';
import Slider from '@react-native-community/slider';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { formatTime } from '../../utils/text/time';
import { TARGET, UNFLIPPED, useColours } from '../ui/theme';
import { AppText } from '../ui/AppText';

const STEP_MS = 100;

interface Props {
  initialMs: number;
  lengthMs: number;
  onChange(atMs: number): void;
}

export function MomentSlider({ initialMs, lengthMs, onChange }: Props) {
  const { primary, outline } = useColours();
  // The slider is uncontrolled: a new `value` would move it under the finger.
  const [firstMs] = useState(initialMs);
  const [atMs, setAtMs] = useState(initialMs);
  return (
    <View style={[styles.row, UNFLIPPED]}>
      <AppText kind="label" aria-hidden style={styles.time}>
        {formatTime(atMs)}
      </AppText>
      <Slider
        aria-label={t`Moment`}
        aria-valuetext={formatTime(atMs)}
        maximumValue={lengthMs}
        step={STEP_MS}
        tapToSeek
        value={firstMs}
        onValueChange={value => {
          setAtMs(value);
          onChange(value);
        }}
        minimumTrackTintColor={primary}
        maximumTrackTintColor={outline}
        thumbTintColor={primary}
        style={styles.slider}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: 8, paddingHorizontal: 16 },
  time: { minWidth: 56 },
  slider: { flex: 1, height: TARGET + 8 },
});
