import { distance } from 'fastest-levenshtein';
import { MEANINGS } from '../generic-words.js';
import { lettersCoveredWithTypo, typoKeysOf } from '../spelling/one-edit.js';
import { COST, NO_MATCH } from './costs.js';

const SHORTEST_FOR_TYPO = 4;
const SHORTEST_FOR_TWO_TYPOS = 6;
const SHORTEST_FOR_TYPO_IN_BEGINNING = 5;

const GENERIC_WORDS = new Map();
for (const meaning of MEANINGS) {
  for (const spelling of meaning.spellings) {
    for (const key of typoKeysOf(spelling)) {
      GENERIC_WORDS.set(key, [...(GENERIC_WORDS.get(key) ?? []), { spelling, meaning }]);
    }
  }
}

/** Returns a function that lets a word also stand for every term that is one typo away. */
export function typoFinder(data, { allow, meaningTerms }) {
  const { termSpellings, termSounds, termStemLengths, typoTermStarts, typoTerms } = data;

  function typoCost(word, term) {
    const spelling = termSpellings[term];
    const spelled = lettersCoveredWithTypo(word.spelling, spelling);
    if (spelled === spelling.length) return COST.typo;
    const sound = termSounds[term];
    const covered = lettersCoveredWithTypo(word.sound, sound);
    if (covered >= termStemLengths[term]) return COST.typo + COST.sameSound;
    if (word.stem.length < SHORTEST_FOR_TYPO_IN_BEGINNING) return NO_MATCH;
    // With both endings left off, a short stem is a typo away from too many words.
    const stemLength = termStemLengths[term];
    if (
      stemLength >= SHORTEST_FOR_TYPO_IN_BEGINNING &&
      lettersCoveredWithTypo(word.stem, sound) >= stemLength
    ) {
      return COST.typo + COST.sameShortStem;
    }
    return spelled > 0 ? COST.typo + COST.beginningOfSound : NO_MATCH;
  }

  function twoTyposCost(word, term) {
    const stem = termSounds[term].slice(0, termStemLengths[term]);
    const isLong = Math.min(stem.length, word.stem.length) >= SHORTEST_FOR_TWO_TYPOS;
    return isLong && distance(stem, word.stem) <= 2 ? COST.twoTypos : NO_MATCH;
  }

  return function allowTypos(word, { twoInLongWord } = {}) {
    if (word.isNumber || word.meaning || word.spelling.length < SHORTEST_FOR_TYPO) return;
    for (const key of new Set(typoKeysOf(word.spelling).concat(typoKeysOf(word.sound)))) {
      for (let i = typoTermStarts[key]; i < typoTermStarts[key + 1]; i++) {
        let cost = typoCost(word, typoTerms[i]);
        if (cost === NO_MATCH && twoInLongWord) cost = twoTyposCost(word, typoTerms[i]);
        if (cost !== NO_MATCH) allow(word, typoTerms[i], cost);
      }
      for (const { spelling, meaning } of GENERIC_WORDS.get(key) ?? []) {
        if (lettersCoveredWithTypo(word.spelling, spelling) < spelling.length) continue;
        allow(word, meaningTerms.get(meaning), COST.typo);
      }
    }
  };
}
