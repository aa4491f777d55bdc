import { plural, t } from '@lingui/core/macro';
import { memo, useCallback, useDeferredValue, useEffect, useMemo, useRef, useState } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { ActionButton } from '../../components/ui/ActionButton';
import { IconAction } from '../../components/ui/IconAction';
import { JobRow } from '../../components/jobs/JobRow';
import { Screen } from '../../components/ui/Screen';
import { SearchField } from '../../components/ui/SearchField';
import { EmptyState } from '../../components/ui/EmptyState';
import { SwipeRow } from '../../components/ui/SwipeRow';
import { Tally } from '../../components/jobs/Tally';
import { useSideways } from '../../components/ui/useSideways';
import { AppText } from '../../components/ui/AppText';
import type { TabProps } from '../../navigators/routes';
import { selectReceipts } from '../../store/freeSpace/receipts';
import { selectTotalSaved, selectVideoCount } from '../../store/jobs';
import { useAppSelector, useDeviceFacts } from '../../store/hooks';
import { isFileMissing, selectBytesHeld } from '../../store/outputs';
import { selectRows } from '../../store/queue/batches';
import type { Job } from '../../store/storage/format';
import { localFigures } from '../../utils/text/i18n';
import { formatBytes } from '../../utils/text/units';
import { DamageWarning } from './DamageWarning';
import { dayOf, nameOf, rowOf, type Dated } from '../common/describeJob';
import { useBinReview } from '../freeSpace/useGallery';
import { ReceiptRow } from './ReceiptRow';
import { RemoveJobs } from './RemoveJobs';
import { SendButtons } from '../common/SendButtons';
import { StorageWarning } from '../common/StorageWarning';
import { useFreshOutputs } from '../common/useFreshOutputs';
import { isJob, useSearch, type FilesItem } from './useSearch';
import { useSelection } from './useSelection';

interface RowProps {
  job: Job;
  /** Undefined while no selection is being made. */
  selected: boolean | undefined;
  onOpen(jobId: string): void;
  onToggle(jobId: string): void;
  onRemove(jobs: Job[]): void;
}

const Row = memo(({ job, selected, onOpen, onToggle, onRemove }: RowProps) => {
  const missing = useAppSelector(state => isFileMissing(state, job));
  const { thumbnailUrl } = useDeviceFacts();
  const selecting = selected !== undefined;
  const remove = () => onRemove([job]);
  return (
    <SwipeRow enabled={!selecting} onSwipe={remove}>
      {swiping => (
        <JobRow
          {...rowOf(job, missing, thumbnailUrl)}
          selected={selected}
          disabled={swiping}
          onPress={() => (selecting ? onToggle : onOpen)(job.id)}
          onLongPress={() => onToggle(job.id)}
          end={
            !selecting && (
              <IconAction
                icon="delete-outline"
                tone="muted"
                label={t`Remove ${{ name: nameOf(job) }}`}
                onPress={remove}
              />
            )
          }
        />
      )}
    </SwipeRow>
  );
});

/** Over the first row of each day. */
const Day = memo(({ item, after }: { item: Dated; after: Dated | undefined }) => {
  const day = dayOf(item);
  return (
    (!after || dayOf(after) !== day) && (
      <AppText kind="label" tone="muted" role="heading" aria-level={2} style={styles.day}>
        {day}
      </AppText>
    )
  );
});

function Header({ query, onQuery }: { query: string; onQuery: ((text: string) => void) | null }) {
  const count = useAppSelector(selectVideoCount);
  const savedBytes = useAppSelector(selectTotalSaved);
  const heldBytes = useAppSelector(selectBytesHeld);
  const sideways = useSideways();
  return (
    <View style={styles.header}>
      <View style={sideways ? styles.beside : styles.under}>
        <View style={sideways && styles.half}>
          <Tally
            items={[
              { caption: t`Total saved`, figure: formatBytes(savedBytes) },
              { caption: t`Videos`, figure: localFigures(count) },
              { caption: t`Space used`, figure: heldBytes === null ? '–' : formatBytes(heldBytes) },
            ]}
          />
        </View>
        {onQuery && (
          <View style={sideways && styles.half}>
            <SearchField label={t`Search by name`} text={query} onChange={onQuery} />
          </View>
        )}
      </View>
      <StorageWarning />
      <DamageWarning />
    </View>
  );
}

export function MyFilesScreen({ navigation, route }: TabProps<'MyFiles'>) {
  const everyJob = useAppSelector(selectRows);
  const receipts = useAppSelector(selectReceipts);
  const isEmpty = everyJob.length + receipts.length === 0;
  const [query, setQuery] = useState('');
  // The letter is drawn first, and the rows after it.
  const items = useSearch(everyJob, receipts, useDeferredValue(query));
  const jobs = useMemo(() => items.filter(isJob), [items]);
  const readFailed = useAppSelector(state => state.health.readFailed);
  const { selected, has, toggle, mark, begin, end } = useSelection(everyJob);
  const list = useRef<FlatList<FilesItem>>(null);
  const [removing, setRemoving] = useState<Job[] | null>(null);
  const open = useCallback(
    (jobId: string) => navigation.navigate('Result', { jobId }),
    [navigation],
  );

  useFreshOutputs();
  useBinReview();
  useEffect(() => {
    if (route.params?.fromTheTop) {
      setQuery('');
      list.current?.scrollToOffset({ offset: 0, animated: false });
    }
  }, [route.params]);

  const all = jobs.length > 0 && jobs.every(job => has(job.id));
  const corner = selected ? (
    <>
      <ActionButton kind="plain" label={all ? t`None` : t`All`} onPress={() => mark(jobs, !all)} />
      <ActionButton kind="plain" label={t`Done`} onPress={end} />
    </>
  ) : (
    jobs.length > 0 && <ActionButton kind="plain" label={t`Select`} onPress={begin} />
  );
  const footer = selected && (
    <>
      <AppText kind="label" aria-live="polite">
        {plural({ count: selected.length }, { other: '# selected' })}
      </AppText>
      <SendButtons of="selected" jobIds={selected.map(job => job.id)}>
        <ActionButton
          kind="danger"
          label={t`Remove`}
          disabled={selected.length === 0}
          onPress={() => setRemoving(selected)}
        />
      </SendButtons>
    </>
  );
  return (
    <Screen title={t`My Files`} aboveTabs ownScrolling corner={corner} footer={footer}>
      <FlatList
        ref={list}
        data={items}
        keyExtractor={item => item.id}
        renderItem={({ item, index }) => (
          <>
            <Day item={item} after={items[index - 1]} />
            {isJob(item) ? (
              <Row
                job={item}
                selected={has(item.id)}
                onOpen={open}
                onToggle={toggle}
                onRemove={setRemoving}
              />
            ) : (
              <ReceiptRow
                receipt={item}
                disabled={selected !== null}
                onPress={() => navigation.navigate('Receipt', { batchId: item.id })}
              />
            )}
          </>
        )}
        keyboardShouldPersistTaps="handled"
        initialNumToRender={8}
        maxToRenderPerBatch={4}
        windowSize={5}
        contentContainerStyle={styles.list}
        ListHeaderComponent={<Header query={query} onQuery={!isEmpty || query ? setQuery : null} />}
        ListEmptyComponent={
          !isEmpty ? (
            <EmptyState icon="magnify" text={t`No file has that in its name.`} />
          ) : readFailed ? undefined : (
            <EmptyState icon="folder-play-outline" text={t`No files yet — pick a video to start.`}>
              <ActionButton
                kind="main"
                label={t`Choose a tool`}
                onPress={() => navigation.navigate('Home')}
              />
            </EmptyState>
          )
        }
      />
      {removing && <RemoveJobs jobs={removing} onClose={() => setRemoving(null)} />}
    </Screen>
  );
}

const styles = StyleSheet.create({
  list: { flexGrow: 1 },
  under: { gap: 8 },
  beside: { flexDirection: 'row', alignItems: 'center', gap: 16 },
  half: { flex: 1 },
  day: { paddingHorizontal: 16, paddingTop: 12 },
  header: { gap: 8, marginHorizontal: 16 },
});
