import assert from 'node:assert/strict';
import { readdir } from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import { scratchFolder } from '../../../region/testing/scratch.js';
import { tileAt } from '../../../region/tiles/mercator.js';
import { serverFor } from '../../testing/index.js';
import { createTileCache } from './tile-cache.js';

const scratch = scratchFolder();

test('tiles are drawn once, and all those off the map share a file', async (t) => {
  const server = await serverFor(t);
  const { x, y } = tileAt(server.region.centre, 16);
  const urls = [`16/${x}/${y}`, `16/${x}/${y}`, '16/1/1', '17/2/2'].map((at) => `/tiles/${at}.png`);
  const tiles = await Promise.all(urls.map((url) => server.guest.get(url)));
  assert.equal(tiles[0].toString('latin1', 1, 4), 'PNG');
  assert.ok(tiles[0].length > tiles[2].length);
  assert.equal((await readdir(path.join(server.settings.dataDir, 'tiles'))).length, 2);
  assert.equal(await server.guest.outcome('GET', '/tiles/19/1/1.png'), 'not_found');
});

test('the tile cache stays within its size, counting what an earlier run left', async () => {
  const tile = Buffer.alloc(5000);
  const dir = path.dirname(scratch.save('old', tile));
  const cache = createTileCache(dir, 12_000, assert.ifError);
  for (const name of ['a', 'b', 'a', 'c'])
    if (!(await cache.read(name))) await cache.write(name, tile);
  assert.deepEqual((await readdir(dir)).sort(), ['a', 'c']);
});
