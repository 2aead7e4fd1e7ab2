import polyline from '@googlemaps/polyline-codec';
import { metresBetween } from '../../../rules/geo.js';
import { chargedStops } from '../../../rules/order-states.js';
import { MINUTE, SECOND } from '../../1-platform/clock.js';
import { couldVisit, hasGap } from './progress.js';

/** People meet a car, and leave it, up to this far from the place that they named. */
const NEAR_M = 400;
const AT_PICKUP_M = 500;
/** The fixes of a parked car stay within this distance. */
const PARKED_M = 100;
/** With no longer silence than this, the positions cover the whole trip. */
const COVERED_MS = MINUTE;

const isNear = (fix, places, metres) =>
  places.some((place) => metresBetween(fix, place) <= metres + fix.accuracy);

/** The trip's places, each as the passenger's pin and as the point where the route meets it. */
function placesOf(order) {
  const { pickup, destination, endedEarlyAt } = order;
  const points = polyline.decode(order.route ?? '').map(([lat, lng]) => ({ lat, lng }));
  const nearestTo = (pin) =>
    points.reduce(
      (a, b) => (metresBetween(b, pin) < metresBetween(a, pin) ? b : a),
      points[0] ?? pin,
    );
  return {
    starts: [pickup, ...points.slice(0, 1)],
    stops: chargedStops(order).map((pin) => [pin, nearestTo(pin)]),
    ends: endedEarlyAt ? [endedEarlyAt] : [destination, ...points.slice(-1)],
  };
}

function neverLeftPickup(order, fixes, starts) {
  const [startedAt, endedAt] = [order.startedAt, order.endedAt].map(Date.parse);
  const times = [startedAt, ...fixes.map(({ at }) => at).filter((at) => at > startedAt), endedAt];
  const isCovered = times.every((at, i) => i === 0 || at - times[i - 1] <= COVERED_MS);
  const radius = Math.min(PARKED_M, Math.max(order.distanceKm * 500, 30));
  const [first] = fixes;
  return (
    isCovered &&
    first !== undefined &&
    isNear(first, starts, AT_PICKUP_M) &&
    fixes.every((fix) => isNear(fix, [first], radius))
  );
}

/** The car was at the pickup, then at each stop or out of sight, and then at the end. */
function followsTrip(fixes, { starts, stops, ends }, topSpeed) {
  const findFrom = (start, fits) => fixes.findIndex((fix, i) => i >= start && fits(fix, i));
  const reaches = (stop) => (fix, i) =>
    isNear(fix, stop, NEAR_M) ||
    (i > 0 && hasGap(fixes[i - 1], fix) && couldVisit(stop[1], fixes[i - 1], fix, topSpeed));

  const departure = findFrom(0, (fix) => isNear(fix, starts, NEAR_M));
  let index = departure;
  for (const stop of stops) if (index >= 0) index = findFrom(index, reaches(stop));
  return index >= 0 && findFrom(index, (fix, i) => i > departure && isNear(fix, ends, NEAR_M)) >= 0;
}

/** What the believed fixes and the time say of a completed order. docs/rules.md has the meanings. */
export function evidenceOf(order, fixes, topSpeed) {
  if (!order.startedAt) return 'unknown';
  const isPossibleSince = (time) =>
    (order.distanceKm * 1000) / topSpeed <= (Date.parse(order.endedAt) - Date.parse(time)) / SECOND;
  const trip = placesOf(order);

  if (neverLeftPickup(order, fixes, trip.starts)) return 'contradicted';
  // A driver can forget to tap Start, so a track that fits may begin at Arrived.
  const timeFits = [order.arrivedAt, order.startedAt].some(isPossibleSince);
  if (timeFits && followsTrip(fixes, trip, topSpeed)) return 'driven';
  return isPossibleSince(order.startedAt) ? 'unknown' : 'contradicted';
}
