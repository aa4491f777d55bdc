import { useEffect, useState } from 'react';
import { ActionButton } from '../../components/ui/ActionButton';
import { AppText } from '../../components/ui/AppText';
import { Prompt } from '../../components/ui/Prompt';
import { Remark } from '../../components/ui/Remark';
import { glanceAt, MOST_CHOSEN, prospectOf, type Listed } from '../../store/freeSpace/listing';
import { makeCopies } from '../../store/freeSpace/shrinking';
import { thoseThatFit } from '../../store/freeSpace/room';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { failureMessage } from '../../utils/text/messages';
import { formatBytes, formatCount } from '../../utils/text/units';

/** Those that were chosen unseen may lack a forecast, or prove to be only in the cloud. */
function useGlances(rows: Listed[]): void {
  const dispatch = useAppDispatch();
  const [glanced] = useState(() => new Set<string>());
  useEffect(() => {
    const stop = new AbortController();
    (async () => {
      for (const { video } of rows.filter(each => !glanced.has(each.video.id))) {
        (await dispatch(glanceAt(video, stop.signal)))?.release();
        if (stop.signal.aborted) {
          return;
        }
        glanced.add(video.id);
      }
    })();
    return () => stop.abort();
  }, [dispatch, rows, glanced]);
}

/** The list's footer: what the chosen videos promise, and what their copies may lose. */
export function Start({ rows }: { rows: Listed[] }) {
  const dispatch = useAppDispatch();
  const seen = useAppSelector(state => state.listing.seen);
  const freeBytes = useAppSelector(state => state.listing.freeBytes);
  const busy = useAppSelector(state => state.freeSpaceWork.step !== null);
  const [asking, setAsking] = useState(false);

  useGlances(rows);

  const chosen = rows
    .map(each => ({ ...each.video, ...prospectOf(each, seen[each.video.id]) }))
    .filter(({ mayTry }) => mayTry);
  const savedBytes = chosen.reduce(
    (sum, { sizeBytes, forecastBytes, reason }) =>
      sum + (reason || forecastBytes === null ? 0 : sizeBytes - forecastBytes),
    0,
  );
  const fitting = thoseThatFit(chosen, freeBytes ?? Infinity).length;
  const videos = formatCount(chosen.length, 'video');
  const refusal =
    (chosen.length > MOST_CHOSEN && failureMessage('TOO_MANY')) ||
    (chosen.length > 0 && fitting === 0 && 'No room for a copy yet. Begin with a smaller video.');
  const unmeasured = chosen.some(({ forecastBytes }) => forecastBytes === null) ? ' or more' : '';
  const promise = savedBytes > 0 ? `Frees about ${formatBytes(savedBytes)}${unmeasured}` : null;
  return (
    <>
      {refusal ? (
        <Remark fault text={refusal} />
      ) : (
        <AppText kind="label" aria-live="polite" tone={chosen.length > 0 ? 'ink' : 'muted'}>
          {chosen.length > 0 ? (promise ?? `${videos} chosen`) : 'Choose the videos to shrink'}
        </AppText>
      )}
      <ActionButton
        kind="main"
        label={chosen.length > 0 ? `Shrink ${videos}` : 'Shrink'}
        disabled={chosen.length === 0 || Boolean(refusal)}
        busy={busy}
        onPress={() => setAsking(true)}
      />
      {asking && (
        <Prompt
          title={`Shrink ${videos}?`}
          actions={[{ label: 'Start', kind: 'main', onPress: () => dispatch(makeCopies(chosen)) }]}
          onClose={() => setAsking(false)}
        >
          <Remark text="If a video has them, Dolby Vision becomes plain HDR (HLG), and spatial sound and sensor data are left out." />
          <Remark
            icon="check-bold"
            text="Each copy is checked against its original, frame by frame. Before anything is replaced, you can compare them and see what each one lacks."
          />
          {fitting < chosen.length && (
            <Remark
              icon="harddisk"
              text={`There is room for ${fitting} of them now. The rest wait until the bin has been emptied.`}
            />
          )}
        </Prompt>
      )}
    </>
  );
}
