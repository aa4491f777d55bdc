import { plural, t } from '@lingui/core/macro';
import type { ReactNode } from 'react';
import { ActionButton } from '../../components/ui/ActionButton';
import type { RemarkAction } from '../../components/ui/Remark';
import { Screen } from '../../components/ui/Screen';
import { useAppDispatch } from '../../store/hooks';
import { removeClip } from '../../store/join';
import { framingOf, type Tool } from '../../utils/media/tools/catalogue';
import { describeFailure } from '../../utils/text/messages';
import { TOOL_WORDS } from '../../utils/text/tools';
import { JoinTotal, SeveralLines, SeveralTotal } from './SeveralVideos';
import { Forecast } from './Forecast';
import type { ToolContext } from './formProps';
import { TOOL_ICONS } from './icons';
import { clipAtFault, JoinLines } from './JoinLines';
import { onlyVideo, stillReading, type Outlook } from './outlook';
import { SourceCard } from './SourceCard';
import { TrackChips } from './TrackChips';
import { useStart } from './useStart';

const FOR_SEVERAL: Record<Tool, (count: number) => string> = {
  compress: count => plural(count, { one: 'Compress # video', other: 'Compress # videos' }),
  convert: count => plural(count, { one: 'Convert # video', other: 'Convert # videos' }),
  audio: count =>
    plural(count, { one: 'Extract MP3 from # video', other: 'Extract MP3 from # videos' }),
  trim: count => plural(count, { one: 'Trim # video', other: 'Trim # videos' }),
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
  const { items, join, outlook, children, rows, remedy, preview, unfinished } = props;
  const { request, outputs } = outlook;
  const { tool } = request;
  const { label } = TOOL_WORDS[tool];
  const only = join ? null : onlyVideo(items);
  const dispatch = useAppDispatch();
  const faulty = join && clipAtFault(join, outlook.refusal);
  const whyNot = faulty
    ? {
        refusalText: t`Can't join ${{ name: faulty.item.name }}.`,
        remedy: { label: t`Remove`, onPress: () => dispatch(removeClip(faulty.place)) },
      }
    : {
        remedy,
        refusalText: join?.whole.status === 'refused' ? describeFailure(join.whole) : undefined,
      };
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
          <Forecast outlook={outlook} {...whyNot} unfinished={unfinished} />
          <ActionButton
            kind="main"
            icon={TOOL_ICONS[tool]}
            label={
              held
                ? t`Start anyway`
                : join && join.clips.length > 1
                  ? plural(
                      { count: join.clips.length },
                      { one: 'Join # video', other: 'Join # videos' },
                    )
                  : only || join || count === 0
                    ? label
                    : FOR_SEVERAL[tool](count)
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
      ) : join ? (
        <JoinTotal join={join} />
      ) : (
        <SeveralTotal outlook={outlook} />
      )}
      {children}
      {only && props.onTrack && (
        <TrackChips source={only.source} request={request} onChoose={props.onTrack} />
      )}
      {rows}
      {join ? (
        <JoinLines join={join} refusal={outlook.refusal} />
      ) : (
        !only && <SeveralLines items={items} request={request} />
      )}
    </Screen>
  );
}
