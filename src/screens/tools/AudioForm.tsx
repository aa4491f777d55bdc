import { t } from '@lingui/core/macro';
import { useState } from 'react';
import { Chips, type Choice } from '../../components/ui/Chips';
import { Section } from '../../components/ui/Section';
import {
  DEFAULT_MP3_KBPS,
  MP3_BITRATES_KBPS,
  SPEECH_KBPS,
  type AudioSettings,
} from '../../utils/media/tools/audio';
import { useSettings, type FormProps } from './formProps';
import { onlyVideo } from './outlook';
import { SpanRow, SpanStep } from './SpanStep';
import { ToolFrame } from './ToolFrame';
import { useOutlook } from './useOutlook';

const CAPTIONS = { 128: t`Small`, 192: t`Balanced`, 320: t`Best sound` };
const CHOICES: Choice<AudioSettings['bitrateKbps']>[] = [
  { value: SPEECH_KBPS, label: t`Speech`, caption: t`${{ number: SPEECH_KBPS }} kbps, mono` },
  ...MP3_BITRATES_KBPS.map(value => ({
    value,
    label: t`${{ number: value }} kbps`,
    caption: CAPTIONS[value],
  })),
];

export function AudioForm({ context, earlier }: FormProps<'audio'>) {
  const [settings, change] = useSettings<AudioSettings>(
    earlier ?? { bitrateKbps: DEFAULT_MP3_KBPS, track: null, span: null },
  );
  const [choosingSpan, setChoosingSpan] = useState(false);
  const request = { tool: 'audio', settings } as const;
  const outlook = useOutlook(context.items, request);
  const only = onlyVideo(context.items);
  if (only && choosingSpan) {
    return (
      <SpanStep
        item={only}
        request={request}
        onUse={change}
        onClose={() => setChoosingSpan(false)}
      />
    );
  }
  const hasSound = only !== null && only.source.audioTracks.length > 0;
  return (
    <ToolFrame
      {...context}
      outlook={outlook}
      onTrack={track => change({ track })}
      rows={hasSound && <SpanRow request={request} onPress={() => setChoosingSpan(true)} />}
    >
      <Section title={t`Bitrate`}>
        <Chips
          label={t`Bitrate`}
          columns={2}
          choices={CHOICES}
          chosen={settings.bitrateKbps}
          onChoose={bitrateKbps => change({ bitrateKbps })}
        />
      </Section>
    </ToolFrame>
  );
}
