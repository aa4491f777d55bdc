import { StyleSheet, View } from 'react-native';
import { JobRow } from '../../components/jobs/JobRow';
import { bytesFreed, bytesInBin, type Receipt } from '../../store/freeSpace/receipts';
import { formatBytes } from '../../utils/text/units';
import { timeOf } from '../common/describeJob';
import { useGalleryKind } from '../freeSpace/useGallery';
import { describeWaiting } from '../freeSpace/words';

const STAGES = [
  ['replaced', 'replaced'],
  ['binned', 'binned'],
  ['left', 'left'],
];

export function ReceiptRow({
  receipt,
  disabled,
  onPress,
}: {
  receipt: Receipt;
  disabled: boolean;
  onPress(): void;
}) {
  const kind = useGalleryKind();
  const jobs = receipt.lines.map(({ job }) => job);
  const waitingBytes = bytesInBin(jobs);
  const counts = STAGES.flatMap(([stage, word]) => {
    const count = receipt.lines.filter(line => line.stage === stage).length;
    return count > 0 ? `${count} ${word}` : [];
  });
  return (
    <View style={styles.row}>
      <JobRow
        name="Free up space"
        thumbnail={{ toolIcon: 'receipt-text-outline', url: null, length: null }}
        figures={counts.join(' · ')}
        status={
          waitingBytes > 0
            ? describeWaiting(kind, waitingBytes)
            : `${formatBytes(bytesFreed(jobs))} freed`
        }
        warning=""
        fault={false}
        footnote={`Receipt · ${timeOf(receipt)}`}
        disabled={disabled}
        onPress={onPress}
      />
    </View>
  );
}

const styles = StyleSheet.create({ row: { paddingHorizontal: 16 } });
