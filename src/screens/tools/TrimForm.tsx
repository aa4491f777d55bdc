import { t } from '@lingui/core/macro';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { frameOf } from '../../components/framing/frameEditing';
import { fullSpan, hasBadText, settlesOn, type SpanEdit } from '../../components/range/spanEditing';
import { Remark } from '../../components/ui/Remark';
import { TARGET } from '../../components/ui/theme';
import type { ReadyItem } from '../../store/form';
import { trimContainer } from '../../utils/media/tools/trim';
import { describeCopy } from '../../utils/text/plans';
import { describeInstantStart } from '../../utils/text/spans';
import { FormatChips } from './FormatChips';
import { useSettings, type FormProps } from './formProps';
import { ROUTE_ICONS } from './icons';
import { noticesOf, onlyVideo } from './outlook';
import { SourceFacts } from './SourceCard';
import { SpanEditor } from './SpanEditor';
import { ToolFrame } from './ToolFrame';
import { useCutOuts } from './useCutOuts';
import { useFraming } from './useFraming';
import { useInstantStart } from './useInstantStart';
import { useOutlook } from './useOutlook';

function TrimOne({ context, earlier, item }: FormProps<'trim'> & { item: ReadyItem }) {
  const { source } = item;
  const [{ container, track }, change] = useSettings(
    earlier ?? { container: trimContainer(source), track: null },
  );
  const [edit, setEdit] = useState<SpanEdit>({
    span: earlier?.span ?? fullSpan(source.durationMs),
  });
  const { framingEdit, screen, showTime } = useFraming(earlier?.framing);
  const { cutOuts, cuts, badCut } = useCutOuts(earlier?.cuts, edit.span, showTime);
  const unfinished = hasBadText(edit) || badCut;
  const { framing } = framingEdit;
  const settings = { span: edit.span, cuts, container, track, framing };
  const outlook = useOutlook(context.items, { tool: 'trim', settings });
  const { resolved } = outlook;
  const copy = resolved && describeCopy(resolved);
  const cropped = source.video !== null && frameOf(source.video.picture, framing).room > 0;
  const instant = useInstantStart(
    item,
    settings,
    !copy && !cropped && !cuts && container === source.container,
  );
  if (instant && settlesOn(edit, instant.startMs)) {
    setEdit({ span: instant });
  }

  const offer = resolved && instant;
  const encoded =
    offer && noticesOf(outlook, 'hdr').length > 0
      ? t`An instant start keeps the picture as it is.`
      : t`Encoded, exact to the frame.`;
  const route = (resolved || outlook.resolving) && (
    <Remark
      icon={copy ? ROUTE_ICONS.copy : ROUTE_ICONS.encode}
      text={copy ?? (resolved ? encoded : t`Checking the cut…`)}
      action={
        offer
          ? {
              label: describeInstantStart(edit.span.startMs, offer.startMs),
              onPress: () => setEdit({ span: offer }),
            }
          : undefined
      }
    />
  );
  return (
    <ToolFrame
      {...context}
      {...screen}
      preview="none"
      outlook={outlook}
      unfinished={unfinished}
      onTrack={chosen => change({ track: chosen })}
      onTap={() => setEdit({ span: edit.span })}
      rows={<SourceFacts item={item} />}
    >
      <SpanEditor
        item={item}
        edit={edit}
        cutOuts={cutOuts}
        output={resolved}
        onChange={setEdit}
        framingEdit={framingEdit}
      >
        <View style={styles.route}>{!unfinished && route}</View>
      </SpanEditor>
      <FormatChips
        outputs={outlook.outputs}
        chosen={container}
        onChoose={chosen => change({ container: chosen })}
      />
    </ToolFrame>
  );
}

export function TrimForm(props: FormProps<'trim'>) {
  const item = onlyVideo(props.context.items);
  return item && <TrimOne {...props} item={item} />;
}

// As tall as with its button, so that an offer that comes late does not move the chips.
const styles = StyleSheet.create({ route: { minHeight: TARGET, justifyContent: 'center' } });
