import polyline from '@googlemaps/polyline-codec';
import { measureTrip, wholeMinutes } from '../../rules/fare.js';
import { hasDriver, placesAhead } from '../../rules/order-states.js';
import { locateOnTrack, makeTrack, restOfTrack } from '../../rules/track.js';
import { SECOND } from '../1-platform/clock.js';
import { asCar, kerbsOf } from '../3-trip/roads/kerbs.js';

/** A car far from any road is off every track, and must not cost a route on each fix. */
const REROUTE_AFTER_MS = 3 * SECOND;
const NO_APPROACH = { route: null, distanceKm: null, etaMin: null };

/** The road ahead of each car on a trip. It is routed once, and again only when the car leaves it. */
export function createApproaches({ clock, fleet, roads, liveOrders }) {
  const byCar = new WeakMap();
  // A track takes tens of kilobytes, and a car stays in memory long after its trip.
  liveOrders.onChange((order, before) => {
    if (!liveOrders.tripOf(before?.driverId)) byCar.delete(fleet.carOf(before?.driverId));
  });

  function plan(car, order) {
    const { start, end } = kerbsOf(order);
    const onRoad = (place) =>
      place === order.pickup ? start : place === order.destination ? end : place;
    const route = roads.route([asCar(car.fix), ...placesAhead(order).map(onRoad)]);
    const track = route && makeTrack(polyline.decode(route.polyline));
    const approach = { order, route, track, driven: 0, fix: car.fix, at: clock.steady() };
    byCar.set(car, approach);
    return approach;
  }

  function follow(order) {
    const car = fleet.carOf(order.driverId);
    if (!hasDriver(order.status) || !car?.fix) return null;
    const approach = byCar.get(car);
    if (approach?.order.id !== order.id || approach.order.version !== order.version)
      return plan(car, order);
    if (approach.fix === car.fix) return approach;
    const driven = approach.track && locateOnTrack(approach.track, car.fix, approach.driven);
    if (driven !== null) return Object.assign(approach, { driven, fix: car.fix });
    return Math.abs(clock.steady() - approach.at) >= REROUTE_AFTER_MS ? plan(car, order) : approach;
  }

  function remainder({ route, track, driven }) {
    const share = track.metres > 0 ? 1 - driven / track.metres : 0;
    return { metres: route.metres * share, seconds: route.seconds * share };
  }

  /** To the pickup when assigned, to the destination in progress, and else null. */
  function secondsOf(order) {
    const approach = order.status === 'arrived' ? null : follow(order);
    return approach?.route ? remainder(approach).seconds : null;
  }

  return {
    secondsOf,
    etaOf(order) {
      const seconds = secondsOf(order);
      return seconds === null ? null : wholeMinutes(seconds);
    },
    describe(order) {
      const approach = follow(order);
      if (!approach?.route) return NO_APPROACH;
      const { distanceKm, durationMin } = measureTrip(remainder(approach));
      const route = polyline.encode(restOfTrack(approach.track, approach.driven));
      return { route, distanceKm, etaMin: durationMin };
    },
  };
}
