import { useIsFocused } from '@react-navigation/native';
import { useEffect, useState, type ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { Player } from '../../components/player/Player';
import { Preview } from '../../components/player/Preview';
import { useLargeText } from '../../components/ui/largeText';
import { Remark } from '../../components/ui/Remark';
import type { Viewable } from '../../store/hooks';
import { posterTimeMs } from '../../utils/media/job/still';
import { clamp } from '../../utils/media/numbers';
import type { Size } from '../../utils/media/source/facts';
import { usePlayback } from './usePlayback';
import { useStills } from './useStills';

interface Props {
  clip: Viewable;
  /** What the player reads. Null for a framed clip, of which only a copy shows the picture. */
  url: string | null;
  /** Null for a file that has only sound. */
  picture: Size | null;
  /** An output's thumbnail. A source's poster is read from it. */
  posterUrl?: string;
  /** Gives up room to the controls under it. */
  compact?: boolean;
  /** What is said about the clip: beside a picture that leaves room, and else under it. */
  children?: ReactNode;
}

/** On a shorter screen, a poster of the full width would push the controls out of view. */
const TALL_SCREEN = 800;
const SOUND_HEIGHT = 120;

function ForOneFile({ url, picture, posterUrl, compact, children, ...first }: Props) {
  // The same file in a new object is no reason to read its poster, or make its copy, again.
  const [clip] = useState(first.clip);
  const playback = usePlayback(clip, url, useIsFocused());
  const { urls, show } = useStills(clip);
  useEffect(() => {
    if ('source' in clip && clip.source.video) {
      show({ atMs: posterTimeMs(clip.source), exact: true });
    }
  }, [clip, show]);

  const { width, height } = useWindowDimensions();
  const shape = picture ? clamp(picture.width / picture.height, 0.56, 16 / 9) : 16 / 9;
  const started = playback.playing && playback.url !== null;
  const small = compact || !picture || shape < 1.2 || height < TALL_SCREEN;
  const largeText = useLargeText();
  const beside = small && !started && !largeText && Boolean(children);
  const share = started ? 0.5 : largeText ? 0.22 : 0.3;
  const fullHeight = Math.min((width - 32) / shape, height * share);
  const besideHeight = Math.min(clamp(height * (compact ? 0.22 : 0.3), 140, 260), 168 / shape);
  return (
    <View style={styles.stack}>
      <View style={beside ? styles.row : styles.stack}>
        <Preview
          stillUrls={started || !picture ? [] : posterUrl ? [posterUrl] : urls}
          soundOnly={!picture && !started}
          button={started ? null : playback.playing ? 'wait' : 'play'}
          onPress={() => (playback.playing ? playback.stop() : playback.play(0))}
          style={
            beside
              ? { width: besideHeight * shape, height: besideHeight }
              : { height: picture ? fullHeight : SOUND_HEIGHT }
          }
        >
          {playback.playing && playback.url !== null && (
            <Player
              key={playback.url}
              url={playback.url}
              hasPicture={picture !== null}
              controls
              onFailure={playback.onFailure}
            />
          )}
        </Preview>
        {children ? <View style={beside && styles.rest}>{children}</View> : null}
      </View>
      {playback.note !== undefined && <Remark text={playback.note} fault={playback.failed} />}
    </View>
  );
}

/** A poster until it is tapped. Every file plays, if need be as a small preview copy. */
export const ClipPlayer = (props: Props) => <ForOneFile key={props.url} {...props} />;

const styles = StyleSheet.create({
  stack: { gap: 12 },
  row: { flexDirection: 'row', alignItems: 'center', gap: 12 },
  rest: { flex: 1 },
});
