import { t } from '@lingui/core/macro';
import { Chips, type Choice } from '../../components/ui/Chips';
import { Section } from '../../components/ui/Section';
import { mainAudio } from '../../utils/media/plan/audio';
import type { AudioTrack, Facts } from '../../utils/media/source/facts';
import { TRAITS, type ToolRequest } from '../../utils/media/tools/catalogue';
import { joinFacts } from '../../utils/text/lists';

interface Props {
  source: Facts;
  request: ToolRequest;
  onChoose(track: number | null): void;
}

/** A title tells a commentary from the main sound in the same language. */
const describe = ({ title, language, channels }: AudioTrack) =>
  joinFacts([title || ([t`Mono`, t`Stereo`][channels - 1] ?? t`Surround`), language.toUpperCase()]);

/** The choice of sound, where a video has more than one track. */
export function TrackChips({ source, request: { tool, settings }, onChoose }: Props) {
  if (source.audioTracks.length < 2 || ('mute' in settings && settings.mute)) {
    return null;
  }
  const [main, ...mixedIn] = mainAudio(source);
  const together = TRAITS[tool].keepsAllTracks ? t`All tracks` : mixedIn.length > 0 && t`Mixed`;
  const tracks = source.audioTracks.map<Choice<number | null>>(sound => ({
    value: !together && sound === main ? null : sound.number,
    label: t`Track ${{ number: sound.number }}`,
    caption: describe(sound),
  }));
  return (
    <Section title={t`Sound to keep`}>
      <Chips
        label={t`Sound track`}
        columns={3}
        choices={together ? [{ value: null, label: together }, ...tracks] : tracks}
        chosen={settings.track}
        onChoose={onChoose}
      />
    </Section>
  );
}
