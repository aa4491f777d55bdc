import { t } from '@lingui/core/macro';
import { useFocusEffect, usePreventRemove } from '@react-navigation/native';
import { useCallback, useEffect } from 'react';
import { Waiting } from '../../components/ui/Waiting';
import { isStopping, snagsCleared, stopWork } from '../../store/freeSpace/work';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { describeCheck } from '../../utils/text/batches';

export const useBusy = (): boolean => useAppSelector(state => state.freeSpaceWork.step !== null);

/** A visit begins with no old snags. To leave stops its work, so that the system's prompt never comes up over another screen. */
export function useVisit(): void {
  const dispatch = useAppDispatch();
  const isReading = useAppSelector(
    ({ freeSpaceWork: { step } }) => step !== null && 'position' in step,
  );
  // It has the notification and the wake lock, which a queue that began meanwhile would need.
  usePreventRemove(isReading, () => dispatch(stopWork()));
  useEffect(() => {
    dispatch(snagsCleared());
  }, [dispatch]);
  useFocusEffect(
    useCallback(
      () => () => {
        dispatch(stopWork());
      },
      [dispatch],
    ),
  );
}

/** What takes a footer's place while files are read, or the system is asking. Null otherwise. */
export function useWaiting() {
  const dispatch = useAppDispatch();
  const step = useAppSelector(state => state.freeSpaceWork.step);
  const stopping = useAppSelector(isStopping);
  if (!step || step.name === 'looking') {
    return null;
  }
  const text = 'position' in step ? `${describeCheck(step)}…` : t`Waiting for the system…`;
  return (
    <Waiting
      text={stopping ? t`Stopping after this one…` : text}
      onCancel={() => dispatch(stopWork())}
    />
  );
}
