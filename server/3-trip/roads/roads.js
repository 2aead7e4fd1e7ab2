import { measureTrip } from '../../../rules/fare.js';
import { metresBetween } from '../../../rules/geo.js';
import { TOO_CLOSE_M } from '../../../rules/limits.js';
import { ApiError } from '../../1-platform/errors/api-error.js';

export function assertFarEnough({ pickup, stops = [], destination }) {
  if (stops.length === 0 && metresBetween(pickup, destination) <= TOO_CLOSE_M) {
    throw new ApiError('too_close');
  }
}

/** A route in the fields that a quote and an order share. */
export const tripAlong = (route) => ({
  ...measureTrip(route),
  route: route.polyline,
  freeFlowSeconds: route.freeFlowSeconds,
});

/** The region's router, with times at the town's pace. `paceAt(time)` gives that factor. */
export function createRoads({ region, clock, paceAt }) {
  const atPace = (drive, pace) =>
    drive && { ...drive, seconds: drive.seconds * pace, freeFlowSeconds: drive.seconds };

  const roads = {
    /** Null when no road joins the points. The pace is that of `time`. */
    route: (points, time = clock.now()) => atPace(region.route(points), paceAt(time)),

    drivesTo(origins, target) {
      if (origins.length === 0) return [];
      const pace = paceAt(clock.now());
      return region.drivesTo(origins, target).map((drive) => atPace(drive, pace));
    },

    requireRoute(points, time) {
      const route = roads.route(points, time);
      if (!route) throw new ApiError('no_route');
      return route;
    },

    assertServed(points) {
      if (!points.every((point) => region.contains(point))) {
        throw new ApiError('outside_service_area');
      }
    },

    /** The same for a trip. The refusal names the first place that is outside. */
    assertTripServed({ pickup, stops = [], destination }) {
      const named = [
        ['pickup', pickup],
        ...stops.map((stop, i) => [`stops.${i}`, stop]),
        ['destination', destination],
      ];
      const [place] = named.find(([, point]) => point && !region.contains(point)) ?? [];
      if (place) throw new ApiError('outside_service_area', { place });
    },

    planNewTrip(places) {
      roads.assertTripServed(places);
      assertFarEnough(places);
      const { pickup, stops = [], destination } = places;
      return tripAlong(roads.requireRoute([pickup, ...stops, destination]));
    },
  };
  return roads;
}
