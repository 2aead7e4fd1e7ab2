import fc from 'fast-check';
import { METRES_PER_DEGREE, metresBetween } from '../../rules/geo';
import { NO_WISHES, TARIFF_CODES } from '../../rules/vocabulary';
import { EMPTY_PLAN, metresFromPickup, nextPlan } from './planMachine';

const at = (north, rest) => ({ lat: 41.3 + north / METRES_PER_DEGREE, lng: 69.2, ...rest });
const after = (events, from = EMPTY_PLAN) =>
  events.reduce((plan, [event, detail]) => nextPlan(plan, event, detail), from);

const RIDER = { name: 'Malika', phone: '+998933334455' };
const TRIP = { destination: at(3000), stops: [], tariff: 'comfort', wishes: NO_WISHES };
const template = (pickup) => ['templateChosen', { ...TRIP, payment: 'cash', pickup }];
const HOME = [['located', at(0)]];
const TO_WORK = ['edited', { destination: at(3000) }];

/** Orders the plan, and gets it back without a ride. */
function orderedAndEnded(plan, status = 'cancelled') {
  const { pickup, destination, stops, tariff, wishes, payment, forOther, pickupNote } = plan;
  const order = { id: 'a', status, destination, stops, tariff, wishes, payment, forOther };
  const ended = { ...order, pickupNote, pickup: { lat: pickup.lat, lng: pickup.lng } };
  return after(
    [
      ['ordered', order],
      ['reopened', ended],
    ],
    plan,
  );
}

test("a template's pickup goes with that template", () => {
  const fixed = [...HOME, template(at(12_000))];
  expect(metresFromPickup(after(fixed))).toBeCloseTo(12_000);
  expect(after([...fixed, ['cleared']]).pickup).toEqual(at(0));
  expect(after([...fixed, ['cleared'], template(null)]).pickup).toEqual(at(0));
  expect(after([...fixed, template(null)]).pickup).toEqual(at(0));
});

test('"Wherever I am" keeps a pin that was only corrected, or that is the rider\'s', () => {
  const pickupAfter = (changes) => after([...HOME, ['edited', changes], template(null)]).pickup;
  expect(pickupAfter({ pickup: at(80) })).toEqual(at(80));
  expect(pickupAfter({ pickup: at(5000) })).toEqual(at(0));
  expect(pickupAfter({ pickup: at(5000), forOther: RIDER })).toEqual(at(5000));
});

test('after a cancel, the pickup follows the phone unless it was chosen', () => {
  const moved = (events) => after([['located', at(900)]], orderedAndEnded(after(events))).pickup;
  expect(moved([...HOME, TO_WORK])).toEqual(at(900));
  expect(moved([...HOME, TO_WORK, ['edited', { pickup: at(200) }]])).toEqual(at(200));
});

test('after a cancel, a fix that is only coarse leaves the pickup alone', () => {
  const reopened = orderedAndEnded(after([...HOME, TO_WORK]));
  expect(after([['located', at(300, { accuracy: 800 })]], reopened).pickup).toEqual(at(0));
});

test('after a cancel the rider is only offered, and after no drivers they stay', () => {
  const plan = after([...HOME, TO_WORK, ['edited', { forOther: RIDER }]]);
  expect(orderedAndEnded(plan)).toMatchObject({ forOther: null, lastRider: RIDER });
  expect(orderedAndEnded(plan, 'no_drivers')).toMatchObject({ forOther: RIDER, lastRider: null });
});

test('a better fix moves the pickup only until there is a destination', () => {
  const coarse = ['located', at(0, { approximate: true })];
  expect(after([coarse, ['located', at(15)]]).pickup).toEqual(at(15));
  expect(after([...HOME, ['located', at(15)]]).pickup).toEqual(at(0));

  const held = after([coarse, TO_WORK, ['located', at(700)]]);
  expect(held.pickup).toBe(coarse[1]);
  expect(metresFromPickup(held)).toBeCloseTo(700);
  expect(after([['askedToLocate']], held).pickup).toEqual(at(700));
});

const place = fc.constantFrom(0, 15, 100, 900, 12_000).map((north) => at(north));
const maybe = (arbitrary) => fc.option(arbitrary, { freq: 3 });
const tripFields = {
  destination: place,
  stops: fc.array(place, { maxLength: 2 }),
  tariff: fc.constantFrom(...TARIFF_CODES),
  wishes: fc.boolean().map((pet) => ({ ...NO_WISHES, pet })),
  payment: fc.constantFrom('cash', 'bonuses'),
};
const ownFields = {
  pickup: place,
  pickupNote: fc.constantFrom('', 'Entrance 2'),
  forOther: maybe(fc.constant(RIDER)),
};
const fix = fc
  .tuple(place, fc.boolean())
  .map(([point, approximate]) => ({ ...point, approximate }));
const eventOf = (name, detail = fc.constant()) => fc.tuple(fc.constant(name), detail);
const anyEvent = fc.oneof(
  eventOf('located', maybe(fix)),
  eventOf('askedToLocate'),
  eventOf('edited', fc.record({ ...tripFields, ...ownFields }, { requiredKeys: [] })),
  eventOf('templateChosen', fc.record({ ...tripFields, pickup: maybe(place) })),
  eventOf('tripRepeated', fc.record({ ...tripFields, ...ownFields })),
  eventOf('cleared'),
  eventOf('ended', fc.constantFrom('cancelled', 'no_drivers')),
);

const ORDERED = [...Object.keys(tripFields), ...Object.keys(ownFields)];
const fieldsOf = (plan, fields = ORDERED) => fields.map((field) => [field, plan[field]]);

test('whatever came before, the plan holds what was last chosen, and nothing left over', () => {
  function check(events) {
    let plan = EMPTY_PLAN;
    let setByHand = null;
    for (const [event, detail] of events) {
      const before = plan;
      if (event === 'ended' && !(plan.pickup && plan.destination)) continue;
      plan = event === 'ended' ? orderedAndEnded(plan, detail) : nextPlan(plan, event, detail);
      if (event === 'edited') setByHand = detail.pickup ?? setByHand;
      if (event === 'ended' || event === 'askedToLocate') setByHand = null;

      if (['edited', 'templateChosen', 'tripRepeated'].includes(event)) {
        const chosen = Object.keys(detail).filter((field) => field !== 'pickup' || detail.pickup);
        expect(fieldsOf(plan, chosen)).toEqual(fieldsOf(detail, chosen));
        // The passenger is now reading prices.
        if (plan.pickup && plan.destination) {
          expect(fieldsOf(nextPlan(plan, 'located', at(5000)))).toEqual(fieldsOf(plan));
        }
      }
      if (event === 'cleared' || (event === 'templateChosen' && !detail.pickup)) {
        expect([setByHand, plan.phonePickup]).toContain(plan.pickup);
      }
      if (event === 'cleared' && !plan.handPickup) {
        expect(nextPlan(plan, 'located', at(5000)).pickup).toEqual(at(5000));
      }
      if (['located', 'askedToLocate', 'templateChosen'].includes(event)) {
        expect(plan.forOther).toBe(before.forOther);
      }
      if (event === 'cleared' || detail === 'cancelled') expect(plan.forOther).toBeNull();
      if (plan.pickupNote && before.pickup && detail?.pickupNote === undefined) {
        expect(metresBetween(plan.pickup, before.pickup)).toBeLessThan(100);
      }
    }
  }
  fc.assert(fc.property(fc.array(anyEvent, { maxLength: 20, size: 'max' }), check), {
    seed: 19,
    numRuns: 200,
  });
});
