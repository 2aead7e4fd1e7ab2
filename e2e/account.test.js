import assert from 'node:assert/strict';
import { MAX_TEMPLATES, RATING_EDIT_MS } from '../rules/limits.js';
import { CAR, newPhone } from '../server/testing/index.js';
import { eventually } from './support/eventually.js';
import { advance, RIDER, rideUntil } from './support/rides.js';
import { scenario } from './support/scenario.js';
import { homeIsReady, openChat, openFromProfile, say, signIn } from './support/steps.js';

scenario(
  'a skipped rating is given from History, and can be changed for a day',
  async ({ server, open, passTime }) => {
    const { passenger, driver, order, path } = await rideUntil(server, 'in_progress');
    const phone = await open(passenger);
    await phone.on('ActiveOrder');
    await advance(driver, order, 'finish');
    await phone.tap('rating.send');
    await phone.sees('rating.chooseStars');
    await phone.tap('rating.skip');
    await phone.id('tab-History').click();
    await phone.having('past-order', order.destination.label).click();

    for (const [button, count] of [
      ['rating.title', 2],
      ['rating.edit', 4],
    ]) {
      await phone.tap(button);
      await phone.role('radio', 'rating.stars', { count }).click();
      await phone.field('rating.review').fill(`Worth ${count}`);
      await phone.tap('rating.send');
      await phone.seesIn('screen-PastOrder', `Worth ${count}`);
      await phone.seesIn('driver-card', `${count}.0`);
    }
    assert.equal((await passenger.get(path)).rating.stars, 4);
    await phone.tap('common.back');
    await phone.role('img', 'rating.stars', { count: 4 }).waitFor();

    await passTime(RATING_EDIT_MS + 1000);
    await phone.id('past-order').click();
    await phone.sees('Worth 4');
    assert.equal(await phone.button('rating.edit').count(), 0);
  },
);

scenario('templates are edited and deleted, and there are at most 20', async ({ server, open }) => {
  const passenger = await server.signIn();
  const trip = { destination: server.placeAt(900, 900), tariff: 'standard', payment: 'cash' };
  for (let number = 1; number <= MAX_TEMPLATES; number++) {
    await passenger.post('/templates', { name: `Trip ${number}`, ...trip });
  }
  const phone = await open(passenger);
  await openFromProfile(phone, 'templates.title');
  await phone.sees('templates.full', { most: 20 });
  assert.equal(await phone.button('templates.create').count(), 0);

  await phone.id('template').first().click();
  await phone.field('templates.name').fill('x'.repeat(31));
  await phone.tap('common.save');
  await phone.sees('form.tooLong', { count: 30 });
  await phone.field('templates.name').fill('Gym');
  await phone.tap('common.save');
  await phone.tap('templates.remove', { name: 'Gym' });
  await phone.answer('common.delete');
  await phone.button('templates.create').waitFor();
  await phone.noLongerSees('Gym');
  assert.equal((await passenger.get('/templates')).items.length, MAX_TEMPLATES - 1);
});

scenario(
  'a language applies at once, to addresses too, and is stored with the name',
  async ({ server, open }) => {
    const passenger = await server.signIn();
    const phone = await open(passenger, { language: 'uz' });
    const addressIn = (language) =>
      server.region.reverse({ ...server.region.centre, language }).label;
    await phone.seesIn('trip-pickup', addressIn('uz'));
    await phone.id('tab-Profile').click();
    await phone.role('radio', 'Русский').click();
    phone.language = 'ru';
    await phone.id('profile-name').click();
    await phone.field('profile.name').fill('Азиза');
    await phone.tap('common.save');
    await phone.seesIn('profile-name', 'Азиза');
    await phone.id('tab-Home').click();
    await phone.seesIn('trip-pickup', addressIn('ru'));

    await eventually(async () => {
      const { name, language } = await passenger.get('/me');
      assert.deepEqual([name, language], ['Азиза', 'ru']);
    });
    await phone.page.reload();
    await phone.seesIn('trip-destination', 'trip.whereTo');
  },
);

scenario('signing out in mid-ride leaves nothing for the next user', async ({ server, open }) => {
  const { passenger, order } = await rideUntil(server, 'assigned', { forOther: RIDER });
  await passenger.patch('/me', { name: 'Aziza' });
  const phone = await open(passenger);
  await openChat(phone);
  await say(phone, 'door code');
  await phone.field('chat.message').fill('unsent draft');
  await phone.tap('common.back');
  const traces = [
    'Aziza',
    passenger.phone,
    passenger.token,
    order.id,
    order.destination.label,
    RIDER.phone,
    CAR.name,
    'door code',
    'unsent draft',
  ];
  const tracesLeft = async () => {
    const stored = await phone.stored();
    return traces.filter((trace) => stored.includes(trace));
  };
  await eventually(async () => assert.deepEqual(await tracesLeft(), traces));

  await phone.tap('tabs.menu');
  await phone.tap('profile.signOut');
  await phone.seesIn('dialog', 'profile.signOutInOrder');
  await phone.answer('profile.signOut');
  await phone.button('signIn.getCode').waitFor();
  await eventually(async () => assert.deepEqual(await tracesLeft(), []));
  await eventually(async () => assert.equal(await passenger.outcome('GET', '/me'), 'unauthorized'));

  await signIn(phone, newPhone(), (number) => server.sms.lastCodeFor(number));
  await homeIsReady(phone);
  await phone.id('tab-History').click();
  await phone.sees('history.empty');
  assert.deepEqual(await tracesLeft(), []);
});

scenario(
  'deletion is refused during a ride, and after it leaves nothing',
  async ({ server, open }) => {
    const { passenger, driver, order } = await rideUntil(server, 'in_progress');
    const phone = await open(passenger);
    await phone.tap('tabs.menu');
    phone.network.expectRefusal(409, '/me');
    await phone.tap('profile.delete');
    await phone.answer('profile.delete');
    const { body } = await passenger.call('DELETE', '/me', undefined, { 'accept-language': 'en' });
    await phone.seesIn('dialog', body.message);
    await phone.answer('common.close');

    await advance(driver, order, 'finish');
    await phone.tap('profile.delete');
    await phone.answer('profile.delete');
    await phone.button('signIn.getCode').waitFor();
    await eventually(async () => {
      const stored = await phone.stored();
      const traces = [
        passenger.id,
        passenger.phone,
        passenger.token,
        order.id,
        order.destination.label,
      ];
      assert.deepEqual(
        traces.filter((trace) => stored.includes(trace)),
        [],
      );
    });
    assert.deepEqual(
      await server.sql(`select id from users where phone = '${passenger.phone}'`),
      [],
    );
  },
);
