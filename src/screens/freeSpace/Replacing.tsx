import { usePreventRemove } from '@react-navigation/native';
import { useState } from 'react';
import { SizeBars } from '../../components/jobs/SizeBars';
import { ActionButton } from '../../components/ui/ActionButton';
import { Callout } from '../../components/ui/Callout';
import { Prompt } from '../../components/ui/Prompt';
import { Remark } from '../../components/ui/Remark';
import { Screen } from '../../components/ui/Screen';
import { Waiting } from '../../components/ui/Waiting';
import { carryOn, openOriginal } from '../../store/freeSpace/shrinking';
import { replaceOriginals } from '../../store/freeSpace/replacing';
import { closeBatch, review } from '../../store/freeSpace/settling';
import {
  selectLines,
  changed,
  type GalleryJob,
  type Stage,
  type Line,
} from '../../store/freeSpace/replacements';
import { stopSaving } from '../../store/freeSpace/work';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { formatBytes, formatCount } from '../../utils/text/units';
import { StorageWarning } from '../common/StorageWarning';
import { isLacking, NoAccess } from './NoAccess';
import { PlainList, ReadyList } from './ReplacementLists';
import { useGalleryKind, useWheneverInView } from './useGallery';
import { BINS, lossesOf } from './words';

function Plate({ lines, caption }: { lines: Line[]; caption: string }) {
  const before = lines.reduce((sum, { job }) => sum + job.replacement.original.sizeBytes, 0);
  const after = lines.reduce((sum, { copyBytes }) => sum + (copyBytes ?? 0), 0);
  return (
    <SizeBars
      before={before}
      after={after}
      figure={formatBytes(before - after)}
      caption={caption}
    />
  );
}

function ReplacePrompt({ lines, onClose }: { lines: Line[]; onClose(): void }) {
  const dispatch = useAppDispatch();
  const kind = useGalleryKind();
  const limited = useAppSelector(state => state.listing.access === 'limited') && kind === 'ios';
  const { name, emptying, notCarried } = BINS[kind];
  const lossy = lines.filter(({ job }) => lossesOf(job, kind).length > 0).length;
  const replace = () => dispatch(replaceOriginals(lines.map(({ job }) => job.id)));
  return (
    <Prompt
      title="Before you replace"
      actions={[{ label: 'Replace', kind: 'main', onPress: replace }]}
      onClose={onClose}
    >
      <Remark icon="heart-off-outline" text={`Not carried over: ${notCarried}`} />
      {limited && <Remark text="With limited access to Photos, the copies go into no album." />}
      {lossy > 0 && (
        <Remark text={`The list names what else changes for ${formatCount(lossy, 'video')}.`} />
      )}
      <Remark
        icon="restore"
        text={`Once each copy is in the gallery, you are asked to move the originals to ${name}. They can be restored from there.`}
      />
      <Remark icon="delete-clock-outline" text={emptying} />
    </Prompt>
  );
}

function DiscardPrompt({ lines, onClose }: { lines: Line[]; onClose(): void }) {
  const dispatch = useAppDispatch();
  const saved = lines.some(({ job }) => job.replacement.copy !== null);
  return (
    <Prompt
      title={lines.length > 0 ? 'Discard the unused copies?' : 'Shrink no more?'}
      text={`The originals that were not replaced stay as they are, and the app drops its copies of them.${saved ? ' A copy that is in the gallery already stays there.' : ''}`}
      actions={[{ label: 'Discard', kind: 'danger', onPress: () => dispatch(closeBatch()) }]}
      onClose={onClose}
    />
  );
}

interface Props {
  onBack(): void;
  onCompare(jobId: string): void;
}

/** What has become of the chosen videos, and the next step for them. */
export function Replacing({ onBack, onCompare }: Props) {
  const dispatch = useAppDispatch();
  const lines = useAppSelector(selectLines);
  const access = useAppSelector(state => state.listing.access);
  const step = useAppSelector(state => state.freeSpaceWork.step);
  const bin = BINS[useGalleryKind()];
  const [asking, setAsking] = useState<'replace' | 'discard' | null>(null);

  useWheneverInView(review);
  // The system's prompt must not come up over another screen.
  usePreventRemove(step?.name === 'saving', () => dispatch(stopSaving()));

  const at = (stage: Stage) => lines.filter(line => line.stage === stage);
  const [ready, waiting, replaced] = [at('ready'), at('waiting'), at('replaced')];
  const ticked = ready.filter(({ job }) => !job.replacement.spared);
  const isOver = ready.length + waiting.length === 0;
  const busy = step !== null;

  async function compare(job: GalleryJob) {
    if (await dispatch(openOriginal(job))) {
      onCompare(job.id);
    }
  }

  if (isLacking(access)) {
    // Without the gallery nothing is dropped, so there is nothing to ask.
    const giveUp = (
      <ActionButton kind="plain" label="Give up" onPress={() => dispatch(closeBatch())} />
    );
    return <NoAccess access={access} corner={giveUp} onBack={onBack} />;
  }
  const footer =
    step?.name === 'saving' ? (
      <Waiting
        text={
          step.stopping
            ? 'Stopping after this one…'
            : `Saving and checking ${step.position} of ${step.total}…`
        }
        onCancel={() => dispatch(stopSaving())}
      />
    ) : (
      <>
        {ticked.length > 0 && (
          <ActionButton
            kind="main"
            label={`Replace ${formatCount(ticked.length, 'original')}`}
            busy={busy}
            onPress={() => setAsking('replace')}
          />
        )}
        {waiting.length > 0 && (
          <ActionButton
            kind={ticked.length > 0 ? 'outlined' : 'main'}
            label={`Carry on with ${formatCount(waiting.length, 'video')}`}
            busy={busy}
            onPress={() => dispatch(carryOn())}
          />
        )}
        {ticked.length + waiting.length === 0 && (
          <ActionButton
            kind="main"
            label={isOver ? 'Done' : `Keep ${formatCount(ready.length, 'original')}`}
            busy={busy}
            onPress={() => (isOver ? dispatch(closeBatch()) : setAsking('discard'))}
          />
        )}
      </>
    );
  const corner = !isOver && (
    <ActionButton
      kind="plain"
      label="Discard"
      disabled={busy}
      onPress={() => setAsking('discard')}
    />
  );
  const close = () => setAsking(null);
  return (
    <Screen
      title="Free up space"
      onBack={onBack}
      corner={corner}
      footer={footer}
      news={replaced.length > 0}
    >
      <StorageWarning />
      {replaced.length > 0 ? (
        <>
          <Plate lines={replaced} caption="freed" />
          <Callout
            text={`${formatCount(replaced.length, 'original')} moved to ${bin.name}.`}
            detail={bin.emptying}
          />
        </>
      ) : (
        ready.length > 0 && (
          <Plate
            lines={ticked.length > 0 ? ticked : ready}
            caption={ticked.length > 0 ? 'to free' : 'smaller'}
          />
        )
      )}
      <ReadyList
        lines={ready}
        busy={busy}
        onToggle={job => dispatch(changed(job, { spared: !job.replacement.spared }))}
        onCompare={compare}
      />
      <PlainList title="Still to shrink" lines={waiting} />
      <PlainList title="Not replaced" lines={at('left')} />
      <PlainList title="Replaced" lines={replaced} />
      {asking === 'replace' && <ReplacePrompt lines={ticked} onClose={close} />}
      {asking === 'discard' && <DiscardPrompt lines={ready} onClose={close} />}
    </Screen>
  );
}
