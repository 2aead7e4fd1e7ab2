// Search for an address as people write it: in parts, of which the map knows only some.
import { metresBetween } from '../../../rules/geo.js';
import { candidateFinder } from './candidates.js';
import { clueFinder } from './clues.js';
import { POINT } from './costs.js';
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
const isSure = (candidate) =>
  !candidate.approximate && (isHouse(candidate) ? !candidate.isGuess : 'crossing' in candidate);

/** A street is one result, be it a stretch, a guessed number or a corner. Its real houses are others. */
function addsNothing(candidate, chosen) {
  const { entry, house, crossing, isGuess, approximate } = candidate;
  if (approximate && chosen.some((other) => metresBetween(other, candidate) < SAME_SPOT_M))
    return true;
  if (isHouse(candidate)) {
    const siblings = chosen.filter((other) => isHouse(other) && other.entry === entry);
    return (
      chosen.some((other) => other.house === house) ||
      (isGuess && siblings.length >= MOST_GUESSED_HOUSES)
    );
  }
  const isAtHouse = (other) =>
    !other.approximate && metresBetween(other, candidate) < HOUSE_STRETCH_M;
  const streetsOf = (other) =>
    isHouse(other) && !isAtHouse(other) ? [] : [other.entry, other.crossing];
  if (crossing === undefined) return chosen.some((other) => streetsOf(other).includes(entry));
  return chosen.some(
    (other) => streetsOf(other).includes(entry) && streetsOf(other).includes(crossing),
  );
}

function likeliestOf(candidates) {
  const [best] = candidates.sort((a, b) => a.cost - b.cost);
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

export function openAddressSearch(data, vocabulary, allowTypos) {
  const territories = openTerritories(data);
  const cluesOf = clueFinder(partMatcher(data, vocabulary, allowTypos), territories);
  const candidatesOf = candidateFinder(data, territories);
  const parse = (text) => parseAddress(text, vocabulary.knows, territories);

  return {
    /** Whether the text is an address written in full, and not a name that someone is typing. */
    isWritten(text, words) {
      if (hasClerksShortening(text)) return true;
      const mayBeWide = (word) =>
        ['city', 'district'].includes(word.meaning?.en) || vocabulary.isTownWord(word);
      if (words.length < 3 || !words.some(mayBeWide)) return false;
      const parts = parse(text);
      return (
        !parts.every(isWide) &&
        parts.some((part) => isWide(part) && territories.named(part.role, part.words).length > 0)
      );
    },

    /** Up to five results, likeliest first. */
    find(text, from) {
      const { clues, within } = cluesOf(parse(text));
      const candidates = candidatesOf({ clues, within }, from);
      return candidates.length > 0 ? likeliestOf(candidates) : territoriesOf(within, from);
    },
  };
}
