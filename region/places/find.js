// Search reads a text as one name first, and as an address in parts when that is the better reading.
import { withoutPhones } from '../../rules/phone.js';
import { DEFAULT_LANGUAGE } from '../../rules/vocabulary.js';
import { openAddressSearch } from './address/index.js';
import { STREET } from './generic-words.js';
import { openNameSearch } from './search/index.js';
import { FIRST_SCREEN, nearestFirst } from './search/shortlist.js';
import { typedWordsOf } from './search/typed-words.js';
import { typoFinder } from './search/typos.js';
import { openVocabulary } from './search/vocabulary.js';
import { isNameWord, wordsOf } from './spelling/words.js';

const MOST_CHARACTERS = 500;

export function openSearch(data, describe) {
  const vocabulary = openVocabulary(data);
  const allowTypos = typoFinder(data, vocabulary);
  const findName = openNameSearch(data, vocabulary, allowTypos);
  const readAddress = openAddressSearch(data, vocabulary, allowTypos);

  /**
   * The name of a place may have a town or a district in it, and then only looks like an address.
   */
  const isPlaceOrArea = ({ entry, house }) =>
    house === undefined && data.entryKinds[entry] !== 'street';

  function find(text, from, limit) {
    const words = typedWordsOf(text, vocabulary);
    const address = readAddress(text, words);
    const { isWritten } = address;
    const { results, isExact } = findName(words, from, { limit, isStrict: isWritten });
    const namesStreet = words.some(({ meaning }) => meaning === STREET);
    if (isExact && (!isWritten || (!namesStreet && results.some(isPlaceOrArea)))) return results;
    if (results.length > 0 && !isWritten) {
      // Two street names alone may also be read as one name with a typo, or as a shop in a street.
      const corner = address.corner(from);
      return corner ? [corner, ...results.slice(0, FIRST_SCREEN - 1)] : results;
    }
    const inParts = address.results(from);
    return inParts.length > 0 ? inParts : results;
  }

  function search({ q, lat, lng, language = DEFAULT_LANGUAGE, limit = 10 }) {
    return find(withoutPhones(q.slice(0, MOST_CHARACTERS)), { lat, lng }, limit)
      .slice(0, limit)
      .sort(nearestFirst)
      .map((found) => {
        const { label, kind, detail } = describe(found, language);
        const { lat, lng, approximate } = found;
        return { label, lat, lng, distanceM: Math.round(found.metres), kind, detail, approximate };
      });
  }

  const namesTown = (text) => wordsOf(text).filter(isNameWord).some(vocabulary.isTownWord);
  return { search, namesTown };
}
