import { plural, t } from '@lingui/core/macro';
import { shallowEqual } from 'react-redux';
import { Prompt } from '../../components/ui/Prompt';
import { isSaved } from '../../store/jobs';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { withFiles } from '../../store/outputs';
import { deleteWithFiles, removeFromList } from '../../store/removal';
import type { DoneJob, Job } from '../../store/storage/format';
import { sumOf } from '../../utils/media/numbers';
import { formatBytes } from '../../utils/text/units';
import { nameOf } from '../common/describeJob';

function describeUnsaved(unsaved: number, rows: number): string {
  if (rows === 1) {
    return t`This is the only copy: it hasn't been saved.`;
  }
  return unsaved === 1
    ? t`One of these is the only copy: it hasn't been saved.`
    : plural(
        { count: unsaved },
        { other: "# of these are the only copies: they haven't been saved." },
      );
}

/** `owners` are those of the rows that have a file. */
function whatIsAtStake(jobs: Job[], owners: DoneJob[]): string {
  const unsaved = owners.filter(job => !isSaved(job)).length;
  const ofFiles = [
    unsaved > 0 ? describeUnsaved(unsaved, jobs.length) : t`What you saved stays.`,
    t`Deleting frees ${{ size: formatBytes(sumOf(owners, job => job.outputSizeBytes)) }}.`,
  ];
  return [t`Originals are never touched.`, ...(owners.length > 0 ? ofFiles : [])].join(' ');
}

/** Asks whether the rows' files go with them. */
export function RemoveJobs({ jobs, onClose }: { jobs: Job[]; onClose(): void }) {
  const dispatch = useAppDispatch();
  const ids = jobs.map(job => job.id);
  const owners = useAppSelector(state => withFiles(state, ids), shallowEqual);
  const only = jobs.length === 1 ? jobs[0] : undefined;
  const remove = () => dispatch(removeFromList(jobs));
  const deleteLabel = owners.length === 1 ? t`Delete file too` : t`Delete files too`;
  return (
    <Prompt
      title={
        only
          ? t`Remove this file?`
          : plural({ count: jobs.length }, { one: 'Remove # file?', other: 'Remove # files?' })
      }
      subject={only && nameOf(only)}
      text={whatIsAtStake(jobs, owners)}
      onClose={onClose}
      actions={
        owners.length > 0
          ? [
              {
                label: deleteLabel,
                kind: 'danger',
                onPress: () => dispatch(deleteWithFiles(jobs)),
              },
              { label: t`Remove from list`, onPress: remove },
            ]
          : [{ label: t`Remove`, onPress: remove }]
      }
    />
  );
}
