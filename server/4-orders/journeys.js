// An order's `trail` is the part of its trip that lies behind: the stops that were passed and the
// places where the route was changed, in order. Every later price goes through the trail.
import polyline from '@googlemaps/polyline-codec';
import { isTrusted } from '../../rules/belief.js';
import { metresBetween } from '../../rules/geo.js';
import { stopsAhead } from '../../rules/order-states.js';
import { makeTrack, pointOnTrack } from '../../rules/track.js';
import { SECOND } from '../1-platform/clock.js';
import { asCar, kerbsOf } from '../3-trip/roads/kerbs.js';
import { Progress } from '../3-trip/tracks/progress.js';

/** No price is made from an older position. In this time a car drives about one step of the fare. */
const FRESH_FOR_PRICE_MS = 20 * SECOND;
/** A car this near the end of the trail adds nothing to it. Off the route, a stop counts from further. */
const SAME_SPOT_M = { onRoute: 30, offRoute: 100 };

/** Moves `stopsVisited` on to `count`, and past any skipped stops that come next. */
export function visitedUpTo(count, skippedStops) {
  return skippedStops.includes(count) ? visitedUpTo(count + 1, skippedStops) : count;
}

/** The fields that mark the next stops as passed, one for each of these times. */
export function passStops(order, times) {
  let { stopsVisited, trail } = order;
  for (const at of times) {
    const { lat, lng } = order.stops[stopsVisited];
    trail = [...trail, { lat, lng, at }];
    stopsVisited = visitedUpTo(stopsVisited + 1, order.skippedStops);
  }
  return { stopsVisited, trail };
}

/** How far each running trip has come, by its track. */
export function createJourneys({ clock, topSpeed, fleet, roads, tracks }) {
  /** The road from the pickup through these points, at the order's own pace. */
  const routeThrough = (order, points) =>
    roads.route([order.startedAt ? kerbsOf(order).start : order.pickup, ...points], order.pace);

  function planOf(order) {
    const pins = stopsAhead(order);
    const route = routeThrough(order, [...order.trail, ...pins, kerbsOf(order).end]);
    if (!route) return null;
    const track = makeTrack(polyline.decode(route.polyline));
    const scale = route.metres > 0 ? track.metres / route.metres : 0;
    const marks = [0];
    for (const { metres } of route.legs) marks.push(marks.at(-1) + metres * scale);

    const behind = order.trail.length;
    // A trail from 1.0.0 has no times.
    const at = order.trail.at(-1)?.at ?? Date.parse(order.startedAt);
    const meeting = (pin, i) => ({
      pin,
      point: route.stopsAt[behind + 1 + i],
      mark: marks[behind + 1 + i],
    });
    return {
      route,
      track,
      start: { ...route.stopsAt[behind], mark: marks[behind], at },
      stops: pins.map(meeting),
    };
  }

  /** Follows the whole track since the end of the trail. Null when the map has no such route. */
  async function follow(db, order) {
    const plan = planOf(order);
    if (!plan) return null;
    const progress = new Progress(plan, topSpeed);
    const fixes = await tracks.fixesOf(db, order);
    const isNew = (fix) => fix.at > plan.start.at || fix === fixes.at(-1);
    for (const fix of fixes.filter(isNew)) progress.advance(fix);
    return { plan, progress };
  }

  function freshFixOf(order) {
    const fix = fleet.carOf(order.driverId)?.fix;
    return fix && isTrusted(fix) && Math.abs(clock.now() - fix.at) <= FRESH_FOR_PRICE_MS
      ? fix
      : null;
  }

  /** The point that ends the driven part, or null when the trail ends there already. */
  function drivenTo(order, fix, { plan, progress }) {
    const passed = plan.stops[progress.passedAt.length - 1] ?? { ...plan.start, point: plan.start };
    const mark = Math.max(progress.furthest, progress.mark ?? 0);
    // The heading keeps a point on its own side of a divided road.
    const onRoute =
      mark - passed.mark > SAME_SPOT_M.onRoute ? pointOnTrack(plan.track, mark) : null;
    if (progress.mark !== null || metresBetween(fix, passed.point) <= SAME_SPOT_M.offRoute)
      return onRoute;

    const offRoute = asCar(fix);
    // A car that has turned back has still driven as far as it came.
    return routeThrough(order, [...order.trail, offRoute])?.metres > mark ? offRoute : onRoute;
  }

  return {
    routeThrough,
    follow,

    /** The whole trip as these fields of an order describe it, or null when no road joins its places. */
    routeOf: (order) =>
      routeThrough(order, [...order.trail, ...stopsAhead(order), order.destination]),

    /**
     * Where a running trip stands now. `order` has any stops that were passed since it was saved.
     * `car` is the fresh position or null, and `trailToCar` is the trail as far as that position.
     */
    async positionOf(db, saved) {
      const followed = await follow(db, saved);
      const order = { ...saved, ...passStops(saved, followed?.progress.passedAt ?? []) };
      const car = followed && freshFixOf(order);
      if (!car) return { order, car: null, trailToCar: order.trail };

      const point = drivenTo(order, car, followed);
      const { plan, progress } = followed;
      return {
        order,
        car,
        trailToCar: point ? [...order.trail, { ...point, at: clock.now() }] : order.trail,
        isOnRoute: progress.mark !== null,
        plannedRoute: plan.route,
      };
    },
  };
}
