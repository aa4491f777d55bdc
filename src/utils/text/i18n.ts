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

const LATIN_SIGNS = '123456789.01';
let signs = LATIN_SIGNS;

// English is compiled from the code's own messages, and Lingui would parse one again at each use.
const compiled = new Map<string, CompiledMessage>();
lingui.setMessagesCompiler(message => {
  // Most have no value, and hundreds are used at the launch.
  const tokens =
    compiled.get(message) ?? (message.includes('{') ? compileMessage(message) : [message]);
  compiled.set(message, tokens);
  return tokens;
});

/** Call it before the app's other modules load: their tables of words are made once. */
export function speak(chosen: Spoken, messages: Messages): void {
  current = chosen;
  lingui.loadAndActivate({ locale: chosen.language, locales: [chosen.locale], messages });
  signs = lingui.number(Number(LATIN_SIGNS), { useGrouping: false });
}

export const spoken = (): Spoken => current;
export const direction = (): 'ltr' | 'rtl' => (current.language === 'ar' ? 'rtl' : 'ltr');

/** Keeps the order of a name or a figure inside Arabic, where `1 trip.mp4` would show as `trip.mp4 1`. */
export const isolated = (text: string): string =>
  direction() === 'rtl' ? `\u2068${text}\u2069` : text;

/** Figures such as `1:15.5`, in the locale's digits and decimal mark. They are not grouped, so a field can read them back. */
export const localFigures = (figures: string | number): string =>
  String(figures).replace(/[\d.]/g, sign => signs[LATIN_SIGNS.indexOf(sign)] ?? sign);

/** What was typed on an Arabic, Persian, Devanagari or full-width keyboard, in Latin digits and marks. */
export const latinFigures = (text: string): string =>
  text
    .normalize('NFKC')
    .replace(/[٠-٩۰-۹]/g, digit => String(digit.charCodeAt(0) % 16))
    .replace(/[०-९]/g, digit => String(digit.charCodeAt(0) - 0x966))
    .replace(/[٫。]/g, '.')
    .replace(/[٬،]/g, ',');

export const formatPercent = (percent: number): string =>
  lingui.number(percent / 100, { style: 'percent', useGrouping: false });

export const formatDate = (at: number | string, options: Intl.DateTimeFormatOptions): string =>
  lingui.date(new Date(at), options);

/** What the `t` and `plural` macros call. Lingui itself puts a value in as it is, but for a plural's `#`. */
export const i18n = {
  _({ values = {}, ...descriptor }: MessageDescriptor): string {
    const shown = Object.entries(values).map(([name, value]) =>
      descriptor.message?.includes(`{${name}, plural,`)
        ? [name, value]
        : [name, isolated(typeof value === 'number' ? localFigures(value) : String(value))],
    );
    const text = lingui._({ ...descriptor, values: Object.fromEntries(shown) });
    // Isolated values give a text no direction, so `{before} ← {after}` would run from the left.
    return direction() === 'rtl' && shown.length > 0 ? `\u200f${text}` : text;
  },
};
