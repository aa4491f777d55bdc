import { t } from '@lingui/core/macro';
import { useMemo, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Comparison } from '../../components/player/Comparison';
import { MomentSlider } from '../../components/player/MomentSlider';
import { MAX_SCALE, WHOLE, zoomed } from '../../components/player/zoom';
import { AppText } from '../../components/ui/AppText';
import { Chips } from '../../components/ui/Chips';
import { EmptyState } from '../../components/ui/EmptyState';
import { IconAction } from '../../components/ui/IconAction';
import { Screen } from '../../components/ui/Screen';
import type { StackProps } from '../../navigators/routes';
import { useAppSelector, useDeviceFacts, type Viewable } from '../../store/hooks';
import { selectSourceClip } from '../../store/sources';
import type { DoneJob } from '../../store/storage/format';
import { outputOf, plannedSource, sameFrame, type JobPlan } from '../../utils/media/output';
import { keptSpans, outputTime, sourceTime } from '../../utils/media/plan/cutOuts';
import { shortSide, type Size } from '../../utils/media/source/facts';
import { localFigures } from '../../utils/text/i18n';
import { joinFacts } from '../../utils/text/lists';
import { failureMessage } from '../../utils/text/messages';
import { formatBytes, formatResolution } from '../../utils/text/units';
import { useLast } from '../common/useLast';
import { PlayingClip } from '../playback/PlayingClip';
import { useFramePair, type FramePairRequest } from './useFramePair';

/** A larger image is more than a phone will draw. */
const MAX_SHORT_SIDE = 2160;
const BUTTON_FACTOR = 2;
/** From nearer the end than this, the other side starts over. */
const END_MS = 1000;

const VIEWS = [
  { value: 'frames', label: t`Frames` },
  { value: 'before', label: t`Play before` },
  { value: 'after', label: t`Play after` },
] as const;

interface Props {
  job: DoneJob;
  made: Size;
  /** The source as it was framed, and its size. */
  before: Viewable;
  framed: Size;
  /** Null where the source's own file would not show it as framed, and for a join, which has none. */
  beforeUrl: string | null;
  plan: JobPlan;
  onBack(): void;
}

function drawable(size: Size): Size {
  const scale = Math.min(1, MAX_SHORT_SIDE / shortSide(size));
  return { width: Math.round(size.width * scale), height: Math.round(size.height * scale) };
}

function Compare({ job, made, before, beforeUrl, framed, plan, onBack }: Props) {
  const { outputName } = job;
  const lengthMs = job.durationMs;
  const middleMs = Math.round(lengthMs / 200) * 100;
  const [atMs, setAtMs] = useState(middleMs);
  const [zoom, setZoom] = useState(WHOLE);

  const [view, setView] = useState<(typeof VIEWS)[number]['value']>('frames');
  const [after] = useState({ outputName });
  const { outputUrl } = useDeviceFacts();
  /** Where playing has got to, in the output's time. The other side goes on from there. */
  const playedMs = useRef(0);
  const [playFromMs, setPlayFromMs] = useState(0);
  const { settings } = job.request;
  const kept = useMemo(
    () => keptSpans(outputOf(plan).span, 'cuts' in settings ? settings.cuts : []),
    [plan, settings],
  );

  function show(next: typeof view) {
    const hasEnded = playedMs.current > lengthMs - END_MS;
    setPlayFromMs(hasEnded ? 0 : playedMs.current);
    setView(next);
  }

  const sides = useMemo((): FramePairRequest => {
    const shot = (clip: Viewable, size: Size, ms: number) => ({
      clip,
      request: { atMs: ms, shortSide: shortSide(drawable(size)), exact: true },
    });
    const { sourceMs, outputMs } = sameFrame(plan, atMs);
    return [shot(before, framed, sourceMs), shot({ outputName }, made, outputMs)];
  }, [before, framed, plan, outputName, made, atMs]);
  const { urls, code, loading } = useFramePair(sides);

  const picture = (index: number, name: string, size: Size, bytes: number) => ({
    caption: joinFacts([name, formatResolution(size), formatBytes(bytes)]),
    url: urls[index] ?? null,
    pixels: drawable(size),
    loading,
  });
  const zoomBy = (factor: number) => () => setZoom(now => zoomed(now, factor));
  return (
    <Screen
      title={t`Compare`}
      ownScrolling
      onBack={onBack}
      corner={
        view === 'frames' && (
          <>
            <IconAction
              icon="magnify-minus-outline"
              label={t`Zoom out`}
              disabled={zoom.scale === 1}
              onPress={zoomBy(1 / BUTTON_FACTOR)}
            />
            <AppText kind="label">{`${localFigures(Number(zoom.scale.toFixed(1)))}×`}</AppText>
            <IconAction
              icon="magnify-plus-outline"
              label={t`Zoom in`}
              disabled={zoom.scale === MAX_SCALE}
              onPress={zoomBy(BUTTON_FACTOR)}
            />
          </>
        )
      }
    >
      {view !== 'frames' ? (
        <PlayingClip
          key={view}
          clip={view === 'before' ? before : after}
          url={view === 'before' ? beforeUrl : outputUrl(outputName)}
          startMs={view === 'before' ? sourceTime(kept, playFromMs) : playFromMs}
          onTime={ms => (playedMs.current = view === 'before' ? outputTime(kept, ms) : ms)}
          style={styles.stage}
        />
      ) : code ? (
        <EmptyState fault icon="alert" text={failureMessage(code)} />
      ) : (
        <Comparison
          pictures={[
            picture(0, t`Before`, framed, job.sourceSizeBytes),
            picture(1, t`After`, made, job.outputSizeBytes),
          ]}
          zoom={zoom}
          onZoom={setZoom}
        />
      )}
      {view === 'frames' && (
        <MomentSlider
          initialMs={atMs}
          lengthMs={lengthMs}
          onChange={ms => setAtMs((playedMs.current = ms))}
        />
      )}
      <View style={styles.views}>
        <Chips label={t`Show`} columns={3} choices={VIEWS} chosen={view} onChoose={show} />
      </View>
    </Screen>
  );
}

export function CompareScreen({ navigation, route }: StackProps<'Compare'>) {
  const { jobId } = route.params;
  const job = useAppSelector(state => state.jobs[jobId]);
  const sourceClip = useLast(useAppSelector(state => selectSourceClip(state, jobId)));
  const before = useMemo(
    () =>
      sourceClip && {
        video: sourceClip.video,
        source: plannedSource(sourceClip.plan, sourceClip.source),
      },
    [sourceClip],
  );
  return job?.status === 'done' && job.picture && sourceClip && before?.source.video ? (
    <Compare
      job={job}
      made={job.picture}
      before={before}
      beforeUrl={
        before.source.video.picture.framed || before.video.joined ? null : before.video.previewUrl
      }
      framed={before.source.video.picture}
      plan={sourceClip.plan}
      onBack={navigation.goBack}
    />
  ) : null;
}

const styles = StyleSheet.create({
  stage: { flex: 1 },
  views: { marginHorizontal: 16, marginVertical: 8 },
});
