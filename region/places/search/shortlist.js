// Results are shown strictly nearest first, so a match's quality decides only whether it is shown.
import { metresApart } from '../../../rules/geo.js';
import { entryPoints } from '../entry-points.js';
import { HOUSE_SOURCE } from '../house-sources.js';
import { IMPORTANCE } from '../importance.js';
import { SHOWN_WITHIN } from './costs.js';

export const FIRST_SCREEN = 5;
/** So many of the best matches are on the first screen however far away they are. */
const ALWAYS_SHOWN = 3;
/** Each point of cost weighs like being this many times farther away. */
const FARTHER_PER_COST = 1.6;
const FARTHER = Array.from({ length: SHOWN_WITHIN + 1 }, (_, cost) => FARTHER_PER_COST ** cost);
/** Each level of importance weighs like being this many times nearer. */
const NEARER = [1, 4, 4, 200];
const NEXT_DOOR_M = 500;
/** More are kept than are shown, since those nearer than the fifth cannot follow it. */
const LIKELY_PER_RESULT = 2;
const NEAR_M = 1500;
/** Quick distances differ a little from true ones. */
const ROUNDING = 1.02;

export const nearestFirst = (a, b) => a.metres - b.metres;
const likeliestFirst = (a, b) => a.rank - b.rank;
const remoteness = (metres, cost, importance) =>
  ((metres + NEXT_DOOR_M) * FARTHER[cost]) / NEARER[importance];
const metresAtRank = (rank, cost, importance) =>
  (rank * NEARER[importance]) / FARTHER[cost] - NEXT_DOOR_M;

/** Keeps `list` sorted by `compare` and at most `count` long. */
function insert(list, match, compare, count) {
  let position = list.length;
  for (; position > 0 && compare(list[position - 1], match) > 0; position--)
    list[position] = list[position - 1];
  list[position] = match;
  if (list.length > count) list.pop();
}

/**
 * Returns `shortlist(matches, from, limit, isBeginning)`: the five likeliest matches, then those
 * beyond them. A few letters begin many important names, so there only the most important are sure
 * of a place.
 */
export function shortlister(data) {
  const { houseCoords, houseSources, entryImportance } = data;
  const { nearestPoint, metresToBox } = entryPoints(data);
  const importanceOf = (id) =>
    id < entryImportance.length ? entryImportance[id] : IMPORTANCE.none;
  const farIds = new Int32Array(entryImportance.length);
  const farMetres = new Float64Array(entryImportance.length);

  /** Gives nothing for an entry that is farther than `withinM`. */
  function located(id, cost, matches, from, withinM) {
    if (id < matches.firstHouse) {
      const point = nearestPoint(id, from, withinM * ROUNDING);
      if (!point) return undefined;
      const { lat, lng, metres } = point;
      const rank = remoteness(metres, cost, entryImportance[id]);
      return { entry: id, house: undefined, lat, lng, metres, approximate: false, rank };
    }
    const house = id - matches.firstHouse;
    const [lat, lng] = [houseCoords[2 * house], houseCoords[2 * house + 1]];
    const metres = metresApart(from.lat, from.lng, lat, lng);
    const approximate = houseSources[house] === HOUSE_SOURCE.interpolated;
    const rank = remoteness(metres, cost, IMPORTANCE.none);
    return { entry: matches.foundIn[house], house, lat, lng, metres, approximate, rank };
  }

  return function shortlist(matches, from, limit, isBeginning) {
    const leastImportance = isBeginning ? IMPORTANCE.first : IMPORTANCE.major;
    const [best, important, likely] = [[], [], []];
    const likelyCount = LIKELY_PER_RESULT * limit;
    // A match must beat these to get into a list that is full.
    const worst = { bestM: Infinity, importantRank: Infinity, likelyRank: Infinity };

    /** From farther away than this, a match gets into no list. */
    function reachOf(id) {
      const cost = matches.costs[id] - matches.best;
      const importance = importanceOf(id);
      const isImportant = importance >= leastImportance;
      const rank = isImportant ? Math.max(worst.likelyRank, worst.importantRank) : worst.likelyRank;
      const metres = metresAtRank(rank, cost, importance);
      return cost === 0 && worst.bestM > metres ? worst.bestM : metres;
    }

    function consider(id) {
      const cost = matches.costs[id] - matches.best;
      const match = located(id, cost, matches, from, reachOf(id));
      if (!match) return;
      if (cost === 0) insert(best, match, nearestFirst, ALWAYS_SHOWN);
      insert(likely, match, likeliestFirst, likelyCount);
      if (importanceOf(id) >= leastImportance)
        insert(important, match, likeliestFirst, FIRST_SCREEN);
      if (best.length === ALWAYS_SHOWN) worst.bestM = best.at(-1).metres;
      if (likely.length === likelyCount) worst.likelyRank = likely.at(-1).rank;
      if (important.length === FIRST_SCREEN) worst.importantRank = important.at(-1).rank;
    }

    // Finding a street's nearest point is slow. Near matches fill the lists first, and then the box
    // of a far one mostly rules it out.
    let farCount = 0;
    for (let i = 0; i < matches.count; i++) {
      const id = matches.ids[i];
      if (matches.costs[id] - matches.best > SHOWN_WITHIN) continue;
      const boxM = id < matches.firstHouse ? metresToBox(id, from) : 0;
      if (boxM > NEAR_M) {
        farIds[farCount] = id;
        farMetres[farCount++] = boxM;
      } else if (boxM <= reachOf(id)) consider(id);
    }
    for (let i = 0; i < farCount; i++) if (farMetres[i] <= reachOf(farIds[i])) consider(farIds[i]);

    const likeliest = [...new Set([...best, ...important, ...likely])];
    const first = likeliest.slice(0, Math.min(limit, FIRST_SCREEN)).sort(nearestFirst);
    const beyond = likeliest
      .slice(first.length)
      .filter(({ metres }) => metres >= first.at(-1).metres);
    return first.concat(beyond.slice(0, limit - first.length).sort(nearestFirst));
  };
}
