import assert from 'node:assert/strict';
import { once } from 'node:events';
import fs from 'node:fs';
import { createServer } from 'node:http';
import { syncBuiltinESMExports } from 'node:module';
import path from 'node:path';
import { test } from 'node:test';
import { DAY, HOUR } from '../../1-platform/clock.js';
import { databaseFileIn } from '../../1-platform/settings.js';
import { serverFor } from '../../testing/index.js';
import backup from '../backup.js';
import { emptySettings, printedBy, settingsOf } from '../testing/commands.js';
import check from './index.js';

/** What the command printed, with its last word on a line of its own. */
const reportOf = (t, ...args) =>
  printedBy(t, () => check(...args).catch((error) => console.log(error.message)));

test('check passes a good installation, and names each thing that goes wrong', async (t) => {
  const server = await serverFor(t, { onDisk: true });
  let answer = [202, '0: Accepted for delivery'];
  const gateway = createServer((request, reply) => reply.writeHead(answer[0]).end(answer[1]));
  await once(gateway.listen(0, '127.0.0.1'), 'listening');
  t.after(() => gateway.close());
  const gatewayUrl = `http://127.0.0.1:${gateway.address().port}`;
  const smsGatewayUrl = `${gatewayUrl}/sendsms?username=taxi&password=hidden`;
  const settings = { ...settingsOf(server), regionDir: server.region.dir, smsGatewayUrl };
  const backups = path.join(settings.dataDir, 'backups');
  const file = path.join(backups, 'Mon');
  if (settings.databaseUrl) {
    fs.mkdirSync(backups);
    fs.writeFileSync(file, 'a dump');
  } else await printedBy(t, backup, settings, file);
  const options = { sms: '90 123 45 67', ...(settings.databaseUrl && { backups }) };

  const good = await reportOf(t, settings, options);
  assert.match(good, /^ok +Database.*\nok +Region.*\nok +SMS.*\+998901234567.*\n/);
  assert.match(good, /Address .* answers, but is not public[^]*\nok +Backup .* 0 h old/);

  answer = [403, 'Authorization failed for sendsms'];
  const later = new Date(Date.now() + HOUR).toISOString();
  await server.sql(`insert into changes (topic, id, created_at) values ('x', 'x', '${later}')`);
  fs.utimesSync(file, new Date(), new Date(Date.now() - 3 * DAY));
  const disk = t.mock.method(fs, 'statfsSync', () => ({ bavail: 200, bsize: 1e6 }));
  syncBuiltinESMExports();
  const broken = { ...settings, regionDir: backups, publicUrl: gatewayUrl };
  const bad = await reportOf(t, broken, options);
  disk.mock.restore();
  syncBuiltinESMExports();
  assert.match(bad, /HTTP 403, and not as the service[^]*60 min before[^]*Only 0.2 GB[^]*72 h old/);
  assert.match(bad, /To fix: Region, SMS, Address, Clock, Disk, Backup\.$/);
  assert.doesNotMatch(bad, /hidden/);
});

test('check makes no database, and names a missing or damaged one', async (t) => {
  const stopped = await serverFor(t);
  await stopped.stop();
  const settings = { ...(await emptySettings(t)), publicUrl: stopped.url };
  const empty = await reportOf(t, settings);
  assert.match(empty, /no database at[^]*No map[^]*No gateway[^]*refuses conn[^]*There is none/);
  assert.deepEqual(fs.readdirSync(settings.dataDir), []);
  fs.writeFileSync(databaseFileIn(settings.dataDir), 'Salom '.repeat(1000));
  assert.match(await reportOf(t, settings), /is damaged: .*Restore a backup/);
});
