import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useColours } from '../ui/theme';
import { AppText, Caption } from '../ui/AppText';
import { FileName } from '../ui/FileName';
import { useLargeText } from '../ui/largeText';

export interface VideoLineProps {
  name: string;
  /** What will become of it, or why nothing will. */
  text: string;
  estimate?: string;
  fault?: boolean;
  picture?: ReactNode;
  /** A button at its end. */
  children?: ReactNode;
}

/** One of several videos in a form or a receipt. Its props are plain, so a line that is unchanged costs nothing. */
export const VideoLine = memo(function Line(props: VideoLineProps) {
  const { name, text, estimate, fault, picture, children } = props;
  const { outlineVariant } = useColours();
  const large = useLargeText();
  return (
    <View
      accessible={!children}
      role="listitem"
      style={[styles.line, !large && styles.row, { borderColor: outlineVariant }]}
    >
      {picture}
      <View style={!large && styles.words}>
        <FileName name={name} lines={2} />
        <Caption fault={fault}>{text}</Caption>
      </View>
      {estimate !== undefined && <AppText kind="action">{estimate}</AppText>}
      {children}
    </View>
  );
});

const styles = StyleSheet.create({
  line: { paddingVertical: 8, borderBottomWidth: 1 },
  row: { flexDirection: 'row', alignItems: 'center', gap: 12 },
  words: { flex: 1 },
});
