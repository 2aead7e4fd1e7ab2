// Finds a service area among the extract's own administrative boundaries.
import { distance } from 'fastest-levenshtein';
import { NodeTable } from '../osm/node-table.js';
import { assembleRings, readOutlines } from '../osm/rings.js';
import { RegionError } from '../region-error.js';
import { insideRings, polygonGeometry } from './service-area.js';

const NAME_KEY = /^(|official_|alt_|short_|int_|old_)name(:|$)/;
const MAX_LISTED = 10;
const STEP = 'Finding the boundary';

const fold = (text) =>
  text
    .toLowerCase()
    .normalize('NFKD')
    .replace(/[^\p{L}\p{N}]|\p{Lm}/gu, '');

const namesOf = ({ tags }) =>
  Object.entries(tags)
    .filter(([key]) => NAME_KEY.test(key))
    .flatMap(([, value]) => value.split(/[;/]/).concat(value))
    .map(fold);

const listed = (boundaries) =>
  boundaries
    .slice(0, MAX_LISTED)
    .map(({ id, tags }) => `\n  ${tags.name} (level ${tags.admin_level ?? '?'}, --area r${id})`)
    .join('');

function notFoundError(file, areaName, boundaries) {
  if (boundaries.length === 0) {
    return new RegionError(
      `${file} holds no administrative boundaries. Draw the town's outline, and give it as --boundary town.geojson.`,
    );
  }
  const wanted = fold(areaName);
  const gapTo = (name) => (name.includes(wanted) ? 0 : distance(name, wanted));
  const nearest = boundaries
    .map((boundary) => ({ ...boundary, gap: Math.min(...namesOf(boundary).map(gapTo)) }))
    .sort((a, b) => a.gap - b.gap);
  return new RegionError(
    `${file} has no boundary called "${areaName}". The closest names are:${listed(nearest)}`,
  );
}

/** Sorts even-odd rings into GeoJSON polygons, by how many others enclose each. */
function nestRings(flatRings) {
  const rings = flatRings.map((coords) =>
    Array.from({ length: coords.length / 2 }, (_, i) => [coords[i * 2 + 1], coords[i * 2]]),
  );
  const tests = rings.map((ring) => insideRings([ring]));
  // Rings may touch, so most of a ring's points decide, and not its first.
  const isWithin = (ring, inside) =>
    ring.filter(([lng, lat]) => inside(lat, lng)).length > ring.length / 2;
  const around = rings.map((ring) =>
    rings.filter((other, i) => other !== ring && isWithin(ring, tests[i])),
  );
  return rings.flatMap((ring, i) => {
    if (around[i].length % 2 === 1) return [];
    const isHole = (_, j) => around[j].length === around[i].length + 1 && around[j].includes(ring);
    return [[ring, ...rings.filter(isHole)]];
  });
}

/** `{name, polygon}` of the boundary with that name in any language, or with that id (`r123`). */
export async function findNamedArea(pbf, areaName) {
  const boundaries = [];
  await pbf.scan('relation', STEP, (relation) => {
    const { boundary, name, type } = relation.tags ?? {};
    if (boundary === 'administrative' && name && type !== 'multilinestring')
      boundaries.push(relation);
  });
  const wanted = fold(areaName);
  const matches = boundaries.filter((one) => [`r${one.id}`, ...namesOf(one)].includes(wanted));
  if (matches.length === 0) throw notFoundError(pbf.file, areaName, boundaries);

  const outlines = await readOutlines(pbf, 'Reading the boundary’s ways', matches);
  const nodes = new NodeTable();
  await nodes.complete(pbf, 'Reading the boundary’s points', outlines.values());
  const whole = matches
    .map((match) => ({ ...match, ...assembleRings(match, outlines, nodes) }))
    .filter((match) => match.whole);
  if (whole.length === 0) {
    throw new RegionError(
      `${pbf.file} holds only part of the boundary "${areaName}". Use a larger extract, or --boundary.`,
    );
  }
  if (whole.length > 1) {
    throw new RegionError(
      `Several boundaries are called "${areaName}". Choose one:${listed(whole)}`,
    );
  }
  return { name: whole[0].tags.name, polygon: polygonGeometry(nestRings(whole[0].rings)) };
}
