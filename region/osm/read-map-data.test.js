import assert from 'node:assert/strict';
import { test } from 'node:test';
import { padBounds } from '../bounds.js';
import { drawMap, idOf, member, turn } from '../testing/drawn-map.js';
import { scratchFolder } from '../testing/scratch.js';
import { writePbf } from '../testing/write-pbf.js';
import { withPbfFile } from './pbf-file.js';
import { readMapData } from './read-map-data.js';

const { fresh, save } = scratchFolder();
const lake = {
  id: 7,
  tags: { type: 'multipolygon', natural: 'water' },
  members: [member('outer', 'abc'), member('outer', 'adec'), member('inner', 'xy')],
};
const { at, mapData: drawn } = drawMap(
  `
  a b c      f g
  d   e      h`,
  { abc: {}, adec: { highway: 'footway' }, fg: {}, fh: {} },
  {
    nodes: { a: { name: 'Чорсу' }, b: { note: 'unwanted' }, g: { name: 'Far' } },
    restrictions: [lake, turn('no_left_turn', 'fg', 'f', 'fh')],
  },
);
const wants = (type, tags) => Boolean(tags.name || tags.natural || tags.highway === 'residential');
const readFile = (file, bounds = null) =>
  withPbfFile(
    file,
    () => {},
    async (pbf) => (await readMapData(pbf, bounds, wants)).mapData,
  );
const read = (bytes, bounds) => readFile(save('map.osm.pbf', bytes), bounds);
const ids = (items) => items.map(({ id }) => id);

test('reads the points, lines, areas and restrictions that are wanted', async () => {
  const { points, lines, areas, restrictions } = await read(writePbf(drawn));
  assert.deepEqual(
    points.map(({ tags }) => tags.name),
    ['Чорсу', 'Far'],
  );
  assert.deepEqual(ids(lines), ['abc', 'fg', 'fh'].map(idOf));
  assert.deepEqual(lines[0].nodeIds, [...'abc'].map(idOf));
  assert.ok(
    lines[0].coords.every((degrees, i) => Math.abs(degrees - drawn.lines[0].coords[i]) < 1e-7),
  );
  assert.deepEqual(
    areas.map(({ id, rings }) => [id, rings.length, rings[0].length]),
    [[7, 1, 12]],
  );
  assert.deepEqual(restrictions, [drawn.restrictions[1]]);
});

test('keeps what touches the bounds whole, and nothing else', async () => {
  const { lat, lng } = at.a;
  const bounds = padBounds({ south: lat, north: lat, west: lng, east: lng }, 50);
  const all = await read(writePbf(drawn));
  assert.deepEqual(await read(writePbf(drawn), bounds), {
    points: all.points.slice(0, 1),
    lines: all.lines.slice(0, 1),
    areas: all.areas,
    boundaries: [],
    streets: [],
    restrictions: [],
  });
});

test('block order and compression make no difference', async () => {
  const unusual = writePbf(drawn, { compressed: false, backwards: true });
  assert.deepEqual(await read(unusual), await read(writePbf(drawn)));
});

test('a way whose nodes are partly missing is split, not bridged', async () => {
  const { mapData } = drawMap('abcde', { abcde: {} });
  mapData.points.splice(2, 1);
  const { lines } = await read(writePbf(mapData));
  assert.deepEqual(
    lines.map(({ nodeIds }) => nodeIds),
    ['ab', 'de'].map((way) => [...way].map(idOf)),
  );
});

const WRONG_FILES = [
  ['', /it is empty/],
  ['<?xml version="1.0"?><osm>', /it is XML.*osmium cat/],
  ['<!DOCTYPE html><title>404</title>', /web page/],
  ['BZh91AY&SY', /archive/],
  ['{"type":"Polygon"}', /--boundary/],
  ['hello', /not an OpenStreetMap/],
  [writePbf(drawn, { features: ['HistoricalInformation'] }), /needs "HistoricalInformation"/],
  [writePbf(drawn).subarray(0, -5), /cut off/],
];
for (const [content, message] of WRONG_FILES) {
  test(`refuses a wrong file: ${message.source}`, () =>
    assert.rejects(read(content), { name: 'RegionError', message }));
}

test('refuses a missing file and a folder', async () => {
  await assert.rejects(readFile(fresh('map.osm.pbf')), /it does not exist/);
  await assert.rejects(readFile(fresh('')), /it is a folder/);
});

/** What comes of damaging each byte in turn: the data, or the name of the error. */
async function* outcomesOfDamage(bytes) {
  for (let position = 0; position < bytes.length; position++) {
    const damaged = Buffer.from(bytes);
    damaged[position] ^= 1 << (position % 8);
    yield await read(damaged).catch((error) => error.name);
  }
}

test('a damaged byte is refused, or changes nothing', async () => {
  const whole = await read(writePbf(drawn));
  for await (const outcome of outcomesOfDamage(writePbf(drawn))) {
    if (outcome !== 'RegionError') assert.deepEqual(outcome, whole);
  }
});

test('a damaged byte in a file without checksums neither hangs nor crashes', async () => {
  for await (const outcome of outcomesOfDamage(writePbf(drawn, { compressed: false }))) {
    assert.ok(outcome === 'RegionError' || outcome.lines, outcome);
  }
});
