import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR, MINUTE } from '../../1-platform/clock.js';
import { townFor } from '../../testing/index.js';

test("driven trips teach their hour's pace, and a placed order keeps its own", async (t) => {
  const { server, passenger, driver } = await townFor(t, { env: { DURATION_FACTOR: '1.2' } });
  const trip = server.orderRequest();
  const minutesNow = async () => (await passenger.post('/quotes', trip)).durationMin;
  const atFirst = await minutesNow();
  server.clock.jump(HOUR - (server.clock.now() % HOUR));

  async function ridesEachDay(days, isSeenAtTheEnd) {
    for (let day = 0; day < days; day++) {
      await driver.moveTo(trip.pickup);
      const { id } = await server.ride(passenger, driver, { until: 'in_progress' });
      server.clock.jump(1.8 * atFirst * MINUTE);
      if (isSeenAtTheEnd) await driver.moveTo(trip.destination);
      await driver.post(`/orders/${id}/finish`);
      await server.clock.advance(DAY - 1.8 * atFirst * MINUTE);
    }
  }

  await ridesEachDay(8, false);
  assert.equal(await minutesNow(), atFirst, 'trips that nobody saw driven teach nothing');
  await ridesEachDay(1, true);
  assert.ok((await minutesNow()) <= atFirst + 1, 'one trip changes little');
  await ridesEachDay(25, true);
  const learned = await minutesNow();
  assert.ok(Math.abs(learned - 1.8 * atFirst) <= 1, `${atFirst} became ${learned}`);

  await driver.moveTo(trip.pickup);
  const { id } = await server.ride(passenger, driver, { until: 'assigned' });
  await server.clock.advance(6 * HOUR);
  assert.ok((await minutesNow()) <= atFirst + 1, 'other hours keep their pace');
  const edited = await passenger.patch(`/orders/${id}`, {
    destination: server.placeAt(2010, 1500),
  });
  assert.equal(edited.durationMin, learned);
});
