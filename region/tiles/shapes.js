// A set of shapes, each a style and some paths, that can be searched by box.
import Flatbush from 'flatbush';
import { packLists } from '../places/build/lists.js';
import { boundsOf } from '../places/features.js';
import { worldX, worldY } from './mercator.js';

const toWorld = (coords) =>
  coords.map((_, i) => (i % 2 === 0 ? worldX(coords[i + 1]) : worldY(coords[i - 1])));

function indexOf(shapes) {
  if (shapes.length === 0) return new Uint8Array();
  const index = new Flatbush(shapes.length, 16, Int32Array);
  for (const { paths } of shapes) {
    const { south, west, north, east } = boundsOf(paths.length === 1 ? paths[0] : paths.flat());
    index.add(worldX(west), worldY(north), worldX(east), worldY(south));
  }
  index.finish();
  return new Uint8Array(index.data);
}

/** Packs `{ style, paths }`, with paths as flat lat, lng pairs, into arrays named `name…`. */
export function packShapes(name, shapes) {
  const paths = packLists(
    shapes.flatMap((shape) => shape.paths.map(toWorld)),
    Int32Array,
  );
  const firstPaths = new Uint32Array(shapes.length + 1);
  shapes.forEach((shape, i) => (firstPaths[i + 1] = firstPaths[i] + shape.paths.length));
  return {
    [`${name}Index`]: indexOf(shapes),
    [`${name}Styles`]: Uint8Array.from(shapes, ({ style }) => style),
    [`${name}FirstPaths`]: firstPaths,
    [`${name}PathStarts`]: paths.starts,
    [`${name}Coords`]: paths.items,
  };
}

export function openShapes(name, data) {
  const [bytes, styles, firstPaths, pathStarts, coords] = [
    ...['Index', 'Styles', 'FirstPaths', 'PathStarts', 'Coords'],
  ].map((suffix) => data[name + suffix]);
  const index = bytes.length > 0 ? Flatbush.from(bytes.buffer, bytes.byteOffset) : null;
  return {
    styles,
    /** `wantedStyles` has true or false for each style. */
    within(box, wantedStyles) {
      const found = [];
      for (const shape of index?.search(...box) ?? []) {
        if (wantedStyles[styles[shape]]) found.push(shape);
      }
      return found;
    },
    /** Flat x, y pairs in world units. */
    pathsOf(shape) {
      const paths = [];
      for (let path = firstPaths[shape]; path < firstPaths[shape + 1]; path++) {
        paths.push(coords.subarray(pathStarts[path], pathStarts[path + 1]));
      }
      return paths;
    },
  };
}
