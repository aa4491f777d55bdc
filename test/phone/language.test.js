import { phone } from './fakes/phone';

/** The app's words after a launch on a phone with these languages. */
function launchedIn(...tags) {
  phone.languages.tags = tags;
  return phone.relaunched(() => {
    require('../../src/utils/device/language/language');
    return {
      ...require('../../src/utils/text/batches'),
      ...require('../../src/utils/text/i18n'),
      ...require('../../src/utils/text/time'),
      ...require('../../src/utils/text/units'),
    };
  });
}

test.each([
  [['pt-PT'], 'pt'],
  [['he-IL', 'de-CH'], 'de'],
  [['en-GB', 'fr-FR'], 'en'],
  [['he-IL'], 'en'],
])('a phone in %j gets %s', (tags, language) => {
  expect(launchedIn(...tags).spoken().language).toBe(language);
});

test.each([
  ['de-DE', '7,5 MB', '01:15,5'],
  ['ar-EG', '٧٫٥ م.ب', '٠١:١٥٫٥'],
])('%s reads back the sizes and times that it writes', (tag, size, time) => {
  const { formatBytes, formatTime, parseBytes, parseTime } = launchedIn(tag);
  expect([formatBytes(7.5e6), formatTime(75_500)]).toEqual([size, time]);
  expect([parseBytes(size), parseTime(time)]).toEqual([7.5e6, 75_500]);
});

test("a field takes any keyboard's digits, and refuses what may be a thousand", () => {
  const { parseBytes } = launchedIn('de-DE');
  const typed = ['۸', '८', '８', '1,000', '1.000'];
  expect(typed.map(text => parseBytes(text))).toEqual([8e6, 8e6, 8e6, 1e6, null]);
});

test('Russian has its plurals on an engine without Intl.PluralRules, as Hermes is', () => {
  delete Intl.PluralRules;
  const { formatRoughTime } = launchedIn('ru-RU');
  const minutes = [1, 2, 5, 90].map(count => formatRoughTime(count * 60_000));
  expect(minutes).toEqual(['1 минуту', '2 минуты', '5 минут', '1,5 часа']);
});
