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
      ? { share: 'Share', save: 'Save to Gallery', saved: 'Saved to Gallery' }
      : { share: 'Share', save: 'Save to Files', saved: 'Saved to Files' },
    all: { share: 'Share all', save: 'Save all', saved: 'All saved' },
    selected: { share: 'Share', save: 'Save', saved: 'Saved' },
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
  const savedLabel = jobs.length < jobIds.length ? `${jobs.length} saved` : labels.saved;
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
          title="Save again?"
          text="If the first copy is still there, you will have two."
          actions={[{ label: 'Save again', kind: 'main', onPress: () => save(true) }]}
          onClose={() => setAsking(null)}
        />
      )}
      {asking === 'access' && (
        <Prompt
          title="Allow gallery access"
          text="Saving into an album needs your permission. Meanwhile, all is safe in My Files."
          actions={[
            { label: 'Open settings', kind: 'main', onPress: () => dispatch(openSystemSettings()) },
          ]}
          dismissLabel="Not now"
          onClose={() => setAsking(null)}
        />
      )}
    </>
  );
}
