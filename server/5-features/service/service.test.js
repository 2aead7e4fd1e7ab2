import assert from 'node:assert/strict';
import { mkdir, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import { gzipSync } from 'node:zlib';
import { scratchFolder } from '../../../region/testing/scratch.js';
import { serverFor, townFor } from '../../testing/index.js';

const scratch = scratchFolder();

test('search is nearest first, and reverse knows the edge of the service area', async (t) => {
  const server = await serverFor(t);
  const user = await server.signIn();
  const { centre, sample } = await server.guest.get('/region');
  assert.equal(sample, true);
  const address = await user.get(`/places/reverse?lat=${centre.lat}&lng=${centre.lng}`);
  assert.deepEqual([address.lat, address.label.length > 3], [centre.lat, true]);
  assert.equal(await user.outcome('GET', '/places/reverse?lat=0&lng=0'), 'outside_service_area');

  const { items } = await user.get('/places/search?q=maktab');
  const distances = items.map(({ distanceM }) => distanceM);
  assert.ok(distances.length > 1);
  assert.deepEqual(
    distances,
    distances.toSorted((a, b) => a - b),
  );
  assert.deepEqual(await user.get('/places/search?q=ma%00'), { items: [], next: null });
});

test('the web app is served compressed, under a content policy, and nothing beside it', async (t) => {
  const dir = scratch.fresh();
  const webDir = path.join(dir, 'dist');
  await mkdir(path.join(webDir, '_expo'), { recursive: true });
  await writeFile(path.join(dir, 'private.txt'), 'private');
  await writeFile(path.join(webDir, 'index.html'), '<p>Taxi');
  await writeFile(path.join(webDir, '_expo/app.js'), 'run()');
  await writeFile(path.join(webDir, '_expo/app.js.gz'), gzipSync('run()'));
  const { guest } = await serverFor(t, { settings: { webDir } });

  const page = await guest.call('GET', '/');
  assert.equal(String(page.body), '<p>Taxi');
  assert.match(page.headers['content-security-policy'], /script-src 'self'/);
  assert.doesNotMatch(page.headers['content-security-policy'], /upgrade/);
  const { headers } = await guest.call('GET', '/_expo/app.js', '', { 'accept-encoding': 'gzip' });
  assert.equal(headers['content-encoding'], 'gzip');
  assert.match(headers['cache-control'], /immutable/);
  for (const url of ['/..%2fprivate.txt', '/missing', '/_expo', '/%00', '/%zz']) {
    assert.match(await guest.outcome('GET', url), /not_found|invalid_input/, url);
  }
});

test('even the most talkative log holds no token, code, phone, coordinate or URL', async (t) => {
  let log = '';
  const logStream = { write: (line) => (log += line) };
  const { server, passenger, driver } = await townFor(t, {
    env: { LOG_LEVEL: 'trace' },
    logStream,
  });
  const { pickup } = await server.ride(passenger, driver);
  await passenger.get(`/places/search?q=Navoiy&lat=${pickup.lat}&lng=${pickup.lng}`);
  for (const url of ['/tiles/19/777/888.png', '/missing?q=Navoiy', '/%zz?q=Navoiy']) {
    await passenger.call('GET', url);
  }
  t.mock.method(server.app.parts.roads, 'route', () => {
    throw new Error(`${passenger.phone} at ${pickup.lat}`);
  });
  assert.equal(await passenger.outcome('POST', '/quotes', server.orderRequest()), 'internal_error');

  assert.match(log, /"route":"\/places\/search"[^]*unexpected error/);
  const code = `"${server.sms.lastCodeFor(passenger.phone)}"`;
  const secrets = [passenger.token, passenger.phone, code, pickup.lat, 'Navoiy', '777/888'];
  for (const secret of secrets) assert.ok(!log.includes(secret), `the log holds ${secret}`);
});

test("the app's failures reach the log, without personal numbers and only so many", async (t) => {
  const lines = [];
  const logStream = { write: (line) => lines.push(JSON.parse(line)) };
  const server = await serverFor(t, { env: { LOG_LEVEL: 'warn' }, logStream });
  const stack = ['onPress (index.js:1:234567)', 'to +998 90 123 45 67 at 41.31115\nforged'];
  const report = { kind: 'crash', platform: 'web', version: '1.0.0', name: 'TypeError', stack };
  const send = () => server.guest.outcome('POST', '/app-reports', { ...report, message: 'Oyim' });
  for (let i = 0; i < 60; i++) assert.equal(await send(), 'ok');
  assert.equal(await send(), 'rate_limited');
  assert.equal(lines.length, 60);
  assert.deepEqual(lines[0].app, { ...report, stack: [stack[0], 'to # at #\nforged'] });
});
