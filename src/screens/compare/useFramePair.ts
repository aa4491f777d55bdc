import { useEffect, useState } from 'react';
import { useDeviceFacts, type Viewable, type FrameRequest, type Loan } from '../../store/hooks';
import { asFailure, type FailureCode } from '../../utils/media/failure';

/** The debounce: no frame is read while the slider moves. */
const SETTLE_MS = 150;

export type FramePairRequest = [SideRequest, SideRequest];
interface SideRequest {
  clip: Viewable;
  request: FrameRequest;
}

/** Two frames that change together, so that they never show different moments. */
export function useFramePair(sides: FramePairRequest) {
  const { frame } = useDeviceFacts();
  const [taken, setTaken] = useState<{
    sides: FramePairRequest;
    loans: Loan[];
    code: FailureCode | null;
  }>();

  useEffect(() => {
    const stop = new AbortController();
    const timer = setTimeout(async () => {
      const results = await Promise.allSettled(
        sides.map(({ clip, request }) => frame(clip, request, stop.signal)),
      );
      const loans = results.flatMap(result => (result.status === 'fulfilled' ? result.value : []));
      const failed = results.find(result => result.status === 'rejected');
      if (failed || stop.signal.aborted) {
        loans.splice(0).forEach(loan => loan.release());
      }
      if (!stop.signal.aborted) {
        setTaken({ sides, loans, code: failed ? asFailure(failed.reason).code : null });
      }
    }, SETTLE_MS);
    return () => {
      clearTimeout(timer);
      stop.abort();
    };
  }, [frame, sides]);

  useEffect(() => () => taken?.loans.forEach(loan => loan.release()), [taken]);

  return {
    urls: taken?.loans.map(loan => loan.url) ?? [],
    code: taken?.code ?? null,
    loading: taken?.sides !== sides,
  };
}
