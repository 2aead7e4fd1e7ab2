import { newPhone } from '../server/testing/index.js';
import { fixStandardFare } from './support/rides.js';
import {
  cancelOrder,
  chooseDestination,
  homeIsReady,
  orderButton,
  pickAddress,
} from './support/steps.js';
import { tour } from './support/tour.js';

tour('signing in, and Home without a position', async ({ server, open, look }) => {
  const phone = await open(null, { gps: { permitted: false } });
  const number = newPhone();
  await phone.button('signIn.getCode').waitFor();
  await look(phone, 'sign-in');
  await phone.tap('signIn.getCode');
  await phone.sees('form.phone');
  await look(phone, 'sign-in-invalid');

  await phone.field('signIn.phone').fill(number);
  await phone.tap('signIn.getCode');
  await phone.field('signIn.code').waitFor();
  const code = server.sms.lastCodeFor(number);
  phone.network.expectRefusal(400, '/auth/verify');
  await phone.field('signIn.code').fill(code === '000000' ? '111111' : '000000');
  await phone.page.getByRole('alert').filter({ visible: true }).waitFor();
  await look(phone, 'sign-in-wrong-code');

  await phone.field('signIn.code').fill(code);
  await phone.sees('trip.setPickup');
  await look(phone, 'home-no-permission');
});

tour('putting an order together', async ({ server, open, look, passTime }) => {
  const passenger = await server.signIn();
  await server.grantBonuses(passenger, 5000);
  await server.addDriver({ tariffs: ['comfort', 'business'] });
  const phone = await open(passenger);
  await phone.seesIn('centre-pin', 'tariff.noCars');
  await look(phone, 'home');
  await homeIsReady(phone);
  await look(phone, 'home-unfolded');

  await phone.id('trip-destination').click();
  await phone.sees('search.prompt');
  await look(phone, 'search-empty');
  await phone.field('search.label').fill('qqqwwwzzz');
  await phone.sees('search.nothing');
  await look(phone, 'search-nothing');
  await phone.field('search.label').fill('navoiy');
  await phone.id('place').first().waitFor();
  await look(phone, 'search-results');
  await phone.row('search.pickOnMap').click();
  await phone.noLongerSees('trip.findingPickup');
  await look(phone, 'pick-on-map');
  await phone.tap('common.back');
  await phone.tap('common.back');

  await chooseDestination(phone);
  await orderButton(phone).waitFor();
  await look(phone, 'home-priced');
  await phone.row('fare.howItAddsUp').click();
  await phone.id('part-total').click({ trial: true });
  await look(phone, 'tariff-sheet');
  await phone.answer('common.done');
  await phone.id('payment-chip').click();
  await phone.id('pay-bonuses').click();
  await look(phone, 'payment-sheet');
  await phone.answer('common.done');

  await phone.id('wishes-chip').click();
  await phone.row('wishes.name.childSeat', 'switch').click();
  await look(phone, 'wishes');
  for (const query of ['bozor', 'amir temur']) {
    await phone.tap('trip.addStop');
    await pickAddress(phone, query);
  }
  await phone.row('wishes.forOther', 'switch').click();
  await phone.tap('common.done');
  await phone.sees('form.phone');
  await phone.field('wishes.riderPhone').scrollIntoViewIfNeeded();
  await look(phone, 'wishes-stops-and-rider');
  await phone.tap('common.back');
  await look(phone, 'discard-dialog');
  await phone.answer('common.keepEditing');
  await phone.row('wishes.forOther', 'switch').click();
  await phone.tap('common.done');
  await orderButton(phone).waitFor();
  await look(phone, 'home-with-stops');
  await phone.network.goOffline();
  await look(phone, 'home-offline');
  await phone.network.goOnline();

  const hold = await phone.network.holdNext('/orders');
  await orderButton(phone).click();
  const release = await hold.arrived;
  await fixStandardFare(server, 128_500);
  phone.network.expectRefusal(409, '/orders');
  await release();
  await phone.sees('fare.changedTitle');
  await look(phone, 'fare-changed');
  await phone.answer('fare.agree');
  await phone.sees('order.searchingText');
  await look(phone, 'searching');

  await passTime(server.settings.searchSeconds * 1000);
  await phone.sees('order.noDriversText');
  await look(phone, 'no-drivers');
  await phone.tap('order.searchAgain');
  await cancelOrder(phone);
  await phone.on('Home');
  await look(phone, 'cancelled');
});
