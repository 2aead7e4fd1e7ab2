import assert from 'node:assert/strict';
import { REFERRAL_CREDIT } from '../../../../rules/limits.js';
import { isActive } from '../../../../rules/order-states.js';
import { documentedSql } from '../../../testing/documented-sql.js';
import { checkDrivers, sumOf } from './driver-model.js';

const RECONCILE = documentedSql('Reconcile');

/**
 * Passengers and drivers on a real server, beside a model of what each of them should own. The model
 * learns from its own requests, from orders and from referrals, never from the ledger that it checks.
 */
export async function openBonusWorld(server, size) {
  const drivers = [];
  const people = [];
  const spentPhones = new Set();
  let known = new Map();
  const join = async (phone) => ({
    client: await server.signIn({ phone, connect: false }),
    granted: 0,
    balance: 0,
    order: null,
  });
  for (let i = 0; i < size; i++) {
    drivers.push(Object.assign(await server.addDriver(), { paid: 0 }));
    people.push(await join());
  }

  /** Gives what the person has from referrals, after checking it against the rides that earn it. */
  function referralsOf(person, orders, credits, isAlone) {
    const { id, phone } = person.client;
    const own = orders.filter(({ passengerId }) => passengerId === id);
    const became = (status, from) =>
      own.some((order) => order.status === status && from.test(known.get(order.id)?.status));
    assert.ok(!person.inviter || !spentPhones.has(phone), 'a phone is a newcomer only once');
    if (became('completed', /in_progress|arrived|assigned|searching/)) {
      assert.ok(!person.inviter || credits.some(({ inviteeId }) => inviteeId === id));
    }
    return sumOf(['invitee', 'inviter'], (side) =>
      sumOf(
        credits.filter((credit) => credit[`${side}Id`] === id),
        ({ orderId, [`${side}Amount`]: amount }) => {
          const stands = orders.find((order) => order.id === orderId).status === 'completed';
          assert.ok(stands ? amount === REFERRAL_CREDIT : amount >= 0 && amount <= REFERRAL_CREDIT);
          if (!stands && amount > 0 && isAlone && became('cancelled', /completed/)) {
            assert.equal(person.balance, 0, 'a void takes back all that the balance allows');
          }
          return amount;
        },
      ),
    );
  }

  function checkSplit({ status, payment, fareEstimate, fareFinal, bonusApplied, cashDue }) {
    const owed = isActive(status) || status === 'completed' ? (fareFinal ?? fareEstimate) : 0;
    assert.equal(bonusApplied + cashDue, owed, 'bonuses and cash make the fare');
    assert.ok(bonusApplied >= 0 && cashDue >= 0);
    if (payment === 'cash') assert.equal(bonusApplied, 0, 'a cash order holds no bonuses');
  }

  const world = {
    server,
    drivers,
    people,
    releasedIds: new Set(),
    /** Catches up with what a step did, then checks every rule about money. */
    async check(isAlone) {
      assert.deepEqual(await server.sql(RECONCILE), [], 'ledger, balances and orders agree');
      const orders = await server.sql(`select id, passenger_id, driver_id, status, bonus_applied,
        evidence, dispute_status, ended_at from orders order by seq`);
      const credits = await server.sql('select * from referral_credits');
      for (const [index, { isDeleted, returns, client }] of people.entries()) {
        if (!isDeleted) continue;
        const hasRidden =
          orders.some(
            ({ passengerId, status }) => passengerId === client.id && status === 'completed',
          ) || credits.some(({ inviteeId }) => inviteeId === client.id);
        if (hasRidden) spentPhones.add(client.phone);
        await server.sql('delete from sign_in_codes');
        people[index] = await join(returns ? client.phone : undefined);
      }
      for (const person of people) {
        const { client, orderId } = person;
        const own = orders.filter(({ passengerId }) => passengerId === client.id);
        person.rideId = own.findLast(({ status }) => status === 'completed')?.id;
        person.balance = (await client.get('/me')).bonusBalance;
        assert.equal(
          person.balance + sumOf(own, ({ bonusApplied }) => bonusApplied),
          person.granted + referralsOf(person, orders, credits, isAlone),
          'no soʻm is made or lost',
        );
        if (orderId) checkSplit((person.order = await client.get(`/orders/${orderId}`)));
      }
      await checkDrivers(world, orders);
      known = new Map(orders.map((order) => [order.id, order]));
    },
  };
  return world;
}
