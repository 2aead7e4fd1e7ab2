import { makeServiceArea } from '../../area/service-area.js';
import { boxRing, pointAt } from '../../testing/drawn-map.js';
import { placesPart } from '../build/index.js';
import { addOwnPlaces, openPlaces } from '../index.js';

/** 20 km across, around the corner from which the helpers below count metres east and south. */
export const AREA = makeServiceArea({
  type: 'Polygon',
  coordinates: [boxRing(-10_000, -10_000, 10_000, 10_000)],
});

export const place = (east, south, tags) => ({ ...pointAt(east, south), tags });

export const block = (east, south, name) => place(east, south, { place: 'neighbourhood', name });

export const house = (east, south, number, street) =>
  place(east, south, { 'addr:housenumber': number, ...(street && { 'addr:street': street }) });

const line = (tags, ...corners) => ({
  tags,
  coords: corners.flatMap((corner) => [pointAt(...corner).lat, pointAt(...corner).lng]),
});

/** A street that runs east. */
export const street = (name, south, west = 0, east = 1000, tags = {}) =>
  line({ highway: 'residential', name, ...tags }, [west, south], [east, south]);

/** A street that runs south. */
export const avenue = (name, east, north, south) =>
  line({ highway: 'primary', name }, [east, north], [east, south]);

export const grounds = (west, north, east, south, tags) =>
  line(tags, [west, north], [east, north], [east, south], [west, south], [west, north]);

export const mapOf = (features) => ({
  points: features.filter(({ lat }) => lat),
  lines: features.filter(({ coords }) => coords),
  areas: [],
  boundaries: features.filter(({ rings }) => rings),
  streets: features.filter(({ members }) => members),
});

export function placesOf(features, ownPlaces) {
  const data = placesPart.build(mapOf(features), AREA);
  return openPlaces(ownPlaces ? addOwnPlaces(data, ownPlaces) : data);
}
