import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, SECOND } from '../../1-platform/clock.js';
import { SmsError } from '../../2-people/sms/sms-error.js';
import { CAR, townFor } from '../../testing/index.js';

const RIDER = '+998935550011';

async function riderScene(t, options) {
  const town = await townFor(t, options);
  const { server, passenger, driver } = town;
  let orderId;
  return {
    ...town,
    async arrive(forOther = { name: 'Click this link', phone: '93 555 00 11' }) {
      if (orderId) await passenger.post(`/orders/${orderId}/cancel`);
      await driver.moveTo();
      orderId = (await server.ride(passenger, driver, { until: 'arrived', forOther })).id;
      await server.tick();
      return orderId;
    },
    status: async () => (await passenger.get(`/orders/${orderId}`)).smsStatus,
    texts: (to = RIDER) =>
      server.sms.sent
        .filter(({ phone, text }) => phone === to && text.includes(CAR.plate))
        .map(({ text }) => text),
    /** Lets time pass without running the jobs of every tick in between. */
    async wait(ms) {
      server.clock.jump(ms - 500);
      await server.clock.advance(500);
    },
  };
}

test('Arrived sends the rider one SMS, and a phone cannot be flooded', async (t) => {
  const { server, passenger, driver, arrive, status, texts } = await riderScene(t);
  await driver.post(`/orders/${await arrive()}/arrive`);
  await server.tick();
  assert.deepEqual(texts(), ['Taksingiz yetib keldi: Oq Cobalt, raqami 01 A 123 BC.']);
  await passenger.next('order:status', ({ smsStatus }) => smsStatus === 'sent');

  for (let i = 0; i < 5; i++) await arrive();
  assert.deepEqual([texts().length, await status()], [5, 'failed']);
  await passenger.next('sms:failed');
});

test('a temporary failure is retried for 30 s, and a permanent one is reported at once', async (t) => {
  const { server, passenger, arrive, status, texts } = await riderScene(t);
  server.sms.failWith = new SmsError('down');
  await arrive();
  assert.equal(await status(), 'pending');
  server.sms.failWith = null;
  await server.clock.advance(5 * SECOND);
  assert.deepEqual([texts().length, await status()], [1, 'sent']);

  server.sms.failWith = new SmsError('down');
  await arrive();
  await server.clock.advance(30 * SECOND);
  assert.equal(await status(), 'failed');

  server.sms.failWith = new SmsError('refused', { permanent: true });
  const orderId = await arrive();
  await passenger.next('sms:failed', (event) => event.orderId === orderId);
  assert.equal((await passenger.received('sms:failed')).length, 2);
});

test('only a report to its own URL settles an SMS, and a failure wins', async (t) => {
  const { server, arrive, status, texts } = await riderScene(t);
  server.sms.awaitsReport = true;
  const report = (code, url = server.sms.reportUrls.at(-1)) => fetch(`${url}?status=${code}`);
  const orderId = await arrive();
  assert.equal((await report(1, `${server.url}/sms/reports/${orderId}`)).status, 404);
  for (const [code, expected] of [
    [4, 'pending'],
    [8, 'sent'],
    [2, 'failed'],
    [8, 'failed'],
  ]) {
    await report(code);
    assert.equal(await status(), expected);
  }

  await arrive();
  await server.clock.advance(30 * SECOND);
  assert.deepEqual([texts().length, await status()], [2, 'failed']);

  await arrive();
  server.clock.step(-HOUR);
  await server.tick();
  assert.deepEqual([texts().length, await status()], [3, 'failed']);
});

test('an SMS that waited for the gateway is dropped once its news is out of date', async (t) => {
  const { server, passenger, driver, arrive, status, texts, wait } = await riderScene(t);
  for (const [person, step] of [
    [passenger, 'cancel'],
    [driver, 'start'],
  ]) {
    server.sms.failWith = new SmsError('down');
    await person.post(`/orders/${await arrive()}/${step}`);
    server.sms.failWith = null;
    await wait(6 * SECOND);
    assert.deepEqual([texts(), await status()], [[], null]);
  }
  assert.deepEqual(await passenger.received('sms:failed'), []);
});

test('a passenger whose app does not confirm the arrival in 15 s gets one SMS', async (t) => {
  const { server, passenger, arrive, status, texts, wait } = await riderScene(t);
  const own = () => texts(passenger.phone);
  async function confirm(orderId, versionsBack = 0) {
    const { version } = await passenger.get(`/orders/${orderId}`);
    await passenger.emit('order:seen', { orderId, version: version - versionsBack });
  }

  await confirm(await arrive(null));
  await wait(16 * SECOND);
  await arrive();
  await wait(16 * SECOND);
  await passenger.post(`/orders/${await arrive(null)}/cancel`);
  await wait(16 * SECOND);

  server.sms.failWith = new SmsError('down');
  const seenLate = await arrive(null);
  await wait(16 * SECOND);
  await confirm(seenLate);
  server.sms.failWith = null;
  await wait(6 * SECOND);
  assert.deepEqual(own(), []);

  await passenger.patch('/me', { language: 'ru' });
  await confirm(await arrive(null), 1);
  await wait(14 * SECOND);
  assert.deepEqual(own(), []);
  await wait(2 * SECOND);
  await wait(60 * SECOND);
  assert.deepEqual([own(), await status()], [['Такси ждёт вас: Белый Cobalt, 01 A 123 BC'], null]);

  server.settings.arrivalSmsToPassenger = false;
  await arrive(null);
  await wait(60 * SECOND);
  assert.deepEqual([own().length, await server.sql('select * from unseen_arrivals')], [1, []]);
});

test("passengers' SMS leave half of the budget to riders", async (t) => {
  const { server, passenger, arrive, texts, wait } = await riderScene(t);
  Object.assign(server.settings, { smsGatewayUrl: 'http://127.0.0.1/unused', smsHourlyBudget: 4 });
  for (let i = 0; i < 3; i++) {
    await arrive(null);
    await wait(16 * SECOND);
  }
  for (let i = 0; i < 3; i++) await arrive();
  assert.deepEqual([texts(passenger.phone).length, texts().length], [2, 2]);
});
