import { t } from '@lingui/core/macro';
import { FileFacts } from '../../components/jobs/FileFacts';
import type { ReadyItem } from '../../store/form';
import { framed, type Framing } from '../../utils/media/plan/framing';
import { formatBytes, formatLength, formatPixels } from '../../utils/text/units';
import { ClipPlayer } from '../playback/ClipPlayer';

export function SourceFacts({ item: { name, source } }: { item: ReadyItem }) {
  const picture = source.video?.picture;
  return (
    <FileFacts
      name={name}
      facts={[
        formatBytes(source.sizeBytes),
        formatLength(source.durationMs),
        picture ? formatPixels(picture) : t`Sound only`,
      ]}
    />
  );
}

interface Props {
  item: ReadyItem;
  framing: Framing | undefined;
  compact: boolean;
}

/** The source as it will be framed, with its own facts. */
export function SourceCard({ item, framing, compact }: Props) {
  const source = framed(item.source, framing);
  const picture = source.video?.picture ?? null;
  return (
    <ClipPlayer
      key={JSON.stringify(framing)}
      clip={{ video: item.video, source }}
      compact={compact}
      url={picture?.framed ? null : item.video.previewUrl}
      picture={picture}
    >
      <SourceFacts item={item} />
    </ClipPlayer>
  );
}
