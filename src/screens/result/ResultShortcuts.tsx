import { t } from '@lingui/core/macro';
import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';
import { Prompt } from '../../components/ui/Prompt';
import { Shortcuts } from '../../components/ui/Shortcuts';
import type { StackProps } from '../../navigators/routes';
import { copyDetails } from '../../store/details';
import { selectHasForm } from '../../store/form';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { passOn, reopen } from '../../store/picking';
import { selectSourceClip } from '../../store/sources';
import type { DoneJob } from '../../store/storage/format';
import { TOOLS, TRAITS } from '../../utils/media/tools/catalogue';
import { TOOL_WORDS } from '../../utils/text/tools';
import { TOOL_ICONS } from '../tools/icons';
import { RenamePrompt } from './RenamePrompt';

interface Props {
  job: DoneJob;
  navigation: StackProps<'Result'>['navigation'];
}

export function ResultShortcuts({ job, navigation }: Props) {
  const { id: jobId, picture } = job;
  const dispatch = useAppDispatch();
  const sourceAtHand = useAppSelector(state => selectSourceClip(state, jobId) !== null);
  // A pick that is still being read on Home is not pushed aside.
  const hasForm = useAppSelector(selectHasForm);
  const [asking, setAsking] = useState<'more' | 'tool' | 'name' | null>(null);
  const close = () => setAsking(null);
  // The form of "Use in another tool" opens once its file is read, and must not open under More.
  if (!useIsFocused() && asking) {
    close();
  }

  const shortcuts = [
    sourceAtHand &&
      picture !== null && {
        icon: 'compare',
        label: t`Compare`,
        onPress: () => navigation.navigate('Compare', { jobId }),
      },
    sourceAtHand &&
      !hasForm && {
        icon: 'tune-variant',
        label: t`Try other settings`,
        onPress: () => dispatch(reopen(jobId)),
      },
    { icon: 'dots-horizontal', label: t`More`, onPress: () => setAsking('more') },
  ];
  const more = [
    !hasForm && { icon: 'redo', label: t`Use in another tool`, onPress: () => setAsking('tool') },
    !hasForm && { icon: 'pencil-outline', label: t`Rename`, onPress: () => setAsking('name') },
    { icon: 'content-copy', label: t`Copy details`, onPress: () => dispatch(copyDetails(jobId)) },
    {
      icon: 'folder-play',
      label: t`Open My Files`,
      onPress: () => navigation.popTo('Tabs', { screen: 'MyFiles', params: { fromTheTop: true } }),
    },
  ];
  return (
    <>
      <Shortcuts items={shortcuts.filter(each => each !== false)} />
      {asking === 'more' && (
        <Prompt
          title={t`More`}
          actions={more.filter(each => each !== false)}
          dismissLabel={t`Close`}
          onClose={close}
        />
      )}
      {asking === 'name' && <RenamePrompt job={job} onClose={close} />}
      {asking === 'tool' && (
        <Prompt
          title={t`Use in which tool?`}
          subject={job.outputName}
          actions={TOOLS.filter(tool => picture || !TRAITS[tool].makesVideo).map(tool => ({
            icon: TOOL_ICONS[tool],
            label: TOOL_WORDS[tool].label,
            onPress: () => dispatch(passOn(jobId, tool)),
          }))}
          onClose={close}
        />
      )}
    </>
  );
}
