import assert from 'node:assert/strict';
import { ordersOf } from './support/rides.js';
import { scenario } from './support/scenario.js';
import { chooseDestination, driveOn, orderButton } from './support/steps.js';

const GAP_MS = 250;

/** Two taps on one spot. The page times them, so that a busy machine cannot stretch the gap. */
async function doubleTap(control) {
  await control.click({ trial: true });
  await control.evaluate(async (element, gapMs) => {
    const { x, y, width, height } = element.getBoundingClientRect();
    const spot = { clientX: x + width / 2, clientY: y + height / 2 };
    const tap = () =>
      document
        .elementFromPoint(spot.clientX, spot.clientY)
        .dispatchEvent(new MouseEvent('click', { ...spot, bubbles: true, cancelable: true }));
    const gap = new Promise((resolve) => setTimeout(resolve, gapMs));
    tap();
    await gap;
    tap();
  }, GAP_MS);
}

scenario("a driver's double tap takes one step", async ({ server, open }) => {
  const passenger = await server.signIn();
  const driver = await server.addDriver();
  const car = await open(driver);
  await car.seesIn('driver-standing', 'driver.receiving');
  const { id } = await server.ride(passenger, null, { until: 'searching' });

  for (const [button, status, next] of [
    ['driver.accept', 'assigned', 'driver.step.arrive'],
    ['driver.step.arrive', 'arrived', 'driver.step.start'],
    ['driver.step.start', 'in_progress', 'driver.step.finish'],
  ]) {
    await doubleTap(car.button(button));
    await car.button(next).click({ trial: true });
    assert.equal((await passenger.get(`/orders/${id}`)).status, status);
  }
  await driveOn(car, 'finish');
  await doubleTap(car.button('driver.finishAtFullFare'));
  await car.button('common.done').click({ trial: true });
});

scenario('a double tap on Done in Wishes does not order a taxi', async ({ server, open }) => {
  const passenger = await server.signIn();
  const phone = await open(passenger);
  await chooseDestination(phone);
  await orderButton(phone).waitFor();
  await phone.row('wishes.title').click();
  await doubleTap(phone.button('common.done'));
  await phone.page.waitForTimeout(GAP_MS); // Time for an order to reach the server.
  await orderButton(phone).click({ trial: true });
  assert.deepEqual(await ordersOf(passenger), []);
});
