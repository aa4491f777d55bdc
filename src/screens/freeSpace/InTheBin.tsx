import { plural, t } from '@lingui/core/macro';
import { useState } from 'react';
import { Prompt } from '../../components/ui/Prompt';
import { Remark } from '../../components/ui/Remark';
import { checkBin, emptyBin, markEmptied, type BinCheck } from '../../store/freeSpace/emptying';
import { bytesInBin } from '../../store/freeSpace/receipts';
import { sideInBin, type GalleryJob } from '../../store/freeSpace/replacements';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { isolated } from '../../utils/text/i18n';
import { formatBytes } from '../../utils/text/units';
import { useGalleryKind } from './useGallery';
import { describeReason, describeWaiting, IOS_STEPS } from './words';

function EmptyPrompt({ check: { free, held }, onClose }: { check: BinCheck; onClose(): void }) {
  const dispatch = useAppDispatch();
  const snags = useAppSelector(state => state.freeSpaceWork.snags);
  const warnings = held.map(({ id, sourceName }) => (
    <Remark
      key={id}
      fault
      text={`${isolated(sourceName)}: ${describeReason(snags[id] ?? 'failed')}`}
    />
  ));
  if (useGalleryKind() === 'ios') {
    const emptied = () => dispatch(markEmptied([...free, ...held]));
    return (
      <Prompt
        title={t`Empty Recently Deleted`}
        actions={[{ label: t`I have emptied it`, onPress: emptied }]}
        dismissLabel={t`Close`}
        onClose={onClose}
      >
        {warnings}
        <Remark text={IOS_STEPS.empty} />
      </Prompt>
    );
  }
  if (free.length === 0) {
    return (
      <Prompt
        title={t`Nothing can be deleted`}
        actions={[]}
        dismissLabel={t`Close`}
        onClose={onClose}
      >
        {warnings}
      </Prompt>
    );
  }
  return (
    <Prompt
      title={plural(
        { count: free.length },
        { one: 'Delete # video for good?', other: 'Delete # videos for good?' },
      )}
      text={t`Only what this app moved to the bin is deleted. This frees ${{ size: formatBytes(bytesInBin(free)) }}, and can't be undone.`}
      actions={[{ label: t`Delete`, kind: 'danger', onPress: () => dispatch(emptyBin(free)) }]}
      onClose={onClose}
    >
      {held.length > 0 && <Remark text={t`These stay in the bin.`} />}
      {warnings}
    </Prompt>
  );
}

/** What of these jobs waits in the bin, and the way to empty it. */
export function InTheBin({ jobs }: { jobs: GalleryJob[] }) {
  const dispatch = useAppDispatch();
  const kind = useGalleryKind();
  const [check, setCheck] = useState<BinCheck | 'running'>();
  const inBin = jobs.filter(sideInBin);
  async function begin() {
    if (!check) {
      setCheck('running');
      setCheck(await dispatch(checkBin(inBin)));
    }
  }
  return (
    <>
      {inBin.length > 0 && (
        <Remark
          icon="delete-clock-outline"
          text={describeWaiting(kind, bytesInBin(inBin))}
          action={{ label: t`Empty now`, onPress: begin }}
        />
      )}
      {check && check !== 'running' && (
        <EmptyPrompt check={check} onClose={() => setCheck(undefined)} />
      )}
    </>
  );
}
