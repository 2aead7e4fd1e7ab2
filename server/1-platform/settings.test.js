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
    FIRM_PHONE: '(71) 200-00-00',
    PUBLIC_URL: 'https://taxi.example/',
    TRUST_PROXY: 'loopback, 192.0.2.0/24 ::1',
  });
  assert.equal(settings.port, 8080);
  assert.equal(settings.firmPhone, '+998712000000');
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
    FIRM_NAME: 'The Best Taxi in the Whole Region',
    FIRM_PHONE: '123456',
    SMS_API_URL: 'http://sms.example/send?key=hunter2',
    SMS_API_BODY: '{to: {phone}, key: hunter2}',
    SMS_REPORT_SECRET: 'hunter2',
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

test('settings of an HTTPS gateway that do not fit together are explained', () => {
  const form = 'to={phone}&text={text}';
  const least = { SMS_API_URL: 'https://sms.example/send', SMS_API_BODY: form };
  const words = { SMS_REPORT_DELIVERED: 'ok', SMS_REPORT_FAILED: 'lost' };
  assert.equal(readSettings(least).smsGatewayUrl, least.SMS_API_URL);
  const mistakes = [
    [{ SMS_API_URL: '' }, /SMS_API_BODY needs SMS_API_URL/],
    [{ SMS_API_BODY: '' }, /SMS_API_URL needs SMS_API_BODY/],
    [{ SMS_GATEWAY_URL: GATEWAY }, /not both/],
    [{ SMS_API_BODY: 'to={phone}&text={message}' }, /only these in braces[^]*contain \{text\}/],
    [{ SMS_API_BODY: `${form}&key={token}` }, /needs SMS_API_TOKEN/],
    [{ SMS_API_USER: 'taxi' }, /needs SMS_API_PASSWORD/],
    [{ SMS_API_LOGIN_URL: 'https://sms.example/login' }, /needs SMS_API_LOGIN_BODY/],
    [{ SMS_API_BODY: `${form}&url={reportUrl}` }, /needs SMS_REPORT_DELIVERED/],
    [words, /Reports need \{reportUrl\}[^]*PUBLIC_URL/],
    [{ ...words, SMS_REPORT_FAILED: 'lost, OK' }, /no word in common/],
  ];
  for (const [mistake, cause] of mistakes) {
    assert.throws(() => readSettings({ ...least, ...mistake }), cause);
  }
});
