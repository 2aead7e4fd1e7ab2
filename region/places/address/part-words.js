// Prepares the words of one part of an address for comparing with names.
import { acronymTerm } from '../build/name-index.js';
import { isKindOfPlace, meaningOf, STREET } from '../generic-words.js';
import { COST } from '../search/costs.js';
import { soundOf } from '../spelling/fold.js';
import { isQualifier, translatedForms } from '../spelling/translations.js';
import { isNameWord, isNumber } from '../spelling/words.js';
import { PART } from './costs.js';
import { mayNamePlace } from './parts.js';

const MOST_WORDS = 7;
const MOST_FORMS = 8;
const SHORTEST_NAME = 3;
const MOST_LETTERS_NOT_TYPED = 4;
/** A word in more than this share of all names, such as "yangi", tells less than others. */
const COMMON_SHARE = 0.004;
const FEWEST_FOR_COMMON = 8;
const WEIGHT = { common: 0.5, firstName: 0.7, perLetter: 0.2 };
/** These generic words also serve as names: "улица Хиёбон". */
const ALSO_NAMES = ['boulevard', 'square', 'road', 'lane'];

export function servesAsName({ meaning }, words) {
  if (!ALSO_NAMES.includes(meaning?.en)) return false;
  // After "улица" and such a name, a number is a house. Elsewhere it counts lanes.
  const hasStreetWord = words.some((word) => word.meaning === STREET);
  const counts = (word) => isNumber(word.spelling) && (word.isOrdinal || !hasStreetWord);
  return !words.some((word) => isNameWord(word) || counts(word));
}

/** 'name', 'initial', 'number', 'marker' (ул., mavze) or 'kind' (рынок, maktab). */
function jobOf(word, words, role) {
  const { spelling, meaning } = word;
  if (isNumber(spelling)) return 'number';
  if (!meaning) return spelling.length < SHORTEST_NAME ? 'initial' : 'name';
  if (isKindOfPlace(meaning)) return role === 'unknown' ? 'kind' : 'name';
  return servesAsName(word, words) ? 'name' : 'marker';
}

/**
 * Returns `formsOf(part, { withTypos })`: the ways to read a part, as written, translated, or with words joined or
 * split. Each word has its `job`, its `terms` with their costs, and the typed words that it is
 * `from`.
 */
export function partReader(
  { termNameStarts, termSpellings, termSounds, nameEntries },
  vocabulary,
  allowTypos,
) {
  const commonFrom = Math.max(FEWEST_FOR_COMMON, nameEntries.length * COMMON_SHARE);

  function nameTermsOf(spelling, withTypos) {
    const word = vocabulary.lookUpWord({ spelling });
    if (withTypos) allowTypos(word, { twoInLongWord: !vocabulary.knows(spelling) });
    const terms = new Map();
    let nameCount = 0;
    vocabulary.forEachTerm(word, (term, cost) => {
      const isGuessAtGeneric = cost > COST.sameSound && meaningOf(termSpellings[term]);
      if (termSounds[term] === '' || isGuessAtGeneric) return;
      const notTyped = cost > COST.sameSound ? termSounds[term].length - word.sound.length : 0;
      const forLetters =
        notTyped > 1 ? Math.min(notTyped, MOST_LETTERS_NOT_TYPED) * PART.perLetterNotTyped : 0;
      terms.set(term, cost * PART.perSpellingCost + forLetters);
      if (cost <= COST.sameSound) nameCount += termNameStarts[term + 1] - termNameStarts[term];
    });
    if (!vocabulary.knows(spelling)) {
      for (const term of vocabulary.termsWithRootOf(word))
        if (!terms.has(term)) terms.set(term, PART.otherSuffix);
    }
    const acronym = vocabulary.termSpelled(acronymTerm(spelling));
    if (acronym !== undefined) terms.set(acronym, PART.acronym);
    const weight =
      Math.min(1, spelling.length * WEIGHT.perLetter) *
      (nameCount > commonFrom || isQualifier(spelling) ? WEIGHT.common : 1);
    return { terms, weight };
  }

  function lookUp(word, job, withTypos) {
    if (job === 'initial') return { sound: soundOf(word.spelling) };
    if (job === 'name') return nameTermsOf(word.spelling, withTypos);
    const looked = vocabulary.lookUpWord(word);
    if (job !== 'number') return { terms: looked.others };
    const terms = new Map();
    vocabulary.forEachTerm(looked, (term, cost) => terms.set(term, cost));
    return { terms };
  }

  function spellingsOf(words) {
    const forms = [words, ...translatedForms(words)];
    words.forEach((word, at) => {
      const next = words[at + 1];
      const spelling = word.spelling + next?.spelling;
      if (
        mayNamePlace(word) &&
        next &&
        (mayNamePlace(next) || (next.meaning && vocabulary.knows(spelling)))
      ) {
        forms.push(words.toSpliced(at, 2, { spelling, from: [word, next] }));
      }
      if (word.role !== 'name' || vocabulary.knows(word.spelling)) return;
      for (const halves of vocabulary.halvesOf(word.spelling)) {
        forms.push(words.toSpliced(at, 1, ...halves.map((half) => ({ ...half, from: [word] }))));
      }
    });
    return forms.slice(0, MOST_FORMS);
  }

  return function formsOf({ role, words: typed }, { withTypos }) {
    const looked = new Map();
    return spellingsOf(typed.slice(0, MOST_WORDS)).map((words) =>
      words.map((word, at) => {
        const job = jobOf(word, words, role);
        const key = `${job} ${word.spelling}`;
        if (!looked.has(key)) looked.set(key, lookUp(word, job, withTypos));
        const { terms, sound, weight = 0 } = looked.get(key);
        const isFirstName = words[at + 1] && isNameWord(words[at + 1]);
        const { meaning, isOrdinal, from = [word] } = word;
        return {
          job,
          terms,
          sound,
          weight: weight * (isFirstName ? WEIGHT.firstName : 1),
          meaning,
          isOrdinal,
          from,
        };
      }),
    );
  };
}
