// The spots that one matched entry offers: itself, and the house that the address names in it.
import { entryPoints } from '../entry-points.js';
import { HOUSE_SOURCE } from '../house-sources.js';
import { COST } from '../search/costs.js';
import { forEachHouse } from '../search/matches.js';
import { likeliestStretch } from './along-street.js';
import { POINT } from './costs.js';
import { betweenNeighbours, housesOf } from './missing-house.js';

const USUAL_BUSTLE = 40;
const MOST_HOUSES = 20;

/**
 * Returns `spotsOf(entry, number, { from, agreementAt })`. A spot is `{ found, point, cost, fits
 * }`,
 * where `found` is what `describe` takes, and `fits` says that it is what was asked for.
 */
export function spotFinder(data, territories) {
  const { entryKinds, houseCoords, houseSources } = data;
  const { nearestPoint } = entryPoints(data);

  function housesAt(entry, number) {
    const houses = [];
    forEachHouse(data, entry, number, (house, numberCost) => houses.push({ house, numberCost }));
    return houses.slice(0, MOST_HOUSES).map(({ house, numberCost }) => {
      const source = houseSources[house];
      const isGuess = source === HOUSE_SOURCE.streetGuessed;
      const cost = isGuess
        ? POINT.houseOnGuessedStreet + Math.log(houses.length)
        : POINT.mappedHouse;
      return {
        found: { entry, house, isGuess },
        point: { lat: houseCoords[2 * house], lng: houseCoords[2 * house + 1] },
        cost: cost + numberCost / 2,
        fits: numberCost <= COST.houseWithSuffix && source !== HOUSE_SOURCE.interpolated,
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
    const stretch = { found: { entry }, point, cost, fits: !number };
    const between = number && !hasHouse && betweenNeighbours(houses, digits);
    if (!between) return [stretch];
    return [
      stretch,
      { found: { entry, number }, point: between, cost: POINT.betweenNeighbours, fits: false },
    ];
  }

  return function spotsOf(entry, number, context) {
    const houses = number ? housesAt(entry, number) : [];
    if (entryKinds[entry] === 'street') {
      const hasHouse = houses.some(({ found }) => data.houseKeys[found.house] === number);
      return houses.concat(inStreet(entry, number, hasHouse, context));
    }
    const isTerritory = ['town', 'district'].includes(territories.ofEntry(entry)?.role);
    const cost = isTerritory ? POINT.wholeTerritory : 0;
    return [
      ...houses,
      { found: { entry }, point: nearestPoint(entry, context.from), cost, fits: !number },
    ];
  };
}
