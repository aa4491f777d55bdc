import { plural, t } from '@lingui/core/macro';
import { useState } from 'react';
import { ActionButton } from '../../components/ui/ActionButton';
import { Prompt } from '../../components/ui/Prompt';
import { Remark } from '../../components/ui/Remark';
import { Screen } from '../../components/ui/Screen';
import { selectInBin } from '../../store/freeSpace/receipts';
import {
  selectLines,
  type GalleryJob,
  type Line,
  type Stage,
} from '../../store/freeSpace/replacements';
import { replaceOriginals } from '../../store/freeSpace/replacing';
import { jobsThatFit } from '../../store/freeSpace/room';
import { closeBatch } from '../../store/freeSpace/settling';
import { carryOn, openOriginal } from '../../store/freeSpace/shrinking';
import { stopWork } from '../../store/freeSpace/work';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { StorageWarning } from '../common/StorageWarning';
import { InTheBin } from './InTheBin';
import { isLacking, NoAccess } from './NoAccess';
import { PlainLists, Plate, ReadyList } from './ReplacementLists';
import { useGalleryKind } from './useGallery';
import { useBusy, useWaiting } from './useWork';
import { BEFORE_REPLACING, lossesOf } from './words';

function ReplacePrompt({ lines, onClose }: { lines: Line[]; onClose(): void }) {
  const dispatch = useAppDispatch();
  const kind = useGalleryKind();
  const limited = useAppSelector(state => state.listing.access === 'limited') && kind === 'ios';
  const { carried, bin } = BEFORE_REPLACING[kind];
  const lossy = lines.filter(({ job }) => lossesOf(job).length > 0).length;
  const replace = () => dispatch(replaceOriginals(lines.map(({ job }) => job.id)));
  return (
    <Prompt
      title={t`Before you replace`}
      actions={[{ label: t`Replace`, kind: 'main', onPress: replace }]}
      onClose={onClose}
    >
      <Remark icon="restore" text={bin} />
      <Remark text={carried} />
      {limited && <Remark text={t`With limited access to Photos, the copies go into no album.`} />}
      {lossy > 0 && (
        <Remark
          text={plural(
            { count: lossy },
            {
              one: 'The list names what else changes for # video.',
              other: 'The list names what else changes for # videos.',
            },
          )}
        />
      )}
      <Remark icon="cloud-outline" text={t`A cloud backup may keep both versions.`} />
    </Prompt>
  );
}

function DiscardPrompt({ lines, onClose }: { lines: Line[]; onClose(): void }) {
  const dispatch = useAppDispatch();
  function discard() {
    // The system's prompt may never be answered.
    dispatch(stopWork());
    dispatch(closeBatch());
  }
  return (
    <Prompt
      title={lines.length > 0 ? t`Discard the unused copies?` : t`Shrink no more?`}
      text={t`The originals that were not replaced stay as they are.`}
      actions={[{ label: t`Discard`, kind: 'danger', onPress: discard }]}
      onClose={onClose}
    >
      {lines.some(({ job }) => job.replacement.copy) && (
        <Remark text={t`Copies that are in the gallery stay too.`} />
      )}
    </Prompt>
  );
}

interface Props {
  /** A failure from before then is no longer told. */
  openedAt: string;
  onBack(): void;
  onCompare(jobId: string): void;
}

/** What has become of the chosen videos, and the next step for them. */
export function Replacing({ openedAt, onBack, onCompare }: Props) {
  const dispatch = useAppDispatch();
  const lines = useAppSelector(selectLines);
  const inBin = useAppSelector(selectInBin);
  const access = useAppSelector(state => state.listing.access);
  const freeBytes = useAppSelector(state => state.listing.freeBytes);
  const busy = useBusy();
  const progress = useWaiting();
  const [asking, setAsking] = useState<'replace' | 'discard' | null>(null);

  const at = (stage: Stage) => lines.filter(line => line.stage === stage);
  const [ready, waiting, replaced] = [at('ready'), at('waiting'), at('replaced')];
  const ticked = ready.filter(({ job }) => !job.replacement.spared);
  const isOver = ready.length + waiting.length === 0;
  const fitting = jobsThatFit(
    waiting.map(({ job }) => job),
    freeBytes ?? Infinity,
  );

  function whyWaiting(job: GalleryJob) {
    const failure = job.status === 'failed' && job.finishedAt > openedAt ? job.errorCode : null;
    return fitting.includes(job) ? failure : 'noRoom';
  }

  async function compare(job: GalleryJob) {
    if (await dispatch(openOriginal(job))) {
      onCompare(job.id);
    }
  }

  if (isLacking(access)) {
    // Without the gallery nothing is dropped, so there is nothing to ask.
    const giveUp = (
      <ActionButton kind="plain" label={t`Give up`} onPress={() => dispatch(closeBatch())} />
    );
    return <NoAccess access={access} corner={giveUp} onBack={onBack} />;
  }
  const footer = progress ?? (
    <>
      {ticked.length > 0 && (
        <ActionButton
          kind="main"
          label={plural(
            { count: ticked.length },
            { one: 'Replace # original', other: 'Replace # originals' },
          )}
          busy={busy}
          onPress={() => setAsking('replace')}
        />
      )}
      {waiting.length > 0 && (
        <ActionButton
          kind={ticked.length > 0 ? 'outlined' : 'main'}
          label={plural(
            { count: waiting.length },
            { one: 'Carry on with # video', other: 'Carry on with # videos' },
          )}
          busy={busy}
          onPress={() => dispatch(carryOn())}
        />
      )}
      {ticked.length + waiting.length === 0 && (
        <ActionButton
          kind="main"
          label={
            isOver
              ? t`Done`
              : plural(
                  { count: ready.length },
                  { one: 'Keep # original', other: 'Keep # originals' },
                )
          }
          busy={busy}
          onPress={() => (isOver ? dispatch(closeBatch()) : setAsking('discard'))}
        />
      )}
    </>
  );
  const corner = !isOver && (
    <ActionButton kind="plain" label={t`Discard`} onPress={() => setAsking('discard')} />
  );
  const close = () => setAsking(null);
  return (
    <Screen
      title={t`Free up space`}
      onBack={onBack}
      corner={corner}
      footer={footer}
      news={replaced.length > 0}
    >
      <StorageWarning />
      <Plate lines={[replaced, ticked].find(some => some.length > 0) ?? ready} />
      <InTheBin jobs={inBin} />
      <ReadyList lines={ready} onCompare={compare} />
      <PlainLists lines={lines} whyWaiting={whyWaiting} />
      {asking === 'replace' && <ReplacePrompt lines={ticked} onClose={close} />}
      {asking === 'discard' && <DiscardPrompt lines={ready} onClose={close} />}
    </Screen>
  );
}
