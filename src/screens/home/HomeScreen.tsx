import { t } from '@lingui/core/macro';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Banner } from '../../components/ui/Banner';
import { Screen } from '../../components/ui/Screen';
import { Segments } from '../../components/ui/Segments';
import { ToolTiles } from '../../components/tools/ToolTiles';
import { Waiting } from '../../components/ui/Waiting';
import type { TabProps } from '../../navigators/routes';
import { selectReadingFor } from '../../store/form';
import { selectTotalSaved } from '../../store/jobs';
import { useAppDispatch, useAppSelector, useDeviceFacts } from '../../store/hooks';
import { cancelReading, dismissRefusals, pickVideos } from '../../store/picking';
import { selectShared, selectTurnedAway } from '../../store/shared';
import { formatBytes } from '../../utils/text/units';
import { Problems } from '../common/Problems';
import { StorageWarning } from '../common/StorageWarning';
import { useFreshOutputs } from '../common/useFreshOutputs';
import { FreeSpaceEntry } from './FreeSpaceEntry';
import { OpenBatches } from './OpenBatches';
import { WhichTool } from './WhichTool';

const ORIGIN_NAMES = { photos: t`Photos`, files: t`Files` };

export function HomeScreen({ navigation }: TabProps<'Home'>) {
  const dispatch = useAppDispatch();
  const turnedAway = useAppSelector(selectTurnedAway);
  const reading = useAppSelector(selectReadingFor) !== null;
  const savedBytes = useAppSelector(selectTotalSaved);
  const shared = useAppSelector(selectShared);
  const { origins } = useDeviceFacts();
  const [origin, setOrigin] = useState(origins[0] ?? 'files');

  useFreshOutputs();

  const news = turnedAway.length > 0 && turnedAway;
  const problems = (
    <Problems
      of={turnedAway}
      action={{ label: t`OK`, onPress: () => dispatch(dismissRefusals()) }}
    />
  );
  if (shared) {
    return <WhichTool files={shared}>{problems}</WhichTool>;
  }
  return (
    <Screen title="Video Compressor" aboveTabs news={news || reading}>
      <View style={styles.top}>
        <View style={styles.cell}>
          {reading ? (
            <Waiting text={t`Reading the video…`} onCancel={() => dispatch(cancelReading())} />
          ) : (
            <Banner caption={t`Total saved`} figure={formatBytes(savedBytes)} />
          )}
        </View>
        <View style={styles.cell}>
          <FreeSpaceEntry disabled={reading} onPress={() => navigation.navigate('FreeSpace')} />
        </View>
      </View>
      <StorageWarning />
      {problems}
      <OpenBatches onSummary={batchId => navigation.navigate('Summary', { batchId })} />
      {origins.length > 1 && (
        <Segments
          label={t`Choose from`}
          choices={origins.map(value => ({ value, label: ORIGIN_NAMES[value] }))}
          chosen={origin}
          onChoose={setOrigin}
        />
      )}
      <ToolTiles disabled={reading} onChoose={tool => dispatch(pickVideos(tool, origin))} />
    </Screen>
  );
}

const styles = StyleSheet.create({
  // Side by side only on a phone on its side, where the tiles need the height.
  top: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: 8 },
  cell: { flexGrow: 1, flexShrink: 1, flexBasis: 300 },
});
