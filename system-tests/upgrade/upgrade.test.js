// Today's server on data that each release really wrote. A migration may add anything, but it
// must keep all that was there.
import assert from 'node:assert/strict';
import { readdirSync } from 'node:fs';
import { describe, test } from 'node:test';
import { drive } from './drive.js';
import { emptyTown, oldTown, RELEASES_DIR } from './old-town.js';

/** The servers' notes to each other, SQLite's counters, and sums that are made again when missing. */
const WORKING_TABLES = ['changes', 'sqlite_sequence', 'order_sums'];
const REFERRAL_CREDIT = 10_000;

/** `value` without the fields that `old` lacks. Lists keep all their items. */
function fieldsKnownTo(old, value) {
  if (!old || !value || typeof old !== 'object' || typeof value !== 'object') return value;
  if (Array.isArray(value)) return value.map((item, i) => fieldsKnownTo(old[i], item));
  return Object.fromEntries(Object.keys(old).map((k) => [k, fieldsKnownTo(old[k], value[k])]));
}

async function readTables({ query, tablesQuery }) {
  const tables = {};
  for (const { name } of await query(tablesQuery)) {
    if (!WORKING_TABLES.includes(name)) tables[name] = await query(`select * from ${name}`);
  }
  return tables;
}

const balanceOf = async (phone) => (await phone.get('/bonuses')).balance;
const earnedBy = async (driver) => (await driver.get('/driver/earnings')).earned;

/** The driver takes the order from its state to its end. Gives the passenger's last view of it. */
async function finishRide(server, passenger, driver) {
  const { order } = await passenger.get('/orders/active');
  const step = (name) => driver.post(`/orders/${order.id}/${name}`);
  let car = order.driver.location;
  if (order.status === 'assigned') {
    await drive(server, driver, car, (car = order.pickup));
    await step('arrive');
  }
  if (order.status !== 'in_progress') await step('start');
  await drive(server, driver, car, order.destination);
  await step('finish');
  return passenger.get(`/orders/${order.id}`);
}

async function assertLedgerAddsUp(server) {
  const wrong = await server.sql(`
    select id from users where bonus_balance <>
      (select coalesce(sum(amount), 0) from bonus_entries where user_id = users.id)
    union all select id from orders where -bonus_applied <>
      (select coalesce(sum(amount), 0) from bonus_entries
        where order_id = orders.id and reason in ('ride_payment', 'refund'))`);
  assert.deepEqual(wrong, []);
}

for (const release of readdirSync(RELEASES_DIR)) {
  /** The upgraded server, and the order that was in `status` with its two people. */
  async function openOrder(t, status) {
    const { upgrade, oldAnswer } = await oldTown(t, release);
    const { server, phones } = await upgrade();
    const { order } = oldAnswer(status, '/orders/active');
    assert.equal(order.status, status);
    const [passenger, driver] = [phones[status], phones[`${status}Driver`]];

    async function finishAtTheAgreedFare() {
      const ended = await finishRide(server, passenger, driver);
      assert.deepEqual(
        [ended.status, ended.fareFinal, ended.bonusApplied, ended.cashDue],
        ['completed', order.fareEstimate, order.bonusApplied, order.cashDue],
      );
      assert.equal(await earnedBy(driver), order.bonusApplied);
      await assertLedgerAddsUp(server);
    }
    return { server, phones, order, passenger, driver, finishAtTheAgreedFare };
  }

  describe(`data that ${release} wrote`, () => {
    test('keeps every column of every row', async (t) => {
      const { database, upgrade } = await oldTown(t, release);
      const before = await readTables(database);
      await upgrade();
      const after = await readTables(database);

      for (const [table, oldRows] of Object.entries(before)) {
        assert.ok(after[table], `The table ${table} is gone`);
        if (table !== 'socket_io_attachments') assert.ok(oldRows[0], `The dump has no ${table}`);
        const columns = Object.keys(oldRows[0] ?? {});
        const rows = new Set(after[table].map((row) => JSON.stringify(row, columns)));
        const lost = oldRows.filter((row) => !rows.has(JSON.stringify(row, columns)));
        assert.deepEqual(lost, [], `Rows of ${table} were changed or lost`);
      }
    });

    test('gets the schema of a new database, so no released migration was edited', async (t) => {
      const [old, fresh] = [await oldTown(t, release), await emptyTown(t)];
      await old.upgrade();
      await fresh.start();
      const schemaOf = ({ database }) => database.query(database.schemaQuery);
      assert.deepEqual(await schemaOf(old), await schemaOf(fresh));
    });

    test('gives each signed-in phone all that it could read before', async (t) => {
      const { answers, upgrade } = await oldTown(t, release);
      const { phones } = await upgrade();
      for (const { person, url, body } of answers) {
        const answer = fieldsKnownTo(body, await phones[person].get(url));
        assert.deepEqual({ person, url, body: answer }, { person, url, body });
      }
    });

    test('keeps ended sessions ended, codes valid and a referral used', async (t) => {
      const { unusedCode, oldAnswer, upgrade } = await oldTown(t, release);
      const { server, phones } = await upgrade();
      assert.equal(await phones.signedOut.outcome('GET', '/me'), 'unauthorized');
      assert.equal(await phones.deleted.outcome('GET', '/me'), 'unauthorized');
      assert.equal(await server.guest.outcome('POST', '/auth/verify', unusedCode), 'ok');

      const { phone, id } = phones.signedOut;
      assert.equal((await server.signIn({ phone })).id, id);
      const returned = await server.signIn({ phone: phones.deleted.phone });
      assert.notEqual(returned.id, phones.deleted.id);
      const code = oldAnswer('inviter', '/me').referralCode;
      const outcome = await returned.outcome('POST', '/referral/redeem', { code });
      assert.equal(outcome, 'referral_already_used');
    });

    test('a searching order keeps its key and its offer, and is paid in bonuses', async (t) => {
      const { order, passenger, driver, finishAtTheAgreedFare } = await openOrder(t, 'searching');
      const { pickup, destination, tariff, payment } = order;
      const key = { 'idempotency-key': 'sent-before-the-upgrade' };
      const again = await passenger.post('/orders', { pickup, destination, tariff, payment }, key);
      assert.equal(again.id, order.id);

      await driver.connect();
      assert.equal((await driver.next('order:offer')).order.id, order.id);
      assert.ok((await driver.emit('offer:accept', { orderId: order.id })).ok);
      await finishAtTheAgreedFare();
      assert.equal(await balanceOf(passenger), 50_000 - order.fareEstimate);
    });

    test('a searching order that is cancelled returns its bonuses', async (t) => {
      const { server, order, passenger } = await openOrder(t, 'searching');
      await passenger.post(`/orders/${order.id}/cancel`);
      assert.equal(await balanceOf(passenger), 50_000);
      await assertLedgerAddsUp(server);
    });

    test('an assigned order continues its chat, and pays its referral', async (t) => {
      const { phones, order, passenger, driver, finishAtTheAgreedFare } = await openOrder(
        t,
        'assigned',
      );
      await Promise.all([passenger.connect(), driver.connect()]);
      const send = (clientId) =>
        passenger.emit('chat:send', { orderId: order.id, clientId, type: 'text', text: 'Salom' });
      await send('second');
      await send('new');
      await driver.next('chat:message', ({ clientId }) => clientId === 'new');
      const { items } = await driver.get(`/orders/${order.id}/messages`);
      assert.deepEqual(
        items.map(({ clientId }) => clientId),
        ['first', 'second', 'third', 'new'],
      );

      const invitersBalance = await balanceOf(phones.inviter);
      await finishAtTheAgreedFare();
      assert.equal(await balanceOf(passenger), REFERRAL_CREDIT);
      assert.equal(await balanceOf(phones.inviter), invitersBalance + REFERRAL_CREDIT);
    });

    test('an arrived order sends its waiting SMS once, and ends', async (t) => {
      const { server, order, passenger, finishAtTheAgreedFare } = await openOrder(t, 'arrived');
      assert.equal(order.smsStatus, 'pending');
      await server.tick();
      assert.equal((await passenger.get(`/orders/${order.id}`)).smsStatus, 'sent');
      await finishAtTheAgreedFare();
      await server.tick();
      const sent = server.sms.sent.filter(({ phone }) => phone === order.forOther.phone);
      assert.equal(sent.length, 1);
      assert.match(sent[0].text, /01 ?A ?203 ?AA/);
    });

    test('a trip with a visited stop and an edit ends at the edited fare', async (t) => {
      const { order, passenger, finishAtTheAgreedFare } = await openOrder(t, 'in_progress');
      assert.deepEqual([order.stopsVisited, order.bonusApplied], [1, 5000]);
      const removal = await passenger.outcome('PATCH', `/orders/${order.id}`, { stops: [] });
      assert.equal(removal, 'wrong_state');
      await finishAtTheAgreedFare();
      assert.equal(await balanceOf(passenger), 0);
    });
  });
}
