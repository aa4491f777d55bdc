import { memo, useDeferredValue } from 'react';
import { StyleSheet, View } from 'react-native';
import { VideoLine, type VideoLineProps } from '../../components/jobs/VideoLine';
import { AppText, Caption } from '../../components/ui/AppText';
import { Section } from '../../components/ui/Section';
import { FIGURE_LINE } from '../../components/ui/theme';
import type { Item } from '../../store/form';
import { isLeftAsItIs } from '../../utils/media/failure';
import { isKeep, type ToolRequest } from '../../utils/media/tools/catalogue';
import { describeFailure, failureMessage } from '../../utils/text/messages';
import { describeNotice } from '../../utils/text/notices';
import { describeOutput } from '../../utils/text/plans';
import { formatBytes, formatCount } from '../../utils/text/units';
import { bytesBefore, draftFor, stillReading, type Outlook } from './outlook';

/** Stands where one video has its preview. */
export function SeveralTotal({ outlook: { items, request, outputs } }: { outlook: Outlook }) {
  const reading = stillReading(items);
  const leftOut = items.length - outputs.length - reading;
  return (
    <View accessible>
      <View style={styles.row}>
        <AppText kind="figure">
          {leftOut > 0 && `${items.length - leftOut} of `}
          {formatCount(items.length, 'video')}
        </AppText>
        {outputs.length > 0 && (
          <AppText kind="action">{formatBytes(bytesBefore(outputs))} now</AppText>
        )}
      </View>
      {reading > 0 && (
        <Caption>
          Reading {reading} more. A start waits for them, to tell you what they would lose.
        </Caption>
      )}
      {leftOut > 0 && (
        <Caption fault={!isKeep(request)}>{leftOut} left out. The list below says why.</Caption>
      )}
    </View>
  );
}

function lineFor(item: Item, request: ToolRequest): VideoLineProps {
  const { name } = item;
  if (item.status !== 'ready') {
    return item.status === 'reading'
      ? { name, text: 'Reading…' }
      : { name, text: failureMessage(item.code), fault: true };
  }
  const { output, refusal } = draftFor(item.source, request);
  if (!output) {
    return { name, text: describeFailure(refusal), fault: !isLeftAsItIs(refusal.code) };
  }
  const instant = output.purpose === 'format' && output.video?.copied ? ' · instant' : '';
  const text = [
    `${describeOutput(output)}${instant} · now ${formatBytes(item.source.sizeBytes)}`,
    ...output.notices.map(describeNotice),
  ].join('\n');
  return { name, text, estimate: formatBytes(output.estimatedBytes) };
}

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
        <Section title={title}>
          <View role="list" aria-label={title}>
            {some.map(({ place, line }) => (
              <VideoLine key={place} {...line} />
            ))}
          </View>
        </Section>
      )
    );
  };
  return (
    <>
      {list('Left out', true)}
      {list('Videos', false)}
    </>
  );
});

/** Each video's own line. They are drawn after the controls, so that 200 hold up no tap. */
export function SeveralLines({ items, request }: Props) {
  return <Lines items={useDeferredValue(items)} request={useDeferredValue(request)} />;
}

const styles = StyleSheet.create({
  row: { ...FIGURE_LINE, columnGap: 12 },
});
