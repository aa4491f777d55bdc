import { useEffect, useState } from 'react';
import { useDeviceFacts, type Viewable, type Loan } from '../../store/hooks';
import { lengthMs, type Span } from '../../utils/media/plan/span';

const FRAMES = 6;
/** Enough for the narrowest crop to fill a cell. */
const SHORT_SIDE = 216;
/** Further apart than this, the keyframe before each moment is near enough, and far quicker. */
const EXACT_BELOW_MS = 5000;
const UNREAD: (string | null)[] = Array(FRAMES).fill(null);

/** Frames from across `view`, as they arrive. Null is one that is still to come, and '' one that failed. */
export function useFilmstrip(clip: Viewable, view: Span): readonly (string | null)[] {
  const { frame } = useDeviceFacts();
  const [urls, setUrls] = useState(UNREAD);

  useEffect(() => {
    const stop = new AbortController();
    const loans: Loan[] = [];
    const stepMs = lengthMs(view) / FRAMES;
    const places = [...UNREAD.keys()];

    async function read() {
      for (let place = places.shift(); place !== undefined; place = places.shift()) {
        const atMs = Math.round(view.startMs + (place + 0.5) * stepMs);
        const request = { atMs, shortSide: SHORT_SIDE, exact: stepMs < EXACT_BELOW_MS };
        const loan = await frame(clip, request, stop.signal).catch(() => null);
        if (stop.signal.aborted) {
          return loan?.release();
        }
        loans.push(...(loan ? [loan] : []));
        setUrls(before => before.map((url, i) => (i === place ? (loan?.url ?? '') : url)));
      }
    }

    // Two at a time leave the engine room for the preview and the keyframes.
    read();
    read();
    return () => {
      stop.abort();
      loans.forEach(loan => loan.release());
      setUrls(UNREAD);
    };
  }, [clip, frame, view]);

  return urls;
}
