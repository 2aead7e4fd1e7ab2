import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE } from '../../1-platform/clock.js';
import { townFor } from '../../testing/index.js';

const order = (server, passenger, changes) =>
  passenger.call('POST', '/orders', server.orderRequest(changes), { 'accept-language': 'en' });

/** Orders and cancels until refused, at most `times`. Gives the count and the refusal. */
async function ringUntilRefused({ server, passenger, driver }, times, changes) {
  for (let rings = 0; rings < times; rings++) {
    await driver.moveTo();
    const { status, body } = await order(server, passenger, changes);
    if (status !== 201) return { rings, ...body };
    await passenger.post(`/orders/${body.id}/cancel`);
  }
  return { rings: times };
}

test('eight cancels that reached a driver bring a pause, which doubles and is later forgotten', async (t) => {
  const town = await townFor(t);
  const { server } = town;
  await server.sql(`update drivers set tariffs = 'standard'`);
  assert.deepEqual(await ringUntilRefused(town, 9, { tariff: 'lady' }), { rings: 9 });
  assert.deepEqual(await ringUntilRefused(town, 20), {
    rings: 8,
    code: 'rate_limited',
    message: 'You have cancelled too many orders. You can order again in 2 min',
    retryAfter: 120,
  });
  for (const minutes of [2, 4, 8, 16, 32]) {
    server.clock.jump(minutes * MINUTE);
    const { rings, retryAfter } = await ringUntilRefused(town, 20);
    assert.deepEqual([rings, retryAfter], [1, 2 * minutes * 60]);
  }
  server.clock.jump((64 + 30) * MINUTE);
  assert.deepEqual(await ringUntilRefused(town, 3), { rings: 3 });
});

test('RATE_LIMIT_FACTOR multiplies that count, and an exempt passenger has none', async (t) => {
  const town = await townFor(t, { env: { RATE_LIMIT_FACTOR: 0.25 } });
  assert.equal((await ringUntilRefused(town, 20)).rings, 2);
  const passenger = await town.server.signIn();
  town.server.app.parts.blocking.exemptFromPauses(passenger.id);
  assert.deepEqual(await ringUntilRefused({ ...town, passenger }, 4), { rings: 4 });
});

test('a block ends a search, stops orders and driving, and outlasts the account', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const setBlocked = ({ phone }, blocked) =>
    server.sql(`UPDATE users SET blocked = ${blocked} WHERE phone = '${phone}'`);
  await order(server, passenger);
  await setBlocked(passenger, true);
  await driver.next('offer:withdrawn');
  const { status, body } = await order(server, passenger);
  assert.deepEqual([status, body.code], [403, 'blocked']);

  await passenger.delete('/me');
  const again = await server.signIn({ phone: passenger.phone });
  assert.equal((await order(server, again)).body.code, 'blocked');
  await setBlocked(again, false);
  await again.delete('/me');
  assert.equal((await order(server, await server.signIn({ phone: again.phone }))).status, 201);

  await setBlocked(driver, true);
  await driver.next('driver:status', ({ offlineReason }) => offlineReason === 'blocked');
  const goOnline = () => driver.outcome('PUT', '/driver/online', { online: true });
  assert.equal(await goOnline(), 'blocked');
  await setBlocked(driver, false);
  assert.equal(await goOnline(), 'ok');
});
