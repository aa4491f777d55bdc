import type { ReactNode } from 'react';
import { ActionButton } from '../../components/ui/ActionButton';
import { Remark } from '../../components/ui/Remark';
import { Screen } from '../../components/ui/Screen';
import { framingOf, isKeep, TRAITS } from '../../utils/media/tools/catalogue';
import { describeKept, LOCATION_DROPPED } from '../../utils/text/notices';
import { TOOL_WORDS } from '../../utils/text/tools';
import { formatCount } from '../../utils/text/units';
import { SeveralLines, SeveralTotal } from './SeveralVideos';
import { Forecast, type WaysOut } from './Forecast';
import type { ToolContext } from './formProps';
import { TOOL_ICONS } from './icons';
import { onlyVideo, stillReading, type Outlook } from './outlook';
import { SourceCard } from './SourceCard';
import { TrackChips } from './TrackChips';
import { useStart } from './useStart';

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
  /** In the footer, over the estimate. */
  route?: ReactNode;
  parts?: ReactNode;
  waysOut?: WaysOut;
  /** `none` where `children` show the video themselves, and `compact` where they need the room. */
  preview?: 'full' | 'compact' | 'none';
  /** A field holds what cannot be used, and says so itself. */
  unfinished?: boolean;
}

/** What the form of every tool has, for one video or for several. */
export function ToolFrame(props: Props) {
  const { items, outlook, children, rows, route, waysOut, preview, unfinished } = props;
  const { request, outputs } = outlook;
  const { tool } = request;
  const { label } = TOOL_WORDS[tool];
  const only = onlyVideo(items);
  const count = outputs.length + stillReading(items);
  const forSeveral = `${label}${TRAITS[tool].makesVideo ? '' : ' from'} ${formatCount(count, 'video')}`;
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
          {!unfinished && (
            <Forecast outlook={outlook} route={route} parts={props.parts} waysOut={waysOut} />
          )}
          <ActionButton
            kind="main"
            icon={TOOL_ICONS[tool]}
            label={held ? `${label} anyway` : only || count === 0 ? label : forSeveral}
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
      {isKeep(request) ? (
        <Remark icon="map-marker-outline" text={describeKept(outlook.outputs)} />
      ) : (
        <Remark icon="map-marker-off-outline" text={LOCATION_DROPPED} />
      )}
      {!only && <SeveralLines items={items} request={request} />}
    </Screen>
  );
}
