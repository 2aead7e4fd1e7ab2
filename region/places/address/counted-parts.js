// "4-квартал", "квартал Ц" and "2-й тупик" say which one, but not of what. The name comes from the
// part before, or from the district.
import { cheapestFirst, costing, PART } from './costs.js';
import { fitsWell, has } from './match-part.js';
import { servesAsName } from './part-words.js';
import { isName, isNumber, isWide, mayNamePlace } from './parts.js';

const isInitial = ({ role }) => role === 'initial';
const namingWords = ({ words }) => words.filter((word) => isName(word) || isInitial(word));

/** A part with both, such as "массив Ц-5", has a name of its own. */
function numberOrLetterOf({ role, words }) {
  const [number, letter] = [words.find(isNumber), words.find(isInitial)];
  if (!letter) return number;
  return role === 'block' && !number ? letter : undefined;
}

export const isOnlyCounted = (part) =>
  numberOrLetterOf(part) !== undefined &&
  !part.words.some((word) => mayNamePlace(word) || servesAsName(word, part.words));

const isBareName = (part, role) =>
  [role, 'unknown'].includes(part.role) && !part.house && !part.words.some(isNumber);

/**
 * Returns `matchCounted(part, previous, district)`, which gives `matches`. With `usesUpPrevious`,
 * the part before only begins their name, as in "массив Чиланзар, 8-й квартал".
 */
export function countedMatcher(matchPart, territories) {
  const nameOfDistrict = (district) =>
    territories.named('district', district.words)[0]?.words ?? namingWords(district);

  return function matchCounted(part, previous, district) {
    const role = part.role === 'unknown' ? 'block' : part.role;
    const matchWith = (name) =>
      matchPart({ role, words: [...name, ...part.words] }).filter(has(numberOrLetterOf(part)));

    const lender = previous && !isWide(previous) ? previous : undefined;
    const lendsName = lender?.words.some(isName);
    const withLent = lender ? matchWith(namingWords(lender)) : [];
    if (lendsName && fitsWell(withLent, lender.words.filter(mayNamePlace)))
      return { matches: withLent, usesUpPrevious: isBareName(lender, role) };

    const districtLends = district && (role !== 'street' || previous === district);
    const others = districtLends ? matchWith(nameOfDistrict(district)) : [];
    if (part.role === 'block' && !fitsWell(others)) others.push(...matchWith([]));
    // When the text names its estate, a block of another one is only a guess.
    const doubt = lendsName && lender.role === 'block' ? PART.onlyBlockNumber : 0;
    return { matches: withLent.concat(others.map(costing(doubt))).sort(cheapestFirst) };
  };
}
