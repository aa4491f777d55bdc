import { useEffect, useRef, useState } from 'react';
import { useDeviceFacts, type Viewable, type FrameRequest, type Loan } from '../../store/hooks';

const SHORT_SIDE = 480;

type Moment = Pick<FrameRequest, 'atMs' | 'exact'>;

/**
 * Frames of a clip for a preview. `show` may be called on every move of a finger: one frame is read
 * at a time, and then the latest that was asked for. `urls` are the last two, the newest last.
 * `exactMs` is the newest one's time, unless it is only a keyframe near that.
 */
export function useStills(clip: Viewable) {
  const { frame } = useDeviceFacts();
  const [shown, setShown] = useState({ urls: [] as string[], exactMs: null as number | null });
  const ask = useRef<((moment: Moment) => void) | null>(null);

  useEffect(() => {
    const stop = new AbortController();
    const loans: Loan[] = [];
    let wanted: Moment | null = null;
    let latest: Moment | null = null;
    let reading = false;

    async function read() {
      reading = true;
      while (wanted && !stop.signal.aborted) {
        const request = { ...wanted, shortSide: SHORT_SIDE };
        wanted = null;
        // Without a frame the last one stays. Play and the job each say what is wrong.
        const loan = await frame(clip, request, stop.signal).catch(() => null);
        if (stop.signal.aborted) {
          loan?.release();
        } else if (loan) {
          loans.push(loan);
          loans.splice(0, loans.length - 2).forEach(old => old.release());
          setShown({
            urls: loans.map(({ url }) => url),
            exactMs: request.exact ? request.atMs : null,
          });
        }
      }
      reading = false;
    }

    ask.current = moment => {
      const isRepeat = latest?.atMs === moment.atMs && latest.exact;
      wanted = isRepeat ? wanted : (latest = moment);
      return reading || read();
    };
    return () => {
      stop.abort();
      loans.forEach(loan => loan.release());
    };
  }, [clip, frame]);

  const [show] = useState(() => (moment: Moment) => ask.current?.(moment));
  return { ...shown, show };
}
