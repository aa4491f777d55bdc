import { plural, t } from '@lingui/core/macro';
import { useState, type ReactNode } from 'react';
import { shallowEqual } from 'react-redux';
import { ActionButton } from '../../components/ui/ActionButton';
import { ButtonRow } from '../../components/ui/ButtonRow';
import { Prompt } from '../../components/ui/Prompt';
import { isSaved } from '../../store/jobs';
import { useAppDispatch, useAppSelector, useDeviceFacts } from '../../store/hooks';
import { withFiles } from '../../store/outputs';
import { openSystemSettings, saveOutputs, shareOutputs } from '../../store/sending';

interface Props {
  jobIds: string[];
  /** Whose buttons they are: one file's, a queue's, or those of the selected rows. */
  of: 'one' | 'all' | 'selected';
  /** One more button, on the same line. */
  children?: ReactNode;
}

function labelsFor(of: Props['of'], toGallery: boolean) {
  return {
    one: toGallery
      ? { share: t`Share`, save: t`Save to Gallery`, saved: t`Saved to Gallery` }
      : { share: t`Share`, save: t`Save to Files`, saved: t`Saved to Files` },
    all: { share: t`Share all`, save: t`Save all`, saved: t`All saved` },
    selected: { share: t`Share`, save: t`Save`, saved: t`Saved` },
  }[of];
}

export function SendButtons({ jobIds, of, children }: Props) {
  const dispatch = useAppDispatch();
  const { galleryTakes } = useDeviceFacts();
  const jobs = useAppSelector(state => withFiles(state, jobIds), shallowEqual);
  const saving = useAppSelector(state => state.saving.some(id => jobIds.includes(id)));
  const [asking, setAsking] = useState<'access' | 'again' | null>(null);
  const none = jobs.length === 0;
  const saved = !none && jobs.every(isSaved);
  const labels = labelsFor(
    of,
    jobs.every(job => galleryTakes(job.container)),
  );
  // A row whose file has gone is not called saved.
  const savedLabel =
    jobs.length < jobIds.length
      ? plural({ count: jobs.length }, { other: '# saved' })
      : labels.saved;
  async function save(again: boolean) {
    if ((await dispatch(saveOutputs(jobIds, { again }))) === 'denied') {
      setAsking('access');
    }
  }
  // Three buttons fit a line only without their icons.
  const icon = (name: string) => (children ? undefined : name);
  return (
    <>
      <ButtonRow>
        <ActionButton
          kind="main"
          icon={icon('share-variant')}
          label={labels.share}
          disabled={none}
          onPress={() => dispatch(shareOutputs(jobIds))}
        />
        <ActionButton
          icon={icon(saved ? 'check-bold' : 'tray-arrow-down')}
          label={saved ? savedLabel : labels.save}
          disabled={none}
          busy={saving}
          onPress={() => (saved ? setAsking('again') : save(false))}
        />
        {children}
      </ButtonRow>
      {asking === 'again' && (
        <Prompt
          title={t`Save again?`}
          text={t`If the first copy is still there, you will have two.`}
          actions={[{ label: t`Save again`, kind: 'main', onPress: () => save(true) }]}
          onClose={() => setAsking(null)}
        />
      )}
      {asking === 'access' && (
        <Prompt
          title={t`Allow gallery access`}
          text={t`Saving into an album needs your permission. Meanwhile, all is safe in My Files.`}
          actions={[
            {
              label: t`Open settings`,
              kind: 'main',
              onPress: () => dispatch(openSystemSettings()),
            },
          ]}
          dismissLabel={t`Not now`}
          onClose={() => setAsking(null)}
        />
      )}
    </>
  );
}
