import { t } from '@lingui/core/macro';
import { useImperativeHandle, useRef, useState, type ReactNode, type Ref } from 'react';
import { StyleSheet, View } from 'react-native';
import { clamp } from '../../utils/media/numbers';
import { lengthMs, type Span } from '../../utils/media/plan/span';
import { dragged, keptMs, moved, STEP_MS, type Edge } from './spanEditing';
import { formatSpanLength } from '../../utils/text/spans';
import { formatTime } from '../../utils/text/time';
import { formatDuration } from '../../utils/text/units';
import { Draggable, type Drag } from './Draggable';
import { CutMark, Grip, GRIP_WIDTH, Overview, Playhead, Ruler, STRIP_HEIGHT } from './RangeMarks';
import { TARGET, UNFLIPPED, useColours, YELLOW } from '../ui/theme';
import { AppText, Caption } from '../ui/AppText';

export interface RangeBarHandle {
  movePlayhead(ms: number): void;
  /** A finger is moving the span, or one of its edges. */
  isHeld(): boolean;
}

interface Props {
  ref: Ref<RangeBarHandle>;
  /** What the handles hold: the span to keep, or a cut-out of it. */
  span: Span;
  /** Where they hold a cut-out, the span to keep. */
  cutFrom?: Span;
  /** The cut-outs that they do not hold. */
  cuts: readonly Span[];
  /** The stretch of the video that `children`, the filmstrip, shows. */
  view: Span;
  durationMs: number;
  children: ReactNode;
  /** The finger is on this moment. `edge` is the edge that it holds, if any. */
  onScrub(ms: number, edge: Edge | null): void;
  /** The filmstrip was tapped at this moment, which `onScrub` has been told. */
  onTap(ms: number): void;
  /** A drag is over. A dragged start may settle on a keyframe within `reachMs`. */
  onChange(span: Span, reachMs: number): void;
}

/** The bar reaches into the page's margins, so that a handle at either end is a whole target. */
const MARGIN = 16;
const INSET = MARGIN + GRIP_WIDTH;
const SETTLE_DP = 8;
/** A screen reader's swipe moves a handle by this share of the view. */
const SWIPE_SHARE = 0.02;

const HANDLES = {
  startMs: { label: t`Start handle`, icon: 'chevron-left' },
  endMs: { label: t`End handle`, icon: 'chevron-right' },
};

/** A scrub bar over a filmstrip with two handles. A drag redraws only this, until it is released. */
export function RangeBar({ ref, ...props }: Props) {
  const { span, cutFrom, view, durationMs, children, onScrub, onChange } = props;
  const { background } = useColours();
  const [barWidth, setBarWidth] = useState(0);
  const [playheadMs, setPlayheadMs] = useState(span.startMs);
  const [held, setHeld] = useState<Span | null>(null);
  // The finger can lift before React has rendered its last move.
  const lastHeld = useRef(span);
  useImperativeHandle(ref, () => ({ movePlayhead: setPlayheadMs, isHeld: () => held !== null }), [
    held,
  ]);

  const shown = held ?? span;
  const width = Math.max(1, barWidth - 2 * INSET);
  const msPerDp = lengthMs(view) / width;
  const inView = (ms: number) => clamp(ms, view.startMs, view.endMs);
  const xOf = (ms: number) => INSET + (inView(ms) - view.startMs) / msPerDp;
  const msAt = (x: number) => inView(view.startMs + (x - INSET) * msPerDp);
  const scrubTo = (x: number) => onScrub(msAt(x), null);
  const swipeMs = Math.max(STEP_MS, lengthMs(view) * SWIPE_SHARE);
  const [left, right] = [xOf(shown.startMs), xOf(shown.endMs)];
  const [outer, cuts] = cutFrom ? [cutFrom, [...props.cuts, shown]] : [shown, props.cuts];
  const zoomed = lengthMs(view) < durationMs;

  function hold(next: Span, edge: Edge) {
    lastHeld.current = next;
    setHeld(next);
    onScrub(next[edge], edge);
  }

  function release(reachMs = 0) {
    setHeld(null);
    onChange(lastHeld.current, reachMs);
  }

  function tap(x: number) {
    scrubTo(x);
    props.onTap(msAt(x));
  }

  const moveBy = (ms: number) => hold(moved(span, span.startMs + ms, durationMs), 'startMs');

  function handle(edge: Edge) {
    const isStart = edge === 'startMs';
    // Most of the target lies outside the span, so the two never cover each other.
    const inside = Math.min(TARGET - INSET, (right - left) / 2);
    const translateX = isStart ? left + inside - TARGET : right - inside;
    return (
      <Draggable
        adjusting={{
          label: HANDLES[edge].label,
          valueText: formatTime(shown[edge]),
          onStep: by => onChange(dragged(span, edge, span[edge] + by * swipeMs, durationMs), 0),
        }}
        onMove={({ by }) =>
          hold(dragged(span, edge, inView(span[edge] + by * msPerDp), durationMs), edge)
        }
        onRelease={() => release(isStart ? SETTLE_DP * msPerDp : 0)}
        onTap={() => onScrub(span[edge], edge)}
        style={[
          styles.handle,
          { paddingLeft: isStart ? TARGET - inside - GRIP_WIDTH : inside },
          { transform: [{ translateX }] },
        ]}
      >
        <Grip icon={HANDLES[edge].icon} />
      </Draggable>
    );
  }

  const scrubbing = {
    onMove: ({ from, by }: Drag) => scrubTo(from + by),
    onTap: scrubTo,
  };
  const shade = [styles.shade, { backgroundColor: background }];
  return (
    <View
      style={[styles.bar, UNFLIPPED]}
      onLayout={event => setBarWidth(event.nativeEvent.layout.width)}
    >
      <Draggable
        {...scrubbing}
        adjusting={{
          label: t`Playhead`,
          valueText: formatTime(playheadMs),
          onStep: by => onScrub(inView(playheadMs + by * swipeMs), null),
        }}
        style={styles.lane}
      >
        <Ruler />
      </Draggable>
      <View>
        <Draggable {...scrubbing} onTap={tap} style={styles.strip}>
          {children}
          {cuts.map(
            ({ startMs, endMs }, index) =>
              xOf(startMs) < xOf(endMs) && (
                <CutMark key={index} left={xOf(startMs)} width={xOf(endMs) - xOf(startMs)} />
              ),
          )}
          <View style={[shade, { left: INSET, width: xOf(outer.startMs) - INSET }]} />
          <View
            style={[shade, { left: xOf(outer.endMs), width: INSET + width - xOf(outer.endMs) }]}
          />
        </Draggable>
        <Draggable
          testID="selection"
          // All of the video has nowhere to move, so a drag on it scrubs.
          {...(lengthMs(span) < durationMs
            ? { onMove: ({ by }) => moveBy(by * msPerDp), onRelease: () => release() }
            : { onMove: ({ from, by }) => scrubTo(left + from + by) })}
          onTap={x => tap(left + x)}
          style={[styles.selection, { left, width: right - left }]}
        />
        {handle('startMs')}
        {handle('endMs')}
      </View>
      <View style={styles.legend}>
        <Caption aria-hidden>{formatDuration(view.startMs)}</Caption>
        <AppText kind="small" style={styles.length}>
          {cutFrom
            ? t`Cut out ${{ length: formatSpanLength(lengthMs(shown)) }}`
            : t`Length ${{ length: formatSpanLength(keptMs(shown, cuts)) }}`}
        </AppText>
        <Caption aria-hidden>{formatDuration(view.endMs)}</Caption>
      </View>
      {zoomed && (
        <Draggable
          adjusting={{
            label: t`Place in the whole video`,
            valueText: formatTime(shown.startMs),
            onStep: by => onChange(moved(span, span.startMs + by * lengthMs(span), durationMs), 0),
          }}
          onMove={({ by }) => moveBy((by * durationMs) / width)}
          onRelease={() => release()}
          style={styles.overview}
        >
          <Overview span={shown} durationMs={durationMs} />
        </Draggable>
      )}
      {barWidth > 0 && (
        <Playhead x={xOf(playheadMs)} barWidth={barWidth} time={formatTime(playheadMs)} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { marginHorizontal: -MARGIN, overflow: 'hidden' },
  lane: { height: TARGET, justifyContent: 'flex-end', paddingHorizontal: INSET, paddingBottom: 3 },
  strip: { height: STRIP_HEIGHT, paddingHorizontal: INSET },
  shade: { position: 'absolute', height: STRIP_HEIGHT, opacity: 0.65 },
  selection: {
    position: 'absolute',
    height: STRIP_HEIGHT,
    borderTopWidth: 4,
    borderBottomWidth: 4,
    borderColor: YELLOW,
  },
  handle: { position: 'absolute', left: 0, width: TARGET, height: STRIP_HEIGHT },
  legend: {
    flexDirection: 'row',
    justifyContent: 'space-between',
    paddingTop: 4,
    paddingHorizontal: MARGIN,
  },
  length: { fontWeight: '700', fontVariant: ['tabular-nums'] },
  overview: {
    height: TARGET,
    justifyContent: 'flex-end',
    marginTop: -24,
    paddingHorizontal: MARGIN,
    paddingBottom: 4,
  },
});
