import assert from 'node:assert/strict';
import { test } from 'node:test';
import { dayOf, parseDay, startOfDay } from '../../../rules/town-time.js';
import { DAY, HOUR, MINUTE, SECOND } from '../../1-platform/clock.js';
import { ORDERS_A_BLOCK } from '../../1-platform/db/migrations/0011-desk.js';
import { TABLES } from '../../1-platform/db/migrations/index.js';
import { documentedSql } from '../../testing/documented-sql.js';
import { CAR, newPhone, townFor } from '../../testing/index.js';
import { bonusRide } from '../disputes/testing/rides.js';

async function deskFor(t, options) {
  const town = await townFor(t, options);
  const { server } = town;
  const operator = await server.addOperator();
  return {
    ...town,
    operator,
    itemsOf: async (url) => (await operator.get(url)).items,
    orderFor: (phone, more) =>
      operator.post('/desk/orders', server.orderRequest({ phone, ...more })),
    textsTo: (phone) => server.sms.sent.filter((sms) => sms.phone === phone).map((sms) => sms.text),
  };
}

const pick = (object, expected) =>
  Object.fromEntries(Object.keys(expected).map((key) => [key, object[key]]));
const assertHas = (object, expected) => assert.deepEqual(pick(object, expected), expected);

test('only the command makes an operator, and a removal holds at once, even for a repeat', async (t) => {
  const { server, passenger, operator } = await deskFor(t);
  assert.equal(operator.user.operator, true);
  assert.equal((await passenger.patch('/me', { operator: true })).operator, false);
  assert.equal(await operator.outcome('DELETE', '/me'), 'forbidden');
  const give = () =>
    operator.outcome(
      'POST',
      `/desk/passengers/${passenger.id}/goodwill`,
      { amount: 500 },
      { 'idempotency-key': 'a' },
    );
  assert.equal(await give(), 'ok');

  assert.equal(await server.setOperator(operator.phone, false), true);
  assert.deepEqual(
    [await give(), await operator.outcome('GET', '/desk/now')],
    ['forbidden', 'forbidden'],
  );
  await operator.received('operator:changed');
  operator.events.length = 0;
  await server.tick();
  await operator.next('operator:changed');
  assert.equal((await operator.get('/me')).operator, false);
});

test('two callers order at once, each is texted twice, and the driver can call', async (t) => {
  const desk = await deskFor(t, { env: { FIRM_NAME: 'Chaqqon' } });
  const { server, driver, operator, orderFor, textsTo } = desk;
  const second = await server.addDriver({ at: server.placeAt(900, 0) });
  const phones = ['+998935550011', '+998935550022'];
  const orders = await Promise.all([
    orderFor('8 (93) 555-00-11', { name: ' Гуля ', language: 'ru', payment: 'bonuses' }),
    orderFor(phones[1]),
  ]);
  assertHas(orders[0], { payment: 'cash', byPhone: true, passengerName: 'Гуля' });
  const again = await operator.call(
    'POST',
    '/desk/orders',
    server.orderRequest({ phone: phones[0] }),
    {
      'accept-language': 'en',
    },
  );
  assert.deepEqual(
    [again.status, again.body.message],
    [409, 'This caller already has an active order'],
  );

  for (const car of [driver, second]) {
    const { order: offered } = await car.next('order:offer');
    assert.equal(offered.passengerPhone, null);
    const { order } = await car.emit('offer:accept', { orderId: offered.id });
    assert.equal(order.passengerPhone, phones[orders.findIndex(({ id }) => id === order.id)]);
    await server.tick();
    await car.post(`/orders/${order.id}/arrive`);
  }
  for (const ms of [SECOND, 20 * SECOND, SECOND]) await server.clock.advance(ms);
  assert.deepEqual(textsTo(phones[0]), [
    'Chaqqon: к вам едет Белый Cobalt, 01 A 123 BC',
    'Chaqqon: вас ждёт Белый Cobalt, 01 A 123 BC',
  ]);
  assert.deepEqual(textsTo(phones[1]), [
    "Chaqqon: Taksingiz yo'lga chiqdi: Oq Cobalt, raqami 01 A 123 BC.",
    'Chaqqon: Taksingiz yetib keldi: Oq Cobalt, raqami 01 A 123 BC.',
  ]);

  const known = await operator.get('/desk/caller?phone=93 555 00 11');
  const { pickup, destination } = orders[0];
  assertHas(known, {
    trips: [{ pickup, destination, tariff: 'standard' }],
    pickups: [pickup],
    destinations: [destination],
  });
  assert.equal(known.activeOrder.id, orders[0].id);

  const caller = await server.signIn({ phone: phones[0] });
  assertHas(caller.user, { id: orders[0].passengerId, language: 'uz', operator: false });
  await caller.post(`/orders/${orders[0].id}/cancel`);
  await orderFor(phones[0], { name: 'Другое', language: 'ru' });
  assertHas(await caller.get('/me'), { name: 'Гуля', language: 'uz' });
});

test('a hotel that calls often gets every SMS, and a refused or doubled order leaves nothing', async (t) => {
  const { server, driver, operator, orderFor, textsTo, itemsOf } = await deskFor(t);
  const phone = newPhone();
  const far = server.orderRequest({ phone, destination: server.placeAt(900_000, 0) });
  assert.equal(await operator.outcome('POST', '/desk/orders', far), 'outside_service_area');
  assert.equal((await operator.get(`/desk/caller?phone=${phone.slice(1)}`)).person, null);
  assert.equal((await itemsOf('/desk/log')).length, 1);

  const order = server.orderRequest({ phone: newPhone(), pickup: server.placeAt(0, 900) });
  const together = await Promise.all(
    [1, 2].map(() => operator.call('POST', '/desk/orders', order)),
  );
  assert.deepEqual(together.map(({ status }) => status).sort(), [201, 409]);
  await server.closeOrder(together.find(({ body }) => body.id).body.id, 'void');
  await server.tick();

  for (let call = 0; call < 4; call++) {
    const { id: orderId } = await orderFor(phone);
    await driver.next('order:offer', ({ order }) => order.id === orderId);
    await driver.emit('offer:accept', { orderId });
    for (const step of ['arrive', 'start', 'finish'])
      await driver.post(`/orders/${orderId}/${step}`);
    await server.tick();
  }
  assert.equal(textsTo(phone).length, 8);
});

test('Now puts long waits first, keeps unserved callers, and closes orders', async (t) => {
  const { server, passenger, driver, operator, orderFor } = await deskFor(t);
  const { id } = await server.ride(passenger, driver, { until: 'assigned' });
  server.clock.jump(SECOND);
  const waiting = await orderFor(newPhone());
  server.clock.jump(3 * MINUTE);
  await driver.moveTo();
  const { cars, orders } = await operator.get('/desk/now');
  assert.deepEqual(
    orders.map((order) => [order.id, order.overdue]),
    [
      [waiting.id, true],
      [id, false],
    ],
  );
  assertHas(cars[0], { state: 'busy', orderId: id, phone: driver.phone, plate: CAR.plate });

  await server.clock.advance(3 * MINUTE);
  const later = await operator.get('/desk/now');
  assert.deepEqual([later.unserved[0].id, later.cars[0].state], [waiting.id, 'silent']);
  assert.equal((await operator.post(`/desk/orders/${waiting.id}/retry`)).status, 'searching');
  const cancelled = await operator.post(`/desk/orders/${waiting.id}/close`, { how: 'void' });
  assert.deepEqual(
    cancelled.history.map(({ event, by }) => [event, by?.id]),
    [
      ['created', undefined],
      ...['order_placed', 'order_retried', 'order_voided'].map((event) => [event, operator.id]),
      ['cancelled', undefined],
    ],
  );

  const close = (body) => operator.call('POST', `/desk/orders/${id}/close`, body);
  assertHas((await close({ how: 'finish' })).body, { status: 'completed', can: ['void'] });
  await passenger.next('order:status', ({ status }) => status === 'completed');
  assert.equal((await close({ how: 'void', status: 'assigned' })).body.code, 'wrong_state');
  assert.equal((await close({ how: 'release' })).body.code, 'wrong_state');
  assert.equal((await operator.get('/desk/log')).items[0].action, 'order_finished');
});

test('drivers are approved and suspended, and passengers found, blocked and credited', async (t) => {
  const { server, passenger, driver, operator, itemsOf } = await deskFor(t);
  const { id } = await server.ride(passenger, driver);
  await passenger.post(`/orders/${id}/rating`, { stars: 2, review: '=1+1' });
  assertHas((await itemsOf(`/desk/drivers/${driver.id}/ratings`))[0], { stars: 2, review: '=1+1' });

  const applicant = await server.signIn({ role: 'driver' });
  await applicant.put('/driver', CAR);
  const [first, second] = await itemsOf('/desk/drivers');
  assertHas(first, { id: applicant.id, state: 'applicant', samePlate: true });
  assertHas(second, { state: 'approved', samePlate: false, ratingAvg: 2 });
  const url = `/desk/drivers/${applicant.id}`;
  const stale = { tariffs: ['lady'], plate: '01 B 999 BB' };
  assert.equal(await operator.outcome('POST', `${url}/approve`, stale), 'wrong_state');
  await operator.post(`${url}/suspend`, { reason: ' Hujjat yoʻq ' });
  const { driver: refused } = await applicant.get('/me');
  assertHas(refused, { suspended: true, suspensionReason: 'Hujjat yoʻq' });
  await operator.post(`${url}/approve`, { tariffs: ['lady', 'comfort'], plate: CAR.plate });
  assertHas(await applicant.put('/driver/online', { online: true }), {
    tariffs: ['comfort', 'lady'],
    suspended: false,
    suspensionReason: null,
  });

  const { id: userId } = await server.signIn({ phone: '+998977654321', connect: false });
  for (const q of ['+998 (97) 765-43-21', '8 97 765 43 21', '977654321', '43-21']) {
    const people = await itemsOf(`/desk/passengers?${new URLSearchParams({ q })}`);
    assert.deepEqual(
      people.map((person) => person.id),
      [userId],
      q,
    );
  }
  assert.equal(await operator.outcome('GET', '/desk/passengers?q=%25'), 'invalid_phone');
  const goodwill = `/desk/passengers/${userId}/goodwill`;
  for (const amount of [7000, '7000', '7 000', '7.000']) await operator.post(goodwill, { amount });
  for (const amount of [0, 7.125, '7.5', '-7000', '', '2 000 000']) {
    assert.equal(await operator.outcome('POST', goodwill, { amount }), 'invalid_input', amount);
  }
  await operator.put(`/desk/passengers/${userId}/blocked`, { blocked: true });
  assertHas((await itemsOf('/desk/passengers'))[0], { id: userId, bonusBalance: 28_000 });
  const order = server.orderRequest({ phone: '977654321' });
  assert.equal(await operator.outcome('POST', '/desk/orders', order), 'blocked');
});

test('a dispute and a lost item are decided, and a deleted person leaves no text', async (t) => {
  const { server, passenger, driver, operator, itemsOf } = await deskFor(t);
  await server.grantBonuses(passenger, 5000);
  const { id } = await bonusRide(server, passenger, driver);
  await passenger.post(`/orders/${id}/dispute`, { reason: 'SECRET reason' });
  await passenger.post(`/orders/${id}/help`, { kind: 'lost_item', text: 'SECRET bag' });
  await driver.post(`/orders/${id}/help`, { kind: 'complaint', text: 'PRIVATE words' });
  assert.equal((await operator.get('/desk/now')).counts.toDecide, 3);
  assertHas((await itemsOf('/desk/holds'))[0], { orderId: id, held: 5000, reason: 'disputed' });
  const details = await operator.get(`/desk/orders/${id}`);
  assert.deepEqual([details.can, details.track.length >= 3], [['void', 'release'], true]);

  const [complaint, lost] = await itemsOf('/desk/help');
  assert.deepEqual([complaint.side, lost.side], ['driver', 'passenger']);
  await operator.post(`/desk/help/${lost.id}/close`, { answer: 'SECRET found' });
  const own = (await passenger.get(`/orders/${id}/help`)).items;
  assert.deepEqual(
    own.map(({ answer }) => answer),
    ['SECRET found'],
  );
  await operator.post(`/desk/orders/${id}/close`, { how: 'release', note: 'SECRET PRIVATE' });
  assert.equal((await operator.get('/desk/now')).counts.toDecide, 1);

  const { id: orderId } = await server.ride(passenger, driver, { until: 'assigned' });
  const early = { kind: 'complaint', text: 'a' };
  assert.equal(await passenger.outcome('POST', `/orders/${orderId}/help`, early), 'wrong_state');
  await passenger.emit('chat:send', { orderId, type: 'text', text: 'SECRET chat' });
  assertHas((await itemsOf(`/desk/orders/${orderId}/messages`))[0], {
    side: 'passenger',
    text: 'SECRET chat',
  });
  const [entry] = await itemsOf('/desk/log');
  assert.deepEqual(
    [entry.action, entry.orderId, entry.operator.id],
    ['chat_read', orderId, operator.id],
  );
  await passenger.post(`/orders/${orderId}/cancel`);

  const payment = { direction: 'out', amount: 5000, note: 'PRIVATE card' };
  await operator.post(`/desk/drivers/${driver.id}/payments`, payment);
  await operator.post(`/desk/drivers/${driver.id}/suspend`, { reason: 'PRIVATE' });
  for (const [person, word] of [
    [driver, 'PRIVATE'],
    [passenger, 'SECRET'],
  ]) {
    await person.delete('/me');
    const stored = await Promise.all(TABLES.map((table) => server.sql(`select * from ${table}`)));
    for (const trace of [word, person.phone])
      assert.ok(!JSON.stringify(stored).includes(trace), trace);
  }
  assert.equal((await operator.get(`/desk/orders/${id}`)).passenger.phone, null);
});

test('commission is fixed at completion, and the desk, the driver and the view agree', async (t) => {
  const { server, passenger, driver, operator, itemsOf } = await deskFor(t);
  const flatFare = { base: '10 000', perKm: 0, perMin: 0, minFare: 0, perStop: 0 };
  await operator.put('/desk/tariffs/standard', flatFare);
  const midnight = startOfDay(server.clock.now()) + 2 * DAY;
  const [before, today] = [dayOf(midnight - 1), dayOf(midnight)];
  server.clock.jump(midnight - SECOND - server.clock.now());
  await driver.moveTo();
  await server.ride(passenger, driver);

  const stuck = await server.ride(passenger, driver, { until: 'arrived' });
  server.clock.jump(SECOND);
  await operator.patch('/desk/settings', { commissionPercent: '12,5 %' });
  await server.closeOrder(stuck.id, 'finish');
  await server.tick();
  await operator.patch('/desk/settings', { commissionPercent: 20 });
  const undone = await server.ride(passenger, driver);
  await server.grantBonuses(passenger, 1000);
  await bonusRide(server, passenger, driver);
  assert.equal((await driver.get('/driver/earnings')).commission, 1250 + 2000 + 2000);
  await operator.post(`/desk/orders/${undone.id}/close`, { how: 'void' });

  const pay = (direction, amount) =>
    operator.post(`/desk/drivers/${driver.id}/payments`, { direction, amount });
  await pay('out', 300);
  const account = { earned: 1000, held: 0, paid: -1700, commission: 3250, owed: -550 };
  assert.deepEqual(await pay('in', '2.000'), account);
  const day = { trips: 2, cash: 19_000, bonuses: 1000, commission: 3250 };
  assertHas(await driver.get('/driver/earnings'), {
    ...account,
    today: day,
    commissionPercent: 20,
  });
  assertHas((await server.sql('select * from driver_accounts'))[0], account);
  assert.deepEqual(await server.sql(documentedSql('Reconcile')), []);
  assertHas((await itemsOf('/desk/money'))[0], { ...day, paidOut: 300, paidIn: 2000, owed: -550 });
  const totalOf = async (from, to) =>
    (await operator.get(`/desk/money?from=${from}&to=${to}`)).total;
  assertHas(await totalOf(before, before), { trips: 1, commission: 0, paidIn: 0, owed: -550 });
  assertHas(await totalOf(before, today), { trips: 3, cash: 29_000 });
  for (const days of [`from=${today}&to=${before}`, 'from=2027-02-30', 'to=31.01.2027']) {
    assert.equal(await operator.outcome('GET', `/desk/money?${days}`), 'invalid_input', days);
  }

  assertHas((await driver.call('DELETE', '/me')).body, { code: 'forbidden', amount: 550 });
  await pay('in', 550);
  await driver.delete('/me');
});

test('reports agree with the orders, whether their sums are kept or not', async (t) => {
  const { server, passenger, driver, operator, orderFor } = await deskFor(t);
  const day = dayOf(server.clock.now() + DAY);
  server.clock.jump(parseDay(day) + 9 * HOUR - server.clock.now());
  await driver.moveTo();
  const { id, fareEstimate } = await server.ride(passenger, driver, { until: 'assigned' });
  const unserved = await orderFor(newPhone());
  await server.clock.advance(6 * MINUTE);
  await driver.post(`/orders/${id}/arrive`);
  server.clock.jump(HOUR);
  await operator.post(`/desk/orders/${id}/close`, { how: 'finish' });
  const last = await passenger.post('/orders', server.orderRequest());
  await passenger.post(`/orders/${last.id}/cancel`);
  await server.sql(`update orders set seq = ${2 * ORDERS_A_BLOCK} where id = '${last.id}'`);

  const report = (by) => operator.get(`/desk/reports?from=2020-01-01&to=${day}&by=${by}`);
  const keptBlocks = async () =>
    (await server.sql('select block from order_sums where by_hour is not null')).length;
  const live = await report('hour');
  assertHas(live.items[9], { orders: 2, byPhone: 1, unserved: 1, waitSeconds: 360, trips: 0 });
  assertHas(live.items[10], { orders: 1, cancelled: 1, waitSeconds: null, takings: fareEstimate });
  assert.equal(await keptBlocks(), 0);
  await server.clock.advance(2 * MINUTE);
  assert.equal(await keptBlocks(), 2);
  assert.deepEqual(await report('hour'), live);
  assert.deepEqual((await report('day')).items, [{ period: day, ...live.total }]);

  await server.closeOrder(id, 'void');
  assertHas((await report('day')).total, { orders: 3, cancelled: 2, trips: 0, takings: 0 });
  await operator.post(`/desk/orders/${unserved.id}/retry`);
  assertHas((await report('day')).total, { unserved: 0 });
  await operator.post(`/desk/orders/${unserved.id}/close`, { how: 'void' });
  assertHas((await report('day')).total, { orders: 3, cancelled: 3 });
});

test("the firm's name, tariffs and places change with no restart, and are recorded", async (t) => {
  const desk = await deskFor(t, { env: { FIRM_NAME: 'Eski', FIRM_PHONE: '1222' } });
  const { server, passenger, operator, itemsOf, textsTo } = desk;
  await operator.patch('/desk/settings', { firmName: ' Yangi  Taksi ', firmPhone: '61 222-00-00' });
  const firm = async () => (await server.guest.get('/region')).firm;
  assert.deepEqual(await firm(), { name: 'Yangi Taksi', phone: '+998612220000' });
  assert.match(textsTo((await server.signIn({ connect: false })).phone)[0], /^Yangi Taksi: /);
  await operator.patch('/desk/settings', { firmPhone: '' });
  assert.deepEqual(await firm(), { name: 'Yangi Taksi', phone: '1222' });
  for (const wrong of [
    { firmPhone: '12' },
    { commissionPercent: '101' },
    { commissionPercent: '' },
  ]) {
    assert.equal((await operator.call('PATCH', '/desk/settings', wrong)).status, 400);
  }

  const [standard] = (await server.guest.get('/tariffs')).items;
  await operator.put('/desk/tariffs/standard', { ...standard, base: '7.000' });
  assert.equal((await server.guest.get('/tariffs')).items[0].base, 7000);
  assert.deepEqual((await itemsOf('/desk/log'))[0].details, {
    tariff: 'standard',
    base: '5000 → 7000',
  });

  await passenger.post('/places/missed', { q: 'Qoraqumsoy' });
  assert.deepEqual(await itemsOf('/desk/missed-searches'), [{ query: 'qoraqumsoy', searches: 1 }]);
  const form = { ...server.placeAt(500, 0), name: 'Qoraqumsoy', otherNames: ' Каракумсай ; ' };
  const added = await operator.post('/desk/places', form);
  const isFound = async () => {
    await server.tick();
    const { items } = await passenger.get('/places/search?q=Qoraqumsoy');
    return items.some(({ label }) => label.includes('Qoraqumsoy'));
  };
  assert.deepEqual([await itemsOf('/desk/places'), await isFound()], [[added], true]);
  const outside = { ...form, lat: 0 };
  assert.equal(await operator.outcome('POST', '/desk/places', outside), 'outside_service_area');
  await operator.delete(`/desk/places/${added.id}`);
  assert.equal(await isFound(), false);

  const page = await operator.get('/desk/log?limit=2');
  const rest = await itemsOf(`/desk/log?cursor=${page.next}`);
  assert.deepEqual([page.items.length, rest.length], [2, 4]);
});
