import { metresBetween } from '../../rules/geo.js';
import { ApiError } from '../1-platform/errors/api-error.js';

const MAX_TRAIL_POINTS = 30;
const SAME_SPOT_M = 30;

// The heading keeps a waypoint on its own side of a divided road.
const pointOf = ({ lat, lng, heading = null }) => ({ lat, lng, heading });
const isSamePoint = (a, b) => a.lat === b?.lat && a.lng === b?.lng;
const areSamePoints = (a, b) => a.length === b.length && a.every((at, i) => isSamePoint(at, b[i]));

/** Where the car has been seen since it reached the pickup. */
export function positionOnTrip(fleet, order) {
  const fix = fleet.carOf(order.driverId)?.fix;
  return order.status === 'in_progress' && fix?.at >= Date.parse(order.arrivedAt) ? fix : null;
}

/** An order's `trail` is the visited stops and the places where it was edited, as they happened. */
export const trailWith = (order, point) => [...order.trail, pointOf(point)];

function trailToCar(fleet, order) {
  const car = positionOnTrip(fleet, order);
  if (!car || metresBetween(car, order.trail.at(-1) ?? order.pickup) < SAME_SPOT_M) {
    return order.trail;
  }
  if (order.trail.length >= MAX_TRAIL_POINTS) throw new ApiError('wrong_state.too_many_edits');
  return trailWith(order, car);
}

/**
 * The trip that an edit leads to. It always runs from the pickup along the trail, so that what has
 * been driven stays in the price however often the destination moves.
 */
function replan({ fleet, roads }, order, { destination = order.destination, stops = order.stops }) {
  const { stopsVisited, pickup, distanceKm, durationMin, route } = order;
  if (areSamePoints([...stops, destination], [...order.stops, order.destination])) {
    const trip = { distanceKm, durationMin, route };
    return { isRerouted: false, trip, places: { destination, stops } };
  }
  const visited = order.stops.slice(0, stopsVisited);
  if (!areSamePoints(visited, stops.slice(0, stopsVisited))) {
    throw new ApiError('wrong_state.visited_stop');
  }
  const ahead = [...stops.slice(stopsVisited), destination];
  roads.assertServed(ahead);
  const trail = trailToCar(fleet, order);
  const trip = roads.planTrip([pickup, ...trail, ...ahead]);
  return { isRerouted: true, trip, places: { destination, stops, trail } };
}

export const createReplan = (parts) => (order, edit) => replan(parts, order, edit);
