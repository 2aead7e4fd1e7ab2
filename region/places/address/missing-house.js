import { metresBetween, pointBetween } from '../../../rules/geo.js';
import { HOUSE_SOURCE } from '../house-sources.js';

const TRIED_EACH_WAY = 4;
/** A neighbour across the road counts as this many numbers farther off. */
const OTHER_SIDE = 6;
const METRES_PER_DOUBT = 30;
/**
 * How far apart two houses may be, in numbers and metres. Those on a guessed street must be
 * closer.
 */
const APART = {
  mapped: { numbers: 100, metres: 300, perNumber: 100 },
  guessed: { numbers: 30, metres: 60, perNumber: 35 },
};

/** The houses whose address is in the street, as `{ digits, lat, lng, isMapped }`. */
export function housesOf(data, street) {
  const { entryHouseStarts, entryHouses, houseDigits, houseCoords, houseSources } = data;
  return Array.from(
    entryHouses.subarray(entryHouseStarts[street], entryHouseStarts[street + 1]),
    (house) => ({
      digits: houseDigits[house],
      lat: houseCoords[2 * house],
      lng: houseCoords[2 * house + 1],
      isMapped: houseSources[house] !== HOUSE_SOURCE.streetGuessed,
    }),
  );
}

/** The point between a lower and a higher number, if two stand near enough to be neighbours. */
export function betweenNeighbours(houses, digits) {
  const gapTo = (house) =>
    Math.abs(house.digits - digits) + (house.digits % 2 === digits % 2 ? 0 : OTHER_SIDE);
  const closest = (accepts) =>
    houses
      .filter(accepts)
      .sort((a, b) => gapTo(a) - gapTo(b))
      .slice(0, TRIED_EACH_WAY);
  const higher = closest((house) => house.digits > digits);
  let [point, least] = [undefined, Infinity];
  for (const low of closest((house) => house.digits <= digits)) {
    for (const high of higher) {
      const [numbers, metres] = [high.digits - low.digits, metresBetween(low, high)];
      const most = low.isMapped && high.isMapped ? APART.mapped : APART.guessed;
      if (numbers > most.numbers || metres > most.metres + most.perNumber * numbers) continue;
      const doubt = gapTo(low) + gapTo(high) + metres / METRES_PER_DOUBT;
      if (doubt < least)
        [point, least] = [pointBetween(low, high, (digits - low.digits) / numbers), doubt];
    }
  }
  return point;
}
