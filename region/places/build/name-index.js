// A term is a word of some name, or a meaning. Terms list their names, and names list their terms.
import { STREET } from '../generic-words.js';
import { outlineOf, soundOf, stemOf } from '../spelling/fold.js';
import { lettersIn, TYPO_KEY_COUNT, typoKeysOf } from '../spelling/one-edit.js';
import { isNameWord, isNumber, isTelling, wordsOf } from '../spelling/words.js';
import { translatedForms } from '../spelling/translations.js';
import { packLists } from './lists.js';

/** A name's telling words are marked by the bits of one 16-bit number. */
const MOST_WORDS = 16;
const MOST_WORDS_TO_JOIN = 3;
const SHORTEST_ACRONYM = 3;

/** Sorts before every word and is the beginning of none. */
export const meaningTerm = (meaning) => `#${meaning.en}`;

/** Found only by a word with exactly these letters, and only in a written address. */
export const acronymTerm = (letters) => `#=${letters}`;

/** "Buyuk Ipak Yoʻli koʻchasi" is also written "Б.И.Й.". */
function acronymForms(words) {
  const named = words.filter(({ meaning }) => meaning !== STREET);
  if (named.length < SHORTEST_ACRONYM || named.some(({ spelling }) => isNumber(spelling)))
    return [];
  return [[{ spelling: acronymTerm(named.map(({ spelling }) => spelling[0]).join('')) }]];
}

const mayJoin = (word) => isNameWord(word) || word.meaning?.group === 'small';

/** "Oq tepa" is also written "Oqtepa", and "Kapital bank" "Kapitalbank". */
function joinedForms(words) {
  if (words.filter(isNameWord).length > MOST_WORDS_TO_JOIN) return [];
  return words.slice(1).flatMap((second, i) => {
    if (![words[i], second].every(mayJoin) || ![words[i], second].some(isNameWord)) return [];
    return [words.toSpliced(i, 2, { spelling: words[i].spelling + second.spelling })];
  });
}

/** "Yoʻldosh (Sputnik) 17" is both "Yoʻldosh 17" and "Sputnik 17". */
function bracketedForms(name) {
  const [, before, inside, after] = name.match(/^(.+)\((.+)\)(.*)$/) ?? [];
  return inside ? [name, before + after, inside + after] : [name];
}

export function namesOf({ kind, category, names }, entry) {
  const forms = names.flatMap(bracketedForms).map((name) => wordsOf(name).slice(0, MOST_WORDS));
  const translated = forms.flatMap(translatedForms);
  const inWords = [...forms, ...translated].flat().map(({ meaning }) => meaning);
  const meanings = [kind === 'street' ? STREET : category, ...inWords];
  const meaningTerms = [...new Set(meanings)].filter(Boolean).map(meaningTerm);
  const distinct = new Map();
  for (const words of [
    ...forms,
    ...forms.flatMap(joinedForms),
    ...translated,
    ...(kind === 'street' ? forms.flatMap(acronymForms) : []),
  ]) {
    const terms = [...words.map(({ spelling }) => spelling), ...meaningTerms];
    const telling = words.reduce((bits, word, i) => bits | (isTelling(word) << i), 0);
    distinct.set(terms.join(' '), { entry, terms, telling });
  }
  return [...distinct.values()];
}

function describeTerm(spelling) {
  if (isNumber(spelling) || spelling.startsWith('#')) {
    return { spelling, sound: '', outline: spelling };
  }
  const sound = soundOf(spelling);
  return { spelling, sound, outline: outlineOf(sound) };
}

function termsByTypoKey(terms) {
  const lists = Array.from({ length: TYPO_KEY_COUNT }, () => []);
  terms.forEach(({ spelling, sound }, id) => {
    if (!sound) return;
    for (const key of new Set([spelling, sound].flatMap(typoKeysOf))) lists[key].push(id);
  });
  return lists;
}

/** The names that an index was built from. */
export function namesIn({ nameEntries, nameTelling, nameTermStarts, nameTerms, termSpellings }) {
  return Array.from(nameEntries, (entry, name) => {
    const terms = [];
    for (let i = nameTermStarts[name]; i < nameTermStarts[name + 1]; i++) {
      terms.push(termSpellings[nameTerms[i]]);
    }
    return { entry, terms, telling: nameTelling[name] };
  });
}

export function buildNameIndex(names) {
  const terms = [...new Set(names.flatMap((name) => name.terms))]
    .map(describeTerm)
    .sort((a, b) => (a.outline < b.outline ? -1 : Number(a.outline > b.outline)));
  const termIds = new Map(terms.map(({ spelling }, id) => [spelling, id]));

  const namesByTerm = terms.map(() => []);
  const termsByName = names.map((name) => name.terms.map((term) => termIds.get(term)));
  termsByName.forEach((ids, name) => new Set(ids).forEach((id) => namesByTerm[id].push(name)));
  const termNames = packLists(namesByTerm);
  const nameTerms = packLists(termsByName);
  const typoTerms = packLists(termsByTypoKey(terms));

  return {
    termSpellings: terms.map(({ spelling }) => spelling),
    termSounds: terms.map(({ sound }) => sound),
    termOutlines: terms.map(({ outline }) => outline),
    termStemLengths: Uint8Array.from(terms, ({ sound }) => stemOf(sound).length),
    termLetters: Int32Array.from(terms, ({ outline }) => lettersIn(outline)),
    typoTermStarts: typoTerms.starts,
    typoTerms: typoTerms.items,
    termNameStarts: termNames.starts,
    termNames: termNames.items,
    nameTermStarts: nameTerms.starts,
    nameTerms: nameTerms.items,
    nameEntries: Uint32Array.from(names, ({ entry }) => entry),
    nameTelling: Uint16Array.from(names, ({ telling }) => telling),
  };
}
