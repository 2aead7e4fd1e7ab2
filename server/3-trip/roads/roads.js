import { measureTrip } from '../../../rules/fare.js';
import { ApiError } from '../../1-platform/errors/api-error.js';

/** The region's router, with drive times scaled by the operator's setting. */
export function createRoads({ region, settings }) {
  const scaled = (drive) => drive && { ...drive, seconds: drive.seconds * settings.durationFactor };

  const roads = {
    route: (points) => scaled(region.route(points)),
    drivesTo: (origins, target) =>
      origins.length === 0 ? [] : region.drivesTo(origins, target).map(scaled),

    assertServed(points) {
      if (!points.every((point) => region.contains(point))) {
        throw new ApiError('outside_service_area');
      }
    },

    /** The road through `points`, in the fields that a quote and an order share. */
    planTrip(points) {
      const route = roads.route(points);
      if (!route) throw new ApiError('no_route');
      return { ...measureTrip(route), route: route.polyline };
    },

    planNewTrip({ pickup, stops = [], destination }) {
      const points = [pickup, ...stops, destination];
      roads.assertServed(points);
      return roads.planTrip(points);
    },
  };
  return roads;
}
