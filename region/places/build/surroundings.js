import { buildPointIndex, openPointIndex } from '../point-index.js';
import { nameKeysOf } from './join-pieces.js';

export const NONE = -1;
const BESIDE_STREET_M = 200;
const NAMED_STREET_WITHIN_M = 1500;

/**
 * An index over the points of the entries that `accepts`. Each point has its entry in `owners`, and
 * in `offsets` where it stands in the coordinates of all entries.
 */
export function indexEntries(entries, origin, accepts) {
  const [coords, owners, offsets] = [[], [], []];
  let start = 0;
  entries.forEach((entry, id) => {
    for (let i = 0; accepts(entry) && i < entry.coords.length; i += 2) {
      coords.push(entry.coords[i], entry.coords[i + 1]);
      owners.push(id);
      offsets.push(start + i);
    }
    start += entry.coords.length;
  });
  return {
    bytes: buildPointIndex(coords, origin),
    owners: Uint32Array.from(owners),
    offsets: Uint32Array.from(offsets),
  };
}

export const isNeighbourhood = ({ kind, isTown, isDistrict }) =>
  kind === 'area' && !isTown && !isDistrict;

/** Returns a function that gives the entry of the nearest point in an index, or NONE. */
export function ownerFinder(bytes, owners, origin) {
  const { nearest } = openPointIndex(bytes, origin);
  return (point, withinM) => owners[nearest(point, withinM)] ?? NONE;
}

/** For each point of each entry: how many named places stand beside it, if it is a street's. */
export function bustleOf(entries, places, origin) {
  const { countNear } = openPointIndex(places.bytes, origin);
  const counts = [];
  for (const { kind, coords } of entries) {
    for (let i = 0; i < coords.length; i += 2) {
      const count = kind === 'street' ? countNear(coords[i], coords[i + 1], BESIDE_STREET_M) : 0;
      counts.push(Math.min(count, 255));
    }
  }
  return Uint8Array.from(counts);
}

/** Finds the street and the area that a point belongs to; each is an entry's number or NONE. */
export function surroundings(entries, origin, streets) {
  const areas = indexEntries(entries, origin, isNeighbourhood);
  const nearestArea = openPointIndex(areas.bytes, origin).nearest;
  const nearestStreet = openPointIndex(streets.bytes, origin).nearest;

  const soundsByName = new Map();
  const soundOfName = (name) => {
    if (!soundsByName.has(name)) soundsByName.set(name, nameKeysOf(name).sound);
    return soundsByName.get(name);
  };
  const entriesBySound = new Map();
  entries.forEach(({ kind, names }, id) => {
    for (const sound of kind === 'place' ? [] : names.map(soundOfName)) {
      entriesBySound.set(sound, (entriesBySound.get(sound) ?? new Set()).add(id));
    }
  });

  return {
    areaNear: ownerFinder(areas.bytes, areas.owners, origin),
    streetNear: ownerFinder(streets.bytes, streets.owners, origin),

    /** The street or area that an address names. */
    named(name, point) {
      const ids = entriesBySound.get(soundOfName(name));
      if (!ids) return NONE;
      const find = (nearest, { owners }) =>
        owners[nearest(point, NAMED_STREET_WITHIN_M, (i) => ids.has(owners[i]))];
      return find(nearestStreet, streets) ?? find(nearestArea, areas) ?? NONE;
    },
  };
}
