import { t } from '@lingui/core/macro';
import { useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { latinFigures, localFigures } from '../../utils/text/i18n';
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
import { UNFLIPPED } from '../ui/theme';
import { AppText, Caption } from '../ui/AppText';

interface Props {
  edge: Edge;
  edit: SpanEdit;
  durationMs: number;
  onChange(edit: SpanEdit): void;
  onSetHere(edge: Edge): void;
}

const WORDS = {
  startMs: {
    name: t({ message: 'Start', context: 'where a part begins' }),
    earlier: t`Start 0.1 s earlier`,
    later: t`Start 0.1 s later`,
    setHere: t`Set here: start at the playhead`,
  },
  endMs: {
    name: t`End`,
    earlier: t`End 0.1 s earlier`,
    later: t`End 0.1 s later`,
    setHere: t`Set here: end at the playhead`,
  },
};

const NOT_A_TIME = t`Type a time such as ${{ seconds: 75 }}, ${{ clock: localFigures('1:15') }} or ${{ tenths: localFigures('1:15.5') }}.`;
/** The keypads that have a colon. */
const KEYPAD = Platform.OS === 'android' ? 'visible-password' : 'numbers-and-punctuation';

/** One edge of a span: its field, its steppers, and a button that puts it at the playhead. */
export function EdgeRow({ edge, edit, durationMs, onChange, onSetHere }: Props) {
  const { span } = edit;
  const [focused, setFocused] = useState(false);
  const text = edit.typed?.texts[edge];
  const { name, ...words } = WORDS[edge];

  function whyNot(ms: number | null) {
    if (ms === null) {
      return NOT_A_TIME;
    }
    return edge === 'endMs' && ms < durationMs
      ? t`End must come after the start, ${{ time: formatTime(span.startMs) }}.`
      : t`The video ends at ${{ time: formatTime(durationMs) }}.`;
  }

  function leave() {
    setFocused(false);
    if (text !== undefined) {
      onChange(withoutGoodTexts(edit));
    }
  }

  // On the way to `1:15` or `0.5`, a field holds what is no time or no end yet. That is no fault,
  // but it holds up the main button, so it gets the same words in a calm colour.
  const isHalfTyped = focused && /^[0\s:.,]*$|:\s*$/.test(latinFigures(text ?? ''));
  const problem = edit.typed?.bad.includes(edge) ? whyNot(parseTime(text ?? '')) : null;
  const step = (icon: string, by: number, label: string) => (
    <IconAction
      icon={icon}
      label={label}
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
        <View style={[styles.stepper, UNFLIPPED]}>
          {step('minus', -1, words.earlier)}
          <Field
            aria-label={name}
            keyboardType={KEYPAD}
            value={text ?? formatTime(span[edge])}
            faulty={problem !== null && !isHalfTyped}
            // Each key counts at once, since a tap on the main button does not take the focus from a field.
            onChangeText={typed => onChange(typedInto(edit, edge, typed, durationMs))}
            onFocus={() => setFocused(true)}
            onBlur={leave}
            style={styles.field}
          />
          {step('plus', 1, words.later)}
        </View>
        <SmallAction label={t`Set here`} name={words.setHere} onPress={() => onSetHere(edge)} />
      </View>
      {problem && (isHalfTyped ? <Caption>{problem}</Caption> : <FieldFault text={problem} />)}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', rowGap: 4 },
  name: { minWidth: 44 },
  stepper: { flexGrow: 1, flexDirection: 'row' },
  field: { flexGrow: 1, width: 88 },
});
