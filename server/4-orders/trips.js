import { measureTrip } from '../../rules/fare.js';
import { metresBetween } from '../../rules/geo.js';
import { STOP_VISITED_M } from '../../rules/limits.js';
import { HOUR, isoNow, msSince } from '../1-platform/clock.js';
import { ApiError } from '../1-platform/errors/api-error.js';
import { TICK_MS } from '../1-platform/jobs.js';
import { assertSide } from './access.js';
import { assertAllowed } from './changes.js';
import { positionOnTrip, trailWith } from './replan.js';
import { settle } from './settlement.js';

const LONGEST_TRIP_MS = 3 * HOUR;

function reachesNextStop(order, fix) {
  const stop = order.status === 'in_progress' && order.stops[order.stopsVisited];
  return Boolean(stop) && metresBetween(fix, stop) <= STOP_VISITED_M;
}

/** What the driver does with an order, from Arrived to Finish. */
export function createTrips({ clock, jobs, fleet, roads, liveOrders, changeOrder }) {
  /** Repeating a step that has just succeeded changes nothing. */
  const step = (action, leadsTo, decide) => (orderId, options, driverId) =>
    changeOrder(orderId, (order) => {
      assertSide(order, driverId, 'driver');
      if (order.status === leadsTo) return null;
      assertAllowed(order, action);
      return decide(order, options);
    });

  function carsDistanceFrom(order, place) {
    const fix = fleet.carOf(order.driverId)?.fix;
    return fix ? Math.round(metresBetween(fix, place)) : null;
  }

  function tripToCar(order) {
    const car = fleet.carOf(order.driverId);
    if (!positionOnTrip(fleet, order) && !fleet.hasFreshFix(car)) {
      throw new ApiError('wrong_state.no_position');
    }
    const route = roads.route([order.pickup, ...trailWith(order, car.fix)]);
    return route && { ...measureTrip(route), route: route.polyline };
  }

  const isOverdue = (order) =>
    order.status === 'in_progress' && msSince(clock, order.startedAt) >= LONGEST_TRIP_MS;
  jobs.every(TICK_MS, async () => {
    for (const { id } of [...liveOrders.all()].filter(isOverdue)) {
      await changeOrder(id, (order) => isOverdue(order) && settle(clock, order));
    }
  });

  return {
    arrive: step('arrive', 'arrived', (order) => ({
      status: 'arrived',
      arrivedAt: isoNow(clock),
      arriveDistanceM: carsDistanceFrom(order, order.pickup),
    })),

    start: step('start', 'in_progress', () => ({
      status: 'in_progress',
      startedAt: isoNow(clock),
    })),

    finish: step('finish', 'completed', (order, { here }) => ({
      ...settle(clock, order, here && tripToCar(order)),
      finishDistanceM: carsDistanceFrom(order, order.destination),
    })),

    /** Touches the database only when the car has just reached a stop. */
    async followCar(trip, fix) {
      if (!reachesNextStop(trip, fix)) return;
      await changeOrder(trip.id, (order) => {
        if (!reachesNextStop(order, fix)) return null;
        const trail = trailWith(order, order.stops[order.stopsVisited]);
        return { stopsVisited: order.stopsVisited + 1, trail };
      });
    },
  };
}
