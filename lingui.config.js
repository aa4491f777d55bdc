const { formatter } = require('@lingui/format-po');

module.exports = {
  sourceLocale: 'en',
  locales: ['en', 'ar', 'de', 'es', 'fr', 'hi', 'id', 'ja', 'pt', 'ru', 'tr', 'zh'],
  catalogs: [{ path: '<rootDir>/src/utils/text/locales/{locale}', include: ['<rootDir>/src'] }],
  format: formatter({ origins: false, printPlaceholdersInComments: false }),
  // The macro's calls go to src/utils/text/i18n.ts, through "imports" in package.json.
  runtimeConfigModule: ['#i18n', 'i18n'],
};
