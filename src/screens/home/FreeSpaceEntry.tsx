import { plural, t } from '@lingui/core/macro';
import { FreeSpaceRow } from '../../components/gallery/FreeSpaceRow';
import type { GalleryKind } from '../../store/freeSpace/listing';
import { bytesInBin, selectFreedBytes, selectInBin } from '../../store/freeSpace/receipts';
import { jobsAt } from '../../store/freeSpace/replacements';
import { useAppSelector } from '../../store/hooks';
import type { RootState } from '../../store/types';
import { formatBytes } from '../../utils/text/units';
import { useBinReview, useGalleryKind } from '../freeSpace/useGallery';
import { describeWaiting } from '../freeSpace/words';

function newsOf(state: RootState, kind: GalleryKind): string | null {
  const [ready, waiting] = [jobsAt(state, 'ready').length, jobsAt(state, 'waiting').length];
  const [binBytes, freedBytes] = [bytesInBin(selectInBin(state)), selectFreedBytes(state)];
  if (ready + waiting > 0) {
    return ready > 0
      ? plural({ count: ready }, { other: '# ready to replace' })
      : plural({ count: waiting }, { other: '# to carry on' });
  }
  if (binBytes > 0) {
    return describeWaiting(kind, binBytes);
  }
  return freedBytes > 0 ? t`${{ size: formatBytes(freedBytes) }} freed` : null;
}

export function FreeSpaceEntry(props: { disabled: boolean; onPress(): void }) {
  const kind = useGalleryKind();
  const news = useAppSelector(state => newsOf(state, kind));
  useBinReview();
  return (
    <FreeSpaceRow caption={news ?? t`Shrink your gallery`} strong={news !== null} {...props} />
  );
}
