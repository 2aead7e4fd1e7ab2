import { isDistrict, kindOf, middleOf } from '../features.js';
import { buildPointIndex } from '../point-index.js';
import { soundOf } from '../spelling/fold.js';
import { wordsOf } from '../spelling/words.js';
import { tellsAddress } from './addresses.js';
import { addBoundaries, isBoundary, territoriesOf } from './boundaries.js';
import { entryColumns, runBoundsOf } from './columns.js';
import { isWayIn } from './entrances.js';
import { entriesOf } from './entries.js';
import { buildHouses } from './houses.js';
import { buildNameIndex, namesOf } from './name-index.js';
import { bustleOf, indexEntries, surroundings } from './surroundings.js';

function townSoundsOf(entries) {
  const names = entries.filter(({ isTown }) => isTown).flatMap((town) => town.names);
  return [...new Set(names.flatMap(wordsOf).map(({ spelling }) => soundOf(spelling)))];
}

function buildPlaces(mapData, serviceArea) {
  const { south, west, north, east } = serviceArea.bounds;
  const origin = middleOf([south, west, north, east]);
  const entries = entriesOf(mapData, serviceArea);
  addBoundaries(entries, mapData, serviceArea);
  const indexKind = (wanted) =>
    indexEntries(entries, origin, ({ kind, isDistrict }) => kind === wanted && !isDistrict);
  const [streets, places, areas] = ['street', 'place', 'area'].map(indexKind);
  const around = surroundings(entries, origin, streets);
  const houses = buildHouses(mapData, serviceArea, entries, around);
  const columns = entryColumns(entries, around);
  const streetCount = entries.filter(({ kind }) => kind === 'street').length;

  return {
    origin,
    counts: {
      streets: streetCount,
      houses: houses.houseKeys.length,
      places: entries.length - streetCount,
    },
    territories: territoriesOf(entries),
    townSounds: townSoundsOf(entries),
    firstOwnEntry: entries.length,
    ...columns,
    runBounds: runBoundsOf(columns.entryCoords),
    coordBustle: bustleOf(entries, places, origin),
    streetIndex: streets.bytes,
    streetOwners: streets.owners,
    streetOffsets: streets.offsets,
    placeIndex: places.bytes,
    placeOwners: places.owners,
    placeOffsets: places.offsets,
    areaIndex: areas.bytes,
    areaOwners: areas.owners,
    areaOffsets: areas.offsets,
    houseIndex: buildPointIndex(houses.houseCoords, origin),
    ...houses,
    ...buildNameIndex(entries.flatMap(namesOf)),
  };
}

export const placesPart = {
  wants: (type, tags) =>
    Boolean(kindOf(type, tags)) ||
    [tellsAddress, isWayIn, isDistrict, isBoundary].some((is) => is(tags)),
  build: buildPlaces,
};
