import { screen } from '@testing-library/react-native';
import { Axios } from 'axios';
import { Linking, Platform, Vibration } from 'react-native';
import { en } from '../../locales/texts';
import { launch, server } from '../app';
import { eventually } from '../eventually';
import { location, tickBackgroundTask } from '../native/location';
import { phone } from '../native/phone';
import { coordinateOf } from '../scenes';
import { byId, byText, letPass, reads, tap } from '../user';

const taskIs = (running) => eventually(() => expect(phone.task !== null).toBe(running));

describe('a driver', () => {
  let driver, passenger;
  beforeEach(async () => {
    driver = await server.addDriver();
    passenger = await server.signIn();
    phone.moveTo(await server.placeAt(100, 0));
  });

  test("feels an offer, sees the passenger's point with no tap, and drives to the end", async () => {
    launch(driver);
    await reads('driver-standing', en.driver.receiving);
    const order = await server.ride(passenger, null, { until: 'searching' });
    await byId('screen-Offer');
    await eventually(() => expect(Vibration.vibrate).toHaveBeenCalledTimes(1));
    await tap(en.driver.accept);
    await byId('screen-DriverTrip');

    const { lat, lng } = await server.placeAt(30, 20);
    const point = { orderId: order.id, type: 'location', lat, lng, accuracy: 10 };
    await server.as(passenger, 'emit', 'chat:send', point);
    expect((await byId('map-shared-point')).props.coordinate).toEqual(coordinateOf(point));
    await reads('notice', en.chat.pointReceived);
    expect(Vibration.vibrate).toHaveBeenCalledTimes(2);

    await tap(en.driver.step.arrive);
    await letPass(4000);
    await tap(en.driver.step.start);
    phone.moveTo(order.destination);
    await letPass(5000);
    await tap(en.driver.step.finish);
    await byId('screen-DriverTripEnd');
    await reads('cash-to-collect', order.fareEstimate.toLocaleString('en'));
    await tap(en.common.done);
    await byId('screen-DriverQueue');
  });

  test('keeps the screen awake and is tracked only while online', async () => {
    launch(driver);
    await taskIs(true);
    expect(phone.awakeFor.size).toBe(1);
    expect(phone.task.options.foregroundService.notificationTitle).toBe(en.driver.serviceTitle);

    await tap(en.driver.goOffline);
    await taskIs(false);
    expect(phone.awakeFor.size).toBe(0);
  });

  test('behind a navigator still reports, parked too, until a 401 signs them out', async () => {
    await server.ride(passenger, driver, { until: 'assigned' });
    launch(driver);
    await taskIs(true);
    phone.setConnected(false); // Closes the socket; requests still reach the server.
    await byId('connection-banner');
    phone.leaveApp();

    const { lat, lng } = await server.placeAt(50, 200);
    phone.moveTo({ lat, lng });
    const reportedHere = async () =>
      (await server.as(passenger, 'received', 'driver:location')).filter(
        (fix) => fix.lat === lat && fix.lng === lng,
      );
    for (const count of [1, 2]) {
      await tickBackgroundTask();
      await eventually(async () => expect(await reportedHere()).toHaveLength(count));
    }

    await server.as(driver, 'post', '/auth/sign-out');
    await tickBackgroundTask();
    await byText(en.signIn.text);
    expect(phone.keychain.size).toBe(0);
    await taskIs(false);
  });

  test('reports less often with no order, from a task that does not wait for the server', async () => {
    const reportsEvery = (ms) =>
      eventually(() => expect(phone.task?.options.deferredUpdatesInterval).toBe(ms));
    launch(driver);
    await reportsEvery(11_200);
    await reads('driver-standing', en.driver.receiving);
    await server.ride(passenger, null, { until: 'searching' });
    await tap(en.driver.accept);
    await reportsEvery(3200);

    phone.leaveApp();
    const request = jest.spyOn(Axios.prototype, 'request');
    request.mockReturnValueOnce(new Promise(() => {}));
    await tickBackgroundTask();
    expect(request.mock.lastCall[0].url).toBe('/driver/location');
    request.mockRestore();
  });

  test('chooses a navigator once on an iPhone, and leaves that to Android', async () => {
    const opened = (link) =>
      eventually(() => expect(Linking.openURL.mock.lastCall?.[0]).toMatch(link));
    phone.otherApps = ['yandexnavi', 'comgooglemaps'];
    const order = await server.ride(passenger, driver, { until: 'assigned' });
    launch(driver);
    await tap(en.driver.navigator);
    if (Platform.OS === 'android') return opened(/^geo:4/);
    await tap('Yandex Navigator');
    await opened(/^yandexnavi:\/\/build_route_on_map\?lat_to=[\d.]+&lon_to=[\d.]+$/);

    Linking.openURL.mockClear();
    await letPass(1000);
    await tap(en.driver.navigator);
    await opened(/^yandexnavi:/);

    phone.otherApps = [];
    await letPass(1000);
    await tap(en.driver.navigator);
    await opened(/^maps:/);

    await server.as(passenger, 'post', `/orders/${order.id}/cancel`);
    await byId('screen-DriverTripEnd');
    await tap(en.common.done);
    await tap('tab-Profile');
    await reads('navigator-choice', 'Yandex Navigator');
    await tap('navigator-choice');
    await tap('Apple Maps');
    await reads('navigator-choice', 'Apple Maps');
  });

  if (Platform.OS === 'android')
    test('is led to turn battery saving off', async () => {
      phone.savesBattery = true;
      launch(driver);
      await tap(new RegExp(en.battery.open));
      expect(Linking.openSettings).toHaveBeenCalled();
      phone.savesBattery = false;
      phone.returnToApp();
      await eventually(() => expect(screen.queryByText(new RegExp(en.battery.open))).toBeNull());
    });

  test('is tracked from their return, when the app came up behind another', async () => {
    phone.leaveApp();
    launch(driver);
    await reads('driver-standing', en.driver.receiving);
    phone.returnToApp();
    await taskIs(true);
  });

  test('who is off duty is not tracked by the task of a killed run', async () => {
    await location.startLocationUpdatesAsync('left behind', {});
    await server.as(driver, 'put', '/driver/online', { online: false });
    launch(driver);
    await byText(en.driver.goOnline);
    await tickBackgroundTask();
    await taskIs(false);
  });
});
