import assert from 'node:assert/strict';
import { MAX_LENGTH } from '../rules/limits.js';
import { eventually } from './support/eventually.js';
import { SMALL_PHONE_SIZE } from './support/open-phone.js';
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
    await phone.button('chat.quick.where_are_you').dblclick();
    await phone.seesIn('message', 'chat.quick.where_are_you');
    await car.seesIn('message', 'chat.quick.where_are_you');
    await car.tap('chat.quick.on_my_way');
    await phone.seesIn('message', 'chat.quick.on_my_way');
    await phone.counts('message', 2); // The double tap sent one.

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
    // A message counts as read only after a moment in view.
    await driver.next('chat:read', ({ seq }) => seq === 2);
    await phone.tap('common.back');
    await phone.button('chat.title').waitFor();

    // Another phone has stored nothing, and takes the read mark from the server.
    await sendText(driver, order, 'Found it');
    await (await open(passenger)).button('chat.withUnread', { count: 1 }).waitFor();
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

    await phone.sees('chat.closedBecause.completed');
    await phone.counts('mark-failed', 1);
    assert.equal(await phone.row('common.retry').count(), 0);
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
  await phone.sees('chat.closedBecause.driverLeft');
  await acceptNextOffer(next);

  await phone.role('heading', 'Jasur').waitFor();
  await phone.sees('chat.empty');
  await say(phone, 'Hello');
  await phone.counts('mark-sent', 1);
  assert.deepEqual(await textsOf(next, order), ['Hello']);
});

scenario('text written while cut off outlives a change of driver', async ({ server, open }) => {
  const { passenger, driver, order, path } = await rideUntil(server, 'assigned');
  const next = await server.addDriver({ form: { name: 'Jasur', plate: '01 Z 999 ZZ' } });
  const phone = await open(passenger, { tapped: true });
  await openChat(phone);
  phone.socket.dropOutgoing = /chat:send/;
  await say(phone, 'Second gate.');
  await phone.field('chat.message').fill('Red coat');
  await phone.network.goOffline();
  await driver.post(`${path}/cancel`);
  await acceptNextOffer(next);
  phone.socket.dropOutgoing = null;
  await phone.network.goOnline();

  await phone.seesIn('notice', 'news.driverChanged');
  await phone.seesIn('car-line', '01 Z 999 ZZ');
  await phone.sees('chat.newDriver');
  assert.deepEqual(await textsOf(next, order), []);
  await phone.tap('chat.send');
  await phone.counts('mark-sent', 1);
  assert.deepEqual(await textsOf(next, order), ['Second gate. Red coat']);
});

scenario('a message is read only once it has been in view', async ({ server, open }) => {
  const { passenger, driver, order, path } = await rideUntil(server, 'assigned');
  const readSeq = async () => (await driver.get(`${path}/messages`)).otherReadSeq;
  const hasRead = (seq) => eventually(async () => assert.equal(await readSeq(), seq));
  const phone = await open(passenger, { size: SMALL_PHONE_SIZE });
  async function isInView(text) {
    const [list, bubble] = [phone.id('messages'), phone.having('message', text)];
    const [{ y, height }, box] = [await list.boundingBox(), await bubble.boundingBox()];
    assert.ok(box.y >= y && box.y + box.height <= y + height + 1, `${text} is out of view`);
  }
  for (let i = 1; i <= 12; i++) await sendText(driver, order, `Line ${i}`);
  await openChat(phone);
  await hasRead(12);

  await phone.network.goOffline();
  const { lat, lng } = driver.at;
  await driver.emit('chat:send', { orderId: order.id, type: 'location', lat, lng });
  await sendText(driver, order, 'By the kiosk');
  await phone.network.goOnline();
  await hasRead(14);
  await eventually(() => isInView('By the kiosk'));

  await phone.page.mouse.move(150, 200);
  await phone.page.mouse.wheel(0, -2000);
  await eventually(() => isInView('Line 2'));
  await sendText(driver, order, 'Are you coming?');
  await phone.seesIn('new-messages', 'chat.newMessages', { count: 1 });
  assert.equal(await readSeq(), 14);
  await phone.id('new-messages').click();
  await hasRead(15);
  await eventually(() => isInView('Are you coming?'));
});

scenario("the chat's header says when the car is silent", async ({ server, open, passTime }) => {
  const { passenger } = await rideUntil(server, 'assigned');
  const phone = await open(passenger);
  await openChat(phone);
  await phone.seesIn('car-line', 'BC · 1 min');
  await passTime(70_000);
  await phone.seesIn('car-line', 'chat.carSilent', { time: '1 min' });
  await phone.noLongerSees('BC · 1 min');
});

scenario("a passenger reads a past trip's chat from History", async ({ server, open }) => {
  const { passenger, driver, order } = await rideUntil(server, 'in_progress');
  await sendText(driver, order, 'Your bag is in the boot');
  await advance(driver, order, 'finish');
  const phone = await open(passenger);
  await phone.id('tab-History').click();
  await phone.text('order.status.completed').click();
  await phone.tap('chat.readPast');
  await phone.seesIn('message', 'Your bag is in the boot');
  assert.equal(await phone.field('chat.message').count(), 0);
});
