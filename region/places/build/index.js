import { middleOf } from '../features.js';
import { buildPointIndex } from '../point-index.js';
import { wordsOf } from '../spelling/words.js';
import { entryColumns } from './columns.js';
import { entriesOf } from './entries.js';
import { buildHouses } from './houses.js';
import { buildNameIndex, namesOf } from './name-index.js';
import { indexEntries, surroundings } from './surroundings.js';

function townWordsOf(entries) {
  const names = entries.filter(({ isTown }) => isTown).flatMap((town) => town.names);
  return [...new Set(names.flatMap(wordsOf).map(({ spelling }) => spelling))];
}

export function buildPlaces(mapData, serviceArea) {
  const { south, west, north, east } = serviceArea.bounds;
  const origin = middleOf([south, west, north, east]);
  const entries = entriesOf(mapData, serviceArea);
  const indexKind = (wanted) => indexEntries(entries, origin, ({ kind }) => kind === wanted);
  const [streets, places, areas] = ['street', 'place', 'area'].map(indexKind);
  const around = surroundings(entries, origin, streets);
  const houses = buildHouses(mapData, serviceArea, entries, around);
  const streetCount = entries.filter(({ kind }) => kind === 'street').length;

  return {
    origin,
    counts: {
      streets: streetCount,
      houses: houses.houseKeys.length,
      places: entries.length - streetCount,
    },
    townWords: townWordsOf(entries),
    firstOwnEntry: entries.length,
    ...entryColumns(entries, around),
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
