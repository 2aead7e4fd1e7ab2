// A region keeps the map that it was built from, cut down to its own surroundings. The cut has every
// tag, also those that nothing reads today, so that a later format can be built from it.
import fs from 'node:fs';
import os from 'node:os';
import path from 'node:path';
import { emptyBounds, extendBounds, inBounds, padBounds } from '../bounds.js';
import { makeServiceArea } from '../area/service-area.js';
import { NodeTable } from '../osm/node-table.js';
import { withPbfFile } from '../osm/pbf-file.js';
import { outlineWayIds } from '../osm/rings.js';
import { withFileErrors } from '../region-error.js';
import { blockBytes, headerBytes } from './pbf-writer.js';

/** The best route between two places inside the area may leave it, by a bypass for one. */
const MARGIN_M = 3000;
/** The usual counts, but fewer relations: one of them may have thousands of members. */
const BLOCK_SIZES = { node: 8000, way: 8000, relation: 500 };
const AREA_RELATIONS = ['multipolygon', 'boundary'];
const STEP = 'Cutting the area out of the map';

/** How much of the map a region with this service area holds. */
export const mapBoundsOf = (polygon) => padBounds(makeServiceArea(polygon).bounds, MARGIN_M);

/**
 * The `bytes` of an .osm.pbf with all that touches `bounds`, and the `extent` of the whole file. Ways
 * and outlines that cross the edge are whole.
 */
export async function cutExtract(pbf, bounds) {
  const blocks = [headerBytes()];
  async function copy(type, isKept) {
    const batch = [];
    const flush = () => batch.length > 0 && blocks.push(blockBytes(type, batch.splice(0)));
    await pbf.scan(type, STEP, (element) => {
      if (isKept(element) && batch.push(element) === BLOCK_SIZES[type]) flush();
    });
    flush();
  }

  const extent = emptyBounds();
  const nodes = new NodeTable();
  await copy('node', (node) => {
    extendBounds(extent, node.lat, node.lon);
    const isInside = inBounds(bounds, node.lat, node.lon);
    if (isInside) nodes.add(node);
    return isInside;
  });

  const kept = { node: nodes, way: new Set(), relation: new Set() };
  const outerNodes = new Set();
  function keepWay({ id, refs }) {
    kept.way.add(id);
    for (const ref of refs) if (!nodes.has(ref)) outerNodes.add(ref);
    return true;
  }
  await copy('way', (way) => way.refs.some((id) => nodes.has(id)) && keepWay(way));

  const outerWays = new Set();
  await copy('relation', (relation) => {
    if (!relation.members.some(({ type, ref }) => kept[type].has(ref))) return false;
    kept.relation.add(relation.id);
    if (AREA_RELATIONS.includes(relation.tags?.type)) {
      for (const id of outlineWayIds(relation)) if (!kept.way.has(id)) outerWays.add(id);
    }
    return true;
  });

  if (outerWays.size > 0) await copy('way', (way) => outerWays.has(way.id) && keepWay(way));
  if (outerNodes.size > 0) await copy('node', ({ id }) => outerNodes.has(id));
  return { bytes: Buffer.concat(blocks), extent };
}

/** As `withPbfFile`, for a map that is in memory. */
export async function withPbfBytes(bytes, onProgress, work) {
  const writing = (step) => withFileErrors(`write to ${os.tmpdir()}`, step);
  const dir = writing(() => fs.mkdtempSync(path.join(os.tmpdir(), 'regional-taxi-')));
  const file = path.join(dir, 'area.osm.pbf');
  try {
    writing(() => fs.writeFileSync(file, bytes));
    return await withPbfFile(file, onProgress, work);
  } finally {
    fs.rmSync(dir, { recursive: true, force: true });
  }
}
