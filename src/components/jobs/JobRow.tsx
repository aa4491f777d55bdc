import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { TouchableRipple } from 'react-native-paper';
import { formatList } from '../../utils/text/lists';
import { useColours } from '../ui/theme';
import { Thumbnail, type ThumbnailProps } from './Thumbnail';
import { Tick } from '../ui/Tick';
import { AppText, Caption } from '../ui/AppText';
import { FileName } from '../ui/FileName';
import { useLargeText } from '../ui/largeText';

export interface JobRowProps {
  name: string;
  thumbnail: ThumbnailProps;
  figures?: string;
  note: string;
  /** What the file lacks. Only this takes a third line. */
  warning?: string;
  fault?: boolean;
  /** What a screen reader says after the name. */
  spoken: string;
  /** Given while rows are being selected, which makes the row a check box. */
  selected?: boolean;
  disabled?: boolean;
  onPress(): void;
  onLongPress?(): void;
  /** A target of its own, at the row's end. */
  end?: ReactNode;
}

export function JobRow(props: JobRowProps) {
  const { name, thumbnail, figures, note, warning, fault, spoken, selected, end } = props;
  const { outlineVariant } = useColours();
  const large = useLargeText();
  const picture = <Thumbnail {...thumbnail} low />;
  return (
    <View role="listitem" style={[styles.row, { borderColor: outlineVariant }]}>
      <TouchableRipple
        role={selected === undefined ? 'button' : 'checkbox'}
        aria-label={formatList([name, spoken, warning])}
        aria-checked={selected}
        disabled={props.disabled}
        onPress={props.onPress}
        onLongPress={props.onLongPress}
        style={[styles.main, large && styles.top]}
      >
        <>
          {!large && picture}
          <View style={styles.words}>
            {large && picture}
            <FileName name={name} />
            <View style={styles.line}>
              {figures && <AppText kind="label">{figures}</AppText>}
              <Caption fault={fault}>{note}</Caption>
            </View>
            {warning ? <AppText kind="small">{warning}</AppText> : null}
          </View>
          {selected !== undefined && <Tick on={selected} />}
        </>
      </TouchableRipple>
      {large ? <View>{end}</View> : end}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', borderBottomWidth: 1 },
  main: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: 12, paddingVertical: 10 },
  top: { alignItems: 'flex-start' },
  words: { flex: 1 },
  line: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'baseline', columnGap: 8 },
});
