import assert from 'node:assert/strict';
import { test } from 'node:test';
import { readSettings } from '../../1-platform/settings.js';
import { newPhone, serverFor } from '../../testing/index.js';
import { createApiSender } from './api-sender.js';
import { createSmsSender } from './create-sender.js';
import { formGateway, jsonGateway, listen, PASSWORD } from './testing/mock-gateways.js';

const SMS = { phone: '+998901234567', text: 'Kod: 123456' };
const NO_NEWS = [504, 'Gateway Timeout'];
const senderOn = (env) => createSmsSender(readSettings(env));

for (const startGateway of [formGateway, jsonGateway]) {
  test(`${startGateway.name}: text stays text, and only what surely did not go may be retried`, async (t) => {
    const gateway = await startGateway(t);
    const sender = senderOn(gateway.env);
    const text = `Қора "a"&from=x {password} $& \\ %20+\n'`;
    await Promise.all([sender.send({ ...SMS, text }), sender.send(SMS)]);
    const { phone, from, id } = gateway.received.find((sms) => sms.text === text);
    assert.deepEqual([phone, from, id.length], ['998901234567', 'Chaqqon', 20]);
    assert.notEqual(...gateway.received.map((sms) => sms.id));

    const failures = [
      [gateway.refused, { permanent: true, mayHaveGone: false, message: /модерацию|approved/ }],
      [[503, 'Busy'], { permanent: false }],
      [[302, ''], { permanent: true }],
      [NO_NEWS, { permanent: true, mayHaveGone: true }],
      [[400, { ...SMS, PASSWORD }], ({ message }) => !/\d{6}|wörd/.test(message)],
    ];
    for (const [answer, error] of failures) {
      gateway.answer = () => answer;
      await assert.rejects(sender.send(SMS), error);
    }
    const impatient = createApiSender(readSettings(gateway.env).smsApi, { timeoutMs: 700 });
    gateway.answer = () => null;
    await assert.rejects(impatient.send(SMS), { permanent: true, mayHaveGone: true });

    const wrong = senderOn({ ...gateway.env, SMS_API_PASSWORD: 'hunter2' }).send(SMS);
    await assert.rejects(
      wrong,
      (error) => error.permanent && /401(?!.*hunter2)/.test(error.message),
    );
  });

  test(`${startGateway.name}: sign-in and arrivals follow refusals, silence and late reports`, async (t) => {
    const gateway = await startGateway(t);
    const { env, words, received } = gateway;
    const sms = senderOn(env);
    sms.lastCodeFor = () => /\d{6}/.exec(received.at(-1).text)[0];
    const server = await serverFor(t, { env, sms });
    gateway.serviceUrl = server.url;
    const reportAtOnce = (word) => async (sent) => {
      await gateway.report(sent, word);
      return gateway.accepted;
    };
    const phone = newPhone();
    const ask = () => server.guest.outcome('POST', '/auth/request-code', { phone });
    const enter = () =>
      server.guest.outcome('POST', '/auth/verify', { phone, code: sms.lastCodeFor() });

    for (const answer of [() => gateway.refused, reportAtOnce(words.failed)]) {
      gateway.answer = answer;
      for (let i = 0; i < 6; i++) assert.equal(await ask(), 'sms_unavailable');
      assert.equal(await enter(), 'invalid_code');
    }
    gateway.answer = () => NO_NEWS;
    assert.equal(await ask(), 'ok');
    await gateway.report(received.at(-1), words.failed);
    assert.deepEqual([await enter(), await ask(), await enter()], ['invalid_code', 'ok', 'ok']);
    assert.match(received.at(-1).text, /^Chaqqon Taksi: /);
    assert.equal((await server.guest.get('/region')).firm.name, 'Chaqqon Taksi');

    gateway.answer = reportAtOnce(words.delivered);
    const [passenger, driver] = [await server.signIn(), await server.addDriver()];
    gateway.answer = () => (startGateway === formGateway ? gateway.accepted : NO_NEWS);
    const forOther = { name: 'Onam', phone: newPhone() };
    const { id } = await server.ride(passenger, driver, { until: 'arrived', forOther });
    await server.tick();
    const notice = received.at(-1);
    const stranger = { ...notice, reportUrl: `${server.url}/sms/reports/${id}` };
    assert.equal((await gateway.report(stranger, words.failed, id)).status, 404);
    for (const [word, status] of [
      [words.pending, 'pending'],
      [words.delivered.toLowerCase(), 'sent'],
      [words.failed, 'failed'],
    ]) {
      assert.equal((await gateway.report(notice, word)).status, 200);
      assert.equal((await passenger.get(`/orders/${id}`)).smsStatus, status);
    }
  });
}

test('messages share one token, which is renewed once after a 401', async (t) => {
  const gateway = await formGateway(t);
  const sender = senderOn(gateway.env);
  const sendThree = () => Promise.all([1, 2, 3].map(() => sender.send(SMS)));
  await sendThree();
  gateway.token = 'second-token';
  await sendThree();
  assert.deepEqual([gateway.logins, gateway.received.length], [2, 6]);

  gateway.answer = () => [401, `${gateway.token} is blocked`];
  await assert.rejects(sender.send(SMS), { permanent: true, message: /401: \*\*\* is blocked/ });
  assert.deepEqual([gateway.logins, gateway.received.length], [3, 8]);
});

test('a fixed token goes in a header, and success is told by whole words', async (t) => {
  let seen;
  let reply = 'ok: 77';
  const url = await listen(t, ({ headers }, body) => {
    seen = { ...headers, body };
    return [200, reply];
  });
  const env = {
    SMS_API_URL: url,
    SMS_API_BODY: '{"to": {phone}, "text": "{text}"}',
    SMS_API_TOKEN: 'Bearer fixed',
    SMS_API_SUCCESS: 'OK',
  };
  assert.deepEqual(await senderOn(env).send(SMS), { awaitsReport: false });
  assert.deepEqual([seen.authorization, JSON.parse(seen.body).to], ['Bearer fixed', 998901234567]);
  reply = 'Bad token';
  await assert.rejects(senderOn(env).send(SMS), { permanent: true, message: /SMS_API_SUCCESS/ });

  reply = '{\n  "success":true }';
  await senderOn({
    ...env,
    SMS_API_TOKEN_HEADER: 'X-Key',
    SMS_API_SUCCESS: '"success": true',
  }).send(SMS);
  assert.deepEqual([seen['x-key'], seen.authorization], ['fixed', undefined]);
});
