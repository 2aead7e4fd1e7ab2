// The places of real towns, built from the extracts that lie beside the repository.
import fs from 'node:fs';
import { makeServiceArea } from '../../area/service-area.js';
import { boundsPolygon, emptyBounds, extendBounds, inBounds, padBounds } from '../../bounds.js';
import { readRealMap, realFile } from '../../testing/real-maps.js';
import { placesPart } from '../build/index.js';
import { openPlaces } from '../index.js';

const OUTSKIRTS_M = 3000;

export const readRealJson = (name) => JSON.parse(fs.readFileSync(realFile(name), 'utf8'));

export const townOf = (mapData, area) => ({
  mapData,
  ...area,
  places: openPlaces(placesPart.build(mapData, area)),
});

export async function openTashkent() {
  const boundary = readRealJson('tashkent-boundary.geojson');
  const area = makeServiceArea((boundary.features?.[0] ?? boundary).geometry ?? boundary);
  return townOf(await readRealMap('tashkent', placesPart.wants), area);
}

export async function openWholeFile(name) {
  const mapData = await readRealMap(name, placesPart.wants);
  const bounds = emptyBounds();
  for (const { lat, lng } of mapData.points) extendBounds(bounds, lat, lng);
  return townOf(mapData, { bounds, contains: () => true });
}

/** The country file has no boundaries, so a town is the box around `points` and its outskirts. */
export function cutTown(country, points) {
  const box = emptyBounds();
  for (const { lat, lng } of points) extendBounds(box, lat, lng);
  const bounds = padBounds(box, OUTSKIRTS_M);
  const touches = ({ coords }) =>
    coords.some((lat, i) => i % 2 === 0 && inBounds(bounds, lat, coords[i + 1]));
  const mapData = {
    points: country.points.filter(({ lat, lng }) => inBounds(bounds, lat, lng)),
    lines: country.lines.filter(touches),
    areas: [],
  };
  return townOf(mapData, makeServiceArea(boundsPolygon(bounds)));
}
