// How far the other parts of an address agree with a point.
import { entryPoints } from '../entry-points.js';
import { isWide } from './parts.js';

/** How far from an entry a point still counts as being at it. */
const REACH_M = { street: 400, area: 900, place: 500, territory: 2500 };
/** A match that costs this much is believed about a third as much as an exact one. */
const DOUBTED_COST = 7;
const PER_LOG_NAMESAKES = 0.25;
const MOST_NEARBY = 4;

/**
 * Returns `agreementAround(entry, clues, within)`. That gives a function of a point at or beside
 * the entry, which counts the clues and territories that agree with it, each from 0 to 1.
 */
export function agreementFinder(data, territories) {
  const { nearestPoint, metresToBox, boxesMeet } = entryPoints(data);

  function nearbyMatches(clue, own) {
    const nearby = [];
    const trust = 1 / (1 + PER_LOG_NAMESAKES * Math.log(clue.namesakes));
    for (const { entry, cost } of clue.matches) {
      const reachM = REACH_M[isWide(clue) ? 'territory' : data.entryKinds[entry]];
      const inside = territories.ofEntry(entry)?.inside;
      if (entry === own || !(inside || boxesMeet(entry, own, 2 * reachM))) continue;
      nearby.push({
        entry,
        reachM,
        inside,
        belief: trust * Math.exp(-Math.max(0, cost) / DOUBTED_COST),
      });
      if (nearby.length === MOST_NEARBY) break;
    }
    return nearby;
  }

  function agreementOf(matches, point) {
    let most = 0;
    for (const { entry, reachM, inside, belief } of matches) {
      if (belief <= most) break;
      if (inside?.(point.lat, point.lng)) return belief;
      if (metresToBox(entry, point) > 2 * reachM) continue;
      const metres = nearestPoint(entry, point, 2 * reachM)?.metres ?? Infinity;
      most = Math.max(most, belief * Math.exp(-((metres / reachM) ** 2)));
    }
    return most;
  }

  return function agreementAround(entry, clues, within) {
    const nearby = clues.map((clue) => nearbyMatches(clue, entry));
    return (point) => {
      let sum = 0;
      for (const matches of nearby) sum += agreementOf(matches, point);
      for (const named of within)
        sum += named.reduce((most, one) => Math.max(most, territories.holds(one, point)), 0);
      return sum;
    };
  };
}
