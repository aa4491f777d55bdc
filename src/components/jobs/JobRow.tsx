import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { TouchableRipple } from 'react-native-paper';
import { useColours } from '../ui/theme';
import { Thumbnail, type ThumbnailProps } from './Thumbnail';
import { Tick } from '../ui/Tick';
import { AppText, Caption } from '../ui/AppText';
import { FileName } from '../ui/FileName';
import { useLargeText } from '../ui/largeText';

export interface JobRowProps {
  name: string;
  thumbnail: ThumbnailProps;
  figures: string | null;
  status: string;
  /** What the file lacks. Empty if nothing. */
  warning: string;
  fault: boolean;
  footnote?: string;
  /** Given while rows are being selected, which makes the row a check box. */
  selected?: boolean;
  disabled?: boolean;
  onPress(): void;
  onLongPress?(): void;
  /** A target of its own, at the row's end. */
  end?: ReactNode;
}

export function JobRow(props: JobRowProps) {
  const { name, thumbnail, figures, status, warning, fault, footnote, selected, end } = props;
  const { outlineVariant } = useColours();
  const large = useLargeText();
  const picture = <Thumbnail {...thumbnail} />;
  return (
    <View role="listitem" style={[styles.row, { borderColor: outlineVariant }]}>
      <TouchableRipple
        role={selected === undefined ? 'button' : 'checkbox'}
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
            {figures && <AppText kind="label">{figures}</AppText>}
            <Caption fault={fault}>{status}</Caption>
            {warning !== '' && <AppText kind="small">{warning}</AppText>}
            {footnote && <Caption>{footnote}</Caption>}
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
});
