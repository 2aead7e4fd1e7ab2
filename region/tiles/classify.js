// Which layer draws a thing on the map, and which kind of label names it.
import { categoryOf, kindOf } from '../places/features.js';
import { LABELS } from './style.js';

const byValue = (valuesByResult) =>
  new Map(
    Object.entries(valuesByResult).flatMap(([result, values]) =>
      values.split(' ').map((value) => [value, result]),
    ),
  );

const LINES = {
  highway: byValue({
    highway: 'motorway trunk',
    avenue: 'primary secondary',
    street: 'tertiary motorway_link trunk_link primary_link secondary_link',
    lane: 'residential unclassified living_street road tertiary_link',
    service: 'service track pedestrian',
    path: 'footway path cycleway steps',
  }),
  waterway: byValue({ river: 'river canal', stream: 'stream ditch drain' }),
  railway: byValue({ rail: 'rail narrow_gauge light_rail' }),
  aeroway: byValue({ runway: 'runway' }),
};

const AREAS = {
  natural: byValue({ water: 'water', green: 'wood scrub' }),
  waterway: byValue({ water: 'riverbank' }),
  landuse: byValue({
    water: 'reservoir basin',
    green: 'grass forest cemetery orchard recreation_ground village_green',
  }),
  leisure: byValue({ green: 'park garden pitch golf_course' }),
};

const lookUp = (table, tags) =>
  Object.keys(table)
    .map((key) => table[key].get(tags[key]))
    .find(Boolean);

export function layerOf(type, tags) {
  if (type === 'node') return undefined;
  if (tags.building && tags.building !== 'no') return 'building';
  const isHidden = !tags.highway && tags.tunnel && tags.tunnel !== 'no';
  const isClutter = tags.area === 'yes' || tags.footway || (tags.railway && tags.service);
  const isLine = type === 'way' && !isHidden && !isClutter;
  return lookUp(AREAS, tags) ?? (isLine ? lookUp(LINES, tags) : undefined);
}

const LINE_LABELS = byValue({
  avenue: 'highway avenue',
  street: 'street',
  lane: 'lane service',
  river: 'river',
});
const AREA_LABELS = byValue({ town: 'city town', district: 'suburb borough village' });
const WITH_ICON = new Set(LABELS.filter(({ icon }) => icon).map(({ name }) => name));

export const MOST_FAME = 4;

/** Signs that a place is well known. They decide between labels of one kind. */
export const fameOf = (type, tags) =>
  [
    tags.wikidata ?? tags.wikipedia,
    tags.iata ?? tags.uic_ref,
    tags['name:en'],
    type !== 'node',
  ].filter(Boolean).length;

export function nameLabelOf(type, tags) {
  const lineLabel = LINE_LABELS.get(layerOf(type, tags));
  if (lineLabel) return tags.name && !tags.highway?.endsWith('_link') ? lineLabel : undefined;
  const kind = kindOf(type, tags);
  if (kind === 'area') return AREA_LABELS.get(tags.place) ?? 'neighbourhood';
  if (kind !== 'place') return undefined;
  const category = categoryOf(kind, tags);
  if (WITH_ICON.has(category?.en)) return category.en;
  if (category?.en === 'park') return 'park';
  return category?.group === 'landmark' ? 'landmark' : 'smallPlace';
}
