import { plural, t } from '@lingui/core/macro';
import { StyleSheet, View } from 'react-native';
import { ActionButton } from '../../components/ui/ActionButton';
import { JobRow } from '../../components/jobs/JobRow';
import { Callout } from '../../components/ui/Callout';
import { Screen } from '../../components/ui/Screen';
import { SizeBars } from '../../components/jobs/SizeBars';
import type { StackProps } from '../../navigators/routes';
import { useAppDispatch, useAppSelector, useDeviceFacts } from '../../store/hooks';
import { isFileMissing } from '../../store/outputs';
import { dismissBatch, mayRunSkipped } from '../../store/queue/batches';
import { retryBatch } from '../../store/queue/starting';
import { selectSummary, type Summary } from '../../store/queue/summary';
import type { DoneJob } from '../../store/storage/format';
import { TRAITS } from '../../utils/media/tools/catalogue';
import { describeReady } from '../../utils/text/batches';
import { formatList } from '../../utils/text/lists';
import { formatBytes } from '../../utils/text/units';
import { rowOf } from '../common/describeJob';
import { Problems } from '../common/Problems';
import { SendButtons } from '../common/SendButtons';
import { StorageWarning } from '../common/StorageWarning';
import { useFreshOutputs } from '../common/useFreshOutputs';
import { useLast } from '../common/useLast';

function Row({ job, onPress }: { job: DoneJob; onPress(): void }) {
  const missing = useAppSelector(state => isFileMissing(state, job));
  const { thumbnailUrl } = useDeviceFacts();
  return <JobRow {...rowOf(job, missing, thumbnailUrl)} onPress={onPress} />;
}

function Totals({ summary, onRunSkipped }: { summary: Summary; onRunSkipped(): void }) {
  const { tool, ready, savedBytes, problems, cancelled, canRunSkipped } = summary;
  const inParts = summary.kind === 'parts';
  const sum = (size: 'sourceSizeBytes' | 'outputSizeBytes') =>
    ready.reduce((bytes, job) => bytes + job[size], 0);
  const saves = TRAITS[tool].purpose === 'saving' && !inParts;
  return (
    <View style={styles.totals}>
      <StorageWarning />
      {ready.length > 0 && (
        <SizeBars
          before={sum('sourceSizeBytes')}
          after={sum('outputSizeBytes')}
          figure={formatBytes(saves ? savedBytes : sum('outputSizeBytes'))}
          caption={saves ? t`saved` : t`in all`}
          seal={describeReady(summary)}
          withChange={!saves}
        />
      )}
      <Problems of={problems} />
      {cancelled.length > 0 && inParts && <Callout text={t`Cancelled. No part is kept.`} />}
      {cancelled.length > 0 && !inParts && (
        <Callout
          text={plural(
            { count: cancelled.length },
            { one: '# video skipped', other: '# videos skipped' },
          )}
          detail={formatList(cancelled.map(({ name }) => name))}
          action={canRunSkipped ? { label: t`Run now`, onPress: onRunSkipped } : undefined}
        />
      )}
    </View>
  );
}

export function SummaryScreen({ navigation, route }: StackProps<'Summary'>) {
  const { batchId } = route.params;
  const dispatch = useAppDispatch();
  const summary = useLast(useAppSelector(state => selectSummary(state, batchId)));

  useFreshOutputs();

  if (!summary) {
    return null;
  }
  const { done, ready, unfinished } = summary;
  const leave = () => {
    navigation.popTo('Tabs', { screen: 'Home' });
    dispatch(dismissBatch(batchId));
  };
  const retry = () => dispatch(retryBatch(batchId));
  const mayRetry = unfinished.length > 0;
  return (
    <Screen
      title={t`Summary`}
      onBack={navigation.goBack}
      corner={<ActionButton kind="plain" label={t`Done`} onPress={leave} />}
      footer={
        (mayRetry || ready.length > 0) && (
          <>
            {mayRetry && (
              <ActionButton
                kind={ready.length > 0 ? 'outlined' : 'main'}
                icon="refresh"
                label={
                  summary.kind === 'parts'
                    ? plural(
                        { count: unfinished.length },
                        { one: 'Retry # part', other: 'Retry # parts' },
                      )
                    : plural(
                        { count: unfinished.length },
                        { one: 'Retry # video', other: 'Retry # videos' },
                      )
                }
                onPress={retry}
              />
            )}
            {ready.length > 0 && <SendButtons of="all" jobIds={done.map(job => job.id)} />}
          </>
        )
      }
    >
      <Totals summary={summary} onRunSkipped={() => dispatch(retryBatch(batchId, mayRunSkipped))} />
      <View role="list">
        {done.map(job => (
          <Row
            key={job.id}
            job={job}
            onPress={() => navigation.navigate('Result', { jobId: job.id })}
          />
        ))}
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({ totals: { gap: 8 } });
