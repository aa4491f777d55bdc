import { useIsFocused } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { Image, StyleSheet, View } from 'react-native';
import { Glyph } from '../../components/ui/Glyph';
import { CORNER, useColours } from '../../components/ui/theme';
import { isReady, type Item } from '../../store/form';
import { useDeviceFacts, type Loan } from '../../store/hooks';
import { posterTimeMs } from '../../utils/media/job/still';

const SIDE = 56;
/** Sharp on a screen of three pixels to the dp. */
const SHORT_SIDE = 3 * SIDE;

/** A frame of one of several videos. None is read under Processing, where it would slow the job. */
export function SourceThumbnail({ item }: { item: Item }) {
  const { frame } = useDeviceFacts();
  const { surfaceVariant, onSurfaceVariant } = useColours();
  const [loan, setLoan] = useState<Loan | null>(null);
  const clip = useIsFocused() && !loan && isReady(item) && item.source.video ? item : null;

  useEffect(() => {
    if (clip) {
      const stop = new AbortController();
      const request = { atMs: posterTimeMs(clip.source), shortSide: SHORT_SIDE, exact: false };
      frame(clip, request, stop.signal).then(
        lent => (stop.signal.aborted ? lent.release() : setLoan(lent)),
        // The icon stays. If the video cannot be decoded, its job says so.
        () => {},
      );
      return () => stop.abort();
    }
  }, [clip, frame]);
  useEffect(() => () => loan?.release(), [loan]);

  return (
    <View aria-hidden style={[styles.frame, { backgroundColor: surfaceVariant }]}>
      {loan ? (
        <Image source={{ uri: loan.url }} style={styles.frame} />
      ) : (
        <Glyph name="filmstrip" colour={onSurfaceVariant} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: {
    width: SIDE,
    height: SIDE,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: CORNER,
  },
});
