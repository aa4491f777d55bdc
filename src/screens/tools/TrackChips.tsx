import { Chips, type Choice } from '../../components/ui/Chips';
import { Section } from '../../components/ui/Section';
import { mainAudio } from '../../utils/media/plan/audio';
import type { AudioTrack, Facts } from '../../utils/media/source/facts';
import { TRAITS, type ToolRequest } from '../../utils/media/tools/catalogue';

interface Props {
  source: Facts;
  request: ToolRequest;
  onChoose(track: number | null): void;
}

/** A title tells a commentary from the main sound in the same language. */
const describe = ({ title, language, channels }: AudioTrack) =>
  [title || (['Mono', 'Stereo'][channels - 1] ?? 'Surround'), language.toUpperCase()]
    .filter(Boolean)
    .join(' · ');

/** The choice of sound, where a video has more than one track. */
export function TrackChips({ source, request: { tool, settings }, onChoose }: Props) {
  if (source.audioTracks.length < 2 || ('mute' in settings && settings.mute)) {
    return null;
  }
  const [main, ...mixedIn] = mainAudio(source);
  const together = TRAITS[tool].keepsAllTracks ? 'All tracks' : mixedIn.length > 0 && 'Mixed';
  const tracks = source.audioTracks.map<Choice<number | null>>(sound => ({
    value: !together && sound === main ? null : sound.number,
    label: `Track ${sound.number}`,
    caption: describe(sound),
  }));
  return (
    <Section title="Sound to keep">
      <Chips
        label="Sound track"
        columns={3}
        choices={together ? [{ value: null, label: together }, ...tracks] : tracks}
        chosen={settings.track}
        onChoose={onChoose}
      />
    </Section>
  );
}
