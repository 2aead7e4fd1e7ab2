// Each point that an address may mean, with its cost.
import { metresBetween } from '../../../rules/geo.js';
import { cornerFinder } from '../corners.js';
import { entryPoints } from '../entry-points.js';
import { HOUSE_SOURCE } from '../house-sources.js';
import { COST } from '../search/costs.js';
import { forEachHouse } from '../search/matches.js';
import { agreementFinder } from './agreement.js';
import { likeliestStretch } from './along-street.js';
import { POINT } from './costs.js';
import { betweenNeighbours, housesOf } from './missing-house.js';

const MOST_STREETS = 8;
const MOST_STREETS_FOR_CORNER = 5;
/** Only the matches this close to a clue's best are searched for houses and corners. */
const LIKELY_WITHIN = 3.5;
/** A match that costs more than this differs from what was written by more than spelling. */
const COSTLIEST_EXACT = 4;
const NEXT_DOOR_M = 2000;
const USUAL_BUSTLE = 20;

const isLikely = (match, clue) => match.cost <= clue.matches[0].cost + LIKELY_WITHIN;

/**
 * Returns `candidatesOf({ clues, within }, from)`. A candidate is what `describe` takes, with its
 * point, `metres`, `approximate` and `cost`.
 */
export function candidateFinder(data, territories) {
  const { entryKinds, houseCoords, houseSources } = data;
  const { nearestPoint, metresToBox } = entryPoints(data);
  const agreementAround = agreementFinder(data, territories);
  const cornerOf = cornerFinder(data);

  function housesAt(match, number) {
    const houses = [];
    forEachHouse(data, match.entry, number, (house, numberCost) =>
      houses.push({ house, numberCost }),
    );
    return houses.map(({ house, numberCost }) => {
      const source = houseSources[house];
      const isGuess = source === HOUSE_SOURCE.streetGuessed;
      return {
        found: { entry: match.entry, house, isGuess },
        point: { lat: houseCoords[2 * house], lng: houseCoords[2 * house + 1] },
        cost:
          numberCost / 2 +
          (isGuess ? POINT.houseOnGuessedStreet + Math.log(houses.length) : POINT.mappedHouse),
        isExact:
          numberCost <= COST.houseWithSuffix &&
          match.cost <= COSTLIEST_EXACT &&
          source !== HOUSE_SOURCE.interpolated,
      };
    });
  }

  function inStreet(entry, number, hasHouse, { from, agreementAt }) {
    const digits = number && parseInt(number, 10);
    const houses = number ? housesOf(data, entry) : [];
    const point = likeliestStretch(data, entry, { from, agreementAt, digits, houses });
    const cost =
      POINT.perLogShareOfStreet * Math.log(point.share) +
      POINT.perLogBustle * Math.log(point.bustle / USUAL_BUSTLE);
    const between = number && !hasHouse && betweenNeighbours(houses, digits);
    const estimate = { found: { entry, number }, point: between, cost: POINT.betweenNeighbours };
    return [{ found: { entry }, point, cost }, ...(between ? [estimate] : [])];
  }

  function atEntry(entry, from) {
    const isTerritory = ['town', 'district'].includes(territories.ofEntry(entry)?.role);
    return {
      found: { entry },
      point: nearestPoint(entry, from),
      cost: isTerritory ? POINT.wholeTerritory : 0,
    };
  }

  /** Of many namesakes, only those that fit the rest of the address best are worth a closer look. */
  function likeliestStreets(clue, within, from) {
    const streets = clue.matches.filter(({ entry }) => entryKinds[entry] === 'street');
    const near = within.at(-1)?.[0] ?? from;
    const doubt = ({ entry, cost }) =>
      cost + POINT.perLogDistance * Math.log(metresToBox(entry, near) + NEXT_DOOR_M);
    return streets.sort((a, b) => doubt(a) - doubt(b)).slice(0, MOST_STREETS);
  }

  return function candidatesOf({ clues, within }, from) {
    const candidates = [];
    function add({ found, point, cost, isExact = false }, matchCost, agreementAt) {
      const { lat, lng } = point;
      const total = matchCost + cost + POINT.agreement * (agreementAt(point) - within.length);
      if (total > POINT.costliest) return;
      const metres = metresBetween(from, point);
      const forDistance = POINT.perLogDistance * Math.log(metres + NEXT_DOOR_M);
      candidates.push({
        ...found,
        lat,
        lng,
        metres,
        approximate: !isExact,
        cost: total + forDistance,
      });
    }
    const anyHouse = clues.find(({ house }) => house)?.house;

    for (const clue of clues) {
      const others = clues.filter((other) => other !== clue);
      const streets = likeliestStreets(clue, within, from);
      for (const match of clue.matches) {
        const { entry } = match;
        const kind = entryKinds[entry];
        if (kind === 'street' && !streets.includes(match)) continue;
        const written =
          match.house ?? (clue.role === 'street' || clue.role === 'block' ? anyHouse : undefined);
        const number = kind !== 'place' && isLikely(match, clue) ? written : undefined;
        const agreementAt = agreementAround(entry, others, within);
        const houses = number ? housesAt(match, number) : [];
        const hasHouse = houses.some(({ found }) => data.houseKeys[found.house] === number);
        const rest =
          kind === 'street'
            ? inStreet(entry, number, hasHouse, { from, agreementAt })
            : [atEntry(entry, from)];
        // The entry itself is exact when the address names it and nothing else.
        rest[0].isExact = others.length === 0 && !written && match.cost <= COSTLIEST_EXACT / 2;
        const matchCost = match.cost + clue.cost + POINT.perLogNamesakes * Math.log(clue.namesakes);
        for (const option of houses.concat(rest)) add(option, matchCost, agreementAt);
      }
    }

    const named = clues
      .filter(({ role }) => role === 'street' || role === 'unknown')
      .flatMap((clue) => {
        const streets = likeliestStreets(clue, within, from).filter((match) =>
          isLikely(match, clue),
        );
        return streets.slice(0, MOST_STREETS_FOR_CORNER).map((match) => ({ ...match, clue }));
      });
    // A corner names its streets in the order in which they were written.
    named.sort((a, b) => a.words[0].at - b.words[0].at);
    named.forEach((a, i) => {
      for (const b of named.slice(i + 1)) {
        if (a.clue === b.clue || a.words.some((word) => b.words.includes(word))) continue;
        const point = cornerOf(a.entry, b.entry);
        if (!point) continue;
        const others = clues.filter((clue) => clue !== a.clue && clue !== b.clue);
        const corner = {
          found: { entry: a.entry, crossing: b.entry },
          point,
          cost: POINT.corner,
          isExact: !anyHouse,
        };
        add(corner, (a.cost + b.cost) / 2, agreementAround(a.entry, others, within));
      }
    });
    return candidates;
  };
}
