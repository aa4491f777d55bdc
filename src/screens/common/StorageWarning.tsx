import { t } from '@lingui/core/macro';
import { Callout } from '../../components/ui/Callout';
import { retryWrite } from '../../store/health';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { failureMessage } from '../../utils/text/messages';

/** Stays on the screens that show stored things for as long as storage is failing. */
export function StorageWarning() {
  const dispatch = useAppDispatch();
  const { readFailed, writeFailure } = useAppSelector(state => state.health);
  if (readFailed) {
    return (
      <Callout
        fault
        text={t`Couldn't read your history and settings.`}
        detail={t`Nothing was deleted. Start the app again to bring them back. Until then, changes to Settings aren't saved.`}
      />
    );
  }
  return (
    writeFailure && (
      <Callout
        fault
        text={t`Couldn't save your history or settings.`}
        detail={writeFailure === 'UNEXPECTED' ? undefined : failureMessage(writeFailure)}
        action={{ label: t`Try again`, onPress: () => dispatch(retryWrite()) }}
      />
    )
  );
}
