// Where on the roads a car may meet the points of a trip. With only the nearest road to choose from,
// a step across an avenue's middle line would add a U-turn to the fare.
import { metresBetween } from '../../rules/geo.js';
import { openAddressPoints } from './address-points.js';
import { MAIN_ROAD, YARD } from './car-profile.js';

/** How much further than to the nearest road a person may walk. */
const MAX_EXTRA_WALK_M = 50;
/** Walls often part two side streets, so the other one must be about as near as GPS can tell. */
const MAX_SIDE_STREET_WALK_M = 30;
/** The drive must gain more time than the walk takes. */
const WALK_MS_PER_M = 1000;

/**
 * The longer the trip, the further its passenger may walk. An address is served at its own door
 * unless the trip is long; for any other point, the nearest road is only a guess.
 */
const extraWalkM = (tripM, isAddress) =>
  Math.min(MAX_EXTRA_WALK_M, isAddress ? (tripM - 2000) / 150 : tripM / 20);

/** A car, or a point that is known to be on its road. */
const isOnRoad = ({ heading, exact }) => heading != null || exact;

/**
 * Gives `spotsFor(points)`: for each point its spots, nearest first, or null when the points cannot
 * all be reached. Only a trip's two ends have a choice, which each spot's `walkWeight` steers.
 */
export function openMeetingSpots(data, snapper) {
  const addressAt = openAddressPoints(data);

  function mayWalk(from, to) {
    if (to.island !== from.island) return false;
    if (to.extraM <= MAX_SIDE_STREET_WALK_M) return true;
    return data.segmentRank[to.segment] === MAIN_ROAD || data.segmentRank[from.segment] === YARD;
  }

  function spotsAt(point, tripM, mainlandOnly) {
    const address = isOnRoad(point) ? null : addressAt(point);
    const slackM = isOnRoad(point) ? 0 : Math.max(0, extraWalkM(tripM, Boolean(address)));
    const spots = snapper.spotsNear(address ?? point, slackM, mainlandOnly);
    for (const spot of spots) spot.walkWeight = Math.round(spot.extraM * WALK_MS_PER_M);
    return spots.filter((spot) => mayWalk(spots[0], spot));
  }

  function spotsOnIslands(points, mainlandOnly) {
    const tripM = metresBetween(points[0], points.at(-1)) || 0;
    const isEnd = (i) => i === 0 || i === points.length - 1;
    const all = points.map((point, i) => spotsAt(point, isEnd(i) ? tripM : 0, mainlandOnly));
    return all.every((spots) => spots.length > 0) ? all : null;
  }

  return (points) => {
    const nearest = spotsOnIslands(points, false);
    const isOneIsland = nearest?.every(([{ island }]) => island === nearest[0][0].island);
    // Between islands, people walk to the mainland.
    return !nearest || isOneIsland ? nearest : spotsOnIslands(points, true);
  };
}
