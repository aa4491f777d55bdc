import { plural, t } from '@lingui/core/macro';
import { memo, useDeferredValue } from 'react';
import { StyleSheet, View } from 'react-native';
import { VideoLine, type VideoLineProps } from '../../components/jobs/VideoLine';
import { AppText, Caption } from '../../components/ui/AppText';
import { FIGURE_LINE } from '../../components/ui/theme';
import { isReady, type Item } from '../../store/form';
import type { Join } from '../../store/join';
import { isLeftAsItIs } from '../../utils/media/failure';
import { isKeep, type ToolRequest } from '../../utils/media/tools/catalogue';
import { joinFacts } from '../../utils/text/lists';
import { describeFailure, failureMessage } from '../../utils/text/messages';
import { describeBriefly } from '../../utils/text/plans';
import { formatBytes } from '../../utils/text/units';
import { bytesBefore, draftFor, stillReading, type Outlook } from './outlook';
import { SourceThumbnail } from './SourceThumbnail';

/** Stands where one video has its preview. */
export function SeveralTotal({ outlook: { items, request, outputs } }: { outlook: Outlook }) {
  const reading = stillReading(items);
  const leftOut = items.length - outputs.length - reading;
  const taken = items.length - leftOut;
  return (
    <View accessible>
      <View style={styles.row}>
        <AppText kind="figure">
          {leftOut > 0
            ? plural(
                { count: items.length },
                { one: `${taken} of # video`, other: `${taken} of # videos` },
              )
            : plural({ count: items.length }, { one: '# video', other: '# videos' })}
        </AppText>
        {outputs.length > 0 && (
          <AppText kind="action">{t`${{ size: formatBytes(bytesBefore(outputs)) }} now`}</AppText>
        )}
      </View>
      {reading > 0 && <Caption>{t`Reading ${reading} more…`}</Caption>}
      {leftOut > 0 && (
        <Caption fault={!isKeep(request)}>{t`${leftOut} left out. The list says why.`}</Caption>
      )}
    </View>
  );
}

/** The same, while they are to be joined. */
export function JoinTotal({ join: { clips, whole } }: { join: Join }) {
  return (
    <View accessible style={styles.row}>
      <AppText kind="figure">
        {plural({ count: clips.length }, { one: '# video', other: '# videos' })}
      </AppText>
      {isReady(whole) && (
        <AppText kind="action">{t`${{ size: formatBytes(whole.source.sizeBytes) }} now`}</AppText>
      )}
    </View>
  );
}

function lineFor(item: Item, request: ToolRequest): VideoLineProps {
  const { name } = item;
  if (item.status !== 'ready') {
    return item.status === 'reading'
      ? { name, text: t`Reading…` }
      : { name, text: failureMessage(item.code), fault: true };
  }
  const { output, refusal } = draftFor(item.source, request);
  if (!output) {
    return { name, text: describeFailure(refusal), fault: !isLeftAsItIs(refusal.code) };
  }
  const instant = output.purpose === 'format' && output.video?.copied;
  const text = joinFacts([describeBriefly(output), instant && t`instant`]);
  return { name, text, estimate: formatBytes(output.estimatedBytes) };
}

const Line = memo(function OneLine({ item, ...line }: VideoLineProps & { item: Item }) {
  return <VideoLine {...line} picture={<SourceThumbnail item={item} />} />;
});

interface Props {
  items: readonly Item[];
  request: ToolRequest;
}

const Lines = memo(function AllLines({ items, request }: Props) {
  const lines = items.map((item, place) => ({ place, item, line: lineFor(item, request) }));
  const list = (title: string, leftOut: boolean) => {
    const some = lines.filter(
      ({ item, line }) => (item.status !== 'reading' && !line.estimate) === leftOut,
    );
    return (
      some.length > 0 && (
        <View role="list" aria-label={title}>
          {some.map(({ place, item, line }) => (
            <Line key={place} item={item} {...line} />
          ))}
        </View>
      )
    );
  };
  return (
    <View>
      {list(t`Left out`, true)}
      {list(t`Videos`, false)}
    </View>
  );
});

/** Each video's own line. They are drawn after the controls, so that 200 hold up no tap. */
export function SeveralLines({ items, request }: Props) {
  return <Lines items={useDeferredValue(items)} request={useDeferredValue(request)} />;
}

const styles = StyleSheet.create({
  row: { ...FIGURE_LINE, columnGap: 12 },
});
