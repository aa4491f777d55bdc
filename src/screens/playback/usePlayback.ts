import { t } from '@lingui/core/macro';
import { useEffect, useState } from 'react';
import { useDeviceFacts, type Viewable, type Loan, type PickedVideo } from '../../store/hooks';
import { asFailure } from '../../utils/media/failure';
import { PREVIEW_MS } from '../../utils/media/job/preview';
import { failureMessage } from '../../utils/text/messages';

const MAKING = t`Making a small preview copy…`;
const COPY = t`A small preview copy, up to ${{ number: PREVIEW_MS / 1000 }} s.`;
const COPY_INSTEAD = `${COPY} ${t`The player couldn't open the file itself.`}`;
const NOT_EVEN_A_COPY = t`The player couldn't open this video, nor a preview of it.`;

/** A video of the gallery is read only if it needs a preview copy. */
export type Playable = Viewable | { video: PickedVideo };

/**
 * What to play: the file itself, or a small copy where the player cannot play that. The copy is
 * removed when playing stops, which it does when its screen is not `focused`. `fileUrl` is null
 * where the file would not show what `clip` is, as when that is framed.
 */
export function usePlayback(clip: Playable, fileUrl: string | null, focused = true) {
  const { inspect, preview } = useDeviceFacts();
  const [fromMs, setFromMs] = useState<number | null>(null);
  const [opens, setOpens] = useState(true);
  const playable = opens && fileUrl !== null;
  const [copyUrl, setCopyUrl] = useState<string | null>(null);
  const [fault, setFault] = useState<string | null>(null);
  if (fromMs !== null && (!focused || fault)) {
    setFromMs(null);
  }

  const copyFromMs = playable ? null : fromMs;
  useEffect(() => {
    if (copyFromMs === null) {
      return;
    }
    const stop = new AbortController();
    let held: Loan | undefined;
    const read = async (): Promise<Viewable> =>
      'source' in clip || 'outputName' in clip
        ? clip
        : { ...clip, source: await inspect(clip.video, stop.signal) };
    read()
      .then(whole => preview(whole, copyFromMs, stop.signal))
      .then(
        loan => {
          held = loan;
          return stop.signal.aborted ? loan.release() : setCopyUrl(loan.url);
        },
        error => stop.signal.aborted || setFault(failureMessage(asFailure(error).code)),
      );
    return () => {
      stop.abort();
      held?.release();
      setCopyUrl(null);
    };
  }, [clip, copyFromMs, inspect, preview]);

  const copying = copyFromMs !== null;
  return {
    playing: fromMs !== null,
    /** Null when there is nothing for a player to hold. */
    url: !focused ? null : playable ? fileUrl : copying ? copyUrl : null,
    /** Where in the clip a copy starts. Null for the file itself. */
    copyFromMs,
    playable,
    /** What to say of a copy, or of why nothing plays. */
    note: fault ?? (copying ? (copyUrl ? (opens ? COPY : COPY_INSTEAD) : MAKING) : undefined),
    failed: fault !== null,
    play(atMs: number) {
      setFault(null);
      // Players' errors do not tell a format from a load that failed once, so each Play tries the file.
      setOpens(true);
      setFromMs(atMs);
    },
    copyFrom: (atMs: number) => setFromMs(atMs),
    stop: () => setFromMs(null),
    onFailure: () => (playable ? setOpens(false) : setFault(NOT_EVEN_A_COPY)),
  };
}
