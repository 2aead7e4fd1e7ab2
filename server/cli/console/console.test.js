import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { PassThrough } from 'node:stream';
import { test } from 'node:test';
import { CAR, serverFor } from '../../testing/index.js';
import { printedBy, settingsOf } from '../testing/commands.js';
import { connect } from './connections.js';
import databaseConsole from './index.js';
import { promptForStatements } from './prompt.js';
import { createSession } from './session.js';

async function consoleFor(t) {
  const server = await serverFor(t, { onDisk: true });
  const settings = settingsOf(server);
  const bases = async () =>
    (await server.sql('SELECT base FROM tariffs ORDER BY code')).map(({ base }) => base);
  const run = (sql) => printedBy(t, databaseConsole, settings, sql);

  /** Types each line at a prompt. A function among them is awaited there instead. */
  async function type(...lines) {
    const [input, output] = [new PassThrough(), new PassThrough({ encoding: 'utf8' })];
    let shown = '';
    output.on('data', async (text) => {
      shown += text;
      if (!/[>\]] $/.test(text)) return;
      while (typeof lines[0] === 'function') await lines.shift()();
      if (lines.length > 0) input.write(`${lines.shift()}\n`);
      else input.end();
    });
    const connection = await connect(settings);
    await promptForStatements(createSession(connection), { input, output });
    await connection.close();
    return shown;
  }
  return { server, bases, run, type };
}

test('an argument prints its rows in full, with what users typed kept as text', async (t) => {
  const { server, run } = await consoleFor(t);
  const { phone } = await server.signIn({ connect: false });
  const name = `${'Я'.repeat(300)}\u001b[2J\nfake row`;
  assert.equal(await run(`UPDATE users SET name = '${name}';  -- a note`), '1 row changed');
  const [header, , row, count] = (await run('SELECT phone, name, referred_by FROM users')).split(
    '\n',
  );
  assert.match(header, /^phone +\| name +\| referred_by$/);
  assert.equal(row, `${phone} | ${'Я'.repeat(300)}\\u001b[2J\\nfake row | NULL`);
  assert.equal(count, '(1 row)');
});

test('a script with an error changes nothing', async (t) => {
  const { bases, run } = await consoleFor(t);
  const before = await bases();
  const change = 'UPDATE tariffs SET base = 1';
  await assert.rejects(run(`${change}; UPDATE tariffs SET per_km = -1`), /per_km_is_0_to/);
  await assert.rejects(run(`BEGIN; ${change}`), /no COMMIT/);
  await assert.rejects(run(`${change}; SELECT 'oops`), /not closed/);
  assert.deepEqual(await bases(), before);
  assert.equal(await run(`BEGIN; ${change}; COMMIT`), 'Done\n4 rows changed\nDone');
});

test('a typed change to many rows waits for a yes, and holds no lock meanwhile', async (t) => {
  const { server, bases, type } = await consoleFor(t);
  const serviceWrites = () => server.sql("UPDATE tariffs SET base = 2 WHERE code = 'lady'");
  const refused = await type(
    'UPDATE tariffs',
    "SET base = 1 WHERE code = 'comfort';",
    'UPDATE tariffs SET base = 0;',
    serviceWrites,
    '',
    'SELECT nonsense;',
  );
  assert.match(refused, /1 row changed[^]*changes 4 rows[^]*Nothing changed[^]*Error: .*nonsense/);
  assert.deepEqual(await bases(), [12000, 1, 2, 5000]);

  await type('UPDATE tariffs SET base = base + 1;', 'Y');
  assert.deepEqual(await bases(), [12001, 2, 3, 5001]);
});

test("the operator's own transaction is asked about too, and undone when left open", async (t) => {
  const { bases, type } = await consoleFor(t);
  const comfort = "UPDATE tariffs SET base = 1 WHERE code = 'comfort';";
  await type('BEGIN;', comfort, 'DELETE FROM tariffs;', 'n', 'COMMIT;');
  const shown = await type('BEGIN;', 'DELETE FROM tariffs;', 'y', 'exit');
  assert.match(shown, /until you COMMIT[^]*4 rows changed[^]*rolled back/);
  assert.deepEqual(await bases(), [12000, 1, 6000, 5000]);
});

test("each statement in the operator's manual finds or changes its one row", async (t) => {
  const { server, run } = await consoleFor(t);
  const applicant = await server.signIn({ phone: '+998901234567', role: 'driver' });
  await applicant.put('/driver', CAR);
  await server.ride(await server.signIn(), await server.addDriver());
  await server.ride(await server.signIn(), null, { until: 'searching' });

  const manual = readFileSync(new URL('../../../docs/operations.md', import.meta.url), 'utf8');
  const statements = manual.match(/(?<=```sql\n)[^`]+/g);
  assert.ok(statements.length > 0);
  for (const sql of statements) assert.match(await run(sql), /^(\(1 row\)|1 row changed)$/m, sql);
});

test('what the database would misread is refused with the right spelling', async (t) => {
  const { server, bases, run, type } = await consoleFor(t);
  await server.addDriver({ phone: '+998901234567' });
  await server.signIn({ phone: '+998907654321', connect: false });
  const before = await bases();
  const setBase = (base, code = 'standard') =>
    `UPDATE tariffs SET base = ${base}, per_km = 2000 WHERE code = '${code}'`;
  const payOut = (amount, phone = "= '+998901234567'") =>
    `INSERT INTO driver_payouts (driver_id, amount, note)
       SELECT id, ${amount}, 'gave 3.000, owes 1 500' FROM users WHERE phone ${phone}`;
  const approve = (tariffs, where = 'true') =>
    `UPDATE drivers SET approved = true, tariffs = '${tariffs}' WHERE ${where}`;

  const amounts = ['7.000', '7,000', '7 000', '7\u00a0000', "'7.000'", "'7,000'", '7.000,00'];
  const phones = ["'+998 90 123 45 67'", "'901234567'", "'998901234567'", '+998901234567'];
  const lists = ['["standart","komfort"]', 'standard, комфорт', 'standardlady', '["lady",1]'];
  for (const [statements, cause] of [
    [amounts.flatMap((sum) => [setBase(sum), payOut(sum)]), /thousands separator.*Write 7000\./],
    [[payOut('-1.250.500'), payOut('1,250,500')], /Write 1250500\./],
    [[setBase('7.5'), payOut("'2.50'")], /whole soʻm/],
    [phones.map((phone) => payOut(5, `= ${phone}`)), /stored as '\+998901234567'/],
    [[payOut(5, "IN ('+998907654321', /* Bobur */ '90 123-45-67')")], /as '\+998901234567'/],
    [["SELECT * FROM users WHERE users.phone='90 1234567'"], /as '\+998901234567'/],
    [[payOut(5, "= '+99890123456'")], /is not a phone/],
    [[payOut(5, "= '+998901234568'")], /No user has the phone/],
    [[approve('lady', "user_id IN (SELECT id FROM users WHERE phone = '+998907654321')")], /car/],
    [[approve('lady', "plate = '01а123вс'")], /stored as '01 A 123 BC'/],
    [[setBase(1, 'Standard')], /stored as 'standard'/],
    [[setBase(1, 'standart'), ...lists.map((list) => approve(list))], /standard, comfort, bus/],
    [["UPDATE users SET name = '\uFFFD\uFFFD'"], /Line 2 .*Windows-1251/],
    [['SELECT 1\0', String(Buffer.from('\uFEFFSELECT 1', 'utf16le'))], /NUL.*UTF-16/],
  ]) {
    for (const sql of statements) await assert.rejects(run(`${setBase(1)};\n${sql}`), cause, sql);
  }
  const typed = await type(`${setBase('7.000')};`, "UPDATE users SET name = '\uFFFD';");
  assert.match(typed, /thousands separator[^]*not UTF-8/);
  assert.deepEqual(await bases(), before);
  assert.deepEqual(await server.sql('SELECT * FROM driver_payouts'), []);

  for (const sql of [
    payOut(3000),
    setBase('round(base * 1.100) /* was 7.000 */'),
    setBase('round(base * (1 + 0.1))'),
    setBase(7000).replace('WHERE', '-- a note\rWHERE'),
    ...['Standard, lady', '{comfort}', '[]', '["lady","lady"]'].map((list) => approve(list)),
    "INSERT INTO places (name, lat, lng) VALUES ('phone = 5', 41.300, 69.250)",
  ]) {
    assert.equal(await run(sql), '1 row changed', sql);
  }
});

test('approving a second driver with one plate gives a warning, once', async (t) => {
  const { server, run } = await consoleFor(t);
  const first = await server.addDriver();
  const second = await server.signIn({ role: 'driver' });
  await second.put('/driver', CAR);
  const approve = () => run(`UPDATE drivers SET approved = true WHERE user_id = '${second.id}'`);
  const printed = await approve();
  assert.match(printed, /^1 row changed\nWarning: 2 approved drivers have the plate 01 A 123 BC/);
  assert.ok(printed.includes(first.phone) && printed.includes(second.phone));
  assert.equal(await approve(), '1 row changed');
});

test('a driver is suspended only by the operator, and until approved again', async (t) => {
  const { server } = await consoleFor(t);
  const driver = await server.addDriver();
  const standingAfter = async (change) => {
    if (change.plate) await driver.put('/driver', { ...CAR, ...change });
    else await server.sql(`UPDATE drivers SET ${change}`);
    const [{ approved, suspended }] = await server.sql('SELECT * FROM drivers');
    return [approved && 'approved', suspended && 'suspended'].filter(Boolean).join() || 'applicant';
  };
  for (const [change, standing] of [
    [{ plate: '01 123 ABC' }, 'applicant'],
    ['approved = false', 'applicant'],
    ['approved = true', 'approved'],
    ['approved = false', 'suspended'],
    [{ plate: '01 456 ABC' }, 'suspended'],
    ['approved = true', 'approved'],
    ['suspended = true', 'suspended'],
  ]) {
    assert.equal(await standingAfter(change), standing, JSON.stringify(change));
  }
});

test('a misspelt list that 1.0.0 stored still works, and blocks no other change', async (t) => {
  const { server, run } = await consoleFor(t);
  const driver = await server.signIn({ role: 'driver' });
  await server.sql(`INSERT INTO drivers (user_id, car, plate, colour, tariffs)
    VALUES ('${driver.id}', 'Nexia', '01 B 456 CD', 'grey', '["standart","comfort"]')`);
  assert.equal(await run('UPDATE drivers SET approved = true'), '1 row changed');
  assert.deepEqual((await driver.put('/driver/online', { online: true })).tariffs, ['comfort']);
});
