import assert from 'node:assert/strict';
import { mkdirSync } from 'node:fs';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { test } from 'node:test';
import { assertFitToServe, readSettings } from './settings.js';

const GATEWAY = 'http://127.0.0.1:13013/cgi-bin/sendsms?username=taxi&password=secret';

test('the defaults listen on loopback, trust no proxy and expose no metrics', () => {
  const settings = readSettings({ PORT: '', HOST: ' ' });
  assert.equal(settings.publicUrl, 'http://127.0.0.1:3000');
  assert.equal(settings.trustProxy, false);
  assert.equal(settings.metricsPort, null);
  assert.deepEqual([settings.offerSeconds, settings.searchSeconds], [15, 300]);
});

test('values are read as people type them', () => {
  const settings = readSettings({
    PORT: ' 8080\r',
    PUBLIC_URL: 'https://taxi.example/',
    TRUST_PROXY: 'loopback, 192.0.2.0/24 ::1',
  });
  assert.equal(settings.port, 8080);
  assert.equal(settings.publicUrl, 'https://taxi.example');
  assert.deepEqual(settings.trustProxy, ['loopback', '192.0.2.0/24', '::1']);
  assert.equal(readSettings({ HOST: '0.0.0.0' }).publicUrl, 'http://127.0.0.1:3000');
  assert.equal(readSettings({ HOST: '::1' }).publicUrl, 'http://[::1]:3000');
});

test('every wrong variable is named, and its value is not repeated', () => {
  const wrong = {
    HOST: 'http://localhost',
    PORT: '70000',
    DATABASE_URL: 'mysql://root:hunter2@localhost/taxi',
    JWT_SECRET: 'hunter2',
    SMS_GATEWAY_URL: 'http://127.0.0.1:13013/cgi-bin/sendsms?password=hunter2',
    PUBLIC_URL: 'taxi.example',
    TRUST_PROXY: '192.0.2.1/40',
    OFFER_SECONDS: 'soon',
    LOG_LEVEL: 'loud',
  };
  assert.throws(
    () => readSettings(wrong),
    ({ message }) => {
      for (const name of Object.keys(wrong)) assert.match(message, new RegExp(`^${name} `, 'm'));
      return !message.includes('hunter2');
    },
  );
});

test('production needs a gateway and an imported region', async (t) => {
  const dataDir = await mkdtemp(path.join(tmpdir(), 'settings-'));
  t.after(() => rm(dataDir, { recursive: true }));
  const serve = (env) =>
    assertFitToServe(readSettings({ NODE_ENV: 'production', DATA_DIR: dataDir, ...env }));

  assert.throws(() => serve({}), /SMS_GATEWAY_URL[^]*REGION_DIR/);
  assert.throws(() => serve({ SMS_GATEWAY_URL: GATEWAY }), /REGION_DIR/);
  mkdirSync(path.join(dataDir, 'region'));
  assert.doesNotThrow(() => serve({ SMS_GATEWAY_URL: GATEWAY }));
  assert.throws(() => serve({ SMS_GATEWAY_URL: GATEWAY, PORT: '0' }), /PUBLIC_URL/);
});
