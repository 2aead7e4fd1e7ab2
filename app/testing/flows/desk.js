import { fireEvent } from '@testing-library/react-native';
import { shareAsync } from 'expo-sharing';
import { catalogOf, en } from '../../locales/texts';
import { DESK_TOPICS } from '../../locales/texts/desk';
import { launch, server } from '../app';
import { eventually } from '../eventually';
import { phone } from '../native/phone';
import { addressOf, coordinateOf } from '../scenes';
import { byId, byText, reads, tap, type } from '../user';

const { desk } = catalogOf('en', DESK_TOPICS);

describe('the desk', () => {
  test('takes an order with taps on the map, and shares a table as a file', async () => {
    const operator = await server.addOperator();
    launch(operator);
    await tap('tab-Profile');
    await tap(en.profile.toDesk);
    await tap('menu-DeskPhoneOrder');
    await type(desk.call.phone, '93 555 01 01');
    await type(en.profile.name, 'Гулнора');
    const places = [await server.placeAt(0, 0), await server.placeAt(2000, 1500)];
    const tapMap = async (place) =>
      fireEvent.press(await byId('map'), { nativeEvent: { coordinate: coordinateOf(place) } });
    await tapMap(places[0]);
    await reads('tariff-standard', '+');
    await tapMap(places[1]);
    await reads('call-order', en.units.som);
    await tap('call-order');
    await byText(/The order is placed/);

    await tap('menu-DeskNow');
    await reads('active-row', await addressOf(operator, places[1]));
    await tap(desk.table.export.replace('{{title}}', desk.now.orders));
    await eventually(() => expect(shareAsync).toHaveBeenCalled());
    expect(phone.files.get(shareAsync.mock.lastCall[0])).toMatch(/^\uFEFFState,.*Гулнора/s);

    await tap('active-row');
    await tap(desk.order.cancel);
    await byId('dialog');
    await tap(desk.order.cancel);
    await reads('history-row', desk.event.order_voided);
  });
});
