import { t } from '@lingui/core/macro';
import type { ReactNode } from 'react';
import { ActionButton } from '../../components/ui/ActionButton';
import { EmptyState } from '../../components/ui/EmptyState';
import { Screen } from '../../components/ui/Screen';
import { listGallery, type GalleryAccess } from '../../store/freeSpace/listing';
import { useAppDispatch } from '../../store/hooks';
import { openSystemSettings } from '../../store/sending';
import { useGalleryKind } from './useGallery';

export type Lacking = Exclude<GalleryAccess, 'full' | 'limited'>;

const WORDS = {
  unasked: {
    icon: 'folder-play-outline',
    text: t`Keep every video, in less space.`,
    detail: t`The app needs to see your gallery, to find the largest videos and to put smaller copies in their place, with their dates and places. Nothing leaves your phone, and no original goes until you say so.`,
  },
  denied: {
    icon: 'lock-outline',
    text: t`The app isn't allowed to see your gallery.`,
    detail: t`Allow its photos and videos in Settings. Without that, Compress with “Same look” still shrinks a video that you pick.`,
  },
  placeHidden: {
    icon: 'map-marker-off-outline',
    text: t`Android hides where your videos were filmed.`,
    detail: t`Their copies would lose their places, so nothing is replaced. Allow all photos and videos in Settings.`,
  },
  oldAndroid: {
    icon: 'delete-off-outline',
    text: t`Replacing needs Android 11 or later.`,
    detail: t`Older Android has no bin from which an original could be restored. Compress with “Same look” still makes the smaller copy, which you can save to the gallery.`,
  },
  noFolder: {
    icon: 'folder-question-outline',
    text: t`No gallery folder is set.`,
    detail: t`On a computer, the gallery is a folder of videos. Start the app again with VIDEO_COMPRESSOR_GALLERY naming one that exists.`,
  },
};

/** Why the gallery is needed, before the system asks, or why it cannot be used. */
export function NoAccess(props: { access: Lacking; corner?: ReactNode; onBack(): void }) {
  const { access, corner, onBack } = props;
  const dispatch = useAppDispatch();
  const unavailable = useGalleryKind() === 'folder' ? 'noFolder' : 'oldAndroid';
  const footer = access !== 'unavailable' && (
    <>
      {access !== 'denied' && (
        <ActionButton
          kind="main"
          label={access === 'unasked' ? t`Continue` : t`Ask again`}
          onPress={() => dispatch(listGallery({ ask: true }))}
        />
      )}
      {access !== 'unasked' && (
        <ActionButton
          kind={access === 'denied' ? 'main' : 'outlined'}
          label={t`Open settings`}
          onPress={() => dispatch(openSystemSettings())}
        />
      )}
    </>
  );
  return (
    <Screen title={t`Free up space`} onBack={onBack} corner={corner} footer={footer}>
      <EmptyState {...WORDS[access === 'unavailable' ? unavailable : access]} />
    </Screen>
  );
}

export const isLacking = (access: GalleryAccess | null): access is Lacking =>
  access !== null && access !== 'full' && access !== 'limited';
