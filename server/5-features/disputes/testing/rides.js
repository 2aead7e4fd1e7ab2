import assert from 'node:assert/strict';
import polyline from '@googlemaps/polyline-codec';
import { MINUTE } from '../../../1-platform/clock.js';

export const balanceOf = async (client) => (await client.get('/bonuses')).balance;

export const payOut = (server, { id }, amount) =>
  server.sql(`insert into driver_payouts (driver_id, amount) values ('${id}', ${amount})`);

/** How the car goes for each `evidence`: all the way, half of it before GPS fails, or not at all. */
export async function makeEvidence(server, driver, order, evidence) {
  if (evidence === 'contradicted') return;
  const pairs = polyline.decode(order.route);
  const seen = evidence === 'driven' ? pairs : pairs.slice(0, pairs.length / 2 + 1);
  for (const [lat, lng] of [seen[0], seen[seen.length >> 1], seen.at(-1)]) {
    server.clock.jump((order.durationMin * MINUTE) / 3);
    await driver.moveTo({ lat, lng });
  }
}

/** A completed ride with the given `evidence`, paid in bonuses unless `payment` says otherwise. */
export async function bonusRide(server, passenger, driver, { evidence = 'driven', ...trip } = {}) {
  server.clock.jump(5 * MINUTE);
  await driver.moveTo(trip.pickup ?? server.placeAt(0, 0));
  const order = await server.ride(passenger, driver, {
    payment: 'bonuses',
    ...trip,
    until: 'in_progress',
  });
  await makeEvidence(server, driver, order, evidence);
  assert.equal((await driver.post(`/orders/${order.id}/finish`)).evidence, evidence);
  return passenger.get(`/orders/${order.id}`);
}
