import { t } from '@lingui/core/macro';
import { useState } from 'react';
import { ActionButton } from '../../components/ui/ActionButton';
import { Caption } from '../../components/ui/AppText';
import { Prompt } from '../../components/ui/Prompt';
import { Remark } from '../../components/ui/Remark';
import { Screen } from '../../components/ui/Screen';
import type { StackProps } from '../../navigators/routes';
import { removeReceipts, selectReceipts } from '../../store/freeSpace/receipts';
import { sideInBin } from '../../store/freeSpace/replacements';
import { review } from '../../store/freeSpace/settling';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { formatDate } from '../../utils/text/i18n';
import { StorageWarning } from '../common/StorageWarning';
import { useLast } from '../common/useLast';
import { InTheBin } from './InTheBin';
import { isLacking } from './NoAccess';
import { PlainLists, Plate } from './ReplacementLists';
import { useWheneverInView } from './useGallery';
import { useBusy, useVisit, useWaiting } from './useWork';

/** What one batch of Free up space replaced, left or binned. */
export function ReceiptScreen({ navigation, route }: StackProps<'Receipt'>) {
  const dispatch = useAppDispatch();
  const receipt = useLast(
    useAppSelector(
      state => selectReceipts(state).find(({ id }) => id === route.params.batchId) ?? null,
    ),
  );
  const [asking, setAsking] = useState(false);
  const access = useAppSelector(state => state.listing.access);
  const busy = useBusy();
  const waiting = useWaiting();

  useVisit();
  useWheneverInView(review);

  if (!receipt) {
    return null;
  }
  const { lines, createdAt } = receipt;
  const jobs = lines.map(({ job }) => job);
  const remove = () => {
    navigation.goBack();
    dispatch(removeReceipts([receipt]));
  };
  return (
    <Screen
      title={t`Receipt`}
      onBack={navigation.goBack}
      corner={
        <ActionButton
          kind="plain"
          label={t`Remove`}
          disabled={busy}
          onPress={() => setAsking(true)}
        />
      }
      footer={waiting}
    >
      <StorageWarning />
      <Caption>
        {formatDate(createdAt, {
          day: 'numeric',
          month: 'short',
          year: 'numeric',
          hour: 'numeric',
          minute: '2-digit',
        })}
      </Caption>
      <Plate lines={lines.filter(({ stage }) => stage === 'replaced')} />
      {isLacking(access) && jobs.some(sideInBin) ? (
        <Remark
          text={t`The app can't see your gallery now.`}
          action={{ label: t`Why`, onPress: () => navigation.navigate('FreeSpace') }}
        />
      ) : (
        <InTheBin jobs={jobs} />
      )}
      <PlainLists lines={lines} />
      {asking && (
        <Prompt
          title={t`Remove this receipt?`}
          text={
            jobs.some(sideInBin)
              ? t`Your videos stay as they are. The app can then no longer restore or delete those in the bin.`
              : t`Your videos stay as they are.`
          }
          actions={[{ label: t`Remove`, kind: 'danger', onPress: remove }]}
          onClose={() => setAsking(false)}
        />
      )}
    </Screen>
  );
}
