import assert from 'node:assert/strict';
import { DRIVER_SILENT_MS } from '../rules/limits.js';
import { acceptNextOffer, advance, fixStandardFare, rideUntil } from './support/rides.js';
import { OFFER_MS, scenario } from './support/scenario.js';
import { tapSocket } from './support/socket-tap.js';
import { LONG_ADDRESS, tour } from './support/tour.js';

async function orderWithBonuses(server, bonuses) {
  const passenger = await server.signIn();
  await server.grantBonuses(passenger, bonuses);
  const pickup = server.placeAt(100, 0, LONG_ADDRESS);
  return server.ride(passenger, null, { until: 'searching', payment: 'bonuses', pickup });
}

tour(
  'an offer leads with the earning, and is answered beside the cash to collect',
  async (town) => {
    const { server, open, look } = town;
    await fixStandardFare(server, 12_000);
    const driver = await server.addDriver();
    const first = await orderWithBonuses(server, 5000);
    const car = await open(driver);
    await car.seesAmounts({ 'offer-earning': 12_000 });
    await car.seesIn('offer-cash', 'driver.partInCash');
    assert.match(await car.id('offer-cash').innerText(), /^7\s000\D+5\s000/);
    await look(car, 'offer-with-bonuses');
    await car.tap('driver.accept');
    await car.on('DriverTrip');

    await orderWithBonuses(server, 20_000);
    await advance(driver, first, 'arrive', 'start', 'finish');
    await car.seesAmounts({ 'cash-to-collect': 7000, 'offer-earning': 12_000 });
    await car.seesIn('offer-cash', 'driver.noCash');
    await car.page.getByRole('timer').waitFor();
    await car.button('driver.accept').click({ trial: true });
    await look(car, 'offer-beside-cash');
    await car.tap('driver.accept');
    await car.button('driver.toNextTrip').waitFor();
    await car.seesAmounts({ 'cash-to-collect': 7000 });
    await car.tap('driver.toNextTrip');
    await car.on('DriverTrip');
  },
);

scenario('an Accept on a dead connection says so, also after the offer has gone', async (town) => {
  const { server, open, passTime } = town;
  const { passenger, driver, path } = await rideUntil(server, 'searching');
  const car = await open(driver);
  const tap = await tapSocket(car.page);
  await car.page.reload();
  await car.on('Offer');
  tap.dropOutgoing = /offer:accept/;
  await car.tap('driver.accept');
  await car.sees('driver.acceptAgain');

  await passenger.post(`${path}/cancel`);
  await passTime(OFFER_MS);
  await car.sees('driver.acceptLost');
});

tour('a driver who was replaced while offline is told why', async ({ server, open, look }) => {
  const { passenger, driver, path } = await rideUntil(server, 'assigned');
  const car = await open(driver);
  await car.on('DriverTrip');
  await car.network.goOffline();
  await server.clock.advance(DRIVER_SILENT_MS + 5000);
  await passenger.post(`${path}/replace-driver`);
  car.network.expectRefusal(404, path);
  await car.network.goOnline();
  await car.sees('driver.lostTrip.replaced');
  await look(car, 'trip-lost');
  await car.tap('common.done');
  await car.on('DriverQueue');
});

tour('a search says that all cars are busy, and offers a tariff that has one', async (town) => {
  const { server, open, look } = town;
  await rideUntil(server, 'in_progress', { tariffs: ['standard'] });
  const comfort = await server.addDriver({ tariffs: ['comfort'] });
  const passenger = await server.signIn();
  await server.ride(passenger, null, { until: 'searching' });
  const phone = await open(passenger);
  await phone.seesIn('car-shortage', 'shortage.allBusy');
  await look(phone, 'all-cars-busy');
  await phone.row('shortage.switch').click();
  assert.equal((await acceptNextOffer(comfort)).tariff, 'comfort');
});

scenario('a driver who keeps backing out is told why they are offline', async (town) => {
  const { server, open } = town;
  const { passenger, driver, path } = await rideUntil(server, 'assigned');
  await server.sql('update drivers set back_outs = 2');
  const car = await open(driver);
  await car.on('DriverTrip');
  await driver.post(`${path}/cancel`);
  await car.sees('driver.obstacle.backed_out');
  await car.tap('common.done');
  await car.seesIn('driver-standing', 'driver.notReceiving');
  assert.equal((await passenger.get(path)).status, 'searching');
});
