// What a user must act on is in view, and what is hidden has a cue.
import assert from 'node:assert/strict';
import { eventually } from './support/eventually.js';
import { PHONE_SIZE, SMALL_PHONE_SIZE } from './support/open-phone.js';
import { advance, RIDER } from './support/rides.js';
import { scenario } from './support/scenario.js';
import { openChat } from './support/steps.js';
import { ALL_WISHES, LONG_ADDRESS, LONG_CAR } from './support/tour.js';

/** Runs in the page. */
const shareInView = (element) =>
  new Promise((resolve) => {
    new IntersectionObserver(([entry]) => resolve(entry.intersectionRatio)).observe(element);
  });

const isInView = (target) =>
  eventually(async () => assert.ok((await target.evaluate(shareInView)) > 0.99, `${target}`));

scenario('nothing to act on hides on the smallest phone', async ({ server, open }) => {
  const [passenger, driver] = [await server.signIn(), await server.addDriver({ form: LONG_CAR })];
  await server.grantBonuses(passenger, 5000);
  const small = { language: 'ru', size: SMALL_PHONE_SIZE };
  const [phone, car] = [await open(passenger, small), await open(driver, small)];
  const order = await server.ride(passenger, driver, {
    until: 'searching',
    destination: server.placeAt(2000, 1500, LONG_ADDRESS),
    stops: [server.placeAt(900, 700, LONG_ADDRESS), server.placeAt(1200, 900, LONG_ADDRESS)],
    payment: 'bonuses',
    wishes: ALL_WISHES,
    pickupNote: '3-подъезд',
    forOther: RIDER,
  });
  await isInView(car.id('trip-destination'));
  await car.seesIn('trip-pickup', 'мин');
  await car.id('more-below').waitFor();
  await car.tap('driver.accept');
  await isInView(car.text(ALL_WISHES.comment));

  await openChat(phone);
  await eventually(async () => {
    await phone.id('more-beside').click({ timeout: 1000 });
    await phone.id('more-beside').waitFor({ state: 'hidden', timeout: 1000 });
  });
  await phone.tap('common.back');

  await advance(driver, order, 'arrive', 'start', 'finish');
  await phone.tap('rating.send');
  await isInView(phone.role('radio', 'rating.stars', { count: 5 }));
  await isInView(phone.text('rating.chooseStars'));
  await phone.id('more-below').waitFor();
  await phone.page.setViewportSize(PHONE_SIZE);
  await isInView(phone.text('rating.favourite'));
  await phone.screenshot('ru/trip-end-large');
});
