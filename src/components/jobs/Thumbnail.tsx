import { Image, StyleSheet, View } from 'react-native';
import { Glyph } from '../ui/Glyph';
import { BLACK, CORNER, useColours, YELLOW } from '../ui/theme';
import { AppText } from '../ui/AppText';

export interface ThumbnailProps {
  toolIcon: string;
  /** Null for a job that made no picture. The tool's icon stands in. */
  url: string | null;
  length: string | null;
}

/** A `low` one goes with two lines of text. */
export function Thumbnail({ toolIcon, url, length, low }: ThumbnailProps & { low?: boolean }) {
  const { surfaceVariant, onSurfaceVariant } = useColours();
  return (
    <View style={[styles.frame, low && styles.low, { backgroundColor: surfaceVariant }]}>
      {url ? (
        <>
          <Image aria-hidden source={{ uri: url }} style={[styles.frame, low && styles.low]} />
          <View style={styles.badge}>
            <Glyph name={toolIcon} colour={BLACK} size={14} />
          </View>
        </>
      ) : (
        <Glyph name={toolIcon} colour={onSurfaceVariant} size={32} />
      )}
      {length && (
        <AppText kind="label" maxFontSizeMultiplier={1.2} style={styles.length}>
          {length}
        </AppText>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: {
    width: 76,
    height: 76,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: CORNER,
  },
  low: { width: 64, height: 52 },
  badge: { position: 'absolute', left: 0, bottom: 0, padding: 3, backgroundColor: YELLOW },
  length: {
    position: 'absolute',
    right: 0,
    bottom: 0,
    paddingHorizontal: 4,
    fontSize: 14,
    lineHeight: 20,
    textTransform: 'none',
    color: '#FFFFFF',
    backgroundColor: BLACK,
  },
});
