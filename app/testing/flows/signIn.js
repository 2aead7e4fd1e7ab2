import { Linking } from 'react-native';
import { en, uz } from '../../locales/texts';
import { launch, server } from '../app';
import { eventually } from '../eventually';
import { phone } from '../native/phone';
import { byId, byText, tap, type } from '../user';

async function askForCode(digits) {
  await type(en.signIn.phone, digits);
  await tap(en.signIn.getCode);
  await byText(en.signIn.codeTitle);
  return server.codeFor(`+998${digits}`);
}

describe('signing in', () => {
  test('keeps the token in the secure store only, and a restart needs no code', async () => {
    launch();
    const code = await askForCode('935550001');
    await type(en.signIn.code, code === '000000' ? '111111' : '000000');
    await byText('That code is wrong');
    expect(phone.keychain.size).toBe(0);

    await type(en.signIn.code, code);
    await byId('screen-Home');
    const token = phone.keychain.get('token');
    expect(token.split('.')).toHaveLength(3);
    expect([...phone.storage.values()].join()).not.toContain(token);

    launch();
    await byId('screen-Home');
  });

  test('an invitation link opens the app, and its code outlasts a restart and sign-in', async () => {
    const inviter = await server.signIn();
    Linking.getInitialURL.mockResolvedValueOnce(
      `regionaltaxi://invite/${inviter.user.referralCode}`,
    );
    launch();
    await byText(new RegExp(inviter.user.referralCode));
    launch();
    await type(en.signIn.code, await askForCode('935550003'));
    await tap(en.invitation.accept);
    await eventually(async () =>
      expect(await server.as(inviter, 'get', '/bonuses')).toMatchObject({ friendsJoined: 1 }),
    );
  });

  test('driver mode leads through the car form and approval to the queue', async () => {
    launch();
    await tap(en.role.driver);
    await type(en.signIn.code, await askForCode('935550002'));
    await type(en.profile.name, 'Bobur');
    await type(en.driver.car, 'Cobalt');
    await type(en.driver.plate, '01а123вс');
    await tap(en.driver.apply);
    await byId('screen-AwaitingApproval');

    await server.sql("update drivers set approved = true where plate = '01 A 123 BC'");
    await byId('screen-DriverQueue');
  });

  test('a session that ended meanwhile leaves nothing of the user on the phone', async () => {
    const passenger = await server.signIn();
    const stored = () => [...phone.storage.values()].join();
    launch(passenger);
    await eventually(() => expect(stored()).toContain(passenger.phone));

    phone.setConnected(false);
    await byId('connection-banner');
    await server.as(passenger, 'post', '/auth/sign-out');
    phone.setConnected(true);
    await byText(en.signIn.text);
    expect(phone.keychain.size).toBe(0);
    expect(stored()).not.toContain(passenger.phone);
  });

  test('a phone in a language that the app lacks gets Uzbek', async () => {
    phone.language = 'tr';
    launch();
    await byText(uz.signIn.text);
  });
});
