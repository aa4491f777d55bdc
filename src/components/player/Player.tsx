import { useEffect, useImperativeHandle, useMemo, useRef, useState, type Ref } from 'react';
import { Platform, StyleSheet } from 'react-native';
import Video, { type VideoRef } from 'react-native-video';

export interface PlayerHandle {
  /** May be called on every move of a finger. Seeks that the player has no time for are dropped. */
  seek(ms: number): void;
}

interface Props {
  ref?: Ref<PlayerHandle>;
  url: string;
  hasPicture: boolean;
  paused?: boolean;
  /** The platform's own controls. */
  controls?: boolean;
  onReady?(): void;
  /** Where playing has got to. Never called in the middle of a seek. */
  onTime?(ms: number): void;
  /** Playing goes on from wherever this seeks to. */
  onEnd?(): void;
  onFailure(): void;
}

/**
 * Whether the picture turns with the view that holds it. On Android it is always drawn on a
 * SurfaceView, which ignores a rotation: the library takes `viewType`, and does nothing with it.
 */
export const PLAYER_ROTATES = Platform.OS !== 'android';

/** iOS reports no seek to where it already is. */
const SEEK_PATIENCE_MS = 500;

/** The only user of react-native-video. Give it a new key with each `url`. */
export function Player(props: Props) {
  const {
    ref,
    url,
    hasPicture,
    paused = false,
    controls,
    onReady,
    onTime,
    onEnd,
    onFailure,
  } = props;
  const video = useRef<VideoRef>(null);
  // A browser throws when it is asked to play what it cannot load.
  const [loaded, setLoaded] = useState(false);
  const canSeek = useRef(false);
  const source = useMemo(() => ({ uri: url }), [url]);
  const seeking = useRef<{ timer: ReturnType<typeof setTimeout>; nextMs?: number } | null>(null);
  useEffect(() => () => clearTimeout(seeking.current?.timer), []);

  // A new seek would abandon the one under way, and no frame would show until the finger stopped.
  function seek(ms: number) {
    // A browser throws at a seek before it knows the length. `onReady` is the time to ask again.
    if (!canSeek.current) {
      return;
    }
    if (seeking.current) {
      seeking.current.nextMs = ms;
      return;
    }
    // In this order, since the browser's player reports each seek once as it is asked for too.
    video.current?.seek(ms / 1000, 0);
    seeking.current = { timer: setTimeout(sought, SEEK_PATIENCE_MS) };
  }

  function sought() {
    const { timer, nextMs } = seeking.current ?? {};
    clearTimeout(timer);
    seeking.current = null;
    if (nextMs !== undefined) {
      seek(nextMs);
    }
  }

  useImperativeHandle(ref, () => ({ seek }));
  return (
    <Video
      ref={video}
      source={source}
      controls={controls}
      paused={paused || !loaded}
      resizeMode="contain"
      ignoreSilentSwitch="ignore"
      progressUpdateInterval={100}
      style={StyleSheet.absoluteFill}
      onError={onFailure}
      onLoad={({ naturalSize }) => {
        // A browser plays the sound alone when it lacks the picture's codec.
        if (hasPicture && !naturalSize.width) {
          onFailure();
        } else {
          canSeek.current = true;
          setLoaded(true);
          onReady?.();
        }
      }}
      onSeek={sought}
      onProgress={({ currentTime }) => !seeking.current && onTime?.(currentTime * 1000)}
      onEnd={() => {
        onEnd?.();
        // A browser's player stops at the end, and stays so after a seek.
        if (onEnd && !paused) {
          video.current?.resume();
        }
      }}
    />
  );
}
