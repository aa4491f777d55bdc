import { plural, t } from '@lingui/core/macro';
import { useEffect, useState } from 'react';
import { ActionButton } from '../../components/ui/ActionButton';
import { AppText } from '../../components/ui/AppText';
import { ButtonRow } from '../../components/ui/ButtonRow';
import { Prompt } from '../../components/ui/Prompt';
import { Remark } from '../../components/ui/Remark';
import { binVideos } from '../../store/freeSpace/binning';
import { lastOnesAmong } from '../../store/freeSpace/duplicates';
import { glanceAt, MOST_CHOSEN } from '../../store/freeSpace/listing';
import {
  prospectOf,
  selectPace,
  timeToShrink,
  type Listed,
  type Prospect,
} from '../../store/freeSpace/prospects';
import { makeCopies } from '../../store/freeSpace/shrinking';
import { thoseThatFit } from '../../store/freeSpace/room';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { sumOf } from '../../utils/media/numbers';
import { failureMessage } from '../../utils/text/messages';
import { formatBytes, formatRoughTime } from '../../utils/text/units';
import { useBusy } from './useWork';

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

function ShrinkPrompt({
  chosen,
  fitting,
  onClose,
}: {
  chosen: Prospect[];
  fitting: Prospect[];
  onClose(): void;
}) {
  const dispatch = useAppDispatch();
  const timeMs = timeToShrink(fitting, useAppSelector(selectPace));
  return (
    <Prompt
      title={plural(
        { count: chosen.length },
        { one: 'Shrink # video?', other: 'Shrink # videos?' },
      )}
      actions={[{ label: t`Start`, kind: 'main', onPress: () => dispatch(makeCopies(chosen)) }]}
      onClose={onClose}
    >
      <Remark icon="check-bold" text={t`Nothing is replaced yet. You check the copies first.`} />
      {timeMs !== null && (
        <Remark
          icon="clock-outline"
          text={t`This takes about ${{ time: formatRoughTime(timeMs) }}.`}
        />
      )}
      <Remark text={t`Dolby Vision and HDR10+ become plain HDR.`} />
      {fitting.length < chosen.length && (
        <Remark
          icon="harddisk"
          text={t`There is room for ${{ count: fitting.length }} of them now. The rest wait until the bin has been emptied.`}
        />
      )}
    </Prompt>
  );
}

interface BinProps {
  rows: (Listed & { prospect: Prospect })[];
  disabled: boolean;
  /** They are unticked, or the next tap would bin them unasked. */
  onSpared(ids: string[]): void;
}

function MoveToBin({ rows, disabled, onSpared }: BinProps) {
  const dispatch = useAppDispatch();
  const [last, setLast] = useState<string[]>([]);
  function move(but: string[]) {
    onSpared(but);
    return dispatch(binVideos(rows.map(row => row.prospect).filter(({ id }) => !but.includes(id))));
  }
  async function begin() {
    const ids = await dispatch(lastOnesAmong(rows));
    setLast(ids ?? []);
    await (ids?.length === 0 && move([]));
  }
  return (
    <>
      <ActionButton label={t`Move to bin`} disabled={disabled} onPress={begin} />
      {last.length > 0 && (
        <Prompt
          title={t`Keep one of each?`}
          text={plural(
            { count: last.length },
            {
              one: 'Nothing has moved yet. You have chosen every copy of # video.',
              other: 'Nothing has moved yet. You have chosen every copy of # videos.',
            },
          )}
          actions={[
            { label: t`Keep one of each`, kind: 'main', onPress: () => move(last) },
            { label: t`Move them all`, kind: 'danger', onPress: () => move([]) },
          ]}
          onClose={() => setLast([])}
        />
      )}
    </>
  );
}

/** The list's footer: what the chosen videos promise, and the two things that can be done with them. */
export function Start({ rows, onToggle }: { rows: Listed[]; onToggle(id: string): void }) {
  const seen = useAppSelector(state => state.listing.seen);
  const freeBytes = useAppSelector(state => state.listing.freeBytes);
  const busy = useBusy();
  const [asking, setAsking] = useState(false);

  useGlances(rows);

  const usable = rows
    .map(row => ({ ...row, prospect: prospectOf(row, seen[row.video.id]) }))
    .filter(row => row.prospect.mayBin);
  const chosen = usable.map(row => row.prospect).filter(({ mayShrink }) => mayShrink);
  const savedBytes = sumOf(
    chosen,
    ({ sizeBytes, forecastBytes }) => sizeBytes - (forecastBytes ?? sizeBytes),
  );
  const fitting = thoseThatFit(chosen, freeBytes ?? Infinity);
  const tooMany = usable.length > MOST_CHOSEN;
  const refusal =
    (tooMany && failureMessage('TOO_MANY')) ||
    (chosen.length > 0 &&
      fitting.length === 0 &&
      t`No room for a copy yet. Begin with a smaller video.`);
  const size = formatBytes(savedBytes);
  const isPartial = chosen.some(({ forecastBytes, reason }) => forecastBytes === null && !reason);
  const promise = isPartial ? t`Shrinking frees ${size} or more` : t`Shrinking frees about ${size}`;
  const count =
    usable.length > 0
      ? plural({ count: usable.length }, { one: '# video chosen', other: '# videos chosen' })
      : t`Choose some videos`;
  return (
    <>
      {refusal ? (
        <Remark fault text={refusal} />
      ) : (
        <AppText kind="label" aria-live="polite" tone={usable.length > 0 ? 'ink' : 'muted'}>
          {savedBytes > 0 ? promise : count}
        </AppText>
      )}
      <ButtonRow>
        <ActionButton
          kind="main"
          label={
            chosen.length > 0
              ? plural(
                  { count: chosen.length },
                  { one: 'Shrink # video', other: 'Shrink # videos' },
                )
              : t`Shrink`
          }
          disabled={chosen.length === 0 || Boolean(refusal)}
          busy={busy}
          onPress={() => setAsking(true)}
        />
        <MoveToBin
          onSpared={ids => ids.forEach(onToggle)}
          rows={usable}
          disabled={usable.length === 0 || tooMany || busy}
        />
      </ButtonRow>
      {asking && (
        <ShrinkPrompt chosen={chosen} fitting={fitting} onClose={() => setAsking(false)} />
      )}
    </>
  );
}
