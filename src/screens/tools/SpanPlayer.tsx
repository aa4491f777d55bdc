import { useIsFocused } from '@react-navigation/native';
import { useEffect, useImperativeHandle, useMemo, useRef, useState, type Ref } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { CropFrame } from '../../components/framing/CropFrame';
import { frameOf } from '../../components/framing/frameEditing';
import { rotatedStyle } from '../../components/framing/rotatedStyle';
import { Player, PLAYER_ROTATES, type PlayerHandle } from '../../components/player/Player';
import { Preview } from '../../components/player/Preview';
import { useSideways } from '../../components/ui/useSideways';
import type { ReadyItem } from '../../store/form';
import { PREVIEW_MS } from '../../utils/media/job/preview';
import { clamp } from '../../utils/media/numbers';
import { keptSpans } from '../../utils/media/plan/cutOuts';
import { framed } from '../../utils/media/plan/framing';
import { MIN_SPAN_MS, SAME_FRAME_MS, type Span } from '../../utils/media/plan/span';
import type { Size } from '../../utils/media/source/facts';
import { usePlayback } from '../playback/usePlayback';
import { useStills } from '../playback/useStills';
import type { FramingEdit } from './useFraming';

export interface SpanPlayerHandle {
  /** Stops playing, and shows a moment. May be called on every move of a finger. */
  show(ms: number): void;
}

interface Props {
  ref: Ref<SpanPlayerHandle>;
  clip: ReadyItem;
  span: Span;
  cuts: readonly Span[];
  framingEdit?: FramingEdit;
  /** Called for each frame of the screen while it plays. */
  onTime(ms: number): void;
  onPause(): void;
}

/** A finger that rests this long gets the engine's own frame, since a player's clock may differ from it. */
const REST_MS = 120;
/** In a drag that jumps further than this, the keyframe before is shown, which decodes much sooner. */
const LEAP_MS = 2000;
/** Players tell their time a few times a second. The clock runs on by itself for this long. */
const COAST_MS = 350;
/** After a seek, a player may tell the time at which its frame began. That is no reason to seek again. */
const SEEK_SLACK_MS = 50;

/** While it is cropped the stage is larger, and keeps its height, so that no turn moves the controls. */
function useStageHeight(shown: Size | undefined, cropping: boolean) {
  const { width, height, fontScale } = useWindowDimensions();
  const sideways = useSideways();
  const shape = shown ? shown.width / shown.height : Infinity;
  return cropping
    ? Math.max(120, (height * (sideways ? 0.56 : 0.33)) / Math.max(1, fontScale))
    : clamp((width - 32) / shape, 120, Math.max(140, height * (shape < 1 ? 0.3 : 0.24)));
}

/** Shows any moment of a source, and plays a span in a loop, without its cut-outs. */
export function SpanPlayer({ ref, clip, span, cuts, framingEdit, onTime, onPause }: Props) {
  const picture = clip.source.video?.picture;
  const framing = framingEdit?.framing;
  const rotation = framing?.rotation ?? 0;
  // Android's SurfaceView ignores a rotation, so there a rotated preview copy is played.
  const copyRotation = PLAYER_ROTATES ? 0 : rotation;
  const played = useMemo(
    () => ({
      video: clip.video,
      source: framed(clip.source, { rotation: copyRotation, crop: null }),
    }),
    [clip, copyRotation],
  );
  const playback = usePlayback(played, copyRotation ? null : clip.video.previewUrl, useIsFocused());
  const [stageWidth, setStageWidth] = useState(0);
  const stills = useStills(clip);
  const player = useRef<PlayerHandle>(null);
  const [readyUrl, setReadyUrl] = useState<string | null>(null);
  const [restMs, setRestMs] = useState<number | null>(null);
  const nowMs = useRef(span.startMs);
  const told = useRef<{ ms: number; at: number } | null>(null);
  const { playing, playable, url } = playback;
  const ready = url !== null && url === readyUrl;
  const offsetMs = playback.copyFromMs ?? 0;
  const { show: showStill } = stills;

  /** The first moment from `ms` on that is not cut out. */
  const pastCuts = (ms: number) =>
    keptSpans({ startMs: ms, endMs: Infinity }, cuts)[0]?.startMs ?? ms;

  function seek(ms: number) {
    nowMs.current = ms;
    told.current = null;
    player.current?.seek(ms - offsetMs + SAME_FRAME_MS);
  }

  /** A copy holds only its own 30 s of the video, so any other needs a new one. */
  function playFrom(ms: number) {
    if (playable || (ms >= offsetMs && ms < offsetMs + PREVIEW_MS - MIN_SPAN_MS)) {
      seek(ms);
    } else {
      nowMs.current = ms;
      told.current = null;
      playback.copyFrom(ms);
    }
  }

  useImperativeHandle(ref, () => ({
    show(ms) {
      if (playing) {
        playback.stop();
      }
      setRestMs(ms);
      if (playable && ready) {
        seek(ms);
      } else if (picture) {
        showStill({ atMs: ms, exact: Math.abs(ms - nowMs.current) < LEAP_MS });
      }
      nowMs.current = ms;
    },
  }));

  useEffect(() => {
    if (picture && restMs !== null) {
      const timer = setTimeout(() => showStill({ atMs: restMs, exact: true }), REST_MS);
      return () => clearTimeout(timer);
    }
  }, [picture, restMs, showStill]);

  useEffect(() => {
    if (!playing || !ready) {
      return;
    }
    let request = requestAnimationFrame(function tick() {
      if (told.current) {
        nowMs.current = told.current.ms + Math.min(COAST_MS, Date.now() - told.current.at);
      }
      if (nowMs.current >= span.endMs) {
        playFrom(pastCuts(span.startMs));
      } else if (pastCuts(nowMs.current) > nowMs.current + SEEK_SLACK_MS) {
        playFrom(pastCuts(nowMs.current));
      }
      onTime(nowMs.current);
      request = requestAnimationFrame(tick);
    });
    return () => cancelAnimationFrame(request);
  });

  const isInside = (ms: number) => ms >= span.startMs && ms < span.endMs - MIN_SPAN_MS;

  function play() {
    seek(isInside(nowMs.current) ? nowMs.current : span.startMs);
    setRestMs(null);
    onTime(nowMs.current);
    playback.play(nowMs.current);
  }

  function playOn() {
    const nextMs = offsetMs + PREVIEW_MS;
    playFrom(!playable && isInside(nextMs) ? nextMs : span.startMs);
  }

  const resting = stills.exactMs !== null && stills.exactMs === restMs;
  const cropping = framingEdit?.pane === 'crop';
  const stageHeight = useStageHeight(picture && frameOf(picture, framing).whole, cropping);
  const stage = { width: stageWidth, height: stageHeight };
  const rotated = rotation ? rotatedStyle(stage, rotation) : undefined;
  const onPress = playing ? onPause : play;
  const frame = picture && framing?.crop && (
    <CropFrame
      picture={picture}
      rotation={rotation}
      crop={framing.crop}
      stage={stage}
      onChange={cropping ? framingEdit.onChange : undefined}
      onTap={onPress}
    />
  );
  return (
    <Preview
      stillUrls={ready ? stills.urls.slice(-1).filter(() => resting) : stills.urls}
      busy={!resting && !playing && picture !== undefined}
      soundOnly={!picture}
      note={playback.note}
      button={playing ? (ready ? 'pause' : 'wait') : 'play'}
      onPress={onPress}
      stillStyle={rotated}
      overlay={frame}
      overlayTakesTouch={cropping && Boolean(frame)}
      onWidth={setStageWidth}
      style={{ height: stageHeight }}
    >
      {url !== null && (
        <View collapsable={false} style={(PLAYER_ROTATES && rotated) || StyleSheet.absoluteFill}>
          <Player
            key={url}
            ref={player}
            url={url}
            hasPicture={picture !== undefined}
            paused={!playing}
            onReady={() => {
              setReadyUrl(url);
              seek(playable ? nowMs.current : offsetMs);
            }}
            onTime={ms => (told.current = playing ? { ms: ms + offsetMs, at: Date.now() } : null)}
            onEnd={() => playing && playOn()}
            onFailure={() => {
              setReadyUrl(null);
              playback.onFailure();
            }}
          />
        </View>
      )}
    </Preview>
  );
}
