// The slow, obvious router that the fast one must agree with.
import assert from 'node:assert/strict';
import polyline from '@googlemaps/polyline-codec';
import FlatQueue from 'flatqueue';
import { makeTrack } from '../../rules/track.js';
import { CLOSED, backwardArc, forwardArc, isBackward, segmentOf } from '../routing/arcs.js';
import { groupByKey } from '../routing/groups.js';
import { MAINLAND } from '../routing/islands.js';
import { buildRoadNetwork } from '../routing/road-network.js';
import { roadsPart } from '../routing/roads-part.js';
import { openRouter } from '../routing/router.js';
import { Snapper } from '../routing/snapping.js';
import { buildTurnGraph } from '../routing/turn-graph.js';
import { forbiddenSequences } from '../routing/turn-restrictions.js';

const START = { weight: 0, metres: 0, seconds: 0 };

/** Gives `from(originSpot)(targetSpot)`, the best drive between two snapped points. */
function plainDijkstra(mapData) {
  const network = buildRoadNetwork(mapData);
  const { sequences } = forbiddenSequences(network, mapData.restrictions);
  const { vertexCount, vertexJunction, edges, arcExit } = buildTurnGraph(network, sequences);
  const leaving = groupByKey(edges.arc.length, vertexCount, (edge) => edges.from[edge]);
  const driving = groupByKey(edges.arc.length, arcExit.length, (edge) => edges.arc[edge]);
  const verticesAt = groupByKey(vertexCount, vertexCount, (vertex) => vertexJunction[vertex]);
  const openArcs = ({ segment }) =>
    [forwardArc(segment), backwardArc(segment)].filter((arc) => network.arcWeight[arc] !== CLOSED);
  const progress = ({ share }, arc) => (isBackward(arc) ? 1 - share : share);
  const drive = (before, arc, share, turnMs = 0) =>
    before && {
      weight: before.weight + network.arcWeight[arc] * share + turnMs,
      metres: before.metres + network.segmentMetres[segmentOf(arc)] * share,
      seconds: before.seconds + network.segmentSeconds[segmentOf(arc)] * share + turnMs / 1000,
    };

  return (origin) => {
    const best = new Array(vertexCount);
    const queue = new FlatQueue();
    function offer(vertex, totals) {
      if (best[vertex]?.weight <= totals.weight) return;
      best[vertex] = totals;
      queue.push([vertex, totals], totals.weight);
    }
    if (origin.junction >= 0) offer(origin.junction, START);
    else
      for (const arc of openArcs(origin))
        offer(arcExit[arc], drive(START, arc, 1 - progress(origin, arc)));
    while (queue.length > 0) {
      const [vertex, totals] = queue.pop();
      if (best[vertex] !== totals) continue;
      for (const edge of leaving.of(vertex)) {
        offer(edges.to[edge], drive(totals, edges.arc[edge], 1, edges.turnMs[edge]));
      }
    }

    return (target) => {
      const entering = (arc) =>
        [...driving.of(arc)].map((edge) =>
          drive(best[edges.from[edge]], arc, progress(target, arc), edges.turnMs[edge]),
        );
      const around =
        target.junction >= 0
          ? [...verticesAt.of(target.junction)].map((vertex) => best[vertex])
          : openArcs(target).flatMap(entering);
      const direct = (origin.segment === target.segment ? openArcs(target) : [])
        .filter((arc) => progress(target, arc) >= progress(origin, arc))
        .map((arc) => drive(START, arc, progress(target, arc) - progress(origin, arc)));
      return [...around, ...direct].filter(Boolean).sort((a, b) => a.weight - b.weight)[0];
    };
  };
}

/** Compares routes, their lines and many-to-one drives; gives the number of pairs compared. */
export function assertAgreesWithDijkstra(mapData, origins, targets) {
  const data = roadsPart.build(mapData);
  const router = openRouter(data);
  const snapper = new Snapper(data);
  const onMainland = (points) =>
    points
      .map((point) => ({ ...point, exact: true }))
      .filter((point) => snapper.snap(point)?.island === MAINLAND);
  const [starts, ends] = [onMainland(origins), onMainland(targets)];
  const plainFrom = plainDijkstra(mapData);
  const drives = ends.map((target) => router.drivesTo(starts, target));

  starts.forEach((origin, i) => {
    const plainTo = plainFrom(snapper.snap(origin));
    ends.forEach((target, j) => {
      const plain = plainTo(snapper.snap(target));
      const route = router.route([origin, target]);
      const pair = JSON.stringify({ origin, target, plain, route });
      // Two points a few steps apart count as one place, even against a one-way street.
      if (route.metres === 0 && snapper.snap(origin).segment === snapper.snap(target).segment)
        return;
      assert.ok(Math.abs(route.seconds - plain.seconds) < 1, pair);
      assert.ok(Math.abs(drives[j][i].seconds - plain.seconds) < 1, pair);
      const drawnMetres = makeTrack(polyline.decode(route.polyline)).metres;
      assert.ok(Math.abs(drawnMetres - route.metres) < 6 + route.metres / 200, pair);
    });
  });
  return starts.length * ends.length;
}
