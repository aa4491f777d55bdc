import { t } from '@lingui/core/macro';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { localFigures } from '../../utils/text/i18n';
import { describeLimit, LIMITS } from '../../utils/text/limits';
import { formatLimit, parseBytes } from '../../utils/text/units';
import { AppText } from '../ui/AppText';
import { Chips } from '../ui/Chips';
import { Field, FieldFault } from '../ui/Field';
import { Prompt } from '../ui/Prompt';
import { SettingRow } from '../ui/SettingRow';

const CHOICES = LIMITS.map(({ bytes, app }) => ({
  value: bytes,
  label: formatLimit(bytes),
  caption: app,
}));

interface Props {
  title: string;
  limitBytes: number;
  onChange(limitBytes: number): void;
}

function LimitPrompt({ title, limitBytes, onChange, onClose }: Props & { onClose(): void }) {
  const [text, setText] = useState(localFigures(limitBytes / 1e6));
  const typed = parseBytes(text);
  function choose(bytes: number | null) {
    if (bytes !== null) {
      onClose();
      onChange(bytes);
    }
  }
  return (
    <Prompt
      forTyping
      title={title}
      actions={[
        { label: t`Done`, kind: 'main', disabled: typed === null, onPress: () => choose(typed) },
      ]}
      onClose={onClose}
    >
      {/* Above the chips, where the keyboard cannot cover it. */}
      <View style={styles.row}>
        <Field
          aria-label={t`Size in MB`}
          keyboardType="decimal-pad"
          value={text}
          faulty={typed === null}
          onChangeText={setText}
          onSubmitEditing={() => choose(typed)}
          style={styles.field}
        />
        <AppText aria-hidden kind="action">
          {t`MB`}
        </AppText>
      </View>
      {typed === null && (
        <FieldFault
          text={t`Type a size in megabytes, such as ${{ whole: 8 }} or ${{ decimal: 7.5 }}.`}
        />
      )}
      <Chips
        label={t`Usual limits`}
        columns={3}
        choices={CHOICES}
        chosen={typed}
        onChoose={choose}
      />
    </Prompt>
  );
}

/** The size limit and the app that is known for it. It opens the usual ones, and a field for any other. */
export function LimitRow(props: Props) {
  const [choosing, setChoosing] = useState(false);
  return (
    <>
      <SettingRow
        title={props.title}
        value={describeLimit(props.limitBytes)}
        control="menu-down"
        onPress={() => setChoosing(true)}
      />
      {choosing && <LimitPrompt {...props} onClose={() => setChoosing(false)} />}
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: 8 },
  field: { flexGrow: 1, width: 112 },
});
