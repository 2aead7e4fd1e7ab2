// What one person's requests and guesses may cost other people.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, MINUTE } from '../../1-platform/clock.js';
import { newPhone, serverFor } from '../../testing/index.js';
import { networkOf } from './network.js';

const paidServer = (t, smsHourlyBudget = 1000) =>
  serverFor(t, {
    env: { TRUST_PROXY: 'true' },
    settings: { smsGatewayUrl: 'recorded', smsHourlyBudget },
  });

const lastSpareCode = ({ sms }) => /\d{5}-\d{5}-\d{5}/.exec(sms.sent.at(-1).text)[0];

function personAt(server, address, device) {
  const post = (url, body) =>
    server.guest.call('POST', url, { ...body, device }, { 'x-forwarded-for': address });
  const person = {
    ask: async (phone) => (await post('/auth/request-code', { phone })).status,
    async enter(phone, code = server.sms.lastCodeFor(phone)) {
      const { body } = await post('/auth/verify', { phone, code });
      device = body.device ?? device;
      return body.code ?? 'ok';
    },
    signIn: async (phone) => [await person.ask(phone), await person.enter(phone)],
  };
  return person;
}

/** Each address asks for a code, and guesses until the service stops comparing. */
async function attack(server, phone, addresses) {
  const compared = async () => (await server.sql('select seq from sign_in_guesses')).length;
  for (let i = 1; i <= addresses; i++) {
    const stranger = personAt(server, `203.0.113.${i}`);
    await stranger.ask(phone);
    for (let before = -1; before < (before = await compared());) await stranger.enter(phone, 'x');
  }
  return compared();
}

async function attackFor(minutes, server, phone, addresses) {
  let guesses;
  for (let minute = 0; minute < minutes; minute++) {
    if (minute > 0) server.clock.jump(MINUTE);
    guesses = await attack(server, phone, addresses);
  }
  return guesses;
}

test('refused requests spend nothing of an address, and two addresses leave SMS for others', async (t) => {
  const server = await paidServer(t, 40);
  const customers = [];
  for (let i = 0; i < 5; i++) customers.push(await server.signIn({ connect: false }));
  server.clock.jump(HOUR);
  const [first, second, third] = [1, 2, 3].map((n) => personAt(server, `203.0.113.${n}`));
  const phone = newPhone();
  for (let i = 0; i < 301; i++) await first.ask(phone);
  assert.equal(server.sms.sent.length, customers.length + 1);
  assert.equal(await first.ask(newPhone()), 200);

  for (const greedy of [first, second]) while ((await greedy.ask(newPhone())) === 200);
  assert.deepEqual(await first.signIn(customers[0].phone), [200, 'ok']);
  for (const greedy of [first, second]) {
    for (const { phone } of customers) while ((await greedy.signIn(phone))[0] === 200);
  }
  assert.equal(await third.ask(newPhone()), 200);
});

test('a device that was used before gets in at once, whatever strangers do', async (t) => {
  const server = await paidServer(t, 10);
  const [phone, othersPhone] = [newPhone(), newPhone()];
  const owner = personAt(server, '203.0.113.1');
  const other = personAt(server, '198.51.100.2');
  await owner.signIn(phone);
  await other.signIn(othersPhone);
  server.clock.jump(HOUR);
  assert.equal(await attackFor(5, server, phone, 8), 25);
  for (let n = 3; (await personAt(server, `198.51.100.${n}`).ask(newPhone())) === 200; n++);

  assert.equal(await other.ask(phone), 429, 'A device is known only to its own users');
  assert.equal(await owner.ask(phone), 200);
  assert.notEqual(await other.enter(phone), 'ok');
  assert.equal(await owner.enter(phone), 'ok');
});

test('on a new device the owner waits ten minutes at most', async (t) => {
  const server = await paidServer(t);

  await t.test("after a stranger at the owner's own address has given up", async () => {
    const phone = newPhone();
    await attackFor(5, server, phone, 1);
    server.clock.jump(10 * MINUTE);
    assert.deepEqual(await personAt(server, '203.0.113.1').signIn(phone), [200, 'ok']);
  });

  await t.test('while two addresses go on, and with a typing mistake', async () => {
    const [phone, owner] = [newPhone(), personAt(server, '198.51.100.1')];
    await attackFor(35, server, phone, 2);
    for (let waited = 0; (await owner.ask(phone)) !== 200; waited++) {
      assert.ok(waited < 10);
      server.clock.jump(MINUTE);
      await attack(server, phone, 2);
    }
    await attack(server, phone, 2);
    assert.equal(await owner.enter(phone, 'x'), 'invalid_code');
    assert.equal(await owner.enter(phone), 'ok');
  });

  await t.test("when the guessing starts only after the owner's code has gone", async () => {
    const [phone, owner] = [newPhone(), personAt(server, '198.51.100.1')];
    for (let i = 0; i < 5; i++) {
      await personAt(server, '203.0.113.1').ask(phone);
      server.clock.jump(2 * MINUTE);
    }
    server.clock.jump(6 * MINUTE);
    assert.equal(await owner.ask(phone), 200);
    await attack(server, phone, 9);
    assert.equal(await owner.enter(phone), 'rate_limited');
    assert.equal(await owner.enter(phone, lastSpareCode(server)), 'ok');
  });

  await t.test('while many addresses take every turn, and get 25 guesses an hour', async () => {
    const [phone, owner] = [newPhone(), personAt(server, '198.51.100.1')];
    await server.sql('delete from sign_in_guesses');
    assert.equal(await attackFor(5, server, phone, 8), 25);
    server.clock.jump(10 * MINUTE);
    assert.equal(await attack(server, phone, 12), 25);
    assert.equal(await owner.enter(phone), 'rate_limited');

    server.clock.jump(9 * MINUTE);
    const spare = lastSpareCode(server);
    assert.equal(await owner.enter(phone, '00000-00000-00000'), 'invalid_code');
    assert.equal(await owner.enter(phone, spare.replaceAll('-', ' ')), 'ok');
    assert.equal(await owner.enter(phone, spare), 'invalid_code');
  });
});

test('renewing makes a device known, and a user keeps ten until the account is deleted', async (t) => {
  const server = await serverFor(t);
  const user = await server.signIn({ connect: false });
  const { device } = await user.post('/auth/renew');
  assert.equal((await user.post('/auth/renew', { device })).device, device);
  assert.notEqual((await user.post('/auth/renew', { device: '1' })).device, '1');
  for (let i = 0; i < 10; i++) await user.post('/auth/renew');
  assert.equal((await server.sql('select * from sign_in_devices')).length, 10);
  await user.delete('/me');
  assert.deepEqual(await server.sql('select * from sign_in_devices'), []);
});

test('an IPv6 network counts as one address', () => {
  const spellings = ['2001:db8::1', '2001:DB8:0:0:1:2:3:4', '2001:0db8::5:6:7:8'];
  assert.deepEqual([...new Set(spellings.map(networkOf))], ['2001:db8:0:0']);
  assert.equal(networkOf('2001:db8::1:2:3:4:5'), '2001:db8:0:1');
  assert.equal(networkOf('::ffff:203.0.113.1'), '203.0.113.1');
});
