import assert from 'node:assert/strict';
import { MINUTE } from '../server/1-platform/clock.js';
import { newPhone } from '../server/testing/index.js';
import { SMALL_PHONE_SIZE } from './support/open-phone.js';
import { scenario } from './support/scenario.js';
import { homeIsReady, signIn } from './support/steps.js';

scenario(
  'while a stranger guesses, the owner gets in by the spare code, and then as a known device',
  async ({ server, open, passTime }) => {
    Object.assign(server.settings, { firmName: 'Chaqqon Taksi', firmPhone: '+998712000000' });
    const number = newPhone();
    const readCode = () => server.sms.lastCodeFor(number);
    const stranger = (url, code) => server.guest.call('POST', url, { phone: number, code });
    const phone = await open(null, { language: 'ru', size: SMALL_PHONE_SIZE });
    await phone.seesIn('firm', 'Chaqqon Taksi');
    await phone.screenshot('sms/sign-in');
    for (let round = 0; round < 2; round++) {
      await stranger('/auth/request-code');
      for (let i = 0; i < 5; i++) await stranger('/auth/verify', 'wrong');
      await passTime(MINUTE);
    }

    phone.network.expectRefusal(429, '/auth/verify');
    await signIn(phone, number, readCode);
    await phone
      .field('signIn.spareCode')
      .fill(/\d{5}-\d{5}-\d{5}/.exec(server.sms.sent.at(-1).text)[0]);
    await phone.screenshot('sms/spare-code');
    await phone.tap('signIn.submit');
    await homeIsReady(phone);

    await phone.id('tab-Profile').click();
    await phone.seesIn('firm', '+998 71 200 00 00');
    await phone.tap('profile.signOut');
    await phone.answer('profile.signOut');
    await stranger('/auth/request-code');
    assert.equal((await stranger('/auth/request-code')).status, 429);
    assert.equal((await stranger('/auth/verify', '000000')).status, 429);
    await signIn(phone, number, readCode);
    await homeIsReady(phone);
  },
);
