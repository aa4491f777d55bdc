import { StyleSheet, View } from 'react-native';
import { joinFacts } from '../../utils/text/lists';
import { ActionButton, type Action } from '../ui/ActionButton';
import { AppText, Caption } from '../ui/AppText';
import { ButtonRow } from '../ui/ButtonRow';
import { OUTLINED, useColours } from '../ui/theme';

interface Props {
  title: string;
  /** Its tool and its time, which tell it from another. */
  facts: string[];
  sentences: string[];
  actions: Action[];
}

/** On Home: a batch that has work left, or a summary that has not been dismissed. */
export function OpenBatch({ title, facts, sentences, actions }: Props) {
  const { onSurface } = useColours();
  return (
    <View testID="open-batch" style={[styles.box, { borderColor: onSurface }]}>
      <View accessible role="note" style={styles.words}>
        <AppText kind="action">{title}</AppText>
        <Caption>{joinFacts(facts)}</Caption>
        {sentences.map(sentence => (
          <Caption key={sentence}>{sentence}</Caption>
        ))}
      </View>
      <ButtonRow>
        {actions.map(action => (
          <ActionButton key={action.label} kind="plain" {...action} />
        ))}
      </ButtonRow>
    </View>
  );
}

const styles = StyleSheet.create({
  box: { gap: 4, padding: 12, paddingBottom: 4, ...OUTLINED },
  words: { gap: 2 },
});
