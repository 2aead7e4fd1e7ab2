// Reads a text as one name, perhaps with a house number.
import { withoutDirections } from '../spelling/directions.js';
import { withoutUnits } from '../spelling/units.js';
import { isNameWord, isNumber } from '../spelling/words.js';
import { COST, COSTLIEST_EXACT, COSTLIEST_WHOLE } from './costs.js';
import { nameMatcher } from './match-names.js';
import { Matches } from './matches.js';
import { readings } from './readings.js';
import { shortlister } from './shortlist.js';

/** A longer text is no name. */
const MOST_WORDS = 16;

/** A block may have no name but its number: "22 мкр". */
const saysWhere = (word) => isNameWord(word) || word.meaning?.group === 'area';

/** Drops the flat and the entrance, when what is left is still an address. */
function upToHouse(words) {
  const rest = withoutUnits(words);
  return rest.some(saysWhere) && rest.some(({ spelling }) => isNumber(spelling)) ? rest : words;
}

/**
 * Returns `findName(words, from, { limit, isStrict })`, which gives `results` and whether they are
 * `isExact`. A strict search forgives spellings, but no typos.
 */
export function openNameSearch(data, vocabulary, allowTypos) {
  const matches = new Matches(data);
  const read = readings(data, vocabulary, nameMatcher(data, vocabulary), matches);
  const shortlist = shortlister(data);
  const isUnknown = (word) => isNameWord(word) && !vocabulary.knows(word.spelling);
  const isOnlyAlike = (word) => isNameWord(word) && vocabulary.isUnheardOf(word);

  /** From the literal reading to the loosest, stopping when one has found enough. */
  function findMatches(words, isStrict) {
    read.asAddress(words);
    read.translated(words);
    read.withWordsJoined(words);
    if (isStrict) return;
    read.withNumbersJoined(words);
    read.withoutFirstName(words);
    if (matches.best > COSTLIEST_EXACT) read.asPlaceInStreet(words);
    else if (matches.best <= COST.sameSound || !words.some(isOnlyAlike)) return;
    const unknown = words.filter(isUnknown);
    for (const word of unknown.length > 0 ? unknown : words) allowTypos(word);
    read.asAddress(words);
    if (matches.best > COST.typo) read.withWordSplit(words);
    if (matches.best > COSTLIEST_WHOLE) read.withNumberUnfinished(words);
  }

  /** A cafe may be called "На углу", and a shop "Ряд 2, магазин 14". */
  function isNameAsTyped(words) {
    matches.clear();
    read.asAddress(vocabulary.lookUp(words.slice(0, MOST_WORDS)));
    return matches.best <= COST.sameSound;
  }

  return function findName(typed, from, { limit, isStrict }) {
    const naming = upToHouse(withoutDirections(typed));
    const words = naming.length < typed.length && isNameAsTyped(typed) ? typed : naming;
    matches.clear();
    if (words.length <= MOST_WORDS) findMatches(vocabulary.lookUp(words), isStrict);
    if (matches.best > COSTLIEST_WHOLE) return { results: [], isExact: false };
    const isBeginning = words.length === 1 && isUnknown(words[0]);
    return {
      results: shortlist(matches, from, limit, isBeginning),
      isExact: matches.best < COSTLIEST_EXACT,
    };
  };
}
