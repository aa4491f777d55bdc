import { useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import {
  stepped,
  typedInto,
  withMove,
  withoutGoodTexts,
  type Edge,
  type SpanEdit,
} from './spanEditing';
import { formatTime, parseTime } from '../../utils/text/time';
import { Field, FieldFault } from '../ui/Field';
import { IconAction } from '../ui/IconAction';
import { SmallAction } from '../ui/SmallAction';
import { AppText } from '../ui/AppText';

interface Props {
  edge: Edge;
  edit: SpanEdit;
  durationMs: number;
  onChange(edit: SpanEdit): void;
  onSetHere(edge: Edge): void;
}

const NOT_A_TIME = 'Type a time such as 75, 1:15 or 1:15.5.';
/** The keypads that have a colon. */
const KEYPAD = Platform.OS === 'android' ? 'visible-password' : 'numbers-and-punctuation';

/** One edge of a span: its field, its steppers, and a button that puts it at the playhead. */
export function EdgeRow({ edge, edit, durationMs, onChange, onSetHere }: Props) {
  const { span } = edit;
  const [focused, setFocused] = useState(false);
  const text = edit.typed?.texts[edge];
  const name = edge === 'startMs' ? 'Start' : 'End';

  function whyNot(ms: number | null) {
    if (ms === null) {
      return NOT_A_TIME;
    }
    return edge === 'endMs' && ms < durationMs
      ? `End must come after the start, ${formatTime(span.startMs)}.`
      : `${name} must lie within the video, which ends at ${formatTime(durationMs)}.`;
  }

  function leave() {
    setFocused(false);
    if (text !== undefined) {
      onChange(withoutGoodTexts(edit));
    }
  }

  // On the way to `1:15` or `0.5`, a field holds what is no time or no end yet.
  const isHalfTyped = focused && /^[0\s:.,]*$|:\s*$/.test(text ?? '');
  const fault = edit.typed?.bad.includes(edge) && !isHalfTyped && whyNot(parseTime(text ?? ''));
  const step = (icon: string, by: number, word: string) => (
    <IconAction
      icon={icon}
      label={`${name} 0.1 s ${word}`}
      onPress={() =>
        onChange(withMove(edit, edge, stepped(span, edge, by, durationMs), durationMs))
      }
    />
  );
  return (
    <View>
      <View style={styles.row}>
        <AppText aria-hidden kind="label" style={styles.name}>
          {name}
        </AppText>
        <View style={styles.stepper}>
          {step('minus', -1, 'earlier')}
          <Field
            aria-label={name}
            keyboardType={KEYPAD}
            value={text ?? formatTime(span[edge])}
            faulty={Boolean(fault)}
            // Each key counts at once, since a tap on the main button does not take the focus from a field.
            onChangeText={typed => onChange(typedInto(edit, edge, typed, durationMs))}
            onFocus={() => setFocused(true)}
            onBlur={leave}
            style={styles.field}
          />
          {step('plus', 1, 'later')}
        </View>
        <SmallAction
          label="Set here"
          name={`Set here: ${name.toLowerCase()} at the playhead`}
          onPress={() => onSetHere(edge)}
        />
      </View>
      {fault ? <FieldFault text={fault} /> : null}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', rowGap: 4 },
  name: { minWidth: 44 },
  stepper: { flexGrow: 1, flexDirection: 'row' },
  field: { flexGrow: 1, width: 88 },
});
