import assert from 'node:assert/strict';
import { rideUntil } from './support/rides.js';
import { scenario } from './support/scenario.js';
import { driveOn } from './support/steps.js';
import { LONG_ADDRESS, tour } from './support/tour.js';

const MINUTE = 60_000;

tour('stops, and a round trip that ends early', async ({ server, open, look }) => {
  const stops = [server.placeAt(-2500, 250, LONG_ADDRESS), server.placeAt(3100, -3050, 'Aeroport')];
  const destination = server.placeAt(0, 0, 'Markaz');
  const { passenger, driver, order, path } = await rideUntil(server, 'in_progress', {
    stops,
    destination,
  });
  const [car, phone] = [await open(driver, { at: server.placeAt(200, 0) }), await open(passenger)];
  await car.id('stop-done').waitFor();
  await look(car, 'driver-stops');

  await car.tap('driver.stop.skip');
  await look(car, 'driver-skip-stop');
  await car.answer('driver.stop.skipConfirm');
  await car.button('driver.stop.done', { number: 2 }).waitFor();
  const { fareEstimate } = await passenger.get(path);
  assert.ok(fareEstimate < order.fareEstimate - 2000);
  await car.seesAmounts({ 'cash-to-collect': fareEstimate });

  await driveOn(car, 'finish');
  await car.sees('driver.stop.notVisited');
  assert.match(await car.id('dialog').innerText(), /\b9\s000/);
  await look(car, 'driver-finish-here');
  await car.answer('driver.finishHere');
  await car.seesAmounts({ 'cash-to-collect': 9000 });
  for (const [side, name] of [
    [car, 'driver-ended-early'],
    [phone, 'ended-early'],
  ]) {
    await side.seesIn('receipt', 'receipt.endedEarly');
    await side.seesIn('receipt', 'receipt.skippedStop');
    await look(side, name);
  }
});

scenario(
  'when GPS has failed, Finish charges the agreed fare',
  async ({ server, open, passTime }) => {
    const { driver, order } = await rideUntil(server, 'in_progress');
    const car = await open(driver);
    await car.id('map-car').waitFor();
    await car.gps.fallSilent();
    await passTime(5 * MINUTE);
    await driveOn(car, 'finish');
    await car.sees('driver.noPosition');
    await car.answer('driver.finishAtFullFare');
    await car.seesAmounts({ 'cash-to-collect': order.fareEstimate });
  },
);

scenario(
  'a stop that was passed with no network counts afterwards',
  async ({ server, open, passTime }) => {
    const [stop, start] = [server.placeAt(1400, 50), server.placeAt(0, 0)];
    const { passenger, driver, path } = await rideUntil(server, 'in_progress', {
      stops: [stop],
      destination: start,
    });
    const car = await open(driver, { at: start });
    await car.id('stop-done').waitFor();
    await car.network.goOffline();
    for (const place of [stop, start]) {
      await passTime(3 * MINUTE);
      await car.gps.moveTo(place);
      // The second reading is asked for only after the first has been handled.
      for (let readings = 0; readings < 2; readings++) {
        await car.gps.fallSilent();
        await car.page.waitForFunction(() => window.gpsReceiver.waiting.length > 0);
        await car.gps.resume();
      }
    }
    assert.equal((await passenger.get(path)).stopsVisited, 0);

    await car.network.goOnline();
    await car.id('stop-done').waitFor({ state: 'hidden' });
    await driveOn(car, 'finish');
    await car.on('DriverTripEnd');
    assert.equal((await passenger.get(path)).evidence, 'driven');
  },
);
