import { screen } from '@testing-library/react-native';
import { shareAsync } from 'expo-sharing';
import { Share } from 'react-native';
import { en, ru } from '../../locales/texts';
import { server } from '../app';
import { eventually } from '../eventually';
import { phone } from '../native/phone';
import { atHome, chooseDestination, onRide } from '../scenes';
import { byId, byText, reads, tap, type } from '../user';

describe('the other screens', () => {
  test('a template is created, and its chip fills Home', async () => {
    await atHome();
    await tap(en.templates.title);
    await byText('No templates yet');
    await tap('Create');
    await type(en.templates.name, 'Work');
    await chooseDestination('vokzal');
    await tap('tariff-comfort');
    await tap(en.common.save);
    await reads('template', 'Work');

    await tap(en.common.back);
    await tap('Work');
    await reads('order', en.tariff.name.comfort);
    expect(screen.getByTestId('tariff-comfort')).toBeChecked();
  });

  test('Bonuses shows the ledger, and shares the code as text and as a picture', async () => {
    const share = jest.spyOn(Share, 'share').mockResolvedValue({});
    const { user } = await atHome({ bonuses: 5000 });
    await tap('tab-Bonuses');
    await reads('ledger-line', '+5,000');
    await reads('balance', '5,000');

    await tap(en.bonuses.share);
    expect(share).toHaveBeenCalledWith({ message: expect.stringContaining(user.referralCode) });
    await tap(en.bonuses.shareCard);
    await eventually(() => expect(shareAsync.mock.lastCall[0]).toBe('file:///card.png'));

    await type(en.bonuses.friendCode, (await server.signIn()).user.referralCode.toLowerCase());
    await tap(en.bonuses.redeem);
    await byText(new RegExp(en.bonuses.awaitingOwnRide.split('{{')[0]));
  });

  test('a trip is rated at its end, and shows in History and Favourites', async () => {
    const { passenger, driver, order } = await onRide({ until: 'in_progress' });
    await server.as(driver, 'post', `/orders/${order.id}/finish`);
    await byId('screen-TripEnd');
    await tap('5 stars');
    await tap(en.rating.reaction.polite);
    await tap(en.rating.favourite);
    await tap(en.rating.send);

    await tap('tab-History');
    await tap('past-order');
    await reads('receipt', order.fareEstimate.toLocaleString('en'));
    await tap(en.rating.edit);
    await tap('4 stars');
    await tap(en.rating.send);
    await byId('screen-PastOrder');
    const { rating } = await server.as(passenger, 'get', `/orders/${order.id}`);
    expect(rating).toMatchObject({ stars: 4, reactions: ['polite'] });

    await tap(en.common.back);
    await tap('tab-Profile');
    await tap(en.favourites.title);
    await reads('favourite', 'Bobur');
  });

  test('Profile saves the name and the language, and signs out', async () => {
    const passenger = await atHome();
    await tap('tab-Profile');
    await tap('profile-name');
    await type(en.profile.name, 'Dilnoza');
    await tap(en.common.save);
    await reads('profile-name', 'Dilnoza');

    await tap(ru.languageName);
    await eventually(async () =>
      expect(await server.as(passenger, 'get', '/me')).toMatchObject({ language: 'ru' }),
    );
    await tap(ru.profile.signOut);
    await byId('dialog');
    await tap(ru.profile.signOut);
    await byText(ru.signIn.text);
    expect(phone.keychain.size).toBe(0);
  });
});
