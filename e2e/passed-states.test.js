// The order changes under an open screen or dialog.
import assert from 'node:assert/strict';
import { DRIVER_SILENT_MS, NO_SHOW_WAIT_MS } from '../rules/limits.js';
import { acceptNextOffer, advance, RIDER, rideUntil } from './support/rides.js';
import { scenario } from './support/scenario.js';
import { driveOn, openFromProfile } from './support/steps.js';
import { som } from './support/texts.js';

const SEARCH_MS = 300_000;

/** What can happen to a ride, and the words by which the passenger learns of it. */
const CHANGES = {
  accept: { make: ({ driver }) => acceptNextOffer(driver), news: 'news.assigned' },
  arrive: { news: 'news.arrived' },
  start: { news: 'news.started' },
  finish: { news: 'payment.payNow' },
  backOut: { make: ({ driver, path }) => driver.post(`${path}/cancel`), news: 'news.driverLeft' },
  cancel: {
    make: ({ passenger, path }) => passenger.post(`${path}/cancel`),
    news: 'order.title.cancelled',
  },
  giveUp: { make: ({ passTime }) => passTime(SEARCH_MS), news: 'order.title.no_drivers' },
};
const change = (name, ride) => CHANGES[name].make?.(ride) ?? advance(ride.driver, ride.order, name);

async function typeInEdit(phone, control, field) {
  await phone.tap('edit.action');
  await phone.id(control).click();
  await phone.field(field).fill('Blue gate');
}

/**
 * Each opens in the state `from`, and `shows` is its test id. In each of its `courses` it stays
 * through every change but the last, which closes it.
 */
const PASSENGER = {
  'Edit order': {
    from: 'assigned',
    async open(phone) {
      await phone.tap('edit.action');
      await phone.id('tariff-comfort').click();
      await phone.id('trip-destination').click();
    },
    shows: 'screen-AddressSearch',
    courses: ['arrive start finish', 'backOut giveUp', 'cancel'],
  },
  Wishes: {
    from: 'searching',
    open: (phone) => typeInEdit(phone, 'wishes-chip', 'wishes.comment'),
    shows: 'screen-Wishes',
    courses: ['giveUp', 'accept arrive', 'cancel'],
  },
  'the pickup note': {
    from: 'assigned',
    open: (phone) => typeInEdit(phone, 'pickup-note-button', 'entrance.label'),
    shows: 'screen-PickupNote',
    courses: ['arrive start'],
  },
  Cancel: {
    from: 'searching',
    open: (phone) => phone.tap('common.cancel'),
    shows: 'dialog',
    courses: ['accept arrive start', 'giveUp'],
  },
  Call: {
    from: 'assigned',
    open: (phone) => phone.id('call').click(),
    shows: 'dialog',
    courses: ['arrive start finish', 'backOut'],
  },
  '"I am not in the car"': {
    from: 'in_progress',
    open: (phone) => phone.tap('dispute.notInCar'),
    shows: 'dialog',
    courses: ['finish'],
  },
};

const DRIVER = {
  'Arrived far away': { from: 'assigned', open: (car) => driveOn(car, 'arrive') },
  'Back out': { from: 'assigned', open: (car) => car.tap('driver.backOut') },
  Call: { from: 'assigned', open: (car) => car.id('call').click() },
};

scenario(
  "a passenger's screen or dialog closes when its state has passed, and says why",
  async ({ t, server, open, passTime }) => {
    const passenger = await server.signIn();
    const phone = await open(passenger);
    await phone.on('Home');
    for (const [name, { from, open: openIt, shows, courses }] of Object.entries(PASSENGER)) {
      for (const course of courses) {
        t.diagnostic(`${name}: ${course}`);
        const driver = await server.addDriver();
        const order = await server.ride(passenger, driver, { until: from });
        const ride = { passenger, driver, order, path: `/orders/${order.id}`, passTime };
        await phone.seesIn('order-status', `order.status.${from}`);
        await openIt(phone);

        const changes = course.split(' ');
        for (const name of changes) {
          await phone.id(shows).waitFor();
          await change(name, ride);
          const isTold = name !== 'start' || name === changes.at(-1);
          if (isTold) await phone.seesIn('notice', CHANGES[name].news);
        }
        await phone.counts(shows, 0);
        await phone.counts('dialog', 0);
        await phone.id(/^screen-(Home|ActiveOrder|TripEnd|EditOrder)$/).waitFor();
        if (await phone.id('screen-EditOrder').count()) await phone.tap('common.back');

        // Whichever of the two the order's state allows.
        await passenger.call('POST', `${ride.path}/cancel`);
        await driver.call('POST', `${ride.path}/finish`);
        await driver.call('PUT', '/driver/online', { online: false });
      }
    }
  },
);

scenario("a driver's dialog closes when the order is gone", async ({ server, open, passTime }) => {
  const driver = await server.addDriver({ at: server.placeAt(1300, 0) });
  const car = await open(driver);
  const noShow = {
    from: 'arrived',
    open: () => passTime(NO_SHOW_WAIT_MS).then(() => car.tap('driver.noShow')),
  };
  for (const { from, open: openIt } of [...Object.values(DRIVER), noShow]) {
    const passenger = await server.signIn();
    const { id } = await server.ride(passenger, driver, { until: from });
    await openIt(car);
    await car.id('dialog').waitFor();
    await passenger.post(`/orders/${id}/cancel`);
    await car.counts('dialog', 0);
    await car.seesIn('screen-DriverTripEnd', 'driver.ended.cancelled');
  }
});

scenario("a driver's question closes when its trip changes", async ({ server, open }) => {
  const stops = [server.placeAt(900, 0, 'Bakery')];
  const { passenger, driver, path } = await rideUntil(server, 'in_progress', { stops });
  const car = await open(driver);
  await car.tap('driver.stop.skip');
  await car.seesIn('dialog', 'Bakery');
  await passenger.patch(path, { stops: [server.placeAt(1500, 0, 'Bank')] });
  await car.seesIn('notice', 'news.stops');
  await car.counts('dialog', 0);

  await driveOn(car, 'finish');
  await car.seesIn('dialog', 'driver.finishHere');
  await passenger.patch(path, { destination: server.placeAt(2500, 500, 'School') });
  await car.seesIn('notice', 'news.destination', { label: 'School' });
  await car.counts('dialog', 0);
});

scenario('an offer over an edited form says that it is an offer', async ({ server, open }) => {
  const [driver, passenger] = [await server.addDriver(), await server.signIn()];
  const car = await open(driver);
  await openFromProfile(car, 'driver.car');
  await car.field('driver.car').fill('Nexia');
  const missed = await server.ride(passenger, driver, { until: 'searching' });
  await car.seesIn('dialog', 'alerts.newOffer');
  await passenger.post(`/orders/${missed.id}/cancel`);
  await car.counts('dialog', 0);
  assert.equal(await car.field('driver.car').inputValue(), 'Nexia');

  await server.ride(passenger, driver, { until: 'searching' });
  await car.answer('common.discard');
  await car.tap('driver.accept');
  await car.tap('driver.backOut');
  await car.answer('driver.backOutConfirm');
  await car.sees('This order is no longer yours');
});

scenario(
  'an orderer reads about the rider, also when the trip ends while History is open',
  async ({ server, open, passTime }) => {
    const { passenger, driver, order } = await rideUntil(server, 'assigned', { forOther: RIDER });
    const phone = await open(passenger);
    await phone.sees('order.rider', { name: RIDER.name });
    await passTime(DRIVER_SILENT_MS);
    await phone.sees('order.replaceDriver');
    await phone.tap('edit.action');
    await phone.id('tariff-comfort').click();
    await advance(driver, order, 'arrive');
    await phone.sees('edit.partlyTooLate');
    await phone.tap('common.back');
    await phone.seesIn('order-headline', 'order.forOther.arrived', RIDER);
    await phone.noLongerSees('order.replaceDriver');

    await phone.tap('tabs.menu');
    await phone.id('tab-History').click();
    await advance(driver, order, 'start', 'finish');
    const { cashDue } = await passenger.get(`/orders/${order.id}`);
    await phone.seesIn('notice', 'order.forOther.pays', { ...RIDER, amount: som(cashDue) });
    await phone.having('past-order', 'order.status.completed').click();
    await phone.seesIn('screen-PastOrder', 'order.rider', { name: RIDER.name });
    await phone.tap('rating.title');
    await phone.role('radio', 'rating.stars', { count: 5 }).click();
    await phone.tap('rating.send');
    await phone.button('rating.edit').waitFor();
    await phone.tap('common.back');
    await phone.id('tab-Home').click();
    await phone.on('Home');
  },
);
