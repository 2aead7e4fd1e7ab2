// The ways to read a query. Each adds what it finds to `matches`, at its own cost.
import { isKindOfPlace } from '../generic-words.js';
import { translatedForms } from '../spelling/translations.js';
import { isHouseWord } from '../spelling/units.js';
import { isNameWord, isTelling } from '../spelling/words.js';
import { COST, COSTLIEST_EXACT, NO_MATCH } from './costs.js';

const SHORTEST_TO_STAND_ALONE = 3;

/** The looser readings need such a word, or they would match half the map. */
const isAnchor = (word) => isNameWord(word) && word.spelling.length >= SHORTEST_TO_STAND_ALONE;

/** In "13-mavze" and "2-й проезд", the number says which one. */
const saysWhich = (words, number) =>
  ['street', 'area'].includes(words[words.indexOf(number) + 1]?.meaning?.group);

/**
 * The number that "дом 12" or "12-uy" marks, or else the last one. In "4, Sergeli 7 mavzesi" it is
 * the first.
 */
function likeliestHouseNumber(words) {
  const marker = words.findIndex(isHouseWord);
  const marked = marker < 0 ? [] : [words[marker + 1], words[marker - 1]];
  const number = marked.find((word) => word?.isNumber) ?? words.findLast((word) => word.isNumber);
  const [first] = words;
  return first.isNumber && !saysWhich(words, first) && saysWhich(words, number) ? first : number;
}

/** "41 m" is on its way to "41 maktab", and "школа 31" to "школа 312". */
function begunBy(number, before) {
  if (before.some((word) => isTelling(word) || isHouseWord(word))) return undefined;
  const [, digits, letter] = number.spelling.match(/^(\d+)(\D)$/) ?? [];
  if (letter) return [...before, { spelling: digits }, { spelling: letter }];
  const namesKind = before.some(({ meaning }) => isKindOfPlace(meaning));
  return namesKind ? [...before, { ...number, isUnfinished: true }] : undefined;
}

export function readings(data, { lookUp, knows, halvesOf }, matchNames, matches) {
  const { entryKinds, entryStreets, entryAreas, entryHouseStarts } = data;
  const hasHouses = (entry) => entryHouseStarts[entry + 1] > entryHouseStarts[entry];
  const isStreet = (entry) => entryKinds[entry] === 'street';
  const isStreetOrArea = (entry) => entryKinds[entry] !== 'place';

  /** A number may be part of a name, as in "Chilonzor 7", or a house in what the rest names. */
  function asAddress(words, extraCost = 0) {
    matchNames(words, (entry, cost) => matches.add(entry, cost + extraCost), {
      costliest: matches.costliest - extraCost,
    });
    for (const number of words) {
      if (!number.isNumber) continue;
      const rest = words.filter((word) => word !== number);
      const isInPlace = number === likeliestHouseNumber(words);
      const readingCost = extraCost + (isInPlace ? 0 : COST.houseNumberOutOfPlace);
      const namesBlock = rest.some((word) => word.isNumber);
      const costIfNearby = namesBlock ? COST.houseInNumberedBlock : COST.houseInOtherArea;
      // Generic words alone, as in "улица Хиёбон 46", are a part of every street's name.
      const isOnlyGeneric = rest.every(({ meaning }) => meaning);
      const addHouses = (entry, cost, isWholeName) => {
        if ((entryKinds[entry] === 'area' || isOnlyGeneric) && !isWholeName) return;
        matches.addHouses(entry, number.spelling, cost + readingCost, costIfNearby);
      };
      matchNames(rest, addHouses, {
        accepts: hasHouses,
        costliest: matches.costliest - readingCost,
      });
    }
  }

  function translated(words) {
    for (const form of translatedForms(words)) asAddress(lookUp(form), COST.translated);
  }

  function withWordsJoined(words) {
    for (let i = 1; i < words.length; i++) {
      if (words[i - 1].isNumber || words[i].isNumber) continue;
      const spelling = words[i - 1].spelling + words[i].spelling;
      if (knows(spelling)) asAddress(lookUp(words.toSpliced(i - 1, 2, { spelling })));
    }
  }

  /** "12-1" for house 12/1. */
  function withNumbersJoined(words) {
    const numbers = words.slice(-2).filter((word) => word.isNumber);
    if (numbers.length < 2 || matches.best <= COSTLIEST_EXACT) return;
    const spelling = numbers.map((number) => number.spelling).join('/');
    asAddress(lookUp(words.toSpliced(-2, 2, { spelling })));
  }

  function withNumberUnfinished(words) {
    const begun = words.at(-1)?.isNumber && begunBy(words.at(-1), words.slice(0, -1));
    if (begun) matchNames(lookUp(begun), (entry, cost) => matches.add(entry, cost));
  }

  /** "Alisher Navoiy" for a street that the map calls "Navoiy". */
  function withoutFirstName(words) {
    const nameWords = words.filter(isNameWord);
    if (nameWords.length !== 2 || !isAnchor(nameWords[1]) || matches.best > COSTLIEST_EXACT) return;
    const addWhole = (entry, cost, isWholeName) =>
      isWholeName && matches.add(entry, cost + COST.firstNameNotMatched);
    matchNames(words.toSpliced(words.indexOf(nameWords[0]), 1), addWhole, {
      accepts: isStreet,
      costliest: matches.costliest - COST.firstNameNotMatched,
    });
  }

  function withWordSplit(words) {
    words.forEach((word, i) => {
      if (!isNameWord(word) || knows(word.spelling)) return;
      for (const halves of halvesOf(word.spelling)) {
        asAddress(lookUp(words.toSpliced(i, 1, ...halves)), COST.typo);
      }
    });
  }

  function whatAndWhere(what, where) {
    const isOnlyStreetWords = what.every(({ meaning }) => meaning?.group === 'street');
    if (isOnlyStreetWords || !where.some(isAnchor)) return;
    const costsOfWhere = new Map();
    const addWhere = (entry, cost, isWholeName) => {
      const costOfWords = isWholeName ? cost : cost - COST.nameHasMoreWords;
      if (costOfWords > COST.beginning) return;
      costsOfWhere.set(entry, Math.min(costOfWords, costsOfWhere.get(entry) ?? NO_MATCH));
    };
    matchNames(where, addWhere, { accepts: isStreetOrArea, costliest: COST.beginning });
    if (costsOfWhere.size === 0) return;
    // Alone, a generic word is no longer one that a name may lack.
    const wanted = what.some(isNameWord) ? what : lookUp(what);
    const costOfWhere = (entry) =>
      costsOfWhere.get(entryStreets[entry]) ?? costsOfWhere.get(entryAreas[entry]);
    matchNames(
      wanted,
      (entry, cost) => matches.add(entry, cost + costOfWhere(entry) + COST.namedWithItsStreet),
      { accepts: (entry) => costOfWhere(entry) !== undefined },
    );
  }

  /** "Аптека Навои", or "Chilonzor Korzinka": a place, and its street or area. */
  function asPlaceInStreet(words) {
    for (let cut = 1; cut < words.length; cut++) {
      whatAndWhere(words.slice(0, cut), words.slice(cut));
      whatAndWhere(words.slice(cut), words.slice(0, cut));
    }
  }

  return {
    asAddress,
    translated,
    withWordsJoined,
    withNumbersJoined,
    withNumberUnfinished,
    withoutFirstName,
    withWordSplit,
    asPlaceInStreet,
  };
}
