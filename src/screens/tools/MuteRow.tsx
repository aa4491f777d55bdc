import { t } from '@lingui/core/macro';
import { SettingRow } from '../../components/ui/SettingRow';
import type { Item } from '../../store/form';
import { onlyVideo } from './outlook';

interface Props {
  items: readonly Item[];
  mute: boolean;
  onChange(mute: boolean): void;
}

export function MuteRow({ items, mute, onChange }: Props) {
  const source = onlyVideo(items)?.source;
  const silent = source?.audioTracks.length === 0 && source.unreadableAudio.length === 0;
  return (
    <SettingRow
      title={t`Mute`}
      caption={silent ? t`This video has no sound` : undefined}
      control={mute}
      disabled={silent}
      onPress={() => onChange(!mute)}
    />
  );
}
