import { t } from '@lingui/core/macro';
import { NamePrompt } from '../../components/jobs/NamePrompt';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { selectTakenNames } from '../../store/outputs';
import { checkNewName, renameOutput } from '../../store/renaming';
import type { DoneJob } from '../../store/storage/format';

const FAULTS = {
  empty: t`Type a name.`,
  taken: t`Another file has that name.`,
};

export function RenamePrompt({ job, onClose }: { job: DoneJob; onClose(): void }) {
  const dispatch = useAppDispatch();
  const taken = useAppSelector(selectTakenNames);
  function check(text: string) {
    const { name, fault } = checkNewName(taken, job, text);
    return { name, note: fault ? FAULTS[fault] : t`It will be shared and saved as ${name}` };
  }
  return (
    <NamePrompt
      title={t`File name`}
      actionLabel={t`Rename`}
      initial={job.outputName.slice(0, job.outputName.lastIndexOf('.'))}
      check={check}
      onSave={name => dispatch(renameOutput(job.id, name))}
      onClose={onClose}
    />
  );
}
