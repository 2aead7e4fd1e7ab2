import fs from 'node:fs';
import { RegionError, withFileErrors } from '../region-error.js';
import { KIND } from '../storage.js';
import { polygonGeometry } from './service-area.js';

const MAX_FILE_MB = 50;
const MAX_NESTING = 8;
const SAVE_AS = 'Save it as GeoJSON in UTF-8, with WGS 84 (EPSG:4326) coordinates.';

export const swappedError = (file) =>
  new RegionError(
    `The boundary ${file} seems to have latitude and longitude swapped. ` +
      'GeoJSON puts longitude first: [69.24, 41.31] is Tashkent.',
  );

const boundaryError = (file, fault) => new RegionError(`The boundary ${file} ${fault}`);
const plainText = (text) => text.replace(/[\s\p{C}\uFFFD]+/gu, ' ').trim();
const listOf = (value) => (Array.isArray(value) ? value : [value]);

function readJson(file) {
  const bytes = withFileErrors(`read the boundary ${file}`, () => {
    if (fs.statSync(file).size <= MAX_FILE_MB * 2 ** 20) return fs.readFileSync(file);
    throw boundaryError(file, `is over ${MAX_FILE_MB} MB. Export the one outline that you need.`);
  });
  try {
    return JSON.parse(new TextDecoder().decode(bytes));
  } catch (error) {
    throw boundaryError(file, `is not valid JSON (${plainText(error.message)}). ${SAVE_AS}`);
  }
}

function geometriesIn(json, depth = 0) {
  if (!json || depth > MAX_NESTING) return [];
  const inner = Array.isArray(json) ? json : (json.features ?? json.geometries ?? json.geometry);
  return inner ? listOf(inner).flatMap((item) => geometriesIn(item, depth + 1)) : [json];
}

const isClosed = (line) => Array.isArray(line) && String(line[0]) === String(line.at(-1));

/** Lists of rings. Closed lines count only when there is no polygon: some tools export outlines so. */
function polygonsIn(geometries) {
  const ofType = (name) =>
    geometries.flatMap(({ type, coordinates }) => {
      if (type === name) return [coordinates];
      return type === `Multi${name}` ? listOf(coordinates) : [];
    });
  const polygons = ofType('Polygon')
    .map(listOf)
    .filter((rings) => rings.length > 0);
  return polygons.length > 0
    ? polygons
    : ofType('LineString')
        .filter(isClosed)
        .map((line) => [line]);
}

function cleanPosition(file, position) {
  const [lng, lat] = listOf(position).map((value) =>
    typeof value === 'string' && value.trim() ? Number(value) : value,
  );
  if (!Number.isFinite(lng) || !Number.isFinite(lat)) {
    throw boundaryError(
      file,
      `has a position that is not a [longitude, latitude] pair of numbers.`,
    );
  }
  if (Math.abs(lng) <= 180 && Math.abs(lat) <= 90) return [lng, lat];
  if (Math.abs(lng) <= 90 && Math.abs(lat) <= 180) throw swappedError(file);
  throw boundaryError(file, `has projected coordinates, such as [${lng}, ${lat}]. ${SAVE_AS}`);
}

function cleanRing(file, ring) {
  const positions = listOf(ring).map((position) => cleanPosition(file, position));
  if (new Set(positions.map(String)).size < 3) {
    throw boundaryError(file, 'has a ring with fewer than three different points.');
  }
  return isClosed(positions) ? positions : [...positions, positions[0]];
}

/**
 * `{name, polygon}` of a GeoJSON file: all its polygons together, and their name if they have one.
 * A region's manifest gives that region's.
 */
export function readBoundaryFile(file) {
  const json = readJson(file);
  if (json?.kind === KIND) return { name: json.name, polygon: json.polygon };
  const polygons = polygonsIn(geometriesIn(json));
  if (polygons.length === 0) {
    throw boundaryError(file, `holds no Polygon or MultiPolygon. ${SAVE_AS}`);
  }
  const features = listOf(json.features ?? json);
  const name = features.length === 1 ? features[0]?.properties?.name : undefined;
  return {
    name: (typeof name === 'string' && plainText(name)) || undefined,
    polygon: polygonGeometry(polygons.map((rings) => rings.map((ring) => cleanRing(file, ring)))),
  };
}
