import { RIDER } from './support/rides.js';
import { driveOn, fillCarForm, openChat, unfold } from './support/steps.js';
import { ALL_WISHES, LONG_ADDRESS, LONG_CAR, tour } from './support/tour.js';

tour("the driver's day", async ({ server, open, look }) => {
  const driver = await server.signIn({ role: 'driver' });
  const passenger = await server.signIn();
  await passenger.patch('/me', { name: 'Гулчехра Абдуллаевна Рахимова' });
  await server.grantBonuses(passenger, 5000);
  const phone = await open(driver, { at: server.placeAt(600, 0) });
  await phone.tap('driver.apply');
  await phone.sees('form.plate');
  await look(phone, 'driver-form');
  await fillCarForm(phone, LONG_CAR);
  await phone.tap('driver.apply');
  await phone.on('AwaitingApproval');
  await look(phone, 'driver-waiting');

  await server.sql(
    `update drivers set approved = true, tariffs = '["standard","comfort","business","lady"]'`,
  );
  await phone.id('owed').waitFor();
  await look(phone, 'driver-offline');
  await phone.tap('driver.goOnline');
  await phone.sees('driver.receiving');
  await look(phone, 'driver-online');

  async function offer() {
    const order = await server.ride(passenger, driver, {
      until: 'searching',
      destination: server.placeAt(2000, 1500, LONG_ADDRESS),
      stops: [server.placeAt(900, 700, LONG_ADDRESS)],
      tariff: 'business',
      payment: 'bonuses',
      wishes: ALL_WISHES,
      forOther: RIDER,
    });
    await phone.on('Offer');
    return order;
  }
  const first = await offer();
  await look(phone, 'driver-offer');
  await phone.tap('driver.accept');
  await phone.on('DriverTrip');
  await look(phone, 'driver-trip');
  await unfold(phone);
  await look(phone, 'driver-trip-unfolded');
  await phone.tap('driver.backOut');
  await look(phone, 'driver-back-out');
  await phone.answer('order.keep');
  await passenger.post(`/orders/${first.id}/cancel`);
  await phone.sees('driver.ended.cancelled');
  await look(phone, 'driver-cancelled');
  await phone.tap('common.done');

  const { id } = await offer();
  await phone.tap('driver.accept');
  await phone.on('DriverTrip');
  const { lat, lng } = server.placeAt(40, 60);
  await passenger.emit('chat:send', { orderId: id, type: 'location', lat, lng, accuracy: 180 });
  await phone.sees('driver.ordererIsAt');
  await look(phone, 'driver-trip-point');
  await openChat(phone);
  await look(phone, 'driver-chat');
  await phone.tap('common.back');

  await driveOn(phone, 'arrive');
  await phone.answer('driver.arriveAnyway');
  await driveOn(phone, 'start');
  await phone.button('driver.step.finish').waitFor();
  await look(phone, 'driver-in-progress');
  await driveOn(phone, 'finish');
  await look(phone, 'driver-far-from-destination');
  await phone.answer('driver.finishAtFullFare');
  await phone.on('DriverTripEnd');
  await look(phone, 'driver-trip-end');
  await phone.tap('common.done');

  await phone.id('tab-History').click();
  await phone.counts('past-order', 2);
  await look(phone, 'driver-history');
  await phone.id('tab-Profile').click();
  await look(phone, 'driver-profile');
  await phone.row('driver.car').click();
  await phone.sees('driver.needsApprovalAgain');
  await look(phone, 'driver-edit-car');
});
