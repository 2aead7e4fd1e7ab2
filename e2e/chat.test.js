import assert from 'node:assert/strict';
import { MAX_LENGTH } from '../rules/limits.js';
import { eventually } from './support/eventually.js';
import { becomesDisabled } from './support/phone.js';
import { acceptNextOffer, advance, messagesOf, rideUntil, sendText } from './support/rides.js';
import { scenario } from './support/scenario.js';
import { openChat, say } from './support/steps.js';

const textsOf = async (account, order) =>
  (await messagesOf(account, order)).map(({ text }) => text);

scenario(
  "a quick reply shows in the reader's language, and the driver answers with a position",
  async ({ server, open }) => {
    const { passenger, driver } = await rideUntil(server, 'assigned');
    const phone = await open(passenger, { language: 'uz' });
    const car = await open(driver, { language: 'ru' });
    await openChat(phone);
    await openChat(car);
    await phone.tap('chat.quick.where_are_you');
    await phone.seesIn('message', 'chat.quick.where_are_you');
    await car.seesIn('message', 'chat.quick.where_are_you');
    await car.tap('chat.quick.on_my_way');
    await phone.seesIn('message', 'chat.quick.on_my_way');

    await car.id('send-location').click();
    await phone.seesIn(
      'location-message',
      server.region.reverse({ ...driver.at, language: 'uz' }).label,
    );
    await car.seesIn(
      'location-message',
      server.region.reverse({ ...driver.at, language: 'ru' }).label,
    );
  },
);

scenario(
  'unread messages are counted until the chat is opened, also across a reload',
  async ({ server, open }) => {
    const { passenger, driver, order } = await rideUntil(server, 'assigned');
    const phone = await open(passenger);
    await phone.on('ActiveOrder');
    await sendText(driver, order, 'Which gate?');
    await phone.button('chat.withUnread', { count: 1 }).waitFor();
    await sendText(driver, order, 'The blue one?');
    await phone.seesIn('notice', 'The blue one?');
    await phone.page.reload();
    await phone.tap('chat.withUnread', { count: 2 });
    await phone.counts('message', 2);
    await phone.tap('common.back');
    await phone.button('chat.title').waitFor();
  },
);

scenario(
  'markup and emoji stay text, and an empty or overlong message cannot be sent',
  async ({ server, open }) => {
    const { passenger, driver, order } = await rideUntil(server, 'assigned');
    const phone = await open(passenger);
    await openChat(phone);
    const markup = '<b>gate</b> <img src=x onerror="alert(1)"> &amp; {{count}} $t(appName) 🚕';
    await sendText(driver, order, markup);
    await say(phone, markup);
    await phone.counts('mark-sent', 1);
    assert.equal(await phone.having('message', markup).count(), 2);
    assert.equal(await phone.id('messages').locator('b, img').count(), 0);
    assert.deepEqual(await textsOf(driver, order), [markup, markup]);

    await phone.field('chat.message').fill('   ');
    await becomesDisabled(phone.button('chat.send'));
    await phone.field('chat.message').fill('a'.repeat(MAX_LENGTH.chatText + 1));
    await phone.sees('form.tooLong', { count: MAX_LENGTH.chatText });
    await becomesDisabled(phone.button('chat.send'));
  },
);

scenario(
  'offline, Send is off and the draft stays; missed messages come on reconnect',
  async ({ server, open }) => {
    const { passenger, driver, order } = await rideUntil(server, 'assigned');
    const phone = await open(passenger);
    await openChat(phone);
    await phone.field('chat.message').fill('Two minutes');
    await phone.network.goOffline();
    await becomesDisabled(phone.button('chat.send'));
    await sendText(driver, order, 'I am outside');

    await phone.network.goOnline();
    await phone.seesIn('message', 'I am outside');
    await phone.tap('chat.send');
    await phone.counts('mark-sent', 1);
    assert.deepEqual(await textsOf(driver, order), ['I am outside', 'Two minutes']);
  },
);

scenario(
  'the outbox outlives a reload, and its messages arrive once and in order',
  async ({ server, open }) => {
    const { passenger, driver, order } = await rideUntil(server, 'assigned');
    const phone = await open(passenger, { tapped: true });
    await openChat(phone);
    // The server stores the first message, but the phone gets no answer.
    phone.socket.dropIncoming = /first/;
    phone.socket.dropOutgoing = /second|third/;
    for (const text of ['first', 'second', 'third']) await say(phone, text);
    await phone.counts('mark-sending', 3);
    await eventually(async () => assert.deepEqual(await textsOf(driver, order), ['first']));

    Object.assign(phone.socket, { dropIncoming: null, dropOutgoing: null });
    await phone.page.reload();
    await openChat(phone);
    await phone.counts('mark-sent', 3);
    await phone.counts('message', 3);
    assert.deepEqual(await textsOf(driver, order), ['first', 'second', 'third']);
  },
);

scenario(
  'the chat closes with the order, and a message that came too late says so',
  async ({ server, open }) => {
    const { passenger, driver, order } = await rideUntil(server, 'in_progress');
    const phone = await open(passenger, { tapped: true });
    await openChat(phone);
    phone.socket.dropOutgoing = /chat:send/;
    await say(phone, 'I left my bag');
    await eventually(() => assert.ok(phone.socket.dropped.length > 0));
    await phone.network.goOffline();
    await advance(driver, order, 'finish');
    phone.socket.dropOutgoing = null;
    phone.network.expectRefusal(409, '/messages');
    await phone.network.goOnline();

    await phone.sees('chat.closed');
    await phone.counts('mark-failed', 1);
    assert.equal(await phone.field('chat.message').count(), 0);
    await phone.row('chat.closed').click();
    await phone.on('TripEnd');
  },
);

scenario('the next driver starts with an empty chat', async ({ server, open }) => {
  const { passenger, driver, order, path } = await rideUntil(server, 'assigned');
  const next = await server.addDriver({ form: { name: 'Jasur' } });
  const phone = await open(passenger);
  await openChat(phone);
  await say(phone, 'The door code is 4711');
  await phone.counts('mark-sent', 1);
  await driver.post(`${path}/cancel`);
  await phone.sees('chat.closed');
  await acceptNextOffer(next);

  await phone.role('heading', 'Jasur').waitFor();
  await phone.sees('chat.empty');
  await say(phone, 'Hello');
  await phone.counts('mark-sent', 1);
  assert.deepEqual(await textsOf(next, order), ['Hello']);
});
