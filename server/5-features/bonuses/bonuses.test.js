import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE } from '../../1-platform/clock.js';
import { documentedSql } from '../../testing/documented-sql.js';
import { serverFor, townFor } from '../../testing/index.js';
import { balanceOf, bonusRide } from '../disputes/testing/rides.js';

const redeem = (client, code) => client.outcome('POST', '/referral/redeem', { code });

test('5,000 in bonuses on a fare of 12,000 leaves 7,000 in cash, and a switch back refunds', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  await server.grantBonuses(passenger, 5000);
  const destination = server.placeAt(400, 0);
  const trip = { until: 'assigned', tariff: 'comfort', destination };
  const { id } = await server.ride(passenger, driver, trip);

  const paid = await passenger.put(`/orders/${id}/payment`, { payment: 'bonuses' });
  assert.deepEqual([paid.fareEstimate, paid.bonusApplied, paid.cashDue], [12_000, 5000, 7000]);
  await driver.next('order:status', ({ cashDue }) => cashDue === 7000);
  const { balance, reserved, items } = await passenger.get('/bonuses');
  assert.deepEqual([balance, reserved], [0, 5000]);
  assert.deepEqual(items[0].ride, { status: 'assigned', bonusApplied: 5000, disputed: false });
  assert.deepEqual([items[0].reserved, items[0].destinationLabel], [true, destination.label]);
  const quoted = async (url, body) => (await passenger.post(url, body)).tariffs[0].bonusApplied;
  assert.equal(await quoted(`/orders/${id}/quote`), 5000);
  assert.equal(await quoted('/quotes', server.orderRequest()), 0);

  await passenger.put(`/orders/${id}/payment`, { payment: 'cash' });
  assert.equal(await quoted('/quotes', server.orderRequest()), 5000);
});

test('no_drivers refunds, and a retry reserves again', async (t) => {
  const server = await serverFor(t);
  const passenger = await server.signIn();
  await server.grantBonuses(passenger, 50_000);
  const order = await passenger.post('/orders', server.orderRequest({ payment: 'bonuses' }));
  await server.clock.advance(5 * MINUTE);
  const ended = await passenger.next('order:status', ({ status }) => status === 'no_drivers');
  assert.deepEqual([ended.bonusApplied, ended.cashDue], [0, 0]);
  assert.equal(await balanceOf(passenger), 50_000);
  assert.equal((await passenger.post(`/orders/${order.id}/retry`)).cashDue, 0);
  assert.equal(await balanceOf(passenger), 50_000 - order.fareEstimate);
});

test('a referral credits both sides once, live, and each refusal has its own code', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const inviter = await server.signIn();
  await server.sql(`update users set referral_code = 'K7M4AX' where id = '${inviter.id}'`);
  assert.equal(await redeem(inviter, 'K7M4AX'), 'referral_own_code');
  assert.equal(await redeem(passenger, 'no such'), 'referral_unknown_code');
  assert.equal(await redeem(passenger, ' к7м4 аx '), 'ok');
  assert.equal(await redeem(passenger, 'K7M4AX'), 'referral_already_used');
  assert.equal(await redeem(inviter, passenger.user.referralCode), 'referral_mutual');
  assert.equal((await passenger.get('/bonuses')).awaitingOwnRide, true);
  assert.equal((await inviter.get('/bonuses')).awaitingFriends, 1);

  await server.ride(passenger, driver);
  await server.ride(passenger, driver);
  await server.tick();
  const { balance, entry } = await inviter.next('bonus:changed');
  assert.deepEqual([balance, entry.reason, entry.orderId], [10_000, 'referral_inviter', null]);
  assert.deepEqual([await balanceOf(passenger), await balanceOf(inviter)], [10_000, 10_000]);

  await server.ride(inviter, driver);
  assert.equal(await redeem(inviter, passenger.user.referralCode), 'referral_too_late');
});

test('an inviter who has left does not stop the credit, and signing up again does not repeat it', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const inviter = await server.signIn();
  await redeem(passenger, inviter.user.referralCode);
  await inviter.delete('/me');
  await server.ride(passenger, driver);
  assert.equal(await balanceOf(passenger), 10_000);

  await passenger.delete('/me');
  const again = await server.signIn({ phone: passenger.phone });
  assert.equal((await again.get('/bonuses')).canRedeem, false);
  assert.equal(await redeem(again, driver.user.referralCode), 'referral_already_used');
});

test('an inviter sees at once who has joined and who has ridden, and no phone', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const inviter = await server.signIn();
  const seen = async () => {
    await server.tick();
    await inviter.next('friends:changed');
    const statement = await inviter.get('/bonuses');
    assert.ok(!JSON.stringify(statement).includes(passenger.phone.slice(-7)));
    return statement.friends.map(({ name, hasRidden }) => [name, hasRidden]);
  };
  await redeem(passenger, `Taksi! https://taxi.example/invite/${inviter.user.referralCode}?s=1`);
  assert.deepEqual(await seen(), [[null, false]]);
  await passenger.patch('/me', { name: 'Malika' });
  assert.deepEqual(await seen(), [['Malika', false]]);
  await server.ride(passenger, driver);
  assert.deepEqual(await seen(), [['Malika', true]]);
  await passenger.delete('/me');
  assert.deepEqual(await seen(), []);

  const pair = [await server.signIn(), await server.signIn()];
  const atOnce = pair.map((client, i) => redeem(client, pair[1 - i].user.referralCode));
  assert.deepEqual((await Promise.all(atOnce)).sort(), ['ok', 'referral_mutual']);
});

test('a phone that has ridden is no newcomer after its account is deleted', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  await server.ride(passenger, driver);
  const outcomes = [];
  for (const client of [passenger, await server.signIn()]) {
    await client.delete('/me');
    outcomes.push(await redeem(await server.signIn(client), driver.user.referralCode));
  }
  assert.deepEqual(outcomes, ['referral_too_late', 'ok']);
});

test('the database guards the ledger against the operator too', async (t) => {
  const server = await serverFor(t);
  const passenger = await server.signIn();
  await server.grantBonuses(passenger, 5000);
  await passenger.post('/orders', server.orderRequest());
  const refusals = [
    ['update bonus_entries set amount = 9000', /append-only/],
    ['delete from bonus_entries', /append-only/],
    ['update users set bonus_balance = 9000', /follows its ledger/],
    ['update users set bonus_balance = bonus_balance + 5000', /follows its ledger/],
    [`update orders set status = 'cancelled'`, /close-order ID/],
    [
      `insert into users (id, role, language, bonus_balance) values ('x', 'driver', 'uz', 1)`,
      /follows its ledger/,
    ],
  ];
  for (const [statement, reason] of refusals) await assert.rejects(server.sql(statement), reason);
  await assert.rejects(server.grantBonuses(passenger, -5001), /balance_is_never_negative/);
  await assert.rejects(server.grantBonuses(passenger, `'5 000'`));

  await server.sql(`insert into bonus_entries (user_id, amount, reason)
    select id, 1, 'refund' from users, tariffs a, tariffs b, tariffs c`);
  const first = await passenger.get('/bonuses');
  const second = await passenger.get(`/bonuses?cursor=${first.next}`);
  assert.deepEqual([first.balance, first.items.length + second.items.length], [5064, 65]);
  assert.deepEqual([second.items.at(-1).amount, second.next], [5000, null]);
});

test("the operator's page of SQL does what it says", async (t) => {
  const server = await serverFor(t);
  const driver = await server.addDriver({ phone: '+998901234567' });
  const passenger = await server.signIn({ phone: '+998907654321' });
  const run = (heading) => server.sql(documentedSql(heading));

  await run('Give a goodwill credit');
  assert.equal((await passenger.next('bonus:changed')).balance, 5000);
  const { id } = await bonusRide(server, passenger, driver);
  await run('Record a payout');
  const account = { earned: 5000, held: 0, paid: 3000, commission: 0, owed: 2000 };
  assert.deepEqual(await run("Each driver's balance"), [
    { name: 'Bobur', phone: driver.phone, ...account },
  ]);
  assert.deepEqual(await run('Where all bonuses are'), [
    { issued: 5000, inBalances: 0, reserved: 0, spent: 5000 },
  ]);
  assert.deepEqual(await run('Reconcile'), []);

  await run('Set the commission');
  assert.equal((await driver.get('/driver/earnings')).commissionPercent, 7.5);

  await server.sql('update orders set bonus_applied = 4000');
  assert.deepEqual(await run('Reconcile'), [{ problem: 'order differs from its entries', id }]);
});
