import { t } from '@lingui/core/macro';
import Slider from '@react-native-community/slider';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Menu } from 'react-native-paper';
import {
  MAX_QUALITY_PCT,
  MIN_QUALITY_PCT,
  shortSideChoices,
  type CompressSettings,
} from '../../utils/media/tools/compress';
import { formatPercent } from '../../utils/text/i18n';
import { SettingRow } from '../ui/SettingRow';
import { TARGET, useColours } from '../ui/theme';
import { AppText } from '../ui/AppText';

interface Props {
  settings: CompressSettings;
  sourceShortSide: number;
  onChange(change: Partial<CompressSettings>): void;
}

const nameOf = (side: number | null) => (side === null ? t`Original` : `${side}p`);

export function CustomControls({ settings, sourceShortSide, onChange }: Props) {
  const { primary, outline, outlineVariant } = useColours();
  const [choosing, setChoosing] = useState(false);
  const { targetShortSide, qualityPct } = settings;
  return (
    <View>
      <View>
        <SettingRow
          title={t`Resolution`}
          value={nameOf(targetShortSide)}
          control="menu-down"
          onPress={() => setChoosing(true)}
        />
        {/* Mounted only while open: a Menu that is opened as it fades out never shows again. */}
        {choosing && (
          <View style={StyleSheet.absoluteFill}>
            <Menu
              visible
              onDismiss={() => setChoosing(false)}
              anchor={<View style={styles.anchor} />}
            >
              {[null, ...shortSideChoices(sourceShortSide)].map(side => (
                <Menu.Item
                  key={side}
                  title={nameOf(side)}
                  trailingIcon={side === targetShortSide ? 'check-bold' : undefined}
                  onPress={() => {
                    setChoosing(false);
                    onChange({ targetShortSide: side });
                  }}
                />
              ))}
            </Menu>
          </View>
        )}
      </View>
      <View style={[styles.quality, { borderColor: outlineVariant }]}>
        <AppText aria-hidden>{t`Quality`}</AppText>
        <Slider
          aria-label={t`Quality`}
          aria-valuetext={formatPercent(qualityPct)}
          minimumValue={MIN_QUALITY_PCT}
          maximumValue={MAX_QUALITY_PCT}
          step={5}
          tapToSeek
          value={qualityPct}
          onValueChange={value => onChange({ qualityPct: Math.round(value) })}
          minimumTrackTintColor={primary}
          maximumTrackTintColor={outline}
          thumbTintColor={primary}
          style={styles.slider}
        />
        <AppText aria-hidden kind="action" style={styles.figure}>
          {formatPercent(qualityPct)}
        </AppText>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  anchor: { height: 1 },
  quality: { flexDirection: 'row', alignItems: 'center', gap: 12, borderBottomWidth: 1 },
  slider: { flex: 1, height: TARGET },
  figure: { minWidth: TARGET, textAlign: 'center' },
});
