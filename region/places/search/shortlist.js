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
const NEAR_M = 700;
/** Quick distances differ a little from true ones. */
const ROUNDING = 1.02;

export const nearestFirst = (a, b) => a.metres - b.metres;
const remoteness = (metres, cost, importance) =>
  ((metres + NEXT_DOOR_M) * FARTHER[cost]) / NEARER[importance];
const metresAtRank = (rank, cost, importance) =>
  (rank * NEARER[importance]) / FARTHER[cost] - NEXT_DOOR_M;

/** Keeps `list` sorted by `key` and at most `count` long. */
function insert(list, match, key, count) {
  let position = list.length;
  for (; position > 0 && list[position - 1][key] > match[key]; position--)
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

  /** Near matches fill the lists, so that most far ones need no close look. */
  function nearOnesFirst({ ids, firstHouse }, from) {
    const [near, far] = [[], []];
    for (const id of ids) (id < firstHouse && metresToBox(id, from) > NEAR_M ? far : near).push(id);
    return near.concat(far);
  }

  return function shortlist(matches, from, limit, isBeginning) {
    const leastImportance = isBeginning ? IMPORTANCE.first : IMPORTANCE.major;
    const [best, important, likely] = [[], [], []];
    const likelyCount = LIKELY_PER_RESULT * limit;
    // A match must beat these to get into a list that is full.
    let [worstBestM, worstLikelyRank] = [Infinity, Infinity];
    for (const id of nearOnesFirst(matches, from)) {
      const cost = matches.costs[id] - matches.best;
      if (cost > SHOWN_WITHIN) continue;
      const importance = id < matches.firstHouse ? entryImportance[id] : IMPORTANCE.none;
      const isImportant = importance >= leastImportance;
      const likelyWithinM = metresAtRank(worstLikelyRank, cost, importance);
      const withinM = isImportant ? Infinity : Math.max(cost === 0 ? worstBestM : 0, likelyWithinM);
      // Finding a street's nearest point is slow, so its box rules most streets out first.
      if (id < matches.firstHouse && metresToBox(id, from) > withinM) continue;
      const match = located(id, cost, matches, from, withinM);
      if (!match) continue;
      if (cost === 0) insert(best, match, 'metres', ALWAYS_SHOWN);
      insert(likely, match, 'rank', likelyCount);
      if (isImportant) insert(important, match, 'rank', FIRST_SCREEN);
      if (best.length === ALWAYS_SHOWN) worstBestM = best.at(-1).metres;
      if (likely.length === likelyCount) worstLikelyRank = likely.at(-1).rank;
    }
    const likeliest = [...new Set([...best, ...important, ...likely])];
    const first = likeliest.slice(0, Math.min(limit, FIRST_SCREEN)).sort(nearestFirst);
    const beyond = likeliest
      .slice(first.length)
      .filter(({ metres }) => metres >= first.at(-1).metres);
    return first.concat(beyond.slice(0, limit - first.length).sort(nearestFirst));
  };
}
