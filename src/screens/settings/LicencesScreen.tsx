import { t } from '@lingui/core/macro';
import { FlatList, StyleSheet } from 'react-native';
import { AppText, Caption } from '../../components/ui/AppText';
import { Screen } from '../../components/ui/Screen';
import { SettingRow } from '../../components/ui/SettingRow';
import { ONWARD } from '../../components/ui/theme';
import type { StackProps } from '../../navigators/routes';
import licences from './licences.json';

export function LicencesScreen({ navigation }: StackProps<'Licences'>) {
  return (
    <Screen title={t`Licences`} onBack={navigation.goBack} ownScrolling>
      <FlatList
        data={licences.parts}
        keyExtractor={({ name }) => name}
        contentContainerStyle={styles.list}
        ListHeaderComponent={<Caption>{t`The phone app is built with these.`}</Caption>}
        renderItem={({ item: { name, licence } }) => (
          <SettingRow
            title={name}
            caption={licence}
            control={ONWARD}
            onPress={() => navigation.navigate('Licence', { name })}
          />
        )}
      />
    </Screen>
  );
}

/** A text's own line breaks are for a wider page. */
const paragraphsOf = (text = '') =>
  text
    .trim()
    .split(/\n\s*\n/)
    .map(paragraph => paragraph.replace(/\s+/g, ' ').trim());

export function LicenceScreen({ navigation, route }: StackProps<'Licence'>) {
  const { name } = route.params;
  const texts = licences.parts.find(part => part.name === name)?.texts ?? [];
  return (
    <Screen title={t`Licence`} onBack={navigation.goBack}>
      <AppText role="heading" aria-level={2} style={styles.name}>
        {name}
      </AppText>
      {texts
        .flatMap(place => paragraphsOf(licences.texts[place]))
        .map((paragraph, place) => (
          <AppText key={place} kind="small" selectable flow="ltr">
            {paragraph}
          </AppText>
        ))}
    </Screen>
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: 16, paddingBottom: 16 },
  name: { fontWeight: '700' },
});
