import { t } from '@lingui/core/macro';
import { useNavigation } from '@react-navigation/native';
import { useEffect, useEffectEvent, useRef, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { FramingControls } from '../../components/framing/FramingControls';
import { CutOutActions, CutOutRows } from '../../components/range/CutOutControls';
import { EdgeRow } from '../../components/range/EdgeRow';
import { Filmstrip } from '../../components/range/Filmstrip';
import { RangeBar, type RangeBarHandle } from '../../components/range/RangeBar';
import {
  EDGES,
  firstSpan,
  fullSpan,
  isSameSpan,
  keptMoment,
  lastSpan,
  newCutOut,
  setOnFrame,
  viewFor,
  withMove,
  type Edge,
  type SpanEdit,
} from '../../components/range/spanEditing';
import { Chips } from '../../components/ui/Chips';
import type { ReadyItem } from '../../store/form';
import type { Output } from '../../utils/media/output';
import { MAX_CUT_OUTS } from '../../utils/media/plan/cutOuts';
import type { Framing } from '../../utils/media/plan/framing';
import type { Span } from '../../utils/media/plan/span';
import { earlyInFrame } from '../../utils/media/source/frameTimes';
import { SpanPlayer, type SpanPlayerHandle } from './SpanPlayer';
import type { CutOuts } from './useCutOuts';
import { useFilmstrip } from './useFilmstrip';
import type { FramingEdit } from './useFraming';

interface Props {
  item: ReadyItem;
  edit: SpanEdit;
  cutOuts: CutOuts;
  /** The span's output, once it is resolved. It knows the first and the last frame. */
  output: Output | null;
  onChange(edit: SpanEdit): void;
  /** Without it, the picture cannot be turned or cropped. */
  framingEdit?: FramingEdit;
  /** What is said of the cut, right under its two times. */
  children?: ReactNode;
}

const QUICK = [
  { label: t`First 15 s`, value: firstSpan },
  { label: t`Last 15 s`, value: lastSpan },
  { label: t`Full`, value: fullSpan },
];

/** Its own component, so that a frame that arrives redraws nothing else. */
function Frames({ clip, view, framing }: { clip: ReadyItem; view: Span; framing?: Framing }) {
  return (
    <Filmstrip
      urls={useFilmstrip(clip, view)}
      picture={clip.source.video?.picture}
      framing={framing}
    />
  );
}

/** Every way to choose a span. The preview shows the edge that was last moved. */
export function SpanEditor({ item, cutOuts, framingEdit, children, ...outer }: Props) {
  const cropping = framingEdit?.pane === 'crop';
  const cutting = cutOuts.chosen;
  // A cut-out is edited just as the span is.
  const { edit, output, onChange } = cutting
    ? { edit: cutting.edit, output: null, onChange: cutOuts.change }
    : outer;
  const { span } = edit;
  const { durationMs, video } = item.source;
  const player = useRef<SpanPlayerHandle>(null);
  const bar = useRef<RangeBarHandle>(null);
  /** The moment in the preview, and the edge whose frame that is, if any. */
  const shown = useRef<{ ms: number; edge: Edge | null }>({ ms: span.startMs, edge: 'startMs' });
  const [tapped, setTapped] = useState(() => fullSpan);
  const [view, setView] = useState(() => fullSpan(durationMs));
  if (viewFor(span, view, durationMs) !== view) {
    setView(viewFor(span, view, durationMs));
  }

  function look(ms: number, edge: Edge | null) {
    const frames = edge && ms === span[edge] && output?.video?.frames;
    const guessMs =
      edge || ms >= durationMs ? keptMoment(ms, edge ?? 'endMs') : earlyInFrame(video, ms);
    shown.current = {
      ms: frames ? frames[edge === 'startMs' ? 'firstMs' : 'lastMs'] : guessMs,
      edge,
    };
    bar.current?.movePlayhead(ms);
    player.current?.show(shown.current.ms);
  }

  function follow(ms: number) {
    shown.current = { ms, edge: null };
    bar.current?.movePlayhead(ms);
  }

  const seen = useRef<Span | null>(null);
  const lookAtChange = useEffectEvent(() => {
    const before = seen.current;
    const moved = EDGES.find(edge => before?.[edge] !== span[edge]);
    const edge = moved ?? (output && shown.current.edge);
    seen.current = span;
    if (edge && !bar.current?.isHeld()) {
      look(span[edge], edge);
    }
  });
  useEffect(() => lookAtChange(), [span, output]);

  function setHere(edge: Edge) {
    if (shown.current.edge !== edge) {
      onChange(
        withMove(edit, edge, setOnFrame(span, edge, shown.current.ms, durationMs), durationMs),
      );
    }
  }

  function drop(next: Span, reachMs?: number) {
    const edge = next.endMs === span.endMs ? 'startMs' : 'endMs';
    const moved = withMove(edit, edge, next, durationMs);
    onChange(moved.typed ? moved : { ...moved, reachMs });
  }

  // The start handle lies where a swipe back begins.
  const navigation = useNavigation();
  useEffect(() => {
    navigation.setOptions({ gestureEnabled: false });
    return () => navigation.setOptions({ gestureEnabled: undefined });
  }, [navigation]);

  // In a short video, all three chips give the same span.
  const chosen = [tapped, fullSpan, firstSpan, lastSpan].find(quick =>
    isSameSpan(quick(durationMs), span),
  );
  const row = { edit, durationMs, onChange, onSetHere: setHere };
  const cuts = cutOuts.all;
  const nextCut = (atMs: number) => newCutOut(outer.edit.span, cuts, atMs);
  const onAdd = cuts.length < MAX_CUT_OUTS && nextCut(0) ? addCut : undefined;

  function addCut() {
    const cut = nextCut(shown.current.ms);
    if (cut) {
      cutOuts.add(cut);
    }
  }

  function chooseCutAt(ms: number) {
    const holds = ({ startMs, endMs }: Span) => ms >= startMs && ms < endMs;
    if (!cropping && cuts.some(holds) && !(cutting && holds(span))) {
      cutOuts.choose(cuts.findIndex(holds));
    }
  }

  return (
    <View style={styles.stack}>
      <View>
        <SpanPlayer
          ref={player}
          clip={item}
          span={outer.output?.span ?? outer.edit.span}
          cuts={cuts}
          framingEdit={framingEdit}
          onTime={follow}
          onPause={() => look(shown.current.ms, null)}
        />
        {cropping && video && (
          <View style={styles.under}>
            <FramingControls
              picture={video.picture}
              framing={framingEdit.framing}
              onChange={framingEdit.onChange}
            />
          </View>
        )}
        <RangeBar
          ref={bar}
          span={span}
          cutFrom={cutting ? outer.edit.span : undefined}
          cuts={cuts.filter((_, index) => index !== cutting?.index)}
          view={view}
          durationMs={durationMs}
          onScrub={look}
          onTap={chooseCutAt}
          onChange={drop}
        >
          {video ? (
            <Frames clip={item} view={view} framing={framingEdit?.framing} />
          ) : (
            <Filmstrip urls={['']} />
          )}
        </RangeBar>
      </View>
      {cutting && !cropping && (
        <CutOutActions onUndo={cutOuts.undo} onAdd={onAdd} onDone={() => cutOuts.choose(null)} />
      )}
      {EDGES.map(
        edge =>
          // A field that holds up the start stays, to say why.
          (!cropping || edit.typed?.texts[edge] !== undefined) && (
            <EdgeRow key={edge} edge={edge} {...row} />
          ),
      )}
      {children}
      {!cropping && !cutting && (
        <Chips
          label={t`Quick choices`}
          choices={QUICK}
          chosen={chosen}
          onChoose={quick => {
            setTapped(() => quick);
            onChange({ span: quick(durationMs) });
          }}
        />
      )}
      {!cropping && (
        <CutOutRows cuts={cuts} onChoose={cutOuts.choose} onAdd={cutting ? undefined : onAdd} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({ stack: { gap: 8 }, under: { paddingTop: 8 } });
