import { isSamePoint } from '../../rules/geo.js';
import { skippedAfterEdit } from '../../rules/order-states.js';
import { ApiError } from '../1-platform/errors/api-error.js';
import { assertFarEnough, tripAlong } from '../3-trip/roads/roads.js';
import { visitedUpTo } from './journeys.js';

const MAX_TRAIL_POINTS = 30;
const DETOUR_MARGIN_M = 200;

const areSamePoints = (a, b) => a.length === b.length && a.every((at, i) => isSamePoint(at, b[i]));
const placesOf = ({ stops, destination }) => [...stops, destination];

/** The stop fields after an edit. Stops behind the car cannot change, and a skipped one stays skipped. */
function withStops(order, stops) {
  const behind = order.stops.slice(0, order.stopsVisited);
  if (!areSamePoints(behind, stops.slice(0, behind.length))) {
    throw new ApiError('wrong_state.visited_stop');
  }
  const skippedStops = skippedAfterEdit(order, stops);
  return { stops, skippedStops, stopsVisited: visitedUpTo(behind.length, skippedStops) };
}

/**
 * Works out the trip that an edit leads to, as `{fields, trip, isAtLeastAgreed, positionUnknown}`.
 * There is no `trip` when the edit leaves the route as it is.
 */
export function createReplan({ roads, journeys }) {
  function requireRoute(order) {
    const route = journeys.routeOf(order);
    if (!route) throw new ApiError('no_route');
    return route;
  }

  /** Going by way of the car costs more than ending the agreed trip and driving on from there. */
  function isOnDetour({ order, isOnRoute, plannedRoute }, edited, route) {
    if (isOnRoute) return false;
    const isAdded = (stop) => !order.stops.some((old) => isSamePoint(old, stop));
    const onwards = roads.route([
      order.destination,
      ...edited.stops.filter(isAdded),
      edited.destination,
    ]);
    return route.metres > plannedRoute.metres + onwards?.metres + DETOUR_MARGIN_M;
  }

  function duringTrip(position, edited) {
    const { order, car, trailToCar: trail } = position;
    if (car) {
      if (trail.length > MAX_TRAIL_POINTS) throw new ApiError('wrong_state.too_many_edits');
      const route = requireRoute({ ...order, ...edited, trail });
      if (!isOnDetour(position, edited, route))
        return { fields: { ...edited, trail }, trip: tripAlong(route) };
    }
    // The driven part is not known, or the driver has made it longer. It is left out of the price.
    return {
      fields: { ...edited, trail: order.trail },
      trip: tripAlong(requireRoute({ ...order, ...edited })),
      isAtLeastAgreed: true,
      positionUnknown: !car,
    };
  }

  return async function replan(
    db,
    order,
    { destination = order.destination, stops = order.stops },
  ) {
    if (areSamePoints([...stops, destination], placesOf(order)))
      return { fields: { destination, stops } };
    roads.assertTripServed({ stops, destination });
    if (order.status === 'in_progress') {
      const position = await journeys.positionOf(db, order);
      return duringTrip(position, { ...withStops(position.order, stops), destination });
    }
    assertFarEnough({ ...order, stops, destination });
    return {
      fields: { destination, stops },
      trip: tripAlong(requireRoute({ ...order, stops, destination })),
    };
  };
}
