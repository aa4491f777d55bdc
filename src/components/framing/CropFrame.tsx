import { t } from '@lingui/core/macro';
import { useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { clamp } from '../../utils/media/numbers';
import type { Framing } from '../../utils/media/plan/framing';
import type { Crop, Size } from '../../utils/media/source/facts';
import { describePlace } from '../../utils/text/framing';
import { fitting } from '../player/zoom';
import { Draggable } from '../range/Draggable';
import { Glyph } from '../ui/Glyph';
import { RULE, TARGET, YELLOW } from '../ui/theme';
import { draggedTo, frameOf, scaled, type Rotation } from './frameEditing';

interface Props {
  /** Before the turn. */
  picture: Size;
  rotation: Rotation;
  crop: Crop;
  /** The preview, in whose middle all of the picture is shown. */
  stage: Size;
  /** Without it, the frame is only shown. */
  onChange?(framing: Framing): void;
  onTap(): void;
}

/** A screen reader's swipe, or an arrow key. */
const STEP_PCT = 5;
const ARROWS = { x: ['chevron-left', 'chevron-right'], y: ['chevron-up', 'chevron-down'] };

/** The frame over a preview, with the rest dimmed. A drag redraws only this, until it is released. */
export function CropFrame({ picture, rotation, crop, stage, onChange, onTap }: Props) {
  const [heldPct, setHeldPct] = useState<number | null>(null);
  // The finger can lift before React has rendered its last move.
  const lastHeld = useRef(crop.atPct);
  const atPct = heldPct ?? crop.atPct;
  const { whole, frame, axis, room } = frameOf(picture, { rotation, crop: { ...crop, atPct } });
  const scale = fitting(whole, stage);
  const roomDp = room * scale;
  const movable = onChange !== undefined && roomDp >= 1;
  const across = axis === 'x';

  const moving = across ? styles.row : styles.column;
  const fromMiddle = (frame[axis] - room / 2) * scale;
  const transform = [across ? { translateX: fromMiddle } : { translateY: fromMiddle }];
  const framed = scaled(frame, scale);
  const side = across ? 'width' : 'height';
  const slide = { ...stage, [side]: 2 * stage[side] + framed[side], transform };
  const [back, on] = ARROWS[axis].map(icon => <Glyph name={icon} colour={YELLOW} size={28} />);
  // Each shade is as large as the stage, which cuts it off. So a drag only moves this one view.
  const marks = (
    <View aria-hidden style={[styles.slide, moving, slide]}>
      <View style={[styles.shade, styles.before, moving, stage]}>
        {movable && atPct > 0 && back}
      </View>
      <View testID="frame" style={[styles.frame, framed]}>
        {heldPct !== null && <Thirds />}
      </View>
      <View style={[styles.shade, moving, stage]}>{movable && atPct < 100 && on}</View>
    </View>
  );
  if (!movable) {
    return <View style={[styles.stage, styles.untouched]}>{marks}</View>;
  }

  const place = (pct: number) => onChange({ rotation, crop: { ...crop, atPct: pct } });
  // More than the frame takes the finger, since it can be narrower than one. The bars beside an
  // upright picture are left to scroll the page.
  const barWidth = across ? 0 : (stage.width - Math.max(TARGET, framed.width)) / 2;
  return (
    <Draggable
      key={axis}
      axis={axis}
      adjusting={{
        label: t`Frame`,
        valueText: describePlace(atPct, across),
        onStep: by => place(clamp(atPct + by * STEP_PCT, 0, 100)),
      }}
      onMove={({ by }) => setHeldPct((lastHeld.current = draggedTo(crop.atPct, by, roomDp)))}
      onRelease={() => {
        setHeldPct(null);
        place(lastHeld.current);
      }}
      onTap={onTap}
      style={[styles.stage, { marginHorizontal: barWidth }]}
    >
      {marks}
    </Draggable>
  );
}

const Thirds = () => (
  <>
    <View style={[styles.third, styles.middleColumn]} />
    <View style={[styles.third, styles.middleRow]} />
  </>
);

const styles = StyleSheet.create({
  stage: { position: 'absolute', inset: 0, alignItems: 'center', justifyContent: 'center' },
  untouched: { pointerEvents: 'none' },
  slide: { alignItems: 'center', pointerEvents: 'none' },
  row: { flexDirection: 'row' },
  column: { flexDirection: 'column' },
  shade: { alignItems: 'center', backgroundColor: '#000000A6' },
  before: { justifyContent: 'flex-end' },
  frame: { borderWidth: RULE, borderColor: YELLOW },
  third: { position: 'absolute', borderColor: '#FFFFFF99' },
  middleColumn: {
    top: 0,
    bottom: 0,
    left: '33.3%',
    right: '33.3%',
    borderLeftWidth: 1,
    borderRightWidth: 1,
  },
  middleRow: {
    left: 0,
    right: 0,
    top: '33.3%',
    bottom: '33.3%',
    borderTopWidth: 1,
    borderBottomWidth: 1,
  },
});
