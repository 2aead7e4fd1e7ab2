import { IMPORTANCE } from '../importance.js';
import { labelsOf, tidyName } from '../labels.js';
import { buildPointIndex, openPointIndex } from '../point-index.js';
import { foldSpelling } from '../spelling/fold.js';
import { wordsOf } from '../spelling/words.js';
import { entryColumns, joined, withMoreEntries } from './columns.js';
import { buildNameIndex, namesIn, namesOf } from './name-index.js';
import { ownerFinder } from './surroundings.js';

const SAME_PLACE_M = 300;

function toEntry({ name, otherNames = [], lat, lng }) {
  const names = [name, ...otherNames].map(tidyName).filter(Boolean);
  const meanings = wordsOf(name).map(({ meaning }) => meaning);
  return {
    kind: 'place',
    category: meanings.find((meaning) => meaning?.group === 'landmark'),
    importance: IMPORTANCE.first,
    labels: labelsOf({ names: names.slice(0, 1) }, 'place'),
    names,
    coords: [lat, lng],
  };
}

/** The map's places that one of `entries` repeats. The operator's point is the one to trust. */
function twinsOf(entries, data) {
  const { nearest } = openPointIndex(data.placeIndex, data.origin);
  const twins = new Set();
  for (const {
    labels,
    coords: [lat, lng],
  } of entries) {
    const name = foldSpelling(labels.uz);
    const isTwin = (i) => foldSpelling(data.labels.uz[data.placeOwners[i]]) === name;
    const twin = nearest({ lat, lng }, SAME_PLACE_M, isTwin);
    if (twin !== undefined) twins.add(data.placeOwners[twin]);
  }
  return twins;
}

/** A copy of a region's places with the operator's own after them. `data` is not changed. */
export function addOwnPlaces(data, rows) {
  const { origin, firstOwnEntry } = data;
  const entries = rows.filter(({ name }) => tidyName(name)).map(toEntry);
  const around = {
    streetNear: ownerFinder(data.streetIndex, data.streetOwners, origin),
    areaNear: ownerFinder(data.areaIndex, data.areaOwners, origin),
  };
  const columns = withMoreEntries(data, entryColumns(entries, around));
  const ids = entries.map((_, i) => firstOwnEntry + i);
  const placeOwners = joined(data.placeOwners, ids);
  const placeOffsets = placeOwners.map((entry) => columns.entryCoordStarts[entry]);
  const placeCoords = [...placeOffsets].flatMap((at) => [
    columns.entryCoords[at],
    columns.entryCoords[at + 1],
  ]);
  const twins = twinsOf(entries, data);
  const names = entries.flatMap((entry, i) => namesOf(entry, ids[i]));
  return {
    ...data,
    ...columns,
    ...buildNameIndex(
      namesIn(data)
        .filter(({ entry }) => !twins.has(entry))
        .concat(names),
    ),
    placeOwners,
    placeOffsets,
    placeIndex: buildPointIndex(placeCoords, origin),
    entryHouseStarts: joined(
      data.entryHouseStarts,
      ids.map(() => data.entryHouses.length),
    ),
  };
}
