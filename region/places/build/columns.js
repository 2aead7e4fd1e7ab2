// Entries are stored as columns: one array for each fact, with an item for each entry.
import { metresApart } from '../../../rules/geo.js';
import { LANGUAGES } from '../../../rules/vocabulary.js';
import { RUN_LENGTH } from '../entry-points.js';
import { boundsOf, middleOf } from '../features.js';
import { packLists } from './lists.js';
import { NONE } from './surroundings.js';

const PLACE_STREET_WITHIN_M = 150;
const AREA_WITHIN_M = 1200;

/** The entry's own point that is nearest to the middle of its box. */
function middlePointOf({ coords }) {
  const middle = middleOf(coords);
  const metresAt = (i) => metresApart(middle.lat, middle.lng, coords[i], coords[i + 1]);
  let nearest = 0;
  for (let i = 2; i < coords.length; i += 2) if (metresAt(i) < metresAt(nearest)) nearest = i;
  return { lat: coords[nearest], lng: coords[nearest + 1] };
}

const areaOf = (entry, around) =>
  entry.kind === 'area' ? NONE : around.areaNear(middlePointOf(entry), AREA_WITHIN_M);

function streetOf(entry, around) {
  if (entry.kind !== 'place') return NONE;
  const point = middlePointOf(entry);
  const named = entry.streetName ? around.named(entry.streetName, point) : NONE;
  return named === NONE ? around.streetNear(point, PLACE_STREET_WITHIN_M) : named;
}

function boxOf({ coords }) {
  const { south, west, north, east } = boundsOf(coords);
  return [south, west, north, east];
}

const byLanguage = (valueIn) =>
  Object.fromEntries(LANGUAGES.map((language) => [language, valueIn(language)]));

export function entryColumns(entries, around) {
  const coords = packLists(
    entries.map((entry) => entry.coords),
    Float64Array,
  );
  return {
    labels: byLanguage((language) => entries.map(({ labels }) => labels[language])),
    entryKinds: entries.map(({ kind }) => kind),
    entryCategories: entries.map(({ category }) => category?.en ?? ''),
    entryImportance: Uint8Array.from(entries, ({ importance }) => importance ?? 0),
    entryStreets: Int32Array.from(entries, (entry) => streetOf(entry, around)),
    entryAreas: Int32Array.from(entries, (entry) => areaOf(entry, around)),
    entryBounds: Float64Array.from(entries.flatMap(boxOf)),
    entryCoordStarts: coords.starts,
    entryCoords: coords.items,
  };
}

/** The box of each run of coordinates. Only streets fill a run, so own places need none. */
export function runBoundsOf(coords) {
  const runs = Array.from(
    { length: Math.ceil(coords.length / RUN_LENGTH) },
    (_, run) => run * RUN_LENGTH,
  );
  return Float64Array.from(
    runs.flatMap((at) => boxOf({ coords: coords.subarray(at, at + RUN_LENGTH) })),
  );
}

export function joined(first, second) {
  if (Array.isArray(first)) return first.concat(second);
  const both = new first.constructor(first.length + second.length);
  both.set(first);
  both.set(second, first.length);
  return both;
}

/** The columns of `data`, followed by `more` from `entryColumns`. */
export function withMoreEntries(data, { labels, entryCoordStarts, ...more }) {
  const coordStarts = entryCoordStarts.slice(1).map((start) => start + data.entryCoords.length);
  return {
    ...Object.fromEntries(Object.keys(more).map((key) => [key, joined(data[key], more[key])])),
    labels: byLanguage((language) => joined(data.labels[language], labels[language])),
    entryCoordStarts: joined(data.entryCoordStarts, coordStarts),
  };
}
