import assert from 'node:assert/strict';
import { test } from 'node:test';
import { oldTown } from './old-town.js';
import { documentedSql } from '../../server/testing/documented-sql.js';

test('rides of 1.0.0 are owed, and voiding them takes their referrals back', async (t) => {
  const { server, phones } = await (await oldTown(t, '1.0.0')).upgrade();
  const total = async (column, from) =>
    (await server.sql(`select coalesce(sum(${column}), 0) as total from ${from}`))[0].total;
  const referrals = () => total('amount', `bonus_entries where reason like 'referral%'`);
  assert.equal(await total('held', 'driver_accounts'), 0);
  assert.ok((await total('earned', 'driver_accounts')) > 0);
  const credited = await referrals();
  assert.equal(await total('invitee_amount + inviter_amount', 'referral_credits'), credited);
  const { friends } = await phones.inviter.get('/bonuses');
  assert.deepEqual([...new Set(friends.map(({ name }) => name))], [null]);

  const cars = await server.sql(
    'select driver_plate as kept, plate from orders join drivers on user_id = driver_id',
  );
  assert.ok(
    cars.length > 0 && cars.every(({ kept, plate }) => kept === plate),
    'each keeps its car',
  );

  for (const { id } of await server.sql(`select id from orders where status = 'completed'`)) {
    await server.closeOrder(id, 'void');
  }
  assert.deepEqual([credited > 0, await referrals()], [true, 0]);
  assert.equal(await total('earned', 'driver_accounts'), 0);
  assert.deepEqual(await server.sql(documentedSql('Reconcile')), []);
  await assert.rejects(server.sql('update users set bonus_balance = 1'), /follows its ledger/);
});
