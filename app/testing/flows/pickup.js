import { fireEvent, screen } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { en } from '../../locales/texts';
import { launch, server } from '../app';
import { eventually } from '../eventually';
import { phone } from '../native/phone';
import { addressOf, atHome, coordinateOf, isAndroid, moveMapTo, near } from '../scenes';
import { byId, byText, letPass, reads, tap } from '../user';

const hint = (access) => byText(new RegExp(en.location.hint[access]));
const mapShows = (place) =>
  eventually(() => expect(screen.getByTestId('map').props.shownRegion).toMatchObject(near(place)));

describe('the pickup', () => {
  let passenger, here;
  const pickupIs = async (place) => reads('trip-pickup', await addressOf(passenger, place));
  beforeEach(async () => {
    passenger = await server.signIn();
    here = await server.placeAt(900, -700);
  });

  test('check 1: a fresh install asks once, and shows the address of the position', async () => {
    Object.assign(phone, { permission: 'unasked', answerToPrompt: 'granted' });
    phone.moveTo(here);
    launch(passenger);
    await pickupIs(here);
    await mapShows(here);
    expect(phone.prompts).toBe(1);

    const { urlTemplate, tileSize } = (await eventually(() => screen.UNSAFE_getByType('UrlTile')))
      .props;
    expect(urlTemplate).toContain(`${phone.serverUrl}/tiles/{z}/{x}/{y}.png`);
    expect(tileSize).toBe(512);
  });

  test('is the last known fix, marked approximate, until a fresh one comes', async () => {
    const earlier = await server.placeAt(-1500, 1200);
    phone.lastKnownFix = { ...earlier, ageMs: 120_000 };
    launch(passenger);
    await pickupIs(earlier);
    await reads('trip-pickup', en.trip.approximate);

    phone.moveTo(here);
    await pickupIs(here);
  });

  test('is asked for after three seconds when the phone never answers', async () => {
    launch(passenger);
    await byId('map');
    await letPass(3000);
    await reads('trip-pickup', en.trip.setPickup);
    await mapShows(await server.placeAt(0, 0));
  });

  test('with location off, a hint opens Settings, and it is found on return', async () => {
    phone.locationOn = false;
    launch(passenger);
    fireEvent.press(await hint('off'));
    const opener = isAndroid ? Linking.sendIntent : Linking.openSettings;
    await eventually(() => expect(opener).toHaveBeenCalled());

    phone.leaveApp();
    phone.locationOn = true;
    phone.moveTo(here);
    phone.returnToApp();
    await pickupIs(here);
  });

  test('after a refusal it can be set by hand, and Android can ask again', async () => {
    phone.permission = 'unasked';
    launch(passenger);
    await hint(isAndroid ? 'denied' : 'blocked');
    await mapShows(await server.placeAt(0, 0));

    if (isAndroid) {
      fireEvent.press(await hint('denied'));
      await eventually(() => expect(phone.prompts).toBe(2));
    }
    await moveMapTo(here);
    await pickupIs(here);
  });

  test('when blocked, there is no prompt, and the hint opens Settings', async () => {
    phone.permission = 'blocked';
    launch(passenger);
    fireEvent.press(await hint('blocked'));
    await eventually(() => expect(Linking.openSettings).toHaveBeenCalled());
    expect(phone.prompts).toBe(0);
  });

  test("follows the user's moves of the map, and not the app's own", async () => {
    await atHome();
    const elsewhere = await server.placeAt(-1500, 1200);
    const settled = { isGesture: false };
    fireEvent(await byId('map'), 'regionChangeComplete', coordinateOf(elsewhere), settled);
    await pickupIs(await server.placeAt(0, 0));

    await moveMapTo(here);
    await pickupIs(here);
    await tap(en.location.findMe);
    await pickupIs(phone.fix);
  });
});
