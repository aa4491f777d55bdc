import { useEffect, useEffectEvent, useRef } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';
import { Player, type PlayerHandle } from '../../components/player/Player';
import { Preview } from '../../components/player/Preview';
import { usePlayback, type Playable } from './usePlayback';

interface Props {
  /** It must keep its identity. */
  clip: Playable;
  url: string | null;
  startMs?: number;
  onTime?(ms: number): void;
  style: StyleProp<ViewStyle>;
}

/** Plays at once, with its sound, for as long as it is rendered. */
export function PlayingClip({ clip, url, startMs = 0, onTime, style }: Props) {
  const playback = usePlayback(clip, url);
  const player = useRef<PlayerHandle>(null);
  const start = useEffectEvent(() => playback.play(startMs));
  useEffect(() => start(), []);
  const { copyFromMs } = playback;
  return (
    <Preview stillUrls={[]} button={null} onPress={() => {}} note={playback.note} style={style}>
      {playback.playing && playback.url !== null && (
        <Player
          key={playback.url}
          ref={player}
          url={playback.url}
          hasPicture
          controls
          onReady={() => copyFromMs === null && startMs > 0 && player.current?.seek(startMs)}
          onTime={ms => onTime?.(ms + (copyFromMs ?? 0))}
          onFailure={playback.onFailure}
        />
      )}
    </Preview>
  );
}
