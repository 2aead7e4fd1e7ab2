// Finds the terms of the index that a typed word may stand for.
import { meaningTerm } from '../build/name-index.js';
import { isKindOfPlace, meaningOf, MEANINGS, relativesOf } from '../generic-words.js';
import { differInVowels, outlineOf, soundOf, stemOf, withOneVowel } from '../spelling/fold.js';
import { isQualifier } from '../spelling/translations.js';
import { isNameWord, isNumber, spellingSet } from '../spelling/words.js';
import { COST, NO_MATCH } from './costs.js';

const SHORTEST_ROOT = 6;
const ROOT_SHARE = 0.6;
const SHORTEST_HALF = 3;
const LONGEST_HALF = 20;
const SHORTEST_TRUSTED_STEM = 5;
const SHORTEST_FOR_OUTLINE = 6;
const SHORTEST_FOR_SOUND_BEGINNING = 4;
const WORDS_FOR_TOWN = spellingSet('город shahar');

const MEANINGS_BY_BEGINNING = new Map();
for (const [spelling, meaning] of MEANINGS.flatMap((m) => m.spellings.map((word) => [word, m]))) {
  for (let length = 1; length < spelling.length; length++) {
    const beginning = spelling.slice(0, length);
    const meanings = MEANINGS_BY_BEGINNING.get(beginning) ?? new Set();
    MEANINGS_BY_BEGINNING.set(beginning, meanings.add(meaning));
  }
}

/** A number that sorts as the first letters of `text` do, and is much quicker to compare. */
function sortKeyOf(text) {
  let key = 0;
  for (let i = 0; i < 3; i++) key = key * 2 ** 16 + (i < text.length ? text.charCodeAt(i) : 0);
  return key;
}

export function openVocabulary(data) {
  const { termSpellings, termSounds, termOutlines, termStemLengths } = data;
  // Russian gives a town other vowels: Fargʻona is Фергана.
  const towns = new Set(data.townSounds.map(withOneVowel));
  const isTownWord = ({ spelling }) =>
    spelling.length > 1 && towns.has(withOneVowel(soundOf(spelling)));

  const outlineKeys = Float64Array.from(termOutlines, sortKeyOf);

  function firstFrom(outline) {
    const key = sortKeyOf(outline);
    let [low, high] = [0, termOutlines.length];
    while (low < high) {
      const middle = (low + high) >>> 1;
      const isBefore =
        outlineKeys[middle] === key ? termOutlines[middle] < outline : outlineKeys[middle] < key;
      if (isBefore) low = middle + 1;
      else high = middle;
    }
    return low;
  }

  /** The term of a number, a meaning or an acronym, if any name has it. */
  function termSpelled(spelling) {
    const term = firstFrom(spelling);
    return termSpellings[term] === spelling ? term : undefined;
  }

  const meaningTerms = new Map(
    MEANINGS.map((meaning) => [meaning, termSpelled(meaningTerm(meaning))]),
  );

  function allow(word, term, cost) {
    if (term === undefined || cost >= (word.others.get(term) ?? NO_MATCH)) return;
    word.others.set(term, cost);
    word.otherBits |= 1 << term;
  }

  function allowMeanings(word, isAlone) {
    const { meaning } = word;
    if (meaning) {
      allow(word, meaningTerms.get(meaning), COST.exact);
      // A station that the map says no more about may be the railway's or the metro's.
      const isOnRails = meaning.en === 'railway station' || meaning.en === 'metro';
      for (const relative of relativesOf(meaning)) {
        if (isAlone && !(isOnRails && relative.en === 'station')) continue;
        allow(word, meaningTerms.get(relative), COST.relatedMeaning);
      }
      return;
    }
    for (const begun of MEANINGS_BY_BEGINNING.get(word.spelling) ?? []) {
      // Alone, "ko" would begin every street.
      if (isAlone && !isKindOfPlace(begun)) continue;
      allow(word, meaningTerms.get(begun), COST.beginning);
    }
  }

  let wordCount = 0;

  /** The word's terms are some of those from `from` to `to`, and the `others`. */
  function lookUpWord(
    { spelling, meaning, isUnfinished = false },
    isAlone = false,
    costIfAbsent = NO_MATCH,
  ) {
    const number = isNumber(spelling);
    const sound = number ? '' : soundOf(spelling);
    const stem = stemOf(sound);
    const shared = number ? spelling : outlineOf(stem);
    const word = {
      id: ++wordCount,
      spelling,
      meaning,
      isNumber: number,
      isUnfinished,
      sound,
      stem,
      outline: sound.length >= SHORTEST_FOR_OUTLINE ? outlineOf(sound) : '',
      from: firstFrom(shared),
      to: firstFrom(`${shared}\uffff`),
      others: new Map(),
      // A bit for each of them, by its number modulo 32, which spares most look-ups.
      otherBits: 0,
      costIfAbsent,
    };
    if (!number) allowMeanings(word, isAlone);
    return word;
  }

  /** Looks up the words of a query, and settles which of them a name may lack. */
  function lookUp(typed) {
    const nameWords = typed.filter(isNameWord);
    const saysMoreThanTown = nameWords.length > 1 && !nameWords.every(isTownWord);
    // "Старый город" names no town, so its "город" counts.
    const isTownInName = nameWords.every(({ spelling }) => isQualifier(spelling));
    const costIfAbsent = ({ spelling, meaning }) => {
      const isFiller =
        meaning?.group === 'filler' && !(isTownInName && WORDS_FOR_TOWN.has(spelling));
      if (isFiller && typed.length > 1) return COST.fillerNotMatched;
      if (meaning) return nameWords.length > 0 ? COST.kindNotMatched : NO_MATCH;
      if (saysMoreThanTown && isTownWord({ spelling })) return COST.townNotMatched;
      // With no name beside it, a letter is the name, as in "C-5".
      const isInitial = spelling.length === 1 && !isNumber(spelling) && nameWords.length > 0;
      return isInitial ? COST.initialNotMatched : NO_MATCH;
    };
    return typed.map((word) => lookUpWord(word, typed.length === 1, costIfAbsent(word)));
  }

  function costInRange(word, term) {
    const spelling = termSpellings[term];
    if (spelling === word.spelling) return COST.exact;
    if (word.isNumber) {
      const hasMoreDigits = isNumber(spelling[word.spelling.length].replace('/', 'a'));
      return hasMoreDigits && !word.isUnfinished ? NO_MATCH : COST.beginning;
    }
    // A short generic word sounds like too many others: "суд" like "сад".
    if (word.meaning && word.stem.length < SHORTEST_TRUSTED_STEM)
      return spelling.startsWith(word.spelling) ? COST.beginning : NO_MATCH;
    const sound = termSounds[term];
    if (termStemLengths[term] === word.stem.length && sound.startsWith(word.stem)) {
      const isTrusted = sound === word.sound || word.stem.length >= SHORTEST_TRUSTED_STEM;
      return isTrusted ? COST.sameSound : COST.sameShortStem;
    }
    if (spelling.startsWith(word.spelling)) return COST.beginning;
    if (termOutlines[term] === word.outline && differInVowels(sound, word.sound))
      return COST.sameOutline;
    const isLongEnough = word.spelling.length >= SHORTEST_FOR_SOUND_BEGINNING;
    return isLongEnough && sound.startsWith(word.sound) ? COST.beginningOfSound : NO_MATCH;
  }

  // Many names share a term, so each term keeps its last comparison.
  const comparedWith = new Uint32Array(termSpellings.length);
  const comparedCosts = new Uint8Array(termSpellings.length);

  function costOf(word, term) {
    if (term >= word.from && term < word.to) {
      if (comparedWith[term] !== word.id) {
        comparedWith[term] = word.id;
        comparedCosts[term] = costInRange(word, term);
      }
      if (comparedCosts[term] !== NO_MATCH) return comparedCosts[term];
    }
    return word.otherBits & (1 << term) ? (word.others.get(term) ?? NO_MATCH) : NO_MATCH;
  }

  /** Whether some name has this word, or one that sounds like it. */
  function knows(spelling) {
    const sound = soundOf(spelling);
    const outline = outlineOf(sound);
    for (let term = firstFrom(outline); termOutlines[term] === outline; term++) {
      if (termSounds[term] === sound) return true;
    }
    return false;
  }

  function forEachTerm(word, visit) {
    for (let term = word.from; term < word.to; term++) {
      const cost = costOf(word, term);
      if (cost !== NO_MATCH) visit(term, cost);
    }
    for (const [term, cost] of word.others)
      if (term < word.from || term >= word.to) visit(term, cost);
  }

  /** Whether no word of a name is spelled like this one, sounds like it or begins with it. */
  function isUnheardOf(word) {
    for (let term = word.from; term < word.to; term++) {
      if (termSounds[term] === word.sound || termSpellings[term].startsWith(word.spelling))
        return false;
    }
    return true;
  }

  /** Terms that begin as the word does and end otherwise: Fidokor for Fidokorlar. */
  function termsWithRootOf({ sound }) {
    const root = sound.slice(0, Math.max(SHORTEST_ROOT, Math.ceil(sound.length * ROOT_SHARE)));
    if (root.length < SHORTEST_ROOT) return [];
    const outline = outlineOf(root);
    const terms = [];
    for (let term = firstFrom(outline); termOutlines[term]?.startsWith(outline); term++) {
      if (termSounds[term].startsWith(root)) terms.push(term);
    }
    return terms;
  }

  function knowsStemOf(spelling) {
    let cheapest = NO_MATCH;
    forEachTerm(lookUpWord({ spelling }), (_, cost) => (cheapest = Math.min(cheapest, cost)));
    return cheapest <= COST.sameSound;
  }

  /** Each way to cut a word into two known ones. A known name with another ending stays whole. */
  function halvesOf(spelling) {
    const pairs = [];
    for (
      let cut = SHORTEST_HALF;
      cut <= Math.min(spelling.length - SHORTEST_HALF, LONGEST_HALF);
      cut++
    ) {
      const halves = [spelling.slice(0, cut), spelling.slice(cut)];
      if (!halves.every((half) => meaningOf(half) || knows(half))) continue;
      pairs.push(halves.map((half) => ({ spelling: half, meaning: meaningOf(half) })));
    }
    return pairs.length > 0 && knowsStemOf(spelling) ? [] : pairs;
  }

  /** Whether an area's name has this word and this number. With a slash, any name will do. */
  function isBlock(nameWord, number) {
    const { termNameStarts, termNames, nameTermStarts, nameTerms, nameEntries, entryKinds } = data;
    const term = termSpelled(number);
    if (term === undefined) return false;
    const word = lookUpWord(nameWord);
    const hasSlash = number.includes('/');
    const mayBeBlock = (name) => hasSlash || entryKinds[nameEntries[name]] === 'area';
    const hasWord = (name) =>
      nameTerms
        .subarray(nameTermStarts[name], nameTermStarts[name + 1])
        .some(
          (other) => costOf(word, other) <= COST.sameOutline && !meaningOf(termSpellings[other]),
        );
    return termNames
      .subarray(termNameStarts[term], termNameStarts[term + 1])
      .some((name) => mayBeBlock(name) && hasWord(name));
  }

  return {
    isBlock,
    lookUp,
    lookUpWord,
    isTownWord,
    isUnheardOf,
    costOf,
    forEachTerm,
    halvesOf,
    termsWithRootOf,
    termSpelled,
    knows,
    allow,
    meaningTerms,
  };
}
