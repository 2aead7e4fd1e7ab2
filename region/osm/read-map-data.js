import { emptyBounds, extendBounds, inBounds } from '../bounds.js';
import { NodeTable } from './node-table.js';
import { assembleRings, outlineWayIds, readOutlines } from './rings.js';

export const isStreetRelation = ({ type }) => type === 'associatedStreet' || type === 'street';

/**
 * Reads what `wants(type, tags)` asks for within `bounds` (null for the whole file). Each pass keeps
 * only what touches the bounds, so memory follows the area and not the file.
 *
 * Gives `extent`, the bounds of the whole file, and `mapData`:
 * - points: `{id, lat, lng, tags}`, from nodes;
 * - lines: `{id, tags, nodeIds, coords}`, from ways, with coords as flat lat, lng pairs;
 * - areas: `{id, tags, rings}`, from multipolygons, with rings as even-odd flat coords;
 * - boundaries: administrative ones whose outline is whole, in the same form as areas;
 * - streets: `{tags, members}`, from the relations that tie houses to their street;
 * - restrictions: `{tags, members}`, with members as `{type, ref, role}`.
 */
export async function readMapData(pbf, bounds, wants) {
  const extent = emptyBounds();
  const nodes = new NodeTable();
  const points = [];
  await pbf.scan('node', 'Reading points', (node) => {
    const { id, lat, lon: lng, tags } = node;
    extendBounds(extent, lat, lng);
    if (bounds && !inBounds(bounds, lat, lng)) return;
    nodes.add(node);
    if (tags && wants('node', tags)) points.push({ id, lat, lng, tags });
  });

  const nearWayIds = new Set();
  const ways = [];
  await pbf.scan('way', 'Reading ways', (way) => {
    if (!way.refs.some((id) => nodes.has(id))) return;
    nearWayIds.add(way.id);
    if (way.tags && wants('way', way.tags)) ways.push(way);
  });

  const multipolygons = [];
  const boundaries = [];
  const streets = [];
  const restrictions = [];
  const isNear = ({ type, ref }) => (type === 'node' ? nodes.has(ref) : nearWayIds.has(ref));
  await pbf.scan('relation', 'Reading relations', (relation) => {
    const { tags, members } = relation;
    if (tags?.type?.startsWith('restriction')) {
      const near = members.some(({ type, ref }) => type === 'way' && nearWayIds.has(ref));
      if (near) restrictions.push({ tags, members });
    } else if (!tags || !wants('relation', tags)) {
      return;
    } else if (isStreetRelation(tags)) {
      if (members.some(isNear)) streets.push({ tags, members });
    } else if (outlineWayIds(relation).some((id) => nearWayIds.has(id))) {
      if (tags.boundary === 'administrative') boundaries.push(relation);
      else if (tags.type === 'multipolygon') multipolygons.push(relation);
    }
  });

  const outlines = await readOutlines(pbf, 'Reading outlines', [...multipolygons, ...boundaries]);
  if (bounds) {
    const crossing = [...ways.map(({ refs }) => refs), ...outlines.values()];
    await nodes.complete(pbf, 'Completing ways at the edge', crossing);
  }

  const lines = ways.flatMap(({ id, tags, refs }) =>
    nodes.stretches(refs).map(({ nodeIds, coords }) => ({ id, tags, nodeIds, coords })),
  );
  const shapesOf = (relations, accepts) =>
    relations.flatMap((relation) => {
      const { rings, whole } = assembleRings(relation, outlines, nodes);
      return accepts({ rings, whole }) ? [{ id: relation.id, tags: relation.tags, rings }] : [];
    });
  return {
    extent,
    mapData: {
      points,
      lines,
      areas: shapesOf(multipolygons, ({ rings }) => rings.length > 0),
      boundaries: shapesOf(boundaries, ({ whole }) => whole),
      streets,
      restrictions,
    },
  };
}
