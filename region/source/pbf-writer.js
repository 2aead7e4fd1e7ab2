// Encodes .osm.pbf files. Field numbers are those of the format's two .proto files.
import { deflateSync } from 'node:zlib';
import { PbfWriter } from 'pbf';

const FEATURES = ['OsmSchema-V0.6', 'DenseNodes'];
const MEMBER_TYPES = ['node', 'way', 'relation'];

function message(write) {
  const writer = new PbfWriter();
  write(writer);
  return Buffer.from(writer.finish());
}

function deltas(values) {
  const steps = new Float64Array(values);
  for (let i = steps.length - 1; i > 0; i--) steps[i] -= steps[i - 1];
  return steps;
}

function frame(type, block, compressed) {
  const blob = message((out) =>
    out.writeBytesField(compressed ? 3 : 1, compressed ? deflateSync(block, { level: 2 }) : block),
  );
  const header = message((out) => {
    out.writeStringField(1, type);
    out.writeVarintField(3, blob.length);
  });
  const length = Buffer.alloc(4);
  length.writeUInt32BE(header.length);
  return Buffer.concat([length, header, blob]);
}

function dataBlock(writeElements) {
  // The first string is kept empty: its number ends a node's tags.
  const strings = [''];
  const ids = new Map();
  function stringId(text) {
    if (!ids.has(text)) ids.set(text, strings.push(text) - 1);
    return ids.get(text);
  }
  const group = message((out) => writeElements(out, stringId));
  const table = message((out) => strings.forEach((text) => out.writeStringField(1, text)));
  return message((out) => {
    out.writeBytesField(1, table);
    out.writeBytesField(2, group);
  });
}

const nodeBlock = (points) =>
  dataBlock((out, stringId) =>
    out.writeMessage(2, () => {
      const degrees = (key) => deltas(points.map((point) => Math.round(point[key] * 1e7)));
      out.writePackedSVarint(1, deltas(points.map(({ id }) => id)));
      out.writePackedSVarint(8, degrees('lat'));
      out.writePackedSVarint(9, degrees('lon'));
      const allTags = [];
      for (const { tags } of points) {
        for (const key in tags) allTags.push(stringId(key), stringId(tags[key]));
        allTags.push(0);
      }
      out.writePackedVarint(10, allTags);
    }),
  );

const taggedBlock = (field, elements, writeRest) =>
  dataBlock((out, stringId) => {
    function write(element) {
      out.writeVarintField(1, element.id);
      out.writePackedVarint(2, Object.keys(element.tags ?? {}).map(stringId));
      out.writePackedVarint(3, Object.values(element.tags ?? {}).map(stringId));
      writeRest(out, element, stringId);
    }
    for (const element of elements) out.writeMessage(field, write, element);
  });

const wayBlock = (lines) =>
  taggedBlock(3, lines, (out, { refs }) => out.writePackedSVarint(8, deltas(refs)));

const relationBlock = (relations) =>
  taggedBlock(4, relations, (out, { members }, stringId) => {
    out.writePackedVarint(
      8,
      members.map(({ role }) => stringId(role)),
    );
    out.writePackedSVarint(9, deltas(members.map(({ ref }) => ref)));
    out.writePackedVarint(
      10,
      members.map(({ type }) => MEMBER_TYPES.indexOf(type)),
    );
  });

const BLOCKS = { node: nodeBlock, way: wayBlock, relation: relationBlock };

/** A file is its header, then any number of blocks. */
export function headerBytes({ features = FEATURES, compressed = true } = {}) {
  const header = message((out) => features.forEach((feature) => out.writeStringField(4, feature)));
  return frame('OSMHeader', header, compressed);
}

/** One block of elements of one type, in the shape in which `scan` gives them. */
export const blockBytes = (type, elements, { compressed = true } = {}) =>
  frame('OSMData', BLOCKS[type](elements), compressed);
