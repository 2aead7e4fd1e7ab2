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
export const tripAlong = (route) =>
  Object.assign(measureTrip(route), {
    route: route.polyline,
    freeFlowSeconds: route.freeFlowSeconds,
  });

/** Changes the router's new object in place. A copy would cost a quote 2% of its time. */
function atPace(drive, { factor, fixedSeconds = 0 }) {
  if (!drive) return null;
  drive.freeFlowSeconds = drive.seconds;
  drive.seconds = factor * (drive.seconds + fixedSeconds);
  return drive;
}

/** The region's router, with times at the town's pace. */
export function createRoads({ region, paceNow }) {
  // A car that is already moving needs no time to pull out.
  const paceOfCars = () => ({ factor: paceNow().factor });

  const roads = {
    /** Null when no road joins the points. An order's own routes use the `pace` that it was placed at. */
    route: (points, pace) => atPace(region.route(points), pace ?? paceOfCars()),

    drivesTo(origins, target) {
      if (origins.length === 0) return [];
      const pace = paceOfCars();
      return region.drivesTo(origins, target).map((drive) => atPace(drive, pace));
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
      const pace = paceNow();
      const route = roads.route([pickup, ...stops, destination], pace);
      if (!route) throw new ApiError('no_route');
      return Object.assign(tripAlong(route), { pace });
    },
  };
  return roads;
}
