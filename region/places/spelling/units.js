// A flat, an entrance, a floor or a stall has a number too, which must not be taken for the house's.
import { meaningNamed } from '../generic-words.js';
import { isOrdinalWord } from './ordinals.js';
import { isNumber, spellingSet } from './words.js';

/** None of these is ever a name in an address. */
export const UNIT_WORDS = `комната каб кабинет офис ofis этаж qavat подъезд podyezd padyezd padezd
  padez podez домофон павильон пав блок bino ряд qator rasta место бутик фасад маг магазин магазина
  doʻkon`;
const UNITS = new Set([
  ...spellingSet(`${UNIT_WORDS} под эт yoʻlak kirish xona`),
  ...meaningNamed('flat').spellings,
]);
const AFTER_ITS_NUMBER = spellingSet('xonadon qavat bino qator rasta doʻkon yoʻlak kirish xona');
const ONLY_BEFORE_NUMBER = spellingSet('м п');

export const isHouseWord = (word) => word?.meaning?.en === 'house';
const isUnitWord = (word) => UNITS.has(word?.spelling);
export const isPostcode = (spelling) => /^\d{6}/.test(spelling);

const counts = (word) =>
  word !== undefined &&
  (isNumber(word.spelling) ? !isPostcode(word.spelling) : isOrdinalWord(word.spelling));

/** "Кв" is a block before the house, and a flat after it. */
function isFlat(words, at, numberAt, earlier) {
  if (words[at].spelling !== 'kv' || words.slice(at).some(isHouseWord)) return false;
  const before = [...earlier, ...words.slice(0, Math.min(at, numberAt))];
  if (numberAt > at) return before.some(counts);
  return [counts, isHouseWord, isUnitWord].some((is) => is(before.at(-1)));
}

/** Where the number of the word at `at` stands, if it has one. */
function numberOf(words, at) {
  const { spelling } = words[at];
  const isHouses = isHouseWord(words[at - 2]) && !counts(words[at - 3]);
  const follows = counts(words[at - 1]) && !isHouses && !ONLY_BEFORE_NUMBER.has(spelling);
  if (counts(words[at + 1]) && !(follows && AFTER_ITS_NUMBER.has(spelling))) return at + 1;
  return follows && !words[at + 1]?.isPhraseEnd ? at - 1 : undefined;
}

/**
 * Drops each unit with its number. `earlier` are the words before the last comma. It goes from the
 * end, where "4 дом 2 подъезд" and "дом 4 подъезд 2" show which side the numbers are on.
 */
export function withoutUnits(typed, earlier = []) {
  const words = [...typed];
  for (let at = words.length - 1; at >= 0; at--) {
    const numberAt = numberOf(words, at);
    if (numberAt === undefined) continue;
    const isUnit = isUnitWord(words[at]) || ONLY_BEFORE_NUMBER.has(words[at].spelling);
    if (!isUnit && !isFlat(words, at, numberAt, earlier)) continue;
    at = Math.min(at, numberAt);
    words.splice(at, 2);
  }
  return words;
}
