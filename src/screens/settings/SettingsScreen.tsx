import { useState } from 'react';
import { View } from 'react-native';
import { version } from '../../../package.json';
import { Chips } from '../../components/ui/Chips';
import { NamePrompt } from '../../components/jobs/NamePrompt';
import { Callout } from '../../components/ui/Callout';
import { Prompt } from '../../components/ui/Prompt';
import { Screen } from '../../components/ui/Screen';
import { Section } from '../../components/ui/Section';
import { SettingRow } from '../../components/ui/SettingRow';
import { AppText, Caption } from '../../components/ui/AppText';
import type { TabProps } from '../../navigators/routes';
import { clearHistory, selectClearable, selectReceipts } from '../../store/freeSpace/receipts';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { selectUnlisted } from '../../store/outputs';
import { selectRows } from '../../store/queue/batches';
import { changePrefs } from '../../store/prefs';
import { freeUnlisted } from '../../store/removal';
import { DEFAULT_PRESETS } from '../../store/storage/format';
import { safeName } from '../../utils/media/job/output/names';
import { PRESET_LABELS } from '../../utils/text/tools';
import { formatBytes, formatCount, formatLimit } from '../../utils/text/units';
import { StorageWarning } from '../common/StorageWarning';
import { useFreshOutputs } from '../common/useFreshOutputs';

const PRESET_CAPTIONS = { high: 'Full resolution', balanced: 'Up to 720p', max: 'Up to 480p' };

function checkFolderName(text: string) {
  const name = text.trim().normalize('NFC');
  return name !== '' && safeName(name) === name
    ? { name, note: 'The album that Save to Gallery uses.' }
    : {
        name: null,
        note: 'Use 1 to 40 characters, with no dot at either end and none of / \\ : * ? " < > |',
      };
}

function Preferences() {
  const dispatch = useAppDispatch();
  const { defaultPreset, limitBytes, keepNamePrefix, outputFolderName } = useAppSelector(
    state => state.prefs,
  );
  const [renaming, setRenaming] = useState(false);
  const captions = { ...PRESET_CAPTIONS, fit: `Last limit: ${formatLimit(limitBytes)}` };
  return (
    <>
      <Section title="Default preset">
        <Chips
          label="Default preset"
          columns={2}
          choices={DEFAULT_PRESETS.map(value => ({
            value,
            label: PRESET_LABELS[value],
            caption: captions[value],
          }))}
          chosen={defaultPreset}
          onChoose={preset => dispatch(changePrefs({ defaultPreset: preset }))}
        />
      </Section>
      <Section title="New files">
        <View>
          <SettingRow
            title="Folder name"
            caption={`Save to Gallery uses the album “${outputFolderName}”`}
            control="pencil-outline"
            onPress={() => setRenaming(true)}
          />
          <SettingRow
            title="Keep original file name prefix"
            caption={`Holiday.mov becomes ${keepNamePrefix ? 'Holiday' : 'video'}_compress_…`}
            control={keepNamePrefix}
            onPress={() => dispatch(changePrefs({ keepNamePrefix: !keepNamePrefix }))}
          />
        </View>
      </Section>
      {renaming && (
        <NamePrompt
          title="Folder name"
          actionLabel="Save"
          initial={outputFolderName}
          check={checkFolderName}
          onSave={name => dispatch(changePrefs({ outputFolderName: name }))}
          onClose={() => setRenaming(false)}
        />
      )}
    </>
  );
}

function Housekeeping() {
  const dispatch = useAppDispatch();
  const rows = useAppSelector(state => selectRows(state).length + selectClearable(state).length);
  const hasReceipts = useAppSelector(state => selectReceipts(state).length > 0);
  const readFailed = useAppSelector(state => state.health.readFailed);
  const unlisted = useAppSelector(selectUnlisted);
  const [asking, setAsking] = useState<'clear' | 'free' | null>(null);
  const close = () => setAsking(null);
  const held = unlisted?.names.length
    ? `${formatBytes(unlisted.bytes)} in ${formatCount(unlisted.names.length, 'file')}`
    : null;
  const noRows = readFailed
    ? "History can't be read now"
    : hasReceipts
      ? 'A receipt stays until its videos have left the bin'
      : 'My Files is empty';
  const noneHeld = unlisted ? 'None: My Files lists every file' : "Can't be counted now";
  return (
    <Section title="Storage">
      <View>
        <SettingRow
          title="Clear history"
          caption={rows > 0 ? 'Empty My Files, and keep the files' : noRows}
          control="playlist-remove"
          disabled={rows === 0}
          onPress={() => setAsking('clear')}
        />
        <SettingRow
          title="Delete unlisted files"
          caption={held ? `${held} removed from My Files` : noneHeld}
          control="delete-outline"
          disabled={!held}
          onPress={() => setAsking('free')}
        />
      </View>
      {asking === 'clear' && (
        <Prompt
          title="Clear history?"
          text={`This takes ${formatCount(rows, 'row')} off My Files and resets the total saved. The files stay until you delete unlisted files.`}
          actions={[{ label: 'Clear', kind: 'danger', onPress: () => dispatch(clearHistory()) }]}
          onClose={close}
        />
      )}
      {asking === 'free' && held && (
        <Prompt
          title="Delete unlisted files?"
          text={`This frees ${held}, and can't be undone. A file that you never saved or shared has no other copy. Your originals are never touched.`}
          actions={[{ label: 'Delete', kind: 'danger', onPress: () => dispatch(freeUnlisted()) }]}
          onClose={close}
        />
      )}
    </Section>
  );
}

export function SettingsScreen({ navigation }: TabProps<'Settings'>) {
  const damaged = useAppSelector(state => state.health.damagedPrefs);
  useFreshOutputs();
  return (
    <Screen title="Settings" aboveTabs>
      <StorageWarning />
      {damaged && (
        <Callout text="Your saved settings couldn't be read, so they began from the defaults." />
      )}
      <Preferences />
      <Housekeeping />
      <Section title="About">
        <AppText>All processing happens on this device. Your videos never leave it.</AppText>
        <SettingRow
          title="Licences"
          caption="The phone app uses FFmpeg and FFmpegKitNext under the GNU Lesser General Public License 3.0"
          control="chevron-right"
          onPress={() => navigation.navigate('Licences')}
        />
        <Caption>Video Compressor {version}</Caption>
      </Section>
    </Screen>
  );
}
