import { FreeSpaceRow } from '../../components/gallery/FreeSpaceRow';
import { swapsAt } from '../../store/freeSpace/swaps';
import { useAppSelector } from '../../store/hooks';
import type { RootState } from '../../store/types';
import { formatBytes } from '../../utils/text/units';

function newsOf(state: RootState): string | null {
  const [ready, waiting] = [swapsAt(state, 'ready').length, swapsAt(state, 'waiting').length];
  const { freedBytes } = state.freeing;
  if (ready + waiting > 0) {
    return ready > 0 ? `${ready} ready to replace` : `${waiting} to carry on`;
  }
  return freedBytes > 0 ? `${formatBytes(freedBytes)} freed` : null;
}

export function FreeSpaceEntry(props: { disabled: boolean; onPress(): void }) {
  const news = useAppSelector(newsOf);
  return <FreeSpaceRow caption={news ?? 'Shrink your gallery'} strong={news !== null} {...props} />;
}
