import assert from 'node:assert/strict';
import { DAY, MINUTE, msSince } from '../../../1-platform/clock.js';

const FARM_SIGNS = ['own_invitee', 'same_circle', 'short'];

export const sumOf = (items, amountOf) => items.reduce((sum, item) => sum + amountOf(item), 0);

/** The answers that are right to the question whether this completed ride is held. */
function mayBeHeld({ server, releasedIds }, order, hold) {
  if (order.disputeStatus === 'open') return [true];
  if (order.bonusApplied === 0 || releasedIds.has(order.id)) return [false];
  if (order.evidence === 'contradicted' || FARM_SIGNS.includes(hold?.reason)) return [true];
  if (order.evidence === 'driven') return [false];
  const age = msSince(server.clock, order.endedAt);
  return age < DAY ? [true] : age < 2 * DAY + MINUTE ? [true, false] : [false];
}

/** Each driver's account must follow from their rides, the holds on them and their payouts. */
export async function checkDrivers(world, orders) {
  const listed = await world.server.sql('select order_id, reason from rides_to_decide');
  const holds = new Map(listed.map((hold) => [hold.orderId, hold]));
  for (const order of orders) {
    const hold = holds.get(order.id);
    const right = order.status === 'completed' ? mayBeHeld(world, order, hold) : [false];
    assert.ok(right.includes(Boolean(hold)), `held wrongly: ${JSON.stringify({ order, hold })}`);
  }
  const accounts = await world.server.sql('select * from driver_accounts');
  for (const { id, paid } of world.drivers) {
    const rides = orders.filter((order) => order.driverId === id && order.status === 'completed');
    const earned = sumOf(rides, (ride) => ride.bonusApplied);
    const held = sumOf(rides, (ride) => (holds.has(ride.id) ? ride.bonusApplied : 0));
    const account = accounts.find(({ userId }) => userId === id);
    assert.deepEqual(account, { ...account, earned, held, paid, owed: earned - held - paid });
  }
}
