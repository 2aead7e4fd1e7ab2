// released/1.0.0.json is what that release left in AsyncStorage, in mid-ride and with its server
// down. Never edit it: a change to a stored key needs a migration that passes this test.
import { screen } from '@testing-library/react-native';
import { ru } from '../../locales/texts';
import { launch, server } from '../app';
import { eventually } from '../eventually';
import { phone } from '../native/phone';
import released from '../released/1.0.0.json';
import { byId, byText, reads, tap } from '../user';

/** Only the ids change, to those of the same people and order on this test's server. */
function installOldData(ride) {
  const withNewIds = (json) =>
    Object.entries(released.ids).reduce(
      (text, [who, id]) => text.replaceAll(id, ride[who].id),
      json,
    );
  phone.keychain = new Map([['token', ride.passenger.token]]);
  phone.storage = new Map(
    Object.entries(released.storage).map(([key, json]) => [key, withNewIds(json)]),
  );
}

test('after an upgrade from 1.0.0, the ride goes on and the outbox is delivered once', async () => {
  const passenger = await server.signIn();
  await server.as(passenger, 'patch', '/me', { language: 'ru' });
  const driver = await server.addDriver();
  await server.grantBonuses(passenger, 5000);
  const order = await server.ride(passenger, driver, { until: 'assigned', payment: 'bonuses' });
  const path = `/orders/${order.id}`;
  const received = async () => (await server.as(driver, 'get', `${path}/messages`)).items;
  const outbox = [
    { text: 'Chiqyapman, 2 daqiqa' },
    { type: 'location', lat: 40.30137, lng: 66.90032 },
  ];
  jest.setSystemTime(released.writtenAt + 60_000);

  // With no network, everything on screen comes from the old keys.
  installOldData({ passenger, driver, order });
  phone.connected = false;
  launch();
  await reads('screen-ActiveOrder', 'Bobur');
  await byText(ru.map.sampleCredit);
  await tap('open-chat');
  await byText('Я у синих ворот');
  await byText('Chiqyapman, 2 daqiqa');
  expect(screen.getAllByTestId('mark-sending')).toHaveLength(2);
  expect(screen.getByLabelText(ru.chat.message)).toHaveDisplayValue('Подождите');

  phone.setConnected(true);
  await eventually(async () => expect(await received()).toMatchObject(outbox));

  // The same outbox again, as if the old version had sent it and lost the answers.
  await eventually(() => expect(screen.queryAllByTestId('mark-sending')).toHaveLength(0));
  installOldData({ passenger, driver, order });
  launch();
  await tap('open-chat');
  await eventually(() => expect(screen.queryAllByTestId('mark-sent').length).toBe(3));
  expect(await received()).toMatchObject(outbox);

  await tap(ru.common.back);
  for (const step of ['arrive', 'start', 'finish'])
    await server.as(driver, 'post', `${path}/${step}`);
  await byId('screen-TripEnd');
});
