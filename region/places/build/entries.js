// An entry is one street, area or place, with all its names and its points inside the service area.
import { metresApart } from '../../../rules/geo.js';
import {
  categoryOf,
  forEachFeature,
  isDistrict,
  kindOf,
  mainNamesOf,
  middleOf,
  namingOf,
  otherNamesOf,
} from '../features.js';
import { importanceOf } from '../importance.js';
import { labelsOf } from '../labels.js';
import { entranceFinder } from './entrances.js';
import { joinPieces, nameKeysOf } from './join-pieces.js';

/** A street is kept as points this far apart, so its nearest point is at most half of this off. */
const STREET_STEP_M = 20;

/** In degrees: about 50 m. */
const ORDER_CELL = 0.0005;

export const rounded = (lat, lng) => ({
  lat: Math.round(lat * 1e6) / 1e6,
  lng: Math.round(lng * 1e6) / 1e6,
});

function pointsAlong(coords) {
  const points = [rounded(coords[0], coords[1])];
  for (let i = 2; i < coords.length; i += 2) {
    const [lat, lng, nextLat, nextLng] = coords.slice(i - 2, i + 2);
    const steps = Math.ceil(metresApart(lat, lng, nextLat, nextLng) / STREET_STEP_M);
    for (let step = 1; step <= steps; step++) {
      const share = step / steps;
      points.push(rounded(lat + (nextLat - lat) * share, lng + (nextLng - lng) * share));
    }
  }
  return points;
}

export function middlePoint(coords) {
  const { lat, lng } = middleOf(coords);
  return rounded(lat, lng);
}

function piecesOf(mapData, serviceArea) {
  const pieces = [];
  const keysByName = new Map();
  forEachFeature(mapData, (type, tags, outline) => {
    const kind = isDistrict(tags) ? 'area' : kindOf(type, tags);
    if (!kind) return;
    const coords = [];
    for (const point of kind === 'street' ? pointsAlong(outline) : [middlePoint(outline)]) {
      if (serviceArea.contains(point)) coords.push(point.lat, point.lng);
    }
    if (coords.length === 0) return;
    const [name] = mainNamesOf([tags]);
    if (!keysByName.has(name)) keysByName.set(name, nameKeysOf(name));
    pieces.push({ kind, tags, coords, outline, keys: keysByName.get(name) });
  });
  return pieces;
}

/**
 * Points that are near on the map become near in the list, so that a run of them has a small box.
 */
function inSpatialOrder(coords) {
  const points = [];
  for (let i = 0; i < coords.length; i += 2) {
    const row = Math.floor(coords[i] / ORDER_CELL);
    const column = Math.floor(coords[i + 1] / ORDER_CELL);
    let order = 0;
    for (let bit = 0; bit < 15; bit++)
      order |= ((row & (1 << bit)) << (bit + 1)) | ((column & (1 << bit)) << bit);
    points.push({ order, at: i });
  }
  points.sort((a, b) => a.order - b.order);
  return coords.map((_, i) => coords[points[i >> 1].at + (i & 1)]);
}

export function toEntry(pieces) {
  const sizeOf = ({ kind, coords, outline }) => (kind === 'place' ? outline : coords).length;
  const tagSets = pieces.sort((a, b) => sizeOf(b) - sizeOf(a)).map(({ tags }) => tags);
  const { kind } = pieces[0];
  const naming = namingOf(tagSets);
  const categories = tagSets.map((tags) => categoryOf(kind, tags)).filter(Boolean);
  const category = categories.find(({ group }) => group === 'landmark') ?? categories[0];
  // A school that the map calls "41" is School 41.
  if (category && /^№? ?\d+$/.test(naming.names[0]) && category.group === 'landmark') {
    naming.names.unshift(`${category.ru} ${naming.names[0]}`.replace(/ №? ?(?=\d)/, ' №'));
  }
  const { names, uz, ru, en } = naming;
  return {
    kind,
    category,
    isTown: tagSets.some(({ place }) => place === 'city' || place === 'town'),
    isDistrict: tagSets.some(isDistrict),
    importance: importanceOf(category, tagSets),
    outline: pieces[0].outline,
    isAirfield: tagSets.some(({ aeroway }) => aeroway === 'aerodrome'),
    labels: labelsOf(naming, kind),
    names: [...new Set([...names, uz, ru, en, ...otherNamesOf(tagSets)])].filter(Boolean),
    streetName: tagSets.find((tags) => tags['addr:street'])?.['addr:street'],
    coords:
      kind === 'street'
        ? inSpatialOrder([].concat(...pieces.map(({ coords }) => coords)))
        : pieces[0].coords,
  };
}

/** Sorted by name, which scatters them: a search that met them in map order would be slower. */
export function entriesOf(mapData, serviceArea) {
  const entries = joinPieces(piecesOf(mapData, serviceArea)).map(toEntry);
  const entranceOf = entranceFinder(mapData, serviceArea);
  for (const entry of entries) {
    const entrance = entry.kind === 'place' && entranceOf(entry);
    if (entrance) entry.coords = Object.values(rounded(entrance.lat, entrance.lng));
  }
  return entries.sort((a, b) =>
    a.labels.uz < b.labels.uz ? -1 : Number(a.labels.uz > b.labels.uz),
  );
}
