import assert from 'node:assert/strict';
import { newPhone } from '../server/testing/index.js';
import { scenario } from './support/scenario.js';
import { homeIsReady, signIn } from './support/steps.js';
import { tour } from './support/tour.js';

const linkOf = (server, { user }) => `${server.url}/invite/${user.referralCode}`;

tour('a friend comes by the link, and the inviter sees it', async ({ server, open, look }) => {
  const inviter = await server.signIn();
  const invitersPhone = await open(inviter);
  await homeIsReady(invitersPhone);
  await invitersPhone.sees('invitation.reminder');
  await look(invitersPhone, 'code-reminder');
  await invitersPhone.row('invitation.reminder').click();
  await invitersPhone.field('bonuses.friendCode').waitFor();
  await look(invitersPhone, 'friend-code');
  await invitersPhone.tap('bonuses.qr');
  const link = await invitersPhone.id('qr-code').getAttribute('aria-label');
  assert.equal(link, linkOf(server, inviter));
  await look(invitersPhone, 'qr-code');
  await invitersPhone.answer('common.done');

  const phone = await open();
  await phone.page.goto(link);
  await phone.sees('invitation.kept', { code: inviter.user.referralCode });
  await look(phone, 'sign-in-invited');
  await phone.page.goto(server.url);
  await signIn(phone, newPhone(), (number) => server.sms.lastCodeFor(number));
  await phone.sees('invitation.inviterSees');
  await look(phone, 'invitation');
  await phone.answer('invitation.accept');
  await phone.seesIn('notice', 'bonuses.awaitingOwnRide');
  await phone.noLongerSees('invitation.reminder');

  await invitersPhone.having('friend', 'friends.joined').scrollIntoViewIfNeeded();
  await look(invitersPhone, 'friends');
});

scenario(
  'a postponed invitation waits in the field, and a useless one says why',
  async ({ server, open }) => {
    const [inviter, passenger] = [await server.signIn(), await server.signIn()];
    const phone = await open(passenger);
    await phone.page.goto(linkOf(server, passenger));
    await phone.seesIn('notice', 'invitation.own');

    await phone.page.goto(linkOf(server, inviter));
    await phone.answer('invitation.later');
    assert.equal(phone.page.url(), `${server.url}/`);
    await phone.row('invitation.reminder').click();
    assert.equal(await phone.field('bonuses.friendCode').inputValue(), inviter.user.referralCode);

    await server.ride(passenger, await server.addDriver());
    await phone.page.goto(linkOf(server, inviter));
    await phone.seesIn('notice', 'invitation.tooLate');
  },
);
