import assert from 'node:assert/strict';
import { acceptNextOffer, advance, fixStandardFare, rideUntil } from './support/rides.js';
import { scenario } from './support/scenario.js';
import { cancelOrder, chooseDestination, orderButton, tariffFares } from './support/steps.js';
import { som } from './support/texts.js';
import { tour } from './support/tour.js';

tour('bonuses that arrive during a ride', async ({ server, open, look }) => {
  await fixStandardFare(server, 18_000);
  const ride = { bonuses: 10_000, payment: 'bonuses' };
  const { passenger, driver, path } = await rideUntil(server, 'assigned', ride);
  const cashToCollect = async () => (await driver.get(path)).cashDue;
  const phone = await open(passenger);
  await phone.seesAmounts({ 'order-cash': 8000 });

  await server.grantBonuses(passenger, 3000);
  await phone.row('payment.useThem').scrollIntoViewIfNeeded();
  await look(phone, 'new-bonuses');
  await phone.row('payment.useThem').click();
  await phone.seesAmounts({ 'order-cash': 5000 });

  await server.grantBonuses(passenger, 10_000);
  await phone.sees('payment.newBonusesCover');
  await phone.tap('edit.action');
  await phone.seesAmounts({ 'split-cash': await cashToCollect() });
  await phone.tap('common.back');
  await phone.tap('payment.title');
  await phone.sees('payment.covered');
  await look(phone, 'payment-outdated');
  await phone.answer('common.done');
  await phone.seesIn('order-cash', 'payment.noCash');
  assert.equal(await cashToCollect(), 0);

  for (const payment of ['cash', 'bonuses']) await passenger.put(`${path}/payment`, { payment });
  await phone.tap('tabs.menu');
  await phone.id('tab-Bonuses').click();
  await phone.scrollTo(phone.id('ledger-entry').nth(4));
  const line = phone.having('ledger-line', 'bonuses.reason.ride_payment');
  assert.equal(await line.count(), 1);
  assert.match(await line.innerText(), /−18\s000/);
  await phone.having('ledger-line', 'bonuses.ride.reserved').scrollIntoViewIfNeeded();
  await look(phone, 'ledger-ride');
});

scenario(
  'a credit arrives live, covers a whole ride, and the choice is remembered',
  async ({ server, open }) => {
    await fixStandardFare(server, 12_000);
    const passenger = await server.signIn();
    const driver = await server.addDriver();
    const phone = await open(passenger);
    await chooseDestination(phone);
    await orderButton(phone).waitFor();
    await phone.id('payment-chip').click();
    await phone.id('pay-bonuses').click();
    await phone.sees('payment.noBonuses');
    await phone.seesAmounts({ 'split-cash': 12_000 });

    await server.grantBonuses(passenger, 20_000);
    await phone.seesIn('notice', 'bonuses.credited', { amount: som(20_000) });
    await phone.sees('payment.covered');
    await phone.seesAmounts({ 'split-bonuses': 12_000, 'split-cash': 0 });
    await phone.answer('common.done');
    await orderButton(phone).click();
    await phone.seesIn('order-cash', 'payment.noCash');
    await advance(driver, await acceptNextOffer(driver), 'arrive', 'start', 'finish');
    await phone.seesIn('screen-TripEnd', 'payment.paidByBonuses');
    await phone.tap('rating.skip');

    await phone.page.reload();
    await phone.seesIn('payment-chip', '8,000');
    await phone.id('payment-chip').click();
    assert.ok(await phone.id('pay-bonuses').isChecked());
  },
);

scenario(
  'an edit shows the new split before saving, and a cancel refunds what was reserved',
  async ({ server, open }) => {
    await fixStandardFare(server, 12_000);
    const { passenger } = await rideUntil(server, 'assigned', {
      bonuses: 20_000,
      payment: 'bonuses',
    });
    const phone = await open(passenger);
    await phone.tap('tabs.menu');
    await phone.id('tab-Bonuses').click();
    await phone.seesAmounts({ balance: 8000 });
    await phone.sees('bonuses.reserved', { amount: som(12_000) });
    await phone.id('tab-Home').click();

    await phone.tap('edit.action');
    const { business } = await tariffFares(phone);
    await phone.id('tariff-business').click();
    await phone.seesAmounts({ 'split-bonuses': 20_000, 'split-cash': business - 20_000 });
    await phone.id('save-order').click();
    await phone.seesAmounts({ 'order-bonuses': 20_000, 'order-cash': business - 20_000 });

    await cancelOrder(phone);
    await phone.id('tab-Bonuses').click();
    await phone.seesAmounts({ balance: 20_000 });
    await phone.having('ledger-line', 'bonuses.ride.refunded').first().click();
    await phone.sees('history.notCharged');
  },
);

scenario(
  "a payment in the ledger opens its receipt, and the ledger's pages load as it scrolls",
  async ({ server, open }) => {
    const passenger = await server.signIn();
    await server.grantBonuses(passenger, 77);
    for (let entry = 0; entry < 60; entry++) await server.grantBonuses(passenger, 100);
    const order = await server.ride(passenger, await server.addDriver(), { payment: 'bonuses' });
    assert.ok((await passenger.get('/bonuses')).next, 'The ledger fits one page');
    const phone = await open(passenger);
    await phone.id('tab-Bonuses').click();
    await phone.having('ledger-line', 'bonuses.reason.ride_payment', order.destination).click();
    await phone.seesAmounts({
      'part-base': order.breakdown.base,
      'part-distance': order.breakdown.distance,
      'part-time': order.breakdown.time,
      'split-fare': order.fareFinal,
      'split-bonuses': 6077,
      'split-cash': order.fareFinal - 6077,
    });

    await phone.tap('common.back');
    await phone.scrollTo(phone.having('ledger-line', '+77'));
  },
);

scenario(
  "the user's code is copied and shared, and each wrong code gets its own answer",
  async ({ server, open }) => {
    const passenger = await server.signIn();
    const { referralCode } = passenger.user;
    const friend = await server.signIn();
    await friend.post('/referral/redeem', { code: referralCode });
    const phone = await open(passenger);
    await phone.page.context().grantPermissions(['clipboard-read', 'clipboard-write']);
    const clipboard = () => phone.page.evaluate(() => navigator.clipboard.readText());
    await phone.id('tab-Bonuses').click();
    await phone.sees('bonuses.awaitingFriends', { count: 1 });
    await phone.id('referral-code').click();
    await phone.seesIn('notice', 'common.copied');
    assert.equal(await clipboard(), referralCode);

    await phone.page.evaluate(
      () => void (navigator.share = async ({ text }) => (window.shared = text)),
    );
    await phone.tap('bonuses.share');
    assert.match(
      await phone.page.evaluate(() => window.shared),
      new RegExp(`/invite/${referralCode}$`),
    );

    await phone.field('bonuses.friendCode').fill('AC');
    await phone.tap('bonuses.redeem');
    await phone.sees('form.referralCode');
    phone.network.expectRefusal(422, '/referral/redeem');
    const messages = new Set();
    for (const code of [referralCode, '000000']) {
      const { body } = await passenger.call(
        'POST',
        '/referral/redeem',
        { code },
        { 'accept-language': 'en' },
      );
      await phone.field('bonuses.friendCode').fill(code);
      await phone.tap('bonuses.redeem');
      await phone.sees(body.message);
      messages.add(body.message);
    }
    assert.equal(messages.size, 2);
  },
);
