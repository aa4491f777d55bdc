/** The optional span of Compress and Extract MP3, and Compress's framing: one row in the form, and a step of its own. */
import { plural, t } from '@lingui/core/macro';
import { usePreventRemove } from '@react-navigation/native';
import { useState } from 'react';
import {
  fullSpan,
  hasBadText,
  isSameSpan,
  keptMs,
  type SpanEdit,
} from '../../components/range/spanEditing';
import { ActionButton } from '../../components/ui/ActionButton';
import { Screen } from '../../components/ui/Screen';
import { SettingRow } from '../../components/ui/SettingRow';
import type { ReadyItem } from '../../store/form';
import type { Framing } from '../../utils/media/plan/framing';
import { spanFault, type Span } from '../../utils/media/plan/span';
import { framingOf, type ToolRequest } from '../../utils/media/tools/catalogue';
import { framingFacts } from '../../utils/text/framing';
import { joinFacts } from '../../utils/text/lists';
import { formatSpanLength } from '../../utils/text/spans';
import { formatTime } from '../../utils/text/time';
import { Forecast } from './Forecast';
import { TOOL_ICONS } from './icons';
import { SpanEditor } from './SpanEditor';
import { useCutOuts } from './useCutOuts';
import { useFraming } from './useFraming';
import { useOutlook } from './useOutlook';
import { useParts } from './useParts';

type SpanRequest = Extract<ToolRequest, { tool: 'compress' | 'audio' }>;

/** It has a framing only for a tool that takes one. */
interface Cut {
  span: Span | null;
  cuts: Span[] | undefined;
  framing?: Framing;
}

const takesFraming = ({ tool }: SpanRequest) => tool === 'compress';

export function SpanRow({ request, onPress }: { request: SpanRequest; onPress(): void }) {
  const { span, cuts } = request.settings;
  const framing = framingFacts(framingOf(request));
  const time = span
    ? [
        t`${{ start: formatTime(span.startMs) }} to ${{ end: formatTime(span.endMs) }}`,
        formatSpanLength(keptMs(span, cuts)),
      ]
    : [];
  const cutOuts = cuts
    ? [plural({ count: cuts.length }, { one: '# cut-out', other: '# cut-outs' })]
    : [];
  const hint = takesFraming(request) ? t`Cut, crop or turn` : undefined;
  return (
    <SettingRow
      title={t`Choose a part`}
      caption={joinFacts([...time, ...cutOuts, ...framing]) || hint}
      control={TOOL_ICONS.trim}
      onPress={onPress}
    />
  );
}

const withCut = <Request extends ToolRequest>(request: Request, cut: Cut): Request => ({
  ...request,
  settings: { ...request.settings, ...cut },
});

interface Props {
  item: ReadyItem;
  request: SpanRequest;
  /** The form's number of parts, so that the forecast is the one that the form will show. */
  partCount?: number;
  onUse(cut: Cut): void;
  onClose(): void;
}

/** Starts from the request's span and framing. Only "Use this part" changes the form. */
export function SpanStep({ item, request, partCount = 1, onUse, onClose }: Props) {
  // The system's Back leads to the form too, and not past it.
  usePreventRemove(true, onClose);
  const { durationMs } = item.source;
  const whole = fullSpan(durationMs);
  const [edit, setEdit] = useState<SpanEdit>({ span: request.settings.span ?? whole });
  const span = isSameSpan(edit.span, whole) ? null : edit.span;
  const { framingEdit, screen, showTime } = useFraming(framingOf(request));
  const { cutOuts, cuts, badCut } = useCutOuts(request.settings.cuts, edit.span, showTime);
  const frames = takesFraming(request);
  const cut = frames ? { span, cuts, framing: framingEdit.framing } : { span, cuts };
  const oneFile = useOutlook([item], withCut(request, cut));
  const outlook = useParts(oneFile, partCount);
  const unfinished = hasBadText(edit) || badCut;
  return (
    <Screen
      title={t`Choose a part`}
      onBack={onClose}
      corner={frames && screen.corner}
      news={screen.news}
      footer={
        <>
          <Forecast outlook={outlook} unfinished={unfinished} />
          <ActionButton
            kind="main"
            label={t`Use this part`}
            disabled={
              unfinished || spanFault(fullSpan(keptMs(edit.span, cuts)), durationMs) !== null
            }
            onPress={() => {
              onUse(cut);
              onClose();
            }}
          />
        </>
      }
    >
      <SpanEditor
        item={item}
        edit={edit}
        cutOuts={cutOuts}
        output={oneFile.resolved}
        onChange={setEdit}
        framingEdit={frames ? framingEdit : undefined}
      />
    </Screen>
  );
}
