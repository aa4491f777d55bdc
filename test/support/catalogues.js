import { readFileSync } from 'node:fs';
import { compileMessageOrThrow } from '@lingui/message-utils/compileMessage';
import config from '../../lingui.config';

export const TRANSLATED = config.locales.filter(language => language !== config.sourceLocale);

export const catalogueOf = language =>
  config.format.parse(readFileSync(`src/utils/text/locales/${language}.po`, 'utf8'), {});

/** Each sentence that a message can become, with `{name}` for a value and `#` for its plural's number. */
export function formsOf(message) {
  const text = tokens =>
    [tokens]
      .flat()
      .map(token => (Array.isArray(token) ? `{${token[0]}}` : token))
      .join('');
  const tokens = compileMessageOrThrow(message);
  const forms = tokens.find(token => token[1] === 'plural')?.[2] ?? { other: tokens };
  return Object.fromEntries(
    Object.entries(forms)
      .filter(([, form]) => form !== undefined)
      .map(([category, form]) => [category, text(form)]),
  );
}

/** Gives a pattern for what an English message, or a plural's `other`, is in this language. */
export function translatorFor(language) {
  const entries = Object.values(catalogueOf(language)).filter(({ context }) => !context);
  return (english, after = '$') => {
    const { translation } = entries.find(({ message }) => formsOf(message).other === english);
    const forms = Object.values(formsOf(translation)).map(form =>
      form.replace(/[.?*+()[\]]/g, '\\$&').replace(/\{\w+\}|#/g, '.+'),
    );
    return new RegExp(`^[\\u200f\\u2068]*(${forms.join('|')})${after}`);
  };
}
