// One whole ride, with both sides in a browser that is not Chromium.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { metresBetween } from '../../rules/geo.js';
import { newPhone } from '../../server/testing/index.js';
import { PHONE_SIZE } from '../support/open-phone.js';
import { fixStandardFare } from '../support/rides.js';
import { startTown } from '../support/scenario.js';
import { guestIn } from './guest.js';
import { BROWSERS, openWindow } from './webdriver.js';

async function signIn(guest, server, number, role) {
  await guest.open();
  await guest.press('Русский');
  await guest.press(`role.${role}`);
  await guest.fill('signIn.phone', number.replace('+998', ''));
  await guest.press('signIn.getCode');
  await guest.sees('input[aria-label]', 'signIn.code');
  await guest.fill('signIn.code', server.sms.lastCodeFor(number));
}

async function ride({ server, phone, car, picture }) {
  const number = newPhone();
  await fixStandardFare(server, 12_000);
  await signIn(car, server, newPhone(), 'driver');
  await car.fill('profile.name', 'Aziz');
  await car.fill('driver.car', 'Cobalt');
  await car.fill('driver.plate', '01a777bc');
  await car.press('driver.apply');
  await car.sees('screen-AwaitingApproval');
  await server.sql(`update drivers set approved = true, tariffs = '["standard"]'`);
  await car.press('driver.goOnline');
  await car.sees('driver-standing', 'driver.receiving');

  await signIn(phone, server, number, 'passenger');
  await phone.sees('tariff-standard', '12 000');
  const [{ id }] = await server.sql(`select id from users where phone = '${number}'`);
  await server.grantBonuses({ id }, 5000);
  await phone.tap('trip-destination');
  await phone.fill('search.label', 'vokzal');
  await phone.tap('place');
  await phone.tap('payment-chip');
  await phone.tap('pay-bonuses');
  await picture('1-payment');
  await phone.press('common.done');
  await phone.sees('payment-chip', '7 000');
  await phone.seesMap();
  await picture('2-prices');
  await phone.tap('order', '12 000');

  await car.sees('offer-cash', '7 000');
  await car.seesMap();
  await picture('3-offer');
  await car.press('driver.accept');
  await phone.sees('order-status', 'order.status.assigned');
  await phone.tap('panel-handle');
  await phone.tap('send-location');
  await phone.sees('location-delivery', 'chat.pointSent');
  await car.sees('passenger-whereabouts');
  await picture('4-on-the-way');

  await car.tap('open-chat');
  await car.sees('location-message');
  await car.fill('chat.message', 'Yaqinlashdim');
  await car.press('chat.send');
  await phone.tap('notice', 'Yaqinlashdim');
  await phone.sees('message', 'Yaqinlashdim');
  await picture('5-chat');
  await phone.goBack();
  await car.goBack();

  await car.press('driver.step.arrive');
  await car.press('driver.arriveAnyway');
  await phone.sees('order-status', 'order.status.arrived');
  await car.press('driver.step.start');
  await phone.sees('order-status', 'order.status.in_progress');
  await car.press('driver.step.finish');
  await car.press('driver.finishAtFullFare');
  await car.sees('cash-to-collect', '7 000');
  await phone.sees('split-cash', '7 000');
  await picture('6-receipt');
  await phone.press('rating.stars', { count: 5 });
  await phone.press('rating.send');
  await phone.sees('notice', 'rating.thanks');

  const [point] = await server.sql(`select lat, lng from chat_messages where type = 'location'`);
  assert.ok(metresBetween(point, server.region.centre) < 1);
  assert.deepEqual([...(await phone.errors()), ...(await car.errors())], []);

  // This time the service worker gives the app.
  await phone.hasWorker();
  await phone.open();
  await phone.tap('tab-History');
  await phone.sees('past-order', '12 000');
}

for (const [name, browser] of Object.entries(BROWSERS)) {
  test(`a whole ride in ${name}`, { timeout: 240_000 }, async (t) => {
    const server = await startTown();
    t.after(server.close);
    const guestAt = async (at) =>
      guestIn(await openWindow(t, browser, { url: server.url, size: PHONE_SIZE, at }), 'ru');
    const phone = await guestAt(server.region.centre);
    const car = await guestAt(server.placeAt(400, 0));
    const picture = (step) =>
      Promise.all([phone.picture(`${name}-${step}`), car.picture(`${name}-${step}-driver`)]);
    await ride({ server, phone, car, picture }).catch(async (error) => {
      await picture('failed');
      throw error;
    });
  });
}
