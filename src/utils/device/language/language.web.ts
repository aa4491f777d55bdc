import { getLocales } from 'react-native-localize';
import { chooseLanguage, direction, speak } from '../../text/i18n';

const chosen = chooseLanguage(getLocales());
// The page is one bundle, so the modules after this one wait for the catalogue too.
const { messages } =
  chosen.language === 'en'
    ? { messages: {} }
    : await import(`../../text/locales/${chosen.language}.po`);
speak(chosen, messages);
Object.assign(document.documentElement, { lang: chosen.locale, dir: direction() });
