// Each way in which a map gives a house its number and its street.
import { metresApart, pointBetween } from '../../../rules/geo.js';
import { isStreetRelation } from '../../osm/read-map-data.js';
import { forEachFeature } from '../features.js';
import { HOUSE_SOURCE } from '../house-sources.js';
import { tidyName } from '../labels.js';
import { houseNumberKey } from '../spelling/words.js';
import { middlePoint, rounded } from './entries.js';

const LONGEST_NUMBER = 16;
const MOST_INTERPOLATED = 500;
const STEPS = { all: 1, odd: 2, even: 2 };
/** "12;14" and "12, 14" are two houses, while "12, корпус 1" is one. */
const BETWEEN_NUMBERS = /;|,(?= *\d)/;

export const tellsAddress = (tags) =>
  Boolean(tags['addr:housenumber'] ?? tags['addr:interpolation']) || isStreetRelation(tags);

const streetIn = (tags) => tags['addr:street'] ?? tags['addr:place'];

/** Street names by "type id" of the houses that a relation ties to them. */
function relatedStreets({ streets = [], lines }) {
  const wayNames = new Map(lines.map(({ id, tags }) => [id, tags.name]));
  const names = new Map();
  for (const { tags, members } of streets) {
    const road = members.find(({ role, ref }) => role === 'street' && wayNames.get(ref));
    const name = wayNames.get(road?.ref) ?? tags.name;
    for (const { type, ref, role } of members)
      if (role !== 'street') names.set(`${type} ${ref}`, name);
  }
  return names;
}

function pointAlong(coords, share) {
  const lengths = [];
  for (let i = 2; i < coords.length; i += 2)
    lengths.push(metresApart(...coords.slice(i - 2, i + 2)));
  let left = share * lengths.reduce((sum, length) => sum + length);
  let at = 0;
  while (at < lengths.length - 1 && left > lengths[at]) left -= lengths[at++];
  const [from, to] = [at, at + 1].map((i) => ({ lat: coords[2 * i], lng: coords[2 * i + 1] }));
  const { lat, lng } = pointBetween(from, to, left / (lengths[at] || 1));
  return rounded(lat, lng);
}

/** The houses that an `addr:interpolation` line implies between its numbered nodes. */
function interpolated({ tags, nodeIds, coords }, housesByNode) {
  const step = STEPS[tags['addr:interpolation']] ?? Number(tags['addr:interpolation']);
  const known = nodeIds.flatMap((id, at) =>
    housesByNode.has(id) ? [{ ...housesByNode.get(id), at }] : [],
  );
  return known.slice(1).flatMap((last, i) => {
    const first = known[i];
    const [from, to] = [first, last].map(({ number }) => parseInt(number, 10));
    const steps = Math.abs(to - from) / step;
    if (!(Number.isInteger(step) && steps > 1 && steps <= MOST_INTERPOLATED)) return [];
    const stretch = coords.slice(2 * first.at, 2 * last.at + 2);
    return Array.from({ length: Math.ceil(steps) - 1 }, (_, k) => ({
      ...pointAlong(stretch, (k + 1) / steps),
      number: String(from + Math.sign(to - from) * step * (k + 1)),
      streetName: tidyName(streetIn(tags) ?? (first.streetName || last.streetName)),
      source: HOUSE_SOURCE.interpolated,
      isBuilding: false,
    }));
  });
}

/** Every house as `{ lat, lng, number, key, streetName, source }`. `streetName` may be empty. */
export function addressesOf(mapData, serviceArea) {
  const related = relatedStreets(mapData);
  const houses = [];
  const housesByNode = new Map();
  forEachFeature(mapData, (type, tags, coords, id) => {
    for (const number of tags['addr:housenumber']?.split(BETWEEN_NUMBERS) ?? []) {
      const streetName = tidyName(streetIn(tags) ?? related.get(`${type} ${id}`) ?? '');
      const { lat, lng } = middlePoint(coords);
      houses.push({
        lat,
        lng,
        number: tidyName(number),
        streetName,
        source: streetName ? HOUSE_SOURCE.mapped : HOUSE_SOURCE.streetGuessed,
        isBuilding: Boolean(tags.building),
      });
      if (type === 'node') housesByNode.set(id, houses.at(-1));
    }
  });
  const lines = mapData.lines.filter(({ tags }) => tags['addr:interpolation']);
  return (
    houses
      .concat(lines.flatMap((line) => interpolated(line, housesByNode)))
      .map((house) => Object.assign(house, { key: houseNumberKey(house.number) }))
      .filter(
        (house) =>
          house.key && house.number.length <= LONGEST_NUMBER && serviceArea.contains(house),
      )
      // The shops in a building repeat its address, and the building is the better point.
      .sort((a, b) => b.isBuilding - a.isBuilding)
  );
}
