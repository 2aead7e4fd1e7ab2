import assert from 'node:assert/strict';
import { test } from 'node:test';
import { drawMap, idOf, member, pointAt } from '../testing/drawn-map.js';
import { writePbf } from '../testing/write-pbf.js';
import { cutExtract, withPbfBytes } from './cut-extract.js';

const open = (bytes, work) => withPbfBytes(bytes, () => {}, work);

test('a cut keeps all that touches its bounds, whole and with every tag, and nothing else', async () => {
  const tags = { name: 'Koʻcha', unheard_of: '', 'name:ru': 'Улица' };
  const { mapData } = drawMap(
    'a b     c  x\nd       e  y',
    { abc: tags, de: {}, ced: {}, cy: {}, xy: {} },
    {
      nodes: { a: tags },
      restrictions: [
        { id: 1, tags: { type: 'boundary' }, members: ['abc', 'cy'].map((way) => member('', way)) },
        { id: 2, tags: { type: 'route' }, members: [member('stop', 'd'), member('', 'xy')] },
        { id: 3, tags: { type: 'multipolygon' }, members: [member('outer', 'xy')] },
      ],
    },
  );
  const [northWest, southEast] = [pointAt(-50, -50), pointAt(300, 150)];
  const bounds = {
    north: northWest.lat,
    west: northWest.lng,
    south: southEast.lat,
    east: southEast.lng,
  };
  const { bytes } = await open(writePbf(mapData), (pbf) => cutExtract(pbf, bounds));

  const found = { node: [], way: [], relation: [] };
  await open(bytes, async (pbf) => {
    for (const type of Object.keys(found)) await pbf.scan(type, '', (one) => found[type].push(one));
  });
  const idsOf = (type) => found[type].map(({ id }) => id);
  assert.deepEqual(idsOf('node'), [...'abdcey'].map(idOf));
  assert.deepEqual(idsOf('way'), ['abc', 'de', 'ced', 'cy'].map(idOf));
  assert.deepEqual(idsOf('relation'), [1, 2]);
  assert.deepEqual([found.node[0].tags, found.way[0].tags], [tags, mapData.lines[0].tags]);
});
