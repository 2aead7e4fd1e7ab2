import assert from 'node:assert/strict';
import { test } from 'node:test';
import { startOfDay, startOfWeek } from '../../../rules/town-time.js';
import { DAY, HOUR, MINUTE, SECOND } from '../../1-platform/clock.js';
import { documentedSql } from '../../testing/documented-sql.js';
import { serverFor, townFor } from '../../testing/index.js';
import { stayedAway } from './stayed-away.js';
import { balanceOf, bonusRide, payOut } from './testing/rides.js';

const dispute = (passenger, { id }, reason) => passenger.post(`/orders/${id}/dispute`, { reason });
const tryDispute = (passenger, { id }) => passenger.outcome('POST', `/orders/${id}/dispute`);
const earningsOf = (driver) => driver.get('/driver/earnings');
const join = (invitee, inviter) =>
  invitee.post('/referral/redeem', { code: inviter.user.referralCode });

/** A town in which each `ride` is paid with 5,000 bonuses, and whose books must end in order. */
async function bonusTown(t, options) {
  const town = await townFor(t, options);
  const { server, passenger, driver } = town;
  return {
    ...town,
    async ride(evidence, trip) {
      await server.grantBonuses(passenger, 5000 - (await balanceOf(passenger)) || 1);
      return bonusRide(server, passenger, driver, { evidence, ...trip });
    },
    async money() {
      assert.deepEqual(await server.sql(documentedSql('Reconcile')), []);
      const { held, owed } = await earningsOf(driver);
      return { balance: await balanceOf(passenger), held, owed };
    },
  };
}

test('a dispute refunds a contradicted ride at once, and any other waits for the operator', async (t) => {
  const { server, passenger, driver, ride, money } = await bonusTown(t);
  const driven = await ride('driven');
  assert.deepEqual(await money(), { balance: 0, held: 0, owed: 5000 });
  const open = await dispute(passenger, driven, ' Not me ');
  assert.deepEqual([open.status, open.disputeStatus], ['completed', 'open']);
  assert.deepEqual(await money(), { balance: 0, held: 5000, owed: 0 });
  const [listed] = await server.sql(documentedSql('Rides to decide'));
  assert.deepEqual([listed.orderId, listed.disputeReason], [driven.id, 'Not me']);
  await server.closeOrder(driven.id, 'release');
  assert.equal((await dispute(passenger, driven)).disputeStatus, 'rejected');
  assert.deepEqual(await money(), { balance: 0, held: 0, owed: 5000 });

  const faked = await ride('contradicted');
  assert.deepEqual(await money(), { balance: 0, held: 5000, owed: 5000 });
  const [undone, again] = await Promise.all([dispute(passenger, faked), dispute(passenger, faked)]);
  assert.deepEqual(
    [undone.status, undone.cancelReason, undone.disputeStatus, undone.cashDue, undone.endedAt],
    ['cancelled', 'disputed', 'upheld', 0, faked.endedAt],
  );
  assert.equal(again.version, undone.version);
  assert.deepEqual(await money(), { balance: 5000, held: 0, owed: 5000 });

  const believed = await bonusRide(server, passenger, driver, { evidence: 'contradicted' });
  await server.closeOrder(believed.id, 'release');
  assert.equal((await dispute(passenger, believed, 'SECRET')).disputeStatus, 'open');
  assert.deepEqual(await money(), { balance: 0, held: 5000, owed: 5000 });
  await passenger.delete('/me');
  assert.doesNotMatch(JSON.stringify(await server.sql('select * from orders')), /SECRET|Not me/);
});

test('only an unknown ride that nobody disputes is released by itself, after a day', async (t) => {
  const { server, passenger, driver, ride, money } = await bonusTown(t);
  const disputed = await ride('unknown');
  await dispute(passenger, disputed);
  await ride('contradicted');
  await ride('driven', { destination: server.placeAt(200, 0) });
  const lost = await ride('unknown');
  const { holds } = await earningsOf(driver);
  assert.deepEqual(
    holds.map(({ reason, amount, heldUntil }) => [reason, amount, heldUntil]).sort(),
    [
      ['contradicted', 5000, null],
      ['disputed', 5000, null],
      ['short', 5000, null],
      ['unknown', 5000, new Date(Date.parse(lost.endedAt) + DAY).toISOString()],
    ],
  );

  await server.clock.advance(DAY - MINUTE);
  assert.deepEqual(await money(), { balance: 0, held: 20_000, owed: 0 });
  await server.clock.advance(MINUTE);
  assert.deepEqual(await money(), { balance: 0, held: 15_000, owed: 5000 });
  assert.equal(await tryDispute(passenger, lost), 'wrong_state');
});

test('a running trip can be disputed only while the car is seen to stay away', async (t) => {
  const { server, passenger, driver, money } = await bonusTown(t);
  await server.grantBonuses(passenger, 30_000);
  async function startAt(east, beforeStart) {
    await server.clock.advance(10 * MINUTE);
    await driver.moveTo(server.placeAt(east, 0));
    const order = await server.ride(passenger, driver, { until: 'arrived', payment: 'bonuses' });
    assert.equal(await tryDispute(passenger, order), 'wrong_state');
    await beforeStart?.(order);
    await driver.post(`/orders/${order.id}/start`);
    await server.clock.advance(4 * SECOND);
    await driver.moveTo();
    return order;
  }
  async function assertRefused(order) {
    assert.equal(await tryDispute(passenger, order), 'wrong_state');
    await server.closeOrder(order.id, 'void');
    await server.tick();
  }

  const onBoard = await startAt(0);
  await server.clock.advance(MINUTE);
  await driver.moveTo(server.placeAt(800, 0));
  await assertRefused(onBoard);

  const { lat, lng } = server.placeAt(250, 0);
  const point = { type: 'location', lat, lng, pinned: true };
  await assertRefused(
    await startAt(650, ({ id }) => passenger.emit('chat:send', { orderId: id, ...point })),
  );

  const silent = await startAt(650);
  await server.clock.advance(5 * MINUTE);
  await assertRefused(silent);

  const ended = await dispute(passenger, await startAt(650));
  assert.deepEqual([ended.status, ended.disputeStatus], ['cancelled', 'upheld']);
  await driver.next('order:status', ({ cancelReason }) => cancelReason === 'disputed');
  assert.equal(await driver.outcome('POST', `/orders/${ended.id}/finish`), 'wrong_state');
  assert.deepEqual(await money(), { balance: 30_000, held: 0, owed: 0 });
  await passenger.post('/orders', server.orderRequest());
});

test('coarse fixes and long silences do not show that a car stayed away', () => {
  const pickup = { lat: 41, lng: 69 };
  const fix = (minute, accuracy) => ({ lat: 41.02, lng: 69, at: minute * MINUTE, accuracy });
  const until = (minute, ...fixes) => stayedAway(fixes, [pickup], 0, minute * MINUTE);
  assert.equal(until(4, fix(1), fix(3)), true);
  assert.equal(until(1), false);
  assert.equal(until(1, fix(1, 1800)), false);
  assert.equal(until(5, fix(5)), false);
  assert.equal(until(9, fix(1), fix(9)), false);
});

test('a void undoes a referral as far as the balances allow, and it is never paid twice', async (t) => {
  const { server, passenger, driver, money } = await bonusTown(t);
  const inviter = await server.signIn();
  const balances = () => Promise.all([passenger, inviter].map(balanceOf));
  await join(passenger, inviter);
  const first = await bonusRide(server, passenger, driver);
  const spending = await bonusRide(server, passenger, driver);
  await server.grantBonuses(inviter, -7000);
  await payOut(server, driver, 10_000);

  await server.closeOrder(first.id, 'void');
  assert.deepEqual(await balances(), [0, 0]);
  await server.closeOrder(spending.id, 'void');
  assert.deepEqual(await money(), { balance: 0, held: 0, owed: -10_000 });
  await assert.rejects(server.closeOrder(first.id, 'void'), { code: 'wrong_state' });

  await server.tick();
  await bonusRide(server, passenger, driver);
  assert.deepEqual(await balances(), [10_000, 3000]);
});

test('a dispute, a release and a void that meet in two processes leave one outcome', async (t) => {
  const { server, passenger, ride, money } = await bonusTown(t, { onDisk: true });
  const other = await serverFor(t, { location: server.location, clock: server.clock });
  let owed = 0;
  for (const how of ['release', 'void', 'release', 'void']) {
    const order = await ride('contradicted');
    const acts = [() => other.closeOrder(order.id, how), () => dispute(passenger, order)];
    await Promise.allSettled((owed ? acts.reverse() : acts).map((act) => act()));
    await other
      .closeOrder(order.id, 'release')
      .catch(({ code }) => assert.equal(code, 'wrong_state'));
    await server.tick();
    const isUndone = (await passenger.get(`/orders/${order.id}`)).status === 'cancelled';
    owed += isUndone ? 0 : order.bonusApplied;
    assert.deepEqual(await money(), { balance: isUndone ? order.bonusApplied : 0, held: 0, owed });
  }
  await other.stop();
});

test('a driver who is owed money must name it to delete the account, and leaves no debt', async (t) => {
  const { server, driver, ride } = await bonusTown(t);
  await ride('driven');
  await ride('unknown');
  const { status, body } = await driver.call('DELETE', '/me');
  assert.deepEqual([status, body.code, body.amount], [409, 'money_owed', 10_000]);
  assert.equal(await driver.outcome('DELETE', '/me?giveUp=5000'), 'money_owed');
  await driver.delete('/me?giveUp=10000');
  await server.clock.advance(DAY);
  assert.deepEqual(await server.sql('select * from driver_accounts'), []);
});

test("a driver's day and week are Tashkent's, and a payout is announced", async (t) => {
  const at = Date.parse;
  assert.equal(startOfDay(at('2027-01-06T23:59+05:00')), at('2027-01-06T00:00+05:00'));
  assert.equal(startOfWeek(at('2027-01-10T23:59+05:00')), at('2027-01-04T00:00+05:00'));
  assert.equal(startOfWeek(at('2027-01-11T00:00+05:00')), at('2027-01-11T00:00+05:00'));

  const { server, driver, ride } = await bonusTown(t);
  const monday = startOfWeek(server.clock.now()) + 14 * DAY;
  let cash;
  for (const hours of [-1, 23, 25]) {
    server.clock.jump(monday + hours * HOUR - server.clock.now());
    cash = (await ride('driven')).cashDue;
  }
  await server.tick();
  const heard = (await driver.received('earnings:changed')).length;
  await payOut(server, driver, 3000);
  assert.deepEqual([heard, (await driver.received('earnings:changed')).length], [3, 4]);
  const { today, week, payouts, owed } = await earningsOf(driver);
  assert.deepEqual(today, { trips: 1, cash, bonuses: 5000, commission: 0 });
  assert.deepEqual(week, { trips: 2, cash: 2 * cash, bonuses: 10_000, commission: 0 });
  assert.deepEqual([payouts.map(({ amount }) => amount), owed], [[3000], 12_000]);
});
