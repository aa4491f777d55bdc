import { t } from '@lingui/core/macro';
import { StyleSheet, View } from 'react-native';
import type { Span } from '../../utils/media/plan/span';
import { formatTime } from '../../utils/text/time';
import { SettingRow } from '../ui/SettingRow';
import { SmallAction } from '../ui/SmallAction';

interface ListProps {
  cuts: readonly Span[];
  onChoose(index: number): void;
  /** Without it, there is no room for another. */
  onAdd?(): void;
}

/** A row for each cut-out, which also reaches one that is too narrow to tap on the filmstrip. */
export function CutOutRows({ cuts, onChoose, onAdd }: ListProps) {
  const inOrder = [...cuts.entries()].sort(([, a], [, b]) => a.startMs - b.startMs);
  return (
    <View>
      {inOrder.map(([index, { startMs, endMs }]) => (
        <SettingRow
          key={index}
          title={t`Without ${{ start: formatTime(startMs) }} to ${{ end: formatTime(endMs) }}`}
          control="pencil-outline"
          onPress={() => onChoose(index)}
        />
      ))}
      {onAdd && <SettingRow title={t`Cut out`} control="content-cut" onPress={onAdd} />}
    </View>
  );
}

interface ActionProps extends Pick<ListProps, 'onAdd'> {
  onUndo(): void;
  onDone(): void;
}

/** For the cut-out that has the handles. */
export function CutOutActions({ onUndo, onAdd, onDone }: ActionProps) {
  return (
    <View style={styles.row}>
      <SmallAction label={t`Undo`} name={t`Undo this cut-out`} onPress={onUndo} />
      {onAdd && <SmallAction label={t`Cut out another`} onPress={onAdd} />}
      <SmallAction label={t`Done`} onPress={onDone} />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', gap: 8 },
});
