import { blockBytes, headerBytes } from '../source/pbf-writer.js';

/** The .osm.pbf bytes of a drawn map. Its `restrictions` may hold relations of any type. */
export function writePbf({ points, lines, restrictions }, options = {}) {
  const blocks = Object.entries({
    node: points.map((point) => ({ ...point, lon: point.lng })),
    way: lines.map((line) => ({ ...line, refs: line.nodeIds })),
    relation: restrictions,
  }).map(([type, elements]) => {
    const numbered = elements.map((element, index) => ({ id: index + 1, ...element }));
    return blockBytes(type, numbered, options);
  });
  return Buffer.concat([headerBytes(options), ...(options.backwards ? blocks.reverse() : blocks)]);
}
