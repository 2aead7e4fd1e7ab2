import { DESK_TOPICS } from '../../app/locales/texts/desk/index.js';
import { catalogOf, TOPICS } from '../../app/locales/texts/index.js';
import { LANGUAGES } from '../../rules/vocabulary.js';

const KEY = /^[a-z]\w*(\.\w+)+$/;
const CATALOGS = Object.fromEntries(
  LANGUAGES.map((language) => [language, catalogOf(language, [...TOPICS, ...DESK_TOPICS])]),
);

function lookUp(language, key, count) {
  const find = (name) => name.split('.').reduce((part, step) => part?.[step], CATALOGS[language]);
  const text = find(key) ?? find(`${key}_${new Intl.PluralRules(language).select(count)}`);
  if (typeof text !== 'string') throw new Error(`The ${language} catalog has no text ${key}.`);
  return text;
}

const escape = (text) =>
  String(text)
    .replace(/[\\^$.*+?()[\]{}|]/g, '\\$&')
    .replace(/\s/g, '\\s');

/**
 * A pattern for `words`: a catalog key such as `chat.closed`, or else literal text. A placeholder
 * that `values` leaves out matches anything.
 */
export function patternFor(language, words, values = {}) {
  if (!KEY.test(words)) return escape(words);
  return lookUp(language, words, values.count)
    .split(/{{(\w+)}}/)
    .map((part, index) => {
      if (index % 2 === 0) return escape(part);
      return part in values ? escape(values[part]) : '.+';
    })
    .join('');
}

/** An amount as the English app prints it. */
export const som = (amount) => `${amount.toLocaleString('en')} soʻm`;
