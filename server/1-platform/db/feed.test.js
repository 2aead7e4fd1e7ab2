import assert from 'node:assert/strict';
import { test } from 'node:test';
import { serverFor } from '../../testing/index.js';
import { idsOf } from './feed.js';

test('a second listener does not replace the first', async (t) => {
  const server = await serverFor(t);
  const heard = [];
  server.app.parts.feed.on('tariff', (changes) => heard.push(...idsOf(changes)));
  await server.sql(`update tariffs set base = 1 where code = 'standard'`);
  assert.deepEqual(heard, ['standard']);
  assert.equal((await server.guest.get('/tariffs')).items[0].base, 1);
});

test('an unreadable row is skipped alone, and the rest of its batch arrives', async (t) => {
  let log = '';
  const server = await serverFor(t, { logStream: { write: (line) => (log += line) } });
  const passengers = [];
  for (let i = 0; i < 5; i++) {
    const passenger = await server.signIn();
    passengers.push({ passenger, ...(await passenger.post('/orders', server.orderRequest())) });
  }
  const [broken] = passengers.splice(2, 1);
  await server.sql(`update orders set revision = revision + 1, version = 7,
    wishes = case when id = '${broken.id}' then '{oops' else wishes end`);
  for (const { passenger } of passengers) {
    await passenger.next('order:status', ({ version }) => version === 7);
  }
  assert.equal(log.match(/unexpected error/g).length, 1);
});
