import assert from 'node:assert/strict';
import { townTimeOf } from '../rules/town-time.js';
import { DAY, MINUTE } from '../server/1-platform/clock.js';
import { bonusRide } from '../server/5-features/disputes/testing/rides.js';
import { CAR } from '../server/testing/index.js';
import {
  agree,
  DESKTOP_SIZE,
  exported,
  jumpToWednesdayNoon,
  openDesk,
  openMenuAt,
  openPage,
  openRow,
  submit,
  submitAndAgree,
} from './support/desk.js';
import { eventually } from './support/eventually.js';
import { acceptNextOffer, advance, fixStandardFare, sendText } from './support/rides.js';
import { scenario } from './support/scenario.js';
import { signIn } from './support/steps.js';
import { som } from './support/texts.js';

const OWNER = '+998901112233';
const CALLERS = ['+998935550101', '+998935550202'];
const FARE = 12_000;

async function applicant(server, form) {
  const driver = await server.signIn({ role: 'driver' });
  await driver.put('/driver', { ...CAR, ...form });
  // A far move is believed only when three fixes agree.
  driver.moveTo = async ({ lat, lng }) => {
    for (let sent = 0; sent < 3; sent++) await driver.post('/driver/location', { lat, lng });
  };
  return driver;
}

async function setPrices(desk) {
  await openPage(desk, 'Settings');
  const form = desk.id('tariff-form-standard');
  await form.locator(desk.field('desk.field.base')).fill('12.000');
  await form.getByTestId('sample-fares').filter({ hasText: '→' }).waitFor();
  const flat = { 'desk.field.perKm': '0', 'desk.field.perMin': '0', 'desk.field.minFare': '7 000' };
  await submitAndAgree(desk, 'tariff-form-standard', flat, 'common.save');
  await desk.role('radio', 'desk.settings.firm').click();
  const percent = { 'desk.field.commissionPercent': '12,5' };
  await submitAndAgree(desk, 'commission', percent, 'common.save');
  const firm = { 'desk.field.firmName': 'Nukus Taksi', 'desk.field.firmPhone': '61 222-33-44' };
  await submit(desk, 'firm-form', firm, 'common.save');
  await desk.sees('Nukus Taksi');
}

async function approve(desk, name) {
  await openPage(desk, 'Drivers');
  await openRow(desk, 'drivers', name, 'Driver');
  await desk.tap('desk.drivers.approve');
  await desk.seesIn('driver-facts', 'desk.drivers.state.approved');
}

/** By keyboard alone. An empty text takes the first of the caller's last addresses. */
async function takeCall(desk, phone, from, to) {
  const { keyboard } = desk.page;
  const hasCursor = (words) => desk.field(words).and(desk.page.locator(':focus')).waitFor();
  const steps = { 'desk.call.phone': phone, 'trip.pickupQuestion': from, 'trip.whereTo': to };
  for (const [field, text] of Object.entries(steps)) {
    await hasCursor(field);
    await keyboard.type(text);
    await keyboard.press('Enter');
  }
  await hasCursor('wishes.comment');
  await desk.seesAmounts({ 'call-order': FARE });
  await keyboard.press('Enter');
  await desk.sees('desk.call.placed');
}

scenario('a firm goes from an empty database to a settled week, with no SQL', async (town) => {
  const { server, open, passTime } = town;
  jumpToWednesdayNoon(server);
  await server.setOperator(OWNER, true);

  const desk = await open(null, { size: DESKTOP_SIZE, timezoneId: 'America/New_York' });
  await signIn(desk, OWNER, (phone) => server.sms.lastCodeFor(phone));
  await desk.sees('desk.now.noOrders');
  assert.equal(await desk.page.getByTestId('screen-Home').count(), 0, 'Home asks for a location');
  await setPrices(desk);

  const bobur = await applicant(server);
  const olim = await applicant(server, { name: '=Олим; "ака"', plate: '95 B 456 CA' });
  await desk.seesAmounts({ 'count-DeskDrivers': 2 });
  await approve(desk, 'Bobur');
  await approve(desk, 'Олим');

  // Two callers wait at once, and then the cars come online.
  await desk.page.keyboard.press('F2');
  await takeCall(desk, '93 555-01-01', 'vokzal', 'markaziy bozor');
  await takeCall(desk, '+998935550202', 'вокзал', 'markaziy bozor');
  await openPage(desk, 'Now');
  await desk.counts('active-row', 2);
  const trips = [];
  for (const driver of [bobur, olim]) {
    await driver.put('/driver/online', { online: true });
    await driver.moveTo(server.placeAt(0, 0));
    trips.push(await acceptNextOffer(driver));
  }
  assert.deepEqual(trips.map(({ passengerPhone }) => passengerPhone).sort(), CALLERS);
  await desk.seesIn('active-row', '95 B 456 CA');
  await desk.counts('map-car', 2);
  await eventually(() => {
    const told = server.sms.sent.find(({ phone }) => phone === trips[0].passengerPhone);
    assert.match(told?.text ?? '', /01 A 123 BC/);
  });
  await advance(bobur, trips[0], 'arrive', 'start', 'finish');
  await advance(olim, trips[1], 'arrive', 'start');
  await openRow(desk, 'active', 'Олим', 'Order');
  const [day, clock] = townTimeOf(Date.parse(trips[1].createdAt)).split(' ');
  await desk.seesIn('history-row', `${day.split('-').reverse().join('.')} ${clock}`);
  await submitAndAgree(desk, 'decision', {}, 'desk.order.finish');
  await desk.seesIn('history-row', 'desk.event.order_finished');
  for (const driver of [bobur, olim]) await driver.put('/driver/online', { online: false });

  // A known caller needs only the phone and Enter. No car is found, and the order is cancelled.
  await desk.page.keyboard.press('F2');
  await takeCall(desk, '935550101', '', '');
  await openPage(desk, 'Now');
  await passTime(6 * MINUTE);
  await openRow(desk, 'unserved', '93 555 01 01', 'Order');
  await desk.tap('desk.order.retry');
  await submitAndAgree(desk, 'decision', {}, 'desk.order.cancel');
  await desk.seesIn('order-facts', 'desk.order.cancelReason.operator');

  // A passenger pays two rides with goodwill bonuses, and disputes the second.
  const passenger = await server.signIn({ phone: '+998977001122' });
  await openPage(desk, 'Passengers');
  await desk.field('desk.passengers.find').fill('(97) 700-11-22');
  await openRow(desk, 'passengers', '97 700 11 22', 'Passenger');
  const gift = { 'desk.column.amount': '30.000' };
  // The answer is lost, and the retry must not give the bonuses twice.
  await desk.network.loseNextAnswer(`/desk/passengers/${passenger.id}/goodwill`);
  await submit(desk, 'goodwill', gift, 'desk.passengers.give');
  await desk.answer('desk.passengers.give');
  await desk.answer('common.retry');
  await agree(desk, 'goodwill', 'desk.passengers.give');
  await bobur.put('/driver/online', { online: true });
  await bonusRide(server, passenger, bobur);
  const disputed = await server.ride(passenger, bobur, { payment: 'bonuses', until: 'assigned' });
  await sendText(passenger, disputed, 'Qayerdasiz?');
  await bobur.moveTo(disputed.pickup);
  await advance(bobur, disputed, 'arrive', 'start');
  server.clock.jump(disputed.durationMin * MINUTE);
  await bobur.moveTo(disputed.destination);
  await advance(bobur, disputed, 'finish');
  await passenger.post(`/orders/${disputed.id}/dispute`, { reason: 'Mashina kelmadi' });

  await openPage(desk, 'Decide');
  await openRow(desk, 'holds', 'Mashina kelmadi', 'Order');
  await desk.tap('desk.order.readChat');
  await desk.seesIn('chat-row', 'Qayerdasiz?');
  await desk.seesIn('history-row', 'desk.event.chat_read');
  await submitAndAgree(desk, 'decision', {}, 'desk.order.void');
  await desk.seesIn('order-facts', 'desk.decide.dispute.upheld');
  assert.equal((await passenger.get('/bonuses')).balance, 30_000 - FARE);

  // A week later the firm owes Bobur a bonus ride less two commissions, and Olim owes one.
  await passTime(7 * DAY);
  await openPage(desk, 'Money');
  await desk.role('checkbox', 'desk.days.lastWeek').click();
  await desk.seesIn('money-total', '24,000');
  const { text, rows } = await exported(desk, 'money', ',');
  assert.ok(text.startsWith('\uFEFF'));
  const COLUMNS = ['Driver', 'Trips', 'Cash', 'Commission', 'The firm owes', 'The driver owes'];
  assert.deepEqual(rows.map((row) => COLUMNS.map((column) => row[column])).sort(), [
    [`'=Олим; "ака"`, '1', '12000', '1500', '0', '1500'],
    ['Bobur', '2', '12000', '3000', '9000', '0'],
    ['Total', '3', '24000', '4500', '9000', '1500'],
  ]);

  const olimsPhone = await open(olim);
  await olimsPhone.id('earnings').click();
  await olimsPhone.sees('earnings.debtText');
  await olimsPhone.seesAmounts({ commission: 1500, 'account-owed': 1500 });
  for (const [name, payment] of [
    ['Bobur', 'desk.money.payOut'],
    ['Олим', 'desk.money.payIn'],
  ]) {
    await openRow(desk, 'money', name, 'Driver');
    await submitAndAgree(desk, 'payment', {}, payment);
    await desk.sees('desk.money.settled');
    await desk.tap('common.back');
  }
  await olimsPhone.seesIn('payout', 'earnings.youPaid');
  await olimsPhone.seesAmounts({ paid: 1500, 'account-owed': 0 });
  assert.equal((await bobur.get('/driver/earnings')).owed, 0);
});

scenario('a caller is served, and the operator releases, blocks and suspends', async (town) => {
  const { server, open } = town;
  await fixStandardFare(server, FARE);
  const operator = await server.addOperator();
  const driver = await server.addDriver({ tariffs: ['standard'] });
  const passenger = await server.signIn();
  await server.grantBonuses(passenger, 9000);
  await bonusRide(server, passenger, driver, { evidence: 'contradicted' });
  // No car takes the Lady tariff, so these orders never reach the driver.
  const earlier = await operator.post('/desk/orders', {
    ...server.orderRequest({ phone: CALLERS[0], language: 'uz' }),
    tariff: 'lady',
  });
  await operator.post(`/desk/orders/${earlier.id}/close`, { how: 'void' });
  const desk = await openDesk(open, operator, DESKTOP_SIZE);

  await openPage(desk, 'Decide');
  await openRow(desk, 'holds', 'Bobur', 'Order');
  await submit(desk, 'decision', {}, 'desk.order.void');
  await desk.seesIn('dialog', 'desk.order.voidCashText', { cash: som(FARE - 9000) });
  await desk.answer('common.back');
  await submitAndAgree(desk, 'decision', {}, 'desk.order.release');
  assert.equal((await driver.get('/driver/earnings')).owed, 9000);

  await operator.patch('/desk/settings', { commissionPercent: 10, firmPhone: '1054' });
  const car = await open(driver);
  await car.sees('driver.receiving');

  // On their second call, the caller asks for SMS in Russian.
  await openPage(desk, 'PhoneOrder');
  await desk.field('desk.call.phone').fill('935550101');
  await desk.id('screen-DeskPhoneOrder').locator(desk.role('radio', 'Русский')).click();
  await desk.id('tariff-standard').click();
  await desk.page.keyboard.press('F2');
  await takeCall(desk, '', '', '');
  await car.sees('driver.beforeCommission', { percent: 10 });
  await car.tap('driver.accept');
  await car.sees('driver.phoneOrder');
  await eventually(() => {
    assert.match(server.sms.sent.findLast(({ phone }) => phone === CALLERS[0]).text, /[а-я]/);
  });

  await openPage(desk, 'Passengers');
  await desk.field('desk.passengers.find').fill(passenger.phone);
  await desk.id('passengers-row').click();
  await submitAndAgree(desk, 'blocking', {}, 'desk.passengers.block');
  assert.equal(await passenger.outcome('POST', '/orders', server.orderRequest()), 'blocked');
  await submitAndAgree(desk, 'blocking', {}, 'desk.passengers.unblock');
  await passenger.post('/orders', server.orderRequest({ tariff: 'lady' }));

  await openPage(desk, 'Now');
  await openRow(desk, 'active', '93 555 01 01', 'Order');
  await desk.id('order-facts').waitFor();
  assert.equal(await desk.having('order-facts', 'desk.money.commission').count(), 0);
  await submitAndAgree(desk, 'decision', {}, 'desk.order.cancel');
  await car.tap('common.done');
  await openPage(desk, 'Drivers');
  await openRow(desk, 'drivers', 'Bobur', 'Driver');
  const reason = { 'desk.drivers.reason': 'Sugʻurta tugagan' };
  await submitAndAgree(desk, 'suspension', reason, 'desk.drivers.suspend');
  await car.sees('Sugʻurta tugagan');
  await car.seesIn('firm', '1054');
});

scenario("the desk's code and texts load only while a person is an operator", async (town) => {
  const { server, open } = town;
  const person = await server.signIn();
  const phone = await open(person);
  await phone.id('tab-Profile').click();
  await phone.on('Profile');
  const loadedCode = () =>
    phone.page.evaluate(async () => {
      const names = performance.getEntriesByType('resource').map(({ name }) => name);
      const scripts = names.filter((name) => name.endsWith('.js'));
      return (await Promise.all(scripts.map(async (url) => (await fetch(url)).text()))).join();
    });
  const partsIn = (code) =>
    ['/desk/now', 'Nothing to decide'].filter((part) => code.includes(part));
  const before = await loadedCode();
  assert.ok(before.includes('Switch to driver mode'));
  assert.deepEqual(partsIn(before), []);

  await server.setOperator(person.phone, true);
  await phone.tap('profile.toDesk');
  await phone.on('DeskNow');
  assert.equal(partsIn(await loadedCode()).length, 2);
  await openMenuAt(phone, 'app');
  await phone.on('Home');
  await phone.id('tab-Profile').click();
  await phone.tap('profile.toDesk');
  await phone.on('DeskNow');

  phone.network.expectRefusal(403, '/desk/');
  await server.setOperator(person.phone, false);
  await phone.id('tab-Profile').waitFor();
  assert.equal(await phone.id('menu-DeskNow').count(), 0);
});
