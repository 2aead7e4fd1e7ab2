import assert from 'node:assert/strict';
import { MINUTE } from '../server/1-platform/clock.js';
import { bonusRide } from '../server/5-features/disputes/testing/rides.js';
import { CAR } from '../server/testing/index.js';
import {
  DESKTOP_SIZE,
  exported,
  jumpToWednesdayNoon,
  openDesk,
  openPage,
  openRow,
  submit,
  submitAndAgree,
} from './support/desk.js';
import { eventually } from './support/eventually.js';
import { SMALL_PHONE_SIZE } from './support/open-phone.js';
import { ALL_WISHES, LONG_ADDRESS, LONG_CAR, tour } from './support/tour.js';

/** Between them the two tours see both layouts. Russian words are the longest. */
const SIZES = { uz: DESKTOP_SIZE, ru: SMALL_PHONE_SIZE };

/** A firm with something on each page. */
async function busyFirm(server) {
  jumpToWednesdayNoon(server);
  const operator = await server.addOperator();
  await operator.patch('/desk/settings', { commissionPercent: 10, firmPhone: '1054' });
  const driver = await server.addDriver({ form: LONG_CAR });
  const applicant = await server.signIn({ role: 'driver' });
  await applicant.put('/driver', { ...CAR, plate: LONG_CAR.plate });
  const passenger = await server.signIn({ phone: '+998977001122' });
  await passenger.patch('/me', { name: 'Gulchehra Abdurahmonova-Toʻxtasinova' });
  await server.grantBonuses(passenger, 1_250_000);
  await passenger.post('/places/missed', { q: 'eski tugʻruqxona' });

  const trip = { destination: server.placeAt(2000, 1500, LONG_ADDRESS), wishes: ALL_WISHES };
  const { id } = await bonusRide(server, passenger, driver, trip);
  await passenger.post(`/orders/${id}/rating`, {
    stars: 2,
    reactions: ['late'],
    review: '+1 рубль',
  });
  await passenger.post(`/orders/${id}/dispute`, { reason: 'Высадил не там, где просили' });
  const call = { ...trip, pickup: server.placeAt(0, 0, 'Vokzal'), tariff: 'standard' };
  await operator.post('/desk/orders', { ...call, phone: '935550101', tariff: 'lady' });
  await server.clock.advance(2.1 * MINUTE);
  await driver.moveTo();
  return { operator, passenger };
}

tour("the operator's desk", async ({ server, open, look }) => {
  const { operator, passenger } = await busyFirm(server);
  const phone = await open(passenger);
  await phone.id('tab-History').click();
  await phone.id('past-order').click();
  await phone.tap('help.title');
  await phone.seesIn('firm', '1054');
  await phone.role('radio', 'help.kind.lost_item').click();
  await phone.field('help.text').fill('Забыла на заднем сиденье синюю сумку с документами');
  await phone.tap('help.send');
  await phone.seesIn('sent-help', 'help.open');
  await look(phone, 'help');
  await phone.tap('common.back');

  const desk = await openDesk(open, operator, SIZES[phone.language]);
  await desk.seesIn('active-row', 'desk.now.overdue');
  await look(desk, 'desk-now');

  await openPage(desk, 'PhoneOrder');
  await desk.field('desk.call.phone').fill('97 700 11 22');
  await desk.id('place').first().click();
  await desk.seesIn('place', LONG_ADDRESS);
  await look(desk, 'desk-phone-order');

  await openPage(desk, 'Drivers');
  await desk.seesIn('drivers-row', 'desk.drivers.samePlate');
  await look(desk, 'desk-drivers');
  await desk.field('desk.drivers.find').fill('abduraxmon');
  await desk.counts('drivers-row', 1);
  await openRow(desk, 'drivers', LONG_CAR.name, 'Driver');
  await desk.seesIn('ratings-row', '+1 рубль');
  await look(desk, 'desk-driver');
  await desk.tap('common.back');

  await openPage(desk, 'Passengers');
  await desk.field('desk.passengers.find').fill('11-22');
  await openRow(desk, 'passengers', 'Gulchehra', 'Passenger');
  await submit(desk, 'goodwill', { 'desk.column.amount': '7.5' }, 'desk.passengers.give');
  await desk.sees('desk.form.amount');
  await look(desk, 'desk-passenger');
  await desk.tap('common.back');
  await desk.answer('common.discard');

  await openPage(desk, 'Decide');
  await desk.seesIn('help-row', 'синюю сумку');
  await look(desk, 'desk-decide');
  await openRow(desk, 'help', 'синюю сумку', 'Order');
  await desk.id('help-answer').waitFor();
  await look(desk, 'desk-order');
  const answer = { 'desk.decide.answer': 'Sumka ofisda' };
  await submitAndAgree(desk, 'help-answer', answer, 'desk.decide.close');
  await desk.seesIn('help-request', 'Sumka ofisda');
  await desk.tap('common.back');
  await phone.tap('help.title');
  await phone.seesIn('sent-help', 'Sumka ofisda');

  await openPage(desk, 'Money');
  await desk.seesIn('money-row', LONG_CAR.name);
  await look(desk, 'desk-money');
  const { rows } = await exported(desk, 'money', ';');
  assert.equal(Object.values(rows[0])[0], LONG_CAR.name);

  await openPage(desk, 'Reports');
  await desk.id('report-total').waitFor();
  await look(desk, 'desk-reports');

  await openPage(desk, 'Settings');
  await desk.id('tariff-form-lady').waitFor();
  await look(desk, 'desk-tariffs');
  await desk.role('radio', 'desk.places.title').click();
  await desk.having('missed-row', 'ruqxona').click();
  await desk.id('map').click();
  await desk.id('map-place').waitFor();
  await look(desk, 'desk-places');
  await submit(desk, 'place-form', { 'desk.field.otherNames': 'роддом 2' }, 'common.save');
  await desk.seesIn('places-row', 'роддом 2');
  await eventually(async () => {
    const { items } = await passenger.get(`/places/search?q=${encodeURIComponent('роддом 2')}`);
    assert.ok(items.some(({ label }) => /ruqxona/.test(label)));
  });
  await desk.role('radio', 'desk.record.title').click();
  await desk.seesIn('record-row', 'desk.event.place_added');
  await look(desk, 'desk-record');
});
