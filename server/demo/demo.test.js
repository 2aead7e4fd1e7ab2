import assert from 'node:assert/strict';
import { after, before, test } from 'node:test';
import { metresBetween } from '../../rules/geo.js';
import { TARIFF_CODES } from '../../rules/vocabulary.js';
import { SECOND } from '../1-platform/clock.js';
import { readSettings } from '../1-platform/settings.js';
import { createRecordingSender } from '../2-people/sms/testing/recording-sender.js';
import { listen } from '../cli/serve.js';
import { CAR, createTestClock, loadSampleTown, newPhone } from '../testing/index.js';
import { createApiClient } from './api-client.js';
import { OPERATOR_PHONE } from './cast.js';
import { WELCOME_BONUSES } from './operator.js';
import { placeNear } from './road-points.js';
import { startDemo } from './start-demo.js';

const clock = createTestClock();
const sms = createRecordingSender();
const region = await loadSampleTown();
const placeAt = (turn, metres = 2000) =>
  placeNear(region, region.centre, metres, { between: () => turn * 2 * Math.PI });
const farCorner = () => placeAt(0.1, 4500);

let demo;
before(async () => {
  const settings = readSettings({ PORT: '0', LOG_LEVEL: 'warn' });
  demo = await startDemo({ region, clock, smsSender: sms, settings }, listen);
});
after(() => demo.close());

async function newcomer(t, role, phone = newPhone()) {
  const client = createApiClient(demo.url);
  t.after(client.close);
  const readSms = (phone) => sms.lastCodeFor(phone);
  return { ...client, user: await client.signIn({ phone, role, readSms }) };
}

/** Lets the demo's seconds pass until `read` gives something. */
async function within(seconds, read) {
  for (let passed = 0; passed < seconds; passed++) {
    await clock.advance(SECOND);
    const result = await read();
    if (result) return result;
  }
  assert.fail(`It did not happen within ${seconds} s.`);
}

async function order(passenger, wanted) {
  const { id } = await passenger.request('POST', '/orders', { payment: 'bonuses', ...wanted });
  const read = () => passenger.request('GET', `/orders/${id}`);
  const reaches = (status, seconds) =>
    within(seconds, () => read().then((now) => now.status === status && now));
  return { id, reaches };
}

test('a newcomer far from the centre has four tariffs, bonuses and a one-minute ride', async (t) => {
  const passenger = await newcomer(t, 'passenger');
  assert.equal(passenger.user.bonusBalance, WELCOME_BONUSES);
  await passenger.request('POST', '/referral/redeem', { code: demo.friendCode });
  const trip = { pickup: farCorner(), destination: placeAt(0.6) };
  const { tariffs } = await passenger.request('POST', '/quotes', trip);
  assert.deepEqual(
    tariffs.filter(({ etaMin }) => etaMin > 0 && etaMin < 15).map(({ code }) => code),
    TARIFF_CODES,
  );

  const ride = await order(passenger, { ...trip, tariff: 'lady' });
  const seenAt = new Set();
  passenger.socket.on('driver:location', ({ lat, lng }) => seenAt.add(`${lat} ${lng}`));
  const { bonusApplied, evidence } = await ride.reaches('completed', 65);
  assert.deepEqual([bonusApplied, evidence], [WELCOME_BONUSES, 'driven']);
  assert.ok(seenAt.size > 30, 'the car moves');
  assert.equal((await passenger.request('GET', '/bonuses')).balance, 10_000);
  assert.equal(sms.sent.length, 1, "the simulated people's codes are not shown");
});

test('the driver answers in chat, and follows an edit through its stop', async (t) => {
  const passenger = await newcomer(t, 'passenger');
  await passenger.request('PATCH', '/me', { language: 'ru' });
  const trip = { pickup: placeAt(0), destination: placeAt(0.3), tariff: 'business' };
  const { id, reaches } = await order(passenger, trip);
  await reaches('assigned', 5);

  async function answersTo(text) {
    const { message } = await passenger.send('chat:send', { orderId: id, type: 'text', text });
    const later = () => passenger.request('GET', `/orders/${id}/messages?after=${message.seq}`);
    return within(3, () => later().then(({ items }) => items.length > 0 && items));
  }
  const [news, position] = await answersTo('Вы где?');
  assert.deepEqual([news.text, position.type], ['Уже еду', 'location']);
  assert.ok(metresBetween(position, trip.pickup) < 3000);
  assert.match((await answersTo('Второй подъезд'))[0].text, /^Хорошо/);
  assert.match((await answersTo('I am at the gate'))[0].text, /^All right/);

  await reaches('in_progress', 40);
  let car;
  passenger.socket.on('driver:location', (fix) => (car = fix));
  const edit = { stops: [placeAt(0.5)], destination: placeAt(0.8) };
  await passenger.request('PATCH', `/orders/${id}`, edit);
  assert.equal((await reaches('completed', 30)).stopsVisited, 1);
  assert.ok(metresBetween(car, edit.destination) < 100);
});

test('a newcomer in driver mode is approved, and gets an order nearby', async (t) => {
  const driver = await newcomer(t, 'driver');
  await driver.request('PUT', '/driver', CAR);
  await within(2, async () => (await driver.request('GET', '/me')).driver.approved);
  let offer;
  driver.socket.on('order:offer', (offered) => (offer = offered));
  await driver.request('PUT', '/driver/online', { online: true });
  const { lat, lng } = farCorner();

  await within(10, () => driver.send('driver:location', { lat, lng }).then(() => offer));
  const { order: accepted } = await driver.send('offer:accept', { orderId: offer.order.id });
  assert.ok(metresBetween(accepted.pickup, { lat, lng }) < 300);
});

test('the printed operator sees the cars, and a phone order gets one', async (t) => {
  const operator = await newcomer(t, 'passenger', OPERATOR_PHONE);
  const trip = { pickup: farCorner(), destination: placeAt(0.6), tariff: 'comfort' };
  const { id } = await operator.request('POST', '/desk/orders', { ...trip, phone: newPhone() });
  await within(5, async () => {
    const { cars } = await operator.request('GET', '/desk/now');
    return cars.some(({ orderId }) => orderId === id);
  });
});
