import { isolated, spoken, type Language } from './i18n';

type Item = string | false | null | undefined;

const shown = (items: readonly Item[]) => items.flatMap(item => (item ? isolated(item) : []));

/** Such as `MP4 · 720p · 1:00`. In Arabic that dot would read as a zero, ٠. */
export const joinFacts = (facts: readonly Item[]): string =>
  spoken().language === 'ar' ? formatList(facts) : shown(facts).join(' · ');

const COMMAS: Partial<Record<Language, string>> = { ar: '، ', ja: '、', zh: '、' };

/** Hermes has no Intl.ListFormat. */
export const formatList = (items: readonly Item[]): string =>
  shown(items).join(COMMAS[spoken().language] ?? ', ');
