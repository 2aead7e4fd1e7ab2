// A clue is a part of an address, with the entries that it may name.
import { cheapestFirst, PART, POINT } from './costs.js';
import { servesAsName } from './part-words.js';
import { isName, isNumber, isWide } from './parts.js';

const MOST_CLUES = 5;
const SHORTEST_LEFTOVER = 4;
const COSTLIEST_TERRITORY = 5;

const namingWords = ({ words }) => words.filter((word) => isName(word) || word.role === 'initial');

/** "4-квартал" and "2-й тупик" say which one, but not of what. */
const isOnlyCounted = (part) =>
  part.words.some(isNumber) &&
  namingWords(part).length === 0 &&
  !part.words.some((word) => word.role === 'kind' || servesAsName(word, part.words));

const costing = (more) => (match) => ({ ...match, cost: match.cost + more });

/** In "Chilonzor 16, дом 2", once block 16 fits well, a name without the 16 is noise. */
function inNamedBlock(matches, { role, words, house }) {
  const [first, second] = words.filter(isNumber);
  const hasFirst = (match) => match.words.includes(first);
  const fitsWell = matches[0]?.cost <= PART.settled && hasFirst(matches[0]);
  return fitsWell && role !== 'street' && (second || house) ? matches.filter(hasFirst) : matches;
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
  const words = part.words.filter(
    (word) => (isName(word) || word.role === 'kind') && !best?.words.includes(word),
  );
  const isTelling = words.some((word) => isName(word) && word.spelling.length >= SHORTEST_LEFTOVER);
  return best?.words.some(isName) && isTelling ? { role: 'unknown', words } : undefined;
}

/**
 * Returns `cluesOf(parts)`, which gives `clues`, each `{ role, matches, cost, house, namesakes }`,
 * and `within`, the lists of towns and districts that the address names.
 */
export function clueFinder(matchPart, territories) {
  /** The name comes from the district or from the part before. */
  function matchCounted(part, previous, district) {
    const role = part.role === 'unknown' ? 'block' : part.role;
    const lenders = new Set([previous, role === 'street' ? undefined : district]);
    const borrowed = [...lenders]
      .filter((lender) => lender && lender.role !== 'town' && lender.role !== 'region')
      .map(
        (lender) =>
          (lender === district && territories.named('district', lender.words)[0]?.words) ||
          namingWords(lender),
      );
    if (part.role === 'block') borrowed.push([]);
    const number = part.words.find(isNumber);
    return borrowed
      .flatMap((words) => matchPart({ role, words: [...words, ...part.words] }))
      .filter(({ words }) => words.includes(number))
      .sort(cheapestFirst);
  }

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
    return matchCounted({ role, words: words.filter((word) => !isName(word)) }).map(
      costing(PART.onlyBlockNumber),
    );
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

    parts.forEach((part, at) => {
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
        add(part, matchCounted(part, parts[at - 1], district));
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
