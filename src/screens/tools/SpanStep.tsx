/** The optional span of Compress and Extract MP3, and Compress's framing: one row in the form, and a step of its own. */
import { usePreventRemove } from '@react-navigation/native';
import { useState } from 'react';
import {
  fullSpan,
  hasBadText,
  isSameSpan,
  type SpanEdit,
} from '../../components/range/spanEditing';
import { ActionButton } from '../../components/ui/ActionButton';
import { Screen } from '../../components/ui/Screen';
import { SettingRow } from '../../components/ui/SettingRow';
import type { ReadyItem } from '../../store/form';
import type { Framing } from '../../utils/media/plan/framing';
import { lengthMs, spanFault, type Span } from '../../utils/media/plan/span';
import { framingOf, type ToolRequest } from '../../utils/media/tools/catalogue';
import { framingFacts } from '../../utils/text/framing';
import { formatSpanLength } from '../../utils/text/spans';
import { formatTime } from '../../utils/text/time';
import { Forecast } from './Forecast';
import { TOOL_ICONS } from './icons';
import { SpanEditor } from './SpanEditor';
import { useFraming } from './useFraming';
import { useOutlook } from './useOutlook';
import { useParts } from './useParts';

type SpanRequest = Extract<ToolRequest, { tool: 'compress' | 'audio' }>;

/** It has a framing only for a tool that takes one. */
interface Cut {
  span: Span | null;
  framing?: Framing;
}

const takesFraming = ({ tool }: SpanRequest) => tool === 'compress';

export function SpanRow({ request, onPress }: { request: SpanRequest; onPress(): void }) {
  const { span } = request.settings;
  const framing = framingFacts(framingOf(request));
  const time = span
    ? [`${formatTime(span.startMs)} to ${formatTime(span.endMs)}`, formatSpanLength(lengthMs(span))]
    : [];
  const hint = takesFraming(request) ? 'Cut, crop or turn' : undefined;
  return (
    <SettingRow
      title="Choose a part"
      caption={[...time, ...framing].join(' · ') || hint}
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
  const { framingEdit, screen } = useFraming(framingOf(request));
  const frames = takesFraming(request);
  const cut = frames ? { span, framing: framingEdit.framing } : { span };
  const oneFile = useOutlook([item], withCut(request, cut));
  const outlook = useParts(oneFile, partCount);
  const unfinished = hasBadText(edit);
  return (
    <Screen
      title="Choose a part"
      onBack={onClose}
      {...(frames && screen)}
      footer={
        <>
          <Forecast outlook={outlook} unfinished={unfinished} />
          <ActionButton
            kind="main"
            label="Use this part"
            disabled={unfinished || spanFault(edit.span, durationMs) !== null}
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
        output={oneFile.resolved}
        onChange={setEdit}
        framingEdit={frames ? framingEdit : undefined}
      />
    </Screen>
  );
}
