import assert from 'node:assert/strict';
import { test } from 'node:test';
import { townFor } from '../testing/index.js';
import { HOUR, MINUTE, SECOND } from './clock.js';

test('after the clock is set back, fixes, offers and searches keep their times', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const other = await server.addDriver({ at: server.placeAt(2500, 0) });
  const sendFix = (car) => car.emit('driver:location', car.at);
  const { id } = await server.ride(passenger, driver, { until: 'searching' });
  await driver.next('order:offer');
  while ((await sendFix(driver)).ok);

  server.clock.step(-HOUR);
  await server.clock.advance(10 * SECOND);
  for (const car of [driver, other]) assert.equal((await sendFix(car)).ok, true);
  await server.clock.advance(15 * SECOND);
  await server.tick();
  assert.equal((await other.next('order:offer')).order.id, id);
  await server.clock.advance(5 * MINUTE);
  assert.equal((await passenger.get(`/orders/${id}`)).status, 'no_drivers');
});

test('a clock that is set forward gives no new allowance', async (t) => {
  const { server, driver } = await townFor(t);
  const sendFix = () => driver.emit('driver:location', driver.at);
  while ((await sendFix()).ok);
  server.clock.step(MINUTE);
  assert.equal((await sendFix()).code, 'rate_limited');
});
