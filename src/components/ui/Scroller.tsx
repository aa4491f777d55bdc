import { useEffect, useRef, type ComponentRef, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View, type TextInput } from 'react-native';
import { MARK_WIDTH, MoreBelow, useMoreBelow } from './MoreBelow';

/** The content's own padding, which is not worth scrolling to. */
const END_PADDING = 16;
/** Under a field, for the line that says what is wrong with it. */
const FIELD_CLEARANCE = 48;

type Field = ComponentRef<typeof TextInput>;

/** Buttons take the focus too, and must not move while they are pressed. */
const isField = (target: unknown): target is Field => 'isFocused' in Object(target);

type Report = (x: number, top: number, width: number, height: number) => void;

const measured = (measure: (report: Report) => void) =>
  new Promise<{ top: number; height: number }>(resolve =>
    measure((_x, top, _width, height) => resolve({ top, height })),
  );

export interface ScrollerProps {
  /** Whenever this changes, the content scrolls to its top, where a new message stands. */
  news?: object | boolean;
  children?: ReactNode;
}

/** A screen's content. It marks where there is more, and keeps the field being typed in in view. */
export function Scroller({ news, children }: ScrollerProps) {
  const frame = useRef<ComponentRef<typeof View>>(null);
  const scroller = useRef<ComponentRef<typeof ScrollView>>(null);
  const content = useRef<ComponentRef<typeof View>>(null);
  const field = useRef<Field | null>(null);
  const { more, watch } = useMoreBelow(END_PADDING);

  useEffect(() => {
    if (news) {
      scroller.current?.scrollTo({ y: 0 });
    }
  }, [news]);

  /** The last scroll event may be out of date by now, so all is measured afresh. */
  async function showField() {
    const [target, inner, outer] = [field.current, content.current, frame.current];
    if (target && inner && outer) {
      const [typed, whole, shown] = await Promise.all([
        measured(report => target.measureLayout(inner, report)),
        measured(report => inner.measureInWindow(report)),
        measured(report => outer.measureInWindow(report)),
      ]);
      const y = Math.min(typed.top, typed.top + typed.height + FIELD_CLEARANCE - shown.height);
      if (y > shown.top - whole.top) {
        scroller.current?.scrollTo({ y, animated: false });
      }
    }
  }

  return (
    <View
      ref={frame}
      onFocus={({ target }) => {
        field.current = isField(target) ? target : null;
        showField();
      }}
      onBlur={() => (field.current = null)}
      onLayout={showField}
      style={styles.fill}
    >
      <ScrollView
        ref={scroller}
        testID="content"
        keyboardShouldPersistTaps="handled"
        {...watch}
        style={styles.fill}
        contentContainerStyle={styles.grown}
      >
        <View
          ref={content}
          collapsable={false}
          onLayout={showField}
          style={[styles.grown, styles.content]}
        >
          {children}
        </View>
      </ScrollView>
      {more && <MoreBelow testID="more-below" />}
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  grown: { flexGrow: 1 },
  content: { gap: 16, paddingHorizontal: MARK_WIDTH, paddingBottom: END_PADDING },
});
