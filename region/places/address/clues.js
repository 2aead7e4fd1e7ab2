// A clue is a part of an address, with the entries that it may name.
import { cheapestFirst, costing, PART, POINT } from './costs.js';
import { countedMatcher, isOnlyCounted } from './counted-parts.js';
import { fitsWell, has } from './match-part.js';
import { isName, isNumber, isWide, mayNamePlace } from './parts.js';

const MOST_CLUES = 5;
const SHORTEST_LEFTOVER = 4;
const COSTLIEST_TERRITORY = 5;

/** In "Chilonzor 16, дом 2", once block 16 fits well, a name without the 16 is noise. */
function inNamedBlock(matches, { role, words, house }) {
  const [first, second] = words.filter(isNumber);
  const isInBlock = role !== 'street' && (second || house) && fitsWell(matches, [first]);
  return isInBlock ? matches.filter(has(first)) : matches;
}

/** Gives each match the house number that its name leaves over. */
function withHouses(matches, part) {
  const numbers = part.words.filter((word) => isNumber(word) && !word.isOrdinal);
  // In "Chilonzor 16, дом 2" and "Chilonzor 16-2", a name that has the 16 is the likelier one.
  const isInName = numbers.length + Number(Boolean(part.house)) > 1 || part.role !== 'street';
  const isClaimed = isInName && matches[0]?.words.includes(numbers[0]);
  return matches
    .map(({ entry, cost, words }) => {
      const free = numbers.filter((number) => !words.includes(number));
      const doubt = isClaimed && free[0] === numbers[0] ? PART.numberNotInName : 0;
      return { entry, cost: cost + doubt, words, house: part.house ?? free[0]?.spelling };
    })
    .sort(cheapestFirst);
}

/** Words that the best name lacks may name something else. */
function leftoverOf(part, [best]) {
  const words = part.words.filter((word) => mayNamePlace(word) && !best?.words.includes(word));
  const isTelling = words.some((word) => isName(word) && word.spelling.length >= SHORTEST_LEFTOVER);
  return best?.words.some(isName) && isTelling ? { role: 'unknown', words } : undefined;
}

/**
 * Returns `cluesOf(parts)`, which gives `clues`, each `{ role, matches, cost, house, namesakes }`,
 * and `within`, the lists of towns and districts that the address names.
 */
export function clueFinder(matchPart, territories) {
  const matchCounted = countedMatcher(matchPart, territories);

  /** "Аэропорт кучаси" is by the airport, also when the map lacks that street. */
  function matchLandmark({ role, words }) {
    const kinds = words.filter((word) => word.role === 'kind' && word.meaning.group === 'landmark');
    const isOnlyKind = kinds.length > 0 && !words.some(isName);
    if (role === 'unknown' || !isOnlyKind) return [];
    return matchPart({ role: 'unknown', words: kinds }).map(costing(PART.namedAfterLandmark));
  }

  /** In "5 мкр Орбита" the name after the block's number is that of something in the block. */
  function matchBlockNumber({ role, words }) {
    if (role !== 'block' || !words[0].isOrdinal) return [];
    const { matches } = matchCounted({ role, words: words.filter((word) => !isName(word)) });
    return matches.map(costing(PART.onlyBlockNumber));
  }

  /**
   * In "Наманган Чаманзар 5" the town has no marker and no comma. It belongs to a name only when
   * the best name has both it and the next word.
   */
  function withTownApart(parts) {
    const [first, ...later] = parts;
    const [town, ...words] = first?.words ?? [];
    const [next] = words;
    // "Навои 5" is a house, and "Навои 5 мкр" is a block of the town.
    const saysMore = isName(next) || next?.role === 'initial' || next?.isOrdinal;
    if (!saysMore || isWide(first) || territories.named('town', [town]).length === 0) return parts;
    const fitting = matchPart(first)[0]?.words ?? [];
    if (fitting.includes(town) && fitting.includes(next)) return parts;
    return [{ role: 'town', words: [town] }, { ...first, words }, ...later];
  }

  /** Many a district and region has its town's name. */
  function territoriesNamed({ role, words }) {
    const named = role === 'region' ? [] : territories.named(role, words);
    return named.length > 0 ? named : territories.named('town', words);
  }

  return function cluesOf(written) {
    const parts = withTownApart(written);
    const district = parts.find(({ role }) => role === 'district');
    const [clues, within] = [[], []];
    function add(part, found, cost = 0) {
      const matches = withHouses(inNamedBlock(found, part), part);
      const namesakes = matches.filter((match) => match.cost <= matches[0].cost + 1).length;
      clues.push({
        role: part.role,
        house: part.house,
        matches,
        namesakes,
        cost: cost + POINT.role[part.role],
      });
    }

    const firstClues = [];
    parts.forEach((part, at) => {
      firstClues.push(clues.length);
      if (clues.length >= MOST_CLUES) return;
      if (isWide(part)) {
        const named = territoriesNamed(part);
        // A district that the map lacks lies about the streets and blocks that share its name.
        const namesakes =
          named.length > 0 || part.role === 'region'
            ? []
            : matchPart(part).filter(({ cost }) => cost < COSTLIEST_TERRITORY);
        if (named.length > 0 && !within.some(([one]) => one === named[0])) within.push(named);
        if (namesakes.length > 0) add(part, namesakes);
      } else if (isOnlyCounted(part)) {
        const { matches, usesUpPrevious } = matchCounted(part, parts[at - 1], district);
        if (usesUpPrevious) clues.length = firstClues[at - 1];
        add(part, matches);
      } else {
        const matches = matchPart(part);
        add(
          part,
          matches.length > 0 ? matches : [...matchLandmark(part), ...matchBlockNumber(part)],
        );
        const leftover = leftoverOf(part, matches);
        if (leftover) add(leftover, matchPart(leftover), POINT.leftoverWords);
      }
    });
    return { clues, within };
  };
}
