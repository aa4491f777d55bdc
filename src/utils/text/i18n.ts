/** The language of this run. It is English until `speak` is called, and so always on the command line. */
import { setupI18n, type MessageDescriptor, type Messages } from '@lingui/core';
import { compileMessage, type CompiledMessage } from '@lingui/message-utils/compileMessage';

const LANGUAGES = ['en', 'ar', 'de', 'es', 'fr', 'hi', 'id', 'ja', 'pt', 'ru', 'tr', 'zh'] as const;
export type Language = (typeof LANGUAGES)[number];

export interface Spoken {
  language: Language;
  /** With the region, which decides digits and marks: `ar-EG` writes ٧٫٥, and `ar-MA` 7,5. */
  locale: string;
}

const ENGLISH: Spoken = { language: 'en', locale: 'en' };

/** The first of the user's languages that the app has. */
export function chooseLanguage(
  preferred: readonly { languageCode: string; languageTag: string }[],
): Spoken {
  const known = preferred.flatMap(({ languageCode, languageTag }) =>
    LANGUAGES.filter(language => language === languageCode).map(language => ({
      language,
      locale: languageTag,
    })),
  );
  return known[0] ?? ENGLISH;
}

const lingui = setupI18n({ locale: 'en', messages: { en: {} } });
let current = ENGLISH;

// English is compiled from the code's own messages, and Lingui would parse one again at each use.
const compiled = new Map<string, CompiledMessage>();
lingui.setMessagesCompiler(message => {
  const tokens = compiled.get(message) ?? compileMessage(message);
  compiled.set(message, tokens);
  return tokens;
});

/** Call it before the app's other modules load: their tables of words are made once. */
export function speak(chosen: Spoken, messages: Messages): void {
  current = chosen;
  lingui.loadAndActivate({ locale: chosen.language, locales: [chosen.locale], messages });
}

export const spoken = (): Spoken => current;
export const direction = (): 'ltr' | 'rtl' => (current.language === 'ar' ? 'rtl' : 'ltr');

/** Keeps the order of a name or a figure inside Arabic, where `1 trip.mp4` would show as `trip.mp4 1`. */
export const isolated = (text: string): string =>
  direction() === 'rtl' ? `\u2068${text}\u2069` : text;

/** In the locale's digits and decimal mark. It is not grouped, so that a field can read it back. */
export const formatNumber = (value: number, options?: Intl.NumberFormatOptions): string =>
  lingui.number(value, { useGrouping: false, ...options });

export const formatDate = (ms: number, options: Intl.DateTimeFormatOptions): string =>
  lingui.date(new Date(ms), options);

/** What the `t` and `plural` macros call. Lingui itself puts a value in as it is, but for a plural's `#`. */
export const i18n = {
  _({ values = {}, ...descriptor }: MessageDescriptor): string {
    const shown = Object.entries(values).map(([name, value]) =>
      descriptor.message?.includes(`{${name}, plural,`)
        ? [name, value]
        : [name, isolated(typeof value === 'number' ? formatNumber(value) : String(value))],
    );
    return lingui._({ ...descriptor, values: Object.fromEntries(shown) });
  },
};
