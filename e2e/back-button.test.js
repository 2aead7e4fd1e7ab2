// The browser's Back, which is also Android's back gesture.
import assert from 'node:assert/strict';
import { invitationPath } from '../rules/referral-code.js';
import { DESKTOP_SIZE, openPage, openRow } from './support/desk.js';
import { scenario } from './support/scenario.js';
import { chooseDestination, homeIsReady, orderButton } from './support/steps.js';

/** Waits until the history has an entry for each of the `steps` that the app can go back. */
const isDeep = ({ page }, steps) =>
  page.waitForFunction((wanted) => (history.state?.step ?? 0) === wanted, steps);

async function backFrom(phone, steps) {
  await isDeep(phone, steps);
  await phone.page.evaluate(() => void setTimeout(() => history.back()));
}

const noDialog = ({ page }) => page.getByRole('dialog').waitFor({ state: 'hidden' });

async function leavesOnBack(phone) {
  await backFrom(phone, 0);
  await phone.page.waitForURL('about:blank');
}

scenario('Back closes what is on top, and leaves the app last', async ({ server, open }) => {
  const phone = await open(await server.signIn());
  const { page } = phone;
  await homeIsReady(phone);
  await chooseDestination(phone);
  await orderButton(phone).waitFor();

  await phone.id('payment-chip').click();
  await phone.id('pay-bonuses').waitFor();
  await backFrom(phone, 2);
  await noDialog(phone);
  await orderButton(phone).waitFor();

  // A form asks. Back then closes the question, and adds no entry, which would make Chrome skip the app.
  await phone.id('wishes-chip').click();
  await phone.row('wishes.name.pet', 'switch').click();
  await isDeep(phone, 1);
  const entries = await page.evaluate(() => history.length);
  await backFrom(phone, 1);
  await phone.sees('common.discardTitle');
  await backFrom(phone, 2);
  await noDialog(phone);
  await phone.on('Wishes');
  await backFrom(phone, 1);
  await phone.sees('common.discardTitle');
  assert.equal(await page.evaluate(() => history.length), entries);
  await phone.answer('common.discard');
  await orderButton(phone).waitFor();
  await noDialog(phone);
  await backFrom(phone, 1);
  await phone.sees('trip.whereTo');

  await phone.id('tab-Profile').click();
  await phone.row('templates.title').click();
  await phone.on('Templates');
  await backFrom(phone, 2);
  await phone.on('Profile');
  await isDeep(phone, 1);
  await page.goForward();
  await backFrom(phone, 1);
  await phone.on('Home');

  // Neither the app's own back button nor a reload leaves an entry that does nothing.
  await phone.id('trip-destination').click();
  await isDeep(phone, 1);
  await phone.tap('common.back');
  await isDeep(phone, 0);
  await phone.id('tab-History').click();
  await isDeep(phone, 1);
  await page.reload();
  await phone.on('Home');
  await leavesOnBack(phone);
});

scenario('Back does not bring an invitation back', async ({ server, open }) => {
  const { referralCode } = await (await server.signIn()).get('/bonuses');
  const phone = await open(await server.signIn());
  const { page } = phone;
  await page.goto(server.url + invitationPath(referralCode));
  await phone.text('invitation.title').click();
  await backFrom(phone, 1);
  await noDialog(phone);
  await page.waitForURL(`${server.url}/`);

  await page.goto(server.url + invitationPath(referralCode));
  await phone.text('invitation.title').click();
  await isDeep(phone, 1);
  await phone.answer('invitation.later');
  await isDeep(phone, 0);
  await page.waitForURL(`${server.url}/`);
});

scenario("Back goes through the desk's pages", async ({ server, open }) => {
  await server.signIn({ phone: '+998977001122' });
  const desk = await open(await server.addOperator(), { size: DESKTOP_SIZE });
  await desk.id('tab-Profile').click();
  await desk.tap('profile.toDesk');
  await openPage(desk, 'Passengers');
  await desk.field('desk.passengers.find').fill('1122');
  await openRow(desk, 'passengers', '11 22', 'Passenger');
  await backFrom(desk, 4);
  await desk.on('DeskPassengers');
  await backFrom(desk, 3);
  await desk.on('DeskNow');
});
