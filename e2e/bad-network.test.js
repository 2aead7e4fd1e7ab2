import assert from 'node:assert/strict';
import { CAR } from '../server/testing/index.js';
import { becomesDisabled, becomesEnabled } from './support/phone.js';
import { acceptNextOffer, advance, ordersOf, rideUntil } from './support/rides.js';
import { scenario } from './support/scenario.js';
import { chooseDestination, homeIsReady, orderButton } from './support/steps.js';

scenario('a double tap makes one order, and a reload returns to it', async ({ server, open }) => {
  const passenger = await server.signIn();
  const phone = await open(passenger);
  const destination = await chooseDestination(phone);
  await orderButton(phone).dblclick();
  await phone.seesIn('order-status', 'order.status.searching');
  assert.equal(await phone.page.getByRole('dialog').count(), 0);
  await phone.page.reload();
  await phone.seesIn('screen-ActiveOrder', destination);
  assert.equal((await ordersOf(passenger)).length, 1);
});

scenario('a retry after a lost answer makes one order', async ({ server, open }) => {
  const passenger = await server.signIn();
  const phone = await open(passenger, { tapped: true });
  phone.socket.dropIncoming = /order:status/;
  await chooseDestination(phone);
  await phone.network.loseNextAnswer('/orders');
  await orderButton(phone).click();
  await phone.seesIn('dialog', 'errors.unreachable');
  assert.equal((await ordersOf(passenger)).length, 1);
  await phone.answer('common.retry');
  await phone.seesIn('order-status', 'order.status.searching');
  assert.equal((await ordersOf(passenger)).length, 1);
});

scenario(
  'when the socket has brought the order, its lost answer leaves no question over it',
  async ({ server, open }) => {
    const passenger = await server.signIn();
    const phone = await open(passenger);
    await chooseDestination(phone);
    await phone.network.loseNextAnswer('/orders');
    const lost = phone.page.waitForEvent('requestfailed', (request) =>
      request.url().endsWith('/orders'),
    );
    await orderButton(phone).click();
    await lost;
    await phone.seesIn('order-status', 'order.status.searching');
    await phone.tap('edit.action');
    await phone.on('EditOrder');
    assert.equal((await ordersOf(passenger)).length, 1);
  },
);

scenario('a 5xx on the prices or on the order offers a retry', async ({ server, open }) => {
  const passenger = await server.signIn();
  const phone = await open(passenger);
  const mendQuotes = await phone.network.breakDown('/quotes');
  const mendOrders = await phone.network.breakDown('/orders');
  await chooseDestination(phone);
  await phone.row('errors.server').waitFor();
  await mendQuotes();
  await phone.row('errors.server').click();

  await orderButton(phone).click();
  await phone.seesIn('dialog', 'errors.server');
  assert.deepEqual(await ordersOf(passenger), []);
  await mendOrders();
  await phone.answer('common.retry');
  await phone.on('ActiveOrder');
});

scenario('a slow call shows a spinner, and gives up by itself', async ({ server, open }) => {
  const phone = await open(await server.signIn());
  await chooseDestination(phone);
  await phone.network.holdNext('/orders');
  await orderButton(phone).click();
  await phone.id('order').and(phone.page.locator('[aria-busy=true]')).waitFor();
  await phone.seesIn('dialog', 'errors.unreachable');
  await phone.answer('common.retry');
  await phone.on('ActiveOrder');
});

scenario(
  'offline shows the last known state, also after a restart, and then catches up',
  async ({ server, open }) => {
    const { passenger, driver, order } = await rideUntil(server, 'assigned');
    const phone = await open(passenger);
    await phone.seesIn('driver-card', CAR.name);
    await phone.network.goOffline();
    await advance(driver, order, 'arrive', 'start');
    await phone.network.restartApp();
    await phone.seesIn('connection-banner', 'connection.offline');
    await phone.seesIn('order-status', 'order.status.assigned');
    await phone.seesIn('driver-card', CAR.name);
    await becomesDisabled(phone.button('edit.action'));
    await becomesDisabled(phone.button('common.cancel'));

    await phone.network.goOnline();
    await phone.seesIn('order-status', 'order.status.in_progress');
    await becomesEnabled(phone.button('edit.action'));
    await phone.network.goOffline();
    await advance(driver, order, 'finish');
    await phone.network.goOnline();
    await phone.id('receipt').waitFor();
  },
);

scenario(
  'an old answer does not take the order back to an earlier state',
  async ({ server, open }) => {
    const passenger = await server.signIn();
    const driver = await server.addDriver();
    const phone = await open(passenger);
    await chooseDestination(phone);
    await phone.page.route('**/orders', async (route) => {
      const response = await route.fetch();
      await acceptNextOffer(driver);
      await phone.seesIn('order-status', 'order.status.assigned');
      await route.fulfill({ response });
    });
    const answered = phone.page.waitForResponse('**/orders');
    await orderButton(phone).click();
    assert.equal((await (await answered).json()).status, 'searching');
    await phone.id('open-chat').click();
    await phone.field('chat.message').waitFor();
  },
);

scenario('a 401 returns to Sign-in', async ({ server, open }) => {
  const passenger = await server.signIn();
  const phone = await open(passenger, { tapped: true });
  await chooseDestination(phone);
  await orderButton(phone).waitFor();
  // The socket is not told, so that it is a request that finds out.
  phone.socket.dropIncoming = /^41/;
  phone.network.expectRefusal(401);
  await passenger.post('/auth/sign-out');
  const refused = phone.page.waitForResponse((response) => response.status() === 401);
  await orderButton(phone).click();
  await refused;
  await phone.button('signIn.getCode').waitFor();
  assert.equal(await phone.page.getByRole('dialog').count(), 0);
  assert.ok(!(await phone.stored()).includes(passenger.token));
});

scenario(
  'tiles that never come do not hold up the pickup address or the prices',
  async ({ server, open }) => {
    // They are held in the server, so that each takes up one of the browser's few connections.
    const http = server.app.server;
    const [serve] = http.listeners('request');
    http.off('request', serve).on('request', (request, response) => {
      if (!request.url.startsWith('/tiles/')) serve(request, response);
    });
    const phone = await open(await server.signIn());
    await homeIsReady(phone);
    await chooseDestination(phone);
    await orderButton(phone).waitFor();
  },
);

scenario(
  'a connection that dies silently is back in 10 s, with the banner',
  async ({ t, server, open }) => {
    const driver = await server.addDriver();
    driver.socket.close();
    const car = await open(driver, { tapped: true });
    await car.seesIn('driver-standing', 'driver.receiving');
    car.socket.cut();
    const cutAt = Date.now();
    await car.seesIn('connection-banner', 'connection.reconnecting');
    await car.id('connection-banner').waitFor({ state: 'hidden' });
    t.diagnostic(`Back after ${Date.now() - cutAt} ms`);
    await server.ride(await server.signIn(), null, { until: 'searching' });
    await car.on('Offer');
  },
);
