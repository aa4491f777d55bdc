import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';
import { catalogueOf, formsOf, TRANSLATED } from '../support/catalogues';

const english = catalogueOf('en');
const valuesOf = form => [...new Set(form.match(/\{\w+\}|#/g))].sort();

test('the catalogues list what the code says: if not, `npm run messages`', () => {
  const script = `
    const config = require('@lingui/conf').getConfig();
    require('@lingui/cli/api').getCatalogs(config)
      .then(([catalogue]) => catalogue.collect())
      .then(messages => console.log(JSON.stringify(Object.keys(messages))));`;
  const ids = JSON.parse(execFileSync(process.execPath, ['-e', script], { encoding: 'utf8' }));
  expect(ids.sort()).toEqual(Object.keys(english).sort());
});

describe.each(TRANSLATED)('%s', language => {
  const catalogue = catalogueOf(language);

  test('has every message, with every value', () => {
    const faulty = Object.entries(english).filter(([id, { message }]) => {
      const values = valuesOf(formsOf(message).other);
      const translation = catalogue[id]?.translation;
      // "One video" and Arabic's dual need no figure.
      const isWhole = ([category, form]) =>
        String(valuesOf(/one|two/.test(category) ? `${form}#` : form)) === String(values);
      return !translation || !Object.entries(formsOf(translation)).every(isWhole);
    });
    expect(faulty.map(([, { message }]) => message)).toEqual([]);
  });

  test('is declared to Android and iOS, with the reason for each permission', () => {
    const tag = { pt: 'pt-BR', zh: 'zh-Hans' }[language] ?? language;
    const read = path => readFileSync(path, 'utf8');
    const reasons = text => text.match(/NS\w+UsageDescription/g);
    expect(read('android/app/src/main/res/xml/locales_config.xml')).toContain(`"${tag}"`);
    expect(read('ios/VideoCompressor.xcodeproj/project.pbxproj')).toContain(`${tag}.lproj/`);
    expect(reasons(read(`ios/VideoCompressor/${tag}.lproj/InfoPlist.strings`))).toEqual(
      reasons(read('ios/VideoCompressor/Info.plist')),
    );
  });
});
