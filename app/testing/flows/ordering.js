import { fireEvent, screen } from '@testing-library/react-native';
import { DeviceEventEmitter, Modal } from 'react-native';
import { en } from '../../locales/texts';
import { server } from '../app';
import { eventually } from '../eventually';
import { phone } from '../native/phone';
import { atHome, chooseDestination, isAndroid, moveMapTo, onRide } from '../scenes';
import { byId, byText, gone, isShown, reads, tap, type } from '../user';

const activeOrderOf = async (person) => (await server.as(person, 'get', '/orders/active')).order;
const grouped = (amount) => amount.toLocaleString('en');

function metresIn({ props }) {
  const [number, unit] = props.children.split(/\s/);
  return number * (unit === en.units.km ? 1000 : 1);
}

describe('ordering', () => {
  test('check 3: search results are in order of distance', async () => {
    await atHome();
    await tap('trip-destination');
    await type(en.search.label, 'navoiy');
    await eventually(() => expect(screen.getAllByTestId('place').length).toBeGreaterThan(1));
    const metres = screen.getAllByTestId('place-distance').map(metresIn);
    expect(metres).toEqual(metres.toSorted((a, b) => a - b));
    expect(metres.at(-1)).toBeGreaterThan(metres[0]);
  });

  test('check 12: a destination outside the region makes no order', async () => {
    const passenger = await atHome();
    await tap('trip-destination');
    await tap(en.search.pickOnMap);
    await byId('screen-PickOnMap');
    await moveMapTo(await server.placeAt(40_000, 0));
    await byText('Outside service area');
    await tap(en.common.done);

    await byId('screen-Home');
    await byText('Outside service area');
    await reads('refused-place', en.trip.theDestination);
    await tap('order');
    await reads('dialog', 'Outside service area');
    expect(await activeOrderOf(passenger)).toBeNull();
  });

  test('tariff, bonuses and wishes reach the order, also on a map that never draws', async () => {
    phone.mapDraws = false;
    const passenger = await atHome({ bonuses: 5000 });
    await chooseDestination('vokzal');
    await tap(en.fare.howItAddsUp);
    await tap('tariff-comfort');
    await reads('part-base', '7,000');
    await tap(en.common.done);

    await tap('payment-chip');
    await tap('pay-bonuses');
    await reads('split-bonuses', '5,000');
    await tap(en.common.done);

    await tap('wishes-chip');
    await tap(en.wishes.name.childSeat);
    await tap(en.common.done);
    await tap('order');

    await byId('screen-ActiveOrder');
    const order = await activeOrderOf(passenger);
    expect(order).toMatchObject({
      tariff: 'comfort',
      bonusApplied: 5000,
      wishes: { childSeat: true },
    });
    await reads('order-cash', grouped(order.fareEstimate - 5000));
  });

  test('a placed order can be edited, and cancelled', async () => {
    const { passenger, order } = await onRide();
    await tap(en.edit.action);
    await tap('tariff-business');
    await tap('save-order');
    await reads('fare-summary', en.tariff.name.business);
    const { fareEstimate } = await activeOrderOf(passenger);
    expect(fareEstimate).toBeGreaterThan(order.fareEstimate);
    await reads('order-fare', grouped(fareEstimate));

    await tap(en.common.cancel);
    await tap(en.order.cancelConfirm);
    await byId('screen-Home');
    expect(await activeOrderOf(passenger)).toBeNull();
  });

  test('a dialog takes the place of an open sheet, since iOS shows one modal at a time', async () => {
    await atHome();
    await chooseDestination('vokzal');
    await reads('order', en.tariff.name.standard);
    await server.sql('update tariffs set per_km = per_km + 500');
    await tap('order');
    fireEvent.press(screen.getByTestId('payment-chip'));
    expect(isShown('pay-cash')).toBe(true);

    await reads('dialog', en.fare.changedTitle);
    expect(screen.UNSAFE_getAllByType(Modal)).toHaveLength(1);
  });

  test('offline, Order is off until the network is back, also if that was behind another app', async () => {
    await atHome();
    phone.setConnected(false);
    await reads('connection-banner', en.connection.offline);
    expect(screen.getByTestId('order')).toBeDisabled();

    phone.leaveApp();
    phone.connected = true; // iOS sends no event for it.
    phone.returnToApp();
    await gone('connection-banner');
    expect(screen.getByTestId('order')).toBeEnabled();
  });

  if (isAndroid) {
    test('the back button leaves a screen, and then clears the route', async () => {
      const pressBack = () => DeviceEventEmitter.emit('hardwareBackPress');
      await atHome();
      await chooseDestination('vokzal');
      await tap('wishes-chip');
      await byId('screen-Wishes');
      pressBack();
      await gone('screen-Wishes');
      await byId('map-destination');

      pressBack();
      await reads('trip-destination', en.trip.whereTo);
    });
  }
});
