import assert from 'node:assert/strict';
import polyline from '@googlemaps/polyline-codec';
import { isSamePoint, METRES_PER_DEGREE, metresPerDegreeLng } from '../../rules/geo.js';
import { makeTrack, pointOnTrack } from '../../rules/track.js';
import { TARIFF_CODES } from '../../rules/vocabulary.js';
import { Client } from './client.js';

let phonesGiven = 0;
export const newPhone = () => `+99890${String(++phonesGiven).padStart(7, '0')}`;

/** A Place so many metres east and north of the region's centre. */
export function placeAt({ region: { centre } }, east, north, label = `Place ${east}/${north}`) {
  const lat = centre.lat + north / METRES_PER_DEGREE;
  return { label, lat, lng: centre.lng + east / metresPerDegreeLng(centre.lat) };
}

/** A client with `id`, `phone` and `user`, whose socket is connected unless `connect` is false. */
export async function signIn(server, { phone = newPhone(), role, connect = true } = {}) {
  const guest = new Client(server);
  await guest.post('/auth/request-code', { phone });
  const code = server.sms.lastCodeFor(phone);
  const { token, user } = await guest.post('/auth/verify', { phone, code, role });
  const client = Object.assign(new Client(server, token), { id: user.id, phone, user });
  server.clients.push(client);
  return connect ? client.connect() : client;
}

export async function addOperator(server, { phone = newPhone(), ...account } = {}) {
  await server.setOperator(phone, true);
  return signIn(server, { phone, ...account });
}

export const CAR = { name: 'Bobur', car: 'Cobalt', plate: '01 A 123 BC', colour: 'white' };

/** An approved driver, online at `at`. `moveTo(place)` sends another fix, by default the last. */
export async function addDriver(server, { at, tariffs = TARIFF_CODES, form, ...account } = {}) {
  const driver = await signIn(server, { ...account, role: 'driver' });
  await driver.put('/driver', { ...CAR, ...form });
  await server.sql(
    `update drivers set approved = true, tariffs = '${JSON.stringify(tariffs)}'
     where user_id = '${driver.id}'`,
  );
  await driver.put('/driver/online', { online: true });
  driver.moveTo = async ({ lat, lng } = driver.at) => {
    driver.at = { lat, lng };
    const hasMoved = () => isSamePoint(server.app.parts.fleet.carOf(driver.id).fix, driver.at);
    // A far move is believed only when three fixes agree.
    for (let sent = 0; sent === 0 || (sent < 3 && !hasMoved()); sent++) {
      await driver.post('/driver/location', driver.at);
    }
  };
  await driver.moveTo(at ?? placeAt(server, 300, 0));
  return driver;
}

export const grantBonuses = (server, { id }, amount) =>
  server.sql(
    `insert into bonus_entries (user_id, amount, reason) values ('${id}', ${amount}, 'refund')`,
  );

/** The body of a standard cash order of about 3 km from the region's centre. */
export const orderRequest = (server, changes) => ({
  pickup: placeAt(server, 0, 0),
  destination: placeAt(server, 2000, 1500),
  tariff: 'standard',
  payment: 'cash',
  ...changes,
});

const STEPS = { arrived: 'arrive', in_progress: 'start', completed: 'finish' };

/** Places an order and has `driver` take it as far as `until`. Gives the passenger's view. */
export async function ride(server, passenger, driver, { until = 'completed', ...changes } = {}) {
  let order = await passenger.post('/orders', orderRequest(server, changes));
  if (until === 'searching') return order;
  await driver.next('order:offer', (offer) => offer.order.id === order.id);
  const answer = await driver.emit('offer:accept', { orderId: order.id });
  assert.ok(answer.ok, answer.message);
  order = answer.order;
  for (const step of Object.values(STEPS)) {
    if (order.status === until) break;
    order = await driver.post(`/orders/${order.id}/${step}`);
  }
  return passenger.get(`/orders/${order.id}`);
}

const DRIVING = { metresAFix: 80, msAFix: 8000 };

/**
 * Drives the car along `route` at 36 km/h, moving the clock but running no jobs. `from` and `to` are
 * metres along it, and a negative `to` counts from its end. `isHeard(point)` can leave fixes out.
 */
export async function drive(
  server,
  driver,
  { route },
  { from = 0, to, isHeard = () => true } = {},
) {
  const track = makeTrack(polyline.decode(route));
  const end = to < 0 ? track.metres + to : (to ?? track.metres);
  await driver.moveTo(pointOnTrack(track, from));
  for (let metres = from; metres < end;) {
    metres = Math.min(end, metres + DRIVING.metresAFix);
    server.clock.jump(DRIVING.msAFix);
    const point = pointOnTrack(track, metres);
    driver.at = { lat: point.lat, lng: point.lng };
    if (isHeard(point)) await driver.post('/driver/location', point);
  }
}
