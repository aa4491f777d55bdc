import { shallowEqual } from 'react-redux';
import { Prompt } from '../../components/ui/Prompt';
import { isSaved } from '../../store/jobs';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { withFiles } from '../../store/outputs';
import { deleteWithFiles, removeFromList } from '../../store/removal';
import type { DoneJob, Job } from '../../store/storage/format';
import { sumOf } from '../../utils/media/numbers';
import { formatBytes, formatCount } from '../../utils/text/units';
import { nameOf } from '../common/describeJob';

/** `owners` are those of the rows that have a file. */
function whatIsAtStake(jobs: Job[], owners: DoneJob[]): string {
  const one = jobs.length === 1;
  const originals = `Your ${one ? 'original is' : 'originals are'} never touched.`;
  if (owners.length === 0) {
    return originals;
  }
  const frees = `Deleting frees ${formatBytes(sumOf(owners, job => job.outputSizeBytes))}.`;
  const onlyCopies = owners.filter(job => !isSaved(job)).length;
  if (onlyCopies === 0) {
    return `${frees} What you saved to the gallery or Files stays. ${originals}`;
  }
  const risk =
    onlyCopies > 1
      ? `${onlyCopies} of these are the only copies: they haven't`
      : `${one ? 'This' : 'One of these'} is the only copy: it hasn't`;
  return `${frees} ${risk} been saved to the gallery or Files. ${originals}`;
}

/** Asks whether the rows' files go with them. */
export function RemoveJobs({ jobs, onClose }: { jobs: Job[]; onClose(): void }) {
  const dispatch = useAppDispatch();
  const ids = jobs.map(job => job.id);
  const owners = useAppSelector(state => withFiles(state, ids), shallowEqual);
  const only = jobs.length === 1 ? jobs[0] : undefined;
  const remove = () => dispatch(removeFromList(jobs));
  const deleteLabel = owners.length === 1 ? 'Delete file too' : 'Delete files too';
  return (
    <Prompt
      title={`Remove ${only ? 'this file' : formatCount(jobs.length, 'file')}?`}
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
              { label: 'Remove from list', onPress: remove },
            ]
          : [{ label: 'Remove', onPress: remove }]
      }
    />
  );
}
