import assert from 'node:assert/strict';
import { eventually } from './support/eventually.js';
import { acceptNextOffer, fixStandardFare, rideUntil } from './support/rides.js';
import { OFFER_MS, scenario } from './support/scenario.js';
import { driveOn, unfold } from './support/steps.js';
import { som } from './support/texts.js';

scenario(
  'an offer counts down, follows an edit, and goes to the next driver when declined',
  async ({ server, open }) => {
    const next = await server.addDriver({ at: server.placeAt(1500, 0) });
    const { passenger, driver, order, path } = await rideUntil(server, 'searching', {
      tariffs: ['lady'],
      tariff: 'lady',
    });
    const car = await open(driver);
    await car.seesAmounts({ 'offer-earning': order.fareEstimate });
    await car.seesIn('trip-destination', order.destination.label);
    const secondsLeft = async () => parseInt(await car.page.getByRole('timer').innerText());
    const atFirst = await secondsLeft();
    await eventually(async () => assert.ok((await secondsLeft()) < atFirst));

    const edited = await passenger.patch(path, { destination: server.placeAt(3000, 2000) });
    await car.seesAmounts({ 'offer-earning': edited.fareEstimate });
    await car.tap('Decline');
    await car.on('DriverQueue');
    assert.equal((await acceptNextOffer(next)).id, order.id);
  },
);

scenario(
  'three missed offers set the driver offline, and the screen says why',
  async ({ server, open }) => {
    const { driver } = await rideUntil(server, 'searching');
    const car = await open(driver);
    await car.on('Offer');
    for (let missed = 0; missed < 3; missed++) {
      await eventually(() => driver.next('order:offer'));
      await driver.moveTo();
      await server.clock.advance(OFFER_MS);
    }
    await car.sees('driver.obstacle.missed_offers');
    await car.seesIn('driver-standing', 'driver.notReceiving');
    await car.tap('driver.goOnline');
    await car.on('Offer');
  },
);

scenario('the queue says each reason for which no orders come', async ({ server, open }) => {
  const driver = await server.addDriver();
  const car = await open(driver, { gps: { permitted: false } });
  await car.sees('driver.obstacle.no_position');
  await car.sees('location.hint.denied');
  await car.gps.moveTo({ lat: 39.65, lng: 66.97 });
  await car.gps.permit();
  await car.sees('driver.obstacle.outside');
  await car.gps.moveTo(driver.at);
  await car.seesIn('driver-standing', 'driver.receiving');

  await car.network.goOffline();
  await car.sees('driver.obstacle.no_connection');
  await car.network.goOnline();
  await server.sql(`update drivers set tariffs = '[]'`);
  await car.sees('driver.obstacle.no_tariffs');
  await car.tap('driver.goOffline');
  await car.sees('driver.obstacle.offline');
  await server.sql('update drivers set approved = false');
  await car.on('AwaitingApproval');
  await car.sees('driver.suspendedTitle');
});

scenario('the driver is told of each edit and of a change of payment', async ({ server, open }) => {
  const { passenger, driver, path } = await rideUntil(server, 'assigned', { bonuses: 5000 });
  const car = await open(driver);
  await car.id('map-car').waitFor();
  await unfold(car);
  const destination = server.placeAt(3000, 2000, 'Aeroport');
  const edits = [
    [{ destination }, 'news.destination', { label: 'Aeroport' }],
    [{ stops: [server.placeAt(500, 500)] }, 'news.stops'],
    [{ tariff: 'comfort' }, 'news.tariff', { tariff: 'Comfort' }],
    [{ wishes: { luggage: true } }, 'news.wishes'],
  ];
  for (const [edit, ...news] of edits) {
    const { cashDue } = await passenger.patch(path, edit);
    await car.seesIn('notice', ...news);
    await car.seesAmounts({ 'cash-to-collect': cashDue });
  }
  await car.seesIn('trip-destination', 'Aeroport');
  await car.sees('wishes.name.luggage');

  const { cashDue } = await passenger.put(`${path}/payment`, { payment: 'bonuses' });
  await car.seesIn('notice', 'news.cash', { amount: som(cashDue) });
  await car.seesAmounts({ 'cash-to-collect': cashDue });
  await car.seesIn('bonus-part', 'driver.bonusPart', { bonuses: som(5000) });
});

scenario('"Finish here" asks first, and prices the trip to the car', async ({ server, open }) => {
  const destination = server.placeAt(3200, 2400);
  const { passenger, driver, order, path } = await rideUntil(server, 'in_progress', {
    destination,
  });
  await server.drive(driver, order, { to: 2000 });
  const phone = await open(passenger);
  await phone.on('ActiveOrder');
  const car = await open(driver);
  await car.id('map-car').waitFor();
  await driveOn(car, 'finish');
  await car.seesIn('dialog', 'driver.farFrom.destination');
  await car.answer('driver.keepDriving');
  assert.equal((await passenger.get(path)).status, 'in_progress');

  await driveOn(car, 'finish');
  await car.answer('driver.finishHere');
  await car.on('DriverTripEnd');
  const { fareFinal } = await passenger.get(path);
  assert.ok(fareFinal < order.fareEstimate);
  await car.seesAmounts({ 'cash-to-collect': fareFinal });
  await phone.sees('payment.payNow', { amount: som(fareFinal) });
});

scenario(
  'when a switch races Finish both phones agree, and the driver sees what they are owed',
  async ({ server, open }) => {
    await fixStandardFare(server, 12_000);
    const { passenger, driver, order, path } = await rideUntil(server, 'in_progress', {
      bonuses: 5000,
    });
    await server.drive(driver, order);
    const [phone, car] = [await open(passenger), await open(driver)];
    await phone.on('ActiveOrder');
    await car.id('map-car').waitFor();
    const finish = await car.network.holdNext(`${path}/finish`);
    await driveOn(car, 'finish');
    const release = await finish.arrived;
    await passenger.put(`${path}/payment`, { payment: 'bonuses' });
    await release();

    const split = { 'split-fare': 12_000, 'split-bonuses': 5000, 'split-cash': 7000 };
    await phone.seesAmounts(split);
    await car.seesAmounts({ ...split, 'cash-to-collect': 7000 });
    await car.tap('common.done');
    await car.seesAmounts({ owed: 5000 });

    await passenger.post(`${path}/rating`, { stars: 2, review: 'Too fast' });
    await car.id('tab-History').click();
    await car.id('past-order').click();
    await car.seesAmounts(split);
    assert.equal(await car.role('img', 'rating.stars', { count: 2 }).count(), 0);
    assert.equal(await car.text('Too fast').count(), 0);
  },
);
