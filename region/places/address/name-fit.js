// How well one name fits the words of one part of an address. Unlike in a plain search, either may
// have words that the other lacks.
import { STREET } from '../generic-words.js';
import { IMPORTANCE } from '../importance.js';
import { isNumber } from '../spelling/words.js';
import { PART } from './costs.js';

/** Matched words that weigh less than this together, such as "yangi" alone, prove nothing. */
export const TELLING_WEIGHT = 0.7;
/** From this cost of spelling on, a word is only a guess. */
const GUESS = 3;

const isNumberWord = ({ job }) => job === 'number';

/** A number beside a street's name is its house, unless another follows: "улица Хуросон-1, 5". */
function costInStreetName(words, { role, house }) {
  const hasAnother = house || words.filter(isNumberWord).length > 1;
  return role === 'street' && hasAnother ? PART.firstOfTwoNumbersInName : PART.houseNumberInName;
}

export class NameFit {
  /** The bits of the typed words that the name has. */
  matched = 0;
  /** The bits of the name's terms that a typed word has taken. */
  #used = 0;
  #first = 0;
  #count = 0;
  #telling = 0;

  constructor(data) {
    this.data = data;
  }

  costOf(name, words, part) {
    const { role } = part;
    const { nameTermStarts, nameEntries, nameTelling, entryKinds, entryImportance } = this.data;
    this.#first = nameTermStarts[name];
    this.#count = nameTermStarts[name + 1] - this.#first;
    this.#telling = nameTelling[name];
    this.#used = this.matched = 0;
    const entry = nameEntries[name];
    const kind = entryKinds[entry];

    let [typed, found, spelling] = [0, 0, 0];
    words.forEach((word, at) => {
      const cost = word.job === 'name' ? this.#take(word, at) : undefined;
      typed += word.weight;
      if (cost === undefined) return;
      found += word.weight;
      spelling += cost * word.weight;
    });
    // The "комплекс" of a "спортивный комплекс" is no part of that place's own name.
    const isOwnName = kind !== 'place' || (this.#used & this.#telling) !== 0;
    const { cost: genericCost, hasKind, lacksKind } = this.#genericWords(words);
    if ((typed > 0 || lacksKind) && found === 0 && !hasKind) return Infinity;
    if (typed === 0 && kind === 'place' && role !== 'unknown') return Infinity;

    const kindCost = hasKind && kind === 'place' ? 0 : PART.kind[role][kind];
    const lacksWords = found < typed || words.some(({ job }) => job === 'kind');
    const isTelling = isOwnName && found >= TELLING_WEIGHT;
    if (found > 0 && !isTelling && lacksWords && !hasKind) return Infinity;
    // People call a town's airport just "аэропорт", however long its name is.
    const goesByKind = hasKind && entryImportance[entry] === IMPORTANCE.first;
    const mismatch =
      genericCost +
      (typed > 0 ? PART.wordsNotInName * (1 - found / typed) : 0) +
      this.#number(words, kind === 'street' && typed > 0, part) +
      this.#initials(words, typed > 0) +
      (goesByKind ? 0 : this.#termsNotTyped(words, kind, typed > 0));
    const spellingCost = found > 0 ? spelling / found : 0;
    // Among thousands of shop signs, one is always a typo away.
    const isDoubtfulPlace = kind === 'place' && !hasKind && (mismatch > 0 || role !== 'unknown');
    if (isDoubtfulPlace && spellingCost >= GUESS) return Infinity;
    return (
      kindCost + spellingCost + mismatch + (entryImportance[entry] > 0 ? PART.importantPlace : 0)
    );
  }

  #isFree(i) {
    return (this.#used & (1 << i)) === 0;
  }

  #mark(i, at) {
    this.#used |= 1 << i;
    this.matched |= 1 << at;
  }

  /** Gives the word the cheapest free term, and returns that cost. */
  #take(word, at) {
    let [least, taken] = [Infinity, -1];
    for (let i = 0; i < this.#count; i++) {
      const cost = this.#isFree(i)
        ? word.terms.get(this.data.nameTerms[this.#first + i])
        : undefined;
      if (cost < least) [least, taken] = [cost, i];
    }
    if (taken < 0) return undefined;
    this.#mark(taken, at);
    return least;
  }

  #genericWords(words) {
    let [cost, hasKind, lacksKind] = [0, false, false];
    words.forEach((word, at) => {
      if (word.job !== 'kind' && word.job !== 'marker') return;
      const taken = this.#take(word, at);
      if (word.job === 'kind') {
        cost += taken === undefined ? PART.kindNotInName : taken * PART.perSpellingCost;
        hasKind ||= taken === 0;
        lacksKind ||= taken === undefined;
      } else if (word.meaning.group === 'street' && word.meaning !== STREET && taken !== 0) {
        cost += PART.otherKindOfStreet;
      }
    });
    return { cost, hasKind, lacksKind };
  }

  /** Only an ordinal, or else the first number, may be a part of the name. */
  #number(words, isNamedStreet, part) {
    const ordinalAt = words.findIndex(({ isOrdinal }) => isOrdinal);
    const at = ordinalAt < 0 ? words.findIndex(isNumberWord) : ordinalAt;
    if (at < 0) return 0;
    const { isOrdinal } = words[at];
    const cost = this.#take(words[at], at);
    if (cost === undefined) return isOrdinal ? PART.numberNotInName : 0;
    return cost + (isNamedStreet && !isOrdinal ? costInStreetName(words, part) : PART.numberInName);
  }

  #initials(words, hasName) {
    const { nameTerms, termSounds } = this.data;
    let cost = 0;
    words.forEach((word, at) => {
      if (word.job !== 'initial') return;
      let hasOtherWord = false;
      for (let i = 0; i < this.#count; i++) {
        const sound = this.#isFree(i) ? termSounds[nameTerms[this.#first + i]] : '';
        // With no name beside it, the letter is the name, as in "Ц-5".
        if (hasName ? sound.startsWith(word.sound) : sound === word.sound) return this.#mark(i, at);
        hasOtherWord ||= sound.length === 1 || (sound !== '' && (this.#telling & (1 << i)) !== 0);
      }
      if (!hasName) cost += PART.letterNotInName;
      else cost += hasOtherWord ? PART.otherInitial : PART.initialNotInName;
    });
    return cost;
  }

  #termsNotTyped(words, kind, hasName) {
    const { nameTerms, termSpellings } = this.data;
    const isAnyBlock = kind === 'area' && !words.some(isNumberWord);
    let cost = 0;
    let wordCost = hasName ? PART.firstNameNotTyped : PART.nameNotTyped;
    for (let i = 0; i < this.#count; i++) {
      const spelling = termSpellings[nameTerms[this.#first + i]];
      const isBlockLetter = kind === 'area' && spelling.length === 1;
      if ((this.#telling & (1 << i)) === 0 && !isBlockLetter) continue;
      if (!this.#isFree(i)) wordCost = hasName ? PART.laterWordNotTyped : wordCost;
      else if (!isNumber(spelling) && !isBlockLetter) cost += wordCost;
      else cost += isAnyBlock ? PART.blockNumberNotTyped : PART.numberNotTyped;
    }
    return cost;
  }
}
