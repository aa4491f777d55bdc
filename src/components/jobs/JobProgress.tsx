import { t } from '@lingui/core/macro';
import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { formatPercent } from '../../utils/text/i18n';
import { Press } from '../ui/Press';
import { BLACK, CORNER, FIGURE_LINE, RULE, YELLOW } from '../ui/theme';
import { AppText } from '../ui/AppText';

const OPEN_GAP = 110;
const CLOSED_GAP = 44;
const PRESS_HEIGHT = { least: 160, most: 200 };

interface Props {
  fraction: number;
  /** Such as "3 of 30". */
  place: string | null;
  /** What stands between the jaws. */
  children: ReactNode;
}

/** The press closes on the video as the work goes on. It is left out where it has no room. */
export function JobProgress({ fraction, place, children }: Props) {
  const [room, setRoom] = useState(0);
  const percent = Math.floor(fraction * 100);
  return (
    <View style={styles.plate}>
      <View onLayout={({ nativeEvent }) => setRoom(nativeEvent.layout.height)} style={styles.room}>
        {room >= PRESS_HEIGHT.least && (
          <View style={[StyleSheet.absoluteFill, styles.centre]}>
            <Press
              height={Math.min(room, PRESS_HEIGHT.most)}
              gap={OPEN_GAP - (OPEN_GAP - CLOSED_GAP) * fraction}
            >
              {children}
            </Press>
          </View>
        )}
      </View>
      <View style={styles.figures}>
        <AppText kind="hero" tone="onYellow" aria-hidden>
          {formatPercent(percent)}
        </AppText>
        {place && (
          <AppText kind="title" tone="onYellow" aria-live="polite">
            {place}
          </AppText>
        )}
      </View>
      <View
        accessible
        role="progressbar"
        aria-label={t`Progress`}
        aria-valuemin={0}
        aria-valuemax={100}
        aria-valuenow={percent}
        style={styles.track}
      >
        <View style={[styles.bar, { width: `${percent}%` }]} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  plate: { flexGrow: 1, padding: 16, backgroundColor: YELLOW, borderRadius: CORNER },
  room: { flexGrow: 1 },
  centre: { justifyContent: 'center' },
  figures: FIGURE_LINE,
  track: { height: 20, borderWidth: RULE, borderColor: BLACK },
  bar: { height: '100%', backgroundColor: BLACK },
});
