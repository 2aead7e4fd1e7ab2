// Search for an address as people write it: in parts, of which the map knows only some.
import { metresBetween } from '../../../rules/geo.js';
import { pointsToLandmark } from '../spelling/directions.js';
import { isNameWord, isNumber } from '../spelling/words.js';
import { candidateFinder } from './candidates.js';
import { clueFinder } from './clues.js';
import { cheapestFirst, POINT } from './costs.js';
import { landmarkFinder } from './landmarks.js';
import { partMatcher } from './match-part.js';
import { parseAddress } from './parse.js';
import { isWide } from './parts.js';
import { openTerritories } from './territories.js';
import { hasClerksShortening } from './tokens.js';

const MOST_RESULTS = 5;
const MOST_GUESSED_HOUSES = 2;
/** A guess this near to a likelier result adds nothing. */
const SAME_SPOT_M = 150;
/** A house stands for this much of its street. Farther off, the street is a second guess. */
const HOUSE_STRETCH_M = 800;

const isHouse = ({ house }) => house !== undefined;
const isExactPoint = (candidate) =>
  !candidate.approximate && (isHouse(candidate) || candidate.crossing !== undefined);
const isSure = (candidate) => isExactPoint(candidate) && !(isHouse(candidate) && candidate.isGuess);

/**
 * A street is one result, be it a stretch, a guessed number or a corner. Its real houses are
 * others.
 */
function addsNothing(candidate, chosen) {
  const { entry, house, crossing, clue, isGuess, approximate } = candidate;
  const isWithin = (metres) => (other) => metresBetween(other, candidate) < metres;
  if (approximate && chosen.some(isWithin(SAME_SPOT_M))) return true;
  const houses = chosen.filter(isHouse);
  if (isHouse(candidate)) {
    const siblings = houses.filter((other) => other.entry === entry);
    return (
      houses.some((other) => other.house === house) ||
      (isGuess && siblings.length >= MOST_GUESSED_HOUSES)
    );
  }
  const exactHouses = houses.filter((other) => other.clue === clue && !other.approximate);
  if (exactHouses.some(isWithin(HOUSE_STRETCH_M))) return true;
  const isOn = (other, street) => other.entry === street || other.crossing === street;
  return chosen.some(
    (other) => !isHouse(other) && isOn(other, entry) && isOn(other, crossing ?? entry),
  );
}

function likeliestOf(candidates) {
  const [best] = candidates.sort(cheapestFirst);
  const costliest = best.cost + (isSure(best) ? POINT.shownBesideExact : POINT.shownWithin);
  const chosen = [];
  for (const candidate of candidates) {
    if (chosen.length === MOST_RESULTS || candidate.cost > costliest) break;
    if (!addsNothing(candidate, chosen)) chosen.push(candidate);
  }
  return chosen;
}

/** When nothing smaller is known: the district, or else the town. */
function territoriesOf(within, from) {
  const narrowest = within.find(([{ role }]) => role === 'district') ?? within[0] ?? [];
  return narrowest.slice(0, MOST_RESULTS).map(({ entry, lat, lng }) => {
    return { entry, lat, lng, metres: metresBetween(from, { lat, lng }), approximate: true };
  });
}

const WIDE_MEANINGS = ['city', 'district'];
const FEWEST_WORDS_WRITTEN = 3;
const MOST_NAME_WORDS_IN_CORNER = 5;

/** Returns `readAddress(text, words)`. The text is parsed only when something needs its parts. */
export function openAddressSearch(data, vocabulary, allowTypos) {
  const territories = openTerritories(data);
  const cluesOf = clueFinder(partMatcher(data, vocabulary, allowTypos), territories);
  const candidatesOf = candidateFinder(data, territories);
  const landmarksFor = landmarkFinder(data);
  const mayBeWide = (word) =>
    WIDE_MEANINGS.includes(word.meaning?.en) || vocabulary.isTownWord(word);
  const namesTerritory = (part) =>
    isWide(part) && territories.named(part.role, part.words).length > 0;

  return function readAddress(text, words) {
    let parsed;
    const parts = () => (parsed ??= parseAddress(text, vocabulary, territories));
    const isLongEnough = words.length >= FEWEST_WORDS_WRITTEN;
    return {
      /** Whether the text is an address written in full, and not a name that someone is typing. */
      isWritten:
        isLongEnough &&
        (hasClerksShortening(text) ||
          words.some(pointsToLandmark) ||
          (words.some(mayBeWide) && !parts().every(isWide) && parts().some(namesTerritory))),

      /** Up to five results, likeliest first. */
      results(from) {
        const { clues, within } = cluesOf(parts());
        const candidates = candidatesOf({ clues, within }, from);
        if (candidates.length === 0) return territoriesOf(within, from);
        const chosen = likeliestOf(candidates);
        if (chosen.some(isExactPoint)) return chosen;
        return chosen.concat(landmarksFor(chosen, from, MOST_RESULTS - chosen.length));
      },

      /** The corner of two streets, if the text may be just their names. */
      corner(from) {
        if (words.some(({ spelling }) => isNumber(spelling))) return undefined;
        const names = words.filter(isNameWord);
        if (names.length < 2 || names.length > MOST_NAME_WORDS_IN_CORNER) return undefined;
        if (!names.every(({ spelling }) => vocabulary.knows(spelling))) return undefined;
        return candidatesOf(cluesOf(parts()), from, { onlyCorners: true }).sort(cheapestFirst)[0];
      },
    };
  };
}
