// What the people of a town do before the upgrade. record.js plays it on a released version.
import assert from 'node:assert/strict';
import { drive } from './drive.js';

const MINUTE = 60_000;

/** The phones that the story uses, by the name that the tests know them by. */
const people = new Map();

async function join(server, key, profile) {
  const passenger = await server.signIn();
  await passenger.patch('/me', profile);
  people.set(key, passenger);
  return passenger;
}

async function hire(server, key, form) {
  const driver = await server.addDriver({ form });
  people.set(key, driver);
  return driver;
}

const redeem = (passenger, { user }) =>
  passenger.post('/referral/redeem', { code: user.referralCode });

async function say(sender, orderId, message) {
  assert.ok((await sender.emit('chat:send', { orderId, type: 'text', ...message })).ok);
}

async function rideTo(until, server, passenger, driver, request) {
  await driver.moveTo(server.placeAt(300, 0));
  const order = await server.ride(passenger, driver, { until: 'assigned', ...request });
  await say(driver, order.id, { text: 'Yoʻldaman', quickReply: 'on_my_way', clientId: 'first' });
  await say(passenger, order.id, { text: "Подъезд 2, у аптеки 'Shifo' 🚕", clientId: 'second' });
  const { lat, lng } = order.pickup;
  await say(passenger, order.id, { type: 'location', lat, lng, accuracy: 12.5, clientId: 'third' });
  if (until === 'assigned') return order;
  await drive(server, driver, driver.at, order.pickup);
  await driver.post(`/orders/${order.id}/arrive`);
  if (until === 'arrived') return order;
  await driver.post(`/orders/${order.id}/start`);
  if (until === 'in_progress') return order;
  await drive(server, driver, order.pickup, order.destination);
  return driver.post(`/orders/${order.id}/finish`);
}

async function playThePast(server) {
  const inviter = await join(server, 'inviter', { name: 'Дилноза', language: 'ru' });
  const friend = await join(server, 'friend', { name: 'Oʻgʻiloy' });
  const deleted = await join(server, 'deleted', { name: 'Jasur' });

  await inviter.post('/orders', server.orderRequest());
  await server.clock.advance(5 * MINUTE);

  const driver = await hire(server, 'paidDriver');
  for (const invitee of [friend, deleted]) {
    await redeem(invitee, inviter);
    const { id } = await rideTo('completed', server, invitee, driver);
    await invitee.post(`/orders/${id}/rating`, { stars: 4, reactions: ['late'], review: 'Yaxshi' });
  }
  await deleted.delete('/me');

  // The inviter's bonuses cover the whole fare, and the friend's cover a part.
  const { id } = await rideTo('completed', server, inviter, driver, { payment: 'bonuses' });
  await rideTo('completed', server, friend, driver, { payment: 'bonuses', tariff: 'business' });
  const rating = { stars: 5, reactions: ['polite', 'clean_car'], review: 'Спасибо!' };
  await inviter.post(`/orders/${id}/rating`, { ...rating, favourite: true });
  await server.sql(
    `insert into driver_payouts (driver_id, amount, note) values ('${driver.id}', 3000, 'week 1')`,
  );
  await driver.put('/driver/online', { online: false });

  const cancelled = await inviter.post('/orders', server.orderRequest({ payment: 'bonuses' }));
  await inviter.post(`/orders/${cancelled.id}/cancel`, { reason: 'Передумала' });

  await inviter.post('/templates', { name: 'Uy', destination: server.placeAt(-900, 400) });
  await inviter.post('/templates', {
    name: 'Работа',
    ...server.orderRequest({ tariff: 'comfort', payment: 'bonuses' }),
    stops: [server.placeAt(800, 600)],
    wishes: { childSeat: true, comment: 'Позвоните' },
  });

  const applicant = await server.signIn({ role: 'driver' });
  await applicant.put('/driver', { name: 'Aziz', car: 'Nexia', plate: '01B456CD', colour: 'grey' });
  people.set('applicant', applicant);
  await (await join(server, 'signedOut', { name: 'Malika' })).post('/auth/sign-out');
}

/** What 1.1.0 added: the desk, commission, disputes, blocks and the operator's places. */
async function playTheDesk(server) {
  const operator = await server.addOperator();
  people.set('operator', operator);
  await operator.patch('/desk/settings', { firmName: 'Чаққон', commissionPercent: '7,5' });
  const place = { ...server.placeAt(400, -700), name: 'Katta chinor' };
  await operator.post('/desk/places', place, { 'idempotency-key': 'a-place' });

  const regular = await join(server, 'regular', { name: 'Shahlo' });
  await regular.post('/places/missed', { q: 'Eski hammom' });
  await server.grantBonuses(regular, 4000);
  const driver = await hire(server, 'disputedDriver', { plate: '01 A 200 AA' });
  const { id } = await rideTo('completed', server, regular, driver, { payment: 'bonuses' });
  await regular.post(`/orders/${id}/dispute`, { reason: 'Boshqa yoʻldan yurdi' });
  await regular.post(`/orders/${id}/help`, { kind: 'lost_item', text: 'Соябон' });
  const late = await rideTo('assigned', server, regular, driver);
  await regular.post(`/orders/${late.id}/cancel`);
  await driver.put('/driver/online', { online: false });

  const blocked = await join(server, 'blockedAndDeleted', { name: 'Botir' });
  await operator.put(`/desk/passengers/${blocked.id}/blocked`, { blocked: true });
  await blocked.delete('/me');

  const { phone } = regular;
  await server.guest.post('/auth/request-code', { phone });
  const code = server.sms.lastCodeFor(phone).replace(/\d/, (digit) => 9 - digit);
  await server.guest.outcome('POST', '/auth/verify', { phone, code });
}

/** Each order has its own people, named after its state: `arrived` and `arrivedDriver`. */
async function openOrders(server) {
  const pair = async (status, name, plate) => [
    await join(server, status, { name }),
    await hire(server, `${status}Driver`, { plate }),
  ];

  const [rider, ridersDriver] = await pair('in_progress', 'Sardor', '01 A 201 AA');
  await server.grantBonuses(rider, 5000);
  const [stop, editedAt] = [server.placeAt(800, 600), server.placeAt(1200, 900)];
  const request = { payment: 'bonuses', stops: [stop], wishes: { luggage: true, comment: '2 ta' } };
  const trip = await rideTo('in_progress', server, rider, ridersDriver, request);
  await drive(server, ridersDriver, trip.pickup, stop);
  await drive(server, ridersDriver, stop, editedAt);
  await rider.patch(`/orders/${trip.id}`, { destination: server.placeAt(2200, 400) });

  const [invitee, inviteesDriver] = await pair('assigned', 'Nigora', '01 A 202 AA');
  await redeem(invitee, people.get('inviter'));
  await rideTo('assigned', server, invitee, inviteesDriver, { tariff: 'comfort' });

  await rideTo('arrived', server, ...(await pair('arrivedUnseen', 'Lola', '01 A 205 AA')));

  // No job runs from here on, so the rider's SMS stays in the outbox and the offer stays open.
  const forOther = { name: 'Buvijon', phone: '+998931112233' };
  await rideTo('arrived', server, ...(await pair('arrived', 'Kamol', '01 A 203 AA')), { forOther });

  const [waiting] = await pair('searching', 'Zuhra', '01 A 204 AA');
  await server.grantBonuses(waiting, 50_000);
  const headers = { 'idempotency-key': 'sent-before-the-upgrade' };
  await waiting.post('/orders', server.orderRequest({ payment: 'bonuses' }), headers);
}

/** Gives the people, and a sign-in code that was sent but not yet used. */
export async function playStory(server) {
  people.clear();
  await playThePast(server);
  if (server.addOperator) await playTheDesk(server);
  await openOrders(server);
  // The open orders must keep the fares that were agreed before this.
  await server.sql('update tariffs set base = base + 4000, per_km = per_km + 500');

  const phone = '+998935556677';
  await server.guest.post('/auth/request-code', { phone });
  return { people, unusedCode: { phone, code: server.sms.lastCodeFor(phone) } };
}
