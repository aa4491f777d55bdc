import { t } from '@lingui/core/macro';
import { Caption } from '../../components/ui/AppText';
import { Chips } from '../../components/ui/Chips';
import { Section } from '../../components/ui/Section';
import { FORMATS, VIDEO_CONTAINERS, type VideoContainer } from '../../utils/media/formats';
import type { Output } from '../../utils/media/output';
import { codecName } from '../../utils/text/notices';
import { formatName } from '../../utils/text/tools';

const WHERE_IT_PLAYS: Record<VideoContainer, string> = {
  mp4: t`MP4 plays almost everywhere.`,
  mkv: t`MKV plays on Android and many TVs, not on iPhones.`,
  avi: t`AVI is for old TVs and car screens. Files are larger.`,
  mov: t`MOV is for iPhones and Macs.`,
  webm: t`WEBM plays in browsers and on Android.`,
};

const CHOICES = VIDEO_CONTAINERS.map(value => ({ value, label: formatName(value) }));

interface Props {
  outputs: readonly Output[];
  chosen: VideoContainer;
  onChoose(container: VideoContainer): void;
}

export function FormatChips({ outputs, ...props }: Props) {
  const otherCodec = outputs
    .map(({ video }) => video?.codec)
    .find(codec => codec !== FORMATS[props.chosen].writes.video);
  return (
    <Section title={t`Format`}>
      <Chips label={t`Format`} choices={CHOICES} {...props} />
      <Caption aria-live="polite">
        {otherCodec
          ? t`This ${{ format: formatName(props.chosen) }} will hold ${{ codec: codecName(otherCodec) }}, which some devices can't play.`
          : WHERE_IT_PLAYS[props.chosen]}
      </Caption>
    </Section>
  );
}
