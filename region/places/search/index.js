import { DEFAULT_LANGUAGE } from '../../../rules/vocabulary.js';
import { isNameWord, wordsOf } from '../spelling/words.js';
import { COST, COSTLIEST_EXACT } from './costs.js';
import { nameMatcher } from './match-names.js';
import { Matches } from './matches.js';
import { readings } from './readings.js';
import { shortlist } from './shortlist.js';
import { typoFinder } from './typos.js';
import { openVocabulary } from './vocabulary.js';

const MOST_CHARACTERS = 500;
const MOST_WORDS = 12;

export function openSearch(data, describe) {
  const vocabulary = openVocabulary(data);
  const allowTypos = typoFinder(data, vocabulary);
  const matches = new Matches(data);
  const read = readings(data, vocabulary, nameMatcher(data, vocabulary), matches);

  /** From the literal reading to the loosest, stopping when one has found enough. */
  function findMatches(typed) {
    matches.clear();
    read.asAddress(typed);
    const words = read.withoutFlat(typed);
    read.translated(words);
    read.withWordsJoined(words);
    read.withNumbersJoined(words);
    read.withoutFirstName(words);
    if (matches.best <= COSTLIEST_EXACT) return;
    read.asPlaceInStreet(words);
    const unknown = words.filter((word) => isNameWord(word) && !vocabulary.knows(word.spelling));
    (unknown.length > 0 ? unknown : words).forEach(allowTypos);
    read.asAddress(words);
    if (matches.best <= COST.typo) return;
    read.withWordSplit(words);
    if (matches.best > COST.kindNotMatched) read.withoutOneWord(words);
  }

  return function search({ q, lat, lng, language = DEFAULT_LANGUAGE, limit = 10 }) {
    const typed = wordsOf(q.slice(0, MOST_CHARACTERS)).slice(0, MOST_WORDS);
    findMatches(vocabulary.lookUp(typed));
    return shortlist(matches, { lat, lng }, limit).map((match) => {
      const { label, kind, detail } =
        match.id < matches.firstHouse
          ? describe.entry(match.id, language)
          : describe.house(match.id - matches.firstHouse, language);
      const approximate = match.cost + matches.best >= COST.houseNotMatched;
      const distanceM = Math.round(match.metres);
      return { label, lat: match.lat, lng: match.lng, distanceM, kind, detail, approximate };
    });
  };
}
