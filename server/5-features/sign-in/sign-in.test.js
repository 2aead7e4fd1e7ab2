import assert from 'node:assert/strict';
import { once } from 'node:events';
import { test } from 'node:test';
import { DAY, HOUR, MINUTE } from '../../1-platform/clock.js';
import { SmsError } from '../../2-people/sms/sms-error.js';
import { Client } from '../../testing/client.js';
import { newPhone, serverFor, townFor } from '../../testing/index.js';

const phone = '+998901234567';
const ask = ({ guest }, typed = phone) =>
  guest.call('POST', '/auth/request-code', { phone: typed });
const verify = ({ guest }, code) => guest.outcome('POST', '/auth/verify', { phone, code });
const otherThan = (code) => (code === '000000' ? '000001' : '000000');

test('every way of typing a phone is one user, and a code works once', async (t) => {
  const server = await serverFor(t);
  const ids = new Set();
  for (const typed of ['90 123 45 67', '998901234567', '+998 (90) 123-45-67']) {
    assert.deepEqual((await ask(server, typed)).body, { retryAfter: 60, delivery: 'console' });
    const code = server.sms.lastCodeFor(phone);
    const russian = { 'accept-language': 'de, ru-RU;q=0.9, uz;q=0.5' };
    const { token, user } = await server.guest.post(
      '/auth/verify',
      { phone: typed, code },
      russian,
    );
    const { sub, role, exp } = JSON.parse(Buffer.from(token.split('.')[1], 'base64url'));
    assert.deepEqual([sub, role, user.phone, user.language], [user.id, 'passenger', phone, 'ru']);
    assert.equal(exp, Math.floor((server.clock.now() + 90 * DAY) / 1000));
    assert.equal(await verify(server, code), 'invalid_code');
    ids.add(user.id);
  }
  assert.equal(ids.size, 1);
  assert.equal((await ask(server, '+7 900 123 45 67')).body.code, 'invalid_phone');
});

test('a code allows five tries, even at once, and lasts five minutes', async (t) => {
  const server = await serverFor(t);
  const askAndGuess = async (guesses) => {
    server.clock.jump(MINUTE);
    await ask(server);
    const code = server.sms.lastCodeFor(phone);
    await Promise.all(Array.from({ length: guesses }, () => verify(server, otherThan(code))));
    return code;
  };
  assert.equal(await verify(server, await askAndGuess(5)), 'invalid_code');
  assert.equal(await verify(server, await askAndGuess(4)), 'ok');
  const code = await askAndGuess(0);
  server.clock.jump(5 * MINUTE);
  assert.equal(await verify(server, code), 'invalid_code');
});

test('a phone waits a minute between codes, and ten after the fifth', async (t) => {
  const server = await serverFor(t);
  const [first, second] = await Promise.all([ask(server), ask(server)]);
  const refused = first.status === 429 ? first : second;
  assert.deepEqual([refused.body.retryAfter, refused.headers['retry-after']], [60, '60']);
  for (let i = 0; i < 5; i++) {
    server.clock.jump(MINUTE);
    assert.equal((await ask(server)).status, i < 4 ? 200 : 429);
  }
  assert.equal(server.sms.sent.length, 5);
  assert.equal((await ask(server)).body.retryAfter, 9 * 60);
  server.clock.jump(9 * MINUTE);
  assert.equal((await ask(server)).status, 200);
  server.clock.step(-HOUR);
  assert.equal((await ask(server)).status, 200);
});

test('new phones can spend only half of the SMS budget, and an outage spends none', async (t) => {
  const settings = { smsGatewayUrl: 'recorded', smsHourlyBudget: 4 };
  const server = await serverFor(t, { settings });
  const customer = await server.signIn();
  server.sms.failWith = new SmsError('down');
  assert.equal((await ask(server)).body.code, 'sms_unavailable');
  server.sms.failWith = null;
  assert.equal((await ask(server)).status, 200);
  assert.equal((await ask(server, newPhone())).status, 429);
  await server.signIn({ phone: customer.phone });
  await server.signIn({ phone: customer.phone });
  assert.equal((await ask(server, customer.phone)).status, 429);
});

test('sign-out ends its session, renewed tokens and sockets included, and no other', async (t) => {
  const server = await serverFor(t);
  const first = await server.signIn({ phone });
  const second = await server.signIn({ phone });
  server.clock.jump(MINUTE);
  const renewed = new Client(server, (await first.post('/auth/renew')).token);
  await Promise.all([once(first.socket, 'disconnect'), first.post('/auth/sign-out')]);
  assert.equal(await renewed.outcome('GET', '/me'), 'unauthorized');
  await assert.rejects(renewed.connect(), ({ data }) => data.code === 'unauthorized');
  assert.equal((await second.get('/me')).phone, phone);
});

test('a driver who signs out is offline', async (t) => {
  const server = await serverFor(t);
  const driver = await server.addDriver();
  await driver.post('/auth/sign-out');
  const { user } = await server.signIn({ phone: driver.phone });
  assert.equal(user.driver.online, false);
  const passenger = await server.signIn();
  assert.equal((await passenger.post('/quotes', server.orderRequest())).tariffs[0].etaMin, null);
});

test('an expired token ends its socket, while a renewed one goes on', async (t) => {
  const server = await serverFor(t);
  const user = await server.signIn();
  assert.equal(Date.parse((await user.next('clock')).now), server.clock.now());
  server.clock.jump(80 * DAY);
  const renewed = new Client(server, (await user.post('/auth/renew')).token);
  await Promise.all([once(user.socket, 'disconnect'), server.clock.advance(11 * DAY)]);
  assert.equal(await user.outcome('GET', '/me'), 'unauthorized');
  assert.equal(await renewed.outcome('GET', '/me'), 'ok');

  const [header, claims] = renewed.token.split('.');
  const unsigned = Buffer.from('{"alg":"none"}').toString('base64url');
  for (const token of [`${header}.${claims}.AAAA`, `${unsigned}.${claims}.`]) {
    assert.equal(await new Client(server, token).outcome('GET', '/me'), 'unauthorized');
  }
});

test('a copy of the database makes no token', async (t) => {
  const server = await serverFor(t);
  const user = await server.signIn({ connect: false });
  const [{ id: sid }] = await server.sql('select id from sessions');
  const { sid: secret, ...claims } = server.app.jwt.decode(user.token);
  const outcomeWith = (sid) =>
    new Client(server, server.app.jwt.sign({ ...claims, sid })).outcome('GET', '/me');
  assert.deepEqual(await Promise.all([secret, sid, undefined, [secret]].map(outcomeWith)), [
    'ok',
    ...Array(3).fill('unauthorized'),
  ]);
});

test('a session of 1.0.0 leaves new backups at once, and old ones when it is renewed', async (t) => {
  const server = await serverFor(t);
  const { id, token } = await server.signIn({ connect: false });
  const phoneWith = (sid) =>
    new Client(server, server.app.jwt.sign({ ...server.app.jwt.decode(token), sid }));
  const outcomes = (...phones) => Promise.all(phones.map((one) => one.outcome('GET', '/me')));
  const renew = async (one) => new Client(server, (await one.post('/auth/renew')).token);
  await server.sql('delete from sessions');
  await server.sql(`insert into sessions (id, user_id, expires_at)
    values ('first', '${id}', '2100-01-01'), ('second', '${id}', '2100-01-01')`);
  const [old, leaving] = [phoneWith('first'), phoneWith('second')];
  assert.deepEqual(await outcomes(old), ['ok']);

  await server.tick();
  server.app.parts.sessions.forget(id);
  const forged = (await server.sql('select id from sessions')).map((row) => phoneWith(row.id));
  assert.deepEqual(await outcomes(old, ...forged), ['ok', 'unauthorized', 'unauthorized']);

  await renew(old); // Its answer is lost.
  await server.clock.advance(MINUTE);
  const renewed = await renew(old);
  assert.deepEqual(await outcomes(old, renewed), ['ok', 'ok']);
  await server.clock.advance(MINUTE);
  await server.tick();
  assert.deepEqual(await outcomes(old, renewed), ['unauthorized', 'ok']);

  const left = await renew(leaving);
  await left.post('/auth/sign-out');
  assert.deepEqual(await outcomes(leaving, left, renewed), ['unauthorized', 'unauthorized', 'ok']);
});

test('the mode sets the role, except during an order', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const roleAfter = async (role) => (await server.signIn({ phone: driver.phone, role })).user.role;
  const { id } = await server.ride(passenger, driver, { until: 'in_progress' });
  assert.equal(await roleAfter('passenger'), 'driver');
  await driver.post(`/orders/${id}/finish`);
  assert.equal(await roleAfter(undefined), 'driver');
  assert.equal(await roleAfter('passenger'), 'passenger');
  assert.equal((await driver.get('/me')).driver.online, false);
  assert.equal(await driver.outcome('PUT', '/driver/online', { online: true }), 'forbidden');
});

test('the fifth wrong try says that the code no longer works', async (t) => {
  const server = await serverFor(t);
  await ask(server);
  const guess = { phone, code: otherThan(server.sms.lastCodeFor(phone)) };
  for (let tries = 1; tries <= 5; tries++) {
    const english = { 'accept-language': 'en' };
    const { body } = await server.guest.call('POST', '/auth/verify', guess, english);
    assert.equal(/no longer works/.test(body.message), tries === 5);
  }
});

test('a signed-in user switches role, but not during an order', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const switchToPassenger = () => driver.call('POST', '/auth/renew', { role: 'passenger' });
  const { id } = await server.ride(passenger, driver, { until: 'in_progress' });
  assert.equal((await switchToPassenger()).body.code, 'active_order_exists');
  await driver.post(`/orders/${id}/finish`);
  const { token } = (await switchToPassenger()).body;
  assert.equal(JSON.parse(Buffer.from(token.split('.')[1], 'base64url')).role, 'passenger');
  const me = await driver.get('/me');
  assert.deepEqual([me.role, me.driver.online], ['passenger', false]);
});
