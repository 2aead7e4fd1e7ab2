import { fireEvent, screen } from '@testing-library/react-native';
import { setStringAsync } from 'expo-clipboard';
import { Linking } from 'react-native';
import { en } from '../../locales/texts';
import { launch, server } from '../app';
import { eventually } from '../eventually';
import { phone } from '../native/phone';
import { coordinateOf, isAndroid, moveMapTo, onRide } from '../scenes';
import { byId, byText, isShown, letPass, reads, tap, type } from '../user';

const HIDDEN_TOO = { includeHiddenElements: true };
const button = () => screen.getByTestId('send-location');
const nextMessageTo = (driver) => server.as(driver, 'next', 'chat:message');
const messagesOf = async ({ driver, order }) =>
  (await server.as(driver, 'get', `/orders/${order.id}/messages`)).items;

describe('"Send my location"', () => {
  let gate;
  beforeEach(async () => {
    const { lat, lng } = await server.placeAt(60, 45);
    gate = { lat, lng };
    phone.moveTo(gate);
  });

  test('check 7, from the order: a double tap sends the exact point once', async () => {
    const ride = await onRide();
    await tap('send-location');
    fireEvent.press(button());
    await reads('location-delivery', en.chat.pointSent);
    expect(await messagesOf(ride)).toMatchObject([{ type: 'location', ...gate, accuracy: 8 }]);
    expect(isShown('screen-ActiveOrder')).toBe(true);
  });

  test('check 7, from the chat: a native thumbnail, which opens a full map', async () => {
    const { driver } = await onRide();
    await tap('open-chat');
    await tap('send-location');
    const message = await nextMessageTo(driver);
    expect(message).toMatchObject({ type: 'location', ...gate });
    await byId('mark-sent');

    const thumbnail = screen.getByTestId('still-map', HIDDEN_TOO);
    expect(thumbnail.type).toBe('MapView');
    expect(thumbnail.props).toMatchObject({
      scrollEnabled: false,
      region: coordinateOf(gate),
      mapType: isAndroid ? 'none' : 'standard',
    });

    expect(thumbnail.props.liteMode).toBeUndefined();
    await eventually(() =>
      expect(thumbnail.findByType('UrlTile').props.urlTemplate).toContain(phone.serverUrl),
    );

    await tap('location-message');
    expect((await byId('map-shared-point')).props.coordinate).toEqual(coordinateOf(gate));
    await tap(en.chat.copyCoordinates);
    expect(setStringAsync).toHaveBeenCalledWith(`${gate.lat}, ${gate.lng}`);
    await tap(en.chat.openInNavigator);
    const scheme = isAndroid ? 'geo:' : 'maps://?daddr=';
    await eventually(() =>
      expect(Linking.openURL.mock.lastCall?.[0]).toContain(`${scheme}${gate.lat},${gate.lng}`),
    );
  });

  test('a chat with many locations has only two live maps', async () => {
    const { driver, order } = await onRide();
    for (let i = 0; i < 5; i++) {
      await server.as(driver, 'emit', 'chat:send', {
        orderId: order.id,
        type: 'location',
        ...gate,
      });
    }
    await tap('open-chat');
    const kinds = () => screen.queryAllByTestId('still-map', HIDDEN_TOO).map(({ type }) => type);
    await eventually(() =>
      expect(kinds().sort()).toEqual(['MapView', 'MapView', 'View', 'View', 'View']),
    );
  });

  test('a stale fix is never sent: a fresh one is, or after five seconds a pin', async () => {
    const ride = await onRide();
    await eventually(() => expect(button()).toBeEnabled());
    await letPass(100);
    phone.fix = null;
    await letPass(11_000);
    await tap('send-location');
    await reads('location-delivery', en.chat.pointSending);
    const corner = { ...gate, lat: gate.lat + 0.001 };
    phone.moveTo(corner);
    expect(await nextMessageTo(ride.driver)).toMatchObject(corner);

    phone.fix = null;
    await letPass(11_000);
    await tap('send-location');
    await letPass(5000);
    await reads('dialog', en.chat.noFixTitle);
    await tap(en.chat.placePin);
    await byId('screen-PickOnMap');
    await moveMapTo({ lat: 40.301, lng: 66.902 });
    await tap(en.chat.sendPin);
    expect(await nextMessageTo(ride.driver)).toMatchObject({ lat: 40.301, pinned: true });
    expect(await messagesOf(ride)).toHaveLength(2);
  });

  test('with approximate permission it says so, and sends the accuracy', async () => {
    phone.permission = 'approximate';
    phone.moveTo(gate, 2000);
    const { driver } = await onRide();
    await byText(new RegExp(en.location.hint.approximate));
    await tap('send-location');
    expect(await nextMessageTo(driver)).toMatchObject({ ...gate, accuracy: 2000 });
    await reads('location-delivery', en.chat.roughPointSent);
    await tap('open-chat');
    await reads('location-message', en.chat.approximate);
  });

  test('without permission it is off, and comes alive on return from Settings', async () => {
    phone.permission = 'blocked';
    const { driver } = await onRide();
    await byText(new RegExp(en.location.hint.blocked));
    expect(button()).toBeDisabled();

    phone.leaveApp();
    phone.permission = 'granted';
    phone.returnToApp();
    await tap('send-location');
    expect(await nextMessageTo(driver)).toMatchObject(gate);
  });

  test('offline it is off; a point on its way and the draft outlive a restart', async () => {
    const ride = await onRide();
    await tap('open-chat');
    await type(en.chat.message, 'By the blue gate');
    phone.fix = null;
    await letPass(11_000);
    await tap('send-location');
    phone.setConnected(false);
    await reads('connection-banner', en.connection.offline);
    await letPass(100);
    phone.moveTo(gate);
    await byId('location-message');

    launch();
    await tap('open-chat');
    await byId('mark-sending');
    expect(button()).toBeDisabled();
    expect(screen.getByLabelText(en.chat.send)).toBeDisabled();
    expect(await messagesOf(ride)).toEqual([]);

    await letPass(30_000);
    phone.setConnected(true);
    await reads('location-message', en.chat.takenAt.split('{{')[0]);
    await tap(en.chat.send);
    await eventually(async () =>
      expect(await messagesOf(ride)).toMatchObject([gate, { text: 'By the blue gate' }]),
    );
  });

  if (isAndroid) {
    test("a fix is fresh also when the phone's clock is ahead of the satellites'", async () => {
      phone.satelliteClockLeadMs = -300_000;
      const { driver } = await onRide();
      await tap('send-location');
      expect(await nextMessageTo(driver)).toMatchObject(gate);
    });
  }
});
