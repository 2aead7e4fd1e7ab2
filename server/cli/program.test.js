import assert from 'node:assert/strict';
import { execFile, spawn } from 'node:child_process';
import { once } from 'node:events';
import { Agent, request } from 'node:http';
import { createInterface } from 'node:readline';
import { text as readText } from 'node:stream/consumers';
import { test } from 'node:test';
import { fileURLToPath } from 'node:url';
import { promisify } from 'node:util';
import { payOut } from '../5-features/disputes/testing/rides.js';
import { loadSampleTown, townFor } from '../testing/index.js';
import closeOrder from './close-order.js';
import operator from './operator.js';
import { lockForServing } from './serving-lock.js';
import smsTexts from './sms-texts.js';
import { emptySettings, printedBy, settingsOf } from './testing/commands.js';

const BIN = fileURLToPath(new URL('../../bin/regional-taxi.js', import.meta.url));
const run = (args, env) => promisify(execFile)(process.execPath, [BIN, ...args], { env });

test('help needs no valid settings', async () => {
  const { stdout } = await run(['import', '--help'], { PORT: 'x' });
  assert.match(stdout, /--boundary[^]*--area[^]*--out/);
});

test('a mistake ends with its cause alone, and a failing exit code', async (t) => {
  const { dataDir: DATA_DIR } = await emptySettings(t);
  const mistakes = [
    [['start'], { PORT: 'x' }, /^PORT must be a whole number from 0 to 65535\.\n$/],
    [['console', 'SELECT nonsense'], { DATA_DIR }, /no such column: nonsense\n$/],
    [['close-order', 'id', 'delete'], {}, /choices are finish, void/],
  ];
  for (const [args, env, stderr] of mistakes) {
    await assert.rejects(run(args, env), { code: 1, stderr });
  }
});

test('start prints its address, and on SIGTERM answers the request in progress', async (t) => {
  const { dataDir: DATA_DIR } = await emptySettings(t);
  const region = await loadSampleTown();
  const env = { DATA_DIR, REGION_DIR: region.dir, PORT: '0', LOG_LEVEL: 'warn' };
  const child = spawn(process.execPath, [BIN, 'start'], { env, stdio: ['ignore', 'pipe', 2] });
  t.after(() => child.kill('SIGKILL'));
  const exited = once(child, 'exit');
  const lines = createInterface({ input: child.stdout })[Symbol.asyncIterator]();
  const nextLine = async (pattern) => {
    const { value, done } = await lines.next();
    return done ? null : (pattern.exec(value) ?? nextLine(pattern));
  };
  const [url] = await nextLine(/http:\/\/127\.0\.0\.1:\d+/);

  const headers = { 'content-type': 'application/json', expect: '100-continue' };
  const agent = new Agent({ keepAlive: true });
  const slow = request(`${url}/auth/request-code`, { method: 'POST', headers, agent });
  await once(slow, 'continue');
  child.kill('SIGTERM');
  await nextLine(/^Stopping/);
  const [response] = await once(slow.end('{"phone":"901234567"}'), 'response');
  assert.match(await readText(response), /retryAfter/);
  assert.ok(await nextLine(/^SMS to \+998901234567: .*\d{6}/));
  assert.deepEqual(await exited, [0, null]);
});

test('a second start on one folder is refused, but not after a crash', async (t) => {
  const { dataDir: DATA_DIR } = await emptySettings(t);
  const env = { DATA_DIR, REGION_DIR: (await loadSampleTown()).dir, PORT: '0' };
  const first = spawn(process.execPath, [BIN, 'start'], {
    env,
    stdio: ['ignore', 'pipe', 'ignore'],
  });
  t.after(() => first.kill('SIGKILL'));
  await once(first.stdout, 'data');
  await Promise.all([
    assert.rejects(run(['start'], env), { code: 1, stderr: /already running on/ }),
    run(['console', 'UPDATE tariffs SET base = 1'], env),
  ]);
  first.kill('SIGKILL');
  await once(first, 'exit');
  lockForServing(DATA_DIR)();
});

test('close-order refunds or charges by the normal rules, once', async (t) => {
  const { server, passenger, driver } = await townFor(t, { onDisk: true });
  const close = (id, outcome) => printedBy(t, closeOrder, settingsOf(server), id, outcome);
  const stuckOrder = () =>
    server.ride(passenger, driver, { until: 'in_progress', payment: 'bonuses' });
  const balance = async () => (await server.sql('SELECT max(bonus_balance) AS n FROM users'))[0].n;
  await server.grantBonuses(passenger, 5000);

  const voided = await stuckOrder();
  assert.match(await close(` ${voided.id.toUpperCase()} `, 'void'), /is cancelled/);
  assert.equal(await balance(), 5000);

  const { id, fareEstimate } = await stuckOrder();
  assert.match(await close(id, 'finish'), RegExp(`completed: ${fareEstimate} so'm, of which 5000`));
  await assert.rejects(close(id, 'finish'), /is completed, and finish needs an active order/);
  assert.match(await close(id, 'release'), /driver is owed 5000 so'm, and 0 is held/);
  await assert.rejects(close(id, 'release'), /is not held, and release needs/);
  await assert.rejects(close('nonsense', 'void'), /no order nonsense/);
  assert.equal(await balance(), 0);

  await payOut(server, driver, 5000);
  assert.match(await close(id, 'void'), /is cancelled[^]*owes 5000 so'm/);
  await assert.rejects(close(id, 'void'), /is cancelled, and void needs/);
  assert.equal(await balance(), 5000);
});

test('operator adds, lists and removes a phone however it is typed', async (t) => {
  const { server, passenger } = await townFor(t, { onDisk: true });
  const env = { DATA_DIR: server.settings.dataDir, DATABASE_URL: server.location.url };
  const command = (words, options = {}) =>
    printedBy(t, operator, settingsOf(server), words, options);
  const { stdout } = await run(['operator', '93', '555', '00', '11'], env);
  assert.match(stdout, /^\+998 93 555 00 11 is now an operator/);
  assert.match(await command(['+998935550011']), /already/);
  assert.equal(await command([]), '+998 93 555 00 11');

  const desk = await server.signIn({ phone: '+998935550011' });
  await desk.patch('/desk/settings', { firmName: 'Yangi' });
  assert.match(await printedBy(t, smsTexts, settingsOf(server)), /Yangi: /);
  await assert.rejects(command([passenger.phone], { remove: true }), /is not an operator/);
  await assert.rejects(command(['12345']), /is not a phone/);
  assert.match(await command(['935550011'], { remove: true }), /no longer/);
  assert.equal(await desk.outcome('GET', '/desk/now'), 'forbidden');
});
