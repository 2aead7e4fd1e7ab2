import assert from 'node:assert/strict';
import { DRIVER_FIX_STALE_MS, DRIVER_SILENT_MS, NO_SHOW_WAIT_MS } from '../rules/limits.js';
import { CAR } from '../server/testing/index.js';
import { acceptNextOffer, ordersOf, rideUntil } from './support/rides.js';
import { scenario } from './support/scenario.js';
import { cancelOrder, carReaches, orderButton } from './support/steps.js';

const NEXT_CAR = { name: 'Jasur', car: 'Nexia', plate: '01 B 456 CD', colour: 'black' };

scenario(
  'a search that finds nobody ends, and a retry gets a driver',
  async ({ server, open, passTime }) => {
    const passenger = await server.signIn();
    await server.ride(passenger, null, { until: 'searching' });
    const phone = await open(passenger);
    await phone.sees('order.searchingText');
    await passTime(server.settings.searchSeconds * 1000);
    await phone.seesIn('order-headline', 'order.title.no_drivers');

    const driver = await server.addDriver();
    await phone.tap('order.searchAgain');
    await acceptNextOffer(driver);
    await phone.seesIn('order-headline', 'order.eta.assigned');
    for (const fact of [CAR.name, `White ${CAR.car}`]) await phone.seesIn('driver-card', fact);
    await phone.role('img', 'driver.plateIs', { plate: CAR.plate }).waitFor();
  },
);

scenario(
  'a cancel asks first, tells the driver, and leaves Home filled in',
  async ({ server, open }) => {
    const { passenger, driver, order, path } = await rideUntil(server, 'assigned');
    const [phone, car] = [await open(passenger), await open(driver)];
    await car.on('DriverTrip');
    await phone.tap('common.cancel');
    await phone.answer('order.keep');
    assert.equal((await passenger.get(path)).status, 'assigned');
    await cancelOrder(phone);
    await car.sees('driver.ended.cancelled');
    await phone.on('Home');
    await phone.seesIn('trip-destination', order.destination.label);

    await orderButton(phone).click();
    await car.on('Offer');
    const statuses = (await ordersOf(passenger)).map(({ status }) => status);
    assert.deepEqual(statuses, ['searching', 'cancelled']);
  },
);

scenario(
  'when the driver backs out, the passenger is told and gets the next one',
  async ({ server, open }) => {
    const { passenger, driver } = await rideUntil(server, 'assigned');
    const next = await server.addDriver({ form: NEXT_CAR });
    const [phone, car] = [await open(passenger), await open(driver)];
    await phone.seesIn('driver-card', CAR.name);
    await car.tap('driver.backOut');
    const told = phone.seesIn('notice', 'news.driverLeft');
    await car.answer('driver.backOutConfirm');
    await told;
    await phone.seesIn('order-status', 'order.status.searching');
    await car.sees('driver.ended.passedOn');
    await acceptNextOffer(next);
    await phone.seesIn('driver-card', NEXT_CAR.name);
  },
);

scenario('a tariff that the driver lacks goes to one who has it', async ({ server, open }) => {
  const { passenger } = await rideUntil(server, 'assigned', { tariffs: ['standard'] });
  const next = await server.addDriver({ form: NEXT_CAR, tariffs: ['lady'] });
  const phone = await open(passenger);
  await phone.tap('edit.action');
  await phone.id('tariff-lady').click();
  await phone.sees('edit.driverLacks');
  await phone.id('save-order').click();
  await phone.seesIn('order-status', 'order.status.searching');
  await acceptNextOffer(next);
  await phone.seesIn('driver-card', NEXT_CAR.name);
});

scenario(
  'an old position is shown as old, and a silent driver can be replaced',
  async ({ server, open, passTime }) => {
    const { passenger } = await rideUntil(server, 'assigned');
    const phone = await open(passenger);
    await phone.id('map-car').waitFor();
    await passTime(DRIVER_FIX_STALE_MS);
    await phone.sees('order.oldPosition', { time: '1 min' });
    assert.equal(await phone.text('order.replaceDriver').count(), 0);

    await passTime(DRIVER_SILENT_MS - DRIVER_FIX_STALE_MS);
    await phone.row('order.replaceDriver').waitFor();
    const next = await server.addDriver({ form: NEXT_CAR });
    await phone.row('order.replaceDriver').click();
    await acceptNextOffer(next);
    await phone.seesIn('driver-card', NEXT_CAR.name);
    await phone.noLongerSees('order.oldPosition');
  },
);

scenario(
  'after five minutes the driver can cancel a no-show, which charges nothing',
  async ({ server, open, passTime }) => {
    const ride = await rideUntil(server, 'arrived', { bonuses: 5000, payment: 'bonuses' });
    const [phone, car] = [await open(ride.passenger), await open(ride.driver)];
    await phone.seesIn('order-headline', 'order.title.arrived');
    await car.seesIn('waiting-timer', 'meeting.youMayLeaveIn');
    assert.equal(await car.button('driver.noShow').count(), 0);

    await passTime(NO_SHOW_WAIT_MS);
    await car.tap('driver.noShow');
    await car.answer('order.cancelConfirm');
    await car.sees('driver.ended.cancelled');
    await phone.seesIn('dialog', 'order.cancelledBy.no_show');
    await phone.answer('common.close');
    await phone.id('tab-Bonuses').click();
    await phone.seesAmounts({ balance: 5000 });
  },
);

scenario('the car moves along its road, and the ETA follows', async ({ server, open }) => {
  const passenger = await server.signIn();
  const driver = await server.addDriver({ at: server.placeAt(3000, 1000) });
  await server.ride(passenger, driver, { until: 'assigned' });
  const phone = await open(passenger);
  await phone.id('map-car').waitFor();
  const far = await phone.amountIn('order-headline');
  await driver.moveTo(server.placeAt(0, 0));
  await phone.seesAmounts({ 'order-headline': 1 });
  assert.ok(far > 3);
  await carReaches(phone, 'pickup');
});
