// These run in a network of their own, which has only loopback: `npm run test:isolated`.
import assert from 'node:assert/strict';
import { after, before, test } from 'node:test';
import { createApiClient } from '../server/demo/api-client.js';
import { createKannelSender } from '../server/2-people/sms/kannel.js';
import { GATEWAY_URL, startKannel } from './services/kannel.js';
import { scratchDir, waitFor } from './services/processes.js';
import { rideToPickup } from './services/ride.js';
import { startSmppCentre } from './services/smpp.js';
import { startTaxi } from './services/taxi.js';

let kannel;
let taxi;
before(async () => {
  kannel = await startKannel();
  taxi = await startTaxi({
    PORT: '3000',
    METRICS_PORT: '3001',
    DATA_DIR: scratchDir('sms'),
    SMS_GATEWAY_URL: GATEWAY_URL,
  });
});
after(() => Promise.all([taxi.stop(), kannel.stop()]));

let phones = 0;
const newPhone = () => `+99890000${String(++phones).padStart(4, '0')}`;
const messagesTo = (phone) => kannel.received().filter((sms) => sms.phone === phone);
const nextSms = (phone) => waitFor(`an SMS to ${phone}`, () => messagesTo(phone)[0]);
const readSms = async (phone) => (await nextSms(phone)).text;

const requestCode = (phone, language = 'uz') =>
  createApiClient(taxi.url).request(
    'POST',
    '/auth/request-code',
    { phone },
    { 'accept-language': language },
  );

/** A car on its way to a rider who has no app. */
async function rideForOther(t) {
  const phone = newPhone();
  const forOther = { name: 'Onam', phone };
  const ride = await rideToPickup(t, { ...taxi, readSms }, { forOther });
  const smsBecomes = (status) =>
    waitFor(
      `the SMS to be ${status}`,
      async () => (await ride.read()).smsStatus === status,
      60_000,
    );
  return { ...ride, phone, smsBecomes };
}

test('Latin and Cyrillic text reach the SMS centre unchanged', async () => {
  const sender = createKannelSender(GATEWAY_URL);
  const texts = { "O'zbek: 1+1 & 50% @_[ok]": 'text', 'Қора Cobalt, koʻcha, Ёлка': 'ucs-2' };
  for (const [text, type] of Object.entries(texts)) {
    const phone = newPhone();
    await sender.send({ phone, text });
    assert.deepEqual(await nextSms(phone), { phone, type, text });
  }
});

test('a wrong password is a permanent failure that says so', async () => {
  const sending = createKannelSender(`${GATEWAY_URL}x`).send({ phone: newPhone(), text: 'Salom' });
  await assert.rejects(sending, { permanent: true, message: /403: Authorization failed/ });
});

test('a sign-in code arrives in Russian', async () => {
  const phone = newPhone();
  assert.equal((await requestCode(phone, 'ru')).delivery, 'sms');
  assert.match(await readSms(phone), /[а-я].*\d{6}|\d{6}.*[а-я]/);
});

test('Sign-in says when the gateway or its SMS centre is down', async () => {
  await kannel.disconnectCentre();
  await assert.rejects(requestCode(newPhone()), { code: 'sms_unavailable' });
  await kannel.connectCentre();

  const phone = newPhone();
  await kannel.stopGateway();
  await assert.rejects(requestCode(phone), { code: 'sms_unavailable' });
  await kannel.startGateway();
  await requestCode(phone);
  assert.match(await readSms(phone), /\d{6}/);
});

test('an arrival SMS outlasts a short outage of the gateway, and goes once', async (t) => {
  const { arrive, phone, smsBecomes } = await rideForOther(t);
  await kannel.stopGateway();
  await arrive();
  await taxi.printed(/gateway cannot be reached.*arrival SMS/);
  await smsBecomes('pending');
  await kannel.startGateway();
  await smsBecomes('sent');
  assert.match(await readSms(phone), /01 A 123 BC/);
  assert.deepEqual(
    messagesTo(phone).map(({ type }) => type),
    ['text'],
  );
});

test('the orderer is told when no SMS centre takes the arrival SMS', async (t) => {
  const { arrive, passenger, smsBecomes } = await rideForOther(t);
  const failures = [];
  passenger.socket.on('sms:failed', (failure) => failures.push(failure));
  await kannel.disconnectCentre();
  const { id } = await arrive();
  await smsBecomes('failed');
  await waitFor('sms:failed', () => failures.length > 0);
  assert.deepEqual(failures, [{ orderId: id }]);
});

// The fake centre is away since the last test, so Kannel has only its SMPP link.
test('a code that the SMS centre refuses says so, costs no try and is counted', async (t) => {
  const centre = await startSmppCentre();
  t.after(centre.stop);
  await kannel.smppIsOnline();
  const failures = async () => {
    const metrics = await (await fetch('http://127.0.0.1:3001/metrics')).text();
    return Number(/^taxi_sign_in_sms_failed_last_hour (\d+)$/m.exec(metrics)[1]);
  };
  const enterLastCode = (phone) => {
    const { text } = centre.received.findLast((sms) => phone.endsWith(sms.phone));
    const [code] = /\d{6}/.exec(text);
    return createApiClient(taxi.url).request('POST', '/auth/verify', { phone, code });
  };

  const [phone, before] = [newPhone(), await failures()];
  centre.behaviour = 'refuse';
  for (let i = 0; i < 7; i++) await assert.rejects(requestCode(phone), { code: 'sms_unavailable' });
  assert.equal(await failures(), before + 7);
  await assert.rejects(enterLastCode(phone), { code: 'invalid_code' });

  for (const behaviour of ['accept', 'stay silent']) {
    centre.behaviour = behaviour;
    await requestCode(phone);
    assert.equal((await enterLastCode(phone)).user.phone, phone);
  }
});
