import assert from 'node:assert/strict';
import { bonusRide, payOut } from '../server/5-features/disputes/testing/rides.js';
import { advance, fixStandardFare } from './support/rides.js';
import { scenario } from './support/scenario.js';
import { som } from './support/texts.js';
import { tour } from './support/tour.js';

/** A passenger with 30,000 bonuses, and a driver who is far from the pickup. */
async function farApart(server, bonuses = 30_000) {
  await fixStandardFare(server, 12_000);
  const passenger = await server.signIn();
  await server.grantBonuses(passenger, bonuses);
  return { passenger, driver: await server.addDriver({ at: server.placeAt(1500, 0) }) };
}

tour('a trip that did not happen is disputed', async ({ server, open, look }) => {
  const { passenger, driver } = await farApart(server);
  const start = () => server.ride(passenger, driver, { until: 'in_progress', payment: 'bonuses' });
  await start();
  const phone = await open(passenger);
  await phone.button('dispute.notInCar').scrollIntoViewIfNeeded();
  await look(phone, 'not-in-the-car');
  await phone.tap('dispute.notInCar');
  await look(phone, 'stop-trip');
  await driver.moveTo();
  await phone.answer('dispute.stop');
  await phone.seesIn('dialog', 'order.cancelledBy.disputed');
  await phone.answer('common.close');

  await advance(driver, await start(), 'finish');
  await phone.tap('dispute.action');
  await phone.field('dispute.reason').fill('Mashina kelmadi');
  await look(phone, 'dispute');
  await phone.tap('dispute.send');
  await phone.seesIn('dialog', 'order.cancelledBy.disputed');
  await phone.answer('common.close');
  await phone.tap('trip.clear');
  await phone.id('tab-Bonuses').click();
  await phone.seesAmounts({ balance: 30_000 });
  await phone.id('tab-History').click();
  await phone.id('past-order').first().click();
  await phone.sees('history.voided');
});

scenario(
  "a dispute from History waits, and both phones learn the operator's decision",
  async ({ server, open }) => {
    const { passenger, driver } = await farApart(server);
    const phone = await open(passenger);
    await phone.on('Home');
    const { id } = await bonusRide(server, passenger, driver);
    await phone.tap('rating.skip');
    const driversPhone = await open(driver);
    await driversPhone.id('earnings').click();
    await driversPhone.seesAmounts({ 'account-owed': 12_000 });

    await phone.id('tab-History').click();
    await phone.id('past-order').click();
    await phone.tap('dispute.action');
    await phone.tap('dispute.send');
    await phone.sees('dispute.open');
    await driversPhone.seesIn('held-ride', 'earnings.reason.disputed');
    await driversPhone.seesAmounts({ held: 12_000, 'account-owed': 0 });

    await server.closeOrder(id, 'release');
    await phone.sees('dispute.rejected');
    await driversPhone.seesAmounts({ 'account-owed': 12_000 });
    await phone.tap('common.back');
    await phone.id('tab-Home').click();
    await phone.on('Home');
  },
);

tour("a driver's money, and giving it up", async ({ server, open, look }) => {
  const { passenger, driver } = await farApart(server);
  for (const evidence of ['driven', 'contradicted', 'unknown']) {
    await bonusRide(server, passenger, driver, { evidence });
  }
  const phone = await open(driver);
  await phone.seesAmounts({ owed: 12_000 });
  await look(phone, 'earnings-card');
  await phone.id('earnings').click();
  const { today } = await driver.get('/driver/earnings');
  await phone.seesAmounts({ 'today-trips': today.trips, 'today-cash': today.cash, held: 18_000 });
  await look(phone, 'earnings');
  await phone.having('held-ride', 'earnings.reason.contradicted').scrollIntoViewIfNeeded();
  await look(phone, 'earnings-held');

  await payOut(server, driver, 15_000);
  await phone.id('payout').scrollIntoViewIfNeeded();
  await phone.sees('earnings.debt');
  await look(phone, 'earnings-payouts');

  await phone.tap('common.back');
  await phone.id('tab-Profile').click();
  phone.network.expectRefusal(409, '/me');
  await phone.tap('profile.delete');
  await phone.answer('profile.delete');
  await phone.seesIn('dialog', 'profile.owedText');
  assert.match(await phone.id('dialog').innerText(), /15\s000/);
  await look(phone, 'give-up');
  await phone.answer('profile.giveUp');
  await phone.button('signIn.getCode').waitFor();
  assert.deepEqual(await server.sql('select * from driver_accounts'), []);
});

scenario('a passenger is told which balance goes with the account', async ({ server, open }) => {
  const phone = await open((await farApart(server)).passenger);
  await phone.id('tab-Profile').click();
  await phone.tap('profile.delete');
  await phone.seesIn('dialog', 'profile.losesBonuses', { amount: som(30_000) });
});
