import assert from 'node:assert/strict';
import { newPhone } from '../server/testing/index.js';
import { eventually } from './support/eventually.js';
import { ordersOf, rideUntil } from './support/rides.js';
import { scenario } from './support/scenario.js';
import {
  chooseDestination,
  homeIsReady,
  openFromProfile,
  orderButton,
  signIn,
} from './support/steps.js';

/** The write reaches the server, its answer is lost, and the user taps Retry. */
async function loseAndRetry(phone, path, act) {
  await phone.network.loseNextAnswer(path);
  await act();
  const answered = phone.page.waitForResponse((response) => response.url().endsWith(path));
  await phone.answer('common.retry');
  assert.ok((await answered).ok(), `The retry of ${path} was refused`);
}

scenario('a sign-in and a friend’s code outlast a lost answer', async ({ server, open }) => {
  const inviter = await server.signIn();
  const phone = await open();
  await loseAndRetry(phone, '/auth/verify', () =>
    signIn(phone, newPhone(), (number) => server.sms.lastCodeFor(number)),
  );
  await phone.id('tab-Bonuses').click();
  await phone.field('bonuses.friendCode').fill(inviter.user.referralCode);
  await loseAndRetry(phone, '/referral/redeem', () => phone.tap('bonuses.redeem'));
  await phone.noLongerSees('bonuses.redeem');
});

scenario('a rating and a template are saved once, and deleted once', async ({ server, open }) => {
  const { passenger, driver, order, path } = await rideUntil(server, 'completed');
  const phone = await open(passenger);
  await phone.id('tab-History').click();
  await phone.having('past-order', order.destination.label).click();
  await phone.tap('rating.title');
  await phone.role('radio', 'rating.stars', { count: 5 }).click();
  await loseAndRetry(phone, `${path}/rating`, () => phone.tap('rating.send'));
  await phone.on('PastOrder');
  await phone.tap('common.back');

  await passenger.patch(`${path}/rating`, { stars: 5, favourite: true });
  await openFromProfile(phone, 'favourites.title');
  await phone.row('favourites.remove').click();
  await loseAndRetry(phone, `/favourites/${driver.id}`, () => phone.answer('common.delete'));
  await phone.sees('favourites.empty');
  await phone.tap('common.back');

  await phone.row('templates.title').click();
  await phone.tap('templates.create');
  await phone.field('templates.name').fill('Gym');
  await chooseDestination(phone);
  // The question is closed, and Save is tapped again.
  await phone.network.loseNextAnswer('/templates');
  await phone.tap('common.save');
  await phone.answer('common.close');
  await phone.tap('common.save');
  await phone.tap('templates.remove', { name: 'Gym' });
  const { items } = await passenger.get('/templates');
  assert.equal(items.length, 1);
  await loseAndRetry(phone, `/templates/${items[0].id}`, () => phone.answer('common.delete'));
  await phone.sees('templates.empty');
});

for (const [fate, tariff] of [
  ['is lost', 'business'],
  ['got through', 'standard'],
]) {
  scenario(
    `Business is chosen while a Standard order hangs, which ${fate}`,
    async ({ server, open }) => {
      const passenger = await server.signIn();
      const phone = await open(passenger, { tapped: true });
      phone.socket.dropIncoming = /order:status/;
      await homeIsReady(phone);
      await chooseDestination(phone);
      phone.network.expectRefusal(409, '/orders');
      phone.complaints.excuse(/ERR_CONNECTION_RESET/);
      const hanging = new Promise((hold) => phone.page.route('**/orders', hold, { times: 1 }));
      await orderButton(phone).click();
      const route = await hanging;
      await phone.id('tariff-business').click();
      if (tariff === 'standard') await route.fetch();
      await route.abort('connectionreset');

      await phone.answer('common.retry');
      await phone.seesIn('order-status', 'order.status.searching');
      assert.equal(await phone.page.getByRole('dialog').count(), 0);
      assert.deepEqual(
        (await ordersOf(passenger)).map((order) => order.tariff),
        [tariff],
      );
    },
  );
}

scenario(
  'a second search is a new action, though the first lost its answer',
  async ({ server, open, passTime }) => {
    const passenger = await server.signIn();
    const { id } = await server.ride(passenger, null, { until: 'searching' });
    const phone = await open(passenger);
    await phone.on('ActiveOrder');
    await phone.network.loseNextAnswer(`/orders/${id}/retry`);
    for (let search = 1; search <= 2; search++) {
      await passTime(server.settings.searchSeconds * 1000);
      await phone.tap('order.searchAgain');
      await phone.seesIn('order-status', 'order.status.searching');
      await eventually(async () =>
        assert.equal((await ordersOf(passenger))[0].status, 'searching'),
      );
    }
  },
);
