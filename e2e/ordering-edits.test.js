import assert from 'node:assert/strict';
import { rideUntil } from './support/rides.js';
import { scenario } from './support/scenario.js';
import { chooseDestination, orderButton } from './support/steps.js';

scenario(
  'the cards say that all cars are busy, and which tariff has one',
  async ({ server, open }) => {
    await rideUntil(server, 'assigned', { tariffs: ['standard'] });
    await server.addDriver({ tariffs: ['comfort'] });
    const phone = await open(await server.signIn());
    await chooseDestination(phone);
    await phone.seesIn('tariff-standard', 'All busy');
    await phone.seesIn('tariff-business', 'No cars');
    await phone.row('All Standard cars are busy. Comfort:').click();
    await orderButton(phone).filter({ hasText: 'Comfort' }).waitFor();
  },
);

scenario(
  'a driver is given up for a tariff with no cars only after a question',
  async ({ server, open }) => {
    const { passenger, path } = await rideUntil(server, 'assigned', { tariffs: ['standard'] });
    const phone = await open(passenger);
    await phone.tap('Edit order');
    await phone.seesIn('tariff-business', 'No cars');

    async function saveBusiness(answer) {
      await phone.id('tariff-business').click();
      await phone.id('save-order').click();
      await phone.seesIn('dialog', 'edit.mayGetNoCar');
      await phone.answer(answer);
    }
    await saveBusiness('edit.keepDriver');
    await phone.noLongerSees('edit.mayGetNoCar');
    assert.equal((await passenger.get(path)).status, 'assigned');
    await saveBusiness('edit.giveUp');
    await phone.seesIn('order-status', 'Searching');
    assert.equal((await passenger.get(path)).tariff, 'business');
  },
);

scenario(
  'an edit respects done and skipped stops, and says when the car is lost',
  async ({ server, open, passTime }) => {
    const stops = [
      server.placeAt(900, 0, 'Bakery'),
      server.placeAt(1500, 0, 'Bank'),
      server.placeAt(2000, 500, 'School'),
    ];
    const { passenger, driver, path } = await rideUntil(server, 'in_progress', { stops });
    await driver.post(`${path}/stop`, { index: 0, skipped: true });
    const phone = await open(passenger);
    await phone.tap('Edit order');
    await phone.id('trip-stop').click();
    await phone.seesIn('stop', 'trip.skipped');
    assert.equal(await phone.button('wishes.removeStop', { label: 'Bakery' }).count(), 0);
    await phone.tap('wishes.removeStop', { label: 'Bank' });
    await phone.tap('wishes.removeStop', { label: 'School' });
    await driver.post(`${path}/stop`, { index: 1 });
    await phone.tap('common.done');
    await phone.seesIn('trip-stop', 'Bank (visited)');

    await passTime(5 * 60_000);
    await chooseDestination(phone);
    await phone.sees('edit.positionUnknown');
    await phone.id('save-order').click();
    await phone.on('ActiveOrder');
    const saved = await passenger.get(path);
    assert.deepEqual([saved.stops, saved.skippedStops], [stops.slice(0, 2), [0]]);
  },
);

scenario('History and the past trip say where a trip ended early', async ({ server, open }) => {
  const { passenger, driver, order, path } = await rideUntil(server, 'in_progress');
  await server.drive(driver, order, { to: 1500 });
  await driver.post(`${path}/finish`, { here: true });
  const { label } = (await passenger.get(path, { 'accept-language': 'en' })).endedEarlyAt;
  const phone = await open(passenger);
  await phone.id('tab-History').click();
  await phone.having('past-order', 'history.endedEarlyAt', { place: label }).click();
  await phone.seesIn('trip-end', label);
  await phone.seesIn('trip-destination', 'trip.notReached');
});
