// Where a passenger has been, and where they may go now.
import { metresBetween } from '../../../rules/geo.js';
import { DAY, HOUR } from '../../1-platform/clock.js';

const ORDERS_READ = 100;
const RECENT_SHOWN = 10;
const LIKELY_SHOWN = 3;
/** A street is found at its nearest point, so one name comes with slightly different positions. */
const SAME_NAME_M = 150;
const SAME_POINT_M = 20;
const WALK_M = 300;

const HALF_LIFE_MS = 30 * DAY;
const SAME_HOUR_MS = 1.5 * HOUR;
const WAY_BACK_MS = 18 * HOUR;
const WEIGHT = { sameHour: 3, samePickup: 3, wayBack: 1, wayBackToday: 12 };

const isSamePlace = (a, b) =>
  metresBetween(a, b) <= (a.label === b.label ? SAME_NAME_M : SAME_POINT_M);

/** Sums the weights of each place. It keeps the label and the position of its first mention. */
function tally(mentions) {
  const totals = [];
  for (const { place, weight = 1 } of mentions) {
    const total = totals.find((other) => isSamePlace(other.place, place));
    if (total) total.weight += weight;
    else totals.push({ place, weight });
  }
  return totals;
}

export const readPastOrders = (db, passengerId) =>
  db
    .selectFrom('orders')
    .select(['pickup', 'destination', 'status', 'forOther', 'createdAt'])
    .where('passengerId', '=', passengerId)
    .orderBy('seq', 'desc')
    .limit(ORDERS_READ)
    .execute();

export const recentPlaces = (orders) =>
  tally(orders.map(({ destination }) => ({ place: destination })))
    .slice(0, RECENT_SHOWN)
    .map(({ place }) => place);

/**
 * A completed trip speaks for its destination: more when it is recent, was at this time of day, or
 * began here. A trip that ended here speaks for the way back.
 */
export function likelyPlaces(orders, { here, now }) {
  const isHere = (place) => Boolean(here) && metresBetween(here, place) <= WALK_M;

  function mentionsIn({ pickup, destination, createdAt }) {
    const ageMs = now - Date.parse(createdAt);
    const fading = 0.5 ** (ageMs / HALF_LIFE_MS);
    if (isHere(destination)) {
      const weight = ageMs <= WAY_BACK_MS ? WEIGHT.wayBackToday : WEIGHT.wayBack;
      return { place: pickup, weight: weight * fading };
    }
    const isSameHour = Math.min(ageMs % DAY, DAY - (ageMs % DAY)) <= SAME_HOUR_MS;
    const weight = (isSameHour ? WEIGHT.sameHour : 1) * (isHere(pickup) ? WEIGHT.samePickup : 1);
    return { place: destination, weight: weight * fading };
  }

  const ownTrips = orders.filter(({ status, forOther }) => status === 'completed' && !forOther);
  return tally(ownTrips.map(mentionsIn).filter(({ place }) => !isHere(place)))
    .sort((a, b) => b.weight - a.weight)
    .slice(0, LIKELY_SHOWN)
    .map(({ place }) => place);
}
