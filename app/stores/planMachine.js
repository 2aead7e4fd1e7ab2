// The order that is being prepared on Home, as a pure function of what has happened so far.
import { metresBetween } from '../../rules/geo';
import { NO_WISHES } from '../../rules/vocabulary';

/** GPS wanders this far while the phone lies still. */
const WANDER_M = 30;
/** A note such as "entrance 2" is true only for the building that it was written at. */
const NOTE_HOLDS_M = 60;
/** A pickup within this distance of the phone is where the passenger is. */
const NEARBY_M = 150;

const NO_TRIP = {
  destination: null,
  stops: [],
  wishes: NO_WISHES,
  forOther: null,
  lastRider: null,
  tripPickup: null,
  isHeld: false,
};

/**
 * `pickup` is the first of these that is set:
 * - `tripPickup` came with a template or an earlier order, and goes away with that trip.
 * - `handPickup` was set on Home, and stays until "Find me" or an order.
 * - `phonePickup` follows `here`, the phone's position, except while the plan `isHeld`.
 *
 * `lastRider` is only offered. `chosenFor` is the last order whose pickup was not the phone's.
 */
export const EMPTY_PLAN = {
  ...NO_TRIP,
  pickup: null,
  handPickup: null,
  phonePickup: null,
  here: null,
  pickupNote: '',
  tariff: 'standard',
  payment: 'cash',
  chosenFor: null,
};

const isWithin = (metres, a, b) => Boolean(a && b) && metresBetween(a, b) <= metres;

const isAwayFrom = (place, here) =>
  Boolean(place && here) && metresBetween(place, here) > NEARBY_M + (here.accuracy ?? 0);

/** How far the phone is from the pickup, when the passenger may not know that it is far. Else null. */
export function metresFromPickup({ pickup, handPickup, here, forOther, lastRider }) {
  const isKnown = pickup === handPickup || forOther || lastRider;
  return !isKnown && isAwayFrom(pickup, here) ? metresBetween(pickup, here) : null;
}

function followPhone({ phonePickup, isHeld, destination }, here) {
  if (!phonePickup) return here;
  if (destination) {
    const doubtM = Math.max(WANDER_M, here?.accuracy ?? 0);
    return isHeld || !here || isWithin(doubtM, phonePickup, here) ? phonePickup : here;
  }
  const isMoreExact = phonePickup.approximate && !here?.approximate;
  return isWithin(WANDER_M, phonePickup, here) && !isMoreExact ? phonePickup : here;
}

const tripOf = ({ destination, stops, tariff, wishes, payment }) => ({
  ...NO_TRIP,
  destination,
  stops,
  tariff,
  wishes,
  payment,
});

/** Each gives the fields that it changes. */
const EVENTS = {
  /** `here` is null when the phone is outside the region. */
  located: (plan, here) => ({ here, phonePickup: followPhone(plan, here) }),

  askedToLocate: ({ here, handPickup, phonePickup }) => ({
    tripPickup: null,
    handPickup: null,
    phonePickup: here ?? handPickup ?? phonePickup,
  }),

  /** With a destination, the passenger is reading prices, so no fix may move the pickup. */
  edited: (plan, { pickup, ...changes }) => ({
    ...changes,
    ...(pickup && { handPickup: pickup, tripPickup: null }),
    ...((changes.destination || changes.forOther) && { lastRider: null }),
    isHeld: Boolean(changes.destination ?? plan.destination),
  }),

  /** A template says where and how to go, but not who rides. */
  templateChosen({ handPickup, here, forOther }, template) {
    return {
      ...tripOf(template),
      forOther,
      tripPickup: template.pickup ?? null,
      handPickup: isAwayFrom(handPickup, here) && !forOther ? null : handPickup,
      isHeld: true,
    };
  },

  tripRepeated: (plan, { pickup, pickupNote = '', forOther = null, ...trip }) => ({
    ...tripOf(trip),
    tripPickup: pickup,
    pickupNote,
    forOther,
    isHeld: true,
  }),

  cleared: ({ here, phonePickup }) => ({
    ...NO_TRIP,
    phonePickup: isWithin(WANDER_M, phonePickup, here) ? phonePickup : here,
  }),

  ordered: ({ pickup, phonePickup, tariff, payment, chosenFor }, order) => ({
    ...EMPTY_PLAN,
    tariff,
    payment,
    chosenFor: pickup && pickup !== phonePickup ? order.id : chosenFor,
  }),

  /** An order ended without a ride, and comes back for another try. */
  reopened({ chosenFor }, { id, status, pickup, pickupNote = '', forOther = null, ...trip }) {
    const wasChosen = chosenFor === id || Boolean(forOther);
    return {
      ...tripOf(trip),
      [wasChosen ? 'tripPickup' : 'phonePickup']: pickup,
      [status === 'cancelled' ? 'lastRider' : 'forOther']: forOther,
      handPickup: null,
      pickupNote,
    };
  },
};

export function nextPlan(plan, event, detail) {
  const changes = EVENTS[event](plan, detail);
  const next = { ...plan, ...changes };
  const pickup = next.tripPickup ?? next.handPickup ?? next.phonePickup;
  const keepsNote = 'pickupNote' in changes || isWithin(NOTE_HOLDS_M, plan.pickup, pickup);
  return { ...next, pickup, pickupNote: keepsNote ? next.pickupNote : '' };
}
