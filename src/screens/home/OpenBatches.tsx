import { t } from '@lingui/core/macro';
import { shallowEqual } from 'react-redux';
import { OpenBatch } from '../../components/jobs/OpenBatch';
import type { Action } from '../../components/ui/ActionButton';
import { selectHasForm } from '../../store/form';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { dismissBatch, stays } from '../../store/queue/batches';
import { retryBatch } from '../../store/queue/starting';
import { selectSummary } from '../../store/queue/summary';
import { describeOpenBatch } from '../../utils/text/batches';
import { TOOL_WORDS } from '../../utils/text/tools';
import { dateOf } from '../common/describeJob';

interface Props {
  onSummary(batchId: string): void;
}

function One({ id, onSummary }: Props & { id: string }) {
  const dispatch = useAppDispatch();
  const summary = useAppSelector(state => selectSummary(state, id));
  const hasForm = useAppSelector(selectHasForm);
  if (!summary) {
    return null;
  }
  const actions: (Action | false)[] = [
    summary.unfinished.length > 0 && {
      label: t`Carry on`,
      kind: 'main',
      disabled: hasForm,
      onPress: () => dispatch(retryBatch(id)),
    },
    summary.kind !== 'one' && {
      label: t`Summary`,
      disabled: hasForm,
      onPress: () => onSummary(id),
    },
    { label: t`Dismiss`, onPress: () => dispatch(dismissBatch(id)) },
  ];
  const { tool, createdAt } = summary;
  const facts = [TOOL_WORDS[tool].label, ...(createdAt ? [dateOf({ createdAt })] : [])];
  return (
    <OpenBatch
      {...describeOpenBatch(summary)}
      facts={facts}
      actions={actions.filter(each => each !== false)}
    />
  );
}

/** The batches that the user has not finished with, newest first. Free up space has its own row. */
export function OpenBatches({ onSummary }: Props) {
  const ids = useAppSelector(
    state =>
      state.batches
        .filter(batch => batch.kind !== 'freeSpace' && batch.shown && stays(state, batch))
        .map(batch => batch.id)
        .reverse(),
    shallowEqual,
  );
  return ids.map(id => <One key={id} id={id} onSummary={onSummary} />);
}
