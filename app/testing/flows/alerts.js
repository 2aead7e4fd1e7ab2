import { AndroidImportance } from 'expo-notifications';
import { DeviceEventEmitter, Linking } from 'react-native';
import { en } from '../../locales/texts';
import { launch, server } from '../app';
import { eventually } from '../eventually';
import { phone } from '../native/phone';
import { isAndroid, onRide } from '../scenes';
import { byId, gone, reads, tap } from '../user';

const played = () => phone.players.map(({ sound }) => sound);
const ringing = () => phone.players.filter(({ loop, playing }) => loop && playing).length;
const shown = (id) => eventually(() => phone.notifications.get(id) ?? Promise.reject(Error(id)));
const unseenArrivals = (order) =>
  server.sql(`select * from unseen_arrivals where order_id = '${order.id}'`);

describe('being heard', () => {
  beforeEach(async () => phone.moveTo(await server.placeAt(20, 0)));
  afterEach(() => expect(phone.pushCalls).toEqual([]));

  test('a passenger is asked once, and in a pocket gets loud local notifications', async () => {
    phone.notificationPermission = 'unasked';
    const { driver, order } = await onRide();
    await eventually(() => expect(phone.notificationPrompts).toBe(1));
    phone.leaveApp();
    await server.as(driver, 'post', `/orders/${order.id}/arrive`);

    const { content, trigger } = await shown('arrival');
    expect(content).toMatchObject({
      body: expect.stringContaining('Cobalt'),
      sound: 'arrival.wav',
    });
    expect(trigger).toEqual(isAndroid ? { type: 'channel', channelId: 'arrival' } : null);
    expect(phone.channels.get('arrival')).toEqual(
      isAndroid
        ? expect.objectContaining({ importance: AndroidImportance.HIGH, sound: 'arrival.wav' })
        : undefined,
    );
    await eventually(async () => expect(await unseenArrivals(order)).toEqual([]));

    await server.as(driver, 'emit', 'chat:send', { orderId: order.id, type: 'text', text: 'Here' });
    const request = await shown('message');
    DeviceEventEmitter.emit('onDidReceiveNotificationResponse', { notification: { request } });
    phone.returnToApp();
    await reads('message', 'Here');
    await eventually(() => expect(phone.notifications.size).toBe(0));
    expect(played()).toEqual([]);

    await server.as(driver, 'emit', 'order:ring', { orderId: order.id });
    await reads('notice', en.contact.driverRings);
    expect([played(), phone.notifications.size]).toEqual([['ring'], 0]);
  });

  test('with notifications off it says so, and leaves an unheard arrival to the SMS', async () => {
    phone.notificationPermission = 'blocked';
    const { driver, order } = await onRide();
    await tap(en.alerts.notificationsOff);
    expect(Linking.openSettings).toHaveBeenCalled();
    phone.leaveApp();
    await server.as(driver, 'post', `/orders/${order.id}/arrive`);
    await byId('waiting-timer');
    await tap('send-location');
    await reads('location-delivery', en.chat.pointSent); // A receipt would have gone before this.
    expect(await unseenArrivals(order)).toHaveLength(1);

    phone.notificationPermission = 'granted';
    phone.returnToApp();
    await gone('alerts-warning');
    await eventually(async () => expect(await unseenArrivals(order)).toEqual([]));
  });

  test('an offer rings in front and behind a navigator, until it is gone', async () => {
    const [driver, passenger] = [await server.addDriver(), await server.signIn()];
    launch(driver);
    await reads('driver-standing', en.driver.receiving);
    const order = await server.ride(passenger, null, { until: 'searching' });
    await eventually(() => expect([played(), ringing()]).toEqual([['offer'], 1]));

    phone.leaveApp();
    await server.url(); // By then the end of the first ringing could have dismissed it.
    expect(phone.notifications.get('offer').content.sound).toBe('offer.wav');
    expect(ringing()).toBe(0);
    await server.as(passenger, 'post', `/orders/${order.id}/cancel`);
    await eventually(() => expect(phone.notifications.size).toBe(0));
    phone.returnToApp();
    expect(played()).toEqual(['offer']);
  });
});
