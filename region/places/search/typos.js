import { distance } from 'fastest-levenshtein';
import { MEANINGS } from '../generic-words.js';
import { consonantsOf, outlineOf } from '../spelling/fold.js';
import {
  lacksAtMost,
  lettersCoveredWithTypo,
  lettersIn,
  typoKeysOf,
} from '../spelling/one-edit.js';
import { COST, NO_MATCH } from './costs.js';

const SHORTEST_FOR_TYPO = 4;
const SHORTEST_FOR_TWO_TYPOS = 6;
const SHORTEST_FOR_TYPO_IN_BEGINNING = 5;
const FEWEST_FOR_OTHER_CONSONANT = 6;

const GENERIC_WORDS = new Map();
for (const meaning of MEANINGS) {
  for (const spelling of meaning.spellings) {
    for (const key of typoKeysOf(spelling)) {
      GENERIC_WORDS.set(key, [...(GENERIC_WORDS.get(key) ?? []), { spelling, meaning }]);
    }
  }
}

/**
 * A sound is already blind to most vowels, so with another consonant it is another name: Кадырова
 * is not Karimov. One consonant may be lost or added, and two may change places.
 */
function keepsConsonants(stem, otherStem) {
  const [a, b] = [stem, otherStem].map((sound) => [...consonantsOf(sound)]);
  const [fewer, more] = a.length < b.length ? [a, b] : [b, a];
  const others = fewer.filter((letter) => !more.includes(letter)).length;
  return (
    more.length - fewer.length <= 1 && others <= Number(fewer.length >= FEWEST_FOR_OTHER_CONSONANT)
  );
}

/** Returns a function that lets a word also stand for every term that is one typo away. */
export function typoFinder(data, { allow, meaningTerms }) {
  const { termLetters, termSpellings, termSounds, termStemLengths, typoTermStarts, typoTerms } =
    data;
  /** A term is listed under several of a word's keys, and one comparison is enough. */
  const isCompared = new Uint8Array(termSpellings.length);
  const soundLengths = Uint16Array.from(termSounds, (sound) => sound.length);

  const stemOfTerm = (term) => termSounds[term].slice(0, termStemLengths[term]);
  const isAlike = (word, term) => keepsConsonants(word.stem, stemOfTerm(term));

  function typoCost(word, term) {
    // A typo changes the length of a sound by two letters at most.
    if (soundLengths[term] < word.stem.length - 2) return NO_MATCH;
    const spelling = termSpellings[term];
    const spelled = lettersCoveredWithTypo(word.spelling, spelling);
    if (spelled === spelling.length) return COST.typo;
    const sound = termSounds[term];
    const covered = lettersCoveredWithTypo(word.sound, sound);
    if (covered >= termStemLengths[term] && isAlike(word, term)) return COST.typo + COST.sameSound;
    if (word.stem.length < SHORTEST_FOR_TYPO_IN_BEGINNING) return NO_MATCH;
    // With both endings left off, a short stem is a typo away from too many words.
    const stemLength = termStemLengths[term];
    if (
      stemLength >= SHORTEST_FOR_TYPO_IN_BEGINNING &&
      lettersCoveredWithTypo(word.stem, sound) >= stemLength &&
      isAlike(word, term)
    ) {
      return COST.typo + COST.sameShortStem;
    }
    return spelled > 0 ? COST.typo + COST.beginningOfSound : NO_MATCH;
  }

  function twoTyposCost(word, term) {
    const length = termStemLengths[term];
    const isLong = Math.min(length, word.stem.length) >= SHORTEST_FOR_TWO_TYPOS;
    if (!isLong || Math.abs(length - word.stem.length) > 2) return NO_MATCH;
    if (distance(stemOfTerm(term), word.stem) > 2) return NO_MATCH;
    const isSpelledSo = distance(termSpellings[term], word.spelling) <= 2;
    return isSpelledSo || isAlike(word, term) ? COST.twoTypos : NO_MATCH;
  }

  return function allowTypos(word, { twoInLongWord } = {}) {
    if (word.isNumber || word.meaning || word.spelling.length < SHORTEST_FOR_TYPO) return;
    const letters = lettersIn(outlineOf(word.stem));
    isCompared.fill(0);
    for (const key of new Set(typoKeysOf(word.spelling).concat(typoKeysOf(word.sound)))) {
      for (let i = typoTermStarts[key]; i < typoTermStarts[key + 1]; i++) {
        const term = typoTerms[i];
        if (!lacksAtMost(twoInLongWord ? 2 : 1, letters, termLetters[term])) continue;
        if (isCompared[term]) continue;
        isCompared[term] = 1;
        let cost = lacksAtMost(1, letters, termLetters[term]) ? typoCost(word, term) : NO_MATCH;
        if (cost === NO_MATCH && twoInLongWord) cost = twoTyposCost(word, term);
        if (cost !== NO_MATCH) allow(word, term, cost);
      }
      for (const { spelling, meaning } of GENERIC_WORDS.get(key) ?? []) {
        if (lettersCoveredWithTypo(word.spelling, spelling) < spelling.length) continue;
        allow(word, meaningTerms.get(meaning), COST.typo);
      }
    }
  };
}
