import { metresBetween } from '../../../rules/geo.js';
import { labelsOf } from '../labels.js';
import { addressesOf } from './addresses.js';
import { packLists } from './lists.js';
import { NONE } from './surroundings.js';

const STREET_WITHIN_M = 120;
const BLOCK_WITHIN_M = 500;
const SAME_HOUSE_M = 60;

/** Adds an entry for a street that only addresses mention, with those houses as its points. */
function unmappedStreets(entries) {
  const ids = new Map();
  return ({ streetName, lat, lng }) => {
    if (!ids.has(streetName)) {
      const names = [streetName];
      ids.set(streetName, entries.length);
      entries.push({ kind: 'street', names, labels: labelsOf({ names }, 'street'), coords: [] });
    }
    entries[ids.get(streetName)].coords.push(lat, lng);
    return ids.get(streetName);
  };
}

/** Each house is listed under its street, and under its block, where blocks number their houses. */
export function buildHouses(mapData, serviceArea, entries, around) {
  const addToUnmappedStreet = unmappedStreets(entries);
  const streetOf = (house) => {
    if (!/\p{L}/u.test(house.streetName)) return around.streetNear(house, STREET_WITHIN_M);
    const street = around.named(house.streetName, house);
    return street === NONE ? addToUnmappedStreet(house) : street;
  };

  const houses = [];
  const byAddress = new Map();
  for (const house of addressesOf(mapData, serviceArea)) {
    const street = streetOf(house);
    const area = around.areaNear(house, BLOCK_WITHIN_M);
    const owner = street === NONE ? area : street;
    const address = `${owner} ${house.key}`;
    const twin = byAddress.get(address);
    if (owner === NONE || (twin && metresBetween(twin, house) < SAME_HOUSE_M)) continue;
    byAddress.set(address, house);
    houses.push(Object.assign(house, { owner, area }));
  }

  const listed = entries.map(() => []);
  houses.forEach(({ owner, area, streetName }, id) => {
    listed[owner].push(id);
    if (area !== NONE && area !== owner && !streetName) listed[area].push(id);
  });
  const { starts, items } = packLists(listed);
  return {
    houseNumbers: houses.map(({ number }) => number),
    houseKeys: houses.map(({ key }) => key),
    houseDigits: Uint32Array.from(houses, ({ key }) => parseInt(key, 10)),
    houseSources: Uint8Array.from(houses, ({ source }) => source),
    houseOwners: Uint32Array.from(houses, ({ owner }) => owner),
    houseAreas: Int32Array.from(houses, ({ area }) => area),
    houseCoords: Float64Array.from(houses.flatMap(({ lat, lng }) => [lat, lng])),
    entryHouseStarts: starts,
    entryHouses: items,
  };
}
