// Cuts the map's roads into segments that run from junction to junction.
import { metresApart } from '../../rules/geo.js';
import { findSorted } from '../sorted-ids.js';
import { CLOSED, UNITS_PER_DEGREE, opposite, segmentOf } from './arcs.js';
import {
  EXTRA_SECONDS_PER_KM,
  JUNCTION_SECONDS,
  isCarRoad,
  roadRules,
  waitAt,
} from './car-profile.js';
import { groupByKey } from './groups.js';

/** The ascending ids of the nodes where a road ends or meets another. */
function junctionNodeIds(roads) {
  const uses = new Float64Array(roads.reduce((sum, { nodeIds }) => sum + nodeIds.length + 2, 0));
  let filled = 0;
  for (const { nodeIds } of roads) {
    uses.set(nodeIds, filled);
    filled += nodeIds.length;
    uses[filled++] = nodeIds[0];
    uses[filled++] = nodeIds.at(-1);
  }
  return uses.sort().filter((id, i) => id === uses[i + 1] && id !== uses[i - 1]);
}

function waitsByNodeId(points) {
  const waits = points.map(({ id, tags }) => [id, waitAt(tags)]);
  return new Map(waits.filter(([, seconds]) => seconds > 0));
}

/** Each segment is `{road, rules, start, end, wait}`; `arcTail` has the junctions at its ends. */
function cutRoads(roads, junctionIds, waits) {
  const segments = [];
  const arcTail = [];
  let junctionCount = junctionIds.length;
  /** Gives the segment's share of the wait there. */
  function addEnd(junction, wait) {
    // Each side of a barrier gets a junction of its own, so nothing leads through.
    arcTail.push(wait === Infinity ? junctionCount++ : junction);
    return wait === Infinity ? 0 : wait / 2;
  }
  for (const road of roads) {
    const { nodeIds } = road;
    const rules = roadRules(road.tags);
    let start = 0;
    let startJunction = findSorted(junctionIds, nodeIds[0]);
    let startWait = waits.get(nodeIds[0]) ?? 0;
    let wait = 0;
    for (let end = 1; end < nodeIds.length; end++) {
      const waitHere = waits.get(nodeIds[end]) ?? 0;
      const junction = findSorted(junctionIds, nodeIds[end]);
      if (waitHere !== Infinity && junction < 0) {
        wait += waitHere;
        continue;
      }
      wait += addEnd(startJunction, startWait);
      wait += addEnd(junction, waitHere);
      segments.push({ road, rules, start, end, wait });
      [start, startJunction, startWait, wait] = [end, junction, waitHere, 0];
    }
  }
  return { segments, arcTail: Int32Array.from(arcTail), junctionCount };
}

/** The segments' points in one list, each with the metres from its segment's start. */
function traceSegments(segments) {
  const pointCount = segments.reduce((sum, { start, end }) => sum + end - start + 1, 0);
  const points = new Int32Array(pointCount * 2);
  const pointMetres = new Float32Array(pointCount);
  const firstPoint = new Int32Array(segments.length + 1);
  const segmentMetres = new Float32Array(segments.length);
  let point = 0;
  segments.forEach(({ road: { coords }, start, end }, segment) => {
    let metres = 0;
    for (let i = start * 2; i <= end * 2; i += 2, point++) {
      if (i > start * 2)
        metres += metresApart(coords[i - 2], coords[i - 1], coords[i], coords[i + 1]);
      points[point * 2] = Math.round(coords[i] * UNITS_PER_DEGREE);
      points[point * 2 + 1] = Math.round(coords[i + 1] * UNITS_PER_DEGREE);
      pointMetres[point] = metres;
    }
    firstPoint[segment + 1] = point;
    segmentMetres[segment] = metres;
  });
  return { points, pointMetres, firstPoint, segmentMetres };
}

/**
 * An arc's weight is what a route minimises: its milliseconds, times the reluctance to use it, and a
 * little for its length.
 */
function timeSegments({ segments, arcTail, junctionCount }, segmentMetres) {
  const branches = new Int32Array(junctionCount);
  for (const junction of arcTail) branches[junction]++;
  const halfWait = (arc) => (branches[arcTail[arc]] > 2 ? JUNCTION_SECONDS / 2 : 0);
  const segmentSeconds = segmentMetres.map((metres, segment) => {
    const { rules, wait } = segments[segment];
    return metres / (rules.kmh / 3.6) + wait + halfWait(segment * 2) + halfWait(segment * 2 + 1);
  });
  const arcWeight = arcTail.map((_, arc) => {
    const { forward, backward, reluctance } = segments[segmentOf(arc)].rules;
    const ms = segmentSeconds[segmentOf(arc)] * 1000 * reluctance;
    const weight = Math.max(
      1,
      Math.round(ms + segmentMetres[segmentOf(arc)] * EXTRA_SECONDS_PER_KM),
    );
    return (arc % 2 === 0 ? forward : backward) ? weight : CLOSED;
  });
  return { segmentSeconds, arcWeight };
}

export function buildRoadNetwork({ points, lines }) {
  const roads = lines.filter(({ tags, nodeIds }) => isCarRoad(tags) && nodeIds.length > 1);
  const junctionIds = junctionNodeIds(roads);
  const cut = cutRoads(roads, junctionIds, waitsByNodeId(points));
  const shapes = traceSegments(cut.segments);
  const { segmentSeconds, arcWeight } = timeSegments(cut, shapes.segmentMetres);
  const { arcTail, junctionCount } = cut;
  const leaving = groupByKey(arcTail.length, junctionCount, (arc) =>
    arcWeight[arc] === CLOSED ? -1 : arcTail[arc],
  );
  return {
    ...cut,
    ...shapes,
    segmentSeconds,
    arcWeight,
    junctionIds,
    headOf: (arc) => arcTail[opposite(arc)],
    arcsLeaving: leaving.of,
  };
}
