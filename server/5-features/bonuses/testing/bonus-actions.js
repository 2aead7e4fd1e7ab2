// What can happen to a passenger's money. Each action is `(world, person, choice, isAlone)`.
import assert from 'node:assert/strict';
import { isActive } from '../../../../rules/order-states.js';
import { DAY, MINUTE, SECOND } from '../../../1-platform/clock.js';
import { makeEvidence, payOut } from '../../disputes/testing/rides.js';

async function attempt(client, method, url, body) {
  const answer = await client.call(method, url, body);
  assert.ok(answer.status < 500, `${method} ${url}: ${answer.status}`);
  return answer.status < 300 ? answer.body : null;
}

const onOrder = (client, person, method, path, body) =>
  attempt(client, method, `/orders/${person.orderId ?? 'none'}${path}`, body);

const driverOf = ({ drivers }, { order }) => drivers.find(({ id }) => id === order?.driverId);
const destinationOf = ({ server }, { far }) => server.placeAt(500 + 600 * far, 400 * far);

/** With nothing else going on, the split is known exactly. */
function expectSplit(person, order, isAlone) {
  if (!order || !isAlone || order.payment !== 'bonuses') return;
  const held = isActive(person.order?.status) ? person.order.bonusApplied : 0;
  assert.equal(order.bonusApplied, Math.min(person.balance + held, order.fareEstimate));
}

async function pass({ server, drivers }, ms) {
  await server.clock.advance(ms);
  for (const driver of drivers) await driver.moveTo();
}

/** The operator's command. Gives whether it was carried out. */
async function decide({ server }, orderId = 'none', how) {
  const refusal = await server.closeOrder(orderId, how).then(
    () => null,
    (error) => error,
  );
  if (refusal && !['wrong_state', 'not_found'].includes(refusal.code)) throw refusal;
  await server.app.parts.feed.catchUp();
  return !refusal;
}

export const BONUS_ACTIONS = {
  async create(world, person, choice, isAlone) {
    const { tariff, payment } = choice;
    const destination = destinationOf(world, choice);
    // Waits for a step of its own, so that the model sees how the last order ended.
    if (isActive(person.order?.status) && !isAlone) return;
    const request = world.server.orderRequest({ destination, tariff, payment });
    const order = await attempt(person.client, 'POST', '/orders', request);
    expectSplit(person, order, isAlone);
    if (order) person.orderId = order.id;
  },
  async edit(world, person, choice, isAlone) {
    const { tariff, flag } = choice;
    const edit = flag ? { tariff } : { destination: destinationOf(world, choice) };
    const order = await onOrder(person.client, person, 'PATCH', '', edit);
    if (order?.version !== person.order?.version) expectSplit(person, order, isAlone);
  },
  async switch(world, person, { payment }, isAlone) {
    const order = await onOrder(person.client, person, 'PUT', '/payment', { payment });
    expectSplit(person, order, isAlone);
  },
  async retry(world, person, choice, isAlone) {
    if (!isAlone) return;
    expectSplit(person, await onOrder(person.client, person, 'POST', '/retry'), isAlone);
  },
  cancel: (world, person, { flag }) =>
    onOrder((flag && driverOf(world, person)) || person.client, person, 'POST', '/cancel'),
  timeOut: (world) => pass(world, 5 * MINUTE),
  async drive(world, person, { flag }) {
    const { orderId } = person;
    if (!orderId) return;
    await pass(world, SECOND);
    const offered = world.drivers.find(
      ({ id }) => world.server.app.parts.liveOrders.offerOf(id)?.id === orderId,
    );
    await offered?.emit('offer:accept', { orderId });
    const driver = offered ?? driverOf(world, person);
    if (!driver || flag) return;
    await onOrder(driver, person, 'POST', '/arrive');
    await onOrder(driver, person, 'POST', '/start');
  },
  async finish(world, person, { flag, evidence }) {
    const driver = driverOf(world, person);
    if (!driver) return;
    if (person.order.status === 'in_progress') {
      await makeEvidence(world.server, driver, person.order, evidence);
      await pass(world, 0);
    }
    await onOrder(driver, person, 'POST', '/finish', { here: flag });
  },
  /** All the way in one step, so that there are many finished rides to dispute and decide. */
  async ride(world, person, choice, isAlone) {
    if (!isAlone) return;
    await BONUS_ACTIONS.redeem(world, person, choice);
    await BONUS_ACTIONS.create(world, person, choice, isAlone);
    await BONUS_ACTIONS.drive(world, person, { flag: false });
    await world.check(isAlone);
    await BONUS_ACTIONS.finish(world, person, { ...choice, flag: false });
  },
  async dispute(world, person, { flag }) {
    const id = (flag && person.orderId) || person.rideId;
    await attempt(person.client, 'POST', `/orders/${id}/dispute`);
  },
  void: (world, person, { flag }) =>
    decide(world, (flag && person.orderId) || person.rideId, 'void'),
  async release(world, { rideId }) {
    if (await decide(world, rideId, 'release')) world.releasedIds.add(rideId);
  },
  async payOut({ server, drivers }, person, { friend, amount }) {
    await payOut(server, drivers[friend], amount);
    drivers[friend].paid += amount;
  },
  aDayPasses: (world) => pass(world, DAY + MINUTE),
  async grant({ server }, person, { amount }) {
    await server.grantBonuses(person.client, amount);
    person.granted += amount;
  },
  async redeem({ people }, person, { friend }) {
    const inviter = people[friend];
    const code = inviter.client.user.referralCode;
    if (await attempt(person.client, 'POST', '/referral/redeem', { code }))
      person.inviter = inviter;
  },
  async delete(world, person, { flag }) {
    person.returns = flag;
    if (await attempt(person.client, 'DELETE', '/me')) person.isDeleted = true;
  },
};
