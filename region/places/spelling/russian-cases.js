// Russian bends a generic word to its sentence: "в аэропорту", "возле детского сада".
import { MEANINGS } from '../generic-words.js';
import { foldSpelling } from './fold.js';
import { withoutAdjectiveEnding } from './words.js';

const ENDINGS = 'а я у ю е и ы ом ем ой ей'.split(' ').map(foldSpelling);
const ENDING = new RegExp(`(?<=...)(?:${ENDINGS.join('|')})$`);

const withoutCaseEnding = (spelling) => spelling.replace(ENDING, '');

const GENERIC_WORDS = new Map(
  MEANINGS.filter(({ group }) => group !== 'filler').flatMap(({ ru }) => {
    const stem = foldSpelling(ru.replace(/[аяьйе]$/, '').replace(/ок$/, 'к'));
    return ENDINGS.map((ending) => [stem + ending, foldSpelling(ru)]);
  }),
);

export const bareGenericOf = (spelling) => GENERIC_WORDS.get(spelling);

function phraseKeyOf([adjective, noun]) {
  const stem = withoutAdjectiveEnding(adjective);
  return noun && stem !== adjective ? `${stem} ${withoutCaseEnding(noun)}` : undefined;
}

const GENERIC_PHRASES = new Map(
  MEANINGS.flatMap(({ spellings }) => spellings.map((phrase) => phrase.split(' ')))
    .filter(phraseKeyOf)
    .map((phrase) => [phraseKeyOf(phrase), phrase]),
);

export function withBarePhrases(spellings) {
  const bare = [...spellings];
  for (let at = 0; at + 1 < bare.length; at++) {
    const phrase = GENERIC_PHRASES.get(phraseKeyOf(bare.slice(at, at + 2)));
    if (phrase) bare.splice(at, 2, ...phrase);
  }
  return bare;
}
