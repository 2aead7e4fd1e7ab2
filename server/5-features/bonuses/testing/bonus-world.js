import assert from 'node:assert/strict';
import { REFERRAL_CREDIT } from '../../../../rules/limits.js';
import { isActive } from '../../../../rules/order-states.js';
import { documentedSql } from '../../../testing/documented-sql.js';

const RECONCILE = documentedSql('Reconcile');

/**
 * Passengers and drivers on a real server, beside a model of what each passenger should own. The
 * model learns only from answers to its requests, and never from the ledger that it checks.
 */
export async function openBonusWorld(server, size) {
  const drivers = [];
  const people = [];
  const creditedPhones = new Set();
  const join = async (phone) => ({
    client: await server.signIn({ phone, connect: false }),
    wealth: 0,
    balance: 0,
    order: null,
  });
  for (let i = 0; i < size; i++) {
    drivers.push(await server.addDriver());
    people.push(await join());
  }

  function settleRide(person) {
    person.wealth -= person.order.bonusApplied;
    if (!person.inviter) return;
    assert.ok(!creditedPhones.has(person.client.phone), 'a phone earns its referral once');
    creditedPhones.add(person.client.phone);
    person.wealth += REFERRAL_CREDIT;
    person.inviter.wealth += REFERRAL_CREDIT;
    person.inviter = null;
  }

  async function look(person) {
    const before = person.order;
    const orderId = person.orderId;
    if (!orderId) return;
    person.order = await person.client.get(`/orders/${orderId}`);
    const wasCompleted = before?.id === orderId && before.status === 'completed';
    if (person.order.status === 'completed' && !wasCompleted) settleRide(person);
  }

  function checkSplit({ status, payment, fareEstimate, fareFinal, bonusApplied, cashDue }) {
    const owed = isActive(status) || status === 'completed' ? (fareFinal ?? fareEstimate) : 0;
    assert.equal(bonusApplied + cashDue, owed, 'bonuses and cash make the fare');
    assert.ok(bonusApplied >= 0 && cashDue >= 0);
    if (payment === 'cash') assert.equal(bonusApplied, 0, 'a cash order holds no bonuses');
  }

  return {
    server,
    drivers,
    people,
    /** Catches up with what a step did, then checks every rule about money. */
    async check() {
      for (const person of people) if (!person.isDeleted) await look(person);
      for (const [index, person] of people.entries()) {
        if (!person.isDeleted) continue;
        await server.sql('delete from sign_in_codes');
        people[index] = await join(person.client.phone);
      }
      assert.deepEqual(await server.sql(RECONCILE), [], 'ledger, balances and orders agree');
      for (const person of people) {
        const { order, client } = person;
        person.balance = (await client.get('/me')).bonusBalance;
        const held = order && isActive(order.status) ? order.bonusApplied : 0;
        assert.ok(person.balance >= 0);
        assert.equal(person.balance + held, person.wealth, 'no soʻm is made or lost');
        if (order) checkSplit(order);
      }
    },
  };
}
