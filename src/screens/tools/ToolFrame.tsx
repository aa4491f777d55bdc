import type { ReactNode } from 'react';
import { ActionButton } from '../../components/ui/ActionButton';
import type { RemarkAction } from '../../components/ui/Remark';
import { Screen } from '../../components/ui/Screen';
import { framingOf, type Tool } from '../../utils/media/tools/catalogue';
import { TOOL_WORDS } from '../../utils/text/tools';
import { formatCount } from '../../utils/text/units';
import { SeveralLines, SeveralTotal } from './SeveralVideos';
import { Forecast } from './Forecast';
import type { ToolContext } from './formProps';
import { TOOL_ICONS } from './icons';
import { onlyVideo, stillReading, type Outlook } from './outlook';
import { SourceCard } from './SourceCard';
import { TrackChips } from './TrackChips';
import { useStart } from './useStart';

const FOR_SEVERAL: Record<Tool, (videos: string) => string> = {
  compress: videos => `Compress ${videos}`,
  convert: videos => `Convert ${videos}`,
  audio: videos => `Extract MP3 from ${videos}`,
  trim: videos => `Trim ${videos}`,
};

interface Props extends ToolContext {
  outlook: Outlook;
  /** Without it, no track can be chosen. */
  onTrack?(track: number | null): void;
  /** The main button was tapped, so nothing may change by itself any more. */
  onTap?(): void;
  /** Both are the screen's own. */
  corner?: ReactNode;
  news?: object;
  /** The tool's main choice. */
  children: ReactNode;
  /** Further settings, under that choice. */
  rows?: ReactNode;
  /** The way out of a refusal. */
  remedy?: RemarkAction;
  /** `none` where `children` show the video themselves, and `compact` where they need the room. */
  preview?: 'full' | 'compact' | 'none';
  /** A field holds what cannot be used, and says so itself. */
  unfinished?: boolean;
}

/** What the form of every tool has, for one video or for several. */
export function ToolFrame(props: Props) {
  const { items, outlook, children, rows, remedy, preview, unfinished } = props;
  const { request, outputs } = outlook;
  const { tool } = request;
  const { label } = TOOL_WORDS[tool];
  const only = onlyVideo(items);
  const count = outputs.length + stillReading(items);
  const { start, waiting, held } = useStart(
    outlook,
    requests => unfinished || props.onStart(...requests),
  );
  return (
    <Screen
      title={label}
      onBack={props.onBack}
      corner={props.corner}
      news={props.news}
      footer={
        <>
          <Forecast outlook={outlook} remedy={remedy} unfinished={unfinished} />
          <ActionButton
            kind="main"
            icon={TOOL_ICONS[tool]}
            label={
              held
                ? 'Start anyway'
                : only || count === 0
                  ? label
                  : FOR_SEVERAL[tool](formatCount(count, 'video'))
            }
            disabled={count === 0 || unfinished}
            busy={waiting}
            onPress={() => {
              props.onTap?.();
              start();
            }}
          />
        </>
      }
    >
      {only ? (
        preview !== 'none' && (
          <SourceCard item={only} framing={framingOf(request)} compact={preview === 'compact'} />
        )
      ) : (
        <SeveralTotal outlook={outlook} />
      )}
      {children}
      {only && props.onTrack && (
        <TrackChips source={only.source} request={request} onChoose={props.onTrack} />
      )}
      {rows}
      {!only && <SeveralLines items={items} request={request} />}
    </Screen>
  );
}
