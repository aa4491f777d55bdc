import type { StackProps } from '../../navigators/routes';
import { useAppSelector } from '../../store/hooks';
import { selectFreeSpaceBatch } from '../../store/queue/batches';
import { Choosing } from './Choosing';
import { Replacing } from './Replacing';

/** The gallery's list, until videos are chosen. Then what has become of them, until the user is done. */
export function FreeSpaceScreen({ navigation }: StackProps<'FreeSpace'>) {
  const hasChosen = useAppSelector(state => selectFreeSpaceBatch(state) !== undefined);
  return hasChosen ? (
    <Replacing
      onBack={navigation.goBack}
      onCompare={jobId => navigation.isFocused() && navigation.navigate('Compare', { jobId })}
    />
  ) : (
    <Choosing onBack={navigation.goBack} />
  );
}
