import { DRIVER_SILENT_MS, NO_SHOW_WAIT_MS } from '../rules/limits.js';
import { SmsError } from '../server/testing/index.js';
import { advance, RIDER, sendText } from './support/rides.js';
import { openChat, say } from './support/steps.js';
import { ALL_WISHES, LONG_ADDRESS, LONG_CAR, tour } from './support/tour.js';

tour("the passenger's ride", async ({ server, open, look, passTime }) => {
  const passenger = await server.signIn();
  const driver = await server.addDriver({ form: LONG_CAR });
  await server.grantBonuses(passenger, 5000);
  const order = await server.ride(passenger, driver, {
    until: 'assigned',
    destination: server.placeAt(2000, 1500, LONG_ADDRESS),
    tariff: 'business',
    payment: 'bonuses',
    wishes: ALL_WISHES,
    forOther: RIDER,
  });
  const phone = await open(passenger);
  await phone.id('map-car').waitFor();
  await look(phone, 'assigned');
  await phone.tap('common.cancel');
  await look(phone, 'cancel-dialog');
  await phone.answer('order.keep');

  await phone.tap('edit.action');
  await phone.id('tariff-comfort').click();
  await phone.id('old-fare').waitFor();
  await look(phone, 'edit-order');
  await phone.id('save-order').click();

  await openChat(phone);
  await look(phone, 'chat-empty');
  await sendText(driver, order, `${'Assalomu'.repeat(8)} alaykum 🙂`);
  await say(phone, LONG_ADDRESS);
  await phone.id('send-location').click();
  await phone.counts('mark-sent', 2);
  await look(phone, 'chat');
  await phone.id('location-message').click();
  await phone.on('PointOnMap');
  await look(phone, 'point-on-map');
  await phone.tap('common.back');
  await phone.tap('common.back');

  await passTime(DRIVER_SILENT_MS);
  await phone.sees('order.replaceDriver');
  await look(phone, 'silent-driver');
  await driver.moveTo(order.pickup);
  server.sms.failWith = new SmsError('refused', { permanent: true });
  await advance(driver, order, 'arrive');
  await phone.seesIn('screen-ActiveOrder', 'order.smsFailed');
  await look(phone, 'arrived-sms-failed');

  await advance(driver, order, 'start');
  await phone.seesIn('order-status', 'order.status.in_progress');
  await look(phone, 'in-progress');
  await phone.network.goOffline();
  await look(phone, 'in-progress-offline');
  await phone.network.goOnline();
  await phone.tap('edit.action');
  await phone.sees('edit.locked');
  await look(phone, 'edit-order-locked');
  await phone.tap('common.back');

  await openChat(phone);
  await advance(driver, order, 'finish');
  await phone.sees('chat.closed');
  await look(phone, 'chat-closed');
  await phone.row('chat.closed').click();
  await phone.on('TripEnd');
  await look(phone, 'trip-end');
  await phone.role('radio', 'rating.stars', { count: 5 }).click();
  await phone.role('checkbox', 'rating.reaction.polite').click();
  await look(phone, 'rating');
});

tour('meeting the car', async ({ server, open, look, passTime }) => {
  const passenger = await server.signIn();
  const driver = await server.addDriver({ form: LONG_CAR, at: server.placeAt(600, 0) });
  const pickupNote = '3-подъезд, со стороны школы';
  const order = await server.ride(passenger, driver, { until: 'assigned', pickupNote });
  const phone = await open(passenger, { at: server.placeAt(90, 120) });
  const car = await open(driver);
  await phone.id('phone-question').waitFor();
  await look(phone, 'meeting-assigned');
  await phone.id('send-location').click();
  await phone.sees('meeting.comesHere');
  await look(phone, 'meeting-point-sent');
  await phone.id('panel-handle').click();
  await look(phone, 'meeting-folded');
  await phone.row('meeting.keepSharing').click();
  await car.id('map-passenger').waitFor();
  await car.sees(pickupNote);
  await look(car, 'meeting-driver');
  await phone.id('call').click();
  await look(phone, 'meeting-call');
  await phone.answer('common.close');

  await advance(driver, order, 'arrive');
  await phone.id('way-to-car').waitFor();
  await look(phone, 'meeting-arrived');
  await openChat(car);
  await openChat(phone);
  await phone.counts('mark-seen', 1);
  await look(phone, 'meeting-chat');
  await car.tap('common.back');
  await passTime(NO_SHOW_WAIT_MS);
  await car.button('driver.noShow').waitFor();
  await look(car, 'meeting-no-show');
});
