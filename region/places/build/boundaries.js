// Towns, districts and mahallas, with their outlines where the map has them.
import { metresApart } from '../../../rules/geo.js';
import { insideRings } from '../../area/service-area.js';
import { meaningNamed } from '../generic-words.js';
import { middlePoint, toEntry } from './entries.js';
import { nameKeysOf } from './join-pieces.js';

/** In Uzbekistan, level 6 is a district or a town, and 9 and 10 are mahallas. */
const LEVELS = { widest: 5, mahalla: 9, narrowest: 10 };
const OUTLINE_STEP_M = 50;

export const isBoundary = ({ boundary, name, admin_level: level }) =>
  boundary === 'administrative' &&
  Boolean(name?.trim()) &&
  level >= LEVELS.widest &&
  level <= LEVELS.narrowest;

/** A GeoJSON ring with fewer points. */
function thinned(coords) {
  const ring = [];
  for (let i = 0; i < coords.length; i += 2) {
    const [lng, lat] = ring.at(-1) ?? [0, 0];
    const isLast = i === coords.length - 2;
    if (isLast || metresApart(lat, lng, coords[i], coords[i + 1]) >= OUTLINE_STEP_M) {
      ring.push([coords[i + 1], coords[i]].map((degrees) => Number(degrees.toFixed(5))));
    }
  }
  return ring;
}

/** Gives each boundary's `rings` to the area of the same name inside it, or to a new entry. */
export function addBoundaries(entries, { boundaries = [] }, serviceArea) {
  const keysOf = ({ names }) => names.map((name) => nameKeysOf(name).sound);
  const areas = entries
    .filter(({ kind }) => kind === 'area')
    .map((entry) => ({ entry, keys: keysOf(entry) }));
  for (const { tags, rings: outlines } of boundaries.filter(({ tags }) => isBoundary(tags))) {
    const rings = outlines.map(thinned);
    const inside = insideRings(rings);
    const middle = middlePoint(outlines.reduce((a, b) => (b.length > a.length ? b : a)));
    const added = toEntry([{ kind: 'area', tags, coords: [middle.lat, middle.lng] }]);
    const keys = keysOf(added);
    const twin = areas.find(
      (area) => area.keys.some((key) => keys.includes(key)) && inside(...area.entry.coords),
    );
    if (twin) twin.entry.rings = rings;
    else if (serviceArea.contains(middle)) {
      const isDistrict = tags.admin_level < LEVELS.mahalla;
      entries.push({
        ...added,
        rings,
        isDistrict,
        category: isDistrict ? meaningNamed('district') : undefined,
      });
    }
  }
}

/** The entries that cover more than their point, as `{ entry, role, names, rings }`. */
export const territoriesOf = (entries) =>
  entries.flatMap(({ isTown, isDistrict, names, rings }, entry) => {
    const role = (isTown && 'town') || (isDistrict && 'district') || (rings && 'area');
    return role ? [{ entry, role, names, rings }] : [];
  });
