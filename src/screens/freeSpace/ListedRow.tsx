import { t } from '@lingui/core/macro';
import { memo, useEffect, useState } from 'react';
import { GalleryRow } from '../../components/gallery/GalleryRow';
import { markIfDuplicate } from '../../store/freeSpace/duplicates';
import { glanceAt } from '../../store/freeSpace/listing';
import { prospectOf, type Listed } from '../../store/freeSpace/prospects';
import { useAppDispatch, useAppSelector, type Loan } from '../../store/hooks';
import { joinFacts } from '../../utils/text/lists';
import { formatBytes, formatLength } from '../../utils/text/units';
import type { Playable } from './PlayPrompt';
import { describeReason, formatDay } from './words';

/** A row that only scrolls past is not looked at. */
const GLANCE_AFTER_MS = 120;

/** `anew` looks again when the gallery is listed again, for a row whose obstacle may have passed. */
function usePicture(video: Listed['video'], anew: boolean): string | null {
  const dispatch = useAppDispatch();
  const [url, setUrl] = useState<string | null>(null);
  // A new listing gives a new object for the same video.
  const [glanced, setGlanced] = useState(video);
  if (glanced !== video && (anew || glanced.sizeBytes !== video.sizeBytes)) {
    setGlanced(video);
  }
  useEffect(() => {
    const stop = new AbortController();
    let picture: Promise<Loan | null> | undefined;
    const timer = setTimeout(() => {
      picture = dispatch(glanceAt(glanced, stop.signal));
      picture.then(loan => setUrl(loan?.url ?? null));
    }, GLANCE_AFTER_MS);
    return () => {
      clearTimeout(timer);
      stop.abort();
      picture?.then(loan => loan?.release());
    };
  }, [dispatch, glanced]);
  return url;
}

function useIsDuplicate(video: Listed['video']): boolean {
  const dispatch = useAppDispatch();
  const videos = useAppSelector(state => state.listing.videos);
  useEffect(() => {
    const stop = new AbortController();
    const timer = setTimeout(() => dispatch(markIfDuplicate(video, stop.signal)), GLANCE_AFTER_MS);
    return () => {
      clearTimeout(timer);
      stop.abort();
    };
  }, [dispatch, video, videos]);
  return useAppSelector(state => video.id in state.listing.duplicates);
}

interface Props {
  row: Listed;
  largestBytes: number;
  chosen: boolean;
  onToggle(id: string): void;
  onPlay(video: Playable): void;
}

export const ListedRow = memo(function Row({ row, largestBytes, ...props }: Props) {
  const { video } = row;
  const { id, name, sizeBytes, takenAt } = video;
  const seen = useAppSelector(state => state.listing.seen[id]);
  const snag = useAppSelector(state => state.freeSpaceWork.snags[id]);
  const { reason, mayBin, forecastBytes, shape, folder } = prospectOf(row, seen);
  const after = forecastBytes ?? sizeBytes;
  const facts = [
    useIsDuplicate(video) && t`Duplicate`,
    formatDay(takenAt),
    row.hasNamesake && folder,
    forecastBytes === sizeBytes && t`May not shrink`,
  ];
  const why = snag ?? reason;
  return (
    <GalleryRow
      name={name}
      pictureUrl={usePicture(video, Boolean(seen?.obstacle))}
      length={shape && formatLength(shape.durationMs)}
      figures={
        after < sizeBytes
          ? t`${{ before: formatBytes(sizeBytes) }} → about ${{ after: formatBytes(after) }}`
          : formatBytes(sizeBytes)
      }
      bar={{ before: sizeBytes / largestBytes, after: after / largestBytes }}
      note={joinFacts(facts) + (why ? `\n${describeReason(why)}` : '')}
      fault={Boolean(snag)}
      chosen={mayBin ? props.chosen : null}
      onToggle={() => props.onToggle(id)}
      // The player would download what is only in iCloud.
      onPlay={reason === 'inCloud' ? undefined : () => props.onPlay(video)}
    />
  );
});
