import { useState } from 'react';
import type { StackProps } from '../../navigators/routes';
import { review } from '../../store/freeSpace/settling';
import { useAppSelector } from '../../store/hooks';
import { selectFreeSpaceBatch } from '../../store/queue/batches';
import { Choosing } from './Choosing';
import { Replacing } from './Replacing';
import { useWheneverInView } from './useGallery';
import { useVisit } from './useWork';

/** The gallery's list, until videos are chosen. Then what has become of them, until the user is done. */
export function FreeSpaceScreen({ navigation }: StackProps<'FreeSpace'>) {
  const hasChosen = useAppSelector(state => selectFreeSpaceBatch(state) !== undefined);
  const [openedAt] = useState(() => new Date().toISOString());

  useVisit();
  useWheneverInView(review);

  return hasChosen ? (
    <Replacing
      openedAt={openedAt}
      onBack={navigation.goBack}
      onCompare={jobId => navigation.isFocused() && navigation.navigate('Compare', { jobId })}
    />
  ) : (
    <Choosing onBack={navigation.goBack} />
  );
}
