import assert from 'node:assert/strict';
import { test } from 'node:test';
import { townFor } from '../../testing/index.js';

test('quotes are shed only behind half a second of others, and a ride goes before them', async (t) => {
  const { server, passenger, driver } = await townFor(t, { env: { RATE_LIMIT_FACTOR: 100 } });
  const { id } = await server.ride(passenger, driver, { until: 'assigned' });
  const { roads } = server.app.parts;
  const { planNewTrip } = roads;
  let quoteMs;
  t.mock.method(
    roads,
    'planNewTrip',
    (places) => (server.clock.jump(quoteMs), planNewTrip(places)),
  );

  function askTogether(count, costMs) {
    quoteMs = costMs;
    const ask = () => passenger.call('POST', '/quotes', server.orderRequest());
    return Promise.all(Array.from({ length: count }, ask));
  }
  const refusalsIn = (answers) => answers.filter(({ status }) => status !== 200);

  assert.deepEqual(refusalsIn(await askTogether(50, 100)), [], 'few callers on a slow machine');
  assert.deepEqual(refusalsIn(await askTogether(200, 2)), [], 'a long queue that moves');

  const began = server.clock.steady();
  const flood = askTogether(400, 10);
  await driver.post(`/orders/${id}/arrive`);
  assert.ok(server.clock.steady() - began < 500, 'the driver waited for few quotes');
  const refusals = refusalsIn(await flood);
  assert.ok(refusals.length >= 200 && refusals.length <= 300, `${refusals.length} were refused`);
  for (const { status, headers, body } of refusals) {
    assert.deepEqual([status, headers['retry-after'], body.code], [503, '2', 'unavailable']);
  }
  assert.deepEqual(refusalsIn(await askTogether(200, 2)), [], 'and then it is over');
});
