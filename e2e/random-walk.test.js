// A seeded random walk through the app, on a bad network, while the other side acts at random.
// WALK_STEPS and WALK_SEED make it longer or different.
import assert from 'node:assert/strict';
import { seededRandom } from '../region/sample-town/random.js';
import { ROLES } from '../rules/vocabulary.js';
import { eventually } from './support/eventually.js';
import { scenario } from './support/scenario.js';
import { assertAgreement, screenOf } from './walk/agreement.js';
import { controlsOn, useSomeControl } from './walk/finger.js';
import { actAsDriver, actAsPassenger } from './walk/other-side.js';

const STEPS = Number(process.env.WALK_STEPS ?? 50);
const SEED = Number(process.env.WALK_SEED ?? 1);
const CALM_EVERY = 25;
/** Time for the app to answer a step. After a tap, new buttons stay disabled for 400 ms. */
const pauseAfter = (step) => (step.includes('tap') ? 420 : 80);

/** While `armed`, the next write reaches the server and its answer is lost. */
async function loseAnswers({ page }) {
  const loss = { armed: false, count: 0 };
  const isApi = ({ pathname }) => !/^\/(tiles|assets|_expo|quotes|driver\/location)/.test(pathname);
  await page.route(isApi, async (route) => {
    if (!loss.armed || route.request().method() === 'GET') return route.continue();
    Object.assign(loss, { armed: false, count: loss.count + 1 });
    await route.fetch().catch(() => {});
    await route.abort('connectionreset');
  });
  return loss;
}

async function walk(role, { t, server, open, passTime }) {
  const random = seededRandom(SEED);
  const [passenger, driver] = [await server.signIn(), await server.addDriver()];
  await server.grantBonuses(passenger, 30_000);
  const account = role === 'driver' ? driver : passenger;
  const actAsOther = role === 'driver' ? actAsPassenger : actAsDriver;
  const phone = await open(account);
  phone.complaints.excuse(/status of 4\d\d|ERR_CONNECTION_RESET|ERR_INTERNET|WebSocket/);
  await phone.on(role === 'driver' ? 'DriverQueue' : 'Home');
  const loss = await loseAnswers(phone);
  let offline = false;
  const setOffline = (value) => phone.page.context().setOffline((offline = value));

  async function takeStep() {
    const controls = await eventually(async () => {
      const found = await controlsOn(phone);
      // An offer's buttons need the network, and nothing else is on its screen.
      if (found.length === 0 && offline) await setOffline(false);
      assert.ok(found.length > 0, 'A dead end: nothing can be tapped');
      return found;
    });
    if (random.chance(offline ? 0.3 : 0.02)) {
      await setOffline(!offline);
      return offline ? 'offline' : 'online';
    }
    if (random.chance(0.01)) return passTime(random.pick([60_000, 310_000])).then(() => 'time');
    if (random.chance(0.2))
      return `other: ${await actAsOther({ server, passenger, driver, random })}`;
    loss.armed = random.chance(0.4);
    return useSomeControl(phone, controls, random, { twice: random.chance(0.15) });
  }

  async function calmDown() {
    loss.armed = false;
    await setOffline(false);
    await assertAgreement(phone, role, account);
    // An edited car waits for the operator, and no ride would follow.
    await server.sql('update drivers set approved = true');
  }

  const trail = [];
  const visits = {};
  try {
    for (let step = 1; step <= STEPS; step++) {
      const screen = await screenOf(phone);
      visits[screen] = (visits[screen] ?? 0) + 1;
      const done = await takeStep();
      trail.push(`${step} ${screen}: ${done}`);
      await phone.page.waitForTimeout(pauseAfter(done));
      assert.deepEqual(phone.complaints.found, []);
      if (step % CALM_EVERY === 0 || step === STEPS) await calmDown();
    }
  } catch (error) {
    trail.slice(-CALM_EVERY).forEach((line) => t.diagnostic(line));
    throw error;
  }
  const orders = await server.sql('select status, count(*) as n from orders group by status');
  t.diagnostic(JSON.stringify({ steps: STEPS, lostAnswers: loss.count, orders, visits }));
}

for (const role of ROLES) {
  scenario(`a random walk of a ${role}, seed ${SEED}`, (town) => walk(role, town));
}
