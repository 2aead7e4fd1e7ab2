import assert from 'node:assert/strict';
import { readdir } from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { scratchFolder } from '../../../region/testing/scratch.js';
import { tileAt } from '../../../region/tiles/mercator.js';
import { createTestClock, serverFor } from '../../testing/index.js';
import { drawAhead, QUIET_START_MS } from './draw-ahead.js';
import { createDrawQueue, MOST_WAITING } from './draw-queue.js';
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

test('a tile has its names in the language asked for, and in Uzbek by default', async (t) => {
  const server = await serverFor(t);
  const { x, y } = tileAt(server.region.centre, 15);
  const [plain, uz, ru] = await Promise.all(
    ['', '?lang=uz', '?lang=ru'].map((query) =>
      server.guest.get(`/tiles/15/${x}/${y}.png${query}`),
    ),
  );
  assert.ok(plain.equals(uz));
  assert.ok(!plain.equals(ru));
});

test('tiles that still wait when the server closes are refused, and are no fault', async (t) => {
  const server = await serverFor(t);
  const { x, y } = tileAt(server.region.centre, 18);
  const asked = Array.from({ length: 20 }, (_, i) =>
    server.app.inject(`/tiles/18/${x}/${y + i}.png`),
  );
  await Promise.race(asked);
  await server.app.close();
  const statuses = (await Promise.all(asked)).map(({ statusCode }) => statusCode);
  assert.deepEqual(
    statuses.filter((status) => status !== 200 && status !== 503),
    [],
  );
});

test('tiles are drawn ahead only in idle seconds, and not after a full disk', async () => {
  const clock = createTestClock();
  const drawn = [];
  let idle = true;
  const stop = drawAhead({
    clock,
    tiles: Array.from({ length: 100 }, (_, i) => i),
    isIdle: () => idle,
    draw: async (tile) => drawn.push(tile) < 50,
    report: assert.ifError,
  });
  await clock.advance(QUIET_START_MS - 1000);
  idle = false;
  await clock.advance(5000);
  assert.equal(drawn.length, 0);
  idle = true;
  await clock.advance(1000);
  assert.deepEqual([drawn.length, drawn[0]], [20, 0]);
  for (let second = 0; second < 5; second++) await clock.advance(1000);
  assert.equal(drawn.length, 50);
  await stop();
});

test('the tile cache stays within its size, counting what an earlier run left', async () => {
  const tile = Buffer.alloc(5000);
  const dir = path.dirname(scratch.save('old', tile));
  const cache = createTileCache(dir, 12_000, assert.ifError);
  for (const name of ['a', 'b', 'a', 'c'])
    if (!(await cache.read(name))) await cache.write(name, tile);
  assert.deepEqual((await readdir(dir)).sort(), ['a', 'c']);
});

/** A greedy client keeps `inFlight` tiles asked for. Gives how many were drawn until another had 12. */
async function drawnBesideGreed(inFlight, otherKeys) {
  const inTurn = createDrawQueue();
  let drawn = 0;
  let isOver = false;
  const draw = () => nextTurn().then(() => drawn++);
  const greed = Array.from({ length: inFlight }, async () => {
    while (!isOver) await inTurn(['carrier', 'Chrome'], draw).then(nextTurn, nextTurn);
  });
  await Promise.all(Array.from({ length: 12 }, () => inTurn(otherKeys, draw))).finally(
    () => (isOver = true),
  );
  const drawnMeanwhile = drawn;
  await Promise.all(greed);
  return drawnMeanwhile;
}

test('a client with hundreds of tiles in flight leaves another its share', async () => {
  for (const [inFlight, otherKeys] of [
    [MOST_WAITING + 50, ['home', 'Chrome']],
    [MOST_WAITING + 50, ['carrier', 'Android']],
    [300, ['carrier', 'Chrome']],
  ]) {
    const drawn = await drawnBesideGreed(inFlight, otherKeys);
    assert.ok(drawn <= 36, `${otherKeys} waited for ${drawn} tiles`);
  }
});

test('the tile queue refuses only what does not fit', async () => {
  const inTurn = createDrawQueue();
  const asked = Array.from({ length: MOST_WAITING + 13 }, () =>
    inTurn(['home', 'Chrome'], nextTurn),
  );
  const outcomes = await Promise.allSettled(asked);
  assert.equal(outcomes.filter(({ reason }) => reason?.status === 503).length, 10);
});
