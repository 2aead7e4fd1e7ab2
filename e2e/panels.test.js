// The panels under the map fold, and a notice covers nothing.
import assert from 'node:assert/strict';
import { eventually } from './support/eventually.js';
import { SMALL_PHONE_SIZE } from './support/open-phone.js';
import { advance, rideUntil } from './support/rides.js';
import { scenario } from './support/scenario.js';
import { chooseDestination, openChat, orderButton, unfold } from './support/steps.js';

const SMALL = { language: 'ru', size: SMALL_PHONE_SIZE };

const panelTop = async (phone) => (await phone.id('panel').boundingBox()).y;
const hasMapOf = (phone, least) =>
  eventually(async () => {
    const points = await panelTop(phone);
    assert.ok(points >= least, `The map has ${points} points`);
  });

/** A finger's drag from the middle of `target`, down by `points`. */
async function drag({ page }, target, points) {
  await target.click({ trial: true });
  const { x, y, width, height } = await target.boundingBox();
  const devTools = await page.context().newCDPSession(page);
  const touch = (type, ...shares) =>
    devTools.send('Input.dispatchTouchEvent', {
      type,
      touchPoints: shares.map((share) => ({
        x: x + width / 2,
        y: y + height / 2 + share * points,
      })),
    });
  await touch('touchStart', 0);
  for (const share of [0.25, 0.5, 0.75, 1]) await touch('touchMove', share);
  await touch('touchEnd');
}

const routeIsInView = (phone) =>
  eventually(async () => {
    for (const place of ['pickup', 'destination']) {
      const { y, height } = await phone.id(`map-${place}`).boundingBox();
      assert.ok(y >= 0 && y + height <= (await panelTop(phone)), `The ${place} is hidden`);
    }
  });

scenario('Home gives a small phone its map, and folds', async ({ server, open }) => {
  const phone = await open(await server.signIn(), SMALL);
  await phone.on('Home');
  await phone.noLongerSees('trip.findingPickup');
  await hasMapOf(phone, 270);
  await unfold(phone);
  await phone.id('tariff-lady').waitFor();
  await drag(phone, phone.id('panel-handle'), 80);
  await phone.counts('tariff-lady', 0);

  await chooseDestination(phone);
  await orderButton(phone).waitFor();
  await phone.id('tariff-lady').waitFor();
  await routeIsInView(phone);
  const { y: before } = await phone.id('map-destination').boundingBox();

  await drag(phone, orderButton(phone), 60);
  await hasMapOf(phone, 320);
  await eventually(async () =>
    assert.ok((await phone.id('map-destination').boundingBox()).y > before),
  );
  await routeIsInView(phone);
  await drag(phone, phone.id('trip-pickup'), -80);
  await phone.id('tariff-lady').waitFor();

  await phone.id('panel-handle').press('Enter');
  await phone.counts('tariff-lady', 0);
  await orderButton(phone).click();
  await phone.on('ActiveOrder');
});

scenario('a folded ride keeps its main action, and a notice covers nothing', async (town) => {
  const { passenger, driver, order } = await rideUntil(town.server, 'assigned');
  const [phone, car] = [await town.open(passenger, SMALL), await town.open(driver, SMALL)];
  await car.id('way-to-passenger').waitFor();
  await car.seesAmounts({ 'cash-to-collect': order.cashDue });
  await hasMapOf(car, SMALL_PHONE_SIZE.height / 2);

  await phone.id('panel-handle').click();
  await hasMapOf(phone, 320);
  await phone.id('send-location').click();
  await phone.seesIn('location-delivery', 'chat.pointSent');

  // The next stage opens the panel again.
  await advance(driver, order, 'arrive', 'start');
  await phone.seesIn('order-status', 'order.status.in_progress');
  await openChat(phone);
  const overlap = phone
    .id('notice')
    .filter({ hasText: /\d/ })
    .evaluate((notice) => {
      const screen = document.querySelector('[data-testid=screen-Chat]');
      return notice.getBoundingClientRect().bottom - screen.getBoundingClientRect().top;
    });
  await advance(driver, order, 'finish');
  assert.ok((await overlap) <= 0);
});
