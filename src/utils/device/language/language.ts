// Hermes has Intl.NumberFormat and Intl.DateTimeFormat, but no Intl.PluralRules.
import 'intl-pluralrules';
import type { Messages } from '@lingui/core';
import { getLocales } from 'react-native-localize';
import { chooseLanguage, speak, type Language } from '../../text/i18n';

/** Metro bundles them all, and runs only the one that is required. */
const CATALOGUES: Record<Language, () => { messages: Messages }> = {
  en: () => ({ messages: {} }),
  ar: () => require('../../text/locales/ar.po'),
  de: () => require('../../text/locales/de.po'),
  es: () => require('../../text/locales/es.po'),
  fr: () => require('../../text/locales/fr.po'),
  hi: () => require('../../text/locales/hi.po'),
  id: () => require('../../text/locales/id.po'),
  ja: () => require('../../text/locales/ja.po'),
  pt: () => require('../../text/locales/pt.po'),
  ru: () => require('../../text/locales/ru.po'),
  tr: () => require('../../text/locales/tr.po'),
  zh: () => require('../../text/locales/zh.po'),
};

const chosen = chooseLanguage(getLocales());
speak(chosen, CATALOGUES[chosen.language]().messages);
