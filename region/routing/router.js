import { UNITS_PER_DEGREE } from './arcs.js';
import { DriveFinder } from './drive-finder.js';
import { MAINLAND } from './islands.js';
import { openMeetingSpots } from './meeting-spots.js';
import { RouteLine } from './route-line.js';
import { Snapper } from './snapping.js';

const totalsOf = ({ metres, seconds }) => ({
  metres: Math.round(metres),
  seconds: Math.round(seconds),
});
const pointOf = ({ lat, lng }) => ({ lat: lat / UNITS_PER_DEGREE, lng: lng / UNITS_PER_DEGREE });
const sumOf = (legs, key) => legs.reduce((sum, leg) => sum + leg[key], 0);

/** Answers routes from the data that `roadsPart` built, in whole metres and seconds. */
export function openRouter(data) {
  const snapper = new Snapper(data);
  const spotsFor = openMeetingSpots(data, snapper);
  const finder = new DriveFinder(data);
  const line = new RouteLine(data);
  const carSpots = new WeakMap();

  /**
   * The drive through `points`, or null. A point is a person, who may be met at their address or
   * across the road; with a `heading` or `exact` it is on a road already, and is met right there.
   * `stopsAt` has where each point is met.
   */
  function route(points) {
    const choices = spotsFor(points);
    if (!choices) return null;
    const drives = choices.slice(1).map((targets, leg) => {
      finder.aimAt(targets);
      return finder.driveFrom(choices[leg]);
    });
    if (drives.includes(null)) return null;
    const spots = [drives[0].from, ...drives.map(({ to }) => to)];
    const legs = drives.map(totalsOf);
    const polyline = line.encode(spots, drives);
    return {
      metres: sumOf(legs, 'metres'),
      seconds: sumOf(legs, 'seconds'),
      polyline,
      legs,
      stopsAt: spots.map(pointOf),
    };
  }

  /** Many quotes and orders time the same fix of a car, and a fix never changes. */
  function spotOfCar(fix) {
    if (!carSpots.has(fix)) carSpots.set(fix, snapper.snap(fix));
    return carSpots.get(fix);
  }

  /** The drive from each origin, or null for it. Every point is taken to its nearest road. */
  function drivesTo(origins, target) {
    const nearest = snapper.snap(target);
    if (!nearest) return origins.map(() => null);
    const ashore = nearest.island === MAINLAND ? nearest : snapper.snap(target, true);
    let aim = null;
    return origins.map((origin) => {
      let from = spotOfCar(origin);
      const to = from?.island === nearest.island ? nearest : ashore;
      if (from && to && from.island !== to.island) from = snapper.snap(origin, true);
      if (!from || !to) return null;
      if (to !== aim) finder.aimAt([(aim = to)]);
      const drive = finder.driveFrom([from]);
      return drive && totalsOf(drive);
    });
  }

  return { route, drivesTo };
}
