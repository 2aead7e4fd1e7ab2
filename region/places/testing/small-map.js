import { makeServiceArea } from '../../area/service-area.js';
import { boxRing, pointAt } from '../../testing/drawn-map.js';
import { addOwnPlaces, openPlaces, placesPart } from '../index.js';

/** 20 km across, around the corner from which the helpers below count metres east and south. */
export const AREA = makeServiceArea({
  type: 'Polygon',
  coordinates: [boxRing(-10_000, -10_000, 10_000, 10_000)],
});

export const place = (east, south, tags) => ({ ...pointAt(east, south), tags });

export const house = (east, south, number, street) =>
  place(east, south, { 'addr:housenumber': number, ...(street && { 'addr:street': street }) });

/** A street that runs east. */
export const street = (name, south, west = 0, east = 1000, tags = {}) => ({
  tags: { highway: 'residential', name, ...tags },
  coords: [pointAt(west, south), pointAt(east, south)].flatMap(({ lat, lng }) => [lat, lng]),
});

export const mapOf = (features) => ({
  points: features.filter(({ coords }) => !coords),
  lines: features.filter(({ coords }) => coords),
  areas: [],
});

export function placesOf(features, ownPlaces) {
  const data = placesPart.build(mapOf(features), AREA);
  return openPlaces(ownPlaces ? addOwnPlaces(data, ownPlaces) : data);
}
