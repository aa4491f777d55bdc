import { memo, useEffect, useState } from 'react';
import { GalleryRow } from '../../components/gallery/GalleryRow';
import { glanceAt, prospectOf, type Listed } from '../../store/freeSpace/listing';
import { useAppDispatch, useAppSelector, type Loan } from '../../store/hooks';
import { formatBytes, formatLength } from '../../utils/text/units';
import { describeReason, formatDay } from './words';

/** A row that only scrolls past is not looked at. */
const GLANCE_AFTER_MS = 120;

function usePicture(video: Listed['video']): string | null {
  const dispatch = useAppDispatch();
  const [url, setUrl] = useState<string | null>(null);
  // A new listing gives a new object for the same video.
  const [first] = useState(video);
  useEffect(() => {
    const stop = new AbortController();
    let picture: Promise<Loan | null> | undefined;
    const timer = setTimeout(() => {
      picture = dispatch(glanceAt(first, stop.signal));
      picture.then(loan => setUrl(loan?.url ?? null));
    }, GLANCE_AFTER_MS);
    return () => {
      clearTimeout(timer);
      stop.abort();
      picture?.then(loan => loan?.release());
    };
  }, [dispatch, first]);
  return url;
}

interface Props {
  row: Listed;
  largestBytes: number;
  chosen: boolean;
  onToggle(id: string): void;
}

export const ListedRow = memo(function Row({ row, largestBytes, ...props }: Props) {
  const { id, name, sizeBytes, takenAt } = row.video;
  const seen = useAppSelector(state => state.listing.seen[id]);
  const { reason, mayTry, forecastBytes, durationMs } = prospectOf(row, seen);
  const after = reason || forecastBytes === null ? sizeBytes : forecastBytes;
  const little = !reason && forecastBytes === sizeBytes ? ' · May not shrink' : '';
  return (
    <GalleryRow
      name={name}
      pictureUrl={usePicture(row.video)}
      length={durationMs === null ? null : formatLength(durationMs)}
      figures={formatBytes(sizeBytes) + (after < sizeBytes ? ` → about ${formatBytes(after)}` : '')}
      bar={{ before: sizeBytes / largestBytes, after: after / largestBytes }}
      note={reason ? describeReason(reason) : formatDay(takenAt) + little}
      chosen={mayTry ? props.chosen : null}
      onToggle={() => props.onToggle(id)}
    />
  );
});
