// Each point that an address may mean, with its cost.
import { metresBetween } from '../../../rules/geo.js';
import { cornerFinder } from '../corners.js';
import { entryPoints } from '../entry-points.js';
import { agreementFinder } from './agreement.js';
import { POINT } from './costs.js';
import { spotFinder } from './spots.js';

/** These bound the time of one search. The clues share them. */
const MOST_TRIED = { streets: 16, others: 120, inCorners: 10 };
const MOST_STREETS_A_CLUE = 8;
/** Only the matches this close to a clue's best are searched for houses and corners. */
const LIKELY_WITHIN = 3.5;
/** A match that costs more differs from what was written by more than its spelling. */
const COSTLIEST_EXACT = { house: 4, entry: 2 };
const NEXT_DOOR_M = 2000;

const isLikely = (match, clue) => match.cost <= clue.matches[0].cost + LIKELY_WITHIN;
const distanceCost = (metres) => POINT.perLogDistance * Math.log(metres + NEXT_DOOR_M);

/** A house may be counted in its street or in its block, but not in two streets or two blocks. */
function sharedHouse({ role }, clues) {
  if (role !== 'street' && role !== 'block') return undefined;
  return clues.find((other) => other.house && other.role !== role)?.house;
}

/**
 * Returns `candidatesOf({ clues, within }, from)`. A candidate is what `describe` takes, with its
 * point, `metres`, `approximate`, `cost` and `clue`.
 */
export function candidateFinder(data, territories) {
  const { entryKinds } = data;
  const { metresToBox } = entryPoints(data);
  const agreementAround = agreementFinder(data, territories);
  const spotsOf = spotFinder(data, territories);
  const cornerOf = cornerFinder(data);

  /** Of many namesakes, only the cheap and near ones get a closer look. */
  function worthTrying(clue, near, clueCount) {
    const ranked = clue.matches
      .map((match) => ({ match, doubt: match.cost + distanceCost(metresToBox(match.entry, near)) }))
      .sort((a, b) => a.doubt - b.doubt)
      .map(({ match }) => match);
    const isStreet = ({ entry }) => entryKinds[entry] === 'street';
    return {
      clue,
      streets: ranked
        .filter(isStreet)
        .slice(0, Math.min(MOST_STREETS_A_CLUE, MOST_TRIED.streets / clueCount)),
      others: ranked.filter((match) => !isStreet(match)).slice(0, MOST_TRIED.others / clueCount),
    };
  }

  /** Pairs of streets from different clues, in the order in which they were written. */
  function streetPairs(tried) {
    const naming = tried.filter(({ clue }) => clue.role === 'street' || clue.role === 'unknown');
    const named = naming
      .flatMap(({ clue, streets }) =>
        streets
          .filter((match) => isLikely(match, clue) && match.words.length > 0)
          .slice(0, MOST_TRIED.inCorners / naming.length)
          .map((match) => ({ ...match, clue })),
      )
      .sort((a, b) => a.words[0].at - b.words[0].at);
    const areApart = (a, b) => a.clue !== b.clue && !a.words.some((word) => b.words.includes(word));
    return named.flatMap((a, i) =>
      named
        .slice(i + 1)
        .filter((b) => areApart(a, b))
        .map((b) => [a, b]),
    );
  }

  return function candidatesOf({ clues, within }, from, { onlyCorners } = {}) {
    const candidates = [];
    function add({ found, point, cost }, baseCost, isExact, agreementAt, clue) {
      const total = baseCost + cost + POINT.agreement * (agreementAt(point) - within.length);
      if (total > POINT.costliest) return;
      const { entry, house, number, crossing, isGuess } = found;
      const { lat, lng, samples } = point;
      const metres = metresBetween(from, point);
      const approximate = !isExact;
      candidates.push({
        entry,
        house,
        number,
        crossing,
        isGuess,
        clue,
        lat,
        lng,
        samples,
        metres,
        approximate,
        cost: total + distanceCost(metres),
      });
    }

    const namesHouse = clues.some(({ house }) => house);
    const matched = clues.filter(({ matches }) => matches.length > 0);
    const near = within.find(([{ role }]) => role === 'district')?.[0] ?? from;
    const tried = matched.map((clue) => worthTrying(clue, near, matched.length));

    for (const { clue, streets, others } of onlyCorners ? [] : tried) {
      const otherClues = matched.filter((other) => other !== clue);
      const shared = sharedHouse(clue, clues);
      for (const match of streets.concat(others)) {
        const { entry } = match;
        const written = match.house ?? shared;
        const number = entryKinds[entry] !== 'place' && isLikely(match, clue) ? written : undefined;
        const agreementAt = agreementAround(entry, otherClues, within);
        const baseCost = match.cost + clue.cost + POINT.perLogNamesakes * Math.log(clue.namesakes);
        // The entry itself is exact when the address names it and nothing else.
        const isAll = clues.length === 1 && !written && match.cost <= COSTLIEST_EXACT.entry;
        for (const spot of spotsOf(entry, number, { from, agreementAt })) {
          const isExact =
            spot.fits && ('house' in spot.found ? match.cost <= COSTLIEST_EXACT.house : isAll);
          add(spot, baseCost, isExact, agreementAt, clue);
        }
      }
    }

    for (const [a, b] of streetPairs(tried)) {
      const point = cornerOf(a.entry, b.entry);
      if (!point) continue;
      const otherClues = matched.filter((clue) => clue !== a.clue && clue !== b.clue);
      const corner = { found: { entry: a.entry, crossing: b.entry }, point, cost: POINT.corner };
      add(corner, (a.cost + b.cost) / 2, !namesHouse, agreementAround(a.entry, otherClues, within));
    }
    return candidates;
  };
}
