import assert from 'node:assert/strict';
import { newPhone } from '../server/testing/index.js';
import { eventually } from './support/eventually.js';
import { RIDER, rideUntil } from './support/rides.js';
import { scenario } from './support/scenario.js';
import { homeIsReady, openChat, signIn } from './support/steps.js';

scenario("a driver's History, mode, and sign-out with no network", async ({ server, open }) => {
  const { passenger, driver, order } = await rideUntil(server, 'completed');
  const car = await open(driver, { language: 'ru' });
  await car.id('tab-History').click();
  const { label } = (await driver.get(`/orders/${order.id}`)).destination;
  await car.seesIn('past-order', label);
  await passenger.call('DELETE', '/me');
  await car.having('past-order', label).waitFor({ state: 'hidden' });

  await car.id('tab-Profile').click();
  await car.tap('profile.toPassenger');
  await homeIsReady(car);
  await car.id('tab-Profile').click();
  await car.tap('profile.toDriver');
  await car.on('DriverQueue');

  await car.id('tab-Profile').click();
  await car.role('radio', 'Oʻzbekcha').click();
  car.language = 'uz';
  await car.network.goOffline();
  await car.tap('profile.signOut');
  await car.answer('profile.signOut');
  await car.button('signIn.getCode').waitFor();
  assert.ok(await car.role('radio', 'role.driver').isChecked());
  await car.network.goOnline();
  await eventually(async () => assert.equal(await driver.outcome('GET', '/me'), 'unauthorized'));
});

scenario('a language reaches the chat and the server, from any phone', async ({ server, open }) => {
  const { passenger, driver, order } = await rideUntil(server, 'assigned');
  const { lat, lng } = server.placeAt(90, 120);
  const addressIn = (language) => server.region.reverse({ lat, lng, language }).label;
  assert.notEqual(addressIn('uz'), addressIn('ru'));
  await driver.emit('chat:send', { orderId: order.id, type: 'location', lat, lng, accuracy: 5 });
  const phone = await open(passenger, { language: 'uz' });
  await openChat(phone);
  await phone.seesIn('location-message', addressIn('uz'));
  await phone.tap('common.back');
  await phone.tap('tabs.menu');

  await passenger.patch('/me', { language: 'ru' }); // From a second phone.
  await phone.role('radio', 'Oʻzbekcha').click();
  await eventually(async () => assert.equal((await passenger.get('/me')).language, 'uz'));
  await phone.role('radio', 'Русский').click();
  phone.language = 'ru';
  await phone.id('tab-Home').click();
  await openChat(phone);
  await phone.seesIn('location-message', addressIn('ru'));
});

scenario(
  '"I already have a code" belongs to the number that is typed',
  async ({ server, open }) => {
    const number = newPhone();
    await server.guest.post('/auth/request-code', { phone: number });
    const phone = await open();
    phone.network.expectRefusal(429);
    await phone.field('signIn.phone').fill(number);
    await phone.tap('signIn.getCode');
    await phone.button('signIn.haveCode').waitFor();
    await phone.field('signIn.phone').fill(newPhone());
    await phone.noLongerSees('signIn.haveCode');
    await signIn(phone, newPhone(), (asked) => server.sms.lastCodeFor(asked));
    await phone.on('Home');
  },
);

scenario("a rider's mistyped phone is corrected on the order", async ({ server, open }) => {
  const { passenger, driver, path } = await rideUntil(server, 'assigned', { forOther: RIDER });
  const phone = await open(passenger);
  await phone.tap('rider.correct');
  await phone.field('wishes.riderPhone').fill('93 333 44 66');
  await phone.tap('common.save');
  await phone.seesIn('screen-ActiveOrder', '333 44 66');
  assert.equal((await driver.get(path)).forOther.phone, '+998933334466');
  await driver.post(`${path}/arrive`);
  await phone.button('rider.correct').waitFor({ state: 'hidden' });
});
