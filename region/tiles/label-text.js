// What a label says in each language. A name is written whole or not at all.
import { USER_LANGUAGES } from '../../rules/vocabulary.js';
import { meaningNamed } from '../places/generic-words.js';
import { capitalised, russianLabelOf, uzbekLabelOf } from '../places/labels.js';

const WRAP_AT_LETTERS = 16;
const MOST_LINES = 2;

const SHORT_FORMS = { koʻchasi: 'koʻch.', улица: 'ул.', проспект: 'просп.', переулок: 'пер.' };

export const inEachLanguage = (textIn) =>
  Object.fromEntries(USER_LANGUAGES.map((language) => [language, textIn(language)]));

const shortened = (street) =>
  street.replace(/\S+/g, (word) => (Object.hasOwn(SHORT_FORMS, word) ? SHORT_FORMS[word] : word));

/** The name with line breaks, or undefined if it is too long. */
function wrapped(name) {
  const lines = [];
  for (const word of name.split(' ')) {
    const longer = `${lines.at(-1)} ${word}`;
    if (lines.length > 0 && longer.length <= WRAP_AT_LETTERS) lines[lines.length - 1] = longer;
    else lines.push(word);
  }
  return lines.length <= MOST_LINES ? lines.join('\n') : undefined;
}

/** Schools and hospitals are known by their numbers. */
function kindName(style, name, language) {
  const kind = meaningNamed(style.name)[language];
  const number = /№ ?(\d+)|(\d+)-/.exec(name)?.slice(1).find(Boolean);
  if (!number) return capitalised(kind);
  return capitalised(language === 'ru' ? `${kind} №${number}` : `${number}-${kind}`);
}

/** A landmark with a long name is called by its kind. Other long names give an empty text. */
export function labelTextsOf(naming, kind, style) {
  const names = { uz: uzbekLabelOf(naming, kind), ru: russianLabelOf(naming, kind) };
  return inEachLanguage((language) => {
    if (style.alongLine) return shortened(names[language]);
    return wrapped(names[language]) ?? (style.icon ? kindName(style, names.uz, language) : '');
  });
}
