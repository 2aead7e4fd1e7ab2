import assert from 'node:assert/strict';
import { readdirSync, readFileSync, statSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { SECOND } from '../1-platform/clock.js';
import { TABLES } from '../1-platform/db/migrations/index.js';
import { databaseFileIn } from '../1-platform/settings.js';
import { Client } from '../testing/client.js';
import { serverFor, startTestServer } from '../testing/index.js';
import { POSTGRES_URL } from '../testing/test-database.js';
import backup from './backup.js';
import { withSqlite } from './database-copy.js';
import moveToPostgres from './move-to-postgres.js';
import restore from './restore.js';
import { emptySettings, printedBy } from './testing/commands.js';

/** Always on SQLite, since these commands are only for it. */
async function runningService(t) {
  const settings = await emptySettings(t);
  const location = { file: databaseFileIn(settings.dataDir) };
  const server = await serverFor(t, { location });
  const file = path.join(settings.dataDir, 'backups', 'Mon.sqlite');
  const run = (command, target = file) => printedBy(t, command, settings, target);
  return { settings, location, server, file, run };
}

test('a backup of the running service restores its people, money and sessions', async (t) => {
  const { location, server, file, run } = await runningService(t);
  const passenger = await server.signIn();
  await server.grantBonuses(passenger, 5000);
  await run(backup);
  const { id } = await server.ride(passenger, await server.addDriver(), { until: 'assigned' });
  await run(backup);
  assert.equal(statSync(file).mode & 0o077, 0, 'only its owner can read it');
  await server.grantBonuses(passenger, 777);

  await assert.rejects(run(restore), /in use. Stop the service/);
  await server.stop();
  writeFileSync(location.file, 'a damaged disk');
  const [, kept] = /kept as (.*)\./.exec(await run(restore));
  assert.equal(readFileSync(kept, 'utf8'), 'a damaged disk');

  const again = new Client(await serverFor(t, { location }), passenger.token);
  assert.equal((await again.get('/bonuses')).balance, 5000);
  assert.equal((await again.get('/orders/active')).order.id, id);
});

test('a backup replaces nothing but another backup', async (t) => {
  const { settings, location, run } = await runningService(t);
  const letter = path.join(settings.dataDir, 'letter.txt');
  writeFileSync(letter, 'Salom');
  await assert.rejects(run(backup, letter), /not a backup/);
  await assert.rejects(run(backup, settings.dataDir), /not a backup/);
  await assert.rejects(run(backup, location.file), /the database itself/);
  await assert.rejects(backup(await emptySettings(t), letter), /no database.*DATA_DIR/);
  await assert.rejects(backup({ databaseUrl: 'postgres://' }, letter), /pg_dump/);
  assert.equal(readFileSync(letter, 'utf8'), 'Salom');
});

test('a cut-off, foreign or newer file is not restored, and the database stays', async (t) => {
  const { settings, location, server, file, run } = await runningService(t);
  await run(backup);
  await server.stop();
  const [whole, before] = [readFileSync(file), readFileSync(location.file)];

  await withSqlite(file, {}, (sqlite) =>
    sqlite.exec("INSERT INTO kysely_migration VALUES ('9999-flying-cars', '2099')"),
  );
  await assert.rejects(run(restore), /newer version.*9999-flying-cars/);
  for (const content of [whole.subarray(0, whole.length / 2), '', 'Salom '.repeat(100)]) {
    writeFileSync(file, content);
    await assert.rejects(run(restore), /could not be copied as a taxi database/);
  }
  assert.deepEqual(readFileSync(location.file), before);
  assert.deepEqual(readdirSync(settings.dataDir), ['backups', 'last-backup.txt', 'taxi.sqlite']);
});

async function contentsOf({ sql }) {
  const contents = {};
  for (const table of TABLES) {
    contents[table] = (await sql(`SELECT * FROM ${table}`))
      .map(({ lastEntrySeq, ...row }) => JSON.stringify(row))
      .sort();
  }
  return contents;
}

async function liveALittle(server) {
  const [passenger, friend] = [await server.signIn(), await server.signIn()];
  const driver = await server.addDriver();
  await server.sql("UPDATE tariffs SET base = 4321 WHERE code = 'standard'");
  await server.sql(`INSERT INTO driver_payouts (driver_id, amount) VALUES ('${driver.id}', 500)`);
  await server.grantBonuses(passenger, 5000);
  await passenger.post('/referral/redeem', { code: friend.user.referralCode });
  const operator = await server.addOperator();
  await operator.patch('/desk/settings', { firmName: 'Чаққон', commissionPercent: '7,5' });
  const forOther = { name: 'Онам 👵', phone: '+998901112233' };
  const done = await server.ride(passenger, driver, { payment: 'bonuses', forOther });
  await passenger.post(`/orders/${done.id}/rating`, { stars: 5, review: '"\\', favourite: true });
  await passenger.post(`/orders/${done.id}/help`, { kind: 'lost_item', text: 'Соябон ☂' });
  await passenger.post('/templates', { ...server.orderRequest(), name: 'Uy' });
  const { id } = await server.ride(passenger, driver, { until: 'in_progress', payment: 'bonuses' });
  await passenger.emit('chat:send', { orderId: id, type: 'location', lat: 41.123456789, lng: 69 });
  for (const rows of [
    `places (name, lat, lng) VALUES ('Uy', 41.5, 69.25)`,
    `missed_searches VALUES ('2040-01-01', 'uy', 1)`,
    `ridden_phones VALUES ('hash')`,
    `blocked_phones VALUES ('hash')`,
    `cancel_streaks VALUES ('${friend.id}', '[]', 2, '2040-01-01T00:00:00.000Z')`,
    `unseen_arrivals VALUES ('${done.id}', 3, null)`,
  ]) {
    await server.sql(`INSERT INTO ${rows}`);
  }
  // Positions are saved every ten seconds.
  await server.clock.advance(10 * SECOND);
  return { passenger, driver, operator, id };
}

const skip = !POSTGRES_URL && 'TEST_DATABASE_URL is not set';

test('a moved service has every row, and its rides go on', { skip }, async (t) => {
  const settings = await emptySettings(t);
  const old = await serverFor(t, { location: { file: databaseFileIn(settings.dataDir) } });
  const { passenger, driver, operator, id } = await liveALittle(old);
  const before = await contentsOf(old);
  for (const table of TABLES) assert.notDeepEqual(before[table], [], `${table} has rows to move`);

  const empty = await serverFor(t);
  await empty.stop();
  const move = () => printedBy(t, moveToPostgres, { ...settings, databaseUrl: empty.location.url });
  await assert.rejects(move(), /Stop the service/);
  await old.stop();
  assert.match(await move(), /^orders: 2$/m);
  await assert.rejects(move(), /already has users/);

  const moved = await startTestServer({ location: empty.location, clock: old.clock });
  try {
    assert.deepEqual(await contentsOf(moved), before);
    await new Client(moved, driver.token).post(`/orders/${id}/finish`);
    const { total } = await new Client(moved, operator.token).get('/desk/money?from=2020-01-01');
    const { commission } = await new Client(moved, driver.token).get('/driver/earnings');
    assert.deepEqual([total.trips, total.commission], [2, commission]);
    await moved.grantBonuses(passenger, 700);
    const again = new Client(moved, passenger.token);
    const next = await again.post('/orders', moved.orderRequest({ payment: 'bonuses' }));
    assert.equal((await again.get('/orders')).items[0].id, next.id);
    assert.equal(next.bonusApplied, 700);
  } finally {
    await moved.close();
  }
});
