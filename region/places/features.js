// Which things on the map are places, and what they are called.
import { emptyBounds, extendBounds } from '../bounds.js';
import { meaningNamed, meaningOfTags, STREET } from './generic-words.js';
import { tidyName } from './labels.js';
import { wordsOf } from './spelling/words.js';

const setOf = (list) => new Set(list.split(/\s+/));

const STREET_CLASSES = setOf(`motorway trunk primary secondary tertiary unclassified residential
  living_street service pedestrian road track motorway_link trunk_link primary_link secondary_link
  tertiary_link`);
const AREA_CLASSES = setOf(`city town village hamlet suburb borough quarter neighbourhood locality
  city_block allotments square`);
const PLACE_KEYS = [
  ...setOf('amenity shop tourism leisure historic office healthcare craft building landuse'),
];
const SIGNS = setOf('board guidepost map');
const OTHER_NAME = /^(alt|old|short|official|loc|int)_name(:(uz|ru|en))?$|^name:(uz-|kaa)|^brand$/;

const mainName = (tags) =>
  tags.name ?? tags['name:uz'] ?? tags['name:ru'] ?? tags['name:en'] ?? tags.brand;

/** 'street', 'area' or 'place', or undefined for what nobody would search for. */
export function kindOf(type, tags) {
  if (!/[\p{L}\d]/u.test(mainName(tags) ?? '')) return undefined;
  if (type === 'way' && STREET_CLASSES.has(tags.highway)) return 'street';
  if (AREA_CLASSES.has(tags.place) || tags.landuse === 'residential') return 'area';
  if (SIGNS.has(tags.information)) return undefined;
  // Bare numbers name schools, but also the plots of a cemetery and the wings of a building.
  if (!/\p{L}/u.test(mainName(tags)) && !tags.amenity && !tags.shop) return undefined;
  return PLACE_KEYS.some((key) => tags[key]) || meaningOfTags(tags) ? 'place' : undefined;
}

const [STATION, METRO, RAILWAY] = ['station', 'metro', 'railway station'].map(meaningNamed);

/** The metro and the railway share one tag. Without another sign, it is just a station. */
function kindOfStation(tags) {
  const meanings = wordsOf(mainName(tags) ?? '').map(({ meaning }) => meaning);
  if (tags.subway === 'yes' || tags.station === 'light_rail' || meanings.includes(METRO))
    return METRO;
  const hasTrains = tags.train === 'yes' || tags.uic_ref || tags['esr:user'] || tags.building;
  return hasTrains || meanings.includes(RAILWAY) ? RAILWAY : STATION;
}

export function categoryOf(kind, tags) {
  const category = kind === 'street' ? STREET : meaningOfTags(tags);
  return category === STATION ? kindOfStation(tags) : category;
}

/** A district's own point, which the map draws no label for. */
export const isDistrict = (tags) =>
  ['county', 'district'].includes(tags.place) && Boolean(mainName(tags));

function distinct(names) {
  const tidy = [];
  for (const name of new Set(names)) {
    const text = name && tidyName(name);
    if (text) tidy.push(text);
  }
  return tidy;
}

export const mainNamesOf = (tagSets) => distinct(tagSets.map(mainName));

/** The names of one place, from the tags of each of its pieces, the most trusted first. */
export function namingOf(tagSets) {
  const inLanguage = (key) => distinct(tagSets.map((tags) => tags[key]))[0];
  return {
    names: mainNamesOf(tagSets),
    uz: inLanguage('name:uz'),
    ru: inLanguage('name:ru'),
    en: inLanguage('name:en'),
  };
}

/** Former, short and other names, which search knows and no label shows. */
export function otherNamesOf(tagSets) {
  const othersOf = (tags) =>
    Object.keys(tags)
      .filter((key) => OTHER_NAME.test(key))
      .flatMap((key) => tags[key].split(';'));
  return distinct(tagSets.flatMap(othersOf));
}

/**
 * Calls `visit(type, tags, coords, id)` for everything on the map; an area gives its longest ring.
 */
export function forEachFeature({ points, lines, areas }, visit) {
  for (const { id, tags, lat, lng } of points) visit('node', tags, [lat, lng], id);
  for (const { id, tags, coords } of lines) visit('way', tags, coords, id);
  for (const { id, tags, rings } of areas) {
    const outer = rings.reduce((a, b) => (b.length > a.length ? b : a), []);
    if (outer.length) visit('relation', tags, outer, id);
  }
}

export function boundsOf(coords) {
  const bounds = emptyBounds();
  for (let i = 0; i < coords.length; i += 2) extendBounds(bounds, coords[i], coords[i + 1]);
  return bounds;
}

export function middleOf(coords) {
  const { south, west, north, east } = boundsOf(coords);
  return { lat: (south + north) / 2, lng: (west + east) / 2 };
}
