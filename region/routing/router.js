import { UNITS_PER_DEGREE } from './arcs.js';
import { DriveFinder } from './drive-finder.js';
import { MAINLAND } from './islands.js';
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
  const finder = new DriveFinder(data);
  const line = new RouteLine(data);

  /** Null when the points cannot all be reached. Between islands, people walk to the mainland. */
  function spotsFor(points) {
    const nearest = points.map((point) => snapper.snap(point));
    if (nearest.includes(null)) return null;
    if (nearest.every(({ island }) => island === nearest[0].island)) return nearest;
    const ashore = points.map((point) => snapper.snap(point, true));
    return ashore.includes(null) ? null : ashore;
  }

  function route(points) {
    const spots = spotsFor(points);
    if (!spots) return null;
    const drives = spots.slice(1).map((target, leg) => {
      finder.aimAt(target);
      return finder.driveFrom(spots[leg]);
    });
    if (drives.includes(null)) return null;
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

  function drivesTo(origins, target) {
    const nearest = snapper.snap(target);
    if (!nearest) return origins.map(() => null);
    const ashore = nearest.island === MAINLAND ? nearest : snapper.snap(target, true);
    let aim = null;
    return origins.map((origin) => {
      let from = snapper.snap(origin);
      const to = from?.island === nearest.island ? nearest : ashore;
      if (from && to && from.island !== to.island) from = snapper.snap(origin, true);
      if (!from || !to) return null;
      if (to !== aim) finder.aimAt((aim = to));
      const drive = finder.driveFrom(from);
      return drive && totalsOf(drive);
    });
  }

  return { route, drivesTo };
}
