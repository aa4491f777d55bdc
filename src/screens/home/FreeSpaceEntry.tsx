import { FreeSpaceRow } from '../../components/gallery/FreeSpaceRow';
import { jobsAt, selectFreedBytes } from '../../store/freeSpace/replacements';
import { useAppSelector } from '../../store/hooks';
import type { RootState } from '../../store/types';
import { formatBytes } from '../../utils/text/units';

function newsOf(state: RootState): string | null {
  const [ready, waiting] = [jobsAt(state, 'ready').length, jobsAt(state, 'waiting').length];
  const freedBytes = selectFreedBytes(state);
  if (ready + waiting > 0) {
    return ready > 0 ? `${ready} ready to replace` : `${waiting} to carry on`;
  }
  return freedBytes > 0 ? `${formatBytes(freedBytes)} freed` : null;
}

export function FreeSpaceEntry(props: { disabled: boolean; onPress(): void }) {
  const news = useAppSelector(newsOf);
  return <FreeSpaceRow caption={news ?? 'Shrink your gallery'} strong={news !== null} {...props} />;
}
