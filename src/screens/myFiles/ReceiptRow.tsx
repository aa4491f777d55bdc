import { t } from '@lingui/core/macro';
import { StyleSheet, View } from 'react-native';
import { JobRow } from '../../components/jobs/JobRow';
import { bytesFreed, bytesInBin, type Receipt } from '../../store/freeSpace/receipts';
import { formatList } from '../../utils/text/lists';
import { formatBytes } from '../../utils/text/units';
import { dateOf } from '../common/describeJob';
import { useGalleryKind } from '../freeSpace/useGallery';
import { describeWaiting } from '../freeSpace/words';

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
  const note =
    waitingBytes > 0
      ? describeWaiting(kind, waitingBytes)
      : t`${{ size: formatBytes(bytesFreed(jobs)) }} freed`;
  return (
    <View style={styles.row}>
      <JobRow
        name={t`Free up space`}
        thumbnail={{ toolIcon: 'receipt-text-outline', url: null, length: null }}
        note={note}
        spoken={formatList([t`Receipt`, note, dateOf(receipt)])}
        disabled={disabled}
        onPress={onPress}
      />
    </View>
  );
}

const styles = StyleSheet.create({ row: { paddingHorizontal: 16 } });
