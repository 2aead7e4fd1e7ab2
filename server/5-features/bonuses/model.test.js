import { test } from 'node:test';
import fc from 'fast-check';
import { PAYMENTS, TARIFF_CODES } from '../../../rules/vocabulary.js';
import { startTestServer } from '../../testing/index.js';
import { BONUS_ACTIONS } from './testing/bonus-actions.js';
import { openBonusWorld } from './testing/bonus-world.js';

const STEPS = Number(process.env.MODEL_STEPS ?? 400);
const SEED = Number(process.env.MODEL_SEED ?? 4);
const STEPS_A_RUN = 200;
const PEOPLE = 3;

const WEIGHTS = {
  ...{ create: 4, drive: 4, finish: 4, edit: 4, switch: 4, cancel: 2, retry: 2, ride: 14 },
  ...{ grant: 4, redeem: 4, dispute: 4, release: 4, void: 3, delete: 2 },
};
const someone = fc.nat(PEOPLE - 1);
const action = fc.record({
  name: fc.oneof(
    ...Object.keys(BONUS_ACTIONS).map((name) => ({
      arbitrary: fc.constant(name),
      weight: WEIGHTS[name] ?? 1,
    })),
  ),
  tariff: fc.constantFrom(...TARIFF_CODES),
  payment: fc.constantFrom('bonuses', ...PAYMENTS),
  far: fc.nat(4),
  evidence: fc.constantFrom('driven', 'unknown', 'contradicted'),
  flag: fc.boolean(),
  amount: fc.integer({ min: 1, max: 40_000 }),
  friend: someone,
});

/** One action, or several at once that mostly concern the same passenger. */
const step = fc.record({
  who: someone,
  actions: fc.oneof(fc.tuple(action), fc.array(action, { minLength: 2, maxLength: 3 })),
});

async function run(steps) {
  const server = await startTestServer({ env: { RATE_LIMIT_FACTOR: 1e6 } });
  try {
    const world = await openBonusWorld(server, PEOPLE);
    for (const { who, actions } of steps) {
      await Promise.all(
        actions.map((choice, index) => {
          const person = world.people[index < 2 ? who : choice.friend];
          return BONUS_ACTIONS[choice.name](world, person, choice, actions.length === 1);
        }),
      );
      await world.check(actions.length === 1);
    }
  } finally {
    await server.close();
  }
}

test(`no soʻm is made or lost in ${STEPS} random, partly concurrent steps`, () =>
  fc.assert(
    fc.asyncProperty(fc.array(step, { minLength: STEPS_A_RUN, maxLength: STEPS_A_RUN }), run),
    { seed: SEED, numRuns: Math.ceil(STEPS / STEPS_A_RUN), endOnFailure: true },
  ));
