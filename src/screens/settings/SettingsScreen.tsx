import { plural, t } from '@lingui/core/macro';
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
import { ONWARD } from '../../components/ui/theme';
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
import { formatBytes, formatLimit } from '../../utils/text/units';
import { StorageWarning } from '../common/StorageWarning';
import { useFreshOutputs } from '../common/useFreshOutputs';

const PRESET_CAPTIONS = { high: t`Full resolution`, balanced: t`Up to 720p`, max: t`Up to 480p` };

const FORBIDDEN_SIGNS = '/ \\ : * ? " < > |';
const EXAMPLE = t({ message: 'Holiday', comment: 'An example of a file name' });

function checkFolderName(text: string) {
  const name = text.trim().normalize('NFC');
  return name !== '' && safeName(name) === name
    ? { name, note: t`The album that Save to Gallery uses.` }
    : {
        name: null,
        note: t`Use 1 to 40 characters, with no dot at either end and none of ${{ signs: FORBIDDEN_SIGNS }}`,
      };
}

function Preferences() {
  const dispatch = useAppDispatch();
  const { defaultPreset, limitBytes, keepNamePrefix, outputFolderName } = useAppSelector(
    state => state.prefs,
  );
  const [renaming, setRenaming] = useState(false);
  const captions = {
    ...PRESET_CAPTIONS,
    fit: t`Last limit: ${{ limit: formatLimit(limitBytes) }}`,
  };
  return (
    <>
      <Section title={t`Default preset`}>
        <Chips
          label={t`Default preset`}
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
      <Section title={t`New files`}>
        <View>
          <SettingRow
            title={t`Folder name`}
            caption={t`Save to Gallery uses the album “${outputFolderName}”`}
            control="pencil-outline"
            onPress={() => setRenaming(true)}
          />
          <SettingRow
            title={t`Keep original file name prefix`}
            caption={t`${{ before: `${EXAMPLE}.mov` }} becomes ${{ after: `${keepNamePrefix ? EXAMPLE : 'video'}_compress_…` }}`}
            control={keepNamePrefix}
            onPress={() => dispatch(changePrefs({ keepNamePrefix: !keepNamePrefix }))}
          />
        </View>
      </Section>
      {renaming && (
        <NamePrompt
          title={t`Folder name`}
          actionLabel={t`Save`}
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
  const held = unlisted?.names.length ? unlisted : null;
  const noRows = readFailed
    ? t`History can't be read now`
    : hasReceipts
      ? t`A receipt stays until its videos have left the bin`
      : t`My Files is empty`;
  const noneHeld = unlisted ? t`None: My Files lists every file` : t`Can't be counted now`;
  return (
    <Section title={t`Storage`}>
      <View>
        <SettingRow
          title={t`Clear history`}
          caption={rows > 0 ? t`Empty My Files, and keep the files` : noRows}
          control="playlist-remove"
          disabled={rows === 0}
          onPress={() => setAsking('clear')}
        />
        <SettingRow
          title={t`Delete unlisted files`}
          caption={
            held
              ? plural(
                  { count: held.names.length },
                  {
                    one: `${{ size: formatBytes(held.bytes) }} in # file removed from My Files`,
                    other: `${{ size: formatBytes(held.bytes) }} in # files removed from My Files`,
                  },
                )
              : noneHeld
          }
          control="delete-outline"
          disabled={!held}
          onPress={() => setAsking('free')}
        />
      </View>
      {asking === 'clear' && (
        <Prompt
          title={t`Clear history?`}
          text={plural(
            { count: rows },
            {
              one: 'This takes # row off My Files and resets the total saved. The files stay until you delete unlisted files.',
              other:
                'This takes # rows off My Files and resets the total saved. The files stay until you delete unlisted files.',
            },
          )}
          actions={[{ label: t`Clear`, kind: 'danger', onPress: () => dispatch(clearHistory()) }]}
          onClose={close}
        />
      )}
      {asking === 'free' && held && (
        <Prompt
          title={t`Delete unlisted files?`}
          text={plural(
            { count: held.names.length },
            {
              one: `This frees ${{ size: formatBytes(held.bytes) }} in # file, and can't be undone. A file that you never saved or shared has no other copy. Your originals are never touched.`,
              other: `This frees ${{ size: formatBytes(held.bytes) }} in # files, and can't be undone. A file that you never saved or shared has no other copy. Your originals are never touched.`,
            },
          )}
          actions={[{ label: t`Delete`, kind: 'danger', onPress: () => dispatch(freeUnlisted()) }]}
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
    <Screen title={t`Settings`} aboveTabs>
      <StorageWarning />
      {damaged && (
        <Callout text={t`Your saved settings couldn't be read, so they began from the defaults.`} />
      )}
      <Preferences />
      <Housekeeping />
      <Section title={t`About`}>
        <AppText>{t`All processing happens on this device. Your videos never leave it.`}</AppText>
        <SettingRow
          title={t`Licences`}
          caption={t`The phone app uses FFmpeg and FFmpegKitNext under the GNU Lesser General Public License 3.0`}
          control={ONWARD}
          onPress={() => navigation.navigate('Licences')}
        />
        <Caption>Video Compressor {version}</Caption>
      </Section>
    </Screen>
  );
}
