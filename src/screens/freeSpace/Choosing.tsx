import { plural, t } from '@lingui/core/macro';
import { useMemo, useState } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { ActivityIndicator } from 'react-native-paper';
import { Tally } from '../../components/jobs/Tally';
import { ActionButton } from '../../components/ui/ActionButton';
import { AppText } from '../../components/ui/AppText';
import { EmptyState } from '../../components/ui/EmptyState';
import { Remark } from '../../components/ui/Remark';
import { Screen } from '../../components/ui/Screen';
import { RULE, useColours } from '../../components/ui/theme';
import { listGallery, MOST_CHOSEN } from '../../store/freeSpace/listing';
import { selectListed, worthChoosing, type Listed } from '../../store/freeSpace/prospects';
import { selectInBin } from '../../store/freeSpace/receipts';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { openSystemSettings } from '../../store/sending';
import { formatBytes } from '../../utils/text/units';
import { InTheBin } from './InTheBin';
import { ListedRow } from './ListedRow';
import { isLacking, NoAccess } from './NoAccess';
import { PlayPrompt, type Playable } from './PlayPrompt';
import { Start } from './Start';
import { useGalleryKind, useWheneverInView } from './useGallery';
import { useWaiting } from './useWork';
import { useToggled } from '../common/useToggled';

function Header({ rows }: { rows: Listed[] }) {
  const dispatch = useAppDispatch();
  const limited = useAppSelector(state => state.listing.access === 'limited');
  const whole = useAppSelector(state => state.listing.whole);
  const freeBytes = useAppSelector(state => state.listing.freeBytes);
  const inBin = useAppSelector(selectInBin);
  const { onSurface } = useColours();
  const bytes = useMemo(() => rows.reduce((sum, { video }) => sum + video.sizeBytes, 0), [rows]);
  const caption = whole
    ? plural({ count: rows.length }, { one: '# video', other: '# videos' })
    : plural({ count: rows.length }, { one: '# video so far', other: '# videos so far' });
  return (
    <View style={[styles.header, { borderColor: onSurface }]}>
      <Tally
        items={[
          { caption, figure: formatBytes(bytes) },
          { caption: t`Free now`, figure: freeBytes === null ? '–' : formatBytes(freeBytes) },
        ]}
      />
      <InTheBin jobs={inBin} />
      {limited && (
        <Remark
          text={t`The app sees only the videos that you have allowed.`}
          action={{ label: t`Settings`, onPress: () => dispatch(openSystemSettings()) }}
        />
      )}
    </View>
  );
}

function Empty() {
  const dispatch = useAppDispatch();
  const status = useAppSelector(state => state.listing.status);
  if (status === 'failed') {
    return (
      <EmptyState fault icon="alert" text={t`Couldn't read the gallery.`}>
        <ActionButton label={t`Try again`} onPress={() => dispatch(listGallery())} />
      </EmptyState>
    );
  }
  return status === 'listed' ? (
    <EmptyState
      icon="check-bold"
      text={t`No videos to shrink.`}
      detail={t`The app's own copies are not listed.`}
    />
  ) : (
    <ActivityIndicator aria-label={t`Reading the gallery`} style={styles.list} />
  );
}

function NotListed() {
  return (
    useGalleryKind() === 'android' && (
      <AppText
        kind="small"
        tone="muted"
        style={styles.foot}
      >{t`Videos on a memory card, or only in the cloud, take no space here and are not listed.`}</AppText>
    )
  );
}

/** The gallery's videos, largest first, to choose from. */
export function Choosing({ onBack }: { onBack(): void }) {
  const dispatch = useAppDispatch();
  const access = useAppSelector(state => state.listing.access);
  const rows = useAppSelector(selectListed);
  const [ids, toggle, setIds] = useToggled();
  const chosen = useMemo(() => rows.filter(({ video }) => ids?.has(video.id)), [rows, ids]);
  const largestBytes = useMemo(
    () => rows.reduce((most, { video }) => Math.max(most, video.sizeBytes), 1),
    [rows],
  );

  const [playing, setPlaying] = useState<Playable | null>(null);
  const waiting = useWaiting();

  useWheneverInView(listGallery);

  if (isLacking(access)) {
    return <NoAccess access={access} onBack={onBack} />;
  }
  const all = rows.length > MOST_CHOSEN ? t`Top ${{ most: MOST_CHOSEN }}` : t`All`;
  const corner = rows.length > 0 && (
    <ActionButton
      kind="plain"
      label={chosen.length > 0 ? t`None` : all}
      onPress={() => setIds(new Set(chosen.length > 0 ? [] : dispatch(worthChoosing())))}
    />
  );
  return (
    <Screen
      title={t`Free up space`}
      ownScrolling
      onBack={onBack}
      corner={corner}
      footer={waiting ?? (rows.length > 0 && <Start rows={chosen} onToggle={toggle} />)}
    >
      <FlatList
        role="list"
        aria-label={t`Videos`}
        data={rows}
        keyExtractor={({ video }) => video.id}
        renderItem={({ item }) => (
          <ListedRow
            row={item}
            largestBytes={largestBytes}
            chosen={ids?.has(item.video.id) ?? false}
            onToggle={toggle}
            onPlay={setPlaying}
          />
        )}
        initialNumToRender={7}
        maxToRenderPerBatch={4}
        windowSize={5}
        contentContainerStyle={styles.list}
        ListHeaderComponent={<Header rows={rows} />}
        ListEmptyComponent={Empty}
        ListFooterComponent={NotListed}
      />
      {playing && <PlayPrompt video={playing} onClose={() => setPlaying(null)} />}
    </Screen>
  );
}

const styles = StyleSheet.create({
  list: { flexGrow: 1, paddingHorizontal: 16 },
  header: { gap: 8, paddingBottom: 8, borderBottomWidth: RULE },
  foot: { paddingVertical: 12 },
});
