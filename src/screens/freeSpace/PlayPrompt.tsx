import { t } from '@lingui/core/macro';
import { useState } from 'react';
import { useWindowDimensions } from 'react-native';
import { Prompt } from '../../components/ui/Prompt';
import { openInGallery } from '../../store/freeSpace/listing';
import { useAppDispatch } from '../../store/hooks';
import { PlayingClip } from '../playback/PlayingClip';

export interface Playable {
  id: string;
  name: string;
}

/** Plays a video of the gallery over its list. */
export function PlayPrompt({ video, onClose }: { video: Playable; onClose(): void }) {
  const dispatch = useAppDispatch();
  const [clip] = useState(() => ({ video: dispatch(openInGallery(video)) }));
  const { height } = useWindowDimensions();
  return (
    <Prompt
      title={t`Preview`}
      subject={video.name}
      actions={[]}
      dismissLabel={t`Close`}
      onClose={onClose}
    >
      <PlayingClip clip={clip} url={clip.video.previewUrl} style={{ height: height * 0.45 }} />
    </Prompt>
  );
}
