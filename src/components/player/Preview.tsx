import { t } from '@lingui/core/macro';
import type { ReactNode } from 'react';
import {
  Image,
  StyleSheet,
  View,
  type ImageStyle,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { ActivityIndicator, TouchableRipple } from 'react-native-paper';
import { Glyph } from '../ui/Glyph';
import { BLACK, CORNER, TARGET, UNFLIPPED, YELLOW } from '../ui/theme';
import { AppText } from '../ui/AppText';

const BUTTONS = {
  play: { label: t`Play`, icon: 'play' },
  pause: { label: t`Pause`, icon: 'pause' },
  wait: { label: t`Stop making the preview`, icon: null },
};

interface Props {
  /** The last one is on top. One beneath it shows until that has loaded, so nothing flickers. */
  stillUrls: readonly string[];
  /** Lays them out, where they do not simply fill the stage. */
  stillStyle?: ImageStyle;
  /** The frame that was asked for is still to come. */
  busy?: boolean;
  /** For a file that has only sound. */
  soundOnly?: boolean;
  /** Null where the player has controls of its own. */
  button: keyof typeof BUTTONS | null;
  onPress(): void;
  /** Over the picture, where a line of its own would move the controls beneath. */
  note?: string;
  style: StyleProp<ViewStyle>;
  onWidth?(width: number): void;
  /** Over the picture, and under the button's own square. */
  overlay?: ReactNode;
  /** The button then keeps to that square. */
  overlayTakesTouch?: boolean;
  /** The player, under the stills. */
  children?: ReactNode;
}

/** The black stage for a video. All of it is the button. */
export function Preview(props: Props) {
  const { stillUrls, stillStyle, busy, soundOnly, button, note, style, overlay, children } = props;
  const { label, icon } = BUTTONS[button ?? 'play'];
  return (
    <View
      testID="preview"
      aria-busy={busy}
      onLayout={({ nativeEvent }) => props.onWidth?.(nativeEvent.layout.width)}
      style={[styles.stage, UNFLIPPED, style]}
    >
      {soundOnly && <Glyph name="waveform" colour={YELLOW} size={56} />}
      {children}
      {stillUrls.map(uri => (
        <Image
          key={uri}
          aria-hidden
          source={{ uri }}
          resizeMode="contain"
          fadeDuration={0}
          style={stillStyle ?? styles.fill}
        />
      ))}
      {overlay}
      {note !== undefined && (
        <AppText kind="small" role="note" aria-live="polite" style={styles.note}>
          {note}
        </AppText>
      )}
      {button && (
        <TouchableRipple
          role="button"
          aria-label={label}
          onPress={props.onPress}
          rippleColor="#FFFFFF14"
          style={props.overlayTakesTouch ? styles.square : [styles.fill, styles.corner]}
        >
          <View style={styles.button}>
            {icon ? (
              <Glyph name={icon} colour={BLACK} size={32} />
            ) : (
              <ActivityIndicator aria-hidden size={24} color={BLACK} />
            )}
          </View>
        </TouchableRipple>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  stage: {
    alignItems: 'center',
    justifyContent: 'center',
    overflow: 'hidden',
    backgroundColor: '#000000',
    borderRadius: CORNER,
  },
  fill: { position: 'absolute', top: 0, left: 0, width: '100%', height: '100%' },
  note: {
    position: 'absolute',
    top: 0,
    left: 0,
    right: 0,
    padding: 6,
    pointerEvents: 'none',
    color: YELLOW,
    backgroundColor: BLACK,
  },
  square: { position: 'absolute', bottom: 0, left: 0 },
  corner: { alignItems: 'flex-start', justifyContent: 'flex-end' },
  button: {
    width: TARGET,
    height: TARGET,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: YELLOW,
  },
});
