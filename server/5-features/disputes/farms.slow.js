// Whole farms and honest weeks, played through the API.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR } from '../../1-platform/clock.js';
import { documentedSql } from '../../testing/documented-sql.js';
import { serverFor } from '../../testing/index.js';
import { bonusRide } from './testing/rides.js';

const PHONES = 20;

async function openTown(t, driverCount = 1) {
  const server = await serverFor(t, { env: { RATE_LIMIT_FACTOR: 1e6 } });
  const drivers = [];
  for (let i = 0; i < driverCount; i++) drivers.push(await server.addDriver());
  return {
    server,
    drivers,
    async invite(inviter) {
      const friend = await server.signIn({ connect: false });
      await friend.post('/referral/redeem', { code: inviter.user.referralCode });
      return friend;
    },
    async ride(passenger, driver, trip) {
      for (const one of drivers) await one.put('/driver/online', { online: one === driver });
      return bonusRide(server, passenger, driver, trip);
    },
    async heldIds() {
      await server.clock.advance(2 * DAY);
      assert.deepEqual(await server.sql(documentedSql('Reconcile')), []);
      return (await server.sql(documentedSql('Rides to decide'))).map(({ orderId }) => orderId);
    },
  };
}

const INVITERS = { 'one inviter': (phones) => phones[0], 'a chain': (phones) => phones.at(-1) };
const shuffled = (phones) => phones.map((_, i) => phones[(7 * i + 3) % phones.length]);

for (const [shape, inviterIn] of Object.entries(INVITERS)) {
  for (const evidence of ['contradicted', 'unknown', 'driven']) {
    test(`a farm with ${shape} and ${evidence} rides gets two rides paid at most`, async (t) => {
      const { server, drivers, invite, ride, heldIds } = await openTown(t);
      const phones = [await server.signIn()];
      while (phones.length <= PHONES) phones.push(await invite(inviterIn(phones)));
      const rides = [];
      for (const phone of [...shuffled(phones.slice(1)), phones[0]]) {
        await ride(phone, drivers[0], { evidence, payment: 'cash' });
        rides.push((await ride(phone, drivers[0], { evidence })).id);
      }
      const held = await heldIds();
      const paid = rides.filter((id) => !held.includes(id));
      assert.deepEqual(paid, evidence === 'driven' ? rides.slice(0, 2) : []);
    });
  }
}

test('a popular inviter is listed, harms no honest driver, and hides no farm', async (t) => {
  const { server, drivers, invite, ride, heldIds } = await openTown(t, 6);
  const [farmer, ...honest] = drivers;
  const blogger = await server.signIn();
  const busyInviters = () => server.sql(documentedSql('Busy inviters'));
  for (let i = 0; i < 21; i++) {
    assert.deepEqual(await busyInviters(), []);
    const reader = await invite(blogger);
    await ride(reader, honest[i % 5], { payment: 'cash' });
    await ride(reader, honest[(2 * i + 1) % 5]);
  }
  const [{ phone, credits }] = await busyInviters();
  assert.deepEqual([phone, credits], [blogger.phone, 21]);
  assert.deepEqual(await heldIds(), []);

  // This farm takes its first rides with honest drivers, and brings only the bonuses to its own.
  const head = await invite(blogger);
  const rides = [];
  for (let i = 0; i < 6; i++) {
    const farmed = await invite(head);
    await ride(farmed, honest[i % 5], { payment: 'cash' });
    rides.push((await ride(farmed, farmer)).id);
  }
  assert.deepEqual(await heldIds(), rides.slice(2));
});

test('in an honest week, only the ride of a friend whom the driver invited stays held', async (t) => {
  const { server, drivers, invite, ride, heldIds } = await openTown(t);
  const [driver] = drivers;
  const friend = await invite(driver);
  await ride(friend, driver, { payment: 'cash' });
  const friendsRide = await ride(friend, driver);
  for (let day = 0; day < 7; day++) {
    const regular = await server.signIn();
    for (const passenger of [await invite(regular), await invite(regular), regular]) {
      await ride(passenger, driver, { payment: 'cash' });
      const losesGps = day === 6 && passenger === regular;
      await ride(passenger, driver, { evidence: losesGps ? 'unknown' : 'driven' });
    }
    await server.clock.advance(20 * HOUR);
  }
  const { holds } = await driver.get('/driver/earnings');
  assert.deepEqual(
    holds.map(({ reason }) => reason),
    ['unknown', 'own_invitee'],
  );
  assert.deepEqual(await heldIds(), [friendsRide.id]);
});
