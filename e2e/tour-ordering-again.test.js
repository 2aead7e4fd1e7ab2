import { RIDER, rideUntil } from './support/rides.js';
import { cancelOrder, homeIsReady, orderButton } from './support/steps.js';
import { LONG_ADDRESS, tour } from './support/tour.js';

tour('ordering from past trips and pasted places', async ({ server, open, look }) => {
  const { passenger, driver, order, path } = await rideUntil(server, 'in_progress', {
    tariffs: ['comfort'],
    tariff: 'comfort',
    pickup: server.placeAt(0, 0, 'Alisher Navoiy koʻchasi, 12'),
    destination: server.placeAt(2000, 1500, LONG_ADDRESS),
    stops: [server.placeAt(1900, 1400, 'Bolalar shifoxonasi')],
  });
  await server.drive(driver, order, { to: 1500 });
  await driver.post(`${path}/finish`, { here: true });
  await driver.moveTo(server.placeAt(-2000, 0));
  const phone = await open(passenger, { at: server.placeAt(-2250, 500) });
  await homeIsReady(phone);
  await phone.id('likely-place').waitFor();
  await look(phone, 'home-likely');

  await phone.id('trip-destination').click();
  await phone.field('search.label').fill('Chorsu bozori https://yandex.uz/maps/-/CDabcXYZ');
  await phone.seesIn('place', 'search.approximate');
  await look(phone, 'search-short-link');
  await phone.id('place').first().click();
  await phone.id('pickup-note-button').click();
  await phone.field('entrance.label').fill('2-й подъезд, у синих ворот');
  await look(phone, 'pickup-note');
  await phone.tap('common.done');
  await phone.id('wishes-chip').click();
  await phone.row('wishes.forOther', 'switch').click();
  await phone.field('wishes.riderName').fill('Малика Абдурахмонова');
  await phone.field('wishes.riderPhone').fill(RIDER.phone);
  await phone.tap('common.done');
  await phone.sees('tariff.noCarsIn');
  await look(phone, 'home-rider-and-walk');

  await phone.id('tariff-comfort').click();
  await orderButton(phone).click();
  const offer = await driver.next('order:offer', (next) => next.order.id !== order.id);
  await driver.emit('offer:accept', { orderId: offer.order.id });
  await phone.tap('edit.action');
  await phone.id('tariff-business').click();
  await phone.sees('edit.mayGetNoCar');
  await look(phone, 'edit-loses-driver');
  await phone.id('save-order').click();
  await look(phone, 'edit-question');
  await phone.answer('edit.keepDriver');
  await phone.tap('common.back');
  await cancelOrder(phone);
  await phone.sees('rider.nowYou');
  await look(phone, 'home-after-cancel');

  await phone.tap('trip.clear');
  await phone.id('tab-History').click();
  await phone.sees('history.endedEarlyAt');
  await look(phone, 'history-ended-early');
  await phone.id('past-order').last().click();
  await phone.button('history.repeat').waitFor();
  await look(phone, 'past-trip-actions');
  await phone.tap('history.repeat');
  await phone.sees('location.awayFromPickup');
  await look(phone, 'home-repeated');
});
